import { writeFileSync } from "node:fs";
import { describeWith, program } from "@test-support/needs";
import { pureData, start } from "@test-support/processes";
import { decodeDatagram, freePort } from "@test-support/receiver";
import { makeScratch } from "@test-support/scratch";
import { waitUntil } from "@test-support/wait";
import { UdpSender } from "../../desktop/udp/udp-sender";
import { CAMERA_INFO, DETECTION_MESSAGES } from "./every-message";

/** Each box feeds the next: the chain of docs/receivers.md, on loopback. */
function patch(port) {
  const boxes = [
    ["obj", "loadbang"],
    ["msg", `listen ${port} 127.0.0.1`],
    ["obj", "netreceive -u -b"],
    ["obj", "oscparse"],
    ["obj", "list trim"],
    ["obj", "print osc"],
  ];
  return [
    "#N canvas 0 0 400 300 12;",
    ...boxes.map(([kind, text], i) => `#X ${kind} 10 ${30 * i} ${text};`),
    ...boxes.slice(1).map((_, i) => `#X connect ${i} 0 ${i + 1} 0;`),
  ].join("\n");
}

/** Pure Data splits an address into words, and prints six digits of a number. */
function expectedAtoms({ bytes }) {
  const { address, args } = decodeDatagram(Buffer.from(bytes));
  return [...address.split("/").slice(1), ...args].map((atom) =>
    typeof atom === "number" ? expect.closeTo(atom, 1) : atom,
  );
}

function atomsOf(line) {
  return line
    .match(/(\\.|\S)+/g)
    .slice(1)
    .map((atom) => (isNaN(atom) ? atom.replace(/\\(.)/g, "$1") : Number(atom)));
}

describeWith([program("pd")], "Pure Data", () => {
  test("netreceive and oscparse read all fifteen messages", async () => {
    const port = await freePort();
    const scratch = makeScratch();
    writeFileSync(scratch.path("receive.pd"), `${patch(port)}\n`);
    const pd = start(pureData(scratch.path("receive.pd")));
    const sender = new UdpSender();
    const send = ({ bytes }) => sender.send("127.0.0.1", port, bytes);
    try {
      await waitUntil("Pure Data to listen", async () => {
        await send(CAMERA_INFO);
        return pd.output().includes("camerainfo");
      });
      for (const message of DETECTION_MESSAGES) await send(message);
      await pd.prints(
        new RegExp(`${DETECTION_MESSAGES.at(-1).address.split("/")[1]}.*\n`),
      );
    } finally {
      sender.close();
      await pd.stop("SIGKILL");
      scratch.remove();
    }
    const printed = [...new Set(pd.output().match(/^osc: .*/gm))];
    expect(printed).toHaveLength(15);
    expect(printed.map(atomsOf)).toEqual(
      [CAMERA_INFO, ...DETECTION_MESSAGES].map(expectedAtoms),
    );
  });
});
