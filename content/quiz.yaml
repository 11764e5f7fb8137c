# The problem outweighs the other three steps and the genre bonus together, so it always decides first.
- step: hero
  prompt: Кто твой герой?
  route_weight: 0.75
  options:
    - id: outsider
      title: Белая ворона
      body: Не вписывается ни в одну компанию, и это все замечают
      tags: [outsider]
      next: [outsider-school_life, outsider-family_home, outsider-new_school_moving, outsider-on_their_own, outsider-magic_nearby]
    - id: quiet_observer
      title: Невидимка
      body: Держится в стороне, мало говорит и видит больше других
      tags: [quiet_observer]
      next: [quiet_observer-school_life, quiet_observer-family_home, quiet_observer-new_school_moving, quiet_observer-magic_nearby, quiet_observer-hard_times]
    - id: rebel
      title: Бунтарь
      body: Спорит, когда остальные молчат, и не выносит вранья
      tags: [rebel]
      next: [rebel-school_life, rebel-family_home, rebel-future_science, rebel-past_era, rebel-hard_times]
    - id: dreamer
      title: Мечтатель
      body: "Живёт сразу в двух мирах: в этом и в придуманном"
      tags: [dreamer]
      next: [dreamer-school_life, dreamer-family_home, dreamer-big_passion, dreamer-magic_world, dreamer-magic_nearby]
    - id: protector
      title: Защитник
      body: Своих не бросает и о других думает раньше, чем о себе
      tags: [protector]
      next: [protector-school_life, protector-family_home, protector-animals_nature, protector-magic_world, protector-hard_times]
    - id: thinker
      title: Светлая голова
      body: Не успокоится, пока не поймёт, как всё устроено
      tags: [thinker]
      next: [thinker-school_life, thinker-investigation, thinker-magic_nearby, thinker-future_science, thinker-past_era]
    - id: adventurer
      title: Сорвиголова
      body: Сначала прыгает, а потом смотрит куда
      tags: [adventurer]
      next: [adventurer-summer_holidays, adventurer-on_their_own, adventurer-journey, adventurer-investigation, adventurer-magic_world]
    - id: joker
      title: Ходячий переполох
      body: Шутит, выдумывает и вечно попадает в истории
      tags: [joker]
      next: [joker-school_life, joker-family_home, joker-summer_holidays, joker-journey, joker-past_era]

