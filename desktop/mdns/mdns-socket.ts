import { createSocket } from "node:dgram";
import type { Answer, Question } from "dns-packet";
import multicastDns from "multicast-dns";
import { localAddresses } from "../local-addresses";

/** Both send on every network: a show machine often has a cable and Wi-Fi. */
export interface MdnsSocket {
  ask(questions: readonly Question[]): Promise<void>;
  /** `recordsFor` is given this computer's address on each network. */
  tell(recordsFor: (address: string) => Answer[]): Promise<void>;
  close(): void;
}

export interface MdnsListener {
  onRecords?(records: readonly Answer[], senderIp: string): void;
  onQuestions?(questions: readonly Question[]): void;
  /** At the start, and whenever a network has come or come back. */
  onNewNetwork?(): void;
  /** The mDNS port could not be opened. */
  onError(error: Error): void;
}

const GROUP = "224.0.0.251";
const JOIN_EVERY_MS = 1000;
// What RFC 6762, section 11, asks for.
const HOP_LIMIT = 255;

function succeeds(action: () => void): boolean {
  try {
    action();
    return true;
  } catch {
    return false;
  }
}

export function openMdns(listener: MdnsListener): MdnsSocket {
  const socket = createSocket({ type: "udp4", reuseAddr: true });
  // The library would join the group once for each address, and an adapter that
  // is unplugged and returns with the same one is no longer a member.
  const mdns = multicastDns({ socket, multicast: false });
  mdns.on("error", listener.onError);
  mdns.on("response", ({ answers, additionals }, sender) =>
    listener.onRecords?.([...answers, ...additionals], sender.address),
  );
  mdns.on("query", ({ questions }) => listener.onQuestions?.(questions));

  let joined: string[] = [];
  function join(): void {
    const addresses = localAddresses();
    // Linux gives a socket 20 memberships, and counts those of vanished adapters.
    for (const gone of joined.filter((each) => !addresses.includes(each)))
      succeeds(() => socket.dropMembership(GROUP, gone));
    joined = addresses;
    // Joining fails where the socket is a member already.
    const fresh = addresses.filter((address) =>
      succeeds(() => socket.addMembership(GROUP, address)),
    );
    if (fresh.length > 0) listener.onNewNetwork?.();
  }

  let joiner: NodeJS.Timeout | undefined;
  socket.once("close", () => clearInterval(joiner));
  let lastTurn = new Promise<void>((resolve) => {
    mdns.once("error", () => resolve());
    mdns.once("ready", () => {
      socket.setMulticastTTL(HOP_LIMIT);
      joiner = setInterval(join, JOIN_EVERY_MS);
      join();
      resolve();
    });
  });

  /** In turn, since the interface is a setting of the one socket. */
  function onEachNetwork(
    send: (address: string, done: () => void) => void,
  ): Promise<void> {
    return (lastTurn = lastTurn.then(async () => {
      for (const address of localAddresses()) {
        await new Promise<void>((done) => {
          socket.setMulticastInterface(address);
          send(address, done);
        }).catch(() => {
          // The interface has just gone, or the socket has been closed.
        });
      }
    }));
  }

  return {
    ask: (questions) =>
      onEachNetwork((_, done) =>
        mdns.query({ questions: [...questions] }, done),
      ),
    tell: (recordsFor) =>
      onEachNetwork((address, done) => {
        const answers = recordsFor(address);
        if (answers.length > 0) mdns.respond({ answers }, done);
        else done();
      }),
    close: () => mdns.destroy(),
  };
}
