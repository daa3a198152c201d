import { writeY4m } from "@test-support/clips";
import { describeWith } from "@test-support/needs";
import {
  namespaces,
  openNetwork,
  RECEIVER_IP,
  RECEIVER_IPV6,
} from "@test-support/network/namespaces";
import { PORT, startReceiverOn } from "@test-support/network/receiver";
import { command } from "@test-support/processes";
import { waitUntil } from "@test-support/wait";

const STILL = { width: 64, height: 48, data: new Uint8Array(64 * 48) };

describeWith([namespaces], "replay to another machine", () => {
  let network;
  beforeEach(async () => (network = await openNetwork()));
  afterEach(() => network.close());

  function replayTo(host, frames = 3) {
    const stills = Array(frames).fill(STILL);
    return network.camera.start([
      ...command("replay"),
      ...["--to", `${host}:${PORT}`, "--detectors", "horizon", "--realtime"],
      writeY4m(network.scratch.path("clip.y4m"), stills),
    ]).exited;
  }

  test.each([
    ["an IPv4 address", RECEIVER_IP],
    ["an IPv6 address", `[${RECEIVER_IPV6}]`],
    ["a link-local address", "[fe80::20%eth0]"],
    ["the network's broadcast address", "192.168.1.255"],
    ["the general broadcast address", "255.255.255.255"],
    ["a name with both kinds of address", "Show.example"],
    ["a .local name, with no help from the system", "show-machine.local"],
  ])("reaches %s with every frame", async (_, host) => {
    network.addName("show.example", "fd00::99");
    network.addName("show.example", RECEIVER_IP);
    const name = host.endsWith(".local") ? "Show" : "";
    const receiver = await startReceiverOn(network, { name });
    expect(await replayTo(host)).toMatchObject({ code: 0 });
    await waitUntil("three frames", () => receiver.count() === 6);
  });

  test.each(["nobody.example", "nobody.local"])(
    "says that %s was not found",
    async (name) => {
      expect(await replayTo(name)).toEqual({
        code: 1,
        output: expect.stringContaining(`the name ${name} was not found`),
      });
    },
  );

  test("says when there is no network", async () => {
    network.camera.shell("ip link set eth0 down");
    expect(await replayTo(RECEIVER_IP)).toEqual({
      code: 1,
      output: expect.stringContaining("network is unreachable"),
    });
  });

  test("says when no machine has the address", async () => {
    expect(await replayTo("192.168.1.99", 300)).toEqual({
      code: 1,
      output: expect.stringContaining("host is unreachable"),
    });
  });
});
