# The tag vocabulary, grouped by facet. A tag id is permanent and unique across facets.
# `count` is the least and the greatest number of the facet's tags on a starter book.
# `label` is shown on a result card. `names` make a tag searchable in «Похоже на…».
genre:
  title: Жанр
  tags:
    realism: { title: Реалистическая проза, definition: "Обычная жизнь без фантастики: школа, семья, взросление." }
    fantasy: { title: Фэнтези, names: [магия], definition: "Волшебство или выдуманный мир со своими законами." }
    fairy_tale: { title: Сказка и притча, names: [], definition: "Условный мир, в котором важнее смысл, чем устройство чудес." }
    science_fiction: { title: Фантастика, names: [научная фантастика], definition: "Наука, космос, путешествия во времени, изобретения." }
    dystopia: { title: Антиутопия, names: [], definition: "Несвободное общество или мир после катастрофы." }
    detective: { title: Детектив, names: [], definition: "Сюжет держится на расследовании или загадке." }
    horror: { title: Мистика, names: [], definition: "Страшное и необъяснимое: призраки, нечисть, проклятия." }
    adventure: { title: Приключения, names: [], definition: "Дорога, опасности, клады, борьба со стихией." }
    historical: { title: Историческая проза, names: [история], definition: "Человек внутри больших событий прошлого, включая войны." }
    humour: { title: Юмор, names: [комедия], definition: "Книга прежде всего смешит." }
    romance: { title: История любви, definition: "Главное в книге — чувство двоих." }
    memoir: { title: Невыдуманная история, names: [биография, мемуары], definition: "Дневник, воспоминания или документальная проза." }
    nonfiction: { title: Нон-фикшн, definition: "Книга объясняет, как устроен мир или человек." }

