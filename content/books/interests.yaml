- id: agassi-otkrovenno
  title: "Откровенно. Автобиография"
  author: Андре Агасси
  year: 2009
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [sport, parents_conflict]
  tags: [rebel, big_passion, real_world, last_century, set_today, inspiring, gripping, thoughtful, ends_well, moderate, man_lead, some_romance, sure_hit, true_story, note_drugs, note_alcohol, note_domestic_abuse, note_illness, note_mental_illness, note_animal_death, note_profanity, imposed_career, parent_expectations, shouting_father, sports_injury, perfectionism, tennis, athlete_memoir, sports_career, lost_competition, coach, fame]
  confirmed_by: http://www.timeout.ru/msk/artwork/215020
  annotation: >-
    Андре Агасси был первой ракеткой мира и почти всю жизнь скрывал, что ненавидит теннис. В семь лет он отбивал тысячи мячей в день из машины, которую построил отец, в тринадцать попал в академию, похожую на казарму. Он бунтовал, красил волосы, проигрывал финалы, прятал лысину под накладкой и скатился во вторую сотню рейтинга. Честный рассказ о том, как выбрать заново дело, которое за тебя выбрали другие.
  retellings:
    parents_conflict: >-
      Отец не спрашивал, хочет ли Андре играть, и на собственный ответ у чемпиона уходит больше двадцати лет.
    rivalry: >-
      Агасси замечает, что победа радует куда меньше, чем ранит поражение, и ищет другую причину выходить на корт.
  hooks:
    sport: >-
      В финале большого турнира он молится не о победе, а о том, чтобы с головы не слетела накладка.

- id: andreev-kusaka
  title: "Кусака"
  author: Леонид Андреев
  year: 1901
  original_language: ru
  genre: realism
  age: [11, 15]
  best_age: 12
  length: short
  main_themes: [animal_friend]
  tags: [outsider, animals_nature, summer_holidays, real_world, long_ago, moving, thoughtful, ends_tragically, easy, creature_lead, no_romance, niche, classic, school_curriculum, note_animal_cruelty, note_alcohol, note_hunger, pet_separation, dogs, stray_animals, single_sitting, russian_classics, tearjerker]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    У этой собаки нет ни имени, ни хозяина: её столько раз гнали и били, что она научилась кусать первой. Зиму она проводит под террасой пустой дачи, а весной туда приезжает семья с детьми. Гимназистке Лёле собака для начала рвёт платье, но её всё равно кормят и зовут Кусакой. День за днём она подходит на шаг ближе и впервые в жизни учится играть. Между тем лето идёт к концу. Всего несколько страниц, над которыми часто плачут.
  retellings:
    animal_friend: >-
      Для дачников это летняя забава, а Кусака отдаёт им единственное, что её защищало, — своё недоверие.
  hooks:
    animal_heroes: >-
      Собака, которую никогда не гладили, не умеет ласкаться и от счастья может только нелепо кувыркаться.

- id: astafev-kon-s-rozovoy-grivoy
  title: "Конь с розовой гривой"
  author: Виктор Астафьев
  original_language: ru
  genre: realism
  age: [11, 14]
  best_age: 11
  length: short
  main_themes: [guilt_conscience]
  tags: [quiet_observer, family_home, summer_holidays, real_world, last_century, warm, moving, ends_well, moderate, boy_lead, no_romance, niche, classic, school_curriculum, note_loved_one_death, note_alcohol, note_domestic_abuse, note_animal_death, note_animal_cruelty, harmful_company, village, grandparents, raised_by_grandparents, lies, single_sitting, russian_classics]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Бабушка посылает внука за земляникой и обещает привезти из города пряник конём — мечту всех ребят сибирской деревни. Но соседский Санька берёт его на слабо, и собранные ягоды съедены. Тот же Санька подсказывает выход: набить туесок травой, а сверху присыпать земляникой. Бабушка ничего не замечает и увозит туесок на рынок. Теперь остаётся ждать, когда на реке покажется её лодка. Короткий рассказ из детства самого писателя.
  retellings:
    guilt_conscience: >-
      Обман удался, никто ничего не заметил, и именно поэтому мальчик полночи не может уснуть.
    peer_pressure: >-
      Чтобы не прослыть трусом и жадиной, он высыпает приятелям все ягоды, а отвечать за это будет один.
    family_warmth: >-
      Бабушка умеет браниться на всю деревню, и любит она внука ничуть не тише.

- id: aytmatov-pegiy-pyos
  title: "Пегий пёс, бегущий краем моря"
  author: Чингиз Айтматов
  year: 1977
  original_language: ru
  genre: realism
  age: [14, 17]
  best_age: 15
  length: short
  main_themes: [survival, growing_up]
  tags: [quiet_observer, journey, animals_nature, real_world, timeless, moving, dark, thoughtful, ends_bittersweet, moderate, boy_lead, no_romance, niche, note_suicide, note_loved_one_death, note_death, note_animal_death, note_hunger, note_sexual_content, regional_myths, sea, hunting_fishing, father, moral_dilemma, ethnic_roots]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    Нивхский мальчик Кириск впервые выходит в Охотское море на промысел. С ним в лодке отец, дядя и старейшина Орган, которому всю жизнь снится прародительница рода, Рыба-женщина. День должен стать праздником, но после шторма на воду ложится такой туман, что не видно ни звёзд, ни родной сопки, похожей на пегого пса. Куда грести, неизвестно, а пресной воды остался один бочонок. Суровая повесть, переплетённая с преданиями нивхов.
  retellings:
    growing_up: >-
      Кириск думал, что взрослым его сделает первая добыча, а взрослеет, глядя, как старшие делят воду.
  hooks:
    survival: >-
      Четверо в лодке, туман без конца и бочонок, в котором с каждым днём плещется всё тише.
    myths: >-
      Нивхи рассказывают, что суша началась с гнезда, которое утка свила на воде из собственных перьев.

- id: bazhov-malakhitovaya-shkatulka
  title: "Малахитовая шкатулка"
  other_titles: ["Уральские сказы", "Каменный цветок", "Медной горы Хозяйка"]
  author: Павел Бажов
  year: 1939
  original_language: ru
  genre: fairy_tale
  age: [11, 16]
  best_age: 12
  length: medium
  main_themes: [myths]
  tags: [dreamer, past_era, big_passion, magic_nearby, long_ago, thoughtful, ends_bittersweet, demanding, some_romance, niche, short_stories, classic, school_curriculum, note_death, note_loved_one_death, note_corporal_punishment, note_violence, note_persecution, note_alcohol, perfectionism, regional_myths, mountains, treasure, manual_trade, russian_classics, gold_rush]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    В уральских горах живёт Хозяйка Медной горы — то девушка в малахитовом платье, то ящерица. Она испытывает рудокопов и мастеров, и даже её подарки редко приносят покой. Степану достаётся шкатулка с украшениями, которые придутся впору одной его дочери Танюшке. Камнерез Данила готов всё бросить, лишь бы увидеть каменный цветок. Эти сказы выросли из заводских преданий и звучат как живая речь старого сторожа; читать их можно по одному.
  retellings:
    art_music: >-
      Чашу камнереза Данилы хвалят все, и только он сам видит, что она гладкая, ровная и неживая.
  hooks:
    myths: >-
      У Урала свои духи: змей, который уводит золото, бабка из синего колодца и Хозяйка, у которой ленты в косе звенят, как листовая медь.

