- id: yagisava-dni-v-knizhnom-morisaki
  title: "Дни в книжном Морисаки"
  author: Сатоси Ягисава
  year: 2010
  original_language: ja
  series: "Книжный Морисаки"
  genre: realism
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [heartbreak, low_mood]
  tags: [quiet_observer, family_home, new_school_moving, real_world, set_today, warm, ends_well, easy, woman_lead, some_romance, sure_hit, note_illness, note_child_death, note_mental_illness, breakup, exhaustion, partner_cheated, left_by_boyfriend, emotional_numbness, social_withdrawal, living_with_relatives, east_asia, books_writing, japan, bookshop, simple_russian]
  first_choice_for: [low_mood, exhaustion, heartbreak, breakup, books_writing, japan, bookshop, partner_cheated, left_by_boyfriend]
  similar: [hvan-knizhnyy-v-hyunamdone, aoyama-vy-naydyote-eto-v-biblioteke, ogava-kantstovary-tsubaki, kavaguti-poka-ne-ostyl-kofe, natsukava-kot-kotoryy-lyubil-knigi, kim-prachechnaya-stirayushchaya-pechali]
  confirmed_by: https://bibliotekino.ru/?p=49429
  annotation: >-
    Парень между делом сообщает Такако, что женится — на другой. Она бросает работу и целыми днями спит, пока чудаковатый дядя не зовёт её пожить над его букинистической лавкой. В токийском квартале Дзимботё книги повсюду, даже вокруг её матраса, а читать Такако не любит. Но однажды бессонной ночью она открывает первый попавшийся том. Потом появляются любимая кофейня, новые знакомые и вопрос, куда пять лет назад ушла дядина жена.
  retellings:
    heartbreak: >-
      Такако даже не возмутилась, когда с ней обошлись подло. Дядя считает, что обиду надо высказать вслух, и готов ехать с ней хоть ночью.
    low_mood: >-
      Никто не велит Такако взять себя в руки. Ей дают комнату, немного работы по утрам и сколько угодно времени — и однажды ей снова интересно.
    betrayal: >-
      Такако обманул тот, кому она верила, и проходит немало времени, прежде чем она решается сказать, как ей было больно.
  hooks:
    quiet_joys: >-
      Целый квартал книжных лавок, запах старой бумаги, кофейня за углом и никакой спешки.

- id: yakhina-deti-moi
  title: "Дети мои"
  author: Гузель Яхина
  year: 2018
  original_language: ru
  genre: historical
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [injustice_repression]
  tags: [quiet_observer, protector, hard_times, past_era, family_home, real_world, magic_nearby, last_century, moving, thoughtful, dark, ends_tragically, demanding, man_lead, some_romance, niche, note_sexual_violence, note_sexual_content, note_loved_one_death, note_death, note_child_death, note_violence, note_hunger, note_persecution, note_animal_death, note_animal_cruelty, note_suicide_mention, note_neglect, note_suicide, speech, magical_realism, father, ethnic_roots, stalin_terror, books_writing, literary_puzzle, contemporary_russian_prose]
  first_choice_for: [magical_realism]
  similar: [garsia-markes-sto-let-odinochestva, vodolazkin-aviator, abgaryan-s-neba-upali-tri-yabloka, yakhina-zuleykha-otkryvaet-glaza, dorr-ves-nevidimyy-nam-svet]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Якоб Бах, тихий учитель из немецкой колонии на Волге, влюбляется в свою ученицу Клару и уходит жить на уединённый хутор за рекой. Оттуда он смотрит, как по родному Гнаденталю прокатываются революция, голод и колхозная жизнь. После страшного несчастья Бах теряет речь и остаётся с новорождённой девочкой на руках. Чтобы добыть ей молока, он пишет сказки для местного парторга, и сказки начинают сбываться — сперва счастливо, потом всё страшнее.
  retellings:
    injustice_repression: >-
      Целый народ жил на Волге полтора века, пахал, пел и рассказывал сказки, а судьбу его решил человек, едва взглянувший на эти берега.
    fear_courage: >-
      Бах так боится за любимых, что прячет их от целого мира, но страх добирается и до хутора за рекой.

