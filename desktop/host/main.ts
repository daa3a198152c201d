import { CHECKOUT, runAsScript } from "../checkout";
import { hostCommand } from "./command";

await runAsScript(hostCommand(CHECKOUT));
