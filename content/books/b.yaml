- id: bakman-babushka-velela-klanyatsya
  title: "Бабушка велела кланяться и передать, что просит прощения"
  author: Фредрик Бакман
  year: 2013
  original_language: sv
  genre: realism
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [grief]
  tags: [outsider, thinker, family_home, real_world, set_today, moving, warm, funny, ends_bittersweet, moderate, girl_lead, no_romance, sure_hit, note_loved_one_death, note_child_death, note_animal_death, note_bullying, note_illness, note_alcohol, note_drugs, note_mental_illness, note_domestic_abuse, note_war, grandparents, grandparent_loss, cancer, new_baby, step_parent]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Бабушка Эльсы способна ночью вломиться в зоопарк, лишь бы внучка забыла, что её опять побили в школе. Эльсе почти восемь, она поправляет ошибки взрослых, и других друзей у неё нет. Когда бабушки не станет, девочке достанется последнее задание: разнести по соседям письма с извинениями. С каждым конвертом угрюмые и невыносимые жильцы их дома всё сильнее напоминают героев сказок, которые бабушка рассказывала ей на ночь.
  retellings:
    grief: >-
      Эльса страшно злится на бабушку за то, что та умерла, и имеет право. А потом находит целый подъезд людей, которым не хватает того же невозможного человека.
    being_different: >-
      В школе Эльсе советуют стать как все. Бабушка считает, что все супергерои не как все, и готова объяснить это директору лично.
    family_secret: >-
      Лучшая на свете бабушка была, оказывается, далеко не лучшей мамой. Эльсе удаётся вместить обе правды и заодно впервые разглядеть собственную маму.
    family_warmth: >-
      Ради внучки эта бабушка выдумала целую сказочную страну и поселила в ней всех, кто потом сможет Эльсу защитить.

- id: baksbaum-tri-pravdy-o-sebe
  title: "Три правды о себе"
  author: Джулия Баксбаум
  year: 2016
  original_language: en
  genre: romance
  age: [15, 17]
  best_age: 15
  length: medium
  main_themes: [first_love, new_kid]
  tags: [outsider, quiet_observer, new_school_moving, school_life, real_world, set_today, warm, moving, ends_well, easy, girl_lead, much_romance, sure_hit, note_loved_one_death, note_bullying, note_sexual_content, note_drugs, note_alcohol, note_illness, parent_loss, step_parent, romantic_comedy]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Лучший друг Джесси в новой школе ходит с ней по одним коридорам, а она не знает, кто он. Он подписывается «Кто-то Никто», подсказывает, с кем тут стоит дружить, и обменивается с ней признаниями — по три за раз. Ему можно написать, что она до сих пор считает дни без мамы и что в доме отцовской новой жены чувствует себя постоялицей. Лос-Анджелес понемногу становится выносимым. Вот только теперь Джесси приглядывается к знакомым парням и боится ошибиться.
  retellings:
    first_love: >-
      В переписке можно отредактировать каждую фразу, и Джесси там остроумная и смелая. Но однажды придётся прийти на встречу без правки.
    new_kid: >-
      Чужой город, чужой дом, школа, где все знакомы с детского сада. Чтобы выдержать, Джесси для начала хватает одного человека, который объяснит, что тут к чему.
    grief: >-
      Джесси считает дни, прожитые без мамы, и не выносит бодрых утешений. Легче ей с тем, кто тоже ведёт свой счёт и не делает вид, что всё прошло.
    divorce: >-
      Отец завёл новую семью, не спросив Джесси, и злиться на это она вправе. Постепенно она замечает, что в чужом доме всем так же неловко, как ей.
    online_life: >-
      Анониму Джесси рассказывает то, чего не скажет никому в лицо, и всё чаще гадает, знает ли она его вообще.

- id: balter-do-svidaniya-malchiki
  title: "До свидания, мальчики!"
  author: Борис Балтер
  year: 1962
  original_language: ru
  genre: realism
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [growing_up, first_love]
  tags: [dreamer, among_friends, summer_holidays, past_era, real_world, last_century, moving, thoughtful, ends_bittersweet, moderate, boy_lead, much_romance, niche, classic, note_loved_one_death, note_alcohol, note_sexual_content, note_war, note_persecution, sea, soviet_life, team_of_friends]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Трём друзьям из курортного крымского города предлагают поступать в военное училище, и у них остаётся несколько недель моря и свободы. Володя, Витька и Сашка уговаривают родителей, впервые бреются, ходят под парусом и чувствуют себя героями. Володя любит рыжую Инку и уверен, что всё лучшее впереди. Идут тридцатые годы, а рассказывает об этом лете человек, который уже знает, что было потом.
  retellings:
    growing_up: >-
      Первое бритьё, последние недели у моря: трое мальчишек так торопятся стать взрослыми, что не успевают толком оглянуться на своих мам.
    first_love: >-
      Володя уверен, что у него с рыжей Инкой впереди целая жизнь, и только много позже поймёт, что счастье было уже тогда, на том берегу.
    vocation: >-
      Мальчики выбирают судьбу за один разговор, потому что им лестно быть нужными. Родительская тревога кажется им отсталостью, а в ней было много правды.

- id: barnhill-devochka-kotoraya-pila-lunnyy-svet
  title: "Девочка, которая пила лунный свет"
  author: Келли Барнхилл
  year: 2016
  original_language: en
  genre: fairy_tale
  age: [11, 14]
  best_age: 12
  length: long
  main_themes: [special_gift, family_secret]
  tags: [dreamer, protector, family_home, magic_world, timeless, warm, moving, thoughtful, ends_bittersweet, moderate, girl_lead, no_romance, sure_hit, note_loved_one_death, note_abduction, note_mental_illness, note_neglect, note_death, witches, dragons, grandparents, foster_family, mother]
  confirmed_by: https://careerpress.ru/book/devochka-kotoraya-pila-lunnyj-svet
  annotation: >-
    У Луны есть бабушка-ведьма, болотное чудище, сочиняющее стихи, и карманный дракон, а вот о собственной магии она даже не помнит. Бабушка Сян заперла эту силу до поры, пока девочка не натворила бед. Не знает Луна и того, что за лесом лежит печальный город, где у матерей отбирают младенцев, и что одна женщина там тоскует о ней уже много лет. Между тем Сян слабеет, и всё, о чём она молчала, просится наружу.
  retellings:
    family_secret: >-
      Бабушка прячет от Луны правду из одной только любви, а девочка живёт с провалом на месте самой себя. Даже бережное молчание когда-нибудь нужно прервать.
    orphan_adoption: >-
      Луне не приходится выбирать между той, что вырастила, и той, что родила. Любовь от деления не убывает: в сердце просто прибавляется места.
  hooks:
    special_gift: >-
      Ведьма по рассеянности накормила младенца лунным светом вместо звёздного. Теперь в девочке заперта огромная магия, и в тринадцать лет замок откроется.
    great_evil: >-
      Город каждый год оставляет в лесу младенца, чтобы задобрить злую ведьму. Ведьма понятия об этом не имеет. Кому же тогда нужно столько горя?

- id: barns-igry-naslednikov
  title: "Игры наследников"
  author: Дженнифер Линн Барнс
  year: 2020
  original_language: en
  series: "Игры наследников"
  genre: detective
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [unsolved_mystery]
  tags: [thinker, investigation, new_school_moving, real_world, set_today, gripping, twist, ends_well, easy, girl_lead, some_romance, teen_favourite, note_loved_one_death, note_child_death, note_domestic_abuse, note_alcohol, note_violence, note_death, ciphers, love_triangle, rich_and_poor, young_detectives]
  confirmed_by: https://beta.livelib.ru/review/5721403-igry-naslednikov-dzhennifer-linn-barns
  annotation: >-
    Тобиас Хоторн умер, но игру не закончил: его прощальные письма, завещание и сам техасский особняк оказываются набором головоломок. Труднее всего понять, почему миллиарды достались Эйвери, посторонней школьнице, привыкшей считать каждый доллар. Вместе с деньгами она получает телохранителя, репортёров у ворот и оскорблённую родню покойного за стенкой. Искать ответ приходится с его внуками, хотя верить нельзя ни одному: в Эйвери уже стреляли.
  hooks:
    unsolved_mystery: >-
      Незнакомый миллиардер оставил тебе всё. Условие одно: прожить год в доме с потайными ходами, шифрами и четырьмя его внуками, которым не досталось почти ничего.
    family_secret: >-
      У Хоторнов есть имя, которое не произносят, и пожар, о котором не вспоминают. Похоже, завещание написано как раз о них.
    first_love: >-
      Один наследник видит в ней загадку, другой — угрозу. Влюбляться нельзя ни в того, ни в другого.

- id: basova-podrostok-ashim
  title: "Подросток Ашим"
  author: Евгения Басова
  year: 2016
  original_language: ru
  genre: realism
  age: [13, 16]
  best_age: 14
  length: medium
  main_themes: [poverty, online_life]
  tags: [outsider, thinker, new_school_moving, school_life, real_world, set_today, thoughtful, moderate, boy_lead, some_romance, niche, note_bullying, note_suicide_mention, note_loved_one_death, rich_and_poor, gifted, hackers]
  confirmed_by: https://mybook.ru/author/evgeniya-basova/podrostok-ashim/reviews
  annotation: >-
    На форуме, который сделал Мишка Прокопьев, болтает всё больше лицеистов, а к нему самому в классе подходят разве что за ответом к задаче. В этом лицее следят за местом в рейтинге и хорошо видят, у кого из новеньких небогатая семья. Ещё хуже приходится Лёше Михайлову, которого держат за кривляку. Под ником можно побыть другим человеком, и у обоих мальчиков появляется загадочная собеседница Майракпак. Но утром всё равно входить в класс со своим лицом.
  retellings:
    poverty: >-
      В лицее сразу видят, у кого сколько денег, и горше старой одежды для Мишки стыд за своих, подхваченный от чужих взглядов. А дома его любят, как любили.
    online_life: >-
      На Мишкином форуме под ником можно стать кем угодно и наконец выговориться, но утром всё равно входить в класс со своим лицом.
    loneliness: >-
      Двое новичков мучаются почти одним и тем же в одном классе, и каждый уверен, что он такой один. За чужим ником или молчанием стоит человек, который тоже ждёт отклика.

- id: belenkova-ya-uchus-v-chetvertom-kro
  title: "Я учусь в четвёртом КРО"
  author: Ксения Беленкова
  year: 2016
  original_language: ru
  genre: realism
  age: [13, 15]
  best_age: 13
  length: short
  main_themes: [illness_disability]
  tags: [outsider, school_life, real_world, set_today, moving, thoughtful, easy, girl_lead, boy_lead, niche, note_illness, learning_difficulty, speech]
  confirmed_by: library-lists
  annotation: >-
    Только что лестница была у Кати Романенко под ногами — и вот уже летит куда-то вверх. С этого падения начинается повесть, а дальше слово берут Катины одноклассники. Их класс коррекционный, учеников в нём девять, и обычно за них говорят взрослые. Здесь каждый рассказывает сам, как умеет: о доме, о школе, друг о друге. Месяц за месяцем из этих голосов собирается учебный год, и видно, как много замечают дети, от которых никто не ждёт наблюдательности.
  retellings:
    illness_disability: >-
      Тем, кто с трудом говорит и пишет, есть что рассказать не меньше, чем отличникам: четвёртому КРО нужно только, чтобы его дослушали.
    prejudice: >-
      Три буквы в названии класса заменяют окружающим знакомство. Достаточно прочесть по одному сочинению, и вместо отстающих появляются девять разных людей.

