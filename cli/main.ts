#!/usr/bin/env node
import { Command } from "commander";
import { description, name, version } from "../package.json";
import { addBackupCommands } from "./commands/backup";
import { addDemoCommand } from "./commands/demo";
import { addDeviceCommands } from "./commands/device";
import { addMapCommands } from "./commands/map";
import { addServeCommand } from "./commands/serve";
import { addSimulateCommand } from "./commands/simulate";
import { addUserCommands } from "./commands/user";
import { exitWith } from "./stop";

// Each command imports the server or the simulator inside its action, so that --help is instant.
const program = new Command(name)
  .description(description)
  .version(version)
  .showHelpAfterError("Add --help to see how it is used.");

addDemoCommand(program);
addServeCommand(program);
addDeviceCommands(program);
addUserCommands(program);
addMapCommands(program);
addSimulateCommand(program);
addBackupCommands(program);

await program.parseAsync().catch(exitWith);
