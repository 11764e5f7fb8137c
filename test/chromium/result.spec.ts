import { expect } from '@playwright/test';
import { test } from './fixtures';

test.use({ collection: 'synthetic' });

test('a returning reader gets three books in five taps', async ({ app, page }) => {
  await app.openHome();
  const tapCounter = await page.evaluateHandle(() => {
    const counter = { tapCount: 0 };
    addEventListener('pointerdown', () => counter.tapCount++, { capture: true });
    return counter;
  });

  await app.takeQuiz();

  await expect(app.cards).toHaveCount(3);
  expect(await tapCounter.jsonValue()).toEqual({ tapCount: 5 });
});

test('«Почему эта книга» names only the choices that the book matches', async ({ openAppAfterSql }) => {
  const app = await openAppAfterSql(`
    UPDATE books SET tags = CASE title
      WHEN 'Книга 1' THEN '{hero_1, situation_1, problem_1, ending_1}'::text[]
      WHEN 'Книга 2' THEN '{hero_2, problem_1, ending_1}'
      WHEN 'Книга 3' THEN '{hero_1, problem_2}'
      ELSE '{problem_3}'
    END`);

  const choiceTitles = await app.takeQuiz();

  await expect(app.cards.nth(0).getByTestId('matched-choice')).toHaveText(choiceTitles);
  await expect(app.cards.nth(1).getByTestId('matched-choice')).toHaveText(['Проблема 1', 'Финал 1']);
  await expect(app.cards.nth(2).getByTestId('matched-choice')).toHaveText(['Герой 1']);
});

test('a tap on a cover opens its book', async ({ app }) => {
  await app.takeQuiz();
  const titles = await app.getResultTitles();

  await app.cards.nth(1).getByTestId('book-cover').click();

  await expect(app.title).toHaveText(titles[1]);
});

test.describe('«Уже прочитано»', () => {
  async function markSecondBookRead(app) {
    await app.takeQuiz();
    const previousTitles = await app.getResultTitles();
    await app.tapButton('Уже прочитано', app.cards.nth(1));
    await expect(app.cards.nth(1).getByRole('heading')).not.toHaveText(previousTitles[1]);
    return previousTitles;
  }

  test('replaces only that book', async ({ app }) => {
    const previousTitles = await markSecondBookRead(app);

    const titles = await app.getResultTitles();
    expect(titles).toEqual([previousTitles[0], expect.any(String), previousTitles[2]]);
    expect(previousTitles).not.toContain(titles[1]);
  });

  test('scrolls to the title of the new book', async ({ openAppAfterSql }) => {
    const app = await openAppAfterSql(`UPDATE quotes SET text = repeat('Длинная тестовая мысль. ', 25)`);

    await markSecondBookRead(app);

    await expect(app.cards.nth(1).getByRole('heading')).toBeInViewport();
  });

  test('lists the book as read', async ({ app }) => {
    const previousTitles = await markSecondBookRead(app);

    await app.leaveResultForTab('Мои книги');

    await expect(app.cards.getByTestId('book-title')).toHaveText([previousTitles[1]]);
    await expect(app.cards.getByRole('checkbox')).toBeChecked();
  });

  test('updates the result that History opens', async ({ app }) => {
    await markSecondBookRead(app);
    const lastSeenTitles = await app.getResultTitles();

    await app.openHome();
    await app.selectTab('История');
    await app.tapButton('Герой 1');

    await expect(app.cards.getByRole('heading')).toHaveText(lastSeenTitles);
  });

  test('can be undone', async ({ app }) => {
    const previousTitles = await markSecondBookRead(app);

    await app.tapButton('Вернуть');

    await expect(app.cards.getByRole('heading')).toHaveText(previousTitles);
    await expect(app.getButton('Сохранить')).toHaveCount(3);
  });
});

