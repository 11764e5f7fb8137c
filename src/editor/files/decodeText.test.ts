import { encodeText } from '../../../test/support/encodeText';
import { decodeText } from './decodeText';

const TEXTS = [
  'Автор;Название\r\nИванова;Маяк\r\n',
  'author,title\nИванова,Маяк',
  'Ёжик ушёл — «домой».',
  'АВТОР;НАЗВАНИЕ\nИВАНОВА;МАЯК',
  'id;Год\n1;2000',
  'title;url\nМы;https://shop.example/?q=%D0%9C%D1%8B',
];
const ENCODERS = {
  'UTF-8': (text) => Buffer.from(text),
  'UTF-8 with a BOM': (text) => Buffer.from(`\ufeff${text}`),
  'UTF-16LE': (text) => Buffer.from(`\ufeff${text}`, 'utf16le'),
  'UTF-16BE': (text) => Buffer.from(`\ufeff${text}`, 'utf16le').swap16(),
  'windows-1251': (text) => encodeText(text, 'windows-1251'),
};

describe.each(Object.entries(ENCODERS))('%s', (_name, encode) => {
  test.each(TEXTS)('decodes the short text %j', (text) => {
    expect(decodeText(encode(text), 'a.csv').text).toBe(text);
  });
});

test('returns the name of the encoding', () => {
  expect(decodeText(encodeText(TEXTS[0], 'windows-1251'), 'a.csv').encoding).toBe('windows-1251');
});

test('decodes UTF-8 that follows a long ASCII prefix', () => {
  const text = `${'a;b\n'.repeat(100_000)}Иванова;Маяк`;
  expect(decodeText(Buffer.from(text), 'a.csv').text).toBe(text);
});

test('decodes KOI8-R when it is an extra encoding', () => {
  const text = 'Смотритель поднялся на маяк.';
  expect(decodeText(encodeText(text, 'koi8-r'), 'a.txt', ['koi8-r']).text).toBe(text);
});

test.each([
  ['UTF-8 with an invalid byte', Buffer.concat([Buffer.from([0xff]), Buffer.from('Автор;Название\nЯн;Мы')])],
  ['UTF-8 truncated inside a letter', Buffer.from('Автор;Название').subarray(0, -1)],
  ['a mix of encodings', Buffer.concat([Buffer.from('Автор\n'), encodeText('Петрова', 'windows-1251')])],
  ['binary data', Buffer.from([0, 1, 2, 3, 0xfe, 0, 0])],
])('refuses %s', (_name, bytes) => {
  expect(() => decodeText(bytes, 'a.csv')).toThrow('file.unknown-encoding');
});
