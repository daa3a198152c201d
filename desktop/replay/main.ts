import { isMainThread } from "node:worker_threads";
import { serveThread } from "./thread-analyser";

if (isMainThread) await import("./command");
else serveThread();