problem:
  title: Темы
  tags:
    bullying: { title: Травля, names: [буллинг, бойкот, дразнят, издеваются], definition: "Героя или того, кто рядом, постоянно унижают и преследуют сверстники." }
    loneliness: { title: Одиночество, names: [нет друзей], definition: "Не с кем поговорить, никто не понимает, нет своих." }
    new_kid: { title: Новенький, names: [новая школа, переезд, новенькая], definition: "Новая школа, город или лагерь, где надо найти своё место." }
    peer_pressure: { title: Давление большинства, names: [плохая компания], definition: "Компания сверстников толкает на то, чего герой не хочет. Спор с обществом или учёными не считается." }
    exams: { title: Оценки и экзамены, names: [ЕГЭ, ОГЭ, учёба, поступление, олимпиады], definition: "Учёба давит: экзамены, двойки, страх провала, гонка за результатом." }
    teachers: { title: Ученики и учителя, names: [учитель, учительница, наставник], definition: "В центре книги учитель, который меняет жизнь, или борьба с несправедливым учителем." }
    first_love: { title: Любовь, names: [первая любовь, влюблённость, романтика, отношения], definition: "Первое или главное чувство в мире без волшебства." }
    comic_trouble: { title: Всё кувырком, names: [], definition: "Затеи, враньё и недоразумения растут как снежный ком, и это смешно." }
    parents_conflict: { title: Дома не слышат, names: [ссоры с родителями], definition: "Разлад с родителями: контроль, давление, холод, непонимание." }
    divorce: { title: Семья меняется, names: [развод], definition: "Развод, уход родителя, отчим или мачеха." }
    siblings: { title: Братья и сёстры, names: [брат, сестра], definition: "Ревность, ссоры и связь между детьми в семье, появление малыша." }
    unsafe_home: { title: Дома страшно, names: [домашнее насилие], definition: "Взрослые дома пьют, бьют, унижают или бросают детей без заботы." }
    grief: { title: Потеря, names: [горе, утрата, смерть близкого], definition: "Герой переживает смерть близкого или питомца. Просто смерть в сюжете не считается." }
    illness_disability: { title: Болезнь и особенность, names: [диабет, хроническая болезнь], definition: "Болезнь, инвалидность или особенность развития у самого героя." }
    loved_one_ill: { title: Болеет близкий, names: [], definition: "Болезнь или особенность родителя, брата, сестры, бабушки или друга глазами того, кто рядом." }
    early_responsibility: { title: Взрослая ноша, names: [забота о младших], definition: "Подросток тянет дом, младших или родителей. Спасение мира не считается." }
    family_warmth: { title: Родня и корни, names: [семья, семейная сага], definition: "Тёплая история о семье, бабушках и дедушках, о том, откуда ты родом." }
    family_secret: { title: Семейная тайна, names: [измена], definition: "От героя скрывают правду о близких, или он сам хранит тайну семьи." }
    friendship: { title: Испытание дружбы, names: [дружба, друзья], definition: "Дружбу трудно начать или сохранить. Просто наличие друзей не считается." }
    betrayal: { title: Предательство, names: [], definition: "Друг обманул, бросил или променял героя на других." }
    heartbreak: { title: Разбитое сердце, names: [], definition: "Расставание или любовь без ответа и жизнь после этого." }
    controlling_relationship: { title: Отношения-ловушка, names: [абьюз, токсичные отношения, ревность], definition: "Любимый или друг контролирует и подчиняет, и книга не выдаёт это за романтику." }
    online_life: { title: Жизнь в сети, names: [интернет, соцсети, кибербуллинг], definition: "Чаты, блоги, слава, обман и травля в интернете." }
    guilt_conscience: { title: Вина и совесть, names: [], definition: "Герой солгал, навредил или промолчал и живёт с этим." }
    growing_up: { title: Взросление, names: [], definition: "Прощание с детством — сама тема книги. То, что герой меняется, не считается." }
    appearance: { title: Внешность, names: [комплексы], definition: "Герой стыдится лица, роста, веса или тела." }
    anxiety: { title: Тревога, names: [тревожность], definition: "Постоянная тревога, паника, навязчивые мысли, мучительная застенчивость." }
    low_mood: { title: Ничего не радует, names: [депрессия, апатия], definition: "Тоска, пустота, выгорание и дорога обратно к жизни." }
    self_acceptance: { title: Принять себя, names: [самооценка, неуверенность], definition: "Герой считает себя хуже других, притворяется или не знает, кто он." }
    being_different: { title: Не как все, names: [белая ворона], definition: "Герой думает и живёт иначе, и его считают странным." }
    vocation: { title: Свой путь, names: [призвание, выбор профессии], definition: "Поиск призвания, выбор будущего, право на своё дело." }
    fear_courage: { title: Страх, names: [смелость, трусость], definition: "Герой по-настоящему боится и учится с этим справляться. Просто опасность не считается." }
    big_questions: { title: Большие вопросы, names: [], definition: "Книга прямо размышляет о смысле жизни, смерти, свободе, добре и зле." }
    quiet_joys: { title: Тихие радости, names: [уют], definition: "Уютная неспешная книга, в которой отдыхают." }
    emigration: { title: Эмиграция, names: [другая страна], definition: "Жизнь в другой стране и в другом языке, между двумя культурами." }
    orphan_adoption: { title: Без семьи, names: [сирота], definition: "Сиротство, приют, приёмная семья — как тема, а не строка биографии." }
    prejudice: { title: Чужой среди своих, names: [расизм], definition: "Человека судят по происхождению, языку, вере, полу или сословию." }
    poverty: { title: Бедность, names: [нет денег], definition: "Нехватка денег определяет жизнь и отношение окружающих." }
    sport: { title: Спорт, names: [], definition: "Тренировки, команда, соревнования в настоящем виде спорта." }
    art_music: { title: Искусство и музыка, names: [творчество], definition: "Герой играет, поёт, танцует, рисует, снимает или пишет." }
    games: { title: Игры, names: [видеоигры, компьютерные игры, геймеры], definition: "Видеоигры, виртуальные миры и те, кто в них играет." }
    science: { title: Наука и техника, names: [учёные], definition: "Открытия, изобретения и то, как устроен мир." }
    rivalry: { title: Соперничество, names: [зависть], definition: "Состязание, зависть, поражение, страх проиграть." }
    real_work: { title: Настоящая работа, names: [профессии], definition: "Профессия изнутри: врач, ветеринар, лётчик, предприниматель." }
    animal_friend: { title: Человек и зверь, names: [животные, питомцы], definition: "Дружба с настоящим животным, забота о нём." }
    animal_heroes: { title: Глазами зверя, names: [], definition: "Главные герои — животные." }
    survival: { title: Выжить, names: [выживание], definition: "Человек против стихии: остров, тайга, горы, море, чужая планета. Погони и битвы не считаются." }
    magic_school: { title: Школа магии, names: [академия магии], definition: "Герой учится волшебству в школе, академии или у наставника." }
    great_evil: { title: Схватка со злом, names: [], definition: "Могущественный враг угрожает волшебному миру или дому героя." }
    quest: { title: Большой поход, names: [], definition: "Долгий путь к цели через выдуманный мир." }
    other_world: { title: Дверь в другой мир, names: [попаданцы, исекай], definition: "Герой из нашего мира попадает в чужой." }
    myths: { title: Мифы и фольклор, names: [боги], definition: "Боги, предания и существа народных сказок." }
    magic_love: { title: Любовь и магия, names: [ромфант], definition: "История любви в волшебном или мистическом мире." }
    magic_creatures: { title: Драконы и чудесные звери, names: [], definition: "В центре книги драконы или другие волшебные существа." }
    everyday_magic: { title: Уютное волшебство, names: [], definition: "Небольшие добрые чудеса без войны за судьбу мира." }
    special_gift: { title: Особый дар, names: [], definition: "У героя сверхспособность, и с ней надо жить среди обычных людей." }
    real_scare: { title: По-настоящему страшно, names: [ужасы, хоррор, страшилки], definition: "Книга написана, чтобы пугать, и пугает." }
    temptation: { title: Искушение, names: [власть], definition: "Власть, деньги, слава или опасная сделка меняют человека." }
    whodunit: { title: Кто преступник, names: [убийство, расследование], definition: "Есть преступление, подозреваемые и сыщик." }
    unsolved_mystery: { title: Загадка, names: [тайна], definition: "Шифр, клад, странное место или событие, которое нужно объяснить." }
    thriller: { title: Опасность по пятам, names: [триллер], definition: "Погоня, слежка, шпионы, похищение: напряжение не отпускает." }
    intrigue: { title: Аферы и интриги, names: [], definition: "Ограбления, хитрые планы, придворные заговоры." }
    deadly_game: { title: Игра на выживание, names: [королевская битва], definition: "Героев заставляют состязаться по жестоким правилам." }
    against_the_system: { title: Против системы, names: [тоталитаризм], definition: "Выдуманное несвободное общество и человек в нём." }
    space: { title: Космос, names: [], definition: "Полёты, другие планеты, встреча с чужим разумом." }
    robots: { title: Роботы и ИИ, names: [искусственный интеллект, нейросети], definition: "Думающие машины, киборги, искусственные люди." }
    time_travel: { title: Путешествия во времени, names: [машина времени], definition: "Герой попадает в другое время или управляет им." }
    apocalypse: { title: После катастрофы, names: [постапокалипсис], definition: "Привычный мир рушится или уже рухнул." }
    voyage: { title: Дальняя дорога, names: [путешествия], definition: "Путешествие, плавание или экспедиция по настоящей Земле." }
    war: { title: Война, names: [], definition: "Настоящая война: фронт, блокада, оккупация, бегство. Выдуманные войны не считаются." }
    injustice_repression: { title: Несправедливость, names: [], definition: "Произвол в настоящей истории: репрессии, рабство, ложное обвинение." }
    swashbuckling: { title: Шпаги и паруса, names: [мушкетёры], definition: "Пираты, рыцари, мушкетёры, разбойники: приключения в прошлом." }

