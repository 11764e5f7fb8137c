- id: ayatsudzi-ubiystva-v-desyatiugolnom-dome
  title: "Убийства в десятиугольном доме"
  author: Юкито Аяцудзи
  year: 1987
  original_language: ja
  genre: detective
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [whodunit]
  tags: [thinker, investigation, among_friends, real_world, last_century, twist, gripping, dark, ends_tragically, moderate, boy_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_suicide, note_alcohol, closed_circle, east_asia, desert_island]
  confirmed_by: https://beta.livelib.ru/review/4896826-ubijstva-v-desyatiugolnom-dome-yukito-ayatsudzi
  annotation: >-
    Семеро японских студентов из детективного клуба едут на неделю на пустой остров, где полгода назад погиб чудак-архитектор с женой и слугами. Друг друга они зовут именами классиков: Эллери, Агата, По, Карр. Утром в десятиугольном доме появляются таблички с ролями: пять жертв, сыщик и убийца. Шуткой это кажется недолго. Тем временем на большой земле бывший член клуба получает письмо, подписанное мертвецом, и начинает своё расследование.
  hooks:
    whodunit: >-
      Они прочли все детективы про отрезанный от мира остров и всё равно туда поехали. Разгадка уместится в одну короткую реплику.

- id: barns-grandioznaya-igra
  title: "Грандиозная игра"
  author: Дженнифер Линн Барнс
  year: 2024
  original_language: en
  series: "Грандиозная игра"
  standalone: false
  genre: detective
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [unsolved_mystery]
  tags: [thinker, investigation, real_world, set_today, gripping, twist, ends_bittersweet, easy, girl_lead, boy_lead, much_romance, sure_hit, note_suicide, note_loved_one_death, note_alcohol, ciphers, rich_and_poor]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Студентка Лира получает один из семи билетов на игру, которую устраивают юная миллиардерша Эйвери и братья Хоторны. На частном острове участников ждут головоломки и приз в миллионы долларов. Лире деньги нужны, чтобы спасти семейный дом, но ещё больше ей нужно узнать, почему отец перед смертью назвал фамилию Хоторн. Игроков делят на команды и запирают до рассвета. Роман открывает отдельный цикл в мире «Игр наследников», и читать его удобнее после них.
  hooks:
    unsolved_mystery: >-
      Запертая комната, горсть случайных на вид предметов и время до рассвета. Решать приходится вместе с теми, кого завтра надо обыграть.
    rivalry: >-
      Семеро игроков, один приз, и у каждого есть причина, по которой проиграть нельзя.

- id: barns-prirozhdyonnyy-profayler
  title: "Прирождённый профайлер"
  author: Дженнифер Линн Барнс
  year: 2013
  original_language: en
  series: "Прирождённые"
  genre: detective
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [whodunit, thriller]
  tags: [thinker, investigation, new_school_moving, real_world, set_today, gripping, twist, dark, ends_bittersweet, easy, girl_lead, some_romance, teen_favourite, note_death, note_loved_one_death, note_violence, note_abduction, note_frightening, serial_killer, young_detectives, mind, love_triangle, gifted]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Семнадцатилетняя Кэсси по мелочам угадывает, кто перед ней и чего он хочет. ФБР зовёт её в закрытую программу, где одарённые подростки разбирают нераскрытые убийства. Её соседи по дому читают эмоции, распознают ложь и считают вероятности, так что секретов здесь не утаишь. Кэсси соглашается ради мамы, которая пять лет назад исчезла из залитой кровью гримёрки. Ученикам доверяют только старые дела, но новый убийца сам присылает ей подарок.
  hooks:
    whodunit: >-
      Чтобы вычислить убийцу, Кэсси учится думать как он. Между главами он говорит и сам, только имени не называет.
    thriller: >-
      Жертвы нового маньяка слишком похожи на маму Кэсси, и он очень старается, чтобы девушка это заметила.

- id: bleyk-anna-v-krovavo-alom
  title: "Анна в кроваво-алом"
  other_titles: ["Анна, одетая в кровь"]
  author: Кендари Блейк
  year: 2011
  original_language: en
  series: "Анна"
  genre: horror
  age: [15, 17]
  best_age: 15
  length: medium
  main_themes: [real_scare]
  tags: [adventurer, outsider, new_school_moving, investigation, uncanny_world, set_today, scary, gripping, dark, ends_bittersweet, easy, boy_lead, some_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_animal_death, note_violence, note_domestic_abuse, note_sexual_violence, note_frightening, note_alcohol, ghosts, witches]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетний Кас унаследовал от отца нож и ремесло: он упокаивает призраков, которые убивают людей. Очередная наводка приводит его в канадский город, к дому Анны. В 1958 году её убили в вечер школьных танцев, и с тех пор она в платье, с которого капает кровь, разрывает каждого, кто переступит порог. Каса она почему-то отпускает. Привыкший работать один, он вынужден принять помощь одноклассников, чтобы узнать, кто сделал Анну чудовищем.
  hooks:
    real_scare: >-
      Одноклассники шутки ради заталкивают новенького в заброшенный дом. По лестнице уже спускается хозяйка, и с её подола капает.
    magic_love: >-
      Он приехал её уничтожить, она убивает всех без разбора. Разговаривать им друг с другом легче, чем с живыми.