- id: bell-ledyanaya-sharlotta
  title: "Ледяная Шарлотта"
  author: Алекс Белл
  year: 2015
  original_language: en
  genre: horror
  age: [15, 17]
  best_age: 15
  length: medium
  main_themes: [real_scare]
  tags: [protector, investigation, family_home, uncanny_world, set_today, scary, gripping, dark, twist, ends_bittersweet, easy, girl_lead, no_romance, sure_hit, note_child_death, note_loved_one_death, note_violence, note_animal_death, note_animal_cruelty, note_frightening, note_mental_illness, note_illness, note_suicide, monsters, ghosts, friend_loss]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Крошечные фарфоровые куклы лежат в запертом шкафу, а по ночам скребутся и просят с ними поиграть. Софи предпочла бы думать, что ей чудится, но она приехала на остров Скай именно за страшной правдой. Её друг погиб вскоре после шуточного спиритического сеанса, на котором прозвучало имя её умершей кузины. В бывшей школе, где живёт родня, о той давней смерти каждый рассказывает по-своему. Кто-то из домашних лжёт, и ошибиться, выбирая союзника, очень опасно.
  hooks:
    real_scare: >-
      Куклы размером с палец, белые, как покойницы. Ночью они скребутся в стекло и шёпотом зовут поиграть. Игры у них с иголками.
    unsolved_mystery: >-
      В доме на острове каждый по-своему рассказывает, как погибла маленькая кузина Софи, и самая гладкая версия ещё не самая верная.

- id: bellers-tayna-doma-s-chasami
  title: "Тайна дома с часами"
  author: Джон Беллэрс
  year: 1973
  original_language: en
  genre: horror
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [unsolved_mystery]
  tags: [quiet_observer, outsider, new_school_moving, family_home, uncanny_world, magic_nearby, last_century, scary, warm, ends_well, easy, boy_lead, no_romance, niche, note_loved_one_death, note_frightening, ghosts, witches, weight, small_town]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    По ночам дядя Джонатан ходит по дому и простукивает стены: где-то внутри тикают часы, спрятанные прежним хозяином-колдуном. Осиротевшему Льюису у дяди нравится: тут играют в покер, едят печенье и немного колдуют. Хуже в школе, где толстого новичка не берут в игру. Чтобы удержать единственного приятеля, Льюис обещает в Хеллоуин поднять мертвеца. К несчастью, у него получается, причём гробницу он выбрал самую неподходящую.
  retellings:
    friendship: >-
      Ради приятеля, которому он наскучил, новичок идёт ночью на кладбище, и даже это не помогает. Того, кому ты интересен, удерживать чудесами не придётся.
  hooks:
    unsolved_mystery: >-
      Где-то в стенах тикают часы мёртвого колдуна. Что они отсчитывают, не знает даже дядя Джонатан, а он, между прочим, волшебник.
    real_scare: >-
      Хеллоуин, кладбище, заклинание из дядиной книги. Мальчик хотел только похвастаться, но дверь склепа дрогнула.

- id: belyaev-ariel
  title: "Ариэль"
  author: Александр Беляев
  year: 1941
  original_language: ru
  genre: science_fiction
  age: [11, 15]
  best_age: 13
  length: medium
  main_themes: [special_gift]
  tags: [outsider, protector, journey, future_science, last_century, thoughtful, gripping, ends_bittersweet, moderate, boy_lead, some_romance, niche, classic, note_abduction, note_corporal_punishment, note_suicide_mention, note_discrimination, note_hunger, note_violence, note_death, global_south, superheroes, boarding_school]
  public_domain: true
  confirmed_by: https://github.com/dhhse/dhcourse
  annotation: >-
    После тайного опыта воспитанник закрытой индийской школы получает способность летать — без крыльев, одним усилием мысли. В Дандарате из детей делают послушных «чудотворцев», и Ариэль годами притворялся покорным. Теперь он поднимается над стеной, унося с собой маленького друга Шарада. Но летающий человек нужен всем: радже, пастору, хозяевам цирка, бандитам. А сам он хотел бы узнать, откуда родом и кто отдал его в эту школу.
  retellings:
    loneliness: >-
      Для раджи Ариэль игрушка, для приютивших его бедняков — божество. Ему открыто всё небо, а не хватает простого: чтобы с ним шутили и дружили, как с обыкновенным человеком.
    family_secret: >-
      У Ариэля отняли даже имя, и от прошлого остались обрывки. Узнать, кем ты родился, важно, но кого считать своими, он всё равно решает сам.
  hooks:
    special_gift: >-
      Ариэлю достаточно подумать, и он отрывается от земли. Улететь бы ото всех, но раджа, пастор, циркачи и гангстеры уже придумали ему применение.

- id: belyaev-chelovek-amfibiya
  title: "Человек-амфибия"
  author: Александр Беляев
  year: 1928
  original_language: ru
  genre: science_fiction
  age: [11, 16]
  best_age: 13
  length: medium
  main_themes: [special_gift, first_love]
  tags: [outsider, dreamer, animals_nature, future_science, last_century, gripping, moving, ends_bittersweet, moderate, boy_lead, much_romance, sure_hit, classic, note_abduction, note_suicide_mention, note_illness, note_animal_death, note_discrimination, note_death, sea, biology, medicine]
  public_domain: true
  confirmed_by: https://github.com/dhhse/dhcourse
  annotation: >-
    Рыбаки и ловцы жемчуга у берегов Аргентины напуганы: кто-то режет сети, трубит в раковину и катается верхом на дельфине. «Морской дьявол» — это юноша Ихтиандр, которому хирург Сальватор пересадил жабры акулы. Под водой он дома, а о людях почти ничего не знает. Спасённая девушка, Гуттиэре, заставляет его выйти в пыльный, душный город — туда, где хозяин шхуны Педро Зурита уже подсчитал, сколько жемчуга добудет такой пленник.
  retellings:
    first_love: >-
      Ради встреч с девушкой Ихтиандр выходит в пыльный город, где ему больно дышать. Только где на свете место, в котором могли бы жить оба?
    loneliness: >-
      У Ихтиандра есть целый океан и верный дельфин, но показать всё это некому. Тоска по человеку гонит его на берег, где даже дышать больно.
  hooks:
    special_gift: >-
      Он дышит под водой, катается на дельфине и не знает, сколько стоит жемчуг. Зато это отлично знают те, кто уже ставит на него сети.
    science: >-
      Хирург пересадил ребёнку жабры акулы и подарил ему океан. Спас он его или искалечил?

- id: belyaev-chelovek-poteryavshiy-litso
  title: "Человек, потерявший лицо"
  author: Александр Беляев
  year: 1929
  original_language: ru
  genre: science_fiction
  age: [13, 17]
  best_age: 14
  length: short
  main_themes: [appearance]
  tags: [outsider, rebel, big_passion, future_science, last_century, thoughtful, twist, ends_bittersweet, moderate, man_lead, some_romance, niche, note_discrimination, note_death, note_alcohol, visible_difference, theatre_film, fame, medicine, unrequited_love, satire]
  public_domain: true
  confirmed_by: https://github.com/dhhse/dhcourse
  annotation: >-
    Стоит Тонио Престо появиться на экране, и вся Америка хохочет, — а он мечтает, чтобы хоть раз его приняли всерьёз. Знаменитый комик мал ростом, нелеп, нос у него туфлей, и даже признание в любви выходит уморительным. В лечебнице доктора Сорокина, умеющего перестраивать человеческое тело, Тонио получает новую внешность. Вот только красавца не пускает на порог собственный слуга, а студии он больше не нужен. Обиженный артист задумывает проучить тех, кто от него отвернулся.
  retellings:
    appearance: >-
      Тонио был уверен, что все его беды от носа и роста. И вот он красавец — а любви не прибавилось, и на порог его не пускает собственный слуга.
    self_acceptance: >-
      Только лишившись смешного лица, Тонио узнаёт, сколько в нём было неповторимого.
  hooks:
    science: >-
      Доктор лепит людей заново без скальпеля, одними препаратами. А что, если его склянки попадут в руки обиженному пациенту?

- id: belyaev-golova-professora-douelya
  title: "Голова профессора Доуэля"
  author: Александр Беляев
  year: 1925
  original_language: ru
  genre: science_fiction
  age: [12, 17]
  best_age: 13
  length: medium
  main_themes: [science, thriller]
  tags: [rebel, protector, investigation, future_science, last_century, gripping, scary, thoughtful, ends_bittersweet, moderate, woman_lead, some_romance, sure_hit, classic, note_suicide, note_death, note_loved_one_death, note_abduction, note_violence, note_frightening, note_mental_illness, note_alcohol, medicine, biology]
  public_domain: true
  confirmed_by: https://github.com/dhhse/dhcourse
  annotation: >-
    Придя наниматься на работу, Мари Лоран видит на стеклянном столике человеческую голову — и голова на неё смотрит. Это всё, что осталось от знаменитого профессора Доуэля. Хозяин парижской лаборатории, хирург Керн, требует молчания и строго запрещает трогать один кран. Мари нарушает запрет, и голова начинает говорить. Теперь девушка знает, чьими открытиями собирается прославиться Керн, а он догадывается, что она знает.
  retellings:
    temptation: >-
      У хирурга Керна блестящие руки, но ему нужна ещё и чужая слава, и ради неё он готов считать материалом собственного учителя.
    guilt_conscience: >-
      Мари могла бы молчать и получать жалованье, которое так нужно ей и матери. Но у Доуэля нет другого голоса, и промолчать ей не даёт совесть.
  hooks:
    science: >-
      Голова на стеклянном столике жива, всё понимает и глазами показывает на кран, который запрещено трогать. Откроешь?
    thriller: >-
      Мари узнала, чьи открытия присвоил её хозяин, а для таких свидетельниц у него есть лечебница, из которой не выписывают.

- id: belyaev-vlastelin-mira
  title: "Властелин мира"
  author: Александр Беляев
  year: 1926
  original_language: ru
  genre: science_fiction
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [temptation]
  tags: [thinker, big_passion, future_science, last_century, thoughtful, ends_bittersweet, moderate, man_lead, some_romance, dated, note_suicide, note_death, note_mental_illness, note_abduction, mind, inventions, antihero]
  public_domain: true
  confirmed_by: https://github.com/dhhse/dhcourse
  annotation: >-
    Людвиг Штирнер научился передавать мысли на расстояние — и теперь люди принимают его приказы за собственные желания. Скромный секретарь немецкого банкира получает огромное состояние, насылает панику на целые кварталы и внушает любовь к себе чужой невесте, стенографистке Эльзе Глюк. Войска против него бессильны. Пока в Москве изобретатель Качинский готовит ответное оружие, Штирнера начинает мучить вопрос, на который его машина ответить не умеет.
  retellings:
    temptation: >-
      Штирнер может внушить любому страх, восторг и даже любовь, только вот каждое нежное слово, которое он слышит, он сам и продиктовал.
    first_love: >-
      Девушка говорит Штирнеру всё, о чём он мечтал, а ему тошно: дорого лишь чувство человека, который был волен отказать.
  hooks:
    science: >-
      Целый город вдруг начинает напевать одну и ту же песенку. Это Штирнер пока только пробует свою машину.

- id: belyaev-zvezda-kets
  title: "Звезда КЭЦ"
  author: Александр Беляев
  year: 1936
  original_language: ru
  genre: science_fiction
  age: [11, 15]
  best_age: 13
  length: medium
  main_themes: [space]
  tags: [thinker, journey, big_passion, future_science, set_in_future, inspiring, ends_well, moderate, man_lead, some_romance, dated, note_mental_illness, biology, inventions, aviation]
  public_domain: true
  confirmed_by: https://github.com/dhhse/dhcourse
  annotation: >-
    Ленинградский биолог Артемьев всего лишь попросил соседку починить радиоприёмник — а кончилось это полётом в космос. Решительная Тоня разыскивает чернобородого незнакомца и тащит влюблённого домоседа за собой сначала на Памир, а потом на орбитальную станцию, названную в честь Циолковского. Там придётся заново учиться двигаться, ставить опыты в невесомости и шагать по Луне. Роман написан за четверть века до Гагарина, и сверять его догадки с жизнью — отдельное удовольствие.
  retellings:
    vocation: >-
      Артемьев попадает на станцию случайно: больше всего ему хотелось остаться на Земле. Дело жизни иногда ждёт там, куда тебя затащили против всех твоих планов.
    first_love: >-
      Пока Артемьев плетётся за Тоней и ревнует, он остаётся попутчиком. Вровень с ней его ставит собственная работа, которой он наконец увлёкся.
  hooks:
    space: >-
      Орбитальная станция, невесомость и прогулка по Луне, придуманные за четверть века до Гагарина. Проверь, что фантаст угадал.