- id: yakhina-eshelon-na-samarkand
  title: "Эшелон на Самарканд"
  author: Гузель Яхина
  year: 2021
  original_language: ru
  genre: historical
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [orphan_adoption]
  tags: [protector, journey, hard_times, real_world, last_century, gripping, moving, dark, ends_bittersweet, moderate, man_lead, some_romance, niche, note_hunger, note_child_death, note_death, note_illness, note_violence, note_neglect, note_sexual_content, note_sexual_violence, note_war, note_animal_death, note_suicide_mention, note_mental_illness, note_alcohol, orphanage, russian_history, road_trip, mystery_train, contemporary_russian_prose]
  similar: [yakhina-zuleykha-otkryvaet-glaza, pristavkin-nochevala-tuchka-zolotaya, vodolazkin-aviator, belykh-respublika-shkid, khanna-solovey, abgaryan-lyudi-kotorye-vsegda-so-mnoy, lavrenteva-survilo]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Осенью 1923 года фронтовик Деев должен вывезти пятьсот детей из голодающей Казани в Самарканд. Вагоны собраны по тупикам, еды на три дня, обуви нет вовсе, а он вопреки суровой комиссарше Белой берёт ещё и лежачих. Четыре тысячи вёрст Деев выпрашивает и выбивает крупу, мыло и мясо у чекистов, казаков и басмачей. Доедут не все. Но люди, привыкшие убивать друг друга, один за другим помогают этому поезду.
  retellings:
    orphan_adoption: >-
      У этих детей нет ничего своего, кроме кличек, и они сочиняют их с гордостью. Начальник эшелона бьётся за каждого, даже за безнадёжных.
  hooks:
    voyage: >-
      Чтобы дети дошли до вокзала, он одалживает у кавалеристов пятьсот пар сапог. А впереди ещё шесть недель пути и пустыня.

- id: yakhina-zuleykha-otkryvaet-glaza
  title: "Зулейха открывает глаза"
  author: Гузель Яхина
  year: 2015
  original_language: ru
  genre: historical
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [injustice_repression]
  tags: [quiet_observer, protector, hard_times, journey, real_world, last_century, gripping, moving, dark, ends_bittersweet, moderate, woman_lead, some_romance, sure_hit, note_persecution, note_death, note_child_death, note_loved_one_death, note_domestic_abuse, note_hunger, note_violence, note_sexual_content, note_sexual_violence, note_animal_death, note_mental_illness, note_alcohol, note_suicide_mention, forced_departure, stalin_terror, mother, ethnic_roots, wilderness, contemporary_russian_prose]
  first_choice_for: [injustice_repression, contemporary_russian_prose]
  similar: [vodolazkin-aviator, khanna-solovey, ginzburg-krutoy-marshrut, abgaryan-s-neba-upali-tri-yabloka, lavrenteva-survilo, yakhina-eshelon-na-samarkand]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Зимой 1930 года татарскую крестьянку Зулейху, привыкшую молча служить мужу и свекрови, раскулачивают и отправляют в Сибирь. После полугода в теплушке горстку выживших высаживают на пустом берегу Ангары. Крестьянам, ленинградским интеллигентам и полубезумному профессору предстоит зимовать в землянке под началом коменданта, который застрелил её мужа. Здесь Зулейха родит сына, научится охотиться и впервые станет решать за себя.
  retellings:
    injustice_repression: >-
      Людей выбросили в тайгу как строчки из списка. То, что Зулейха там распрямилась, её заслуга и никак не оправдание тем, кто её сослал.
  hooks:
    survival: >-
      Тридцать человек, несколько пил, один револьвер и сибирская зима впереди. Баржа за ними не вернётся.

