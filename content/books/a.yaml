- id: abgaryan-manyunya
  title: "Манюня"
  author: Наринэ Абгарян
  year: 2010
  original_language: ru
  series: "Манюня"
  genre: humour
  age: [11, 16]
  best_age: 12
  length: medium
  main_themes: [comic_trouble, family_warmth]
  tags: [joker, family_home, among_friends, summer_holidays, real_world, last_century, funny, warm, ends_well, easy, girl_lead, no_romance, sure_hit, short_stories, note_corporal_punishment, girls_friendship, grandparents, soviet_life, ethnic_roots, cooking]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Если Нарка и Манюня притихли, значит, скоро в армянском городке Берд что-нибудь рухнет, загорится или окажется выбрито наголо. Подруги никогда не замышляют дурного — просто идеи у них такие. А расплата неизбежна, потому что у Манюни есть Ба: грозная Роза Иосифовна, с которой не рискует спорить ни один взрослый. Советское детство с дефицитом, роднёй, горами и умопомрачительной едой описано так, что читать в тихом месте не получится.
  retellings:
    family_warmth: >-
      Здесь любят во весь голос: Манюнина грозная Ба сперва устроит такой разнос, что слышно в горах, а потом усадит за стол и проследит, чтобы съели всё.
    friendship: >-
      Нарка и Манюня делят поровну и затеи, и взбучки: подруга — это та, кто в час расплаты стоит рядом и сопит так же виновато.
  hooks:
    comic_trouble: >-
      Как вывести вшей так, чтобы остаться без волос, да ещё с синей головой? У Нарки и Манюни есть опыт, и это далеко не самая громкая их катастрофа.

- id: abramov-vyshe-radugi
  title: "Выше Радуги"
  author: Сергей Абрамов
  year: 1980
  original_language: ru
  genre: fantasy
  age: [11, 14]
  best_age: 12
  length: short
  main_themes: [sport, special_gift]
  tags: [dreamer, school_life, big_passion, magic_nearby, last_century, inspiring, warm, ends_well, moderate, boy_lead, some_romance, niche, note_none, lies, soviet_life]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Физкультурник при всём классе объявляет, что спорт Алику Радуге противопоказан, — а вскоре Алик прыгает в высоту лучше всех в школе. Дар достался ему во сне, от сказочных благодетелей, и с условием: ни разу не соврать. Начинаются победы, внимание тренеров и одноклассницы Даши. Но прожить без единой неправды трудно, особенно когда она нужна, чтобы кого-то выручить.
  retellings:
    sport: >-
      Подаренная высота может пропасть в любой день, так что своими Алик вправе считать только те сантиметры, ради которых раз за разом сбивал планку.
    self_acceptance: >-
      Учитель поставил на Алике крест, да он и сам привык бросать всё, что не даётся сразу. У планки в нём обнаруживается упорство, которого никто не подозревал.
  hooks:
    special_gift: >-
      Прыгать выше всех в школе можно ровно до первого вранья. Сколько дней удалось бы продержаться тебе?

- id: adamov-tayna-dvukh-okeanov
  title: "Тайна двух океанов"
  author: Григорий Адамов
  year: 1939
  original_language: ru
  genre: science_fiction
  age: [11, 14]
  best_age: 12
  length: long
  main_themes: [voyage]
  tags: [adventurer, journey, future_science, last_century, inspiring, ends_well, demanding, boy_lead, no_romance, dated, note_death, note_animal_death, sea, spies, inventions, biology]
  public_domain: true
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    После кораблекрушения Павлика снимает с айсберга экипаж секретной подводной лодки «Пионер». Она идёт во Владивосток через два океана, и мальчик остаётся на борту. Он гуляет по дну в чудо-скафандре, помогает зоологу, встречает кашалота и гигантских крабов. Но враги откуда-то узнают маршрут лодки: среди людей, которых Павлик успел полюбить, есть предатель.
  hooks:
    voyage: >-
      Два океана, увиденные со дна: Павлик шагает в скафандре среди спрутов и гигантских крабов, а кто-то из экипажа тем временем выдаёт врагу маршрут.
    science: >-
      Ультразвуковая пушка, ток из морской воды, скафандры для любых глубин: такой представляли идеальную подлодку в тридцатые годы.

- id: adams-avtostopom-po-galaktike
  title: "Автостопом по Галактике"
  other_titles: ["Путеводитель по Галактике для путешествующих автостопом"]
  author: Дуглас Адамс
  year: 1979
  original_language: en
  series: "Автостопом по Галактике"
  genre: science_fiction
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [space, comic_trouble]
  tags: [joker, quiet_observer, journey, future_science, last_century, funny, twist, ends_well, moderate, man_lead, no_romance, sure_hit, note_death, note_animal_death, note_alcohol, note_suicide_mention, absurd, satire, aliens, ordinary_hero]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В космосе никак не добыть чашку нормального чая, и Артура Дента это всерьёз огорчает. Есть и другие неприятности: Землю только что снесли по плану дорожных работ, а его самого пытают чиновничьими стихами и выбрасывают в открытый космос. Уцелев вопреки всякой вероятности, растерянный англичанин летит дальше на краденом звездолёте. Ему предстоит узнать ответ на главный вопрос мироздания и сильно переменить мнение о мышах.
  hooks:
    space: >-
      Землю снесли, потому что она мешала строить трассу. Бери полотенце: дальше будут двухголовый президент, робот в тоске и мастерская, где планеты делают на заказ.
    comic_trouble: >-
      Утром Артур лежал перед бульдозером, защищая свой дом, и думал, что хуже этот четверг уже не станет.
    big_questions: >-
      Суперкомпьютер семь с половиной миллионов лет думал над главным вопросом жизни и ответил. Осталось выяснить, в чём был вопрос.

