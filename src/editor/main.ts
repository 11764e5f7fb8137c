import { createProgram, runProgram } from './cli/program';
import { addCoverCommand, addReviewCommand } from './commands/bookCommands';
import {
  addCheckCommand,
  addPublishCommand,
  addReleasesCommand,
  addRollbackCommand,
  addRoutesCommand,
} from './commands/publishCommands';
import { addReportCommand } from './commands/reportCommand';
import { addMigrateCommand, addSeedCommand } from './commands/setupCommands';
import { addExportCommand, addImportCommand } from './commands/sheetCommands';
import { addQuotesCommand } from './quotes/quotesCommand';

const program = createProgram();

// In the order of --help. A command imports a slow library only when it runs, so that the others start quickly.
addExportCommand(program);
addImportCommand(program);
addQuotesCommand(program);
addCoverCommand(program);
addReviewCommand(program);
addRoutesCommand(program);
addCheckCommand(program);
addReportCommand(program);
addPublishCommand(program);
addReleasesCommand(program);
addRollbackCommand(program);
addMigrateCommand(program);
addSeedCommand(program);

void runProgram(program);
