- id: belyanin-mech-bez-imeni
  title: "Меч Без Имени"
  author: Андрей Белянин
  year: 1997
  original_language: ru
  series: "Меч Без Имени"
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [other_world]
  tags: [joker, adventurer, journey, magic_world, timeless, funny, gripping, ends_well, easy, man_lead, sure_hit, note_death, note_violence, note_alcohol, note_abduction, note_sexual_violence, knights, witches, dragons, team_of_friends]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Художник Андрей берёт в руки старинный меч и оказывается в Срединном королевстве, где его объявляют лордом Скиминоком, тринадцатым ландграфом. Двенадцать предыдущих кончили плохо. Фехтовать новый герой не умеет, зато меч умеет сам, а язык у его хозяина подвешен отлично. Вместе с подозрительно хрупким пажом и юной ведьмой-недоучкой Вероникой он отправляется против колдуна Ризенкампфа, по дороге нарушая все правила рыцарского этикета.
  hooks:
    other_world: >-
      Королевство ждало великого воина, а получило художника в джинсах, который дерзит королям и называет вещи своими именами.
    comic_trouble: >-
      Паж спорит с господином, у ведьмы заклинания срабатывают как попало, и от таких помощников врагам достаётся больше, чем от меча.

- id: dyachenko-shram
  title: "Шрам"
  author: Марина Дяченко, Сергей Дяченко
  year: 1997
  original_language: ru
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [fear_courage, guilt_conscience]
  tags: [outsider, school_life, new_school_moving, magic_world, timeless, gripping, thoughtful, moving, ends_well, moderate, boy_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_suicide, note_sexual_violence, note_sexual_content, note_alcohol, note_illness, note_abduction, note_bullying, note_child_death, enemies_to_lovers, public_shame, panic, disaster]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Эгерт Солль, блестящий гвардеец и первый храбрец города, ради забавы ухаживает за чужой невестой и убивает на дуэли её жениха, не умевшего держать шпагу. Вскоре седой незнакомец оставляет на его щеке шрам, а вместе со шрамом приходит заклятие: Эгерт начинает бояться всего — высоты, темноты, крови, чужого взгляда. Опозоренный, он бежит из дома и попадает в университетский город, где живёт Тория, та самая девушка. Снять заклятие может лишь тот, кто его наложил.
  retellings:
    fear_courage: >-
      Пока Эгерт не знал страха, его храбрость ничего не стоила. Цену она обретает теперь, когда каждый шаг приходится делать на ватных ногах.
    guilt_conscience: >-
      Убитого не вернуть, и Эгерту остаётся самое трудное: каждый день видеть ту, кого он обездолил, и наконец чувствовать чужую боль.
  hooks:
    magic_love: >-
      Можно ли полюбить человека, которого ненавидишь по самой веской причине на свете?

- id: gromyko-god-krysy-vidunya
  title: "Год Крысы. Видунья"
  author: Ольга Громыко
  year: 2009
  original_language: ru
  series: "Год Крысы"
  standalone: false
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [quest]
  tags: [dreamer, outsider, journey, among_friends, magic_world, timeless, funny, gripping, thoughtful, ends_bittersweet, moderate, girl_lead, sure_hit, note_death, note_violence, note_alcohol, note_discrimination, note_neglect, note_domestic_abuse, note_sexual_violence, note_animal_death, note_animal_cruelty, team_of_friends, antihero, village, step_parent]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Рыску, нелюбимую падчерицу, ещё ребёнком отдали батрачить на хутор. У неё есть один друг, воришка Жар, и слабый дар угадывать, как повернётся судьба. Подросшая Рыска сбегает, прихватив корову, и подбирает на дороге крысу, которая оказывается Альком — знатным, ядовитым на язык чужеземцем, не прошедшим обряд посвящения в путники. Он обещает сто золотых за помощь. Троица пускается в путь по стране, где ездят верхом на коровах и снова пахнет войной.
  retellings:
    friendship: >-
      Трое спутников не сходятся ни в чём, от манер до совести, и всё же раз за разом возвращаются вытаскивать друг друга из беды.
  hooks:
    quest: >-
      Честная до нелепости девушка, вор и надменный аристократ, который то и дело становится крысой. Транспорт — корова.

