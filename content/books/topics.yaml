- id: bredberi-i-gryanul-grom
  title: "И грянул гром"
  author: Рэй Брэдбери
  year: 1952
  original_language: en
  genre: science_fiction
  age: [11, 17]
  best_age: 13
  length: short
  main_themes: [time_travel]
  tags: [journey, future_science, set_in_future, gripping, twist, thoughtful, ends_tragically, easy, man_lead, no_romance, sure_hit, classic, short_stories, note_death, note_animal_death, ecology, inventions]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Охотник Экельс платит десять тысяч долларов за сафари в прошлом: машина времени доставит его на шестьдесят миллионов лет назад, к живому тираннозавру. Правила строгие: стрелять только в помеченного зверя и ни в коем случае не сходить с тропы, парящей над землёй. Проводник объясняет, что даже раздавленная мышь может отозваться через века. Экельс кивает. А потом из тумана выходит ящер. В рассказе всего около пятнадцати страниц.
  hooks:
    time_travel: >-
      Охота на тираннозавра с одним простым условием: не сходить с тропы. Ну что может изменить один шаг?

- id: bruks-mirovaya-voyna-z
  title: "Мировая война Z"
  other_titles: ["Война миров Z"]
  author: Макс Брукс
  year: 2006
  original_language: en
  genre: horror
  age: [16, 17]
  best_age: 16
  length: long
  main_themes: [apocalypse]
  tags: [hard_times, uncanny_world, future_science, set_today, gripping, scary, dark, thoughtful, ends_bittersweet, moderate, no_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_suicide, note_violence, note_war, note_hunger, note_animal_death, note_frightening, note_mental_illness, note_profanity, note_alcohol, note_drugs, note_illness, note_sexual_violence, zombies, disaster, satire]
  confirmed_by: https://m.livelib.ru/review/2905246-mirovaya-vojna-z-maks-bruks
  annotation: >-
    Сотрудник комиссии ООН объезжает планету и записывает рассказы тех, кто пережил всемирную войну с зомби. Китайский врач вспоминает первого укушенного мальчика, американский пехотинец — бой, в котором не помогла новейшая техника, японский затворник — день, когда пропал интернет и пришлось выглянуть в окно. Из десятков голосов складывается хроника того, как люди проспали беду, ударились в панику и стали учиться отбиваться.
  hooks:
    apocalypse: >-
      Нашествие мертвецов глазами врача, лётчицы, подводника и торговца фальшивой вакциной — так подробно, будто оно уже было.
    real_scare: >-
      Они не устают, не тонут, а замёрзнув зимой, по весне оттаивают.

- id: dal-vedmy
  title: "Ведьмы"
  author: Роальд Даль
  year: 1983
  original_language: en
  genre: fairy_tale
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [great_evil]
  tags: [adventurer, summer_holidays, magic_nearby, last_century, funny, scary, gripping, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, note_loved_one_death, note_death, note_frightening, note_alcohol, note_illness, note_animal_death, witches, grandparents]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Бабушка-норвежка учит осиротевшего внука распознавать настоящих ведьм: они всегда в перчатках, носят парики и не выносят запаха чистых детей. Наука пригождается на каникулах в английском приморском отеле. Спрятавшись за ширмой, чтобы дрессировать своих мышей, мальчик оказывается заперт в зале, где проходит съезд милейших дам. Дамы снимают парики, и их предводительница объявляет, как избавиться от всех детей Англии разом.
  retellings:
    family_warmth: >-
      Бабушке совершенно всё равно, как выглядит внук: она любит его любым и в любую авантюру идёт с ним вместе.
  hooks:
    great_evil: >-
      Полный зал ведьм, двери заперты, а ты сидишь за ширмой и радуешься, что давно не мылся.

