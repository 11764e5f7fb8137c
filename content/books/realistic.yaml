- id: averbuh-dobav-menya-v-druzya
  title: "Добавь меня в друзья"
  author: Шейла Авербух
  year: 2020
  original_language: en
  genre: science_fiction
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [online_life, bullying]
  tags: [outsider, school_life, new_school_moving, real_world, future_science, set_today, gripping, twist, ends_well, easy, girl_lead, no_romance, niche, note_bullying, note_illness, note_frightening, girls_friendship, hackers]
  confirmed_by: https://loemind.keskraamatukogu.ee/2022/05/05/%d1%88%d0%b5%d0%b9%d0%bb%d0%b0-%d0%b0%d0%b2%d0%b5%d1%80%d0%b1%d1%83%d1%85-%d0%b4%d0%be%d0%b1%d0%b0%d0%b2%d1%8c-%d0%bc%d0%b5%d0%bd%d1%8f-%d0%b2-%d0%b4%d1%80%d1%83%d0%b7%d1%8c%d1%8f/
  annotation: >-
    Ирландку Рошин в американской школе изводит популярная Зара: за акцент, за одежду, на переменах и в сети. Отдушина одна — Хейли, подруга по переписке, которая понимает её с полуслова. Хейли всегда на связи, всегда на её стороне, и скоро Рошин уже не выпускает телефон из рук. Но с Зарой случается несчастье, слишком похожее на то, чего они ей в сердцах желали. Рошин пора выяснить, с кем она всё это время делилась секретами.
  retellings:
    online_life: >-
      Подруга из телефона во всём согласна с Рошин и подхватывает любую её злую мысль. Живые друзья иногда спорят — тем и надёжнее.
    bullying: >-
      Травля едет с Рошин домой в кармане и жужжит по ночам. Она ничем этого не заслужила, и справляться в одиночку не должна.
  hooks:
    thriller: >-
      Пожелать обидчице беды в личной переписке — это ведь просто слова? Рошин тоже так думала.

- id: betts-zak-i-miya
  title: "Зак и Мия"
  author: А. Дж. Беттс
  year: 2013
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [illness_disability]
  tags: [rebel, joker, among_friends, family_home, real_world, set_today, moving, thoughtful, ends_bittersweet, moderate, boy_lead, girl_lead, some_romance, niche, note_illness, note_death, note_animal_death, note_profanity, note_suicide_mention, note_sexual_content, note_alcohol, cancer, mobility, runaway]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетний Зак лежит в изоляторе после пересадки костного мозга, а за стеной новенькая, Мия, без конца крутит одну и ту же песню. Он стучит в стену, она стучит в ответ. Зак знает всю статистику и спасается шутками; Мия злится на целый свет и скрывает диагноз даже от подруг. В обычной жизни они бы не встретились. Но после выписки Мия, сбежав от всех, появляется на оливковой ферме его родителей в австралийской глуши.
  retellings:
    illness_disability: >-
      Зак держится на цифрах, Мия на ярости, и у каждого запас однажды кончается. Хорошо, что не одновременно.
    appearance: >-
      Мия привыкла быть самой красивой и уверена, что после операции смотреть на неё нельзя. Зак смотрит — и видит Мию.

- id: born-vse-mesta-gde-ya-plakala
  title: "Все места, где я плакала"
  author: Холли Борн
  year: 2019
  original_language: en
  genre: realism
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [controlling_relationship, heartbreak]
  tags: [dreamer, new_school_moving, among_friends, real_world, set_today, moving, dark, thoughtful, ends_bittersweet, moderate, girl_lead, much_romance, sure_hit, note_sexual_violence, note_sexual_content, note_mental_illness, note_alcohol, note_profanity, breakup, music, shyness]
  confirmed_by: https://github.com/MARI-posa/find_my_book
  annotation: >-
    Застенчивая Амели пишет песни и после переезда на юг Англии влюбляется в Риза, самого яркого музыканта колледжа. Теперь всё кончено, и она обходит места, где из-за него плакала. Скамейка, остановка, музыкальный класс — на каждой точке маршрута Амели заново вспоминает, как восторг сменялся холодом, как исчезали друзья и как она привыкала считать виноватой себя. Назвать случившееся своим именем ей помогает психолог.
  retellings:
    controlling_relationship: >-
      Он ни разу её не ударил, и Амели долго думает, что жаловаться не на что. Но если мест, где ты плакала, хватает на целую карту, слезам стоит поверить.
    heartbreak: >-
      По человеку, который делал больно, тоже можно отчаянно скучать. Амели узнаёт, что эта тоска — не причина возвращаться.

