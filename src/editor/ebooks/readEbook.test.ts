import { truncateSync } from 'node:fs';
import { createEpub, createFb2, createTemporaryDirectory, createZip } from '../../../test/quotes/ebookFiles';
import { encodeText } from '../../../test/support/encodeText';
import { readEbook } from './readEbook';

const { writeFile } = createTemporaryDirectory();
const SENTENCE = 'Тестовый робот долго шёл по дороге и думал о том, что его никто не ждёт в этом городе.';
const BODY = `<body><section><p>${SENTENCE}</p></section></body>`;
const FB2 = createFb2(BODY);

async function readStory(name, content) {
  const { paragraphs } = await readEbook(writeFile(name, content));
  return paragraphs.filter(({ role }) => role === 'story').map(({ headings, text }) => [...headings, text]);
}

function createEncryptionEntry(uri) {
  return { 'META-INF/encryption.xml': `<encryption><enc:CipherReference URI="${uri}"/></encryption>` };
}

test.each([
  ['UTF-8 FB2', 'a.fb2', FB2],
  ['windows-1251 FB2', 'a.FB2', encodeText(createFb2(BODY, { encoding: 'windows-1251' }), 'windows-1251')],
  ['UTF-8 FB2 declared as windows-1251', 'a.fb2', createFb2(BODY, { encoding: 'windows-1251' })],
  ['zipped FB2', 'a.fb2.zip', createZip({ 'книга.fb2': FB2, '__MACOSX/._книга.fb2': 'x' })],
  ['zipped FB2 with the wrong extension', 'a.fb2', createZip({ 'a.fb2': FB2 })],
  ['EPUB', 'a.epub', createEpub([`<p>${SENTENCE}</p>`])],
  [
    'EPUB with an obfuscated font',
    'a.epub',
    createEpub([SENTENCE], { extraEntries: createEncryptionEntry('OPS/a.otf') }),
  ],
  ['UTF-8 text with a BOM', 'a.txt', `\ufeff${SENTENCE}\r\n`],
  ['UTF-16 text', 'a.txt', Buffer.from(`\ufeff${SENTENCE}`, 'utf16le')],
  ['windows-1251 text', 'a.txt', encodeText(SENTENCE, 'windows-1251')],
  ['KOI8-R text', 'a.txt', encodeText(SENTENCE, 'koi8-r')],
])('reads %s', async (_, name, content) => {
  expect(await readStory(name, content)).toEqual([[SENTENCE]]);
});

describe('FB2', () => {
  test('takes chapters from nested sections', async () => {
    const body = `<body><title><p>Книга 1</p></title><section><title><p>Часть 1</p></title>
      <section><title><p>Глава 1</p><p>Утро</p></title><p>Робот встал.</p></section>
      <section><title><p>Глава 2</p></title><p>Робот сел.</p></section></section></body>`;
    expect(await readStory('a.fb2', createFb2(body))).toEqual([
      ['Часть 1', 'Глава 1', 'Утро', 'Робот встал.'],
      ['Часть 1', 'Глава 2', 'Робот сел.'],
    ]);
  });

  test('leaves notes, epigraphs and advertisements out of the story', async () => {
    const bodies = `<body><myheader><p>Реклама.</p></myheader><epigraph><p>Эпиграф.</p></epigraph>
      <section><p>Ро<emphasis>бот</emphasis><a l:href="#n" type="note">1</a> встал.</p></section></body>
      <body name="notes"><section id="n"><title><p>1</p></title><p>Сноска.</p></section></body>`;
    expect(await readStory('a.fb2', createFb2(bodies))).toEqual([['Робот встал.']]);
  });

  test('removes the brackets around a note mark', async () => {
    const body = '<body><p>Робот встал (<a l:href="#n" type="note">1</a>), и всё стихло.</p></body>';
    expect(await readStory('a.fb2', createFb2(body))).toEqual([['Робот встал, и всё стихло.']]);
  });

  test('reads the edition', async () => {
    expect(await readEbook(writeFile('a.fb2', FB2))).toMatchObject({
      title: 'Книга 1',
      authors: ['Автор 1'],
      translators: ['Тест Переводов'],
      publisher: 'Тестиздат',
      year: '2020',
    });
  });
});

