import sharp from "sharp";
import { stillOf, writeY4m } from "@test-support/clips";
import { chromium, describeWith, pictures } from "@test-support/needs";
import { openAppOn } from "@test-support/network/app";
import { LINK_DOWN } from "@test-support/network/faults";
import {
  namespaces,
  openNetwork,
  RECEIVER_IP,
} from "@test-support/network/namespaces";
import { PORT, startReceiverOn } from "@test-support/network/receiver";
import { hasDetections } from "@test-support/receiver";
import { waitUntil } from "@test-support/wait";

let network;

function withNetwork(needs, name, body) {
  describeWith([namespaces, chromium, ...needs], name, () => {
    beforeEach(async () => (network = await openNetwork()));
    afterEach(() => network.close());
    body();
  });
}

withNetwork([pictures], "acceptance, with a person in view", () => {
  test("4. A manual entry at 192.168.1.20:9000 receives 2D Body messages with width and height first and 17 joints", async () => {
    const person = sharp(`${process.env.MTC_PICTURES}/skier.jpg`);
    const still = await stillOf(person.resize(1280, 720, { fit: "contain" }));
    const receiver = await startReceiverOn(network, { port: 9000 });
    const { page, tap } = await openAppOn(network, {
      hostFlags: ["--no-discovery"],
      settings: { enabledKinds: ["body2d"] },
      clip: writeY4m(network.scratch.path("person.y4m"), [still]),
    });
    await tap("No receiver chosen");
    await tap("Add manually");
    await page.getByRole("textbox", { name: "Host" }).fill("192.168.1.20");
    await page.getByRole("textbox", { name: "Port" }).fill("9000");
    await tap("Save");
    expect(receiver.count()).toBe(0);
    await tap(/^192\.168\.1\.20:9000/);

    const { args } = await waitUntil("a body", () =>
      receiver
        .messages()
        .find((one) => one.address === "/poses/arr" && hasDetections(one)),
    );
    expect(args.slice(0, 3)).toEqual([1280, 720, 1]);
    expect(args).toHaveLength(3 + 1 + 17 * 3);
  });
});

withNetwork([], "acceptance, on a network", () => {
  // `bench faults` measures the 10 s.
  test("10. An advertising receiver appears, and tapping it selects it", async () => {
    const receiver = await startReceiverOn(network, { name: "Show Mac" });
    const { page, tap, shows } = await openAppOn(network);
    await tap("No receiver chosen");
    const row = page.getByRole("button", {
      name: `Show Mac, ${RECEIVER_IP}:${PORT}`,
    });
    await row.click();
    await receiver.hears();
    await shows("Sending");
    expect(await page.getByTestId("destination-label").textContent()).toBe(
      "Show Mac",
    );
  });

  test("11. Disconnecting turns the status red, and sending resumes when the network returns", async () => {
    const receiver = await startReceiverOn(network);
    const { page, shows } = await openAppOn(network, {
      hostFlags: ["--no-discovery", "--to", `${RECEIVER_IP}:${PORT}`],
    });
    const banner = page.getByText("Not sending: check network");
    await shows("Sending");
    LINK_DOWN.cause(network);
    await shows("Not sending");
    await banner.waitFor();
    LINK_DOWN.repair(network);
    await receiver.hears();
    await shows("Sending");
    expect(await banner.count()).toBe(0);
  });
});