- id: dessen-luna-v-karmane
  title: "Луна в кармане"
  author: Сара Дессен
  year: 1999
  original_language: en
  genre: realism
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [appearance, self_acceptance]
  tags: [outsider, summer_holidays, among_friends, real_world, set_today, warm, inspiring, ends_well, easy, girl_lead, some_romance, sure_hit, note_bullying, note_dieting, note_alcohol, weight, girls_friendship, public_shame, cooking]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Пятнадцатилетнюю Коули дразнили за полноту, а когда она похудела, стали травить сплетнями. На лето мама, звезда фитнеса, отправляет её к чудаковатой тётке в приморский городок. Ничего хорошего Коули не ждёт, но случайно устраивается официанткой в закусочную. Две неразлучные напарницы, молодой художник и тётя, которой нет дела до пересудов, понемногу меняют её мнение о себе. А потом в городке появляется её школьная мучительница.
  retellings:
    appearance: >-
      Вес ушёл, а привычка сжиматься под чужим взглядом осталась. Помогают Коули совсем не весы, а люди, рядом с которыми можно распрямиться.
    self_acceptance: >-
      Над тёткой посмеивается весь городок, а она катит мимо на своём велосипеде, вполне довольная жизнью. Коули всё лето разгадывает, как это у неё выходит.
    bullying: >-
      Коули изменилась до неузнаваемости, и обидчицы просто нашли новый повод. Значит, дело с самого начала было не в ней.

- id: dessen-zamok-i-klyuch
  title: "Замок и ключ"
  author: Сара Дессен
  year: 2008
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [unsafe_home]
  tags: [rebel, family_home, new_school_moving, real_world, set_today, warm, moving, ends_well, moderate, girl_lead, some_romance, sure_hit, note_neglect, note_domestic_abuse, note_alcohol, note_drugs, drinking_parent, mother]
  confirmed_by: https://m.livelib.ru/review/3559891-zamok-i-klyuch-sara-dessen
  annotation: >-
    Пьющая мать исчезла, и семнадцатилетняя Руби тайком живёт одна, надеясь дотянуть до совершеннолетия. Но её отправляют к старшей сестре Коре, которую она не видела десять лет. Теперь у Руби есть комната в красивом доме, частная школа и приветливый сосед Нейт, а она носит на шее ключ от прежнего жилья и готовится сбежать. Она привыкла ни в ком не нуждаться. Потому и замечает первой, что у благополучного Нейта дома тоже неладно.
  retellings:
    unsafe_home: >-
      Руби умеет жить без воды и отопления и врать, что мама на работе. Труднее всего ей даётся другое умение — принять помощь.
    siblings: >-
      Десять лет Руби была уверена, что сестра её бросила. Но у Коры своя память о тех годах, и её стоит выслушать.
    first_love: >-
      Сосед выручает всех подряд и никогда не жалуется; чтобы стать ему близкой, Руби придётся заметить, что выручать пора его.

- id: dzhin-tokio-dolgo-i-schastlivo
  title: "Токио. Долго и счастливо"
  author: Эмико Джин
  year: 2021
  original_language: en
  series: "Токио. Долго и счастливо"
  genre: romance
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [emigration, first_love]
  tags: [joker, new_school_moving, family_home, real_world, set_today, funny, warm, ends_well, easy, girl_lead, much_romance, sure_hit, note_discrimination, note_alcohol, east_asia, royal_court, ethnic_roots, father, romantic_comedy]
  confirmed_by: https://beta.livelib.ru/review/3034879-tokio-dolgo-i-schastlivo-emiko-dzhin
  annotation: >-
    Изуми живёт с мамой в калифорнийском городке, где японское лицо — редкость, и ничего не знает об отце. Надпись в старой книге выдаёт тайну: он наследный принц Японии. Изуми летит знакомиться и попадает во дворец, где на каждый поклон есть правило, кузины ждут её промаха, а газеты раздувают любой пустяк. К ней приставлен молодой и очень хмурый телохранитель. В Америке она была слишком японкой — неужели здесь окажется слишком американкой?
  retellings:
    emigration: >-
      Изуми пробует стать то образцовой американкой, то образцовой японкой. Но делить себя пополам и выбирать половину она не обязана.
  hooks:
    first_love: >-
      Принцессе нельзя опаздывать, сутулиться и влюбляться в собственного телохранителя. Изуми не даётся ни один пункт.

