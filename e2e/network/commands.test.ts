import { startHost } from "@test-support/host";
import { describeWith } from "@test-support/needs";
import {
  namespaces,
  openNetwork,
  RECEIVER_IP,
} from "@test-support/network/namespaces";
import { startReceiverOn } from "@test-support/network/receiver";
import { command } from "@test-support/processes";
import { sleep, waitUntil } from "@test-support/wait";

// Another implementation of DNS-SD, which prints what comes and goes.
const BROWSE = `
  const browser = new (require("bonjour-service").Bonjour)().find({ type: "osc", protocol: "udp" });
  browser.on("up", ({ addresses, port }) => console.log("up", addresses.join(), port));
  browser.on("down", ({ port }) => console.log("down", port));`;

// The host's list of receivers, as a page asks for it.
const LIST = `
  new (require("ws"))("ws://127.0.0.1:9528/host/receivers", { origin: "http://127.0.0.1:9528" })
    .on("message", (json) => console.log(String(json)));`;

describeWith([namespaces], "the commands on a network", () => {
  let network;
  beforeEach(async () => (network = await openNetwork()));
  afterEach(() => network.close());

  const script = (text) => network.camera.start([process.execPath, "-e", text]);

  async function listen(flags) {
    const listener = network.receiver.start([
      ...command("listen"),
      ...flags.split(" "),
    ]);
    await listener.prints(/Listening/);
    return listener;
  }

  test("listen is advertised until it ends, unless on loopback or told not to be", async () => {
    const [advertised] = await Promise.all([
      listen("--port 9001"),
      listen("--port 9002 --no-discovery"),
      listen("--port 9003 --host 127.0.0.1"),
    ]);
    // Once the announcements are over, only a question finds it.
    await sleep(1500);
    const browser = script(BROWSE);
    await browser.prints(/up/);
    await advertised.stop("SIGINT");
    await browser.prints(/down.*\n/);
    expect(browser.output()).toBe(`up ${RECEIVER_IP} 9001\ndown 9001\n`);
  });

  test("discovery hears again after its adapter was unplugged and came back", async () => {
    const { camera, router } = network;
    await startReceiverOn(network, { name: "Before" });
    await startHost([], camera);
    const list = script(LIST);
    await list.prints(/Before/);

    camera.shell("ip link delete eth0");
    router.shell(`
      ip link add camera type veth peer name eth0 netns ${camera.pid}
      ip link set camera master switch up`);
    camera.shell(
      "ip address add 192.168.1.10/24 dev eth0; ip link set eth0 up",
    );
    await listen("--port 9001");
    await waitUntil("the new receiver", () =>
      list.output().includes(`"host":"${RECEIVER_IP}","port":9001`),
    );
  });

  test("after a send error, replay does not wait for its pipe to end", async () => {
    network.camera.shell("ip link set eth0 down");
    const replay = network.camera.start([
      ...command("replay"),
      ...["--to", RECEIVER_IP, "--detectors", "horizon", "-"],
    ]);
    replay.stdin.write("YUV4MPEG2 W2 H2 Cmono\nFRAME\nxxxx");
    expect(await replay.exited).toEqual({
      code: 1,
      output: expect.stringMatching(/^error: .*cannot send to .*\n$/),
    });
  });
});