- id: dzhenova-navek-elis
  title: "Навеки Элис"
  other_titles: ["Всё ещё Элис"]
  author: Лайза Дженова
  year: 2007
  original_language: en
  genre: realism
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [illness_disability, loved_one_ill]
  tags: [thinker, family_home, real_world, set_today, moving, thoughtful, ends_bittersweet, moderate, woman_lead, no_romance, niche, note_illness, note_suicide, note_suicide_mention, note_loved_one_death, note_child_death, note_alcohol, dementia, mother, mind, medicine]
  annotation: >-
    Элис Хауленд, пятидесятилетний профессор Гарварда, забывает слово посреди лекции, а потом не может найти дорогу домой в знакомом квартале. Диагноз — ранняя болезнь Альцгеймера. Месяц за месяцем мы видим её глазами, как ускользают работа, книги и имена. Муж-учёный ищет лекарство и прячется в лаборатории, взрослые дети спорят, как быть, а младшая дочь Лидия, с которой Элис вечно ссорилась, учится разговаривать с ней по-новому.
  retellings:
    illness_disability: >-
      Элис забудет сегодняшний день, но это не значит, что он был ей не нужен.
    loved_one_ill: >-
      Когда мама теряет нить разговора, она по-прежнему слышит, с каким чувством к ней обращаются.

- id: farmer-dom-skorpiona
  title: "Дом Скорпиона"
  author: Нэнси Фармер
  year: 2002
  original_language: en
  genre: dystopia
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [against_the_system, self_acceptance]
  tags: [outsider, family_home, hard_times, future_science, set_in_future, gripping, dark, thoughtful, ends_bittersweet, moderate, boy_lead, some_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_drugs, note_violence, note_abduction, note_discrimination, note_bullying, note_neglect, note_corporal_punishment, note_animal_death, note_alcohol, note_suicide, mafia, biology, global_south]
  annotation: >-
    Мальчик Матт растёт среди маковых полей страны Опиум и узнаёт, что он клон её хозяина, стосорокалетнего наркобарона Эль Патрона. В поместье клонов считают скотом, но старик почему-то балует Матта, нанимает ему учителей и позволяет заниматься музыкой. По-человечески к мальчику относятся только кухарка Селия, телохранитель Тэм Лин и девочка Мария. Взрослея, Матт подбирается к вопросу, на который никто не хочет отвечать: зачем его создали?
  retellings:
    self_acceptance: >-
      У Матта те же клетки, что у злодея, но каким человеком стать, он решает сам.
    prejudice: >-
      Одной надписи на ступне хватает, чтобы с ребёнком стали обращаться как со зверем. Стыдиться тут должен не он.
  hooks:
    against_the_system: >-
      На здешних полях работают люди с чипом в голове: без приказа они не догадаются даже попить воды.

- id: kun-legendy-i-mify-drevney-gretsii
  title: "Легенды и мифы Древней Греции"
  other_titles: ["Мифы Древней Греции"]
  author: Николай Кун
  original_language: ru
  genre: fairy_tale
  age: [11, 17]
  best_age: 12
  length: long
  main_themes: [myths]
  tags: [adventurer, journey, past_era, magic_world, long_ago, thoughtful, ends_bittersweet, moderate, man_lead, some_romance, sure_hit, classic, short_stories, school_curriculum, note_death, note_loved_one_death, note_child_death, note_suicide, note_violence, note_war, note_abduction, note_animal_death, greek_myths, monsters, afterlife]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Зевс свергает отца, Прометей крадёт для людей огонь, Персей идёт за головой Медузы, а Орфей спускается за женой в царство мёртвых. Историк Николай Кун собрал греческие предания по античным поэмам и трагедиям и пересказал по порядку: от рождения мира из Хаоса до подвигов Геракла, плавания аргонавтов, Троянской войны и странствий Одиссея. Большинство историй занимает несколько страниц, и начинать можно с любой.
  hooks:
    myths: >-
      Боги здесь ревнуют, жульничают и мстят, а один из них угоняет стадо коров, едва выбравшись из пелёнок.
    quest: >-
      За золотым руном придётся плыть между скалами, которые сталкиваются, как ладони при хлопке.