test('«Ещё три книги» stores a new result with new books for the same choices', async ({ app }) => {
  const choiceTitles = await app.takeQuiz();
  const firstTitles = await app.getResultTitles();

  await app.tapButton('Ещё три книги');

  await expect(app.cards.getByRole('heading')).not.toHaveText(firstTitles);
  expect(new Set([...firstTitles, ...(await app.getResultTitles())]).size).toBe(6);
  await expect(app.screen.getByTestId('choices')).toHaveText(choiceTitles.join(' '));
  await app.leaveResultForTab('История');
  await expect(app.cards).toHaveCount(2);
});

test('«Забыть» removes the result from Home and History in one tap', async ({ app }) => {
  await app.takeQuiz();

  await app.tapButton('Забыть');

  await app.waitForHome();
  await expect(app.getButton('Последняя подборка')).toBeHidden();
  await app.selectTab('История');
  await expect(app.screen).toContainText('Подборок пока нет');
});

test.describe('helplines', () => {
  const MARK_SENSITIVE_SQL = `UPDATE options SET sensitive = true WHERE title = 'Проблема 1'`;

  test('follow a sensitive choice offline, beside the books, and dial on a tap', async ({
    openAppAfterSql,
    openedUrls,
    setOffline,
  }) => {
    const app = await openAppAfterSql(MARK_SENSITIVE_SQL);
    await setOffline(true);
    await app.takeQuiz();

    for (const number of ['8-800-2000-122', '124', '116 111', '112']) await app.tapButton(number);

    await expect.poll(() => openedUrls).toEqual(['tel:88002000122', 'tel:124', 'tel:116111', 'tel:112']);
    await expect(app.cards).toHaveCount(3);
  });

  test('are absent after other choices', async ({ openAppAfterSql }) => {
    const app = await openAppAfterSql(MARK_SENSITIVE_SQL);

    await app.takeQuiz([0, 0, 'Проблема 2', 0]);

    await expect(app.screen).not.toContainText('Если сейчас трудно');
  });
});

for (const [matchCount, expectedTitle] of [
  'Пока ничего не нашлось',
  'Книга для тебя',
  'Две книги для тебя',
].entries()) {
  test(`a result with ${matchCount} of 3 books says that more are coming`, async ({ openAppAfterSql }) => {
    const app = await openAppAfterSql(
      `UPDATE books SET tags = ARRAY[CASE WHEN substring(title, '\\d+')::int <= $1 THEN 'problem_1' ELSE 'problem_2' END]`,
      [matchCount],
    );

    await app.takeQuiz();

    await expect(app.title).toHaveText(expectedTitle);
    await expect(app.cards).toHaveCount(matchCount);
    await expect(app.screen).toContainText('Скоро здесь будет больше книг');
    await expect(app.getButton('Ещё три книги')).toBeHidden();
  });
}

test.describe('the cards', () => {
  /** Returns the distinct vertical offsets of the last card in the frames until it is at rest. */
  async function recordCardOffsets(app) {
    const offsets = await app.page.evaluateHandle(() => {
      const recordedOffsets = [];
      requestAnimationFrame(function recordOffset() {
        const wrapper = document.querySelectorAll('[role="article"]')[2]?.parentElement;
        if (wrapper) recordedOffsets.push(new DOMMatrix(getComputedStyle(wrapper).transform).m42);
        requestAnimationFrame(recordOffset);
      });
      return recordedOffsets;
    });
    await app.takeQuiz();
    await expect.poll(() => offsets.jsonValue()).toContain(0);
    return [...new Set(await offsets.jsonValue())];
  }

  test('slide into position', async ({ app }) => {
    const [initialOffset] = await recordCardOffsets(app);

    expect(initialOffset).toBeGreaterThan(0);
  });

  test('never move under reduced motion', async ({ app, page }) => {
    await page.emulateMedia({ reducedMotion: 'reduce' });

    expect(await recordCardOffsets(app)).toEqual([0]);
  });
});