describe('EPUB', () => {
  test.each([
    ['heading elements', '<h2>Глава #</h2>'],
    ['title classes', '<div class="title2"><p>Глава #</p></div>'],
    ['ordinary paragraphs', '<p><b>Глава #</b></p>'],
  ])('takes chapters in spine order from %s', async (_, heading) => {
    const epub = createEpub([
      '<h1>Роботы</h1>',
      `${heading.replace('#', '1')}<p>Робот&nbsp;встал.</p>`,
      `${heading.replace('#', '2')}<p>Робот\nсел.</p>`,
    ]);
    expect(await readStory('a.epub', epub)).toEqual([
      ['Глава 1', 'Робот встал.'],
      ['Глава 2', 'Робот сел.'],
    ]);
  });

  test('leaves notes, front matter and back matter out of the story', async () => {
    const epub = createEpub([
      '<section epub:type="copyright-page"><p>Права.</p></section><h1>Предисловие к изданию</h1><p>Статья.</p>',
      '<h2>Глава 1</h2><p>Робот<sup><a href="#n">12</a></sup> встал.</p><aside id="n">Сноска.</aside>',
      '<h1>Редакционные комментарии</h1><h2>Глава 1</h2><p>Пояснение.</p>',
    ]);
    expect(await readStory('a.epub', epub)).toEqual([['Глава 1', 'Робот встал.']]);
  });

  test.each([
    '<a href="#n"><sup>*7</sup></a>',
    '<a href="#n"><sup>(*7)</sup></a>',
    '<sup>7</sup>',
    '<sup>1, 2</sup>',
    ' [<a href="#n">7</a>]',
    '<a role="doc-noteref" href="#n">а</a>',
  ])('removes the note mark %s', async (mark) => {
    expect(await readStory('a.epub', createEpub([`<p>Робот ел${mark}, и всё стихло.</p>`]))).toEqual([
      ['Робот ел, и всё стихло.'],
    ]);
  });

  test('keeps an exponent', async () => {
    expect(await readStory('a.epub', createEpub(['<p>В зале 20 м<sup>2</sup>.</p>']))).toEqual([
      ['В зале 20 м2.'],
    ]);
  });

  describe.each([
    [
      'an NCX',
      'toc.ncx',
      (label, href) =>
        `<navPoint><navLabel><text>${label}</text></navLabel><content src="${href}"/></navPoint>`,
      (entries) => `<ncx><navMap>${entries}</navMap></ncx>`,
    ],
    [
      'a navigation document',
      'nav.xhtml',
      (label, href) => `<li><a href="${href}">${label}</a></li>`,
      (entries) => `<html><nav epub:type="toc"><ol>${entries}</ol></nav></html>`,
    ],
  ])('with %s', (_name, fileName, formatEntry, formatDocument) => {
    function readWithContents(bodies, hrefByLabel) {
      const entries = Object.entries(hrefByLabel).map(([label, href]) =>
        formatEntry(label, `text/part%20${href}`),
      );
      const epub = createEpub(bodies, {
        extraItems: `<item href="${fileName}" properties="${fileName === 'nav.xhtml' ? 'nav' : ''}"/>`,
        extraEntries: { [`OPS/${fileName}`]: formatDocument(entries.join('')) },
      });
      return readStory('a.epub', epub);
    }

    test('takes a chapter without heading markup from the table of contents', async () => {
      const bodies = [
        '<h2>Пролог</h2><p>Робот встал.</p><a id="b"/><p>Полдень</p><p>Робот сел.</p>',
        '<img src="title.png"/><p>Робот лёг.</p>',
      ];
      expect(
        await readWithContents(bodies, { Пролог: '0.xhtml', Полдень: '0.xhtml#b', Вечер: '1.xhtml' }),
      ).toEqual([
        ['Пролог', 'Робот встал.'],
        ['Полдень', 'Робот сел.'],
        ['Вечер', 'Робот лёг.'],
      ]);
    });

    test("ignores a converter's labels", async () => {
      const story = await readWithContents(['Робот встал.', 'Робот сел.'], {
        Start: '0.xhtml',
        Section2: '1.xhtml',
      });
      expect(story).toEqual([['Робот встал.'], ['Робот сел.']]);
    });
  });

  test('keeps forced line breaks', async () => {
    expect(await readStory('a.epub', createEpub(['<p>Робот встал,<br/>\n Робот сел.</p>']))).toEqual([
      ['Робот встал,\nРобот сел.'],
    ]);
  });

  test.each([
    ['2', '<dc:contributor opf:role="trl">Т. Переводов</dc:contributor>'],
    [
      '3',
      '<dc:contributor id="t">Т. Переводов</dc:contributor><meta refines="#t" property="role">trl</meta>',
    ],
  ])('reads the translator of EPUB %s', async (_, translator) => {
    const epub = createEpub([SENTENCE], { metadata: `<dc:creator>Автор 1</dc:creator>${translator}` });
    expect((await readEbook(writeFile('a.epub', epub))).translators).toEqual(['Т. Переводов']);
  });
});