- id: gromyko-o-bednom-koshchee
  title: "О бедном Кощее замолвите слово"
  author: Ольга Громыко
  original_language: ru
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: short
  main_themes: [magic_love, myths]
  tags: [thinker, rebel, family_home, magic_world, timeless, funny, warm, ends_well, moderate, girl_lead, much_romance, sure_hit, note_death, note_violence, note_abduction, note_alcohol, slavic_folklore, retold_tale, enemies_to_lovers, romantic_comedy]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Василису Премудрую, одну из многочисленных царских дочек, выдают за Кощея Бессмертного. Прежние его жёны долго не жили, так что невеста готовится к худшему и твёрдо намерена испортить супругу жизнь. Но злодей из сказок оказывается усталым, замкнутым чародеем, которого любят домочадцы, а в гибели его жён слишком много странного. Василиса берётся выяснить, кому выгодно Кощеево вдовство. Озорная повесть, написанная сказочным говорком.
  hooks:
    magic_love: >-
      Выйти за главного сказочного злодея — ещё полбеды. Беда, когда начинаешь волноваться, отчего он так поздно не едет домой.
    myths: >-
      Знакомая с детства сказка, в которой спасать надо Кощея, а от добрых молодцев лучше держаться подальше.

- id: gromyko-vernye-vragi
  title: "Верные враги"
  author: Ольга Громыко
  year: 2005
  original_language: ru
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [quest]
  tags: [rebel, joker, journey, magic_world, timeless, gripping, funny, moving, ends_well, moderate, woman_lead, creature_lead, some_romance, sure_hit, note_death, note_violence, note_alcohol, note_illness, note_discrimination, note_sexual_content, note_loved_one_death, note_animal_death, note_child_death, werewolves, dragons, enemies_to_lovers, warrior_girl, fae]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Шелена — оборотень: живёт в лесной избушке, работает у городского знахаря и никого к себе не подпускает. Однажды она находит в овраге искалеченного колдуна Вереса, который сам на неё охотился. Добить бы, но она тащит его домой, а следом на пороге появляется его мальчишка-ученик. Когда в Белории начинают хозяйничать маги-отступники с выведенной ими нежитью, заклятым врагам приходится вместе отправиться в зимнюю дорогу, прихватив самовлюблённого дракона.
  retellings:
    prejudice: >-
      Шелену готовы поднять на вилы за одно то, кем она является, хотя милосердия в ней больше, чем у многих добрых горожан.
  hooks:
    quest: >-
      Оборотень, охотник на оборотней, недоучка и дракон идут через зиму спасать страну. Главное — не перегрызться до ближайшего привала.
    magic_love: >-
      Она выхаживает человека, который пытался её убить, и язвит при каждой ложке бульона. Он отвечает тем же.

- id: ivanov-pishcheblok
  title: "Пищеблок"
  author: Алексей Иванов
  year: 2018
  original_language: ru
  genre: horror
  age: [16, 17]
  best_age: 16
  length: long
  main_themes: [real_scare]
  tags: [rebel, thinker, summer_holidays, investigation, uncanny_world, last_century, gripping, scary, thoughtful, twist, ends_bittersweet, moderate, boy_lead, some_romance, sure_hit, note_death, note_violence, note_frightening, note_sexual_content, note_alcohol, note_bullying, note_loved_one_death, vampires, camp, soviet_life]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Олимпийским летом 1980 года двенадцатилетний Валерка Лагунов приезжает в пионерлагерь «Буревестник» на Волге и ночью видит, как один мальчик пьёт кровь другого. Днём вампиры — самые примерные пионеры: красные галстуки и значки защищают их от солнца, а укушенные становятся послушными и правильными. Верит Валерке только вожатый Игорь, у которого своя причина бояться. До конца смены им нужно вычислить главного хозяина всей этой тихой стаи.
  retellings:
    peer_pressure: >-
      Стать как все здесь проще простого, достаточно одного укуса. Валерка мечтает о настоящей команде и именно поэтому не идёт в стаю.
  hooks:
    real_scare: >-
      После отбоя в палате рассказывают страшилки, а потом все засыпают, и с соседней койки доносится тихое чмоканье.

