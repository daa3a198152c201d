import { encode } from "node-osc";
import { command, start } from "@test-support/processes";
import { openReceiver } from "@test-support/receiver";
import { UdpSender } from "../../desktop/udp/udp-sender";

function listen(...flags) {
  return start([...command("listen"), "--host", "127.0.0.1", ...flags]);
}

test("prints what arrives, and carries on after rubbish", async () => {
  const listener = listen("--port", "0");
  const sender = new UdpSender();
  try {
    const [, port] = await listener.prints(/Listening on 127\.0\.0\.1:(\d+)/);
    for (const bytes of [
      Buffer.from("\x1b]0;title\x07"),
      encode({
        address: "/texts/arr",
        args: [1280, 720, 1, 1, 10, 20, 30, 40.5, "EXIT\x1b[2J"],
      }),
    ]) {
      await sender.send("127.0.0.1", Number(port), bytes);
    }
    await listener.prints(/EXIT.*\n/);
    const lines = listener
      .output()
      .replace(/^[\d:.]+ /gm, "")
      .split("\n");
    expect(lines.slice(1)).toEqual([
      "10 bytes that cannot be read as OSC",
      "/texts/arr 1280×720, 1 found",
      '  confidence 1  box 10 20 30 40.5  text "EXIT\\u001b[2J"',
      "",
    ]);
  } finally {
    sender.close();
    await listener.stop();
  }
});

test("says when its port is in use", async () => {
  const other = await openReceiver();
  const result = await listen("--port", String(other.port)).exited;
  other.close();
  expect(result).toEqual({
    code: 1,
    output: expect.stringContaining(`port ${other.port} is in use`),
  });
});
