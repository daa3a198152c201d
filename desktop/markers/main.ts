import { runAsScript } from "../checkout";
import { markersCommand } from "./command";

await runAsScript(markersCommand());
