import { sendStatus } from "@test-support/browser";
import { chromium, describeWith, program } from "@test-support/needs";
import { openAppOn } from "@test-support/network/app";
import { FAULTS } from "@test-support/network/faults";
import {
  namespaces,
  openNetwork,
  RECEIVER_IP,
} from "@test-support/network/namespaces";
import { PORT, startReceiverOn } from "@test-support/network/receiver";
import { sleep } from "@test-support/wait";

const NEEDS = [namespaces, chromium, program("nft")];

/** Every state that the top bar shows over a stretch of time. */
async function statusesDuring(page, durationMs) {
  const seen = new Set();
  const endMs = Date.now() + durationMs;
  do {
    seen.add(await sendStatus(page));
    await sleep(20);
  } while (Date.now() < endMs);
  return [...seen];
}

describeWith(NEEDS, "the stream under real faults", () => {
  let network, receiver;

  async function openSendingTo(host) {
    network = await openNetwork();
    receiver = await startReceiverOn(network);
    return openAppOn(network, {
      hostFlags: ["--no-discovery", "--to", `${host}:${PORT}`],
    });
  }

  describe("to an address", () => {
    let app;
    beforeAll(async () => {
      app = await openSendingTo(RECEIVER_IP);
    });
    afterAll(() => network.close());
    beforeEach(() => app.shows("Sending"));

    test("a receiver that is killed and restarted is no error", async () => {
      await receiver.stop("SIGKILL");
      expect(await statusesDuring(app.page, 2000)).toEqual(["Sending"]);
      receiver = await startReceiverOn(network);
      await receiver.hears();
    });

    test.each(FAULTS)("$name: steady red, then sending", async (fault) => {
      fault.cause(network);
      try {
        await app.shows("Not sending");
        // Longer than the gap between a system's reports of one fault.
        expect(await statusesDuring(app.page, 3500)).toEqual(["Not sending"]);
      } finally {
        fault.repair(network);
      }
      await receiver.hears();
      await app.shows("Sending");
    });
  });

  describe("to a name that does not resolve", () => {
    afterAll(() => network.close());

    test("is red, says why in the terminal, and sends once the name exists", async () => {
      const app = await openSendingTo("show.example");
      await app.shows("Not sending");
      await app.host.prints(/the name show\.example was not found/);
      expect(receiver.count()).toBe(0);
      network.addName("show.example", RECEIVER_IP);
      await receiver.hears();
      await app.shows("Sending");
    });
  });
});
