- id: mafi-alisa-v-itakdalii
  title: "Алиса в Итакдалии"
  author: Тахира Мафи
  year: 2016
  original_language: en
  genre: fantasy
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [quest, self_acceptance]
  tags: [outsider, rebel, journey, magic_world, timeless, warm, ends_well, moderate, girl_lead, no_romance, niche, note_illness, note_abduction, father, absurd, visible_difference]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В Итакдалии опасно доверять даже бумажной лисе, а гостя, нарушившего правила, могут попросту съесть. Правила при этом в каждой деревне свои. Алиса забралась сюда ради пропавшего отца и вынуждена полагаться на Оливера, который когда-то её дразнил, да и теперь многого недоговаривает. Ей самой тоже есть что скрывать: девочка, белая как молоко среди разноцветных земляков, так не любит свой дар, что не показала его даже на главном испытании.
  retellings:
    self_acceptance: >-
      Единственная бесцветная девочка в разноцветном краю так не любит своё отражение, что прячет и свой дар — лучшее, что у неё есть.
    friendship: >-
      Её спутник привык всех убеждать, Алиса — никому не верить, и до первого честного разговора оба только и делают, что проваливаются в беду.
  hooks:
    quest: >-
      В каждой деревне свои законы, время выдают по мерке, а гостя за ошибку съедают. Где-то в этой стране Алисе надо отыскать папу.

- id: maleyko-moya-mama-lyubit-khudozhnika
  title: "Моя мама любит художника"
  author: Анастасия Малейко
  year: 2015
  original_language: ru
  genre: realism
  age: [12, 16]
  best_age: 14
  length: short
  main_themes: [divorce]
  tags: [quiet_observer, dreamer, family_home, real_world, set_today, warm, thoughtful, easy, girl_lead, niche, mother, step_parent, fashion]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    В пятнадцать лет положено влюбляться самой, а у Лины влюбилась мама. Раньше им отлично хватало друг друга, теперь же мама наряжается и несёт печенье своему художнику. Был бы он хоть противным — так ведь и придраться особенно не к чему. У папы своя жизнь, и разбираться с ревностью Лине приходится самостоятельно. Она присматривается к взрослым вокруг, от родителей до соседки Киры Сергеевны, и обнаруживает, что в любви они понимают немногим больше её.
  retellings:
    divorce: >-
      Лина ревниво считает, сколько печенья и маминого смеха уходит теперь художнику, и не сразу замечает, что счастливая мама по-прежнему её мама.
    growing_up: >-
      В пятнадцать лет Лина присматривается к взрослым и обнаруживает, что в любви они понимают немногим больше её.

- id: malo-bez-semi
  title: "Без семьи"
  author: Гектор Мало
  year: 1878
  original_language: fr
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: long
  main_themes: [orphan_adoption]
  tags: [protector, journey, on_their_own, past_era, real_world, long_ago, moving, warm, ends_well, moderate, boy_lead, no_romance, niche, classic, note_loved_one_death, note_death, note_animal_death, note_corporal_punishment, note_hunger, note_neglect, note_abduction, note_illness, note_alcohol, dogs, music, road_trip, foster_family]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В восемь лет Реми узнаёт, что он найдёныш, и его тут же отдают за деньги бродячему артисту. Теперь его семья — старик Виталис, три учёные собаки и обезьянка в генеральском мундире. Они идут пешком через всю Францию, дают представления на площадях и часто ложатся без ужина. Реми выучится читать и играть на арфе, окажется в затопленной шахте и найдёт верного друга Маттиа. А дорогие пелёнки, в которых его нашли, всё ещё хранят свою тайну.
  retellings:
    orphan_adoption: >-
      Реми ищет родных по всей Франции, а по дороге у него появляются учитель и названый брат, с которыми он не связан ни каплей крови.
    poverty: >-
      Два бродячих музыканта откладывают по монетке, чтобы купить корову женщине, вырастившей Реми. Даже с пустыми карманами можно быть тем, кто дарит.
  hooks:
    voyage: >-
      Пешком через всю Францию, с арфой за спиной, тремя учёными собаками и обезьянкой в генеральском мундире.

- id: mamin-sibiryak-zimove-na-studenoy
  title: "Зимовье на Студёной"
  author: Дмитрий Мамин-Сибиряк
  year: 1892
  original_language: ru
  genre: realism
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [animal_friend, loneliness]
  tags: [quiet_observer, protector, animals_nature, past_era, real_world, long_ago, moving, dark, ends_tragically, moderate, man_lead, no_romance, dated, classic, note_animal_death, note_death, note_loved_one_death, note_child_death, note_illness, dogs, pet_loss, wilderness]
  public_domain: true
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    На много вёрст вокруг только лес и снег, и во всём этом краю двое: старик Елеска и его пёс Музгарко. Семью у Елески давно унесла холера, и он нанялся сторожить купеческое зимовье на северной реке. С собакой он рыбачит, советуется и ссорится, как с человеком, а людей видит, только когда по зимнему пути проходит обоз. Этого дня оба ждут весь год. Но друзья состарились, а зима надвигается лютая.
  retellings:
    animal_friend: >-
      С псом старик советуется, ссорится и мирится, как с человеком: на сотню вёрст вокруг другой родни у него нет.
    loneliness: >-
      Елеска целый год копит слова для одного вечера с обозниками. Проезжим невдомёк, как много значит для одинокого человека их короткая остановка.

- id: marshall-ya-umeyu-prygat-cherez-luzhi
  title: "Я умею прыгать через лужи"
  author: Алан Маршалл
  year: 1955
  original_language: en
  genre: memoir
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [illness_disability]
  tags: [adventurer, rebel, family_home, animals_nature, real_world, long_ago, inspiring, warm, ends_well, moderate, boy_lead, no_romance, sure_hit, true_story, classic, note_illness, note_corporal_punishment, note_alcohol, note_animal_death, note_death, mobility, horses, father, village]
  confirmed_by: http://www.dp.ru/a/2015/06/26/Romani_junoshej_pitajut/
  annotation: >-
    Сын объездчика лошадей после полиомиелита встаёт на костыли и искренне не понимает, почему взрослые смотрят на него с жалостью. Дел у Алана полно: охотиться на кроликов с другом Джо, драться с обидчиком на палках, спуститься в кратер потухшего вулкана, научиться плавать. А главная его мечта такова, что в неё не верит даже отец, — ездить верхом. Австралийский писатель рассказывает о своём детстве весело и без единой жалобы.
  retellings:
    illness_disability: >-
      Костыли мешают Алану меньше, чем чужие вздохи: в кратер вулкана можно спуститься и ползком, а для седла он придумает собственную хватку.
    self_acceptance: >-
      Слово калека мальчик долго не относит к себе: у него кролики, драки и лошади, ему просто некогда.