- id: bkhargava-grokaem-algoritmy
  title: "Грокаем алгоритмы"
  author: Адитья Бхаргава
  year: 2016
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [science]
  tags: [big_passion, real_world, timeless, inspiring, thoughtful, ends_well, moderate, no_romance, sure_hit, popular_science, note_none, hackers, mathematics, maths_physics, illustrated_book]
  annotation: >-
    Программист Адитья Бхаргава объясняет алгоритмы на забавных рисунках от руки и житейских задачах. Как быстрее всего угадать число, найти среди друзей своих друзей продавца манго, выменять на книгу пианино и уложить в рюкзак самое ценное? Так читатель знакомится с бинарным поиском, рекурсией, сортировкой и графами. К главам приложены упражнения и короткие программы на Python; хватит школьной алгебры и самых азов программирования.
  hooks:
    science: >-
      Чтобы найти одну запись из четырёх миллиардов, хватит тридцати двух попыток. Как — поймёшь уже в первой главе.

- id: dervili-priklyucheniya-doistoricheskogo-malchika
  title: "Приключения доисторического мальчика"
  author: Эрнест д’Эрвильи
  year: 1888
  original_language: fr
  genre: adventure
  age: [11, 12]
  best_age: 11
  length: short
  main_themes: [survival]
  tags: [adventurer, journey, past_era, animals_nature, real_world, long_ago, gripping, inspiring, ends_well, easy, boy_lead, no_romance, niche, classic, note_death, note_child_death, note_loved_one_death, note_animal_death, note_hunger, prehistory, wilderness, hunting_fishing, single_sitting, making_amends]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Мальчику Креку доверили самое дорогое, что есть у его рода, — огонь в пещере. Он отлучается совсем ненадолго, чтобы добыть еды, а вернувшись, находит остывшую золу. В каменном веке за такое полагается смерть, но Креку позволяют уйти в лес. Впереди холод, хищники и долгий путь по реке, к людям, которые строят жилища прямо над водой. Короткая повесть о том, как жили, охотились и мастерили наши далёкие предки.
  retellings:
    guilt_conscience: >-
      Одна оплошность Крека стоила роду огня, но за ней идёт целая жизнь, в которой он ещё не раз выручит других.
  hooks:
    survival: >-
      Ни спичек, ни тёплого дома, ни запасов, а единственный костёр погас, и погас он из-за тебя.

- id: dikkens-devid-kopperfild
  title: "Дэвид Копперфилд"
  other_titles: ["Жизнь Дэвида Копперфилда, рассказанная им самим"]
  author: Чарльз Диккенс
  year: 1850
  original_language: en
  genre: realism
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [unsafe_home, growing_up]
  tags: [quiet_observer, dreamer, past_era, on_their_own, family_home, real_world, long_ago, moving, warm, ends_well, demanding, boy_lead, some_romance, niche, classic, note_loved_one_death, note_child_death, note_death, note_animal_death, note_domestic_abuse, note_corporal_punishment, note_neglect, note_hunger, note_alcohol, note_illness, note_suicide_mention, note_mental_illness, abusive_stepfather, step_parent, mothers_new_partner, escaping_abuse, mother_loss, living_with_relatives, runaway, young_writer, long_novel, foreign_classics]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    Дэвид счастливо живёт с мамой и няней, пока в доме не появляется отчим, мистер Мэрдстон, который воспитывает твёрдостью и тростью. Мальчика отсылают в скверную школу, а потом на лондонский склад мыть бутылки. Оттуда он пешком бежит в Дувр, к чудаковатой двоюродной бабушке, которой совсем не знает. Впереди дружба, ошибки в любви, козни смиренного Урии Хипа и писательство. В этот огромный роман Диккенс вложил собственное детство.
  retellings:
    unsafe_home: >-
      Отчим твердит, что Дэвид дурной мальчик, но находится взрослый, который выслушает обоих и поверит ребёнку.
    growing_up: >-
      Дэвид восхищается не теми, влюбляется без памяти и очень медленно учится замечать тех, кто всегда был ему верен.

- id: dior-ya-kutyure
  title: "Я — кутюрье"
  author: Кристиан Диор
  year: 1951
  original_language: fr
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [real_work]
  tags: [dreamer, big_passion, real_world, last_century, inspiring, ends_well, moderate, man_lead, no_romance, niche, true_story, fashion, france, business, art_career, success_story]
  confirmed_by: https://podpisnie.ru/books/ya-kutyur-e
  annotation: >-
    Застенчивый Кристиан Диор открыл свой дом моды, когда ему было за сорок, и первой же коллекцией переодел послевоенный Париж. Он сам ведёт читателя по особняку на авеню Монтень и показывает, как рождается платье: сотни набросков, пробная модель из простого полотна, выбор ткани, бесконечные примерки. Здесь есть портнихи, манекенщицы, капризные клиентки и день показа, когда хозяин прячется за занавесом и слушает зал.
  retellings:
    art_music: >-
      Даже Диор перед каждой коллекцией боится, что больше ничего не придумает, и рисует, пока не появится нужная линия.
  hooks:
    real_work: >-
      Между карандашной закорючкой и платьем, о котором заговорит мир, — недели работы, тысячи булавок и ужас перед показом.

- id: dzherom-troe-na-chetyryokh-kolyosakh
  title: "Трое на четырёх колёсах"
  other_titles: ["Трое на велосипедах"]
  author: Джером К. Джером
  year: 1900
  original_language: en
  genre: humour
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [comic_trouble, voyage]
  tags: [joker, journey, among_friends, real_world, long_ago, funny, warm, ends_well, moderate, man_lead, no_romance, niche, classic, note_alcohol, note_violence, cycling, road_trip, british_humour, comic_classics, male_friendship, language_barrier]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Джей, Джордж и Гаррис решают проехать по Германии на велосипедах: один тандем и один обычный. Сначала нужно отпроситься у жён и уберечь машину от знакомого, который обожает всё разбирать и налаживать. Потом — испытать разговорник на лондонском сапожнике, вступить в бой за поливальный шланг и нарушить как можно меньше немецких правил. Герои те же, что плавали в лодке по Темзе, но история совершенно самостоятельная.
  hooks:
    comic_trouble: >-
      На тандеме передний всегда уверен, что задний не крутит педали. Гаррис однажды не заметил, что сзади вообще больше нет жены.
    voyage: >-
      Берлин, Дрезден, Прага и Шварцвальд глазами трёх туристов, мечтающих о дороге, которая всё время идёт под гору.

- id: dzhovanoli-spartak
  title: "Спартак"
  author: Рафаэлло Джованьоли
  year: 1874
  original_language: it
  genre: historical
  age: [13, 17]
  best_age: 14
  length: long
  main_themes: [injustice_repression, swashbuckling]
  tags: [rebel, protector, past_era, hard_times, real_world, long_ago, inspiring, moving, ends_tragically, demanding, man_lead, some_romance, niche, classic, note_death, note_loved_one_death, note_violence, note_war, note_persecution, note_alcohol, note_sexual_content, note_animal_death, note_suicide, note_sexual_violence, ancient_rome, slavery, uprising, italy, forbidden_love, long_novel, revenge, foreign_classics]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Гладиатор Спартак завоёвывает свободу на римской арене, но своей свободы ему мало. Он готовит восстание рабов, и горстка беглецов, укрывшихся на Везувии, вырастает в армию, которая громит легион за легионом. Спартак любит знатную римлянку Валерию, а отвергнутая им гречанка Эвтибида клянётся его погубить. Большой старомодный роман с пирами, заговорами, тайными паролями и подробно описанными битвами.
  hooks:
    injustice_repression: >-
      Рим сам научил этих рабов владеть мечом, чтобы они убивали друг друга на потеху. Теперь они стоят в одном строю.
    swashbuckling: >-
      Единственную тропу с Везувия стерегут римляне, позади обрыв. Спартак велит плести лестницу.

