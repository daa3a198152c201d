// A small local network that is cut off from the real one. Each machine is a
// Linux network namespace inside one user namespace, so it needs no root, and
// everything vanishes with the processes that hold it.
import { execFileSync, spawnSync } from "node:child_process";
import { writeFileSync } from "node:fs";
import { basename } from "node:path";
import { makeCleanup } from "../cleanup";
import { start, type Started } from "../processes";
import { makeScratch, type Scratch } from "../scratch";

const CAMERA_IP = "192.168.1.10";
export const RECEIVER_IP = "192.168.1.20";
export const RECEIVER_IPV6 = "fd00::20";
const ROUTER_IP = "192.168.1.1";

const ISOLATE = ["unshare", "--user", "--map-root-user", "--net", "--mount"];
// Keeps a namespace alive until its standard input closes.
const HOLD = ["sh", "-c", "echo ready; exec cat"];

/** A need, for `describeWith`. */
export function namespaces(): string | null {
  const [program, ...args] = [...ISOLATE, "ip", "link", "add", "type", "veth"];
  return spawnSync(program, args).status === 0
    ? null
    : "network namespaces cannot be made here (Linux with iproute2)";
}

export interface Machine {
  /** The process that holds its namespaces. */
  readonly pid: number;
  /** Put before a command line, runs it on this machine. */
  readonly enter: readonly string[];
  /** The path of a script that runs the program on this machine. */
  launcherOf(program: string): string;
  shell(script: string): string;
  /** Starts a program, which ends with the network at the latest. */
  start(commandLine: readonly string[]): Started;
}

export interface Network {
  /** The switch, with a port named after each machine, and a dead-end gateway. */
  readonly router: Machine;
  /** Both are plugged in through their `eth0`. */
  readonly camera: Machine;
  readonly receiver: Machine;
  readonly scratch: Scratch;
  /** Gives a name an address, as far as the camera's machine is concerned. */
  addName(name: string, ip: string): void;
  /** Takes a step when the network closes, before the steps given earlier. */
  onClose(step: () => unknown): void;
  close(): Promise<void>;
}

export async function openNetwork(): Promise<Network> {
  const scratch = makeScratch();
  const cleanup = makeCleanup();
  cleanup.add(scratch.remove);

  function launch(commandLine: readonly string[]): Started {
    const started = start(commandLine);
    cleanup.add(() => started.stop("SIGKILL"));
    return started;
  }

  async function boot(isolate: string[]): Promise<Machine> {
    const holder = launch([...isolate, ...HOLD]);
    await holder.prints(/ready/);
    const enter = [
      ...["nsenter", `--target=${holder.pid}`, "--user", "--net", "--mount"],
      ...["--preserve-credentials", `--wd=${process.cwd()}`],
    ];
    const [program, ...args] = enter;
    return {
      pid: holder.pid,
      enter,
      launcherOf(target) {
        const path = scratch.path(`${holder.pid}-${basename(target)}`);
        const words = [...enter, target].map((word) => `'${word}'`).join(" ");
        writeFileSync(path, `#!/bin/sh\nexec ${words} "$@"\n`, { mode: 0o755 });
        return path;
      },
      shell: (script) =>
        String(execFileSync(program, [...args, "sh", "-ec", script])),
      start: (commandLine) => launch([...enter, ...commandLine]),
    };
  }

  const router = await boot(ISOLATE);
  // No name look-up may slip out through a resolver daemon's socket.
  const hosts = scratch.path("hosts");
  writeFileSync(hosts, "127.0.0.1 localhost\n");
  writeFileSync(scratch.path("nsswitch.conf"), "hosts: files dns\n");
  writeFileSync(scratch.path("resolv.conf"), `nameserver ${ROUTER_IP}\n`);
  router.shell(`
    for file in hosts nsswitch.conf resolv.conf; do
      mount --bind "${scratch.path("")}/$file" /etc/$file
    done
    if [ -d /run/nscd ]; then mount -t tmpfs none /run/nscd; fi
    ip link add switch type bridge mcast_snooping 0
    ip address add ${ROUTER_IP}/24 dev switch
    ip link set switch up`);

  async function plugIn(name: string, ip: string): Promise<Machine> {
    const machine = await boot([...router.enter, "unshare", "--net"]);
    router.shell(`
      ip link add ${name} type veth peer name eth0 netns ${machine.pid}
      ip link set ${name} master switch up`);
    machine.shell(`
      ip link set lo up
      ip address add ${ip}/24 broadcast + dev eth0
      ip address add fd00::${ip.split(".")[3]}/64 dev eth0 nodad
      ip address add fe80::${ip.split(".")[3]}/64 dev eth0 nodad
      ip link set eth0 up
      ip route add default via ${ROUTER_IP}`);
    return machine;
  }

  return {
    router,
    camera: await plugIn("camera", CAMERA_IP),
    receiver: await plugIn("receiver", RECEIVER_IP),
    scratch,
    addName: (name, ip) =>
      writeFileSync(hosts, `${ip} ${name}\n`, { flag: "a" }),
    onClose: cleanup.add,
    close: cleanup.run,
  };
}