- id: martel-zhizn-pi
  title: "Жизнь Пи"
  author: Янн Мартел
  year: 2001
  original_language: en
  genre: adventure
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [survival]
  tags: [thinker, dreamer, on_their_own, animals_nature, journey, real_world, last_century, thoughtful, twist, gripping, ends_bittersweet, demanding, boy_lead, no_romance, sure_hit, note_loved_one_death, note_death, note_animal_death, note_violence, note_hunger, note_frightening, sea, wild_animals, faith, global_south, vets_zoos, literary_puzzle]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Чтобы не стать обедом, шестнадцатилетнему Пи придётся стать укротителем, и вместо хлыста у него свисток. Арена размером со спасательную шлюпку, вокруг Тихий океан, напротив взрослый бенгальский тигр. Корабль, на котором семья везла зверей своего зоопарка из Индии, лежит на дне. В дело идёт всё, что Пи успел усвоить: отцовские уроки о хищниках, инструкция для потерпевших крушение и молитвы сразу трёх религий. Чему в его рассказе верить, читатель решит сам.
  retellings:
    big_questions: >-
      Если две истории одинаково нельзя проверить, какую ты выберешь? Для Пи это вопрос о тигре и о Боге сразу.
    fear_courage: >-
      Сбежать от своего страха Пи некуда, кругом океан. Остаётся изучить его повадки, обозначить границу и каждый день заново её отстаивать.
  hooks:
    survival: >-
      Тихий океан, одна шлюпка, двести двадцать семь дней. Под брезентом — взрослый бенгальский тигр, и он тоже хочет есть.

- id: martirosova-krasnye-zheltye-sinie
  title: "Красные, жёлтые, синие"
  author: Мария Мартиросова
  year: 2016
  original_language: ru
  genre: historical
  age: [12, 16]
  best_age: 14
  length: short
  main_themes: [prejudice]
  tags: [outsider, hard_times, school_life, real_world, last_century, moving, thoughtful, moderate, girl_lead, niche, note_discrimination, note_loved_one_death, note_death, note_violence, note_bullying, note_persecution, ethnic_roots, refugees, soviet_life]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    От Светы Аванесовой ждут ответа, за кого она, — а выбирать пришлось бы между мамой и папой. В Баку конца восьмидесятых слова «Нагорный Карабах» ссорят даже соседей по парте, и дочери армянки и азербайджанца нигде не верят до конца. Вражда, которую затеяли взрослые, отнимает у семиклассницы сначала дружный класс, потом родной город. А она по-прежнему не понимает, как фамилия может оказаться важнее человека.
  retellings:
    prejudice: >-
      В Баку Света чужая из-за маминой фамилии, в Ереване — из-за папы. Она никак не поймёт, почему это важно, и её непонимание честнее всех объяснений.
    war: >-
      Вражда взрослых входит в класс и пересаживает детей по фамилиям. Света теряет дом, но отказывается разлюбить тех, кого назначили врагами.

- id: matveev-zelenye-tsepochki
  title: "Зелёные цепочки"
  author: Герман Матвеев
  year: 1945
  original_language: ru
  series: "Тарантул"
  genre: detective
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [thriller, war]
  tags: [adventurer, protector, investigation, hard_times, real_world, last_century, gripping, ends_well, moderate, boy_lead, no_romance, niche, note_war, note_loved_one_death, note_death, note_hunger, spies, leningrad_siege, second_world_war, young_detectives]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    На мальчишку в тёмном переулке шпион не обратит внимания — на это и рассчитывает майор-контрразведчик. Так у ленинградца Мишки Алексеева и его приятелей появляется настоящее задание. Первой блокадной осенью они во время налётов следят, откуда взлетит зелёная ракета: этим сигналом кто-то наводит бомбы на их город. Мишка готов хватать врага сразу, а придётся учиться ждать, потому что где-то рядом ходит однорукий, противник куда опаснее ракетчиков.
  retellings:
    war: >-
      В осаждённом городе Мишка остался без родителей и мог пропасть, если бы один взрослый не доверил ему настоящее дело.
  hooks:
    thriller: >-
      Воет сирена, город прячется в убежища, а мальчишки расходятся по тёмным переулкам: сейчас кто-то пустит зелёную ракету, и его надо взять.

- id: messendzher-lunnyy-zhavoronok
  title: "Лунный жаворонок"
  author: Шеннон Мессенджер
  year: 2012
  original_language: en
  series: "Хранители потерянных городов"
  genre: fantasy
  age: [11, 14]
  best_age: 12
  length: long
  main_themes: [magic_school, special_gift]
  tags: [outsider, thinker, school_life, new_school_moving, magic_world, set_today, gripping, warm, ends_well, easy, girl_lead, some_romance, teen_favourite, note_abduction, note_violence, note_loved_one_death, fae, gifted, foster_family, team_of_friends]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Среди людей Софи Фостер была вундеркиндом, а в школе эльфов рискует провалить экзамены. Зато здесь у неё наконец не болит голова от чужих мыслей, которые она слышит с раннего детства. За переезд в сверкающий мир заплачено дорого: с прежней семьёй пришлось расстаться навсегда, а с опекунами ещё надо поладить. К тому же Софи то и дело вспоминает вещи, которых знать не может, — словно кто-то устроил в её памяти тайник.
  retellings:
    orphan_adoption: >-
      Опекуны Софи сами пережили потерю и боятся привязаться не меньше, чем она. Новая семья складывается с запинками, и вторая попытка тут тоже считается.
  hooks:
    magic_school: >-
      В школу здесь добираются по лучу света, шкафчик открывают языком, а круглая отличница Софи взрывает кабинет алхимии.
    special_gift: >-
      Софи с пяти лет слышит чужие мысли, а её собственные не может прочесть никто. Похоже, кто-то спрятал в них то, за чем идёт охота.
    other_world: >-
      Незнакомый мальчик в музее сообщает Софи, что она эльф, а Атлантида существует и туда можно заглянуть.

