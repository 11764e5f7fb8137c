import { InvalidArgumentError } from 'commander';

export function createIntegerParser(errorMessage: string, min = 0, max = 1e9): (text: string) => number {
  return (text) => {
    if (/^\d+$/.test(text) && Number(text) >= min && Number(text) <= max) return Number(text);
    throw new InvalidArgumentError(errorMessage);
  };
}
