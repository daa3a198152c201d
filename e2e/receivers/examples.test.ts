import { spawnSync } from "node:child_process";
import { readFileSync, writeFileSync } from "node:fs";
import { code, openFormat, skeleton } from "@test-support/formats";
import { describeWith, program } from "@test-support/needs";
import { pureData, start } from "@test-support/processes";
import { freePort } from "@test-support/receiver";
import { makeScratch } from "@test-support/scratch";
import { waitUntil } from "@test-support/wait";
import { UdpSender } from "../../desktop/udp/udp-sender";

const pythonOsc = () =>
  spawnSync("python3", ["-c", "import pythonosc"]).status === 0
    ? null
    : "python-osc is not installed";

const dancer = skeleton(17, 241);
dancer.joints[0].y = 200;
dancer.joints[10].y = 300;
const IN_VIEW = {
  body2d: [dancer, skeleton(17, 700)],
  barcode: [code("17", 100, 100, 10), code("7", 600, 400, 45)],
};
const EMPTY = { body2d: [], barcode: [] };

/** Shows the scene until the program prints `seen`, then nothing until `gone`. */
async function perform(commandFor, seen, gone) {
  const port = await freePort();
  const example = start(commandFor(port));
  const sender = new UdpSender();
  const { encode } = openFormat("channels");
  try {
    for (const [scene, wanted] of [
      [IN_VIEW, seen],
      [EMPTY, gone],
    ]) {
      await waitUntil(`${wanted}`, async () => {
        for (const { bytes } of encode(scene))
          await sender.send("127.0.0.1", port, bytes);
        return example.output().includes(wanted);
      });
    }
  } finally {
    sender.close();
    await example.stop("SIGKILL");
  }
  return new Set(example.output().trim().split("\n"));
}

describeWith([program("pd")], "the Pure Data examples", () => {
  const scratch = makeScratch();
  afterAll(() => scratch.remove());

  /** The patch for another port and slot, with a print object under each number box. */
  function tapped(name, port, slot) {
    const lines = readFileSync(`examples/pure-data/${name}.pd`, "utf8")
      .replace("-b 9527", `-b ${port} 127.0.0.1`)
      .replace("route 1;", `route ${slot};`)
      .trim()
      .split("\n");
    const boxes = lines.filter((line) => /^#X (?!connect)/.test(line));
    let count = boxes.length;
    boxes.forEach((box, index) => {
      const [, label] = /floatatom[\d ]+(\w+)/.exec(box) ?? [];
      if (label)
        lines.push(
          `#X obj 0 0 print ${label};`,
          `#X connect ${index} 0 ${count++} 0;`,
        );
    });
    writeFileSync(scratch.path("tapped.pd"), `${lines.join("\n")}\n`);
    return pureData(scratch.path("tapped.pd"));
  }

  test.each([
    ["markers", 7, ["x: 0.6", "angle: 45"]],
    ["body", 1, ["x: 0.25", "y: 0.18"]],
  ])("%s routes its channels, and no others", async (name, slot, values) => {
    const printed = await perform(
      (port) => tapped(name, port, slot),
      values[0],
      "present: 0",
    );
    expect(printed).toEqual(new Set([...values, "present: 1", "present: 0"]));
  });
});

describeWith([pythonOsc], "the Python examples", () => {
  test.each([
    [
      "markers",
      "marker 7 at 0.600, 0.800, 45.0 degrees",
      "marker 7 has left",
      4,
    ],
    ["body", "left hand up", "left hand down", 2],
  ])("%s", async (name, seen, gone, lineCount) => {
    const printed = await perform(
      (port) => ["python3", "-u", `examples/python/${name}.py`, String(port)],
      seen,
      gone,
    );
    expect(printed.size).toBe(lineCount);
  });
});
