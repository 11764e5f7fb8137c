import escapeHtml from 'escape-html';
import type { FastifyInstance } from 'fastify';
import { PRIVACY_POLICY_PATH } from '../domain/links';

const DEFAULT_CONTACT = 'Разработчик и его адрес указаны на странице приложения в магазине.';

// The text describes what the app and the server do. Change it together with them.
function renderPage(operatorContact: string): string {
  return `<!doctype html>
<html lang="ru">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>Политика конфиденциальности — Три книги</title>
<style>
  body { max-width: 38rem; margin: 0 auto; padding: 1rem 1rem 3rem; font: 1.0625rem/1.5 system-ui, sans-serif;
    color: #1b1a2e; background: #faf7f0; overflow-wrap: break-word; }
  h1 { font-size: 1.5rem; line-height: 1.2; }
  h2 { margin: 2rem 0 0; font-size: 1.2rem; line-height: 1.3; }
  @media (prefers-color-scheme: dark) { body { color: #faf7f0; background: #14131f; } }
</style>
<main>
<h1>Политика конфиден&shy;циальности</h1>
<p>Приложение «Три книги» не собирает персональные данные — ни у детей, ни у взрослых. В нём нет аккаунтов, рекламы,
аналитики и покупок. Оно не просит доступа к контактам, камере, микрофону и местоположению.</p>

<h2>Что остаётся на телефоне</h2>
<p>Возраст, ответы на вопросы, подборки, пожелания, любимые книги и фильмы, список книг и оценки хранятся только на
твоём телефоне. Мы их не получаем. В облачные копии и на новый телефон они не переносятся.</p>
<p>Там же лежит короткий журнал технических ошибок. Ответов и названий книг в нём нет. Он покидает телефон, только
если ты отправишь его из раздела «О приложении».</p>

<h2>Что видит наш сервер</h2>
<p>Приложение скачивает с него коллекцию и обложки, а при запуске и возвращении проверяет, нет ли обновлений. Книги
подбираются на телефоне, поэтому запросы не зависят от того, что ты отвечаешь, открываешь и сохраняешь.</p>
<p>Как и любой сайт, сервер видит IP-адрес и обычные служебные заголовки, например язык и версию системы. Адрес нужен,
чтобы ответить и защититься от перегрузки. Он остаётся только в оперативной памяти: журнал запросов мы не ведём,
cookie не используем и никому ничего не передаём.</p>

<h2>Ссылки, звонки и «Поделиться»</h2>
<p>Магазины и библиотеки открываются в браузере. Такой сайт узнаёт, какую книгу ты ищешь, и у него свои правила. Номер
телефона доверия открывается в приложении для звонков, и звонок остаётся в списке вызовов. Текст, которым ты делишься,
получает только выбранное тобой приложение. Мы обо всём этом не узнаём.</p>

<h2>Как всё стереть</h2>
<p>Открой «О приложении» и нажми «Стереть все мои данные» или удали приложение. Отдельную подборку можно удалить из
истории. Просить об удалении нас не нужно: у нас этих данных нет.</p>

<h2>Кому задать вопрос</h2>
<p>${escapeHtml(operatorContact)}</p>
<p>Этот текст описывает приложение начиная с версии 1.1. Версия 1.0 скачивает обложки только тех книг, которые
показывает; эти запросы мы тоже не записываем.</p>
</main>
</html>
`;
}

export function addPrivacyPolicyRoute(app: FastifyInstance, operatorContact = DEFAULT_CONTACT): void {
  const page = renderPage(operatorContact);
  app.get(PRIVACY_POLICY_PATH, (_request, reply) =>
    reply
      .type('text/html; charset=utf-8')
      .headers({
        'cache-control': 'no-cache',
        'content-security-policy': "default-src 'none'; style-src 'unsafe-inline'",
      })
      .send(page),
  );
}