- id: lavkraft-khrebty-bezumiya
  title: "Хребты безумия"
  author: Говард Лавкрафт
  year: 1936
  original_language: en
  genre: horror
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [real_scare]
  tags: [thinker, journey, investigation, uncanny_world, last_century, scary, dark, ends_bittersweet, demanding, man_lead, no_romance, sure_hit, classic, note_death, note_animal_death, note_violence, note_frightening, note_mental_illness, polar, aliens, monsters, mountains]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Геолог Уильям Дайер решается рассказать, что нашла его экспедиция в Антарктиде, лишь бы туда не отправилась следующая. Передовой отряд сообщил по радио о горах выше Гималаев и о невиданных существах, пролежавших в пещере миллионы лет, а потом замолчал. Добравшись до разорённого лагеря, Дайер и молодой Данфорт перелетают через хребет и видят внизу исполинский город, построенный задолго до появления людей.
  hooks:
    real_scare: >-
      Учёные выкопали четырнадцать древних тел. Ездовые собаки сразу поняли, что делать этого не стоило.
    unsolved_mystery: >-
      На стенах мёртвого города вырезана вся его история, и по ней видно, что строители сами чего-то боялись.
    voyage: >-
      Самолёты, буры, собачьи упряжки и горная цепь, которой нет ни на одной карте Антарктиды.

- id: lavkraft-ten-nad-innsmutom
  title: "Тень над Иннсмутом"
  other_titles: ["Морок над Иннсмутом"]
  author: Говард Лавкрафт
  year: 1936
  original_language: en
  genre: horror
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [real_scare]
  tags: [quiet_observer, investigation, journey, uncanny_world, last_century, scary, dark, twist, moderate, boy_lead, no_romance, sure_hit, classic, note_death, note_suicide, note_frightening, note_alcohol, note_mental_illness, note_discrimination, monsters, small_town, sea]
  confirmed_by: https://github.com/DmitriyOzyabkin/scrapy_part1
  annotation: >-
    Студент, путешествующий по Новой Англии, ради экономии садится в автобус через Иннсмут — портовый городок, который соседи объезжают стороной. Там пахнет рыбой, окна заколочены, а у жителей выпуклые немигающие глаза. Старый пьяница рассказывает приезжему о сделке, которую капитан Марш заключил когда-то у рифа Дьявола. Вечером выясняется, что автобус сломался и ночевать придётся в единственной гостинице.
  hooks:
    real_scare: >-
      Ночь, дешёвый номер в чужом городе, и кто-то очень тихо пробует ключом твою дверь.
    unsolved_mystery: >-
      Почему в Иннсмуте всегда полные сети, откуда там странное золото и куда деваются старики?

- id: lavkraft-zov-ktulkhu
  title: "Зов Ктулху"
  author: Говард Лавкрафт
  year: 1928
  original_language: en
  genre: horror
  age: [14, 17]
  best_age: 15
  length: short
  main_themes: [real_scare]
  tags: [thinker, investigation, uncanny_world, last_century, scary, dark, ends_bittersweet, demanding, man_lead, no_romance, sure_hit, classic, note_death, note_violence, note_frightening, note_mental_illness, note_discrimination, note_suicide_mention, monsters, sea, aliens]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Разбирая бумаги внезапно умершего родственника-профессора, рассказчик находит глиняный барельеф: крылатое чудовище с головой осьминога. Скульптор вылепил его после кошмара, и в те же ночи похожие сны видели другие художники и поэты. Такого же идола полиция когда-то отняла у сектантов в болотах Луизианы. Недостающая часть головоломки — записки норвежского моряка, который высадился на неизвестный остров в Тихом океане.
  hooks:
    real_scare: >-
      На дне океана спит нечто старше человечества, и его сны иногда достаются людям.
    unsolved_mystery: >-
      Глиняная табличка, рассказ полицейского и случайная газетная заметка безобидны, пока не положишь их рядом.

