-- The help that editors see in a console. internal.format_column() reads a column's name from its comment.

COMMENT ON SCHEMA internal IS 'Служебные таблицы и функции. Вручную здесь ничего менять не нужно.';

COMMENT ON TABLE tags IS 'Словарь тегов и жанров. Тег, которого здесь нет, останавливает публикацию.';
COMMENT ON COLUMN tags.id IS 'Код тега: строчная латиница, цифры, _ и -. Его пишут в столбцах tags, genre и weights.';
COMMENT ON COLUMN tags.facet IS 'Раздел: genre (жанр), hero (герой), situation (ситуация), problem (проблема), ending (финал), topic (тема).';
COMMENT ON COLUMN tags.title IS 'Название. Так тег выглядит в выгрузке, а жанр — ещё и в приложении.';
COMMENT ON COLUMN tags.definition IS 'Определение: каким книгам ставить этот тег.';

COMMENT ON TABLE books IS 'Книги. Черновику хватает автора и названия. Читатели видят правки только после публикации.';
COMMENT ON COLUMN books.id IS 'Код книги. Ставится сам. Не меняйте: по нему телефоны помнят сохранённые книги.';
COMMENT ON COLUMN books.title IS 'Название. Без кавычек.';
COMMENT ON COLUMN books.author IS 'Автор: имя и фамилия, во всех книгах одинаково. Соавторы — через запятую.';
COMMENT ON COLUMN books.year IS 'Год: когда книга вышла впервые. Можно не указывать.';
COMMENT ON COLUMN books.genre IS 'Жанр: код из tags с разделом genre. Нужен для публикации.';
COMMENT ON COLUMN books.age_min IS 'Возраст от: 11–17. Тем, кто младше, книгу не предложат. Нужен для публикации.';
COMMENT ON COLUMN books.age_max IS 'Возраст до: 11–17. Пусто означает 17.';
COMMENT ON COLUMN books.length IS 'Объём: short (короткая), medium (средняя) или long (длинная).';
COMMENT ON COLUMN books.annotation IS 'Аннотация. Первые одно-два предложения попадают на карточку. Нужна для публикации.';
COMMENT ON COLUMN books.tags IS 'Теги: коды из tags, например {friendship,school_life}. Жанр здесь не повторяют.';
COMMENT ON COLUMN books.content_notes IS 'Трудные темы: по-русски, например {"смерть близкого"}. Читатель открывает их по желанию.';
COMMENT ON COLUMN books.cover_url IS 'Обложка. Адрес записывает команда cover.';
COMMENT ON COLUMN books.shop_url IS 'Ссылка на магазин: http:// или https://. Без неё кнопки покупки нет.';
COMMENT ON COLUMN books.read_url IS 'Ссылка на текст: где книгу можно законно прочесть бесплатно.';
COMMENT ON COLUMN books.published IS 'Опубликована: true — войдёт в следующий выпуск, false — черновик или снята.';
COMMENT ON COLUMN books.reviewed_by IS 'Проверил: имя человека. Стирается при правке книги или её цитат. Читателям не передаётся.';
COMMENT ON COLUMN books.reviewed_at IS 'Дата проверки. Ставится сама. Читателям не передаётся.';
COMMENT ON COLUMN books.reviewed IS 'Отметка о проверке. Появляется сама, когда заполнен reviewed_by.';
COMMENT ON COLUMN books.updated_at IS 'Дата правки книги или её цитат. Ставится сама.';

COMMENT ON TABLE quotes IS 'Цитаты и пересказы. У опубликованной книги должна быть ровно одна основная.';
COMMENT ON COLUMN quotes.id IS 'Код цитаты. Ставится сам.';
COMMENT ON COLUMN quotes.book_id IS 'Книга: её код из books.';
COMMENT ON COLUMN quotes.text IS 'Текст: до 600 знаков, без внешних кавычек.';
COMMENT ON COLUMN quotes.tags IS 'Теги: на какие проблемы отвечает цитата. По ним её подбирают к ответам читателя.';
COMMENT ON COLUMN quotes.is_default IS 'Основная: её показывают, когда по тегам не подошла ни одна.';
COMMENT ON COLUMN quotes.kind IS 'Вид: verbatim (дословная, сверена с книгой) или retelling (пересказ своими словами).';
COMMENT ON COLUMN quotes.source IS 'Источник: издание, переводчик или глава дословной цитаты.';

COMMENT ON TABLE steps IS 'Четыре шага теста.';
COMMENT ON COLUMN steps.id IS 'Код шага: hero, situation, problem или ending.';
COMMENT ON COLUMN steps."order" IS 'Номер шага: от 1 до 4. Не меняется.';
COMMENT ON COLUMN steps.prompt IS 'Вопрос. Стоит над карточками.';
COMMENT ON COLUMN steps.route_weight IS 'Вес шага: от 0 до 3. Его получают в маршруте теги выбранной карточки.';

