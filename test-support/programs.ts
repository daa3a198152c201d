import { existsSync } from "node:fs";
import { delimiter, join } from "node:path";

export function findProgram(name: string): string | undefined {
  return (process.env.PATH ?? "")
    .split(delimiter)
    .flatMap((folder) => [join(folder, name), join(folder, `${name}.exe`)])
    .find(existsSync);
}

export function findChromium(): string | undefined {
  return [
    process.env.MTC_CHROMIUM,
    ...["chromium", "chromium-browser", "google-chrome"].map(findProgram),
    "/Applications/Google Chrome.app/Contents/MacOS/Google Chrome",
    "C:\\Program Files\\Google\\Chrome\\Application\\chrome.exe",
  ].find((path) => path && existsSync(path));
}

export function findFirefox(): string | undefined {
  return [
    process.env.MTC_FIREFOX,
    ...["firefox-esr", "firefox"].map(findProgram),
    "/Applications/Firefox.app/Contents/MacOS/firefox",
    "C:\\Program Files\\Mozilla Firefox\\firefox.exe",
  ].find((path) => path && existsSync(path));
}
