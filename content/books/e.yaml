- id: efremov-na-krayu-oykumeny
  title: "На краю Ойкумены"
  author: Иван Ефремов
  year: 1949
  original_language: ru
  genre: adventure
  age: [12, 16]
  best_age: 13
  length: long
  main_themes: [voyage]
  tags: [dreamer, adventurer, past_era, journey, real_world, long_ago, inspiring, ends_well, demanding, boy_lead, some_romance, dated, note_death, note_violence, note_persecution, note_abduction, note_animal_death, egypt, greek_myths, global_south, wild_animals, team_of_friends]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Юный скульптор Пандион отплывает из Эллады посмотреть на искусство Крита, а оказывается рабом в Египте. Там он находит друзей — африканца Кидого и этруска Кави. Чтобы получить свободу, невольникам нужно живьём поймать носорога, а чтобы вернуться домой — пересечь пешком неведомую Африку. Всю дорогу Пандион помнит о Тессе, которая его ждёт, и ищет, как передать в камне живую красоту.
  retellings:
    survival: >-
      Поодиночке из рабства не уйти и саванну не пересечь. Люди разных языков выживают, потому что не бросают раненых и складывают свои умения.
    art_music: >-
      Пандион искал секрет мастерства в чужих статуях. Художником его делают дорога, потери и желание сохранить лица друзей.
  hooks:
    voyage: >-
      Цена свободы — носорог, пойманный живьём. А потом останется пустяк: пройти пешком через всю Африку, которой ещё нет на картах.

- id: efremov-tumannost-andromedy
  title: "Туманность Андромеды"
  author: Иван Ефремов
  year: 1957
  original_language: ru
  genre: science_fiction
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [space]
  tags: [thinker, adventurer, journey, future_science, set_in_future, thoughtful, inspiring, ends_bittersweet, demanding, man_lead, woman_lead, some_romance, dated, classic, note_death, note_illness, aliens, philosophy, maths_physics]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Звездолёт «Тантра» почти без топлива попадает в плен невидимой железной звезды и садится на планету вечной тьмы. Рядом стоит давно пропавший земной корабль без экипажа, а во мраке что-то движется. Тем временем на Земле, забывшей войны и бедность, учёный Мвен Мас решается на опасный самовольный опыт: он не может смириться с тем, что до братьев по разуму сотни световых лет.
  retellings:
    big_questions: >-
      Чем станут жить люди, когда не останется ни войн, ни бедности? Ефремов всерьёз продумал всё, от школы до разговоров с другими звёздами.
  hooks:
    space: >-
      Топлива нет, за бортом вечная ночь, рядом стоит пропавший земной звездолёт без экипажа. И во мраке что-то движется.

- id: elchin-stalinskiy-nos
  title: "Сталинский нос"
  author: Евгений Ельчин
  year: 2011
  original_language: en
  genre: historical
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [injustice_repression]
  tags: [dreamer, hard_times, school_life, real_world, last_century, gripping, thoughtful, dark, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, note_persecution, note_bullying, note_discrimination, note_loved_one_death, stalin_terror, soviet_life, father]
  confirmed_by: http://www.pgbooks.ru/books/book/?ELEMENT_ID=7807
  annotation: >-
    До красного галстука Саше Зайчику остаётся одна ночь, и в эту ночь за его отцом, героем-чекистом, приходят сослуживцы. Соседи по московской коммуналке тут же занимают комнату. Саша уверен, что это ошибка и товарищ Сталин во всём разберётся, поэтому утром всё-таки идёт в школу. И там нечаянно отбивает нос у гипсового бюста вождя. Начинается поиск вредителя, и каждому в классе предлагают назвать подозреваемых.
  retellings:
    injustice_repression: >-
      Саша верил, что зря никого не арестовывают, пока не пришли за папой. За один школьный день он увидит, как страх делает доносчиков, и поймёт, что можно не участвовать.
    guilt_conscience: >-
      Нос отбил Саша, а отвечать приходится другим. Молчание, которое казалось спасением, с каждым уроком весит всё больше.
    peer_pressure: >-
      Весь класс голосует против одного, Саша медлит, но под нажимом учительницы тоже поднимает руку. Оказавшись на месте отверженного, он понимает цену такого единогласия.