- id: adams-obitateli-holmov
  title: "Обитатели холмов"
  other_titles: ["Удивительные приключения кроликов", "Великое путешествие кроликов"]
  author: Ричард Адамс
  year: 1972
  original_language: en
  genre: adventure
  age: [11, 17]
  best_age: 13
  length: long
  main_themes: [animal_heroes]
  tags: [protector, animals_nature, journey, real_world, last_century, gripping, thoughtful, moving, ends_well, moderate, creature_lead, no_romance, sure_hit, classic, note_animal_death, note_animal_cruelty, note_violence, note_frightening, note_abduction, wild_animals, team_of_friends]
  confirmed_by: https://github.com/yupopov/fantlab-recommender-system
  annotation: >-
    Хилому кролику Пятику чудится, что родное поле залито кровью, но глава колонии не желает его слушать. Горстка беглецов уходит ночью искать новый дом через реку, шоссе и чужие угодья, где для кролика смертельно всё. По пути им встретятся сытая колония, в которой нельзя задавать один вопрос, и военная крепость, откуда не выпускают. Вести отряд приходится брату Пятика Ореху, который не сильнее и не умнее прочих. У этого народа есть свой язык, свои мифы и свои герои.
  retellings:
    survival: >-
      У кроликов тысяча врагов и никакого оружия, кроме ног, хитрости и сказок о предке-плуте. Истории, рассказанные в тёмной норе, не раз подсказывают, как спастись.
    against_the_system: >-
      В одной колонии за сытость платят молчанием, в другой за безопасность — свободой. Беглецы выбирают открытый ветрам холм, где можно говорить и уходить.
  hooks:
    animal_heroes: >-
      Разведка, побег из крепости, осада и бой насмерть в тесной норе. Да, всё это про кроликов, и через пятьдесят страниц ты перестанешь усмехаться.

- id: afinogenov-mashenka
  title: "Машенька"
  author: Александр Афиногенов
  year: 1941
  original_language: ru
  genre: realism
  age: [12, 15]
  best_age: 13
  length: short
  main_themes: [family_warmth, loneliness]
  tags: [quiet_observer, dreamer, new_school_moving, family_home, real_world, last_century, warm, moving, ends_well, moderate, girl_lead, some_romance, dated, play, note_loved_one_death, note_neglect, grandparents, soviet_life, music, public_shame]
  public_domain: true
  confirmed_by: https://github.com/dracor-org/rusdracor
  annotation: >-
    Пятнадцатилетняя Маша стоит в чужой передней с письмом от мамы: теперь она будет жить у деда, которого знает лишь по папиным рассказам. Профессор Окаёмов занят древними рукописями, спит среди книг и от внучки ждёт одних неудобств. Неудобства не заставляют себя ждать: уроки пения, шумные одноклассники, первое письмо мальчику и горькая обида. Старый учёный ворчит — и посылает за книгой по детской психологии. Тёплая и смешная пьеса, которую можно прочесть за вечер.
  retellings:
    family_warmth: >-
      Дед-профессор собирался потерпеть Машу несколько дней, а кончил тем, что забросил древние рукописи ради науки потруднее — собственной внучки.
    loneliness: >-
      В одной квартире живут двое, и каждый думает, что другому он ни к чему. Чтобы это кончилось, деду приходится усадить внучку рядом и спросить, тяжело ли ей с ним.
    divorce: >-
      Маше пришлось уехать из дома, потому что взрослые не справились с собственной жизнью, и её вины в этом нет. Ворчливому деду она оказывается нужнее всех его рукописей.
    betrayal: >-
      Маша доверилась мальчику, а он прочёл её письмо приятелям, чтобы выиграть пари. Стыдиться тут следует ему.

- id: ahern-kleymo
  title: "Клеймо"
  author: Сесилия Ахерн
  year: 2016
  original_language: en
  series: "Клеймо"
  standalone: false
  genre: dystopia
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [against_the_system]
  tags: [rebel, thinker, school_life, family_home, future_science, set_in_future, gripping, dark, thoughtful, ends_bittersweet, easy, girl_lead, some_romance, niche, note_violence, note_bullying, note_discrimination, note_persecution, note_abduction, note_death, note_suicide_mention, note_alcohol, public_shame, gifted]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Отличница Селестина помогает больному старику сесть в автобусе и попадает под суд. В её стране за нравственные ошибки выжигают клеймо, а помогать заклеймённым запрещено. До сих пор она считала этот порядок разумным и встречалась с сыном главного судьи. Ей предлагают простой выход: солгать, будто она и не думала помогать старику. Если отказаться, вся её безупречная жизнь закончится на глазах у телекамер.
  retellings:
    prejudice: >-
      Вчерашние приятели шарахаются от Селестины, хотя она осталась прежней, — и она вспоминает, как сама отводила глаза от заклеймённых.
    betrayal: >-
      Тот, на кого Селестина рассчитывала больше всех, в решающий час не встал рядом. Поддержка приходит от людей, которых она едва замечала.
  hooks:
    against_the_system: >-
      Селестина не собиралась бунтовать: она рассудила, что больному старику нужно сесть. В её стране за такую логику полагается раскалённое железо.

- id: aksakov-detskie-gody-bagrova-vnuka
  title: "Детские годы Багрова-внука"
  author: Сергей Аксаков
  year: 1858
  original_language: ru
  genre: realism
  age: [11, 15]
  best_age: 13
  length: long
  main_themes: [family_warmth, quiet_joys]
  tags: [quiet_observer, dreamer, family_home, animals_nature, past_era, real_world, long_ago, warm, ends_well, demanding, boy_lead, no_romance, dated, classic, true_story, note_loved_one_death, note_illness, note_animal_death, note_corporal_punishment, mother, village, balls_manors, russian_history]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    Серёжа Багров так тяжело болел, что его уже не надеялись выходить, — а подняли его на ноги дорога, лес и мамино упрямство. Конец XVIII века, Уфа и степные усадьбы. Мальчик запоминает всё: переправу через Белую, первую пойманную рыбку, ледоход, книги, от которых невозможно оторваться. Замечает он и другое: у дедушки в Багрове маму недолюбливают, а взрослые часто говорят не то, что думают. Неспешное чтение, в котором можно поселиться надолго.
  retellings:
    family_warmth: >-
      Мама, которая не отдала его болезни, отец с удочками, милая сестрица: Серёжа запоминает своих так подробно, что этого хватит до старости.
    parents_conflict: >-
      Мать ревнует Серёжу к реке и удочкам и не понимает его восторгов. Он узнаёт, что можно горячо любить человека и всё-таки радоваться тому, чего тот не разделяет.
    fear_courage: >-
      Впечатлительный Серёжа боится темноты и запертого кабинета покойного дедушки. Воображение, которое его так пугает, — то же самое, что дарит ему сказки и весну.
  hooks:
    quiet_joys: >-
      Переправа, ночёвка в степи, первая рыбка, ледоход на Белой. Здесь никто никуда не спешит, и прилёт птиц считается событием.

