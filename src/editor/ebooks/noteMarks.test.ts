import { removeNoteMarks } from './noteMarks';

test.each(['[7]', ' [7]', '{7}', '[*7]', '(*7)', ' (*)', '*', '**', '*7', '(7)', '¹²', '7', ' ([7])'])(
  'removes the mark %j',
  (mark) => {
    expect(removeNoteMarks(`Робот встал${mark}, и всё стихло.`)).toBe('Робот встал, и всё стихло.');
  },
);

test.each([
  'Графиня *** жила в городе Б** в 18** году.',
  'В зале 20 м², а дверей мало (2).',
  'Летел Ту154, глава 7.',
])('keeps %j', (text) => {
  expect(removeNoteMarks(text)).toBe(text);
});
