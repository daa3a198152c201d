import type { Machine } from "./network/namespaces";
import { command, start, type Started } from "./processes";

export interface Host extends Started {
  readonly url: string;
}

/**
 * The real `npm run web`, with no browser. Unless it is on a machine of a
 * test's network, it takes a free port and looks for no receivers.
 */
export async function startHost(
  flags: readonly string[] = [],
  machine?: Machine,
): Promise<Host> {
  const web = [...command("web"), "--no-open"];
  const host = machine
    ? machine.start([...web, ...flags])
    : start([...web, "--port", "0", "--no-discovery", ...flags]);
  const [url] = await host.prints(/http:\S+\//);
  return { ...host, url };
}
