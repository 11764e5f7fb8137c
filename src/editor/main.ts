import { createProgram, runProgram } from './cli/program';
import { addCoverCommand, addReviewCommand } from './commands/bookCommands';
import {
  addCheckCommand,
  addPublishCommand,
  addReleasesCommand,
  addRollbackCommand,
  addRoutesCommand,
} from './commands/publishCommands';
import { addMigrateCommand, addSeedCommand } from './commands/setupCommands';
import { addExportCommand, addImportCommand } from './commands/sheetCommands';

const program = createProgram();

// In the order of --help.
addExportCommand(program);
addImportCommand(program);
addCoverCommand(program);
addReviewCommand(program);
addRoutesCommand(program);
addCheckCommand(program);
addPublishCommand(program);
addReleasesCommand(program);
addRollbackCommand(program);
addMigrateCommand(program);
addSeedCommand(program);

void runProgram(program);