- id: metson-kogda-ty-ushla
  title: "Когда ты ушла"
  author: Морган Мэтсон
  year: 2014
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [friendship, self_acceptance]
  tags: [quiet_observer, summer_holidays, among_friends, real_world, set_today, warm, inspiring, ends_well, easy, girl_lead, much_romance, sure_hit, note_alcohol, shyness, friends_drifting, girls_friendship, running_swimming]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Застенчивой Эмили этим летом предстоит поцеловать незнакомца, и это лишь один пункт из тринадцати. Спорить не с кем: подруга Слоан, приславшая список, уехала неизвестно куда и не отвечает на звонки. Раньше она говорила и решала за двоих, а Эмили хватало места рядом. Теперь приходится самой заговаривать с людьми и просить о помощи — например, образцового ученика Фрэнка. Эмили надеется, что за последним пунктом найдётся Слоан, и не сразу замечает, что лето уже стало её собственным.
  retellings:
    friendship: >-
      Подруга исчезла, оставив список из тринадцати заданий, и Эмили ещё не знает, что той их дружба была нужна ничуть не меньше.
    self_acceptance: >-
      Эмили привыкла быть приложением к яркой подруге, а за одно лето выясняет, что людям интересна она сама — и что она, вообще-то, умеет танцевать до рассвета.
    fear_courage: >-
      Смелость набирается по одному пункту, с дрожащими коленками. К концу списка Эмили уже способна на поступки, которых ей никто не задавал.
    first_love: >-
      Всё начинается с утренних пробежек и обмена плейлистами; такого пункта в списке Эмили не было.

- id: metter-mukhtar
  title: "Мухтар"
  other_titles: ["Ко мне, Мухтар!"]
  author: Израиль Меттер
  year: 1960
  original_language: ru
  genre: detective
  age: [11, 16]
  best_age: 13
  length: short
  main_themes: [animal_friend]
  tags: [protector, animals_nature, big_passion, real_world, last_century, moving, ends_bittersweet, moderate, man_lead, creature_lead, no_romance, niche, note_death, note_illness, note_animal_cruelty, note_alcohol, dogs, soviet_life]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Хозяйка продаёт овчарку в милицейский питомник, и оскорблённый пёс никого к себе не подпускает. Терпения хватает только у проводника Глазычева. Понемногу Мухтар становится розыскной собакой: дела ему достаются негромкие, зато работает он честно, пока однажды зимой не выходит на след вооружённого убийцы. После этого уже Глазычеву придётся бороться за своего напарника.
  retellings:
    animal_friend: >-
      Проданный пёс рычит на весь свет, а Глазычев просто приходит каждый день — и не перестаёт приходить, когда от Мухтара больше нет служебной пользы.
    real_work: >-
      Розыскная служба без прикрас: украденное бельё, затоптанные следы, отчёты и один зимний день, ради которого были все тренировки.

- id: meyer-zolushka
  title: "Лунные хроники. Золушка"
  author: Марисса Мейер
  year: 2012
  original_language: en
  series: "Лунные хроники"
  standalone: false
  genre: science_fiction
  age: [13, 17]
  best_age: 14
  length: long
  main_themes: [robots]
  tags: [outsider, thinker, family_home, future_science, set_in_future, gripping, ends_bittersweet, easy, girl_lead, much_romance, sure_hit, note_illness, note_loved_one_death, note_child_death, note_death, note_discrimination, note_domestic_abuse, note_abduction, retold_tale, cyberpunk, royal_court, disaster, step_parent, east_asia]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    У этой Золушки стальная ступня, и она лучший механик Нового Пекина. Прав у киборгов почти нет, так что заработок забирает мачеха. Однажды в рыночную мастерскую заходит наследный принц Кай со сломанным андроидом, и девушка скрывает от него, что под перчаткой у неё металл. В городе свирепствует чума, с Луны прибывает королева, умеющая подчинять умы, а саму героиню сдают врачам для опытов, результат которых удивляет всех.
  retellings:
    first_love: >-
      Страшно снять перчатку перед тем, кто тебе нравится. Но пока прячешь часть себя, так и не узнаешь, к кому он приходит в мастерскую.
    prejudice: >-
      Приборы подсчитали, на сколько процентов она не человек. Между тем горевать и рисковать ради других она умеет лучше многих стопроцентных.
  hooks:
    robots: >-
      Эта Золушка — киборг: чинит андроидов, видит ложь по сигналу на сетчатке и на балу рискует потерять ступню целиком.

- id: mikhasenko-milyy-ep
  title: "Милый Эп"
  author: Геннадий Михасенко
  year: 1974
  original_language: ru
  genre: romance
  age: [12, 15]
  best_age: 14
  length: medium
  main_themes: [first_love]
  tags: [thinker, school_life, among_friends, real_world, last_century, warm, funny, ends_well, moderate, boy_lead, much_romance, niche, soviet_life, inventions]
  confirmed_by: https://books.kulturauao.ru/raznochtenie_family/tproduct/765975613-517939215201-milii-ep
  annotation: >-
    Английский Эпу нужен только затем, чтобы исправить двойки, — пока учить его не берётся Валя. С ней приходится говорить на чужом языке прямо на улице, и почему-то он ждёт этих уроков как праздника. До сих пор Аскольд Эпов лучше всего ладил с физикой и с приборами собственного изобретения. Теперь он влюблён в сестру учительницы, которой сам же нагрубил, а для ревности и обиды у него нет ни схемы, ни инструкции.
  retellings:
    first_love: >-
      Эп может починить любой прибор, а для ревности схемы нет: Валю приходится слушать, ждать и спрашивать напрямую, хоть бы и по-английски.

- id: mikheeva-deti-delfinov
  title: "Дети дельфинов"
  other_titles: ["Лысый остров"]
  author: Тамара Михеева
  original_language: ru
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [unsolved_mystery]
  tags: [adventurer, protector, animals_nature, investigation, among_friends, magic_nearby, set_today, gripping, warm, moderate, boy_lead, niche, note_loved_one_death, note_abduction, sea, team_of_friends, ecology]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Серёжа по прозвищу Листик вырос на острове, где учёные изучают дельфинов, и уверен, что в здешних Холмах кто-то прячется. Проверить это не с кем, пока в научный центр не приезжают Максим и Роська. Втроём они забираются туда, куда не ходят взрослые, и находят народ, о котором не знает ни одна энциклопедия. Такое открытие могло бы прославить кого угодно — и как раз поэтому оно опасно: не всем на острове наука дороже выгоды.
  retellings:
    guilt_conscience: >-
      Ни одно открытие не стоит того, чтобы живое существо стало экспонатом, и дети на острове понимают это раньше некоторых взрослых.
  hooks:
    unsolved_mystery: >-
      Остров изучен учёными вдоль и поперёк, и только Листик уверен, что в Холмах кто-то живёт. Он прав.

