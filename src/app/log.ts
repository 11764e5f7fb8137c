const MAX_CAUSE_DEPTH = 5;
const STACK_FRAME = /^\s+at /;

// Answers, books and typed text can reach a message as a quoted value, a link, an id or Russian text.
const PRIVATE_VALUES = [
  /["'`«][^]*["'`»]/g,
  /\b(https?:\/\/|tel:)\S+/gi,
  /[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}/gi,
  /[а-яё]([^]*[а-яё])?/gi,
];

function redactMessage(message: string): string {
  return PRIVATE_VALUES.reduce((text, pattern) => text.replace(pattern, '<redacted>'), message);
}

function formatError(error: unknown, depth = 0): string {
  if (!(error instanceof Error)) return redactMessage(String(error));
  const stackFrames = (error.stack ?? '')
    .replace(error.message, '')
    .split('\n')
    .filter((line) => STACK_FRAME.test(line));
  const lines = [`${error.name}: ${redactMessage(error.message)}`, ...stackFrames];
  if (error.cause !== undefined && depth < MAX_CAUSE_DEPTH) {
    lines.push(`Caused by ${formatError(error.cause, depth + 1)}`);
  }
  return lines.join('\n');
}

/** Logs an error with its stack and causes. `event` is a constant text, since it is not redacted. */
export type LogError = (event: string, error: unknown) => void;

export function formatLogEntry(event: string, error: unknown): string {
  return `${event}\n${formatError(error)}`;
}
