import { isSameAddress } from "./address";
import type { OscTransport } from "./osc-transport";
import { SocketLink } from "./socket-link.native";

export function createTransport(): OscTransport {
  let link: SocketLink | undefined;
  return {
    async send(host, port, bytes) {
      if (!link || !isSameAddress(link.destination, { host, port })) {
        link?.close();
        link = new SocketLink({ host, port });
      }
      return link.send(bytes);
    },
    close: () => link?.close(),
  };
}