- id: mikheeva-legkie-gory
  title: "Лёгкие горы"
  author: Тамара Михеева
  year: 2012
  original_language: ru
  genre: realism
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [orphan_adoption, family_warmth]
  tags: [quiet_observer, new_school_moving, summer_holidays, family_home, real_world, set_today, warm, moving, moderate, girl_lead, sure_hit, note_neglect, note_discrimination, note_loved_one_death, foster_family, grandparents, village, mother]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Динку забрали из детского дома, и вместе с мамой Катей ей досталась целая огромная родня, к которой ещё надо привыкнуть. В её жизни появляются бабушка, новые приятели, сосны, река и место с удивительным названием — Лёгкие горы. Но и у взрослых не всё ладно: не каждый оказался готов к появлению приёмной дочки. Динка приглядывается, прислушивается и потихоньку пускает корни, хотя больше всего боится, что всё это у неё отнимут.
  retellings:
    orphan_adoption: >-
      Родными становятся через общие обеды, ссоры и семейные истории, и однажды Динка замечает, что тревожится за этих людей и эти сосны как за своих.
    family_warmth: >-
      Динке нужна была одна мама, а в придачу достались бабушка, целая толпа родни, река и место, про которое можно говорить: я отсюда.
    divorce: >-
      Когда взрослые расходятся, ребёнку легко решить, что всё из-за него. Но это их выбор и их трудность, а Динкино место рядом с мамой от него не зависит.

- id: mikheeva-ne-predavay-menya
  title: "Не предавай меня!"
  author: Тамара Михеева
  year: 2010
  original_language: ru
  genre: realism
  age: [12, 15]
  best_age: 13
  length: medium
  main_themes: [betrayal, bullying]
  tags: [outsider, quiet_observer, school_life, among_friends, real_world, set_today, moving, easy, girl_lead, much_romance, sure_hit, note_bullying, girls_friendship, father]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Юлька Озарёнок случайно узнаёт, каким словом её обозначил школьный психолог: аутсайдер. Если верить тесту, в классе она не нужна даже тем, кого считала близкими. Теперь Юлька всматривается в каждого: в лучшую подругу Анюту, в Листовского, о котором не может не думать. А взрослые тем временем берутся сплачивать трудный класс и не замечают, как больно могут ранить их тесты и мероприятия.
  retellings:
    betrayal: >-
      Если верить тесту, Юльку не выбрал никто, даже лучшая подруга. Как теперь сидеть с ней рядом — и стоит ли верить таблице больше, чем людям?
    bullying: >-
      Одноклассницы назначили Юльку мишенью, психолог — аутсайдером; её вины тут нет, и какая она на самом деле, не знает никто из них.
    first_love: >-
      По школьной табели о рангах звезде и аутсайдеру рядом не место. Юлькино чувство с табелью не сверяется и требует смелости от обоих.

- id: mikheeva-yanka
  title: "Янка"
  other_titles: ["Когда мы остаёмся одни"]
  author: Тамара Михеева
  year: 2013
  original_language: ru
  genre: realism
  age: [13, 16]
  best_age: 15
  length: medium
  main_themes: [divorce]
  tags: [rebel, dreamer, new_school_moving, family_home, real_world, set_today, moving, thoughtful, moderate, girl_lead, much_romance, niche, note_death, father, sea, anger]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Янка скучает по отцу, но, когда он звонит, обида не даёт ей говорить. После развода родителей она живёт в крымском посёлке, где поздней осенью море прозрачное, как стекло, а поговорить почти не с кем: мама на работе, любимый дядя Тарас пропадает в заказнике. В свои пятнадцать Янка моет полы, откладывает зарплату в шкатулку, пишет полустихи без рифмы и всё чаще думает о Глебе. Повесть выходила и под названием «Когда мы остаёмся одни».
  retellings:
    divorce: >-
      Можно до ярости обижаться на отца и всё равно тянуться к телефону, чтобы рассказать ему новость, — Янке не придётся выбирать одно из двух.
    first_love: >-
      Взрослый фотограф снял Янку такой, какой её ещё никто не видел, и у неё кружится голова. Что бы ни вышло из этой влюблённости, новый взгляд на себя останется при ней.
    new_kid: >-
      Посёлок у моря хорош на каникулах, а зимовать в нём, без друзей и своей школы, Янке приходится учиться с нуля.

- id: mikson-zhila-byla
  title: "Жила, была"
  author: Илья Миксон
  year: 1991
  original_language: ru
  genre: memoir
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [war]
  tags: [quiet_observer, hard_times, family_home, real_world, last_century, moving, dark, ends_tragically, moderate, girl_lead, no_romance, niche, true_story, note_war, note_hunger, note_loved_one_death, note_child_death, note_death, note_illness, leningrad_siege, second_world_war, parent_loss, sibling_loss]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Дневник Тани Савичевой занимает всего девять страничек записной книжки, и их знает весь мир. А какой была сама Таня? Автор по документам и воспоминаниям восстанавливает жизнь большой дружной семьи с Васильевского острова: мирные домашние вечера, планы на лето 1941 года, первые бомбёжки, очереди за хлебом. За каждой строчкой блокадного дневника встаёт живой человек.
  retellings:
    war: >-
      Сотни тысяч погибших представить невозможно, а одну девочку с записной книжкой — можно: вот её дом, её семья, её планы на лето сорок первого.
    grief: >-
      Таня записывает имя, день и час каждого из родных. Это всё, что она может для них сделать, и благодаря ей их помнят до сих пор.

- id: milford-dom-iz-zelyonogo-stekla
  title: "Дом из зелёного стекла"
  author: Кейт Милфорд
  year: 2014
  original_language: en
  series: "Дом из зелёного стекла"
  genre: detective
  age: [11, 14]
  best_age: 12
  length: long
  main_themes: [unsolved_mystery]
  tags: [quiet_observer, thinker, investigation, family_home, magic_nearby, set_today, warm, twist, ends_well, moderate, boy_lead, no_romance, sure_hit, note_child_death, note_death, winter_holidays, young_detectives, foster_family]
  confirmed_by: http://www.mam2mam.ru/articles/favorites/article.php?ID=25388
  annotation: >-
    Майло теряется от любой неожиданности, зато персонаж, которого он придумал для ролевой игры, ловок, наблюдателен и умеет разговорить кого угодно. Игру затеяла девочка Мэдди, а полем служит занесённая снегом гостиница для контрабандистов, которую держат приёмные родители мальчика. Задание самое настоящее: понять, кто обкрадывает постояльцев и что каждый из них ищет здесь под Рождество. Выходит, что о собственном доме Майло знал очень мало.
  retellings:
    orphan_adoption: >-
      Майло стыдно гадать о кровных родителях, будто этим он предаёт маму с папой. Но думать о своих корнях и любить свою семью можно одновременно.
    self_acceptance: >-
      Придуманный герой ловок, наблюдателен и не теряется перед чужими. Рано или поздно Майло придётся заметить, кто всё это время действовал за него.
  hooks:
    unsolved_mystery: >-
      Гостиницу контрабандистов замело снегом, у каждого нежданного гостя своя тайна, вещи пропадают, а проговариваются здесь в сказках у камина.
    whodunit: >-
      Три кражи в доме, откуда не уехать: вор пьёт горячий шоколад вместе со всеми.