- id: bobylyova-vyurki
  title: "Вьюрки"
  author: Дарья Бобылёва
  year: 2018
  original_language: ru
  genre: horror
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [real_scare, myths]
  tags: [outsider, quiet_observer, summer_holidays, uncanny_world, set_today, scary, dark, twist, ends_bittersweet, moderate, woman_lead, sure_hit, note_death, note_child_death, note_violence, note_domestic_abuse, note_animal_death, note_alcohol, note_frightening, note_mental_illness, note_suicide_mention, slavic_folklore, village, monsters]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Однажды утром из дачного посёлка Вьюрки пропадает выезд: на месте дороги стоит лес. Связи нет, лето не кончается, а ушедшие за помощью возвращаются не совсем собой. С реки кто-то зовёт знакомыми голосами, в огородах и сараях заводится то, чему не подобрать названия. Дачники созывают собрания и закатывают банки, и только нелюдимая рыбачка Катя узнаёт в новых соседях существ из бабушкиных рассказов. Каждая глава — отдельная страшная история одного участка.
  hooks:
    real_scare: >-
      Сосед вернулся из леса. Лицо то же, голос тот же, вот только ест он теперь без остановки.
    myths: >-
      Леший, русалки и полудница без сказочных кокошников: такие, какими их боялись в деревнях, и прямо за дачным забором.

- id: dzhekson-horoshih-devochek-ne-ubivayut
  title: "Хороших девочек не убивают"
  author: Холли Джексон
  year: 2019
  original_language: en
  series: "Хороших девочек не убивают"
  genre: detective
  age: [15, 17]
  best_age: 15
  length: long
  main_themes: [whodunit]
  tags: [thinker, investigation, real_world, set_today, gripping, twist, ends_well, easy, girl_lead, some_romance, teen_favourite, note_child_death, note_death, note_loved_one_death, note_suicide_mention, note_self_harm, note_sexual_violence, note_animal_death, note_drugs, note_alcohol, note_abduction, note_discrimination, note_bullying, young_detectives, small_town, lies]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Семнадцатилетняя отличница Пиппа выбирает темой школьного проекта убийство, которое пять лет назад потрясло её городок. Все уверены, что виновный известен, а она сомневается. Считается, что красавицу Энди Белл убил её парень Сэл Сингх, которого вскоре нашли мёртвым. Вместе с его братом Рави Пиппа заново опрашивает свидетелей, сверяет алиби и заносит всё в рабочий журнал. Чем длиннее список подозреваемых, тем настойчивее кто-то требует, чтобы она остановилась.
  hooks:
    whodunit: >-
      Расшифровки бесед, переписки и схемы лежат прямо на страницах: у тебя ровно те же улики, что у Пиппы. Успеешь раньше неё?
    thriller: >-
      Первую записку с угрозой Пиппа находит в собственном спальном мешке. Значит, тот, кого она ищет, стоял совсем рядом.

- id: hiks-dnevnik-propavshey-primrouz
  title: "Дневник пропавшей Примроуз"
  author: Фил Хикс
  year: 2020
  original_language: en
  series: "Авелина Джонс"
  genre: horror
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [real_scare]
  tags: [thinker, dreamer, investigation, summer_holidays, uncanny_world, set_today, scary, gripping, ends_well, easy, girl_lead, no_romance, sure_hit, note_child_death, note_death, note_frightening, ghosts, small_town, sea, books_writing]
  confirmed_by: https://beta.livelib.ru/review/3624406-dnevnik-propavshej-primrouz-fil-hiks
  annotation: >-
    Авелина Джонс обожает истории о привидениях. Перед Хэллоуином её отправляют к строгой тёте в приморский посёлок, где у домов выставляют пугала, похожие на детей. У букиниста она покупает сборник местных легенд и видит, что последний рассказ в нём тщательно зачёркнут. Раньше книга принадлежала девочке Примроуз, которая исчезла тридцать лет назад в такую же осень. Надвигается шторм, и с Авелиной начинает повторяться всё, о чём та писала в дневнике.
  hooks:
    real_scare: >-
      Зачем жители каждую осень ставят у дверей чучела детей? Чтобы та, что выходит из моря, забрала их вместо настоящих.
    unsolved_mystery: >-
      Кто-то вычеркнул из книги целый рассказ, строчку за строчкой. Конечно, именно его Авелина и хочет прочесть.

