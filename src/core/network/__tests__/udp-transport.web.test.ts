import { decodeRequest, encodeReply } from "../host-protocol";
import { createTransport } from "../udp-transport.web";

let mockSocket;
jest.mock("../host-socket.web", () => ({ connectToHost: () => mockSocket }));

let requests, isOpen, send, transport;
const emit = (type, data?) =>
  mockSocket.dispatchEvent(Object.assign(new Event(type), { data }));
const answer = ({ id }, failure) =>
  emit("message", encodeReply({ id, failure }).buffer);
const wait = (ms = 0) => jest.advanceTimersByTimeAsync(ms);

function open() {
  isOpen = true;
  emit("open");
  return wait();
}

beforeEach(() => {
  jest.useFakeTimers();
  [requests, isOpen] = [[], false];
  mockSocket = Object.assign(new EventTarget(), {
    send: (bytes) => isOpen && requests.push(decodeRequest(bytes)),
  });
  transport = createTransport();
  send = (byte = 0) =>
    transport.send("127.0.0.1", 9527, Uint8Array.of(byte)).then(
      () => "ok",
      (error) => error.code,
    );
});
afterEach(() => jest.useRealTimers());

test("the first datagrams wait for the socket, and keep their order", async () => {
  const outcomes = [send(1), send(2)];
  await wait(100);
  await open();
  outcomes.push(send(3));
  await wait();
  for (const request of requests) answer(request, null);
  expect(await Promise.all(outcomes)).toEqual(["ok", "ok", "ok"]);
  expect(requests.map(({ datagrams }) => datagrams.join())).toEqual([
    "1,2",
    "3",
  ]);
});

test("more datagrams than a request holds go in several", async () => {
  await open();
  const bytes = [...Array(150).keys()];
  bytes.forEach((byte) => send(byte));
  await wait();
  expect(requests.flatMap(({ datagrams }) => datagrams).join()).toBe(
    bytes.join(),
  );
});

test("with no host they fail, and never leave later", async () => {
  const first = send();
  await wait(500);
  expect([await first, await send()]).toEqual(Array(2).fill("relay-stopped"));
  await open();
  expect(requests).toEqual([]);
});

test("last words go to the host when they change, and to a new host", async () => {
  await open();
  for (const byte of [1, 1, 2])
    transport.leaveLastWords("127.0.0.1", 9527, [Uint8Array.of(byte)]);
  await wait();
  await open();
  expect(requests.map(({ action, datagrams }) => action + datagrams)).toEqual([
    "keep1",
    "keep2",
    "keep2",
  ]);
});

test("a failure carries the host's cause, or that the host went", async () => {
  await open();
  const outcomes = [send()];
  await wait();
  outcomes.push(send());
  await wait();
  answer(requests[0], "host-unreachable");
  emit("close");
  expect(await Promise.all(outcomes)).toEqual([
    "host-unreachable",
    "relay-stopped",
  ]);
});
