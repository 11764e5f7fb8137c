import { runCatalog } from './commands/runCatalog';

void runCatalog(process.argv.slice(2)).then((exitCode) => {
  process.exitCode = exitCode;
});
