// In the order of each payload's joints. Sides are the subject's own.

function bothSides(part: string): string[] {
  return [`${part}_l`, `${part}_r`];
}

function sideBySide(...parts: string[]): string[] {
  return ["l", "r"].flatMap((side) => parts.map((part) => `${part}_${side}`));
}

export const BODY_JOINTS = [
  "nose",
  ..."eye ear shoulder elbow wrist hip knee ankle"
    .split(" ")
    .flatMap(bothSides),
];

export const BODY_3D_JOINTS = [
  ...["root", "spine", "neck", "head", "head_top"],
  ...sideBySide("shoulder", "elbow", "wrist"),
  ...sideBySide("hip", "knee", "ankle"),
];

export const HAND_JOINTS = [
  "wrist",
  ...["thumb", "index", "middle", "ring", "little"].flatMap((finger) =>
    ["1", "2", "3", "tip"].map((joint) => `${finger}_${joint}`),
  ),
];