- id: yakovleva-deti-vorona
  title: "Дети ворона"
  author: Юлия Яковлева
  year: 2016
  original_language: ru
  series: "Ленинградские сказки"
  genre: historical
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [injustice_repression]
  tags: [adventurer, protector, hard_times, on_their_own, past_era, magic_nearby, last_century, dark, scary, thoughtful, ends_bittersweet, moderate, boy_lead, no_romance, sure_hit, note_persecution, note_frightening, note_abduction, note_hunger, orphanage, parent_in_prison, stalin_terror, soviet_life, magical_realism, saint_petersburg]
  first_choice_for: [injustice_repression, stalin_terror, saint_petersburg]
  similar: [elchin-stalinskiy-nos, gromova-sakharnyy-rebenok, kozyreva-devochka-pered-dveryu, kolpakova-polynnaya-elka, boyn-malchik-v-pizhame, orlev-ostrov-na-ptichey-ulitse]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    У ленинградских стен прорастают уши, птицы заговаривают по-человечески, а прохожие смотрят сквозь семилетнего Шурку, будто его нет. Ещё недавно это был обычный город 1938 года, и жила в нём обычная семья. Теперь от неё остались Шурка да сестра Таня. Слова «арест» детям никто не сказал — они услышали только про Чёрного Ворона и поняли это буквально. Раз родителей и маленького брата унесла птица, надо её разыскать и объяснить, что вышла ошибка.
  retellings:
    injustice_repression: >-
      Шурке внушают, что зря никого не забирают и родителей лучше забыть. Он сопротивляется как умеет: помнит их и своё настоящее имя.
    fear_courage: >-
      Взрослые отводят глаза и переходят на шёпот. Шурка боится не меньше их, однако продолжает спрашивать и искать своих.

- id: yang-nebesa-v-bezdne
  title: "Небеса в бездне"
  author: Эдриенн Янг
  year: 2018
  original_language: en
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [first_love, siblings]
  tags: [rebel, protector, past_era, hard_times, real_world, long_ago, gripping, moving, ends_well, easy, girl_lead, much_romance, niche, note_death, note_loved_one_death, note_violence, note_sexual_violence, note_abduction, note_war, note_animal_death, note_suicide_mention, note_persecution, norse_myths, warrior_girl, enemies_to_lovers, mountains]
  first_choice_for: [norse_myths, warrior_girl, enemies_to_lovers]
  similar: [semyonova-valkiriya, pirson-potseluy-obmana, tahir-ugolyok-v-peple, sikkarelli-posledniy-namsara, aberkrombi-polkorolya, levenseller-doch-korolya-piratov]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетняя воительница из северного клана видит в бою брата, которого пять лет считала погибшим. Он сражается на стороне врагов. Бросившись за ним, она попадает в плен и проводит зиму рабыней в горной деревне, в семье, которая его приняла. Ненавидеть этих людей вблизи оказывается трудно: они так же молятся, лечат и оплакивают своих. А когда на оба клана нападает общий враг, только она может уговорить их встать в один строй.
  retellings:
    siblings: >-
      Героине было проще оплакивать брата, чем простить ему, что он жив и нашёл вторую семью.
  hooks:
    first_love: >-
      Их знакомство начинается с его стрелы в её плече. Впереди долгая зима под одной крышей.
    swashbuckling: >-
      Топор, щит, заплетённые перед боем косы и фьорд, за который стоит драться.

- id: yang-novichki-hokkeisty
  title: "Новички-хоккеисты"
  author: Скотт Янг
  year: 1952
  original_language: en
  genre: realism
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [sport, new_kid]
  tags: [big_passion, school_life, new_school_moving, real_world, last_century, inspiring, warm, ends_well, moderate, boy_lead, no_romance, niche, failure, hockey, team_of_friends, coach, class_leadership, lost_competition, team_conflict]
  first_choice_for: [new_kid, sport, hockey, class_leadership, lost_competition, team_conflict]
  similar: [amraeva-futbolnoe-pole, aleksander-krossover, vardenburg-pravilo-69, korman-restart, belov-dvizhenie-vverkh, fetisov-overtaym]
  confirmed_by: http://m.livelib.ru/review/802146-novichkihokkeisty-skott-yang
  annotation: >-
    Пит Гордон был лучшим нападающим школьной команды-чемпиона, пока его не перевели в только что открытую школу. В канадском Виннипеге хоккеем живут все, а здесь команда собрана из кого попало, и играть против старых друзей Питу совсем не хочется. Он катается вполсилы, и новые товарищи быстро это замечают. Тем временем Билл Спунский, приезжий из Польши, едва стоит на коньках, но упрямо тренируется, чтобы попасть хотя бы в запас.
  retellings:
    sport: >-
      Звезда, которой всё равно, и новичок, который падает на каждом вираже: ещё вопрос, от кого команде больше пользы.
    new_kid: >-
      Пока Пит в душе играет за прежнюю школу, в новой раздевалке ему не рады, и доверие приходится возвращать матч за матчем.
    rivalry: >-
      Питу предстоит играть против бывших товарищей, и притом за команду, в которую никто не верит.