- id: furkad-moya-mechta-o-zolote-i-snege
  title: "Моя мечта о золоте и снеге"
  author: Мартен Фуркад
  year: 2017
  original_language: fr
  genre: memoir
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [sport]
  tags: [rebel, big_passion, real_world, set_today, inspiring, ends_well, moderate, man_lead, no_romance, niche, true_story, skiing, athlete_memoir, sports_career, brothers, older_brother, quitting_sport, france]
  confirmed_by: https://beta.livelib.ru/review/1160672-moya-mechta-o-zolote-i-snege-marten-furkad
  annotation: >-
    Мартен Фуркад вырос в Пиренеях и пошёл в биатлон вслед за старшим братом Симоном. Подростком он уехал тренироваться далеко от дома, не выдержал, бросил, а потом вернулся. Вскоре младший начал обгонять старшего, и первая олимпийская медаль оказалась испытанием для всей семьи. Чемпион рассказывает о соперниках, о допинге в своём спорте и о том, что творится в голове, когда после бешеной гонки надо замереть и выстрелить.
  retellings:
    siblings: >-
      Мартен равнялся на старшего брата, пока не обогнал его, и быть братьями им пришлось учиться заново.
  hooks:
    sport: >-
      Сердце колотится после подъёма, трибуны ревут, а до пяти крошечных мишеней пятьдесят метров.

- id: gelliko-tsvety-dlya-missis-kharris
  title: "Цветы для миссис Харрис"
  other_titles: ["Миссис Харрис едет в Париж"]
  author: Пол Гэллико
  year: 1958
  original_language: en
  series: "Миссис Харрис"
  genre: realism
  age: [12, 17]
  best_age: 15
  length: short
  main_themes: [quiet_joys]
  tags: [dreamer, journey, real_world, last_century, warm, funny, moving, ends_bittersweet, easy, woman_lead, some_romance, niche, note_none, fashion, france, pursuing_dream, rich_and_poor, unlikely_friends, single_sitting]
  confirmed_by: https://www.livelib.ru/book/1000317021-tsvety-dlya-missis-harris-pol-gelliko
  annotation: >-
    Лондонская уборщица миссис Харрис видит в шкафу у клиентки платье от Диора и понимает, что у неё будет такое же. Носить его некуда, стоит оно целое состояние, но она больше двух лет отказывает себе во всём и летит в Париж с пачкой денег в сумочке. В доме высокой моды гостье в потёртом пальто поначалу не рады. Там ещё не знают, как изменятся из-за неё судьбы строгой управляющей, робкого бухгалтера и лучшей манекенщицы.
  retellings:
    poverty: >-
      Миссис Харрис всю жизнь моет чужие полы и не видит причины, по которой красота должна доставаться только хозяйкам.
  hooks:
    quiet_joys: >-
      Уборщица в шляпке с розой приходит в самый роскошный дом Парижа и спрашивает, где тут у них платья.

- id: gilyarovskiy-moskva-i-moskvichi
  title: "Москва и москвичи"
  author: Владимир Гиляровский
  year: 1926
  original_language: ru
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [real_work]
  tags: [adventurer, past_era, real_world, long_ago, thoughtful, funny, ends_well, moderate, man_lead, no_romance, niche, true_story, short_stories, classic, note_death, note_child_death, note_violence, note_alcohol, note_hunger, note_neglect, note_corporal_punishment, note_sexual_violence, note_suicide_mention, note_drugs, note_animal_cruelty, homelessness, russian_history, history_nonfiction, curious_facts, rich_and_poor, cooking]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Репортёр Владимир Гиляровский, силач по прозвищу дядя Гиляй, знал в старой Москве всех, от миллионеров до воров. Он ведёт читателя в ночлежки Хитровки, на Сухаревский рынок, где торгуют краденым и поддельным, в трактиры, бани и на пожары. Он даже спускается под землю, в трубу, где течёт река Неглинка. Очерки можно читать в любом порядке, а потом пройти по тем же улицам и поискать знакомые дома.
  hooks:
    real_work: >-
      Чтобы написать заметку, этот репортёр лезет в подземную реку и идёт в притоны, куда не суётся полиция.
    poverty: >-
      В нескольких минутах ходьбы от купеческих пиров тысячи людей платят пятак за ночь на нарах.

- id: gogol-zapiski-sumasshedshego
  title: "Записки сумасшедшего"
  author: Николай Гоголь
  year: 1835
  original_language: ru
  genre: realism
  age: [13, 17]
  best_age: 15
  length: short
  main_themes: [illness_disability]
  tags: [outsider, dreamer, past_era, real_world, long_ago, funny, dark, moving, ends_tragically, moderate, man_lead, some_romance, niche, classic, diary_form, note_mental_illness, note_violence, psychosis, unrequited_love, unreliable_narrator, saint_petersburg, russian_classics, absurd, single_sitting]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Мелкий петербургский чиновник Поприщин чинит перья директору и тайно вздыхает о его дочери. Однажды на улице он слышит, как беседуют две собачки, и решает добыть их переписку. Из неё выясняется, что в директорском доме над ним смеются. А тут ещё газеты пишут, что в Испании некому занять престол. Дневник, в котором понемногу путаются мысли и даже даты, начинается как анекдот, но смеяться с каждой страницей труднее.
  retellings:
    loneliness: >-
      В Поприщине все видят только мелкий чин, и некому заметить, что человеку давно нужна помощь.
  hooks:
    illness_disability: >-
      Болезнь показана изнутри: окружающим всё давно ясно, а у автора дневника каждая нелепость получает стройное объяснение.

- id: gosinni-asteriks-iz-gallii
  title: "Астерикс из Галлии"
  other_titles: ["Астерикс и Обеликс"]
  author: Рене Госинни, Альбер Удерзо
  year: 1961
  original_language: fr
  series: "Астерикс"
  genre: humour
  age: [11, 15]
  best_age: 11
  length: short
  main_themes: [comic_trouble]
  tags: [joker, adventurer, past_era, magic_nearby, long_ago, funny, ends_well, easy, man_lead, no_romance, sure_hit, graphic_novel, note_abduction, ancient_rome, france, pranks, reluctant_reader, single_sitting]
  annotation: >-
    Юлий Цезарь завоевал всю Галлию, кроме одной деревушки, где живут маленький хитрец Астерикс и его огромный друг Обеликс. Их секрет — зелье друида, от которого любой становится силачом. Римляне подсылают в деревню шпиона с накладными усами, а потом похищают самого друида, чтобы выведать рецепт. Астерикс отправляется в лагерь и охотно сдаётся в плен: так издеваться над легионерами гораздо удобнее. Первый альбом знаменитого комикса.
  hooks:
    comic_trouble: >-
      Римляне требуют сварить им волшебное зелье. Друид не спорит, только сначала пусть сбегают за клубникой, не в сезон.

