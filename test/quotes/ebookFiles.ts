// Builders of synthetic e-books. All of their text is written for the tests.
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { zipSync } from 'fflate';
import { buildParagraphs } from '../../src/editor/ebooks/paragraphs';
import { parsePlainText } from '../../src/editor/ebooks/plainText';
import { buildTextIndex } from '../../src/editor/quotes/textIndex';

export function parseParagraphs(text: string) {
  return buildParagraphs(parsePlainText(text));
}

export function indexText(text: string) {
  return buildTextIndex(parseParagraphs(text));
}

/** The directory is removed after the tests of the calling file. */
export function createTemporaryDirectory() {
  const directory = mkdtempSync(path.join(tmpdir(), 'quotes-'));
  afterAll(() => rmSync(directory, { recursive: true }));
  const writeFile = (name: string, content: string | Uint8Array) => {
    writeFileSync(path.join(directory, name), content);
    return path.join(directory, name);
  };
  return { directory, writeFile };
}

export function createZip(contentByName: Record<string, string | Uint8Array>, level: 0 | 1 = 1) {
  const entries = Object.entries(contentByName).map(([name, content]) => [
    name,
    new Uint8Array(Buffer.from(content)),
  ]);
  return Buffer.from(zipSync(Object.fromEntries(entries), { level }));
}

export function createFb2(bodies: string, { title = 'Книга 1', encoding = 'utf-8' } = {}) {
  return `<?xml version="1.0" encoding="${encoding}"?>
    <FictionBook xmlns="http://www.gribuser.ru/xml/fictionbook/2.0" xmlns:l="http://www.w3.org/1999/xlink">
      <description>
        <title-info>
          <author><first-name>Автор</first-name><last-name>1</last-name></author>
          <book-title>${title}</book-title>
          <annotation><p>Аннотация издателя.</p></annotation>
          <translator><first-name>Тест</first-name><last-name>Переводов</last-name></translator>
        </title-info>
        <publish-info><publisher>Тестиздат</publisher><year>2020</year></publish-info>
      </description>
      ${bodies}
      <binary id="cover" content-type="image/png">AAAA</binary>
    </FictionBook>`;
}

/** The archive and the manifest list the documents in reverse, so only the spine gives their order. */
export function createEpub(bodies: string[], { metadata = '', extraItems = '', extraEntries = {} } = {}) {
  const items = bodies.map((_, index) => `<item id="d${index}" href="text/part%20${index}.xhtml"/>`);
  const itemReferences = bodies.map((_, index) => `<itemref idref="d${index}"/>`);
  const documents = bodies.map((body, index) => [
    `OPS/text/part ${index}.xhtml`,
    `<html><head><title/><style>p {}</style></head><body>${body}</body></html>`,
  ]);
  return createZip({
    'META-INF/container.xml':
      '<container><rootfiles><rootfile full-path="OPS/book.opf"/></rootfiles></container>',
    'OPS/book.opf': `<package><metadata><dc:title>Книга 1</dc:title>${metadata}</metadata>
      <manifest>${items.reverse().join('')}${extraItems}</manifest><spine>${itemReferences.join('')}</spine></package>`,
    ...Object.fromEntries(documents.reverse()),
    ...extraEntries,
  });
}