- id: kurilov-odin-v-okeane
  title: "Один в океане"
  author: Слава Курилов
  original_language: ru
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [survival]
  tags: [adventurer, dreamer, journey, animals_nature, real_world, last_century, gripping, inspiring, thoughtful, ends_well, moderate, man_lead, sure_hit, true_story, note_persecution, note_suicide_mention, note_alcohol, note_abduction, sea, running_swimming, soviet_life]
  confirmed_by: https://forum.uraic.ru/blog/?p=10901
  annotation: >-
    Океанограф Слава Курилов мечтал увидеть моря всего мира, но из СССР его не выпускали. В декабре 1974 года он купил путёвку на круизный лайнер и ночью прыгнул с кормы в Тихий океан. С собой у него были ласты, маска и трубка, а впереди — около ста километров до филиппинского острова, без еды, воды, сна и компаса. Курилов сам рассказывает о трёх ночах среди волн, о светящейся воде, о страхе и о годах тренировок, которые помогли не поддаться панике.
  retellings:
    fear_courage: >-
      Страх накатывает на пловца волнами, и Курилов следит за ним так же внимательно, как за дыханием: паника утопит раньше океана.
  hooks:
    survival: >-
      Огни лайнера уходят за горизонт, звёзды затянуты тучами, под тобой километры воды. В какую сторону плыть?

- id: litvak-komu-nuzhna-matematika
  title: "Кому нужна математика?"
  author: Нелли Литвак, Андрей Райгородский
  year: 2017
  original_language: ru
  genre: nonfiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [science]
  tags: [thinker, real_world, set_today, thoughtful, ends_well, moderate, no_romance, niche, popular_science, note_none, maths_physics, hackers, ciphers]
  confirmed_by: http://www.premiaprosvetitel.ru/news/view/?352
  annotation: >-
    Два профессора, Нелли Литвак и Андрей Райгородский, отвечают на вечный школьный вопрос: где всё это пригодится? Они показывают математику, на которой держится цифровой мир: как составляют расписания поездов, почему интернет не разваливается от поломок, как шифруют сообщения, сокращают очереди к серверам и продают рекламу в поисковике. Основной текст обходится почти без формул, а для тех, кому захочется доказательств, в конце есть приложения потруднее.
  hooks:
    science: >-
      Пока у тебя открывается одна страница в телефоне, успевают сработать несколько красивых теорем. Здесь рассказано, каких именно.

- id: lukyanenko-chernovik
  title: "Черновик"
  author: Сергей Лукьяненко
  year: 2005
  original_language: ru
  series: "Работа над ошибками"
  standalone: false
  genre: science_fiction
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [other_world]
  tags: [rebel, investigation, magic_nearby, future_science, set_today, gripping, thoughtful, twist, ends_bittersweet, moderate, man_lead, some_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_alcohol, note_sexual_content, steampunk]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Москвич Кирилл возвращается домой и застаёт в своей квартире незнакомку. Его не узнаёт собака, потом забывают коллеги, друзья и родители, а из документов исчезает имя. Стёртому из жизни человеку предлагают новую: стать таможенником в старой водонапорной башне, двери которой открываются в разные миры. К должности прилагаются сила, здоровье и долголетие, только далеко от башни уходить нельзя. Кирилл хочет понять, кто и зачем сделал этот выбор за него.
  hooks:
    other_world: >-
      За одной дверью дождливая Москва, за другой заснеженный город без нефти и машин, за третьей тёплое море. И всё это твоё рабочее место.
    unsolved_mystery: >-
      Кому понадобилось за сутки вычеркнуть из всех бумаг и из памяти родной матери обычного продавца компьютерного железа?

