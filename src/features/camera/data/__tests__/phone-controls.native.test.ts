import { startRig } from "./phone-harness";

const ULTRA_WIDE = { id: "back ultra-wide-angle", name: "Ultra wide" };
/** Long enough to measure the light and hold it. */
const METERING_FRAMES = 55;

describe.each(["ios", "android"])("on %s", (os) => {
  test("single lenses are offered, and only iOS has a fast shutter", async () => {
    const { seen, film } = await startRig(os);
    await film();
    expect(seen.controls.abilities).toMatchObject({
      devices: [ULTRA_WIDE],
      zoom: { min: 1, max: 3 },
      canLock: true,
      hasFastShutter: os === "ios",
    });
  });

  test("a stored lens, rate and zoom hold from the first frame", async () => {
    const controls = { device: ULTRA_WIDE, fps: 30, zoom: 2 };
    const { phone, film } = await startRig(os, { controls });
    expect(phone.configurations).toMatchObject([
      { input: { id: ULTRA_WIDE.id, zoom: 2 }, fps: 30 },
    ]);
    expect((await film()).codes).toHaveLength(5);
  });

  test("a lens that is gone gives the default, and is named", async () => {
    const controls = { device: ULTRA_WIDE, zoom: 4 };
    const { phone, seen, film } = await startRig(
      os,
      { controls },
      { backLenses: [] },
    );
    await film();
    expect(phone.configurations[0].input).toBe(phone.lens("back"));
    expect(phone.lens("back").zoom).toBe(3);
    expect(seen.controls).toEqual({
      abilities: expect.objectContaining({ missing: "Ultra wide" }),
    });
  });

  test("zooming drops the tracks, and exposure does not", async () => {
    const { phone, seen, configure, film } = await startRig(os);
    const trackId = () => film().then(() => seen.scene.results.barcode[0].id);
    const first = await trackId();
    configure({ controls: { exposureLevel: -2 } });
    expect(await trackId()).toBe(first);
    expect(phone.lens("back").bias).toBe(os === "ios" ? -2 : -8);
    configure({ controls: { zoom: 2 } });
    expect(await trackId()).not.toBe(first);
    expect(phone.configurations).toHaveLength(1);
  });

  test("the lock waits for the camera to measure, returns after a pause, and lets go", async () => {
    const controls = { isLocked: true };
    const { phone, configure, film } = await startRig(os, { controls });
    const locks = () => [...phone.lens("back").locks].sort();
    await film();
    expect(locks()).toEqual([]);
    await film(METERING_FRAMES);
    expect(locks()).toEqual(["AE", "AF"]);
    for (const status of ["background", "active"]) phone.on.app(status);
    await film(METERING_FRAMES);
    expect(locks()).toEqual(["AE", "AF"]);

    for (const isLocked of [false, true, false]) {
      configure({ controls: { isLocked } });
      await film(2);
    }
    await film(METERING_FRAMES);
    expect(locks()).toEqual([]);
  });

  test("a refused setting is told, and frames go on", async () => {
    const { phone, seen, configure, film } = await startRig(os);
    await film();
    phone.lens("back").maxZoom = 1;
    configure({ controls: { zoom: 2 } });
    expect((await film()).codes).toHaveLength(8);
    expect(seen.controls.fault).toMatch(/out of range/);
  });
});

test.each([
  [200, 2000],
  [800, 3200],
])(
  "a fast shutter at ISO %i goes to %i, and keeps that through a blackout",
  async (sceneIso, iso) => {
    const { phone, film } = await startRig("ios", {
      controls: { hasFastShutter: true },
    });
    const lens = Object.assign(phone.lens("back"), { sceneIso });
    await film(METERING_FRAMES);
    lens.sceneIso = 50;
    for (const status of ["background", "active"]) phone.on.app(status);
    await film();
    expect([lens.exposureDuration, lens.iso]).toEqual([1 / 500, iso]);
    expect([...lens.locks]).toEqual(["AE"]);
  },
);

test("a lock that was let go is measured anew, also after a change of lens", async () => {
  const { phone, configure, film } = await startRig("ios", {
    controls: { isLocked: true },
  });
  const lens = phone.lens("back");
  await film(METERING_FRAMES);
  lens.sceneIso = 800;
  for (const controls of [
    { device: ULTRA_WIDE, isLocked: true },
    { device: ULTRA_WIDE, isLocked: false },
    { device: ULTRA_WIDE, isLocked: true },
    { device: null, isLocked: true },
  ]) {
    configure({ controls });
    await film();
  }
  await film(METERING_FRAMES);
  expect([...lens.locks]).toContain("AE");
  // As bright as ISO 800 at 1/50 s, with no frame longer than 60 fps allows.
  expect([lens.iso, lens.exposureDuration]).toEqual([960, 1 / 60]);
});
