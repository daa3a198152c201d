import { openApp } from "@test-support/browser";
import { chromium, describeWith } from "@test-support/needs";

/** A browser has no text size, so this does what a phone's largest would. */
function enlargeText() {
  const rail = document.querySelector("[data-testid=hide-video]").parentNode;
  for (const text of document.querySelectorAll(
    "[dir=auto]:not([data-large])",
  )) {
    const scale = rail.contains(text) ? 1.1 : 1.3;
    const { fontSize, lineHeight } = getComputedStyle(text);
    text.style.fontSize = `${parseFloat(fontSize) * scale}px`;
    text.style.lineHeight = `${parseFloat(lineHeight) * scale}px`;
    text.dataset.large = "";
  }
}

/** Whether a tap near its top and its bottom reaches it, and its words are whole. */
function isWhole(control) {
  const { x, y, width, height } = control.getBoundingClientRect();
  return (
    [y + 1, y + height - 1].every((edge) =>
      control.contains(document.elementFromPoint(x + width / 2, edge)),
    ) &&
    [...control.querySelectorAll("[dir=auto]")].every(
      (text) => text.scrollWidth <= text.clientWidth,
    )
  );
}

describeWith([chromium], "small phones with large text", () => {
  let app;
  beforeAll(async () => {
    app = await openApp({
      camera: "denied",
      connected: false,
      settings: {
        enabledKinds: [],
        camera: "front",
        orientationLock: "landscapeRight",
      },
    });
  });
  afterAll(() => app?.close());

  async function cutOff(role, names) {
    const cut = [];
    await app.page.getByTestId("tracking").waitFor();
    await app.page.getByTestId("tap-shield").waitFor({ state: "detached" });
    for (const name of names) {
      const control = app.page.getByRole(role, { name, exact: true });
      await control.waitFor();
      await app.page.evaluate(enlargeText);
      if (!(await control.evaluate(isWhole))) cut.push(name);
    }
    return cut;
  }

  test.each([
    [568, 320],
    [320, 568],
  ])("nothing to be tapped is cut off at %i×%i", async (width, height) => {
    await app.page.setViewportSize({ width, height });
    await app.page.reload();
    await app.page.evaluate(() => document.fonts.ready);
    const buttons = [
      "Open Settings",
      "Try the demo",
      "Camera flip",
      "Orientation lock",
    ];
    expect(await cutOff("button", buttons)).toEqual([]);
    await app.tap("Orientation lock");
    const choices = ["Off", "Portrait", "Landscape left", "Landscape right"];
    expect(await cutOff("radio", choices)).toEqual([]);
  });
});
