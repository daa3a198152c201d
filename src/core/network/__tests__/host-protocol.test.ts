import fc from "fast-check";
import {
  decodeReply,
  decodeRequest,
  encodeReply,
  encodeRequest,
} from "../host-protocol";
import { SEND_CAUSES } from "../send-error";

const id = fc.integer({ min: 0, max: 2 ** 32 - 1 });

test("requests and replies come back as they went", () => {
  const request = fc.record({
    id,
    action: fc.constantFrom("send", "keep"),
    host: fc.oneof(fc.ipV6(), fc.domain()),
    port: fc.integer({ min: 1, max: 65535 }),
    datagrams: fc.array(fc.uint8Array({ minLength: 1 })),
  });
  fc.assert(
    fc.property(
      request,
      fc.record({ id, failure: fc.constantFrom(null, ...SEND_CAUSES) }),
      (ask, tell) => {
        expect(decodeRequest(encodeRequest(ask))).toEqual(ask);
        expect(decodeReply(encodeReply(tell))).toEqual(tell);
      },
    ),
    { seed: 7 },
  );
});

test("a request with an empty, cut or overlong datagram is not decoded", () => {
  const withBytes = (size) =>
    encodeRequest({
      id: 1,
      action: "send",
      host: "a",
      port: 1,
      datagrams: [new Uint8Array(size)],
    });
  expect(decodeRequest(withBytes(8192))).not.toBeNull();
  expect(decodeRequest(withBytes(8193))).toBeNull();
  expect(decodeRequest(withBytes(0))).toBeNull();
  // At 9 bytes it is a whole request of no datagrams.
  for (const end of [0, 1, 2, 3, 4, 5, 6, 7, 8, 10, 11, 12]) {
    expect(decodeRequest(withBytes(2).subarray(0, end))).toBeNull();
  }
});