hero:
  title: Герой
  count: [0, 2]
  tags:
    outsider: { title: Белая ворона, definition: "Заметно отличается от окружающих, и те дают это понять." }
    quiet_observer: { title: Невидимка, definition: "Тихий, застенчивый или самый обыкновенный; много замечает и мало говорит." }
    rebel: { title: Бунтарь, definition: "Упрям, спорит, нарушает правила, не терпит лжи и принуждения." }
    dreamer: { title: Мечтатель, definition: "Живёт воображением, творчеством, чувством или большой мечтой." }
    protector: { title: Защитник, definition: "Верен своим, заботится о других и отвечает за них." }
    thinker: { title: Светлая голова, definition: "Берёт умом: изучает, изобретает, разгадывает, задаёт вопросы." }
    adventurer: { title: Сорвиголова, definition: "Сам ищет риска и приключений. Тот, кого гонит беда, не считается." }
    joker: { title: Ходячий переполох, definition: "Шутник, язва, плут или недотёпа; вечно попадает в истории." }

situation:
  title: Место
  count: [0, 3]
  tags:
    school_life: { title: Школа, names: [], definition: "Класс, интернат, университет или школа магии — главное место действия." }
    family_home: { title: Дом и семья, definition: "Главное происходит дома, среди родных и соседей." }
    among_friends: { title: Среди друзей, definition: "Главное происходит между друзьями, в компании или в паре." }
    new_school_moving: { title: На новом месте, definition: "Всё начинается с переезда, новой школы, новой семьи или страны." }
    summer_holidays: { title: Каникулы, names: [лето], definition: "Лето, дача, деревня, лагерь: время вне обычного расписания." }
    big_passion: { title: Любимое дело, definition: "Жизнь идёт вокруг спорта, сцены, игры, науки или работы." }
    on_their_own: { title: Без взрослых, definition: "Улица, приют, побег, остров: рассчитывать приходится на себя." }
    animals_nature: { title: Звери и природа, definition: "Рядом с героем животное или вокруг него дикая природа." }
    journey: { title: Дорога, definition: "Путешествие, плавание, поход или экспедиция." }
    investigation: { title: Расследование, definition: "Герой идёт по следу преступления или тайны." }
    past_era: { title: Прошлое, definition: "Ушедшая эпоха, до середины XX века, и её уклад важен для сюжета." }
    hard_times: { title: Трудное время, definition: "Вокруг война, террор, диктатура или общее бедствие." }

