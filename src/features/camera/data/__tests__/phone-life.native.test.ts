import { decode } from "node-osc";
import { startRig } from "./phone-harness";

const wait = (ms) => jest.advanceTimersByTimeAsync(ms);

describe.each(["ios", "android"])("on %s", (os) => {
  test("the camera stops and sending pauses in the background, and both resume", async () => {
    const { phone, seen, film } = await startRig(os);
    await film();
    phone.on.app("inactive");
    expect((await film(3)).codes).toHaveLength(3);

    phone.shoot();
    phone.on.app("background");
    await wait(60_000);
    expect(phone.isRunning).toBe(false);
    expect(phone.datagrams).toHaveLength(7);
    expect(decode(phone.datagrams[6]).args[2].value).toBe(0);
    expect(seen).toMatchObject({
      camera: { status: "paused" },
      scene: null,
      status: { send: "idle" },
    });

    phone.hold(1);
    phone.on.app("active");
    const { info } = await film(15);
    expect(new Set(info.map((args) => args[2]))).toEqual(new Set([0]));
    expect(seen).toMatchObject({
      camera: { status: "running" },
      status: { send: "sending" },
    });
  });

  test("quick changes end in the last one", async () => {
    const { phone, configure, film } = await startRig(os);
    configure({ camera: "front" });
    phone.on.app("background");
    configure({ camera: "back" });
    phone.on.app("active");
    configure({ camera: "front" });
    expect((await film()).info.map((args) => args[3])).toEqual(
      Array(5).fill(1),
    );
    expect(phone.configurations.map(({ input }) => input.position)).toEqual([
      "back",
      "front",
    ]);
  });

  test("a refusal is asked about once, and again only on return from Settings", async () => {
    const { rig, phone, seen, film } = await startRig(
      os,
      {},
      { permission: "denied", answer: "denied" },
    );
    const leaveAndReturn = async () => {
      for (const status of ["background", "active"]) phone.on.app(status);
      await wait(10_000);
    };
    await leaveAndReturn();
    expect([seen.camera.status, phone.timesAsked, phone.isRunning]).toEqual([
      "denied",
      1,
      false,
    ]);

    phone.on.settings = jest.fn();
    phone.answer = "granted";
    rig.requestCameraAccess();
    expect(phone.on.settings).toHaveBeenCalled();
    for (const status of ["background", "active"]) phone.on.app(status);
    expect((await film()).codes).toHaveLength(5);
  });

  test("an interruption shows at once, and ends when frames come again", async () => {
    const { phone, seen, film } = await startRig(os);
    await film();
    phone.isBlocked = true;
    phone.on.interruption("video-device-in-use-by-another-client");
    const interrupted = {
      camera: {
        status: "unavailable",
        reason: expect.stringMatching(/Another app/),
      },
      scene: null,
    };
    expect(seen).toMatchObject(interrupted);
    await wait(20_000);
    expect(seen).toMatchObject(interrupted);

    phone.isBlocked = false;
    expect((await film()).codes).toHaveLength(5);
    expect(seen.camera.status).toBe("running");
  });

  test("a camera that stops without a word is reopened", async () => {
    const { phone, seen, film } = await startRig(os);
    await film();
    phone.isRunning = false;
    await wait(4000);
    expect(seen).toMatchObject({
      camera: { status: "unavailable" },
      scene: null,
    });
    expect((await film()).codes).toHaveLength(5);
  });

  test.each([
    [
      { openFault: "The camera is disabled" },
      { status: "unavailable", detail: "The camera is disabled" },
    ],
    [{ cameras: [] }, { status: "missing" }],
  ])("with %j it says so, and keeps trying", async (fault, state) => {
    const { phone, seen, film } = await startRig(os, {}, fault);
    await wait(8000);
    expect(seen.camera).toEqual(state);
    Object.assign(phone, { openFault: null, cameras: ["back"] });
    await wait(4000);
    expect((await film()).codes).toHaveLength(5);
  });

  test.each([
    [60, [60, 30, 60]],
    [30, [60, 60]],
  ])(
    "a hot phone that can do %i fps slows only if that helps, until it is reopened",
    async (mostFps, rates) => {
      const { phone, seen, configure, film } = await startRig(
        os,
        {},
        { mostFps },
      );
      const run = async () => {
        for (let i = 0; i < 6; i++) await film(4).then(() => wait(2000));
      };
      phone.heat = 2;
      await run();
      expect(seen.isHot).toBe(true);
      phone.heat = 0;
      await run();
      expect(seen.isHot).toBe(false);
      configure({ camera: "front" });
      await wait(0);
      expect(phone.configurations.map(({ fps }) => fps)).toEqual(rates);
    },
  );

  test("frames beyond the pool are dropped while JavaScript is busy, and the newest kept is analysed", async () => {
    const { phone, film } = await startRig(os);
    await film();
    const { codes } = await film(1, () =>
      Array.from({ length: 20 }, () => phone.shoot()),
    );
    expect(codes).toHaveLength(2);
  });
});
