import path from 'node:path';
import type { KnownTitle, Option, Quote, Step, Tag, Wish } from '../../domain/catalog';
import { buildSearchUrl } from '../../domain/links';
import { getMainThemeTag } from '../../domain/tags';
import {
  deriveRowId,
  readBookEntries,
  readYamlDirectory,
  readYamlFile,
  STARTER_CONTENT_DIRECTORY,
} from './starterFiles';
import {
  knownTitlesFileSchema,
  quizFileSchema,
  tagsFileSchema,
  wishesFileSchema,
  type BookEntry,
  type QuizFile,
  type TagsFile,
} from './starterSchema';

export interface Facet {
  id: string;
  title: string;
  /** Its tags follow from other fields, and nobody puts them on a book. */
  is_derived: boolean;
}

export type StarterTag = Tag & { definition: string };
export type StarterBook = ReturnType<typeof createBook>;

/** The rows that seed PostgreSQL, in display order. Routes are absent: PostgreSQL generates them. */
export interface StarterCatalog {
  facets: Facet[];
  tags: StarterTag[];
  steps: Step[];
  options: Option[];
  wishes: Wish[];
  books: StarterBook[];
  quotes: Quote[];
  known_titles: KnownTitle[];
}

function deriveBookIds(slugs: string[]): string[] {
  return slugs.map((slug) => deriveRowId('book', slug));
}

function createBook({ id, age, main_themes, similar, retellings, hooks, ...fields }: BookEntry) {
  return {
    ...fields,
    id: deriveRowId('book', id),
    age_min: age[0],
    age_max: age[1],
    tags: [...main_themes.map(getMainThemeTag), ...Object.keys({ ...retellings, ...hooks }), ...fields.tags],
    similar_book_ids: deriveBookIds(similar),
    cover_url: null,
    shop_url: buildSearchUrl('shop', fields),
    read_url: fields.public_domain ? buildSearchUrl('freeText', fields) : null,
    published: true,
  };
}

function createQuotes(entry: BookEntry): Quote[] {
  return Object.entries({ ...entry.retellings, ...entry.hooks }).map(([theme, text]) => ({
    id: deriveRowId('quote', `${entry.id}/${theme}`),
    book_id: deriveRowId('book', entry.id),
    text,
    tags: [theme],
    is_default: theme === entry.main_themes[0],
    kind: theme in entry.hooks ? 'hook' : 'retelling',
    source: null,
    is_starter: true,
  }));
}

function createOptions(quiz: QuizFile): Option[] {
  return quiz.flatMap(({ step, options }, stepIndex) => {
    const previousOptions = quiz[stepIndex - 1]?.options ?? [];
    for (const nextId of previousOptions.flatMap((parent) => parent.next)) {
      if (!options.some((option) => option.id === nextId)) {
        throw new Error(`Invalid quiz.yaml: next="${nextId}" is not an option of step "${step}"`);
      }
    }
    return options.map(({ id, next, ...fields }) => ({
      ...fields,
      id: deriveRowId('option', id),
      step,
      parent_option_ids: previousOptions
        .filter((parent) => parent.next.includes(id))
        .map((parent) => deriveRowId('option', parent.id)),
      published: true,
      emblem: id,
    }));
  });
}

/** Adds the facet `main_theme`, which has a twin of every theme, after the themes. */
function createDictionary(tagsFile: TagsFile): Pick<StarterCatalog, 'facets' | 'tags'> {
  const facets = Object.entries(tagsFile).flatMap(([id, { title, is_derived }]) => [
    { id, title, is_derived },
    ...(id === 'problem' ? [{ id: 'main_theme', title: 'Главные темы', is_derived: false }] : []),
  ]);
  const tags = Object.entries(tagsFile).flatMap(([facet, entry]) =>
    Object.entries(entry.tags).map(([id, tag]) => ({
      ...tag,
      id,
      facet,
      names: tag.names ? [tag.title, ...tag.names] : [],
    })),
  );
  const mainThemeTags = tags
    .filter((tag) => tag.facet === 'problem')
    .map((tag) => ({ ...tag, id: getMainThemeTag(tag.id), facet: 'main_theme', names: [] }));
  return { facets, tags: [...tags, ...mainThemeTags] };
}

export function readStarterCatalog(contentDirectory = STARTER_CONTENT_DIRECTORY): StarterCatalog {
  const getPath = (name: string) => path.join(contentDirectory, name);
  const quiz = readYamlFile(getPath('quiz.yaml'), quizFileSchema);
  const bookEntries = readBookEntries(contentDirectory);
  return {
    ...createDictionary(readYamlFile(getPath('tags.yaml'), tagsFileSchema)),
    steps: quiz.map(({ step, options, ...fields }, index) => ({ ...fields, id: step, order: index + 1 })),
    options: createOptions(quiz),
    wishes: readYamlFile(getPath('wishes.yaml'), wishesFileSchema),
    books: bookEntries.map(createBook),
    quotes: bookEntries.flatMap(createQuotes),
    known_titles: readYamlDirectory(getPath('known-titles'), knownTitlesFileSchema).map(
      ({ id, similar, ...fields }) => ({
        ...fields,
        id: deriveRowId('known_title', id),
        similar_book_ids: deriveBookIds(similar),
      }),
    ),
  };
}
