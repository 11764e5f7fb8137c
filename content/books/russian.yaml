- id: abgaryan-lyudi-kotorye-vsegda-so-mnoy
  title: "Люди, которые всегда со мной"
  author: Наринэ Абгарян
  year: 2014
  original_language: ru
  genre: realism
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [family_warmth]
  tags: [quiet_observer, family_home, hard_times, real_world, last_century, moving, warm, thoughtful, ends_bittersweet, moderate, girl_lead, woman_lead, some_romance, niche, note_child_death, note_loved_one_death, note_death, note_war, note_persecution, note_violence, note_discrimination, note_illness, note_hunger, note_alcohol, note_mental_illness, grandparents, ethnic_roots, mother, refugees, sibling_loss, grandparent_loss]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В армянском городке Берд растёт Девочка, окружённая большой семьёй: родителями, бабушками, прабабушкой, соседями. Для неё мир состоит из сада, запахов кухни и старинных примет, а взрослые несут в себе то, о чём при ней молчат: память о резне, бегстве и семейных утратах. Голоса и годы сменяют друг друга, и постепенно складывается история нескольких поколений, которым достался трудный век. Книга автора «Манюни», гораздо более печальная и такая же любящая.
  retellings:
    family_warmth: >-
      Прабабушкины присказки, мамины руки, отцовское молчание: из этого Девочка сделана, и это остаётся при ней, когда самих людей уже нет рядом.
    grief: >-
      В этой семье каждый горюет по-своему, кто вслух, кто молча, и никого не торопят забыть.

- id: aleksin-razdel-imushchestva
  title: "Раздел имущества"
  author: Анатолий Алексин
  year: 1979
  original_language: ru
  genre: realism
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [parents_conflict]
  tags: [protector, rebel, family_home, real_world, last_century, moving, thoughtful, ends_bittersweet, moderate, girl_lead, no_romance, niche, note_illness, grandparents, mother, mobility]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Вера получила при рождении тяжёлую травму, и врачи мало что обещали. Ходить, говорить и верить в себя её научила бабушка Анисия, отдавшая внучке все силы. Теперь Вера выросла и здорова, а бабушка стала в доме вроде бы лишней. Когда девочка объявляет, что в случае чего выберет её, правильная и энергичная мама решает всё поделить по закону. В коридоре суда Вера вспоминает, как её семья дошла до этой двери.
  retellings:
    parents_conflict: >-
      Вера любит маму и всё-таки не может согласиться с тем, что человека ценят, только пока он нужен.
    illness_disability: >-
      Бабушка обращалась с Верой как со здоровой и радовалась каждому её шагу, и шагов становилось больше.
    family_warmth: >-
      Бабушка Анисия годами жила Вериными бедами и победами, и теперь внучка считает, что пришла её очередь заступаться.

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
  tags: [joker, adventurer, journey, magic_world, timeless, funny, gripping, ends_well, easy, man_lead, niche, note_death, note_violence, note_alcohol, note_abduction, note_sexual_violence, knights, witches, dragons, team_of_friends]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Художник Андрей берёт в руки старинный меч и оказывается в Срединном королевстве, где его объявляют лордом Скиминоком, тринадцатым ландграфом. Двенадцать предыдущих кончили плохо. Фехтовать новый герой не умеет, зато меч умеет сам, а язык у его хозяина подвешен отлично. Вместе с подозрительно хрупким пажом и юной ведьмой-недоучкой Вероникой он отправляется против колдуна Ризенкампфа, по дороге нарушая все правила рыцарского этикета.
  hooks:
    other_world: >-
      Королевство ждало великого воина, а получило художника в джинсах, который дерзит королям и называет вещи своими именами.
    comic_trouble: >-
      Паж спорит с господином, у ведьмы заклинания срабатывают как попало, и от таких помощников врагам достаётся больше, чем от меча.

- id: bulychyov-polovina-zhizni
  title: "Половина жизни"
  author: Кир Булычёв
  year: 1973
  original_language: ru
  genre: science_fiction
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [space]
  tags: [protector, on_their_own, investigation, future_science, set_in_future, last_century, moving, thoughtful, ends_bittersweet, moderate, woman_lead, no_romance, niche, note_abduction, note_death, note_suicide_mention, note_animal_death, aliens]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Космонавты обследуют мёртвый чужой корабль и находят в нём записи на русском языке. Их вела Надежда, простая женщина, прошедшая войну: летом 1956 года автоматы забрали её с речного берега как образец земной фауны. Дома осталась дочка. Листок за листком люди будущего узнают, как она годами жила среди клеток и безмозглых роботов, как разглядела разум в уродливых соседях по плену и вместе с ними готовила побег. Остаётся выяснить, чем он закончился.
  hooks:
    space: >-
      Первый контакт с чужим разумом достался женщине, которая ничего не знала о космосе, зато умела выхаживать раненых.

- id: bulychyov-umenie-kidat-myach
  title: "Умение кидать мяч"
  author: Кир Булычёв
  year: 1973
  original_language: ru
  genre: science_fiction
  age: [11, 16]
  best_age: 13
  length: short
  main_themes: [sport, special_gift]
  tags: [quiet_observer, big_passion, future_science, last_century, funny, thoughtful, easy, man_lead, niche, ball_games, fame]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Коленкин — невысокий, полноватый сорокалетний служащий, далёкий от всякого спорта. Но случайно полученный дар позволяет ему попадать чем угодно в любую цель, и баскетбольный тренер, увидев такое, тут же забирает его в команду. Бегать и прыгать новичок не умеет, двухметровые товарищи глядят на него с недоумением, зато мяч летит в кольцо через всю площадку. Трибуны ревут, а Коленкину всё неуютнее: его ли это победы, если он ничего для них не сделал?
  retellings:
    special_gift: >-
      Талант, свалившийся даром, приносит Коленкину славу, но рядом с теми, кто годами потел на тренировках, радоваться ей трудно.
  hooks:
    sport: >-
      Самый меткий баскетболист страны задыхается после первой пробежки и едва достаёт товарищам до подмышки.