- id: yansi-pyataya-volna
  title: "5-я волна"
  other_titles: ["Пятая волна"]
  author: Рик Янси
  year: 2013
  original_language: en
  series: "5-я волна"
  standalone: false
  genre: science_fiction
  age: [15, 17]
  best_age: 15
  length: long
  main_themes: [apocalypse]
  tags: [protector, on_their_own, hard_times, journey, future_science, set_today, gripping, dark, twist, ends_bittersweet, easy, girl_lead, boy_lead, some_romance, sure_hit, note_loved_one_death, note_child_death, note_death, note_violence, note_war, note_illness, note_profanity, note_suicide_mention, note_frightening, note_abduction, aliens, disaster, warrior_girl, alien_invasion, younger_brother]
  first_choice_for: [apocalypse, aliens, alien_invasion]
  similar: [kollinz-golodnye-igry, mayer-gostya, braken-tyomnye-otrazheniya, deshner-begushchiy-v-labirinte, lor-ya-chetvyortyy, kaufman-illyumine, rot-divergent]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В рюкзаке у Кэсси плюшевый мишка, и она намерена вернуть его хозяину, даже если на Земле почти не осталось людей. Младшего брата увезли военные в школьном автобусе, а её не взяли. Пришельцы погубили миллиарды, так и не показав своего лица, поэтому врагом может быть любой встречный, в том числе заботливый парень, который выхаживает её после ранения. Второй рассказчик — новобранец из лагеря, где уцелевших детей учат убивать и объясняют им, кого именно.
  retellings:
    siblings: >-
      Кэсси обещала брату, что придёт, и несёт его мишку через конец света. Других планов у неё не осталось, но этого хватает.
  hooks:
    apocalypse: >-
      Первая волна погасила свет, вторая смыла побережья, третья принесла мор. После четвёртой нельзя верить ни одному человеку. Какой будет пятая?
    thriller: >-
      Враг выглядит как человек, поэтому правило одно: хочешь выжить — не верь никому.

- id: yansson-volshebnaya-zima
  title: "Волшебная зима"
  other_titles: ["Зима Муми-тролля"]
  author: Туве Янссон
  year: 1957
  original_language: sv
  genre: fairy_tale
  age: [11, 14]
  best_age: 11
  length: short
  main_themes: [loneliness, quiet_joys]
  tags: [quiet_observer, protector, on_their_own, family_home, magic_world, timeless, warm, thoughtful, ends_well, easy, creature_lead, no_romance, sure_hit, classic, note_animal_death, many_fears, winter_holidays]
  first_choice_for: [quiet_joys]
  similar: [kadono-vedmina-sluzhba-dostavki, murleva-reka-tekushchaya-vspyat, parr-tonya-glimmerdal, sent-ekzyuperi-malenkiy-prints, braun-dikiy-robot, lindgren-roni]
  confirmed_by: https://dzen.ru/list/art/mumi-troll-i-kometa-tuve-iansson-kniga-otzyvy
  annotation: >-
    Муми-тролли спят с ноября по апрель, но один из них проснулся посреди зимы и не смог добудиться даже мамы. Дом стал чужим, море замёрзло, солнце пропало, а долину заняли скрытные существа, которым нет места летом. В купальне живёт невозмутимая Туу-тикки, и утешать она никого не намерена. Муми-троллю придётся самому знакомиться со снегом, темнотой и оголодавшими гостями. В другом переводе книга называется «Зима Муми-тролля».
  retellings:
    loneliness: >-
      Самые близкие рядом, а не добудишься. Муми-тролль злится, тоскует по солнцу, а потом замечает, что и в зиме кто-то живёт и жжёт костры.
    fear_courage: >-
      Пока Муми-тролль борется с метелью, она валит его с ног; стоит повернуться к ветру спиной — и она несёт. Незнакомое перестаёт быть врагом, когда проживёшь его сам.
  hooks:
    quiet_joys: >-
      Фонарь из снежков, печка в купальне, невидимые мышки подают суп. Книга на один долгий вечер под одеялом.

