- step: hero
  prompt: Кто твой герой?
  route_weight: 1
  options:
    - id: outsider
      title: Белая ворона
      body: Не вписывается ни в одну компанию, и это все замечают
      tags: [outsider]
      next: [school_life, family_home, new_school_moving]
    - id: quiet_observer
      title: Невидимка
      body: Держится в стороне, мало говорит и видит больше других
      tags: [quiet_observer]
      next: [school_life, family_home, new_school_moving]
    - id: rebel
      title: Бунтарь
      body: Спорит, когда остальные молчат, и не выносит вранья
      tags: [rebel]
      next: [school_life, family_home, past_era, hard_times]
    - id: dreamer
      title: Мечтатель
      body: "Живёт сразу в двух мирах: в этом и в придуманном"
      tags: [dreamer]
      next: [school_life, family_home, big_passion, journey]
    - id: protector
      title: Защитник
      body: Своих не бросает и о других думает раньше, чем о себе
      tags: [protector]
      next: [family_home, on_their_own, animals_nature, hard_times]
    - id: thinker
      title: Светлая голова
      body: Не успокоится, пока не поймёт, как всё устроено
      tags: [thinker]
      next: [school_life, investigation, future_science]
    - id: adventurer
      title: Сорвиголова
      body: Сначала прыгает, а потом смотрит куда
      tags: [adventurer]
      next: [summer_holidays, journey, investigation, magic_world]
    - id: joker
      title: Ходячий переполох
      body: Шутит, выдумывает и вечно попадает в истории
      tags: [joker]
      next: [school_life, family_home, summer_holidays, magic_nearby]

- step: situation
  prompt: Где начинается история?
  route_weight: 0.5
  options:
    - id: school_life
      title: В школе
      body: У класса свои законы
      tags: [school_life]
      next: [bullying, peer_pressure, friendship, first_love, self_acceptance]
    - id: family_home
      title: Дома
      body: Самое важное случается за закрытой дверью
      tags: [family_home]
      next: [parents_conflict, divorce, siblings, grief, illness_disability]
    - id: new_school_moving
      title: На новом месте
      body: Всё вокруг чужое
      tags: [new_school_moving]
      next: [loneliness, prejudice, orphan_adoption]
    - id: summer_holidays
      title: На каникулах
      body: Впереди целое лето
      tags: [summer_holidays]
      next: [friendship, comic_trouble, first_love]
    - id: big_passion
      title: В любимом деле
      body: Сцена, спорт или наука
      tags: [big_passion]
      next: [vocation, rivalry, self_acceptance]
    - id: on_their_own
      title: Без взрослых
      body: Рассчитывать можно только на себя
      tags: [on_their_own]
      next: [survival, early_responsibility, poverty]
    - id: animals_nature
      title: Рядом со зверем
      body: Ему не нужны слова
      tags: [animals_nature]
      next: [loneliness, betrayal, fear_courage]
    - id: journey
      title: В дороге
      body: Дом остался далеко
      tags: [journey]
      next: [survival, friendship, great_evil]
    - id: investigation
      title: По следу
      body: Случилось что-то странное
      tags: [investigation]
      next: [unsolved_mystery, family_secret, guilt_conscience]
    - id: magic_world
      title: В волшебном мире
      body: Здесь действуют другие законы
      tags: [magic_world, fantasy]
      next: [great_evil, fear_courage, self_acceptance]
    - id: magic_nearby
      title: Рядом с чудом
      body: В обычной жизни случается невозможное
      tags: [magic_nearby]
      next: [temptation, comic_trouble, guilt_conscience]
    - id: future_science
      title: В будущем
      body: Наука изменила всё
      tags: [future_science]
      next: [survival, temptation, injustice_repression]
    - id: past_era
      title: В прошлом
      body: Другой век и другие правила
      tags: [past_era]
      next: [first_love, injustice_repression, vocation]
    - id: hard_times
      title: В трудное время
      body: Беда пришла ко всем сразу
      tags: [hard_times]
      next: [war, injustice_repression, prejudice]