- id: london-lyubov-k-zhizni
  title: "Любовь к жизни"
  author: Джек Лондон
  year: 1905
  original_language: en
  genre: adventure
  age: [11, 17]
  best_age: 13
  length: short
  main_themes: [survival]
  tags: [adventurer, animals_nature, journey, real_world, long_ago, gripping, inspiring, ends_well, easy, man_lead, no_romance, sure_hit, classic, short_stories, note_hunger, note_death, note_animal_death, note_violence, note_illness, wilderness, polar, wild_animals]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Золотоискатель подворачивает ногу посреди канадской тундры, и его товарищ Билл уходит вперёд, не оглянувшись. У оставшегося есть ружьё без патронов, одеяло, шестьдесят семь спичек и тяжёлый мешочек с золотом. Он ест водянистые ягоды, вычерпывает лужу ради одной рыбёшки, сбивается с пути и всё равно идёт, а потом ползёт. Следом тащится больной волк, такой же голодный. Рассказ можно прочесть за полчаса.
  retellings:
    betrayal: >-
      Билл не обернулся на крик. Тот, кого он бросил, поднимает поклажу и делает следующий шаг сам.
  hooks:
    survival: >-
      Человек уже не может идти, волк уже не может прыгнуть. Оба ползут и ждут, кто сдастся первым.

- id: lyuis-poka-my-lits-ne-obreli
  title: "Пока мы лиц не обрели"
  author: Клайв Стейплз Льюис
  year: 1956
  original_language: en
  genre: fantasy
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [myths, siblings]
  tags: [protector, outsider, family_home, past_era, magic_world, long_ago, thoughtful, moving, ends_bittersweet, demanding, woman_lead, some_romance, niche, note_death, note_loved_one_death, note_child_death, note_domestic_abuse, note_violence, note_suicide, note_self_harm, note_hunger, note_illness, note_alcohol, greek_myths, retold_tale, faith, royal_court, warrior_girl, philosophy]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    Оруаль, некрасивая дочь царя Глома, больше всего на свете любит младшую сестру Психею, а ту приносят в жертву богу Горы. Поднявшись похоронить останки, Оруаль находит сестру живой и счастливой: Психея уверяет, что живёт во дворце с мужем, чьего лица не видела. Но никакого дворца Оруаль не видит. Миф об Амуре и Психее рассказан здесь как жалоба на богов, которую много лет спустя пишет старая царица.
  retellings:
    siblings: >-
      Оруаль готова умереть за сестру. Гораздо труднее ей вынести, что та счастлива без неё.
    appearance: >-
      Отец звал Оруаль уродиной, и она закрыла лицо покрывалом, а страна запомнила её мудрость и храбрость.
  hooks:
    myths: >-
      Историю Амура и Психеи рассказывает та самая сестра, которая уговорила зажечь светильник. У неё своя версия.
    big_questions: >-
      Если боги есть, почему они не говорят прямо? Царица требует ответа.

- id: marion-teplo-nashikh-tel
  title: "Тепло наших тел"
  author: Айзек Марион
  year: 2010
  original_language: en
  genre: dystopia
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [apocalypse, magic_love]
  tags: [outsider, dreamer, hard_times, uncanny_world, set_in_future, gripping, funny, thoughtful, ends_well, moderate, creature_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_violence, note_frightening, note_profanity, note_sexual_content, note_alcohol, note_drugs, note_suicide_mention, note_self_harm, note_sexual_violence, zombies, retold_tale, disaster]
  annotation: >-
    Зомби по имени Р живёт в заброшенном аэропорту, слушает пластинки Синатры и выговаривает от силы несколько слогов подряд, хотя думает много и складно. На охоте он съедает мозг юноши, получает его воспоминания и неожиданно для себя спасает его подругу Джули. Р прячет её в своём самолёте, и с ним начинает происходить что-то, чего с мёртвыми не бывает. Это не нравится ни скелетам, которые правят зомби, ни людям, запершимся на стадионе.
  hooks:
    apocalypse: >-
      Конец света в пересказе зомби, который катается на эскалаторе и стесняется своего рациона.
    magic_love: >-
      Как понравиться девушке, если ты мёртв, почти не говоришь и к тому же съел её парня?