- id: khigasida-pochemu-ya-prygayu
  title: "Почему я прыгаю"
  author: Наоки Хигасида
  year: 2007
  original_language: ja
  genre: memoir
  age: [11, 17]
  best_age: 14
  length: short
  main_themes: [illness_disability, being_different]
  tags: [outsider, quiet_observer, family_home, real_world, set_today, thoughtful, moving, ends_well, easy, boy_lead, no_romance, niche, true_story, note_child_death, note_mental_illness, autism, speech, mind, japan, single_sitting, simple_russian]
  confirmed_by: https://alt.livelib.ru/review/782162-pochemu-ya-prygayu-vnutrennij-mir-13letnego-malchika-s-autizmom-naoki-higasida
  annotation: >-
    Японцу Наоки тринадцать лет, у него аутизм, и разговаривать ему почти не удаётся. Зато он научился составлять слова, показывая буквы на табличке. Так он отвечает на полсотни вопросов, которые люди обычно стесняются задать: почему ты не смотришь в глаза, зачем повторяешь одно и то же, правда ли любишь быть один. Каждый ответ занимает страницу или две, а между ними помещены маленькие истории, которые Наоки сочинил сам.
  retellings:
    illness_disability: >-
      Тело и голос плохо слушаются Наоки, но он замечает, когда огорчает других, и просит об одном: не ставить на нём крест.
    being_different: >-
      Про Наоки думают, что ему лучше одному, а он любит людей и только боится им помешать.
    loved_one_ill: >-
      Если твой брат или сестра кричит, убегает и не может объяснить почему, здесь это пробует объяснить их ровесник.

- id: konami-milyy-dom-chi
  title: "Милый дом Чи"
  author: Каната Конами
  year: 2004
  original_language: ja
  series: "Милый дом Чи"
  genre: humour
  age: [11, 14]
  best_age: 11
  length: short
  main_themes: [animal_heroes, animal_friend]
  tags: [joker, family_home, animals_nature, real_world, set_today, warm, funny, ends_well, easy, creature_lead, no_romance, sure_hit, graphic_novel, note_none, manga_anime, cats, japan, animal_comedy, stray_animals, simple_russian, reluctant_reader, single_sitting]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Полосатая кошечка отстаёт от мамы на прогулке, и в парке её находит маленький мальчик. Его семья живёт в доме, где животные запрещены, поэтому берёт найдёныша совсем ненадолго. Пока ей ищут хозяев, кошечка получает имя Чи, переживает купание и ветеринара, выясняет, зачем нужен лоток, и норовит усесться на окне, на виду у всех соседей. Цветная манга из крошечных глав, в которой почти всё понятно без слов.
  hooks:
    animal_heroes: >-
      Ванна — ужас, ветеринар — предательство, а пакет из магазина лучше любой игрушки: мир глазами котёнка.
    quiet_joys: >-
      Поесть, поиграть, уснуть в самом неподходящем месте. Больше ничего не случается, и больше ничего не надо.
    animal_friend: >-
      Котёнка взяли всего на несколько дней, а вся семья уже живёт по его расписанию и прячет его от соседей.

- id: krayton-park-yurskogo-perioda
  title: "Парк юрского периода"
  author: Майкл Крайтон
  year: 1990
  original_language: en
  series: "Парк юрского периода"
  genre: science_fiction
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [survival, science]
  tags: [thinker, protector, animals_nature, future_science, last_century, gripping, scary, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, sure_hit, note_death, note_child_death, note_violence, note_animal_death, note_frightening, dinosaurs, biology, disaster, jungle, hackers, evolution, hard_science_fiction]
  confirmed_by: https://livelib.ru/review/1358359-park-yurskogo-perioda-m-krajton
  annotation: >-
    Миллионер Хэммонд вырастил на острове у берегов Коста-Рики живых динозавров и готовится открыть парк. Оценить его прилетают палеонтолог Алан Грант, его коллега Элли Сэттлер и математик Малкольм, уверенный, что такая система обязательно выйдет из-под контроля. На экскурсию берут и двоих внуков хозяина. В грозу подкупленный программист отключает защиту, и машины замирают у загона тираннозавра. Роман жёстче и подробнее фильма.
  hooks:
    survival: >-
      Ток в ограде пропал, связи нет, а между тобой и гостиницей несколько километров парка с тираннозавром.
    science: >-
      Компьютер каждый раз находит ровно столько динозавров, сколько должно быть. А если попросить его поискать побольше?

- id: kuprin-tapyor
  title: "Тапёр"
  author: Александр Куприн
  year: 1900
  original_language: ru
  genre: realism
  age: [11, 15]
  best_age: 12
  length: short
  main_themes: [art_music]
  tags: [dreamer, quiet_observer, big_passion, past_era, real_world, long_ago, warm, inspiring, ends_well, moderate, boy_lead, no_romance, niche, classic, school_curriculum, note_none, music, classical_music, winter_holidays, gifted, single_sitting, russian_classics, supportive_adult]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В московском доме Рудневых вот-вот начнётся ёлка, а музыканта для танцев пригласить забыли. В последнюю минуту находят Юрия Азагарова, худенького четырнадцатилетнего ученика реального училища. Старшая барышня сомневается, что такой ребёнок справится, но он садится за рояль. В разгар праздника приезжает гость с львиной гривой, перед которым все почтительно расступаются, и начинает внимательно слушать. Рассказ на двадцать минут.
  retellings:
    art_music: >-
      Юрия позвали всего лишь играть польки на чужом празднике, а он играет всерьёз, ещё не зная, кто его услышит.

- id: kuprin-yu-yu
  title: "Ю-ю"
  author: Александр Куприн
  original_language: ru
  genre: realism
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [animal_friend]
  tags: [quiet_observer, family_home, animals_nature, real_world, long_ago, warm, ends_bittersweet, easy, creature_lead, no_romance, niche, classic, note_illness, note_animal_death, cats, single_sitting, russian_classics, nature_writing]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Писатель рассказывает девочке Нике о своей кошке Ю-ю, пушистой, гордой и очень воспитанной. Она будила его по утрам, сидела ночами на столе возле рукописи и сама решала, когда пора заканчивать работу. Когда тяжело заболел маленький Коля, кошка улеглась у порога его комнаты и несла там дежурство. А однажды её попробовали позвать к телефону. Заодно рассказчик вступается за ослов, гусей и лошадей, которых зря считают глупыми.
  hooks:
    animal_friend: >-
      Говорят, кошки привязываются к дому, а не к людям. Попробуй объяснить это той, что не отходит от двери больного мальчика.

- id: lauveng-zavtra-ya-vsegda-byvala-lvom
  title: "Завтра я всегда бывала львом"
  author: Арнхильд Лаувенг
  year: 2005
  original_language: "no"
  genre: memoir
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [illness_disability]
  tags: [outsider, thinker, real_world, last_century, thoughtful, inspiring, dark, ends_well, moderate, girl_lead, no_romance, niche, true_story, note_mental_illness, note_self_harm, note_suicide, note_loved_one_death, note_bullying, note_dieting, note_violence, note_frightening, psychosis, hospital_stay, psychotherapy, mind, medicine]
  annotation: >-
    Норвежская школьница Арнхильд хорошо училась и хотела стать психологом, когда в коридорах появились волки, а в голове — беспощадный Капитан. Ей поставили диагноз шизофрения, и около десяти лет прошло в больницах. Книгу она пишет уже как психолог: объясняет, что означали её видения, какие поступки врачей и санитаров унижали, а какие возвращали силы. О том, как она причиняла себе вред, рассказано прямо и без прикрас.
  retellings:
    illness_disability: >-
      Арнхильд не обещает, что у всех будет как у неё, но настаивает: никакой диагноз не отменяет человека и его права надеяться.

