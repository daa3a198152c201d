import { frameSender, readerOf } from "../frame-reader";

test("a reader that was busy gets the newest frame, and no other is taken", async () => {
  const { port1, port2 } = new MessageChannel();
  const send = frameSender(port1);
  const reader = readerOf(port2);
  const taken = [];
  function offer(number) {
    send(() => {
      taken.push(number);
      // Stands in for a VideoFrame, which is transferred in the same way.
      return { video: new ArrayBuffer(number) };
    });
  }

  [1, 2, 3].forEach(offer);
  expect((await reader.read()).video.byteLength).toBe(3);
  const waiting = reader.read();
  offer(4);
  expect((await waiting).video.byteLength).toBe(4);
  expect(taken).toEqual([3, 4]);

  const last = reader.read();
  reader.cancel();
  expect([await last, await reader.read()]).toEqual([null, null]);
});
