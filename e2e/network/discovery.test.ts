import { chromium, describeWith } from "@test-support/needs";
import { openAppOn } from "@test-support/network/app";
import {
  namespaces,
  openNetwork,
  RECEIVER_IP,
} from "@test-support/network/namespaces";
import { PORT, startReceiverOn } from "@test-support/network/receiver";

describeWith([namespaces, chromium], "a discovered receiver", () => {
  let network;
  beforeEach(async () => (network = await openNetwork()));
  afterEach(() => network.close());

  test("is found late, marked offline, still sent to, and followed", async () => {
    // A cable between two machines has no gateway.
    network.camera.shell("ip route delete default");
    const { page, tap } = await openAppOn(network);
    const offline = page.getByText("offline", { exact: true });
    await tap("No receiver chosen");
    await page.getByText("Searching…").waitFor();
    const first = await startReceiverOn(network, { name: "<b>Bühne" });
    await tap(`<b>Bühne, ${RECEIVER_IP}:${PORT}`);
    await first.hears();

    await first.stop();
    await offline.waitFor();
    const silent = await startReceiverOn(network);
    await silent.hears();
    await silent.stop();

    network.receiver.shell(`
      ip -4 address flush dev eth0
      ip address add 192.168.1.21/24 dev eth0
      ip route add default dev eth0`);
    const moved = await startReceiverOn(network, {
      name: "<b>Bühne",
      port: 9001,
    });
    await moved.hears();
    expect(await offline.count()).toBe(0);
  });
});