- id: emets-mefodiy-buslaev-mag-polunochi
  title: "Мефодий Буслаев. Маг полуночи"
  author: Дмитрий Емец
  year: 2004
  original_language: ru
  series: "Мефодий Буслаев"
  genre: fantasy
  age: [12, 15]
  best_age: 13
  length: long
  main_themes: [great_evil]
  tags: [rebel, new_school_moving, magic_nearby, set_today, funny, gripping, ends_well, easy, boy_lead, some_romance, sure_hit, note_death, note_violence, note_alcohol, note_illness, monsters, witches, satire, antihero]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Московский школьник Мефодий Буслаев родился в минуту солнечного затмения, и Мрак уже прочит его себе в повелители. Сам он об этом не знает, пока его не берут в ученики мечник Арей и ведьма Улита. В их конторе ведут учёт эйдосам — человеческим душам, которые люди отдают за сущие пустяки. Свет посылает к мальчику своего стража, Дафну, с флейтой и крылатым котом скверного нрава. Собственный эйдос пока при Мефодии, и охотников на него хватает.
  retellings:
    temptation: >-
      Мрак редко пугает: он льстит, сулит могущество и просит взамен какую-то песчинку. Пока Мефодий её не отдал, он принадлежит себе.
  hooks:
    great_evil: >-
      Мрак открыл контору в центре Москвы и растит себе повелителя из обычного школьника. Свет в ответ высылает девчонку с флейтой и лысым крылатым котом.
    magic_school: >-
      Наставник — лучший мечник Мрака, секретарша — ведьма, а в приёмной толпятся пластилиновые жулики с отчётами о скупленных душах.

- id: emets-shnyr-pegas-lev-i-kentavr
  title: "ШНыр. Пегас, лев и кентавр"
  author: Дмитрий Емец
  year: 2010
  original_language: ru
  series: "ШНыр"
  genre: fantasy
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [magic_school, temptation]
  tags: [adventurer, dreamer, school_life, among_friends, magic_nearby, set_today, gripping, funny, thoughtful, easy, girl_lead, boy_lead, some_romance, niche, note_death, note_violence, horses, boarding_school, team_of_friends]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В Подмосковье есть школа, куда не поступают: учеников для неё выбирают золотые пчёлы. Здесь чистят денники, седлают пегов, крылатых коней, и ныряют на них в другой мир, двушку, за закладками, способными исцелить человека или изменить его судьбу. Главное правило: найденное нельзя оставить себе. Рина и другие новички быстро узнают, как трудно его соблюсти, ведь среди врагов школы полно бывших ныряльщиков, которые однажды не разжали руку.
  retellings:
    temptation: >-
      Находка в ладони обещает именно то, о чём мечталось, и оправдания приходят мгновенно. А ждёт её незнакомый человек, который даже спасибо не скажет.
  hooks:
    magic_school: >-
      Если к тебе привязалась золотая пчела, собирайся: будешь чистить стойла крылатым коням и учиться пикировать на них сквозь землю, в другой мир.
    magic_creatures: >-
      Пегасов здесь надо кормить, чистить и уговаривать, и пахнет от них конюшней. Зато как они летают!

- id: emets-tanya-grotter-magicheskiy-kontrabas
  title: "Таня Гроттер и магический контрабас"
  author: Дмитрий Емец
  year: 2002
  original_language: ru
  series: "Таня Гроттер"
  genre: fantasy
  age: [11, 14]
  best_age: 11
  length: long
  main_themes: [magic_school]
  tags: [outsider, adventurer, school_life, new_school_moving, magic_world, magic_nearby, set_today, funny, gripping, ends_well, easy, girl_lead, no_romance, sure_hit, note_loved_one_death, note_domestic_abuse, note_neglect, slavic_folklore, dragons, boarding_school, witches, satire]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Таню Гроттер подбросили московским родственникам в футляре от контрабаса, и те поселили её на лоджии. Дурневы не подозревают, что инструмент летает, а девочку ждут на острове Буяне, в школе для трудновоспитуемых волшебников Тибидохс. Там изучают нежить, играют в драконбол с живыми драконами вместо ворот и шёпотом вспоминают колдунью Чуму-дель-Торт. Озорная перелицовка знаменитого сюжета густо населена героями русских сказок и греческих мифов.
  hooks:
    magic_school: >-
      В этой школе летают на пылесосах, тренирует команду Соловей-разбойник, а мяч надо забросить в пасть живому дракону.
    great_evil: >-
      Колдунью, погубившую Таниных родителей, боятся даже называть по имени. У Тани против неё контрабас, ворчливый перстень и острый язык.

