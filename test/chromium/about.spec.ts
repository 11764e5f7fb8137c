import { expect } from '@playwright/test';
import { test } from './fixtures';

test.use({ collection: 'synthetic', timezoneId: 'UTC' });

async function requestErasure(app) {
  await app.takeQuiz();
  await app.saveCard(0);
  await app.tapButton('На главную');
  await app.tapButton('О приложении');
  await app.tapButton('Стереть все мои данные');
}

test('explains the selection, the authorship and the storage, and lists the helplines', async ({ app }) => {
  await app.tapButton('О приложении');

  await expect(app.screen.getByRole('heading', { level: 2 })).toHaveText([
    'Как выбираются книги',
    'Кто составил коллекцию',
    'Что и где хранится',
    'Если сейчас трудно',
  ]);
  await expect(app.screen).toContainText('составила нейросеть');
});

test('takes the review count and the date from the catalog', async ({ database, openAppAfterSql }) => {
  const app = await openAppAfterSql(`
    UPDATE books SET reviewed_by = 'Редактор' WHERE title IN ('Книга 1', 'Книга 2', 'Книга 3');
    UPDATE books SET published = false WHERE title IN ('Книга 3', 'Книга 4', 'Книга 5')`);
  const { rows } = await database.query('SELECT updated_at FROM catalog_meta');
  const dateText = rows[0].updated_at.toLocaleDateString('ru', { dateStyle: 'long', timeZone: 'UTC' });

  await app.tapButton('О приложении');

  await expect(app.screen).toContainText('Всего 21 книга. Из них проверено человеком: 2.');
  await expect(app.screen).toContainText(`Коллекция обновлена ${dateText.replace('г.', 'года.')}`);
});

test('erasing permanently deletes the age, the saved books and the history', async ({ app, setOffline }) => {
  await requestErasure(app);

  await app.tapDialogButton('Стереть');
  await expect(app.snackbar).toHaveText('Все твои данные стёрты');

  await setOffline(true);
  await app.openHome();
  await expect(app.getButton('Мои книги')).toContainText('Пока пусто');
  await app.selectTab('История');
  await expect(app.screen).toContainText('Подборок пока нет');
  await app.tapButton('Найти книгу');
  await expect(app.title).toHaveText('Сколько тебе лет?');
});

test('cancelling the confirmation erases nothing', async ({ app }) => {
  await requestErasure(app);

  await app.tapDialogButton('Отмена');

  await app.tapButton('Назад');
  await expect(app.getButton('Мои книги')).toContainText('1 книга');
  await expect(app.getButton('Последняя подборка')).toBeVisible();
});