- id: log-korol-govorit
  title: "Король говорит!"
  author: Марк Лог, Питер Конради
  year: 2010
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [illness_disability]
  tags: [quiet_observer, past_era, real_world, last_century, inspiring, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, niche, true_story, note_death, note_loved_one_death, note_child_death, note_illness, note_war, note_bullying, stuttering, speech, stage_fright, english_history, royal_court, male_friendship, history_nonfiction, second_world_war]
  confirmed_by: https://books.mts.ru/book/310037
  annotation: >-
    Герцог Йоркский заикается с детства, а выступать перед толпой — его обязанность. После многих неудач с врачами он приходит к Лайонелу Логу, австралийцу без медицинского диплома. Тот назначает ежедневные упражнения и держится с королевским сыном на равных. Через десять лет старший брат герцога отречётся от престола, а потом начнётся война, и у радиоприёмников будет ждать вся страна. Книга написана по дневникам и письмам из архива Лога.
  retellings:
    illness_disability: >-
      Чудесного исцеления никто не обещает: есть час упражнений в день и человек, который не сомневается, что ты договоришь.
    fear_courage: >-
      Король боится микрофона так же, как школьник доски, и каждый раз всё-таки подходит к нему.

- id: london-do-adama
  title: "До Адама"
  author: Джек Лондон
  year: 1907
  original_language: en
  genre: adventure
  age: [12, 16]
  best_age: 13
  length: short
  main_themes: [survival]
  tags: [adventurer, animals_nature, past_era, real_world, long_ago, gripping, thoughtful, ends_bittersweet, moderate, boy_lead, some_romance, niche, classic, note_death, note_loved_one_death, note_child_death, note_violence, note_domestic_abuse, note_animal_death, note_neglect, abusive_stepfather, prehistory, evolution, wilderness, male_friendship, american_literature]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    Городскому мальчику каждую ночь снится лес, которого он никогда не видел. Во сне он — Большой Зуб, собственный далёкий предок, ещё не совсем человек. Повзрослев, рассказчик складывает обрывки снов в историю: как отчим выгнал его из гнезда, как он нашёл пещеру и друга Вислоухого, как они случайно переплыли реку на бревне. Рядом бродит саблезубый тигр, в племени лютует Красный Глаз, а из-за леса приходят Люди Огня с луками.
  retellings:
    friendship: >-
      Слова для дружбы ещё не придуманы, а один перепуганный подросток уже остаётся под стрелами рядом с раненым другим.
  hooks:
    survival: >-
      Почему нам снится, будто мы падаем? Рассказчик знает: он помнит, каково спать на дереве, когда внизу ждёт хищник.

- id: london-lyutyy-zver
  title: "Лютый зверь"
  author: Джек Лондон
  year: 1911
  original_language: en
  genre: realism
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [sport]
  tags: [rebel, quiet_observer, big_passion, real_world, long_ago, gripping, inspiring, ends_well, moderate, boy_lead, some_romance, niche, classic, note_violence, note_loved_one_death, combat_sports, sports_career, fame, lies, single_sitting, american_literature]
  confirmed_by: library-lists
  annotation: >-
    Пат Глендон вырос в горной глуши, где отец, старый боксёр, сделал из него идеального бойца. Он не пьёт, любит стихи и укладывает соперников так быстро, что публика не успевает сесть. Газеты зовут его лютым зверем, а менеджер Стюбнер богатеет, скрывая от него, что вокруг ринга всё продаётся. Однажды журналистка Мод Сенгстер заранее называет Пату раунд, в котором кончится его следующий бой. Откуда ей это знать?
  hooks:
    sport: >-
      Он может нокаутировать любого и, кажется, один во всём боксе не знает, что бои бывают договорными.

- id: london-zov-predkov
  title: "Зов предков"
  author: Джек Лондон
  year: 1903
  original_language: en
  genre: adventure
  age: [11, 17]
  best_age: 13
  length: short
  main_themes: [animal_heroes]
  tags: [adventurer, animals_nature, journey, real_world, long_ago, gripping, moving, ends_bittersweet, moderate, creature_lead, no_romance, sure_hit, classic, note_death, note_loved_one_death, note_animal_death, note_animal_cruelty, note_violence, note_hunger, dogs, working_dogs, wolves, gold_rush, wilderness, polar, american_literature, single_sitting]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Пёс Бэк по-королевски живёт в калифорнийской усадьбе, пока его не крадут и не продают на Север, где нашли золото и нужны ездовые собаки. Там он узнаёт, что такое дубинка, учится спать в снегу и борется за место вожака упряжки. Хозяева меняются: толковые, глупые, жестокие, и только одного из них Бэк полюбит. А из леса по ночам доносится вой, на который ему всё сильнее хочется ответить.
  retellings:
    animal_friend: >-
      Бэка заставляли работать дубинкой, но невозможное он делает для человека, который просто попросил.
  hooks:
    animal_heroes: >-
      Вчера он дремал у камина судьи, а сегодня впервые видит снег и узнаёт правило упряжки: кто упал, тот пропал.
    survival: >-
      Тысячи миль по льду, пайка сушёной рыбы и весенняя река, которая уже подтаивает под полозьями.

- id: lyonnrot-kalevala
  title: "Калевала"
  author: Элиас Лённрот
  year: 1835
  original_language: fi
  genre: fairy_tale
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [myths]
  tags: [adventurer, thinker, journey, magic_world, timeless, thoughtful, ends_bittersweet, demanding, man_lead, some_romance, dated, verse, classic, note_death, note_loved_one_death, note_child_death, note_suicide, note_violence, note_sexual_violence, note_abduction, note_animal_death, note_sexual_content, regional_myths, singing, witches]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Старый певец Вяйнямёйнен умеет песней построить лодку и загнать соперника в болото. Кузнец Ильмаринен выковал небо, а теперь куёт чудесную мельницу Сампо — выкуп за невесту. Мельница достаётся Лоухи, хозяйке сумрачной Похъёлы, и герои вместе с бесшабашным Лемминкяйненом плывут её отбирать. Эпос сложен из карельских и финских народных песен: пятьдесят рун, полных заклинаний, сватовства и северного леса.
  hooks:
    myths: >-
      Здесь сражаются песнями, а чтобы унять кровь, надо знать, откуда родом железо. Этими рунами зачитывался молодой Толкин.
    quest: >-
      Певец, кузнец и задира плывут на север за мельницей, которая сама мелет муку, соль и деньги.

- id: mayron-dyui
  title: "Дьюи. Кот из библиотеки, который потряс весь мир"
  author: Вики Майрон, Брет Уиттер
  year: 2008
  original_language: en
  genre: memoir
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [animal_friend]
  tags: [protector, animals_nature, real_world, last_century, set_today, warm, moving, ends_bittersweet, easy, woman_lead, creature_lead, no_romance, niche, true_story, note_animal_death, note_loved_one_death, note_illness, note_suicide, note_alcohol, note_animal_cruelty, cat_loss, pet_loss, cats, stray_animals, small_town, bookshop, single_mother]
  confirmed_by: https://beta.livelib.ru/review/1199184-dyui-kot-iz-biblioteki-kotoryj-potryas-ves-mir-viki-majron
  annotation: >-
    Морозным утром библиотекарь Вики Майрон находит в ящике для возврата книг полуживого рыжего котёнка. Его называют Дьюи и оставляют жить среди стеллажей. Городок Спенсер в Айове переживает тяжёлые времена, у самой Вики болезни и разлад с дочерью-подростком, а кот каждое утро встречает посетителей у двери и безошибочно выбирает, к кому забраться на колени. Подлинная история всей его долгой жизни.
  retellings:
    animal_friend: >-
      Дьюи не совершает подвигов: он просто каждый день находит в читальном зале того, кому хуже всех.
    grief: >-
      Вики не раз теряла близких и знает, как помогает тот, кто ни о чём не спрашивает и просто сидит рядом.

