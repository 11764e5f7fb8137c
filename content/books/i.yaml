- id: ilf-petrov-dvenadtsat-stulev
  title: "Двенадцать стульев"
  author: Илья Ильф, Евгений Петров
  year: 1928
  original_language: ru
  genre: humour
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [comic_trouble, intrigue]
  tags: [joker, adventurer, journey, past_era, real_world, last_century, funny, twist, ends_tragically, moderate, man_lead, no_romance, sure_hit, classic, note_death, note_alcohol, note_suicide_mention, note_mental_illness, satire, heist, treasure, antihero, soviet_life]
  public_domain: true
  confirmed_by: https://github.com/DanilSko/speech
  annotation: >-
    Перед смертью тёща признаётся Воробьянинову, что зашила бриллианты в один из двенадцати стульев, — а гарнитур давно разошёлся по чужим рукам. Сам бывший предводитель дворянства не нашёл бы и табуретки, но ему встречается Остап Бендер, молодой человек без носков и с сотнями идей. Компаньоны гонятся за мебелью через Москву, Волгу и Кавказ, по пути учреждая тайное общество и давая сеанс шахматной игры. По тому же следу несётся отец Фёдор.
  retellings:
    temptation: >-
      От стула к стулу тихий служащий Воробьянинов учится клянчить, красть и ненавидеть. Бриллиантов он ещё не видел, а платит за них каждый день.
  hooks:
    comic_trouble: >-
      Аферист Остап Бендер даёт сеанс одновременной игры на тридцати досках. В шахматы он играет второй раз в жизни, поэтому у берега уже ждёт лодка.
    intrigue: >-
      Ради одного стула великий комбинатор Остап Бендер прикинется пожарным инспектором, ради другого женится. А стульев двенадцать.

- id: ilf-petrov-zolotoy-telenok
  title: "Золотой телёнок"
  author: Илья Ильф, Евгений Петров
  year: 1931
  original_language: ru
  genre: humour
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [intrigue, comic_trouble]
  tags: [joker, adventurer, journey, past_era, real_world, last_century, funny, thoughtful, ends_bittersweet, moderate, man_lead, some_romance, niche, classic, note_death, note_alcohol, note_suicide_mention, satire, heist, antihero, soviet_life, road_trip]
  public_domain: true
  confirmed_by: https://github.com/DanilSko/speech
  annotation: >-
    Остап Бендер мечтает уехать в Рио-де-Жанейро и узнаёт, у кого можно взять на это миллион. В Черноморске живёт неприметный конторщик Корейко, который хранит чемодан с деньгами в вокзальной камере хранения и боится потратить лишний рубль. В поход отправляется экипаж разваливающейся «Антилопы»: простодушный Шура Балаганов, гусекрад Паниковский и честный шофёр Козлевич. Начинается дуэль двух жуликов, весёлого и скучного. Читать можно и без «Двенадцати стульев».
  retellings:
    temptation: >-
      Подпольный богач боится потратить рубль, Остап ради миллиона сбегает со свидания. Что делать наутро после исполнения мечты, не придумал ни один.
  hooks:
    intrigue: >-
      Как отнять миллион у человека, у которого его официально нет, и при этом не обидеть Уголовный кодекс? Бендер покупает папку с тесёмками.
    comic_trouble: >-
      В одном кабинете встречаются два самозваных сына лейтенанта Шмидта. Другой бы бежал, а Остап раскрывает брату объятия.

- id: ilina-chetvertaya-vysota
  title: "Четвёртая высота"
  author: Елена Ильина
  year: 1946
  original_language: ru
  genre: memoir
  age: [11, 14]
  best_age: 11
  length: medium
  main_themes: [fear_courage]
  tags: [adventurer, rebel, big_passion, hard_times, real_world, last_century, inspiring, moving, ends_tragically, easy, girl_lead, no_romance, niche, true_story, note_war, note_death, note_loved_one_death, second_world_war, soviet_life, theatre_film, horses]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Гуля Королёва ещё девочкой снимается в кино и ради роли учится брать барьер верхом, хотя уже падала с лошади. Потом ей придётся нагонять запущенную учёбу, прыгать с вышки в воду, справляться с собственной вспыльчивостью. Каждую такую победу над собой можно считать взятой высотой. Самая трудная ждёт её в 1942 году под Сталинградом. Писательница знала Гулю и рассказала её подлинную жизнь.
  retellings:
    fear_courage: >-
      Гуля падала с лошади, злилась и снова ехала к барьеру. Потом так же было с экзаменом и с вышкой: бесстрашной она не родилась.
    war: >-
      На фронт уходит человек, у которого столько всего любимого: сын, книги, река. Гуля идёт защищать именно это.