- id: king-dolgaya-progulka
  title: "Долгая прогулка"
  author: Стивен Кинг
  year: 1979
  original_language: en
  genre: dystopia
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [deadly_game]
  tags: [quiet_observer, journey, among_friends, future_science, set_in_future, dark, gripping, thoughtful, ends_tragically, moderate, boy_lead, no_romance, sure_hit, note_child_death, note_death, note_violence, note_suicide, note_sexual_content, note_profanity, note_frightening, note_mental_illness, note_persecution, friend_loss]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Шестнадцатилетний Рэй Гэррети выходит на старт главного состязания страны: сто юношей идут по шоссе без сна и остановок. Сбавил шаг — предупреждение, после трёх предупреждений солдаты стреляют. Финишной черты нет, последний оставшийся получит всё, что пожелает. Вдоль дороги ликуют зрители, а идущие шутят, ссорятся, рассказывают о себе и понемногу становятся друзьями, хотя каждый может выжить только ценой гибели остальных.
  retellings:
    friendship: >-
      Подхватить падающего соседа здесь значит отдалить собственную победу, и мальчишки всё равно подхватывают.
  hooks:
    deadly_game: >-
      Ни арены, ни оружия, ни хитрых ловушек. Нужно просто идти, и уже через час чтения у тебя заноют ноги.

- id: king-siyanie
  title: "Сияние"
  author: Стивен Кинг
  year: 1977
  original_language: en
  genre: horror
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [real_scare]
  tags: [quiet_observer, family_home, new_school_moving, uncanny_world, last_century, scary, dark, gripping, ends_bittersweet, moderate, man_lead, boy_lead, no_romance, teen_favourite, note_death, note_loved_one_death, note_child_death, note_suicide, note_domestic_abuse, note_violence, note_alcohol, note_mental_illness, note_frightening, note_sexual_content, note_profanity, note_discrimination, ghosts, drinking_parent, father, mountains]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Джек Торранс нанимается зимним смотрителем в горный отель «Оверлук» и привозит туда жену и пятилетнего сына Дэнни. Мальчик слышит чужие мысли и видит то, что осталось в номерах от прежних постояльцев. Джек недавно бросил пить и надеется дописать пьесу и склеить семью. Снег заваливает единственную дорогу, по ночам сам собой ходит лифт, в пустом зале слышен бал. Отелю нужен Дэнни, и подбирается он к нему через того, кого мальчик любит больше всех.
  retellings:
    unsafe_home: >-
      Дэнни любит отца и боится его одновременно, и в том, что творится со взрослым, нет ни капли вины ребёнка.
  hooks:
    real_scare: >-
      Пустой отель, снег до окон и номер 217, куда Дэнни обещал не заходить. Ключ уже у него в кармане.

- id: kouton-serebryanye-glaza
  title: "Пять ночей у Фредди. Серебряные глаза"
  other_titles: ["Серебряные глаза"]
  author: Скотт Коутон, Кира Брид-Райсли
  year: 2015
  original_language: en
  series: "Пять ночей у Фредди"
  genre: horror
  age: [13, 16]
  best_age: 14
  length: medium
  main_themes: [real_scare]
  tags: [quiet_observer, among_friends, investigation, uncanny_world, last_century, scary, gripping, ends_bittersweet, easy, girl_lead, some_romance, teen_favourite, note_child_death, note_loved_one_death, note_death, note_suicide, note_violence, note_abduction, note_frightening, monsters, small_town, serial_killer, ghosts]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетняя Чарли возвращается в родной городок, где десять лет назад в пиццерии её отца пропали дети. Среди них был её друг Майкл. Встретившись с прежней компанией, она узнаёт, что пиццерию не снесли: её замуровали внутри недостроенного торгового центра. Ребята пробираются туда ночью. На сцене по-прежнему стоят механические звери, которых собрал отец Чарли, и за эти годы в них что-то изменилось. Роман по играм понятен и тем, кто не играл.
  hooks:
    real_scare: >-
      Медведь, кролик и курица десять лет простояли на тёмной сцене. Посмотри на монитор ещё раз: одного не хватает.
    games: >-
      Та самая пиццерия из игры, только теперь можно узнать, кто построил аниматроников и кто носил жёлтый костюм.

