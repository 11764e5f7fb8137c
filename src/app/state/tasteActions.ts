import type { Option, Wish } from '../../domain/catalog';
import { toggleFavourite, toggleWish, type Favourite, type Tastes } from '../../domain/tastes';
import { setRating, type RatedBook, type Rating } from '../storage/bookRatings';
import type { IndexedCatalog } from '../storage/catalogCache';
import { loadStoredResult, saveResult, type QuizResult } from '../storage/quizResults';
import { getKeptTastes, updateKeptTastes } from '../storage/readerData';
import { strings } from '../strings';
import { hasFavourite, haveCommonTaste, mergeTastes, subtractTastes } from './keptTastes';
import { rankResult, switchCard, type ResultDraft } from './resultRanking';
import type { Services } from './services';

type TastesUpdate = (tastes: Tastes) => Tastes;

/** An action with a `resultId` changes the tastes of that result alone. Without one it changes the kept tastes. */
export function createTasteActions(services: Services) {
  const { commitChange, commitWithCatalog, feedback, getReader, navigator, queries, queryClient } = services;

  function changeKeptTastes(update: TastesUpdate): Promise<void> {
    return commitChange(['settings'], (transaction) => updateKeptTastes(transaction, update));
  }

  function displayResult(result: QuizResult): void {
    const { queryKey } = queries.getResult(result.id);
    void queryClient.cancelQueries({ queryKey });
    queryClient.setQueryData(queryKey, result);
  }

  async function rerankResult(
    resultId: string,
    update: (draft: ResultDraft, catalog: IndexedCatalog) => ResultDraft,
  ): Promise<void> {
    await commitWithCatalog([], async (transaction, catalog) => {
      // Read inside the transaction, so that two quick taps on different chips both apply.
      const storedResult = await loadStoredResult(transaction, resultId);
      if (!storedResult) return;
      const rankedResult = await rankResult(transaction, catalog, update(storedResult, catalog));
      // Displayed before it is stored. The reload below reverts it after a failure.
      if (transaction.schema === getReader().schema) displayResult(rankedResult);
      await saveResult(transaction, rankedResult);
      const droppedTastes = subtractTastes(storedResult.tastes, rankedResult.tastes);
      if (haveCommonTaste(droppedTastes, await getKeptTastes(transaction)))
        feedback.showSnackbar(strings.tastes.stillKept);
    }).finally(() => void services.refreshWhenIdle('results'));
  }

  function changeTastes(resultId: string | undefined, update: TastesUpdate): Promise<void> {
    return resultId === undefined
      ? changeKeptTastes(update)
      : rerankResult(resultId, (draft) => ({ ...draft, tastes: update(draft.tastes) }));
  }

  function storeFavourite(favourite: Favourite, resultId: string | undefined): Promise<void> {
    // A kept topic applies to every result, so it must not lead any of them off its problem.
    const storedFavourite = resultId === undefined ? { ...favourite, widensProblem: false } : favourite;
    return changeTastes(resultId, (tastes) =>
      hasFavourite(tastes, favourite) ? tastes : toggleFavourite(tastes, storedFavourite),
    );
  }

  return {
    toggleWish: (wish: Wish, resultId?: string) =>
      feedback.runAction(`wish:${wish.id}`, () =>
        changeTastes(resultId, (tastes) => toggleWish(tastes, wish)),
      ),
    addFavourite: (favourite: Favourite, resultId: string) =>
      feedback.runTransition(() => storeFavourite(favourite, resultId)),
    /** Adds the favourite and closes the search. */
    finishSearch: (favourite: Favourite, resultId?: string) =>
      feedback.runTransition(async () => {
        await storeFavourite(favourite, resultId);
        navigator.pop();
      }),
    /** Moves the result to a problem that has more books for its favourites. */
    switchProblem: (resultId: string, problem: Option) =>
      feedback.runTransition(() =>
        rerankResult(resultId, (draft, { index }) => ({
          ...draft,
          ...switchCard(index, draft.choices, problem),
        })),
      ),
    /** A transition, because another chip moves under the finger. */
    dropTastes: (dropped: Tastes, resultId?: string) =>
      feedback.runTransition(() => changeTastes(resultId, (tastes) => subtractTastes(tastes, dropped))),
    keepTastes: (added: Tastes, wishes: Wish[]) =>
      feedback.runTransition(() => changeKeptTastes((tastes) => mergeTastes(tastes, added, wishes))),
    rateBook: (book: Omit<RatedBook, 'rating'>, rating: Rating | null) =>
      feedback.runAction('rateBook', () =>
        commitChange(['ratings'], (transaction) => setRating(transaction, book, rating)),
      ),
  };
}
