import { buildFixture } from '../../dev/fixture/buildFixture';
import { createBook, createCatalogFixture, createOption, FIRST_CHOICES } from '../support/catalogFactory';
import { createLabelledCatalog } from '../support/labelledCatalog';
import { startTestApp } from '../support/testApp';
import { STEP_IDS } from '../../src/domain/catalog';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { deleteResults, listBookIds, listResults } from '../../src/app/storage/quizResults';
import { setReaderAge } from '../../src/app/storage/readerData';

jest.useFakeTimers();

/** Returns the next set, or null if none was stored. */
async function showMoreBooks({ app, database, runAndSettle }, result) {
  const [previousResult] = await listResults(database, 1);
  await runAndSettle(() => app.results.showMoreBooks(result));
  const [latestResult] = await listResults(database, 1);
  return latestResult.id === previousResult.id ? null : latestResult;
}

test('on the starter collection, a sitting repeats no book and never leaves the problem', async () => {
  const context = await startTestApp(buildFixture(readStarterCatalog()), 17);
  const { app, database, chooseOptions, runAndSettle } = context;
  for (const cardIndex of [0, 1, -1]) {
    await runAndSettle(app.quiz.startQuiz);
    for (let stepIndex = 0; stepIndex < STEP_IDS.length; stepIndex++) {
      await chooseOptions([app.quiz.store.getState().cards.at(cardIndex)]);
    }
    let [result] = await listResults(database, 1);
    const problemTags = result.choices[2].tags;
    const books = [];
    for (; result; result = await showMoreBooks(context, result))
      books.push(...result.picks.map(({ book }) => book));

    expect(books.length).toBeGreaterThanOrEqual(3);
    expect(new Set(books.map(({ id }) => id)).size).toBe(books.length);
    expect(books.filter(({ tags }) => !tags.some((tag) => problemTags.includes(tag)))).toEqual([]);
  }
});

describe('the next set does not repeat', () => {
  test('a later set, after going back to an earlier one', async () => {
    const context = await startTestApp(createLabelledCatalog());
    const result = await context.takeQuiz();
    const sets = [result, await showMoreBooks(context, result), await showMoreBooks(context, result)];
    expect(new Set(sets.flatMap(listBookIds)).size).toBe(9);
  });

  test('a set that was deleted from History', async () => {
    const context = await startTestApp(createLabelledCatalog());
    const firstSet = await context.takeQuiz();
    const secondSet = await showMoreBooks(context, firstSet);
    await deleteResults(context.database, { id: firstSet.id });
    const sets = [firstSet, secondSet, await showMoreBooks(context, secondSet)];
    expect(new Set(sets.flatMap(listBookIds)).size).toBe(9);
  });

  test('an earlier set that was stored in format 1', async () => {
    const context = await startTestApp(createLabelledCatalog());
    await showMoreBooks(context, await context.takeQuiz());
    const newerFields = `'$.sittingId', '$.earlierBookIds', '$.shownBookIds'`;
    await context.database.query(
      `UPDATE quiz_results
       SET json = json_remove(json, ${newerFields}), summary_json = json_remove(summary_json, ${newerFields})`,
    );
    const storedSets = await listResults(context.database);
    const sets = [...storedSets, await showMoreBooks(context, storedSets[0])];
    expect(new Set(sets.flatMap(listBookIds)).size).toBe(9);
  });

  test('a book that a wish displaced', async () => {
    const context = await startTestApp(createLabelledCatalog());
    const firstSet = await context.takeQuiz();
    await context.runAndSettle(() =>
      context.app.tastes.toggleWish(context.server.catalog.wishes[0], firstSet.id),
    );
    const [rerankedSet] = await listResults(context.database);
    const sets = [firstSet, rerankedSet, await showMoreBooks(context, rerankedSet)];
    expect(new Set(sets.flatMap(listBookIds)).size).toBe(7);
  });
});

describe('after an editor removes a card, the next set', () => {
  async function showMoreWithoutEnding(catalog, nextCatalog) {
    const context = await startTestApp(catalog);
    const result = await context.takeQuiz();
    const options = nextCatalog.options.filter(({ title }) => title !== 'ending 1');
    context.server.catalog = { ...nextCatalog, options, routes: [] };
    await context.runAndSettle(context.app.launch.refreshCatalog);
    return showMoreBooks(context, result);
  }

  test("keeps the weights of the result's route", async () => {
    const nextSet = await showMoreWithoutEnding(createCatalogFixture(), createCatalogFixture({ version: 2 }));
    expect(nextSet.weights).toEqual({ problem_1: 3 });
  });

  test("has books, although none has the card's tag any more", async () => {
    const nextCatalog = createLabelledCatalog({ version: 2 });
    for (const book of nextCatalog.books) book.tags = book.tags.filter((tag) => tag !== 'ending_1');
    expect((await showMoreWithoutEnding(createLabelledCatalog(), nextCatalog)).picks).toHaveLength(3);
  });
});

test("the next set of an older reader's result suits the current age", async () => {
  const catalog = createLabelledCatalog();
  for (const book of catalog.books.slice(0, 8)) book.age_min = 16;
  const context = await startTestApp(catalog, 17);
  const result = await context.takeQuiz();
  await setReaderAge(context.database, 11);
  expect(listBookIds(await showMoreBooks(context, result))).toEqual([createBook(9).id]);
});

test('a nearest problem shows no tragic book to a reader who came from a sensitive one', async () => {
  const { app, database, runAndSettle, takeQuiz } = await startTestApp(
    createLabelledCatalog({ isSensitive: true }),
  );
  const result = await takeQuiz(FIRST_CHOICES.with(3, createOption('ending', 2)));
  await runAndSettle(() => app.results.showMoreWithCard(result, createOption('problem', 2)));
  const [nextSet] = await listResults(database);
  expect(listBookIds(nextSet).sort()).toEqual([13, 14, 15].map((number) => createBook(number).id));
});

describe('in later results', () => {
  async function takeQuizAfterRating(rating) {
    const { app, runAndSettle, takeQuiz } = await startTestApp(createLabelledCatalog());
    await runAndSettle(() => app.tastes.rateBook(createBook(3), rating));
    return listBookIds(await takeQuiz());
  }

  test.each(['liked', 'disliked'])('a %s book is not recommended', async (rating) => {
    expect(await takeQuizAfterRating(rating)).not.toContain(createBook(3).id);
  });

  test('a book like a liked one is recommended', async () => {
    expect(await takeQuizAfterRating('liked')).toContain(createBook(7).id);
  });
});
