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
  tags: [hard_times, uncanny_world, future_science, set_today, gripping, scary, dark, thoughtful, ends_bittersweet, moderate, no_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_suicide, note_violence, note_war, note_hunger, note_animal_death, note_frightening, note_mental_illness, note_profanity, note_alcohol, note_drugs, note_illness, note_sexual_violence, note_discrimination, zombies, disaster, satire]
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
  tags: [adventurer, summer_holidays, magic_nearby, last_century, funny, scary, gripping, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, note_loved_one_death, note_death, note_frightening, note_alcohol, note_illness, note_animal_death, note_child_death, witches, grandparents]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Бабушка-норвежка учит осиротевшего внука распознавать настоящих ведьм: они всегда в перчатках, носят парики и не выносят запаха чистых детей. Наука пригождается на каникулах в английском приморском отеле. Спрятавшись за ширмой, чтобы дрессировать своих мышей, мальчик оказывается заперт в зале, где проходит съезд милейших дам. Дамы снимают парики, и их предводительница объявляет, как избавиться от всех детей Англии разом.
  retellings:
    family_warmth: >-
      Бабушка курит сигары, верит внуку с первого слова и в любую авантюру идёт с ним вместе.
  hooks:
    great_evil: >-
      Полный зал ведьм, двери заперты, а ты сидишь за ширмой и радуешься, что давно не мылся.
    real_scare: >-
      Ведьма выглядит как самая обычная приветливая женщина. Может, она живёт по соседству или ведёт у тебя уроки.

- id: dessen-prosto-slushay
  title: "Просто слушай"
  author: Сара Дессен
  year: 2006
  original_language: en
  genre: realism
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [self_acceptance, first_love]
  tags: [quiet_observer, school_life, family_home, real_world, set_today, moving, thoughtful, inspiring, ends_well, moderate, girl_lead, much_romance, sure_hit, note_sexual_violence, note_dieting, note_mental_illness, note_bullying, note_alcohol, note_illness, note_loved_one_death, eating_disorder, public_shame, parent_expectations, music, fashion, anger]
  confirmed_by: https://www.livelib.ru/review/924743-prosto-slushaj-sara-dessen
  annotation: >-
    В рекламе Аннабель играет девушку, у которой есть всё, а в школе обедает одна: после летней вечеринки лучшая подруга настроила всех против неё. Что там случилось на самом деле, она не говорит никому. Дома хватает тревог из-за сестры Уитни, больной анорексией, и Аннабель не решается даже признаться маме, что больше не хочет быть моделью. Единственным её собеседником становится Оуэн, который помешан на странной музыке и никогда не врёт.
  retellings:
    bullying: >-
      Школа поверила сплетне, но вины Аннабель в случившемся нет, и найдутся люди, готовые её выслушать.
    loved_one_ill: >-
      Сестра выбирается из болезни медленно: группа поддержки, травы на подоконнике, первый приготовленный ужин. Торопить её нельзя, быть рядом — можно.
    self_acceptance: >-
      Аннабель так долго отвечала, что всё нормально, что перестала слышать себя. Новый друг спрашивает ещё раз и ждёт настоящего ответа.
  hooks:
    first_love: >-
      Самому грозному парню школы Аннабель честно говорит, что его любимую музыку невозможно слушать. С этого всё и начинается.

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
  main_themes: [illness_disability]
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
  tags: [outsider, family_home, hard_times, future_science, set_in_future, gripping, dark, thoughtful, ends_bittersweet, moderate, boy_lead, some_romance, niche, note_death, note_loved_one_death, note_child_death, note_drugs, note_violence, note_abduction, note_discrimination, note_bullying, note_neglect, note_corporal_punishment, note_animal_death, note_alcohol, note_suicide, note_persecution, note_illness, mafia, biology, global_south]
  confirmed_by: https://github.com/zygmuntz/goodbooks-10k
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

- id: genri-dary-volkhvov
  title: "Дары волхвов"
  author: О. Генри
  year: 1905
  original_language: en
  genre: romance
  age: [11, 17]
  best_age: 13
  length: short
  main_themes: [first_love]
  tags: [dreamer, family_home, real_world, long_ago, warm, moving, twist, ends_well, easy, woman_lead, much_romance, sure_hit, classic, short_stories, school_curriculum, note_none, winter_holidays]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    Завтра Рождество, а у Деллы на подарок мужу всего один доллар восемьдесят семь центов. В их дешёвой нью-йоркской квартирке есть только два сокровища: золотые часы Джима, доставшиеся ему от отца и деда, и её каштановые волосы ниже колен. Поплакав на кушетке и постояв перед зеркалом, Делла надевает старую шляпку и выбегает на улицу. Один из самых известных рассказов о любви занимает всего несколько страниц.
  retellings:
    poverty: >-
      Квартира за восемь долларов, звонок не работает, пальто износилось, но каждый вечер здесь друг друга очень ждут.
  hooks:
    first_love: >-
      Что подарить самому любимому человеку, если в кошельке одна мелочь? Десять минут чтения, а помнить будешь долго.

- id: genri-posledniy-list
  title: "Последний лист"
  author: О. Генри
  year: 1907
  original_language: en
  genre: realism
  age: [11, 17]
  best_age: 13
  length: short
  main_themes: [loved_one_ill]
  tags: [protector, among_friends, real_world, long_ago, moving, twist, ends_bittersweet, easy, woman_lead, no_romance, sure_hit, classic, short_stories, note_illness, note_death, note_alcohol, note_suicide_mention, drawing, girls_friendship]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Молодая художница Джонси лежит с воспалением лёгких и считает листья на старом плюще за окном: она решила, что умрёт, когда упадёт последний. Врач говорит её подруге Сью, что лекарства мало помогут, пока больная сама не захочет жить. Сью делится бедой с соседом Берманом, ворчливым неудачником, который много лет грозится написать шедевр. А ночью над Нью-Йорком поднимается ветер с ледяным дождём. В рассказе всего несколько страниц.
  retellings:
    loved_one_ill: >-
      Сью плачет в соседней комнате, а к больной подруге входит насвистывая и садится работать рядом.
  hooks:
    art_music: >-
      Старик сорок лет занимается живописью, а холст для его главной картины всё ещё чист.