- id: mateson-ya-legenda
  title: "Я — легенда"
  author: Ричард Матесон
  year: 1954
  original_language: en
  genre: horror
  age: [16, 17]
  best_age: 16
  length: short
  main_themes: [apocalypse, loneliness]
  tags: [thinker, hard_times, on_their_own, uncanny_world, future_science, last_century, dark, scary, twist, thoughtful, ends_tragically, moderate, man_lead, some_romance, sure_hit, classic, note_death, note_loved_one_death, note_child_death, note_animal_death, note_violence, note_alcohol, note_frightening, note_suicide, note_sexual_content, note_illness, note_abduction, zombies, vampires, disaster, biology]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Роберт Невилл, похоже, последний здоровый человек в Лос-Анджелесе: эпидемия превратила и живых, и мёртвых в существ, жаждущих крови. Днём он чинит генератор, точит колья и объезжает пустые улицы, а ночью включает музыку погромче, чтобы не слышать, как бывший сосед зовёт его выйти. Устав пить и отчаиваться, Невилл добывает микроскоп и учебники: у этой напасти должна быть причина.
  hooks:
    apocalypse: >-
      Весь город твой, но только до заката. А сегодня у тебя остановились часы.
    loneliness: >-
      Невилл неделями приманивает бродячего пса, потому что больше поговорить ему не с кем на всём свете.
    real_scare: >-
      Каждую ночь они собираются на лужайке перед домом, и один из них помнит, как зовут хозяина.

- id: mid-akademiya-vampirov
  title: "Академия вампиров. Охотники и жертвы"
  other_titles: ["Академия вампиров", "Охотники и жертвы"]
  author: Райчел Мид
  year: 2007
  original_language: en
  series: "Академия вампиров"
  genre: fantasy
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [magic_school, magic_love]
  tags: [rebel, protector, school_life, uncanny_world, set_today, gripping, twist, ends_well, easy, girl_lead, much_romance, teen_favourite, note_self_harm, note_suicide_mention, note_sexual_content, note_sexual_violence, note_mental_illness, note_animal_death, note_animal_cruelty, note_violence, note_abduction, note_death, note_loved_one_death, note_child_death, note_bullying, note_alcohol, public_shame, vampires, boarding_school, girls_friendship, warrior_girl]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Семнадцатилетнюю Розу Хэзевей и её подругу Лиссу, вампирскую принцессу, после двух лет в бегах возвращают в Академию Святого Владимира. Роза мечтает стать стражем Лиссы и навёрстывает упущенное на тренировках с невозмутимым Дмитрием Беликовым, в которого ей никак нельзя влюбляться. По школе ползут сплетни, Лиссе подбрасывают мёртвых зверьков, а редкий дар, который подруги скрывают, всё сильнее подтачивает её душу.
  retellings:
    friendship: >-
      Роза чувствует боль Лиссы как свою, и однажды ради подруги ей приходится нарушить молчание и позвать взрослых.
  hooks:
    magic_school: >-
      Уроки здесь идут ночью: одни учатся управлять стихиями, другие — закрывать их собой.
    magic_love: >-
      У Розы на всё готов дерзкий ответ, кроме вопроса, почему она так ждёт тренировок.

- id: nabokov-zashchita-luzhina
  title: "Защита Лужина"
  author: Владимир Набоков
  year: 1930
  original_language: ru
  genre: realism
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [being_different]
  tags: [outsider, thinker, big_passion, past_era, real_world, last_century, long_ago, thoughtful, dark, ends_tragically, demanding, man_lead, some_romance, niche, classic, note_suicide, note_mental_illness, note_bullying, note_loved_one_death, note_death, note_alcohol, chess, gifted, literary_puzzle]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Угрюмый петербургский школьник Лужин, которого изводят одноклассники, случайно узнаёт, как ходят шахматные фигуры, и впервые находит место, где всё понятно. Мальчика объявляют вундеркиндом и возят с турнира на турнир. Он вырастает знаменитым мастером, почти беспомощным в обычной жизни. Накануне решающей встречи с итальянцем Турати рядом появляется девушка, готовая его беречь, но Лужину всё труднее различать, где кончается доска.
  retellings:
    loneliness: >-
      Все замечают, как Лужин играет, и почти никто не спрашивает, каково ему живётся.
  hooks:
    being_different: >-
      Свет и тени на полу складываются в клетки, случайные встречи — в чьи-то ходы. Так выглядит мир из головы шахматного гения.
    sport: >-
      Партия с Турати написана как музыка, и следить за ней можно, даже не умея играть.