- id: minaev-detstvo-levy
  title: "Детство Лёвы"
  author: Борис Минаев
  year: 2001
  original_language: ru
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [family_warmth]
  tags: [dreamer, quiet_observer, family_home, among_friends, real_world, last_century, warm, funny, moderate, boy_lead, no_romance, niche, short_stories, soviet_life, speech, father, mother]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Московский двор на Пресне — это целая страна, если тебе мало лет и любая мелочь кажется началом великого события. Лёва — мальчик домашний, впечатлительный, слова у него иногда застревают, зато воображение работает без остановки. С приятелями Колупаевым и Суреном он исследует окрестности, спорит, трусит и храбрится, а дома приглядывается к маме и папе, самым загадочным людям на свете. Рассказы о советском детстве, смешные и немного щемящие.
  retellings:
    family_warmth: >-
      Самые загадочные люди на свете живут с Лёвой в одной квартире, и за мамой с папой он наблюдает, как другие за звёздами.
    friendship: >-
      Дворовые друзья командуют, дразнятся и втягивают в сомнительные дела. Лёва обижается и наутро снова выходит во двор: с этими невозможными людьми мир вдвое интереснее.

- id: mirer-dom-skitaltsev
  title: "Дом скитальцев"
  other_titles: ["Главный полдень"]
  author: Александр Мирер
  year: 1976
  original_language: ru
  genre: science_fiction
  age: [11, 15]
  best_age: 13
  length: long
  main_themes: [thriller, space]
  tags: [adventurer, thinker, investigation, on_their_own, future_science, last_century, gripping, ends_well, moderate, boy_lead, girl_lead, no_romance, niche, note_death, note_abduction, aliens, spies, soviet_life, small_town]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Утром в маленьком городе знакомые люди один за другим хватаются за сердце, а потом ведут себя как чужие. Так начинается вторжение: пришельцы подселяют своё сознание в человеческие тела. Не поддаются им только дети, и двое мальчишек первыми понимают, что происходит. Им нужно дать знать о беде за пределы города, пока захватчики не двинулись дальше. А где-то ждёт своего часа целая планета, на которой тела меняют, как одежду.
  hooks:
    thriller: >-
      Сосед, учитель, милиционер хватаются за сердце — и через секунду это уже не они. Не берёт захват только детей, а из города надо выбраться до вечера.
    space: >-
      Двое земных школьников отправляются разведчиками на планету, где тела меняют, как одежду, и выдать может любое слово.

- id: moers-gorod-mechtayushchikh-knig
  title: "Город Мечтающих Книг"
  author: Вальтер Моэрс
  year: 2004
  original_language: de
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [quest, unsolved_mystery]
  tags: [dreamer, joker, investigation, journey, magic_world, timeless, funny, gripping, twist, ends_bittersweet, demanding, creature_lead, no_romance, niche, note_violence, note_death, note_loved_one_death, note_frightening, note_abduction, note_suicide, books_writing, monsters, satire, literary_puzzle]
  confirmed_by: https://beta.livelib.ru/review/138456-gorod-mechtayuschih-knig-valter-moers
  annotation: >-
    В Книгороде книга может отравить, укусить и убить, а за редкими изданиями спускаются в катакомбы охотники в доспехах. Сюда приезжает Хильдегунст Мифорез — молодой ящер и писатель, пока ничего не издавший. В наследство ему достались десять страниц, лучше которых никто никогда не писал, и он хочет найти их автора. Но букинисты, прочитав рукопись, пугаются и советуют бежать из города. А глубоко внизу, по слухам, бродит Тень-Король.
  retellings:
    art_music: >-
      Молодой ящер знает о сочинительстве всё, кроме того, о чём писать; голос появится после горы прочитанного и честно пережитого страха.
  hooks:
    quest: >-
      Под городом букинистов лежат катакомбы, где книги кусаются и травят ядом. Изнеженного ящера-поэта бросают туда без карты и без обеда.
    unsolved_mystery: >-
      Десять страниц, лучше которых никто ничего не писал. Почему каждый, кто их прочёл, бледнеет и советует бежать из города?

- id: molnar-malchishki-s-ulitsy-pala
  title: "Мальчишки с улицы Пала"
  author: Ференц Молнар
  year: 1906
  original_language: hu
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [fear_courage]
  tags: [quiet_observer, protector, among_friends, past_era, real_world, long_ago, moving, gripping, ends_tragically, moderate, boy_lead, no_romance, niche, classic, note_child_death, note_loved_one_death, note_illness, note_bullying, team_of_friends, friend_loss, ordinary_hero]
  confirmed_by: http://bibliogid.ru/krug-chteniya/knigi-o-detstve/893-molnar-f-malchishki-s-ulitsy-pala
  annotation: >-
    В армии с улицы Пала все офицеры, и только щуплый Немечек — рядовой, которым командует каждый. У этих будапештских мальчишек есть своя страна: пустырь возле лесопилки с крепостями на штабелях дров. Теперь его хотят отнять краснорубашечники из Ботанического сада. Рассудительный Бока готовит план обороны, среди своих заводится предатель, а в самую опасную разведку отправляется тот, от кого никто не ждал подвигов.
  retellings:
    fear_courage: >-
      Мокрый, дрожащий, самый маленький, Немечек говорит правду в лицо целому вражескому отряду — и противники отдают ему честь.
    betrayal: >-
      Перебежчика толкает к чужим обыкновенная зависть, а его командиру предстоит задача труднее любой обороны: пускать ли его обратно.
    rivalry: >-
      Вожак вражеской ватаги хочет победить только в честном бою и наказывает своих за отнятые у слабого шарики.

- id: montgomeri-anya-iz-zelyonykh-mezoninov
  title: "Аня из Зелёных Мезонинов"
  other_titles: ["Энн из Зелёных Крыш", "Энн из Грингейбла"]
  author: Люси Мод Монтгомери
  year: 1908
  original_language: en
  series: "Аня из Зелёных Мезонинов"
  genre: realism
  age: [11, 15]
  best_age: 12
  length: long
  main_themes: [orphan_adoption, quiet_joys]
  tags: [dreamer, joker, new_school_moving, family_home, school_life, real_world, long_ago, warm, funny, moving, ends_well, moderate, girl_lead, no_romance, teen_favourite, classic, note_loved_one_death, foster_family, girls_friendship, village]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Пожилые брат и сестра просили прислать из приюта мальчика для работы на ферме, а на станции их ждёт рыжая девочка, которая говорит без умолку. Строгая Марилла намерена отправить её обратно, застенчивый Мэтью уже не хочет. Аня даёт имена деревьям и прудам острова Принца Эдуарда, нечаянно красит волосы в зелёный цвет и разбивает грифельную доску о голову одноклассника. Больше всего на свете ей хочется быть чьей-нибудь.
  retellings:
    orphan_adoption: >-
      Аню прислали по ошибке вместо мальчика, и промахов за ней не счесть, но очень скоро в доме не могут вспомнить, как жили без неё.
    appearance: >-
      Рыжие волосы Аня считает горем всей своей жизни, а окружающие через пять минут разговора помнят только, как с ней интересно.
  hooks:
    quiet_joys: >-
      Вишня в цвету под окном, задушевная подруга за ручьём и мечта о платье с пышными рукавами: в этой книге хочется остаться пожить.
    comic_trouble: >-
      Пирог с лекарством, зелёные косы, тонущая лодка. Зато Аня никогда не делает одну и ту же ошибку дважды.

