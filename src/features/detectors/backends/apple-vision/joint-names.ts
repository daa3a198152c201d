// Vision's names of the joints, in the order of each message on the wire.

const SIDES = ["left", "right"];

function ofEach(
  owners: readonly string[],
  parts: readonly string[],
): readonly string[] {
  return owners.flatMap((owner) => parts.map((part) => owner + part));
}

export const BODY_JOINTS: readonly string[] = [
  "nose",
  ...[
    "Eye",
    "Ear",
    "Shoulder",
    "Elbow",
    "Wrist",
    "Hip",
    "Knee",
    "Ankle",
  ].flatMap((part) => ofEach(SIDES, [part])),
];

export const HAND_JOINTS: readonly string[] = [
  "wrist",
  ...ofEach(["thumb"], ["CMC", "MP", "IP", "Tip"]),
  ...ofEach(
    ["index", "middle", "ring", "little"],
    ["MCP", "PIP", "DIP", "Tip"],
  ),
];

export const BODY_3D_JOINTS: readonly string[] = [
  "root",
  "spine",
  "centerShoulder",
  "centerHead",
  "topHead",
  ...ofEach(SIDES, ["Shoulder", "Elbow", "Wrist"]),
  ...ofEach(SIDES, ["Hip", "Knee", "Ankle"]),
];

export const ANIMAL_JOINTS: readonly string[] = [
  "nose",
  ...ofEach(SIDES, ["Eye"]),
  ...ofEach(SIDES, ["EarTop", "EarMiddle", "EarBottom"]),
  "neck",
  ...ofEach(SIDES, ["FrontElbow", "FrontKnee", "FrontPaw"]),
  ...ofEach(SIDES, ["BackElbow", "BackKnee", "BackPaw"]),
  ...ofEach(["tail"], ["Top", "Middle", "Bottom"]),
];