- id: shekli-premiya-za-risk
  title: "Премия за риск"
  author: Роберт Шекли
  year: 1958
  original_language: en
  genre: science_fiction
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [deadly_game]
  tags: [adventurer, on_their_own, future_science, set_in_future, gripping, thoughtful, ends_bittersweet, easy, man_lead, no_romance, niche, short_stories, note_death, note_suicide_mention, satire, fame]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Джим Рэдер, обычный симпатичный парень, подписался на самое дорогое телешоу страны: неделю за ним охотится банда, которой официально разрешено его убить. Камеры следуют по пятам, ведущий сочувственно комментирует каждый шаг, а зрители звонят в студию с подсказками. Правда, подсказывают они не только Джиму. До конца передачи остаются считаные часы, и прятаться почти негде. Рассказ читается за один присест.
  hooks:
    deadly_game: >-
      Продержись неделю в прямом эфире, пока тебя ищут убийцы, и деньги твои. А теперь реклама.
    thriller: >-
      За дверью бандиты, под окном тоже, а карманный телевизор бодро сообщает Джиму, что выхода нет.

- id: smit-dnevniki-vampira-probuzhdenie
  title: "Дневники вампира. Пробуждение"
  other_titles: ["Дневники вампира"]
  author: Лиза Джейн Смит
  year: 1991
  original_language: en
  series: "Дневники вампира"
  standalone: false
  genre: horror
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [magic_love]
  tags: [rebel, school_life, uncanny_world, last_century, gripping, dark, ends_bittersweet, easy, girl_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_sexual_violence, note_suicide, note_frightening, note_alcohol, note_animal_death, vampires, love_triangle, small_town]
  confirmed_by: https://github.com/yupopov/fantlab-recommender-system
  annotation: >-
    Елена Гилберт, первая красавица школы в городке Феллс-Чёрч, привыкла нравиться всем, но новенький Стефан Сальваторе на неё даже не смотрит. Она клянётся его добиться, не зная, что он родился в Италии эпохи Возрождения и что сама она пугающе похожа на девушку, которую он когда-то любил. Тем временем в городе начинаются нападения, за Еленой следит огромный ворон, а поблизости объявляется Дамон, старший брат Стефана.
  hooks:
    magic_love: >-
      Единственный парень в школе, который избегает Елену, делает это ради её же безопасности.
    siblings: >-
      Два брата однажды влюбились в одну девушку. Прошло пятьсот лет, а они так и не помирились.

- id: sparks-dnevnik-pamyati
  title: "Дневник памяти"
  author: Николас Спаркс
  year: 1996
  original_language: en
  genre: romance
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [first_love, loved_one_ill]
  tags: [dreamer, protector, among_friends, past_era, real_world, last_century, moving, warm, ends_bittersweet, easy, man_lead, woman_lead, much_romance, sure_hit, note_sexual_content, note_illness, note_loved_one_death, note_child_death, note_alcohol, dementia, love_triangle, rich_and_poor]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    В доме престарелых старик каждый день читает женщине, потерявшей память, одну и ту же историю из потрёпанной тетради. В ней 1946 год, Северная Каролина: вернувшийся с войны Ной чинит старый дом и вспоминает Элли, с которой провёл одно лето четырнадцать лет назад. Её родители сочли его неподходящей парой. И вот Элли стоит у его крыльца — за несколько недель до свадьбы с преуспевающим адвокатом.
  retellings:
    loved_one_ill: >-
      Старик знает, что говорят врачи, и всё равно каждое утро открывает тетрадь: побыть рядом можно и с тем, кто тебя не узнаёт.
  hooks:
    first_love: >-
      Одно лето, четырнадцать лет молчания и всего пара дней, чтобы решить, с кем прожить остальное.

