import { once } from "node:events";
import { mkdirSync, writeFileSync } from "node:fs";
import { request } from "node:http";
import { text } from "node:stream/consumers";
import WebSocket from "ws";
import {
  decodeReply,
  encodeRequest,
  HOST_PATHS,
} from "@/core/network/host-protocol";
import { openReceiver } from "@test-support/receiver";
import { makeScratch } from "@test-support/scratch";
import { waitUntil } from "@test-support/wait";
import { startHost } from "../server";

const LAUNCH = {
  destinations: [{ host: "127.0.0.1", port: 9, format: "tuio" }],
  demo: true,
};
const PING = Buffer.from("/ping\0\0\0,\0\0\0");
const scratch = makeScratch();
const stopBrowsing = jest.fn();
const options = {
  port: 0,
  folder: scratch.path("web"),
  launch: LAUNCH,
  log: () => {},
  browse(onChange) {
    onChange([{ name: "Show", host: "127.0.0.1", port: 9 }]);
    return stopBrowsing;
  },
};
let host, port, origin, receiver;

beforeAll(async () => {
  for (const folder of ["web", "web-private"]) mkdirSync(scratch.path(folder));
  writeFileSync(scratch.path("web/index.html"), "the page");
  writeFileSync(scratch.path("web/worker.js"), "");
  writeFileSync(scratch.path("web-private/notes.txt"), "private");
  host = await startHost(options);
  ({ port, origin } = new URL(host.url));
  receiver = await openReceiver();
});

afterAll(async () => {
  receiver.close();
  await host.close();
  scratch.remove();
});

async function get(path, headers = {}, method = "GET") {
  const asked = request({ host: "127.0.0.1", port, path, headers, method });
  const [response] = await once(asked.end(), "response");
  const body = await text(response);
  return { status: response.statusCode, headers: response.headers, body };
}

function socketTo(path, settings = { origin }) {
  return new WebSocket(`ws://127.0.0.1:${port}${path}`, settings);
}

async function connect() {
  const page = socketTo(HOST_PATHS.relay);
  await once(page, "open");
  return page;
}

function requestFor(datagram, to = "127.0.0.1", action = "send") {
  return encodeRequest({
    id: 7,
    action,
    host: to,
    port: receiver.port,
    datagrams: [datagram],
  });
}

describe("files", () => {
  test("the page is isolated, and its policy names no other origin", async () => {
    const { body, headers } = await get("/");
    expect(body).toBe("the page");
    expect(headers).toMatchObject({
      "cross-origin-opener-policy": "same-origin",
      "cross-origin-embedder-policy": "require-corp",
      "cross-origin-resource-policy": "same-origin",
    });
    const policy = headers["content-security-policy"];
    expect(policy).toMatch(/default-src 'self';.*frame-ancestors 'none'/);
    const sources = policy
      .split("; ")
      .flatMap((one) => one.split(" ").slice(1));
    expect(sources.filter((source) => !source.startsWith("'"))).toEqual([
      `ws://127.0.0.1:${port}`,
      "data:",
    ]);
  });

  test("only workers may evaluate text", async () => {
    const policyOf = async (path) =>
      (await get(path)).headers["content-security-policy"];
    expect(await policyOf("/worker.js")).toContain("'unsafe-eval'");
    expect(await policyOf("/")).not.toContain("'unsafe-eval'");
    expect(await policyOf("/?a.js")).not.toContain("'unsafe-eval'");
  });

  test.each([
    "/../web-private/notes.txt",
    "/%2e%2e/web-private/notes.txt",
    "/..%2fweb-private%2fnotes.txt",
    "/..%5cweb-private%5cnotes.txt",
    "/index.html%00",
    "/%",
  ])("%s is not found", async (path) => {
    expect((await get(path)).status).toBe(404);
  });

  test("odd requests get an answer", async () => {
    expect((await get("/", { range: "bytes=5-2" })).body).toBe("the page");
    expect((await get("/", {}, "POST")).status).toBe(405);
  });

  test("launch options come from the command line alone", async () => {
    expect(
      JSON.parse((await get(HOST_PATHS.launchOptions)).body).launch,
    ).toEqual(LAUNCH);
  });

  test("another Host or Origin is refused", async () => {
    expect((await get("/", { host: `localhost:${port}` })).status).toBe(200);
    for (const headers of [
      { host: `site.test:${port}` },
      { host: `127.0.0.1.site.test:${port}` },
      { host: "127.0.0.1:1" },
      { origin: "https://site.test" },
    ]) {
      expect((await get("/", headers)).status).toBe(403);
      expect((await get(HOST_PATHS.launchOptions, headers)).status).toBe(403);
    }
  });
});

describe("sockets", () => {
  test.each([HOST_PATHS.relay, HOST_PATHS.receivers, HOST_PATHS.tab])(
    "%s is closed to other pages",
    async (path) => {
      const rebound = `site.test:${port}`;
      for (const settings of [
        {},
        { origin: "null" },
        { origin: "https://site.test" },
        { origin: "http://127.0.0.1:1" },
        { origin: `http://${rebound}`, headers: { host: rebound } },
      ]) {
        await expect(once(socketTo(path, settings), "open")).rejects.toThrow(
          /403/,
        );
      }
    },
  );

  test.each([
    ["a datagram over the limit", () => requestFor(new Uint8Array(8193)), 1008],
    ["a huge message", () => new Uint8Array(1 << 20), 1009],
    ["a cut request", () => new Uint8Array(3), 1008],
    ["text", () => "hello there", 1008],
  ])("%s ends the connection, and sends nothing", async (_, message, code) => {
    const page = await connect();
    page.send(message());
    page.send(requestFor(PING));
    expect((await once(page, "close"))[0]).toBe(code);
    expect(receiver.messages).toEqual([]);
  });

  test("a datagram is relayed, and a bad address refused", async () => {
    const page = await connect();
    const ask = async (to) => {
      page.send(requestFor(PING, to));
      return decodeReply((await once(page, "message"))[0]);
    };
    expect(await ask("not a host")).toEqual({ id: 7, failure: "unknown-name" });
    expect(await ask("127.0.0.1")).toEqual({ id: 7, failure: null });
    await waitUntil("the datagram", () => receiver.messages.length);
    expect(receiver.messages).toMatchObject([{ address: "/ping" }]);
    page.close();
  });

  test("the last words that a page left are sent when it vanishes", async () => {
    const page = await connect();
    const from = receiver.messages.length;
    for (const [action, datagram] of [
      ["keep", "/stale\0\0,\0\0\0"],
      ["keep", "/bye\0\0\0\0,\0\0\0"],
      ["send", PING],
    ]) {
      page.send(requestFor(Buffer.from(datagram), "127.0.0.1", action));
    }
    await once(page, "message");
    const heard = receiver.next("/bye");
    page.terminate();
    await heard;
    expect(receiver.messages.slice(from)).toMatchObject([
      { address: "/ping" },
      { address: "/bye" },
    ]);
  });

  test("browsing lasts as long as the page asks for it", async () => {
    const page = socketTo(HOST_PATHS.receivers);
    const lists = [];
    page.on("message", (json) => lists.push(JSON.parse(json)));
    await waitUntil("the list", () => lists.length === 2);
    expect(lists).toMatchObject([[], [{ name: "Show" }]]);
    expect(stopBrowsing).not.toHaveBeenCalled();
    page.close();
    await waitUntil("the stop", () => stopBrowsing.mock.calls.length);
  });
});

test("a port in use is named", async () => {
  await expect(startHost({ ...options, port: Number(port) })).rejects.toThrow(
    `port ${port} is in use`,
  );
});
