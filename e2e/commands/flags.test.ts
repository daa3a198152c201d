import { startHost } from "@test-support/host";
import { command, start } from "@test-support/processes";

const run = (name, line) =>
  start([...command(name), ...line.split(" ")]).exited;

test.each([
  [
    "web",
    [
      "--to",
      "--demo",
      "--detectors",
      "--hide-video",
      "--port",
      "--no-open",
      "--no-discovery",
    ],
  ],
  ["listen", ["--port", "9527", "--host", "--raw", "--no-discovery"]],
  [
    "replay",
    [
      "--to",
      "--detectors",
      "--no-realtime",
      "--loop",
      "faceLandmarks",
      "ffmpeg",
    ],
  ],
])("%s --help names its flags", async (name, words) => {
  const { code, output } = await run(name, "--help");
  expect(code).toBe(0);
  for (const word of words) expect(output).toContain(word);
});

test.each([
  ["web", "--port 70000", /1 to 65535/],
  ["web", "--port eighty", /whole number/],
  ["web", "--to 127.0.1:9000", /four numbers/],
  ["web", "--to", /argument missing/],
  ["web", "--detectors qr", /“qr”.*body2d/],
  ["web", "--dmeo", /Did you mean --demo/],
  ["listen", "--port 90.5", /whole number/],
  ["listen", "--host nowhere", /IP address/],
  ["listen", "9000", /too many arguments/],
])("%s %s is refused with the cause", async (name, line, cause) => {
  expect(await run(name, line)).toEqual({
    code: 1,
    output: expect.stringMatching(cause),
  });
});

test("flags that npm kept, as it does in PowerShell, are named", async () => {
  const npm =
    "npm run --silent --no-update-notifier replay --loop show.mov".split(" ");
  expect(
    await start(npm, { shell: process.platform === "win32" }).exited,
  ).toEqual({
    code: 1,
    output: expect.stringMatching(
      /npm took --loop.*npm run replay '--' --loop/,
    ),
  });
});

test("the host hands its flags to the page, and a second cannot take its port", async () => {
  const host = await startHost(["--to", "UDP://127.000.0.1:9", "--demo"]);
  try {
    const response = await fetch(`${host.url}host/launch-options`);
    expect((await response.json()).launch).toEqual({
      destinations: [{ host: "127.0.0.1", port: 9, format: "standard" }],
      demo: true,
    });
    const { port } = new URL(host.url);
    expect(await run("web", `--no-open --no-discovery --port ${port}`)).toEqual(
      {
        code: 1,
        output: expect.stringContaining(`port ${port} is in use`),
      },
    );
  } finally {
    await host.stop();
  }
});
