import { spawn } from "node:child_process";
import { createSocket } from "node:dgram";
import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { encodeResults } from "@/features/output/standard/frame-messages";
import { encodeCameraInfo } from "@/features/output/standard/message-format";
import { describeWith, program } from "@test-support/needs";
import { openReceiver } from "@test-support/receiver";
import { SAMPLE_RESULTS } from "@test-support/sample-results";
import { waitUntil } from "@test-support/wait";

const VIEWPOINT = {
  width: 720,
  height: 1280,
  camera: "front",
  orientation: "portrait",
};

describeWith([program("oscdump")], "liblo", () => {
  test("oscdump reads all fifteen messages", async () => {
    const { port, close } = await openReceiver();
    close();
    const dump = spawn("oscdump", ["-L", String(port)]);
    const socket = createSocket("udp4");
    let output = "";
    dump.stdout.on("data", (text) => (output += text));
    const send = ({ bytes }) => socket.send(bytes, port, "127.0.0.1");
    const messages = encodeResults(DETECTOR_KINDS, VIEWPOINT, {
      ...SAMPLE_RESULTS,
      text: [{ ...SAMPLE_RESULTS.text[0], text: "Sortie é 出口" }],
    });
    try {
      await waitUntil("oscdump to listen", () => {
        send(encodeCameraInfo(VIEWPOINT));
        return output;
      });
      messages.forEach(send);
      await waitUntil("the last message", () => /rectangles.*\n/.test(output));
    } finally {
      socket.close();
      dump.kill();
    }

    const lines = output
      .trim()
      .split("\n")
      .map((line) => line.replace(/^\S+ /, ""));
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
