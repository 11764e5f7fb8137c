import { formatLogEntry } from './log';

const getLogEntry = (error) => formatLogEntry('Action failed', error);

test('an entry names the event, the error and its cause', () => {
  const error = new Error('Write failed', { cause: new RangeError('limit=500 exceeded') });
  expect(getLogEntry(error)).toMatch(
    /^Action failed\nError: Write failed\n[^]*\nCaused by RangeError: limit=500 exceeded\n/,
  );
});

test('an entry has the stack', () => {
  expect(getLogEntry(new Error('Write failed'))).toMatch(/\n\s+at .*log\.test\.ts/);
});

test.each([
  ['an id', 'Book id=7c1e0000-0000-4000-8000-00000000000a is missing', '7c1e'],
  ['Russian text', 'No option Травля в школе, 13 лет', /[а-я]|13/],
  ['a quoted tag', "Cannot read property 'bullying' of undefined", 'bullying'],
  ['JSON', 'Unexpected token \'}\', "{"tags":["grief"],}" is not valid JSON', 'grief'],
  ['a link', 'Unable to open URL: https://shop.example/?q=%D0%A7', 'shop.example'],
  ['a phone number', 'Unable to open URL: tel:88002000122', '88002000122'],
  ['a line that looks like a stack frame', 'Invalid text "one\n    at night"', 'night'],
])('%s in a message is redacted', (_, message, privateValue) => {
  const entry = getLogEntry(new Error('Write failed', { cause: new Error(message) }));
  expect(entry.replace(/:\d+:\d+/g, '')).not.toMatch(privateValue);
});

test('a thrown string is redacted', () => {
  expect(getLogEntry('No option Травля')).toBe('Action failed\nNo option <redacted>');
});

test('a cyclic cause ends the entry', () => {
  const error = new Error('Write failed');
  error.cause = error;
  expect(getLogEntry(error).match(/Caused by/g)).toHaveLength(5);
});
