import { QueryObserver } from '@tanstack/react-query';
import { createBook } from '../../../test/support/catalogFactory';
import { startTestApp } from '../../../test/support/testApp';

jest.useFakeTimers();

/** Subscribes to the queries of Home, History and one result, as mounted screens do. */
async function startAppWithMountedQueries() {
  const context = await startTestApp();
  const { app, runAndSettle, takeQuiz } = context;
  const { queries, queryClient } = app;
  const result = await takeQuiz();
  await runAndSettle(() => app.readingList.saveBook(result.picks[0]));
  const mountedQueries = [
    queries.listHistory(10),
    queries.readerAge,
    queries.savedBookCount,
    queries.lastResult,
    queries.getResult(result.id),
    ...result.picks.map((pick) => queries.getReadingStatus(pick.book.id)),
  ];
  await runAndSettle(() => {
    for (const options of mountedQueries) new QueryObserver(queryClient, options).subscribe(jest.fn());
  });
  return { ...context, result, mountedQueries };
}

test.each([
  ['saveBook', (app, result) => app.readingList.saveBook(result.picks[1])],
  ['removeBook', (app, result) => app.readingList.removeBook(result.picks[0].book)],
  ['setStatus', (app, result) => app.readingList.setStatus(result.picks[0], 'read')],
  ['markPickRead', (app, result) => app.results.markPickRead(result.id, result.picks[1])],
  ['showMoreBooks', (app, result) => app.results.showMoreBooks(result)],
  ['deleteResult', (app, result) => app.history.deleteResult(result)],
  ['confirmOwnAge', (app) => app.reader.confirmOwnAge(16)],
  ['chooseAge', (app) => app.quiz.chooseAge(16)],
  ['eraseAllData', (app) => app.reader.eraseAllData()],
])('%s and its undo leave no mounted query stale', async (_, runAction) => {
  const { app, result, mountedQueries, runAndSettle, getSnackbar } = await startAppWithMountedQueries();
  for (const action of [() => runAction(app, result), () => getSnackbar()?.undo?.()]) {
    await runAndSettle(action);
    for (const { queryKey, queryFn } of mountedQueries) {
      expect(app.queryClient.getQueryData(queryKey)).toEqual(await queryFn());
    }
  }
});

test('saving a book does not reload the results', async () => {
  const { app, sqlite, runAndSettle } = await startAppWithMountedQueries();
  const prepareStatement = jest.spyOn(sqlite, 'prepare');
  await runAndSettle(() => app.readingList.saveBook({ book: createBook(99), quote: null }));
  expect(prepareStatement).not.toHaveBeenCalledWith(expect.stringContaining('quiz_results'));
});