- id: stayn-ne-podkhodite-k-podvalu
  title: "Не подходите к подвалу"
  other_titles: ["Не спускайся в подвал!"]
  author: Роберт Лоуренс Стайн
  year: 1992
  original_language: en
  genre: horror
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [real_scare]
  tags: [quiet_observer, family_home, investigation, uncanny_world, last_century, scary, gripping, twist, easy, girl_lead, boy_lead, no_romance, sure_hit, note_frightening, note_abduction, father, biology, monsters]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Отец Маргарет и Кейси, учёный-ботаник, потерял работу и целыми днями пропадает в подвале, куда детям строго запрещено спускаться. Мама уехала к больной сестре, а папа делается всё страннее: не снимает бейсболку, тайком ест удобрение и почти не разговаривает. Однажды брат с сестрой всё-таки открывают дверь. Внизу жарко, как в джунглях, горят яркие лампы, и слышно, как растения дышат.
  hooks:
    real_scare: >-
      Папа порезал руку, и кровь у него зелёная. Он просит не волноваться и зовёт к столу.
    family_secret: >-
      Что отец выращивает в подвале и почему даже дома не снимает кепку?

- id: stayn-skazhi-syr-i-sgin
  title: "Скажи «сыр» и сгинь!"
  other_titles: ["Улыбнись и умри!"]
  author: Роберт Лоуренс Стайн
  year: 1992
  original_language: en
  genre: horror
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [real_scare]
  tags: [adventurer, among_friends, uncanny_world, last_century, scary, gripping, easy, boy_lead, no_romance, sure_hit, note_frightening, note_death, note_bullying, note_illness, team_of_friends, small_town]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Грег и трое его друзей от скуки забираются в заброшенный дом и находят в тайнике фотоаппарат, который сразу выдаёт снимки. Только снимки неправильные: приятель спокойно стоял у перил, а на карточке падает, новая папина машина выходит разбитой. Вскоре всё это случается на самом деле. Друзья смеются над страхами Грега, и Шери требует снять её на дне рождения. На фотографии её нет совсем.
  hooks:
    real_scare: >-
      Этот фотоаппарат показывает беду, которая ещё не случилась. Или сам её устраивает?
    unsolved_mystery: >-
      Кто спрятал камеру в подвале пустого дома и почему за ребятами ходит тощий человек в чёрном?

- id: stivoter-drozh
  title: "Дрожь"
  author: Мэгги Стивотер
  year: 2009
  original_language: en
  series: "Волки из Мерси-Фоллз"
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [magic_love]
  tags: [dreamer, protector, among_friends, animals_nature, magic_nearby, set_today, moving, ends_well, easy, girl_lead, boy_lead, much_romance, sure_hit, note_death, note_child_death, note_violence, note_domestic_abuse, note_neglect, note_sexual_content, note_illness, note_animal_death, note_suicide_mention, werewolves, small_town, wild_animals]
  annotation: >-
    В детстве Грейс утащили с качелей волки, и один из них, желтоглазый, её спас. С тех пор каждую зиму она высматривает его на опушке за домом. Когда после нападения на школьника жители Мерси-Фоллз устраивают облаву, Грейс находит у своей двери раненого юношу с теми же глазами. Сэм бывает человеком только в тепле, и этот год для него, похоже, последний: с морозами он станет волком навсегда. А на дворе уже осень.
  retellings:
    loneliness: >-
      Родители Грейс так заняты собой, что не замечают в доме лишнего жильца, а ей давно хочется, чтобы заметили хотя бы её.
  hooks:
    magic_love: >-
      Каждая глава начинается с температуры воздуха: чем она ниже, тем меньше времени у Грейс и её волка.