- id: yasinskaya-32-avgusta
  title: "Восьмирье. 32 августа"
  other_titles: ["32 августа"]
  author: Марина Ясинская
  original_language: ru
  series: "Восьмирье"
  standalone: false
  genre: fantasy
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [other_world]
  tags: [dreamer, journey, magic_world, set_today, warm, easy, girl_lead, niche]
  similar: [taunsend-ispytaniya-morrigan-krou, shcherba-chasodei-chasovoy-klyuch, dyorst-devochka-kotoraya-ne-videla-snov, mafi-alisa-v-itakdalii, kolfer-zaklinanie-zhelaniy, sobol-dariteli-dar-ognya]
  confirmed_by: https://www.legimi.de/e-book-32-avgusta-vos-mir-e-kniga-1-marina-yasinskaya,b4108573.html
  annotation: >-
    Многие мечтают, чтобы первое сентября не наступило, а у Вики это сбылось — и теперь она очень хочет домой. В Восьмирье, куда её занесло, август и не думает кончаться, а с чувствами и воспоминаниями обращаются как с припасами на кухне. Погостить здесь было бы славно, если бы за Викой не охотились констебли. К тому же мир этот разбит на части, и путь назад лежит через Тумарье — мглу, в которую местные жители без крайней нужды не суются.
  hooks:
    other_world: >-
      После тридцать первого августа наступило тридцать второе. Вика попала туда, где лето не кончается, а воспоминания заготавливают впрок.

- id: yasinskaya-serdtse-lyotnogo-kamnya
  title: "Авионеры. Сердце лётного камня"
  other_titles: ["Сердце лётного камня"]
  author: Марина Ясинская
  year: 2019
  original_language: ru
  series: "Авионеры"
  standalone: false
  genre: fantasy
  age: [13, 17]
  best_age: 14
  length: long
  main_themes: [vocation, prejudice]
  tags: [dreamer, rebel, big_passion, new_school_moving, magic_world, timeless, gripping, inspiring, moderate, girl_lead, boy_lead, niche, note_discrimination, aviation, steampunk]
  first_choice_for: [steampunk]
  similar: [vesterfeld-leviafan, sanderson-ustremlyonnaya-v-nebo, riv-smertnye-mashiny, dabo-obruchyonnye-kholodom, novik-drakon-ego-velichestva, emets-shnyr-pegas-lev-i-kentavr]
  confirmed_by: https://www.livelib.ru/review/4117564-avionery-serdtse-ljotnogo-kamnya-marina-yasinskaya
  annotation: >-
    Ансель — прекрасный механик, но кто станет слушать юношу: в Арамантиде серьёзные дела доверяют только дамам. Ведь лишь им отзывается лётный камень, без которого ни одна машина не оторвётся от земли. Ника родилась девочкой и не сомневается, что её место в небе, — до такой степени, что ничего другого в жизни не предусмотрела. Столица быстро объяснит обоим, как мало значат их планы. А заодно покажет Империю с той стороны, о которой не говорят на парадах.
  retellings:
    vocation: >-
      Девушка так уверена, что её место в небе, что запасного плана не завела. Что делать, если у лётного камня на этот счёт своё мнение?
    prejudice: >-
      Анселю советуют не забивать голову механикой: не юношеское это дело. В перевёрнутом мире сразу слышно, как нелепо это звучит.

