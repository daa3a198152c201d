import { createDiscovery } from "../receiver-discovery.native";

let mockBrowsers = [];
let mockCanCancel;
jest.mock("@modules/tracking-kit/src", () => ({
  get CAN_CANCEL_RESOLVE() {
    return mockCanCancel;
  },
  createServiceBrowser() {
    const browser = {
      pending: [],
      stop: jest.fn(),
      start: (type, onNames, onState) =>
        Object.assign(browser, { type, onNames, onState }),
      resolve: (name) =>
        new Promise((resolve, reject) =>
          browser.pending.push({ name, resolve, reject }),
        ),
    };
    mockBrowsers.push(browser);
    return browser;
  },
}));

const wait = (ms = 0) => jest.advanceTimersByTimeAsync(ms);

function start() {
  const seen = { receivers: [], denied: false };
  const discovery = createDiscovery();
  discovery.onChange((receivers) => (seen.receivers = receivers));
  discovery.onDenied((denied) => (seen.denied = denied));
  discovery.start();
  const [browser] = mockBrowsers;
  async function answer(name, addresses, port = 9527) {
    expect(browser.pending.map((request) => request.name)).toEqual([name]);
    browser.pending.pop().resolve({ addresses, port });
    await wait();
  }
  return { discovery, browser, seen, answer };
}

beforeEach(() => {
  jest.useFakeTimers();
  mockBrowsers = [];
  mockCanCancel = true;
});
afterEach(() => jest.useRealTimers());

test("resolves receivers one at a time, and drops those that go", async () => {
  const { browser, seen, answer } = start();
  expect(browser.type).toBe("_osc._udp");
  browser.onNames(["Sound", "Lights", "Lights"]);
  await answer("Lights", ["192.168.1.20"]);
  await answer("Sound", ["192.168.1.21"], 9000);
  expect(seen.receivers).toEqual([
    { name: "Lights", host: "192.168.1.20", port: 9527 },
    { name: "Sound", host: "192.168.1.21", port: 9000 },
  ]);
  browser.onNames(["Sound"]);
  expect(seen.receivers.map(({ name }) => name)).toEqual(["Sound"]);
});

test.each([
  [["fe80::1%en0", "fd00::1", "192.168.1.20"], "192.168.1.20"],
  [["fe80::1%en0", "fd00::1"], "fd00::1"],
  [["fe80::1", "fe80::1%en0"], "fe80::1%en0"],
  [["fe80::1"], undefined],
  [[], undefined],
])("of %j it takes %s", async (addresses, host) => {
  const { browser, seen, answer } = start();
  browser.onNames(["Lights"]);
  await answer("Lights", addresses);
  expect(seen.receivers[0]?.host).toBe(host);
});

test("a service that never answers holds up no other, and is tried again", async () => {
  const { browser, seen, answer } = start();
  browser.onNames(["Lights", "Sound"]);
  browser.pending.pop();
  await wait(3000);
  await answer("Sound", ["192.168.1.21"]);
  await wait(2000);
  browser.pending.pop().reject(new Error("already active"));
  await wait(2000);
  await answer("Lights", ["192.168.1.20"]);
  expect(seen.receivers).toHaveLength(2);
});

test("a receiver that restarts while it is being resolved gets its new port", async () => {
  const { browser, seen, answer } = start();
  for (const names of [["Lights"], [], ["Lights"]]) browser.onNames(names);
  await answer("Lights", ["192.168.1.20"], 1111);
  expect(seen.receivers).toEqual([]);
  await answer("Lights", ["192.168.1.20"], 2222);
  expect(seen.receivers[0].port).toBe(2222);
});

test("a receiver that returns on another port without a goodbye is followed", async () => {
  const { browser, seen, answer } = start();
  browser.onNames(["Lights"]);
  await answer("Lights", ["192.168.1.20"], 1111);
  const first = seen.receivers;
  await wait(5000);
  await answer("Lights", ["10.0.0.5", "192.168.1.20"], 1111);
  await wait(5000);
  await answer("Lights", [], -1);
  expect(seen.receivers).toBe(first);
  await wait(5000);
  await answer("Lights", ["192.168.1.20"], 2222);
  expect(seen.receivers[0].port).toBe(2222);
});

test("before Android 14, a receiver that goes silently blocks no newcomer", async () => {
  mockCanCancel = false;
  const { browser, seen, answer } = start();
  browser.onNames(["Lights"]);
  await answer("Lights", ["192.168.1.20"]);
  await wait(600_000);
  browser.onNames(["Lights", "Sound"]);
  await answer("Sound", ["192.168.1.21"]);
  expect(seen.receivers).toHaveLength(2);
  expect(jest.getTimerCount()).toBe(0);
});

test("reports a denial, and its end", () => {
  const { browser, seen } = start();
  browser.onState("denied");
  expect(seen.denied).toBe(true);
  browser.onState("browsing");
  expect(seen.denied).toBe(false);
});

test("a failed search is replaced, and a stopped one says no more", async () => {
  const { discovery, browser, seen, answer } = start();
  browser.onNames(["Lights", "Sound"]);
  await answer("Lights", ["192.168.1.20"]);
  browser.onState("failed");
  await answer("Sound", ["192.168.1.21"]);
  await wait(1000);
  expect(seen.receivers).toEqual([]);
  expect(mockBrowsers).toHaveLength(2);

  mockBrowsers[1].onState("failed");
  discovery.stop();
  await wait(5000);
  expect(mockBrowsers.map(({ stop }) => stop.mock.calls.length)).toEqual([
    1, 1,
  ]);
});