- id: geyv-russkaya-pyatyorka
  title: "Русская пятёрка"
  author: Кит Гейв
  year: 2018
  original_language: en
  genre: memoir
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [sport]
  tags: [big_passion, new_school_moving, real_world, last_century, inspiring, gripping, moving, ends_bittersweet, moderate, man_lead, no_romance, niche, true_story, note_illness, note_alcohol, note_death, note_child_death, hockey, team_of_friends, soviet_life]
  confirmed_by: https://mybook.ru./author/kit-gejv/russkaya-pyaterka
  annotation: >-
    Хоккейный «Детройт» десятилетиями не выигрывал Кубок Стэнли и решился на дерзость — добыть игроков из-за железного занавеса. Журналист Кит Гейв знал русский и сам передал в Хельсинки тайные письма Сергею Фёдорову и Владимиру Константинову. Он рассказывает о побегах, взятках и липовом диагнозе, о том, как к этим двоим присоединились Козлов, Фетисов и Ларионов и как их игра в пас изменила НХЛ.
  retellings:
    emigration: >-
      Без языка и без уверенности, что можно будет вернуться домой, они становятся своими в чужом городе — смена за сменой.
  hooks:
    sport: >-
      Тренер выпускает на лёд сразу пятерых русских, и соперники перестают видеть шайбу.

- id: grem-smit-gordost-i-predubezhdenie-i-zombi
  title: "Гордость и предубеждение и зомби"
  author: Сет Грэм-Смит
  year: 2009
  original_language: en
  genre: humour
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [comic_trouble, magic_love]
  tags: [rebel, family_home, past_era, uncanny_world, long_ago, funny, ends_well, moderate, girl_lead, much_romance, niche, note_death, note_violence, note_suicide, note_self_harm, note_child_death, note_loved_one_death, note_illness, zombies, balls_manors, enemies_to_lovers, warrior_girl, satire, retold_tale]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Англию уже полвека донимают ожившие мертвецы, поэтому Элизабет Беннет и её сёстры обучены не только танцам, но и боевым искусствам Шаолиня. Их матушку по-прежнему волнует одно: как выдать всех пятерых замуж. На балу надменный мистер Дарси задевает честь Элизабет, и от расправы его спасает лишь нашествие зомби. Пародия сохраняет почти весь роман Джейн Остин, добавляя к визитам и объяснениям мушкеты, катаны и ниндзя.
  hooks:
    comic_trouble: >-
      Прилично ли девице явиться в гости с подолом в грязи и ошмётках нежити? Общество шокировано.
    magic_love: >-
      На предложение руки и сердца мисс Беннет отвечает ударом ноги. Мистер Дарси впечатлён.

- id: grey-vechnaya-noch
  title: "Вечная ночь"
  author: Клаудия Грэй
  year: 2008
  original_language: en
  series: "Вечная ночь"
  standalone: false
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [magic_love]
  tags: [quiet_observer, outsider, school_life, new_school_moving, uncanny_world, set_today, twist, gripping, ends_bittersweet, easy, girl_lead, much_romance, niche, note_violence, note_death, note_bullying, note_sexual_content, note_alcohol, vampires, boarding_school, dark_academia, shyness]
  confirmed_by: https://beta.livelib.ru/review/72700-vechnaya-noch-klaudiya-grej
  annotation: >-
    Родители застенчивой Бьянки устраиваются преподавать в готическую академию «Вечная ночь», где все ученики слишком красивы и уверены в себе. В первое же утро она пытается сбежать и встречает в лесу Лукаса, такого же чужака. Он дерзит местной элите, не признаёт здешних порядков и просит Бьянку быть осторожнее. Их тянет друг к другу, но у академии есть старая тайна, и чем ближе они сходятся, тем опаснее это для обоих.
  hooks:
    new_kid: >-
      Одноклассники Бьянки держатся так, будто знакомы целую вечность. Попробуй тут стать своей.
    magic_love: >-
      Горгулья за окном спальни, осенний бал и парень, который то бросается защищать Бьянку, то обходит её стороной.

- id: grin-zelyonaya-lampa
  title: "Зелёная лампа"
  author: Александр Грин
  year: 1930
  original_language: ru
  genre: realism
  age: [11, 17]
  best_age: 13
  length: short
  main_themes: [vocation]
  tags: [thinker, past_era, real_world, last_century, inspiring, twist, thoughtful, ends_well, easy, man_lead, no_romance, sure_hit, classic, short_stories, note_hunger, note_illness, note_alcohol, rich_and_poor]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Скучающий лондонский богач Стильтон подбирает на улице голодного рабочего Джона Ива и предлагает ему странную службу. За десять фунтов в месяц тот должен каждый вечер зажигать в окне лампу под зелёным абажуром, сидеть дома и ждать неизвестно чего. Стильтон хвастается приятелю, что купил живую игрушку, которая сопьётся от скуки или сойдёт с ума. Через восемь лет они встречаются снова. Весь рассказ умещается на пяти страницах.
  hooks:
    temptation: >-
      Миллионеру наскучило всё, что продаётся, и он решает завести игрушку из живого человека.
    vocation: >-
      Каждый вечер с пяти до полуночи взаперти, рядом с лампой, и ни с кем нельзя говорить. На что потратить эти часы?

- id: irving-legenda-o-sonnoy-loshchine
  title: "Легенда о Сонной Лощине"
  other_titles: ["Сонная Лощина"]
  author: Вашингтон Ирвинг
  year: 1820
  original_language: en
  genre: horror
  age: [11, 16]
  best_age: 13
  length: short
  main_themes: [myths]
  tags: [dreamer, past_era, uncanny_world, long_ago, funny, scary, ends_bittersweet, demanding, man_lead, some_romance, niche, classic, note_frightening, note_corporal_punishment, ghosts, village, love_triangle]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Долговязый учитель Икабод Крейн больше всего любит поесть и послушать о привидениях, а в Сонной Лощине хватает и пирогов, и страшных историй. Главная из них — о всаднике, который по ночам ищет свою оторванную ядром голову. Икабод задумал жениться на дочке богатого фермера Катрине и перешёл дорогу первому местному сорвиголове Брому. После осенней вечеринки учителю предстоит ехать домой одному, в полночь, через тот самый лес.
  hooks:
    myths: >-
      Здесь каждый знает, что всадник без головы не может переехать мост у церкви. Только до моста ещё надо доскакать.
    rivalry: >-
      У одного жениха кулаки и лучший конь в округе, у другого — псалмы и аппетит. Богатая невеста не торопится выбирать.