- id: aksenov-moy-dedushka-pamyatnik
  title: "Мой дедушка — памятник"
  author: Василий Аксёнов
  year: 1970
  original_language: ru
  genre: adventure
  age: [11, 13]
  best_age: 12
  length: medium
  main_themes: [voyage]
  tags: [adventurer, thinker, journey, real_world, last_century, funny, ends_well, moderate, boy_lead, no_romance, dated, note_death, sea, pirates, spies, satire]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Ленинградский школьник Гена Стратофонтов попадает на научном судне к далёким островам, где стоит памятник его предку-адмиралу. Когда-то тот спас Большие Эмпиреи от пиратов, а теперь на беспечную республику точат зубы их наследники с наёмниками. Гена, отличник и спортсмен с безупречным английским, внедряется в самое логово. Озорная игра в шпионский боевик с говорящим дельфином в придачу.
  hooks:
    voyage: >-
      Острова, где обожают твоего прапрадеда, говорящий дельфин и банда наёмников: для ленинградского отличника Гены это просто насыщенные каникулы.
    thriller: >-
      Заговорщики предусмотрели всё, кроме очень вежливого школьника с безупречным английским.

- id: aleksin-a-tem-vremenem-gde-to
  title: "А тем временем где-то…"
  author: Анатолий Алексин
  year: 1966
  original_language: ru
  genre: realism
  age: [11, 15]
  best_age: 13
  length: short
  main_themes: [family_secret, guilt_conscience]
  tags: [protector, family_home, real_world, last_century, thoughtful, moving, ends_bittersweet, easy, boy_lead, no_romance, niche, note_illness, father, soviet_life, foster_family]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Серёжу зовут так же, как отца, поэтому он вскрывает чужое письмо: незнакомая женщина пишет, что ей очень плохо. Родители у Серёжи образцовые — бегают по утрам, учат английский, всё делают правильно — и сейчас они в командировке. Он идёт по обратному адресу сам. Так выясняется, что в отцовской жизни была глава, о которой дома не вспоминают, и что на письмо кому-то всё-таки нужно ответить.
  retellings:
    family_secret: >-
      У образцового отца нашлось прошлое, которым не похвастаешься, и Серёже приходится самому решать, в чём он будет на него похож, а в чём нет.
    guilt_conscience: >-
      Письмо написано не ему, и никто бы Серёжу не упрекнул. Только как теперь сделать вид, будто не знаешь, что человеку плохо?

- id: aleksin-bezumnaya-evdokiya
  title: "Безумная Евдокия"
  author: Анатолий Алексин
  year: 1976
  original_language: ru
  genre: realism
  age: [12, 16]
  best_age: 14
  length: short
  main_themes: [guilt_conscience, teachers]
  tags: [outsider, family_home, school_life, real_world, last_century, thoughtful, dark, ends_bittersweet, moderate, girl_lead, man_lead, no_romance, niche, note_mental_illness, note_illness, gifted, father, soviet_life, drawing]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Девятиклассница Оля ушла с классом в поход и исчезла. Пока её ищут, отец вспоминает всё по порядку: какой талантливой росла дочь, как рисовала и лепила, как не ладила с одноклассниками и с классной руководительницей, которую дома прозвали безумной Евдокией. Он всегда считал, что Олю просто не понимают. Теперь учительница стоит в его квартире, и у неё есть своя версия тех же событий.
  retellings:
    guilt_conscience: >-
      Оля никому не желала зла, ей было просто некогда заметить подругу, влюблённого мальчика, мамину тревогу. Отвечает ли человек за то, чего не заметил?
    teachers: >-
      Дома над Олиной классной руководительницей годами посмеивались, а она одна видела, как талантливая девочка остаётся без людей.
    rivalry: >-
      Оля привыкла во всём быть первой, и дома этим гордятся. Но когда смотришь только на финиш, перестаёшь замечать тех, кто идёт рядом.

- id: aleksin-moy-brat-igraet-na-klarnete
  title: "Мой брат играет на кларнете"
  author: Анатолий Алексин
  year: 1968
  original_language: ru
  genre: realism
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [siblings, comic_trouble]
  tags: [joker, dreamer, family_home, school_life, real_world, last_century, funny, thoughtful, ends_bittersweet, easy, girl_lead, some_romance, niche, diary_form, note_none, music, in_shadow, lies, soviet_life]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Женька твёрдо решила войти в историю как сестра великого музыканта и уже ведёт дневник для будущих биографов. Дело за малым: её брат Лёва, студент консерватории, должен прославиться. Правда, сам он за славой не гонится и, кажется, собирается влюбиться. Женька бросается спасать его талант от всего лишнего — с такой энергией, что спасать пора самого Лёву.
  retellings:
    siblings: >-
      Женька готова посвятить брату всю жизнь, вот только забыла спросить, нужна ли ему такая жертва и нет ли у него собственных планов.
    guilt_conscience: >-
      Хитрость ради чужого блага остаётся хитростью. Женьке приходится честно разобраться, для кого она старалась: для Лёвы или для себя.
  hooks:
    comic_trouble: >-
      Великому музыканту нельзя отвлекаться на любовь, решает младшая сестра и принимает меры.

- id: aleksin-ochen-strashnaya-istoriya
  title: "Очень страшная история"
  other_titles: ["Тайна старой дачи"]
  author: Анатолий Алексин
  year: 1969
  original_language: ru
  genre: detective
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [unsolved_mystery]
  tags: [thinker, joker, investigation, among_friends, real_world, last_century, funny, gripping, ends_well, easy, boy_lead, some_romance, niche, note_abduction, young_detectives, books_writing, soviet_life]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Шестиклассник Алик Деткин прочёл столько детективов, что и о собственной жизни пишет леденящим душу слогом. И судьба наконец посылает ему настоящее дело: литературный кружок едет на старую дачу, где когда-то творил местный писатель, и оказывается заперт в подвале. Электричка скоро уйдёт, а Наташе Кулагиной, ради которой Алик готов на всё, непременно нужно домой, к больной маме. Остаётся найти выход и понять, кто всё это подстроил.
  retellings:
    first_love: >-
      Алик мечтает поразить одноклассницу подвигом, а ей нужно всего лишь успеть на электричку, к больной маме. Значит, подвигом будет электричка.
  hooks:
    unsolved_mystery: >-
      Старая дача, тёмный подвал, лязг засова! Кто запер шестерых школьников? Алик Деткин идёт по следу и не забывает восхищаться собственной наблюдательностью.

- id: almond-malchik-s-piranyami
  title: "Мальчик, который плавал с пираньями"
  author: Дэвид Алмонд
  year: 2012
  original_language: en
  genre: fairy_tale
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [vocation, fear_courage]
  tags: [dreamer, quiet_observer, journey, big_passion, real_world, set_today, funny, warm, inspiring, ends_well, easy, boy_lead, no_romance, niche, note_animal_death, note_loved_one_death, runaway, theatre_film, absurd]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Великий Панчо Пирелли ныряет в аквариум с пираньями и уверен, что нашёл себе преемника — тихого мальчика, который моет на ярмарке пластмассовых уток. Сам Стен ничего героического за собой не замечал. Рыб он, правда, любит: из-за них и ушёл из дома, когда дядя Эрни, помешавшийся на консервах, добрался до его золотых рыбок. Дядя с тётей уже разыскивают сироту. Только прежнего послушного Стена им, похоже, не найти.
  retellings:
    vocation: >-
      Великий Пирелли разглядел дар в мальчике, который мыл на ярмарке пластмассовых уток. Но его ли это дело, мальчик узнает только в воде.
    fear_courage: >-
      Прежде чем нырять к настоящим пираньям, придётся познакомиться с той, что грызёт тебя изнутри.