COMMENT ON TABLE options IS 'Карточки теста. На каждом экране их должно быть от 3 до 8. После правки выполните SELECT * FROM generate_routes();';
COMMENT ON COLUMN options.id IS 'Код карточки. Ставится сам.';
COMMENT ON COLUMN options.step IS 'Шаг: hero, situation, problem или ending.';
COMMENT ON COLUMN options.title IS 'Заголовок.';
COMMENT ON COLUMN options.body IS 'Текст. Одна короткая фраза под заголовком.';
COMMENT ON COLUMN options.tags IS 'Теги: коды из tags. По ним подбираются книги.';
COMMENT ON COLUMN options.parent_option_ids IS 'Родительские карточки: коды карточек прежних шагов, после которых видна эта. Пусто — видна всегда.';
COMMENT ON COLUMN options.published IS 'Опубликована: true — войдёт в следующий выпуск, false — черновик или снята.';
COMMENT ON COLUMN options.emblem IS 'Рисунок: имя одного из рисунков приложения. Можно взять у похожей карточки.';
COMMENT ON COLUMN options.sensitive IS 'Тяжёлая тема: true — рядом с результатом появится телефон доверия.';
COMMENT ON COLUMN options.position IS 'Порядок: чем меньше число, тем выше карточка. Новая встаёт последней.';

COMMENT ON TABLE routes IS 'Маршруты: веса тегов для каждого пути из четырёх карточек. По названиям их показывает route_list.';
COMMENT ON COLUMN routes.id IS 'Код маршрута. Ставится сам.';
COMMENT ON COLUMN routes.option_ids IS 'Путь: коды четырёх карточек, по одной с каждого шага.';
COMMENT ON COLUMN routes.weights IS 'Веса: тег и число от 0 до 3, например {"friendship": 3, "humour": 1}.';
COMMENT ON COLUMN routes.generated_weights IS 'Расчётные веса. Не меняйте: если weights от них отличается, маршрут считается настроенным вручную.';

COMMENT ON TABLE catalog_meta IS 'Версия каталога. Публикация: UPDATE catalog_meta SET version = version + 1;';
COMMENT ON COLUMN catalog_meta.version IS 'Версия. Её повышение проверяет каталог и выпускает его для читателей.';
COMMENT ON COLUMN catalog_meta.updated_at IS 'Дата выпуска. Ставится сама.';

COMMENT ON VIEW publish_problems IS 'Что мешает публикации. Пусто — можно публиковать.';
COMMENT ON VIEW publish_advice IS 'Что стоит поправить. Публикации не мешает.';
COMMENT ON VIEW pending_changes IS 'Что изменилось после последнего выпуска.';
COMMENT ON VIEW books_awaiting_review IS 'Книги, которые человек ещё не проверил или которые изменились после проверки.';
COMMENT ON VIEW route_list IS 'Маршруты с названиями карточек.';
COMMENT ON VIEW release_history IS 'Последние 20 выпусков: к любому можно вернуться.';
COMMENT ON COLUMN publish_problems.id IS 'Код записи в её таблице.';
COMMENT ON COLUMN publish_advice.id IS 'Код записи в её таблице.';
COMMENT ON COLUMN pending_changes.id IS 'Код записи в её таблице.';
COMMENT ON COLUMN books_awaiting_review.id IS 'Код книги в books.';
COMMENT ON COLUMN route_list.id IS 'Код маршрута в routes.';

COMMENT ON VIEW current_release IS 'Для сервера: выпуск, который сейчас получают читатели.';
COMMENT ON COLUMN current_release.version IS 'Версия.';
COMMENT ON COLUMN current_release.updated_at IS 'Дата выпуска.';
COMMENT ON VIEW current_release_rows IS 'Для сервера: содержимое текущего выпуска.';
COMMENT ON COLUMN current_release_rows.table_name IS 'Таблица.';
COMMENT ON COLUMN current_release_rows.position IS 'Номер строки в таблице, с нуля.';
COMMENT ON COLUMN current_release_rows.row_json IS 'Строка в том виде, в каком её получает приложение.';

COMMENT ON FUNCTION generate_routes IS 'Даёт маршруты новым путям и пересчитывает остальные, кроме настроенных вручную.';
COMMENT ON FUNCTION roll_back_catalog IS 'Возвращает читателям предыдущий или указанный выпуск. Таблицы редакторов не меняет.';
COMMENT ON FUNCTION confirm_rolled_back_changes IS 'Разрешает снова опубликовать изменения, отменённые откатом.';