- id: kassil-vratar-respubliki
  title: "Вратарь Республики"
  author: Лев Кассиль
  year: 1938
  original_language: ru
  genre: realism
  age: [12, 16]
  best_age: 13
  length: medium
  main_themes: [sport]
  tags: [adventurer, big_passion, among_friends, real_world, last_century, inspiring, ends_well, moderate, man_lead, some_romance, dated, note_death, note_loved_one_death, note_war, note_alcohol, note_suicide, football, soviet_life, fame, friends_drifting]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Волжский грузчик Антон Кандидов так ловит арбузы на пристани, что его зовут в Москву, в футбольные ворота заводской команды. Там он снова оказывается рядом с другом детства Женей Карасиком, щуплым журналистом. Антон не пропускает ни одного мяча, его берут в сборную, о нём пишут газеты, за ним бегают мальчишки. Он с детства мечтал прославиться, но выдержать славу и не растерять друзей оказывается труднее, чем взять пенальти.
  retellings:
    temptation: >-
      Когда все твердят, что тебе невозможно забить, легко забыть, что в команде ещё десять человек.
    friendship: >-
      Поклонников у Кандидова целый стадион, но правду в глаза ему говорят только старые друзья.
  hooks:
    sport: >-
      Лучшего вратаря страны нашли на волжской пристани, где он ловил арбузы на погрузке.

- id: king-begushchiy-chelovek
  title: "Бегущий человек"
  author: Стивен Кинг
  year: 1982
  original_language: en
  genre: dystopia
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [deadly_game]
  tags: [rebel, protector, hard_times, journey, future_science, set_in_future, gripping, dark, ends_tragically, moderate, man_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_violence, note_suicide, note_profanity, note_drugs, note_alcohol, note_illness, note_hunger, note_abduction, note_discrimination, note_sexual_content, rich_and_poor, fame, father]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    У безработного Бена Ричардса тяжело больна маленькая дочь, и ради денег на врача он идёт в самое кровавое телешоу Америки. Ему дают двенадцать часов форы, а потом по следу пускают профессиональных охотников. Каждый прожитый час приносит семье сто долларов, каждый зритель может заработать на доносе. Для главного приза надо продержаться тридцать дней, чего не удавалось никому. Главы идут обратным отсчётом, от ста к нулю.
  hooks:
    deadly_game: >-
      Твоё лицо каждый вечер показывают всей стране, и любому, кто тебя выдаст, заплатят.
    against_the_system: >-
      В бегах Ричардс узнаёт, отчего задыхаются дети в бедных кварталах, но из эфира эти слова вырезают.
    thriller: >-
      Каждый день беглец обязан отправлять на студию две кассеты и гадает, не по ним ли его находят.

- id: kristi-koshka-sredi-golubey
  title: "Кошка среди голубей"
  author: Агата Кристи
  year: 1959
  original_language: en
  genre: detective
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [whodunit]
  tags: [thinker, school_life, investigation, real_world, last_century, gripping, twist, ends_well, moderate, girl_lead, woman_lead, no_romance, sure_hit, classic, note_death, note_abduction, note_alcohol, boarding_school, closed_circle, spies, young_detectives, treasure]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В Мидоубанке, лучшей английской школе для девочек, ночью застрелена учительница физкультуры. Незадолго до этого в далёком Рамате случился переворот и пропали драгоценности принца. Полиция не понимает, что всем так понадобилось в новом спортивном павильоне, родители волнуются, а молодой садовник подозрительно много замечает. Эркюль Пуаро появится не скоро, и пока сопоставлять странности приходится школьнице Джулии Апджон.
  hooks:
    intrigue: >-
      Восточный переворот, британская разведка и горсть драгоценных камней — и все следы ведут в пансион для девочек.
    whodunit: >-
      Уроки, теннис, письма домой — и растущее чувство, что в эту мирную голубятню пробралась кошка.
    unsolved_mystery: >-
      В спортивном павильоне нет ничего, кроме шкафчиков и инвентаря. Кто же ходит туда по ночам с фонариком?

- id: kristi-smert-prikhodit-v-kontse
  title: "Смерть приходит в конце"
  author: Агата Кристи
  year: 1944
  original_language: en
  genre: detective
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [whodunit]
  tags: [quiet_observer, family_home, investigation, past_era, real_world, long_ago, gripping, twist, dark, ends_well, moderate, woman_lead, some_romance, niche, classic, note_death, note_loved_one_death, note_child_death, egypt, closed_circle]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Древний Египет, четыре тысячи лет назад. Молодая вдова Ренисенб возвращается в дом отца, жреца Имхотепа, а тот привозит с севера красавицу-наложницу Нофрет. Чужачка ловко ссорит хозяина с сыновьями и невестками, и вскоре её находят мёртвой под скалой. Потом один за другим начинают гибнуть домочадцы. Все твердят о мести покойной, но Ренисенб всё труднее отогнать мысль, что убивает кто-то живой и близкий.
  hooks:
    whodunit: >-
      До изобретения полиции несколько тысяч лет, а список подозреваемых сокращает сам убийца.
    family_secret: >-
      Ренисенб казалось, что дома ничего не изменилось. Теперь она вглядывается в родные лица и ни одного не узнаёт.

