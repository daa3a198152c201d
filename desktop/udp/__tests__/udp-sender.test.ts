import { createSocket } from "node:dgram";
import { once } from "node:events";
import { sleep, waitUntil } from "@test-support/wait";
import { UdpSender } from "../udp-sender";

const LOOPBACK = "127.0.0.1";
const opened = [];
afterEach(() => opened.splice(0).forEach((one) => one.close()));

async function listen(port = 0) {
  const socket = createSocket("udp4");
  const got = [];
  socket.on("message", (bytes) => got.push(String(bytes)));
  await once(socket.bind(port, LOOPBACK), "listening");
  opened.push(socket);
  const until = (text) => waitUntil(text, () => got.includes(text));
  return { port: socket.address().port, got, until };
}

function makeSender(resolve) {
  const sender = new UdpSender(resolve);
  opened.push(sender);
  return (host, port, text) => sender.send(host, port, Buffer.from(text));
}

test("sends in call order, from the very first datagram", async () => {
  const receiver = await listen();
  const send = makeSender();
  const texts = Array.from({ length: 30 }, (_, i) => String(i));
  await Promise.all(texts.map((text) => send(LOOPBACK, receiver.port, text)));
  await receiver.until("29");
  expect(receiver.got).toEqual(texts);
});

test("a receiver that starts late is no error, and loses nothing after", async () => {
  const { port } = await listen();
  opened.pop().close();
  const send = makeSender();
  for (let i = 0; i < 5; i++) await send(LOOPBACK, port, "early");
  const receiver = await listen(port);
  await Promise.all(["a", "b"].map((text) => send(LOOPBACK, port, text)));
  await receiver.until("b");
  expect(receiver.got).toEqual(["a", "b"]);
});

test("datagrams for a name are not kept until it resolves", async () => {
  const receiver = await listen();
  let answer;
  const send = makeSender(() => new Promise((resolve) => (answer = resolve)));
  await expect(send("show", receiver.port, "stale")).rejects.toMatchObject({
    code: "unknown-name",
    message: expect.stringContaining("show"),
  });
  answer(LOOPBACK);
  await sleep(0);
  await send("show", receiver.port, "fresh");
  await receiver.until("fresh");
  expect(receiver.got).toEqual(["fresh"]);
});

test("a name that resolves quickly is no failure, and is looked up once", async () => {
  const receiver = await listen();
  const resolve = jest.fn(() => sleep(1, LOOPBACK));
  const send = makeSender(resolve);
  for (const text of ["a", "b", "c"]) await send("show", receiver.port, text);
  await receiver.until("c");
  expect(resolve).toHaveBeenCalledTimes(1);
});

test("a name that fails is tried again, but not for every datagram", async () => {
  const receiver = await listen();
  const resolve = jest
    .fn()
    .mockRejectedValueOnce(new Error("ENOTFOUND"))
    .mockResolvedValue(LOOPBACK);
  const send = makeSender(resolve);
  await expect(send("show", receiver.port, "a")).rejects.toThrow(/not found/);
  await waitUntil("a datagram", async () => {
    await send("show", receiver.port, "b").catch(() => {});
    return receiver.got.length > 0;
  });
  expect(resolve).toHaveBeenCalledTimes(2);
});

test("nothing reaches an old destination whose name resolves late", async () => {
  const [before, after] = [await listen(), await listen()];
  const resolved = sleep(20, LOOPBACK);
  const send = makeSender(() => resolved);
  const late = send("show", before.port, "old").catch(() => {});
  await send(LOOPBACK, after.port, "new");
  await late;
  await resolved;
  await after.until("new");
  await makeSender()(LOOPBACK, before.port, "end");
  await before.until("end");
  expect([before.got, after.got]).toEqual([["end"], ["new"]]);
});