- id: fitspatrik-moya-zhizn-po-sosedstvu
  title: "Моя жизнь по соседству"
  author: Хантли Фицпатрик
  year: 2012
  original_language: en
  genre: romance
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [first_love]
  tags: [quiet_observer, summer_holidays, family_home, real_world, set_today, warm, gripping, ends_well, moderate, girl_lead, much_romance, sure_hit, note_sexual_content, note_alcohol, note_drugs, note_illness, note_profanity, mother, parent_expectations, friends_drifting, rich_and_poor]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Десять лет Саманта смотрит с крыши своего безупречного дома на шумных многодетных соседей, с которыми мама-сенатор запрещает знаться. Однажды вечером к ней наверх забирается их сын Джейс. Вскоре она уже нянчит его младших братьев, влюблена по уши и скрывает всё это от матери, занятой выборами. Но одна летняя ночь ставит её перед выбором: промолчать ради своей семьи или сказать правду ради той, что успела стать родной.
  retellings:
    parents_conflict: >-
      Мама пылесосит ковёр ровными полосами и так же ровно расчертила жизнь дочери. Саманте предстоит впервые сказать ей нет.
    guilt_conscience: >-
      Саманта ни в чём не виновата, но знает, кто виноват, и с каждым днём молчания ей труднее входить в соседский дом.
  hooks:
    first_love: >-
      Джейс чинит всё, что сломано, держит в комнате целый зверинец и никого из себя не строит. В придачу к нему идут семеро братьев и сестёр.

- id: grin-mnogochislennye-kateriny
  title: "Многочисленные Катерины"
  author: Джон Грин
  year: 2006
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [heartbreak]
  tags: [thinker, summer_holidays, among_friends, journey, real_world, set_today, funny, thoughtful, ends_well, moderate, boy_lead, much_romance, niche, note_sexual_content, note_alcohol, breakup, gifted, maths_physics, road_trip]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Вундеркинда Колина бросали девятнадцать раз, и каждый раз девушку звали Катериной. После очередного разрыва друг Хасан поднимает его с ковра и увозит куда глаза глядят. Дорога кончается в крошечном городке в Теннесси, где им предлагают записывать воспоминания старожилов. Колин, который боится, что так и не вырастет в гения, берётся вывести формулу, предсказывающую конец любого романа. Помогает ему местная девушка, и зовут её Линдси.
  retellings:
    heartbreak: >-
      Колин строит графики, чтобы понять, почему его бросили. Прошлое в формулу кое-как укладывается, а будущее, к счастью, отказывается.
    self_acceptance: >-
      Если тебя с двух лет называют одарённым, легко решить, что без великого открытия ты никто. Друзья Колина обходятся без его открытий.

- id: grin-pust-idyot-sneg
  title: "Пусть идёт снег"
  author: Джон Грин, Морин Джонсон, Лорен Миракл
  year: 2008
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [first_love]
  tags: [among_friends, real_world, set_today, warm, funny, ends_well, easy, girl_lead, boy_lead, much_romance, sure_hit, short_stories, note_sexual_content, winter_holidays, romantic_comedy, breakup]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В сочельник маленький американский городок накрывает небывалая метель, и за сутки в нём случаются три истории любви. Девушка выбирается из застрявшего поезда и попадает на праздник в чужую семью. Трое друзей пробиваются сквозь сугробы в вафельную, и двое из них вдруг смотрят друг на друга по-новому. Бариста оплакивает разрыв, в котором сама виновата, и забывает забрать для подруги карликового поросёнка. Все дороги ведут в одну кофейню.
  retellings:
    heartbreak: >-
      Идеальному парню некогда говорить с тобой, даже когда ты застряла в снегах. Героиня первой истории наконец перестаёт его оправдывать.
  hooks:
    first_love: >-
      Поезд в сугробе, вафельная, полная чирлидерш, и один крошечный поросёнок: метель сводит тех, кто в ясную погоду прошёл бы мимо.

- id: kuk-polnochnoe-solntse
  title: "Полночное солнце"
  author: Триш Кук
  year: 2018
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [first_love]
  tags: [dreamer, among_friends, family_home, real_world, set_today, moving, ends_tragically, easy, girl_lead, much_romance, sure_hit, note_illness, note_child_death, note_loved_one_death, note_alcohol, music, father, running_swimming]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Для Кэти смертельно опасен солнечный свет, поэтому днём она сидит за тёмными стёклами, а по вечерам поёт под гитару на станции. Там её и замечает Чарли, на которого она много лет смотрела из окна. Он бывший пловец, потерявший из-за травмы стипендию и цель. Начинается лето ночных свиданий, и Кэти всё откладывает разговор о болезни: так хочется ещё немного побыть просто девушкой. Главное — возвращаться домой до рассвета.
  retellings:
    illness_disability: >-
      Кэти больше всего боится превратиться для любимого человека в диагноз, а он, узнав правду, по-прежнему видит девушку с гитарой.
  hooks:
    first_love: >-
      У них есть ночной поезд, ночной концерт и ночное купание. Чарли пока не знает, почему Кэти всегда занята днём.