- id: iskander-detstvo-chika
  title: "Детство Чика"
  author: Фазиль Искандер
  original_language: ru
  genre: humour
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [growing_up]
  tags: [thinker, protector, family_home, among_friends, past_era, real_world, last_century, warm, funny, thoughtful, ends_well, demanding, boy_lead, no_romance, niche, short_stories, note_mental_illness, note_persecution, note_animal_cruelty, note_animal_death, note_death, note_alcohol, soviet_life, dogs, sea]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Чик живёт в приморском Мухусе и обдумывает всё на свете: почему взрослые хитрят, как победить силача и можно ли быть храбрым, если боишься. У него есть шумный двор, сумасшедший дядюшка, собака Белка и компания, которую надо водить в походы за сосновой смолой. В каждом рассказе Чик затевает что-нибудь мальчишеское, а упирается в вопрос о чести и справедливости, причём очень смешно.
  retellings:
    growing_up: >-
      Почему взрослые хитрят и сами себе верят? Чик разбирает этот мир по винтику, не выходя со двора, и с каждым рассказом понимает чуть больше.
    guilt_conscience: >-
      Чик замечает чужое притворство, но и собственную хитрость ловит за руку. Привычка не врать самому себе делает его человеком, на которого можно положиться.
    fear_courage: >-
      Перед дракой у Чика всё холодеет внутри, и он честно это признаёт. Просто уважение к себе каждый раз оказывается чуточку нужнее безопасности.
  hooks:
    comic_trouble: >-
      Чик рассчитывал на главную роль в школьном спектакле, а достались ему задние ноги лошади. Он и это как следует обдумает.

- id: iskander-kroliki-i-udavy
  title: "Кролики и удавы"
  author: Фазиль Искандер
  original_language: ru
  genre: fairy_tale
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [against_the_system]
  tags: [thinker, rebel, hard_times, magic_world, timeless, thoughtful, funny, dark, ends_tragically, demanding, creature_lead, no_romance, niche, note_animal_death, note_suicide, note_alcohol, satire, philosophy]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Удавы гипнотизируют кроликов и глотают их — так было всегда, пока один Задумавшийся кролик не догадался, что никакого гипноза нет. Есть только страх. Казалось бы, открытие должно обрадовать всех, но кроличьему Королю оно совсем некстати: его власть держится на том же страхе и на обещаниях Цветной Капусты. Язвительная сказка, в которой за место у королевского стола платят очень дорого.
  retellings:
    against_the_system: >-
      Удавы пугают, кроличий король обещает защиту, и всем наверху удобно. Мешает только один кролик, который задумался вслух.
    betrayal: >-
      Придворного кролика просят всего лишь спеть в джунглях песенку. Он прекрасно знает, кто её услышит и кого она выдаст.

- id: ivanov-trinadtsatyy-god-zhizni
  title: "Тринадцатый год жизни"
  author: Сергей Иванов
  original_language: ru
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [divorce]
  tags: [protector, rebel, family_home, real_world, last_century, thoughtful, moderate, girl_lead, some_romance, dated, note_alcohol, step_parent, father, soviet_life]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Кем тебе приходится отчим, если мама с ним разводится? Стелла зовёт его Горой, носит его фамилию и узнаёт по скрипу половиц на старой даче. Она привыкла, что в семье их четверо и что дома всегда покой, а теперь этот покой надо спасать, и заниматься этим, похоже, больше некому. Тут о дочери вспоминает и родной отец, почти незнакомый. Выходит, что отцов у Стеллы два, а опереться в двенадцать лет приходится на себя.
  retellings:
    divorce: >-
      Стелла изо всех сил чинит то, что сломали взрослые. Их решение от неё не зависит, но любить отчима, который её вырастил, она вправе при любом исходе.

- id: ivanov-ustinova-tayna-knyazheskoy-usadby
  title: "Тайна княжеской усадьбы"
  author: Антон Иванов, Анна Устинова
  year: 1996
  original_language: ru
  genre: detective
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [unsolved_mystery]
  tags: [thinker, adventurer, investigation, summer_holidays, among_friends, real_world, set_today, gripping, easy, boy_lead, girl_lead, niche, young_detectives, treasure, village, team_of_friends, twins]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Кто станет по ночам копать землю возле старой усадьбы, если там ничего не спрятано? Петька, Настя и близнецы Дима с Машей решают, что дачное лето наконец обрело смысл. У них есть преимущество — старинный план, попавшийся в библиотечной книге, — и есть неизвестные соперники, которым наследство князей Борских тоже не даёт покоя. Следить за ними надо так, чтобы самим не попасться ни преступникам, ни сторожу Степанычу, и ещё неизвестно, что труднее.
  hooks:
    unsolved_mystery: >-
      В библиотечной книге старинный план, у развалин усадьбы свежие ямы. Кто-то уже ищет княжеский клад, и четверым дачникам надо успеть раньше.