- id: chaplina-pitomtsy-zooparka
  title: "Питомцы зоопарка"
  author: Вера Чаплина
  original_language: ru
  genre: memoir
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [animal_friend, real_work]
  tags: [protector, animals_nature, big_passion, real_world, last_century, warm, moving, easy, woman_lead, no_romance, niche, true_story, short_stories, note_animal_death, vets_zoos, wild_animals]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Вера Чаплина пришла в Московский зоопарк подростком и осталась на долгие годы. Она выкармливала из соски детёнышей, от которых отказались матери, и устроила площадку молодняка, где вместе играли медвежата, лисята и козлята. В её рассказах у каждого зверя свой нрав и своя судьба: у белого медвежонка Фомки, у волка Арго, у львицы Кинули, которая выросла в обычной коммунальной квартире под присмотром собаки. Все эти истории случились на самом деле.
  hooks:
    animal_friend: >-
      Что скажут соседи по коммуналке, если принести домой новорождённого львёнка? А когда он подрастёт?
    real_work: >-
      Ночные кормления, побеги, укусы и звери, которые узнают тебя через годы: зоопарк со служебного входа.

- id: chudakov-lozhitsya-mgla
  title: "Ложится мгла на старые ступени"
  author: Александр Чудаков
  year: 2000
  original_language: ru
  genre: realism
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [family_warmth]
  tags: [thinker, quiet_observer, family_home, past_era, real_world, last_century, warm, thoughtful, moving, ends_bittersweet, demanding, boy_lead, man_lead, niche, note_loved_one_death, note_death, note_persecution, note_hunger, note_illness, note_alcohol, note_animal_death, note_war, grandparents, soviet_life, stalin_terror, grandparent_loss, literary_puzzle]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Историк Антон приезжает в казахстанский городок Чебачинск к деду, которому за девяносто, и вспоминает послевоенное детство среди ссыльных. Здесь профессора работали истопниками, а его собственная семья умела всё: вести огромный огород, варить мыло, выделывать кожу, делать свечи. Главным в доме был дед, силач и агроном с семинарским прошлым, который сам учил внука и не верил ни одному лозунгу. Роман из десятков историй о том, как люди сохраняли достоинство.
  retellings:
    family_warmth: >-
      Всё главное Антон узнал от деда между грядкой и обеденным столом, и разговор с ним он продолжает всю жизнь.
    injustice_repression: >-
      Людей сослали в степь, отняв дома и профессии, но знания и привычку честно работать конфисковать не удалось.

- id: dyachenko-dikaya-energiya
  title: "Дикая энергия. Лана"
  author: Марина Дяченко, Сергей Дяченко
  year: 2006
  original_language: ru
  genre: dystopia
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [against_the_system]
  tags: [rebel, on_their_own, journey, future_science, set_in_future, gripping, inspiring, ends_bittersweet, easy, girl_lead, some_romance, niche, note_death, note_loved_one_death, note_violence, note_suicide, note_abduction, note_child_death, note_animal_death, warrior_girl, music, friend_loss]
  confirmed_by: https://www.rusf.ru/marser/articles/rec/rec13.htm
  annotation: >-
    Лана работает пикселем: каждый вечер она вместе с тысячами других складывает картинку на гигантском живом экране. Платят за это энергией, без ночной подзарядки у горожан пропадает сама воля жить. Когда привычная жизнь рушится, Лана узнаёт о диких, которые обитают на крышах небоскрёбов и обходятся собственными силами. А ещё в городе шепчутся о далёком Заводе, где энергии будто бы хватает на всех, и она хочет выяснить, правда ли это.
  hooks:
    against_the_system: >-
      В этом городе желание жить выдают пакетами и отбирают за опоздание. А одна девушка слышит ритм, которому не нужна розетка.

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
  tags: [outsider, school_life, new_school_moving, magic_world, timeless, gripping, thoughtful, moving, ends_well, moderate, boy_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_suicide, note_sexual_violence, note_sexual_content, note_alcohol, note_illness, note_abduction, note_bullying, note_child_death, note_frightening, enemies_to_lovers, public_shame, panic, disaster]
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

