// Draws each person as a stick figure, in a colour that stays with them.
// Needs oscP5, 2D Body on, and a destination in the Channels format.
import java.util.concurrent.ConcurrentHashMap;
import oscP5.*;

OscP5 osc;
// The latest value of each address. oscP5 writes it from a thread of its own.
ConcurrentHashMap<String, Float> channels = new ConcurrentHashMap<String, Float>();

void setup() {
  size(1280, 720);
  osc = new OscP5(this, 9527);
}

void oscEvent(OscMessage message) {
  if (message.checkTypetag("f")) {
    channels.put(message.addrPattern(), message.get(0).floatValue());
  }
}

float value(String address) {
  return channels.getOrDefault(address, 0f);
}

String[][] limbs = {
  { "wrist_l", "elbow_l", "shoulder_l", "shoulder_r", "elbow_r", "wrist_r" },
  { "ankle_l", "knee_l", "hip_l", "hip_r", "knee_r", "ankle_r" },
  { "hip_l", "shoulder_l" },
  { "hip_r", "shoulder_r" },
  { "ear_l", "eye_l", "nose", "eye_r", "ear_r" },
};

void draw() {
  colorMode(HSB, 360, 100, 100);
  background(0);
  strokeWeight(6);
  for (int slot = 1; slot <= 8; slot++) {
    String body = "/body/" + slot + "/";
    if (value(body + "present") == 0) continue;
    stroke(slot * 137 % 360, 70, 100);
    for (String[] limb : limbs) {
      for (int i = 1; i < limb.length; i++) drawBone(body + limb[i - 1], body + limb[i]);
    }
  }
}

void drawBone(String from, String to) {
  if (value(from + "/c") == 0 || value(to + "/c") == 0) return;
  line(value(from + "/x") * width, value(from + "/y") * height,
    value(to + "/x") * width, value(to + "/y") * height);
}