- id: lukyanenko-nochnoy-dozor
  title: "Ночной Дозор"
  author: Сергей Лукьяненко
  year: 1998
  original_language: ru
  series: "Дозоры"
  genre: fantasy
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [intrigue]
  tags: [rebel, thinker, investigation, magic_nearby, uncanny_world, set_today, gripping, thoughtful, twist, ends_bittersweet, moderate, man_lead, some_romance, sure_hit, note_death, note_violence, note_alcohol, note_sexual_content, note_abduction, note_frightening, vampires, witches, werewolves, ordinary_hero]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Программист Антон Городецкий — Иной: он умеет входить в Сумрак и служит в Ночном Дозоре, который следит за московскими вампирами и тёмными магами. На первом же оперативном задании он спасает мальчика Егора и замечает в метро девушку, над которой крутится воронка проклятия, способного погубить весь город. Свет и Тьма связаны Договором: каждое доброе чудо даёт противнику право на злое. И Антон всё чаще подозревает, что для собственного шефа он только фигура на доске.
  retellings:
    big_questions: >-
      Если Светлые тоже лгут и жертвуют людьми ради высокой цели, чем они отличаются от Тёмных? Антону придётся отвечать самому.
  hooks:
    intrigue: >-
      Вампиры охотятся по лицензии, добро творят по квоте, а любая случайная встреча в метро может оказаться ходом в чужой многолетней партии.
    special_gift: >-
      Подними с асфальта собственную тень, шагни в неё — и увидишь Москву, о которой прохожие не догадываются.

- id: nikulin-pochti-seryozno
  title: "Почти серьёзно"
  author: Юрий Никулин
  year: 1979
  original_language: ru
  genre: memoir
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [vocation, real_work]
  tags: [joker, dreamer, big_passion, hard_times, real_world, last_century, warm, funny, inspiring, ends_well, moderate, man_lead, some_romance, niche, true_story, note_war, note_death, note_loved_one_death, note_hunger, note_alcohol, note_illness, note_animal_death, theatre_film, second_world_war, leningrad_siege, soviet_life, failure]
  confirmed_by: https://ruslaniacdn.akamaized.net/es/libros/36843-pochti-serezno
  annotation: >-
    Юрий Никулин, клоун и актёр из «Бриллиантовой руки», рассказывает свою жизнь: московский двор, школьные проделки, семь лет в солдатской шинели и две войны. Вернувшись с фронта, он проваливается во ВГИК и театральные училища: ему объясняют, что для кино он не годится. Остаётся студия клоунады. Дальше будут работа у знаменитого Карандаша, репризы, над которыми никто не смеётся, первые удачи и съёмки. Между главами — анекдоты и заметки из записной книжки.
  retellings:
    vocation: >-
      Приёмные комиссии одна за другой сказали Никулину, что артиста из него не выйдет. Он пошёл туда, где его нескладность оказалась даром.
    war: >-
      Зенитчик под блокадным Ленинградом голодает, хоронит товарищей и продолжает собирать анекдоты, потому что с ними легче всей батарее.
  hooks:
    real_work: >-
      Сколько месяцев надо мучиться, чтобы зал три минуты хохотал над двумя людьми с бревном?

- id: pekhov-peresmeshnik
  title: "Пересмешник"
  author: Алексей Пехов
  year: 2009
  original_language: ru
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [whodunit]
  tags: [thinker, outsider, investigation, magic_world, timeless, gripping, twist, dark, moderate, man_lead, some_romance, sure_hit, note_death, note_violence, note_loved_one_death, note_alcohol, note_drugs, note_discrimination, note_abduction, note_frightening, steampunk, serial_killer, balls_manors]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Тиль эр’Картиа по прозвищу Пересмешник, аристократ из древнего народа лучэров, отбыл страшное наказание за убийство, которого не совершал. Теперь он хочет лишь покоя и имени того, кто его подставил. Но в поезде рядом с ним гибнет человек, а по улицам Рапгара, города пара, магии и десятков диковинных народов, бродит убийца, прозванный Ночным Мясником. Тиль берётся за расследование вместе с говорящей тростью и верной невидимой защитницей Анхель.
  hooks:
    whodunit: >-
      Паровозы, цилиндры, демон в трости и убийца в тумане. По следу идёт джентльмен, которого этот город однажды уже приговорил.
    intrigue: >-
      Старое ложное обвинение, тайная секта и сыскная служба связаны одной нитью, и тянется она в самые высокие дома столицы.

