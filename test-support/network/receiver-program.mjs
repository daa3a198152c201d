// A receiver for a test's network: `node receiver-program.mjs PORT [NAME]`. It
// prints each datagram in base64. With a name it advertises itself, and says
// goodbye when it is asked to end.
import { createSocket } from "node:dgram";
import { once } from "node:events";
import bonjourService from "bonjour-service";

const port = Number(process.argv[2]);
const name = process.argv[3];

const socket = createSocket("udp6");
socket.on("message", (bytes) => console.log(bytes.toString("base64")));
await once(socket.bind(port), "listening");

if (name) {
  const bonjour = new bonjourService.Bonjour();
  const host = "show-machine.local";
  const service = { name, host, port, type: "osc", protocol: "udp" };
  await once(bonjour.publish(service), "up");
  process.on("SIGTERM", () => bonjour.unpublishAll(() => process.exit()));
}
console.log("# ready");