- id: kouton-v-basseyn
  title: "Ужасы Фазбера. В бассейн!"
  other_titles: ["В бассейн!"]
  author: Скотт Коутон, Элли Купер
  year: 2019
  original_language: en
  series: "Ужасы Фазбера"
  genre: horror
  age: [13, 16]
  best_age: 14
  length: medium
  main_themes: [real_scare]
  tags: [outsider, family_home, uncanny_world, set_today, scary, gripping, dark, ends_tragically, easy, boy_lead, girl_lead, no_romance, teen_favourite, short_stories, note_child_death, note_violence, note_frightening, note_abduction, note_dieting, note_bullying, note_suicide_mention, monsters]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Три страшные повести из мира «Пяти ночей у Фредди» о подростках, чьи желания сбылись. Освальд скучает в умирающем городке, пока не прячется в старом бассейне с шариками и не выныривает в 1985 году. Сара мечтает стать красавицей и находит на свалке куклу-робота, готовую помочь. Милли любит рассуждать о смерти и, сбежав с семейного праздника, забирается внутрь механического медведя. Каждую историю можно прочесть за вечер, и хороший конец обещан не всем.
  hooks:
    real_scare: >-
      За рулём папиной машины сидит огромный жёлтый кролик. И никто, кроме Освальда, не замечает подмены.

- id: krauch-sosny
  title: "Сосны. Город в Нигде"
  other_titles: ["Сосны"]
  author: Блейк Крауч
  year: 2012
  original_language: en
  series: "Сосны"
  genre: science_fiction
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [unsolved_mystery, thriller]
  tags: [rebel, investigation, future_science, set_today, gripping, twist, scary, ends_bittersweet, easy, man_lead, no_romance, sure_hit, note_death, note_violence, note_abduction, note_frightening, note_war, note_alcohol, note_suicide_mention, small_town, monsters]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Агент Итан Бёрк едет искать двух пропавших коллег и после аварии приходит в себя в открыточном горном городке. Документы и телефон исчезли, до жены не дозвониться. Шериф не спешит помогать, медсестра слишком настойчиво зовёт обратно в палату, а единственная дорога из города приводит в него же. За лесом тянется ограда под током. Итан уже не уверен в собственном рассудке, но намерен выяснить, кого она держит внутри и что находится снаружи.
  hooks:
    unsolved_mystery: >-
      В кустах уютно стрекочет сверчок. Итан раздвигает ветки и находит динамик.
    thriller: >-
      Когда во всех домах городка разом звонят телефоны, милые соседи выходят на охоту.

- id: krauch-tyomnaya-materiya
  title: "Тёмная материя"
  author: Блейк Крауч
  year: 2016
  original_language: en
  genre: science_fiction
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [thriller, other_world]
  tags: [thinker, journey, future_science, set_today, gripping, twist, thoughtful, ends_well, easy, man_lead, some_romance, sure_hit, note_death, note_violence, note_abduction, note_sexual_content, note_alcohol, note_drugs, note_illness, note_child_death, note_suicide_mention, maths_physics]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Преподаватель физики Джейсон Дессен выходит вечером из дома, и его похищает человек в маске. Очнувшись, он узнаёт, что он великий учёный, никогда не был женат и сына у него нет. Это тот же Чикаго, но жизнь в нём пошла иначе: пятнадцать лет назад здешний Джейсон выбрал науку вместо семьи и построил куб, открывающий двери в параллельные миры. Чтобы вернуться к своим, нужно найти одну дверь из бесконечного множества, а попыток остаётся всё меньше.
  hooks:
    thriller: >-
      Короткие фразы, бешеный темп и человек, у которого украли жизнь целиком, вместе с женой и сыном.
    other_world: >-
      За одной дверью Чикаго замёрз, за другой вымер, за третьей почти как родной. Вот это почти страшнее всего.

- id: kress-bendi-koshmary-ozhivayut
  title: "Бенди и чернильная машина. Кошмары оживают"
  other_titles: ["Кошмары оживают"]
  author: Адрианна Кресс
  year: 2019
  original_language: en
  genre: horror
  age: [13, 16]
  best_age: 14
  length: medium
  main_themes: [real_scare]
  tags: [dreamer, big_passion, investigation, uncanny_world, last_century, scary, dark, twist, ends_tragically, easy, boy_lead, no_romance, niche, note_death, note_child_death, note_violence, note_frightening, note_persecution, note_alcohol, monsters, drawing, theatre_film, grandparents]
  confirmed_by: https://github.com/DmitriyOzyabkin/scrapy_part1
  annotation: >-
    Нью-Йорк, 1946 год. Бадди, парень из бедного квартала, получает место посыльного на студии, где рисуют мультфильмы про чертёнка Бенди. Он мечтает стать художником и готов боготворить хозяина, Джоуи Дрю. Но по трубам здесь зачем-то гонят чернила, композитор ведёт себя как одержимый, а из запертой комнаты доносятся звуки. Вместе со сценаристкой Дот Бадди остаётся в студии после закрытия. Свою историю он записывает, торопясь, пока ещё её помнит.
  hooks:
    real_scare: >-
      Сначала меркнет свет, потом по стенам ползут чернила, и кто-то мокро дышит у самого уха.
    games: >-
      Студия из игры ещё работает, в коридорах полно людей, и можно увидеть, с чего всё пошло не так.