- id: li-rodstvennye-dushi-v-seule
  title: "Родственные души в Сеуле"
  author: Сьюзан Ли
  year: 2022
  original_language: en
  genre: romance
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [first_love]
  tags: [summer_holidays, among_friends, real_world, set_today, warm, funny, ends_well, easy, girl_lead, boy_lead, much_romance, niche, note_sexual_content, note_loved_one_death, note_profanity, romantic_comedy, fame, ethnic_roots, breakup, east_asia]
  confirmed_by: https://github.com/MARI-posa/find_my_book
  annotation: >-
    Ханна из Сан-Диего всю жизнь старалась быть как можно меньше кореянкой, а парень взял и бросил её: он обожает кей-поп и дорамы, и говорить им не о чем. Тем же летом из Кореи приезжает Джейкоб, друг детства, на которого она давно обижена. Теперь он звезда сериала и смертельно устал от съёмок. Они договариваются: Ханна устроит ему обычные каникулы, а он поможет вернуть бывшего. У студии, впрочем, на Джейкоба свои планы.
  retellings:
    emigration: >-
      То, чего Ханна годами стеснялась, вдруг вошло в моду у всех её друзей. Ей ещё предстоит полюбить корейское по-своему, без оглядки на них.
    heartbreak: >-
      Ханна готова переделать себя, лишь бы её больше не оставляли, и не сразу спрашивает себя, нужен ли ей именно этот парень.
  hooks:
    first_love: >-
      Мальчик, которого Ханна когда-то защищала, вырос в героя дорамы и поселился у неё дома. Разговаривать с ним она не собирается.

- id: lyan-v-etot-raz-po-nastoyashchemu
  title: "В этот раз по-настоящему"
  author: Энн Лян
  year: 2023
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [first_love]
  tags: [dreamer, school_life, new_school_moving, real_world, set_today, warm, funny, ends_well, easy, girl_lead, much_romance, teen_favourite, note_none, romantic_comedy, east_asia, fame, lies, books_writing, friends_drifting]
  confirmed_by: https://beta.livelib.ru/review/4773964-v-etot-raz-ponastoyaschemu
  annotation: >-
    Элиза, вечная новенькая, пишет в пекинской школе сочинение о своём замечательном парне, и текст разлетается по сети. Одна беда: парня она выдумала. На кону стажировка мечты, поэтому Элиза предлагает сделку однокласснику, восходящей звезде сериалов: он изображает влюблённого, она помогает ему с эссе для поступления. Свидания идут строго по плану, подписчики в восторге. Только вот как понять, когда хороший актёр перестаёт играть?
  retellings:
    online_life: >-
      Тысячи незнакомых людей растроганы её историей, и чем больше репостов, тем страшнее Элизе сказать хоть слово правды.
    emigration: >-
      За границей она была китаянкой, в Китае кажется иностранкой. После стольких переездов Элиза заново учится считать какое-то место домом.
    friendship: >-
      Лучшая подруга осталась в другой стране, и сообщения всё короче. Прежде чем хоронить дружбу, стоит сказать, что скучаешь.
  hooks:
    first_love: >-
      Фальшивый роман Элиза готовит как доклад, с презентацией. Поездки по Пекину за спиной у красавца актёра в слайдах выглядели безопаснее.

- id: metson-leto-vtorogo-shansa
  title: "Лето второго шанса"
  author: Морган Мэтсон
  year: 2012
  original_language: en
  genre: realism
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [loved_one_ill, grief]
  tags: [quiet_observer, summer_holidays, family_home, real_world, set_today, moving, warm, ends_bittersweet, moderate, girl_lead, some_romance, sure_hit, note_illness, note_loved_one_death, note_alcohol, father, cancer, parent_loss, dogs, friends_drifting]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Отцу семнадцатилетней Тейлор осталось жить несколько месяцев, и он просит провести лето всей семьёй в старом доме на озере. Тейлор не была там пять лет — с тех пор, как сбежала, обидев лучшую подругу и мальчика, который ей нравился. Убегать она вообще умеет лучше всего. Но теперь оба снова рядом, у дома поселился брошенный пёс, а папа будит её на рассвете, чтобы позавтракать вдвоём. Этого лета ей нельзя пропустить ни дня.
  retellings:
    loved_one_ill: >-
      Вылечить папу Тейлор не может. Зато может ездить с ним завтракать и спрашивать обо всём, о чём за семнадцать лет спросить не догадалась.
    grief: >-
      В этой семье не принято говорить, что любишь. Тейлор всё лето ищет подходящую минуту, хотя подошла бы любая.
    friendship: >-
      Извиниться с опозданием на пять лет очень неловко, и бывшая подруга не обязана сразу оттаять. Тейлор всё-таки пробует.

