import { execFileSync, spawnSync } from "node:child_process";
import { readFileSync, rmSync } from "node:fs";
import { describeWith, program } from "@test-support/needs";
import { makeScratch } from "@test-support/scratch";

describeWith([program("keytool")], "Android's release key", () => {
  test("is made once, opens with its password, and is never replaced", () => {
    const scratch = makeScratch();
    const keystore = scratch.path("release.keystore");
    const { stderr } = spawnSync("java", ["-XshowSettings", "-version"]);
    const [, javaHome] = /java\.home = (.+)/.exec(String(stderr));
    const run = () =>
      spawnSync(
        process.execPath,
        ["scripts/native/release-key.mjs", keystore, javaHome],
        { encoding: "utf8" },
      );

    const password = run().stdout.trim();
    const key = readFileSync(keystore);
    const listing = execFileSync("keytool", [
      ...["-list", "-keystore", keystore, "-storepass", password],
    ]);
    expect(String(listing)).toMatch(/^release, .*PrivateKeyEntry/m);
    expect(run().stdout.trim()).toBe(password);

    rmSync(`${keystore}.password`);
    expect(run()).toMatchObject({
      status: 1,
      stderr: expect.stringContaining("Put the password"),
    });
    expect(readFileSync(keystore)).toEqual(key);
    scratch.remove();
  });
});
