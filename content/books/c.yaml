- id: chapek-voyna-s-salamandrami
  title: "Война с саламандрами"
  author: Карел Чапек
  year: 1936
  original_language: cs
  genre: science_fiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [apocalypse]
  tags: [hard_times, future_science, last_century, funny, thoughtful, dark, ends_tragically, demanding, man_lead, no_romance, niche, classic, note_death, note_animal_cruelty, note_animal_death, note_discrimination, note_war, note_persecution, note_alcohol, satire, sea, business, disaster]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Капитан ван Тох находит в тропической бухте смышлёных саламандр и меняет им ножи на жемчуг — с этой милой сделки начинается конец света. Саламандры учатся говорить, читают газеты и строят дамбы, ими торгуют миллионами, а державы наперегонки вооружают своих. Когда им становится тесно у берегов, остановить поставки уже никто не хочет: слишком выгодно. Едкий роман, собранный из репортажей, протоколов и учёных докладов.
  retellings:
    temptation: >-
      Опасность видят все, но каждый рассчитывает ещё немного заработать. Катастрофе у Чапека не нужен злодей: хватает множества разумных людей, которым жалко упустить выгоду.
  hooks:
    apocalypse: >-
      Саламандры вежливо просят человечество освободить материки: им нужны новые отмели. Взрывчатку для этого им по-прежнему продают люди.

- id: charskaya-knyazhna-dzhavakha
  title: "Княжна Джаваха"
  author: Лидия Чарская
  year: 1903
  original_language: ru
  genre: adventure
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [new_kid]
  tags: [adventurer, rebel, past_era, school_life, new_school_moving, real_world, long_ago, moving, ends_bittersweet, moderate, girl_lead, no_romance, dated, classic, note_loved_one_death, note_child_death, note_bullying, note_discrimination, note_illness, note_abduction, boarding_school, mountains, horses, runaway, father]
  public_domain: true
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Нина Джаваха скачет верхом не хуже джигита и приводит в отчаяние бабушку, которая пытается сделать из неё барышню. После смерти матери у грузинской княжны остались горы, конь Шалый и обожаемый отец. Узнав, что он собирается жениться снова, Нина бежит из дома — навстречу настоящим разбойникам. А впереди испытание потруднее: серый Петербург, закрытый институт и класс, который невзлюбит гордую новенькую. Оправдываться и просить дружбы она не умеет.
  retellings:
    new_kid: >-
      После гор и бешеной скачки — казённое платье и сорок пар чужих глаз. Нина ни за что не покажет слёз, но согреет её только появление подруги.
    divorce: >-
      Нине кажется, что новая женитьба отца отнимет у неё и его, и память о маме. Побег едва не губит её, а ведь отец даже не знал, как ей больно.
    bullying: >-
      Девочки верят напраслине и ополчаются на новенькую, которая ни в чём не виновата. Нина не соглашается с их приговором, и стыдиться в итоге приходится не ей.

- id: charskaya-priyutki
  title: "Приютки"
  author: Лидия Чарская
  year: 1907
  original_language: ru
  genre: realism
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [orphan_adoption]
  tags: [quiet_observer, school_life, past_era, new_school_moving, real_world, long_ago, moving, warm, ends_well, moderate, girl_lead, no_romance, dated, note_loved_one_death, note_corporal_punishment, note_illness, orphanage, girls_friendship]
  public_domain: true
  confirmed_by: https://github.com/DanilSko/speech
  annotation: >-
    Восьмилетняя Дуня разом теряет отца и бабушку, и из родной деревни её везут в петербургский приют. Здесь малышей зовут стрижками, с утра сажают за шитьё и пугают грозной Павлой Артемьевной. Но здесь же есть рассудительная Дорушка, сорвиголова Оня, слепые котята, спрятанные в саду, и горбатая воспитательница тётя Леля, которой хватает на всех. Год за годом робкая девочка растёт среди чужих тайн, ссор и проказ и не перестаёт тосковать по полям и лесу.
  retellings:
    orphan_adoption: >-
      Казённый дом не заменит Дуне бабушкину избу, и всё же одной воспитательницы, которая помнит каждую девочку, довольно, чтобы расти любимой.
    friendship: >-
      Подружка делится с робкой Дуней последним кусочком сахара и заступается за неё. Такая негромкая дружба выдерживает годы.