world:
  title: Мир
  count: [1, 2]
  tags:
    real_world: { title: Наш мир, definition: "Всё как в жизни, без волшебства и фантастики." }
    magic_world: { title: Волшебный мир, definition: "Действие идёт в другом, волшебном или сказочном мире." }
    magic_nearby: { title: Чудеса рядом, definition: "Волшебное или сказочное входит в обычную жизнь." }
    uncanny_world: { title: Жуткое рядом, definition: "Призраки, нечисть, проклятия, необъяснимое." }
    future_science: { title: Будущее и наука, definition: "Будущее, космос или фантастическое изобретение." }

period:
  title: Время действия
  count: [1, 2]
  tags:
    set_today: { title: Наши дни, definition: "Примерно с 1995 года." }
    last_century: { title: Прошлый век, definition: "С 1914 года до середины 1990-х." }
    long_ago: { title: Старина, definition: "До 1914 года." }
    set_in_future: { title: Будущее, definition: "Время, которое ещё не наступило." }
    timeless: { title: Вне времени, definition: "Выдуманный мир, притча или книга без сюжета." }

mood:
  title: Настроение
  count: [1, 4]
  tags:
    funny: { title: Смешная, label: смешная, definition: "Читатель смеётся много раз. Пара шуток не считается." }
    scary: { title: Страшная, label: страшная, definition: "От неё жутко." }
    gripping: { title: Захватывающая, label: не оторваться, definition: "Быстро начинается и держит сегодняшнего подростка до конца." }
    warm: { title: Тёплая, label: тёплая, definition: "После неё легче и уютнее." }
    moving: { title: Трогательная, label: трогает до слёз, definition: "Над ней плачут." }
    inspiring: { title: Придаёт сил, label: придаёт сил, definition: "Герой добивается своего, и хочется так же." }
    dark: { title: Мрачная, label: мрачная, definition: "Тяжёлая или сумрачная почти всё время." }
    thoughtful: { title: Заставляет думать, label: есть о чём подумать, definition: "Оставляет вопрос, к которому возвращаешься." }
    twist: { title: С неожиданной развязкой, label: с сюрпризом, definition: "Развязка или разгадка по-настоящему удивляет." }

outcome:
  title: Чем кончается
  count: [0, 1]
  tags:
    ends_well: { title: Хорошо, definition: "Читатель, которому обещали хороший конец, не почувствует обмана." }
    ends_bittersweet: { title: Светло и грустно, definition: "Потеря вместе с надеждой, открытый финал или обрыв до следующего тома." }
    ends_tragically: { title: Трагически, definition: "Герой или любимое животное гибнет или сломлен, и утешения мало." }

ease:
  title: Язык
  count: [1, 1]
  tags:
    easy: { title: Лёгкий, label: читается легко, definition: "Короткие фразы и главы, простые слова: осилит тот, кто читает мало или с трудом." }
    moderate: { title: Обычный, definition: "По силам обычному школьнику этого возраста." }
    demanding: { title: Трудный, label: непростая, definition: "Старинный или плотный язык, сложное устройство." }