- id: yumoto-druzya
  title: "Друзья"
  author: Кадзуми Юмото
  year: 1992
  original_language: ja
  genre: realism
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [big_questions, friendship]
  tags: [quiet_observer, thinker, summer_holidays, among_friends, real_world, last_century, warm, moving, thoughtful, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, note_loved_one_death, note_death, note_child_death, note_war, note_alcohol, note_violence, friend_loss, death_anxiety, grandfather_loss, east_asia, team_of_friends, grandparents, elderly_friend, japan, male_friendship]
  first_choice_for: [team_of_friends, elderly_friend, death_anxiety, big_questions, east_asia, japan, male_friendship]
  similar: [paterson-most-v-terabitiyu, stark-chudaki-i-zanudy, endryus-my-dali-slovo, almond-skellig, bredberi-vino-iz-oduvanchikov, tsudzimura-odinokiy-zamok]
  confirmed_by: https://www.babyblog.ru/community/kids_books/post/3183215
  annotation: >-
    Трое японских шестиклассников хотят понять, что такое смерть, и устраивают слежку за одиноким стариком, который, по слухам, долго не протянет. Старик замечает шпионов за забором и, будто им назло, становится всё бодрее. Вскоре Кияма, Кавабэ и Ямашта уже развешивают у него бельё, полют двор и едят арбуз на веранде. К концу лета они и сами не помнят, зачем пришли, — просто у них появился дед.
  retellings:
    big_questions: >-
      Трое мальчишек хотели подсмотреть, как человек умирает. А пришлось всё лето узнавать, как он живёт: полоть его двор, есть с ним арбуз и слушать.
    friendship: >-
      Слежка за стариком как-то сама превращается в вынос его мусора, потом в разговоры. Дружбе всё равно, что началась она с глупости.
    loneliness: >-
      Старик целыми днями сидел один у телевизора, а заметив слежку, понемногу начал оживать.
    grief: >-
      Один из мальчишек вернулся с бабушкиных похорон, и теперь все трое думают, что остаётся от человека. Говорить об этом вслух легче, чем бояться поодиночке.
    growing_up: >-
      За последнее лето начальной школы трое мальчишек учатся заботиться о другом человеке и задавать вопросы, которых раньше боялись.

- id: yun-solntse-tozhe-zvezda
  title: "Солнце тоже звезда"
  author: Никола Юн
  year: 2016
  original_language: en
  genre: romance
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [first_love, emigration]
  tags: [thinker, dreamer, among_friends, real_world, set_today, moving, thoughtful, warm, ends_bittersweet, easy, girl_lead, boy_lead, much_romance, sure_hit, note_discrimination, note_suicide_mention, note_profanity, note_sexual_content, note_alcohol, note_child_death, parent_expectations, imposed_career, between_cultures, refugees, ethnic_roots, leaving_school]
  first_choice_for: [emigration, parent_expectations, imposed_career, between_cultures]
  similar: [grin-bumazhnye-goroda, niven-s-chistogo-lista, yun-ves-etot-mir, perkins-anna-i-frantsuzskiy-potseluy, nelson-nebo-povsyudu, kvok-devushka-v-perevode]
  confirmed_by: https://nedorosl.com/tpost/3gzz4docs1-20-novih-knig-dlya-podrostkov-po-kotorim
  annotation: >-
    Даниэль берётся доказать научно, с помощью списка вопросов, что едва знакомая девушка его полюбит. Вообще-то сына корейских эмигрантов сегодня ждут на собеседовании: родители видят его врачом, а стихи считают блажью. Наташа уважает науку, но опыту мешает обстоятельство, о котором она пока молчит: вечером её семью высылают на Ямайку. Целый день они кружат по Нью-Йорку, а отдельные главы достаются случайным встречным, которые, сами того не зная, вмешиваются в их судьбу.
  retellings:
    first_love: >-
      Он верит в судьбу, она — в факты, и по фактам у них есть один день. Хватит ли этого, чтобы повернуть две жизни?
    emigration: >-
      Её высылают на родину, которую она едва помнит. Он для родителей слишком американец, для остальных слишком кореец. А дом у обоих — Нью-Йорк.
    parents_conflict: >-
      Родители Даниэля слишком хорошо помнят бедность, поэтому выбрали ему профессию сами. Понять их страх можно, а проживать из-за него чужую жизнь необязательно.
    vocation: >-
      Родители видят Даниэля врачом, он пишет стихи, а собеседование для университета уже сегодня.

