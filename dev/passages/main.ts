import { program } from 'commander';
import { describeError } from '../../src/editor/commands/describeError';
import { pinPassage } from './pinPassage';

program
  .name('npm run pin --')
  .description("Records a passage's fingerprint in a file of content/passages")
  .argument('<file>', 'content/passages/<book id>.yaml')
  .argument('<passage>', 'a code from `quotes suggest`, or the text')
  .requiredOption('--tags <ids...>', 'themes of the book that the passage answers')
  .option('--chapter <name>', 'replaces the detected chapter')
  .option('--from <directory>', 'reads <book id>.txt instead of downloading')
  .action(
    async (
      filePath: string,
      codeOrText: string,
      options: { tags: string[]; chapter?: string; from?: string },
    ) => {
      console.log(await pinPassage(filePath, { ...options, codeOrText, textsDirectory: options.from }));
    },
  )
  .parseAsync()
  .catch((error: unknown) => program.error(describeError(error)));
