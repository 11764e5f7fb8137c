import { createProgram, runProgram } from './cli/program';
import { addMigrateCommand, addSeedCommand } from './commands/setupCommands';

const program = createProgram();

// In the order of --help.
addMigrateCommand(program);
addSeedCommand(program);

void runProgram(program);