- step: situation
  prompt: Где начинается история?
  route_weight: 0.75
  options:
    - id: outsider-school_life
      title: В классе, где все заодно
      body: Здесь замечают любое отличие
      tags: [school_life]
      next: [bullying, peer_pressure, first_love, self_acceptance]
    - id: outsider-family_home
      title: В собственной семье
      body: Даже дома бывает трудно быть собой
      tags: [family_home]
      next: [parents_conflict, poverty, grief, illness_disability]
    - id: outsider-new_school_moving
      title: На новом месте
      body: Чужой дом, чужие люди, и всё надо начинать с нуля
      tags: [new_school_moving]
      next: [loneliness, bullying, prejudice, orphan_adoption]
    - id: outsider-on_their_own
      title: Где некому заступиться
      body: Приют, чужой город или край света
      tags: [on_their_own]
      next: [loneliness, injustice_repression, betrayal]
    - id: outsider-magic_nearby
      title: На границе с волшебством
      body: Чьи-то странности оказываются не случайными
      tags: [magic_nearby, fantasy, fairy_tale, horror]
      next: [friendship, self_acceptance, family_secret]
    - id: quiet_observer-school_life
      title: На последней парте
      body: Отсюда видно всё, что творится в классе
      tags: [school_life]
      next: [bullying, loneliness, friendship, prejudice]
    - id: quiet_observer-family_home
      title: Дома, за закрытой дверью
      body: О том, что здесь происходит, не знает никто
      tags: [family_home]
      next: [divorce, family_secret, grief, self_acceptance]
    - id: quiet_observer-new_school_moving
      title: Среди незнакомых людей
      body: Новый дом, новый класс или новая страна
      tags: [new_school_moving]
      next: [first_love, divorce, parents_conflict]
    - id: quiet_observer-magic_nearby
      title: Там, где творится странное
      body: Необъяснимое выбирает самых незаметных
      tags: [magic_nearby, fantasy, fairy_tale, horror]
      next: [fear_courage, loneliness, unsolved_mystery]
    - id: quiet_observer-hard_times
      title: В страшные годы
      body: Большая беда входит в самую обычную жизнь
      tags: [hard_times]
      next: [war, early_responsibility, orphan_adoption]
    - id: rebel-school_life
      title: В школе, где не спорят
      body: Правила придумали без тебя, а выполнять их тебе
      tags: [school_life]
      next: [peer_pressure, self_acceptance, illness_disability, unsolved_mystery]
    - id: rebel-family_home
      title: За семейным столом
      body: Каждый уверен, что прав именно он
      tags: [family_home]
      next: [parents_conflict, poverty, self_acceptance, comic_trouble]
    - id: rebel-future_science
      title: В будущем, где что-то не так
      body: Техника шагнула вперёд, а свободы не прибавилось
      tags: [future_science, science_fiction, dystopia]
      next: [injustice_repression, temptation, peer_pressure]
    - id: rebel-past_era
      title: В прошлом, против обычаев
      body: За своеволие тогда платили дорого
      tags: [past_era]
      next: [first_love, vocation, orphan_adoption]
    - id: rebel-hard_times
      title: Когда спорить опасно
      body: Страной правит страх, или в неё пришла война
      tags: [hard_times]
      next: [war, prejudice, survival]
    - id: dreamer-school_life
      title: На уроке, у окна
      body: Самое важное в школе случается между звонками
      tags: [school_life]
      next: [betrayal, first_love, self_acceptance, guilt_conscience, injustice_repression]
    - id: dreamer-family_home
      title: В своей комнате
      body: За стеной семья, а в голове целый мир
      tags: [family_home]
      next: [divorce, siblings, grief, loneliness]
    - id: dreamer-big_passion
      title: В любимом деле
      body: Музыка, сцена, спорт или чистый лист бумаги
      tags: [big_passion]
      next: [vocation, rivalry, fear_courage]
    - id: dreamer-magic_world
      title: В волшебной стране
      body: Там возможно всё, о чём здесь только мечтают
      tags: [magic_world, fantasy, fairy_tale]
      next: [self_acceptance, vocation, first_love]
    - id: dreamer-magic_nearby
      title: В двух шагах от чуда
      body: Оно прячется в самом обыкновенном дне
      tags: [magic_nearby, fantasy, fairy_tale, horror]
      next: [temptation, comic_trouble, first_love]
    - id: protector-school_life
      title: Среди одноклассников
      body: Кому-то из них нужна поддержка
      tags: [school_life]
      next: [bullying, friendship, prejudice, first_love]
    - id: protector-family_home
      title: Рядом с родными
      body: За них всегда тревожнее, чем за себя
      tags: [family_home]
      next: [parents_conflict, siblings, early_responsibility, guilt_conscience]
    - id: protector-animals_nature
      title: Рядом со зверем
      body: Он не умеет просить о помощи
      tags: [animals_nature]
      next: [betrayal, survival, grief]
    - id: protector-magic_world
      title: В королевстве, которому грозит беда
      body: Одной магией тут не обойтись
      tags: [magic_world, fantasy, fairy_tale]
      next: [great_evil, fear_courage, siblings]
    - id: protector-hard_times
      title: В трудное время
      body: Беда пришла ко всем сразу
      tags: [hard_times]
      next: [war, injustice_repression, fear_courage, orphan_adoption]
    - id: thinker-school_life
      title: В школе
      body: Задачи здесь проще, чем люди
      tags: [school_life]
      next: [friendship, self_acceptance, unsolved_mystery, vocation]
    - id: thinker-investigation
      title: На месте преступления
      body: Улики у всех на виду, надо только подумать
      tags: [investigation, detective]
      next: [unsolved_mystery, family_secret, guilt_conscience]
    - id: thinker-magic_nearby
      title: Там, где логика даёт сбой
      body: Такого не бывает, но оно происходит
      tags: [magic_nearby, fantasy, fairy_tale, horror]
      next: [guilt_conscience, great_evil, unsolved_mystery]
    - id: thinker-future_science
      title: В лаборатории или в космосе
      body: Одно открытие может изменить всё
      tags: [future_science, science_fiction, dystopia]
      next: [guilt_conscience, survival, unsolved_mystery]
    - id: thinker-past_era
      title: В прежние века
      body: Ни интернета, ни подсказок — только своя голова
      tags: [past_era]
      next: [injustice_repression, parents_conflict, prejudice, peer_pressure, temptation, rivalry, unsolved_mystery]
    - id: adventurer-summer_holidays
      title: На каникулах
      body: Впереди уйма свободных дней, а взрослые заняты
      tags: [summer_holidays]
      next: [first_love, self_acceptance, comic_trouble]
    - id: adventurer-on_their_own
      title: Без взрослых
      body: Полная свобода, и рассчитывать не на кого
      tags: [on_their_own]
      next: [early_responsibility, friendship, poverty]
    - id: adventurer-journey
      title: В пути
      body: Море, горы или дорога, которой нет на карте
      tags: [journey]
      next: [survival, great_evil, vocation, loneliness, betrayal, unsolved_mystery, guilt_conscience]
    - id: adventurer-investigation
      title: По горячему следу
      body: Ждать полицию некогда
      tags: [investigation, detective]
      next: [unsolved_mystery, family_secret, fear_courage]
    - id: adventurer-magic_world
      title: В мире мечей и магии
      body: За каждым поворотом чудо или чудовище
      tags: [magic_world, fantasy, fairy_tale]
      next: [great_evil, temptation, prejudice]
    - id: joker-school_life
      title: На перемене
      body: До звонка можно успеть очень многое
      tags: [school_life]
      next: [friendship, rivalry, comic_trouble, vocation]
    - id: joker-family_home
      title: В нескучной семье
      body: Тихих дней здесь не бывает
      tags: [family_home]
      next: [divorce, illness_disability, guilt_conscience, comic_trouble]
    - id: joker-summer_holidays
      title: Летом, без присмотра
      body: Дача, лагерь или деревня ещё не знают, что их ждёт
      tags: [summer_holidays]
      next: [friendship, unsolved_mystery, fear_courage]
    - id: joker-journey
      title: В дороге без плана
      body: Главное — выехать, а там разберёмся
      tags: [journey]
      next: [self_acceptance, comic_trouble, first_love]
    - id: joker-past_era
      title: В старые добрые времена
      body: Плутов и чудаков хватало всегда
      tags: [past_era]
      next: [first_love, comic_trouble, poverty]