- step: problem
  prompt: С чем столкнётся герой?
  route_weight: 3
  options:
    - id: bullying
      title: Травля
      body: Кого-то выбрали мишенью, а остальные смотрят и молчат
      tags: [bullying]
      sensitive: true
      next: [finds_friends, grows_brave, accepts_self]
    - id: loneliness
      title: Не с кем поговорить
      body: Столько всего внутри, а рассказать некому
      tags: [loneliness]
      next: [finds_friends, grows_wiser, opens_heart]
    - id: friendship
      title: Дружба на прочность
      body: Подружиться трудно, а не потерять друга ещё труднее
      tags: [friendship]
      next: [finds_friends, grows_wiser, makes_peace]
    - id: betrayal
      title: Предательство
      body: Удар приходит от того, кому верили больше всех
      tags: [betrayal]
      next: [grows_wiser, learns_truth, stands_ground]
    - id: peer_pressure
      title: Будь как все
      body: Проще согласиться с большинством, но что-то внутри мешает
      tags: [peer_pressure]
      next: [stands_ground, grows_wiser, finds_friends]
    - id: prejudice
      title: Чужой среди своих
      body: Судят по языку, семье, внешности — только не по делам
      tags: [prejudice]
      next: [finds_friends, endures, finds_path]
    - id: first_love
      title: Любовь
      body: Все мысли об одном человеке, и непонятно, что с этим делать
      tags: [first_love]
      next: [opens_heart, grows_wiser, lets_go]
    - id: self_acceptance
      title: Со мной что-то не так
      body: Хочется стать кем-то другим или хотя бы понять, кто ты
      tags: [self_acceptance]
      next: [accepts_self, finds_friends, grows_wiser]
    - id: vocation
      title: Свой путь
      body: Как понять, что твоё, и хватит ли на это сил
      tags: [vocation]
      next: [finds_path, finds_friends, grows_wiser]
    - id: rivalry
      title: Соперник
      body: Рядом тот, у кого всё выходит лучше, а проигрывать нельзя
      tags: [rivalry]
      next: [grows_wiser, finds_path, finds_friends]
    - id: fear_courage
      title: Страшно
      body: Колени дрожат, а отступать некуда
      tags: [fear_courage]
      next: [grows_brave, finds_friends, grows_wiser]
    - id: guilt_conscience
      title: Совесть не молчит
      body: Можно сделать вид, что всё в порядке, но себя не обманешь
      tags: [guilt_conscience]
      next: [grows_wiser, learns_truth, saves_others]
    - id: temptation
      title: Большое искушение
      body: Сила, слава или деньги сами идут в руки. Вопрос в цене
      tags: [temptation]
      next: [grows_wiser, stands_ground, learns_truth]
    - id: parents_conflict
      title: Дома не слышат
      body: Взрослые всё решили сами, и любой разговор кончается ссорой
      tags: [parents_conflict]
      sensitive: true
      next: [grows_wiser, makes_peace, finds_friends]
    - id: divorce
      title: Семья уже не та
      body: Кто-то ушёл, кто-то появился, и как раньше не будет
      tags: [divorce]
      sensitive: true
      next: [grows_wiser, lets_go, makes_peace]
    - id: siblings
      title: Братья и сёстры
      body: Ближе никого нет, и никто так не выводит из себя
      tags: [siblings]
      next: [makes_peace, grows_wiser, saves_others]
    - id: family_secret
      title: Семейная тайна
      body: Близкие чего-то недоговаривают и меняют тему
      tags: [family_secret]
      next: [learns_truth, grows_wiser, finds_home]
    - id: early_responsibility
      title: Всё на мне
      body: Приходится быть за взрослого, потому что больше некому
      tags: [early_responsibility]
      sensitive: true
      next: [saves_others, grows_wiser, endures]
    - id: orphan_adoption
      title: Без семьи
      body: Нужен дом, в котором ждут именно тебя
      tags: [orphan_adoption]
      sensitive: true
      next: [finds_home, finds_friends, finds_path]
    - id: poverty
      title: Денег нет
      body: Приходится считать каждую монету и делать вид, что так и надо
      tags: [poverty]
      next: [grows_wiser, endures, finds_friends]
    - id: grief
      title: Потеря
      body: Умер кто-то близкий, а мир почему-то живёт как обычно
      tags: [grief]
      sensitive: true
      next: [lets_go, grows_wiser, finds_friends]
    - id: illness_disability
      title: Болезнь или особенность
      body: То, что другим даётся даром, герою или его близким стоит больших сил
      tags: [illness_disability]
      sensitive: true
      next: [finds_friends, opens_heart, grows_wiser]
    - id: war
      title: Война
      body: Она отняла привычную жизнь и никого не спросила
      tags: [war]
      sensitive: true
      next: [endures, grows_wiser, stands_ground]
    - id: injustice_repression
      title: Несправедливость
      body: Сила у тех, кто неправ, и спорить с ними опасно
      tags: [injustice_repression]
      next: [stands_ground, learns_truth, finds_friends]
    - id: survival
      title: Остаться в живых
      body: Помощи ждать неоткуда, и ошибаться нельзя
      tags: [survival]
      next: [endures, saves_others, finds_friends]
    - id: unsolved_mystery
      title: Загадка
      body: Концы с концами не сходятся, и кто-то точно врёт
      tags: [unsolved_mystery]
      next: [learns_truth, saves_others, finds_friends]
    - id: great_evil
      title: Схватка со злом
      body: Враг сильнее во всём, но кто-то должен его остановить
      tags: [great_evil]
      next: [saves_others, finds_friends, learns_truth]
    - id: comic_trouble
      title: Всё кувырком
      body: План был отличный. Что могло пойти не так?
      tags: [comic_trouble]
      next: [laughs_it_off, grows_wiser, finds_friends]