- id: nadal-rafa-moya-istoriya
  title: "Рафа. Моя история"
  author: Рафаэль Надаль, Джон Карлин
  year: 2011
  original_language: en
  genre: memoir
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [sport]
  tags: [quiet_observer, big_passion, family_home, real_world, set_today, inspiring, ends_well, moderate, boy_lead, no_romance, niche, true_story, note_illness, sports_injury, tennis, athlete_memoir, coach, competition_nerves, lost_competition, sports_career]
  annotation: >-
    Рафаэль Надаль боится темноты, грозы и собак, а на корте кажется несокрушимым. Он вспоминает мяч за мячом финал Уимблдона 2008 года против Федерера и между розыгрышами рассказывает свою жизнь. В ней есть большая семья на Майорке, дядя Тони, который тренировал племянника с малых лет и почти не хвалил, и больная стопа, из-за которой всё могло кончиться в девятнадцать. Главы журналиста Джона Карлина показывают чемпиона глазами родных.
  retellings:
    rivalry: >-
      Проиграв финал, Надаль долго плачет в раздевалке, а через год выходит на тот же корт против того же соперника.
  hooks:
    sport: >-
      Почти пять часов великого матча изнутри головы игрока, который запрещает себе думать о прошлом мяче.

- id: nayt-lessi
  title: "Лесси"
  other_titles: ["Лесси возвращается домой"]
  author: Эрик Найт
  year: 1940
  original_language: en
  genre: adventure
  age: [11, 14]
  best_age: 11
  length: medium
  main_themes: [animal_friend]
  tags: [protector, animals_nature, journey, real_world, last_century, moving, warm, gripping, ends_well, easy, creature_lead, boy_lead, no_romance, sure_hit, classic, note_animal_death, note_animal_cruelty, note_hunger, note_loved_one_death, pet_separation, family_money_loss, dogs]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Каждый день колли Лесси встречает Джо у школьных ворот, и по ней в йоркширском посёлке сверяют часы. Но шахта закрылась, денег в доме нет, и отец продаёт собаку герцогу. Лесси сбегает раз, другой, третий, пока её не увозят на самый север Шотландии. Оттуда до дома сотни миль: горы, озёра, реки, фермеры с ружьями и городские собаколовы. А она знает только, что близится четыре часа и пора идти за мальчиком.
  retellings:
    poverty: >-
      Родители Джо сердятся и молчат о проданной собаке, потому что им так же больно, как ему.
  hooks:
    animal_friend: >-
      Собаку можно продать, запереть и увезти на другой конец страны. Нельзя только объяснить ей, что она теперь чужая.

- id: nyui-kak-postroit-mashinu
  title: "Как построить машину"
  author: Эдриан Ньюи
  year: 2017
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [real_work, sport]
  tags: [thinker, big_passion, real_world, last_century, set_today, inspiring, thoughtful, ends_well, moderate, man_lead, no_romance, niche, true_story, note_death, note_alcohol, note_profanity, note_loved_one_death, school_expulsion, motor_racing, inventions, physics, success_story, pursuing_dream]
  confirmed_by: https://www.sports.ru/tribuna/blogs/driversview/3206108.html
  annotation: >-
    Эдриан Ньюи с детства мастерил модели гоночных машин, вылетел из школы, а стал самым успешным конструктором «Формулы-1». Свою жизнь он рассказывает по болидам, которые начертил карандашом для «Уильямса», «Макларена» и «Ред Булла». Он объясняет на рисунках, как воздух прижимает машину к трассе и как найти лазейку в правилах. Есть здесь и самая тяжёлая для него глава — о дне, когда в его машине разбился Айртон Сенна.
  hooks:
    real_work: >-
      Другие читают правила, чтобы узнать, что запрещено. Ньюи читает, чтобы найти, что запретить забыли.
    sport: >-
      Чемпионат мира глазами человека, который выигрывает его ещё зимой, за чертёжной доской.
    science: >-
      Крыло поднимает самолёт в небо. Переверни его, и машина пройдёт поворот на немыслимой скорости.

- id: obruchev-plutoniya
  title: "Плутония"
  author: Владимир Обручев
  year: 1924
  original_language: ru
  genre: science_fiction
  age: [11, 15]
  best_age: 13
  length: medium
  main_themes: [voyage]
  tags: [thinker, adventurer, journey, animals_nature, future_science, last_century, gripping, ends_bittersweet, moderate, man_lead, no_romance, niche, classic, note_animal_death, note_abduction, note_death, dinosaurs, expedition, evolution, polar, insects, soviet_science_fiction, prehistory, hunting_fishing]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В 1914 году русская экспедиция идёт через полярные льды и незаметно для себя спускается внутрь Земли. Там светит своё красноватое солнце и живут звери, давно вымершие наверху. Геолог Каштанов и его товарищи плывут по реке, словно назад во времени: сначала мамонты, потом саблезубые хищники, потом ящеры. А затем всё их имущество уносят гигантские муравьи. Роман написал знаменитый геолог, чтобы показать древний мир живым.
  hooks:
    voyage: >-
      Чем ниже по реке, тем древнее звери на берегах: вчера были мамонты, а скоро над лодками закружат птеродактили.
    science: >-
      Путешественники вроде бы идут в гору, а приборы уверяют, что они глубоко ниже уровня моря. И приборы исправны.

- id: oima-forma-golosa
  title: "Форма голоса"
  author: Ёситоки Оима
  year: 2013
  original_language: ja
  series: "Форма голоса"
  standalone: false
  genre: realism
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [bullying, guilt_conscience]
  tags: [outsider, school_life, real_world, set_today, moving, thoughtful, ends_bittersweet, easy, boy_lead, some_romance, teen_favourite, graphic_novel, note_bullying, note_discrimination, note_suicide, note_suicide_mention, note_loved_one_death, note_mental_illness, blind_deaf, hearing_loss, class_boycott, caused_harm, self_dislike, manga_anime, japan, former_bully, making_amends, reluctant_reader]
  confirmed_by: http://kg-portal.ru/comments/65893-manga-forma-golosa-rossijskoe-izdanie/
  annotation: >-
    Шестиклассник Сёя больше всего на свете ненавидит скуку, и глухая новенькая Сёко становится для него развлечением. Он передразнивает её и ломает слуховые аппараты, а класс смеётся. Когда приходится отвечать, все указывают на него одного, и травить начинают уже Сёю. Спустя годы, одинокий и отвыкший смотреть людям в лицо, он учит жестовый язык и идёт её искать. Начало манги, по которой снят известный фильм.
  retellings:
    bullying: >-
      Травил один, смеялись почти все, учитель отворачивался, а Сёко не была виновата ни в чём.
    guilt_conscience: >-
      Отменить сделанное Сёя не может, зато может выучить язык, на котором с ним когда-то пытались подружиться.

- id: paustovskiy-korzina-s-elovymi-shishkami
  title: "Корзина с еловыми шишками"
  author: Константин Паустовский
  original_language: ru
  genre: realism
  age: [11, 14]
  best_age: 11
  length: short
  main_themes: [art_music]
  tags: [dreamer, past_era, real_world, long_ago, warm, moving, ends_well, easy, girl_lead, no_romance, niche, classic, school_curriculum, note_death, music, classical_music, single_sitting, russian_classics]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В осеннем лесу под Бергеном композитор Эдвард Григ встречает дочку лесника Дагни с корзиной шишек. Ему хочется что-нибудь ей подарить, но в карманах пусто, и он обещает подарок лет через десять. Девочка не понимает, какую вещь можно делать так долго. Проходят годы, Дагни оканчивает школу, едет погостить в столицу и белой ночью попадает на концерт в городском парке. Светлый рассказ на четверть часа.
  hooks:
    art_music: >-
      Что это за подарок, который нельзя положить в карман и нельзя вручить, пока тебе не исполнится восемнадцать?

