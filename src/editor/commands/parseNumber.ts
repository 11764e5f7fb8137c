import { InvalidArgumentError } from 'commander';

/** Parses an argument that is a number from the output of `listCommand`. */
export function createNumberParser(listCommand: string): (text: string) => number {
  return (text) => {
    if (!/^\d{1,9}$/.test(text)) throw new InvalidArgumentError(`Нужен номер из списка ${listCommand}.`);
    return Number(text);
  };
}