- id: pekhov-strazh
  title: "Страж"
  author: Алексей Пехов
  year: 2010
  original_language: ru
  series: "Страж"
  standalone: false
  genre: fantasy
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [quest]
  tags: [protector, adventurer, journey, investigation, magic_world, uncanny_world, timeless, gripping, dark, ends_bittersweet, moderate, man_lead, some_romance, sure_hit, note_death, note_violence, note_frightening, note_alcohol, note_abduction, note_child_death, note_loved_one_death, ghosts, witches, monsters, faith]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Людвиг ван Нормайенн видит души умерших и уничтожает те из них, что стали тёмными и вредят живым. Он страж: ездит с чёрным кинжалом по княжествам, похожим на старую Европу, где рядом с людьми обитают ведьмы и лесная нечисть, а за всеми присматривает инквизиция. Компанию ему составляют ворчливая душа убитого Проповедника и молчаливое Пугало с серпом. Каждая глава — отдельное дело, но понемногу Людвиг понимает, что нажил врагов и среди очень влиятельных живых.
  hooks:
    quest: >-
      Охотник на злые души, призрак-брюзга и огородное Пугало, которое за всю книгу не скажет ни слова и всё равно станет твоим любимцем.
    myths: >-
      Ведьмин шабаш, пляска смерти, чёртов мост: страшные предания старой Европы здесь входят в рабочие обязанности.

- id: pelevin-prints-gosplana
  title: "Принц Госплана"
  author: Виктор Пелевин
  year: 1991
  original_language: ru
  genre: science_fiction
  age: [15, 17]
  best_age: 16
  length: short
  main_themes: [games]
  tags: [dreamer, big_passion, magic_nearby, last_century, thoughtful, funny, twist, ends_bittersweet, moderate, man_lead, no_romance, niche, note_death, note_alcohol, inside_game, satire, absurd, philosophy, soviet_life]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Саша Лапин служит в советском учреждении и одновременно бежит по коридорам игры про персидского принца: прыгает через шипы, дерётся со стражниками и надеется добраться до принцессы. Границы между экраном и жизнью здесь нет. Каждый сослуживец обитает в собственной игре, кто в танке, кто в истребителе, и обычная поездка с бумагами в Госплан превращается в прохождение уровней. Только что ждёт на последнем и помнит ли ещё кто-нибудь, зачем начинал играть?
  retellings:
    big_questions: >-
      Годами карабкаться к цели и ни разу не спросить, настоящая ли она: Сашина игра подозрительно похожа на взрослую жизнь.
  hooks:
    games: >-
      Турникет в метро — ловушка, эскалатор — новый уровень, а начальник не может принять, потому что у него боевой вылет.

- id: perumov-elfiyskiy-klinok
  title: "Эльфийский клинок"
  author: Ник Перумов
  year: 1993
  original_language: ru
  series: "Кольцо Тьмы"
  standalone: false
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [quest]
  tags: [dreamer, adventurer, journey, magic_world, timeless, gripping, dark, ends_bittersweet, moderate, creature_lead, no_romance, niche, note_death, note_violence, note_alcohol, note_frightening, epic_fantasy, fae, team_of_friends]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Через триста лет после Войны Кольца молодой хоббит Фолко Брендибэк зачитывается старыми преданиями и тоскует среди грядок с репой. Встреча с гномом Торином выводит его на большую дорогу: в Мории снова творится неладное, на трактах разбойничают, а у Могильников собираются чьи-то отряды. Друзья идут в подземелья и мало-помалу узнают, что остатки Тьмы стягивает к себе новый вождь. Вольное продолжение Толкина, о котором поклонники спорят до сих пор.
  hooks:
    quest: >-
      Что стало со Средиземьем, когда эльфы уплыли, а герои превратились в легенды? Ещё один хоббит выходит за порог, чтобы проверить.
    great_evil: >-
      Кольцо давно уничтожено, все уверены, что зло побеждено навсегда, и лучшего времени для его возвращения не придумать.