- id: kreyg-dom-soli-i-pechali
  title: "Дом соли и печали"
  author: Эрин Крейг
  year: 2019
  original_language: en
  genre: horror
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [real_scare]
  tags: [protector, family_home, investigation, magic_world, uncanny_world, timeless, scary, dark, twist, ends_bittersweet, moderate, girl_lead, much_romance, sure_hit, note_child_death, note_loved_one_death, note_death, note_suicide, note_violence, note_frightening, note_animal_death, note_alcohol, note_sexual_content, note_mental_illness, retold_tale, ghosts, sea, sibling_loss, balls_manors, step_parent]
  annotation: >-
    Аннали живёт в герцогском замке на Солёных островах. Сестёр было двенадцать, но четыре погибли одна за другой, и соседи шепчутся о проклятии. Устав от траура, девушки находят тайную дверь и каждую ночь уходят через неё на роскошные балы, стаптывая туфли до дыр. Одна Аннали не верит, что последняя смерть была случайной. Младшая сестрёнка рисует покойниц такими, какими не могла их видеть, а сама она уже не всегда отличает явь от морока.
  hooks:
    real_scare: >-
      Сказка о танцующих принцессах, после которой не хочется закрывать глаза в ванне. С кем они на самом деле танцуют?
    whodunit: >-
      Сестра Аннали упала ночью со скалы. Но шла она туда на свидание, и кто-то её ждал.

- id: lokhart-vinovata-lozh
  title: "Виновата ложь"
  other_titles: ["Мы были лжецами"]
  author: Эмили Локхарт
  year: 2014
  original_language: en
  genre: detective
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [unsolved_mystery, family_secret]
  tags: [dreamer, summer_holidays, family_home, real_world, set_today, twist, moving, dark, ends_tragically, moderate, girl_lead, much_romance, teen_favourite, note_child_death, note_loved_one_death, note_animal_death, note_illness, note_mental_illness, note_alcohol, note_discrimination, note_suicide_mention, rich_and_poor, lies, sea]
  confirmed_by: https://beta.livelib.ru/review/524789-vinovata-lozh-emili-lokhart
  annotation: >-
    Каденс каждое лето проводит на частном острове своей богатой и безупречной семьи. В пятнадцать лет её нашли там у воды с травмой головы, и что случилось, она не помнит. Два года спустя, измученная мигренями, она возвращается к неразлучной компании: Джонни, Миррен и Гату, в которого влюблена. Дедушкин дом перестроен, тётки непривычно ласковы, и никто не отвечает на вопросы. Каденс восстанавливает то лето сама, по обрывкам.
  retellings:
    family_secret: >-
      В семье Каденс положено улыбаться и не упоминать о потерях, и это молчание ранит её сильнее любой правды.
  hooks:
    unsolved_mystery: >-
      Все на острове знают, что произошло тем летом. Все, кроме рассказчицы. Не заглядывай на последние страницы.

- id: maniskalko-ohota-na-dzheka-potroshitelya
  title: "Охота на Джека-потрошителя"
  author: Керри Манискалко
  year: 2016
  original_language: en
  series: "Охота на Джека-потрошителя"
  genre: detective
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [whodunit]
  tags: [rebel, thinker, investigation, past_era, real_world, long_ago, gripping, dark, ends_bittersweet, moderate, girl_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_frightening, note_drugs, note_mental_illness, note_discrimination, serial_killer, medicine, girls_rights, balls_manors, enemies_to_lovers]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Лондон, 1888 год. Семнадцатилетняя Одри Роуз, дочь лорда, тайком от отца учится судебной медицине в лаборатории дяди. Когда на стол для вскрытий одна за другой попадают женщины, убитые в Уайтчепеле, она решает найти преступника сама. Помогает ей дядин ученик Томас Крессуэлл, блестящий и невыносимо самодовольный. Улики ведут из трущоб в приличные кварталы и подбираются всё ближе к людям, которых Одри Роуз знает с детства.
  hooks:
    whodunit: >-
      Утром скальпель, днём чай с тётушкой, ночью переулки, где ходит самый известный убийца Лондона.
    first_love: >-
      Напарник Одри Роуз делает выводы не хуже Холмса и флиртует даже в прозекторской. Неизвестно, что бесит её сильнее.

