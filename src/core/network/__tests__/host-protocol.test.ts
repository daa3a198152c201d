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
    action: fc.constantFrom("send", "keep", "forget"),
    host: fc.oneof(fc.ipV6(), fc.domain()),
    port: fc.integer({ min: 1, max: 65535 }),
    datagram: fc.uint8Array({ minLength: 1 }),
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

test("a request with no datagram, or too long a one, is not decoded", () => {
  const withBytes = (size) =>
    encodeRequest({
      id: 1,
      action: "send",
      host: "a",
      port: 1,
      datagram: new Uint8Array(size),
    });
  expect(decodeRequest(withBytes(8192))).not.toBeNull();
  expect(decodeRequest(withBytes(8193))).toBeNull();
  for (let end = 0; end <= 9; end++) {
    expect(decodeRequest(withBytes(0).subarray(0, end))).toBeNull();
  }
});