- id: belyanin-taynyy-sysk-tsarya-gorokha
  title: "Тайный сыск царя Гороха"
  author: Андрей Белянин
  year: 1999
  original_language: ru
  series: "Тайный сыск царя Гороха"
  genre: humour
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [whodunit, other_world]
  tags: [thinker, joker, investigation, magic_world, timeless, funny, gripping, ends_well, easy, man_lead, no_romance, niche, note_death, note_alcohol, note_discrimination, slavic_folklore, retold_tale, satire]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Младший лейтенант милиции Никита Ивашов спустился в деревенский подпол, а вылез в сказочном царстве. Раз уж так вышло, он открывает в столичном Лукошкине отделение. Экспертизу проводит квартирная хозяйка Баба-яга, задержания — простодушный силач Митька, а царь Горох требует результатов и чуть что грозит плахой. Первое крупное дело начинается с кражи из царской казны, и за мелкими жуликами всё отчётливее маячит кое-кто бессмертный.
  hooks:
    whodunit: >-
      Обокрали царскую казну. Эксперт-криминалист — Баба-яга, группа захвата — один деревенский детина, а потерпевший чуть что грозит следователю плахой.
    other_world: >-
      Другой на его месте искал бы в сказке меч-кладенец, а младший лейтенант Ивашов открыл отделение милиции и завёл протокол.
    comic_trouble: >-
      Царь бушует, бояре скандалят, младший сотрудник опять задержал не того. Обычное утро сказочного участкового.

- id: belykh-respublika-shkid
  title: "Республика ШКИД"
  author: Григорий Белых, Леонид Пантелеев
  year: 1927
  original_language: ru
  genre: realism
  age: [12, 17]
  best_age: 13
  length: long
  main_themes: [orphan_adoption, teachers]
  tags: [rebel, joker, school_life, among_friends, past_era, real_world, last_century, funny, inspiring, ends_well, moderate, boy_lead, no_romance, niche, classic, true_story, note_bullying, note_alcohol, note_hunger, note_neglect, note_death, orphanage, street_gangs, team_of_friends, soviet_life]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    В голодном Петрограде открывают школу для малолетних воров и бродяг, и ученики выживают из неё одного учителя за другим. Но заведующий Викниксор неистощим на затеи: у школы появляются собственный гимн и самоуправление. Янкель, Цыган, Японец, Мамочка и Лёнька Пантелеев бузят, попадают в хлебное рабство к тихому ростовщику, выпускают десятки газет. Авторы сами были шкидцами и написали всё это по свежим следам.
  retellings:
    orphan_adoption: >-
      За плечами у каждого шкидца улица и толстое личное дело. Но у них заводятся свой гимн, свои газеты и свои побратимы, и казённый дом делается родным.
    teachers: >-
      Учителей здесь зовут халдеями и выживают за день. Удержится тот, кто не врёт, не трусит и умеет выдумать что-нибудь поинтереснее бузы.
    peer_pressure: >-
      Бузить всей толпой весело, пока не увидишь, кого затоптали. В Шкиде понемногу выясняют, что товарищество и круговая порука — разные вещи.

- id: bendzhamin-doklad-o-meduzah
  title: "Доклад о медузах"
  author: Али Бенджамин
  year: 2015
  original_language: en
  genre: realism
  age: [12, 15]
  best_age: 12
  length: medium
  main_themes: [grief, guilt_conscience]
  tags: [thinker, outsider, school_life, family_home, real_world, set_today, moving, thoughtful, ends_bittersweet, easy, girl_lead, no_romance, sure_hit, note_child_death, note_loved_one_death, note_bullying, note_animal_cruelty, note_animal_death, friend_loss, friends_drifting, biology, girls_friendship, speech]
  confirmed_by: library-lists
  annotation: >-
    Школьный доклад о медузах двенадцатилетняя Сузи готовит так, будто ведёт следствие. Подозреваемая крошечная, прозрачная и очень ядовитая. Если её вина подтвердится, станет понятно, почему утонула девочка, которая прекрасно плавала и когда-то была Сузи лучшей подругой. Вслух Сузи теперь почти не говорит, зато мысленно всё время обращается к погибшей и перебирает их дружбу год за годом — до того своего поступка, за который уже не попросишь прощения.
  retellings:
    grief: >-
      Сузи ищет виновную медузу, потому что смерть без причины невыносима. Наука ответит ей не на всё, но сидеть с этим вопросом одной необязательно.
    friendship: >-
      Бывает, подруга вырастает в другую сторону и пересаживается за чужой стол. Это очень больно, и всё же найдутся люди, которым твои рассказы о медузах в радость.
    guilt_conscience: >-
      Последняя ссора кажется Сузи итогом всей дружбы. Но никто не знал, что она последняя, и годы, прожитые душа в душу, один ужасный поступок не стирает.
  hooks:
    science: >-
      Медузы старше динозавров, живут без сердца и мозга, а одна умеет молодеть. Сузи знает о них всё и тебе расскажет.

- id: berdsell-penderviki
  title: "Пендервики"
  author: Джинн Бёрдселл
  year: 2005
  original_language: en
  series: "Пендервики"
  genre: humour
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [siblings, quiet_joys]
  tags: [adventurer, protector, summer_holidays, family_home, real_world, set_today, warm, funny, ends_well, easy, girl_lead, some_romance, niche, note_loved_one_death, father, dogs, parent_expectations, music]
  confirmed_by: https://papmambook.ru/articles/3903
  annotation: >-
    Четыре сестры, рассеянный папа-ботаник и пёс по имени Пёс снимают домик на время каникул — и оказываются в роскошном поместье, где им совсем не рады. У надменной хозяйки, миссис Тифтон, есть образцовый сад и сын Джеффри, который мечтает о музыке, а должен отправиться в военную школу. Розалинда, Скай, Джейн и маленькая Бетти берутся его выручать. Мешают им сердитый бык, беглый кролик и собственный талант появляться в самый неподходящий момент.
  retellings:
    siblings: >-
      Сёстры Пендервик спорят по любому поводу, но стоит одной попасть в беду, как созывается тайный совет и семейную честь защищают все четверо.
  hooks:
    quiet_joys: >-
      Жёлтый домик, имбирные пряники, лаз в живой изгороди и три недели лета, из которых не захочется уезжать.
    comic_trouble: >-
      Чем твёрже сёстры обещают держаться подальше от хозяйского сада, тем вернее туда влетают — лучше всего в день садового конкурса.

- id: bernett-malenkaya-printsessa
  title: "Маленькая принцесса"
  other_titles: ["Приключения Сары Кру"]
  author: Фрэнсис Бёрнетт
  year: 1905
  original_language: en
  genre: realism
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [poverty, orphan_adoption]
  tags: [dreamer, school_life, past_era, real_world, long_ago, moving, warm, inspiring, ends_well, moderate, girl_lead, no_romance, sure_hit, classic, note_loved_one_death, note_hunger, note_bullying, note_corporal_punishment, boarding_school, parent_loss, rich_and_poor, girls_friendship]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Утром Сара Кру была самой богатой ученицей лондонского пансиона, а к вечеру своего дня рождения стала нищей сиротой. Директриса, которая ещё вчера ей льстила, переселяет девочку на чердак с крысами и превращает в прислугу. Сара бегает по слякоти в рваных башмаках и часто остаётся без ужина. Всё, что у неё есть, — умение рассказывать истории и решение вести себя как принцесса. А в соседний дом въезжает больной джентльмен из Индии.
  retellings:
    poverty: >-
      Голодная Сара находит монетку, покупает булочки и пять из шести отдаёт той, кто голоднее. Наряды у неё отняли за час, а этого отнять не могут.
    orphan_adoption: >-
      Оставшись одна на свете, Сара перестукивается через чердачную стену с маленькой служанкой: пока на стук отвечают, жить можно.
    bullying: >-
      Сару унижают те, кого всегда злило её достоинство, и причина тут в них. Выстоять помогают подруги, пробирающиеся на чердак, и взрослые, которые наконец замечают неладное.

- id: bernett-tainstvennyy-sad
  title: "Таинственный сад"
  author: Фрэнсис Бёрнетт
  year: 1911
  original_language: en
  genre: realism
  age: [11, 14]
  best_age: 11
  length: medium
  main_themes: [quiet_joys, loneliness]
  tags: [outsider, rebel, new_school_moving, animals_nature, past_era, real_world, long_ago, warm, inspiring, ends_well, moderate, girl_lead, no_romance, sure_hit, classic, note_loved_one_death, note_neglect, note_illness, note_discrimination, balls_manors, mobility, wild_animals, parent_loss]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В доме на вересковой пустоши около сотни комнат, почти все заперты, по ночам кто-то плачет, а в один из садов уже десять лет запрещено входить. Сюда привозят из Индии осиротевшую Мэри — хмурую, избалованную девочку, которую никто никогда не любил. От скуки она ищет дверь в заросшей плющом стене, и малиновка помогает ей найти ключ. Сад кажется мёртвым, но под сухой травой видны ростки. Скоро Мэри узнает и вторую тайну дома.
  retellings:
    loneliness: >-
      Хмурая девочка и не догадывалась, что злится на всех от одиночества. Список тех, кто ей нравится, начинается с одной малиновки и растёт, как всё, за чем ухаживают.
    illness_disability: >-
      Хозяйский сын столько слышал шёпота о своей болезни, что ничего другого от жизни не ждёт. Наконец является девочка, с которой можно поругаться и разделить секрет.
    family_secret: >-
      Хозяин запер сад и закопал ключ, чтобы не вспоминать о своём горе. От такого молчания чахнет весь дом, и открыть дверь решаются дети.
  hooks:
    quiet_joys: >-
      Ржавый ключ, дверь под плющом и целый сад, о котором никто не знает. Остаётся копать, есть печёную картошку и смотреть, как наступает весна.

- id: bestuzhev-marlinskiy-leytenant-belozor
  title: "Лейтенант Белозор"
  author: Александр Бестужев-Марлинский
  year: 1831
  original_language: ru
  genre: adventure
  age: [13, 17]
  best_age: 15
  length: short
  main_themes: [swashbuckling]
  tags: [adventurer, past_era, hard_times, real_world, long_ago, funny, ends_well, demanding, man_lead, much_romance, dated, note_war, note_death, note_discrimination, note_alcohol, note_abduction, sea, russian_history]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    Осенью 1812 года лейтенант Виктор Белозор бросается в шторм на помощь гибнущим — и его шлюпку выносит на вражеский берег. В Голландии хозяйничают французы, русским морякам грозит плен. Офицера укрывает у себя добродушный суконный фабрикант Саарвайерзен, у которого есть диковинная оранжерея и насмешливая дочь Жанни. Пора пробираться к своим, хвастливый капитан Монтань уже что-то вынюхивает, а уезжать совсем не хочется. Старинная повесть с шутками, вздохами и захватом судна.
  retellings:
    first_love: >-
      Белозор не робеет перед бурей, зато в оранжерее рядом с хозяйской дочкой путает названия цветов.
    survival: >-
      На чужом берегу у лейтенанта есть только горстка промокших матросов. Выручают их дерзость, шутка и привычка вступаться за других: так появляются друзья.
  hooks:
    swashbuckling: >-
      Шторм, вражеский берег и горстка промокших матросов: лейтенанту надо вернуться к своим, а попутно он успеет влюбиться и захватить судно.