- id: kristi-ubiystva-po-alfavitu
  title: "Убийства по алфавиту"
  author: Агата Кристи
  year: 1936
  original_language: en
  genre: detective
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [whodunit]
  tags: [thinker, investigation, real_world, last_century, gripping, twist, ends_well, moderate, man_lead, no_romance, sure_hit, classic, note_death, note_illness, note_loved_one_death, note_suicide, note_alcohol, serial_killer]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Эркюль Пуаро получает издевательское письмо: неизвестный заранее называет день и город, где совершит убийство. Первая жертва и её город — на первую букву алфавита, следующая — на вторую. Возле каждого тела лежит железнодорожный справочник, а между погибшими нет ничего общего. Газеты кричат о маньяке, Англия ждёт очередной буквы, и только Пуаро вместе с верным Гастингсом упрямо ищет в этом безумии смысл.
  hooks:
    whodunit: >-
      Убийца сам сообщает сыщику место и дату, и его всё равно не могут поймать. А букв в алфавите ещё много.
    thriller: >-
      Третье письмо задержалось на почте, и названный в нём день — сегодня.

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
  tags: [adventurer, journey, past_era, magic_world, long_ago, thoughtful, ends_bittersweet, moderate, man_lead, some_romance, sure_hit, classic, short_stories, school_curriculum, note_death, note_loved_one_death, note_child_death, note_suicide, note_violence, note_war, note_abduction, note_animal_death, note_sexual_violence, greek_myths, monsters, afterlife]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Зевс свергает отца, Прометей крадёт для людей огонь, Персей идёт за головой Медузы, а Орфей спускается за женой в царство мёртвых. Историк Николай Кун собрал греческие предания по античным поэмам и трагедиям и пересказал по порядку: от рождения мира из Хаоса до подвигов Геракла, плавания аргонавтов, Троянской войны и странствий Одиссея. Большинство историй занимает несколько страниц, и начинать можно с любой.
  hooks:
    myths: >-
      Боги здесь ревнуют, жульничают и мстят, а один из них угоняет стадо коров, едва выбравшись из пелёнок.
    quest: >-
      За золотым руном придётся плыть между скалами, которые сталкиваются, как ладони при хлопке.