- id: charskaya-zapiski-institutki
  title: "Записки институтки"
  author: Лидия Чарская
  year: 1901
  original_language: ru
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [friendship, new_kid]
  tags: [quiet_observer, school_life, new_school_moving, past_era, real_world, long_ago, moving, ends_bittersweet, moderate, girl_lead, no_romance, dated, classic, note_child_death, note_loved_one_death, note_illness, note_bullying, boarding_school, girls_friendship, friend_loss]
  public_domain: true
  confirmed_by: https://github.com/DanilSko/speech
  annotation: >-
    Люду Влассовскую привозят с украинского хутора в закрытый петербургский институт, где одинаково одетые девочки разглядывают новенькую в упор. Мама далеко, вставать надо по звонку, а у класса свои законы: старших положено «обожать», своих нельзя выдавать ни за что. Под защиту Люду берёт гордая грузинская княжна Нина Джаваха, которая сама тоскует по дому. За один учебный год их дружбе достанутся и ночные разговоры, и жестокая ссора, и настоящая беда.
  retellings:
    friendship: >-
      Поссорившись с лучшей подругой, Люда из гордости заводит новых и почти сразу понимает, что дружить назло не получается.
    new_kid: >-
      Тоску по хутору не уймёшь ни отметками, ни уговорами. Люде легчает, когда на соседней кровати находится девочка, которая так же скучает по своим горам.
    grief: >-
      Люда пытается заглушить горе учёбой, но строчки расплываются от слёз. Даже первая радость отзывается болью: после потери они подолгу ходят вместе.
    loneliness: >-
      Тоску по хутору не уймёшь ни отметками, ни уговорами. Легче становится, когда на соседней кровати находится человек, который так же скучает по своим горам.

- id: chayld-posmotri-mne-v-glaza
  title: "Посмотри мне в глаза"
  other_titles: ["Руби Редфорт. Посмотри мне в глаза"]
  author: Лорен Чайлд
  year: 2011
  original_language: en
  series: "Руби Редфорт"
  genre: detective
  age: [11, 14]
  best_age: 12
  length: long
  main_themes: [unsolved_mystery]
  tags: [thinker, rebel, investigation, real_world, last_century, gripping, funny, ends_well, easy, girl_lead, no_romance, sure_hit, note_abduction, note_death, spies, ciphers, young_detectives, gifted, heist]
  confirmed_by: https://eksmo.ru/sovremennaia-proza/obzory/prochti-pervym-posmotri-mne-v-glaza-ID7829764
  annotation: >-
    Руби Редфорт возвращается из школы, а дома пусто: воры вынесли почти всё, вплоть до мебели. Пропадает и домоправительница, зато появляется подозрительно ловкий дворецкий. Милые светские родители не видят тут никакой связи, но их тринадцатилетняя дочь замечает всё. Недаром секретная служба усадила её за бумаги погибшей шифровальщицы — искать ключ к готовящемуся ограблению. Самым трудным пунктом задания оказывается молчать при лучшем друге.
  hooks:
    unsolved_mystery: >-
      Шифр, над которым бьётся целая секретная служба, поручают тринадцатилетней Руби. От неё требуется сидеть за столом и никуда не лезть. Ну конечно.
    thriller: >-
      Пара шпионских штучек, взятых без спроса, велосипед — и вот за Руби уже охотятся люди, задумавшие ограбление века.

