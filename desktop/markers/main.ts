import { markersCommand } from "./command";

await markersCommand("npm run markers --")
  .showHelpAfterError("For help: npm run markers -- --help")
  .parseAsync();