lead:
  title: Кто в центре
  count: [0, 2]
  tags:
    girl_lead: { title: Девочка или девушка, definition: "Главной героине не больше двадцати с небольшим." }
    boy_lead: { title: Мальчик или юноша, definition: "Главному герою не больше двадцати с небольшим." }
    woman_lead: { title: Взрослая женщина, definition: "Главная героиня взрослая." }
    man_lead: { title: Взрослый мужчина, definition: "Главный герой взрослый." }
    creature_lead: { title: Не человек, definition: "Главный герой — зверь, робот или сказочное существо." }

romance:
  title: Любовная линия
  count: [0, 1]
  tags:
    no_romance: { title: Без любовной линии, definition: "Её нет или она едва заметна." }
    some_romance: { title: На втором плане, definition: "Влюблённость или поцелуи есть, но книга не о них." }
    much_romance: { title: В центре, definition: "Любовь — одна из главных линий." }

appeal:
  title: Интерес сегодня
  count: [1, 1]
  tags:
    dated: { title: Устарела, definition: "Сегодняшний подросток по своей воле вряд ли дочитает." }
    niche: { title: Для своего читателя, base_weight: 1, definition: "Хороша для того, кому близка тема или манера." }
    sure_hit: { title: Верный выбор, base_weight: 1.75, definition: "Библиотекарь называет её одной из первых по этой теме, и она нравится почти всем." }
    teen_favourite: { title: Передают друг другу, base_weight: 2.25, definition: "Подростки сами советуют её друг другу." }

form:
  title: Форма
  count: [0, 3]
  tags:
    true_story: { title: Было на самом деле, label: без вымысла, definition: "Документальная или близко следующая настоящей жизни книга." }
    popular_science: { title: Научпоп, names: [нон-фикшн, научно-популярное], definition: "Объясняет, а не рассказывает историю." }
    graphic_novel: { title: Комикс, label: комикс, names: [графический роман, манга], definition: "Комикс, графический роман или манга." }
    short_stories: { title: Рассказы, label: рассказы, names: [сборник рассказов], definition: "Можно читать по одной истории." }
    diary_form: { title: Дневник или переписка, names: [письма], definition: "Написана как дневник, письма или чат." }
    verse: { title: Стихи, label: в стихах, names: [поэзия, верлибр], definition: "Написана стихами." }
    play: { title: Пьеса, label: пьеса, definition: "Написана для сцены." }
    classic: { title: Классика, definition: "Признанная классика, которой больше полувека. Просто старая книга не считается." }
    school_curriculum: { title: Школьная программа, definition: "Её проходят на уроках литературы в России." }