- id: piperski-konstruirovanie-yazykov
  title: "Конструирование языков. От эсперанто до дотракийского"
  author: Александр Пиперски
  year: 2017
  original_language: ru
  genre: nonfiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [science]
  tags: [thinker, real_world, timeless, thoughtful, ends_well, moderate, no_romance, niche, popular_science, note_none, books_writing, ciphers]
  confirmed_by: https://www.livelib.ru/award/89/event/1071-premiya-prosvetitel-vruchenie-17-noyabrya-2017-g?version=mobile
  annotation: >-
    Лингвист Александр Пиперски рассказывает о языках, которые не сложились сами, а были придуманы. Одни создавали, чтобы навести порядок в мыслях, другие — чтобы помирить народы, третьи — чтобы было на чём говорить эльфам, клингонам и кочевникам из сериала. Автор разбирает, как устроены эсперанто, музыкальный сольресоль, крошечная токипона и языки Толкина, сравнивает их с настоящими и объясняет, почему одни выдумки прижились, а другие забыты.
  hooks:
    science: >-
      Язык из семи нот, язык из ста двадцати слов и язык, ради которого пришлось сочинить целое Средиземье. Захочется придумать свой.

- id: plungyan-pochemu-yazyki-takie-raznye
  title: "Почему языки такие разные"
  author: Владимир Плунгян
  year: 1996
  original_language: ru
  genre: nonfiction
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [science]
  tags: [thinker, real_world, timeless, thoughtful, ends_well, moderate, no_romance, niche, popular_science, note_none, books_writing, ethnic_roots]
  confirmed_by: http://livelib.ru/award/89/event/1069
  annotation: >-
    Лингвист Владимир Плунгян объясняет, откуда на Земле взялись тысячи языков и почему ни один из них не стоит на месте. Как учёные узнают, что русский и хинди — родственники? Чем язык отличается от диалекта? Зачем одним народам десятки падежей, если другие обходятся вовсе без них? Книга написана для школьников, без трудных терминов, с примерами со всех материков, и после неё грамматика выглядит набором остроумных изобретений. Отмечена премией «Просветитель».
  hooks:
    science: >-
      Есть языки, где нельзя сообщить новость, не указав окончанием глагола, своими ли глазами ты это видишь. И русский со стороны не менее удивителен.

- id: sluzhitel-dni-saveliya
  title: "Дни Савелия"
  author: Григорий Служитель
  year: 2018
  original_language: ru
  genre: realism
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [animal_heroes]
  tags: [quiet_observer, thinker, animals_nature, on_their_own, real_world, set_today, moving, thoughtful, ends_tragically, moderate, creature_lead, some_romance, niche, note_animal_death, note_animal_cruelty, note_violence, note_death, note_loved_one_death, note_illness, note_alcohol, note_hunger, note_suicide_mention, cats, literary_puzzle, philosophy, refugees]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Кот Савелий родился в коробке из-под бананов в старом московском дворе и получил имя в честь любимого маминого творога. Он наблюдателен, ироничен, любит Вивальди и нигде не умеет остаться надолго. Савелий успевает пожить в квартире, послужить при Третьяковской галерее, едва не погибнуть от человеческой жестокости и выжить благодаря дворникам-киргизам. А потом встречает кошку Грету. Свою жизнь, а заодно и жизнь большого города, он рассказывает сам.
  retellings:
    big_questions: >-
      Савелий теряет почти всех, к кому успел привязаться, и всё-таки помнит каждый счастливый день до последней мелочи.
  hooks:
    animal_heroes: >-
      Москва с высоты кошачьего роста: дворы, чердаки, случайные хозяева и рассказчик, который понимает людей лучше, чем они сами.