- id: grishkovets-kak-ya-syel-sobaku
  title: "Как я съел собаку"
  author: Евгений Гришковец
  year: 1998
  original_language: ru
  genre: realism
  age: [15, 17]
  best_age: 17
  length: short
  main_themes: [growing_up]
  tags: [quiet_observer, new_school_moving, real_world, last_century, funny, thoughtful, ends_bittersweet, easy, boy_lead, no_romance, niche, play, note_animal_death, note_bullying, note_alcohol, sea, soviet_life]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Рассказчик вспоминает, как его, домашнего сибирского мальчика, везли через всю страну служить на Тихоокеанский флот. Он сбивается, подбирает слова и перескакивает с острова Русский на детство: тёмное зимнее утро, дорога в школу, мультфильмы, которых так ждёшь. Из смешных и нелепых подробностей складывается история о том, как человек три года мечтал вернуться домой, а вернулся кто-то другой. Монолог, с которого началась известность Гришковца.
  retellings:
    growing_up: >-
      Дом стоит где стоял, и мама ждёт, только того мальчика, которого она провожала, больше нет. Об этом и смешно, и больно рассказывать.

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
  tags: [dreamer, outsider, journey, among_friends, magic_world, timeless, funny, gripping, thoughtful, ends_bittersweet, moderate, girl_lead, sure_hit, note_death, note_violence, note_alcohol, note_discrimination, note_neglect, note_domestic_abuse, note_sexual_violence, note_animal_death, note_animal_cruelty, note_corporal_punishment, team_of_friends, antihero, village, step_parent]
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
  year: 2003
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
      Кощей, Василиса, добры молодцы: все знакомы тебе с детства, только сказки, похоже, сильно переврали, кто из них чего стоит.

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
  tags: [rebel, thinker, summer_holidays, investigation, uncanny_world, last_century, gripping, scary, thoughtful, twist, ends_bittersweet, moderate, boy_lead, some_romance, sure_hit, note_death, note_violence, note_frightening, note_sexual_content, note_alcohol, note_bullying, note_loved_one_death, note_profanity, note_child_death, vampires, camp, soviet_life]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Олимпийским летом 1980 года двенадцатилетний Валерка Лагунов приезжает в пионерлагерь «Буревестник» на Волге и ночью видит, как один мальчик пьёт кровь другого. Наутро всё идёт по распорядку: горн, линейка, футбол, и вампира не отличить от примерного пионера. Укушенных становится больше, а взрослые ничего не замечают. Единственным союзником Валерки оказывается вожатый Игорь. До конца смены им нужно понять, что творится в лагере и как это остановить.
  retellings:
    peer_pressure: >-
      Стать как все здесь проще простого, достаточно одного укуса. Валерка мечтает о настоящей команде и именно поэтому не идёт в стаю.
  hooks:
    real_scare: >-
      После отбоя в палате рассказывают страшилки, а потом все засыпают, и с соседней койки доносится тихое чмоканье.

- id: koval-samaya-lyogkaya-lodka
  title: "Самая лёгкая лодка в мире"
  author: Юрий Коваль
  year: 1984
  original_language: ru
  genre: adventure
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [voyage, quiet_joys]
  tags: [dreamer, joker, journey, animals_nature, real_world, magic_nearby, last_century, funny, warm, thoughtful, ends_well, moderate, man_lead, no_romance, niche, note_alcohol, absurd, wilderness, village, magical_realism]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Рассказчик с детства мечтает о тельняшке и собственном корабле. Раздобыв посреди зимней Москвы бамбук, он заказывает мастеру самую лёгкую лодку в мире и называет её «Одуванчик». Летом вместе с капитаном-фотографом он отправляется по заросшим протокам и глухим озёрам, где местные жители всерьёз рассказывают о чудище Папашке, а небылицы незаметно становятся явью. Плавание выходит неторопливым, нелепым и счастливым, с ухой, спорами и туманами.
  hooks:
    voyage: >-
      Два взрослых человека плывут на бамбуковой лодке неизвестно куда и всю дорогу выясняют, кто из них главнее.
    quiet_joys: >-
      Болотная протока, костёр, чай и разговоры ни о чём, после которых хочется немедленно построить что-нибудь лёгкое.

- id: krapivin-gusi-gusi
  title: "Гуси-гуси, га-га-га…"
  author: Владислав Крапивин
  year: 1989
  original_language: ru
  genre: dystopia
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [against_the_system, guilt_conscience]
  tags: [quiet_observer, protector, hard_times, future_science, set_in_future, gripping, moving, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, niche, note_death, note_abduction, note_bullying, note_alcohol, note_discrimination, note_corporal_punishment, note_suicide_mention, note_violence, note_suicide, orphanage, runaway]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    В благополучной стране у каждого есть биоиндекс, а наказания разыгрывает Машина. Корнелий Глас перешёл улицу в неположенном месте, и ему выпал один шанс из миллиона: смертная казнь. Исполнение откладывается, и смирного обывателя временно ставят воспитателем к безындексным детям, которых держат при тюрьме. По вечерам они рассказывают сказку о гусях, уносящих на далёкие Луга. Корнелий, когда-то предавший друга, впервые начинает бояться не за себя.
  retellings:
    guilt_conscience: >-
      В детстве Корнелий струсил и подвёл друга. Спустя десятки лет у него появляется случай поступить иначе.
  hooks:
    against_the_system: >-
      За переход улицы не там полагается лотерея, в которой можно вытянуть казнь. Все считают это справедливым, пока не приходит повестка.

- id: krapivin-oruzhenosets-kashka
  title: "Оруженосец Кашка"
  author: Владислав Крапивин
  year: 1966
  original_language: ru
  genre: realism
  age: [11, 12]
  best_age: 11
  length: short
  main_themes: [friendship]
  tags: [protector, dreamer, summer_holidays, among_friends, real_world, last_century, warm, ends_well, easy, boy_lead, niche, note_none, camp, soviet_life]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    В летнем лагере все помешались на луках, и вожатые устраивают рыцарский турнир. Каждому стрелку положен оруженосец из малышей, и независимому Володе достаётся тихий, нескладный Кашка. Володе нужна победа и совсем не нужна нянькина должность, а Кашка смотрит на него с обожанием и готов на всё. Между стрельбами, обидами и ночным костром в походе старший понемногу замечает, какой человек ходит за ним по пятам и как легко его ранить.
  retellings:
    friendship: >-
      Володя считал Кашку обузой, пока не понял, что за чужую преданность приходится отвечать.
    rivalry: >-
      На турнире очень хочется быть первым, но из лагеря Володя увезёт кое-что подороже очков.