- id: pettsold-kod
  title: "Код. Тайный язык информатики"
  author: Чарльз Петцольд
  year: 1999
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 16
  length: long
  main_themes: [science]
  tags: [big_passion, real_world, timeless, thoughtful, inspiring, ends_well, demanding, no_romance, niche, popular_science, note_none, hackers, ciphers, inventions, maths_physics, mathematics]
  confirmed_by: https://clean-code.org/7-books-for-programmers.html
  annotation: >-
    Двое друзей хотят переговариваться ночью из окна в окно и берут фонарики. С этого программист Чарльз Петцольд начинает рассказ о том, как устроен компьютер. От азбуки Морзе и шрифта Брайля он переходит к лампочкам и телеграфным реле, собирает из них логические схемы, из схем — сумматор и память, а там недалеко до процессора и первых программ. Заранее знать ничего не нужно, но читать придётся по порядку и вдумчиво.
  hooks:
    science: >-
      Батарейка, провод, лампочка и очень много реле: глава за главой ты собираешь в уме настоящий компьютер.

- id: platonov-yushka
  title: "Юшка"
  author: Андрей Платонов
  original_language: ru
  genre: realism
  age: [12, 17]
  best_age: 13
  length: short
  main_themes: [being_different]
  tags: [outsider, quiet_observer, past_era, real_world, long_ago, moving, thoughtful, ends_tragically, easy, man_lead, no_romance, niche, classic, school_curriculum, note_death, note_bullying, note_violence, note_illness, note_alcohol, physically_weak, small_town, single_sitting, russian_classics, tearjerker]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Помощника кузнеца, слабого и полуслепого Юшку, обижает весь городок. Дети бросают в него камешки, взрослые срывают на нём зло, а он не отвечает и уверяет, что люди его любят, только не умеют этого показать. Юшка годами ходит в одной одежде и не покупает даже сахара, а каждое лето на месяц уходит куда-то с накопленными деньгами. Куда и к кому, не знает никто. Рассказ в несколько страниц, написанный очень простыми словами.
  retellings:
    being_different: >-
      Город считает Юшку ненужным только потому, что ничего о нём не знает и ни разу не спросил.
  hooks:
    big_questions: >-
      Зачем живёт человек, над которым все смеются? У Юшки есть ответ, но он им не хвастается.

- id: pratchett-kot-bez-prikras
  title: "Кот без прикрас"
  other_titles: ["Кот без дураков"]
  author: Терри Пратчетт
  year: 1989
  original_language: en
  genre: humour
  age: [11, 17]
  best_age: 14
  length: short
  main_themes: [animal_friend]
  tags: [joker, animals_nature, family_home, real_world, timeless, funny, warm, ends_well, easy, creature_lead, no_romance, niche, note_animal_death, cats, british_humour, animal_comedy, parody, single_sitting, reluctant_reader]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Терри Пратчетт встаёт на защиту Настоящих котов — тех, у кого драные уши и кто ни за что не снялся бы в рекламе корма. Его шуточное руководство объясняет, какие они бывают, как заводятся в доме без твоего согласия, во что играют и почему всегда оказываются не с той стороны двери. Отдельно разобрано, как дать коту таблетку и как выбрать имя, которое не стыдно кричать ночью на всю улицу. Главы крошечные, открывать можно на любой.
  hooks:
    animal_friend: >-
      Ты думаешь, что у тебя есть кот. У кота на этот счёт другое мнение и, возможно, ещё один дом.
    comic_trouble: >-
      Задача: один кот, одна таблетка, один взрослый человек с высшим образованием. Ставь на кота.

- id: remark-zhizn-vzaymy
  title: "Жизнь взаймы"
  other_titles: ["У неба любимчиков нет"]
  author: Эрих Мария Ремарк
  year: 1959
  original_language: de
  genre: romance
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [illness_disability, big_questions]
  tags: [adventurer, rebel, journey, big_passion, real_world, last_century, moving, thoughtful, ends_tragically, moderate, woman_lead, man_lead, much_romance, sure_hit, classic, note_death, note_loved_one_death, note_illness, note_alcohol, note_sexual_content, note_suicide_mention, death_anxiety, motor_racing, love_and_illness, fashion, france, italy, adult_literature, foreign_classics, tearjerker]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Автогонщик Клерфэ навещает друга в альпийском санатории и встречает Лилиан, больную туберкулёзом. Она знает, что времени у неё мало, и уезжает с ним вниз, к настоящей жизни: Париж, платья от лучшего кутюрье, Сицилия, Венеция. Он рискует собой на каждой трассе и тоже не привык загадывать, поэтому им легко вместе. Но чем сильнее Клерфэ любит, тем чаще говорит о доме и будущем, которого у Лилиан нет.
  retellings:
    illness_disability: >-
      Лилиан не хочет быть только пациенткой: ей нужны улицы, платья и человек, который не говорит с ней как с больной.
    first_love: >-
      Клерфэ и Лилиан любят друг друга, только ему хочется строить планы, а ей дорог сегодняшний день.
  hooks:
    big_questions: >-
      Он ставит жизнь на кон ради секунд на трассе, она считает каждый оставшийся день. Кто из них понимает, сколько это стоит?
    sport: >-
      Серпантины Сицилии, тысяча миль по Италии и улицы Монте-Карло — из кабины гоночной машины пятидесятых.

- id: roka-morshchiny
  title: "Морщины"
  author: Пако Рока
  year: 2007
  original_language: es
  genre: realism
  age: [13, 17]
  best_age: 16
  length: short
  main_themes: [illness_disability]
  tags: [quiet_observer, among_friends, real_world, set_today, moving, thoughtful, warm, ends_bittersweet, easy, man_lead, no_romance, niche, graphic_novel, note_illness, note_suicide_mention, note_death, dementia, grandparent_illness, friend_illness, memory_loss, male_friendship, single_sitting, reluctant_reader]
  annotation: >-
    Бывший банковский служащий Эмилио всё чаще путает прошлое с настоящим, и сын привозит его в дом престарелых. Сосед по комнате, весёлый плут, знакомит его с жильцами: одна дама уверена, что едет в Восточном экспрессе, другая весь день ищет телефон. Больше всего здесь боятся верхнего этажа, куда переводят беспомощных. Узнав, что у него болезнь Альцгеймера, Эмилио решает продержаться внизу во что бы то ни стало. Комикс на один вечер.
  retellings:
    illness_disability: >-
      Эмилио теряет слова и лица, но ему по-прежнему важно, кто сидит рядом.
    loved_one_ill: >-
      Здесь нарисовано то, что видит человек, теряющий память, и его странности перестают казаться упрямством.
    friendship: >-
      Сосед Эмилио гордится тем, что ни к кому не привязан, но в комнате на двоих трудно оставаться посторонним.

- id: roni-borba-za-ogon
  title: "Борьба за огонь"
  author: Жозеф Рони-старший
  year: 1909
  original_language: fr
  genre: adventure
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [survival]
  tags: [adventurer, protector, journey, animals_nature, past_era, real_world, long_ago, gripping, inspiring, ends_well, moderate, boy_lead, some_romance, niche, classic, note_death, note_violence, note_animal_death, note_child_death, note_hunger, prehistory, wilderness, wild_animals, hunting_fishing]
  confirmed_by: http://www.livelib.ru/review/4155724-borba-za-ogon-zhozef-ronistarshij
  annotation: >-
    Первобытное племя уламров потеряло огонь, а добывать его не умеет. Молодой охотник Нао вызывается найти новый. Тому, кто вернётся с пламенем, вождь обещает в жёны Гаммлу, поэтому в путь выходит и свирепый Агу с братьями. У Нао всего два спутника, быстроногие юноши Нам и Гав, а впереди серый медведь, тигрица, стадо мамонтов и костры людоедов. И мало украсть огонь: его надо кормить, укрывать от дождя и донести живым.
  hooks:
    survival: >-
      Три человека, дубины и копья против всего каменного века. А нести домой придётся то, что гаснет от любого дождя.
    rivalry: >-
      За огнём ушли два отряда, и встреча с соплеменниками может оказаться страшнее встречи с тигром.