- id: chekhov-chelovek-v-futlyare
  title: "Человек в футляре"
  author: Антон Чехов
  year: 1898
  original_language: ru
  genre: realism
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [big_questions]
  tags: [outsider, school_life, past_era, real_world, long_ago, thoughtful, funny, ends_tragically, moderate, man_lead, some_romance, niche, classic, school_curriculum, note_death, satire]
  public_domain: true
  confirmed_by: https://github.com/d0rj/RusLit
  annotation: >-
    Учитель Беликов даже в ясный день ходит в калошах и с зонтиком, боится всего на свете — и при этом держит в страхе целый город. Из-за таких, как он, люди опасаются устраивать спектакли, громко говорить и заводить знакомства. Но вот в гимназию приезжает новый учитель с сестрой Варенькой, которая хохочет, поёт и катается на велосипеде. От скуки гимназические дамы решают Беликова женить, и он даже ставит на стол её портрет.
  retellings:
    big_questions: >-
      Над Беликовым с его калошами смеяться легко. А наши привычки, отговорки и вечная осторожность — разве не такой же футляр?
    fear_courage: >-
      Беликов укрылся от всех возможных неприятностей, но ему страшно даже под одеялом. Каждый новый чехол только подкармливает тревогу и оставляет меньше места для жизни.

- id: chekhov-kashtanka
  title: "Каштанка"
  author: Антон Чехов
  year: 1887
  original_language: ru
  genre: realism
  age: [11, 12]
  best_age: 11
  length: short
  main_themes: [animal_heroes]
  tags: [quiet_observer, animals_nature, new_school_moving, real_world, long_ago, moving, warm, ends_bittersweet, moderate, creature_lead, no_romance, niche, classic, school_curriculum, note_animal_death, note_animal_cruelty, note_alcohol, note_suicide_mention, dogs, theatre_film]
  public_domain: true
  confirmed_by: https://github.com/d0rj/RusLit
  annotation: >-
    Рыжая собака, похожая на лисицу, пугается военного оркестра и теряет хозяина посреди зимнего города. Замёрзшую Каштанку подбирает незнакомец, у которого дома живут учёный гусь и надменный кот, а на уроки приводят свинью. Здесь сытно кормят, не бьют, зовут Тёткой и учат удивительным штукам. Близится первый выход на арену, но перед сном ей всё ещё чудится запах клея и стружек из столярной мастерской.
  retellings:
    loneliness: >-
      У Каштанки есть матрасик, обед и добрый хозяин, а по вечерам всё равно подкрадывается грусть. Скучать по прежней жизни можно даже там, где тебе хорошо.
    grief: >-
      Ночью, когда в дом приходит смерть, никто не понимает, что делать, — ни звери, ни человек. Хозяин плачет, собака жмётся к нему, и даже равнодушный кот держится рядом.
  hooks:
    animal_heroes: >-
      Всё человечество Каштанка делит на хозяев и заказчиков. А тут новый дом, где гусь произносит речи, кот всех презирает и из неё хотят сделать артистку.

- id: chekhov-moya-zhizn
  title: "Моя жизнь"
  author: Антон Чехов
  year: 1896
  original_language: ru
  genre: realism
  age: [15, 17]
  best_age: 17
  length: short
  main_themes: [parents_conflict, vocation]
  tags: [rebel, outsider, family_home, past_era, real_world, long_ago, thoughtful, dark, ends_bittersweet, demanding, man_lead, some_romance, dated, classic, note_domestic_abuse, note_loved_one_death, note_alcohol, note_illness, note_animal_cruelty, father, parent_expectations, rich_and_poor, breakup]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    Сын городского архитектора теряет девятую по счёту должность и идёт красить крыши — для отца-дворянина это хуже преступления. Мисаил Полознев не желает делать вид, будто переписывание бумаг и есть умственный труд. Знакомые при встрече не знают, куда девать глаза, в торговых рядах ему кричат вслед, его вызывает сам губернатор. Зато маляром увлекается богатая и смелая Маша Должикова, а его запуганная сестра впервые задумывается, обязана ли она всю жизнь слушаться.
  retellings:
    parents_conflict: >-
      Отец говорит с Мисаилом о чести рода и не пытается понять его самого. Сын продолжает его любить, но перестаёт ждать разрешения жить по-своему.
    vocation: >-
      Для жены Мисаила простая жизнь — увлечение, для него — каждый день. Он остаётся при своём выборе и тогда, когда зрители разошлись.
    being_different: >-
      Город смеётся над дворянином с малярной кистью, хотя к взяткам давно привык. Общее мнение о приличном может не иметь никакого отношения к совести.

