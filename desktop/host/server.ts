import { createHash, randomUUID } from "node:crypto";
import { once } from "node:events";
import { readFile } from "node:fs/promises";
import { createServer, type RequestListener } from "node:http";
import type { AddressInfo } from "node:net";
import { join } from "node:path";
import sirv from "sirv";
import { type WebSocket, WebSocketServer } from "ws";
import { HOST_PATHS, MAX_REQUEST_BYTES } from "@/core/network/host-protocol";
import type { HostInfo, LaunchOptions } from "@/core/network/launch-options";
import { listeningError } from "../command-line";
import type { Browse } from "../mdns/browse";
import { isFromOwnPage, mayRead, securityHeaders } from "./guards";
import { relay } from "./relay";
import { RunningTab } from "./running-tab";

export interface HostOptions {
  readonly port: number;
  /** The browser build. */
  readonly folder: string;
  readonly launch: LaunchOptions;
  readonly browse: Browse | null;
  readonly log: (line: string) => void;
}

export interface Host {
  readonly url: string;
  hasPage(): boolean;
  close(): Promise<void>;
}

const LOOPBACK = "127.0.0.1";

/** Serves the browser build on loopback, and does for it what a browser cannot. */
export async function startHost(options: HostOptions): Promise<Host> {
  const runningTab = new RunningTab((isThere) =>
    options.log(
      isThere
        ? "The page is back."
        : `The page has gone, so nothing is being sent. Open ${url} to go on.`,
    ),
  );
  const services = new Map<string | undefined, (page: WebSocket) => void>([
    [HOST_PATHS.relay, (page) => relay(page, options.log)],
    [HOST_PATHS.receivers, (page) => listReceivers(page, options.browse)],
    [HOST_PATHS.tab, (page) => runningTab.serve(page)],
  ]);
  // ws turns Nagle's algorithm off, as browsers do on their side.
  const pages = new WebSocketServer({
    noServer: true,
    maxPayload: MAX_REQUEST_BYTES,
  });
  const server = createServer(answerRequests(options));
  server.on("upgrade", (request, socket, head) => {
    const service = services.get(request.url);
    if (!service || !isFromOwnPage(request)) {
      socket.on("error", () => socket.destroy());
      socket.end("HTTP/1.1 403 Forbidden\r\nConnection: close\r\n\r\n");
      return;
    }
    pages.handleUpgrade(request, socket, head, (page) => {
      // ws has already closed a connection that broke the protocol or the limit.
      page.on("error", () => {});
      service(page);
    });
  });

  await once(server.listen(options.port, LOOPBACK), "listening").catch(
    (error) => Promise.reject(listeningError(error, options.port)),
  );
  const url = `http://${LOOPBACK}:${(server.address() as AddressInfo).port}/`;
  return {
    url,
    hasPage: () => pages.clients.size > 0,
    async close() {
      for (const page of pages.clients) page.terminate();
      server.close().closeAllConnections();
      await once(server, "close");
    },
  };
}

function answerRequests({ folder, launch }: HostOptions): RequestListener {
  // `dev` reads the folder on each request, so a rebuild needs no restart.
  const serveFile = sirv(folder, { dev: true, etag: true });
  const run = randomUUID();
  return async (request, response) => {
    if (!mayRead(request)) {
      response.writeHead(403).end("Open the address that the host printed.");
      return;
    }
    for (const header of Object.entries(securityHeaders(request))) {
      response.setHeader(...header);
    }
    if (request.method !== "GET" && request.method !== "HEAD") {
      response.writeHead(405, { Allow: "GET, HEAD" }).end();
    } else if (request.url === HOST_PATHS.launchOptions) {
      response.setHeader("Content-Type", "application/json");
      response.setHeader("Cache-Control", "no-store");
      const info: HostInfo = { run, build: await buildIn(folder), launch };
      response.end(JSON.stringify(info));
    } else {
      // The app asks for whole files, and sirv throws on a backward range.
      delete request.headers.range;
      serveFile(request, response);
    }
  };
}

/** The page names its script by content, and that script names all others. */
async function buildIn(folder: string): Promise<string> {
  const page = await readFile(join(folder, "index.html")).catch(() => "");
  return createHash("sha1").update(page).digest("hex");
}

function listReceivers(page: WebSocket, browse: Browse | null): void {
  // Clears what the page knew from a host that has since been restarted.
  page.send("[]");
  if (!browse) return;
  const stop = browse((receivers) => page.send(JSON.stringify(receivers)));
  page.on("close", stop);
}