- id: tsveyg-shakhmatnaya-novella
  title: "Шахматная новелла"
  author: Стефан Цвейг
  year: 1942
  original_language: de
  genre: realism
  age: [13, 17]
  best_age: 16
  length: short
  main_themes: [rivalry, injustice_repression]
  tags: [thinker, big_passion, hard_times, real_world, last_century, gripping, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, sure_hit, classic, note_persecution, note_abduction, note_mental_illness, note_death, chess, mind]
  annotation: >-
    На пароходе из Нью-Йорка в Буэнос-Айрес чемпион мира Мирко Чентович за деньги громит любителей, пока в партию не вмешивается бледный незнакомец. Доктор Б. видит игру на много ходов вперёд, хотя уверяет, что больше двадцати лет не садился за доску. Рассказчику он открывает, откуда взялось это умение: были арест, гестапо, месяцы в запертой комнате и одна украденная книга. Теперь пассажиры уговаривают его сыграть с чемпионом один на один.
  retellings:
    injustice_repression: >-
      Доктора Б. пытают пустотой: ни часов, ни бумаги, ни собеседника. Он держится за шестьдесят четыре воображаемые клетки.
  hooks:
    rivalry: >-
      Чемпион мира против человека, который со школы не трогал фигур. И нервничать есть причины у обоих.
    loneliness: >-
      Можно ли играть в шахматы против самого себя, если больше не с кем, и что после этого станет с головой?

- id: uells-mashina-vremeni
  title: "Машина времени"
  author: Герберт Уэллс
  year: 1895
  original_language: en
  genre: science_fiction
  age: [11, 17]
  best_age: 13
  length: short
  main_themes: [time_travel]
  tags: [thinker, adventurer, journey, future_science, set_in_future, long_ago, gripping, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, niche, classic, note_death, note_violence, note_frightening, note_alcohol, inventions, rich_and_poor, monsters]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Лондонский изобретатель опаздывает на собственный обед, является к гостям оборванным и заявляет, что побывал в 802 701 году. Земля там похожа на сад, в котором живут хрупкие беззаботные элои: они едят фрукты, играют и почему-то панически боятся темноты. Пока Путешественник осматривался, его машину кто-то утащил. Чтобы вернуть её, пришлось выяснить, куда ведут глубокие колодцы, из которых доносится гул механизмов.
  hooks:
    time_travel: >-
      Улететь на восемьсот тысяч лет вперёд с одним коробком спичек и обнаружить, что машину украли.
    unsolved_mystery: >-
      Никто в будущем не работает, но все сыты и одеты. Кто об этом заботится и зачем?

- id: vaytskin-iskusstvo-uchitsya
  title: "Искусство учиться"
  author: Джош Вайцкин
  year: 2007
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 16
  length: medium
  main_themes: [sport, rivalry]
  tags: [thinker, big_passion, real_world, set_today, last_century, inspiring, thoughtful, ends_well, moderate, boy_lead, man_lead, no_romance, niche, true_story, failure, chess, combat_sports, gifted, mind]
  annotation: >-
    Джош Вайцкин в шесть лет сел за доску с уличными шахматистами Нью-Йорка и вскоре стал чемпионом страны среди детей. Потом о нём сняли фильм, и слава едва не отняла у него любовь к игре. Он начал с нуля в тайцзицюань и дошёл до мирового первенства на Тайване. На собственных партиях, схватках и травмах автор разбирает, как приходить в себя после ошибки, сосредоточиваться в шуме и оттачивать простое движение до мастерства.
  retellings:
    sport: >-
      Шахматная партия и схватка на ковре часто решаются в одну и ту же секунду — сразу после первой ошибки, когда надо выдохнуть и не сделать вторую.
    rivalry: >-
      Джош нарочно тренируется с теми, кто сильнее, и месяцами проигрывает: так он учится быстрее всего.
    vocation: >-
      Можно оставить дело, в котором тебя звали вундеркиндом, и унести с собой всё, чему оно научило.