- id: kuprin-chudesnyy-doktor
  title: "Чудесный доктор"
  author: Александр Куприн
  year: 1897
  original_language: ru
  genre: realism
  age: [11, 15]
  best_age: 12
  length: short
  main_themes: [poverty]
  tags: [protector, family_home, past_era, real_world, long_ago, warm, moving, ends_well, easy, man_lead, no_romance, niche, classic, short_stories, school_curriculum, note_hunger, note_illness, note_child_death, note_suicide_mention, winter_holidays, medicine, rich_and_poor, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Под Рождество братья Мерцаловы разглядывают киевскую витрину с лакомствами и возвращаются в сырой подвал, где нечего есть и мечется в жару сестрёнка. Их отец после болезни потерял место и весь день напрасно просил помощи. Совсем отчаявшись, он забредает в заснеженный сад. На скамейку рядом подсаживается незнакомый старик со свёртками подарков и заводит разговор. Автор уверял, что ничего в этом коротком рассказе не выдумал.
  retellings:
    poverty: >-
      Отцу мальчиков отказали все, к кому он стучался, а выслушал случайный прохожий, на которого он от отчаяния накричал.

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
  tags: [thinker, journey, investigation, uncanny_world, last_century, scary, dark, ends_bittersweet, demanding, man_lead, no_romance, niche, classic, note_death, note_animal_death, note_violence, note_frightening, note_mental_illness, polar, aliens, monsters, mountains]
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
  tags: [quiet_observer, investigation, journey, uncanny_world, last_century, scary, dark, twist, ends_tragically, moderate, boy_lead, no_romance, sure_hit, classic, note_death, note_suicide, note_frightening, note_alcohol, note_mental_illness, note_discrimination, monsters, small_town, sea]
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
  tags: [thinker, investigation, uncanny_world, last_century, scary, dark, ends_tragically, demanding, man_lead, no_romance, sure_hit, classic, note_death, note_violence, note_frightening, note_mental_illness, note_discrimination, note_suicide_mention, monsters, sea, aliens]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Разбирая бумаги внезапно умершего родственника-профессора, рассказчик находит глиняный барельеф: крылатое чудовище с головой осьминога. Скульптор вылепил его после кошмара, и в те же ночи похожие сны видели другие художники и поэты. Такого же идола полиция когда-то отняла у сектантов в болотах Луизианы. Недостающая часть головоломки — записки норвежского моряка, который высадился на неизвестный остров в Тихом океане.
  hooks:
    real_scare: >-
      На дне океана спит нечто старше человечества, и его сны иногда достаются людям.
    unsolved_mystery: >-
      Глиняная табличка, рассказ полицейского и случайная газетная заметка безобидны, пока не положишь их рядом.

- id: lindsi-piknik-u-visyachey-skaly
  title: "Пикник у Висячей скалы"
  author: Джоан Линдси
  year: 1967
  original_language: en
  genre: horror
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [unsolved_mystery]
  tags: [school_life, past_era, investigation, real_world, uncanny_world, long_ago, dark, thoughtful, ends_tragically, demanding, girl_lead, woman_lead, some_romance, niche, classic, note_suicide, note_child_death, note_death, note_alcohol, note_neglect, note_bullying, note_frightening, boarding_school, dark_academia, literary_puzzle]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    В День святого Валентина 1900 года воспитанницы австралийского пансиона миссис Эпплъярд едут на пикник. Три старшие девушки и учительница математики поднимаются на Висячую скалу и исчезают. Единственная свидетельница прибегает в истерике и ничего не может объяснить. Полиция прочёсывает склоны, молодой англичанин Майкл начинает собственные поиски, а в образцовой школе расползаются слухи, страх и давно копившаяся жестокость.
  hooks:
    teachers: >-
      Чем сильнее шатается репутация пансиона, тем беспощаднее директриса к самой беззащитной ученице.
    unsolved_mystery: >-
      Часы остановились ровно в полдень, а девушки в светлых платьях ушли вверх по камням и не обернулись на крик.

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

- id: lukyanenko-kvazi
  title: "Квази"
  author: Сергей Лукьяненко
  year: 2016
  original_language: ru
  series: "Квази"
  genre: science_fiction
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [apocalypse, whodunit]
  tags: [rebel, investigation, hard_times, future_science, uncanny_world, set_in_future, gripping, thoughtful, moderate, man_lead, some_romance, niche, note_death, note_loved_one_death, note_child_death, note_violence, note_frightening, note_alcohol, note_suicide, zombies, disaster, father]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Через десять лет после того, как мёртвые начали вставать, Москва живёт за стеной, а дознаватель Денис Симонов выезжает на вызовы с мачете. Некоторые восставшие со временем обретают разум и становятся квази — сильными, спокойными, почти бессмертными. Денис, потерявший в дни катастрофы семью, ненавидит и тех и других. В напарники ему дают пожилого квази Михаила, и убийство учёного-вирусолога выводит их на заговор, опасный для обеих сторон.
  retellings:
    prejudice: >-
      Ненавидеть всех квази разом Денису было просто, пока один из них не стал прикрывать ему спину.
  hooks:
    apocalypse: >-
      Конец света состоялся, за МКАДом бродят мертвецы, а москвичи приспособились и ходят на работу.
    whodunit: >-
      Один напарник сперва рубит, потом спрашивает. Второй вежлив, рассудителен и давно умер.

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
  tags: [protector, outsider, family_home, past_era, magic_world, long_ago, thoughtful, moving, ends_bittersweet, demanding, woman_lead, some_romance, niche, note_death, note_loved_one_death, note_child_death, note_domestic_abuse, note_violence, note_suicide, note_self_harm, note_hunger, note_illness, note_alcohol, note_persecution, greek_myths, retold_tale, faith, royal_court, warrior_girl, philosophy]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    Оруаль, некрасивая дочь царя Глома, больше всего на свете любит младшую сестру Психею, а ту приносят в жертву богу Горы. Поднявшись похоронить останки, Оруаль находит сестру живой и счастливой: Психея уверяет, что живёт во дворце с мужем, чьего лица не видела. Но никакого дворца Оруаль не видит. Миф об Амуре и Психее рассказан здесь как жалоба на богов, которую много лет спустя пишет старая царица.
  retellings:
    siblings: >-
      Оруаль готова умереть за сестру. Гораздо труднее ей вынести, что та счастлива без неё.
    appearance: >-
      Отец звал Оруаль уродиной, и она спрятала лицо под покрывалом. Ни ума, ни храбрости его слова у неё не отняли.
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
  confirmed_by: https://beta.livelib.ru/review/182811-teplo-nashih-tel-ajzek-marion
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
      Главная партия Лужина написана как музыка, и следить за ней можно, даже не умея играть.

- id: niks-sabriel
  title: "Сабриэль"
  author: Гарт Никс
  year: 1995
  original_language: en
  series: "Старое королевство"
  genre: fantasy
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [great_evil, quest]
  tags: [protector, journey, magic_world, timeless, gripping, dark, ends_bittersweet, moderate, girl_lead, some_romance, niche, note_death, note_loved_one_death, note_child_death, note_violence, note_frightening, note_animal_death, note_sexual_content, zombies, afterlife, warrior_girl, father, cats, epic_fantasy]
  confirmed_by: https://github.com/zygmuntz/goodbooks-10k
  annotation: >-
    Сабриэль заканчивает школу-пансион, когда посланец из Смерти приносит ей отцовский меч и семь колокольчиков. Её отец — Абхорсен, тот, кто упокаивает восставших мертвецов, и он попал в беду. Девушка переходит Стену, за которой отказывает техника и начинается Старое королевство. В спутники ей достаются язвительный белый кот, с которого ни за что нельзя снимать ошейник, и юноша, двести лет простоявший деревянной фигурой на носу корабля.
  hooks:
    great_evil: >-
      Некроманты поднимают мёртвых, а семья Сабриэль укладывает их обратно. Главное — не перепутать колокольчик.
    quest: >-
      Смерть здесь — холодная река с девятью вратами, и где-то ниже по течению остался отец.

- id: oakli-uroki-na-otlichno
  title: "Уроки на отлично"
  author: Барбара Оакли, Терренс Сейновски
  year: 2018
  original_language: en
  genre: nonfiction
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [exams]
  tags: [thinker, school_life, real_world, timeless, inspiring, ends_well, easy, no_romance, niche, popular_science, note_none, learning_difficulty, mind]
  annotation: >-
    Барбара Оакли в школе терпеть не могла математику, а потом стала профессором инженерного дела. Вместе с нейробиологом Терренсом Сейновски она объясняет школьникам, как учится мозг. Почему решение приходит, когда отвлечёшься, что делает с памятью сон, чем вспоминание лучше перечитывания и как таймер на двадцать пять минут помогает наконец сесть за уроки. Главы короткие, с рисунками, вопросами для самопроверки и советами к контрольным.
  retellings:
    exams: >-
      Закрой учебник и попробуй вспомнить главное, а завтра повтори: несколько коротких заходов дают больше, чем ночь перед контрольной.
  hooks:
    science: >-
      Нейроны тут похожи на инопланетян, память — на осьминога, а мысли скачут, как шарик в пинболе.

- id: po-padenie-doma-asherov
  title: "Падение дома Ашеров"
  other_titles: ["Падение дома Эшеров"]
  author: Эдгар Аллан По
  year: 1839
  original_language: en
  genre: horror
  age: [13, 17]
  best_age: 15
  length: short
  main_themes: [real_scare]
  tags: [quiet_observer, family_home, past_era, uncanny_world, long_ago, scary, dark, ends_tragically, demanding, man_lead, no_romance, niche, classic, short_stories, note_death, note_loved_one_death, note_illness, note_mental_illness, note_frightening, twins, balls_manors]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Рассказчик приезжает по отчаянному письму к другу детства Родерику Ашеру, в родовой дом над чёрным озером. Хозяин не выносит света и звуков, много лет не покидает дома и уверен, что сами камни здания способны чувствовать. Его сестра угасает от болезни, которой не понимают врачи. Гость пытается отвлечь друга книгами и живописью, но понемногу замечает, что чужой страх передаётся и ему самому.
  hooks:
    real_scare: >-
      Гость читает вслух рыцарский роман, и каждый треск и скрежет из книги повторяется где-то в глубине дома.

- id: po-ubiystvo-na-ulitse-morg
  title: "Убийство на улице Морг"
  author: Эдгар Аллан По
  year: 1841
  original_language: en
  genre: detective
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [whodunit]
  tags: [thinker, investigation, past_era, real_world, long_ago, twist, dark, ends_well, demanding, man_lead, no_romance, niche, classic, short_stories, note_death, note_violence, note_frightening, note_animal_cruelty]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В Париже зверски убиты мать и дочь: комната на верхнем этаже заперта изнутри, золото не тронуто. Обедневший книгочей Огюст Дюпен узнаёт об этом из газет и берётся за дело. Все соседи слышали за дверью резкий голос, но каждый уверен, что тот говорил на чужом языке, и языки называют разные. Полиция арестовала банковского служащего, а Дюпену хватает одного осмотра дома. С этого рассказа начался детективный жанр.
  hooks:
    whodunit: >-
      Дверь заперта, окна закрыты, а голос убийцы француз принял за испанский, англичанин — за немецкий, итальянец — за русский.

- id: pratchett-narod
  title: "Народ, или Когда-то мы были дельфинами"
  author: Терри Пратчетт
  year: 2008
  original_language: en
  genre: adventure
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [survival, grief]
  tags: [protector, thinker, on_their_own, hard_times, magic_nearby, long_ago, thoughtful, moving, funny, ends_bittersweet, moderate, boy_lead, girl_lead, some_romance, niche, note_death, note_loved_one_death, note_child_death, note_suicide_mention, note_violence, note_discrimination, note_alcohol, note_animal_death, parent_loss, desert_island, disaster, sea, faith, ethnic_roots]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Мальчик Мау плывёт домой после обряда взросления, но гигантская волна смывает всю его деревню. Та же волна забрасывает в лес английский корабль, на котором уцелела благовоспитанная Дафна. Они не знают языка друг друга, а к острову уже тянутся лодки с голодными и ранеными, и кому-то надо стать вождём. Мау добывает молоко для чужого младенца, готовится к набегу людоедов и требует у богов ответа, за что погиб его народ.
  retellings:
    grief: >-
      Мау злится на богов и не принимает утешений, но костёр разводит каждый день, и на этот огонь приплывают люди.
  hooks:
    survival: >-
      Он умеет ловить рыбу, она — вести светскую беседу. Теперь на них двоих держится целый остров.
    big_questions: >-
      Если боги есть, почему пришла волна? А если их нет, кто всё время ворчит у Мау в голове?

- id: prus-faraon
  title: "Фараон"
  author: Болеслав Прус
  year: 1897
  original_language: pl
  genre: historical
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [intrigue]
  tags: [rebel, past_era, real_world, long_ago, thoughtful, ends_tragically, demanding, man_lead, some_romance, niche, classic, note_death, note_child_death, note_loved_one_death, note_suicide, note_violence, note_war, note_alcohol, note_discrimination, note_persecution, egypt, royal_court, faith, rich_and_poor]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Молодой наследник египетского престола Рамсес мечтает о победах и реформах, но обнаруживает, что казна пуста, крестьяне разорены, а страной на деле правят жрецы. Их несметные сокровища спрятаны в Лабиринте, их люди есть в каждом дворце, а их знания кажутся народу чудом. Горячий и доверчивый Рамсес занимает у финикийцев, собирает верные полки и вступает в борьбу с верховным жрецом Херихором, который никогда не спешит.
  hooks:
    intrigue: >-
      У Рамсеса армия и любовь народа. У жрецов — золото, шпионы и тысячелетний запас терпения.

- id: pulman-chasovoy-mekhanizm
  title: "Часовой механизм, или Всё заведено"
  author: Филип Пулман
  year: 1996
  original_language: en
  genre: fairy_tale
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [real_scare, temptation]
  tags: [protector, past_era, uncanny_world, long_ago, scary, gripping, ends_well, easy, girl_lead, boy_lead, no_romance, niche, note_death, note_child_death, note_frightening, note_violence, note_alcohol, monsters, inventions, books_writing]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Зимним вечером в трактире немецкого городка сочинитель Фриц читает страшную историю, которой не придумал конца, а подмастерье Карл мрачно ждёт утра: он не сделал фигуру для башенных часов. Вдруг открывается дверь, и входит зловещий доктор из рассказа Фрица. Он оставляет Карлу заводного рыцаря с очень острым мечом. Теперь всё заведено, и между шестерёнками этой истории оказываются дочка трактирщика Гретль и маленький механический принц.
  hooks:
    real_scare: >-
      Железный рыцарь оживает от одного слова и идёт к горлу того, кто его произнёс. Слово, увы, самое обычное.
    temptation: >-
      Работа не сделана, сдавать завтра, и тут незнакомец дарит тебе готовый шедевр. Возьмёшь?

- id: riordan-grecheskie-bogi
  title: "Греческие боги. Рассказы Перси Джексона"
  other_titles: ["Перси Джексон и греческие боги"]
  author: Рик Риордан
  year: 2014
  original_language: en
  genre: fantasy
  age: [12, 15]
  best_age: 12
  length: long
  main_themes: [myths]
  tags: [joker, past_era, magic_world, timeless, funny, ends_well, easy, some_romance, sure_hit, short_stories, note_death, note_violence, note_abduction, note_child_death, note_sexual_violence, note_suicide, note_domestic_abuse, note_alcohol, note_animal_death, greek_myths, retold_tale, monsters]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Перси Джексон, сын Посейдона, соглашается рассказать о своих олимпийских родственниках, хотя опасается, что они его за это испепелят. Он начинает с сотворения мира и Кроноса, глотавшего собственных детей, а затем по очереди разбирает Гестию, Деметру, Аида, Зевса, Афину и остальных. Мифы остаются настоящими, со всеми похищениями и страшными карами, но звучат как болтовня приятеля на перемене. Читать можно, не зная других книг о Перси.
  hooks:
    myths: >-
      Папа проглотил пятерых детей и камень, а дочка другого папы вылезла у него из головы. Знакомься, это родня Перси.
    comic_trouble: >-
      Бессмертные ссорятся, хвастаются и выкручиваются, как семиклассники, только с молниями.

- id: santyago-zagadka-spyashchikh-arbitrov
  title: "Загадка спящих арбитров"
  other_titles: ["Детективы-футболисты. Загадка спящих арбитров"]
  author: Роберто Сантьяго
  year: 2013
  original_language: es
  series: "Детективы-футболисты"
  genre: detective
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [sport, whodunit]
  tags: [joker, big_passion, among_friends, investigation, real_world, set_today, funny, gripping, ends_well, easy, boy_lead, some_romance, sure_hit, failure, football, young_detectives, team_of_friends]
  annotation: >-
    Одиннадцатилетний футболист по прозвищу Пакет не забил несколько пенальти подряд, а его школьную команду «Сото Альто» распустят, если она вылетит из лиги. Остаётся три матча. И вот посреди первого судья падает на траву и засыпает, а в следующей игре всё повторяется. Ребята не верят в совпадения, заключают тайный союз и начинают следить за подозреваемыми. Главы короткие, а часть истории нарисована как комикс.
  hooks:
    sport: >-
      Три матча, чтобы спасти команду, и только бы не пришлось опять бить пенальти.
    whodunit: >-
      Один судья, уснувший прямо на поле, — случайность. Два — уже дело для сыщиков в бутсах.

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
  tags: [adventurer, on_their_own, future_science, set_in_future, gripping, thoughtful, ends_bittersweet, easy, man_lead, no_romance, niche, short_stories, note_death, note_suicide_mention, note_violence, satire, fame]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Джим Рэдер, обычный симпатичный парень, подписался на самое дорогое телешоу страны: неделю за ним охотится банда, которой официально разрешено его убить. Камеры следуют по пятам, ведущий сочувственно комментирует каждый шаг, а зрители звонят в студию с подсказками. Правда, подсказывают они не только Джиму. До конца передачи остаются считаные часы, и прятаться почти негде. Рассказ читается за один присест.
  hooks:
    deadly_game: >-
      Продержись неделю в прямом эфире, пока тебя ищут убийцы, и деньги твои. А теперь реклама.
    thriller: >-
      За дверью бандиты, под окном тоже, а карманный телевизор бодро сообщает Джиму, что выхода нет.

- id: sholokhov-sudba-cheloveka
  title: "Судьба человека"
  author: Михаил Шолохов
  year: 1956
  original_language: ru
  genre: historical
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [war]
  tags: [protector, hard_times, real_world, last_century, moving, thoughtful, ends_bittersweet, easy, man_lead, no_romance, sure_hit, classic, school_curriculum, note_war, note_death, note_loved_one_death, note_child_death, note_violence, note_hunger, note_abduction, note_persecution, note_alcohol, foster_family, second_world_war, father]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Первой послевоенной весной у речной переправы шофёр Андрей Соколов, идущий куда-то с маленьким мальчиком, рассказывает случайному встречному свою жизнь. Были у него дом в Воронеже, жена Ирина и трое детей. Потом были фронт, плен, каменный карьер, вызов к коменданту лагеря и отчаянная попытка вырваться к своим. Говорит он просто, без жалоб, и за какой-то час становится ясно, чего стоила война одному человеку.
  retellings:
    war: >-
      Соколов стоит перед лагерным комендантом еле живой от голода и не притрагивается к закуске: достоинство — последнее, чего у него не отняли.
    grief: >-
      По ночам к Соколову приходят те, кого забрала война, а утром надо вставать, потому что рядом есть кого кормить.

- id: shusterman-strana-zateryannykh-dush
  title: "Страна затерянных душ"
  author: Нил Шустерман
  year: 2006
  original_language: en
  series: "Страна затерянных душ"
  genre: fantasy
  age: [12, 16]
  best_age: 13
  length: medium
  main_themes: [other_world]
  tags: [rebel, on_their_own, journey, uncanny_world, set_today, gripping, thoughtful, twist, ends_bittersweet, moderate, girl_lead, boy_lead, some_romance, niche, note_child_death, note_death, note_abduction, note_frightening, afterlife, ghosts, monsters]
  confirmed_by: https://github.com/yupopov/fantlab-recommender-system
  annotation: >-
    Ник и Элли погибают в одной аварии, сталкиваются на пути к свету и застревают между жизнью и смертью — в стране, где обитают только дети. Живые их не видят, а стоит задержаться на месте, как начинаешь проваливаться сквозь землю. В Нью-Йорке всех потерявшихся опекает заботливая Мэри, у которой на всё есть правила. Элли не желает вечно повторять один и тот же день и ищет дорогу домой, хотя где-то рядом плавает корабль чудовища Макгилла.
  hooks:
    other_world: >-
      Здесь навсегда остаёшься таким, каким попал сюда. Нику, например, предстоит вечность с шоколадом на лице.
    big_questions: >-
      Если можно без конца заниматься чем-то приятным и понемногу забыть своё имя — это покой или ловушка?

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
  author: Роберт Стайн
  year: 1992
  original_language: en
  genre: horror
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [real_scare]
  tags: [quiet_observer, family_home, investigation, uncanny_world, last_century, scary, gripping, twist, ends_bittersweet, easy, girl_lead, boy_lead, no_romance, sure_hit, note_frightening, note_abduction, father, biology, monsters]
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
  author: Роберт Стайн
  year: 1992
  original_language: en
  genre: horror
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [real_scare]
  tags: [adventurer, among_friends, uncanny_world, last_century, scary, gripping, ends_well, easy, boy_lead, no_romance, sure_hit, note_frightening, note_death, note_bullying, note_illness, team_of_friends, small_town]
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
  confirmed_by: https://beta.livelib.ru/review/1203450-drozh-meggi-stivoter
  annotation: >-
    В детстве Грейс утащили с качелей волки, и один из них, желтоглазый, её спас. С тех пор каждую зиму она высматривает его на опушке за домом. Когда после нападения на школьника жители Мерси-Фоллз устраивают облаву, Грейс находит у своей двери раненого юношу с теми же глазами. Сэм бывает человеком только в тепле, и этот год для него, похоже, последний: с морозами он станет волком навсегда. А на дворе уже осень.
  retellings:
    loneliness: >-
      Родители Грейс так заняты собой, что не замечают в доме лишнего жильца, а ей давно хочется, чтобы заметили хотя бы её.
  hooks:
    magic_love: >-
      Каждая глава начинается с температуры воздуха: чем она ниже, тем меньше времени у Грейс и её волка.

- id: stritfild-baletnye-tufelki
  title: "Балетные туфельки"
  author: Ноэль Стритфилд
  year: 1972
  original_language: en
  genre: realism
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [art_music, siblings]
  tags: [protector, dreamer, new_school_moving, big_passion, family_home, real_world, last_century, warm, inspiring, ends_well, easy, boy_lead, girl_lead, no_romance, niche, note_loved_one_death, note_death, note_animal_death, parent_loss, foster_family, dance]
  confirmed_by: https://beta.livelib.ru/review/5352373-baletnye-tufelki-noel-stritfild
  annotation: >-
    Землетрясение в Турции отнимает у Франческо, Гасси и маленькой Анны всю семью, и детей отправляют в Англию, к дяде, который терпеть не может беспорядка и танцев. А дедушка успел понять, что Анна рождена для балета и ей нельзя прерывать занятия. Братья решают сами добыть сестре туфельки, учителя и деньги на уроки. Они продают свои вещи, берутся за любой заработок, и Гасси ради этого связывается с уличной шайкой.
  retellings:
    art_music: >-
      Дядя запретил танцы, денег нет, страна чужая, а Анна всё равно каждый день делает упражнения, которым научил дедушка.
    siblings: >-
      Два брата считают каждый пенс, чтобы сестра могла танцевать: её уроки — то, что у них осталось от дома.
    orphan_adoption: >-
      В дядином доме чисто и неприветливо, и трое сирот держатся тем, что всё решают вместе.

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
  confirmed_by: https://beta.livelib.ru/review/1804450-shahmatnaya-novella-stefan-tsvejg-stefan-zweig-hg-von-redaktion-mller
  annotation: >-
    На пароходе из Нью-Йорка в Буэнос-Айрес чемпион мира Мирко Чентович за деньги громит любителей, пока в партию не вмешивается бледный незнакомец. Доктор Б. видит игру на много ходов вперёд, хотя уверяет, что больше двадцати лет не садился за доску. Рассказчику он открывает, откуда взялось это умение: были арест, гестапо, месяцы в запертой комнате и одна украденная книга. Теперь пассажиры уговаривают его сыграть с чемпионом один на один.
  retellings:
    injustice_repression: >-
      Узника гестапо пытают пустотой: ни часов, ни бумаги, ни собеседника. Он держится за шестьдесят четыре воображаемые клетки.
  hooks:
    rivalry: >-
      Чемпион мира против человека, который со школы не трогал фигур. И нервничать есть причины у обоих.
    loneliness: >-
      Можно ли играть в шахматы против самого себя, если больше не с кем, и что после этого станет с головой?

- id: uelford-sobaka-kotoraya-spasla-mir
  title: "Собака, которая спасла мир"
  author: Росс Уэлфорд
  year: 2019
  original_language: en
  genre: science_fiction
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [animal_friend, time_travel]
  tags: [protector, animals_nature, among_friends, future_science, set_in_future, gripping, funny, warm, ends_well, easy, girl_lead, no_romance, sure_hit, note_illness, note_animal_death, note_loved_one_death, note_death, dogs, disaster, inventions, inside_game]
  annotation: >-
    Одиннадцатилетняя Джорджи обожает собак, особенно приютского пса Мистера Мэша, который ест всё подряд и ужасно пахнет. Вместе с другом Рамзи она знакомится с чудаковатой изобретательницей. Та построила виртуальную реальность, где можно побывать в будущем. Когда по стране расходится смертельная собачья болезнь, опасная и для людей, всем псам грозит усыпление. Лекарства пока не существует, но ведь когда-нибудь его изобретут.
  retellings:
    guilt_conscience: >-
      Джорджи нарушила в приюте одно правило и мучается, что беда случилась из-за неё. Легче становится, когда она берётся помогать.
  hooks:
    animal_friend: >-
      Мистер Мэш невоспитан, прожорлив и портит воздух. Джорджи готова ради него на всё.
    time_travel: >-
      Лекарство нужно сегодня, а появится оно через год. Значит, придётся за ним сходить.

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
  tags: [thinker, adventurer, journey, future_science, set_in_future, long_ago, gripping, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, niche, classic, note_death, note_violence, note_frightening, note_alcohol, note_loved_one_death, inventions, rich_and_poor, monsters]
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
  tags: [thinker, big_passion, real_world, set_today, last_century, inspiring, thoughtful, ends_well, moderate, boy_lead, man_lead, no_romance, niche, true_story, note_illness, failure, chess, combat_sports, gifted, mind]
  annotation: >-
    Джош Вайцкин в шесть лет сел за доску с уличными шахматистами Нью-Йорка и вскоре стал чемпионом страны среди детей. Потом о нём сняли фильм, и слава едва не отняла у него любовь к игре. Он начал с нуля в тайцзицюань и дошёл до мирового первенства на Тайване. На собственных партиях, схватках и травмах автор разбирает, как приходить в себя после ошибки, сосредоточиваться в шуме и оттачивать простое движение до мастерства.
  retellings:
    sport: >-
      Шахматная партия и схватка на ковре часто решаются в одну и ту же секунду — сразу после первой ошибки, когда надо выдохнуть и не сделать вторую.
    rivalry: >-
      Джош нарочно тренируется с теми, кто сильнее, и месяцами проигрывает: так он учится быстрее всего.
    vocation: >-
      Можно оставить дело, в котором тебя звали вундеркиндом, и унести с собой всё, чему оно научило.