- id: moldavski-klub-meri-shelli
  title: "Клуб Мэри Шелли"
  author: Голди Молдавски
  year: 2021
  original_language: en
  genre: detective
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [thriller]
  tags: [outsider, school_life, new_school_moving, among_friends, real_world, set_today, gripping, scary, twist, ends_bittersweet, easy, girl_lead, some_romance, niche, note_child_death, note_death, note_violence, note_bullying, note_mental_illness, note_alcohol, note_drugs, note_frightening, dark_academia, theatre_film, rich_and_poor]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Рейчел пережила нападение в собственном доме и теперь глушит страх фильмами ужасов. В дорогой нью-йоркской школе она чужая, пока не попадает в тайный клуб таких же знатоков жанра. Его участники соревнуются: каждый выбирает жертву и ставит для неё розыгрыш по законам хоррора, а засчитывается он, только если та закричит. Рейчел впервые чувствует себя среди своих. Но на испытаниях начинает появляться человек в маске, которого не было ни в одном сценарии.
  retellings:
    peer_pressure: >-
      Рейчел так рада своей компании, что долго не спрашивает, каково тем, кого они пугают ради очков.
  hooks:
    thriller: >-
      Они наизусть знают, кто в ужастиках погибает первым. Это мало помогает, когда ужастик начинают ставить про них самих.

- id: okse-nochnoy-sadovnik
  title: "Ночной садовник"
  author: Джонатан Оксье
  year: 2014
  original_language: en
  genre: horror
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [real_scare]
  tags: [protector, dreamer, new_school_moving, past_era, uncanny_world, long_ago, scary, gripping, thoughtful, ends_well, moderate, girl_lead, boy_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_frightening, note_hunger, note_illness, note_bullying, note_violence, note_discrimination, ghosts, balls_manors, lies, mobility]
  confirmed_by: https://fantlab.ru/work563972?sort=date
  annotation: >-
    Четырнадцатилетняя Молли и её хромой братишка Кип бегут из голодной Ирландии и нанимаются слугами в английское поместье. Прямо в стену дома вросло огромное чёрное дерево. Хозяева бледнеют день ото дня, всех мучают кошмары, а по утрам на полу остаются грязные следы и сухие листья. За запертой зелёной дверью каждый получает то, чего хочет больше всего. Молли тоже находит там подарок и не сразу замечает, что её рыжие волосы начали темнеть.
  retellings:
    temptation: >-
      Дерево даёт ровно столько, чтобы завтра захотелось прийти ещё, и поэтому из дома никто не уезжает.
    siblings: >-
      Молли бережёт брата выдумками, а Кипу нужнее правда, которую можно нести вдвоём.
  hooks:
    real_scare: >-
      Каждую ночь высокий человек в шляпе обходит спальни. В руке у него лейка, и лучше не знать, чем он её наполняет.

- id: perrin-opasnaya-igra-babuli
  title: "Опасная игра бабули. Руководство по раскрытию собственного убийства"
  other_titles: ["Опасная игра бабули"]
  author: Кристен Перрин
  year: 2024
  original_language: en
  genre: detective
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [whodunit]
  tags: [thinker, investigation, real_world, set_today, last_century, gripping, twist, ends_well, moderate, woman_lead, girl_lead, some_romance, niche, note_death, note_child_death, note_drugs, note_alcohol, note_sexual_content, note_sexual_violence, small_town, closed_circle, balls_manors, girls_friendship]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Начинающая писательница Энни приезжает в английскую деревню познакомиться с двоюродной бабушкой Фрэнсис и находит её мёртвой. Ещё в 1965 году гадалка предсказала Фрэнсис убийство, и та всю жизнь собирала досье на соседей, которые над ней посмеивались. По завещанию поместье получит тот, кто за неделю назовёт преступника. Энни открывает девичий дневник бабушки и понимает: сначала придётся выяснить, куда много лет назад пропала её подруга.
  hooks:
    whodunit: >-
      Жертва начала расследовать своё убийство почти за шестьдесят лет до того, как оно случилось. Осталось разобраться в её папках.
    family_secret: >-
      В старом дневнике три неразлучные подруги, одно исчезновение и кое-что важное о семье самой Энни.