- id: morpurgo-boevoy-kon
  title: "Боевой конь"
  author: Майкл Морпурго
  year: 1982
  original_language: en
  genre: historical
  age: [11, 14]
  best_age: 12
  length: short
  main_themes: [animal_friend, war]
  tags: [protector, hard_times, animals_nature, real_world, last_century, moving, gripping, ends_well, easy, creature_lead, no_romance, sure_hit, note_war, note_death, note_animal_death, note_animal_cruelty, note_child_death, note_loved_one_death, note_alcohol, note_illness, horses]
  confirmed_by: https://www.chodb.ru/readers/children_and_adolescents/morpurgo-m-.php
  annotation: >-
    Отец продал Джоуи в кавалерию, и фермерский сын Альберт поклялся разыскать своего коня, где бы тот ни оказался. Началась Первая мировая, а мальчик ещё слишком юн для армии. Рассказ ведёт сам Джоуи: он скачет на пулемёты, возит раненых, тянет пушки по французской грязи и переходит от англичан к немцам. Конь не понимает, кто тут враг, зато безошибочно узнаёт добрые руки по обе стороны фронта.
  retellings:
    animal_friend: >-
      Найти одну лошадь на огромной войне невозможно, это Альберту объясняют все. Но слово он давал не им, а Джоуи.
    war: >-
      Конь не различает мундиров, только руки, которые его поят, — и ради него двое солдат из враждебных окопов выходят на ничейную землю.
  hooks:
    animal_heroes: >-
      Первую мировую рассказывает конь: он скакал на пулемёты, возил раненых и служил в обеих армиях.

- id: morskhyoys-teni-radovara
  title: "Тени Радовара"
  author: Марлус Морсхёйс
  year: 2018
  original_language: nl
  genre: dystopia
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [against_the_system]
  tags: [rebel, family_home, future_science, set_in_future, gripping, thoughtful, moderate, girl_lead, niche, note_illness, rich_and_poor, ecology, grandparents]
  confirmed_by: https://www.the-village.ru/village/children/children-guide/373683-knigi-dlya-podrostkov
  annotation: >-
    Четырнадцатилетняя Йона хочет всего лишь помочь больной бабушке, а в Радоваре это почти бунт. Её дом — башня, из которой незачем выходить: школа, магазины и кино тут же, а номер этажа сразу говорит, чего ты стоишь. За всякое возражение у семьи списывают баллы, и так недолго съехать до самого подвала. После знакомства с Килианом, знающим изнанку города, Йоне предстоит решить, что страшнее: подвести своих или промолчать.
  hooks:
    against_the_system: >-
      Чем послушнее семья, тем выше её этаж; за каждое возражение списывают баллы. Йона возражает, а внизу только подвал.

- id: mouet-sobaka-kotoraya-ne-khotela
  title: "Собака, которая не хотела быть просто собакой"
  author: Фарли Моуэт
  year: 1957
  original_language: en
  genre: humour
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [animal_friend]
  tags: [joker, animals_nature, family_home, real_world, last_century, funny, warm, moving, ends_tragically, moderate, boy_lead, creature_lead, no_romance, niche, true_story, note_animal_death, dogs, wild_animals, wilderness]
  confirmed_by: https://ruslania.com/en/books/1666498-sobaka-kotoraja-ne-khotela-byt-prosto-sobakoj
  annotation: >-
    Щенок обошёлся маме в четыре цента, и спокойная жизнь семьи на этом кончилась. Команды Матт выполняет, только если сам с ними согласен, а чтобы добраться до соседских кошек, осваивает ходьбу по заборам. Впрочем, в этом доме трудно кого-то удивить: отец-библиотекарь бредит плаваниями посреди сухой канадской прерии, а сын держит ручных сов. Этот сын и есть Фарли Моуэт, и в Саскатуне ему не раз придётся краснеть за своего пса.
  retellings:
    animal_friend: >-
      Матт ходит по заборам, ездит в автомобильных очках и слушается, только когда согласен. С таким псом можно лишь дружить на равных.
  hooks:
    comic_trouble: >-
      Отец бредит плаваниями посреди сухой прерии, сын держит сов, а пёс за четыре цента осваивает приставные лестницы.

- id: mur-klyuchi-ot-vremeni
  title: "Ключи от времени"
  author: Улисс Мур
  year: 2004
  original_language: it
  series: "Секретные дневники Улисса Мура"
  standalone: false
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [unsolved_mystery]
  tags: [adventurer, thinker, investigation, new_school_moving, magic_nearby, set_today, gripping, ends_bittersweet, easy, boy_lead, girl_lead, no_romance, sure_hit, note_death, ciphers, twins, small_town, team_of_friends, sea]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    За шкафом в старой вилле над морем спрятана дверь с четырьмя замками, вся в царапинах и следах огня: кто-то очень хотел её открыть. Близнецы Джейсон и Джулия только что переехали из Лондона в корнуоллский городок Килморская бухта, родители отлучились, а садовник Нестор явно знает больше, чем говорит. Вместе с местным мальчиком Риком они берутся за шифры, оставленные прежним хозяином дома. Первая книга серии «Секретные дневники Улисса Мура».
  hooks:
    unsolved_mystery: >-
      Дверь за шкафом рубили и жгли, но так и не открыли. Четыре замка, четыре ключа, шифр прежнего хозяина — и родители как раз уехали.

