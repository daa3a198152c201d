import { createSocket } from "node:dgram";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { encodeResults } from "@/features/output/standard/frame-messages";
import { encodeCameraInfo } from "@/features/output/standard/message-format";
import { code, messagesOf, openFormat } from "@test-support/formats";
import { describeWith, program } from "@test-support/needs";
import { start } from "@test-support/processes";
import { freePort } from "@test-support/receiver";
import { SAMPLE_RESULTS } from "@test-support/sample-results";
import { waitUntil } from "@test-support/wait";

const VIEWPOINT = {
  width: 720,
  height: 1280,
  camera: "front",
  orientation: "portrait",
};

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
      send(encodeCameraInfo(VIEWPOINT));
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
    const messages = encodeResults(DETECTOR_KINDS, VIEWPOINT, {
      ...SAMPLE_RESULTS,
      text: [{ ...SAMPLE_RESULTS.text[0], text: "Sortie é 出口" }],
    });
    const lines = await dump(messages, messages.length);
    expect(lines[0]).toBe("/camerainfo iiii 720 1280 90 1");
    expect(
      lines
        .slice(-14)
        .map((line) => line.split(" "))
        .map(([address, tags]) => [address, tags.length]),
    ).toEqual(
      messages.map(({ address, argumentCount }) => [address, argumentCount]),
    );
    expect(lines).toContain(
      '/texts/arr iiifffffs 720 1280 1 1.000000 120.000000 80.000000 200.000000 200.000000 "Sortie é 出口"',
    );
    expect(lines.find((line) => line.startsWith("/barcodes/arr"))).toMatch(
      /280\.000000 "QR" "https:\/\/example.org"$/,
    );
  });
});