- id: strugatskie-malysh
  title: "Малыш"
  author: Аркадий Стругацкий, Борис Стругацкий
  year: 1971
  original_language: ru
  genre: science_fiction
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [space]
  tags: [quiet_observer, outsider, journey, future_science, set_in_future, thoughtful, moving, ends_bittersweet, moderate, boy_lead, no_romance, niche, classic, note_death, note_loved_one_death, aliens]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Двадцатилетний кибертехник Стась Попов дежурит один на пустой ледяной планете и вдруг слышит детский плач. Вскоре его группа находит разбитый земной корабль, а к базе выходит странный подросток: младенцем он уцелел в катастрофе, и вырастил его кто-то, совсем не похожий на людей. Малыш повторяет любые голоса, обожает вопросы и мучается от присутствия гостей. Для учёных он единственный мост к чужому разуму. Но можно ли делать мостом живого ребёнка?
  retellings:
    being_different: >-
      Малыш уже не совсем человек, и по-настоящему дружат с ним те, кто не пытается его переделать или использовать.
  hooks:
    space: >-
      На планете нет ни зверей, ни птиц, ни даже мошек. Кто же тогда плачет за переборкой?

- id: strugatskie-za-milliard-let
  title: "За миллиард лет до конца света"
  author: Аркадий Стругацкий, Борис Стругацкий
  year: 1976
  original_language: ru
  genre: science_fiction
  age: [15, 17]
  best_age: 17
  length: short
  main_themes: [big_questions]
  tags: [thinker, among_friends, big_passion, future_science, last_century, thoughtful, dark, ends_bittersweet, moderate, man_lead, no_romance, niche, classic, note_suicide, note_death, note_alcohol, maths_physics, philosophy]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Астрофизик Малянов отправил семью отдыхать и в раскалённом летнем Ленинграде вот-вот сделает открытие. Но работать ему не дают: звонит телефон, приносят незаказанные деликатесы, является незнакомая красавица, а затем следователь. Выясняется, что то же творится с его друзьями-учёными, словно само мироздание не желает, чтобы они додумали свои мысли. Когда угроза подбирается к сыну, Малянову приходится решать, чем он готов заплатить за право остаться собой.
  retellings:
    big_questions: >-
      Отступить, когда на тебя давит целая Вселенная, вроде бы не стыдно. Почему же Малянову так трудно отдать папку с расчётами?
  hooks:
    unsolved_mystery: >-
      Стоит сесть за главную формулу своей жизни, как в дверь звонят. Каждый раз. И у соседа то же самое.

- id: zhvalevskiy-porri-gatter
  title: "Порри Гаттер и Каменный Философ"
  author: Андрей Жвалевский, Игорь Мытько
  year: 2002
  original_language: ru
  series: "Порри Гаттер"
  genre: humour
  age: [12, 16]
  best_age: 13
  length: medium
  main_themes: [magic_school, comic_trouble]
  tags: [thinker, joker, school_life, investigation, magic_nearby, set_today, funny, twist, ends_well, moderate, boy_lead, no_romance, niche, satire, absurd, inventions, boarding_school, team_of_friends]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В почтенной семье волшебников беда: маленький Порри Гаттер не колдует, а паяет, собирает приборы и возится с компьютером. Ещё младенцем он одолел злодея Мордевольта, который отнимал у магов их силу. Теперь Порри отправляют в школу волшебства Первертс, где его ждут неугомонная Мергиона, рассудительный Сен и череда загадочных нападений. Пародия, в которой всё вывернуто наизнанку, быстро обзаводится собственным детективным сюжетом, а шутки прячутся даже в сносках.
  hooks:
    magic_school: >-
      Мальчик, который не хотел в школу волшебства: против заклинаний у него есть отвёртка, батарейки и законы физики.
    comic_trouble: >-
      Чем лучше ты помнишь Хогвартс, тем громче будешь смеяться. Сноски пропускать нельзя.