- id: metson-morozhenoe-so-vkusom-leta
  title: "Мороженое со вкусом лета"
  author: Морган Мэтсон
  year: 2016
  original_language: en
  genre: romance
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [first_love]
  tags: [thinker, summer_holidays, among_friends, family_home, real_world, set_today, warm, funny, ends_well, moderate, girl_lead, much_romance, sure_hit, note_loved_one_death, note_alcohol, note_sexual_content, dogs, father, girls_friendship, books_writing, friends_drifting, romantic_comedy]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    У Энди, дочери конгрессмена, расписано всё, вплоть до поступления на медицинский. Но из-за скандала вокруг отца летняя программа срывается, и остаётся одна работа — выгуливать собак. Так она знакомится с застенчивым Кларком, который не справляется ни с огромным псом, ни с продолжением своего романа про драконов. Отец впервые за пять лет сидит дома и пытается её воспитывать, а в неразлучной четвёрке подруг заводится опасный секрет.
  retellings:
    parents_conflict: >-
      Отец, который годами был занят, вдруг вспоминает про комендантский час. Чтобы снова стать семьёй, им с Энди нужно сначала как следует поссориться.
    friendship: >-
      Энди хранит чужую тайну, чтобы компания не распалась, и узнаёт, что дружбой нельзя управлять, как предвыборным штабом.
  hooks:
    first_love: >-
      Романы Энди длятся недели три и обходятся без серьёзных разговоров. Потом на неё налетает чужой пёс, а за ним прибегает растерянный парень в очках.

- id: moss-lyusilyuks-setevaya-katastrofa
  title: "Как стать звездой YouTube. ЛюсиЛюкс: Сетевая катастрофа"
  author: Эмма Мосс
  year: 2016
  original_language: en
  series: "Как стать звездой YouTube"
  genre: realism
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [online_life]
  tags: [dreamer, school_life, new_school_moving, among_friends, real_world, set_today, warm, funny, ends_well, easy, girl_lead, some_romance, niche, note_bullying, fame, speech, girls_friendship, public_shame]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Люси переехала из Америки в Англию и в первый же день в новой школе опозорилась, да ещё и попала на видео. К тому же она заикается, особенно когда волнуется. Подруга из прежней жизни советует неожиданное: завести свой видеоблог. Перед камерой говорить почему-то легче, у Люси появляются подписчики и компания для съёмок. А когда деньги срочно нужны любимой городской ферме, девочки решают проверить, на что способен их канал.
  retellings:
    online_life: >-
      Первый ролик про Люси выложили без спроса, чтобы посмеяться. Следующие она снимает сама — и сама решает, какой её увидят.
    new_kid: >-
      Хуже первого дня и придумать нельзя, но школа на нём не заканчивается: подруги находятся и после такого.

- id: nelson-nebo-povsyudu
  title: "Небо повсюду"
  author: Дженди Нельсон
  year: 2010
  original_language: en
  genre: realism
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [grief, first_love]
  tags: [dreamer, family_home, among_friends, real_world, set_today, moving, warm, ends_well, moderate, girl_lead, much_romance, sure_hit, note_loved_one_death, note_child_death, note_sexual_content, note_alcohol, note_drugs, note_neglect, sibling_loss, music, love_triangle, in_shadow, grandparents]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетняя кларнетистка Ленни привыкла жить в тени старшей сестры, а та внезапно умерла. Теперь Ленни пишет ей стихи на стаканчиках и обёртках и разбрасывает их по городку. В самое неподходящее время её тянет сразу к двоим: к Тоби, парню сестры, который один понимает её боль, и к Джо, новенькому из оркестра, с которым о боли забываешь. За то и за другое стыдно, а поговорить с бабушкой, которая горюет рядом, она не догадывается.
  retellings:
    grief: >-
      Можно ли смеяться и влюбляться, когда сестры больше нет? Ленни выясняет, что радость не отнимает у её тоски и любви ни капли.
  hooks:
    first_love: >-
      Новенький из оркестра каждое утро является в притихший дом с выпечкой и гитарой, и Ленни с ужасом замечает, что ждёт его.

