import { MAX_QUOTE_LENGTH } from '../../../domain/catalog';
import { formatBookName } from '../../../domain/text';
import type { Wording } from '../../cli/wording';
import { formatPassageCode } from '../../quotes/fingerprint';
import type { BookEvidence } from '../../quotes/identifyBook';
import type { Passage } from '../../quotes/passage';
import type { QuoteVisibility, TagVisibility } from '../../quotes/quoteVisibility';
import { joinReferenceParts } from '../../quotes/reference';
import type { Verification } from '../../quotes/verifyQuote';

function describeNearestText(text?: string): string {
  return text ? ` Ближайший отрывок:\n${text}` : '';
}

export const quoteWording: Wording<'quote'> = {
  'quote.unidentified-book': ({ book, title, authors, firstLines }) =>
    [
      `По файлу не видно, что это ${formatBookName(book)}.`,
      title
        ? `В файле книга «${title}», автор: ${authors.join(', ') || 'не указан'}.`
        : `Он начинается так:\n  ${firstLines.join('\n  ')}`,
      'Если вы открыли файл и убедились, что в нём именно эта книга, добавьте --same-book.',
    ].join('\n'),
  'quote.unknown-tag': ({ name, bookTagTitles }) =>
    `У книги нет тега «${name}». Её теги: ${bookTagTitles.map((title) => `«${title}»`).join(', ') || 'пока нет'}.`,
  'quote.no-themes': () => 'У книги нет тем. Добавьте их в её теги или задайте слова: --words',
  'quote.no-edition': () =>
    'Укажите издание, а для переводной книги и переводчика: --source "Перевод И. Фамилия. Издательство, год"',
  'quote.too-long': ({ length }) =>
    `Отрывок слишком длинный: знаков в нём ${length}, а можно ${MAX_QUOTE_LENGTH}.`,
  'quote.unknown-code': ({ passageCode }) => `Отрывка с кодом ${passageCode} в этой книге нет.`,
  'quote.not-in-text': ({ nearestText }) => `Таких слов в книге нет.${describeNearestText(nearestText)}`,
  'quote.partial-sentence': ({ nearestText }) =>
    `Цитата должна состоять из целых предложений.${describeNearestText(nearestText)}`,
  'quote.several-speeches': () => 'В отрывок попало имя действующего лица. Возьмите слова из одной реплики.',
  'quote.outside-story': ({ chapter }) =>
    `Это эпиграф, заголовок, предисловие или примечание${chapter ? ` (${chapter})` : ''}, и слова могут быть чужими. ` +
    'Если их написал автор книги, добавьте --authors-words.',
  'quote.not-verified': ({ missingCount, quoteCount }) =>
    `Не найдено цитат: ${missingCount} из ${quoteCount}.`,
  'quote.download-refused': ({ url, status }) => `Текст не скачан: сервер ответил ошибкой ${status}. ${url}`,
  'quote.network-failure': ({ url }) => `Текст не скачан: нет связи или сервер не ответил вовремя. ${url}`,
  'quote.starter-passage-missing': ({ sha256, tags, chapter }) =>
    `Отрывок (${[sha256.slice(0, 8), ...tags, chapter].filter(Boolean).join(', ')}) не найден в тексте.`,
  'quote.load-incomplete': ({ skippedBookCount }) =>
    (skippedBookCount > 0 ? `Книг пропущено, потому что нет связи: ${skippedBookCount}.\n` : '') +
    'Загружено не всё. Повторный запуск добавит только недостающее.',
};

export const EVIDENCE_DESCRIPTIONS: Record<BookEvidence, string> = {
  metadata: 'Книга узнана по описанию в файле.',
  'title-page': 'Книга узнана по первым строкам файла.',
  heading: 'Из файла взят только раздел с названием книги.',
  'stored-quote': 'Книга узнана по цитате, которая у неё уже есть.',
  editor: 'Что в файле именно эта книга, подтвердили вы; программа этого не проверяла.',
};

export function formatPassage({ text, chapter }: Passage): string {
  const header = [`код ${formatPassageCode(text)}`, chapter].filter(Boolean).join(' · ');
  return `${header}\n${text.replace(/^/gm, '    ')}`;
}

export function describeVerification(verification: Verification): string {
  switch (verification.status) {
    case 'found':
      return joinReferenceParts(['Есть в тексте.', verification.passage.chapter]);
    case 'punctuation-differs':
      return `Есть в тексте, но с другими знаками препинания: ${formatPassage(verification.passage)}`;
    case 'missing':
      return verification.nearestPassage
        ? `НЕТ В ТЕКСТЕ. Ближайший отрывок: ${formatPassage(verification.nearestPassage)}`
        : 'НЕТ В ТЕКСТЕ, похожих отрывков тоже нет.';
  }
}

function describeTagVisibility(visibility: TagVisibility): string {
  switch (visibility.status) {
    case 'shown':
      return 'с книгой будет эта цитата.';
    case 'not-in-book':
      return 'у книги нет этого тега.';
    case 'not-in-quiz':
      return 'ни одна карточка теста не ведёт к этому тегу.';
    case 'outranked':
      return `с книгой будет другая цитата. Чтобы заменить её, снимите с неё этот тег: «${visibility.shownQuote.text}»`;
  }
}

export function describeVisibility(visibility: QuoteVisibility | undefined): string {
  if (!visibility) return 'Книга не опубликована, поэтому цитата читателям не видна.';
  const { isDefault, tags } = visibility;
  const lines = tags.map((tag) => `«${tag.tagTitle}»: ${describeTagVisibility(tag)}`);
  if (isDefault) lines.push('Это основная цитата книги: её показывают, когда к ответам не подошла другая.');
  const isShown = isDefault || tags.some(({ status }) => status === 'shown');
  lines.push(
    isShown
      ? 'Читатели увидят это после публикации: npm run catalog -- publish'
      : 'Пока эта цитата читателям не видна.',
  );
  return lines.join('\n');
}