- id: ivanova-koroleva-gimnastiki
  title: "Королева гимнастики, или Дорога к победе"
  author: Вера Иванова
  original_language: ru
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [sport, rivalry]
  tags: [dreamer, rebel, big_passion, real_world, set_today, inspiring, easy, girl_lead, some_romance, niche, note_illness, skating_gymnastics, girls_friendship]
  confirmed_by: library-lists
  annotation: >-
    Хуже, чем проиграть вечной сопернице, может быть только одно — оказаться с ней в одной команде. Гимнастки Олеся и Соня изучили друг друга до последнего взмаха ленты: столько лет каждая следила, не ошибётся ли другая. Теперь успех у них общий, и чужая ошибка больше не подарок. Характеры у них несхожие, старых счётов накопилось много, а зал, усталость и мечта — одни на двоих. Этому элементу их не учили: порадоваться за ту, кого привыкла побеждать.
  retellings:
    sport: >-
      Полторы минуты с лентой стоят многих лет шпагатов, боли и усталости. Олеся и Соня знают эту цену и снова выходят на ковёр.
    rivalry: >-
      Никто не понимает твою медаль лучше соперницы: она отработала те же часы. Сможет ли Олеся однажды порадоваться за Соню?

- id: izmaylov-eto-prosto-igra
  title: "Это просто игра"
  author: Шамиль Идиатуллин
  year: 2016
  original_language: ru
  genre: science_fiction
  age: [12, 15]
  best_age: 13
  length: medium
  main_themes: [games]
  tags: [adventurer, magic_nearby, set_today, gripping, moderate, boy_lead, girl_lead, niche, note_illness, inside_game]
  confirmed_by: https://litres.uz/book/shamil-idiatullin/eto-prosto-igra-68402858
  annotation: >-
    Родная мама скользит по Максу взглядом и не узнаёт: перед ней какая-то посторонняя девочка. Сын, как она считает, лежит без сознания в больнице. На самом деле там только его тело, сам он застрял в теле незнакомой Насти, а Настя — внутри компьютерной игры. Объяснить такое взрослым почти невозможно, а времени в обрез: в игре официально объявлен конец света. На обложке первого издания стоит псевдоним Наиль Измайлов.
  hooks:
    games: >-
      Макс застрял в теле незнакомой девочки, а она — в компьютерной игре. И в этой игре только что объявили конец света.

- id: izmaylov-ubyr
  title: "Убыр"
  author: Шамиль Идиатуллин
  year: 2012
  original_language: ru
  series: "Убыр"
  standalone: false
  genre: horror
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [real_scare, myths]
  tags: [protector, on_their_own, family_home, journey, uncanny_world, set_today, scary, dark, gripping, ends_bittersweet, moderate, boy_lead, no_romance, sure_hit, note_frightening, note_violence, note_death, note_sexual_violence, note_animal_death, monsters, ethnic_roots, wilderness]
  confirmed_by: http://idiatullin.ru/books/ubyr_main/
  annotation: >-
    Родители вернулись из деревни с похорон какими-то не такими, и с каждой ночью в квартире всё страшнее. Казанский школьник Наиль долго ищет разумные объяснения, а потом хватает младшую сестру Дильку и бежит. Электричка, пустая платформа, холодный весенний лес — помощи ждать неоткуда. В семью пробрался убыр, ненасытная нечисть из татарских поверий, и, чтобы с ним сладить, городскому подростку придётся вспомнить полузабытый язык и знания предков. Первые издания выходили под псевдонимом Наиль Измайлов.
  retellings:
    siblings: >-
      Младшая сестра ноет, упрямится и задаёт вопросы не вовремя. Из-за неё Наиль каждый раз поднимается и идёт дальше.
    fear_courage: >-
      Наилю страшно до тошноты, и он этого от себя не скрывает. Выручает ближайшее дело: одеть сестру, дойти до станции, найти ночлег.
  hooks:
    real_scare: >-
      Вроде бы мама. Вроде бы папа. Только лучше не выходить ночью из комнаты и не смотреть, как они стоят в темноте.
    myths: >-
      Про эту нечисть не снимают кино, и чеснок от неё не поможет. Наилю придётся вспоминать татарские слова, которые он считал ненужными.