- id: chekhov-nevesta
  title: "Невеста"
  author: Антон Чехов
  year: 1903
  original_language: ru
  genre: realism
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [vocation]
  tags: [dreamer, rebel, family_home, past_era, real_world, long_ago, thoughtful, inspiring, ends_bittersweet, moderate, girl_lead, some_romance, niche, classic, note_loved_one_death, note_illness, girls_rights, runaway, parent_expectations]
  public_domain: true
  confirmed_by: https://github.com/Roberto007-creator/Statistics_of_addresses_in_Russian_literature
  annotation: >-
    Свадьба назначена, приданое шьют, дом для молодых уже снят — а Наде Шуминой не спится по ночам. Она мечтала о замужестве с шестнадцати лет, и жених у неё хороший: добрый, красивый, играет на скрипке. Но гостящий у бабушки Саша, больной и насмешливый дальний родственник, всё твердит, что в этом доме никто ничего не делает и что ей надо ехать учиться. Прежде Надя только смеялась. Теперь до венчания остаются считаные недели, и ей не смешно.
  retellings:
    vocation: >-
      Надю водят по нарядному дому, приготовленному для её будущего, а ей тошно. Передумать можно, даже если когда-то хотелось именно этого и приданое уже шьют.
    parents_conflict: >-
      Надя пробует объясниться с матерью и слышит, что всё пройдёт. Близкие порой не могут помочь, потому что сами ни разу не решились ничего переменить.

- id: chekhov-shvedskaya-spichka
  title: "Шведская спичка"
  author: Антон Чехов
  year: 1884
  original_language: ru
  genre: detective
  age: [13, 17]
  best_age: 14
  length: short
  main_themes: [whodunit, comic_trouble]
  tags: [thinker, joker, investigation, past_era, real_world, long_ago, funny, twist, ends_well, moderate, man_lead, no_romance, niche, classic, note_alcohol, satire]
  public_domain: true
  confirmed_by: https://github.com/Roberto007-creator/Statistics_of_addresses_in_Russian_literature
  annotation: >-
    Отставной корнет Кляузов исчез из запертой спальни: постель смята, на полу один сапог и обгорелая спичка. Убийство, никаких сомнений! Пожилой следователь Чубиков ворчит и отмахивается, но его пылкий помощник Дюковский начитался уголовных романов и строит версию за версией. Подозреваемых всё больше, тела всё нет, и тогда сыщик решает выяснить, кто в уезде покупал такие спички. Молодой Чехов пишет настоящий детектив и сам же над ним хохочет.
  hooks:
    whodunit: >-
      По одному сапогу и обгорелой спичке сыщик вычисляет троих убийц, мотив и способ. Для полного торжества не хватает только трупа.
    unsolved_mystery: >-
      Спальня заперта изнутри, постель смята, хозяина нет неделю. И откуда тут спичка, каких в усадьбе не держат?
    comic_trouble: >-
      Чем серьёзнее лица у следователей, тем выше гора нелепостей: под подозрением уже чуть ли не весь уезд.