- id: bigl-posledniy-edinorog
  title: "Последний единорог"
  author: Питер Бигл
  year: 1968
  original_language: en
  genre: fairy_tale
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [magic_creatures, quest]
  tags: [outsider, dreamer, journey, magic_world, timeless, moving, thoughtful, ends_bittersweet, moderate, creature_lead, some_romance, niche, classic, note_death, note_abduction, literary_puzzle, witches]
  annotation: >-
    Из разговора охотников она узнаёт, что других единорогов на свете, похоже, не осталось, и покидает свой вечно весенний лес. Люди на дорогах видят в ней просто белую кобылу. В спутники ей достаются Шмендрик, волшебник, у которого ничего не выходит, и немолодая разбойничья стряпуха Молли. След ведёт в замок короля, которого ничто не радует, к Красному Быку. Чтобы уцелеть, бессмертной придётся узнать, каково быть человеком.
  retellings:
    magic_love: >-
      В человеческом теле она начинает любить и забывать, кто она такая. Что дороже: остаться с принцем или дойти до конца?
  hooks:
    magic_creatures: >-
      Люди разучились узнавать единорогов: чтобы показывать её на ярмарке, ведьме приходится наколдовать ей второй, фальшивый рог.
    quest: >-
      Бессмертная, волшебник-неудачник и разбойничья стряпуха идут туда, где кончаются все дороги: к замку над морем и Красному Быку.

- id: bitti-serafina-i-chyornyy-plashch
  title: "Серафина и чёрный плащ"
  author: Роберт Битти
  year: 2015
  original_language: en
  series: "Серафина"
  genre: detective
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [whodunit, real_scare]
  tags: [outsider, protector, investigation, past_era, uncanny_world, long_ago, gripping, scary, ends_well, easy, girl_lead, no_romance, sure_hit, note_frightening, note_abduction, note_death, note_animal_cruelty, balls_manors, young_detectives, werewolves, father]
  confirmed_by: https://gallerix.ru/news/lit/202403/serafina-i-chernyy-plash-roberta-bitti
  annotation: >-
    Серафина видит в темноте, ловит крыс руками и ещё ни разу в жизни ни с кем не дружила. Её дом — подвал огромного поместья Билтмор, где отец-механик прячет дочь от чужих глаз. Поэтому свидетель из неё неудобный: она знает, что пропавшую гостью поглотил чёрный плащ, но для хозяев её самой не существует. Кто скрывается под плащом, неизвестно. Вместе с хозяйским племянником она присматривается к нарядным господам наверху и понимает, что охота идёт и на них двоих.
  retellings:
    self_acceptance: >-
      Девочка боится, что ночное существо непременно должно быть злым. Ответ дают её поступки: те же острые глаза и цепкие руки могут служить защите.
  hooks:
    whodunit: >-
      В поместье каждую ночь пропадает ребёнок. Человек в чёрном плаще днём пьёт чай среди гостей, и узнать его может только девочка из подвала.
    real_scare: >-
      Шорох атласа в тёмном коридоре, ласковый голос, взмах плаща — и там, где стояла девочка, никого нет.

- id: blayton-na-ostrove-sokrovishch
  title: "На острове сокровищ"
  other_titles: ["Тайна острова сокровищ"]
  author: Энид Блайтон
  year: 1942
  original_language: en
  series: "Великолепная пятёрка"
  genre: adventure
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [unsolved_mystery]
  tags: [adventurer, rebel, summer_holidays, investigation, among_friends, real_world, last_century, gripping, warm, ends_well, easy, girl_lead, boy_lead, no_romance, niche, note_abduction, treasure, young_detectives, team_of_friends, dogs, sea]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Буря поднимает со дна старый корабль, и четверо ребят выносят с него ящичек, в котором спрятана карта с пометкой о слитках. А ведь каникулы у моря начинались неважно: кузина Джордж встретила Джулиана, Дика и Энн в штыки и заявила, что друзья ей не нужны. Зато у неё есть лодка, тайный пёс Тимми и собственный остров с развалинами замка. Искать клад надо быстро: о карте узнали чужие люди, и остров вот-вот продадут. В другом переводе — «Тайна острова сокровищ».
  retellings:
    friendship: >-
      Колючая кузина уверяет, что ей никто не нужен. Но стоит однажды показать кому-то свой остров, и он становится только больше.
  hooks:
    unsolved_mystery: >-
      Собственный остров, карта с затонувшего корабля и подземелье под замком. Одна беда: к золоту уже плывёт чужая моторка.

- id: blayton-tayna-sgorevshego-kottedzha
  title: "Тайна сгоревшего коттеджа"
  author: Энид Блайтон
  year: 1943
  original_language: en
  series: "Пятеро тайноискателей и собака"
  genre: detective
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [whodunit]
  tags: [thinker, adventurer, investigation, among_friends, real_world, last_century, funny, gripping, ends_well, easy, boy_lead, girl_lead, no_romance, niche, note_none, young_detectives, team_of_friends, dogs, village]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Весенним вечером в тихой английской деревне вспыхивает коттедж мистера Хика, и это явно поджог. Ларри, Дейзи, Пип и маленькая Бетси решают найти виновного сами. В компанию приходится взять хвастливого толстяка Фатти — главным образом потому, что у него отличный пёс. Улики — след ботинка и клочок ткани, подозреваемых целый список: в тот день хозяин успел поссориться сразу с несколькими людьми. А местный полицейский только и делает, что гонит сыщиков прочь.
  hooks:
    whodunit: >-
      След ботинка, клочок ткани и четверо подозреваемых. Все улики у тебя на руках: попробуй обогнать пятерых сыщиков и одного сердитого полицейского.

- id: blek-spaydervik
  title: "Спайдервик. Хроники"
  other_titles: ["Хроники Спайдервика"]
  author: Холли Блэк, Тони ДиТерлицци
  year: 2003
  original_language: en
  series: "Спайдервик. Хроники"
  genre: fantasy
  age: [11, 12]
  best_age: 11
  length: long
  main_themes: [magic_creatures]
  tags: [rebel, adventurer, new_school_moving, family_home, magic_nearby, set_today, gripping, scary, ends_well, easy, boy_lead, no_romance, sure_hit, note_frightening, note_abduction, note_animal_death, note_death, fae, twins, monsters, anger]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В стенах ветхого особняка кто-то шуршит, по ночам творятся пакости, а винят во всём Джареда. После ухода отца он и правда стал драться, поэтому мама ему не верит. В потайной комнате и на чердаке мальчик идёт по следу давно пропавшего родственника и находит его определитель волшебных существ. За этой книгой охотятся гоблины, эльфы и кое-кто пострашнее, так что Джареду понадобятся и брат-близнец Саймон, и сестра Мэллори с её рапирой.
  retellings:
    divorce: >-
      Джаред злится на весь свет, потому что на уехавшего отца злиться слишком больно. Гнев не делает его плохим, и семье предстоит разглядеть за драками тоску.
    siblings: >-
      Один возится со зверями, другая фехтует, третий вечно виноват. Спорят они без конца, но именно брат и сестра первыми верят Джареду.
  hooks:
    magic_creatures: >-
      В стене живёт обидчивый домовой, у моста караулит тролль, в сарае выздоравливает грифон. А мама считает, что Джаред всё выдумывает.

