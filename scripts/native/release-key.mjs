// Prints the password of Android's release key, making both on the first call.
// Gradle runs it as `node release-key.mjs KEYSTORE JAVA_HOME`.
import { execFileSync } from "node:child_process";
import { randomBytes } from "node:crypto";
import { existsSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";

const [keystore, javaHome] = process.argv.slice(2);
const passwordFile = `${keystore}.password`;

if (!existsSync(passwordFile)) {
  // Only this key can update an installed app, so it is never replaced.
  if (existsSync(keystore)) {
    console.error(`Put the password of ${keystore} in ${passwordFile}.`);
    process.exit(1);
  }
  writeFileSync(passwordFile, randomBytes(24).toString("hex"), { mode: 0o600 });
}
if (!existsSync(keystore)) {
  execFileSync(join(javaHome, "bin", "keytool"), [
    ...["-genkeypair", "-keystore", keystore, "-storetype", "PKCS12"],
    ...["-storepass:file", passwordFile, "-alias", "release"],
    ...["-keyalg", "RSA", "-keysize", "2048", "-validity", "36500"],
    ...["-dname", "CN=Motion Tracking Camera"],
  ]);
}
console.log(readFileSync(passwordFile, "utf8").trim());