- id: almond-menya-zovut-mina
  title: "Меня зовут Мина"
  author: Дэвид Алмонд
  year: 2010
  original_language: en
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [being_different]
  tags: [dreamer, outsider, family_home, real_world, set_today, thoughtful, warm, ends_well, moderate, girl_lead, no_romance, niche, diary_form, note_loved_one_death, note_suicide_mention, books_writing, parent_loss, mother, wild_animals]
  confirmed_by: https://papmambook.ru/articles/2045
  annotation: >-
    На важной контрольной Мина написала сочинение из выдуманных слов, и на этом её школьная жизнь закончилась. Теперь она учится дома с мамой, часами сидит на дереве, наблюдает за дроздами и ведёт дневник, в котором есть стихи, небылицы и совсем пустые страницы. Ещё она тоскует по умершему папе и однажды даже спускалась за ним под землю. Думать о Вселенной Мине легко. Гораздо труднее слезть с ветки и поздороваться с новым соседом.
  retellings:
    being_different: >-
      В школьные клеточки Мина не помещается, зато в её дневник помещаются дрозды, совы, ночь, выдуманные слова и вся Вселенная.
    loneliness: >-
      На дереве безопасно, и оттуда всё видно, но дружить с высоты не выходит. Самым смелым приключением может оказаться короткая дорога до соседского дома.
    grief: >-
      Мина даже спускается под землю, как Орфей, чтобы вернуть папу. Вернуть нельзя, но можно писать о нём и вспоминать его вдвоём с мамой.

- id: almond-skellig
  title: "Скеллиг"
  author: Дэвид Алмонд
  year: 1998
  original_language: en
  genre: fairy_tale
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [loved_one_ill, everyday_magic]
  tags: [protector, quiet_observer, new_school_moving, family_home, magic_nearby, set_today, moving, thoughtful, warm, ends_well, easy, boy_lead, no_romance, niche, note_illness, note_death, new_baby, magical_realism, wild_animals]
  confirmed_by: https://beta.livelib.ru/review/3313711-skellig-devid-amond
  annotation: >-
    Он ворчит, просит аспирина и китайской еды, а под пиджаком у него на спине что-то топорщится. Кто такой Скеллиг и давно ли он сидит в ветхом гараже, Майкл не знает. Родителям о нём не расскажешь: им хватает переезда и страха за новорождённую дочку, которая может не выжить. Помочь сестре Майкл не в силах, зато может носить незнакомцу остатки ужина. А соседка Мина, которая не ходит в школу и знает всё о птицах, учит его не пугаться того, чему нет объяснения.
  retellings:
    loved_one_ill: >-
      Вылечить новорождённую сестру Майкл не может, и тогда он выхаживает того, до кого способен дотянуться, а по ночам слушает, бьётся ли её сердце рядом с его собственным.
  hooks:
    everyday_magic: >-
      В гараже, среди хлама и дохлых мух, сидит кто-то очень старый и очень невежливый. Бродяга? Птица? Ангел с больными суставами?

- id: amraeva-futbolnoe-pole
  title: "Футбольное поле"
  author: Аделия Амраева
  year: 2014
  original_language: ru
  genre: realism
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [sport, parents_conflict]
  tags: [dreamer, rebel, big_passion, family_home, real_world, set_today, inspiring, moving, easy, boy_lead, niche, football, mother, father, parent_expectations]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    В других семьях ругают за двойки, а у Димки дома самое опасное слово — «футбол». Мама слышит в нём только одно: сын растёт похожим на отца, которого рядом нет. Димка маму любит и огорчать не хочет, но стоит ему увидеть мяч, как ноги решают сами. Своё будущее он давно выбрал, и оно в бутсах. Получается матч, к которому не готовят ни на какой тренировке: играть надо против самого родного человека, причём так, чтобы никто не проиграл.
  retellings:
    sport: >-
      Димке положено быть на танцах, а он опять на поле: трудно запретить футбол человеку, который и жизнь представляет себе как матч.
    parents_conflict: >-
      Мама воюет с мячом, потому что он напоминает ей о собственной боли, но Димка в этой боли не виноват, и мечта у него своя.
    divorce: >-
      Быть похожим на ушедшего отца — не измена маме. Димке досталась его любовь к игре, а как ею распорядиться, он решит сам.

- id: anderson-govori
  title: "Говори"
  author: Лори Холс Андерсон
  year: 1999
  original_language: en
  genre: realism
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [low_mood, bullying]
  tags: [outsider, quiet_observer, school_life, real_world, set_today, dark, moving, inspiring, ends_bittersweet, easy, girl_lead, no_romance, niche, note_sexual_violence, note_self_harm, note_suicide_mention, note_bullying, note_mental_illness, note_alcohol, note_violence, drawing, public_shame, speech, friends_drifting]
  confirmed_by: library-lists
  annotation: >-
    На весь учебный год Мелинде досталось одно задание по искусству — дерево, и оно никак не выходит живым. Сама она тоже еле жива: прогуливает уроки, отсиживается в заброшенной подсобке, почти не открывает рта, хотя про себя комментирует школьные нравы едко и точно. Для всех вокруг она предательница, которая испортила летнюю вечеринку звонком в полицию. Что заставило её набрать номер, знает ещё только один человек, и встречи с ним в коридоре она боится больше всего.
  retellings:
    low_mood: >-
      В том, что случилось с Мелиндой, виноват только тот, кто это сделал. Голос возвращается к ней медленно: с рисунка, с записки, с первого человека, готового слушать.
    bullying: >-
      Школа объявила Мелинде бойкот, не задав ни одного вопроса, и один учитель, который всё-таки спросил, значит больше всех отвернувшихся.
    loneliness: >-
      Замолчавший человек часто отчаянно ждёт, чтобы его спросили. Решившись оставить несколько слов на стене, Мелинда узнаёт, что она такая не одна.

