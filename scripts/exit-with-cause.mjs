import { accessSync, constants } from "node:fs";
import { ROOT } from "./root.mjs";

function isReadOnly() {
  try {
    accessSync(ROOT, constants.W_OK);
    return false;
  } catch {
    return true;
  }
}

function causeOf({ code, message, syscall }) {
  if (/MODULE_NOT_FOUND$/.test(code))
    return `a package is missing. Run “npm ci” in ${ROOT}`;
  // Node reports a folder that it may not make as a missing one.
  if (syscall && isReadOnly())
    return `building needs to write to ${ROOT}, which is read-only. Copy it to a folder of your own.`;
  return message;
}

/** Ends a script that cannot start or build with its cause, and no stack trace. */
export function exitWithCause(error) {
  console.error(`error: ${causeOf(error)}`);
  process.exit(1);
}
