import { STEP_IDS, type Quote, type StepId } from '../../src/domain/catalog';
import { completeRow } from '../../src/domain/catalogSchema';
import type { StarterBook, StarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { deriveRowId } from '../../src/editor/starter/starterFiles';

const TAG_NUMBERS = [1, 2, 3];
const ROUTE_WEIGHTS: Record<StepId, number> = { hero: 1, situation: 0.5, problem: 3, ending: 1.5 };
const FACET_TITLES = {
  genre: 'Жанр',
  hero: 'Герой',
  situation: 'Ситуация',
  problem: 'Проблема',
  ending: 'Финал',
  topic: 'Тема',
};

function createBook(index: number): StarterBook {
  const number = index + 1;
  const getTag = (facet: string, period: number) => `${facet}_${(Math.floor(index / period) % 3) + 1}`;
  const book = completeRow('books', {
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
  });
  const { genre_title, reviewed, ...storedFields } = book;
  return { ...storedFields, public_domain: false, confirmed_by: null } as StarterBook;
}

function createDefaultQuote(book: StarterBook, index: number): Quote {
  return completeRow('quotes', {
    id: deriveRowId('quote', book.id),
    book_id: book.id,
    text: `Мысль тестовой книги ${index + 1}.`,
    tags: book.tags.slice(0, 1),
    is_default: true,
    kind: 'retelling',
    is_starter: true,
  });
}

/**
 * Every facet has three tags (`hero_1`, titled «Герой 1») and every step has three options with the same
 * titles and no parents, which gives 81 routes. «Книга N» by «Автор N» has one default quote.
 */
export function createSyntheticStarterCatalog(bookCount = 12): StarterCatalog {
  const books = Array.from({ length: bookCount }, (_, index) => createBook(index));
  const facets = Object.entries(FACET_TITLES).map(([id, title]) => ({ id, title, is_derived: false }));
  return {
    facets: [...facets, { id: 'main_theme', title: 'Главные темы', is_derived: false }],
    tags: facets.flatMap(({ id, title }) =>
      TAG_NUMBERS.map((number) => ({
        ...completeRow('tags', { id: `${id}_${number}`, facet: id, title: `${title} ${number}` }),
        definition: 'Тестовый тег.',
      })),
    ),
    steps: STEP_IDS.map((id, index) =>
      completeRow('steps', {
        id,
        order: index + 1,
        prompt: `Вопрос ${index + 1}?`,
        route_weight: ROUTE_WEIGHTS[id],
      }),
    ),
    options: STEP_IDS.flatMap((step) =>
      TAG_NUMBERS.map((number) =>
        completeRow('options', {
          id: deriveRowId('option', `${step}_${number}`),
          step,
          title: `${FACET_TITLES[step]} ${number}`,
          body: 'Тестовая карточка',
          tags: [`${step}_${number}`],
          parent_option_ids: [],
          published: true,
        }),
      ),
    ),
    wishes: [],
    books,
    quotes: books.map(createDefaultQuote),
    known_titles: [],
  };
}
