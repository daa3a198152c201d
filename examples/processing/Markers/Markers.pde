// Draws each printed marker as a numbered square that moves and turns with it.
// Needs oscP5, Barcode on, and a destination in the Channels format.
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

void draw() {
  background(0);
  rectMode(CENTER);
  textAlign(CENTER, CENTER);
  textSize(24);
  for (String address : channels.keySet()) {
    String[] found = match(address, "^(/marker/(\\d+)/)present$");
    if (found != null && value(address) == 1) drawMarker(found[1], found[2]);
  }
}

void drawMarker(String prefix, String number) {
  float side = value(prefix + "size") * width;
  pushMatrix();
  translate(value(prefix + "x") * width, value(prefix + "y") * height);
  rotate(radians(value(prefix + "angle")));
  fill(34, 211, 238);
  rect(0, 0, side, side);
  fill(0);
  text(number, 0, 0);
  popMatrix();
}