- id: murashova-gvardiya-trevogi
  title: "Гвардия тревоги"
  author: Екатерина Мурашова
  year: 2008
  original_language: ru
  genre: realism
  age: [12, 16]
  best_age: 13
  length: long
  main_themes: [new_kid, unsolved_mystery]
  tags: [outsider, thinker, new_school_moving, school_life, real_world, set_today, thoughtful, inspiring, ends_bittersweet, moderate, boy_lead, girl_lead, some_romance, niche, note_death, note_loved_one_death, note_illness, note_neglect, note_hunger, note_abduction, note_alcohol, team_of_friends, gifted, hackers, weight, mobility]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    В этом петербургском восьмом классе никого не травят, не срывают уроков и понимают друг друга без слов — и троим новичкам от этого не по себе. С Таей, Димой и Тимофеем безупречно вежливы, но в свой круг не зовут. Одноклассники носят одинаковые значки и то и дело срываются куда-то по непонятным делам. Новенькие, совсем не похожие друг на друга, каждый по-своему подбираются к тайне и решают, хотят ли иметь к ней отношение.
  retellings:
    new_kid: >-
      С новичками здесь безупречно вежливы, и только. Можно долго обижаться на закрытую дверь, но всё меняется, когда рядом находится кто-то, кому хуже.
  hooks:
    unsolved_mystery: >-
      Целый класс носит одинаковые значки, понимает друг друга без слов и разом срывается куда-то по сигналу. Секта? Эксперимент? Пришельцы?

- id: murashova-klass-korrektsii
  title: "Класс коррекции"
  author: Екатерина Мурашова
  year: 2007
  original_language: ru
  genre: realism
  age: [13, 16]
  best_age: 14
  length: medium
  main_themes: [illness_disability, prejudice]
  tags: [outsider, protector, school_life, among_friends, real_world, magic_nearby, set_today, moving, thoughtful, dark, ends_bittersweet, easy, boy_lead, some_romance, sure_hit, note_illness, note_child_death, note_loved_one_death, note_violence, note_abduction, note_alcohol, note_discrimination, note_sexual_violence, note_neglect, note_mental_illness, note_bullying, mobility, learning_difficulty, team_of_friends, friend_loss, rich_and_poor]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    В седьмой «Е» собрали всех, на кого школа махнула рукой: больных, запущенных, неудобных. Антон знает цену и себе, и одноклассникам и ничего хорошего не ждёт. Но в классе появляется Юра — он с трудом передвигается, смеётся над собственной болезнью и умеет уходить в другой мир, где сбывается самое нужное. Рядом с ним ребята впервые чувствуют, что они вместе. Проверять это придётся здесь, в настоящей жизни, где беды совсем не сказочные.
  retellings:
    illness_disability: >-
      Новенький шутит о своей коляске раньше, чем другие успевают отвести глаза, и тот, кому не одолеть лестницу, становится опорой всему классу.
    prejudice: >-
      Буква на двери говорит только о том, как взрослые рассортировали детей: в настоящей беде списанный со счетов седьмой Е приходит на помощь первым.
    friendship: >-
      Поодиночке у каждого здесь чего-то не хватает: сил, слов, выдержки. Начав заботиться о новеньком, они обнаруживают, что на всех вместе хватает всего.

- id: murashova-odno-chudo-na-vsyu-zhizn
  title: "Одно чудо на всю жизнь"
  author: Екатерина Мурашова
  year: 2010
  original_language: ru
  genre: science_fiction
  age: [13, 16]
  best_age: 14
  length: long
  main_themes: [prejudice]
  tags: [protector, outsider, on_their_own, among_friends, real_world, future_science, set_today, moving, thoughtful, moderate, boy_lead, girl_lead, niche, note_neglect, note_violence, note_illness, note_death, note_hunger, note_alcohol, street_gangs, aliens, rich_and_poor]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Генка Лис верховодит беспризорниками, на жалость давно не рассчитывает, и всё же ему позарез нужно чудо. Надежда появляется вместе с двумя странными детьми, которые попали в беду немыслимо далеко от дома. Но о найдёнышах уже заботятся другие — петербургские школьники, у которых есть родители, уроки и горячий ужин. Уступать не намерен никто. Ребятам, выросшим будто на разных планетах, придётся впервые посмотреть друг другу в лицо.
  retellings:
    prejudice: >-
      Издали одни — маменькины детки, другие — зверёныши. Вблизи видно, что и в шайке Генки Лиса кого-то любят и до смерти боятся потерять.
    guilt_conscience: >-
      Даже у того, кого жизнь загнала в угол, остаётся выбор. Генке предстоит решить, можно ли добывать спасение для своих ценой чужой беды.
    orphan_adoption: >-
      Беспризорники давно не ждут жалости от взрослых и держатся за Генку Лиса: другой семьи у них нет.

- id: murleva-ditya-okean
  title: "Дитя Океан"
  author: Жан-Клод Мурлева
  year: 1999
  original_language: fr
  genre: realism
  age: [12, 15]
  best_age: 13
  length: short
  main_themes: [siblings, unsafe_home]
  tags: [outsider, thinker, on_their_own, journey, real_world, set_today, moving, twist, gripping, ends_bittersweet, easy, boy_lead, no_romance, niche, note_domestic_abuse, note_neglect, note_hunger, note_abduction, note_animal_death, runaway, retold_tale, twins, road_trip, speech]
  confirmed_by: https://albuscorvus.ru/eho-moskvy-ditya-okean-zhan-klod-murleva/
  annotation: >-
    Мальчик-с-пальчик живёт в современной Франции: ему десять лет, он не произносит ни слова и помещается в сумке. В ней Яна и несут шестеро старших братьев, сбежавших вместе с ним с родительской фермы. Они мокнут, голодают и прячутся от взрослых, зато самый маленький всегда знает, в какой стороне океан. Книга сложена из голосов самих беглецов и тех, кто видел их хотя бы мельком. Но что на самом деле случилось дома в ночь побега, братья знают только от Яна.
  retellings:
    siblings: >-
      Шестеро братьев понимают Яна без единого слова и по очереди несут его в сумке: тепла, которого не досталось дома, у них хватает друг для друга.
    unsafe_home: >-
      Дома Яна не любят за то, что он другой и тянется к книгам, и это говорит только о его родителях: братья за тем же мальчиком идут до самого океана.

- id: murleva-reka-tekushchaya-vspyat
  title: "Река, текущая вспять"
  author: Жан-Клод Мурлева
  year: 2000
  original_language: fr
  genre: fairy_tale
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [quest]
  tags: [dreamer, adventurer, journey, magic_world, timeless, warm, thoughtful, ends_well, easy, boy_lead, girl_lead, some_romance, sure_hit, note_loved_one_death]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    В лавке тринадцатилетнего Томека есть всё на свете, кроме того, о чём спросила незнакомая девочка, — воды из реки Кьяр, которая спасает от смерти. Девочка купила леденец и ушла, а Томек понял, что больше не может стоять за прилавком. Он отправляется следом: через Лес Забвения, где о вошедшем забывают все, через луг усыпляющих цветов и остров, которого нет. Где-то там река течёт от океана вверх, к вершине горы.
  retellings:
    first_love: >-
      Девочка купила один леденец и ушла, а Томек запер лавку и отправился следом — и получил целый мир ещё до того, как её догнал.
  hooks:
    quest: >-
      Лес, где о вошедшем забывают все на свете, луг, усыпляющий на месяцы, и остров, которого нет. Река, текущая в гору, будет сразу за ними.