- id: yun-ves-etot-mir
  title: "Весь этот мир"
  author: Никола Юн
  year: 2015
  original_language: en
  genre: romance
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [first_love, parents_conflict]
  tags: [dreamer, family_home, real_world, set_today, gripping, twist, moving, ends_well, easy, girl_lead, much_romance, teen_favourite, note_illness, note_mental_illness, note_domestic_abuse, note_alcohol, note_sexual_content, note_loved_one_death, note_child_death, note_suicide_mention, overprotection, mother_conflict, mother, runaway, home_schooling, pen_pal_romance, love_and_illness, forbidden_love, crush_on_neighbour, plot_twist]
  first_choice_for: [parents_conflict, mother, overprotection, crush_on_neighbour]
  similar: [grin-vinovaty-zvezdy, kuk-polnochnoe-solntse, zappia-eliza-i-ee-monstry, niven-s-chistogo-lista, forman-esli-ya-ostanus, kinsella-v-poiskah-odri]
  confirmed_by: https://beta.livelib.ru/review/1088031-ves-etot-mir-nikola-yun
  annotation: >-
    Мэдди восемнадцать, и она не выходит из дома: с её диагнозом опасен любой глоток уличного воздуха. Весь её мир — мама-врач, медсестра и книги, пока напротив не поселяется Олли. Сначала они переглядываются через окно, потом ночами переписываются, и жизни за стеклом становится мало. Мэдди решает узнать, чем готова рискнуть ради одного настоящего дня у океана. Главы здесь короткие, вперемешку с чатами, схемами и рисунками.
  retellings:
    parents_conflict: >-
      Мама любит Мэдди так сильно, что заслонила от неё весь свет. Хотеть собственной жизни — не значит предать эту любовь.
  hooks:
    first_love: >-
      Между ними два оконных стекла и строжайший запрет прикасаться. Олли пишет на стекле свой электронный адрес.

- id: yusufzay-ya-malala
  title: "Я — Малала"
  author: Малала Юсуфзай, Кристина Лэмб
  year: 2013
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [prejudice, injustice_repression]
  tags: [rebel, thinker, hard_times, school_life, family_home, real_world, set_today, inspiring, thoughtful, ends_bittersweet, moderate, girl_lead, no_romance, niche, true_story, note_violence, note_war, note_death, note_child_death, note_discrimination, note_illness, note_suicide_mention, note_sexual_violence, forced_departure, girls_rights, global_south, father, faith, refugees, purpose_of_study, politics]
  first_choice_for: [prejudice, girls_rights, injustice_repression, global_south]
  similar: [frank-dnevnik-anny-frank, dzheda-i-v-more-vodyatsya-krokodily, vestover-uchenitsa, brierli-dolgaya-doroga-domoy, sveybi-52-upryamye-zhenshchiny, keller-istoriya-moey-zhizni]
  confirmed_by: https://beta.livelib.ru/work/1005910588/reviews-ya-malala-kristina-lemb?page=2
  annotation: >-
    В пятнадцать лет Малала получила пулю в школьном автобусе — за то, что вслух говорила: девочки должны учиться. Она рассказывает всё по порядку: про родную долину Сват в Пакистане, про отца, открывшего школу почти без денег, про ссоры с подругой и борьбу за первое место в классе. И про то, как в долину пришли боевики, запретили музыку, потом уроки, а взрослые один за другим замолчали. Позже Малала стала самым юным лауреатом Нобелевской премии.
  retellings:
    prejudice: >-
      Там, где рождению дочери не принято радоваться, отец вписал Малалу в родословную. Она выросла в уверенности, что парта положена и ей.
    fear_courage: >-
      Малала боится: проверяет по ночам замки и прячет учебники под шалью. Просто утром она всё равно идёт в школу.
    injustice_repression: >-
      Вооружённые люди испугались школьницы, которая описывала, что видит. Произволу нужна тишина, поэтому даже один спокойный голос значит так много.
    war: >-
      В родную долину Малалы приходят боевики, школы взрывают, и семье приходится бежать.