note:
  title: Тяжёлые темы
  count: [0, 26]
  tags:
    note_none: { title: тяжёлых тем нет, definition: "Весь список проверен, и ничего из него в книге нет." }
    note_suicide: { title: самоубийство или его попытка, definition: "Любой персонаж совершает его или пытается, в том числе за сценой, если это событие сюжета." }
    note_self_harm: { title: самоповреждение, definition: "Персонаж намеренно ранит себя от душевной боли." }
    note_suicide_mention: { title: упоминание самоубийства или самоповреждения, definition: "Мысли, угрозы, разговоры или давний случай, названный мимоходом." }
    note_sexual_violence: { title: сексуальное насилие или домогательства, definition: "В том числе попытка, угроза и ясный намёк." }
    note_sexual_content: { title: откровенные сцены или разговоры, definition: "Больше, чем поцелуи." }
    note_child_death: { title: смерть ребёнка или подростка, definition: "В том числе второстепенного героя или до начала действия." }
    note_loved_one_death: { title: смерть близкого, definition: "Умирает родной человек, друг или наставник, или герой горюет о нём." }
    note_death: { title: гибель людей, definition: "Убийства, гибель в бою и другие смерти, включая смерть героя." }
    note_animal_death: { title: гибель животного, definition: "Гибнет животное, которое читатель успел заметить." }
    note_animal_cruelty: { title: жестокость к животным, definition: "Животных бьют или мучают." }
    note_violence: { title: жестокие сцены, definition: "Пытки, казни, кровь, тяжёлые избиения. Обычная драка не считается." }
    note_domestic_abuse: { title: насилие в семье, definition: "Близкие бьют, запугивают или унижают." }
    note_neglect: { title: брошенные дети, definition: "Родители оставляют ребёнка или не заботятся о нём." }
    note_corporal_punishment: { title: телесные наказания, definition: "Детей бьют в наказание." }
    note_bullying: { title: сцены травли, definition: "Показано, как унижают и преследуют." }
    note_war: { title: ужасы войны, definition: "Бои, бомбёжки, оккупация, бегство." }
    note_persecution: { title: репрессии или геноцид, definition: "Аресты, лагеря, депортации, Холокост, рабство." }
    note_discrimination: { title: расизм и дискриминация, definition: "Людей унижают за происхождение, веру, пол или особенность." }
    note_abduction: { title: похищение или плен, definition: "Человека удерживают силой." }
    note_hunger: { title: голод и нищета, definition: "Герои голодают или остаются без крова." }
    note_illness: { title: тяжёлая болезнь или травма, definition: "Опасная болезнь, увечье, деменция." }
    note_mental_illness: { title: психическое расстройство, definition: "Депрессия, паника, психоз у героя или близкого." }
    note_dieting: { title: диеты и расстройства питания, definition: "Похудение, отказ от еды, переедание." }
    note_alcohol: { title: алкоголь или курение, definition: "Пьянство взрослых; пьющие или курящие подростки." }
    note_drugs: { title: наркотики, definition: "Их употребляют или продают." }
    note_frightening: { title: пугающие сцены, definition: "После них впечатлительному читателю трудно уснуть." }
    note_profanity: { title: грубая брань, definition: "Много грубых слов." }

