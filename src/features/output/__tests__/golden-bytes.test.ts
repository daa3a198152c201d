import { DETECTOR_KINDS } from "@/features/detectors/registry";
import { SAMPLE_RESULTS } from "@test-support/sample-results";
import { MESSAGES } from "../standard/schema";
import { encodeCameraInfo } from "../standard/message-format";

const FRAME = { width: 1280, height: 720 };
const hex = (bytes) => Buffer.from(bytes).toString("hex");
const ascii = (text) => hex(Buffer.from(text, "latin1"));

const ONE = "00000500 000002d0 00000001";
const BOX = "3f800000 42f00000 42a00000 43480000 43480000";
const CORNERS =
  "42f00000 42a00000 43a00000 42a00000 43a00000 438c0000 42f00000 438c0000";
const JOINT = "40000000 40400000 3f000000 "; // 2, 3, 0.5

const skeleton = (count) => ({
  conf: 0.75,
  joints: Array(count).fill({ x: 2, y: 3, conf: 0.5 }),
});
const RESULTS = {
  ...SAMPLE_RESULTS,
  body2d: [skeleton(17)],
  body3d: [
    {
      conf: 0.75,
      heightM: 1.5,
      joints: Array(17).fill({ x: 0.25, y: -1, z: 3, px: 2, py: 3 }),
    },
  ],
  hand: [skeleton(21)],
  face: [{ ...SAMPLE_RESULTS.face[0], jaw: Array(17).fill([2, 3]) }],
  faceLandmarks: [{ conf: 0.5, points: Array(76).fill([2, 3]) }],
  animal: { ...SAMPLE_RESULTS.animal, poses: [skeleton(25)] },
};

const GOLDEN = [
  [
    "/poses/arr",
    `\0\0,iii${"f".repeat(52)}\0\0\0\0`,
    `3f400000 ${JOINT.repeat(17)}`,
  ],
  [
    "/poses3d/arr",
    `\0\0\0\0,iii${"f".repeat(87)}\0`,
    `3f400000 3fc00000 ${"3e800000 bf800000 40400000 40000000 40400000".repeat(17)}`,
  ],
  [
    "/hands/arr",
    `\0\0,iii${"f".repeat(64)}\0\0\0\0`,
    `3f400000 ${JOINT.repeat(21)}`,
  ],
  [
    "/faces/box",
    "\0\0,iiiffffffff\0\0\0\0",
    `${BOX} 41200000 c1a00000 40a00000`,
  ],
  [
    "/faces/contour",
    `\0\0,iiifi${"f".repeat(34)}\0\0\0\0`,
    `3f800000 00000011 ${"40000000 40400000".repeat(17)}`,
  ],
  [
    "/faces/arr",
    `\0\0,iii${"f".repeat(229)}\0\0\0`,
    `3f000000 ${JOINT.repeat(76)}`,
  ],
  ["/texts/arr", "\0\0,iiifffffs\0\0", `${BOX} 45786974 00000000`],
  ["/animals/arr", "\0\0\0\0,iiifffffs\0\0", `${BOX} 43617400`],
  [
    "/animalposes/arr",
    `\0\0\0\0,iii${"f".repeat(76)}\0\0\0\0`,
    `3f400000 ${JOINT.repeat(25)}`,
  ],
  ["/humans/arr", "\0,iiifffff\0\0\0", BOX],
  [
    "/barcodes/arr",
    "\0\0\0,iiifffffffffffffss\0",
    `${BOX} ${CORNERS} 51520000 68747470 733a2f2f 6578616d 706c652e 6f726700`,
  ],
  ["/contours/arr", "\0\0\0,iiififfffffff\0\0", `3f800000 00000004 ${CORNERS}`],
  [
    "/horizon",
    "\0\0\0\0,iiiffffff\0\0",
    "3f800000 42340000 00000000 447a0000 44a00000 c38c0000",
  ],
  ["/rectangles/arr", "\0,iiifffffffffffff\0\0\0", `${BOX} ${CORNERS}`],
];

function encodeAll(results) {
  return DETECTOR_KINDS.flatMap((kind) =>
    MESSAGES[kind].map(({ encode }) => encode(FRAME, results[kind])),
  );
}

test("the catalogue sends these addresses and no others", () => {
  expect(encodeAll({}).map(({ address }) => address)).toEqual(
    GOLDEN.map(([address]) => address),
  );
});

test.each(GOLDEN)("%s with one detection", (address, tags, values) => {
  const message = encodeAll(RESULTS).find((each) => each.address === address);
  expect(hex(message.bytes)).toBe(
    ascii(address + tags) + `${ONE} ${values}`.replaceAll(" ", ""),
  );
});

test.each(GOLDEN)("%s with nothing found", (address, tags) => {
  const message = encodeAll({}).find((each) => each.address === address);
  const padding = tags.slice(0, tags.indexOf(","));
  expect(hex(message.bytes)).toBe(
    ascii(`${address}${padding},iii\0\0\0\0`) + "00000500000002d000000000",
  );
  expect(message.argumentCount).toBe(3);
});

test.each([
  ["portrait", "back", "0000005a00000000"],
  ["portraitUpsideDown", "front", "0000010e00000001"],
  ["landscapeLeft", "back", "0000000000000000"],
  ["landscapeRight", "front", "000000b400000001"],
])("/camerainfo for %s, %s", (orientation, camera, codes) => {
  expect(hex(encodeCameraInfo({ ...FRAME, orientation, camera }).bytes)).toBe(
    `${ascii("/camerainfo\0,iiii\0\0\0")}00000500000002d0${codes}`,
  );
});
