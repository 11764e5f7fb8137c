import { difference, partition, uniq } from 'es-toolkit';
import { NO_NOTES_TAG, SELF_HARM_TAGS } from '../../domain/tags';
import type { Facet } from '../starter/readStarterCatalog';
import { LIST_SEPARATOR, splitList } from './cellTypes';
import type { Column, EditableBook, EditableQuote } from './column';
import type { TagDictionary } from './TagDictionary';

/** The first of each list was the header in 1.0.0. */
const FACET_SYNONYMS: Partial<Record<string, string[]>> = {
  genre: ['Жанр', 'Genre'],
  hero: ['Герои', 'Герой'],
  situation: ['Ситуации', 'Ситуация'],
  problem: ['Проблемы', 'Проблема', 'Тема'],
  note: ['Трудные темы'],
};
/** The filter of sensitive paths reads only tags, so such a wording brings its tag. In the order of SELF_HARM_TAGS. */
const SELF_HARM_WORDINGS = [/суицид|самоубий|конч\S+ с собой/i, /самоповрежд|селф-?харм/i];

type Conversion = Pick<Column<EditableBook>, 'format' | 'parse'>;

export function getFacetKey(facet: string): string {
  return facet === 'genre' ? facet : `tags.${facet}`;
}

function createTagConversion(facet: string, dictionary: TagDictionary): Conversion {
  const isInFacet = (id: string) => dictionary.getFacet(id) === facet;
  return {
    format: (book) => dictionary.formatTags(book.tags.filter(isInFacet)),
    parse: (text, book, report) => ({
      tags: [
        ...book.tags.filter((id) => !isInFacet(id)),
        ...dictionary.parseTags(dictionary.splitNames(text), facet, report),
      ],
    }),
  };
}

function createGenreConversion(facet: string, dictionary: TagDictionary): Conversion {
  return {
    format: (book) => dictionary.formatTag(book.genre ?? ''),
    parse: (text, _book, report) => {
      const [genre, secondGenre] = dictionary.parseTags(dictionary.splitNames(text), facet, report);
      if (secondGenre) report({ code: 'cell.several-genres' });
      if (text === '') return { genre: null };
      return genre && !secondGenre ? { genre } : {};
    },
  };
}

/** The cell lists what a reader sees: the notes of the dictionary, then the editor's own wordings. */
function createNoteConversion(facet: string, dictionary: TagDictionary): Conversion {
  const { format } = createTagConversion(facet, dictionary);
  return {
    format: (book) => [format(book), ...book.content_notes].filter(Boolean).join(LIST_SEPARATOR),
    parse: (text, book, report) => {
      const [tagLists, wordings] = partition(uniq(splitList(text)), (item) =>
        dictionary.splitNames(item).every((name) => dictionary.findTag(name, facet)),
      );
      const ids = dictionary.parseTags(
        tagLists.flatMap((item) => dictionary.splitNames(item)),
        facet,
        report,
      );
      for (const wording of wordings.filter((item) => !book.content_notes.includes(item))) {
        const impliedIds = SELF_HARM_TAGS.filter((_id, index) => SELF_HARM_WORDINGS[index]?.test(wording));
        ids.push(...difference(impliedIds, ids));
        const nearestTag = dictionary.findNearestTag(wording, facet);
        const nearestTitle = nearestTag?.facet === facet ? nearestTag.title : undefined;
        report({
          code: 'row.own-wording',
          details: { wording, nearestTitle, addedTitles: dictionary.formatTags(impliedIds) },
        });
      }
      const noteIds = ids.length + wordings.length > 1 ? ids.filter((id) => id !== NO_NOTES_TAG) : ids;
      return {
        tags: [...book.tags.filter((id) => dictionary.getFacet(id) !== facet), ...noteIds],
        content_notes: wordings,
      };
    },
  };
}

export function createFacetColumn({ id, title }: Facet, dictionary: TagDictionary): Column<EditableBook> {
  const createConversion =
    { genre: createGenreConversion, note: createNoteConversion }[id] ?? createTagConversion;
  const choices = dictionary.listNames(id);
  return {
    key: getFacetKey(id),
    headers: [title, ...(FACET_SYNONYMS[id] ?? [])],
    // A book has many tags of a large facet.
    width: id === 'note' || choices.length > 50 ? 40 : 24,
    choices,
    ...createConversion(id, dictionary),
  };
}

/** A quote may have tags of any facet. A title that several facets share means the theme. */
export function createQuoteTagsColumn(dictionary: TagDictionary): Column<EditableQuote> {
  return {
    key: 'tags',
    headers: ['Тема цитаты', 'Теги цитаты'],
    width: 20,
    choices: dictionary.listNames('problem'),
    format: (quote) => dictionary.formatTags(quote.tags),
    parse: (text, _quote, report) => ({
      tags: dictionary.splitNames(text).flatMap((name) => {
        const tag = dictionary.findTag(name, 'problem') ?? dictionary.findTag(name);
        return dictionary.parseTags([name], tag?.facet ?? 'problem', report);
      }),
    }),
  };
}
