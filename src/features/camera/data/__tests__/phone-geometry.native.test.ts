import { fitPicture } from "@/features/tracking/domain/overlay/picture-fit";
import { startRig } from "./phone-harness";
import {
  CODE_CORNERS,
  LONG,
  PAYLOAD,
  POSE_NAMES,
  seenAt,
  SHORT,
} from "./phone-optics";

const WIRE_ORIENTATIONS = [90, 0, 270, 180];
const sizeOf = (pose) => (pose % 2 ? [LONG, SHORT] : [SHORT, LONG]);

function expectNear(actual: number[], expected: number[]) {
  expect(actual).toEqual(
    expected.map((value, i) =>
      Math.abs(actual[i] - value) <= 1.5 ? actual[i] : value,
    ),
  );
}

function expectCode(args, pose) {
  expect(args.slice(0, 3)).toEqual([...sizeOf(pose), 1]);
  expectNear(args.slice(8, 16), CODE_CORNERS.flat());
  expect(args.slice(16)).toEqual(["QR", PAYLOAD]);
}

describe.each(["ios", "android"])("on %s", (os) => {
  describe.each(["back", "front"])("with the %s camera", (camera) => {
    test.each(
      [0, 1, 2, 3].flatMap((pose) => [
        [pose, false],
        [pose, true],
      ]),
    )(
      "turned %i quarters (system rotation lock: %s), a code is sent upright and drawn where it is seen",
      async (pose: number, hasSystemLock: boolean) => {
        const { phone, seen, film } = await startRig(
          os,
          { camera },
          { pose, hasSystemLock },
        );
        const { info, codes } = await film();

        expect(info.at(-1)).toEqual([
          ...sizeOf(pose),
          WIRE_ORIENTATIONS[pose],
          camera === "back" ? 0 : 1,
        ]);
        expectCode(codes.at(-1), pose);

        const [width, height] = sizeOf(phone.interfacePose);
        const { toScreen } = fitPicture(seen.camera.picture, { width, height });
        expectNear(
          seen.scene.results.barcode[0].corners.flatMap(toScreen),
          CODE_CORNERS.map((corner) =>
            seenAt(corner, camera, pose, phone.interfacePose),
          ).flatMap(([u, v]) => [u * width, v * height]),
        );
      },
    );

    test.each([
      ["portrait", 0],
      ["landscapeLeft", 1],
      ["landscapeRight", 3],
    ])(
      "locked to %s, frames and interface stay however the phone is held",
      async (orientationLock, pose) => {
        const { phone, seen, film } = await startRig(
          os,
          { camera, orientationLock },
          { pose },
        );
        expectCode((await film()).codes.at(-1), pose);

        phone.hold((pose + 1) % 4);
        const { info } = await film(3);
        expect(info.map((args) => args.slice(0, 3))).toEqual(
          Array(3).fill([...sizeOf(pose), WIRE_ORIENTATIONS[pose]]),
        );
        expect(phone.interfacePose).toBe(pose);
        expect(seen.camera.picture.quarterTurns).toBe(0);
      },
    );
  });

  test("frames that were under way during a half turn never go out as upright", async () => {
    const { phone, film } = await startRig(os, {}, { pose: 1 });
    await film();
    phone.hold(3);
    await jest.advanceTimersByTimeAsync(500);
    let late = 2;
    const { codes } = await film(10, () =>
      phone.shoot("back", late-- > 0 ? POSE_NAMES[os][1] : undefined),
    );
    expect(codes.length).toBeGreaterThan(5);
    for (const args of codes) expectCode(args, 3);
  });

  test("a phone mounted at 45 degrees keeps its orientation and its frames", async () => {
    const { phone, film } = await startRig(os);
    await film();
    let count = 0;
    const { info } = await film(60, () => {
      phone.on.device(POSE_NAMES[os][Math.floor(count++ / 10) % 2]);
      phone.shoot();
    });
    expect(info.map((args) => args[2])).toEqual(
      Array(60).fill(WIRE_ORIENTATIONS[0]),
    );
  });

  test("only the preview is mirrored, and nothing is stabilised, also after a flip", async () => {
    const { phone, seen, configure, film } = await startRig(os);
    await film();
    configure({ camera: "front" });
    expect(seen).toMatchObject({ camera: { status: "starting" }, scene: null });
    const { info } = await film();

    expect(info.map((args) => args[3])).toEqual(Array(5).fill(1));
    expect(seen.camera.picture.mirrored).toBe(true);
    const { outputs, constraints } = phone.configurations.at(-1);
    expect(outputs.map(({ mirrorMode }) => mirrorMode)).toEqual(
      os === "ios" ? ["off", "auto"] : ["off"],
    );
    expect(Object.assign({}, ...constraints)).toMatchObject({
      fps: 60,
      videoStabilizationMode: "off",
      previewStabilizationMode: "off",
      resolutionBias: { targetResolution: { width: 1280, height: 720 } },
    });
  });
});
