- id: abgaryan-s-neba-upali-tri-yabloka
  title: "С неба упали три яблока"
  author: Наринэ Абгарян
  year: 2015
  original_language: ru
  genre: realism
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [family_warmth]
  tags: [quiet_observer, family_home, magic_nearby, timeless, warm, moving, thoughtful, ends_well, moderate, woman_lead, some_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_hunger, note_war, note_domestic_abuse, note_illness, note_animal_death, note_sexual_violence, note_suicide_mention, magical_realism, village, ethnic_roots, grandparents]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    В армянской деревне Маран на макушке горы остались одни старики, и самая младшая из них, Анатолия, в пятницу после полудня ложится помирать. Она полила огород и приготовила одежду, но соседи некстати затевают её сватать за кузнеца. Деревня пережила землетрясение, голод и войну, здесь верят снам и помнят белого павлина, появившегося неспроста. Из горьких и смешных семейных историй вырастает рассказ о чуде, которого уже никто не ждал.
  retellings:
    family_warmth: >-
      Полсотни стариков, потерявших почти всех, живут как одна семья: заметят, что у соседки не топится печь, и придут с супом.
  hooks:
    everyday_magic: >-
      Мальчик видит, как за душами приходят ангелы, белый павлин стережёт младенца, а выброшенные дрожжи устраивают переполох на всю деревню.

- id: arsenev-dersu-uzala
  title: "Дерсу Узала"
  author: Владимир Арсеньев
  year: 1923
  original_language: ru
  genre: memoir
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [voyage]
  tags: [protector, adventurer, journey, animals_nature, past_era, real_world, long_ago, thoughtful, moving, ends_tragically, demanding, man_lead, no_romance, niche, true_story, classic, note_loved_one_death, note_death, note_child_death, note_animal_death, note_hunger, note_discrimination, note_drugs, wilderness, wild_animals, ecology, friend_loss]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    В 1907 году офицер и путешественник Владимир Арсеньев ведёт отряд через уссурийскую тайгу, а проводником с ним идёт старый охотник Дерсу Узала. По примятой траве он узнаёт, кто здесь прошёл и сколько ему лет, разговаривает с тигром и всех вокруг, от кабана до огня, называет людьми. Разливы рек, голод и зимние переходы делают их близкими друзьями. Но Дерсу начинает слепнуть, а охотнику без глаз в тайге не прожить.
  retellings:
    friendship: >-
      Арсеньев готов отдать другу комнату в своём доме и не сразу понимает, что городской уют для того теснее клетки.
  hooks:
    voyage: >-
      Там, где отряд видит просто тропу, старый охотник читает целую историю: кто шёл, когда, с какой ношей и был ли здоров.
    survival: >-
      Река поднимается, еда кончилась, до жилья много дней пути. Вся надежда на человека, у которого нет ни карты, ни компаса.

- id: avreliy-naedine-s-soboy
  title: "Наедине с собой"
  other_titles: ["Размышления", "Наедине с собой. Размышления"]
  author: Марк Аврелий
  original_language: el
  genre: nonfiction
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [big_questions]
  tags: [thinker, past_era, real_world, long_ago, thoughtful, inspiring, ends_well, demanding, man_lead, no_romance, niche, classic, diary_form, note_suicide_mention, note_death, philosophy, greek_myths, anger]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Римский император Марк Аврелий в военных походах делает записи, не предназначенные никому, кроме него самого. Он уговаривает себя встать с постели, не злиться на неблагодарных, не гнаться за славой и спокойно помнить о смерти. Сюжета нет: это сотни коротких заметок философа-стоика, который учится отделять то, что от него зависит, от всего остального. Язык старинный, и читать лучше понемногу, с любого места.
  retellings:
    big_questions: >-
      Самый могущественный человек своего мира каждый день напоминает себе, что в его власти только собственные суждения и поступки.

- id: azimov-akademiya
  title: "Академия"
  other_titles: ["Основание", "Фонд"]
  author: Айзек Азимов
  year: 1951
  original_language: en
  series: "Академия"
  genre: science_fiction
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [space, intrigue]
  tags: [thinker, hard_times, future_science, set_in_future, thoughtful, twist, ends_well, moderate, man_lead, no_romance, sure_hit, classic, note_death, note_suicide, maths_physics, royal_court]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Математик Гэри Селдон вычислил, что Галактическая империя рухнет и наступят тридцать тысяч лет варварства. Срок можно сократить до одной тысячи, если поселить горстку учёных на пустой планете у края Галактики. У колонии нет ни армии, ни металлов, а соседи уже точат зубы. Каждое поколение встречает свой кризис, и мэрам и торговцам приходится побеждать хитростью. Сражений почти нет: всё решается в разговорах.
  hooks:
    space: >-
      Империя в миллионы миров ещё не знает, что погибла. Знает один старый математик, и у него есть план на тысячу лет вперёд.
    intrigue: >-
      На безоружную планету идёт вражеский флот, а её мэр спокойно сидит в гостях у противника и ждёт полуночи.

- id: bakh-chayka-dzhonatan-livingston
  title: "Чайка по имени Джонатан Ливингстон"
  other_titles: ["Чайка Джонатан Ливингстон"]
  author: Ричард Бах
  year: 1970
  original_language: en
  genre: fairy_tale
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [vocation, being_different]
  tags: [dreamer, outsider, big_passion, animals_nature, magic_nearby, timeless, inspiring, thoughtful, ends_well, easy, creature_lead, no_romance, sure_hit, classic, note_suicide_mention, philosophy, wild_animals, aviation]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Чайки летают, чтобы добывать еду, и только Джонатан Ливингстон летает ради самого полёта. Он целыми днями отрабатывает пике, разбивается о воду, огорчает родителей и наконец ставит рекорд скорости. Стая за это приговаривает его к изгнанию. В одиночестве Джонатан продолжает учиться и узнаёт, что предел лежит гораздо дальше, чем он думал. Притчу написал лётчик, и читается она за час.
  retellings:
    vocation: >-
      После очередного падения Джонатан обещает себе стать нормальной чайкой. Обещания хватает до первой новой идеи.
    being_different: >-
      Стая изгоняет того, кому мало рыбьих голов. Джонатана печалит только одно: остальные так и не узнают, на что способны их крылья.

- id: belov-dvizhenie-vverkh
  title: "Движение вверх"
  author: Сергей Белов
  year: 2011
  original_language: ru
  genre: memoir
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [sport]
  tags: [rebel, big_passion, real_world, last_century, inspiring, thoughtful, moderate, man_lead, niche, true_story, note_death, note_illness, note_alcohol, ball_games, soviet_life]
  confirmed_by: https://shkola2-0.ru/ucheniku/istorii/izbrannoe-iz-avtobiografii-sergeya-belova
  annotation: >-
    Сергей Белов, мальчик из Томска, перепробовал футбол и лёгкую атлетику, выбрал баскетбол и дошёл до олимпийского золота. В автобиографии он вспоминает свой путь игрока и тренера, а мюнхенский финал 1972 года, где сборная СССР встретилась с американцами, разбирает по минутам. По мотивам книги снят известный фильм, но здесь Белов говорит сам: о сомнениях, о пользе ошибок и о том, из какой работы получается мастер.
  retellings:
    sport: >-
      Даже олимпийскому чемпиону, считает Белов, есть чему учиться, и разбирать свои промахи он должен сам.
  hooks:
    rivalry: >-
      Про три секунды мюнхенского финала слышали все. Здесь есть остальные сорок минут, и рассказывает человек, который был на площадке.

- id: bobi-skafandr-i-babochka
  title: "Скафандр и бабочка"
  author: Жан-Доминик Боби
  year: 1997
  original_language: fr
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [illness_disability]
  tags: [dreamer, quiet_observer, real_world, set_today, moving, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, niche, true_story, note_illness, note_death, mobility, speech, medicine, books_writing]
  confirmed_by: https://beta.livelib.ru/review/670077-skafandr-i-babochka-zhandominik-bobi
  annotation: >-
    Жан-Доминик Боби, редактор парижского модного журнала, приходит в себя после инсульта и может шевелить только левым веком. Ум при этом совершенно ясен. Помощница читает ему алфавит, он моргает на нужной букве, и так, знак за знаком, появляется эта маленькая книга. В ней больница у моря, приезд детей, воображаемые обеды и путешествия. Боби остаётся насмешливым и наблюдательным и жалости у читателя не просит.
  retellings:
    illness_disability: >-
      Тело держит его, как водолазный костюм, но память и воображение никто не отключал: каждое утро он сочиняет и заучивает новую страницу.
    big_questions: >-
      Больше всего ему не хватает возможности взъерошить сыну волосы. Из таких мелочей, как выяснилось, жизнь и состояла.

- id: bombar-za-bortom-po-svoey-vole
  title: "За бортом по своей воле"
  author: Ален Бомбар
  year: 1953
  original_language: fr
  genre: memoir
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [survival]
  tags: [adventurer, thinker, journey, animals_nature, real_world, last_century, inspiring, gripping, ends_well, moderate, man_lead, no_romance, niche, true_story, note_death, note_hunger, note_illness, note_animal_death, sea, medicine]
  confirmed_by: https://beta.livelib.ru/review/1060027-za-bortom-po-svoej-vole-alen-bombar
  annotation: >-
    Молодой французский врач Ален Бомбар уверен: потерпевших кораблекрушение отчаяние убивает раньше, чем голод и жажда. Чтобы это доказать, в 1952 году он один выходит в Атлантику на надувной лодке «Еретик». Аварийный запас еды опечатан; жить предстоит рыбой, планктоном и дождём. Бомбар ведёт дневник, меряет себе давление и честно записывает, как действует одиночество. С его советом пить морскую воду врачи не согласны, а вот в мужестве ему не отказывает никто.
  hooks:
    survival: >-
      Шестьдесят пять дней в резиновой лодке посреди океана, на завтрак сок, выжатый из рыбы. Причём кораблекрушение доктор устроил себе сам.
    voyage: >-
      От Канарских островов через всю Атлантику под парусом размером с простыню, да ещё с ошибкой в расчётах долготы.

- id: bredberi-chelovek-v-kartinkakh
  title: "Человек в картинках"
  author: Рэй Брэдбери
  year: 1951
  original_language: en
  genre: science_fiction
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [space]
  tags: [dreamer, family_home, journey, future_science, set_in_future, thoughtful, twist, scary, ends_bittersweet, moderate, man_lead, no_romance, sure_hit, classic, short_stories, note_death, note_loved_one_death, note_suicide, note_frightening, note_mental_illness, note_discrimination, note_war, note_child_death, note_violence, aliens]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Рассказчик ночует у дороги рядом с бродягой, чья кожа сплошь покрыта рисунками. В темноте они оживают, и каждый показывает свою историю. Детская комната превращается в африканский вельд со слишком настоящими львами; космонавты разлетаются от взорванной ракеты и договаривают по радио; на Венере никогда не кончается дождь; дети всей страны играют во вторжение. Рассказы короткие, и у многих финал бьёт наотмашь.
  hooks:
    space: >-
      Ракеты больше нет, люди в скафандрах падают в разные стороны, и радио будет работать ещё около часа. О чём они станут говорить?
    robots: >-
      Умный дом кормит детей, купает и развлекает. Однажды родители решают его выключить, и дети просят их заглянуть в детскую.

- id: bronshteyn-solnechnoe-veshchestvo
  title: "Солнечное вещество"
  author: Матвей Бронштейн
  year: 1934
  original_language: ru
  genre: nonfiction
  age: [11, 15]
  best_age: 12
  length: short
  main_themes: [science]
  tags: [thinker, investigation, real_world, long_ago, inspiring, thoughtful, ends_well, easy, no_romance, niche, popular_science, true_story, classic, note_death, maths_physics, biology, inventions]
  confirmed_by: https://corpus.ru/press/bronshtejn-solnechnoe-veshhestvo-snob.htm
  annotation: >-
    Физик Матвей Бронштейн рассказывает о гелии, который учёные обнаружили на Солнце задолго до того, как отыскали на Земле. Всё начинается с газовой горелки и стеклянной призмы, потом во время затмения астрономы замечают незнакомую жёлтую линию, а дотошный англичанин не может понять, почему один и тот же газ весит по-разному. Короткие главы устроены как расследование: с уликами, ложными следами и сыщиками из разных стран.
  hooks:
    science: >-
      Как узнать, из чего сделано Солнце, не выходя из комнаты? Понадобятся горелка, кусок стекла и коробка из-под сигар.
    unsolved_mystery: >-
      Литр азота из воздуха чуть тяжелее, чем положено. Можно махнуть рукой, а можно поймать невидимку, который в нём прячется.

- id: bronte-neznakomka-iz-uayldfell-kholla
  title: "Незнакомка из Уайлдфелл-Холла"
  author: Энн Бронте
  year: 1848
  original_language: en
  genre: romance
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [controlling_relationship, first_love]
  tags: [rebel, protector, family_home, past_era, real_world, long_ago, thoughtful, moving, ends_well, demanding, woman_lead, man_lead, much_romance, niche, classic, diary_form, note_domestic_abuse, note_alcohol, note_death, note_illness, note_discrimination, note_sexual_violence, note_suicide_mention, note_animal_cruelty, balls_manors, girls_rights, addiction, drawing, public_shame]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    В заброшенной усадьбе поселяется молодая художница Хелен Грэм с маленьким сыном. Она сторонится соседей, и округа быстро сочиняет о ней сплетни. Влюблённый фермер Гилберт Маркхем готов им поверить, и тогда Хелен отдаёт ему свой дневник. Там история девушки, которая вышла за обаятельного повесу в уверенности, что исправит его. Младшая из сестёр Бронте написала о таком браке с прямотой, возмутившей современников.
  retellings:
    controlling_relationship: >-
      Хелен верила, что её любовь переделает мужа, а он отнял у неё деньги, ключи и краски. Уйти от такого человека она считает своим правом и долгом.
    first_love: >-
      Гилберту придётся научиться тому, чего не умел первый избранник Хелен: выслушать её, поверить и ждать.

- id: brusatti-vremya-dinozavrov
  title: "Время динозавров"
  other_titles: ["Время динозавров. Новая история древних ящеров"]
  author: Стив Брусатти
  year: 2018
  original_language: en
  genre: nonfiction
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [science]
  tags: [thinker, big_passion, animals_nature, real_world, timeless, inspiring, thoughtful, ends_well, moderate, no_romance, niche, popular_science, note_animal_death, note_suicide, note_death, note_alcohol, biology, wild_animals, disaster]
  confirmed_by: https://beta.livelib.ru/review/2922745-vremya-dinozavrov-novaya-istoriya-drevnih-yascherov-stiv-brussati
  annotation: >-
    Палеонтолог Стив Брусатти рассказывает всю историю динозавров: как зверьки размером с кошку выбились в хозяева планеты и как в один день всё потеряли. Подростком он донимал знаменитых учёных письмами и звонками, а теперь сам ищет следы в польских карьерах и описывает новые виды в Китае. Здесь объяснено, как по костям узнают вес, скорость и силу укуса, откуда известен цвет перьев и почему чайка за окном тоже динозавр.
  hooks:
    science: >-
      Тираннозавр-подросток прибавлял по два килограмма в день, а взрослый дробил зубами кости. Интереснее всего, как учёные сумели это выяснить.
    real_work: >-
      Палеонтологи открывают новый вид динозавра примерно раз в неделю. Автор берёт с собой и в пустыню, и в музейный подвал.

- id: chan-istoriya-tvoey-zhizni
  title: "История твоей жизни"
  other_titles: ["Прибытие"]
  author: Тед Чан
  year: 2002
  original_language: en
  genre: science_fiction
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [space, big_questions]
  tags: [thinker, future_science, set_today, timeless, thoughtful, twist, moving, ends_bittersweet, demanding, woman_lead, man_lead, some_romance, niche, short_stories, note_suicide, note_loved_one_death, note_death, note_illness, note_mental_illness, aliens, maths_physics, philosophy, literary_puzzle]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Лингвиста Луизу Бэнкс зовут расшифровать язык пришельцев, и, осваивая их письмо, она начинает иначе воспринимать время. По этой повести снят фильм «Прибытие». В других рассказах сборника строители Вавилонской башни добираются до небесного свода, математик доказывает, что один равен двум, студенты голосуют за отключение чувства красоты. Чан берёт одно невозможное допущение и додумывает его до конца с точностью учёного.
  retellings:
    big_questions: >-
      Останешься ли ты собой, если выучишь нечеловеческий язык, станешь умнее всех на свете или перестанешь замечать, кто красив?
  hooks:
    space: >-
      Пришельцы пишут фразу сразу целиком: первый же штрих проходит через все слова. Значит, они знают конец, прежде чем начать.

- id: chiarrochi-podruzhis-s-soboy
  title: "Подружись с собой!"
  other_titles: ["Подружись с собой! Как понимать свои эмоции, переживать трудности и не бояться жизни"]
  author: Джозеф Чиаррочи, Луиза Хайес, Энн Бейли
  year: 2012
  original_language: en
  genre: nonfiction
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [self_acceptance]
  tags: [school_life, among_friends, real_world, timeless, inspiring, warm, ends_well, easy, no_romance, niche, popular_science, mind, public_shame, anger]
  annotation: >-
    Трое психологов начинают с секрета: почти все вокруг тоже боятся и сомневаются в себе, только прячут это. На примерах подростков, столкнувшихся со слухами, одиночеством и насмешками, они показывают навыки, которые называют воинскими: выровнять дыхание, заметить свои мысли и чувства, вспомнить, что тебе дорого, и поступить в согласии с этим. В книге много упражнений, поэтому читать её лучше с карандашом.
  retellings:
    self_acceptance: >-
      Ум устроен как машина для поиска неполадок и охотно находит их в тебе. Его можно выслушать и не поверить.
    anxiety: >-
      Чем упорнее выгоняешь тревогу, тем больше места она занимает. Важное дело можно делать и вместе с ней.

- id: dal-absolyutno-neozhidannye-istorii
  title: "Абсолютно неожиданные истории"
  author: Роальд Даль
  year: 1979
  original_language: en
  genre: humour
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [intrigue]
  tags: [family_home, real_world, last_century, twist, funny, dark, gripping, ends_bittersweet, moderate, man_lead, woman_lead, no_romance, sure_hit, short_stories, note_death, note_violence, note_alcohol, note_frightening, note_animal_death, note_bullying, note_corporal_punishment, satire, lies]
  confirmed_by: https://beta.livelib.ru/review/877446-absolyutno-neozhidannye-istorii-roald-dal
  annotation: >-
    Автор «Матильды» писал и для взрослых, причём с тем же злорадным удовольствием. Старичок у бассейна предлагает пари: его автомобиль против вашего мизинца. Милая хозяйка пансиона никак не расстанется с прежними постояльцами. Примерная жена угощает ужином полицейских, которые ищут орудие убийства. В этих рассказах воспитанные люди вежливо делают друг другу ужасные вещи, а всё самое главное случается в последнем абзаце.
  hooks:
    intrigue: >-
      Каждый здесь придумал безупречный план: как выиграть пари, надуть простака или объяснить мужу норковую шубу. Дочитай до последней строчки.
    temptation: >-
      Зажигалка должна сработать десять раз подряд, и машина твоя. Руку на всякий случай привяжут к столу.

- id: dik-mechtayut-li-androidy
  title: "Мечтают ли андроиды об электроовцах?"
  other_titles: ["Бегущий по лезвию", "Снятся ли андроидам электроовцы?"]
  author: Филип Дик
  year: 1968
  original_language: en
  genre: science_fiction
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [robots]
  tags: [thinker, investigation, future_science, set_in_future, thoughtful, dark, gripping, ends_bittersweet, moderate, man_lead, some_romance, sure_hit, classic, note_death, note_violence, note_animal_death, note_animal_cruelty, note_sexual_content, note_mental_illness, note_discrimination, note_suicide_mention, note_alcohol, cyberpunk, philosophy]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    После ядерной войны живые звери стали роскошью, и Рик Декард держит на крыше электрическую овцу, стыдясь соседей. Заработать на настоящую можно, уничтожив шестерых андроидов, сбежавших с Марса. От людей они отличаются только неспособностью сочувствовать, и выявляют это особым тестом. За одни сутки охоты Декард начинает жалеть тех, в кого стреляет, и сомневаться в тесте, в коллегах и в самом себе.
  retellings:
    big_questions: >-
      Если человека отличает сочувствие, то кем становится тот, кому по работе положено его отключать?
  hooks:
    robots: >-
      Оперная певица, которую пришёл проверять охотник, предлагает ему сначала пройти тест самому. А вдруг его воспоминания тоже вставлены?

- id: donner-tayny-anatomii
  title: "Тайны анатомии"
  author: Кэрол Доннер
  year: 1986
  original_language: en
  genre: nonfiction
  age: [11, 12]
  best_age: 11
  length: short
  main_themes: [science]
  tags: [thinker, adventurer, journey, magic_nearby, last_century, gripping, ends_well, easy, girl_lead, boy_lead, no_romance, niche, popular_science, biology, medicine, twins]
  confirmed_by: https://daily.afisha.ru/archive/vozduh/archive/10217/
  annotation: >-
    Близнецы Макс и Молли скучают у бабушки в дождливый день, листают учебник анатомии и вдруг оказываются внутри чьего-то огромного тела. Выход приходится искать через желудок, сосуды, сердце, лёгкие и мозг, спасаясь от кислоты и знакомясь с клетками, у каждой из которых своя работа. Кэрол Доннер — медицинский иллюстратор, поэтому приключение выдумано, а всё, мимо чего плывут и карабкаются герои, нарисовано и объяснено точно.
  hooks:
    science: >-
      Вас с братом только что проглотили. Самое время вспомнить, что идёт после пищевода и чем это грозит.