- id: blek-zheleznoe-ispytanie
  title: "Железное испытание"
  author: Холли Блэк, Кассандра Клэр
  year: 2014
  original_language: en
  series: "Магистериум"
  genre: fantasy
  age: [12, 15]
  best_age: 12
  length: medium
  main_themes: [magic_school]
  tags: [outsider, rebel, school_life, among_friends, magic_nearby, set_today, gripping, twist, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, note_loved_one_death, note_child_death, note_death, note_frightening, note_abduction, boarding_school, team_of_friends, mobility, antihero, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Учиться волшебству — это, оказывается, день за днём сидеть в пещере и перебирать песчинки. Хромой и язвительный Коллам Хант попал в подземный Магистериум против воли и ждёт от магов только худшего: так его воспитал отец. Он готов к ловушкам и подлостям, но совсем не готов к тому, что двое соучеников станут ему друзьями. Чем меньше хочется домой, тем тревожнее думать, что отец боялся не без причины и главного ему не сказал.
  retellings:
    family_secret: >-
      Отец пугал сына, вместо того чтобы объяснить, и правду мальчику приходится узнавать от чужих. Но никакое известие о прошлом не отменяет того, кем он успел стать.
    illness_disability: >-
      Из-за больной ноги Коллам привык стоять в стороне и огрызаться первым. Непривычнее всякой магии для него друзья, которые рассчитывают на него всерьёз.
  hooks:
    magic_school: >-
      Все мечтают поступить в школу магии, а Коллам изо всех сил старается провалить экзамен. Он набирает меньше всех баллов — и его берут.

- id: bogatyreva-kadyn
  title: "Кадын"
  author: Ирина Богатырёва
  year: 2015
  original_language: ru
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [myths, vocation]
  tags: [protector, past_era, animals_nature, magic_nearby, long_ago, thoughtful, dark, demanding, girl_lead, some_romance, niche, note_war, note_violence, note_loved_one_death, note_death, warrior_girl, mountains, horses, ethnic_roots]
  confirmed_by: https://www.livelib.ru/review/616788-kadyn-irina-bogatyreva
  annotation: >-
    Духи выбрали царскую дочь в девы-воины, а значит, обычной жизни, с любовью и своим очагом, у неё не будет. Древний Алтай, время скифских курганов: кочевой народ давно стоит в этих горах, но помнит, что однажды должен снова тронуться в путь. Вместе с подругами Ал-Аштара проходит суровое учение у шаманки, а впереди у неё битвы, потери и власть, о которой она не просила. Неторопливый роман-легенда, выросший из находки на плато Укок.
  retellings:
    vocation: >-
      Долю царской дочери выбрали духи, но своей она станет, лишь когда девушка узнает ей цену и всё-таки согласится. И соглашаться придётся не раз.
  hooks:
    myths: >-
      Алтай времён скифских курганов: здесь долю человеку назначают духи, а девочки уходят к шаманке и возвращаются воинами.

- id: bogatyreva-ya-sestra-totoro
  title: "Я — сестра Тоторо"
  author: Ирина Богатырёва
  year: 2019
  original_language: ru
  genre: realism
  age: [12, 15]
  best_age: 12
  length: medium
  main_themes: [siblings, loved_one_ill]
  tags: [protector, family_home, animals_nature, big_passion, real_world, set_today, warm, thoughtful, moderate, girl_lead, niche, horses, speech]
  confirmed_by: http://lib42.ru/novokyznetsk/news/61119
  annotation: >-
    Лошади не разговаривают, младший брат Велька тоже, и всё-таки понять можно и их, и его. Героиня повести учится этому сразу в двух местах: дома и на конюшне, где осваивает верховую езду. Брат не похож на других детей, у него свой мир и свой Тоторо, и сестра всегда готова встать на его защиту. С ровесниками выходит сложнее, хотя уж они-то говорят без умолку: найти подругу оказывается труднее, чем удержаться в седле.
  retellings:
    siblings: >-
      Старшей сестре хочется накрыть Вельку ладонью и спрятать от всех, а он и сам может ей кое-что показать, если встать рядом и прислушаться.
    animal_friend: >-
      Лошади ничего не объяснишь словами, так что на конюшне героине пригождается домашнее умение понимать без них.
    loved_one_ill: >-
      Если человек не говорит, это не значит, что ему нечего сказать. С Велькой, как и с любым живым существом, понимание начинается с желания понять.

- id: bogomolov-ivan
  title: "Иван"
  other_titles: ["Иваново детство"]
  author: Владимир Богомолов
  year: 1958
  original_language: ru
  genre: historical
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [war]
  tags: [rebel, hard_times, real_world, last_century, moving, dark, ends_tragically, moderate, boy_lead, man_lead, no_romance, niche, classic, note_war, note_child_death, note_death, note_loved_one_death, note_violence, note_alcohol, second_world_war, spies]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Ночью у берега Днепра бойцы задерживают мокрого, окоченевшего мальчика, а он требует немедленно доложить о нём в штаб. Иван ещё совсем ребёнок, но он разведчик: он проходит там, где не пройдёт ни один взрослый. Офицеры любят его и мечтают отправить учиться, но он видел такое, что о тыле не хочет и слышать. Молодому Гальцеву предстоит снова переправлять его на вражеский берег.
  retellings:
    war: >-
      Мальчик переплывает ледяной Днепр, диктует разведданные, а потом по-детски выпрашивает понравившийся нож. Чем он храбрее, тем горше взрослым на него смотреть.

- id: bogomolov-moment-istiny
  title: "Момент истины"
  other_titles: ["В августе сорок четвёртого"]
  author: Владимир Богомолов
  year: 1974
  original_language: ru
  genre: detective
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [thriller, war]
  tags: [thinker, investigation, hard_times, real_world, last_century, gripping, thoughtful, ends_bittersweet, demanding, man_lead, no_romance, niche, classic, note_war, note_death, note_violence, note_suicide, note_illness, note_alcohol, second_world_war, spies]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Август 1944 года: где-то в белорусских лесах выходит в эфир вражеская рация, и найти её должны три человека. У капитана Алёхина, волкодава Таманцева и стажёра Блинова почти нет зацепок — след сапога, надкусанный огурец, пропавшая лопатка. Между тем под угрозой тайна большого наступления, и Ставка даёт считаные сутки. Всё решится за несколько минут обычной проверки документов.
  retellings:
    war: >-
      Розыскников принимают за тыловых бездельников, а они сутками прочёсывают лес ради одного окурка, от которого зависят тысячи жизней.
  hooks:
    thriller: >-
      Лесная поляна, трое офицеров, безупречные документы. У контрразведчика несколько минут, чтобы понять, свои это или те, кто сейчас выстрелит первым.
    whodunit: >-
      Надкусанный огурец, след сапога и пропавшая лопатка — вот и всё, по чему надо найти вражескую группу.

- id: boteva-sad-imeni-t-s
  title: "Сад имени т. с."
  author: Мария Ботева
  year: 2018
  original_language: ru
  genre: realism
  age: [11, 14]
  best_age: 12
  length: short
  main_themes: [family_warmth]
  tags: [protector, quiet_observer, family_home, new_school_moving, real_world, set_today, warm, funny, ends_well, moderate, girl_lead, niche, grandparents, second_world_war]
  confirmed_by: http://www.ndbmarshak.ru/bookvitrine/book/view/id/525/
  annotation: >-
    Если Васька вышел на сцену, будьте уверены: сейчас весь зал узнает про Трофима Савоськина. Это его прадед-фронтовик, и знаком с ним Васька только по старой фотографии. За братом наблюдает Света, единственная девочка среди четверых детей Казанцевых. Семья уже живёт в многоэтажке, но своим по-прежнему считает деревянный дом с садом по соседству. Отдавать его без боя дети не согласны, и давняя семейная история вдруг оказывается делом сегодняшним.
  retellings:
    family_warmth: >-
      Родина бывает в двух кварталах от новой квартиры: старый дом, одичавший сад и прадед с фотографии, о котором Васька готов рассказывать каждому встречному.
    siblings: >-
      Три брата шумят, чудят и носятся каждый со своей идеей. Но только с ними у сестры общий чердак, общий сад и общий прадед.

- id: boteva-ty-idesh-po-kovru
  title: "Ты идёшь по ковру"
  author: Мария Ботева
  year: 2016
  original_language: ru
  genre: realism
  age: [12, 15]
  best_age: 13
  length: medium
  main_themes: [friendship]
  tags: [joker, quiet_observer, among_friends, family_home, real_world, set_today, warm, funny, moderate, girl_lead, niche, note_alcohol, girls_friendship, friends_drifting, village, dogs]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    В посёлке Шиховы лето холодное, развлечений — прополка да автобус в город, так что без лучшей подруги тут пропадёшь. Маринка воюет с братьями и умеет уничтожить человека одним взглядом. Олька всех обо всём расспрашивает и умудряется ничего ни про кого не знать. Они всегда были вдвоём, но теперь Маринку злят Олькины глупости, а Ольку всё чаще видят с Кондрашкиной. Слово получает то одна, то другая. В книгу входит и повесть «Несколько кадров для дедушки».
  retellings:
    friendship: >-
      Подруги растут с разной скоростью, и дружба трещит: Маринка может накричать на свою за глупости, а потом увидеть её с другой и понять, как стало пусто.

- id: bouen-kot-po-imeni-bob
  title: "Уличный кот по имени Боб"
  author: Джеймс Боуэн
  year: 2012
  original_language: en
  series: "Кот Боб"
  genre: memoir
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [animal_friend]
  tags: [outsider, protector, animals_nature, on_their_own, real_world, set_today, warm, inspiring, moving, ends_well, easy, man_lead, no_romance, sure_hit, true_story, note_drugs, note_hunger, note_illness, note_alcohol, note_mental_illness, cats, addiction, music]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Рыжий кот Боб ездит на работу в лондонском автобусе и сидит возле гитарного чехла, пока его человек поёт. Прохожие, которые раньше смотрели сквозь Джеймса, теперь останавливаются поговорить. Мало кто из них знает, что за плечами у музыканта бездомные годы и зависимость, а кот достался ему раненым и ничейным. Джеймс сам рассказывает, как необходимость покупать кому-то корм и лекарства заставила его всерьёз взяться за собственную жизнь.
  retellings:
    animal_friend: >-
      Джеймс отдал почти последние деньги за лекарство для чужого кота и думал, что спасает его. Кот, судя по всему, считал наоборот.
    poverty: >-
      Когда ужин зависит от монет в гитарном чехле, легко махнуть на себя рукой. Миска, которую надо наполнять каждый день, даёт причину выбираться.
    loneliness: >-
      Годами прохожие смотрели сквозь Джеймса, а с котом на плече он снова стал человеком, с которым заговаривают. Иногда к людям возвращаешься через заботу о ком-то маленьком.

- id: bove-korolevishny
  title: "Королевишны #3колбаски"
  author: Клементина Бове
  year: 2015
  original_language: fr
  genre: humour
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [appearance, bullying]
  tags: [joker, outsider, journey, summer_holidays, among_friends, real_world, set_today, funny, inspiring, warm, ends_well, easy, girl_lead, some_romance, sure_hit, note_bullying, note_discrimination, note_illness, note_alcohol, note_war, note_death, weight, road_trip, girls_friendship, public_shame, cooking, girls_rights]
  confirmed_by: https://www.chodb.ru/readers/children_and_adolescents/7604/
  annotation: >-
    В сетевом конкурсе на главную уродину школы Мирей в этом году взяла только бронзу — и пошла знакомиться с золотом и серебром. Плакать она не собирается и Астрид с Хакимой не даст: на любую гадость у неё готова шутка. Обидное прозвище «колбасы» девочки превращают в вывеску закусочной на колёсах. Теперь надо докрутить педали до Парижа, не перессориться и не позволить чужим людям снова решать, чего они стоят.
  retellings:
    appearance: >-
      Никто из трёх колбасок за дорогу не превратится в модель. Зато ноги, которые обсуждала вся школа, довезут их на велосипедах до Парижа.
    bullying: >-
      Стыдно должно быть тому, кто устроил конкурс уродин. Мирей находит двух других призёрок, и втроём они рассказывают о себе сами — на всю Францию.
    online_life: >-
      Одни и те же комментаторы сегодня травят, а завтра обожают. Мирей не собирается узнавать себе цену ни у тех, ни у других.
  hooks:
    voyage: >-
      Три велосипеда, прицеп с колбасками и план явиться без приглашения на приём в президентский дворец.

- id: boyn-malchik-na-vershine-gory
  title: "Мальчик на вершине горы"
  author: Джон Бойн
  year: 2015
  original_language: en
  genre: historical
  age: [14, 17]
  best_age: 14
  length: medium
  main_themes: [temptation, guilt_conscience]
  tags: [quiet_observer, hard_times, new_school_moving, past_era, real_world, last_century, dark, thoughtful, gripping, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, note_suicide, note_sexual_violence, note_loved_one_death, note_death, note_violence, note_war, note_persecution, note_discrimination, note_domestic_abuse, note_bullying, note_alcohol, note_illness, second_world_war, holocaust, antihero, parent_loss]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Парижского сироту Пьеро забирает к себе тётя — экономка в большом доме в Альпах, хозяина которого зовут Адольф Гитлер. Мальчику велят сменить имя на немецкое и забыть лучшего друга, глухого еврея Аншеля. Поначалу это просто осторожность. Но хозяин с ним ласков, форма сидит ладно, а прислуга начинает его побаиваться. Год за годом добрый ребёнок, которого когда-то обижали старшие, узнаёт, как приятно быть на стороне силы.
  retellings:
    temptation: >-
      Сначала Пьеро радуется красивой форме, потом тому, что его боятся. Ни один шаг не кажется большим, пока не оглянешься.
    guilt_conscience: >-
      Можно было бы сказать: я был ребёнком, я ничего не знал. Пьеро придётся жить с тем, что он знал.
    war: >-
      Война видна отсюда с самой уютной стороны — из дома, где её планируют за обедом.

- id: boyn-malchik-v-pizhame
  title: "Мальчик в полосатой пижаме"
  author: Джон Бойн
  year: 2006
  original_language: en
  genre: historical
  age: [14, 17]
  best_age: 14
  length: medium
  main_themes: [war, injustice_repression]
  tags: [quiet_observer, hard_times, new_school_moving, past_era, real_world, last_century, moving, dark, thoughtful, twist, ends_tragically, easy, boy_lead, no_romance, teen_favourite, note_child_death, note_death, note_loved_one_death, note_persecution, note_discrimination, note_violence, note_hunger, note_war, note_alcohol, holocaust, second_world_war, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Бруно и Шмуэль родились в один день и могли бы играть вместе, если бы не колючая проволока между ними. Приходится просто сидеть на земле и разговаривать. Девятилетний Бруно даже немного завидует: на той стороне полно детей и все целый день ходят в пижамах, а он скучает по Берлину, откуда семью увезли из-за папиной службы. Почему друг такой худой и чем именно командует папа, ему никто не объясняет. Это притча, в которой читатель понимает всё, а герой — почти ничего.
  retellings:
    war: >-
      В доме у Бруно обедают, учат уроки и стараются не смотреть в окно. Страшное продолжается, пока приличные люди не задают вопросов.
    injustice_repression: >-
      Бруно никак не возьмёт в толк, чем он отличается от Шмуэля и почему тому нельзя на эту сторону. Честного ответа нет ни у одного взрослого.
    friendship: >-
      Испугавшись офицера, Бруно говорит, что не знает Шмуэля, и платит за это друг. После такой минуты остаётся одно: вернуться к ограде и попросить прощения.
    prejudice: >-
      Двое мальчиков родились в один день, и Бруно никак не возьмёт в толк, чем они различаются. Разницу придумали взрослые, и держится она на колючей проволоке.

- id: braken-tyomnye-otrazheniya
  title: "Тёмные отражения"
  author: Александра Бракен
  year: 2012
  original_language: en
  series: "Тёмные отражения"
  standalone: false
  genre: dystopia
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [special_gift, against_the_system]
  tags: [quiet_observer, outsider, on_their_own, journey, among_friends, future_science, set_in_future, gripping, dark, moving, ends_bittersweet, easy, girl_lead, some_romance, sure_hit, note_child_death, note_death, note_violence, note_sexual_violence, note_suicide, note_persecution, note_abduction, note_profanity, superheroes, road_trip, disaster, team_of_friends]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    По опустевшим дорогам Америки колесит потрёпанный фургон, а в нём четверо ребят, за поимку которых назначена награда. Их вина в том, что они пережили эпидемию и получили способности, пугающие взрослых. Руби прибилась к компании последней, после шести лет лагеря, и старается никого не касаться: она может нечаянно влезть в чужую память и стереть её. Все ищут убежище, о котором ходят слухи. А Руби больше погони боится, что друзья узнают, кто она.
  retellings:
    special_gift: >-
      Одно прикосновение — и человек забудет, что знал тебя. Героиня считает себя чудовищем, но у троих её попутчиков другое мнение.
  hooks:
    against_the_system: >-
      Выживших детей рассортировали по цветам и заперли в лагерях. Самые опасные цвета куда-то исчезают, поэтому она шесть лет притворялась зелёной.

- id: brandis-prevrashchenie-karaga
  title: "Дети леса. Превращение Карага"
  author: Катя Брандис
  year: 2016
  original_language: de
  series: "Дети леса"
  genre: fantasy
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [magic_school, special_gift]
  tags: [outsider, adventurer, school_life, animals_nature, new_school_moving, magic_nearby, set_today, gripping, warm, ends_well, easy, boy_lead, no_romance, teen_favourite, note_bullying, note_abduction, note_child_death, werewolves, wild_animals, boarding_school, team_of_friends, foster_family]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Приёмная семья считает, что мальчик из леса потерял память, а он просто не может признаться, что вырос пумой. Караг — оборотень: он ушёл от родных из Скалистых гор, потому что очень хотел узнать, как живут люди. Среди людей оказалось одиноко. Всё меняется в тайной школе для таких, как он, где можно подружиться с белкой и бизоном и нажить врагов в волчьей стае. Вот только богатый покровитель, который заинтересовался Карагом, явно ждёт чего-то взамен.
  retellings:
    self_acceptance: >-
      Для пум Караг слишком человек, для людей слишком дикий. В новой школе он понимает, что выбирать одну половину необязательно: обе его собственные.
    new_kid: >-
      Пока Карагу приходится скрывать о себе главное, ему одиноко и в школе, и в приёмной семье. Друзья находятся там, где можно показать когти и усы, — и это совсем не обязательно пумы.
  hooks:
    magic_school: >-
      Сосед по комнате — бизон, лучшая подруга — белка, а на уроках учат превращаться и вести себя по-человечески. Второе труднее.
    special_gift: >-
      Легко ли быть обычным школьником, если от волнения у тебя отрастают когти и шерсть?

- id: braun-dikiy-robot
  title: "Дикий робот"
  author: Питер Браун
  year: 2016
  original_language: en
  series: "Дикий робот"
  genre: science_fiction
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [robots]
  tags: [outsider, protector, animals_nature, future_science, set_in_future, warm, moving, ends_bittersweet, easy, creature_lead, no_romance, sure_hit, note_animal_death, desert_island, wild_animals, mother, foster_family]
  confirmed_by: https://github.com/NancyKhacha/knigi
  annotation: >-
    Гусёнок вылупляется из яйца, видит перед собой робота и решает, что это мама. Роз берётся за дело: гнездо погибло по её вине, значит, ей и отвечать. Её саму выбросило на остров после кораблекрушения, и звери долго считали её чудовищем, хотя она выучила их язык. Теперь приходится спрашивать у старой гусыни, чем кормят детей, и договариваться с бобрами о постройке дома. А осенью гуси улетают на юг, и сына надо будет отпустить.
  retellings:
    orphan_adoption: >-
      Мама гусёнка не умеет плавать и сделана из металла. Родителем её делает ежедневная забота и честный ответ на вопрос, как он у неё появился.
    animal_friend: >-
      Чтобы вырастить гусёнка, Роз приходится просить помощи у всего острова, и звери понемногу перестают звать её чудовищем.
  hooks:
    robots: >-
      Роз собрали на заводе и ни слова не сказали ей о медведях, зиме и гусятах. Придётся дописывать свою программу самой.
    survival: >-
      На диком острове нет ни инструкций, ни запчастей, поэтому Роз учится у зверей: маскироваться, строить дом и зимовать.

- id: braun-spisok-nenavisti
  title: "Список ненависти"
  author: Дженнифер Браун
  year: 2009
  original_language: en
  genre: realism
  age: [16, 17]
  best_age: 16
  length: long
  main_themes: [guilt_conscience]
  tags: [outsider, school_life, family_home, real_world, set_today, dark, moving, thoughtful, ends_bittersweet, easy, girl_lead, some_romance, niche, note_suicide, note_child_death, note_loved_one_death, note_death, note_violence, note_bullying, note_mental_illness, note_illness, note_drugs, note_alcohol, note_profanity, public_shame, drawing, anger]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Валери тоскует по человеку, которого ненавидит весь город, и не знает, имеет ли на это право. Её Ник был нежным и любил Шекспира — и он же пришёл в школу с оружием. Искал он тех, чьи имена они вдвоём записывали в тетрадь после каждого унижения; для неё это были просто злые слова. Теперь Валери, сама раненная в тот день, доучивается рядом с уцелевшими. На неё с опаской смотрят даже родители, а шаг навстречу делает девушка из того самого списка.
  retellings:
    guilt_conscience: >-
      Валери весь год отделяет свои злые слова от чужого страшного решения: за слова можно просить прощения, а за выстрелы отвечает тот, кто стрелял.
    bullying: >-
      Унижения были настоящими, но месть ничего не исправила и только умножила горе. О том, что тебя травят или что друг заговорил о расправе, нужно рассказывать тем, кто может вмешаться.
    grief: >-
      Можно ли горевать о том, кого все называют чудовищем? Валери нужен хотя бы один человек, при котором об этом не надо молчать.

- id: bredberi-451-gradus-po-farengeytu
  title: "451 градус по Фаренгейту"
  author: Рэй Брэдбери
  year: 1953
  original_language: en
  genre: dystopia
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [against_the_system]
  tags: [rebel, hard_times, future_science, set_in_future, thoughtful, dark, gripping, ends_bittersweet, moderate, man_lead, no_romance, teen_favourite, classic, note_suicide, note_death, note_child_death, note_violence, note_war, note_persecution, books_writing, philosophy]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Пожарные будущего ничего не тушат: они приезжают по доносу и сжигают книги вместе с домом. Гай Монтэг любил эту работу, пока соседская девушка Кларисса не спросила, счастлив ли он. Дома жена разговаривает с телевизионными стенами, над городом ревут бомбардировщики, и никто не хочет знать почему. С очередного вызова Монтэг тайком уносит книгу. Брандмейстер уже присматривается к нему, да и механический пёс рычит на него неспроста.
  retellings:
    big_questions: >-
      Экраны во всю стену, музыка в ушах, ни минуты тишины — и никто не счастлив. Книги здесь запретили уже после того, как люди сами бросили читать.
  hooks:
    against_the_system: >-
      Десять лет он сжигал книги и ни разу не спросил, что в них такого. Теперь одна лежит у него под подушкой, а в дверь звонит начальник.

- id: bredberi-marsianskie-khroniki
  title: "Марсианские хроники"
  author: Рэй Брэдбери
  year: 1950
  original_language: en
  genre: science_fiction
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [space]
  tags: [dreamer, new_school_moving, journey, future_science, set_in_future, thoughtful, dark, twist, ends_bittersweet, moderate, man_lead, no_romance, sure_hit, classic, short_stories, note_death, note_suicide, note_child_death, note_loved_one_death, note_animal_death, note_war, note_discrimination, note_frightening, note_alcohol, aliens, philosophy]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Ракета садится на Марс, а за иллюминатором — зелёный городок из детства, и в нём живут давно умершие родные. Это лишь одна из новелл о том, как земляне обживают чужую планету. Золотоглазые марсиане читают мысли и не рады гостям; переселенцы сажают деревья, дают древним горам свои имена и даже открывают сосисочную. Каждый надеется начать заново, а в вечернем небе висит Земля, на которой вот-вот начнётся война.
  retellings:
    big_questions: >-
      Людям досталась целая новая планета, и они первым делом построили на ней всё то, от чего улетали.
  hooks:
    space: >-
      Ты летишь на Марс и готовишься к чему угодно, только не к тому, что на крыльце тебя встретит покойная бабушка и позовёт обедать.
    apocalypse: >-
      Умный дом по-прежнему жарит тосты и читает вслух стихи, хотя от хозяев остались только силуэты на обожжённой стене.

- id: bredberi-nadvigaetsya-beda
  title: "Надвигается беда"
  other_titles: ["Что-то страшное грядёт"]
  author: Рэй Брэдбери
  year: 1962
  original_language: en
  genre: horror
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [real_scare, temptation]
  tags: [adventurer, protector, among_friends, uncanny_world, last_century, scary, dark, thoughtful, ends_well, demanding, boy_lead, no_romance, niche, classic, note_frightening, note_death, note_abduction, note_violence, small_town, father, witches, literary_puzzle]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    В три часа ночи в городок приезжает карнавал с каруселью, каждый круг которой прибавляет или отнимает год жизни. Уиллу и Джиму почти четырнадцать, и они подсмотрели, как она работает. Уилл в ужасе, а Джиму нестерпимо хочется прокатиться и стать взрослым. Горожане пропадают, покрытый татуировками хозяин карнавала ищет свидетелей, и поверить мальчикам готов только отец Уилла — немолодой человек, работающий по ночам в библиотеке.
  retellings:
    temptation: >-
      Карнавал предлагает каждому то, о чём тот тоскует по ночам. Несколько кругов — и Джим взрослый, только внутри останется мальчишка, которого никто не узнает.
    friendship: >-
      Джим рвётся вперёд, туда, где другу за ним не поспеть. Уилл обижается, спорит, даже дерётся — и всё равно бежит рядом, чтобы успеть протянуть руку.
  hooks:
    real_scare: >-
      Поезд приходит в три ночи, шатры встают сами собой, музыка играет задом наперёд. А у хозяина карнавала на ладонях уже вытатуированы лица двух мальчиков.

- id: bredberi-vino-iz-oduvanchikov
  title: "Вино из одуванчиков"
  author: Рэй Брэдбери
  year: 1957
  original_language: en
  genre: realism
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [growing_up, quiet_joys]
  tags: [dreamer, summer_holidays, family_home, real_world, last_century, warm, thoughtful, moving, ends_bittersweet, moderate, boy_lead, no_romance, sure_hit, classic, note_loved_one_death, note_death, note_illness, note_frightening, grandparents, grandparent_loss, small_town, friends_drifting, magical_realism]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В первые дни каникул двенадцатилетний Дуглас вдруг всей кожей понимает, что он живой, и решает не упустить из этого лета ничего. Он заводит блокнот для открытий, а впереди — новые теннисные туфли, последний рейс трамвая, рассказы старого полковника, который лучше всякой машины времени. Дедушка разливает по бутылкам вино из одуванчиков — по одной на каждый день. Но через городок тянется тёмный овраг, и у первого открытия Дугласа есть оборотная сторона.
  retellings:
    growing_up: >-
      В июне Дуглас открывает, что он живой, а к августу додумывает остальное: друзья уезжают, трамваи отменяют, люди не вечны. И всё равно это лучшее лето.
    big_questions: >-
      Поняв, что он жив, Дуглас додумывает и остальное: значит, когда-нибудь умрёт. С этой мыслью трудно одному, и выручают брат, добрый старьёвщик и глоток прохладного воздуха.
    grief: >-
      За одно лето Дуглас теряет столько, что боится привязываться к чему бы то ни было. Но ушедшие остаются в привычках и руках тех, кого любили, как июнь остаётся в дедушкином погребе.
  hooks:
    quiet_joys: >-
      Новые теннисные туфли, запах скошенной травы, вечер на веранде: лето, разлитое по бутылкам, чтобы было что открыть в январе.

- id: bredli-sladost-na-korochke-piroga
  title: "Сладость на корочке пирога"
  author: Алан Брэдли
  year: 2009
  original_language: en
  series: "Флавия де Люс"
  genre: detective
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [whodunit]
  tags: [thinker, rebel, investigation, family_home, real_world, last_century, funny, gripping, ends_well, moderate, girl_lead, no_romance, niche, note_death, note_abduction, note_suicide_mention, note_loved_one_death, note_mental_illness, young_detectives, biology, balls_manors, gifted, father]
  confirmed_by: https://papmambook.ru/articles/1591
  annotation: >-
    Ссориться с Флавией де Люс неразумно: в одиннадцать лет у неё есть собственная химическая лаборатория и отличная память на обиды. До сих пор от этого страдали в основном старшие сёстры. Но вот отца забирает полиция: в огороде их английского поместья, среди огурцов, умер человек. Флавия садится на велосипед и берётся обогнать инспектора. Расспросы и старые газеты приводят её к редчайшей почтовой марке и к школьной истории, о которой отец молчал много лет.
  retellings:
    family_secret: >-
      Замкнутый отец десятилетиями носит в себе школьную историю. Выслушав её, дочь впервые видит в нём человека, который тоже был мальчишкой и тоже боится за своих.
    siblings: >-
      Сёстры запирают Флавию в чулане, она в ответ колдует над их помадой. В семье, где не умеют обниматься, привязанность принимает странные формы, но в беде обнаруживается.
  hooks:
    whodunit: >-
      Найдя в огурцах умирающего незнакомца, нормальная девочка завизжала бы. Флавия, знаток ядов, решает, что ничего интереснее с ней ещё не случалось.

- id: bredli-voyna-kotoraya-spasla
  title: "Война, которая спасла мне жизнь"
  author: Кимберли Брубэйкер Брэдли
  year: 2015
  original_language: en
  genre: historical
  age: [11, 15]
  best_age: 12
  length: long
  main_themes: [unsafe_home, illness_disability]
  tags: [outsider, protector, hard_times, new_school_moving, past_era, real_world, last_century, moving, inspiring, warm, ends_well, easy, girl_lead, no_romance, sure_hit, note_domestic_abuse, note_neglect, note_corporal_punishment, note_war, note_death, note_illness, note_hunger, note_discrimination, note_mental_illness, second_world_war, horses, mobility, foster_family, panic]
  confirmed_by: https://bibliotekacdub1.blogspot.com/2025/11/blog-post_19.html
  annotation: >-
    Для других лондонских детей эвакуация — беда, а для Ады — первая в жизни возможность увидеть траву. В 1939 году её с братом Джейми селят в деревне у хмурой Сьюзан, которая детей не просила. Здесь девочке дают костыли, и никто не считает её искривлённую ступню позором, из-за которого человека надо держать взаперти, как делала мать. С пони Ада ладит быстро. С добротой сложнее: от неё хочется отбиваться, ведь всё, к чему привыкнешь, могут отнять.
  retellings:
    unsafe_home: >-
      Мать твердила Аде, что она никому не нужна, и это была ложь. После такого пугает даже подаренное платье, и привыкать к добру можно столько, сколько потребуется.
    illness_disability: >-
      Взаперти Аду держала вовсе не больная нога, а чужой стыд. Дайте ей костыли и пони — и попробуйте догнать.
    war: >-
      Война приносит в деревню бомбёжки и раненых, и Ада помогает наравне со взрослыми. Посреди общей беды она впервые узнаёт, что нужна людям.
    orphan_adoption: >-
      Хозяйка дома уверяет, что она человек недобрый и детей не хотела. А потом кормит, лечит, читает вслух и никуда не девается.

- id: breler-poslednie-podrostki-na-zemle
  title: "Последние подростки на Земле"
  other_titles: ["Последние дети на Земле"]
  author: Макс Брэльер
  year: 2015
  original_language: en
  series: "Последние подростки на Земле"
  genre: humour
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [apocalypse]
  tags: [joker, adventurer, on_their_own, among_friends, uncanny_world, set_today, funny, gripping, ends_well, easy, boy_lead, no_romance, sure_hit, note_neglect, note_bullying, note_death, zombies, monsters, team_of_friends, inventions]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Лучший друг-изобретатель, школьный задира, девочка, которую не надо спасать, и ручной монстр — с такой командой можно пережить и конец света. Только её ещё нужно собрать, а по улицам бродят зомби. Джек Салливан берётся за дело бодро: он сирота, бросали его и раньше, так что унывать не привык. О своих подвигах он рассказывает с картинками и безудержным хвастовством. Портит настроение лишь одна громадная тварь, у которой к Джеку личные счёты.
  retellings:
    friendship: >-
      Герой привык отшучиваться от того, что он ничей. Понадобился конец света, чтобы у него появилась своя команда, включая бывшего врага.
  hooks:
    apocalypse: >-
      Зомби на улицах, чудища размером с дом, взрослых нет. Зато есть крепость на дереве с катапультой и список подвигов, как в видеоигре.

- id: breshers-volshebnye-shtany
  title: "Союз «Волшебные штаны»"
  other_titles: ["Джинсы-талисман"]
  author: Энн Брешерс
  year: 2001
  original_language: en
  series: "Союз «Волшебные штаны»"
  genre: realism
  age: [14, 17]
  best_age: 14
  length: medium
  main_themes: [friendship]
  tags: [dreamer, rebel, summer_holidays, among_friends, real_world, set_today, warm, moving, ends_bittersweet, easy, girl_lead, some_romance, niche, note_child_death, note_loved_one_death, note_illness, note_sexual_content, note_suicide_mention, note_mental_illness, note_animal_death, girls_friendship, step_parent, father, football, friend_loss, cancer]
  confirmed_by: library-lists
  annotation: >-
    Кармен приезжает на лето к отцу и только на месте узнаёт, что у него теперь другая семья. А свои далеко: Лена у родни в Греции, Бриджит в футбольном лагере в Мексике, а Тибби осталась дома, работает в магазине и снимает ехидное кино. Четыре подруги ещё никогда не разлучались так надолго. Связывают их письма и посылка, которая ходит по кругу, — поношенные джинсы, почему-то идущие всем четырём. От ошибок штаны не спасают, но храбрости прибавляют.
  retellings:
    friendship: >-
      Четыре подруги, четыре разных лета, одни джинсы по почте. Всё их волшебство в напоминании: есть трое, которые примчатся, если тебе плохо.
    divorce: >-
      Кармен боится сердиться на папу, которого и так редко видит. Но близость возвращается только после того, как она решается сказать ему о своей обиде.
    first_love: >-
      Одна подруга прячется от чувства, другая несётся к нему напролом, и достаётся этим летом обеим.

- id: brierli-dolgaya-doroga-domoy
  title: "Долгая дорога домой"
  other_titles: ["Лев"]
  author: Сару Бриерли
  year: 2013
  original_language: en
  genre: memoir
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [orphan_adoption]
  tags: [thinker, on_their_own, investigation, journey, real_world, last_century, set_today, moving, inspiring, ends_well, easy, boy_lead, man_lead, no_romance, niche, true_story, note_child_death, note_loved_one_death, note_hunger, note_neglect, note_death, note_domestic_abuse, global_south, foster_family, mother, ethnic_roots]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Водонапорная башня, мост и дорога от станции — по таким приметам молодой австралиец ищет на спутниковых снимках один городок во всей Индии. Правильного названия он не знает. Сару было пять лет, когда он уснул в пустом вагоне и поезд увёз его от мамы, братьев и сестры. Потом были улицы Калькутты, приют и любящие приёмные родители на другом материке. Теперь он вечер за вечером ведёт курсор вдоль железных дорог. По этой подлинной истории снят фильм «Лев».
  retellings:
    orphan_adoption: >-
      Искать родную мать не значит отказываться от приёмной: у Сару две семьи на двух материках, и обе настоящие.
    poverty: >-
      В детстве Сару знал голод лучше, чем буквы, и всё же двадцать пять лет помнил дорогу к той бедной комнате, потому что там его любили.
    emigration: >-
      Он вырос настоящим австралийцем и забыл родной язык, но перед сном всё равно мысленно проходит улицы индийского городка.

- id: bronte-dzheyn-eyr
  title: "Джейн Эйр"
  author: Шарлотта Бронте
  year: 1847
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [first_love]
  tags: [rebel, quiet_observer, past_era, new_school_moving, real_world, long_ago, moving, inspiring, twist, ends_well, moderate, girl_lead, much_romance, teen_favourite, classic, note_suicide, note_child_death, note_loved_one_death, note_domestic_abuse, note_corporal_punishment, note_mental_illness, note_hunger, note_illness, balls_manors, girls_rights, rich_and_poor, orphanage]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Бедная, некрасивая и никому не нужная Джейн с детства не соглашается с тем, что она хуже других. Пережив дом злой тётки и голодную школу для сирот, она становится гувернанткой в поместье Торнфилд. Его хозяин, резкий и мрачный мистер Рочестер, первым говорит с ней как с равной. Но по ночам с верхнего этажа доносится жуткий смех, кто-то поджигает полог кровати, и Джейн предстоит выбирать между любовью и уважением к себе.
  retellings:
    first_love: >-
      Джейн любит всем существом и всё-таки способна сказать нет: чувство, за которое надо отдать уважение к себе, ей не подходит.
    orphan_adoption: >-
      Сироте внушают, что она должна быть благодарна за любое обращение. Джейн хватает одной подруги и одной справедливой учительницы, чтобы убедиться: её есть за что любить.
  hooks:
    family_secret: >-
      Кто смеётся по ночам на третьем этаже и почему хозяин дома просит никому не говорить о пожаре?

- id: brushteyn-doroga-ukhodit-v-dal
  title: "Дорога уходит в даль…"
  author: Александра Бруштейн
  year: 1956
  original_language: ru
  series: "Дорога уходит в даль…"
  genre: realism
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [family_warmth, growing_up]
  tags: [rebel, thinker, family_home, past_era, real_world, long_ago, warm, funny, moving, thoughtful, ends_well, moderate, girl_lead, no_romance, niche, classic, true_story, note_illness, note_hunger, note_persecution, note_discrimination, note_death, note_violence, father, medicine, rich_and_poor, russian_history]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Сашенька Яновская задаёт вопросы, от которых теряются взрослые, и не успокаивается, пока не получит честного ответа. Конец XIX века, Вильно; её папа, врач, днём и ночью ездит к больным, в том числе к тем, кому нечем платить. Саша знакомится с Юлькой, которая живёт в подвале и не может ходить, встречает безрукого художника и впервые видит, как по-разному устроена жизнь на соседних улицах.
  retellings:
    family_warmth: >-
      Сашенькин папа вечно спешит к больным и терпеть не может плакс, зато никогда ей не врёт. Разговоров с ним хватит на всю жизнь.
    growing_up: >-
      Ещё вчера мир кончался за дверью детской, а теперь в нём есть подвалы, тюрьмы и несправедливость, и Сашенька намерена разобраться со всем по порядку.
    poverty: >-
      Спустившись в подвал к больной девочке, Сашенька находит там подругу, гордую и умную, и впервые задумывается, почему они живут так по-разному.
    injustice_repression: >-
      Сашин папа не уверяет дочку, что мир справедлив. Он отвечает ей правду и едет к следующему больному: возмущение чего-то стоит, когда становится помощью.

- id: bul-planeta-obezyan
  title: "Планета обезьян"
  author: Пьер Буль
  year: 1963
  original_language: fr
  genre: science_fiction
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [space]
  tags: [thinker, outsider, journey, future_science, set_in_future, twist, thoughtful, gripping, ends_bittersweet, moderate, man_lead, some_romance, niche, classic, note_death, note_violence, note_abduction, note_sexual_content, note_discrimination, satire, aliens, biology]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Журналист Улисс Меру долетает до планеты, похожей на Землю, и попадает в облаву: гориллы в охотничьих куртках стреляют по людям. Люди здесь — бессловесные звери, и Улисс оказывается в клетке научного института. Любую его попытку заговорить учёные орангутаны объясняют подражанием. Поверить пленнику решается только шимпанзе Зира. Но чем убедительнее он доказывает свою разумность, тем опаснее становится для мира обезьян.
  retellings:
    prejudice: >-
      Тому, кто заранее записал тебя в низшие существа, любые доказательства кажутся дрессировкой. Всё меняет одна шимпанзе, поверившая своим глазам больше, чем учебнику.
  hooks:
    space: >-
      На этой планете есть города, театры и зоопарки. Только в клетке сидишь ты, и попробуй докажи горилле, что умеешь думать.

- id: bulgakov-master-i-margarita
  title: "Мастер и Маргарита"
  author: Михаил Булгаков
  year: 1966
  original_language: ru
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [big_questions, magic_love]
  tags: [dreamer, protector, past_era, magic_nearby, uncanny_world, last_century, long_ago, thoughtful, funny, gripping, ends_bittersweet, demanding, man_lead, woman_lead, much_romance, teen_favourite, classic, school_curriculum, note_death, note_violence, note_child_death, note_suicide_mention, note_mental_illness, note_persecution, note_alcohol, note_frightening, note_sexual_content, satire, literary_puzzle, witches, faith, books_writing, soviet_life]
  public_domain: true
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Жарким весенним вечером в Москву, где никто не верит в дьявола, является он сам — со свитой и огромным говорящим котом. В театре сыплются с потолка червонцы, люди пропадают из квартир, а поэт Иван Бездомный попадает в клинику и знакомится там с человеком, который сжёг свой роман о Понтии Пилате. Этот роман читатель тоже прочтёт. А Маргарита, не знающая даже, жив ли её мастер, готова ради него принять любое приглашение.
  retellings:
    big_questions: >-
      Есть ли Бог, зачем свету тени и какой порок самый страшный? Разговор начинается на скамейке у пруда, и один из собеседников знает ответы из первых рук.
    guilt_conscience: >-
      Понтий Пилат понимает, что перед ним невиновный, но боится за своё положение. Одна уступка страху растягивается для него на две тысячи лет бессонницы.
  hooks:
    magic_love: >-
      Чтобы вернуть любимого, Маргарита готова стать ведьмой, пролететь над Москвой на щётке и выстоять ночь хозяйкой на балу у сатаны.
    comic_trouble: >-
      Кот платит за проезд в трамвае, пустой костюм подписывает бумаги, а червонцы наутро становятся этикетками.

- id: bulgakov-rokovye-yaytsa
  title: "Роковые яйца"
  author: Михаил Булгаков
  year: 1925
  original_language: ru
  genre: science_fiction
  age: [13, 17]
  best_age: 15
  length: short
  main_themes: [science]
  tags: [thinker, big_passion, future_science, last_century, funny, scary, dark, ends_tragically, moderate, man_lead, no_romance, niche, classic, note_death, note_violence, note_animal_death, note_frightening, satire, biology, disaster, monsters, soviet_life]
  public_domain: true
  confirmed_by: https://github.com/JoannaBy/RussianNovels
  annotation: >-
    Московский зоолог Персиков замечает под микроскопом красный луч, в котором всё живое растёт и плодится с бешеной скоростью. Открытие ещё надо проверять, но по стране прошёл куриный мор, и начальству некогда. Аппараты передают в совхоз человеку по фамилии Рокк: в зоологии он не смыслит, зато у него есть бумага из Кремля. Из-за границы приходят ящики с крупными яйцами, и в округе почему-то замолкают птицы. Сатира, которая на глазах превращается в фильм-катастрофу.
  retellings:
    temptation: >-
      Директору совхоза так хочется за месяц вернуть стране кур, что его не останавливают ни протесты учёного, ни собственное невежество.
  hooks:
    science: >-
      Профессор открыл луч жизни, начальство решило срочно растить под ним кур. Вот только яйца из-за границы пришли какие-то слишком крупные.

- id: bulgakov-sobache-serdtse
  title: "Собачье сердце"
  author: Михаил Булгаков
  year: 1968
  original_language: ru
  genre: science_fiction
  age: [13, 17]
  best_age: 15
  length: short
  main_themes: [science, comic_trouble]
  tags: [thinker, joker, family_home, past_era, future_science, last_century, funny, thoughtful, ends_well, moderate, man_lead, creature_lead, no_romance, sure_hit, classic, school_curriculum, note_animal_cruelty, note_animal_death, note_alcohol, note_violence, note_sexual_violence, note_death, note_suicide_mention, satire, dogs, medicine, soviet_life]
  public_domain: true
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Бездомный пёс Шарик идёт за куском колбасы и попадает на операционный стол, а через несколько недель уже курит, ругается и требует документы. Профессор Преображенский искал способ омоложения и нечаянно сделал человека. Теперь в его образцовой московской квартире живёт Полиграф Полиграфович Шариков: бренчит на балалайке, устраивает потоп, гоняясь за котом, и быстро усваивает от домкома, что ему все должны. Очень смешная повесть 1925 года, которую в СССР не печатали шестьдесят лет.
  retellings:
    big_questions: >-
      Ходить на двух ногах, говорить и иметь документы — это уже значит быть человеком или нужно что-то ещё?
  hooks:
    science: >-
      Был милейший пёс, а после операции получился человек, который хамит, требует прописку и пишет доносы. Что именно пошло не так?
    comic_trouble: >-
      Двое светил медицины не могут справиться с одним жильцом: он погнался за котом, заперся в ванной и свернул кран.

- id: bulgakov-zapiski-yunogo-vracha
  title: "Записки юного врача"
  author: Михаил Булгаков
  year: 1926
  original_language: ru
  genre: realism
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [real_work, fear_courage]
  tags: [thinker, protector, big_passion, new_school_moving, past_era, real_world, last_century, gripping, funny, inspiring, ends_well, moderate, man_lead, no_romance, sure_hit, classic, short_stories, note_death, note_child_death, note_illness, note_violence, note_suicide_mention, medicine, village]
  public_domain: true
  confirmed_by: https://github.com/JoannaBy/RussianNovels
  annotation: >-
    Ему двадцать три года, он только что получил диплом — и он единственный врач в больнице за сорок вёрст от города. Осень 1917-го, сельская глушь, керосиновые лампы, вьюга. Доктор старается говорить солидно и втайне боится, что привезут что-нибудь сложное. Привозят, конечно, всё: девушку, попавшую в мялку для льна, задыхающегося ребёнка, роженицу. Иногда он успевает сбегать домой и полистать учебник. Страшные и смешные рассказы выросли из врачебной практики самого Булгакова.
  retellings:
    fear_courage: >-
      Внутри у доктора всё кричит от ужаса, а чей-то чужой спокойный голос уже велит готовить инструменты. Голос, как ни странно, его собственный.
    vocation: >-
      Отличный диплом не избавляет от чувства, что ты самозванец. Врачом герой становится от больного к больному, а стоит ему загордиться, как новый случай заставляет снова учиться.
  hooks:
    real_work: >-
      Ночь, вьюга, ближайший коллега за сорок вёрст. Привезли задыхающуюся девочку, а эту операцию ты знаешь только по картинке в учебнике.

- id: bulychev-poselok
  title: "Посёлок"
  other_titles: ["Перевал"]
  author: Кир Булычёв
  year: 1988
  original_language: ru
  genre: science_fiction
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [space, survival]
  tags: [thinker, adventurer, journey, animals_nature, future_science, set_in_future, gripping, thoughtful, inspiring, ends_well, moderate, boy_lead, some_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_animal_death, note_hunger, note_illness, mountains, wilderness, monsters]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Много лет назад звездолёт разбился на чужой планете, и дети уцелевших знают о Земле только по рассказам. Горстка людей живёт в хижинах посреди хищного леса и понемногу забывает, кем была. Олег, охотник Дик и Марьяна идут через снежный перевал к погибшему кораблю, хотя прежние походы туда кончались неудачей. Там остались припасы, инструменты и последняя надежда дать о себе знать, а лето в горах очень короткое.
  retellings:
    early_responsibility: >-
      Силы старших на исходе, и будущее посёлка несут подростки. Дойти можно, только если умник и охотник перестанут выяснять, кто нужнее.
  hooks:
    space: >-
      Что останется от покорителей космоса через шестнадцать лет на чужой планете? Арбалеты, хижины и школа, где зачем-то учат физику.
    survival: >-
      В здешнем лесу почти всё живое норовит тебя съесть. Трое подростков, не знающих Земли, идут через ледяной перевал к мёртвому звездолёту.

- id: bulychev-puteshestvie-alisy
  title: "Путешествие Алисы"
  other_titles: ["Тайна третьей планеты", "Алиса и три капитана"]
  author: Кир Булычёв
  year: 1974
  original_language: ru
  series: "Приключения Алисы"
  genre: science_fiction
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [space]
  tags: [adventurer, thinker, journey, investigation, future_science, set_in_future, funny, gripping, warm, ends_well, easy, girl_lead, no_romance, sure_hit, classic, note_abduction, aliens, pirates, vets_zoos, father]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Корабль «Пегас» летит за редкими зверями для московского зоопарка, а попадает в самую запутанную историю Галактики. На борту профессор Селезнёв, его дочь Алиса и мрачный механик Зелёный, заранее уверенный, что добром это не кончится. Бродячие кустики, летающая корова и птица говорун — только начало: кому-то очень не нравится, что экспедиция расспрашивает о знаменитых капитанах.
  hooks:
    space: >-
      Кусты идут на штурм каюты, корова летает, а на одной планете живность меняется вместе с погодой. И это Алиса ещё не встретила пиратов.
    unsolved_mystery: >-
      Кто истребляет говорунов по всей Галактике? Видимо, последняя птица запомнила что-то лишнее.

- id: bulychev-sto-let-tomu-vpered
  title: "Сто лет тому вперёд"
  other_titles: ["Гостья из будущего"]
  author: Кир Булычёв
  year: 1978
  original_language: ru
  genre: science_fiction
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [time_travel]
  tags: [adventurer, joker, school_life, among_friends, future_science, last_century, set_in_future, gripping, funny, ends_well, easy, boy_lead, girl_lead, no_romance, sure_hit, note_abduction, note_violence, pirates, aliens, soviet_life, team_of_friends]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Шестиклассник Коля находит в квартире соседа машину времени и отправляется погулять по Москве конца XXI века. Прогулка выходит отличной, пока он не перехватывает у космических пиратов миелофон — прибор для чтения мыслей — и не удирает с ним домой. Следом в обычную московскую школу являются Алиса Селезнёва и оба пирата. Алиса знает о мальчике почти только имя, а Коль в классе трое.
  hooks:
    time_travel: >-
      Коля заглянул в будущее всего на денёк, а вернулся с чужим прибором в руках и двумя космическими пиратами на хвосте.
    thriller: >-
      Пираты могут принять облик любого человека, даже твоей учительницы. И они уже знают номер школы.

- id: butstsati-zagadka-starogo-lesa
  title: "Загадка Старого Леса"
  other_titles: ["Тайна Старого Леса"]
  author: Дино Буццати
  year: 1935
  original_language: it
  genre: fairy_tale
  age: [12, 17]
  best_age: 14
  length: short
  main_themes: [guilt_conscience]
  tags: [quiet_observer, animals_nature, magic_nearby, last_century, thoughtful, moving, ends_bittersweet, moderate, man_lead, boy_lead, no_romance, niche, classic, note_death, note_animal_death, note_bullying, note_illness, note_domestic_abuse, magical_realism, ecology, wilderness]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Свирепый ветер Маттео двадцать лет просидел взаперти в пещере и готов служить тому, кто его выпустит. Выпускает его отставной полковник Проколо, и со временем для ветра находится страшное поручение: избавить хозяина от племянника. Сирота Бенвенуто виноват лишь в том, что ему завещана большая часть лесных угодий. Но в Старом Лесу ничего не сделаешь без свидетелей: в елях здесь обитают духи, а птицы умеют говорить и вершить суд.
  retellings:
    guilt_conscience: >-
      От людей полковник свой замысел скрыл, но лес всё видел, и от Проколо уходит даже собственная тень. Может ли такой человек заслужить её обратно?
    temptation: >-
      Получив часть леса, Проколо уже не может спокойно думать об остальном. Чем больше он хочет иметь, тем более одиноким становится.
    growing_up: >-
      Голоса ветров и деревьев слышны, пока ты ребёнок. Однажды мальчик придёт в тот же лес, а тот будет просто шуметь.