- id: krongauz-russkiy-yazyk-na-grani
  title: "Русский язык на грани нервного срыва"
  author: Максим Кронгауз
  year: 2007
  original_language: ru
  genre: nonfiction
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [science]
  tags: [thinker, real_world, set_today, thoughtful, ends_well, moderate, no_romance, niche, popular_science, note_none, books_writing]
  confirmed_by: https://beta.livelib.ru/review/603353-russkij-yazyk-na-grani-nervnogo-sryva-3d-maksim-krongauz
  annotation: >-
    Профессор Максим Кронгауз разбирается, правда ли русский язык портят сленг, интернет и английские слова. В авторе спорят двое: обыватель, которого новые словечки раздражают, и лингвист, которому они страшно интересны. В коротких главах он объясняет, откуда берётся мода на слова, как меняются приветствия и обращения, зачем нужны смайлики и орфография. Многие примеры из двухтысячных уже сами стали историей, и по ним видно, как быстро живёт язык.
  hooks:
    science: >-
      Взрослые уверяют, что твой сленг губит великий и могучий? Вот профессор, который тоже морщится, но объясняет, почему язык это переживёт.

- id: kurilov-odin-v-okeane
  title: "Один в океане"
  author: Слава Курилов
  original_language: ru
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [survival]
  tags: [adventurer, dreamer, journey, animals_nature, real_world, last_century, gripping, inspiring, thoughtful, ends_well, moderate, man_lead, niche, true_story, note_persecution, note_suicide_mention, note_alcohol, note_abduction, sea, running_swimming, soviet_life]
  confirmed_by: https://forum.uraic.ru/blog/?p=10901
  annotation: >-
    Океанограф Слава Курилов мечтал увидеть моря всего мира, но из СССР его не выпускали. В декабре 1974 года он купил путёвку на круизный лайнер и ночью прыгнул с кормы в Тихий океан. С собой у него были ласты, маска и трубка, а впереди — около ста километров до филиппинского острова, без еды, воды, сна и компаса. Курилов сам рассказывает о трёх ночах среди волн, о светящейся воде, о страхе и о годах тренировок, которые помогли не поддаться панике.
  retellings:
    fear_courage: >-
      Страх накатывает на пловца волнами, и Курилов следит за ним так же внимательно, как за дыханием: паника утопит раньше океана.
  hooks:
    survival: >-
      Огни лайнера уходят за горизонт, звёзды затянуты тучами, под тобой километры воды. В какую сторону плыть?

- id: kuvaev-territoriya
  title: "Территория"
  author: Олег Куваев
  year: 1974
  original_language: ru
  genre: adventure
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [real_work]
  tags: [adventurer, thinker, big_passion, journey, animals_nature, real_world, last_century, inspiring, thoughtful, ends_bittersweet, demanding, man_lead, some_romance, niche, note_death, note_alcohol, note_illness, note_animal_death, polar, wilderness, treasure, soviet_life]
  confirmed_by: https://strana-rosatom.ru/2023/09/28/vernulsya-na-territoriju-v-peveke-otkr
  annotation: >-
    На Территории, у берега Ледовитого океана, добывают олово, а золота, по мнению науки, быть не может. Главный инженер Чинков по прозвищу Будда уверен в обратном и ставит на это свою карьеру. У геологов есть короткое полярное лето. Молодой Сергей Баклаков уходит в одиночный маршрут через тундру и ледяные реки и впервые узнаёт предел своих сил. Роман, написанный геофизиком с Чукотки, — о людях, для которых работа важнее уюта, денег и самого золота.
  retellings:
    vocation: >-
      Баклаков мог бы жить в тёплом городе и знать всё наперёд. На Севере он выясняет, ради какого дела ему не жалко себя.
  hooks:
    real_work: >-
      Рюкзак, молоток, сотни километров тундры и река, которую надо переплыть, потому что маршрут проложен по тому берегу.

- id: lavrenteva-survilo
  title: "Сурвило"
  author: Ольга Лаврентьева
  year: 2019
  original_language: ru
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [injustice_repression, war]
  tags: [protector, quiet_observer, hard_times, past_era, real_world, last_century, moving, dark, thoughtful, ends_bittersweet, easy, girl_lead, woman_lead, some_romance, sure_hit, graphic_novel, true_story, note_war, note_persecution, note_hunger, note_death, note_loved_one_death, note_illness, note_discrimination, note_frightening, note_child_death, leningrad_siege, stalin_terror, grandparents, second_world_war, parent_loss, sibling_loss]
  confirmed_by: http://m.livelib.ru/review/3989494-survilo-olga-lavrenteva
  annotation: >-
    Вале Сурвило двенадцать, когда отца арестовывают, а её с мамой и сестрой высылают из Ленинграда в Башкирию. Счастливое детство кончается разом: теперь она дочь врага народа. В родной город Валя возвращается перед самой войной, и впереди у неё блокада и работа в тюремной больнице. Художница Ольга Лаврентьева записала рассказ своей бабушки и нарисовала его чёрной тушью: получился графический роман длиной в целую жизнь.
  retellings:
    injustice_repression: >-
      Отца увели за одну ночь, а расплачивалась Валя десятилетиями: каждой анкетой, каждым отказом, каждым письмом без ответа.
    war: >-
      Блокада нарисована такой, какой её запомнила девушка из больницы: темнота, холод, работа и вопрос, почему уцелела именно она.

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
  main_themes: [intrigue, special_gift]
  tags: [rebel, thinker, investigation, magic_nearby, uncanny_world, set_today, gripping, thoughtful, twist, ends_bittersweet, moderate, man_lead, some_romance, sure_hit, note_death, note_violence, note_alcohol, note_sexual_content, note_abduction, note_frightening, note_suicide_mention, vampires, witches, werewolves, ordinary_hero]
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