- id: dorr-ves-nevidimyy-nam-svet
  title: "Весь невидимый нам свет"
  author: Энтони Дорр
  year: 2014
  original_language: en
  genre: historical
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [war]
  tags: [thinker, quiet_observer, hard_times, real_world, last_century, moving, gripping, thoughtful, ends_bittersweet, moderate, girl_lead, boy_lead, no_romance, sure_hit, note_war, note_death, note_child_death, note_loved_one_death, note_violence, note_bullying, note_sexual_violence, note_persecution, note_illness, note_hunger, second_world_war, blind_deaf, inventions, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Слепая Мари-Лора бежит с отцом из оккупированного Парижа в приморский Сен-Мало; возможно, они везут самый ценный алмаз музея. В Германии сирота Вернер чинит приёмники так хорошо, что попадает в нацистскую школу, а оттуда на фронт, выслеживать чужие передатчики. В детстве он слушал по радио французские передачи о свете. Короткие главы ведут этих двоих навстречу друг другу, к августу 1944 года, когда город начнут бомбить.
  retellings:
    war: >-
      По одну сторону девочка носит шифровки в батоне, по другую мальчик ищет её передатчик. В мирное время они говорили бы о моллюсках и радиоволнах.
    guilt_conscience: >-
      Вернер ни в кого не стреляет, он только решает задачи и молчит, когда бьют друга. Однажды считать это невиновностью станет невозможно.
    illness_disability: >-
      Отец вырезает для дочери макет квартала, чтобы она выучила его пальцами, а потом просит саму довести его до дома.

- id: dostoevskiy-idiot
  title: "Идиот"
  author: Фёдор Достоевский
  year: 1869
  original_language: ru
  genre: realism
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [being_different, big_questions]
  tags: [outsider, protector, past_era, real_world, long_ago, thoughtful, dark, moving, ends_tragically, demanding, man_lead, much_romance, niche, classic, note_death, note_suicide, note_illness, note_mental_illness, note_sexual_violence, note_alcohol, note_violence, note_loved_one_death, note_bullying, note_child_death, love_triangle, faith, literary_puzzle]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Князь Мышкин возвращается в Петербург из швейцарской лечебницы с одним узелком. Он всем говорит правду и всех жалеет, поэтому его считают дурачком и всё же тянутся к нему. В первый же день он оказывается втянут в судьбу Настасьи Филипповны, гордой и оскорблённой красавицы, за которую идёт настоящий торг. Её страстно добивается купец Рогожин, а самого князя полюбит юная Аглая. Может ли совершенно добрый человек хоть кого-нибудь спасти?
  retellings:
    being_different: >-
      Над князем смеются в каждой гостиной, а потом по одному приходят рассказать ему то, чего не говорят никому.
    big_questions: >-
      На что потратить последние пять минут перед казнью? Князь рассказывает это барышням после завтрака, а автор знал по себе.
    first_love: >-
      Одну он любит, другую жалеет так, что не может оставить. Сострадание, принятое за любовь, ранит всех троих.

- id: doyl-priklyucheniya-sherloka-kholmsa
  title: "Приключения Шерлока Холмса"
  author: Артур Конан Дойл
  year: 1892
  original_language: en
  genre: detective
  age: [11, 17]
  best_age: 13
  length: medium
  main_themes: [whodunit]
  tags: [thinker, investigation, past_era, real_world, long_ago, gripping, twist, ends_well, moderate, man_lead, no_romance, teen_favourite, classic, short_stories, note_death, note_drugs, note_violence, note_domestic_abuse, note_animal_death, note_alcohol, note_suicide_mention, note_abduction, balls_manors, heist]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    На Бейкер-стрит приходят люди с делами, над которыми полиция только посмеялась бы. Одному платили за переписывание энциклопедии, потому что он рыжий; другая слышит по ночам тихий свист, как перед смертью сестры; в зобу рождественского гуся нашёлся драгоценный камень. Шерлок Холмс по рукаву и шляпе узнаёт о человеке всё, а доктор Ватсон записывает. Двенадцать рассказов, каждый на полчаса, и улики всегда лежат на виду.
  hooks:
    whodunit: >-
      Шнур от звонка, который никуда не ведёт, кровать, привинченная к полу, и блюдце молока в доме без кошки. Холмс уже всё понял. А ты?
    unsolved_mystery: >-
      Кому и зачем понадобилось основать Союз рыжих, а через два месяца внезапно его распустить?

- id: dronfild-malchik-kotoryy-poshel-v-osventsim
  title: "Мальчик, который пошёл в Освенцим вслед за отцом"
  author: Джереми Дронфилд
  year: 2018
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [injustice_repression]
  tags: [protector, hard_times, real_world, last_century, moving, dark, gripping, ends_bittersweet, moderate, boy_lead, man_lead, no_romance, sure_hit, true_story, note_persecution, note_violence, note_death, note_loved_one_death, note_child_death, note_hunger, note_war, note_discrimination, note_illness, note_suicide, note_sexual_violence, note_frightening, holocaust, second_world_war, father]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    В 1939 году венского обивщика Густава Кляйнмана и его шестнадцатилетнего сына Фрица отправляют в Бухенвальд. Три года они держатся друг за друга в каменоломне и на стройке. Потом отца вносят в список на Освенцим, и Фриц, которого все отговаривают, просит отправить и его. Историк Джереми Дронфилд восстановил их путь по тайному дневнику Густава и воспоминаниям сына, а заодно проследил судьбы матери, сестёр и младшего брата.
  retellings:
    injustice_repression: >-
      Друзья говорят Фрицу: хочешь выжить, забудь об отце. Он поступает наоборот, и именно это держит обоих все лагерные годы.
    war: >-
      Одну обычную венскую семью война разбрасывает по лагерям и чужим странам, и жизнь каждого зависит от вовремя полученной бумаги.

- id: duek-gibkoe-soznanie
  title: "Гибкое сознание"
  other_titles: ["Гибкое сознание. Новый взгляд на психологию развития взрослых и детей"]
  author: Кэрол Дуэк
  year: 2006
  original_language: en
  genre: nonfiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [exams]
  tags: [thinker, school_life, real_world, timeless, inspiring, thoughtful, ends_well, moderate, no_romance, niche, popular_science, note_suicide_mention, note_bullying, note_mental_illness, note_death, mind, gifted, failure, parent_expectations]
  annotation: >-
    Психолог Кэрол Дуэк давала детям слишком трудные головоломки и заметила, что одни сникают, а другие радуются. Дело в том, считает ли человек способности выданными раз и навсегда или растущими от работы. Для первого любая ошибка звучит приговором, поэтому он избегает сложного. На примерах из школы, спорта, бизнеса и дружбы Дуэк показывает, как заметить за собой такую установку и чем может навредить похвала за ум.
  retellings:
    exams: >-
      Плохая оценка сообщает, чего ты пока не умеешь. О том, чему ты научишься через год, она не знает ничего.
    self_acceptance: >-
      Тому, кого с детства звали умницей, страшнее всех ошибиться. Звание можно не защищать, и тогда освобождаются силы учиться.

- id: feynman-vy-konechno-shutite
  title: "Вы, конечно, шутите, мистер Фейнман!"
  author: Ричард Фейнман
  year: 1985
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [science]
  tags: [thinker, joker, big_passion, real_world, last_century, funny, inspiring, ends_well, moderate, man_lead, some_romance, sure_hit, true_story, short_stories, note_loved_one_death, note_illness, note_alcohol, note_sexual_content, note_drugs, maths_physics, gifted, ciphers]
  confirmed_by: https://lgz.ru/article/on-videl-bombu/
  annotation: >-
    Физик Ричард Фейнман получил Нобелевскую премию, но рассказывать любит о другом: как мальчишкой чинил радиоприёмники и как вскрывал сейфы с секретами атомной бомбы. Ещё он играл самбу в Бразилии, учился рисовать, следил за муравьями и разбирал письмена майя, потому что не мог пройти мимо непонятного. Эти устные истории записал его друг. Формул в них нет, зато видно, чем знание отличается от зубрёжки и как учёному не обмануть самого себя.
  hooks:
    science: >-
      Кто-то подбросил в столовой тарелку, и Фейнман от нечего делать стал считать, как она покачивается. От этой забавы потянулась ниточка к Нобелевской премии.
    comic_trouble: >-
      Самый секретный объект Америки, а в запертых шкафах с документами кто-то оставляет ехидные записки.

- id: finkel-ya-em-tishinu-lozhkami
  title: "Я ем тишину ложками"
  author: Майкл Финкель
  year: 2017
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [being_different]
  tags: [outsider, quiet_observer, animals_nature, real_world, set_today, thoughtful, gripping, ends_bittersweet, easy, man_lead, no_romance, niche, true_story, note_suicide_mention, note_hunger, note_death, note_alcohol, wilderness, shyness, mind]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    В двадцать лет Кристофер Найт оставил машину на лесной дороге в штате Мэн, ушёл в чащу и прожил там один двадцать семь лет. Он зимовал в палатке, ни разу не развёл костра, а еду, батарейки и книги таскал с пустых дач, хозяева которых годами боялись невидимого вора. Когда отшельника поймали, журналист Майкл Финкель стал писать ему и ездить в тюрьму. Он пытается понять, зачем человеку столько тишины и можно ли после неё вернуться к людям.
  retellings:
    being_different: >-
      Найту было хорошо без людей, и ни один диагноз этого толком не объяснил. Но за его покой платили страхом соседи, и автор не даёт забыть ни о том, ни о другом.
  hooks:
    survival: >-
      Как пережить тридцатиградусный мороз без огня? Просыпаться глубокой ночью и ходить по лагерю до рассвета. И так каждую зиму.

- id: foer-eynshteyn-gulyaet-po-lune
  title: "Эйнштейн гуляет по Луне"
  other_titles: ["Эйнштейн гуляет по Луне. Наука и искусство запоминания"]
  author: Джошуа Фоер
  year: 2011
  original_language: en
  genre: nonfiction
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [science]
  tags: [thinker, big_passion, real_world, set_today, inspiring, thoughtful, ends_well, moderate, man_lead, no_romance, niche, popular_science, true_story, note_alcohol, note_illness, note_sexual_content, note_death, mind, gifted]
  annotation: >-
    Журналист Джошуа Фоер, вечно забывающий ключи, приходит писать о чемпионате США по запоминанию и слышит от участников, что так может любой. Он решает проверить. Год он тренируется под началом чудаковатого англичанина, строит в уме дворцы памяти и заселяет их нелепыми, порой неприличными картинками. Заодно знакомится с человеком, который не помнит вчерашнего дня, и с учёными, изучающими мастерство. А потом сам выходит на соревнования.
  hooks:
    science: >-
      Колоду карт можно запомнить меньше чем за две минуты, если мысленно расставить по родному дому знаменитостей за дурацкими занятиями.
    rivalry: >-
      Год назад он сидел в зале с блокнотом репортёра. Теперь сидит среди финалистов, в наушниках и заклеенных очках.

- id: frankl-skazat-zhizni-da
  title: "Сказать жизни «Да!»"
  other_titles: ["Психолог в концлагере", "Сказать жизни «Да!»: психолог в концлагере"]
  author: Виктор Франкл
  year: 1946
  original_language: de
  genre: memoir
  age: [15, 17]
  best_age: 17
  length: short
  main_themes: [big_questions, injustice_repression]
  tags: [thinker, hard_times, real_world, last_century, thoughtful, inspiring, dark, moving, ends_bittersweet, moderate, man_lead, no_romance, sure_hit, true_story, classic, note_persecution, note_violence, note_death, note_loved_one_death, note_hunger, note_illness, note_suicide_mention, note_war, note_discrimination, holocaust, philosophy, mind, second_world_war]
  annotation: >-
    Венский психиатр Виктор Франкл попадает в нацистский концлагерь, где у него отнимают близких, рукопись и имя. Он долбит мёрзлую землю и продолжает наблюдать как врач: что происходит с человеком в первые дни, как приходит безразличие, почему одни сдаются, а другие делятся последним хлебом. Ужасы он описывает сдержанно. Его занимает, что помогает выстоять, когда изменить нельзя ничего, и ответ он проверил на себе.
  retellings:
    big_questions: >-
      Франкл переворачивает вопрос о смысле: важно, чего жизнь ждёт от тебя. Одного ждёт ребёнок, другого недописанная книга.
    injustice_repression: >-
      У заключённого можно отнять всё, кроме решения, каким человеком быть в бараке. Автор видел тех, кто этой свободой пользовался.

- id: frenkel-lyubov-i-matematika
  title: "Любовь и математика"
  other_titles: ["Любовь и математика. Сердце скрытой реальности"]
  author: Эдуард Френкель
  year: 2013
  original_language: en
  genre: nonfiction
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [science, vocation]
  tags: [thinker, dreamer, big_passion, school_life, real_world, last_century, inspiring, thoughtful, ends_well, demanding, boy_lead, man_lead, no_romance, niche, popular_science, true_story, note_discrimination, note_suicide_mention, note_sexual_content, note_persecution, maths_physics, gifted, soviet_life]
  confirmed_by: https://21mm.ru/news/korotko/anons-knigi-lyubov-i-matematika-serdtse-skrytnoy-realnosti
  annotation: >-
    Школьник из Коломны Эдуард Френкель считает математику скучной, пока знакомый профессор не показывает ему, что без неё не понять кварки. В 1984 году его нарочно заваливают на экзамене в МГУ, потому что его отец еврей. Он поступает в нефтяной институт, а на университетские лекции лазает через забор. История будущего профессора Беркли чередуется с главами о симметриях и группах кос; к концу они становятся по-настоящему трудными.
  retellings:
    vocation: >-
      Когда главную дверь захлопнули, нашлись люди, которые просто дали первокурснику настоящую нерешённую задачу. Учёным его сделала она.
    prejudice: >-
      Экзаменаторы несколько часов придираются к верным ответам из-за строчки в анкете. Такой провал говорит только о них.
  hooks:
    science: >-
      Представь, что на рисовании учат только красить забор и ни разу не показывают Ван Гога. По мнению автора, с математикой в школе так и поступают.

- id: galego-beloe-na-chernom
  title: "Белое на чёрном"
  author: Рубен Давид Гонсалес Гальего
  year: 2002
  original_language: ru
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: short
  main_themes: [illness_disability, orphan_adoption]
  tags: [outsider, thinker, on_their_own, real_world, last_century, moving, dark, inspiring, ends_bittersweet, easy, boy_lead, no_romance, niche, true_story, short_stories, note_illness, note_neglect, note_child_death, note_death, note_suicide, note_hunger, note_discrimination, note_alcohol, note_violence, mobility, orphanage, soviet_life]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Рубен, внук испанского коммуниста, родился в Москве с параличом и вырос в советских детских домах для инвалидов; матери сказали, что он умер. Он почти не владеет руками, передвигается ползком и знает, что после школы таких отвозят в дом престарелых. В коротких рассказах он вспоминает еду, нянечек, драки, книги и товарищей. Пишет скупо, без жалоб, и нарочно выбирает случаи, в которых человек оказался сильнее или добрее, чем можно было ждать.
  retellings:
    illness_disability: >-
      Ночью доползти по ледяному коридору до туалета — уже подвиг. Рубен называет себя героем без хвастовства: другого выхода ему не оставили.
    orphan_adoption: >-
      Ребёнок, к которому никто не приезжает, всю жизнь помнит каждую добрую нянечку и каждое угощение.

- id: garsia-markes-rasskaz-cheloveka-za-bortom
  title: "Рассказ человека, оказавшегося за бортом корабля"
  other_titles: ["Рассказ не утонувшего в открытом море"]
  author: Габриэль Гарсиа Маркес
  year: 1955
  original_language: es
  genre: memoir
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [survival]
  tags: [on_their_own, animals_nature, real_world, last_century, gripping, ends_well, easy, boy_lead, no_romance, niche, true_story, note_death, note_loved_one_death, note_hunger, note_animal_death, note_suicide_mention, note_alcohol, sea]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    В 1955 году с колумбийского эсминца смывает восьмерых моряков, и до плота добирается один двадцатилетний Луис Алехандро Веласко. Его уже объявили погибшим, а он десять суток дрейфует по Карибскому морю без еды и пресной воды, имея при себе часы, ключи и три рекламные карточки. Молодой репортёр Гарсиа Маркес записал его рассказ от первого лица и заодно выяснил, что никакого шторма в тот день не было.
  hooks:
    survival: >-
      Часы у него идут исправно, поэтому он точно знает: акулы приплывают в пять.

- id: garsia-markes-sto-let-odinochestva
  title: "Сто лет одиночества"
  author: Габриэль Гарсиа Маркес
  year: 1967
  original_language: es
  genre: realism
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [loneliness]
  tags: [dreamer, family_home, past_era, magic_nearby, long_ago, last_century, thoughtful, ends_tragically, demanding, man_lead, woman_lead, some_romance, sure_hit, classic, note_sexual_content, note_sexual_violence, note_suicide, note_self_harm, note_death, note_child_death, note_loved_one_death, note_war, note_violence, note_persecution, note_mental_illness, note_alcohol, magical_realism, global_south, literary_puzzle]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Хосе Аркадио Буэндиа и его жена Урсула основывают среди болот селение Макондо, куда цыгане привозят магнит и лёд. Семь поколений их семьи будут носить одни и те же имена, затевать войны, влюбляться в кого нельзя и биться над пергаментами старого цыгана. Здесь болеют бессонницей всем городом, а дождь идёт почти пять лет, и никого это не удивляет. Роман густой, чувственный и взрослый; родословную лучше рисовать с первой главы.
  retellings:
    loneliness: >-
      Дом полон людей, а каждый Буэндиа заперт в своей страсти: один делает золотых рыбок и плавит их обратно, другая ткёт себе саван.
  hooks:
    family_secret: >-
      В дальней комнате лежит рукопись старого цыгана на неизвестном языке, и поколение за поколением кто-нибудь из семьи запирается там, чтобы её прочесть.

- id: gashek-pokhozhdeniya-shveyka
  title: "Похождения бравого солдата Швейка"
  author: Ярослав Гашек
  year: 1923
  original_language: cs
  genre: humour
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [comic_trouble, war]
  tags: [joker, hard_times, journey, real_world, last_century, funny, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, niche, classic, note_war, note_alcohol, note_profanity, note_death, note_violence, note_sexual_content, note_suicide_mention, note_discrimination, note_animal_death, satire, absurd]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Пражанин Йозеф Швейк торгует собаками с поддельными родословными и официально признан идиотом. Когда начинается Первая мировая, он рвётся служить императору с таким восторгом, что его отправляют то в тюрьму, то в сумасшедший дом. Любой приказ он исполняет буквально и на любой случай помнит историю из трактира. До фронта при таком усердии добраться трудно. Грубоватый и очень смешной роман о военной машине остался недописанным.
  retellings:
    war: >-
      Чтобы показать безумие войны, хватает одного солдата, который с сияющим лицом делает всё, что велят.
  hooks:
    comic_trouble: >-
      Швейк отстал от поезда и идёт в свой полк пешком. В обратную сторону, кругами и так уверенно, что его принимают за русского шпиона.

- id: gaskell-sever-i-yug
  title: "Север и Юг"
  author: Элизабет Гаскелл
  year: 1855
  original_language: en
  genre: romance
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [first_love]
  tags: [rebel, protector, new_school_moving, past_era, real_world, long_ago, moving, thoughtful, ends_well, demanding, girl_lead, much_romance, sure_hit, classic, note_loved_one_death, note_death, note_child_death, note_suicide, note_illness, note_hunger, note_alcohol, enemies_to_lovers, rich_and_poor, balls_manors, parent_loss]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Маргарет Хейл, дочь священника, переезжает из зелёной южной деревни в дымный фабричный Милтон. Ей противно здесь всё, и особенно хозяин хлопковой фабрики Джон Торнтон, который выбился из нищеты и не намерен никого жалеть. Маргарет дружит с семьёй рабочего и спорит с фабрикантом при каждой встрече. Начинается забастовка, и гордой девушке приходится встать между разъярённой толпой и человеком, которого она вроде бы терпеть не может.
  retellings:
    first_love: >-
      Двое упрямцев спорят о фабрике и справедливости так всерьёз, что каждый понемногу меняется. Уважение приходит к ним раньше нежности.
    poverty: >-
      За словом забастовка Маргарет видит знакомых: девушку с хлопковой пылью в лёгких и отца, которому нечем кормить детей.

- id: gasparov-zanimatelnaya-gretsiya
  title: "Занимательная Греция"
  author: Михаил Гаспаров
  year: 1995
  original_language: ru
  genre: nonfiction
  age: [11, 17]
  best_age: 14
  length: long
  main_themes: [big_questions]
  tags: [thinker, past_era, real_world, long_ago, thoughtful, funny, ends_well, moderate, no_romance, niche, popular_science, short_stories, note_death, note_war, note_suicide, note_violence, note_persecution, note_child_death, note_corporal_punishment, note_alcohol, greek_myths, philosophy]
  confirmed_by: https://beta.livelib.ru/review/4037941-zanimatelnaya-gretsiya-mihail-gasparov
  annotation: >-
    Филолог Михаил Гаспаров рассказывает о Древней Греции так, как её помнили сами греки: через истории, споры и меткие ответы. Спартанцы экономят слова, оракул говорит двусмысленности, Диоген живёт в глиняной бочке, Сократ пристаёт к прохожим с вопросами. Из маленьких глав постепенно становится ясно, откуда взялись закон, театр, Олимпийские игры и привычка доказывать. Читать можно подряд, а можно открывать наугад.
  retellings:
    big_questions: >-
      Кого можно назвать счастливым и что выше, закон или правитель? Греки спорили об этом на базаре, и в их спор до сих пор можно вступить.
  hooks:
    myths: >-
      Оракул обещает царю, что тот разрушит великое царство. Царь радуется и забывает уточнить, чьё.
    science: >-
      Как измерить Землю с помощью тени и почему быстроногий Ахилл никак не догонит черепаху.

- id: gerbert-dyuna
  title: "Дюна"
  author: Фрэнк Герберт
  year: 1965
  original_language: en
  series: "Хроники Дюны"
  genre: science_fiction
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [space, intrigue]
  tags: [thinker, new_school_moving, hard_times, future_science, set_in_future, gripping, thoughtful, ends_bittersweet, demanding, boy_lead, some_romance, teen_favourite, classic, note_death, note_loved_one_death, note_child_death, note_violence, note_war, note_drugs, note_sexual_violence, note_persecution, note_abduction, note_suicide, epic_fantasy, royal_court, ecology, faith, parent_loss]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Пятнадцатилетний Пол Атрейдес переезжает с родителями на пустынный Арракис, где добывают пряность, самое ценное вещество во Вселенной. Назначение оказывается ловушкой, и Пол с матерью бегут в пески, к гигантским червям и фрименам, берегущим каждую каплю воды. Те готовы признать в нём обещанного пророка. Но Пол начинает видеть будущее и понимает, какой войной может обернуться его победа. Первые главы трудны: выручает словарь в конце.
  hooks:
    space: >-
      Планета, где плевок считается знаком уважения, а идти по песку надо без ритма, иначе приползёт червь длиной в четыреста метров.
    intrigue: >-
      Герцог знает, что его заманивают в западню и что в доме предатель. Читатель знает даже имя, и от этого только тревожнее.

- id: gesse-pod-kolesom
  title: "Под колесом"
  other_titles: ["Под колёсами"]
  author: Герман Гессе
  year: 1906
  original_language: de
  genre: realism
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [exams]
  tags: [quiet_observer, thinker, school_life, past_era, real_world, long_ago, dark, thoughtful, moving, ends_tragically, demanding, boy_lead, some_romance, niche, classic, note_child_death, note_suicide, note_suicide_mention, note_mental_illness, note_alcohol, note_death, gifted, failure, parent_expectations, boarding_school]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    Ганс Гибенрат — самый способный мальчик в немецком городке, и отец, пастор и директор школы дружно готовят его к экзамену в семинарию. У него отбирают кроликов и рыбалку, а когда он поступает, то и каникулы. В монастырских стенах Ганс сближается с бунтарём и поэтом Гейльнером, голова у него болит всё чаще, отметки ползут вниз. Гессе сам сбежал из такой семинарии и написал горькую повесть о взрослых, не заметивших, что ребёнок надорвался.
  retellings:
    exams: >-
      Все гордились Гансом, и никто не спросил, отчего он такой бледный. Вина здесь на тех, кто решил, что река, сон и друг мешают учёбе.
    friendship: >-
      Когда единственный друг попадает в опалу, примерный ученик боится к нему подойти. Извиниться окажется важнее, чем остаться первым.

- id: gesse-siddkhartkha
  title: "Сиддхартха"
  author: Герман Гессе
  year: 1922
  original_language: de
  genre: fairy_tale
  age: [15, 17]
  best_age: 17
  length: short
  main_themes: [big_questions]
  tags: [thinker, rebel, journey, past_era, real_world, long_ago, thoughtful, inspiring, ends_well, moderate, man_lead, boy_lead, some_romance, niche, classic, note_suicide, note_sexual_content, note_loved_one_death, note_alcohol, philosophy, faith, global_south, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В Древней Индии сын брахмана Сиддхартха, всеобщий любимец и лучший ученик, уходит из дома, потому что выученная мудрость его не насыщает. Он живёт с лесными аскетами, встречает самого Будду и отказывается идти даже за ним. Потом будут город, любовь, богатство и отвращение к себе, а потом река и немногословный перевозчик. Короткая напевная притча о человеке, которому всё нужно было испытать самому.
  retellings:
    big_questions: >-
      Знание можно получить от учителя, мудрость нельзя. Сиддхартхе понадобились даже те годы, которые он считал потерянными.
    vocation: >-
      Друг остаётся с лучшим на свете наставником, а он идёт дальше один, не зная куда.

- id: gomperts-neponyatnoe-iskusstvo
  title: "Непонятное искусство. От Моне до Бэнкси"
  other_titles: ["Непонятное искусство"]
  author: Уилл Гомперц
  year: 2012
  original_language: en
  genre: nonfiction
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [art_music]
  tags: [rebel, dreamer, big_passion, real_world, last_century, long_ago, thoughtful, funny, ends_well, moderate, no_romance, niche, popular_science, note_sexual_content, note_suicide_mention, note_death, note_alcohol, note_mental_illness, drawing]
  confirmed_by: http://kapital-knigi.ru/reviews/idei-neponyatnogo-iskusstva/
  annotation: >-
    Уилл Гомперц много лет работал в лондонской галерее Тейт и знает, что думают посетители перед чёрным квадратом: я тоже так могу. Он рассказывает историю последних полутора веков искусства как цепочку ссор и дерзких выходок. Импрессионистов не берут на выставку, Дюшан покупает писсуар, Уорхол рисует банки супа. Каждое направление отвечает предыдущему, и, когда знаешь, о чём шёл спор, в музее становится гораздо интереснее.
  hooks:
    art_music: >-
      В 1917 году художник зашёл в магазин сантехники и вышел с самым влиятельным произведением века. Почему это не просто розыгрыш?

- id: grann-veydzher
  title: "Вейджер"
  other_titles: ["Вейджер. Реальная история о кораблекрушении, мятеже и убийстве"]
  author: Дэвид Гранн
  year: 2023
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [survival, swashbuckling]
  tags: [adventurer, journey, past_era, real_world, long_ago, gripping, dark, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, sure_hit, true_story, note_death, note_child_death, note_violence, note_hunger, note_illness, note_animal_death, note_war, note_abduction, note_discrimination, note_persecution, note_alcohol, sea, desert_island]
  confirmed_by: https://beta.livelib.ru/work/1013149153/reviews-the-wager-a-tale-of-shipwreck-mutiny-and-murder-devid-grann
  annotation: >-
    В 1740 году британский военный корабль «Вейджер» уходит на охоту за испанским галеоном с серебром и разбивается у берегов Патагонии. На голом острове под вечным дождём капитан Чип требует повиновения, канонир Балкли собирает недовольных, а юный мичман Джон Байрон не знает, к кому примкнуть. Уцелевшие доберутся до Англии порознь и расскажут разное. Гранн сличает судовые журналы и дневники: от того, чьей версии поверят, зависит, кого повесят.
  hooks:
    survival: >-
      После цинги и мыса Горн им достаётся остров, где из еды водоросли да дикий сельдерей. Сколько недель продержится флотская дисциплина?
    swashbuckling: >-
      Секретный приказ, галеон с сокровищами, мятеж и трибунал: всё как в пиратском романе, только на каждую сцену есть документ.

- id: grills-gryaz-pot-i-slezy
  title: "Грязь, пот и слёзы"
  author: Беар Гриллс
  year: 2011
  original_language: en
  genre: memoir
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [survival]
  tags: [adventurer, big_passion, journey, real_world, last_century, set_today, gripping, inspiring, ends_well, easy, man_lead, boy_lead, some_romance, sure_hit, true_story, note_illness, note_death, note_loved_one_death, note_bullying, note_alcohol, mountains, failure, wilderness, father, faith]
  confirmed_by: https://bgryllsshop.ru/snaryazhenie/snaryazhenie-beara-grillsa/knigi-beara-grillsa/kniga-bear-grylls
  annotation: >-
    Беар Гриллс, ведущий передачи «Выжить любой ценой», рассказывает, что с ним было до телевидения. Мальчишкой он лазает с отцом по скалам острова Уайт, в закрытой школе по ночам забирается на крыши, потом идёт на отбор в британский спецназ, где отсеивают почти всех. Неудачный прыжок с парашютом ломает ему позвоночник, и, лёжа в корсете, он смотрит на фотографию Эвереста. Главы короткие, по три-четыре страницы, и почти в каждой что-нибудь случается.
  retellings:
    fear_courage: >-
      Гриллс признаётся, что боялся, отставал и с первого раза отбор провалил. Весь его секрет в том, что он пришёл второй раз.
  hooks:
    survival: >-
      Ночной марш по горам Уэльса, порванный купол над Африкой, трещина в леднике Эвереста. Всё это автор успел до двадцати четырёх лет.

- id: gyugo-otverzhennye
  title: "Отверженные"
  author: Виктор Гюго
  year: 1862
  original_language: fr
  genre: historical
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [injustice_repression, guilt_conscience]
  tags: [protector, outsider, past_era, hard_times, real_world, long_ago, moving, thoughtful, ends_bittersweet, demanding, man_lead, some_romance, niche, classic, note_death, note_child_death, note_loved_one_death, note_suicide, note_violence, note_hunger, note_war, note_neglect, note_domestic_abuse, note_illness, note_sexual_content, note_abduction, note_alcohol, note_sexual_violence, rich_and_poor, foster_family, faith, father]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Жан Вальжан провёл на каторге девятнадцать лет, а началось всё с украденного хлеба. Выйдя озлобленным, он обкрадывает приютившего его епископа, и тот отвечает подарком. С этого дня Вальжан пытается жить по совести под чужим именем и растит сироту Козетту, а по его следу идёт неподкупный инспектор Жавер. Их пути сойдутся на парижской баррикаде 1832 года. Роман огромный, с долгими отступлениями, и в нём можно прожить целое лето.
  retellings:
    injustice_repression: >-
      Закон видит в Вальжане каторжника, сколько бы добра он ни сделал. Один человек увидел в нём брата, и этого хватило на всю жизнь.
    guilt_conscience: >-
      Вместо него будут судить другого, достаточно промолчать. За ночь, проведённую в споре с собой, и день суда Вальжан седеет.
    poverty: >-
      Мать продаёт волосы, потом зубы, чтобы платить за дочку. Гюго требует, чтобы стыдно было обществу, а не ей.

- id: ibragimovich-ya-zlatan
  title: "Я — Златан"
  author: Златан Ибрагимович, Давид Лагеркранц
  year: 2011
  original_language: sv
  genre: memoir
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [sport]
  tags: [rebel, outsider, big_passion, real_world, set_today, inspiring, gripping, funny, ends_well, easy, boy_lead, man_lead, some_romance, sure_hit, true_story, note_alcohol, note_drugs, note_neglect, note_corporal_punishment, note_discrimination, note_profanity, note_illness, note_death, football, anger, drinking_parent, refugees, fame]
  confirmed_by: http://www.olmamedia.ru/news/books-and-peace/ya-zlatan-david-lagerkrants-zlatan-ibragimovich/
  annotation: >-
    Златан растёт в иммигрантском районе шведского Мальмё: родители развелись, у отца в холодильнике одно пиво, на тренировку он ездит на краденом велосипеде. В клубе его считают выскочкой, который не даёт пасов, и родители других мальчиков собирают подписи, чтобы его выгнали. Впереди «Аякс», «Ювентус», «Интер» и ссора с тренером «Барселоны». Знаменитый нападающий рассказывает о себе дерзко и хвастливо, но своих глупостей не скрывает.
  retellings:
    sport: >-
      Финтам Златан научился во дворе, а забивать по-настоящему стал, когда суровый тренер заставил его день за днём бить по воротам. Понадобилось и то и другое.
    prejudice: >-
      Не та фамилия, не тот район, не те манеры. Подделываться под примерного шведа он не стал и всё равно вывел сборную на поле капитаном.
    poverty: >-
      Мальчик, который обшаривал пустую кухню в поисках еды, и в собственном особняке требует одного: холодильник должен быть полным.

- id: ibsen-kukolnyy-dom
  title: "Кукольный дом"
  other_titles: ["Нора"]
  author: Генрик Ибсен
  year: 1879
  original_language: "no"
  genre: realism
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [controlling_relationship]
  tags: [rebel, family_home, real_world, long_ago, thoughtful, ends_bittersweet, moderate, woman_lead, some_romance, niche, classic, play, note_suicide_mention, note_illness, note_death, girls_rights, lies]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    У Норы уютный дом, трое детей и муж, который зовёт её жаворонком и запрещает ей миндальное печенье. Он не знает, что когда-то ради его лечения она заняла денег и подделала подпись. Под Рождество кредитор грозит всё открыть, и его письмо уже лежит в запертом почтовом ящике. Нора в ужасе и всё же ждёт чуда: конечно, муж возьмёт вину на себя. Пьеса читается за вечер, а о её последней сцене спорят полтора века.
  retellings:
    family_secret: >-
      Тайна, которой Нора втихомолку гордилась, за один вечер показывает, чего стоит её счастливая семья.
    controlling_relationship: >-
      Нору балуют и всё решают за неё, вплоть до вкусов. Можно ли назвать счастливым брак, в котором за восемь лет с ней ни разу не поговорили серьёзно?

- id: isiguro-ne-otpuskay-menya
  title: "Не отпускай меня"
  author: Кадзуо Исигуро
  year: 2005
  original_language: en
  genre: dystopia
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [big_questions]
  tags: [quiet_observer, school_life, among_friends, future_science, last_century, moving, thoughtful, dark, ends_tragically, moderate, girl_lead, woman_lead, much_romance, sure_hit, note_loved_one_death, note_death, note_illness, note_sexual_content, note_discrimination, note_bullying, boarding_school, love_triangle, literary_puzzle, friend_loss]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Кэти вспоминает Хейлшем, закрытую английскую школу, где она росла вместе с властной Рут и вспыльчивым Томми. Там очень берегли здоровье воспитанников, поощряли рисование и никогда не говорили о родителях. О том, для чего их растят, детям сообщали понемногу, так что они вроде бы всегда знали и не понимали. Повзрослев, все трое цепляются за слух, что по-настоящему влюблённым дают отсрочку. Рассказано это тихо, почти буднично.
  retellings:
    big_questions: >-
      Времени героям отмерено мало, и тратят они его, как все мы: на обиды, недомолвки и надежду, что ещё успеется.
    against_the_system: >-
      Никто не бежит и не бунтует. Страшнее всего здесь то, как мягко детей приучили считать свою участь нормальной.
    friendship: >-
      Рут командует, привирает и бьёт по больному, но общее детство держит её и Кэти крепче любых ссор.

- id: isiguro-pogrebennyy-velikan
  title: "Погребённый великан"
  author: Кадзуо Исигуро
  year: 2015
  original_language: en
  genre: fantasy
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [big_questions, quest]
  tags: [protector, journey, past_era, magic_world, long_ago, thoughtful, moving, ends_bittersweet, demanding, man_lead, woman_lead, some_romance, niche, note_death, note_loved_one_death, note_child_death, note_violence, note_war, note_animal_death, note_illness, note_sexual_violence, knights, dragons, literary_puzzle]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Британия после короля Артура окутана хмарью, от которой люди забывают даже вчерашний день. Старики Аксель и Беатриса смутно помнят, что у них был сын, и отправляются его искать. По пути к ним присоединяются саксонский воин, мальчик со странной раной и дряхлый сэр Гавейн. Говорят, забвение насылает дыхание драконихи. Если её убить, память вернётся, но вместе с ней вернётся всё, что супруги и целые народы когда-то сделали друг другу.
  retellings:
    big_questions: >-
      Чего стоят мир и любовь, если держатся на том, что все всё забыли? И выдержат ли они правду?
  hooks:
    quest: >-
      Двое стариков идут через страну огров в деревню, дороги к которой не помнят, к сыну, лица которого не могут представить.

- id: kafka-prevrashchenie
  title: "Превращение"
  author: Франц Кафка
  year: 1915
  original_language: de
  genre: fairy_tale
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [loneliness]
  tags: [outsider, quiet_observer, family_home, uncanny_world, long_ago, dark, thoughtful, moving, ends_tragically, moderate, man_lead, creature_lead, no_romance, sure_hit, classic, note_death, note_domestic_abuse, note_illness, note_hunger, absurd, literary_puzzle]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Коммивояжёр Грегор Замза просыпается огромным насекомым и первым делом беспокоится, что опоздал на поезд. Он один содержал родителей и сестру, а теперь не может даже объяснить им, что внутри остался прежним. Его запирают в комнате, кормят объедками, сначала жалеют, потом стыдятся. Кафка излагает невозможное ровным, деловым тоном, и от этого короткая повесть о самой обыкновенной семье становится по-настоящему жуткой.
  retellings:
    loneliness: >-
      Грегор слышит через дверь каждое слово родных, а им и в голову не приходит, что он понимает.
    big_questions: >-
      Любили ли тебя самого или то, что ты приносил в дом? Кафка ставит опыт, который позволяет это проверить.

- id: kalaniti-kogda-dykhanie-rastvoryaetsya
  title: "Когда дыхание растворяется в воздухе"
  author: Пол Каланити
  year: 2016
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [big_questions, illness_disability]
  tags: [thinker, big_passion, family_home, real_world, set_today, moving, thoughtful, ends_tragically, moderate, man_lead, some_romance, niche, true_story, note_illness, note_death, note_loved_one_death, note_child_death, note_suicide, medicine, cancer, philosophy]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Полу Каланити тридцать шесть, он почти закончил долгую учёбу на нейрохирурга, когда видит на снимке собственные лёгкие, поражённые раком. В юности он изучал литературу и пошёл в медицину, чтобы понять, что делает жизнь осмысленной перед лицом смерти. Теперь отвечать приходится самому, не зная, сколько осталось: вернуться в операционную, писать, стать отцом? Последние страницы этих записок принадлежат его жене Люси.
  retellings:
    big_questions: >-
      На три месяца, на год и на десять лет у Пола три разных плана, а срока никто не называет. Приходится решать, что важно, без этой подсказки.
    illness_disability: >-
      Врач, ставший пациентом, отказывается считать оставшееся время одним умиранием: он оперирует, пишет и качает на руках дочь.
  hooks:
    real_work: >-
      От первого занятия в анатомичке до операций на мозге: как учатся профессии, в которой разговор с больным бывает труднее разреза.

- id: kalvino-baron-na-dereve
  title: "Барон на дереве"
  author: Итало Кальвино
  year: 1957
  original_language: it
  genre: fairy_tale
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [being_different]
  tags: [rebel, outsider, animals_nature, past_era, real_world, long_ago, thoughtful, funny, ends_bittersweet, moderate, boy_lead, man_lead, some_romance, niche, classic, note_death, note_loved_one_death, note_sexual_content, note_animal_death, note_war, note_mental_illness, literary_puzzle, philosophy, books_writing]
  confirmed_by: https://beta.livelib.ru/review/5393854-baron-na-dereve-italo-kalvino
  annotation: >-
    В 1767 году двенадцатилетний Козимо отказывается есть улиток, залезает на дуб и объявляет отцу, что больше не спустится. Слово он держит. Среди ветвей можно охотиться, учиться, тушить пожары, сражаться с пиратами, приохотить к романам разбойника и влюбиться в своенравную соседку. Младший брат, оставшийся на земле, рассказывает о целой жизни человека, который держался от людей на расстоянии и делал для них больше других.
  retellings:
    being_different: >-
      Козимо сам выбрал себе правило и остался ему верен. С высоты нескольких метров землю, по его мнению, видно лучше.
    parents_conflict: >-
      Ссора за обедом растягивается на всю жизнь, и всё же мать следит за сыном в подзорную трубу, а он дежурит у её окна, когда она больна.

- id: kandaurova-kak-slushat-muzyku
  title: "Как слушать музыку"
  author: Ляля Кандаурова
  year: 2020
  original_language: ru
  genre: nonfiction
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [art_music]
  tags: [big_passion, real_world, timeless, inspiring, thoughtful, ends_well, moderate, no_romance, niche, popular_science, music]
  confirmed_by: https://gorky.media/reviews/shkolnikam-o-vilochkovoj-zheleze-podrostkovyj-nauchpop-po-versii-prosvetitelya/
  annotation: >-
    Музыкант и лектор Ляля Кандаурова написала для подростков путеводитель по музыке, которую принято называть классической и считать скучной. На двухстах пятидесяти страницах помещаются века: от средневекового многоголосия до опытов со звуком, которые ставят композиторы нашего времени. На каждой остановке автор задерживается ненадолго, так что получается карта, по которой потом можно бродить самостоятельно. Наушники лучше держать под рукой.
  hooks:
    art_music: >-
      Под словом классика прячется много веков совершенно разной музыки. Трудно поверить, что тебе не подойдёт ни один из них.

- id: keller-istoriya-moey-zhizni
  title: "История моей жизни"
  other_titles: ["История моей жизни. Открывая мир движениями пальцев"]
  author: Хелен Келлер
  year: 1903
  original_language: en
  genre: memoir
  age: [11, 17]
  best_age: 13
  length: medium
  main_themes: [illness_disability, teachers]
  tags: [outsider, thinker, family_home, school_life, real_world, long_ago, inspiring, moving, ends_well, moderate, girl_lead, no_romance, niche, true_story, classic, note_illness, note_loved_one_death, blind_deaf, speech, books_writing]
  confirmed_by: https://books.yandex.kz/books/K24DskRd
  annotation: >-
    В полтора года Хелен Келлер после болезни теряет зрение и слух. Она растёт в Алабаме, не зная, что на свете существуют слова, и от бессилия объясниться впадает в ярость. Когда ей почти семь, в дом приезжает молодая учительница Энн Салливан и начинает чертить пальцем знаки на её ладони. Хелен сама, уже студенткой, рассказывает, как узнавала мир на ощупь, училась читать и говорить и сдавала экзамены наравне со зрячими.
  retellings:
    illness_disability: >-
      Хелен знает грозу по запаху, музыку по дрожи рояля, друзей по рукопожатию. Её мир устроен иначе, и бедным она его не считает.
    teachers: >-
      На одну ладонь льётся вода, на другой учительница в сотый раз пишет это слово. Её терпения хватило до минуты, когда девочка поняла.

- id: keyn-introverty
  title: "Интроверты"
  other_titles: ["Интроверты. Как использовать особенности своего характера"]
  author: Сьюзан Кейн
  year: 2012
  original_language: en
  genre: nonfiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [self_acceptance]
  tags: [quiet_observer, real_world, timeless, thoughtful, inspiring, ends_well, moderate, no_romance, niche, popular_science, note_discrimination, note_suicide_mention, note_death, shyness, mind]
  confirmed_by: https://beta.livelib.ru/review/501957-introverty-kak-ispolzovat-osobennosti-svoego-haraktera-syuzan-kejn
  annotation: >-
    Сьюзан Кейн, тихий человек и бывший юрист, выясняет, почему школа и работа устроены в расчёте на общительных и что мир на этом теряет. Она едет на шумный тренинг успеха, расспрашивает исследователей темперамента, вспоминает Розу Паркс и создателя первого компьютера Apple. Объясняет, чем любовь к уединению отличается от застенчивости, когда стоит выйти на публику и как потом восстановиться. Книга взрослая, с опытами и ссылками.
  retellings:
    self_acceptance: >-
      Уставать от людей и думать, прежде чем сказать, свойственно по меньшей мере каждому третьему. Исправлять тут нечего, нужно подобрать себе подходящую громкость жизни.
    being_different: >-
      Того, кто говорит быстрее и громче, принимают за самого умного. Исследования этого не подтверждают.

- id: khaksli-o-divnyy-novyy-mir
  title: "О дивный новый мир"
  author: Олдос Хаксли
  year: 1932
  original_language: en
  genre: dystopia
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [against_the_system]
  tags: [outsider, rebel, future_science, set_in_future, thoughtful, dark, ends_tragically, moderate, man_lead, some_romance, sure_hit, classic, note_suicide, note_self_harm, note_drugs, note_sexual_content, note_loved_one_death, note_death, note_discrimination, note_violence, note_alcohol, satire, philosophy, biology]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    В Мировом Государстве людей выращивают в бутылях сразу для нужной работы, семьи отменены, а от любой грусти есть таблетка. Все довольны, кроме нескладного Бернарда Маркса. Из поездки в резервацию он привозит Джона, который родился у настоящей матери и вырос на томике Шекспира. Лондон в восторге от Дикаря, а тот с ужасом разглядывает общество, где никого не надо принуждать, потому что никто не хочет ничего, кроме удовольствий.
  retellings:
    against_the_system: >-
      Здесь нет ни пыток, ни голода, всем приятно. Бунтарю остаётся требовать странного права: быть несчастным.
    big_questions: >-
      Отдашь ли ты Шекспира, любовь и правду за то, чтобы никогда не страдать? У правителя этого мира очень убедительные доводы.

- id: khanna-solovey
  title: "Соловей"
  author: Кристин Ханна
  year: 2015
  original_language: en
  genre: historical
  age: [16, 17]
  best_age: 16
  length: long
  main_themes: [war]
  tags: [rebel, protector, hard_times, family_home, real_world, last_century, moving, gripping, inspiring, ends_bittersweet, moderate, girl_lead, woman_lead, some_romance, sure_hit, note_war, note_death, note_child_death, note_loved_one_death, note_violence, note_sexual_violence, note_sexual_content, note_persecution, note_hunger, note_illness, note_neglect, note_alcohol, note_discrimination, second_world_war, holocaust, spies, warrior_girl, father]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Франция, 1940 год. Вианна проводила мужа на фронт и ради дочери готова терпеть всё, даже немецкого офицера на постое. Её восемнадцатилетняя сестра Изабель терпеть не умеет: она разносит листовки, а потом берётся водить сбитых лётчиков через Пиренеи. Сёстры считают друг друга трусихой и сумасбродкой. Но когда начинают увозить еврейских соседей, осторожной Вианне тоже приходится решать, на что она способна.
  retellings:
    war: >-
      Одна сестра идёт ночью через горы, другая стоит в очередях и прячет чужого ребёнка под носом у врага. Смелость нужна обеим одинаково.
    siblings: >-
      Они обижены друг на друга с детства и скрывают друг от друга лучшее, что делают.

- id: khansen-na-tsifrovoy-igle
  title: "На цифровой игле"
  other_titles: ["На цифровой игле. Влияние гаджетов на наши привычки, мозг, здоровье"]
  author: Андерс Хансен
  year: 2019
  original_language: sv
  genre: nonfiction
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [online_life]
  tags: [thinker, real_world, set_today, thoughtful, ends_well, easy, no_romance, niche, popular_science, note_mental_illness, mind, addiction]
  annotation: >-
    Шведский психиатр Андерс Хансен заметил, что сам не может дочитать страницу, не потянувшись к телефону, и решил разобраться. Наш мозг, объясняет он, приспособлен к жизни охотников, которым было выгодно отвлекаться на всё новое, и создатели приложений этим пользуются. Короткие главы рассказывают, что известно о влиянии экрана на внимание, сон, настроение и учёбу и почему помогает движение. В конце собраны простые советы.
  retellings:
    online_life: >-
      Лента держит тем же, чем игровой автомат: вдруг в следующий раз повезёт. Тягаться с ней силой воли трудно, проще оставить телефон в другой комнате.
  hooks:
    science: >-
      Телефон выключен и лежит рядом, а задачи решаются хуже. На что мозг тратит силы?

- id: khedfild-rukovodstvo-astronavta
  title: "Руководство астронавта по жизни на Земле"
  author: Крис Хэдфилд
  year: 2013
  original_language: en
  genre: memoir
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [real_work, vocation]
  tags: [dreamer, thinker, big_passion, real_world, set_today, inspiring, thoughtful, ends_well, moderate, man_lead, no_romance, sure_hit, true_story, note_death, aviation]
  confirmed_by: https://vlast.kz/kz/library/13830-rukovodstvo-astronavta-po-zizni-na-zemle.html
  annotation: >-
    Девятилетний Крис Хэдфилд видит по телевизору высадку на Луну и решает стать астронавтом, хотя у его Канады астронавтов нет вовсе. Впереди у него истребители, три полёта и командование МКС. Он рассказывает, как ослеп в открытом космосе, как вскрывал люк станции «Мир» складным ножом и записывал на орбите песню. А заодно объясняет, чему научила работа, в которой на день полёта приходятся месяцы тренировок.
  retellings:
    vocation: >-
      Хэдфилд шёл к почти невозможной цели так, чтобы каждый шаг нравился сам по себе: тогда жизнь удалась бы и без космоса.
    fear_courage: >-
      Астронавты заранее разбирают всё, что может их погубить, и репетируют ответ. Когда есть план, страху остаётся мало места.
  hooks:
    real_work: >-
      В шлем попала едкая капля, слёзы в невесомости не стекают, и вот уже не видят оба глаза. А ты снаружи корабля.
    space: >-
      Как спать, чистить зубы и чинить утечку аммиака на станции, где рассвет наступает шестнадцать раз в сутки.

- id: kherriot-o-vsekh-sozdaniyakh
  title: "О всех созданиях — больших и малых"
  author: Джеймс Хэрриот
  year: 1972
  original_language: en
  series: "Записки ветеринара"
  genre: memoir
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [real_work, animal_friend]
  tags: [protector, big_passion, animals_nature, real_world, last_century, warm, funny, moving, ends_well, moderate, man_lead, some_romance, sure_hit, true_story, short_stories, note_animal_death, note_alcohol, note_illness, note_death, vets_zoos, village, dogs, horses]
  confirmed_by: https://beta.livelib.ru/review/296577-o-vseh-sozdaniyah-bolshih-i-malyh-dzhejms-herriot
  annotation: >-
    Англия, 1930-е годы. Молодой ветеринар Джеймс Хэрриот получает место в йоркширском городке и выясняет, что коровы учебников не читали. Его будят в три часа ночи, лягают и учат жизни упрямые фермеры. Начальник Зигфрид забывает собственные распоряжения, его брат Тристан увиливает от любой работы, а закормленный пекинес Трики-Ву шлёт доктору подарки. Из коротких историй складывается рассказ о человеке, который нашёл своё место.
  retellings:
    animal_friend: >-
      Пациент не скажет, где болит, поэтому Хэрриот учится смотреть: и на зверя, и на хозяина, у которого, бывает, никого больше нет.
  hooks:
    real_work: >-
      В учебнике ветеринар принимает телёнка в белоснежном халате. В жизни он лежит без рубашки на булыжном полу, и на спину ему падает снег.
    quiet_joys: >-
      Остановить дребезжащую машину на холме между двумя вызовами, сесть в траву и удивиться, что за такую жизнь ещё и платят.

- id: kheyer-velikolepnaya-sofi
  title: "Великолепная Софи"
  author: Джорджетт Хейер
  year: 1950
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [first_love, comic_trouble]
  tags: [rebel, joker, family_home, past_era, real_world, long_ago, funny, warm, ends_well, moderate, girl_lead, much_romance, sure_hit, note_illness, note_discrimination, balls_manors, romantic_comedy, enemies_to_lovers]
  confirmed_by: https://beta.livelib.ru/review/4792498-velikolepnaya-sofi-dzhordzhett-hejer
  annotation: >-
    Лондон, 1816 год. Тётушка ждёт в гости тихую племянницу, а приезжает Софи: с собакой, обезьянкой, попугаем и привычкой всё устраивать по-своему. В доме как раз беда: одна кузина влюблена в бестолкового поэта, младший кузен в долгах, а старший, Чарльз, держит семью в строгости и обручён с невыносимо правильной девицей. Софи сама правит лошадьми, носит пистолет и берётся осчастливить всех, не спрашивая согласия.
  hooks:
    first_love: >-
      Он запрещает ей трогать своих лошадей, она угоняет их посреди Лондона. Так хорошо ссориться им больше не с кем.
    comic_trouble: >-
      Софи гостит у родни всего несколько недель, а уже затеяла бал на сотни гостей и съездила к ростовщику с пистолетом в муфте.

- id: kheyli-na-grani-katastrofy
  title: "На грани катастрофы"
  other_titles: ["Взлётно-посадочная полоса 08"]
  author: Артур Хейли, Джон Кастл
  year: 1958
  original_language: en
  genre: adventure
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [thriller]
  tags: [protector, journey, real_world, last_century, gripping, inspiring, ends_well, easy, man_lead, no_romance, sure_hit, note_illness, aviation, disaster, ordinary_hero]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Ночной рейс летит в Ванкувер, на ужин предлагают мясо или рыбу. Вскоре все, кто выбрал рыбу, тяжело заболевают, в том числе оба пилота. Среди пассажиров находится один человек, сидевший за штурвалом: торговец грузовиками Джордж Спенсер, который много лет назад водил истребитель. Теперь ему надо посадить четырёхмоторный лайнер по подсказкам с земли, а помогать будет стюардесса. Действие занимает несколько часов, чтение примерно столько же.
  retellings:
    fear_courage: >-
      Спенсер мокрый от ужаса и уверен, что не справится. Голос в наушниках даёт ему одно маленькое действие за другим, и он их выполняет.
  hooks:
    thriller: >-
      Стюардесса идёт по салону и с улыбкой спрашивает, не умеет ли кто-нибудь водить самолёт. Просто так, помочь с радио.

- id: khigasino-magazin-chudes-namiya
  title: "Магазин чудес «Намия»"
  author: Кэйго Хигасино
  year: 2012
  original_language: ja
  genre: fantasy
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [everyday_magic, vocation]
  tags: [outsider, among_friends, magic_nearby, set_today, last_century, warm, moving, twist, thoughtful, ends_well, easy, boy_lead, man_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_suicide, note_illness, note_alcohol, east_asia, magical_realism, orphanage, music]
  confirmed_by: https://mybook.ru/author/kejgo-higasino/magazin-chudes-namiya
  annotation: >-
    Трое молодых воришек прячутся до утра в заброшенной лавке, и в щель для почты падает письмо с просьбой о совете. Когда-то старый хозяин отвечал здесь всем желающим. Парни от скуки пишут ответ и понимают, что переписываются с прошлым. Спортсменка выбирает между Олимпиадой и больным женихом, музыкант между мечтой и отцовской рыбной лавкой. Советчики из воров грубые, но к рассвету все истории сойдутся, в том числе их собственная.
  retellings:
    vocation: >-
      Старый лавочник заметил, что просящий совета обычно уже всё решил и пишет затем, чтобы проверить себя.
  hooks:
    everyday_magic: >-
      Опусти ответ в ящик для молока, и через секунду его прочтут тридцать с лишним лет назад.

- id: khoking-kratkie-otvety
  title: "Краткие ответы на большие вопросы"
  author: Стивен Хокинг
  year: 2018
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [science, big_questions]
  tags: [thinker, real_world, timeless, thoughtful, inspiring, ends_well, moderate, no_romance, sure_hit, popular_science, note_illness, note_death, maths_physics, philosophy, aliens]
  confirmed_by: https://www.ogbmagnitka.ru/item/4046-khoking-stiven-kratkie-otvety-na-bolshie-voprosy.html
  annotation: >-
    В своей последней книге физик Стивен Хокинг отвечает на десять вопросов, которые ему задавали всю жизнь. Как всё началось, есть ли Бог, что внутри чёрной дыры, возможны ли путешествия во времени, обгонит ли нас искусственный интеллект. Он обходится почти без формул, много шутит и не прячет собственного мнения. А начинает с того, как студентом услышал диагноз, оставлявший ему несколько лет, и почему после этого взялся за работу.
  retellings:
    big_questions: >-
      Почти неподвижный человек мысленно добрался до начала Вселенной и уверен, что спрашивать о таких вещах вправе каждый.
  hooks:
    science: >-
      Хокинг устроил вечеринку для путешественников во времени, а приглашения разослал после неё. Никто не пришёл, и он объясняет почему.
    space: >-
      Что станет с тем, кто упадёт в чёрную дыру, почему молчат инопланетяне и когда нам пора будет съезжать с Земли.

- id: khvan-kurochka-kotoraya-mechtala-letat
  title: "Курочка, которая мечтала летать"
  author: Хван Сонми
  year: 2000
  original_language: ko
  genre: fairy_tale
  age: [11, 17]
  best_age: 12
  length: short
  main_themes: [animal_heroes]
  tags: [outsider, protector, animals_nature, magic_nearby, timeless, moving, thoughtful, ends_tragically, easy, creature_lead, no_romance, niche, note_animal_death, note_loved_one_death, note_animal_cruelty, mother, foster_family, east_asia, wild_animals]
  confirmed_by: http://world.kbs.co.kr/service/contents_view.htm?lang=r&menu_cate=culture&id=&board_seq=363934
  annotation: >-
    Несушка из тесной клетки сама придумала себе имя и мечтает об одном: высидеть хотя бы одно яйцо. Её выбрасывают как негодную, со двора гонят, в полях караулит голодный хищник. Однажды она находит в зарослях чужое яйцо, и вылупляется из него утёнок. Растить его придётся без крыши над головой, зная, что когда-нибудь над озером пролетит его настоящая стая. Короткая корейская притча, над которой плачут и дети, и взрослые.
  retellings:
    orphan_adoption: >-
      Она не умеет ни плавать, ни летать, а сын умеет. Матерью это ей быть не мешает, даже когда пора его отпустить.
  hooks:
    animal_heroes: >-
      Ощипанная курица, никогда не ходившая по земле, выходит против хищника, которого боится весь двор.

- id: kin-ischezayushchaya-lozhka
  title: "Исчезающая ложка"
  other_titles: ["Исчезающая ложка, или Удивительные истории из жизни периодической таблицы Менделеева"]
  author: Сэм Кин
  year: 2010
  original_language: en
  genre: nonfiction
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [science]
  tags: [thinker, real_world, timeless, thoughtful, ends_well, moderate, no_romance, niche, popular_science, note_death, note_war, note_suicide, note_illness, note_persecution, note_mental_illness, biology, maths_physics, inventions]
  confirmed_by: https://biomolecula.ru./articles/sem-kin-ischezaiushchaia-lozhka-retsenziia
  annotation: >-
    В детстве Сэм Кин заворожённо смотрел на шарики ртути из разбитых градусников, а когда вырос, собрал истории обо всех клетках таблицы Менделеева. Здесь есть отравители и фальшивомонетчики, золотая лихорадка, газовая война, украденные открытия и ссоры за право назвать новый элемент. Есть даже школьник, строивший ядерный реактор в сарае. Между байками незаметно выясняется, как устроен атом и почему таблица выглядит именно так.
  hooks:
    science: >-
      Любимый розыгрыш химиков: подать гостю к чаю ложку из галлия и смотреть, как она тает в чашке. Такая история найдётся почти у каждого элемента.

- id: kleon-kradi-kak-khudozhnik
  title: "Кради как художник"
  other_titles: ["Кради как художник. 10 уроков творческого самовыражения"]
  author: Остин Клеон
  year: 2012
  original_language: en
  genre: nonfiction
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [art_music]
  tags: [dreamer, big_passion, real_world, timeless, inspiring, ends_well, easy, no_romance, sure_hit, popular_science, note_none, drawing, books_writing, music]
  confirmed_by: https://beta.livelib.ru/review/707157-kradi-kak-hudozhnik-10-urokov-tvorcheskogo-samovyrazheniya-ostin-kleon
  annotation: >-
    Художник Остин Клеон делает стихи, вычёркивая маркером лишние слова из газет, а здесь собрал десять советов, которых ему не хватало в юности. Не жди, пока поймёшь, кто ты. Учись у тех, кого любишь, но не выдавай чужое за своё. Работай руками, береги увлечения, показывай сделанное. Это маленькая квадратная книжка с рисунками и схемами, её хватает на один вечер. Подойдёт тем, кто рисует, пишет или сочиняет музыку и боится, что всё уже придумано.
  retellings:
    art_music: >-
      Все начинали с подражания, даже Битлз. Повтори любимых мастеров и посмотри, где не вышло похоже: там и начинается твоё.
    vocation: >-
      Необязательно выбирать одно увлечение и отрезать остальные. То, чем занимаешься между делом, часто и становится делом.

- id: koelo-alkhimik
  title: "Алхимик"
  author: Пауло Коэльо
  year: 1988
  original_language: pt
  genre: fairy_tale
  age: [13, 17]
  best_age: 15
  length: short
  main_themes: [vocation]
  tags: [dreamer, journey, magic_nearby, timeless, inspiring, thoughtful, twist, ends_well, easy, boy_lead, some_romance, sure_hit, note_death, note_war, treasure, philosophy, global_south, faith]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Андалузскому пастуху Сантьяго дважды снится клад у египетских пирамид. Он продаёт овец, переплывает пролив и в первый же день остаётся без гроша в чужом городе. Дальше будут лавка хрусталя, караван через Сахару, девушка у колодца и алхимик, который учит слушать собственное сердце. На каждой остановке можно остаться и жить неплохо. Простая притча на один вечер, с которой многие начинают читать взрослые книги.
  retellings:
    vocation: >-
      Торговец хрусталём всю жизнь мечтает о Мекке и нарочно туда не едет. Глядя на него, пастух решает идти дальше.
  hooks:
    voyage: >-
      Из Испании в Танжер, а оттуда с караваном через всю Сахару, где воюют племена, и всё ради клада, который только приснился.

- id: kollinz-zhenshchina-v-belom
  title: "Женщина в белом"
  author: Уилки Коллинз
  year: 1860
  original_language: en
  genre: detective
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [unsolved_mystery, intrigue]
  tags: [protector, investigation, past_era, real_world, long_ago, gripping, twist, ends_well, demanding, man_lead, woman_lead, some_romance, sure_hit, classic, note_death, note_abduction, note_domestic_abuse, note_mental_illness, note_illness, note_animal_death, balls_manors, girls_rights]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Ночью на пустой дороге учитель рисования Уолтер Хартрайт встречает испуганную женщину в белом, сбежавшую из сумасшедшего дома. Его новая ученица Лора Фэрли поразительно на неё похожа. Лору выдают за баронета, которому нужны её деньги, и защитить её могут только Уолтер и бесстрашная сестра Мэриан. Против них граф Фоско, обаятельный толстяк с ручными мышами. Историю по очереди излагают свидетели, как на суде.
  hooks:
    unsolved_mystery: >-
      Беглянка в белом твердит, что знает тайну, способную погубить баронета. Похоже, за это её и заперли.
    intrigue: >-
      Муж требует подписать бумагу, сложенную так, что текста не видно, а его любезный друг-граф, похоже, читает все письма в доме.

- id: konetti-vosem-gor
  title: "Восемь гор"
  author: Паоло Коньетти
  year: 2016
  original_language: it
  genre: realism
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [friendship]
  tags: [quiet_observer, animals_nature, among_friends, summer_holidays, real_world, last_century, set_today, thoughtful, moving, ends_bittersweet, moderate, boy_lead, man_lead, no_romance, niche, note_loved_one_death, note_death, note_animal_death, note_alcohol, note_suicide_mention, mountains, father, village, parent_loss, friend_loss]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Миланский мальчик Пьетро каждое лето проводит в почти опустевшей альпийской деревне, где дружит с пастухом Бруно. Молчаливый отец таскает сына по вершинам, пока тот в шестнадцать лет не отказывается наотрез. Годы спустя Пьетро получает в наследство развалины высоко в горах, и они с Бруно вдвоём строят там дом. Один будет уезжать до самых Гималаев, другой никогда не покинет свою гору. Неторопливая книга с малым числом слов.
  retellings:
    parents_conflict: >-
      Своего отца Пьетро узнаёт слишком поздно, по записям в тетрадях, оставленных на вершинах.
    friendship: >-
      Можно не видеться пятнадцать лет, а потом молча класть стену вдвоём. Труднее принять, что другу нужна совсем другая жизнь, чем тебе.

- id: kovi-7-navykov-tineydzherov
  title: "7 навыков высокоэффективных тинейджеров"
  other_titles: ["Семь навыков высокоэффективных тинейджеров"]
  author: Шон Кови
  year: 1998
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [peer_pressure, vocation]
  tags: [school_life, among_friends, real_world, timeless, inspiring, ends_well, easy, no_romance, niche, popular_science, note_suicide_mention, note_drugs, note_alcohol, note_dieting, note_sexual_violence, note_domestic_abuse, note_illness, note_death, mind]
  confirmed_by: https://mybook.ru./author/shon-kovi/7-navykov-vysokoeffektivnyh-tinejdzherov-kak-stat/reviews
  annotation: >-
    Шон Кови переложил знаменитую книгу своего отца для подростков, добавив карикатуры, истории школьников и собственные конфузы. Семь навыков идут по порядку: отвечать за свои решения, понять, чего хочешь, успевать главное, договариваться, слушать, действовать вместе и восстанавливать силы. После каждой главы есть маленькие задания. Примеры американские и не новые, но завал в учёбе, давление компании и ссоры дома узнаются легко.
  retellings:
    peer_pressure: >-
      Отказать компании легче, если заранее решить, что для тебя важно. Строить всю жизнь вокруг мнения друзей ненадёжно: оно меняется каждую неделю.
    vocation: >-
      Представь, что навстречу идёшь ты, только на год старше. Каким хочется увидеть этого человека? С ответа и начинается план.
    exams: >-
      Сначала в ведро кладут крупные камни, потом сыплют мелочь. С неделей перед контрольной то же самое.

- id: krakauer-v-razrezhennom-vozdukhe
  title: "В разреженном воздухе"
  other_titles: ["Эверест. Кому и за что мстит гора?"]
  author: Джон Кракауэр
  year: 1997
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [survival]
  tags: [adventurer, journey, animals_nature, real_world, set_today, gripping, dark, thoughtful, ends_tragically, moderate, man_lead, no_romance, sure_hit, true_story, note_death, note_loved_one_death, note_illness, note_frightening, note_drugs, mountains, disaster]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Весной 1996 года журналист Джон Кракауэр идёт на Эверест, чтобы написать о тех, кто покупает восхождение за деньги. В его группе врачи, почтовый служащий, немолодая японка, а ведёт их один из самых надёжных гидов в мире. В день штурма мелкие задержки цепляются одна за другую, время поворота упущено, и на спуске людей накрывает буря. Автор вернулся, многие его спутники нет. Он разбирает те сутки час за часом и не щадит себя.
  retellings:
    guilt_conscience: >-
      Кракауэр лежал без сил в палатке, пока рядом замерзали люди, и не ищет себе оправданий: точный рассказ — единственное, что он ещё может для них сделать.
  hooks:
    survival: >-
      Палатки в нескольких сотнях метров, но в ночной буре не видно собственных ботинок, а кислород кончился. Высота почти восемь тысяч.

- id: kristi-smert-na-nile
  title: "Смерть на Ниле"
  author: Агата Кристи
  year: 1937
  original_language: en
  genre: detective
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [whodunit]
  tags: [thinker, investigation, journey, real_world, last_century, gripping, twist, ends_bittersweet, moderate, man_lead, some_romance, sure_hit, classic, note_death, note_suicide, note_alcohol, closed_circle, love_triangle, global_south]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Линнет Риджуэй молода, красива, сказочно богата и только что вышла замуж за жениха лучшей подруги. Брошенная Жаклин следует за молодожёнами по всему Египту и не скрывает, что носит в сумочке пистолет. Когда на нильском пароходе Линнет находят застреленной, оказывается, что именно у Жаклин безупречное алиби. Зато причины желать этой смерти есть у половины пассажиров, среди которых отдыхает Эркюль Пуаро.
  hooks:
    whodunit: >-
      Девушка вслух обещала убить соперницу, и соперница убита. Вот только всю ту ночь девушка провела под присмотром сиделки.

- id: kronin-tsitadel
  title: "Цитадель"
  author: Арчибальд Кронин
  year: 1937
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [real_work, temptation]
  tags: [thinker, protector, big_passion, real_world, last_century, thoughtful, moving, inspiring, ends_bittersweet, moderate, man_lead, some_romance, niche, classic, note_death, note_loved_one_death, note_child_death, note_illness, note_alcohol, medicine, rich_and_poor]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Молодой врач Эндрю Мэнсон приезжает в шахтёрский посёлок Уэльса и в первый же вечер остаётся с больными один на один. Он воюет с тифом и невежеством коллег, оперирует в обвалившейся шахте, женится на учительнице Кристин и по ночам изучает болезни лёгких. Потом будет Лондон, где богатым пациенткам можно дорого продавать бесполезные уколы. Кронин сам был врачом и знает, как незаметно хороший доктор становится преуспевающим.
  retellings:
    temptation: >-
      Сначала хороший костюм, потом один ненужный укол за гинею. Мэнсон сдаёт себя по мелочи, и замечает это только жена.
  hooks:
    real_work: >-
      Тиф идёт из дырявой канализации, а чиновники не отвечают на письма. Тогда два молодых врача достают динамит.

- id: lansing-liderstvo-vo-ldakh
  title: "Лидерство во льдах"
  other_titles: ["Лидерство во льдах. Антарктическая одиссея Шеклтона"]
  author: Альфред Лансинг
  year: 1959
  original_language: en
  genre: memoir
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [survival, voyage]
  tags: [protector, adventurer, journey, animals_nature, real_world, last_century, gripping, inspiring, ends_well, moderate, man_lead, no_romance, sure_hit, true_story, note_animal_death, note_hunger, note_illness, polar, sea]
  confirmed_by: https://www.litres.ru/alfred-lansing-2/liderstvo-vo-ldah
  annotation: >-
    В 1914 году Эрнест Шеклтон отправляется пересечь Антарктиду, но его корабль «Эндьюранс» вмерзает в лёд, не дойдя до берега. Через девять месяцев льды раздавливают судно. Двадцать восемь человек остаются на дрейфующей льдине с тремя шлюпками и ездовыми собаками, и никто в мире не знает, где их искать. Журналист Альфред Лансинг восстановил эту историю по дневникам и рассказам участников: что они ели, из-за чего ссорились, над чем умудрялись смеяться.
  hooks:
    survival: >-
      Корабль раздавлен, позвать на помощь нечем, а среди ночи льдина трескается прямо под палаткой. И это ещё не самая трудная часть пути.
    voyage: >-
      Больше тысячи километров по самому бурному океану планеты в семиметровой шлюпке. Промахнёшься мимо острова — следующей земли не будет.

- id: lem-solyaris
  title: "Солярис"
  author: Станислав Лем
  year: 1961
  original_language: pl
  genre: science_fiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [space, guilt_conscience]
  tags: [thinker, investigation, future_science, set_in_future, thoughtful, dark, ends_bittersweet, demanding, man_lead, much_romance, sure_hit, classic, note_suicide, note_loved_one_death, note_death, note_frightening, note_alcohol, aliens, philosophy, literary_puzzle]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Психолог Крис Кельвин прилетает на станцию над планетой, которую целиком покрывает мыслящий Океан. Один из учёных мёртв, двое других запираются и кого-то прячут. Наутро Кельвин видит рядом Хари, свою любимую, погибшую десять лет назад, в чём он винит себя. Она тёплая, живая и не знает, откуда взялась. Что это: опыт, пытка или подарок? Люди сто лет искали контакта с чужим разумом и не были готовы к тому, что он заглянет в них.
  retellings:
    guilt_conscience: >-
      Кельвину как будто дали второй шанс, но прошлого он этим не исправит: перед ним уже другое существо, и отвечать надо перед ним.
  hooks:
    space: >-
      Единственный житель планеты — океан. На сигналы он не отвечает, зато присылает каждому исследователю гостя из самого тайного воспоминания.

- id: leru-prizrak-opery
  title: "Призрак Оперы"
  author: Гастон Леру
  year: 1910
  original_language: fr
  genre: horror
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [unsolved_mystery, controlling_relationship]
  tags: [outsider, big_passion, past_era, investigation, real_world, uncanny_world, long_ago, gripping, dark, moving, ends_bittersweet, moderate, girl_lead, man_lead, much_romance, sure_hit, classic, note_death, note_abduction, note_violence, note_suicide, note_frightening, music, theatre_film, love_triangle, visible_difference, antihero]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Новые директора парижской Оперы получают странное требование: платить жалованье призраку и никому не сдавать пятую ложу. Тем временем скромная певица Кристина Даэ начинает петь как никто прежде и уверяет, что её учит Ангел музыки. Влюблённый в неё Рауль слышит за дверью гримёрной мужской голос, хотя там никого нет. Разгадка скрыта глубоко под сценой, у подземного озера, где живёт гений, который никому не показывает лица.
  retellings:
    controlling_relationship: >-
      Он подарил ей голос и считает, что теперь она принадлежит ему. Кристина жалеет его, но слежку и угрозы любовью не называет.
    appearance: >-
      Первую маску ему дала родная мать. Человек, умеющий всё на свете, мечтает просто гулять по воскресеньям, как другие.
  hooks:
    unsolved_mystery: >-
      Голос звучит из стены, деньги исчезают из заколотого булавкой кармана, а певица пропадает со сцены на глазах у всего зала.

- id: litvina-istoriya-staroy-kvartiry
  title: "История старой квартиры"
  author: Александра Литвина, Анна Десницкая
  year: 2016
  original_language: ru
  genre: nonfiction
  age: [11, 15]
  best_age: 12
  length: short
  main_themes: [family_warmth]
  tags: [family_home, past_era, hard_times, real_world, last_century, warm, thoughtful, moving, ends_well, easy, girl_lead, boy_lead, no_romance, sure_hit, popular_science, note_war, note_persecution, note_loved_one_death, note_death, note_hunger, russian_history, soviet_life, stalin_terror, second_world_war, grandparents]
  confirmed_by: http://vpereplete.org/2017/01/old-flat-review/
  annotation: >-
    В 1902 году семья Муромцевых въезжает в просторную московскую квартиру, и читатель остаётся в ней на сто лет. Комнаты уплотняют, на кухне множатся примусы, кто-то уходит на фронт, за кем-то приходят ночью, кто-то уезжает навсегда. О каждом времени рассказывает ребёнок из нового поколения. Семья выдумана, а вещи, газеты и документы на больших подробных рисунках настоящие, и можно следить, какие из них доживут до последней страницы.
  retellings:
    family_warmth: >-
      Весь двадцатый век помещается в одной семье. После Муромцевых хочется достать коробку с антресолей и расспросить своих.
    injustice_repression: >-
      Вчера сосед выходил на общую кухню, сегодня взрослые о нём молчат. Дети замечают это, даже когда им ничего не объясняют.

- id: litvina-transsib
  title: "Транссиб. Поезд отправляется!"
  author: Александра Литвина, Анна Десницкая
  year: 2019
  original_language: ru
  genre: nonfiction
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [voyage]
  tags: [journey, real_world, set_today, warm, ends_well, easy, no_romance, niche, popular_science, true_story, road_trip, russian_history]
  confirmed_by: https://calendar.fontanka.ru/articles/9076/
  annotation: >-
    Поезд идёт из Москвы во Владивосток, и на каждой остановке читателя встречает кто-нибудь из местных, чаще всего школьник. Авторы расспросили семьдесят шесть человек из тридцати шести городов и посёлков: куда у них пойти гулять, что попробовать, какие словечки поймут только свои. Получился большой рисованный путеводитель по самой длинной железной дороге в мире, с рассказами машиниста и проводников и советами, как прожить неделю в вагоне.
  hooks:
    voyage: >-
      Девять тысяч двести восемьдесят восемь километров, чай в подстаканнике, Байкал за окном, и в каждом городе у тебя есть знакомый.

- id: london-morskoy-volk
  title: "Морской волк"
  author: Джек Лондон
  year: 1904
  original_language: en
  genre: adventure
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [voyage, big_questions]
  tags: [thinker, journey, real_world, long_ago, gripping, thoughtful, dark, ends_well, moderate, man_lead, some_romance, sure_hit, classic, note_violence, note_death, note_abduction, note_animal_death, note_animal_cruelty, note_illness, note_sexual_violence, note_alcohol, sea, desert_island, philosophy, antihero]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Литературного критика Хэмфри Ван-Вейдена после крушения парома подбирает зверобойная шхуна «Призрак». Капитан Волк Ларсен отказывается высадить белоручку на берег и определяет его в юнги. Ларсен чудовищно силён, начитан и убеждён, что прав тот, кто сожрёт другого. Днём он калечит матросов, вечером спорит с пленником о душе. Хэмфри учится стоять на собственных ногах, а когда на борту появляется женщина, решается на побег.
  retellings:
    big_questions: >-
      Капитан доказывает, что жизнь ничего не стоит, и переспорить его не выходит. Возражать приходится поступками.
  hooks:
    voyage: >-
      Утром ты пассажир с журналом, вечером чистишь картошку на шхуне, идущей к берегам Японии, и кок точит нож, глядя на тебя.

- id: lunde-istoriya-pchel
  title: "История пчёл"
  author: Майя Лунде
  year: 2015
  original_language: "no"
  genre: dystopia
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [apocalypse]
  tags: [protector, family_home, animals_nature, future_science, real_world, set_in_future, long_ago, thoughtful, moving, ends_bittersweet, moderate, woman_lead, man_lead, no_romance, niche, note_child_death, note_loved_one_death, note_hunger, note_mental_illness, note_animal_death, note_death, note_alcohol, note_sexual_content, ecology, parent_expectations, mother, father, biology]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В 2098 году пчёл больше нет, и китаянка Тао целыми днями опыляет груши кисточкой. Однажды в саду теряет сознание её маленький сын, и власти увозят его, ничего не объяснив. Две другие линии уходят в прошлое: в 1852 году англичанин Уильям изобретает новый улей, а в 2007-м американский пасечник Джордж находит свои ульи пустыми. Все трое слишком хорошо знают, какими должны вырасти их дети. Постепенно выясняется, что связывает эти семьи.
  retellings:
    parents_conflict: >-
      Отец бережёт пасеку для сына, а сын хочет писать. Оба любят друг друга и не могут сказать об этом ни слова.
  hooks:
    apocalypse: >-
      Конец света пришёл без взрывов: просто однажды весной в садах стало тихо.

- id: makdugl-rozhdennyy-bezhat
  title: "Рождённый бежать"
  author: Кристофер Макдугл
  year: 2009
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [sport]
  tags: [adventurer, big_passion, journey, real_world, set_today, inspiring, gripping, ends_well, moderate, man_lead, no_romance, niche, true_story, note_alcohol, note_drugs, note_death, note_animal_death, note_sexual_content, running_swimming, global_south, biology]
  confirmed_by: https://blog.mann-ivanov-ferber.ru/2013/03/08/chto-pochitat-na-vyxodnyx-rozhdyonnyj-bezhat/
  annotation: >-
    У журналиста Кристофера Макдугла от бега болит нога, и врачи советуют бросить. Вместо этого он едет в мексиканские каньоны к индейцам тараумара, которые пробегают сотню километров в самодельных сандалиях. Там он встречает отшельника по прозвищу Белый Конь, задумавшего свести в одной гонке лучших бегунов племени и американских сверхмарафонцев. По дороге к старту автор выясняет, зачем человеку ахиллово сухожилие и так ли нужны дорогие кроссовки.
  retellings:
    sport: >-
      Лучшие бегуны в этой книге на сотом километре улыбаются. Автор приехал к ним за техникой, а понял, что выносливость растёт из удовольствия.
  hooks:
    rivalry: >-
      Чемпион Америки против индейца в сандалиях из покрышки: восемьдесят километров по раскалённым каньонам.

- id: makkalou-poyushchie-v-ternovnike
  title: "Поющие в терновнике"
  author: Колин Маккалоу
  year: 1977
  original_language: en
  genre: romance
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [first_love]
  tags: [dreamer, family_home, past_era, real_world, last_century, moving, gripping, ends_bittersweet, moderate, girl_lead, woman_lead, much_romance, sure_hit, note_sexual_content, note_sexual_violence, note_death, note_child_death, note_loved_one_death, note_corporal_punishment, note_war, note_animal_death, note_illness, faith, mother, sibling_loss]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Мэгги Клири, единственная дочь в большой бедной семье, переезжает с родными на австралийскую овцеводческую ферму Дрохеда. Матери не до неё, и замечает девочку только молодой священник Ральф. Когда Мэгги вырастает, привязанность становится любовью, но он дал обет и мечтает о кардинальской мантии. Сага охватывает полвека и три поколения женщин, с засухами, пожарами, завещаниями и ошибками, которые дочери повторяют за матерями.
  retellings:
    first_love: >-
      Священник Ральф разрывается между Мэгги и церковью, а ей приходится решать, сколько лет жизни можно отдать ожиданию.
    family_secret: >-
      Мать Мэгги почти не говорит о прошлом и одного из сыновей любит больше остальных детей. За это молчание расплачивается вся семья.

- id: manro-a-chto-esli
  title: "А что, если?.."
  other_titles: ["А что, если?.. Научные ответы на абсурдные гипотетические вопросы"]
  author: Рэндалл Манро
  year: 2014
  original_language: en
  genre: nonfiction
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [science]
  tags: [thinker, joker, real_world, timeless, funny, thoughtful, ends_well, moderate, no_romance, sure_hit, popular_science, note_death, maths_physics, absurd, disaster]
  confirmed_by: https://www.livelib.ru/review/607760
  annotation: >-
    Рэндалл Манро делал роботов в НАСА, а потом стал рисовать комиксы про человечков из палочек и всерьёз отвечать на нелепые вопросы читателей. Что будет, если Земля вдруг остановится? Если все люди соберутся в одном месте и подпрыгнут? Если сложить таблицу Менделеева из кирпичей, сделанных из самих элементов? Он честно считает, звонит специалистам и рисует результат. Чаще всего выходит катастрофа, а самые смешные шутки спрятаны в сносках.
  hooks:
    science: >-
      Что случится, если подать бейсбольный мяч почти со скоростью света? Короткий ответ: города больше нет. Длинный гораздо интереснее.

- id: marsh-ne-navredi
  title: "Не навреди"
  other_titles: ["Не навреди. Истории о жизни, смерти и нейрохирургии"]
  author: Генри Марш
  year: 2014
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [real_work]
  tags: [thinker, protector, big_passion, real_world, set_today, thoughtful, gripping, moving, ends_bittersweet, moderate, man_lead, no_romance, niche, true_story, short_stories, note_illness, note_death, note_child_death, note_loved_one_death, note_suicide_mention, note_alcohol, medicine, mind, cancer]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Лондонский нейрохирург Генри Марш десятки лет оперирует мозг, где ошибка в миллиметр отнимает у человека речь или движение. Каждая глава названа диагнозом и посвящена одному случаю: беременной, которая слепнет из-за опухоли, аневризме, готовой лопнуть под инструментом. Марш рассказывает об удачах, но ещё подробнее о пациентах, которых не спас или покалечил, и о том, как трудно решить, что оперировать не надо.
  retellings:
    guilt_conscience: >-
      Знаменитый врач помнит свои ошибки лучше побед и считает, что обязан сказать семье прямо: это сделал я.
  hooks:
    real_work: >-
      Под микроскопом пульсирует сосуд, крошечный зажим уже на месте, и тут инструмент отказывается его отпустить. Обычный рабочий день нейрохирурга.

- id: massimino-astronavt
  title: "Астронавт. Необычайное путешествие в поисках тайн Вселенной"
  author: Майк Массимино
  year: 2016
  original_language: en
  genre: memoir
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [vocation, space]
  tags: [dreamer, big_passion, among_friends, real_world, set_today, last_century, inspiring, warm, ends_well, moderate, man_lead, no_romance, niche, true_story, note_death, note_loved_one_death, note_illness, aviation, failure, team_of_friends]
  confirmed_by: https://web.kiozk.ru/article/geo/knigi-42
  annotation: >-
    Майк Массимино, парень из рабочего пригорода Нью-Йорка, боится высоты, плохо видит и мечтает о космосе. НАСА отказывает ему трижды, он проваливает важный экзамен в аспирантуре и всё-таки подаёт заявку снова. Дважды ему доведётся чинить на орбите телескоп «Хаббл», а между полётами пережить гибель друзей на шаттле «Колумбия». Пишет он с самоиронией и не устаёт повторять, скольким людям обязан.
  retellings:
    vocation: >-
      Три отказа, причём последний по зрению, то есть вроде бы навсегда. Массимино рассуждает как инженер: шанс равен нулю, только если не подать заявку.
    exams: >-
      Будущий астронавт с треском провалил решающий экзамен, а к пересдаче попросил друзей гонять его вопросами у доски. В одиночку он бы не справился.
  hooks:
    space: >-
      Ремонт бесценного телескопа в открытом космосе срывается из-за одного сорванного болта. Совет с Земли: попробуй отломать поручень руками.

- id: melvill-mobi-dik
  title: "Моби Дик, или Белый Кит"
  other_titles: ["Моби Дик"]
  author: Герман Мелвилл
  year: 1851
  original_language: en
  genre: adventure
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [voyage, big_questions]
  tags: [quiet_observer, adventurer, journey, real_world, long_ago, thoughtful, dark, ends_tragically, demanding, man_lead, no_romance, niche, classic, note_death, note_child_death, note_loved_one_death, note_animal_death, note_animal_cruelty, note_violence, note_mental_illness, note_discrimination, note_suicide_mention, note_alcohol, sea, literary_puzzle, philosophy, wild_animals]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Измаил нанимается на китобоец «Пекод» вместе с новым другом, татуированным гарпунщиком Квикегом. Уже в море одноногий капитан Ахав объявляет настоящую цель плавания: найти и убить искалечившего его белого кита. Корабль идёт через три океана, и одержимость капитана заражает команду. Погони перемежаются трактатами о китах, шутками и почти библейскими монологами. Книга огромная и странная, для читателя, который любит трудные вершины.
  retellings:
    big_questions: >-
      Ахав видит в ките всё зло мира, его помощник видит бессловесного зверя. От того, кто прав, зависит жизнь целой команды.
  hooks:
    voyage: >-
      Капитан прибивает к мачте золотой дублон: он достанется тому, кто первым увидит белого кита. Поворачивать домой никто не собирается.

- id: meyer-zhizn-v-mire-kompyuternykh-igr
  title: "Жизнь в мире компьютерных игр"
  other_titles: ["Сид Мейер: Жизнь в мире компьютерных игр"]
  author: Сид Мейер
  year: 2020
  original_language: en
  genre: memoir
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [games]
  tags: [thinker, dreamer, big_passion, real_world, last_century, set_today, inspiring, warm, ends_well, moderate, man_lead, no_romance, niche, true_story, hackers, business, inventions]
  confirmed_by: https://litres.uz/book/dzhennifer-li-nunan/zhizn-v-mire-komputernyh-igr-65418546/otzivi
  annotation: >-
    Сид Мейер начал делать игры, когда такой профессии ещё не было, и придумал «Цивилизацию». Всё завертелось у игрового автомата в Лас-Вегасе: тихий программист обыграл в воздушном бою бывшего лётчика, и они основали студию. Мейер вспоминает свои симуляторы, пиратов и железные дороги, не скрывает неудач вроде игры про динозавров и делится правилами ремесла. За чтение здесь, как положено, выдают достижения.
  retellings:
    vocation: >-
      Мейеру пригодилось всё, что он любил в детстве: поезда, самолёты, пираты, книжки по истории. Профессию под эти увлечения пришлось изобрести.
  hooks:
    games: >-
      Почему так трудно не сделать ещё один ход и правда ли, что Ганди в Цивилизации грозил всем бомбой из-за ошибки в коде? Отвечает автор игры.

- id: mitchell-unesennye-vetrom
  title: "Унесённые ветром"
  author: Маргарет Митчелл
  year: 1936
  original_language: en
  genre: historical
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [first_love, war]
  tags: [rebel, hard_times, past_era, family_home, real_world, long_ago, gripping, moving, ends_bittersweet, moderate, girl_lead, woman_lead, much_romance, sure_hit, classic, note_war, note_death, note_loved_one_death, note_child_death, note_hunger, note_discrimination, note_persecution, note_sexual_violence, note_domestic_abuse, note_violence, note_alcohol, note_animal_death, note_illness, love_triangle, unrequited_love, enemies_to_lovers, antihero, balls_manors, business]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Шестнадцатилетняя Скарлетт О’Хара, дочь плантатора из Джорджии, привыкла получать всё, но Эшли Уилкс женится на другой. Потом Гражданская война сжигает её мир, и кокетке приходится собирать хлопок, кормить семью и идти напролом. Насквозь её видит только циничный Ретт Батлер. От романа трудно оторваться, но написан он с точки зрения белого Юга: рабство в нём приукрашено, и об этом стоит помнить.
  retellings:
    first_love: >-
      Скарлетт двенадцать лет любит человека, которого сама выдумала, и не замечает того, кто знает её настоящую.
    war: >-
      Войну здесь видно из тыла: списки убитых, горящая Атланта, разорённый дом, где все голодны и все смотрят на тебя.
    early_responsibility: >-
      В девятнадцать лет она возвращается домой, чтобы выплакаться маме, и обнаруживает, что старшая теперь она.

- id: mitnik-prizrak-v-seti
  title: "Призрак в сети"
  other_titles: ["Призрак в Сети. Мемуары величайшего хакера"]
  author: Кевин Митник, Уильям Саймон
  year: 2011
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [thriller, intrigue]
  tags: [thinker, rebel, big_passion, real_world, last_century, gripping, ends_well, moderate, man_lead, some_romance, niche, true_story, note_drugs, note_loved_one_death, note_domestic_abuse, note_sexual_violence, hackers, antihero, addiction, lies]
  annotation: >-
    Кевин Митник начинает с фокусов и бесплатных поездок на автобусах Лос-Анджелеса, а становится самым разыскиваемым хакером Америки. Он проникает в сети телефонных и компьютерных компаний ради азарта, и главное его оружие — умение так поговорить с человеком, что тот сам всё отдаст. Потом приходится менять имена и города, уходя от ФБР. Митник рассказывает и о своих трюках, и о том, чем они обернулись: годами тюрьмы и измученной семьёй.
  hooks:
    thriller: >-
      Хакер заранее узнаёт, что ФБР едет к нему с обыском, вывозит компьютер и оставляет агентам в холодильнике коробку пончиков.
    intrigue: >-
      Зачем подбирать пароль, если можно позвонить, представиться коллегой из соседнего отдела и вежливо попросить?

- id: montgomeri-dusha-osminoga
  title: "Душа осьминога"
  author: Сай Монтгомери
  year: 2015
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [animal_friend, science]
  tags: [thinker, animals_nature, big_passion, real_world, set_today, warm, moving, thoughtful, ends_bittersweet, moderate, woman_lead, creature_lead, no_romance, niche, popular_science, true_story, note_animal_death, note_suicide, note_illness, note_child_death, biology, sea, vets_zoos, wild_animals, pet_loss]
  confirmed_by: https://biomolecula.ru/articles/sai-montgomeri-dusha-osminoga-udivitelnoe-puteshestvie-v-tainy-soznaniia-retsenziia
  annotation: >-
    Натуралистка Сай Монтгомери опускает руки в ледяную воду бостонского океанариума, и их обвивает осьминожиха Афина. С этого начинаются несколько лет знакомства с существами, у которых три сердца, клюв и совершенно разные характеры. Осьминоги узнают людей, открывают коробки с замками, скучают и сбегают. Вокруг аквариума складывается компания смотрителей и волонтёров, у каждого своя беда. А век осьминога короток, и прощаться придётся не раз.
  retellings:
    animal_friend: >-
      Подружиться можно и с тем, кто пробует тебя на вкус присосками. Нужно приходить снова и снова и не вынимать руку из холодной воды.
  hooks:
    science: >-
      Пока люди гладят осьминога и смотрят ему в глаза, он свободным щупальцем крадёт у них ведро с рыбой. Как устроен такой ум?

- id: montgomeri-goluboy-zamok
  title: "Голубой замок"
  author: Люси Мод Монтгомери
  year: 1926
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [parents_conflict, first_love]
  tags: [quiet_observer, rebel, family_home, animals_nature, real_world, last_century, warm, funny, inspiring, twist, ends_well, moderate, woman_lead, much_romance, sure_hit, classic, note_illness, note_loved_one_death, note_child_death, note_alcohol, overprotection, romantic_comedy, wilderness]
  confirmed_by: https://beta.livelib.ru/review/5485039-goluboj-zamok-lyusi-mod-montgomeri
  annotation: >-
    Валенси Стирлинг двадцать девять, и она до сих пор причёсывается так, как велит мать, и смеётся дядиным шуткам про старых дев. Письмо врача сообщает, что жить ей осталось около года. Валенси никому об этом не говорит, зато перестаёт бояться: высказывает родне всё, что думает, уходит ухаживать за больной, от которой отвернулся город, и сама делает предложение человеку с ужасной репутацией и домиком на озёрном острове.
  retellings:
    parents_conflict: >-
      Всю жизнь Валенси боялась, что мать обидится и замолчит. Стоило один раз поступить по-своему, и выяснилось, что это можно пережить.
    self_acceptance: >-
      Дурнушкой она была только в глазах родни. В платье, выбранном самой, и среди тех, кто ей рад, Валенси не узнать.
  hooks:
    first_love: >-
      Остров, два кота, каноэ и муж, который просит никогда не заглядывать в одну комнату.

- id: morton-dom-u-ozera
  title: "Дом у озера"
  author: Кейт Мортон
  year: 2015
  original_language: en
  genre: detective
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [family_secret, unsolved_mystery]
  tags: [thinker, investigation, family_home, real_world, last_century, set_today, twist, gripping, moving, ends_well, moderate, woman_lead, girl_lead, some_romance, niche, note_death, note_loved_one_death, note_mental_illness, note_war, note_suicide_mention, note_abduction, note_child_death, note_sexual_content, balls_manors, books_writing, mother]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    В 1933 году во время летнего праздника из корнуоллской усадьбы исчезает годовалый Тео, и семья навсегда запирает дом. Через семьдесят лет на заросший сад набредает Сэди Спэрроу, лондонский детектив в вынужденном отпуске. Она пишет сестре мальчика, знаменитой сочинительнице детективов Элис Эдевейн, но та не хочет отвечать: в шестнадцать лет она сама придумала идеальное похищение. Каждый в этой семье знал кусочек правды и молчал.
  retellings:
    family_secret: >-
      Несколько человек семьдесят лет винят себя в одном и том же и молчат, оберегая друг друга. Хватило бы одного разговора.
  hooks:
    unsolved_mystery: >-
      За пыльным окном чашки на столе, словно хозяева вышли на минуту. Они уехали в то лето, когда опустела детская кроватка.

- id: mouet-ne-krichi-volki
  title: "Не кричи: «Волки!»"
  author: Фарли Моуэт
  year: 1963
  original_language: en
  genre: memoir
  age: [12, 17]
  best_age: 13
  length: short
  main_themes: [animal_friend, science]
  tags: [thinker, joker, animals_nature, real_world, last_century, funny, warm, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, sure_hit, true_story, note_animal_death, note_animal_cruelty, note_alcohol, wild_animals, ecology, polar, biology]
  confirmed_by: https://beta.livelib.ru/review/4132936-ne-krichi-volki-farli-mouet
  annotation: >-
    Молодого биолога Фарли Моуэта высаживают в канадской тундре с горой казённого снаряжения: он должен доказать, что оленей истребляют кровожадные волки. Он ставит палатку возле логова и обнаруживает примерную семью: степенного Георга, красавицу Ангелину и дядюшку Альберта, который нянчит волчат. Питаются они в основном мышами. Автор кое-что присочинил, зато смеётся прежде всего над собой и над начальством, заранее знавшим ответ.
  retellings:
    animal_friend: >-
      Чтобы волки признали соседа, Моуэт метит границу участка по их правилам. Они её уважают, чего о людях не скажешь.
  hooks:
    science: >-
      Может ли крупный зверь прожить на одних мышах? Добросовестный учёный ставит опыт на себе и прилагает рецепт.

- id: moyes-daruyushchiy-zvezdy
  title: "Дарующий звёзды"
  author: Джоджо Мойес
  year: 2019
  original_language: en
  genre: historical
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [friendship, real_work]
  tags: [rebel, big_passion, new_school_moving, among_friends, real_world, last_century, inspiring, moving, warm, ends_well, moderate, woman_lead, much_romance, sure_hit, note_domestic_abuse, note_violence, note_death, note_animal_death, note_sexual_content, note_sexual_violence, note_discrimination, note_alcohol, note_illness, books_writing, horses, girls_friendship, girls_rights, small_town]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Англичанка Элис выходит за красивого американца, чтобы вырваться из дома, и оказывается в шахтёрском городке Кентукки под надзором свёкра. В 1937 году там набирают женщин в конную библиотеку, и она поднимает руку. Вместе с независимой Марджери и ещё тремя помощницами Элис возит книги по горным хижинам в любую погоду. Хозяину шахты не нравятся ни читающие бедняки, ни непослушная невестка, и скоро у него появляется повод для расправы.
  retellings:
    friendship: >-
      Когда Элис приходит ночью с разбитым лицом, подруга без расспросов стелет ей постель. Позже настанет её очередь не отступиться.
  hooks:
    real_work: >-
      Библиотекарь здесь встаёт затемно, набивает книгами седельные сумки и едет вброд через ручей к читателю, который встречает с ружьём.

- id: nayt-prodavets-obuvi
  title: "Продавец обуви"
  other_titles: ["Продавец обуви. История компании Nike, рассказанная ее основателем"]
  author: Фил Найт
  year: 2016
  original_language: en
  genre: memoir
  age: [13, 17]
  best_age: 16
  length: long
  main_themes: [real_work, vocation]
  tags: [dreamer, quiet_observer, big_passion, real_world, last_century, inspiring, gripping, ends_well, moderate, man_lead, some_romance, sure_hit, true_story, note_death, note_loved_one_death, note_alcohol, note_illness, business, running_swimming, team_of_friends]
  annotation: >-
    Застенчивый бегун Фил Найт в двадцать четыре года занимает у отца денег и решает возить в Америку японские кроссовки. Сначала он торгует из багажника, а его бывший тренер отливает подошвы в вафельнице. Так начинается Nike. Почти двадцать лет компания висит на волоске: банки отказывают, поставщик предаёт, зарплату платить нечем. Основатель вспоминает эти годы без поучений, с нежностью к команде чудаков, которая у него подобралась.
  retellings:
    vocation: >-
      Продавать энциклопедии у Найта не получалось, а кроссовки пошли сразу. Разница была в том, что в бег он верил.
  hooks:
    real_work: >-
      На переговорах в Японии его спрашивают, какую фирму он представляет. Фирмы нет. Название приходится выдумать, не вставая со стула.

- id: nortap-12-let-rabstva
  title: "12 лет рабства"
  other_titles: ["Двенадцать лет рабства"]
  author: Соломон Нортап
  year: 1853
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [injustice_repression]
  tags: [outsider, past_era, hard_times, real_world, long_ago, dark, moving, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, niche, true_story, classic, note_persecution, note_discrimination, note_violence, note_abduction, note_sexual_violence, note_death, note_hunger, note_illness, note_alcohol, note_suicide_mention]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Соломон Нортап, свободный чернокожий скрипач из штата Нью-Йорк, в 1841 году соглашается на выгодные гастроли и просыпается в цепях. Его продают в Луизиану под чужим именем, а за слова о свободе избивают. Он рубит тростник, собирает хлопок, скрывает, что умеет писать, и годами ищет человека, которому можно доверить письмо домой. Нортап описывает хозяев и товарищей по несчастью точно и сдержанно, как свидетель под присягой.
  retellings:
    injustice_repression: >-
      Среди хозяев Нортапу встретился и добрый человек, но рабом он оставался и у него. Дело в законе, который позволяет владеть людьми.

- id: oakli-dumay-kak-matematik
  title: "Думай как математик"
  other_titles: ["Думай как математик. Как решать любые задачи быстрее и эффективнее"]
  author: Барбара Оакли
  year: 2014
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 16
  length: medium
  main_themes: [exams]
  tags: [thinker, school_life, real_world, timeless, inspiring, ends_well, moderate, no_romance, sure_hit, popular_science, mind, learning_difficulty, maths_physics]
  annotation: >-
    В школе Барбара Оакли заваливала математику и считала себя безнадёжным гуманитарием, а стала профессором инженерного дела. Она объясняет, как учиться с толком: чередовать сосредоточенную работу и отдых, вспоминать вместо перечитывания, повторять с перерывами, высыпаться. Несколько глав посвящены привычке всё откладывать и тому, как вести себя на контрольной. Формул здесь нет, приёмы годятся для любого предмета.
  retellings:
    exams: >-
      Перечитанный пять раз параграф только кажется выученным. Закрой его и перескажи, заведи таймер на двадцать пять минут, а ночь перед экзаменом отдай сну.
  hooks:
    science: >-
      Почему решение приходит в душе или на прогулке, когда о задаче уже не думаешь, и как устраивать это нарочно.

- id: ogava-lyubimoe-uravnenie-professora
  title: "Любимое уравнение профессора"
  author: Ёко Огава
  year: 2003
  original_language: ja
  genre: realism
  age: [13, 17]
  best_age: 16
  length: medium
  main_themes: [quiet_joys, loved_one_ill]
  tags: [thinker, quiet_observer, family_home, real_world, last_century, warm, moving, thoughtful, ends_bittersweet, moderate, woman_lead, man_lead, no_romance, niche, note_illness, note_loved_one_death, maths_physics, east_asia, dementia, mother]
  confirmed_by: https://beta.livelib.ru/review/5202769-lyubimoe-uravnenie-professora-joko-ogava
  annotation: >-
    После аварии память старого математика держит только восемьдесят минут, и его пиджак увешан записками. Каждое утро он заново знакомится с домработницей и спрашивает размер её обуви, чтобы сказать об этом числе что-нибудь хорошее. Узнав, что её десятилетний сын сидит дома один, Профессор велит приводить мальчика и зовёт его Коренёк. Так начинается дружба на троих, с простыми числами, ужинами и бейсболом по радио.
  retellings:
    loved_one_ill: >-
      Завтра Профессор их не вспомнит, и мать с сыном уговариваются никогда не говорить ему, что он это уже рассказывал.
  hooks:
    quiet_joys: >-
      День твоего рождения и номер на его часах оказываются дружественными числами. Ради таких открытий здесь откладывают ужин.
    science: >-
      Как быстро сложить все числа от одного до десяти? Домработница бьётся над этим между делами и впервые чувствует, что математика красива.

- id: orlin-matematika-s-duratskimi-risunkami
  title: "Математика с дурацкими рисунками"
  author: Бен Орлин
  year: 2018
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [science]
  tags: [thinker, joker, real_world, timeless, funny, thoughtful, ends_well, moderate, no_romance, sure_hit, popular_science, maths_physics]
  annotation: >-
    Учитель Бен Орлин совершенно не умеет рисовать и всё-таки объясняет математику в картинках, с большеголовыми человечками. Он начинает с усложнённых крестиков-ноликов, а дальше выясняет, почему мосты собирают из треугольников, отчего не бывает великанов, кто покупает лотерейные билеты и как врёт статистика. Уравнений почти нет, решать ничего не заставляют. Зато становится понятно, как думают математики и почему на уроках этого обычно не видно.
  hooks:
    science: >-
      С какими трудностями столкнулись строители Звезды Смерти, когда начальство потребовало шар? Глава по геометрии, между прочим.

- id: oruell-1984
  title: "1984"
  author: Джордж Оруэлл
  year: 1949
  original_language: en
  genre: dystopia
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [against_the_system]
  tags: [rebel, quiet_observer, hard_times, future_science, set_in_future, dark, thoughtful, gripping, ends_tragically, moderate, man_lead, much_romance, teen_favourite, classic, note_violence, note_persecution, note_death, note_sexual_content, note_abduction, note_war, note_hunger, note_frightening, note_alcohol, note_suicide_mention, note_sexual_violence, note_child_death, lies, philosophy]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Уинстон Смит служит в Министерстве правды: исправляет старые газеты, чтобы прошлое совпадало с тем, что партия говорит сегодня. В каждой комнате за людьми следит экран, дети доносят на родителей, из языка вычёркивают лишние слова. Уинстон заводит дневник, а потом получает от незнакомой девушки записку с признанием. И то и другое карается смертью. Он верит, что хотя бы до его мыслей и чувств власть добраться не сможет.
  retellings:
    against_the_system: >-
      Когда вчерашний день переписывают каждое утро, сопротивлением становится простая память и право сказать, сколько будет дважды два.

- id: ostin-dovody-rassudka
  title: "Доводы рассудка"
  author: Джейн Остин
  year: 1817
  original_language: en
  genre: romance
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [heartbreak, first_love]
  tags: [quiet_observer, family_home, past_era, real_world, long_ago, warm, moving, ends_well, demanding, woman_lead, much_romance, sure_hit, classic, note_illness, note_death, balls_manors, breakup, parent_expectations]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Восемь лет назад Энн Эллиот послушалась старших и отказала бедному морскому офицеру, которого любила. Теперь ей двадцать семь, тщеславный отец промотал состояние, а родные вспоминают о ней, только когда нужна сиделка. И тут возвращается капитан Уэнтуорт: разбогатевший, обиженный и готовый жениться на ком угодно, кроме неё. Им предстоит встречаться в гостиных и на прогулках и вежливо говорить о пустяках.
  retellings:
    heartbreak: >-
      Энн не разлюбила и не ожесточилась. Она живёт, помогает другим и понемногу учится доверять своему суждению больше, чем разумным советам.
  hooks:
    first_love: >-
      Бывший жених говорит, что едва её узнал, так она изменилась. И он же единственный замечает на прогулке, как она устала.

- id: ostin-emma
  title: "Эмма"
  author: Джейн Остин
  year: 1815
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 16
  length: long
  main_themes: [first_love, comic_trouble]
  tags: [dreamer, among_friends, family_home, past_era, real_world, long_ago, funny, warm, ends_well, demanding, girl_lead, much_romance, sure_hit, classic, note_death, balls_manors, romantic_comedy, girls_friendship]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Эмма Вудхаус красива, умна, богата и замуж не собирается, зато уверена, что прекрасно устраивает чужие браки. Она берёт под крыло простодушную Гарриет, отговаривает её от хорошего жениха и принимается подыскивать получше. Каждый её расчёт оказывается неверным, и говорит ей об этом один только сосед, мистер Найтли. В деревне, где главные события — бал и пикник, у всех свои секреты, и внимательный читатель разгадает их раньше героини.
  retellings:
    first_love: >-
      Эмма читает чужие сердца с полной уверенностью и всегда неправильно, а в собственное заглядывает последней.
    guilt_conscience: >-
      Одна удачная острота на пикнике ранит безобидную соседку. Эмма плачет всю дорогу домой, а наутро идёт к ней.
  hooks:
    comic_trouble: >-
      Она так старательно сватает подруге викария, что тот делает предложение. Ей самой, в карете, откуда не выйти.

- id: ostin-nortengerskoe-abbatstvo
  title: "Нортенгерское аббатство"
  other_titles: ["Нортэнгерское аббатство"]
  author: Джейн Остин
  year: 1817
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [first_love, comic_trouble]
  tags: [dreamer, among_friends, past_era, real_world, long_ago, funny, warm, ends_well, moderate, girl_lead, much_romance, niche, classic, note_death, balls_manors, romantic_comedy, books_writing, satire, girls_friendship]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетняя Кэтрин Морланд обожает страшные романы и впервые едет на курорт в Бат. Там у неё сразу появляются лучшая подруга Изабелла, хвастливый ухажёр и насмешливый знакомый Генри Тилни. Когда семья Генри приглашает её в настоящее старинное аббатство, Кэтрин готовится к потайным ходам и злодействам. Выдуманные ужасы она видит повсюду, а обыкновенной корысти у себя под носом не замечает.
  retellings:
    betrayal: >-
      Изабелла клянётся в вечной дружбе через слово. Кэтрин понадобится время, чтобы начать сравнивать её слова с поступками.
  hooks:
    first_love: >-
      Он разбирается в муслине, дразнит её с серьёзным лицом и тоже читает романы. Скрывать свои чувства Кэтрин не умеет совершенно.
    comic_trouble: >-
      Ночь, буря, гаснет свеча, в старинном шкафу найдена рукопись. Утром выяснится, что это счёт из прачечной.

- id: pelevin-zatvornik-i-shestipalyy
  title: "Затворник и Шестипалый"
  author: Виктор Пелевин
  year: 1990
  original_language: ru
  genre: fairy_tale
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [against_the_system, big_questions]
  tags: [outsider, thinker, journey, magic_nearby, timeless, thoughtful, funny, twist, inspiring, ends_well, moderate, creature_lead, no_romance, sure_hit, note_animal_death, satire, philosophy, absurd]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Шестипалого изгнали из общества за лишние пальцы, и на краю мира он встречает Затворника, который считает светила и утверждает, что миров много. Пока остальные борются за место у кормушки, эти двое перебираются через Стену Мира, беседуют с крысой и упражняются с гайками, сами не зная зачем. Приближается решительный этап, которого все ждут с воодушевлением. Кто такие герои и где они живут, читатель понимает не сразу.
  retellings:
    against_the_system: >-
      Общество здесь устроено просто: чем ближе к кормушке, тем больше уважения. Вопрос, куда всё это движется, задают только изгнанные.
    big_questions: >-
      Откуда мы взялись, что там за стеной и что такое любовь? Двое изгнанников обсуждают это всерьёз, пока остальные заняты обедом.

- id: perelman-zanimatelnaya-fizika
  title: "Занимательная физика"
  author: Яков Перельман
  year: 1913
  original_language: ru
  genre: nonfiction
  age: [11, 16]
  best_age: 13
  length: medium
  main_themes: [science]
  tags: [thinker, real_world, timeless, thoughtful, ends_well, moderate, no_romance, niche, popular_science, classic, note_none, maths_physics, inventions]
  confirmed_by: https://ozonru.cn/product/zanimatelnaya-fizika-1-i-2-zanimatelnaya-mehanika-847509421/?from_sku=847509421&oos_search=false
  annotation: >-
    Яков Перельман задаёт вопросы, которые кажутся детскими, пока не попробуешь ответить. Греет ли шуба? Можно ли поймать пулю рукой и вскипятить воду в бумажной кастрюле? Он разбирает вечные двигатели, обманы зрения и ошибки Жюля Верна с Уэллсом, а попутно показывает, что школьные законы работают на кухне и на улице. Каждая заметка занимает страницу-другую. Книге больше ста лет, в ней ездят на паровозах, но задачи по-прежнему ставят в тупик взрослых.
  hooks:
    science: >-
      Что тяжелее, тонна дерева или тонна железа? Если ты отвечаешь, что одинаково, Перельман уже потирает руки.

- id: peres-reverte-kapitan-alatriste
  title: "Капитан Алатристе"
  author: Артуро Перес-Реверте
  year: 1996
  original_language: es
  series: "Приключения капитана Алатристе"
  genre: adventure
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [swashbuckling]
  tags: [adventurer, protector, past_era, real_world, long_ago, gripping, ends_well, moderate, man_lead, boy_lead, some_romance, niche, note_death, note_violence, note_alcohol, royal_court, antihero]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Мадрид, 1623 год. Отставной солдат Диего Алатристе зарабатывает шпагой и растит Иньиго, сына погибшего товарища. Люди в масках нанимают его припугнуть двух приезжих англичан, а инквизитор тут же поправляет заказ: убить. В тёмном переулке Алатристе в последний миг отводит клинок и наживает врагов, опаснее которых в Испании нет. Рассказывает об этом сам Иньиго, вспоминая таверны, театры и задиристого поэта Кеведо.
  hooks:
    swashbuckling: >-
      Раненый просит пощады для своего спутника, забыв о себе. Наёмнику такое слышать не доводилось, и он разворачивает шпагу против напарника.
    intrigue: >-
      Кто эти двое англичан с простыми фамилиями и почему из-за них не спят королевский секретарь и инквизиция?

- id: peskov-taezhnyy-tupik
  title: "Таёжный тупик"
  author: Василий Песков
  original_language: ru
  genre: memoir
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [survival]
  tags: [outsider, animals_nature, family_home, real_world, last_century, thoughtful, moving, ends_bittersweet, moderate, woman_lead, no_romance, niche, true_story, note_loved_one_death, note_hunger, note_illness, note_animal_death, wilderness, faith, soviet_life]
  confirmed_by: https://beta.livelib.ru/review/3568546-taezhnyj-tupik-vasilij-peskov
  annotation: >-
    В 1978 году лётчики замечают в глухой саянской тайге огород. Так находят староверов Лыковых: отец и четверо взрослых детей больше тридцати лет не видели людей. Они живут без соли и настоящего хлеба, высекают огонь кресалом и ткут одежду из конопли. Журналист Василий Песков год за годом прилетает к ним, записывает историю семьи и всё больше привязывается к младшей, Агафье, которой предстоит решить, уйти к людям или остаться.
  retellings:
    being_different: >-
      Агафью зовут в тёплый дом, к родне и электричеству, а она держится своей избы. Автор с ней не согласен и всё-таки уважает её выбор.
  hooks:
    survival: >-
      Однажды у таёжных отшельников вымерз весь урожай и уцелел единственный колосок ржи. Его сторожили днём и ночью.

- id: petrosyan-dom-v-kotorom
  title: "Дом, в котором…"
  author: Мариам Петросян
  year: 2009
  original_language: ru
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [growing_up, being_different]
  tags: [outsider, dreamer, among_friends, school_life, magic_nearby, uncanny_world, timeless, dark, thoughtful, gripping, ends_bittersweet, demanding, boy_lead, some_romance, teen_favourite, note_child_death, note_death, note_violence, note_bullying, note_illness, note_mental_illness, note_alcohol, note_drugs, note_self_harm, note_suicide, note_neglect, note_sexual_content, note_frightening, note_domestic_abuse, boarding_school, magical_realism, literary_puzzle, mobility, blind_deaf, team_of_friends]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Курильщика выгоняют из образцовой группы интерната для детей-инвалидов за красные кроссовки. Он попадает в четвёртую, к Сфинксу, Слепому и неумолкающему Табаки, и ничего не может понять. Здесь у всех клички, на стенах пишут новости, по ночам рассказывают сказки, а у самого Дома есть изнанка, куда уходят некоторые жильцы. Близится выпуск, которого боятся больше смерти. Объяснять автор ничего не станет: в эту книгу вселяются надолго.
  retellings:
    growing_up: >-
      Мир за забором здесь называют Наружностью и стараются о нём не говорить. Каждому придётся решить, выйти туда или не взрослеть вовсе.
    being_different: >-
      Коляска или слепота в Доме никого не интересуют. Интересно, какую сказку ты расскажешь, когда погасят свет.
  hooks:
    other_world: >-
      Иногда ночной коридор зарастает травой и становится Лесом. Одних туда забрасывает, другие умеют ходить сами.

- id: primachenko-k-sebe-nezhno
  title: "К себе нежно"
  other_titles: ["К себе нежно. Книга о том, как ценить и беречь себя"]
  author: Ольга Примаченко
  year: 2020
  original_language: ru
  genre: nonfiction
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [self_acceptance]
  tags: [real_world, timeless, warm, inspiring, ends_well, easy, woman_lead, no_romance, sure_hit, popular_science, note_dieting, mind]
  confirmed_by: https://stroki.mts.ru/articles/na-puti-k-sebe-tselitelnaya-trilogiya-olgi-primachenko-1318
  annotation: >-
    Журналистка Ольга Примаченко пишет для тех, кто добр ко всем, кроме себя. Глава за главой она говорит о чувствах, которые не надо заслуживать, о теле, усталости, границах и праве отказать, а в конце предлагает задания на месяц. Это личный опыт и дружеский разговор, который не заменяет помощи специалиста. Обращается она к взрослым женщинам, поэтому среди примеров есть развод, дети и деньги, но придирчивый внутренний голос знаком и в шестнадцать.
  retellings:
    self_acceptance: >-
      Необязательно сначала стать лучше, чтобы начать обращаться с собой по-человечески. Отдых и доброе слово положены тебе уже сейчас.
    appearance: >-
      Тело здесь предлагают считать домом, в котором жить всю жизнь: о доме заботятся, с ним не воюют.

- id: robinson-prizvanie
  title: "Призвание"
  other_titles: ["Призвание. Как найти то, для чего вы созданы, и жить в своей стихии"]
  author: Кен Робинсон, Лу Ароника
  year: 2009
  original_language: en
  genre: nonfiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [vocation]
  tags: [dreamer, big_passion, school_life, real_world, timeless, inspiring, thoughtful, ends_well, moderate, no_romance, niche, popular_science, note_illness, mind, parent_expectations, learning_difficulty]
  annotation: >-
    Педагог Кен Робинсон собрал истории людей, в которых школа ничего не разглядела. Непоседу, мешавшую всему классу, отвели в школу танцев, и она стала хореографом «Кошек»; будущий автор «Симпсонов» изрисовывал тетради; Пола Маккартни не взяли в хор. Робинсон ищет общее в этих судьбах: как совпадают способность и страсть, зачем нужны единомышленники и наставник, что делать с чужим неодобрением. Готового теста на профессию здесь нет.
  retellings:
    vocation: >-
      Робинсон предлагает выяснять, в чём именно твой ум, раз уж школа измеряет только один его вид. Примета своего дела простая: за ним пропадает время.

- id: ryazanskiy-mozhno-li-zabit-gvozd
  title: "Можно ли забить гвоздь в космосе"
  other_titles: ["Можно ли забить гвоздь в космосе и другие вопросы о космонавтике"]
  author: Сергей Рязанский
  year: 2019
  original_language: ru
  genre: nonfiction
  age: [11, 16]
  best_age: 12
  length: medium
  main_themes: [space, real_work]
  tags: [thinker, big_passion, real_world, set_today, inspiring, ends_well, easy, man_lead, no_romance, sure_hit, popular_science, true_story, aviation, inventions]
  confirmed_by: http://spbvedomosti.ru/news/gorod/kosmonavt_sergey_ryazanskiy_prezentoval_svoyu_knigu_v_peterburge_/
  annotation: >-
    Космонавт Сергей Рязанский, биолог по образованию, дважды летал на МКС и собрал больше двухсот вопросов, которые ему задавали в соцсетях и письмах. Как попасть в отряд и чему там учат, что чувствуешь на старте, как моются и что едят на станции, сколько за это платят. Ответы короткие и простые, читать можно с любого места. Отдельный раздел написан для школьников, которые всерьёз думают о работе в космонавтике.
  hooks:
    space: >-
      Правда ли космонавты едят борщ из тюбика, есть ли на станции интернет и как там постричься? Отвечает человек, который сам жил на орбите.
    real_work: >-
      Кого берут в космонавты, как их готовят и хорошо ли им платят? Профессия мечты без тумана, вопрос за вопросом.

- id: sabatini-morskoy-yastreb
  title: "Морской ястреб"
  author: Рафаэль Сабатини
  year: 1915
  original_language: en
  genre: adventure
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [swashbuckling]
  tags: [adventurer, rebel, journey, past_era, real_world, long_ago, gripping, ends_well, moderate, man_lead, much_romance, niche, classic, note_death, note_violence, note_abduction, note_persecution, note_discrimination, note_alcohol, note_suicide_mention, pirates, sea, enemies_to_lovers, global_south]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Корнуоллский дворянин сэр Оливер Тресиллиан покрывает младшего брата, убившего человека, и сам попадает под подозрение. Невеста от него отрекается, а брат, боясь разоблачения, устраивает его похищение. После испанской галеры Оливер оказывается у алжирских корсаров и становится грозным Сакр-аль-Баром, Морским ястребом. Через несколько лет он ведёт корабль к родным берегам за местью и ещё не знает, чем придётся рискнуть ради пленницы.
  retellings:
    betrayal: >-
      Оливер молчал, чтобы спасти брата, и брат же его продал. Мысль о мести помогает выжить на галере, но вернёт ли она хоть что-нибудь?
  hooks:
    swashbuckling: >-
      Рыцарь королевы Елизаветы, раб на вёслах, гроза Средиземного моря в тюрбане. Всё это один человек, и он плывёт домой.

- id: safon-ten-vetra
  title: "Тень ветра"
  author: Карлос Руис Сафон
  year: 2001
  original_language: es
  series: "Кладбище Забытых Книг"
  genre: detective
  age: [16, 17]
  best_age: 16
  length: long
  main_themes: [unsolved_mystery, family_secret]
  tags: [dreamer, investigation, real_world, last_century, gripping, dark, twist, moving, ends_well, moderate, boy_lead, much_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_violence, note_sexual_content, note_domestic_abuse, note_persecution, note_war, note_frightening, note_suicide_mention, note_sexual_violence, note_alcohol, books_writing, literary_puzzle, father]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Барселона, 1945 год. Отец приводит десятилетнего Даниеля на Кладбище Забытых Книг, и мальчик выбирает там роман никому не известного Хулиана Каракса. Вскоре выясняется, что человек без лица разыскивает и сжигает все книги этого автора. Подрастая, Даниель вместе с болтливым бродягой Фермином распутывает историю давней запретной любви, и она пугающе напоминает его собственную. За ними следит инспектор, которого боится весь город.
  hooks:
    unsolved_mystery: >-
      Под твоим окном курит незнакомец, точь-в-точь как в романе, который ты читал ночью. В романе это был дьявол.
    family_secret: >-
      Заколоченный особняк, письмо, не дошедшее до адресата, и причина, по которой двоим нельзя было даже смотреть друг на друга.

- id: saks-chelovek-kotoryy-prinyal-zhenu
  title: "Человек, который принял жену за шляпу"
  author: Оливер Сакс
  year: 1985
  original_language: en
  genre: nonfiction
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [science]
  tags: [thinker, big_passion, real_world, last_century, thoughtful, moving, ends_bittersweet, demanding, man_lead, no_romance, niche, popular_science, true_story, short_stories, note_illness, note_mental_illness, note_death, note_child_death, note_drugs, note_violence, note_suicide, note_alcohol, mind, medicine, autism]
  confirmed_by: https://beta.livelib.ru/review/225040-chelovek-kotoryj-prinyal-zhenu-za-shlyapu-oliver-saks
  annotation: >-
    Невролог Оливер Сакс рассказывает о пациентах, чей мозг работает необъяснимо. Музыкант прекрасно видит, но не узнаёт лиц; седой моряк уверен, что ему девятнадцать; молодая женщина перестаёт ощущать собственное тело; близнецы, не умеющие умножать, обмениваются огромными простыми числами. В двадцати четырёх историях много медицинских слов, но врача занимает прежде всего человек: как он приспосабливается и что помогает ему остаться собой.
  retellings:
    illness_disability: >-
      Тесты показывают только, чего человек лишён. Сакс идёт посмотреть на него в саду, за роялем или на сцене и находит то, что цело.
  hooks:
    science: >-
      Профессор подробно описывает предмет с пятью выростами и не может догадаться, что это перчатка. Глаза у него в порядке. Что же сломалось?

- id: sanaev-pokhoronite-menya-za-plintusom
  title: "Похороните меня за плинтусом"
  author: Павел Санаев
  year: 1996
  original_language: ru
  genre: realism
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [unsafe_home]
  tags: [quiet_observer, family_home, real_world, last_century, moving, funny, dark, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, note_domestic_abuse, note_profanity, note_mental_illness, note_illness, note_loved_one_death, note_child_death, note_alcohol, note_suicide_mention, note_animal_death, grandparents, mother, overprotection, soviet_life, step_parent]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Второклассник Саша Савельев живёт у бабушки, которая уверена, что к шестнадцати годам он сгниёт. Она кутает его, лечит от всего сразу, осыпает проклятиями и любит до исступления. Маму к нему пускают редко, и эти часы Саша бережёт как единственное счастье. Сначала его рассказы о купании и прогулках кажутся очень смешными, потом становится видно, что взрослые рвут ребёнка друг у друга, а ему приходится подыгрывать сильнейшему.
  retellings:
    unsafe_home: >-
      Бабушка отдала бы за Сашу жизнь, и она же каждый день его унижает. Любовь не делает такое обращение нормальным, и ребёнок в нём не виноват.

- id: saydz-tsarstvo-lda
  title: "Царство льда"
  author: Хэмптон Сайдз
  year: 2014
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [survival, voyage]
  tags: [protector, adventurer, journey, past_era, real_world, long_ago, gripping, moving, ends_tragically, moderate, man_lead, some_romance, niche, true_story, note_death, note_suicide, note_hunger, note_illness, note_animal_death, note_mental_illness, note_alcohol, polar, sea]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В 1879 году капитан Джордж Делонг ведёт судно «Жаннетта» к Северному полюсу: лучшие географы уверяют, что за поясом льдов лежит тёплое открытое море. Карты лгут. Корабль почти два года дрейфует в ледяном плену и тонет, а тридцать три человека остаются за сотни километров от Сибири. Они тащат шлюпки через торосы к дельте Лены. Историк Хэмптон Сайдз рассказывает об этом походе по судовым журналам и письмам, которые жена капитана слала ему наугад.
  hooks:
    survival: >-
      Неделю моряки волокут шлюпки на юг. Потом капитан определяется по солнцу и узнаёт, что лёд всё это время уносил их на север.
    voyage: >-
      Экспедиция с лампами Эдисона и библиотекой на борту плывёт к тёплому морю на полюсе. В него верят знаменитые географы, но его нет.

- id: sepulveda-starik-kotoryy-chital
  title: "Старик, который читал любовные романы"
  author: Луис Сепульведа
  year: 1989
  original_language: es
  genre: adventure
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [survival]
  tags: [quiet_observer, animals_nature, real_world, last_century, thoughtful, moving, ends_bittersweet, moderate, man_lead, no_romance, niche, note_death, note_loved_one_death, note_animal_death, note_animal_cruelty, note_violence, note_alcohol, note_sexual_content, global_south, wild_animals, ecology, books_writing, wilderness]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Антонио Хосе Боливар живёт в хижине на краю амазонской сельвы и по слогам читает романы о несчастной любви, которые дважды в год привозит ему зубной врач. Лес он знает как никто: его учили индейцы шуар. Когда заезжий охотник убивает детёнышей ягуара и самка начинает мстить людям, толстый мэр заставляет старика идти по её следу. Ему предстоит поединок со зверем, которого он понимает и уважает больше, чем своих спутников.
  hooks:
    survival: >-
      Ливень, ночь, старик лежит под перевёрнутым каноэ, а по днищу над ним ходит ягуар.

- id: setterfild-trinadtsataya-skazka
  title: "Тринадцатая сказка"
  author: Диана Сеттерфилд
  year: 2006
  original_language: en
  genre: detective
  age: [16, 17]
  best_age: 16
  length: long
  main_themes: [family_secret, unsolved_mystery]
  tags: [quiet_observer, investigation, family_home, real_world, last_century, gripping, dark, twist, ends_bittersweet, moderate, woman_lead, no_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_suicide, note_self_harm, note_sexual_violence, note_mental_illness, note_neglect, note_domestic_abuse, note_violence, note_illness, twins, books_writing, balls_manors, sibling_loss]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Знаменитая писательница Вида Винтер всю жизнь лгала журналистам о своём прошлом, а перед смертью зовёт в биографы тихую дочь букиниста Маргарет Ли. Её рассказ ведёт в запущенную усадьбу Анджелфилд, где росли одичавшие девочки-близнецы, пропала гувернантка и случился пожар. Маргарет проверяет каждое слово и чувствует, что в истории кого-то не хватает. У неё есть и своя причина слушать про близнецов затаив дыхание.
  hooks:
    family_secret: >-
      Старуха говорит о своём детстве то они, то мы и лишь с какого-то дня начинает говорить я. Следи за местоимениями.
    unsolved_mystery: >-
      На обложке обещано тринадцать сказок, а внутри их двенадцать. Недостающую читатели ждут уже десятки лет.

- id: sharapova-neuderzhimaya
  title: "Неудержимая. Моя жизнь"
  other_titles: ["Неудержимая"]
  author: Мария Шарапова
  year: 2017
  original_language: en
  genre: memoir
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [sport, rivalry]
  tags: [rebel, big_passion, new_school_moving, real_world, set_today, inspiring, ends_well, easy, girl_lead, woman_lead, some_romance, niche, true_story, note_illness, note_bullying, father, fame, failure]
  confirmed_by: http://m.sport-express.ru/tennis/wta/reviews/neuderzhimaya-vyhodit-v-svet-sharapova-predstavila-avtobiografiyu-1308051/
  annotation: >-
    Шестилетняя Маша Шарапова прилетает из Сочи во Флориду с отцом, у которого семьсот долларов и уверенность, что дочь станет лучшей теннисисткой мира. Английского они не знают, маме не дают визу, в академии девочка младше и беднее всех. Шарапова вспоминает бесконечные корзины мячей, финал Уимблдона в семнадцать лет, соперничество с Сереной Уильямс, операцию на плече и дисквалификацию за мельдоний, о которой рассказывает свою версию.
  retellings:
    sport: >-
      Своим главным талантом Шарапова считает то, что ей не надоедает: бить по мячу в тысячный раз так же внимательно, как в первый.
    rivalry: >-
      Одной и той же сопернице можно проигрывать годами, злиться на это и всё равно каждый раз выходить на корт за победой.
    emigration: >-
      Два года без мамы, чужой язык и один диван на двоих с отцом: у красивой истории успеха очень одинокое начало.

- id: shreyer-krov-pot-i-pikseli
  title: "Кровь, пот и пиксели"
  other_titles: ["Кровь, пот и пиксели. Обратная сторона индустрии видеоигр"]
  author: Джейсон Шрейер
  year: 2017
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [games, real_work]
  tags: [dreamer, big_passion, real_world, set_today, gripping, thoughtful, ends_well, moderate, no_romance, sure_hit, true_story, short_stories, note_none, hackers, business, failure]
  confirmed_by: http://www.knigoobzor.ru/nazhmi-reset-igri
  annotation: >-
    Журналист Джейсон Шрейер расспросил около сотни разработчиков и рассказал, как на самом деле делались десять игр, от третьего «Ведьмака» до Stardew Valley. Студия на грани закрытия просит денег у игроков, долгожданная Diablo III не запускается в день выхода, одиночка годами перерисовывает свою ферму. Сроки горят у всех, люди ночуют на работе, а одна из десяти игр так и не выйдет. Главы можно читать в любом порядке.
  retellings:
    real_work: >-
      Делать игры совсем не то же, что играть: месяцы труда летят в корзину, сроки срываются, и чудом выглядит любая игра, которая всё-таки вышла.
  hooks:
    games: >-
      Код, музыку, каждый кустик и каждую реплику в Stardew Valley сделал один человек. Через четыре с половиной года он уже не понимал, хороша ли игра вообще.

- id: shreyer-nazhmi-reset
  title: "Нажми Reset"
  other_titles: ["Нажми Reset. Как игровая индустрия рушит карьеры и дает второй шанс"]
  author: Джейсон Шрейер
  year: 2021
  original_language: en
  genre: nonfiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [games, real_work]
  tags: [big_passion, real_world, set_today, thoughtful, ends_bittersweet, moderate, no_romance, niche, true_story, hackers, business, failure]
  confirmed_by: http://www.knigoobzor.ru/nazhmi-reset-igri
  annotation: >-
    Игра вышла, её хвалят, а студию закрывают. Журналист Джейсон Шрейер выясняет, почему так бывает и куда потом деваются художники, программисты и дизайнеры. Он говорит с создателями BioShock Infinite, Dead Space и Epic Mickey, с сотрудниками компании, которую основал знаменитый бейсболист и которая рухнула, не выплатив зарплату. Одни уходят из профессии, другие собираются с друзьями и делают собственную маленькую игру.
  retellings:
    real_work: >-
      Работа мечты может исчезнуть за одно утреннее собрание, даже если ты всё делал хорошо. Об этом полезно узнать до того, как идти в разработчики.
  hooks:
    games: >-
      Их студию закрыли, и несколько друзей на последние сбережения сели делать игру про подземелье, где враги — патроны. Так появилась Enter the Gungeon.

- id: singkh-kniga-shifrov
  title: "Книга шифров"
  other_titles: ["Книга шифров. Тайная история шифров и их расшифровки"]
  author: Саймон Сингх
  year: 1999
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [science, unsolved_mystery]
  tags: [thinker, investigation, real_world, long_ago, last_century, gripping, thoughtful, ends_well, moderate, no_romance, niche, popular_science, true_story, note_death, note_war, note_suicide, note_violence, note_discrimination, ciphers, hackers, spies, maths_physics, second_world_war]
  confirmed_by: https://theoryandpractice.ru/posts/16163-biblioteka-tp-6-knig-o-kriptografii-shifrakh-i-dramakh-taynopisi
  annotation: >-
    Физик Саймон Сингх рассказывает о поединке, который длится больше двух тысяч лет: одни придумывают шифры, другие их взламывают. От стойкости тайнописи зависит жизнь Марии Стюарт, польские и английские математики бьются над немецкой «Энигмой», индейцы навахо передают приказы на родном языке. Каждый способ объяснён так, что его можно повторить с карандашом, вплоть до того, который сегодня защищает переписку. В конце читателя ждут десять шифровок.
  hooks:
    science: >-
      Как договориться о секретном ключе, если каждое ваше слово подслушивают? Это веками считалось невозможным, а теперь это делает твой телефон.
    unsolved_mystery: >-
      Три листка с числами указывают на клад, зарытый в Виргинии. Прочитать удалось только второй. Остальные напечатаны в книге, можешь попробовать.

- id: skhyutten-zagadka-zhizni
  title: "Загадка жизни и грязные носки Йоса Гротьеса из Дрила"
  author: Ян Паул Схюттен
  year: 2013
  original_language: nl
  genre: nonfiction
  age: [11, 14]
  best_age: 12
  length: short
  main_themes: [science]
  tags: [thinker, animals_nature, real_world, timeless, funny, thoughtful, ends_well, easy, no_romance, niche, popular_science, biology]
  annotation: >-
    Голландец Ян Паул Схюттен берётся объяснить, откуда взялось всё живое, от Большого взрыва до читателя. Почему крошечная инфузория удивительнее любого робота? Как узнали возраст Земли? Что придумал Дарвин, при чём тут гены и что отвечают учёные тем, кто в эволюцию не верит? Автор всё время разговаривает с читателем, дурачится и честно предупреждает, когда ответа пока не знает никто. Главы короткие, рисунков много.
  hooks:
    science: >-
      Ты состоишь из совершенно неживых атомов и при этом живёшь. Как так вышло? В расследовании участвуют звёзды, инфузория и чужие носки.

- id: skott-ayvengo
  title: "Айвенго"
  author: Вальтер Скотт
  year: 1819
  original_language: en
  genre: historical
  age: [12, 16]
  best_age: 13
  length: long
  main_themes: [swashbuckling]
  tags: [protector, adventurer, past_era, real_world, long_ago, inspiring, ends_well, demanding, man_lead, some_romance, niche, classic, school_curriculum, note_death, note_violence, note_abduction, note_discrimination, note_sexual_violence, note_suicide, note_alcohol, knights, royal_court, love_triangle]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Англия, конец двенадцатого века: король Ричард пропал в плену, принц Джон тянется к трону, саксы ненавидят норманнов. Рыцарь Айвенго, изгнанный отцом за любовь к леди Ровене, тайно возвращается из крестового похода и выезжает на турнир без имени. Раненого, его выхаживает еврейка Ревекка, которой вскоре самой понадобится защитник. Начало неторопливое, зато дальше будут осада замка, лесные стрелки и загадочный Чёрный Рыцарь.
  retellings:
    prejudice: >-
      Ревекка лечит тех, кто её презирает, и за это же её судят как колдунью. Благородства в ней больше, чем во всех рыцарях романа.
  hooks:
    swashbuckling: >-
      Неизвестный рыцарь с вырванным дубом на щите вызывает сильнейшего бойца турнира. Острым концом копья, то есть насмерть.

- id: steynbek-k-vostoku-ot-edema
  title: "К востоку от Эдема"
  other_titles: ["На восток от Эдема", "К востоку от рая"]
  author: Джон Стейнбек
  year: 1952
  original_language: en
  genre: realism
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [siblings, big_questions]
  tags: [outsider, family_home, past_era, real_world, long_ago, last_century, thoughtful, moving, ends_bittersweet, demanding, man_lead, boy_lead, some_romance, sure_hit, classic, note_death, note_loved_one_death, note_suicide, note_violence, note_sexual_content, note_sexual_violence, note_neglect, note_alcohol, note_drugs, note_war, note_discrimination, note_illness, note_corporal_punishment, twins, in_shadow, father, mother, philosophy]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Адам Траск приезжает в калифорнийскую долину строить рай для жены, а та стреляет в него и бросает новорождённых близнецов. Мальчики растут, считая мать умершей. Светлого Арона любят все; хмурый Кэл отчаянно добивается отцовской любви и боится, что унаследовал зло. В двух поколениях семьи повторяется история Каина и Авеля, и мудрый слуга-китаец ищет в ней одно слово, от которого зависит, обречён ли человек.
  retellings:
    siblings: >-
      Один сын дарит отцу всё, что заработал, и слышит, что лучше бы он был как брат. Из такой минуты, по Стейнбеку, растёт почти всё зло.
    big_questions: >-
      Дурная кровь ничего не решает: человеку не обещано и не приказано победить зло в себе, но он может.
    family_secret: >-
      Один из близнецов узнаёт, кто их мать, и должен решить, говорить ли об этом брату.

- id: steynbek-o-myshakh-i-lyudyakh
  title: "О мышах и людях"
  author: Джон Стейнбек
  year: 1937
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 15
  length: short
  main_themes: [friendship]
  tags: [protector, outsider, among_friends, hard_times, real_world, last_century, moving, dark, thoughtful, ends_tragically, easy, man_lead, no_romance, sure_hit, classic, note_death, note_loved_one_death, note_animal_death, note_violence, note_discrimination, note_alcohol, friend_loss, rich_and_poor]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    По Калифорнии времён Великой депрессии бредут двое батраков: сметливый Джордж и великан Ленни с разумом ребёнка. Ленни любит гладить всё мягкое и не чувствует своей силы, поэтому им уже приходилось бежать. По вечерам Джордж рассказывает ему про их будущую ферму с кроликами. На новом ранчо мечта вдруг становится почти достижимой, надо только продержаться месяц без беды. Сто страниц, после которых трудно говорить.
  retellings:
    friendship: >-
      Джордж каждый день ворчит, как легко жилось бы ему одному. Но на всём ранчо только этим двоим есть о ком заботиться.
    loneliness: >-
      Старик, чернокожий конюх, хозяйская невестка по очереди выговариваются перед тем, кто ничего не поймёт: больше слушать некому.
    poverty: >-
      Мечта у них крошечная, домик и клочок земли. Для людей с одеялом за спиной и она почти сказка.

- id: stoker-drakula
  title: "Дракула"
  author: Брэм Стокер
  year: 1897
  original_language: en
  genre: horror
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [real_scare]
  tags: [protector, investigation, journey, past_era, uncanny_world, long_ago, scary, dark, gripping, ends_well, demanding, man_lead, woman_lead, some_romance, sure_hit, classic, diary_form, note_death, note_child_death, note_loved_one_death, note_violence, note_frightening, note_abduction, note_mental_illness, note_animal_death, note_suicide_mention, note_drugs, vampires, team_of_friends]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Молодой юрист Джонатан Харкер едет в Трансильванию оформить для графа покупку дома в Лондоне и вскоре понимает, что заперт в замке. Хозяин не ест, не отражается в зеркале и собирается в Англию. Там начинает необъяснимо слабеть Люси, подруга невесты Харкера. Профессор Ван Хелсинг собирает горстку людей, готовых поверить в невозможное. Роман сложен из дневников, писем и газетных вырезок, поэтому читатель догадывается об опасности раньше героев.
  hooks:
    real_scare: >-
      Гость выглядывает ночью из окна замка и видит, как хозяин ползёт по отвесной стене. Головой вниз.

- id: stoun-zhazhda-zhizni
  title: "Жажда жизни"
  author: Ирвинг Стоун
  year: 1934
  original_language: en
  genre: historical
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [art_music, vocation]
  tags: [dreamer, outsider, big_passion, past_era, real_world, long_ago, moving, inspiring, thoughtful, ends_tragically, moderate, man_lead, some_romance, niche, true_story, note_suicide, note_self_harm, note_mental_illness, note_hunger, note_death, note_child_death, note_loved_one_death, note_alcohol, note_sexual_content, note_illness, drawing, failure, unrequited_love]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Винсент Ван Гог не удержался ни в торговцах картинами, ни в проповедниках у шахтёров и в двадцать семь лет начинает учиться рисовать. Ему говорят, что поздно и что таланта нет; верит в него один брат Тео. Роман, написанный по их переписке, ведёт из голландских деревень в Париж импрессионистов и под солнце Арля. Художник голодает, чтобы купить краски, ссорится с Гогеном и работает наперегонки с болезнью.
  retellings:
    vocation: >-
      К двадцати семи годам он провалился во всём, за что брался. Своё дело он узнал по тому, что не смог бросить его и без похвал.
    siblings: >-
      Тео годами шлёт брату деньги и хранит каждое его письмо. Без младшего не было бы картин старшего.
  hooks:
    art_music: >-
      Десять лет от первых корявых фигур до подсолнухов: видно, как человек ищет свой цвет и чего стоит каждый шаг.

- id: strugatskie-piknik-na-obochine
  title: "Пикник на обочине"
  other_titles: ["Сталкер"]
  author: Аркадий Стругацкий, Борис Стругацкий
  year: 1972
  original_language: ru
  genre: science_fiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [unsolved_mystery, big_questions]
  tags: [rebel, adventurer, journey, future_science, last_century, gripping, dark, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, sure_hit, classic, note_death, note_violence, note_alcohol, note_illness, note_frightening, aliens, antihero, father]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Пришельцы побывали на Земле и улетели, оставив Зону, полную смертельных ловушек и непонятных вещей. Рэдрик Шухарт — сталкер: он ползает туда по ночам и продаёт добычу. Надо кормить жену и дочку, которая всё меньше похожа на человека, а вокруг патрули, скупщики и учёные, которые сами мало что понимают. Говорят, в глубине Зоны лежит Золотой шар, исполняющий желания, вот только дорога к нему даром не даётся.
  retellings:
    big_questions: >-
      Что, если нас даже не заметили, а великие загадки — просто мусор, оставшийся после чужой стоянки?
    temptation: >-
      Рэдрик не раз зарекается ходить в Зону, и каждый раз находится причина: деньги, семья, последняя надежда. Цена тоже растёт с каждым разом.
  hooks:
    unsolved_mystery: >-
      Обычный пустырь, ржавые грузовики, тишина. Прежде чем сделать шаг, брось гайку и посмотри, как она полетит.

- id: sveybi-52-upryamye-zhenshchiny
  title: "52 упрямые женщины"
  other_titles: ["52 упрямые женщины. Ученые, которые изменили мир"]
  author: Рэйчел Свейби
  year: 2015
  original_language: en
  genre: nonfiction
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [science]
  tags: [thinker, rebel, big_passion, real_world, last_century, long_ago, inspiring, ends_well, moderate, woman_lead, no_romance, niche, true_story, popular_science, short_stories, note_discrimination, note_death, note_illness, note_persecution, girls_rights, biology, maths_physics, medicine, inventions]
  confirmed_by: https://livelib.ru/review/4709995-52-upryamye-zhenschiny-uchenye-kotorye-izmenili-mir-rejchel-svejbi
  annotation: >-
    Журналистку Рэйчел Свейби возмутил некролог, в котором создательницу ракетных двигателей первым делом похвалили за бефстроганов. В ответ она написала пятьдесят два коротких портрета женщин-учёных, где на первом месте открытия. Её героини объясняют деление ядра, составляют карту океанского дна, пишут первые программы и изобретают кевлар. Многих не пускали в университет и держали без зарплаты, и каждая нашла обходной путь.
  retellings:
    prejudice: >-
      Этим женщинам отказывали в должности и даже в праве войти через главный вход. Имена отказавших забыты, а открытия стоят в учебниках.
  hooks:
    science: >-
      Лаборатория в спальне, инструменты из швейных игл, яйца для опытов выпрошены у фермеров. Так начиналась одна Нобелевская премия.

- id: tang-byt-introvertom
  title: "Быть интровертом. История тихой девушки в шумном мире"
  other_titles: ["Быть интровертом"]
  author: Дебби Танг
  year: 2017
  original_language: en
  genre: memoir
  age: [12, 17]
  best_age: 15
  length: short
  main_themes: [self_acceptance, anxiety]
  tags: [quiet_observer, school_life, family_home, real_world, set_today, warm, funny, ends_well, easy, woman_lead, some_romance, sure_hit, graphic_novel, true_story, note_none, shyness, drawing, books_writing]
  annotation: >-
    Дебби репетирует телефонные звонки, придумывает отговорки от вечеринок и полночи вспоминает, что не так сказала днём. Лучший вечер для неё — дождь, чай и книга. В коротких чёрно-белых комиксах художница рассказывает, как заканчивала учёбу, встретила очень общительного Джейсона и вышла на первую работу, всё время подозревая, что с ней что-то не в порядке. Каждая сценка занимает страницу, и тихие люди узнают себя почти в любой.
  retellings:
    self_acceptance: >-
      После гостей у Дебби садится батарейка, и годами она считает это поломкой. А ей просто нужна своя зарядка: тишина, чай и никого.
    anxiety: >-
      Снаружи девушка спокойно молчит, внутри у неё идёт совещание о том, как она поздоровалась. Нарисованное, оно уже не так пугает.

- id: tekkerey-yarmarka-tshcheslaviya
  title: "Ярмарка тщеславия"
  author: Уильям Теккерей
  year: 1848
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 17
  length: long
  main_themes: [intrigue, temptation]
  tags: [rebel, past_era, among_friends, real_world, long_ago, funny, thoughtful, ends_bittersweet, demanding, woman_lead, much_romance, niche, classic, note_death, note_loved_one_death, note_war, note_neglect, note_alcohol, note_discrimination, note_corporal_punishment, note_suicide_mention, satire, antihero, balls_manors, rich_and_poor, unrequited_love]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Из пансиона выходят две подруги: кроткая Эмилия, у которой есть всё, и сирота Бекки Шарп, у которой только ум и зелёные глаза. Бекки намерена пробиться в высший свет и не стесняется в средствах, Эмилия преданно любит человека, который того не стоит. Разорения, наследства и битва при Ватерлоо не раз поменяют их местами. Теккерей ведёт рассказ как кукольник на ярмарке и насмехается над всеми, включая читателя.
  retellings:
    temptation: >-
      Бекки добирается до самых высоких гостиных и обнаруживает, что там скучно. По дороге она растеряла всех, кто её любил.
  hooks:
    intrigue: >-
      Как блистать в Лондоне, держать выезд и давать обеды, не имея никакого дохода? Бекки Шарп знает способ, и платить будут другие.

- id: tolstoy-voyna-i-mir
  title: "Война и мир"
  author: Лев Толстой
  year: 1869
  original_language: ru
  genre: historical
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [big_questions, war]
  tags: [thinker, dreamer, past_era, hard_times, family_home, real_world, long_ago, thoughtful, moving, ends_bittersweet, demanding, man_lead, girl_lead, much_romance, niche, classic, school_curriculum, note_war, note_death, note_loved_one_death, note_child_death, note_violence, note_suicide, note_illness, note_abduction, note_alcohol, note_animal_death, note_hunger, russian_history, balls_manors, philosophy]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Неуклюжий Пьер Безухов получает огромное наследство и не знает, зачем жить; князь Андрей мечтает о славе; тринадцатилетняя Наташа Ростова ждёт счастья немедленно. За пятнадцать лет им достанутся балы, дуэль, разорванная помолвка, Аустерлиц, Бородино и пожар Москвы. Каждый не раз решит, что всё понял, и ошибётся. Четыре тома пугают только до тех пор, пока не запомнишь, кто кому родня: дальше эти семьи становятся своими.
  retellings:
    big_questions: >-
      Пьер ищет смысл в кутежах, у масонов, в подвиге, а находит в плену, босой, рядом с солдатом, который делится печёной картошкой.
    war: >-
      Юный гусар в первом бою не может поверить, что убить хотят его, которого все так любят. Парадной войны у Толстого нет.
    first_love: >-
      Наташа за несколько дней губит собственное счастье и думает, что жизнь кончена. Впереди у неё ещё два тома.

- id: toulz-dzhentlmen-v-moskve
  title: "Джентльмен в Москве"
  author: Амор Тоулз
  year: 2016
  original_language: en
  genre: historical
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [injustice_repression]
  tags: [protector, thinker, hard_times, among_friends, real_world, last_century, warm, thoughtful, funny, ends_well, moderate, man_lead, some_romance, niche, note_suicide, note_persecution, note_loved_one_death, note_death, note_alcohol, note_sexual_content, soviet_life, russian_history, foster_family, cooking, stalin_terror]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В 1922 году трибунал приговаривает графа Александра Ростова к пожизненному аресту в гостинице «Метрополь»: шаг за дверь означает расстрел. Из роскошного номера его переселяют на чердак. Граф решает не сдаваться обстоятельствам, заводит дружбу с девятилетней Ниной, у которой есть ключ от всех дверей, становится официантом, а потом и приёмным отцом. За окнами проходят тридцать советских лет, увиденных американцем немного сказочно.
  retellings:
    injustice_repression: >-
      У графа отняли имение, город и даже улицу. Манеры, любопытство и умение быть нужным конфисковать не удалось.
  hooks:
    quiet_joys: >-
      Трое друзей три года добывают пятнадцать продуктов, чтобы однажды ночью сварить на гостиничной кухне настоящий буйабес.

- id: uells-voyna-mirov
  title: "Война миров"
  author: Герберт Уэллс
  year: 1898
  original_language: en
  genre: science_fiction
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [apocalypse]
  tags: [quiet_observer, hard_times, journey, future_science, long_ago, gripping, scary, thoughtful, ends_well, moderate, man_lead, no_romance, sure_hit, classic, note_death, note_violence, note_war, note_frightening, note_hunger, note_mental_illness, note_animal_death, note_suicide_mention, note_child_death, aliens, disaster]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    На пустошь под Лондоном падает металлический цилиндр, и зеваки собираются посмотреть, как отвинчивается крышка. Через несколько дней боевые треножники марсиан сжигают тепловым лучом британские батареи, а столица обращается в бегство. Рассказчик, обычный мирный человек, пробирается через опустевшие городки к жене и две недели прячется в развалинах у самого лагеря пришельцев. Это одна из самых первых книг о вторжении из космоса.
  hooks:
    apocalypse: >-
      В пятницу о марсианах шутят за чаем. В понедельник шесть миллионов лондонцев бегут из города по одним и тем же дорогам.
    space: >-
      Они давно рассматривали нас, как мы рассматриваем инфузорий в капле воды. Вести переговоры с инфузориями никто не собирается.

- id: uoker-s-toboy-interesno
  title: "С тобой интересно!"
  other_titles: ["С тобой интересно! Как перестать беспокоиться о том, что о тебе подумают, и найти друзей"]
  author: Бриджит Флинн Уокер
  year: 2021
  original_language: en
  genre: nonfiction
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [anxiety]
  tags: [quiet_observer, school_life, among_friends, real_world, timeless, inspiring, ends_well, easy, no_romance, niche, popular_science, note_mental_illness, shyness, mind, panic]
  annotation: >-
    Психолог Бриджит Флинн Уокер написала руководство для подростков, которым страшно отвечать у доски, здороваться и заговаривать с малознакомыми людьми. Она объясняет, как устроена боязнь чужой оценки и почему та растёт, если всё время уклоняться. Дальше идёт программа по шагам: выписать пугающие ситуации, заметить свои уловки, выстроить лестницу от лёгкого к трудному и проверять опасения небольшими опытами.
  retellings:
    anxiety: >-
      Промолчать и уткнуться в телефон помогает на минуту, а страх от этого крепнет. Начать можно с нижней ступеньки: поздороваться и посмотреть, сбудется ли ужасное.
    loneliness: >-
      Бывает, что друзей нет только потому, что очень страшно подойти. Это навык, и его тренируют понемногу.

- id: van-pelt-neobychayno-umnye-sozdaniya
  title: "Необычайно умные создания"
  author: Шелби Ван Пелт
  year: 2022
  original_language: en
  genre: realism
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [animal_friend, grief]
  tags: [quiet_observer, animals_nature, real_world, magic_nearby, set_today, warm, moving, funny, ends_well, easy, woman_lead, creature_lead, some_romance, sure_hit, note_loved_one_death, note_child_death, note_animal_death, note_suicide_mention, note_neglect, note_drugs, note_alcohol, sea, small_town, vets_zoos, grandparents]
  confirmed_by: https://beta.livelib.ru/review/4366346-neobychajno-umnye-sozdaniya-shelbi-van-pelt
  annotation: >-
    Семидесятилетняя Това по вечерам моет полы в океанариуме: так легче не думать о сыне, который тридцать лет назад пропал в море. Однажды она выпутывает из проводов сбежавшего осьминога Марцелла. Тот умеет читать, невысоко ставит людей и знает о той давней ночи то, чего не знает она. Тем временем в городок приезжает невезучий Кэмерон, ищущий отца. Жить осьминогу осталось недолго, а люди никак не заметят очевидного.
  retellings:
    animal_friend: >-
      Това никому не выдаёт ночных прогулок Марцелла, и он решает отплатить ей тем, на что способен только осьминог.
    grief: >-
      Тридцать лет Това справляется с горем при помощи швабры и никого не хочет обременять. Оказаться кому-то нужной ей всё ещё не поздно.
  hooks:
    family_secret: >-
      Семейную тайну тридцатилетней давности первым разгадывает осьминог. Осталось объяснить её людям, не имея голоса.

- id: vern-deti-kapitana-granta
  title: "Дети капитана Гранта"
  author: Жюль Верн
  year: 1868
  original_language: fr
  genre: adventure
  age: [11, 15]
  best_age: 12
  length: long
  main_themes: [voyage]
  tags: [adventurer, protector, journey, real_world, long_ago, warm, inspiring, ends_well, moderate, boy_lead, man_lead, some_romance, niche, classic, note_death, note_violence, note_abduction, note_animal_death, note_discrimination, sea, father, ciphers, global_south]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    В желудке акулы находят бутылку с размытой запиской: капитан Грант потерпел крушение на тридцать седьмой параллели, а долготу съела вода. Лорд Гленарван берёт на свою яхту детей капитана, Мэри и Роберта, и решает пройти вдоль всей параллели. С ними плывёт географ Паганель, по рассеянности севший не на тот корабль. Впереди Анды, наводнение в пампе, австралийские каторжники и плен в Новой Зеландии, а записка каждый раз читается по-новому.
  hooks:
    voyage: >-
      Широта известна, долгота нет. Значит, придётся обогнуть земной шар, по пути отбив мальчика у кондора и пожив на дереве.
    unsolved_mystery: >-
      Обрывки слов на трёх языках складываются в точный адрес. Потом в другой, такой же точный. Потом в третий.

- id: vestover-uchenitsa
  title: "Ученица"
  other_titles: ["Ученица. Предать, чтобы обрести себя"]
  author: Тара Вестовер
  year: 2018
  original_language: en
  genre: memoir
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [unsafe_home, parents_conflict]
  tags: [outsider, thinker, family_home, school_life, real_world, set_today, gripping, inspiring, dark, thoughtful, ends_bittersweet, moderate, girl_lead, some_romance, sure_hit, true_story, note_domestic_abuse, note_violence, note_neglect, note_illness, note_mental_illness, note_animal_death, note_animal_cruelty, note_discrimination, note_loved_one_death, father, faith, girls_rights, parent_expectations]
  confirmed_by: https://beta.livelib.ru/review/3633259-uchenitsa-predat-chtoby-obresti-sebya-tara-vestover
  annotation: >-
    Тара растёт в горах Айдахо без школы и врачей: отец ждёт конца света и заставляет детей разбирать металлолом, мать лечит ожоги травами. Старший брат выкручивает ей руки, а дома делают вид, что ничего не было. По купленному учебнику Тара сама готовится к экзамену и в семнадцать лет впервые входит в аудиторию. Учёба доведёт её до Кембриджа, но чем больше она понимает, тем труднее возвращаться к родным, которых она всё ещё любит.
  retellings:
    unsafe_home: >-
      Таре столько раз повторяли, будто ей померещилось, что она перестала верить себе. Выход начинается с записи в дневнике: это было, и это не игра.
    parents_conflict: >-
      Можно любить родителей, скучать по ним и всё же не согласиться на мир, ради которого нужно отречься от собственной памяти.
    vocation: >-
      Девушка, не слышавшая о Холокосте до первого курса, становится историком. Спросить о непонятном при всех было стыдно и необходимо.

- id: vodolazkin-aviator
  title: "Авиатор"
  author: Евгений Водолазкин
  year: 2016
  original_language: ru
  genre: realism
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [time_travel, guilt_conscience]
  tags: [quiet_observer, hard_times, real_world, future_science, last_century, set_today, thoughtful, moving, twist, ends_bittersweet, moderate, man_lead, some_romance, niche, diary_form, note_persecution, note_violence, note_death, note_loved_one_death, note_sexual_violence, note_sexual_content, note_illness, note_hunger, note_alcohol, russian_history, stalin_terror, literary_puzzle, faith]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Иннокентий Платонов приходит в себя в больнице, ничего не помня, и по совету врача записывает всё, что всплывает: дачу в Сиверской, первые аэропланы, девушку Анастасию, Соловки. Он ровесник века, а на упаковке таблеток стоят девяностые годы. Пока газеты делают из него сенсацию, он пытается сохранить то, чего нет в учебниках: звуки и запахи своего времени. И подбирается к воспоминанию, которого боится.
  retellings:
    guilt_conscience: >-
      Можно быть жертвой страшного времени и всё-таки иметь собственную вину. Иннокентий отказывается списывать её на эпоху.
    injustice_repression: >-
      Донос соседа, обыск, лагерь на островах: страшное время складывается из поступков отдельных людей.
  hooks:
    time_travel: >-
      Он помнит, как звучал Петербург до революции, на вид ему тридцать, а за окном палаты 1999 год.

- id: vuychich-zhizn-bez-granits
  title: "Жизнь без границ"
  other_titles: ["Жизнь без границ. Путь к потрясающе счастливой жизни"]
  author: Ник Вуйчич
  year: 2010
  original_language: en
  genre: memoir
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [illness_disability, self_acceptance]
  tags: [outsider, joker, big_passion, real_world, set_today, inspiring, warm, ends_well, easy, man_lead, boy_lead, no_romance, sure_hit, true_story, note_illness, note_suicide, note_bullying, note_sexual_violence, note_death, mobility, faith, visible_difference]
  confirmed_by: https://beta.livelib.ru/review/272162-zhizn-bez-granits-put-k-potryasayusche-schastlivoj-zhizni-nik-vujchich
  annotation: >-
    Австралиец Ник Вуйчич родился без рук и ног. Он учился в обычной школе, терпел взгляды и насмешки, в детстве дошёл до отчаяния, а потом обнаружил, что его рассказ о себе нужен другим. Теперь он плавает, катается на сёрфе и выступает по всему миру. Воспоминания перемешаны с советами, шутками над собственным телом и историями людей, которых он встретил. Автор глубоко верующий человек и много говорит о Боге.
  retellings:
    illness_disability: >-
      Чтобы подняться с пола, Ник упирается лбом в книгу и понемногу выпрямляется. Он показывает это со сцены, потому что с первого раза не выходило и у него.
    self_acceptance: >-
      Мальчик каждый вечер молился о руках и ногах. Тело осталось прежним, а жить стало можно, когда он первым заговорил с одноклассниками.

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
  tags: [protector, journey, hard_times, real_world, last_century, gripping, moving, dark, ends_bittersweet, moderate, man_lead, some_romance, niche, note_hunger, note_child_death, note_death, note_illness, note_violence, note_neglect, note_sexual_content, note_sexual_violence, note_war, note_animal_death, note_suicide_mention, note_mental_illness, note_alcohol, russian_history, orphanage, road_trip]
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
  tags: [quiet_observer, protector, hard_times, journey, real_world, last_century, gripping, moving, dark, ends_bittersweet, moderate, woman_lead, some_romance, sure_hit, note_persecution, note_death, note_child_death, note_loved_one_death, note_domestic_abuse, note_hunger, note_violence, note_sexual_content, note_sexual_violence, note_animal_death, note_mental_illness, note_alcohol, stalin_terror, mother, ethnic_roots, wilderness]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Зимой 1930 года татарскую крестьянку Зулейху, привыкшую молча служить мужу и свекрови, раскулачивают и отправляют в Сибирь. После полугода в теплушке горстку выживших высаживают на пустом берегу Ангары. Крестьянам, ленинградским интеллигентам и полубезумному профессору предстоит зимовать в землянке под началом коменданта, который застрелил её мужа. Здесь Зулейха родит сына, научится охотиться и впервые станет решать за себя.
  retellings:
    injustice_repression: >-
      Людей выбросили в тайгу как строчки из списка. То, что Зулейха там распрямилась, её заслуга и никак не оправдание тем, кто её сослал.
  hooks:
    survival: >-
      Тридцать человек, несколько пил, один револьвер и сибирская зима впереди. Баржа за ними не вернётся.