- id: pristli-strashnye-skazki-dyadyushki-montegyu
  title: "Страшные сказки дядюшки Монтегю"
  author: Крис Пристли
  year: 2007
  original_language: en
  series: "Страшные сказки"
  genre: horror
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [real_scare]
  tags: [quiet_observer, family_home, uncanny_world, long_ago, scary, dark, twist, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, short_stories, note_child_death, note_death, note_frightening, note_suicide, note_animal_death, note_mental_illness, ghosts, balls_manors]
  confirmed_by: https://odbvrn.ru/chitatelyam/chto-pochitat/ot-dvenadcati-let/strashnye-skazki-dyadyushki-montegyu/
  annotation: >-
    Эдгар ходит через лес в холодный тёмный дом дядюшки Монтегю, чтобы слушать у камина страшные истории. У каждой вещи в кабинете она своя: у резного демона, золочёной рамки, старых часов. Герои этих историй — дети, которые залезли на запретное дерево, открыли не ту дверь или загадали не то желание. За окном густеет туман, наверху слышны шаги, хотя в доме никого нет, и Эдгару всё сильнее хочется спросить, откуда у дядюшки все эти предметы.
  hooks:
    real_scare: >-
      Истории короткие, как раз на чашку чая, и у каждой в последнем абзаце спрятан капкан. А Эдгару ещё идти домой через лес.

- id: shen-tsirk-urodov
  title: "Цирк уродов"
  author: Даррен Шэн
  year: 2000
  original_language: en
  series: "Сага о Даррене Шэне"
  standalone: false
  genre: horror
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [real_scare]
  tags: [adventurer, among_friends, uncanny_world, set_today, scary, gripping, dark, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, note_frightening, note_violence, note_animal_death, note_illness, vampires, monsters, theatre_film]
  confirmed_by: https://github.com/yupopov/fantlab-recommender-system
  annotation: >-
    Школьник Даррен и его лучший друг Стив тайком идут на ночное представление запрещённого цирка. Там выступают человек-волк, мальчик-змея и бледный артист с дрессированной ядовитой паучихой. Стив узнаёт в нём вампира, а Даррен, с детства помешанный на пауках, решается украсть его питомицу. Одна минута невнимательности, и друг лежит в больнице без движения. Противоядие есть только у хозяина паучихи, и деньги его не интересуют.
  retellings:
    friendship: >-
      Даррен отдаёт за жизнь Стива всё, что у него есть, даже не зная, поймёт ли тот.
  hooks:
    real_scare: >-
      Обокрасть вампира и оставить ему записку с угрозой: Даррену казалось, что план отличный.

- id: stivenson-kazhdyy-v-nashey-seme
  title: "Каждый в нашей семье кого-нибудь да убил"
  author: Бенджамин Стивенсон
  year: 2022
  original_language: en
  series: "Эрнест Каннингем"
  genre: detective
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [whodunit]
  tags: [joker, thinker, investigation, family_home, real_world, set_today, funny, twist, gripping, ends_bittersweet, moderate, man_lead, some_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_suicide, note_violence, note_drugs, note_alcohol, note_abduction, closed_circle, satire, mountains, books_writing]
  confirmed_by: https://beta.livelib.ru/review/2949496-kazhdyj-v-nashej-seme-kogonibud-da-ubil-bendzhamin-stivenson
  annotation: >-
    Эрнест Каннингем пишет пособия о том, как сочинять детективы, и без всякой радости едет на семейную встречу в горы. Родня ждёт из тюрьмы его брата, а посадили того по показаниям самого Эрнеста. Накануне встречи у австралийского лыжного курорта находят незнакомца, который задохнулся от пепла посреди нетронутого снега. Буран отрезает дорогу, и знатоку правил приходится применять их к собственным родственникам, у каждого из которых есть что скрывать.
  hooks:
    whodunit: >-
      Рассказчик клянётся не врать и заранее сообщает, где в книге будут трупы. Обвести тебя вокруг пальца это ему не помешает.
    family_secret: >-
      Название не шутка: своя история найдётся у брата, у мамы, у тёти и у самого Эрнеста.

- id: tyorton-dyavol-i-tyomnaya-voda
  title: "Дьявол и тёмная вода"
  author: Стюарт Тёртон
  year: 2020
  original_language: en
  genre: detective
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [whodunit]
  tags: [protector, thinker, investigation, journey, past_era, real_world, long_ago, gripping, dark, twist, moderate, man_lead, woman_lead, some_romance, niche, note_death, note_child_death, note_violence, note_domestic_abuse, note_sexual_violence, note_animal_death, note_alcohol, note_abduction, note_frightening, sea, closed_circle]
  confirmed_by: https://beta.livelib.ru/review/2196436-dyavol-i-temnaya-voda-styuart-tjorton
  annotation: >-
    1634 год. Галеон «Саардам» идёт из Батавии в Амстердам, а знаменитый сыщик Сэмми Пипс плывёт на нём в кандалах. Расследовать придётся его телохранителю Аренту. Ещё в порту прокажённый предрекает судну гибель, на парусе проступает знак демона, а по ночам чей-то шёпот предлагает пассажирам сделку. Вместе с Сарой, женой генерал-губернатора, Арент ищет за чертовщиной человека, пока перепуганная команда не взялась за ножи.
  hooks:
    whodunit: >-
      Лучший сыщик на свете заперт в корабельной каморке, а по палубе бродит человек, сгоревший в порту у всех на глазах.
    voyage: >-
      Из гавани вышло семь кораблей. Почему же ночью в океане горит восемь фонарей?