- id: anderson-izbushka-na-kurih-nozhkah
  title: "Избушка на курьих ножках"
  author: Софи Андерсон
  year: 2018
  original_language: en
  genre: fantasy
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [myths, vocation]
  tags: [rebel, dreamer, family_home, magic_nearby, timeless, moving, warm, thoughtful, ends_bittersweet, easy, girl_lead, no_romance, sure_hit, note_loved_one_death, note_child_death, slavic_folklore, afterlife, grandparents, grandparent_loss, parent_expectations, retold_tale]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    По вечерам у Маринки полон дом гостей, звучит музыка, на столе угощение — только все гости мёртвые. Её бабушка Яга выслушивает каждого и провожает к звёздам, а внучка с тоской глядит за забор из костей, туда, где живые. Знакомиться с ними бесполезно: избушка всё равно снимется с места и убежит. Одна попытка удержать подругу оборачивается бедой, и Маринка остаётся за хозяйку — при деле, от которого всегда отбивалась.
  retellings:
    vocation: >-
      За Маринку всё решили заранее: быть ей Ягой. Между покорностью и побегом она протаптывает третью тропинку, по своей мерке.
    grief: >-
      Маринка готова на всё, чтобы вернуть бабушку, и долго не замечает, что рядом горюет сама избушка. Вдвоём тосковать всё-таки теплее.
    loneliness: >-
      Подругу нельзя оставить себе, как найденную ракушку. Маринка узнаёт, что близость держится только там, где другому сказали правду и позволили уйти.
  hooks:
    myths: >-
      Бабушка Яга кормит мёртвых борщом и провожает к звёздам, а дом играет с внучкой в догонялки и может среди ночи убежать на другой край света.

- id: andreev-petka-na-dache
  title: "Петька на даче"
  author: Леонид Андреев
  year: 1899
  original_language: ru
  genre: realism
  age: [11, 14]
  best_age: 12
  length: short
  main_themes: [poverty]
  tags: [quiet_observer, summer_holidays, past_era, real_world, long_ago, moving, thoughtful, ends_tragically, moderate, boy_lead, no_romance, dated, classic, school_curriculum, note_alcohol, note_corporal_punishment, note_hunger, rich_and_poor, village]
  public_domain: true
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Десятилетний Петька с утра до ночи подаёт воду в дешёвой парикмахерской, и у него уже морщинки, как у старичка. Ему хочется куда-нибудь в другое место, только он не знает, какие бывают места. И вдруг мать-кухарка берёт его с собой на господскую дачу в Царицыно. Петька впервые едет на поезде, пугается леса, учится купаться и удить рыбу. Он молодеет на глазах и совершенно забывает, что на свете есть парикмахерская.
  retellings:
    poverty: >-
      Петька казался сонным и бестолковым, а ему просто не досталось детства. Несколько дней воли показывают, каким живым он был всё это время.

- id: annenskaya-brat-i-sestra
  title: "Брат и сестра"
  author: Александра Анненская
  year: 1880
  original_language: ru
  genre: realism
  age: [11, 14]
  best_age: 12
  length: short
  main_themes: [siblings, orphan_adoption]
  tags: [protector, rebel, new_school_moving, family_home, past_era, real_world, long_ago, moving, thoughtful, ends_bittersweet, moderate, girl_lead, boy_lead, no_romance, dated, note_loved_one_death, note_domestic_abuse, note_corporal_punishment, note_neglect, note_illness, parent_loss, foster_family]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    Прямо с маминых похорон Машу и Федю увозят к дяде, перед которым дрожит весь дом. Здесь кормят досыта только тех, кто умеет угождать, а добрая тётя Анна не может защитить даже собственных детей. Федя быстро соображает, кому и что надо говорить. Маша притворяться не хочет и держится тех, кому хуже всех, — угрюмого Лёвы и запуганной Любочки. Брат и сестра любят друг друга, но с каждым годом их дороги расходятся всё дальше.
  retellings:
    siblings: >-
      Одно горе и один дом делают Машу и Федю совсем разными людьми. Она продолжает любить брата и тревожиться за него, хотя жить по его правилам отказывается.
    orphan_adoption: >-
      В доме, где сирот попрекают куском, Маша собирает себе семью из таких же обиженных. В рваных башмаках, зато с теми, кому она нужна, ей теплее, чем Феде в любимчиках.
    unsafe_home: >-
      Перед дядей дрожит весь дом, и дети в этом не виноваты. Маша выдерживает, потому что держится вместе с теми, кому так же страшно.

- id: annenskaya-chuzhoy-khleb
  title: "Чужой хлеб"
  author: Александра Анненская
  year: 1872
  original_language: ru
  genre: realism
  age: [11, 14]
  best_age: 12
  length: short
  main_themes: [orphan_adoption]
  tags: [protector, outsider, new_school_moving, past_era, real_world, long_ago, moving, inspiring, ends_well, moderate, girl_lead, no_romance, dated, note_loved_one_death, note_corporal_punishment, note_hunger, note_illness, note_neglect, note_child_death, foster_family, rich_and_poor]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    Деревенскую сироту Алёнушку берут в барский дом, как берут куклу: она приглянулась хозяйской дочке. Девочке дают нарядные платья и новое имя — Нелли, только вот Лидочке нужна подруга, которой можно командовать. Впереди у Нелли швейная мастерская, где учениц бьют и морят работой, и встреча с женщиной, готовой её полюбить. Но даже в самом ласковом доме ей не даёт покоя мысль, что всё вокруг чужое и ничего она не заработала сама.
  retellings:
    orphan_adoption: >-
      Нелли узнаёт на себе, как по-разному берут в дом: для забавы и из любви. Той, кто любит её по-настоящему, можно быть дочерью и при этом выбрать собственную жизнь.
    vocation: >-
      Нелли помнит нужду, и носить дорогие платья ей стыдно. Ей нужно дело, в котором пригодятся её голова и руки, и в этом желании нет никакой неблагодарности.

- id: annenskaya-trudnaya-borba
  title: "Трудная борьба"
  author: Александра Анненская
  original_language: ru
  genre: realism
  age: [11, 15]
  best_age: 13
  length: short
  main_themes: [prejudice, vocation]
  tags: [thinker, rebel, family_home, past_era, real_world, long_ago, inspiring, ends_well, moderate, girl_lead, no_romance, dated, note_discrimination, note_death, note_illness, girls_rights, medicine, parent_expectations]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    Оля соображает не хуже брата, но в гимназию отдают Митю: девочке, считают дома, хватит шитья и удачного замужества. Россия XIX века, провинция, большая небогатая семья, которая зависит от важной родни. Оля берётся за Митины учебники, выкраивает часы между домашними делами и находит союзницу — барышню Лелю. Родня её осуждает, гимназисты над ней смеются, и больнее всего, когда к ним присоединяется сам Митя. А она уже думает о неслыханном: уехать в Петербург учиться.
  retellings:
    prejudice: >-
      Оле твердят, что наука не для девочек, и порой она сама готова поверить. Но урок, одолённый по братниной книге, — довод, который у неё уже никто не отнимет.
    vocation: >-
      Олина мечта складывается из вечеров, когда слипаются глаза, а учебник всё-таки открыт. Усталость и сомнения ещё не означают, что дорога выбрана неверно.
    parents_conflict: >-
      Мать удерживает Олю, потому что боится за неё и другой женской судьбы не видела. Но за ночь откровенного разговора она начинает прислушиваться к дочери.