- id: ende-beskonechnaya-istoriya
  title: "Бесконечная история"
  other_titles: ["Бесконечная книга", "История, конца которой нет"]
  author: Михаэль Энде
  year: 1979
  original_language: de
  genre: fantasy
  age: [11, 15]
  best_age: 12
  length: long
  main_themes: [other_world, self_acceptance]
  tags: [dreamer, outsider, journey, magic_world, last_century, timeless, thoughtful, gripping, moving, ends_well, moderate, boy_lead, no_romance, sure_hit, note_loved_one_death, note_bullying, note_animal_death, note_death, note_suicide_mention, books_writing, dragons, epic_fantasy, weight, parent_loss, father]
  confirmed_by: https://github.com/yupopov/fantlab-recommender-system
  annotation: >-
    Бастиан украл книгу, спрятался с ней на школьном чердаке — и дочитался до страницы, где герои зовут на помощь его самого. Страну Фантазию пожирает Ничто, её повелительница больна, и даже отважный Атрейо с драконом счастья не справится без человеческого ребёнка. Толстый, неуклюжий мальчик, над которым смеётся весь класс, получит там право на любые желания. Его только не предупредят, чем придётся платить за каждое из них.
  retellings:
    self_acceptance: >-
      Бастиан желает стать красивым, сильным, мудрым, и с каждым разом от него остаётся всё меньше. Дольше всего он идёт к желанию быть собой.
    temptation: >-
      Когда исполняется любая прихоть, друг с его неприятной правдой начинает казаться Бастиану врагом.
  hooks:
    other_world: >-
      Бастиан вскрикивает над страницей, и герои книги слышат его крик. Дальше читать страшно, а не читать невозможно.
    quest: >-
      Страну пожирает Ничто, и мальчик-охотник без оружия отправляется за лекарством через Болота Печали и трое волшебных ворот.

- id: ende-momo
  title: "Момо"
  author: Михаэль Энде
  year: 1973
  original_language: de
  genre: fairy_tale
  age: [11, 16]
  best_age: 12
  length: medium
  main_themes: [big_questions, great_evil]
  tags: [quiet_observer, protector, on_their_own, among_friends, magic_nearby, timeless, thoughtful, warm, ends_well, moderate, girl_lead, no_romance, niche, classic, note_neglect, philosophy]
  confirmed_by: https://fantlab.ru/work155315
  annotation: >-
    В городе появились Серые господа: они уговаривают людей экономить время, и у тех почему-то не остаётся ни одной свободной минуты. Некогда болтать с соседом, навещать мать, играть с детьми. Не поддаётся только Момо — бездомная девочка из развалин амфитеатра, у которой один талант: она умеет слушать. Для похитителей времени это опаснее любого оружия. Они начинают охоту, а на помощь Момо приходит черепаха, видящая будущее на полчаса вперёд.
  retellings:
    big_questions: >-
      Куда девается время, которое мы так старательно экономим? Момо выясняет это точно: его скручивают в сигары и курят Серые господа.
    loneliness: >-
      Когда всем друзьям стало некогда, Момо узнаёт, как тяжело сокровище, которым не с кем поделиться. Она не решает, что её разлюбили, и ищет, что с ними стряслось.
  hooks:
    great_evil: >-
      Против целой армии похитителей времени — девочка, черепаха и один цветок, которого хватит ровно на час.

- id: epplgeyt-ayvan
  title: "Айван, единственный и неповторимый"
  author: Кэтрин Эпплгейт
  year: 2012
  original_language: en
  genre: fairy_tale
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [animal_heroes]
  tags: [protector, dreamer, animals_nature, real_world, set_today, moving, warm, inspiring, ends_well, easy, creature_lead, no_romance, sure_hit, note_animal_cruelty, note_animal_death, wild_animals, vets_zoos, drawing, theatre_film, ecology]
  confirmed_by: http://bibliogid.ru/podrobno/2305-ketrin-epplgejt-ajvan-edinstvennyj-i-nepovtorimyj
  annotation: >-
    Айван пообещал вызволить слонёнка Руби из торгового центра, хотя сам он горилла и сидит там же за стеклом. Слово дано старой слонихе Стелле, и назад его не возьмёшь. Со своей участью Айван давно смирился: за двадцать семь лет в неволе он научился называть клетку своими владениями. Сила тут не поможет, говорить с людьми он не умеет. Зато он художник, и у него есть краски. Рассказывает Айван сам, коротко и с достоинством; у него был настоящий прототип.
  retellings:
    animal_heroes: >-
      Люди тратят слова без счёта, а горилла Айван обходится немногими. Труднее всего ему даётся одно: клетка.
    art_music: >-
      У Айвана есть только краски и собственные пальцы, и он рисует ночами, потому что эта картина должна спасти слонёнка.
