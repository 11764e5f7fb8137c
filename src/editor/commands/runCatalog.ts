import { CommanderError } from 'commander';
import { createProgram, describeUsageError } from '../cli/program';
import { addReviewCommand } from './reviewCommands';
import { addCoverCommand } from './coverCommand';
import { describeError } from './describeError';
import { addHistoryCommand, addRestoreCommand } from './historyCommands';
import { addCheckCommand, addPublishCommand, addRoutesCommand } from './publishCommands';
import { addQuotesCommand } from './quotesCommand';
import { addReleasesCommand, addRollbackCommand, addWithdrawCommand } from './releaseCommands';
import { addReportCommand } from './reportCommand';
import { addMigrateCommand, addSeedCommand } from './setupCommands';
import { addExportCommand, addImportCommand } from './sheetCommands';

const FAILURE_EXIT_CODE = 1;
const USAGE_EXIT_CODE = 2;

// In the order of --help. A command imports a slow library only when it runs, so that the others start quickly.
const COMMAND_BUILDERS = [
  addExportCommand,
  addImportCommand,
  addQuotesCommand,
  addCoverCommand,
  addReviewCommand,
  addRoutesCommand,
  addCheckCommand,
  addReportCommand,
  addPublishCommand,
  addWithdrawCommand,
  addReleasesCommand,
  addRollbackCommand,
  addHistoryCommand,
  addRestoreCommand,
  addMigrateCommand,
  addSeedCommand,
];

/** Runs the command that `args` names and returns its exit code. */
export async function runCatalog(args: string[]): Promise<number> {
  const program = createProgram();
  for (const addCommand of COMMAND_BUILDERS) addCommand(program);
  try {
    await program.parseAsync(args, { from: 'user' });
    return 0;
  } catch (error) {
    if (!(error instanceof CommanderError)) {
      console.error(describeError(error));
      return FAILURE_EXIT_CODE;
    }
    if (error.exitCode === 0) return 0;
    if (error.code !== 'commander.help') console.error(describeUsageError(error));
    return USAGE_EXIT_CODE;
  }
}