- id: annenskaya-volchonok
  title: "Волчонок"
  author: Александра Анненская
  original_language: ru
  genre: realism
  age: [11, 14]
  best_age: 12
  length: short
  main_themes: [loneliness, orphan_adoption]
  tags: [outsider, quiet_observer, past_era, on_their_own, school_life, real_world, long_ago, moving, ends_well, moderate, boy_lead, no_romance, dated, note_loved_one_death, note_bullying, note_corporal_punishment, note_hunger, note_illness, note_alcohol, note_child_death, rich_and_poor, shyness]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    Илюша глядит исподлобья, не умеет ни просить, ни благодарить — за это его и прозвали волчонком. Сын бедного петербургского башмачника, он остаётся сиротой и всем мешает: на господской кухне его дразнят, в мастерской бьют. Приют мальчику даёт молодой учёный Пётр Степанович, у которого книги лежат даже под кроватью. Но и он не догадывается, что творится за этим хмурым лбом. А в гимназии молчуна обвинят в доносе, и никто за него не вступится.
  retellings:
    loneliness: >-
      Илюшу считают бесчувственным, а он ночами сидит у постели больного и никому об этом не говорит. Привязанность бывает и такой, только людям трудно угадать её без единого слова.
    orphan_adoption: >-
      Тот, кто привык быть обузой, долго не верит доброте: Илюше и приютившему его учёному нужны годы, чтобы разглядеть друг друга.
    bullying: >-
      Класс назначает Илюшу доносчиком без единого настоящего доказательства: его просто не любят. Дружная уверенность стольких голосов не делает обвинение правдой.

- id: arden-mara-i-morok
  title: "Мара и Морок"
  author: Лия Арден
  year: 2020
  original_language: ru
  series: "Мара и Морок"
  standalone: false
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [myths, magic_love]
  tags: [outsider, rebel, journey, magic_world, timeless, gripping, dark, twist, ends_bittersweet, easy, girl_lead, some_romance, teen_favourite, note_violence, note_death, note_loved_one_death, note_abduction, note_frightening, slavic_folklore, royal_court, warrior_girl, sibling_loss, monsters]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Агату поднимают из могилы через двести лет после гибели: правителям понадобилась последняя Мара. Когда-то она и шесть её сестёр служили богине смерти Моране и упокаивали нечисть, а потом погибли все, мстя за одну. Теперь её жизнь привязана к Мороку, слуге Тени, который не снимает маски. Обходительный принц Даниил рассчитывает на её помощь, но во вражде двух королевств каждый что-то недоговаривает. Первая книга трилогии.
  hooks:
    myths: >-
      Алый плащ, двести лет в могиле и упыри в зимнем лесу: последняя служительница богини смерти снова выходит на работу, причём не по своей воле.
    intrigue: >-
      Мёртвых не будят из вежливости: каждому во дворце от Агаты что-то нужно, и всей правды не говорит никто.
    magic_love: >-
      Принц с Агатой ласков, а слуга Тени не снимает маски и держит её жизнь на привязи. Почему же спокойнее ей со вторым?

- id: arden-tumannaya-dolina
  title: "Туманная долина"
  author: Кэтрин Арден
  year: 2018
  original_language: en
  genre: horror
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [real_scare]
  tags: [outsider, thinker, on_their_own, among_friends, uncanny_world, set_today, scary, gripping, ends_well, easy, girl_lead, no_romance, sure_hit, note_loved_one_death, note_frightening, note_abduction, monsters, ghosts, parent_loss, team_of_friends]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Олли выхватывает у плачущей незнакомки книгу, которую та собиралась утопить, и зачитывается историей о сделке с улыбающимся человеком. После маминой гибели чтение — единственное, что ей помогает. Но назавтра класс везут на ферму, и там слишком многое совпадает с прочитанным, а пугал вокруг что-то чересчур много. К ночи Олли оказывается в туманном лесу с двумя одноклассниками, с которыми и разговаривать-то не хотела. Дорогу подсказывают только мамины разбитые часы.
  retellings:
    grief: >-
      После маминой гибели Олли спряталась в книги и отдала бы что угодно за её возвращение. Но мамина любовь подсказывает ей дорогу вперёд, к живым.
    fear_courage: >-
      Ночь в лесу переживают по частям: добежать до укрытия, дождаться рассвета, разделить еду. А храбрецом может оказаться и тот, кого в классе считали плаксой.
  hooks:
    real_scare: >-
      Школьный автобус глохнет в тумане. Сломанные часы вдруг велят бежать. А пугала в поле, кажется, только что стояли дальше.

- id: arikava-khroniki-stranstvuyushchego-kota
  title: "Хроники странствующего кота"
  author: Хиро Арикава
  year: 2012
  original_language: ja
  genre: realism
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [animal_friend, animal_heroes]
  tags: [protector, joker, journey, animals_nature, real_world, set_today, moving, warm, ends_bittersweet, easy, creature_lead, man_lead, no_romance, sure_hit, note_loved_one_death, note_illness, note_animal_death, note_neglect, cats, east_asia, road_trip, cancer, parent_loss]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Кота Нану возят по всей Японии, чтобы отдать в хорошие руки, а он старается, чтобы ни одни руки не подошли. Своего человека этот бывший бродяга уже выбрал и менять не намерен. Сатору и сам, похоже, рад каждой неудаче, хотя упорно едет к следующему школьному другу и не объясняет толком, почему расстаётся с любимцем. Пока люди вспоминают детство, Нана язвит, знакомится с морем и горой Фудзи и понимает куда больше, чем они думают.
  retellings:
    animal_friend: >-
      Нана гордый уличный кот и ни за что не скажет, что любит своего человека. Он просто поедет с ним до самого конца дороги, куда бы она ни вела.
    grief: >-
      Нана перебирает всё, что они видели вдвоём: море, гору, радугу. Прощание не может отменить ни одного из этих дней, они так и остаются общими.
  hooks:
    voyage: >-
      Серебристый фургон, море, гора Фудзи, поля Хоккайдо — и язвительный кот в роли экскурсовода.
    animal_heroes: >-
      Рассказывает кот, и о людях он невысокого мнения: всего-навсего большие обезьяны, хотя один экземпляр попался удачный.

