import { runAsScript } from "../checkout";
import { listenCommand } from "./command";

await runAsScript(listenCommand());
