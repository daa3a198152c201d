import { namespaces, openNetwork, RECEIVER_IP } from "@test-support/namespaces";
import { chromium, describeWith, program } from "@test-support/needs";
import { FAULTS } from "@test-support/network/faults";
import {
  openStage,
  PORT,
  START_MS,
  startPeer,
} from "@test-support/network/stage";

const NEEDS = [namespaces, chromium, program("nft")];

describeWith(NEEDS, "the stream under real faults", () => {
  let network, peer;

  async function openSendingTo(host) {
    network = await openNetwork();
    peer = await startPeer(network);
    return openStage(network, {
      hostFlags: ["--no-discovery", "--to", `${host}:${PORT}`],
    });
  }

  describe("to an address", () => {
    let stage;
    beforeAll(async () => {
      stage = await openSendingTo(RECEIVER_IP);
    }, START_MS);
    afterAll(() => network.close());
    beforeEach(() => stage.shows("Sending"));

    test("a receiver that is killed and restarted is no error", async () => {
      await peer.stop("SIGKILL");
      expect(await stage.statusesDuring(2000)).toEqual(["Sending"]);
      peer = await startPeer(network);
      await peer.hears();
    });

    test.each(FAULTS)("$name: steady red, then sending", async (fault) => {
      fault.cause(network);
      try {
        await stage.shows("Not sending");
        // Longer than the gap between a system's reports of one fault.
        expect(await stage.statusesDuring(3500)).toEqual(["Not sending"]);
      } finally {
        fault.repair(network);
      }
      await peer.hears();
      await stage.shows("Sending");
    });
  });

  describe("to a name that does not resolve", () => {
    afterAll(() => network.close());

    test(
      "is red, says why in the terminal, and sends once the name exists",
      async () => {
        const stage = await openSendingTo("show.example");
        await stage.shows("Not sending");
        await stage.host.prints(/the name show\.example was not found/);
        expect(peer.count()).toBe(0);
        network.addName("show.example", RECEIVER_IP);
        await peer.hears();
        await stage.shows("Sending");
      },
      START_MS,
    );
  });
});