- id: aromshtam-kogda-otdykhayut-angely
  title: "Когда отдыхают ангелы"
  author: Марина Аромштам
  year: 2010
  original_language: ru
  genre: realism
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [teachers]
  tags: [quiet_observer, dreamer, school_life, real_world, set_today, warm, thoughtful, ends_well, moderate, girl_lead, woman_lead, some_romance, niche, diary_form, note_persecution, note_child_death, grandparents, father]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Учительница Марсём уверяет: пока человек делает глупости, его ангел не может ни отдохнуть, ни слетать на помощь кому-нибудь другому. В её классе учатся не по правилам и даже ходят в поход на настоящего дракона. Алина, которая растёт с мамой и дедушкой, вспоминает начальную школу, первые обиды и первую влюблённость. А рядом идут страницы из дневника самой Марсём, и видно, как часто любимая учительница сомневается, устаёт и не знает, что делать.
  retellings:
    teachers: >-
      Класс видит учительницу, которая водит детей в поход на дракона, а мы читаем ещё и её дневник и узнаём, как часто Марсём устаёт, злится и не знает, что делать.
    guilt_conscience: >-
      Сказочного дракона победить проще, чем того, что просыпается в тебе самом. Ученики Марсём узнают: отвечать за свои поступки — значит хоть ненадолго отпускать своего ангела.

- id: arru-vino-omlet-s-sakharom
  title: "Омлет с сахаром"
  author: Жан-Филипп Арру-Виньо
  year: 1999
  original_language: fr
  series: "Приключения семейки из Шербура"
  genre: humour
  age: [11, 12]
  best_age: 11
  length: short
  main_themes: [siblings, comic_trouble]
  tags: [joker, family_home, real_world, last_century, funny, warm, ends_well, easy, boy_lead, no_romance, niche, short_stories, note_none, new_baby]
  confirmed_by: https://bibliogid.ru/knigi/tematicheskie-obzory/17755-priklyucheniya-semejki-iz-sherbura
  annotation: >-
    В семье пятеро сыновей, и всех зовут Жанами, так что различать их приходится по буквам: Жан А., Жан Б. и далее по алфавиту. А мама объявляет, что скоро родится кто-то шестой. Жан Б., любитель поесть и помечтать, ведёт хронику жизни в дождливом Шербуре конца шестидесятых. Мама у них очень организованная, папа-врач мастер на все руки, и всё же любой праздник, поход в бассейн или поездка в горы грозит обернуться стихийным бедствием.
  retellings:
    siblings: >-
      Среди пяти Жанов поневоле размечтаешься стать единственным ребёнком. Только с кем тогда драться и шептаться перед сном?
    family_warmth: >-
      Сорванные поездки и испорченные праздники — как раз то, что братья Жаны будут пересказывать друг другу всю жизнь.
  hooks:
    comic_trouble: >-
      Пятеро братьев, одна очень организованная мама и ни одного плана, который дожил бы до вечера.

- id: astafev-vasyutkino-ozero
  title: "Васюткино озеро"
  author: Виктор Астафьев
  original_language: ru
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [survival]
  tags: [thinker, animals_nature, on_their_own, real_world, last_century, inspiring, gripping, ends_well, moderate, boy_lead, no_romance, niche, classic, school_curriculum, note_animal_death, wilderness]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Тринадцатилетний Васютка погнался за раненым глухарём, а когда оглянулся, зарубок на деревьях уже не было. Вокруг глухая енисейская тайга, близится осень. В мешке краюшка хлеба, при себе ружьё да спички. Сын рыбака вспоминает всё, что слышал от отца и деда, ночует на прогретой костром земле и выходит к озеру, в котором почему-то плавает речная рыба.
  retellings:
    fear_courage: >-
      Ночное чудище оказывается вывороченным корнем, стоит подойти поближе. Васютка одолевает страх делом: одним маленьким, потом следующим.
  hooks:
    survival: >-
      Краюшка хлеба, ружьё, спички — и тайга на сотни километров, в которой все деревья вдруг стали одинаковыми.

- id: averchenko-shutka-metsenata
  title: "Шутка Мецената"
  author: Аркадий Аверченко
  year: 1925
  original_language: ru
  genre: humour
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [comic_trouble]
  tags: [joker, among_friends, past_era, real_world, long_ago, funny, twist, ends_bittersweet, moderate, man_lead, some_romance, niche, note_alcohol, satire, books_writing, fame]
  public_domain: true
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Компания петербургских остроумцев от скуки решает сделать знаменитость из бездарного юного поэта. Богач по прозвищу Меценат и его свита — ленивый Кузя, язвительный Мотылёк и силач Телохранитель — зовут новичка Куколкой, хором восхищаются его нелепыми стихами и пускают о нём слухи в газетах. Вот будет потеха, когда пузырь лопнет! Но доверчивый Куколка принимает всё за чистую монету, горячо любит новых друзей, и розыгрыш начинает жить собственной жизнью.
  retellings:
    rivalry: >-
      Самый язвительный в компании уверен, что талантливее новичка, и тратит свой дар на насмешки. Новичок тем временем простодушно работает.
  hooks:
    comic_trouble: >-
      Берём юношу с чудовищными стихами, хором объявляем гением и ждём потехи. Одного шутники не учли: Петербург может поверить.

- id: aya-en-bibliya-v-smskakh
  title: "Библия в SMSках"
  author: Ая эН
  year: 2012
  original_language: ru
  genre: realism
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [big_questions]
  tags: [rebel, thinker, family_home, real_world, set_today, thoughtful, moderate, girl_lead, niche, note_death, faith, grandparents, rich_and_poor]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Сотворение мира, потоп и прочие великие события плохо помещаются в эсэмэску, но Еве нужен именно такой пересказ. Читать Библию целиком она не намерена, а бабушка требует и грозит оставить без наследства. Затея выглядит чистым жульничеством, только от древних сюжетов почему-то не удаётся отделаться парой строк. Вокруг семейной ссоры сплетаются судьбы очень разных людей, и каждый из них, почти не замечая этого, делает кому-то добро или зло.
  retellings:
    big_questions: >-
      Сотворение мира Ева ещё согласна уместить в эсэмэску, а вот вопрос, откуда в обычных людях берутся добро и зло, туда никак не влезает.
    parents_conflict: >-
      Бабушка хочет передать внукам самое важное, а получается ультиматум. Поверить по приказу нельзя, зато можно задать собственные вопросы и поискать ответы.