- id: senkevich-kamo-gryadeshi
  title: "Камо грядеши"
  other_titles: ["Quo vadis", "Куда идёшь"]
  author: Генрик Сенкевич
  year: 1896
  original_language: pl
  genre: historical
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [injustice_repression, first_love]
  tags: [protector, past_era, hard_times, real_world, long_ago, moving, thoughtful, dark, ends_bittersweet, demanding, man_lead, girl_lead, much_romance, niche, classic, note_death, note_loved_one_death, note_child_death, note_suicide, note_violence, note_persecution, note_abduction, note_sexual_violence, note_sexual_content, note_alcohol, note_animal_death, ancient_rome, faith, historical_romance, royal_court, italy, slavery, nobel_laureates, long_novel, foreign_classics]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Молодой патриций Марк Виниций влюбляется в заложницу Лигию и решает забрать её, как забирают вещь. Девушка исчезает, а поиски приводят его на тайные собрания христиан, где всё, к чему он привык, ничего не стоит. Тем временем император Нерон мечтает увидеть горящий город, чтобы сочинить о нём стихи. Когда Рим вспыхнет, понадобятся виноватые, и даже остроумный Петроний, дядя Виниция и любимец двора, окажется в опасности.
  retellings:
    first_love: >-
      Виниций может приказать, купить, увести силой, и всё это только отдаляет Лигию: меняться придётся ему самому.
  hooks:
    injustice_repression: >-
      Рим сгорел, толпа требует виновных, и Нерон выбирает тех, кто не станет защищаться.
    big_questions: >-
      Что может противопоставить хозяину мира старый рыбак, у которого нет ни одного легиона?

- id: sirakhama-atele-koldovskikh-kolpakov
  title: "Ателье колдовских колпаков"
  author: Камомэ Сирахама
  year: 2016
  original_language: ja
  series: "Ателье колдовских колпаков"
  standalone: false
  genre: fantasy
  age: [11, 17]
  best_age: 13
  length: medium
  main_themes: [magic_school]
  tags: [dreamer, school_life, magic_world, timeless, warm, gripping, inspiring, ends_bittersweet, easy, girl_lead, no_romance, sure_hit, graphic_novel, manga_anime, wizard_apprentice, magic_system, witches, drawing, reluctant_reader, single_sitting]
  confirmed_by: https://diskomir.ru/catalog/manga-atele-koldovskikh-kolpakov-tom-7/
  annotation: >-
    Дочка портнихи Коко обожает волшебство, но всем известно, что колдуном надо родиться. Подглядев за заезжим магом, она узнаёт тайну: заклинания не произносят, а рисуют. Коко обводит узор из книжки, купленной когда-то у незнакомца в маске, и её мама обращается в камень. Чтобы найти способ снять чары, девочка поступает в ученицы к тому самому магу, где рады ей не все. Первый том манги, похожей на старинные гравюры.
  hooks:
    magic_school: >-
      Для волшебства нужны только перо, особые чернила и твёрдая рука. Именно это маги и скрывают от всего мира.

- id: tendryakov-chudotvornaya
  title: "Чудотворная"
  author: Владимир Тендряков
  year: 1958
  original_language: ru
  genre: realism
  age: [14, 17]
  best_age: 14
  length: short
  main_themes: [parents_conflict]
  tags: [rebel, family_home, real_world, last_century, dark, thoughtful, ends_bittersweet, moderate, boy_lead, no_romance, dated, note_suicide, note_domestic_abuse, note_corporal_punishment, note_bullying, note_alcohol, note_illness, religious_family, abusive_mother, faith, village, soviet_life, supportive_adult]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Деревенский школьник Родька Гуляев выкапывает на берегу реки старую икону, которую считали чудотворной. Теперь для старух он божий избранник: в дом идут паломники, бабка силой заставляет носить крест, а ребята смеются. Учительница Прасковья Петровна пытается отстоять мальчика, но его самого почти никто не спрашивает. Повесть написана в годы советской борьбы с религией, и автор целиком на стороне школы.
  retellings:
    parents_conflict: >-
      Родьку назначили святым, не спросив, а он хочет остаться обычным мальчишкой и имеет на это право.
    unsafe_home: >-
      Побои не становятся заботой оттого, что бьют ради спасения души, и старая учительница отказывается считать их семейным делом.

- id: torvalds-just-for-fun
  title: "Just for Fun. Рассказ нечаянного революционера"
  other_titles: ["Ради удовольствия"]
  author: Линус Торвальдс, Дэвид Даймонд
  year: 2001
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [vocation, real_work]
  tags: [thinker, outsider, big_passion, real_world, last_century, inspiring, funny, ends_well, moderate, man_lead, no_romance, niche, true_story, note_loved_one_death, note_alcohol, note_profanity, hackers, inventions, success_story]
  confirmed_by: https://itweek.ru/themes/detail.php?ID=60723
  annotation: >-
    Линус Торвальдс рос в Хельсинки носатым очкариком и первые программы набирал на дедушкином компьютере. Студентом он задёрнул чёрные шторы, месяцами не вылезал из халата и нечаянно написал операционную систему. Потом выложил её в сеть бесплатно, и улучшать Linux взялись незнакомые люди со всего света. Он с насмешкой над собой вспоминает, как это вышло, и объясняет, почему лучшие вещи делаются ради удовольствия.
  retellings:
    vocation: >-
      Линус не строил карьеру: он занимался тем, от чего не мог оторваться, и однажды показал результат другим.
  hooks:
    real_work: >-
      Студент хотел читать университетскую почту из дома, немного увлёкся, и получилась операционная система.

- id: zolya-damskoe-schaste
  title: "Дамское счастье"
  author: Эмиль Золя
  year: 1883
  original_language: fr
  genre: romance
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [real_work, first_love]
  tags: [quiet_observer, protector, big_passion, past_era, new_school_moving, real_world, long_ago, inspiring, thoughtful, ends_well, demanding, girl_lead, much_romance, niche, classic, note_death, note_loved_one_death, note_suicide, note_bullying, note_hunger, note_illness, note_sexual_violence, note_sexual_content, caring_for_siblings, mocked_for_clothes, fashion, business, france, first_job, historical_romance, slow_burn, rich_and_poor, foreign_classics]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Двадцатилетняя сирота Дениза приезжает в Париж с двумя братьями и нанимается продавщицей в огромный модный магазин. Над её башмаками и причёской смеются, денег не хватает, уволить могут в любую минуту. Хозяин, Октав Муре, изобретает распродажи и витрины, от которых покупательницы теряют голову, и разоряет соседние лавки, в том числе лавку её дяди. Он уверен, что купить можно любую женщину, пока тихая Дениза не отвечает ему отказом.
  retellings:
    first_love: >-
      Дениза любит человека, от которого зависит её заработок, и всё равно не соглашается на его условия.
    early_responsibility: >-
      После целого дня за прилавком Дениза шьёт по ночам: братьям больше не на кого рассчитывать.
  hooks:
    real_work: >-
      Скидки, возврат товара, нарочно перепутанные отделы: здесь придумывают всё, из-за чего ты покупаешь лишнее.