- id: tyorton-poslednee-ubiystvo-v-kontse-vremyon
  title: "Последнее убийство в конце времён"
  author: Стюарт Тёртон
  year: 2024
  original_language: en
  genre: detective
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [whodunit, apocalypse]
  tags: [thinker, outsider, investigation, future_science, set_in_future, twist, gripping, thoughtful, ends_bittersweet, moderate, woman_lead, no_romance, niche, note_death, note_loved_one_death, note_violence, note_suicide, closed_circle, disaster]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Смертоносный туман поглотил Землю, уцелел один греческий остров. Из всех его жителей только Эмори задаёт лишние вопросы, и именно ей достаётся дело об убийстве. Погибла старейшина, одна из трёх учёных, которым деревня верила безоглядно. С её смертью отключился защитный барьер: если не найти виновного за четверо суток, туман накроет всех. А память о минувшей ночи стёрта у каждого. Рассказывает эту историю искусственный разум, слышащий мысли островитян.
  hooks:
    whodunit: >-
      Прошлой ночи не помнит никто на острове. Убийца тоже не знает, что он убийца.
    apocalypse: >-
      От человечества осталась одна деревня, и туман подходит к ней с каждым часом.
    robots: >-
      Голос в голове будит жителей, утешает и укладывает спать. Говорить им всю правду он не обещал.

- id: tyorton-sem-smertey-eveliny-hardkasl
  title: "Семь смертей Эвелины Хардкасл"
  author: Стюарт Тёртон
  year: 2018
  original_language: en
  genre: detective
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [whodunit, time_travel]
  tags: [thinker, investigation, uncanny_world, last_century, twist, gripping, dark, ends_well, demanding, man_lead, no_romance, sure_hit, note_death, note_child_death, note_suicide, note_violence, note_sexual_violence, note_drugs, note_alcohol, note_abduction, note_frightening, time_loop, closed_circle, balls_manors]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Человек приходит в себя в лесу у поместья Блэкхит, не помня своего имени. Вечером на балу погибнет дочь хозяев Эвелина, и этот день будет повторяться, пока он не назовёт убийцу. Каждый раз он просыпается в теле другого гостя: трусливого врача, грузного банкира, светского негодяя. Правила объясняет незнакомец в маске чумного лекаря. Попыток всего восемь, разгадку ищут и соперники, а по коридорам ходит лакей с ножом.
  hooks:
    whodunit: >-
      Восемь свидетелей видели по кусочку преступления, и сыщику предстоит побывать каждым из них. Держи под рукой карандаш.
    time_travel: >-
      Один и тот же день идёт по кругу, так что в коридоре можно столкнуться с собой завтрашним и получить от него записку.

- id: uketsu-strannyy-dom
  title: "Странный дом"
  author: Укэцу
  year: 2021
  original_language: ja
  series: "Странный дом"
  genre: detective
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [unsolved_mystery]
  tags: [thinker, investigation, real_world, set_today, gripping, scary, twist, ends_bittersweet, easy, man_lead, no_romance, sure_hit, note_death, note_child_death, note_violence, note_domestic_abuse, note_abduction, note_frightening, note_suicide_mention, note_sexual_violence, east_asia, ciphers]
  confirmed_by: http://fantlab.ru:5555/work2052005
  annotation: >-
    Знакомый просит рассказчика взглянуть на план дома в Токио: на первом этаже есть замурованный закуток без дверей. Архитектор Курихара замечает на чертеже кое-что похуже. Детская здесь без окон, спрятана в середине этажа, и попасть в неё можно только через две двери. Догадка о том, зачем так строить, звучит дико, пока неподалёку не находят тело. Книга состоит из разговоров и планов, по которым читатель идёт от одного дома к другому и к истории целого рода.
  hooks:
    unsolved_mystery: >-
      Перед тобой обычный план обычного дома. Через десять страниц на него будет неприятно смотреть.
    real_scare: >-
      Ни одного привидения: только чертежи, спокойный разговор и вопрос, зачем ребёнку комната без окон.