- id: chekhov-step
  title: "Степь"
  author: Антон Чехов
  year: 1888
  original_language: ru
  genre: realism
  age: [13, 17]
  best_age: 16
  length: short
  main_themes: [growing_up, voyage]
  tags: [quiet_observer, journey, animals_nature, past_era, real_world, long_ago, thoughtful, ends_bittersweet, demanding, boy_lead, no_romance, dated, classic, note_discrimination, note_child_death, note_death, note_animal_death, road_trip, literary_puzzle]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    Девятилетнего Егорушку увозят из дома поступать в гимназию, а он плачет и не понимает, зачем ему это. Дядя-купец и старый священник заняты продажей шерсти, так что по дороге мальчика пересаживают на обоз, к незнакомым людям. Несколько дней он плывёт на тюках через июльскую степь: купается с возчиками, слушает у костра страшные истории, ненавидит озорника Дымова, попадает в ночную грозу. Событий немного, но каждое огромно, как бывает только в первой дороге без мамы.
  retellings:
    growing_up: >-
      Несколько дней на возу с шерстью, гроза, чужие люди у костра — и Егорушка чувствует, что прежняя жизнь кончилась, а какой будет новая, никто не скажет.
    loneliness: >-
      Среди занятых взрослых Егорушке некому сказать, как ему тоскливо. Зато он начинает замечать, что и каждый возчик везёт с собой свою невысказанную печаль.
    fear_courage: >-
      В грозу на высоком возу Егорушка уверен, что пропал, а перед задирой-возчиком дрожит и всё-таки не молчит.
  hooks:
    voyage: >-
      Июльская степь со скоростью обоза: коршун, мельница на горизонте, купание в речке и страшные рассказы на ночь.

- id: chekhov-vishnevyy-sad
  title: "Вишнёвый сад"
  author: Антон Чехов
  year: 1904
  original_language: ru
  genre: realism
  age: [15, 17]
  best_age: 16
  length: short
  main_themes: [big_questions]
  tags: [dreamer, family_home, past_era, real_world, long_ago, thoughtful, ends_bittersweet, moderate, woman_lead, some_romance, niche, classic, school_curriculum, play, note_child_death, note_suicide_mention, note_loved_one_death, note_alcohol, balls_manors, rich_and_poor]
  public_domain: true
  confirmed_by: https://github.com/dracor-org/rusdracor
  annotation: >-
    В августе родной дом продадут за долги, все об этом знают — и пьют кофе, шутят, зовут оркестр. Раневская вернулась из Парижа в имение, где цветёт сад её детства. Купец Лопахин, чей отец был здесь крепостным, предлагает спасение: вырубить вишни и сдать землю дачникам. Его не слышат; здесь вообще плохо слышат друг друга. Семнадцатилетняя Аня смотрит на любимых беспомощных взрослых и пытается понять, с чего начнётся её собственная жизнь.
  retellings:
    big_questions: >-
      Все знают, что сад продадут, и все говорят о другом. Почему люди, которые любят друг друга, не могут ни услышать, ни решиться, ни проститься вовремя?
    poverty: >-
      Раневская раздаёт последние деньги и старается не думать о торгах. Беда, от которой в семье отмахиваются, всё равно приходит в назначенный день, только выбора к тому времени меньше.
    grief: >-
      Для Раневской в этом саду остались мать, детство и маленький сын, поэтому деловые расчёты до неё не доходят.

- id: chernyy-dnevnik-foksa-mikki
  title: "Дневник фокса Микки"
  author: Саша Чёрный
  year: 1927
  original_language: ru
  genre: humour
  age: [11, 12]
  best_age: 11
  length: short
  main_themes: [animal_heroes]
  tags: [joker, thinker, animals_nature, family_home, real_world, last_century, funny, warm, ends_well, easy, creature_lead, no_romance, niche, classic, diary_form, note_none, dogs]
  public_domain: true
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Фокстерьер Микки научился держать в зубах карандаш и тайком записывает всё, что думает о людях. Думает он много: о взрослых и детях, о кошках и о том, как несправедливо устроен мир для маленькой умной собаки. Микки живёт во Франции с девочкой Зиной, сочиняет стихи, ездит к морю и даже выступает в цирке. Он считает себя существом исключительно рассудительным — пока хозяйка не уедет и не придётся выть от тоски.
  hooks:
    animal_heroes: >-
      Первая в мире собака с собственным дневником сообщает всё, что думает о людях, кошках и купании в море. Людям лучше приготовиться.
    comic_trouble: >-
      Микки считает себя существом исключительно рассудительным, и непонятно, почему в истории всё время попадает именно он.