- id: matveeva-pereval-dyatlova
  title: "Перевал Дятлова, или Тайна девяти"
  other_titles: ["Перевал Дятлова"]
  author: Анна Матвеева
  year: 2000
  original_language: ru
  genre: detective
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [unsolved_mystery]
  tags: [thinker, investigation, real_world, uncanny_world, set_today, last_century, gripping, dark, thoughtful, ends_bittersweet, moderate, woman_lead, niche, note_death, note_violence, note_frightening, note_loved_one_death, note_alcohol, mountains, wilderness, soviet_life, books_writing]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    К молодой писательнице Ане из Екатеринбурга попадает папка документов о группе Дятлова. Зимой 1959 года девять опытных туристов разрезали изнутри палатку, выбежали раздетыми на мороз и погибли на Северном Урале. Аня читает дневники, радиограммы и протоколы, перебирает версии от лавины до секретных испытаний и постепенно начинает думать о погибших как о своих друзьях. Героиня вымышлена, а документы подлинные, так что расследование можно вести вместе с ней.
  hooks:
    unsolved_mystery: >-
      Что могло выгнать девятерых бывалых лыжников из палатки в зимнюю ночь без обуви? Перед тобой те же бумаги, что были у следователя.

- id: mukhina-blokadnyy-dnevnik
  title: "Сохрани мою печальную историю"
  other_titles: ["Блокадный дневник Лены Мухиной"]
  author: Елена Мухина
  year: 2011
  original_language: ru
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [war]
  tags: [dreamer, quiet_observer, hard_times, family_home, real_world, last_century, moving, dark, ends_bittersweet, moderate, girl_lead, some_romance, niche, true_story, diary_form, note_war, note_hunger, note_death, note_loved_one_death, note_animal_death, note_illness, note_child_death, note_suicide_mention, leningrad_siege, second_world_war, mother, parent_loss]
  confirmed_by: https://azbooka.ru/books/sokhrani-moyu-pechalnuyu-istoriyu-blokadnyy-dnevnik-leny-mukhinoy-s-o-u41m
  annotation: >-
    Шестнадцатилетняя ленинградка Лена Мухина начинает дневник в мае 1941 года: экзамены, подруги, одноклассник Вовка, который её не замечает. Через месяц приходит война, осенью — блокада. День за днём Лена записывает тревоги, граммы хлеба, вкус студня из столярного клея и мечты о том, как они с мамой заживут потом. Она не скрывает даже мыслей, за которые ей стыдно. Этот подлинный дневник почти полвека пролежал в архиве, прежде чем стал книгой.
  retellings:
    war: >-
      Лена не знает, чем кончится блокада и доживёт ли она до весны. Она просто записывает ещё один день, и это помогает ей оставаться собой.
    loneliness: >-
      Когда дома больше некому ответить, единственным собеседником Лены становится тетрадь.

- id: murashova-obratno-on-ne-pridyot
  title: "Обратно он не придёт!"
  other_titles: ["Полоса отчуждения"]
  author: Екатерина Мурашова
  year: 1991
  original_language: ru
  genre: realism
  age: [12, 15]
  best_age: 13
  length: short
  main_themes: [orphan_adoption, friendship]
  tags: [protector, on_their_own, among_friends, real_world, last_century, moving, thoughtful, moderate, girl_lead, boy_lead, niche, note_neglect, note_illness, note_hunger, note_alcohol, note_violence, orphanage, runaway, rich_and_poor]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Оля, домашняя ленинградская школьница, любит бродить у железнодорожных путей и однажды встречает там двух мальчишек, сбежавших из детдома. Колючий Васька никому не верит и сам добывает еду, маленький Жека тяжело болен и привязывается к каждому, кто с ним ласков. Оля начинает носить в их сарай продукты и живёт теперь двойной жизнью, скрывая новых друзей от родных. Но подступают холода, Жеке становится хуже, и хранить тайну делается опасно.
  retellings:
    orphan_adoption: >-
      Васька сам ещё ребёнок, но стал для Жеки всей семьёй, потому что больше никто не вызвался.
    friendship: >-
      У Оли есть дом и ужин, у Васьки только гордость, и ей приходится учиться помогать так, чтобы это не было подачкой.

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
  confirmed_by: https://beta.livelib.ru/review/2101747-pochti-serezno-yurij-nikulin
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

