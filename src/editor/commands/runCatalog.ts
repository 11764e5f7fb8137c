import { CommanderError } from 'commander';
import { createProgram, describeUsageError } from '../cli/program';
import { addReviewCommand } from './reviewCommands';
import { addCoverCommand } from './coverCommand';
import { describeError } from './describeError';
import { addHistoryCommands } from './historyCommands';
import { addPublishCommands } from './publishCommands';
import { addQuotesCommand } from './quotesCommand';
import { addReleaseCommands } from './releaseCommands';
import { addReportCommand } from './reportCommand';
import { addSetupCommands } from './setupCommands';
import { addSheetCommands } from './sheetCommands';

const FAILURE_EXIT_CODE = 1;
const USAGE_EXIT_CODE = 2;

// In the order of --help. A command imports a slow library only when it runs, so that the others start quickly.
const COMMAND_BUILDERS = [
  addSheetCommands,
  addQuotesCommand,
  addCoverCommand,
  addReviewCommand,
  addReportCommand,
  addPublishCommands,
  addReleaseCommands,
  addHistoryCommands,
  addSetupCommands,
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
