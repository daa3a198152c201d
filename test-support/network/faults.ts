// Real faults on a test's network, each with its repair.
import { type Network, RECEIVER_IP } from "./namespaces";

export interface Fault {
  readonly name: string;
  cause(network: Network): void;
  repair(network: Network): void;
}

export const LINK_DOWN: Fault = {
  name: "the link goes down",
  cause: ({ camera }) => camera.shell("ip link set eth0 down"),
  repair: ({ camera }) => camera.shell("ip link set eth0 up"),
};

const NEW_ADDRESS: Fault = {
  name: "the link comes back with another address",
  cause: ({ camera }) => camera.shell("ip -4 address flush dev eth0"),
  repair: ({ camera }) =>
    camera.shell("ip address add 192.168.1.77/24 dev eth0"),
};

const MACHINE_GONE: Fault = {
  name: "the receiver's machine is gone",
  cause({ router, camera }) {
    router.shell("ip link set receiver down");
    // Linux would trust its ARP entry for up to a minute more.
    camera.shell(`ip neighbour flush to ${RECEIVER_IP}`);
  },
  repair: ({ router }) => router.shell("ip link set receiver up"),
};

/** Linux answers only one datagram a second in this way. */
const FIREWALL: Fault = {
  name: "the receiver's firewall rejects the port",
  cause: ({ receiver }) =>
    receiver.shell(`
      nft add table ip wall
      nft 'add chain ip wall in { type filter hook input priority 0; }'
      nft add rule ip wall in ip protocol udp reject with icmp admin-prohibited`),
  repair: ({ receiver }) => receiver.shell("nft delete table ip wall"),
};

export const FAULTS = [LINK_DOWN, NEW_ADDRESS, MACHINE_GONE, FIREWALL];