- id: panov-voyny-nachinayut-neudachniki
  title: "Войны начинают неудачники"
  author: Вадим Панов
  year: 2001
  original_language: ru
  series: "Тайный Город"
  genre: fantasy
  age: [16, 17]
  best_age: 16
  length: long
  main_themes: [intrigue]
  tags: [quiet_observer, investigation, magic_nearby, set_today, gripping, ends_well, moderate, man_lead, niche, note_death, note_violence, note_alcohol, note_sexual_content, note_abduction, note_sexual_violence, note_frightening, ordinary_hero, witches, mafia]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    В Москве, скрытый от людских глаз, живёт Тайный Город: потомки древних рас, когда-то правивших Землёй. Великие Дома Навь, Чудь и Людь соблюдают шаткий мир, пока колдун Вестник не бросает в бой дикарей Красных Шапок, чтобы захватить чужой Источник магии. Волей случая бесценный амулет оказывается у обычного служащего Артёма. За ним охотятся все сразу, полиция расследует странные перестрелки, а элегантный комиссар навов Сантьяга ведёт собственную игру.
  hooks:
    intrigue: >-
      Рыцари сидят в высотках на проспекте Вернадского, колдуньи — в Лосином Острове, и все они пытаются переиграть одного франта в белом костюме.
    thriller: >-
      Взять на хранение чужую вещь — и к вечеру удирать от существ, о которых утром даже не слышал.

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
    Тиль эр’Картиа по прозвищу Пересмешник, аристократ из древнего народа лучэров, понёс страшное наказание за убийство, которого не совершал. Теперь он хочет лишь покоя и имени того, кто его подставил. Но поездка в скором поезде втягивает его в чужую опасную историю, а по улицам Рапгара, города пара, магии и десятков диковинных народов, бродит убийца, прозванный Ночным Мясником. Тиль берётся за расследование вместе с двумя верными духами: Стэфан заключён в его трости, Анхель — в клинке.
  hooks:
    whodunit: >-
      Паровозы, цилиндры, демон в трости и убийца в тумане. По следу идёт джентльмен, которого этот город однажды уже приговорил.
    intrigue: >-
      В Рапгаре улыбаются на приёмах и подставляют за глаза. Кому мешал молодой аристократ и почему им снова так интересуются?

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
  main_themes: [myths, special_gift]
  tags: [protector, adventurer, journey, investigation, magic_world, uncanny_world, timeless, gripping, dark, ends_bittersweet, moderate, man_lead, some_romance, sure_hit, note_death, note_violence, note_frightening, note_alcohol, note_abduction, note_child_death, note_loved_one_death, ghosts, witches, monsters, faith]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Людвиг ван Нормайенн видит души умерших и уничтожает те из них, что стали тёмными и вредят живым. Он страж: ездит с чёрным кинжалом по княжествам, похожим на старую Европу, где рядом с людьми обитают ведьмы и лесная нечисть, а за всеми присматривает инквизиция. Компанию ему составляют ворчливая душа убитого Проповедника и молчаливое Пугало с серпом. Каждая глава — отдельное дело, но понемногу Людвиг понимает, что нажил врагов и среди очень влиятельных живых.
  hooks:
    quest: >-
      Охотник на злые души, призрак-брюзга и огородное Пугало, которое за всю книгу не скажет ни слова и всё равно станет твоим любимцем.
    myths: >-
      Ведьмин шабаш, пляска смерти, чёртов мост: страшные предания старой Европы здесь входят в рабочие обязанности.
    special_gift: >-
      Видеть души умерших — редкий дар. К нему прилагаются чёрный кинжал, косые взгляды горожан и попутчики, которых почти никто больше не замечает.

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

- id: rubina-dvoynaya-familiya
  title: "Двойная фамилия"
  author: Дина Рубина
  year: 1990
  original_language: ru
  genre: realism
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [family_secret]
  tags: [protector, family_home, real_world, last_century, moving, thoughtful, ends_bittersweet, moderate, boy_lead, man_lead, no_romance, niche, note_death, note_loved_one_death, note_illness, father, mother, lies]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Отец встречает шестнадцатилетнего Филиппа, которого не видел три года, и везёт его к себе на каникулы. В машине они болтают о школе, о планах и о новом паспорте, где сын зачем-то записал себе двойную фамилию. А про себя каждый ведёт совсем другой разговор. Отец много лет хранит семейную тайну и больше всего боится, что она выйдет наружу; сыну тоже есть о чём молчать. Повесть из двух внутренних монологов о людях, которые изо всех сил берегут друг друга.
  retellings:
    divorce: >-
      Родители разъехались по разным городам, но отцом остаётся тот, кто вставал к тебе по ночам.
    family_secret: >-
      Вслух отец и сын шутят и спорят о пустяках, а главное каждый говорит про себя. Сколько же любви уходит у них на молчание.