- step: problem
  prompt: С чем столкнётся герой?
  route_weight: 3
  options:
    - id: bullying
      title: Травля
      body: Кого-то выбрали мишенью, а остальные смотрят и молчат
      tags: [bullying]
      sensitive: true
      next: [bullying-finds_friends, bullying-accepts_self, bullying-stands_ground]
    - id: loneliness
      title: Не с кем поговорить
      body: Столько всего внутри, а рассказать некому
      tags: [loneliness]
      sensitive: true
      next: [loneliness-finds_friends, loneliness-opens_heart, loneliness-endures]
    - id: friendship
      title: Дружба на прочность
      body: Подружиться трудно, а не потерять друга ещё труднее
      tags: [friendship]
      next: [friendship-finds_friends, friendship-makes_peace, friendship-grows_wiser]
    - id: betrayal
      title: Предательство
      body: Удар приходит от того, кому верили больше всех
      tags: [betrayal]
      next: [betrayal-learns_truth, betrayal-stands_ground, betrayal-finds_friends]
    - id: peer_pressure
      title: Будь как все
      body: Проще согласиться с большинством, но что-то внутри мешает
      tags: [peer_pressure]
      next: [peer_pressure-stands_ground, peer_pressure-grows_wiser, peer_pressure-finds_friends]
    - id: prejudice
      title: Чужой среди своих
      body: Судят по языку, семье, внешности — только не по делам
      tags: [prejudice]
      next: [prejudice-finds_friends, prejudice-stands_ground, prejudice-endures]
    - id: first_love
      title: Любовь
      body: Все мысли об одном человеке, и непонятно, что с этим делать
      tags: [first_love]
      next: [first_love-opens_heart, first_love-grows_wiser, first_love-lets_go]
    - id: self_acceptance
      title: Со мной что-то не так
      body: Хочется стать кем-то другим или хотя бы понять, кто ты
      tags: [self_acceptance]
      sensitive: true
      next: [self_acceptance-accepts_self, self_acceptance-finds_friends, self_acceptance-grows_wiser]
    - id: vocation
      title: Свой путь
      body: Как понять, что твоё, и хватит ли на это сил
      tags: [vocation]
      next: [vocation-finds_path, vocation-finds_friends, vocation-grows_wiser]
    - id: rivalry
      title: Соперник
      body: Рядом тот, у кого всё выходит лучше, а проигрывать нельзя
      tags: [rivalry]
      next: [rivalry-grows_wiser, rivalry-finds_path, rivalry-finds_friends]
    - id: fear_courage
      title: Страшно
      body: Колени дрожат, а отступать некуда
      tags: [fear_courage]
      next: [fear_courage-grows_brave, fear_courage-endures, fear_courage-finds_friends]
    - id: guilt_conscience
      title: Совесть не молчит
      body: Можно сделать вид, что всё в порядке, но себя не обманешь
      tags: [guilt_conscience]
      next: [guilt_conscience-grows_wiser, guilt_conscience-makes_peace, guilt_conscience-saves_others]
    - id: temptation
      title: Большое искушение
      body: Сила, слава или деньги сами идут в руки. Вопрос в цене
      tags: [temptation]
      next: [temptation-grows_wiser, temptation-stands_ground, temptation-learns_truth]
    - id: parents_conflict
      title: Дома не слышат
      body: Взрослые всё решили сами, и любой разговор кончается ссорой
      tags: [parents_conflict]
      sensitive: true
      next: [parents_conflict-makes_peace, parents_conflict-stands_ground, parents_conflict-grows_wiser]
    - id: divorce
      title: Семья уже не та
      body: Кто-то ушёл, кто-то появился, и как раньше не будет
      tags: [divorce]
      sensitive: true
      next: [divorce-lets_go, divorce-makes_peace, divorce-grows_wiser]
    - id: siblings
      title: Братья и сёстры
      body: Ближе никого нет, и никто так не выводит из себя
      tags: [siblings]
      next: [siblings-makes_peace, siblings-saves_others, siblings-grows_wiser]
    - id: family_secret
      title: Семейная тайна
      body: Близкие чего-то недоговаривают и меняют тему
      tags: [family_secret]
      next: [family_secret-learns_truth, family_secret-finds_home, family_secret-grows_wiser]
    - id: early_responsibility
      title: Всё на мне
      body: Приходится быть за взрослого, потому что больше некому
      tags: [early_responsibility]
      sensitive: true
      next: [early_responsibility-endures, early_responsibility-finds_friends, early_responsibility-grows_brave]
    - id: orphan_adoption
      title: Без семьи
      body: Нужен дом, в котором ждут именно тебя
      tags: [orphan_adoption]
      sensitive: true
      next: [orphan_adoption-finds_home, orphan_adoption-finds_friends, orphan_adoption-endures]
    - id: poverty
      title: Денег нет
      body: Приходится считать каждую монету и делать вид, что так и надо
      tags: [poverty]
      next: [poverty-endures, poverty-finds_friends, poverty-grows_wiser]
    - id: grief
      title: Потеря
      body: Умер кто-то близкий, а мир почему-то живёт как обычно
      tags: [grief]
      sensitive: true
      next: [grief-lets_go, grief-finds_friends, grief-finds_home]
    - id: illness_disability
      title: Болезнь или особенность
      body: То, что другим даётся даром, герою или его близким стоит больших сил
      tags: [illness_disability]
      sensitive: true
      next: [illness_disability-finds_friends, illness_disability-accepts_self, illness_disability-opens_heart]
    - id: war
      title: Война
      body: Она отняла привычную жизнь и никого не спросила
      tags: [war]
      sensitive: true
      next: [war-endures, war-saves_others, war-stands_ground]
    - id: injustice_repression
      title: Несправедливость
      body: Сила у тех, кто неправ, и спорить с ними опасно
      tags: [injustice_repression]
      next: [injustice_repression-stands_ground, injustice_repression-learns_truth, injustice_repression-endures, injustice_repression-finds_friends]
    - id: survival
      title: Остаться в живых
      body: Помощи ждать неоткуда, и ошибаться нельзя
      tags: [survival]
      next: [survival-endures, survival-saves_others, survival-finds_home, survival-learns_truth]
    - id: unsolved_mystery
      title: Загадка
      body: Концы с концами не сходятся, и кто-то точно врёт
      tags: [unsolved_mystery]
      next: [unsolved_mystery-learns_truth, unsolved_mystery-saves_others, unsolved_mystery-finds_friends]
    - id: great_evil
      title: Схватка со злом
      body: Враг сильнее во всём, но кто-то должен его остановить
      tags: [great_evil]
      next: [great_evil-saves_others, great_evil-finds_friends, great_evil-stands_ground]
    - id: comic_trouble
      title: Всё кувырком
      body: План был отличный. Что могло пойти не так?
      tags: [comic_trouble]
      next: [comic_trouble-laughs_it_off, comic_trouble-finds_friends, comic_trouble-grows_wiser]

