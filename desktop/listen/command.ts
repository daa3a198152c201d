import { createSocket } from "node:dgram";
import { once } from "node:events";
import { isIP, isIPv6 } from "node:net";
import { Command, InvalidArgumentError } from "commander";
import ipaddr from "ipaddr.js";
import { DEFAULT_OSC_PORT, formatAddress } from "@/core/network/address";
import { listeningError, listeningPortArgument } from "../command-line";
import { localAddresses } from "../local-addresses";
import { advertiseReceiver } from "../mdns/advertise";
import { packetPrinter } from "./packet-printer";

const EVERY_ADDRESS = "0.0.0.0";
// Holds a burst, such as a replay at full speed, while the terminal catches up.
const RECEIVE_BUFFER_BYTES = 4 << 20;

interface Flags {
  readonly port: number;
  readonly host: string;
  readonly raw?: boolean;
  readonly discovery: boolean;
}

function ipArgument(text: string): string {
  if (text === "localhost") return "127.0.0.1";
  if (isIP(text)) return text;
  throw new InvalidArgumentError("Give one of this computer's IP addresses.");
}

export function listenCommand(): Command {
  return new Command("listen")
    .description("Prints the OSC messages that arrive on a UDP port.")
    .option(
      "--port <number>",
      "the port, or 0 for any free one",
      listeningPortArgument,
      DEFAULT_OSC_PORT,
    )
    .option(
      "--host <ip>",
      "the address to listen on: 127.0.0.1 for this computer only, :: for IPv6 too",
      ipArgument,
      EVERY_ADDRESS,
    )
    .option("--raw", "print every argument in full, one message a line")
    .option("--no-discovery", "do not advertise this receiver on the network")
    .action(listen);
}

async function listen(flags: Flags): Promise<void> {
  const socket = createSocket({
    type: isIPv6(flags.host) ? "udp6" : "udp4",
    recvBufferSize: RECEIVE_BUFFER_BYTES,
  });
  socket.on("message", packetPrinter(process.stdout, flags.raw ?? false));
  await once(socket.bind(flags.port, flags.host), "listening").catch((error) =>
    Promise.reject(listeningError(error, flags.port)),
  );
  const { port } = socket.address();
  const ip = ipaddr.process(flags.host.split("%")[0]);
  const advertisement =
    flags.discovery && ip.range() !== "loopback"
      ? advertiseReceiver(port, ip.range() === "unspecified" ? null : `${ip}`)
      : null;

  async function end(): Promise<void> {
    await advertisement?.withdraw();
    process.exit();
  }
  for (const signal of ["SIGINT", "SIGTERM"]) process.once(signal, end);
  // The reader of a pipe, such as `head`, has had enough.
  process.stdout.once("error", end);

  const hosts = flags.host === EVERY_ADDRESS ? localAddresses() : [flags.host];
  const addresses = hosts.map((host) => formatAddress({ host, port }));
  console.error(`Listening on ${addresses.join(", ")}. Press Ctrl+C to stop.`);
  if (advertisement)
    console.error(`The app's Destinations list it as “${advertisement.name}”.`);
}