- id: aytmatov-pervyy-uchitel
  title: "Первый учитель"
  author: Чингиз Айтматов
  year: 1962
  original_language: ru
  genre: historical
  age: [13, 17]
  best_age: 14
  length: short
  main_themes: [teachers]
  tags: [dreamer, protector, school_life, past_era, real_world, last_century, moving, inspiring, ends_bittersweet, moderate, girl_lead, man_lead, some_romance, niche, classic, note_sexual_violence, note_domestic_abuse, note_violence, note_abduction, note_discrimination, girls_rights, village, soviet_life]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В 1924 году в киргизский аил приходит парень в солдатской шинели и объявляет, что в заброшенной конюшне будет школа. Дюйшен сам едва читает, над ним смеются, а он переносит учеников через ледяную речку на руках. Для сироты Алтынай его уроки — единственная радость. Но тётка уже решила отдать девочку в жёны чужому человеку, и заступиться за неё некому, кроме учителя.
  retellings:
    teachers: >-
      Дюйшен сам читает по складам, зато переносит учеников через ледяную речку на руках и первым говорит сироте, что у неё есть будущее.
    prejudice: >-
      Родня считает, что девочке незачем учиться и незачем выбирать. Хватает одного человека, который думает иначе, чтобы у неё появилась другая судьба.

- id: aytmatov-rannie-zhuravli
  title: "Ранние журавли"
  author: Чингиз Айтматов
  year: 1975
  original_language: ru
  genre: historical
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [early_responsibility, war]
  tags: [protector, dreamer, hard_times, animals_nature, real_world, last_century, moving, thoughtful, ends_tragically, moderate, boy_lead, some_romance, niche, classic, note_animal_death, note_death, note_war, note_hunger, note_violence, second_world_war, horses, father, village]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Мужчины на фронте, и пятнадцатилетнего Султанмурата с четырьмя товарищами забирают из школы: пахать в аиле больше некому. Им нужно выходить отощавших коней и ранней весной поднять дальнюю степь Аксай. Султанмурат тоскует по отцу, бережёт отцовского коня Чабдара и всё время думает об однокласснице Мырзагуль. А в безлюдной степи окрепшие лошади — заманчивая добыча.
  retellings:
    early_responsibility: >-
      Султанмурата никто не спрашивал, готов ли он. Он вспоминает, как брался за дело отец, и эта память идёт рядом с ним за плугом.
    war: >-
      До фронта тысячи километров, а война и здесь делит людей: одни мальчишками выходят пахать, другие наживаются на общей беде.
    first_love: >-
      Даже в голодную военную зиму вышитый платочек может сделать человека счастливым. Нежность даёт Султанмурату силы для самой тяжёлой работы.

- id: azimov-konets-vechnosti
  title: "Конец Вечности"
  author: Айзек Азимов
  year: 1955
  original_language: en
  genre: science_fiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [time_travel]
  tags: [thinker, rebel, big_passion, future_science, set_in_future, twist, thoughtful, gripping, ends_well, moderate, man_lead, much_romance, niche, classic, note_sexual_content, note_suicide_mention, note_death, time_loop, philosophy]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Технику Эндрю Харлану достаточно переставить коробку с полки на полку, чтобы история свернула на другой путь, а миллионы людей стали другими. Он служит в Вечности — организации, которая стоит вне времени и правит историю ради всеобщего спокойствия. Харлан безупречен, пока не встречает Нойс и не узнаёт, что после очередного Изменения её не будет вовсе. Спрятав девушку в далёких столетиях, он натыкается на главную тайну своих начальников.
  retellings:
    big_questions: >-
      Если уберечь человечество от всех ошибок, останутся ли у него взлёты? И кто вправе решать это за других?
    first_love: >-
      Пока люди были строчками расчёта, Харлан менял их судьбы не дрогнув. Стоило полюбить одну — и стало видно, что незаменим вообще каждый.
  hooks:
    time_travel: >-
      Одна переставленная коробка — и войны не будет, а заодно не будет миллионов людей. Харлан делал это не дрогнув, пока в расчёт не попала та, кого он любит.

- id: azimov-professiya
  title: "Профессия"
  author: Айзек Азимов
  year: 1957
  original_language: en
  genre: science_fiction
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [vocation, exams]
  tags: [outsider, thinker, big_passion, future_science, set_in_future, twist, thoughtful, inspiring, ends_well, moderate, boy_lead, no_romance, sure_hit, classic, note_none, failure, gifted, hackers]
  confirmed_by: https://github.com/yupopov/fantlab-recommender-system
  annotation: >-
    В далёком будущем никто не учится: в восемнадцать лет машина определяет твою профессию и записывает нужные знания прямо в мозг. Джордж Плейтен так хотел стать программистом, что даже читал об этом книги. Но в День образования ему объявляют, что он не годится ни для чего. Ровесники состязаются на Олимпиаде за места на лучших планетах, а Джордж живёт в приюте и одолевает учебники по страничке. Смириться он не может и решается на побег.
  retellings:
    vocation: >-
      Машина объявила, что Джордж не годится ни для одной профессии, а он спорит, злится и ищет дальше. Этого упрямства не измерил ни один тест.
    exams: >-
      Главный тест в жизни провален, ровесники ушли вперёд, домой стыдно написать. Для Джорджа на этом месте всё только начинается.
    self_acceptance: >-
      Всем знания достаются мгновенно, и только Джордж ползёт по книге строчка за строчкой. Он стыдится своей медлительности, не замечая, что научился учиться сам.

- id: azimov-ya-robot
  title: "Я, робот"
  author: Айзек Азимов
  year: 1950
  original_language: en
  genre: science_fiction
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [robots]
  tags: [thinker, investigation, future_science, set_in_future, thoughtful, twist, ends_well, moderate, woman_lead, man_lead, no_romance, sure_hit, classic, short_stories, note_none, inventions]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Один робот бегает кругами по раскалённому Меркурию, другой отказывается верить, что его собрали люди, третий читает мысли и лжёт. А ведь в каждого заложены Три закона: беречь человека, слушаться его и беречь себя. Разбираться приходится испытателям Пауэллу и Доновану и робопсихологу Сьюзен Кэлвин. Девять рассказов устроены как детективные задачи, и на решение порой остаётся всего несколько часов.
  hooks:
    robots: >-
      Три простых закона должны были сделать роботов безопасными. Девять историй о том, что бывает, когда машина соблюдает их слишком хорошо.
    unsolved_mystery: >-
      Среди шестидесяти трёх одинаковых роботов прячется один опасный, и он умеет притворяться. Как его вычислить?
