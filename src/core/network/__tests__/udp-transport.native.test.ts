// What a real network cannot be made to do on cue. The rest is tested on the
// C++ socket, in modules/tracking-kit/__tests__/socket.test.ts.
import { createTransport } from "../udp-transport.native";

let mockSockets, mockLookUps, mockBrowsers;
jest.mock("@modules/tracking-kit/src", () => ({
  CAN_DENY_LOCAL_NETWORK: true,
  createServiceBrowser() {
    const browser = {
      start: (_type, _onNames, onState) => (browser.onState = onState),
      stop: jest.fn(),
    };
    mockBrowsers.push(browser);
    return browser;
  },
  createUdpSocket() {
    const socket = {
      address: "",
      status: "ok",
      sent: [],
      lookUp: () => new Promise((resolve) => mockLookUps.push(resolve)),
      connect: async (address) => void (socket.address = address),
      send(data, offset) {
        if (!socket.address) return "not-connected";
        socket.sent.push([socket.address, new Uint8Array(data)[offset]]);
        return socket.status;
      },
      dispose: jest.fn(),
    };
    mockSockets.push(socket);
    return socket;
  },
}));

const wait = (ms = 0) => jest.advanceTimersByTimeAsync(ms);
let send;

beforeEach(() => {
  jest.useFakeTimers();
  [mockSockets, mockLookUps, mockBrowsers] = [[], [], []];
  const transport = createTransport();
  send = (byte = 0) =>
    transport.send("stage.local", 9527, Uint8Array.of(byte)).then(
      () => "ok",
      (error) => error.code,
    );
});
afterEach(() => jest.useRealTimers());

async function open() {
  const first = send(1);
  mockLookUps.pop()("192.168.1.20");
  expect(await first).toBe("ok");
}

test("a look-up that hangs fails frames at once, keeps none, and is overtaken", async () => {
  const first = send(1);
  await wait(250);
  expect([await first, await send(2)]).toEqual([
    "unknown-name",
    "unknown-name",
  ]);
  expect(mockLookUps).toHaveLength(1);

  await wait(1800);
  await send(3);
  mockLookUps[1]("192.168.1.20");
  await wait();
  expect(await send(4)).toBe("ok");
  expect(mockSockets.flatMap(({ sent }) => sent)).toEqual([
    ["192.168.1.20", 4],
  ]);
});

test("a name is looked up again only while sends fail, and its host is followed", async () => {
  await open();
  await wait(1000);
  await send();
  expect(mockLookUps).toHaveLength(0);

  const [socket] = mockSockets;
  socket.status = "host-unreachable";
  for (const answer of ["", "192.168.1.30"]) {
    expect(await send()).toBe("host-unreachable");
    expect(socket.address).toBe("192.168.1.20");
    await wait(1);
    mockLookUps.pop()(answer);
    await wait(500);
  }
  expect(socket.address).toBe("192.168.1.30");
});

test("after a pause it takes a new socket, in case the system killed the old", async () => {
  await open();
  mockSockets[0].status = "failed";
  await wait(60_000);
  expect(await send(2)).toBe("ok");
  expect(mockSockets[0].dispose).toHaveBeenCalled();
  expect(mockSockets[1].sent).toEqual([["192.168.1.20", 2]]);
});

test("on iOS, sends that keep failing ask Bonjour whether Local Network was refused", async () => {
  await open();
  mockSockets[0].status = "host-unreachable";
  await send();
  expect(mockBrowsers).toEqual([]);
  await wait(1000);
  expect(await send()).toBe("host-unreachable");
  const [browser] = mockBrowsers;
  browser.onState("denied");
  expect(await send()).toBe("local-network-denied");
  browser.onState("browsing");
  expect(await send()).toBe("host-unreachable");

  mockSockets[0].status = "ok";
  expect(await send()).toBe("ok");
  expect(mockBrowsers).toHaveLength(1);
  expect(browser.stop).toHaveBeenCalledTimes(1);
});