- id: sanin-novichok-v-antarktide
  title: "Новичок в Антарктиде"
  author: Владимир Санин
  year: 1973
  original_language: ru
  genre: memoir
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [voyage]
  tags: [joker, adventurer, journey, big_passion, real_world, last_century, funny, warm, inspiring, ends_well, moderate, man_lead, no_romance, niche, true_story, note_death, note_illness, note_alcohol, note_animal_death, polar, sea, team_of_friends]
  confirmed_by: https://beta.livelib.ru/book/1006272250-novichok-v-antarktide-vladimir-sanin
  annotation: >-
    Писатель-юморист Владимир Санин отправляется с советской экспедицией в Антарктиду и добирается до станции «Восток», самого холодного места на Земле. Там не хватает воздуха, несколько шагов даются как забег, а снег для воды пилят пилой. Новичок дежурит, таскает грузы, попадается на розыгрыши и расспрашивает всех подряд: лётчиков, поваров, водителей тягачей. Из их баек и собственных конфузов складывается весёлый рассказ о людях, которые не умеют подводить.
  hooks:
    voyage: >-
      Через экватор к пингвинам и дальше, на полюс холода, в компании людей, для которых разыграть новенького — дело чести.
    real_work: >-
      Чем полярники заняты целый год, как они уживаются в тесном домике и почему повар на зимовке едва ли не главный человек.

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
    Кот Савелий родился в коробке из-под бананов в старом московском дворе и получил имя в честь любимого маминого творога. Он наблюдателен, ироничен, любит Вивальди и нигде не умеет остаться надолго. Тёплая квартира сменяется улицей, случайный приют — новой дорогой, а люди попадаются всякие: нелепые, щедрые, одинокие, иногда очень жестокие. Где-то в этом огромном городе его ждёт и любовь. Свою жизнь, а заодно и жизнь Москвы, он рассказывает сам.
  retellings:
    big_questions: >-
      Зачем привязываться, если всё на свете ненадолго? У кота Савелия на этот вопрос куда меньше времени, чем у людей.
  hooks:
    animal_heroes: >-
      Москва с высоты кошачьего роста: дворы, чердаки, случайные хозяева и рассказчик, который понимает людей лучше, чем они сами.

- id: sokolov-mify-ob-evolyutsii-cheloveka
  title: "Мифы об эволюции человека"
  author: Александр Соколов
  year: 2015
  original_language: ru
  genre: nonfiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [science]
  tags: [thinker, real_world, timeless, thoughtful, ends_well, moderate, no_romance, niche, popular_science, note_none, biology]
  confirmed_by: https://otr-online.ru/programmy/gamburgskii-schet/aleksandr-sokolov-proishozhdenie-22841.html
  annotation: >-
    Научный журналист Александр Соколов собрал самые живучие заблуждения о происхождении человека и проверил каждое. Правда ли, что Дарвин отрёкся от своей теории, что все находки древних людей уместятся в одном ящике, а наши предки ходили с дубинами? Каждому мифу отведена короткая глава: откуда он взялся, что на самом деле нашли учёные и как они определяют возраст костей. Заодно становится понятно, по каким приметам узнать дутую сенсацию.
  hooks:
    science: >-
      Скелеты великанов, снежный человек, недостающее звено: всё, что тебе попадалось в громких роликах, здесь сверяют с настоящими черепами.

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
  tags: [quiet_observer, outsider, journey, future_science, set_in_future, thoughtful, moving, ends_bittersweet, moderate, boy_lead, no_romance, niche, classic, note_death, note_loved_one_death, note_frightening, aliens]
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
    Астрофизик Малянов отправил семью отдыхать и в раскалённом летнем Ленинграде вот-вот сделает открытие. Но работать ему не дают: звонит телефон, приносят незаказанные деликатесы, является незнакомая красавица, а затем следователь. Выясняется, что похожие вещи творятся и с его знакомыми учёными, хотя занимаются они совсем разными науками. Друзья перебирают объяснения одно невероятнее другого, давление растёт, и каждому приходится решать, чем он готов заплатить за своё дело.
  retellings:
    big_questions: >-
      Стыдно ли отступить, если противник заведомо сильнее и никто тебя не осудит? Малянов и его друзья отвечают по-разному.
  hooks:
    unsolved_mystery: >-
      Стоит сесть за главную формулу своей жизни, как в дверь звонят. Каждый раз. И у соседа то же самое.

- id: tvardovskiy-vasiliy-tyorkin
  title: "Василий Тёркин"
  author: Александр Твардовский
  year: 1945
  original_language: ru
  genre: historical
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [war]
  tags: [joker, protector, hard_times, real_world, last_century, inspiring, moving, ends_bittersweet, moderate, man_lead, no_romance, niche, verse, classic, school_curriculum, note_war, note_death, note_loved_one_death, note_illness, note_alcohol, note_child_death, second_world_war]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Василий Тёркин — обыкновенный пехотинец со Смоленщины, балагур и мастер на все руки. Он переплывает ледяную реку с донесением, сбивает из винтовки самолёт, чинит старикам часы, играет на гармони погибшего командира и, раненый, спорит с самой Смертью. Твардовский писал эту книгу всю войну, и солдаты читали её по главам во фронтовых газетах. Открывать её можно с любой страницы: стих лёгкий, как разговор, а рядом с шуткой всегда стоит горе.
  retellings:
    war: >-
      На фронте шутка нужна не меньше каши и сухих портянок, и Тёркин делится ею, даже когда самому страшно.

- id: uglov-serdtse-khirurga
  title: "Сердце хирурга"
  author: Фёдор Углов
  year: 1974
  original_language: ru
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [real_work]
  tags: [protector, thinker, big_passion, hard_times, real_world, last_century, inspiring, thoughtful, ends_well, moderate, man_lead, no_romance, niche, true_story, note_illness, note_death, note_child_death, note_war, note_hunger, note_alcohol, note_loved_one_death, note_suicide_mention, medicine, leningrad_siege, soviet_life]
  confirmed_by: https://livelib.ru/review/452414-serdtse-hirurga-fjodor-uglov
  annotation: >-
    Фёдор Углов вырос в сибирском Киренске, с детства хотел стать хирургом и стал одним из самых известных в стране. Он вспоминает, как добирался до университета, как оперировал в глухой больнице на Лене и в блокадном Ленинграде, как одним из первых решался на операции на лёгких и сердце, которым не у кого было научиться. Почти каждая глава — история больного, от которого отказались другие врачи. О своих ошибках автор рассказывает так же подробно, как о победах.
  retellings:
    vocation: >-
      От мальчишеской мечты до операционной Углова отделяли тысячи вёрст, тиф и годы упражнений, и он ни разу не счёл, что уже выучился.
  hooks:
    real_work: >-
      Без операции человек умрёт, а такой операции в стране ещё почти никто не делал. Хирург садится за книги и начинает готовиться.