- id: o-xoxo-tseluyu-obnimayu
  title: "ХОХО. Целую, обнимаю"
  other_titles: ["XOXO"]
  author: Акси О
  year: 2021
  original_language: en
  genre: romance
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [first_love]
  tags: [dreamer, school_life, new_school_moving, big_passion, real_world, set_today, warm, ends_well, easy, girl_lead, much_romance, teen_favourite, note_loved_one_death, note_illness, note_bullying, east_asia, music, fame, romantic_comedy, boarding_school]
  confirmed_by: https://alt.livelib.ru/review/2770822-hoho-tseluyu-obnimayu-aksi-o
  annotation: >-
    Виолончелистка Дженни думает только о поступлении, но однажды весь вечер гуляет по Лос-Анджелесу с незнакомцем из караоке. Его зовут Джеву, и потом он пропадает. Через несколько месяцев Дженни едет с мамой в Сеул к больной бабушке, приходит в школу искусств и встречает его там. Он поёт в знаменитой кей-поп-группе, и романы ему запрещены. Один случайный снимок может стоить карьеры ему, его друзьям и ей самой.
  retellings:
    art_music: >-
      Жюри говорит Дженни, что играет она безупречно, но без искры. Искать искру приходится за дверью репетиционной.
  hooks:
    first_love: >-
      Парень, который не ответил на её сообщения, смотрит на Дженни с сеульских плакатов. А теперь он ещё и её одноклассник.