- step: ending
  prompt: К чему придёт герой?
  route_weight: 0.95
  options:
    - id: bullying-finds_friends
      title: Найдёт союзников
      body: Кто-то встанет рядом, и это многое изменит
      tags: [finds_friends]
    - id: bullying-accepts_self
      title: Не поверит обидчикам
      body: "Поймёт: с тем, кого травят, всё в порядке"
      tags: [accepts_self]
    - id: bullying-stands_ground
      title: Скажет «хватит»
      body: Назовёт жестокость жестокостью и не уступит
      tags: [stands_ground]
    - id: loneliness-finds_friends
      title: Найдёт своих
      body: Тех, кому не нужно ничего объяснять
      tags: [finds_friends]
    - id: loneliness-opens_heart
      title: Подпустит кого-то ближе
      body: Рискнёт довериться другому человеку
      tags: [opens_heart]
    - id: loneliness-endures
      title: Найдёт опору в себе
      body: Продержится, даже когда рядом никого
      tags: [endures]
    - id: friendship-finds_friends
      title: Обретёт настоящего друга
      body: Такого, с которым можно и поссориться, и помириться
      tags: [finds_friends]
    - id: friendship-makes_peace
      title: Сделает шаг навстречу
      body: Обида окажется слабее, чем привязанность
      tags: [makes_peace]
    - id: friendship-grows_wiser
      title: Поймёт, чего стоит дружба
      body: И что сама собой она не держится
      tags: [grows_wiser]
    - id: betrayal-learns_truth
      title: Узнает, как всё было
      body: Даже горькая правда лучше обмана
      tags: [learns_truth]
    - id: betrayal-stands_ground
      title: Не изменит себе
      body: Чужая подлость не заставит отступить
      tags: [stands_ground]
    - id: betrayal-finds_friends
      title: Встретит тех, кто не предаст
      body: Надёжные люди всё-таки существуют
      tags: [finds_friends]
    - id: peer_pressure-stands_ground
      title: Поступит по-своему
      body: Даже если все вокруг против
      tags: [stands_ground]
    - id: peer_pressure-grows_wiser
      title: Начнёт думать своей головой
      body: Увидит, куда заводит «все так делают»
      tags: [grows_wiser]
    - id: peer_pressure-finds_friends
      title: Найдёт единомышленников
      body: Окажется, что несогласных больше одного
      tags: [finds_friends]
    - id: prejudice-finds_friends
      title: Станет для кого-то своим
      body: Найдутся люди, которым важен человек, а не ярлык
      tags: [finds_friends]
    - id: prejudice-stands_ground
      title: Сохранит достоинство
      body: Не позволит другим решать, чего стоит человек
      tags: [stands_ground]
    - id: prejudice-endures
      title: Не ожесточится
      body: Выдержит чужую неприязнь и сбережёт себя
      tags: [endures]
    - id: first_love-opens_heart
      title: Решится на чувство
      body: Хотя никто не обещает взаимности
      tags: [opens_heart]
    - id: first_love-grows_wiser
      title: Многое поймёт о себе
      body: Чем бы ни кончилась эта история
      tags: [grows_wiser]
    - id: first_love-lets_go
      title: Сумеет отпустить
      body: И сохранит всё хорошее, что было
      tags: [lets_go]
    - id: self_acceptance-accepts_self
      title: Станет собой
      body: Больше не придётся притворяться и оправдываться
      tags: [accepts_self]
    - id: self_acceptance-finds_friends
      title: Встретит тех, кто примет
      body: Целиком, со всеми странностями
      tags: [finds_friends]
    - id: self_acceptance-grows_wiser
      title: Посмотрит на себя иначе
      body: Честно и по-взрослому
      tags: [grows_wiser]
    - id: vocation-finds_path
      title: Найдёт своё дело
      body: То, на которое не жалко сил
      tags: [finds_path]
    - id: vocation-finds_friends
      title: Найдёт наставника или команду
      body: Тех, с кем по пути
      tags: [finds_friends]
    - id: vocation-grows_wiser
      title: Проверит мечту жизнью
      body: И поймёт, чего хочет на самом деле
      tags: [grows_wiser]
    - id: rivalry-grows_wiser
      title: Узнает цену победы
      body: И поймёт, что бывает важнее
      tags: [grows_wiser]
    - id: rivalry-finds_path
      title: Добьётся своего трудом
      body: Собственная цель станет важнее чужих успехов
      tags: [finds_path]
    - id: rivalry-finds_friends
      title: Выиграет дружбу
      body: Рядом окажутся те, кому не важен счёт
      tags: [finds_friends]
    - id: fear_courage-grows_brave
      title: Шагнёт навстречу страху
      body: И узнает, на что хватает сил
      tags: [grows_brave]
    - id: fear_courage-endures
      title: Выдержит
      body: Будет бояться и всё равно не сдастся
      tags: [endures]
    - id: fear_courage-finds_friends
      title: Найдёт, с кем не так страшно
      body: Вдвоём и темнота другая
      tags: [finds_friends]
    - id: guilt_conscience-grows_wiser
      title: Ответит за свой выбор
      body: Посмотрит на свои поступки без оправданий
      tags: [grows_wiser]
    - id: guilt_conscience-makes_peace
      title: Помирится
      body: Простить и попросить прощения одинаково трудно
      tags: [makes_peace]
    - id: guilt_conscience-saves_others
      title: Поможет делом
      body: Выручит тех, кому ещё можно помочь
      tags: [saves_others]
    - id: temptation-grows_wiser
      title: Узнает настоящую цену
      body: Даром ничего не даётся
      tags: [grows_wiser]
    - id: temptation-stands_ground
      title: Скажет «нет»
      body: Есть вещи, которые не продаются
      tags: [stands_ground]
    - id: temptation-learns_truth
      title: Увидит изнанку
      body: Выяснит, что скрывалось за блеском
      tags: [learns_truth]
    - id: parents_conflict-makes_peace
      title: Достучится до близких
      body: Трудный разговор наконец получится
      tags: [makes_peace]
    - id: parents_conflict-stands_ground
      title: Отстоит право решать
      body: Своя жизнь бывает только одна
      tags: [stands_ground]
    - id: parents_conflict-grows_wiser
      title: Увидит взрослых по-новому
      body: Со всеми их страхами и ошибками
      tags: [grows_wiser]
    - id: divorce-lets_go
      title: Привыкнет к новой жизни
      body: Она другая, но и в ней есть место радости
      tags: [lets_go]
    - id: divorce-makes_peace
      title: Снова сблизится с родными
      body: Семья меняется, а любовь остаётся
      tags: [makes_peace]
    - id: divorce-grows_wiser
      title: Многое поймёт о взрослых
      body: Дети не отвечают за их решения
      tags: [grows_wiser]
    - id: siblings-makes_peace
      title: Найдёт общий язык
      body: Окажется, что делить им нечего
      tags: [makes_peace]
    - id: siblings-saves_others
      title: Встанет за своих
      body: Когда приходит беда, уже не до ссор
      tags: [saves_others]
    - id: siblings-grows_wiser
      title: Узнает родных заново
      body: У каждого в семье своя правда
      tags: [grows_wiser]
    - id: family_secret-learns_truth
      title: Узнает, что скрывали
      body: И почему молчали так долго
      tags: [learns_truth]
    - id: family_secret-finds_home
      title: Поймёт, где настоящий дом
      body: И кто на самом деле родной
      tags: [finds_home]
    - id: family_secret-grows_wiser
      title: Повзрослеет
      body: Близкие окажутся сложнее, чем казалось
      tags: [grows_wiser]
    - id: early_responsibility-endures
      title: Справится день за днём
      body: Хотя такая ноша тяжела и взрослому
      tags: [endures]
    - id: early_responsibility-finds_friends
      title: Примет помощь
      body: Найдутся те, кто подставит плечо
      tags: [finds_friends]
    - id: early_responsibility-grows_brave
      title: Найдёт в себе смелость
      body: Решится на трудный шаг
      tags: [grows_brave]
    - id: orphan_adoption-finds_home
      title: Обретёт дом
      body: Место, где любят просто так
      tags: [finds_home]
    - id: orphan_adoption-finds_friends
      title: Встретит близких людей
      body: Родными становятся не только по крови
      tags: [finds_friends]
    - id: orphan_adoption-endures
      title: Не пропадёт
      body: Переживёт самое трудное и сбережёт себя
      tags: [endures]
    - id: poverty-endures
      title: Переживёт трудные времена
      body: И не растеряет ни гордости, ни доброты
      tags: [endures]
    - id: poverty-finds_friends
      title: Найдёт верных друзей
      body: Им всё равно, сколько у кого в кармане
      tags: [finds_friends]
    - id: poverty-grows_wiser
      title: Поймёт, что чего стоит
      body: Что решают деньги и чего они не решают
      tags: [grows_wiser]
    - id: grief-lets_go
      title: Сможет жить дальше
      body: Не забывая и в своём темпе
      tags: [lets_go]
    - id: grief-finds_friends
      title: Найдёт, с кем об этом говорить
      body: Или просто молчать рядом
      tags: [finds_friends]
    - id: grief-finds_home
      title: Снова почувствует себя дома
      body: Среди тех, кто бережёт и не торопит
      tags: [finds_home]
    - id: illness_disability-finds_friends
      title: Встретит тех, кто видит человека
      body: Без жалости и лишних вопросов
      tags: [finds_friends]
    - id: illness_disability-accepts_self
      title: Будет жить по своей мерке
      body: Не подгоняя себя под чужие ожидания
      tags: [accepts_self]
    - id: illness_disability-opens_heart
      title: Разрешит себе любить
      body: Прямо сейчас, не дожидаясь лучших времён
      tags: [opens_heart]
    - id: war-endures
      title: Останется человеком
      body: Пройдёт через всё и не ожесточится
      tags: [endures]
    - id: war-saves_others
      title: Сбережёт чью-то жизнь
      body: Поможет тем, кому ещё тяжелее
      tags: [saves_others]
    - id: war-stands_ground
      title: Не покорится
      body: Будет сопротивляться, как сумеет
      tags: [stands_ground]
    - id: injustice_repression-stands_ground
      title: Встанет за правду
      body: Даже когда выгоднее промолчать
      tags: [stands_ground]
    - id: injustice_repression-learns_truth
      title: Выведет на чистую воду
      body: Узнает, на какой лжи всё держится
      tags: [learns_truth]
    - id: injustice_repression-endures
      title: Не даст себя сломать
      body: Отнять можно многое, но не всё
      tags: [endures]
    - id: injustice_repression-finds_friends
      title: Найдёт соратников
      body: Вместе они уже сила
      tags: [finds_friends]
    - id: survival-endures
      title: Выстоит
      body: Час за часом и шаг за шагом
      tags: [endures]
    - id: survival-saves_others
      title: Вытащит остальных
      body: И никого не бросит по дороге
      tags: [saves_others]
    - id: survival-finds_home
      title: Окажется дома
      body: Там, где наконец можно выдохнуть
      tags: [finds_home]
    - id: survival-learns_truth
      title: Разгадает, что происходит
      body: Понять ловушку — значит найти выход
      tags: [learns_truth]
    - id: unsolved_mystery-learns_truth
      title: Докопается до правды
      body: Все кусочки встанут на место
      tags: [learns_truth]
    - id: unsolved_mystery-saves_others
      title: Успеет предотвратить беду
      body: От разгадки зависит чья-то судьба
      tags: [saves_others]
    - id: unsolved_mystery-finds_friends
      title: Соберёт команду
      body: Общая тайна сближает быстрее всего
      tags: [finds_friends]
    - id: great_evil-saves_others
      title: Спасёт тех, кто дорог
      body: А может быть, и целый мир
      tags: [saves_others]
    - id: great_evil-finds_friends
      title: Обретёт верных спутников
      body: Такие битвы не выигрывают в одиночку
      tags: [finds_friends]
    - id: great_evil-stands_ground
      title: Не перейдёт на тёмную сторону
      body: Ни угрозы, ни обещания не подействуют
      tags: [stands_ground]
    - id: comic_trouble-laughs_it_off
      title: Выкрутится
      body: И потом будет рассказывать об этом со смехом
      tags: [laughs_it_off]
    - id: comic_trouble-finds_friends
      title: Найдёт сообщников
      body: В хорошей компании и влипать веселее
      tags: [finds_friends]
    - id: comic_trouble-grows_wiser
      title: Наберётся ума
      body: По крайней мере, до следующего раза
      tags: [grows_wiser]
