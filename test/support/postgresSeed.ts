import { STEP_IDS, type Book, type Quote, type StepId } from '../../src/domain/catalog';
import type { StarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { deriveRowId } from '../../src/editor/starter/starterFiles';
import { FACETS, type Facet } from '../../src/editor/starter/starterSchema';

const TAG_NUMBERS = [1, 2, 3];
const ROUTE_WEIGHTS: Record<StepId, number> = { hero: 1, situation: 0.5, problem: 3, ending: 1.5 };
const FACET_TITLES: Record<Facet, string> = {
  genre: 'Жанр',
  hero: 'Герой',
  situation: 'Ситуация',
  problem: 'Проблема',
  ending: 'Финал',
  topic: 'Тема',
};

function createBook(index: number): Book {
  const number = index + 1;
  const getTag = (facet: Facet, period: number) => `${facet}_${(Math.floor(index / period) % 3) + 1}`;
  return {
    id: deriveRowId('book', `synthetic-${number}`),
    title: `Книга ${number}`,
    author: `Автор ${number}`,
    year: 2000,
    genre: getTag('genre', 1),
    age_min: 11,
    annotation: `Аннотация тестовой книги ${number}.`,
    shop_url: `https://shop.example/books/${number}`,
    tags: [getTag('problem', 1), getTag('hero', 2), getTag('situation', 3), getTag('ending', 4)],
    published: true,
  };
}

function createDefaultQuote(book: Book, index: number): Quote {
  return {
    id: deriveRowId('quote', book.id),
    book_id: book.id,
    text: `Мысль тестовой книги ${index + 1}.`,
    tags: book.tags.slice(0, 1),
    is_default: true,
    kind: 'retelling',
  };
}

/**
 * Every facet has three tags (`hero_1`, titled «Герой 1») and every step has three options with the same
 * titles and no parents, which gives 81 routes. «Книга N» by «Автор N» has one default quote.
 */
export function createSyntheticStarterCatalog(bookCount = 12): StarterCatalog {
  const books = Array.from({ length: bookCount }, (_, index) => createBook(index));
  return {
    tags: FACETS.flatMap((facet) =>
      TAG_NUMBERS.map((number) => ({
        id: `${facet}_${number}`,
        facet,
        title: `${FACET_TITLES[facet]} ${number}`,
        definition: 'Тестовый тег.',
      })),
    ),
    steps: STEP_IDS.map((id, index) => ({
      id,
      order: index + 1,
      prompt: `Вопрос ${index + 1}?`,
      route_weight: ROUTE_WEIGHTS[id],
    })),
    options: STEP_IDS.flatMap((step) =>
      TAG_NUMBERS.map((number) => ({
        id: deriveRowId('option', `${step}_${number}`),
        step,
        title: `${FACET_TITLES[step]} ${number}`,
        body: 'Тестовая карточка',
        tags: [`${step}_${number}`],
        parent_option_ids: [],
        published: true,
      })),
    ),
    books,
    quotes: books.map(createDefaultQuote),
  };
}
