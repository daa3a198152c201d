import { readFileSync } from "node:fs";
import {
  ANIMAL_JOINTS,
  BODY_3D_JOINTS,
  BODY_JOINTS,
  HAND_JOINTS,
} from "../joint-names";

const swift = readFileSync(
  "modules/tracking-kit/ios/Vision/VisionJoints.swift",
  "utf8",
);

const LISTS = {
  body: BODY_JOINTS,
  hand: HAND_JOINTS,
  body3d: BODY_3D_JOINTS,
  animal: ANIMAL_JOINTS,
};

const WIRE_ORDER = {
  body: `nose leftEye rightEye leftEar rightEar leftShoulder rightShoulder
    leftElbow rightElbow leftWrist rightWrist leftHip rightHip
    leftKnee rightKnee leftAnkle rightAnkle`,
  hand: `wrist thumbCMC thumbMP thumbIP thumbTip
    indexMCP indexPIP indexDIP indexTip middleMCP middlePIP middleDIP middleTip
    ringMCP ringPIP ringDIP ringTip littleMCP littlePIP littleDIP littleTip`,
  body3d: `root spine centerShoulder centerHead topHead
    leftShoulder leftElbow leftWrist rightShoulder rightElbow rightWrist
    leftHip leftKnee leftAnkle rightHip rightKnee rightAnkle`,
  animal: `nose leftEye rightEye leftEarTop leftEarMiddle leftEarBottom
    rightEarTop rightEarMiddle rightEarBottom neck
    leftFrontElbow leftFrontKnee leftFrontPaw
    rightFrontElbow rightFrontKnee rightFrontPaw
    leftBackElbow leftBackKnee leftBackPaw
    rightBackElbow rightBackKnee rightBackPaw tailTop tailMiddle tailBottom`,
};

describe.each(Object.keys(LISTS))("%s joints", (table) => {
  test("are in the wire's order", () => {
    expect(LISTS[table]).toEqual(WIRE_ORDER[table].split(/\s+/));
  });

  test("each stand for Vision's joint of that name in Swift", () => {
    const [, rows] = swift.match(`static let ${table}: .* = \\[([^\\]]*)\\]`);
    expect(rows.match(/"\w+": \.\w+/g).sort()).toEqual(
      LISTS[table].map((name) => `"${name}": .${name}`).sort(),
    );
  });
});
