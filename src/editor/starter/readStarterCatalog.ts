import path from 'node:path';
import type { Book, Option, Quote, Step } from '../../domain/catalog';
import { buildSearchUrl } from '../../domain/links';
import { deriveRowId, readBookEntries, readYamlFile, STARTER_CONTENT_DIRECTORY } from './starterFiles';
import {
  FACETS,
  quizFileSchema,
  tagsFileSchema,
  type BookEntry,
  type Facet,
  type QuizFile,
} from './starterSchema';

export interface Tag {
  id: string;
  facet: Facet;
  title: string;
  definition: string;
}

/** The rows that seed PostgreSQL. Routes are absent: PostgreSQL generates them from `route_weight`. */
export interface StarterCatalog {
  tags: Tag[];
  steps: (Step & { route_weight: number })[];
  /** In display order. */
  options: Option[];
  books: Book[];
  quotes: Quote[];
}

function createBook(entry: BookEntry): Book {
  return {
    id: deriveRowId('book', entry.id),
    title: entry.title,
    author: entry.author,
    year: entry.year ?? null,
    genre: entry.genre,
    age_min: entry.age[0],
    age_max: entry.age[1],
    length: entry.length,
    annotation: entry.annotation,
    content_notes: entry.content_notes,
    tags: [
      ...Object.keys(entry.problems),
      ...entry.heroes,
      ...entry.situations,
      ...entry.endings,
      ...entry.topics,
    ],
    cover_url: null,
    shop_url: buildSearchUrl('shop', entry),
    read_url: entry.public_domain ? buildSearchUrl('freeText', entry) : null,
    published: true,
  };
}

function createRetellings(entry: BookEntry): Quote[] {
  return Object.entries(entry.problems).map(([problem, text], index) => ({
    id: deriveRowId('quote', `${entry.id}/${problem}`),
    book_id: deriveRowId('book', entry.id),
    text,
    tags: [problem],
    is_default: index === 0,
    kind: 'retelling',
    source: null,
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
    return options.map((option) => ({
      id: deriveRowId('option', option.id),
      step,
      title: option.title,
      body: option.body,
      tags: option.tags,
      parent_option_ids: previousOptions
        .filter((parent) => parent.next.includes(option.id))
        .map((parent) => deriveRowId('option', parent.id)),
      published: true,
      emblem: option.tags[0],
      sensitive: option.sensitive,
    }));
  });
}

export function readStarterCatalog(contentDirectory = STARTER_CONTENT_DIRECTORY): StarterCatalog {
  const tagsByFacet = readYamlFile(path.join(contentDirectory, 'tags.yaml'), tagsFileSchema);
  const quiz = readYamlFile(path.join(contentDirectory, 'quiz.yaml'), quizFileSchema);
  const bookEntries = readBookEntries(contentDirectory);
  return {
    tags: FACETS.flatMap((facet) =>
      Object.entries(tagsByFacet[facet]).map(([id, tag]) => ({ id, facet, ...tag })),
    ),
    steps: quiz.map(({ step, prompt, route_weight }, index) => ({
      id: step,
      order: index + 1,
      prompt,
      route_weight,
    })),
    options: createOptions(quiz),
    books: bookEntries.map(createBook),
    quotes: bookEntries.flatMap(createRetellings),
  };
}