- step: ending
  prompt: Что ждёт героя в конце?
  route_weight: 1.5
  options:
    - id: finds_friends
      title: Найдёт своих
      body: Рядом окажутся те, на кого можно положиться
      tags: [finds_friends]
    - id: finds_home
      title: Окажется дома
      body: Там, где любят, ждут и можно выдохнуть
      tags: [finds_home]
    - id: makes_peace
      title: Поймёт и помирится
      body: Трудный разговор наконец получится
      tags: [makes_peace]
    - id: lets_go
      title: Сможет жить дальше
      body: Не забудет, но перестанет быть так больно
      tags: [lets_go]
    - id: accepts_self
      title: Станет собой
      body: Больше не придётся притворяться и оправдываться
      tags: [accepts_self]
    - id: stands_ground
      title: Отстоит своё
      body: Скажет «нет» и не отступит
      tags: [stands_ground]
    - id: finds_path
      title: Найдёт своё дело
      body: Выберет дорогу и пойдёт по ней
      tags: [finds_path]
    - id: grows_brave
      title: Узнает свою силу
      body: Решится на то, что казалось невозможным
      tags: [grows_brave]
    - id: learns_truth
      title: Узнает правду
      body: Поймёт, как всё было на самом деле
      tags: [learns_truth]
    - id: endures
      title: Выстоит
      body: Пройдёт через всё и останется человеком
      tags: [endures]
    - id: saves_others
      title: Выручит других
      body: Придёт на помощь тем, кому без неё не справиться
      tags: [saves_others]
    - id: grows_wiser
      title: Повзрослеет
      body: Увидит себя и других без прикрас
      tags: [grows_wiser]
    - id: opens_heart
      title: Откроет сердце
      body: Рискнёт довериться другому человеку
      tags: [opens_heart]
    - id: laughs_it_off
      title: Выкрутится
      body: И потом будет рассказывать об этом со смехом
      tags: [laughs_it_off]