function createPasswordProtectedZip() {
  const zip = createZip({ 'a.fb2': FB2 });
  const flagsOffset = zip.indexOf('PK\x01\x02') + 8;
  zip[flagsOffset] |= 1;
  return zip;
}

function createZipWithChangedLetter() {
  const zip = createZip({ 'a.fb2': FB2 }, 0);
  zip.write('хобот', zip.indexOf('робот'));
  return zip;
}

test.each([
  ['an empty file', 'a.txt', () => '', 'file.empty'],
  ['an unsupported format', 'a.pdf', () => '%PDF-1.7', 'ebook.unsupported-format'],
  ['a truncated FB2', 'a.fb2', () => FB2.slice(0, -80), 'ebook.damaged'],
  ['a truncated EPUB', 'a.epub', () => createEpub([SENTENCE]).subarray(0, 400), 'ebook.damaged'],
  ['a web page saved as EPUB', 'a.epub', () => '<html>Ошибка</html>', 'ebook.damaged'],
  ['an archive with a wrong checksum', 'a.zip', createZipWithChangedLetter, 'ebook.damaged'],
  ['a password-protected archive', 'a.zip', createPasswordProtectedZip, 'ebook.encrypted'],
  [
    'an EPUB with DRM',
    'a.epub',
    () => createEpub([SENTENCE], { extraEntries: createEncryptionEntry('OPS/text/part%200.xhtml') }),
    'ebook.encrypted',
  ],
  ['an archive without a book', 'a.zip', () => createZip({ 'a.doc': 'x' }), 'ebook.no-book-in-archive'],
  [
    'an archive of several books',
    'a.zip',
    () => createZip({ 'a.fb2': FB2, 'b.fb2': FB2 }),
    'ebook.several-books-in-archive',
  ],
  [
    'an archive that unpacks past the limit',
    'a.zip',
    () => createZip({ 'a.fb2': Buffer.alloc(51 * 2 ** 20) }),
    'ebook.too-large',
  ],
  ['a text past the limit', 'a.txt', () => SENTENCE.repeat(75_000), 'ebook.text-too-long'],
  ['excessive nesting', 'a.fb2', () => createFb2('<section>'.repeat(10_000)), 'ebook.markup-too-complex'],
  ['a book in another language', 'a.txt', () => 'The robot waited.', 'ebook.no-russian-text'],
  [
    'binary data',
    'a.txt',
    () => Buffer.from(Array.from({ length: 4096 }, (_, index) => index * 37)),
    'file.unknown-encoding',
  ],
])('refuses %s', async (_, name, createContent, expectedCode) => {
  await expect(readEbook(writeFile(name, createContent()))).rejects.toThrow(expectedCode);
});

test('refuses a file past the size limit', async () => {
  const filePath = writeFile('large.fb2', FB2);
  truncateSync(filePath, 51 * 2 ** 20);
  await expect(readEbook(filePath)).rejects.toThrow('file.too-large');
});