- id: chesterton-nevedenie-ottsa-brauna
  title: "Неведение отца Брауна"
  author: Гилберт Кит Честертон
  year: 1911
  original_language: en
  series: "Отец Браун"
  genre: detective
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [whodunit]
  tags: [quiet_observer, thinker, investigation, real_world, long_ago, twist, thoughtful, ends_well, demanding, man_lead, no_romance, niche, classic, short_stories, note_death, note_suicide, note_violence, note_alcohol, note_discrimination, faith, closed_circle, heist]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    Маленький священник вечно роняет зонтик и выглядит таким простаком, что лучший вор Европы выбирает его в жертвы. Напрасно: отец Браун годами слушал исповеди и знает о преступлениях больше полиции. В двенадцати рассказах он объясняет, зачем кто-то меняет местами соль и сахар, что означают странные шаги в коридоре отеля и как убийца вошёл в дом на глазах у четырёх свидетелей. Причём спасти преступника ему важнее, чем поймать.
  retellings:
    guilt_conscience: >-
      Со знаменитым вором священник говорит как с человеком, у которого всё впереди: остановиться можно даже с бриллиантами в руках.
  hooks:
    whodunit: >-
      Четверо свидетелей клянутся, что в дом никто не входил, а на снегу следы. Маленький священник с зонтиком уже понял, кого они не заметили.

- id: chudakova-dela-i-uzhasy-zheni-osinkinoy
  title: "Дела и ужасы Жени Осинкиной"
  author: Мариэтта Чудакова
  year: 2005
  original_language: ru
  genre: detective
  age: [12, 15]
  best_age: 13
  length: long
  main_themes: [whodunit, voyage]
  tags: [protector, adventurer, journey, investigation, real_world, set_today, thoughtful, inspiring, ends_well, moderate, girl_lead, niche, note_death, note_child_death, note_alcohol, note_persecution, road_trip, young_detectives, team_of_friends, russian_history]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Тринадцатилетняя москвичка Женя Осинкина знает, что её друга осудили за убийство, которого он не совершал. Родители в отъезде, ждать некогда, и она отправляется на машине в Сибирь с двумя водителями, прошедшими Афганистан. По всей стране к делу подключаются её друзья, а настоящие преступники вовсе не намерены сидеть сложа руки. За окном тем временем разворачивается огромная Россия, с её историей, бедами и очень разными людьми.
  retellings:
    injustice_repression: >-
      Приговор вынесен, и взрослые разводят руками. Женя исходит из того, что ошибку, сделанную людьми, люди могут исправить, если собрать факты и не отступиться.
  hooks:
    whodunit: >-
      Приговор вынесен, взрослые разводят руками, а настоящие убийцы на свободе. Женя едет за доказательствами через полстраны.
    voyage: >-
      Из Москвы в Сибирь на машине с двумя бывшими солдатами: страна за окном совсем не похожа на ту, что в учебнике.

- id: chukovskaya-sofya-petrovna
  title: "Софья Петровна"
  author: Лидия Чуковская
  year: 1965
  original_language: ru
  genre: historical
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [injustice_repression]
  tags: [quiet_observer, hard_times, family_home, real_world, last_century, dark, thoughtful, moving, ends_tragically, moderate, woman_lead, no_romance, niche, classic, note_suicide, note_persecution, note_loved_one_death, note_mental_illness, note_violence, stalin_terror, mother, soviet_life]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Ленинградская машинистка твёрдо знает, что невиновных не сажают, — и тут арестовывают её сына, образцового комсомольца Колю. Идёт 1937 год. Софья Петровна занимает место в тюремной очереди и сторонится соседок: у них-то мужья настоящие враги, а у неё недоразумение. Верить одновременно газетам и сыну становится всё труднее. Повесть написана по горячим следам, когда за неё могли убить.
  retellings:
    injustice_repression: >-
      В тюремной очереди Софья Петровна сторонится соседок: ошиблись ведь только с её Колей. Она верит и сыну, и газетам, пока хватает рассудка.