topic:
  title: О чём ещё
  count: [0, 6]
  tags:
    new_baby: { title: Малыш в семье, names: [младенец, родился брат, родилась сестра] }
    step_parent: { title: Отчим или мачеха, names: [новая семья, сводные] }
    father: { title: Отец, names: [папа] }
    mother: { title: Мама, names: [мать] }
    grandparents: { title: Бабушки и дедушки, names: [бабушка, дедушка] }
    twins: { title: Близнецы, names: [двойняшки] }
    in_shadow: { title: В тени брата или сестры, names: [сравнивают с другими, любимчик] }
    parent_expectations: { title: Ожидания родителей, names: [родители давят, родители решают за меня] }
    overprotection: { title: Гиперопека, names: [родительский контроль] }
    parent_loss: { title: Смерть мамы или папы, names: [потеря родителя] }
    grandparent_loss: { title: Смерть бабушки или дедушки, names: [] }
    friend_loss: { title: Смерть друга, names: [] }
    sibling_loss: { title: Смерть брата или сестры, names: [] }
    pet_loss: { title: Прощание с питомцем, names: [смерть питомца] }
    drinking_parent: { title: Пьющий родитель, names: [алкоголизм в семье] }
    addiction: { title: Зависимость, names: [игромания] }
    runaway: { title: Побег из дома, names: [] }
    foster_family: { title: Приёмная семья, names: [усыновление] }
    orphanage: { title: Детский дом, names: [приют] }
    friends_drifting: { title: Друг отдалился, names: [третий лишний, друг уехал, ссора с подругой] }
    girls_friendship: { title: Подруги, names: [дружба девочек] }
    team_of_friends: { title: Команда друзей, names: [верные друзья, компания] }
    shyness: { title: Застенчивость, names: [стеснительность, интроверт] }
    public_shame: { title: Позор и слухи, names: [сплетни, стыд] }
    lies: { title: Враньё, names: [ложь] }
    anger: { title: Злость, names: [гнев, драки] }
    failure: { title: Провал и поражение, names: [неудача, выгорание] }
    gifted: { title: Отличники и вундеркинды, names: [гений, перфекционизм] }
    learning_difficulty: { title: Трудно учиться, names: [дислексия, СДВГ, двоечник] }
    weight: { title: Вес и фигура, names: [полнота, лишний вес] }
    eating_disorder: { title: Расстройство питания, names: [РПП, анорексия] }
    visible_difference: { title: Заметная особенность внешности, names: [шрам, прыщи, маленький рост, брекеты] }
    panic: { title: Паника и навязчивые мысли, names: [панические атаки, ОКР] }
    autism: { title: Аутизм, names: [особенный ребёнок] }
    speech: { title: Заикание и немота, names: [трудно говорить] }
    blind_deaf: { title: Слепота и глухота, names: [незрячий, глухой] }
    mobility: { title: "Коляска, протез, корсет", names: [ДЦП, травма, инвалидность] }
    cancer: { title: Рак, names: [онкология] }
    dementia: { title: Деменция, names: [болезнь Альцгеймера] }
    refugees: { title: Беженцы и мигранты, names: [] }
    ethnic_roots: { title: Свой народ и язык, names: [национальность, корни] }
    girls_rights: { title: Девушка в мужском мире, names: [феминизм, права женщин] }
    rich_and_poor: { title: Богатые и бедные, names: [неравенство] }
    street_gangs: { title: Улица и банды, names: [пацаны, трудные подростки, хулиганы] }
    mafia: { title: Преступный мир, names: [мафия, гангстеры] }
    faith: { title: Вера, names: [религия, Бог] }
    unrequited_love: { title: Любовь без ответа, names: [безответная любовь] }
    breakup: { title: Расставание, names: [разрыв] }
    love_triangle: { title: Любовный треугольник, names: [] }
    enemies_to_lovers: { title: От ненависти до любви, names: [пикировки, враги становятся парой] }
    romantic_comedy: { title: Романтическая комедия, names: [ромком] }
    football: { title: Футбол, names: [] }
    hockey: { title: Хоккей, names: [] }
    ball_games: { title: Баскетбол и волейбол, names: [] }
    combat_sports: { title: Бокс и единоборства, names: [борьба, карате, самбо] }
    skating_gymnastics: { title: Фигурное катание и гимнастика, names: [коньки] }
    running_swimming: { title: Бег и плавание, names: [лёгкая атлетика] }
    chess: { title: Шахматы, names: [] }
    dance: { title: Танцы и балет, names: [] }
    music: { title: Музыка, names: [рок-группа, музыкальная школа, пение] }
    drawing: { title: Рисование, names: [художники, живопись] }
    theatre_film: { title: Театр и кино, names: [актёры, цирк] }
    books_writing: { title: Книги и слова, names: [писательство, фанфики, библиотека, книжный магазин] }
    fame: { title: Слава, names: [блогеры, звёзды, айдолы] }
    cooking: { title: Еда и готовка, names: [повар, пекарня, кафе, кофейня] }
    fashion: { title: Мода, names: [шитьё] }
    business: { title: Своё дело, names: [бизнес, деньги, предприниматели] }
    medicine: { title: Врачи, names: [медицина, больница, хирург] }
    vets_zoos: { title: Ветеринары и зоопарки, names: [заповедник, лечить зверей] }
    maths_physics: { title: Математика и физика, names: [астрономия] }
    biology: { title: Биология и химия, names: [эволюция] }
    mind: { title: Мозг и психология, names: [] }
    inventions: { title: Изобретения и техника, names: [инженеры, машины] }
    hackers: { title: Хакеры и программисты, names: [программирование, компьютеры] }
    ciphers: { title: Шифры и головоломки, names: [коды, квесты] }
    philosophy: { title: Философия, names: [смысл жизни] }
    aviation: { title: Самолёты и лётчики, names: [авиация, космонавты] }
    dogs: { title: Собаки, names: [пёс, щенок] }
    cats: { title: Кошки, names: [кот] }
    horses: { title: Лошади, names: [конный спорт, верховая езда] }
    wild_animals: { title: Дикие звери и птицы, names: [волки, лисы] }
    ecology: { title: Защита природы, names: [экология] }
    sea: { title: Море, names: [корабли, моряки] }
    pirates: { title: Пираты, names: [] }
    treasure: { title: Клады, names: [сокровища] }
    desert_island: { title: Необитаемый остров, names: [робинзонада] }
    wilderness: { title: Тайга и дикий лес, names: [поход, охота, рыбалка] }
    mountains: { title: Горы, names: [альпинизм, восхождения] }
    polar: { title: Север и полюс, names: [Арктика, Антарктида, полярные экспедиции] }
    disaster: { title: Катастрофы и эпидемии, names: [вирус, стихийное бедствие] }
    road_trip: { title: Поездка через страну, names: [автостоп, роуд-муви] }
    camp: { title: Летний лагерь, names: [] }
    village: { title: Деревня, names: [дача] }
    small_town: { title: Городок со своими тайнами, names: [странный городок] }
    boarding_school: { title: Закрытая школа, names: [интернат, пансион, академия] }
    dark_academia: { title: Тёмная академия, names: [тайное общество] }
    winter_holidays: { title: Новый год и Рождество, names: [зима] }
    dragons: { title: Драконы, names: [] }
    vampires: { title: Вампиры, names: [] }
    werewolves: { title: Оборотни, names: [] }
    witches: { title: Ведьмы, names: [колдуньи] }
    ghosts: { title: Призраки, names: [привидения, дом с привидениями] }
    zombies: { title: Зомби, names: [живые мертвецы] }
    monsters: { title: Чудовища и ожившие куклы, names: [монстры, демоны] }
    fae: { title: Эльфы и фейри, names: [феи, гномы] }
    afterlife: { title: Мир после смерти, names: [загробный мир] }
    slavic_folklore: { title: Славянские мифы, names: [русалки, леший, Баба-яга, нечисть] }
    greek_myths: { title: Античность, names: [греческие мифы, Древняя Греция, Древний Рим] }
    norse_myths: { title: Викинги и северные мифы, names: [скандинавские боги] }
    egypt: { title: Древний Египет, names: [египетские боги] }
    east_asia: { title: "Япония, Корея, Китай", names: [Азия, самураи, японские мифы] }
    global_south: { title: "Африка, Индия, Восток, Латинская Америка", names: [] }
    epic_fantasy: { title: Большой выдуманный мир, names: [эпическое фэнтези] }
    magical_realism: { title: Магический реализм, names: [] }
    retold_tale: { title: Сказка на новый лад, names: [ретеллинг] }
    royal_court: { title: Короли и принцессы, names: [дворец, придворные интриги] }
    knights: { title: Рыцари и Средневековье, names: [] }
    balls_manors: { title: Балы и поместья, names: [усадьба, викторианская Англия] }
    russian_history: { title: Русская история, names: [Древняя Русь, царская Россия, революция] }
    soviet_life: { title: Жизнь в СССР, names: [пионеры, советское детство] }
    second_world_war: { title: Вторая мировая, names: [Великая Отечественная война] }
    leningrad_siege: { title: Блокада Ленинграда, names: [] }
    holocaust: { title: Холокост, names: [] }
    stalin_terror: { title: Сталинские репрессии, names: [ГУЛАГ, ссылка] }
    spies: { title: Шпионы, names: [разведчики, секретные агенты] }
    heist: { title: Воры и ограбления, names: [мошенники, аферисты] }
    closed_circle: { title: Убийца среди своих, names: [герметичный детектив] }
    young_detectives: { title: Сыщики-подростки, names: [детский детектив] }
    serial_killer: { title: Маньяки, names: [серийный убийца] }
    aliens: { title: Инопланетяне, names: [пришельцы, чужой разум, контакт] }
    cyberpunk: { title: Киберпанк, names: [импланты, корпорации] }
    steampunk: { title: Стимпанк, names: [дирижабли] }
    inside_game: { title: Внутри игры, names: [ЛитРПГ, виртуальная реальность, прокачка] }
    superheroes: { title: Супергерои, names: [суперспособности] }
    time_loop: { title: Петля времени, names: [день сурка] }
    warrior_girl: { title: Героиня-воин, names: [сильная героиня] }
    antihero: { title: Антигерой, names: [злодей, язвительный герой] }
    ordinary_hero: { title: Обычный герой среди избранных, names: [не избранный, аутсайдер побеждает] }
    satire: { title: Сатира и чёрный юмор, names: [ирония] }
    absurd: { title: Абсурд, names: [абсурдный юмор] }
    literary_puzzle: { title: Многослойная проза, names: [интеллектуальный роман, красивый язык] }

derived:
  title: Вычисляются сами
  is_derived: true
  tags:
    length_short: { title: Короткая, definition: "Следует из объёма книги." }
    length_medium: { title: Средняя, definition: "Следует из объёма книги." }
    length_long: { title: Длинная, definition: "Следует из объёма книги." }
    written_in_russian: { title: Написана по-русски, definition: "Следует из языка оригинала." }
    published_since_2000: { title: Книга этого века, base_weight: 0.5, definition: "Следует из года." }
    published_since_2010: { title: Вышла после 2009 года, definition: "Следует из года." }