- id: vayner-vizit-k-minotavru
  title: "Визит к Минотавру"
  author: Аркадий Вайнер, Георгий Вайнер
  year: 1972
  original_language: ru
  genre: detective
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [whodunit]
  tags: [thinker, investigation, big_passion, real_world, last_century, long_ago, thoughtful, twist, ends_well, moderate, man_lead, niche, note_suicide, note_death, note_alcohol, note_loved_one_death, note_illness, music, heist, soviet_life, gifted]
  confirmed_by: https://github.com/valeri2393/smart_book_search
  annotation: >-
    Из квартиры знаменитого музыканта Полякова украдена скрипка Страдивари. Инспектор Стас Тихонов и его напарница Лена Лаврова проверяют одного подозреваемого за другим и понимают, что кто-то умный нарочно подсовывает им невиновных. След ведёт в прошлое, к давней дружбе и зависти двух одарённых скрипачей. Главы о розыске чередуются с историей самого Антонио Страдивари, который годами бьётся в Кремоне над секретом совершенного звука.
  retellings:
    rivalry: >-
      Двое начинали с равным талантом, но один каждый день работал, а другой не простил миру, что не стал первым сразу.
  hooks:
    whodunit: >-
      Скрипку, известную всему миру, невозможно продать. Кому же она понадобилась и почему улики так удобно лежат на виду?

- id: verkin-osennee-solntse
  title: "Осеннее солнце"
  author: Эдуард Веркин
  year: 2019
  original_language: ru
  genre: realism
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [friendship, growing_up]
  tags: [quiet_observer, protector, summer_holidays, among_friends, real_world, set_today, funny, thoughtful, ends_bittersweet, moderate, boy_lead, niche, village, friends_drifting]
  confirmed_by: http://kommersant.ru/doc/4641278
  annotation: >-
    В деревне Туманный Лог осталось три семьи и три подростка. Васькин по прозвищу Граф дружит со Шныровой и Дрондиной по расписанию, через день, потому что друг друга девочки терпеть не могут. Отцы на заработках, матери шьют бельё на продажу, а впереди огромное лето: рыбалка, уха, вылазки по окрестностям, выдуманные легенды и бесконечные перепалки. Графу здесь хорошо, и другого места ему не надо. Только жить в деревне всё труднее, и это лето может оказаться последним.
  retellings:
    friendship: >-
      Быть единственным другом двух заклятых врагов — работа без выходных, и всё же Граф не согласен отказаться ни от одной из них.
    growing_up: >-
      Солнце светит по-прежнему, река на месте, а Граф уже чувствует, что его маленький мир не получится удержать.

- id: yakhina-deti-moi
  title: "Дети мои"
  author: Гузель Яхина
  year: 2018
  original_language: ru
  genre: historical
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [injustice_repression]
  tags: [quiet_observer, protector, hard_times, past_era, family_home, real_world, magic_nearby, last_century, moving, thoughtful, dark, ends_tragically, demanding, man_lead, some_romance, niche, note_sexual_violence, note_sexual_content, note_loved_one_death, note_death, note_child_death, note_violence, note_hunger, note_persecution, note_animal_death, note_animal_cruelty, note_suicide_mention, note_neglect, note_suicide, magical_realism, father, ethnic_roots, stalin_terror, books_writing, speech]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Якоб Бах, тихий учитель из немецкой колонии на Волге, влюбляется в свою ученицу Клару и уходит жить на уединённый хутор за рекой. Оттуда он смотрит, как по родному Гнаденталю прокатываются революция, голод и колхозная жизнь. После страшного несчастья Бах теряет речь и остаётся с новорождённой девочкой на руках. Чтобы добыть ей молока, он пишет сказки для местного парторга, и сказки начинают сбываться — сперва счастливо, потом всё страшнее.
  retellings:
    injustice_repression: >-
      Целый народ жил на Волге полтора века, пахал, пел и рассказывал сказки, а судьбу его решил человек, едва взглянувший на эти берега.
    fear_courage: >-
      Бах так боится за любимых, что прячет их от целого мира, но страх добирается и до хутора за рекой.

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
  tags: [thinker, joker, school_life, investigation, magic_nearby, set_today, funny, twist, ends_well, moderate, boy_lead, no_romance, niche, note_alcohol, satire, absurd, inventions, boarding_school, team_of_friends]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В почтенной семье волшебников беда: маленький Порри Гаттер не колдует, а паяет, собирает приборы и возится с компьютером. Ещё младенцем он одолел злодея Мордевольта, который отнимал у магов их силу. Теперь Порри отправляют в школу волшебства Первертс, где его ждут неугомонная Мергиона, рассудительный Сен и череда загадочных нападений. Пародия, в которой всё вывернуто наизнанку, быстро обзаводится собственным детективным сюжетом, а шутки прячутся даже в сносках.
  hooks:
    magic_school: >-
      Мальчик, который не хотел в школу волшебства: против заклинаний у него есть отвёртка, батарейки и законы физики.
    comic_trouble: >-
      Чем лучше ты помнишь Хогвартс, тем громче будешь смеяться. Сноски пропускать нельзя.
