import { createSocket } from "node:dgram";
import { code, messagesOf, openFormat } from "@test-support/formats";
import { describeWith, program } from "@test-support/needs";
import { start } from "@test-support/processes";
import { freePort } from "@test-support/receiver";
import { SAMPLE_RESULTS } from "@test-support/sample-results";
import { waitUntil } from "@test-support/wait";
import { CAMERA_INFO, DETECTION_MESSAGES } from "./every-message";

/** The lines that oscdump prints for these packets, without their times. */
async function dump(packets, lineCount) {
  const port = await freePort();
  const oscdump = start(["oscdump", "-L", String(port)]);
  const socket = createSocket("udp4");
  const send = ({ bytes }) => socket.send(bytes, port, "127.0.0.1");
  const lines = () =>
    oscdump
      .output()
      .split("\n")
      .slice(0, -1)
      .map((line) => line.replace(/^\S+ /, ""));
  try {
    await waitUntil("oscdump to listen", () => {
      send(CAMERA_INFO);
      return oscdump.output();
    });
    packets.forEach(send);
    await waitUntil(
      "the last message",
      () =>
        lines().filter((line) => !line.startsWith("/camerainfo")).length >=
        lineCount,
    );
    return lines();
  } finally {
    socket.close();
    await oscdump.stop();
  }
}

describeWith([program("oscdump")], "liblo", () => {
  test.each(["channels", "tuio"])(
    "oscdump reads every %s bundle",
    async (name) => {
      const barcode = Array.from({ length: 32 }, (_, n) => code(String(n)));
      const packets = openFormat(name).encode({ ...SAMPLE_RESULTS, barcode });
      const sent = messagesOf(packets);
      const lines = await dump(packets, sent.length);
      expect(packets.length).toBeGreaterThan(1);
      expect(
        lines
          .slice(-sent.length)
          .map((line) => line.split(" "))
          .map(([address, tags]) => [address, tags.length]),
      ).toEqual(sent.map(({ address, args }) => [address, args.length]));
    },
  );

  test("oscdump reads all fifteen messages", async () => {
    const lines = await dump(DETECTION_MESSAGES, 14);
    expect(lines[0]).toBe("/camerainfo iiii 720 1280 90 1");
    expect(
      lines
        .slice(-14)
        .map((line) => line.split(" "))
        .map(([address, tags]) => [address, tags.length]),
    ).toEqual(
      DETECTION_MESSAGES.map(({ address, argumentCount }) => [
        address,
        argumentCount,
      ]),
    );
    expect(lines).toContain(
      '/texts/arr iiifffffs 720 1280 1 1.000000 120.000000 80.000000 200.000000 200.000000 "Sortie é 出口"',
    );
    expect(lines.find((line) => line.startsWith("/barcodes/arr"))).toMatch(
      /280\.000000 "QR" "https:\/\/example.org"$/,
    );
  });
});