- id: murleva-zimnyaya-bitva
  title: "Зимняя битва"
  author: Жан-Клод Мурлева
  year: 2006
  original_language: fr
  genre: dystopia
  age: [13, 17]
  best_age: 14
  length: long
  main_themes: [against_the_system]
  tags: [rebel, protector, hard_times, on_their_own, journey, magic_world, timeless, gripping, moving, dark, ends_bittersweet, moderate, girl_lead, boy_lead, much_romance, sure_hit, note_violence, note_death, note_child_death, note_loved_one_death, note_persecution, note_abduction, note_frightening, note_suicide, boarding_school, runaway, music, combat_sports]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Четверо подростков бегут зимой из интернатов, похожих на тюрьмы, и по их следу пускают человекопсов. Хелен, Милена, Милош и Бартоломео только что узнали, за что их держали взаперти: их родители боролись с Фалангой, захватившей страну, и погибли. Одних беглецов ждёт подполье в столице, другого — арена, где дерутся насмерть. У повстанцев почти нет оружия, зато у Милены голос её матери, который люди не забыли за все эти годы.
  retellings:
    first_love: >-
      У двоих беглецов было всего несколько дней вместе, и этого хватает, чтобы среди чужой жестокости помнить, каким человеком хочешь остаться.
  hooks:
    against_the_system: >-
      Побег из интерната, снег, человекопсы по следу. У диктатуры есть армия, у беглецов — голос одной девушки, и боится как раз диктатура.
    deadly_game: >-
      Пойманного юношу готовят для арены, где дерутся насмерть, а он дал себе слово больше не убивать.

- id: muserovich-tselestina
  title: "Целестина, или Шестое чувство"
  author: Малгожата Мусерович
  year: 1977
  original_language: pl
  genre: humour
  age: [12, 16]
  best_age: 14
  length: medium
  main_themes: [appearance, first_love]
  tags: [quiet_observer, protector, family_home, school_life, real_world, last_century, funny, warm, ends_well, moderate, girl_lead, much_romance, niche, shyness, romantic_comedy, in_shadow, girls_friendship]
  confirmed_by: http://bibliodeti-volg.ru/news/raznotsvete_polskoy_literatury.html
  annotation: >-
    Шестнадцатилетняя Цеся твёрдо знает, что некрасива и никому не интересна, и потому не может понять, отчего на неё так мрачно смотрит одноклассник. Разобраться некогда. В познанской квартире Жаков вечный проходной двор: дедушка, родители, тётя, красавица сестра с приятелями, чужой младенец и маленький Бобик, опасный для всего живого. Хозяйство то и дело оказывается на Цесе, а ещё она взялась вытягивать из двоек подругу, которая вовсе не желает вытягиваться.
  retellings:
    appearance: >-
      Цеся сверяет себя с красавицей сестрой и пробует стать эффектной — с сокрушительными последствиями. А смотрят на неё как раз тогда, когда она забывает о зеркале.
    first_love: >-
      Он мрачно смотрит, она отворачивается, и так месяцами: двое застенчивых людей отлично умеют принимать смущение за презрение.
    family_warmth: >-
      В этой квартире вечно что-то горит, пропадает или вселяется, а семья сначала смеётся и потом ставит ещё одну тарелку.

- id: myuray-miss-cheriti
  title: "Мисс Черити"
  author: Мари-Од Мюрай
  year: 2008
  original_language: fr
  genre: historical
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [vocation, being_different]
  tags: [dreamer, thinker, past_era, big_passion, animals_nature, real_world, long_ago, warm, funny, inspiring, ends_well, moderate, girl_lead, some_romance, sure_hit, note_mental_illness, note_animal_death, note_child_death, note_death, note_illness, note_discrimination, note_alcohol, note_suicide_mention, drawing, girls_rights, balls_manors, books_writing, biology]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Кролик, нарисованный акварелью, может прокормить леди — если леди решится на такое неприличие, как собственный заработок. К этой мысли Черити идёт много лет, с тех пор как завела в своей лондонской детской первую мышь. Мама предпочла бы дочь, которую не стыдно показать в гостиной, а выросла чудачка, которой со зверями проще, чем с женихами. О себе и о викторианских нравах она рассказывает с невозмутимой иронией, держа про запас строчку из Шекспира. Роман навеян судьбой Беатрикс Поттер.
  retellings:
    vocation: >-
      Мыши в детской, плесень под лупой, кролик акварелью — всё, за что Черити считали чудачкой, понемногу складывается в профессию.
    being_different: >-
      Приличной барышне положено петь и ждать жениха; Черити учит наизусть Шекспира и разводит улиток. Находятся люди, которым нравится именно это.
    art_music: >-
      Черити рисует своего кролика год за годом, шерстинку за шерстинкой, пока за рисунки не начинают платить.
    loneliness: >-
      В пустой детской Черити спасается любопытством ко всему живому. Оно же со временем приводит к ней людей, которым нравится именно такая, странная мисс.

- id: myuray-umnik
  title: "Умник"
  author: Мари-Од Мюрай
  year: 2004
  original_language: fr
  genre: realism
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [loved_one_ill, early_responsibility]
  tags: [protector, on_their_own, new_school_moving, among_friends, real_world, set_today, funny, warm, moving, ends_well, easy, boy_lead, some_romance, sure_hit, note_neglect, note_sexual_content, note_illness, note_discrimination, note_alcohol, note_loved_one_death]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Клеберу семнадцать, его брату двадцать два, но по уму — года три, и отец считает, что такому место в интернате. Клебер не согласен. Он забирает Умника вместе с его плюшевым кроликом и снимает в Париже комнаты в квартире, где живут четверо студентов. Теперь надо как-то заканчивать лицей, влюбляться и следить, чтобы брат не разобрал очередной телефон. А Умник тем временем говорит вслух всё, о чём соседи старательно молчат.
  retellings:
    loved_one_ill: >-
      За брата с плюшевым кроликом бывает стыдно до слёз, особенно при девушках. Зато по тому, как на него смотрят, Клебер сразу видит, кого стоит пускать в свою жизнь.
    early_responsibility: >-
      Клебер любит брата и смертельно от него устаёт; ноша делается посильной, только когда её разбирают по кусочку соседи по квартире.
    siblings: >-
      Старшему двадцать два, а по уму три, младшему семнадцать, а по заботам сорок — и друг без друга они не согласны.
