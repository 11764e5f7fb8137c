import path from 'node:path';
import type { KnownTitle, Option, Quote, Step, Tag, Wish } from '../../domain/catalog';
import { buildSearchUrl } from '../../domain/links';
import { getFirstChoiceTag, getMainThemeTag } from '../../domain/tags';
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

const TWIN_FACETS: Facet[] = [
  { id: 'main_theme', title: 'Главные темы', is_derived: false },
  { id: 'first_choice', title: 'Лучшая по теме', is_derived: false },
];

function deriveBookIds(slugs: string[]): string[] {
  return slugs.map((slug) => deriveRowId('book', slug));
}

function createBook(entry: BookEntry) {
  const { id, age, main_themes, first_choice_for, similar, retellings, hooks, ...fields } = entry;
  return {
    ...fields,
    id: deriveRowId('book', id),
    age_min: age[0],
    age_max: age[1],
    tags: [
      ...main_themes.map(getMainThemeTag),
      ...Object.keys({ ...retellings, ...hooks }),
      ...fields.tags,
      ...first_choice_for.map(getFirstChoiceTag),
    ],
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

function createOptions(quiz: QuizFile, rankedTags: Set<string>): Option[] {
  return quiz.flatMap(({ step, first_choice_weight, options }, stepIndex) => {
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
      weights: {
        ...Object.fromEntries(
          fields.tags
            .filter((tag) => rankedTags.has(tag))
            .map((tag) => [getFirstChoiceTag(tag), first_choice_weight]),
        ),
        ...fields.weights,
      },
    }));
  });
}

/** Adds a `main_theme` twin of every theme, and a `first_choice` twin of each of `rankedTags`. */
function createDictionary(
  tagsFile: TagsFile,
  rankedTags: Set<string>,
): Pick<StarterCatalog, 'facets' | 'tags'> {
  const facets = Object.entries(tagsFile).flatMap(([id, { title, is_derived }]) => [
    { id, title, is_derived },
    ...(id === 'problem' ? TWIN_FACETS : []),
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
  const firstChoiceTags = tags
    .filter((tag) => rankedTags.has(tag.id))
    .map((tag) => ({ ...tag, id: getFirstChoiceTag(tag.id), facet: 'first_choice', label: null, names: [] }));
  return { facets, tags: [...tags, ...mainThemeTags, ...firstChoiceTags] };
}

export function readStarterCatalog(contentDirectory = STARTER_CONTENT_DIRECTORY): StarterCatalog {
  const getPath = (name: string) => path.join(contentDirectory, name);
  const quiz = readYamlFile(getPath('quiz.yaml'), quizFileSchema);
  const bookEntries = readBookEntries(contentDirectory);
  const rankedTags = new Set(bookEntries.flatMap((entry) => entry.first_choice_for));
  return {
    ...createDictionary(readYamlFile(getPath('tags.yaml'), tagsFileSchema), rankedTags),
    steps: quiz.map(({ step, first_choice_weight, options, ...fields }, index) => ({
      ...fields,
      id: step,
      order: index + 1,
    })),
    options: createOptions(quiz, rankedTags),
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