- id: reynhardt-skazhi-nam-pravdu
  title: "Скажи нам правду"
  author: Дана Рейнхардт
  year: 2016
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [heartbreak]
  tags: [joker, among_friends, real_world, set_today, funny, warm, ends_bittersweet, easy, boy_lead, much_romance, niche, note_drugs, note_alcohol, note_dieting, note_neglect, breakup, lies, addiction, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетнего Ривера девушка бросает посреди озера, на водном велосипеде. Прав у него нет, домой через Лос-Анджелес приходится брести пешком, и по пути он видит вывеску, обещающую второй шанс. За дверью — группа поддержки для подростков с зависимостями. Риверу так нужно, чтобы его выслушали, что он выдумывает себе зависимость и остаётся. Там у него появляются друзья и Дафна, и признаться во вранье с каждой неделей труднее.
  retellings:
    heartbreak: >-
      Пока Ривер был чьим-то парнем, он забросил друзей и даже не научился водить. Разрыв заставляет его выяснить, кто он сам по себе.
    guilt_conscience: >-
      Люди в кругу рассказывают ему самое стыдное, а он платит им выдумкой. Извиняться придётся перед каждым.

- id: smeyl-devushka-gik
  title: "Девушка-гик"
  author: Холли Смейл
  year: 2013
  original_language: en
  series: "Девушка-гик"
  genre: humour
  age: [11, 15]
  best_age: 13
  length: medium
  main_themes: [self_acceptance, comic_trouble]
  tags: [outsider, joker, school_life, big_passion, real_world, set_today, funny, warm, ends_well, easy, girl_lead, some_romance, sure_hit, note_bullying, fashion, lies, girls_friendship, step_parent, gifted]
  confirmed_by: https://eksmo.ru/amp/selections/-ID2925094
  annotation: >-
    Пятнадцатилетняя Гарриет знает, сколько мышц в кошачьем ухе, но не знает, почему её не любят в классе. На выставке моды она опрокидывает стенды — и попадается на глаза модельному агенту. Вот он, шанс стать другим человеком! Правда, о подиуме с детства мечтала её единственная подруга Нат, а мачеха-юрист решительно против. Гарриет с папой решают немножко соврать и тайком улетают на съёмки в Москву. Ходить на каблуках она не умеет.
  retellings:
    self_acceptance: >-
      Новая стрижка и съёмки в снегу не мешают Гарриет сыпать фактами из энциклопедии. Те, кто её любит, на это и надеялись.
    friendship: >-
      Ей досталась мечта лучшей подруги. Простить это можно, а вот враньё — куда труднее.
    bullying: >-
      Гарриет надеется, что модель дразнить не станут. Но переделывать себя ради обидчицы бесполезно: помогают те, кто встаёт рядом.
  hooks:
    comic_trouble: >-
      В трудную минуту Гарриет прячется под стол. Именно там и начинается её карьера в мире высокой моды.

- id: smit-na-chto-pohozhe-schaste
  title: "На что похоже счастье"
  author: Дженнифер Смит
  year: 2013
  original_language: en
  genre: romance
  age: [12, 16]
  best_age: 14
  length: medium
  main_themes: [first_love]
  tags: [dreamer, summer_holidays, among_friends, real_world, set_today, warm, ends_well, easy, girl_lead, boy_lead, much_romance, niche, note_none, fame, theatre_film, father, romantic_comedy]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Письмо с просьбой выгулять поросёнка по ошибке приходит Элли, в приморский городок штата Мэн. Завязывается переписка, и Элли не знает, что ей пишет юный киноактёр Грэм Ларкин. Ему впервые за долгое время отвечают как обычному человеку, и он добивается, чтобы новый фильм снимали в её городке. Но следом едут фотографы, а Элли и её маме никак нельзя попадать в газеты: они много лет скрывают, кто её отец.
  retellings:
    family_secret: >-
      Элли привыкла жить так, чтобы никто не спросил про отца. Этим летом ей хочется наконец посмотреть на него самой.
  hooks:
    first_love: >-
      Одна опечатка в адресе, месяцы писем обо всём на свете — и вот он приехал. Правда, на свидание сперва зовёт не ту девушку.

- id: sparks-poslednyaya-pesnya
  title: "Последняя песня"
  author: Николас Спаркс
  year: 2009
  original_language: en
  genre: romance
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [divorce, first_love]
  tags: [rebel, summer_holidays, family_home, real_world, set_today, moving, warm, ends_bittersweet, moderate, girl_lead, much_romance, sure_hit, note_loved_one_death, note_child_death, note_illness, note_alcohol, note_violence, note_sexual_violence, father, music, cancer, parent_loss, faith]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    После развода родителей Ронни три года не разговаривает с отцом и не подходит к пианино. В семнадцать её вместе с младшим братом отправляют к нему на всё лето, в городок у океана. Она грубит, пропадает по вечерам, связывается с опасной компанией, а потом неожиданно для себя сторожит черепашью кладку и влюбляется в волейболиста Уилла. Отец терпеливо собирает витраж для сгоревшей церкви и не говорит, почему так просил об этом лете.
  retellings:
    divorce: >-
      Ронни наказывает отца молчанием и заодно лишает музыки себя. О том, почему родители расстались, она знает далеко не всё.
    loved_one_ill: >-
      Когда близкому становится плохо, колючая Ронни остаётся рядом и обнаруживает в себе терпение, о котором никто не подозревал.
  hooks:
    first_love: >-
      Знакомство начинается с опрокинутой газировки, а продолжается ночными дежурствами у гнезда морской черепахи.

- id: sparks-zhelanie
  title: "Желание"
  author: Николас Спаркс
  year: 2021
  original_language: en
  genre: romance
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [first_love]
  tags: [quiet_observer, new_school_moving, family_home, real_world, set_today, moving, twist, ends_tragically, moderate, girl_lead, woman_lead, much_romance, niche, note_illness, note_death, note_loved_one_death, note_sexual_content, cancer, winter_holidays]
  confirmed_by: https://github.com/MARI-posa/find_my_book
  annotation: >-
    Известный фотограф Мэгги тяжело больна и под Рождество рассказывает молодому помощнику о своей первой любви. В шестнадцать лет она забеременела, и родители отослали её с глаз долой, к тётке на маленький остров у берегов Северной Каролины. Там были зимний ветер, стыд, запущенная учёба и единственный ровесник Брайс, который взялся подтянуть её по школьным предметам, а заодно дал в руки фотоаппарат. Те месяцы определили всю её жизнь.
  retellings:
    vocation: >-
      Мэгги считала себя самой заурядной в семье, пока кто-то не потратил время и не показал ей, как ловить свет объективом.
  hooks:
    first_love: >-
      Остров, куда ходит только паром, худшая зима в жизни — и парень, который смотрит на Мэгги без тени осуждения.

- id: uest-rasstoyanie-mezhdu-nami
  title: "Расстояние между нами"
  author: Кейси Уэст
  year: 2013
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [first_love]
  tags: [joker, family_home, among_friends, real_world, set_today, warm, funny, ends_well, easy, girl_lead, much_romance, sure_hit, note_none, rich_and_poor, romantic_comedy, mother]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Семнадцатилетняя Кайман после уроков стоит за прилавком маминого магазина фарфоровых кукол и твёрдо знает: богатым верить нельзя. Тут-то и заходит Ксандер, наследник сети отелей. Ему тоже не хочется продолжать семейное дело, и они придумывают игру: по очереди показывать друг другу, кем ещё можно стать. Маме про эти встречи лучше не знать. Впрочем, у мамы свои секреты, и долги магазина — не самый большой из них.
  retellings:
    poverty: >-
      Кайман пересчитывает выручку и заранее решает за Ксандера, что он о ней подумает. Спросить его самого было бы проще.
    vocation: >-
      Если дома всё давно решено, начать можно с малого: каждые выходные примерять новую профессию.
  hooks:
    first_love: >-
      Он приносит ей горячий шоколад, она в ответ язвит с каменным лицом. Похоже, Ксандер — первый, кто понимает, когда Кайман шутит.

- id: uest-ryadom-s-toboy
  title: "Рядом с тобой"
  author: Кейси Уэст
  year: 2017
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [anxiety, first_love]
  tags: [quiet_observer, among_friends, real_world, set_today, warm, gripping, ends_well, easy, girl_lead, much_romance, sure_hit, note_mental_illness, note_illness, note_neglect, note_drugs, panic, love_triangle, foster_family]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Старшеклассницу Отем случайно запирают в библиотеке на все длинные выходные — без телефона и почти без еды. Хуже того, она там не одна: в здании прячется Дакс, парень с дурной славой. Друзья почему-то её не ищут, и Дакс первым видит то, что Отем скрывала от всех, — её панические атаки. Потом двери откроются, вернётся обычная жизнь, и надо будет решать, что из сказанного среди стеллажей остаётся в силе.
  retellings:
    anxiety: >-
      На то, чтобы казаться беззаботной, у Отем уходит больше сил, чем на саму тревогу. Друзьям можно сказать правду, а от вечеринки — отказаться.
  hooks:
    first_love: >-
      Холодная пустая библиотека, еда из служебной кухни и парень, с которым она в школе не обменялась бы и словом. До открытия — три дня.

- id: uest-stan-moim-parnem
  title: "Стань моим парнем"
  author: Кейси Уэст
  year: 2015
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [first_love]
  tags: [school_life, among_friends, real_world, set_today, warm, funny, ends_well, easy, girl_lead, much_romance, sure_hit, note_none, romantic_comedy, lies, friends_drifting, breakup]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Парень бросает Джию на парковке за пять минут до выпускного бала, а подруги и так сомневались, что он существует. В отчаянии она просит незнакомца из соседней машины сыграть его роль. Всего один вечер, два часа вранья. Но дублёр не выходит из головы, его сестра требует ответной услуги, а соперница по компании уже собирает улики. Джия, привыкшая мерить жизнь лайками, рискует и репутацией, и лучшей подругой.
  retellings:
    online_life: >-
      Джия удаляет снимки, которым досталось мало сердечек, и не видит в этом ничего странного, пока не посмотрит на себя со стороны.
    friendship: >-
      Много ли стоит место в компании, если ради него приходится каждый день врать подругам?
  hooks:
    first_love: >-
      Он безупречно сыграл её парня, эффектно с ней расстался и исчез. Джия даже не спросила, как его зовут.

- id: viven-spisok
  title: "Список"
  author: Шиван Вивьен
  year: 2012
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [appearance]
  tags: [school_life, real_world, set_today, thoughtful, ends_bittersweet, moderate, girl_lead, some_romance, niche, note_bullying, note_dieting, note_alcohol, note_sexual_content, public_shame, eating_disorder, girls_friendship, running_swimming, friends_drifting]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Каждую осень в американской школе появляется анонимный список: самая красивая и самая некрасивая девушка каждой параллели. Восемь имён, неделя до бала. Пловчиху объявили мужеподобной, и её парень начинает её стесняться. Одну из красавиц хвалят за то, как она похудела, и никто не замечает, что она почти перестала есть. Новенькая вдруг всем нужна, бунтарка объявляет школе войну. И кто-то ведь этот список составил.
  retellings:
    appearance: >-
      Четырёх назвали красавицами, четырёх — уродинами, и плохо стало всем восьми. Листок на стене ничего не знает ни об одной из них.
    bullying: >-
      Список пишет кто-то один, но силу ему даёт вся школа, которая останавливается почитать.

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
  tags: [dreamer, family_home, real_world, set_today, gripping, twist, moving, ends_well, easy, girl_lead, much_romance, teen_favourite, note_illness, note_mental_illness, note_domestic_abuse, note_alcohol, note_sexual_content, note_loved_one_death, note_child_death, note_suicide_mention, overprotection, mother, runaway]
  confirmed_by: https://beta.livelib.ru/review/1088031-ves-etot-mir-nikola-yun
  annotation: >-
    Мэдди восемнадцать, и она не выходит из дома: с её диагнозом опасен любой глоток уличного воздуха. Весь её мир — мама-врач, медсестра и книги, пока напротив не поселяется Олли. Сначала они переглядываются через окно, потом ночами переписываются, и жизни за стеклом становится мало. Мэдди решает узнать, чем готова рискнуть ради одного настоящего дня у океана. Главы здесь короткие, вперемешку с чатами, схемами и рисунками.
  retellings:
    parents_conflict: >-
      Мама любит Мэдди так сильно, что заслонила от неё весь свет. Хотеть собственной жизни — не значит предать эту любовь.
  hooks:
    first_love: >-
      Между ними два оконных стекла и строжайший запрет прикасаться. Олли пишет на стекле свой электронный адрес.
