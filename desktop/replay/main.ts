// Also the entry point of replay's threads.
import { isMainThread } from "node:worker_threads";
import { CHECKOUT, runAsScript } from "../checkout";
import { replayCommand } from "./command";
import { serveThread } from "./thread-analyser";

if (isMainThread) await runAsScript(replayCommand(CHECKOUT));
else serveThread();
