- id: sabatini-odisseya-kapitana-blada
  title: "Одиссея капитана Блада"
  author: Рафаэль Сабатини
  year: 1922
  original_language: en
  series: "Капитан Блад"
  genre: adventure
  age: [12, 17]
  best_age: 13
  length: long
  main_themes: [swashbuckling]
  tags: [adventurer, thinker, past_era, journey, real_world, long_ago, gripping, inspiring, ends_well, moderate, man_lead, some_romance, sure_hit, classic, note_persecution, note_violence, note_death, note_war, note_abduction, note_alcohol, note_sexual_violence, pirates, sea]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    Доктор Питер Блад перевязал раненого мятежника — и за это продан в рабство на остров Барбадос. Когда на город нападают испанцы, он с горсткой каторжников уводит у них корабль и вскоре становится самым знаменитым пиратом Карибского моря. Блад обводит вокруг пальца адмиралов и выходит из ловушек, из которых нет выхода. Труднее другое: остаться человеком чести в глазах Арабеллы, племянницы его бывшего хозяина и злейшего врага.
  retellings:
    injustice_repression: >-
      Неправый суд отнимает у Блада имя, дом и свободу, и у него есть все поводы озвереть. Он оставляет за собой то, чего приговор не касается: решать, каким быть.
  hooks:
    swashbuckling: >-
      Выход из бухты заперт эскадрой и фортом, испанский адмирал уже празднует победу. Капитан Блад поправляет кружевные манжеты: у него есть идея.
    first_love: >-
      Самый дерзкий пират Карибского моря называет корабль именем девушки, с которой никак не решится объясниться.

- id: sabitova-gde-net-zimy
  title: "Где нет зимы"
  author: Дина Сабитова
  year: 2011
  original_language: ru
  genre: realism
  age: [11, 15]
  best_age: 13
  length: medium
  main_themes: [orphan_adoption, grief]
  tags: [protector, on_their_own, family_home, real_world, magic_nearby, set_today, moving, warm, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, note_loved_one_death, note_neglect, note_mental_illness, parent_loss, grandparent_loss, foster_family, orphanage]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Тряпичная кукла Лялька всё видит и всё понимает, только вот обед детям приготовить не может. Это теперь забота тринадцатилетнего Паши: бабушки больше нет, мама не вернулась домой, и для младшей сестры Гуль он остался за всех взрослых сразу. Долго скрывать такое не получится, впереди опека и приют. Паша готов вытерпеть многое, лишь бы их с Гуль не разлучили. А старый дом ждёт своих детей обратно, и часть этой истории рассказывает сама Лялька.
  retellings:
    orphan_adoption: >-
      Маму никто не заменит, и новый взрослый сам не уверен, что справится. Семья для Паши с сестрой начинается с чьего-то решения забрать обоих.
    grief: >-
      Паша держится, его сестрёнка замирает, и ни одного нельзя поторопить. Помогает то, что помнит родные руки: старый дом и сшитая бабушкой кукла.
    early_responsibility: >-
      Паша делает для сестры всё, что может человек в тринадцать лет, и этого всё равно мало. Его вины тут нет: такую ношу должен подхватить взрослый.
    siblings: >-
      Паша вытерпит и приют, и чужих тёток из опеки. Одного он не допустит: чтобы их с сестрой увезли в разные стороны.

- id: sabitova-tri-tvoikh-imeni
  title: "Три твоих имени"
  author: Дина Сабитова
  year: 2012
  original_language: ru
  genre: realism
  age: [12, 16]
  best_age: 13
  length: medium
  main_themes: [orphan_adoption, unsafe_home]
  tags: [quiet_observer, new_school_moving, family_home, real_world, set_today, moving, thoughtful, ends_bittersweet, easy, girl_lead, no_romance, sure_hit, note_alcohol, note_neglect, note_loved_one_death, note_hunger, note_child_death, orphanage, foster_family, drinking_parent, village]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Ритка, Марго, Гошка — это одна и та же девочка, просто в каждой новой жизни её зовут по-новому. Сначала была деревенская изба, пьющие родители и младшая сестрёнка, за которой нужен глаз да глаз. Потом — приёмная семья, где так хочется всем понравиться, и детский дом, где надёжнее ни на что не рассчитывать. Она растёт, шансов, что её заберут, всё меньше, а поверить взрослым ещё раз всё труднее.
  retellings:
    orphan_adoption: >-
      Ритка, Марго, Гошка: взрослые меняли ей имена и не справлялись, а девочка всё это время была одна и та же — и с самого начала заслуживала дома.
    unsafe_home: >-
      Родители пьют, а стыдно почему-то Ритке. Стыд этот чужой, взрослый; её собственное — только забота о младшей сестрёнке.
    poverty: >-
      В избе бывает нечего есть, и вся деревня об этом знает. Ритка всё равно умеет радоваться малому — и вправе хотеть большего.

- id: sabo-den-rozhdeniya
  title: "День рождения"
  author: Магда Сабо
  year: 1962
  original_language: hu
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [growing_up]
  tags: [dreamer, family_home, school_life, real_world, last_century, warm, thoughtful, ends_well, moderate, girl_lead, some_romance, dated, note_illness, unrequited_love, mother, girls_friendship, winter_holidays]
  confirmed_by: http://readly.ru/book/121271/
  annotation: >-
    Чтобы инженер Рудольф наконец увидел в ней взрослую девушку, Бори не хватает только нового платья — так, по крайней мере, кажется ей самой. Будапештская школьница выдумывает поводы заглянуть к симпатичному жильцу и с каждой новостью мчится наверх, к старшей подруге Сильвии. Дома её любят и от всего берегут, так что о немытой лестнице и неубранном снеге думают другие. Но под Рождество мама попадает в больницу, и выясняется, что взрослеют совсем не в день рождения.
  retellings:
    growing_up: >-
      Бори уверена, что взрослой её сделает новое платье. А случается это зимним утром, когда она сама берётся за мамину работу.
    first_love: >-
      Бори сочинила целый роман с человеком, для которого она просто соседская девочка. Расставаться с выдумкой больно, зато после этого видишь живых людей.
    betrayal: >-
      Старшая подруга всегда говорила то, что приятно слышать, и ей это было выгодно. В трудный день помогать Бори приходят совсем другие.

- id: safon-marina
  title: "Марина"
  author: Карлос Руис Сафон
  year: 1999
  original_language: es
  genre: horror
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [real_scare, unsolved_mystery]
  tags: [dreamer, adventurer, investigation, uncanny_world, last_century, scary, moving, gripping, dark, ends_tragically, moderate, boy_lead, much_romance, sure_hit, note_frightening, note_death, note_violence, note_illness, note_loved_one_death, note_child_death, note_suicide_mention, note_alcohol, note_suicide, monsters, boarding_school, friend_loss]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В заброшенной барселонской оранжерее висят куклы в человеческий рост, и они, кажется, шевелятся. Оскар и Марина забрели сюда, проследив за незнакомкой с кладбища, и теперь знак чёрной бабочки не даёт им покоя. След тянется на десятки лет назад, к человеку, задумавшему победить смерть. И всё же мальчик из интерната счастлив как никогда: его ждут в ветхом особняке, где Марина живёт с отцом-художником. Что своя тайна есть и у неё, он не замечает.
  retellings:
    first_love: >-
      С Мариной у Оскара впервые появляется дом, куда хочется бежать после уроков. Любить, узнаёт он, значит оставаться рядом и тогда, когда приключение кончилось.
  hooks:
    real_scare: >-
      Под потолком оранжереи висят куклы в человеческий рост. Пахнет гнилью. И одна из них только что опустилась пониже.
    unsolved_mystery: >-
      Дама в чёрном приходит к могиле, на которой нет имени — только бабочка. Оскар и Марина напрасно пошли за ней следом.

- id: safon-vladyka-tumana
  title: "Владыка Тумана"
  author: Карлос Руис Сафон
  year: 1993
  original_language: es
  genre: horror
  age: [12, 16]
  best_age: 13
  length: medium
  main_themes: [real_scare]
  tags: [thinker, protector, new_school_moving, investigation, summer_holidays, uncanny_world, last_century, scary, gripping, twist, ends_tragically, moderate, boy_lead, some_romance, sure_hit, note_frightening, note_death, note_child_death, note_loved_one_death, note_illness, sea, small_town, monsters, friend_loss]
  confirmed_by: https://beta.livelib.ru/review/160914-vladyka-tumana-karlos-ruis-safon
  annotation: >-
    За новым домом Макса есть заросший сад со статуями циркачей, и каменный клоун там, кажется, только что стоял в другой позе. Семья часовщика уехала от войны в тихий приморский городок и поселилась там, где когда-то жил утонувший мальчик. Макс, его сестра Алисия и Роланд, внук смотрителя маяка, надеются на беззаботное лето. Но затонувший корабль и старые киноплёнки выводят их на того, кто исполняет любые желания и никогда не забывает прийти за платой.
  retellings:
    family_secret: >-
      Старый смотритель годами рассказывал половину правды, надеясь так уберечь близких. Но к опасности, о которой молчат, невозможно приготовиться.
  hooks:
    real_scare: >-
      Вчера каменный клоун в саду стоял иначе. Сегодня он протягивает Максу руку.
    temptation: >-
      Он исполнит любое желание и не возьмёт денег. За платой он придёт позже, даже если ждать придётся много лет.

- id: sagg-devushka-online
  title: "Девушка Online"
  other_titles: ["Девушка онлайн"]
  author: Зои Сагг
  year: 2014
  original_language: en
  series: "Девушка Online"
  genre: romance
  age: [12, 16]
  best_age: 14
  length: medium
  main_themes: [online_life, first_love]
  tags: [quiet_observer, dreamer, journey, school_life, real_world, set_today, warm, funny, ends_well, easy, girl_lead, much_romance, sure_hit, note_bullying, note_mental_illness, note_loved_one_death, panic, fame, public_shame, romantic_comedy, winter_holidays, friends_drifting]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В интернете Пенни не боится быть собой — до тех пор, пока там не знают её имени. В блоге школьница из Брайтона может признаться даже в панических атаках, и ей отвечают с сочувствием. Но та же сеть с хохотом пересылает ролик, где она падает на школьной сцене. Поэтому о Ное, парне с гитарой, встреченном в предрождественском Нью-Йорке, ей стоило бы помалкивать. Но трудно удержаться, когда счастлива и привыкла делиться с читателями.
  retellings:
    online_life: >-
      Сотни злых комментариев пишут люди, которые Пенни в глаза не видели. Дышать становится легче, когда она закрывает ноутбук и всё рассказывает своим.
    anxiety: >-
      Паника накрывает Пенни без предупреждения. Она решается написать об этом — и узнаёт, у скольких людей точно так же перехватывает горло.
    betrayal: >-
      Давность дружбы не даёт права тебя унижать. Пенни учится говорить это вслух и отпускать подругу, которая давно перестала ею быть.
  hooks:
    first_love: >-
      Нью-Йорк под Рождество, парень с гитарой, при котором не стыдно быть неуклюжей, — и одна мелочь, о которой он умолчал.

- id: saltykov-shchedrin-premudryy-piskar
  title: "Премудрый пискарь"
  other_titles: ["Премудрый пескарь"]
  author: Михаил Салтыков-Щедрин
  year: 1883
  original_language: ru
  genre: fairy_tale
  age: [12, 17]
  best_age: 15
  length: short
  main_themes: [fear_courage]
  tags: [quiet_observer, animals_nature, magic_world, timeless, thoughtful, ends_tragically, demanding, creature_lead, no_romance, dated, classic, school_curriculum, note_animal_death, satire]
  public_domain: true
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Один умный пискарь придумал, как не попасться ни щуке, ни раку, ни рыбаку: надо жить так, чтобы никто тебя не заметил. Он выдалбливает нору, куда не поместится второй, кормится в полдень, когда все сыты, а остальное время дрожит. Ни семьи, ни друзей, ни лишнего слова. План работает безупречно, и проходит больше ста лет. Тут пискарю приходит в голову подвести итоги. Едкая сказка для взрослых длиной в несколько страниц.
  retellings:
    fear_courage: >-
      Опасности в реке настоящие, но пискарь отдал страху всё, что собирался уберечь. Осторожность хороша, пока после неё остаётся на что потратить жизнь.
    loneliness: >-
      В норе на одного никто не обидит, но и в гости никто не заглянет. Чтобы о тебе помнили, надо хоть раз кого-нибудь приютить или утешить.

- id: sanderson-lokon-s-izumrudnogo-morya
  title: "Локон с Изумрудного моря"
  author: Брендон Сандерсон
  year: 2023
  original_language: en
  genre: fantasy
  age: [12, 17]
  best_age: 15
  length: long
  main_themes: [quest]
  tags: [quiet_observer, thinker, journey, magic_world, timeless, warm, funny, twist, inspiring, ends_well, moderate, girl_lead, some_romance, sure_hit, note_death, note_abduction, note_violence, pirates, sea, dragons, team_of_friends, ordinary_hero]
  confirmed_by: https://github.com/WebEzhik/Chitai-gorod-pars
  annotation: >-
    На пиратском корабле появляется новенькая — вежливая мойщица окон, которая больше всего боится кого-нибудь затруднить. Плавать тут страшно и без пиратов: за бортом вместо воды споры, и стоит им намокнуть, как они выстреливают лианами или шипами. Советоваться Локон приходится с говорящей крысой, а капитан строит на её счёт недобрые планы. Но повернуть домой нельзя: друг девушки, Чарли, в плену у Колдуньи, и больше за ним не придёт никто.
  retellings:
    fear_courage: >-
      Спор Локон боится с детства, и правильно делает. Но то, что начинаешь осторожно изучать, понемногу превращается из кошмара в инструмент.
    self_acceptance: >-
      Девушка, которая больше всего боялась кого-нибудь обременить, учится просить о помощи. В пути она меняется, и новую себя ей тоже предстоит принять.
  hooks:
    quest: >-
      Море из спор, которые взрываются от капли воды, пиратский корабль и говорящая крыса. Спасать любимого плывёт девушка, которая коллекционирует чашки.

- id: sanderson-stalnoe-serdtse
  title: "Стальное Сердце"
  author: Брендон Сандерсон
  year: 2013
  original_language: en
  series: "Мстители"
  genre: science_fiction
  age: [13, 17]
  best_age: 14
  length: long
  main_themes: [great_evil, against_the_system]
  tags: [thinker, adventurer, hard_times, future_science, set_in_future, gripping, twist, ends_well, easy, boy_lead, some_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_violence, superheroes, ordinary_hero, team_of_friends]
  confirmed_by: https://beta.livelib.ru/review/1060730-stalnoe-serdtse-brendon-sanderson
  annotation: >-
    У каждого сверхчеловека есть тайное слабое место, и Дэвид уже десять лет заносит догадки о них в тетради. Спасать мир эти существа не собираются: они поделили Америку и убивают по прихоти. Тот, что правит стальным, вечно тёмным Чикаго, на глазах у Дэвида убил его отца — и в тот же день был ранен, хотя считается неуязвимым. С этим воспоминанием и безумным планом парень напрашивается к подпольщикам. Не хватает мелочи: понять, почему тот выстрел сработал.
  hooks:
    great_evil: >-
      Люди со сверхспособностями появились, а героев среди них не оказалось. Самого сильного не берёт ничто, но Дэвид видел, как у него шла кровь.
    intrigue: >-
      Как выманить на бой неуязвимого тирана? Выдумать ему соперника и заставить поверить, что тот уже в городе.
    against_the_system: >-
      Город превращён в сталь, солнце не встаёт, и все терпят: зато есть свет и еда. Все, кроме горстки подпольщиков.

- id: sanin-semdesyat-dva-gradusa
  title: "Семьдесят два градуса ниже нуля"
  other_titles: ["72 градуса ниже нуля"]
  author: Владимир Санин
  year: 1975
  original_language: ru
  genre: adventure
  age: [13, 17]
  best_age: 16
  length: medium
  main_themes: [survival, real_work]
  tags: [protector, journey, big_passion, real_world, last_century, gripping, inspiring, ends_well, moderate, man_lead, some_romance, niche, note_illness, note_alcohol, note_war, note_death, polar, team_of_friends]
  confirmed_by: https://github.com/valeri2393/smart_book_search
  annotation: >-
    Десять полярников ведут тягачи через Антарктиду и обнаруживают, что топливо на морозе превратилось в кисель. К таким холодам его не подготовили, а до станции Мирный полторы тысячи километров, и самолёты уже не прилетят. Начальник похода Гаврилов, которого все зовут батей, еле держится на ногах. Глава за главой мы узнаём этих людей: что привело их сюда и ради кого они обязаны дойти.
  retellings:
    guilt_conscience: >-
      Виновник беды никому не желал зла, он просто не довёл дело до конца и промолчал. Небольшая халтура в тепле становится чужой смертельной опасностью.
    real_work: >-
      Геройство у полярных водителей выглядит скучно: отогреть топливо, сменить деталь на лютом морозе, проехать ещё немного.
  hooks:
    survival: >-
      Минус семьдесят два. Солярка загустела в кисель. До жилья полторы тысячи километров, и никто не прилетит.

- id: saroyan-chelovecheskaya-komediya
  title: "Человеческая комедия"
  author: Уильям Сароян
  year: 1943
  original_language: en
  genre: realism
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [early_responsibility, family_warmth]
  tags: [protector, hard_times, family_home, real_world, last_century, warm, moving, thoughtful, ends_bittersweet, moderate, boy_lead, no_romance, niche, classic, note_loved_one_death, note_death, note_alcohol, note_war, note_discrimination, note_suicide_mention, second_world_war, sibling_loss, mother]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Женщина не умеет читать по-английски, и четырнадцатилетнему рассыльному приходится самому сказать ей, что в телеграмме: её сын убит на войне. Бросить такую работу Гомер не может: отца нет, старший брат в армии, семье нужны деньги. Днём он бегает с барьерами и спорит с учительницей, а вечером снова садится на велосипед. Вокруг живёт калифорнийский городок Итака, где маленький Улисс машет поездам, а люди умеют быть добрыми к незнакомым.
  retellings:
    early_responsibility: >-
      Днём он школьник, вечером кормилец семьи с чужими похоронками в сумке. Хорошо, что мама не ложится, пока он не вернётся: при ней можно побыть мальчиком.
    grief: >-
      Мальчик не знает, на кого злиться и куда идти со своей болью. Старший друг просто ходит рядом, пока не появятся силы повернуть к дому.
    war: >-
      В этом городке не слышно выстрелов. Войну сюда привозит мальчик на велосипеде, по одной телеграмме за раз.
    family_warmth: >-
      Отца нет, старший брат в армии, но как бы поздно Гомер ни вернулся со своих телеграмм, дома его дождутся и выслушают.

- id: sashar-ya-ne-veryu-v-monstrov
  title: "Я не верю в монстров"
  author: Луис Сашар
  year: 1987
  original_language: en
  genre: realism
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [loneliness, self_acceptance]
  tags: [outsider, rebel, school_life, real_world, last_century, funny, warm, moving, ends_well, easy, boy_lead, no_romance, sure_hit, note_bullying, learning_difficulty, lies, anger]
  confirmed_by: library-lists
  annotation: >-
    Дома Брэдли ждут верные друзья, которые им восхищаются, — жаль только, что все они игрушечные зверюшки. С людьми он знакомится иначе: новенькому Джеффу, например, обещает плюнуть в него, если тот не даст доллар. Сидит Брэдли на последней парте, и в классе от него уже ничего не ждут. И только в кабинете психолога Карлы его небылицы выслушивают с интересом. После этих разговоров он задумывается о неслыханном: не сделать ли домашнее задание.
  retellings:
    loneliness: >-
      Брэдли ненавидит всех заранее — так меньше обидно. Дружить он учится с нуля, и приглашение на день рождения пугает его сильнее любой драки.
    self_acceptance: >-
      Если тебя долго зовут монстром, начинаешь рычать. А школьный психолог почему-то рада Брэдли, и это сбивает его с толку.
    friendship: >-
      Дай доллар, а то плюну, — не лучшее начало дружбы. Но у Брэдли будет и вторая попытка, и третья.

- id: sashar-yamy
  title: "Ямы"
  author: Луис Сашар
  year: 1998
  original_language: en
  genre: adventure
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [unsolved_mystery, friendship]
  tags: [outsider, protector, on_their_own, investigation, real_world, magic_nearby, set_today, long_ago, gripping, twist, funny, ends_well, easy, boy_lead, no_romance, sure_hit, note_death, note_violence, note_discrimination, note_bullying, note_animal_death, note_neglect, note_hunger, note_abduction, note_suicide_mention, note_sexual_violence, treasure, ordinary_hero, weight]
  confirmed_by: https://pkdb.net/time-read/item/431-vo-vsem-vinovat-podlyj-prapradedushka-svinokrad.html
  annotation: >-
    Упавшие с неба кроссовки, знаменитая разбойница, невезучий прапрадед и обыкновенный лук — всё это части одной загадки. В самой её середине стоит с лопатой Стэнли, осуждённый за кражу, которой не совершал. Под техасским солнцем, среди ядовитых ящериц, он вместе с другими мальчишками из исправительного лагеря роет дно высохшего озера: каждому по яме в день. Воды в обрез, бежать некуда, а о любой необычной находке велено докладывать начальству.
  retellings:
    friendship: >-
      Мальчика, которого весь лагерь считает пустым местом, Стэнли учит читать. Начинается со сделки, а доходит до того, что друга несёшь в гору на себе.
  hooks:
    unsolved_mystery: >-
      Полтора метра вглубь, полтора в ширину, каждый день, якобы для закалки характера. Стэнли быстро догадывается: тут что-то ищут.
    survival: >-
      Забора вокруг лагеря нет: зачем, если другой воды не найти на сотню миль? И всё-таки двое уходят в пустыню.

- id: satkliff-oryol-devyatogo-legiona
  title: "Орёл Девятого легиона"
  author: Розмэри Сатклифф
  year: 1954
  original_language: en
  genre: historical
  age: [12, 16]
  best_age: 13
  length: medium
  main_themes: [unsolved_mystery, friendship]
  tags: [adventurer, protector, past_era, journey, real_world, long_ago, inspiring, thoughtful, ends_well, moderate, boy_lead, some_romance, niche, classic, note_death, note_war, note_violence, note_illness, note_persecution, note_loved_one_death, note_animal_death, note_suicide_mention, greek_myths, father]
  confirmed_by: http://bibliogid.ru/krug-chteniya/istoricheskie-romany-i-povesti/929-satklif-r-orel-devyatogo-legiona
  annotation: >-
    По диким землям Северной Британии ездит хромой глазной лекарь со спутником и между делом расспрашивает о старых временах. На самом деле он бывший римский центурион Марк, а его товарищ Эска — бритт, спасённый им на арене и имеющий все причины ненавидеть Рим. Они ищут орла, знамя пропавшего легиона, в котором служил отец Марка. По слухам, орёл стоит в святилище одного из племён, и добром его не отдадут.
  retellings:
    friendship: >-
      Перед походом римлянин даёт своему рабу вольную: в такую дорогу можно позвать только того, кто вправе отказаться.
    illness_disability: >-
      Рана перечеркнула единственное будущее, о каком мечтал молодой центурион. Хромота останется, а жизнь найдётся другая, и не хуже.
  hooks:
    unsolved_mystery: >-
      Целый легион ушёл в северный туман и не вернулся. Сын одного из командиров идёт по его следам, прикинувшись глазным лекарем.
    voyage: >-
      За римской стеной кончаются дороги и законы. Дальше вереск, болота и племена, от которых ещё придётся уносить ноги.

- id: saymak-peresadochnaya-stantsiya
  title: "Пересадочная станция"
  author: Клиффорд Саймак
  year: 1963
  original_language: en
  genre: science_fiction
  age: [13, 17]
  best_age: 16
  length: medium
  main_themes: [space, big_questions]
  tags: [quiet_observer, protector, future_science, last_century, thoughtful, warm, ends_bittersweet, moderate, man_lead, some_romance, niche, classic, note_domestic_abuse, note_corporal_punishment, note_death, note_war, note_discrimination, aliens, blind_deaf]
  confirmed_by: https://fantlab.ru/work6909
  annotation: >-
    Фермер из Висконсина угощает кофе инопланетянина, и для обоих это обычный рабочий день. В доме Инека Уоллиса делают пересадку путешественники со всей Галактики, а сам смотритель, ветеран Гражданской войны, за сотню лет почти не постарел. Теперь им заинтересовалась разведка. Вдобавок Земля катится к новой войне, а Инек нарушает правила, укрыв на станции глухонемую соседскую девушку. Похоже, ему придётся выбирать между звёздами и собственной планетой.
  retellings:
    loneliness: >-
      Смотритель чужой и соседям, и звёздным гостям. Держат его простые вещи: кофе с другом-инопланетянином и ежедневная прогулка к почтовому ящику.
    big_questions: >-
      Человечество можно спасти от войны, если отнять у него знания. Вправе ли один человек согласиться на это за всех?
  hooks:
    space: >-
      Снаружи старая ферма, внутри галактический вокзал. Смотрителю за сто двадцать, выглядит он на тридцать, и разведка это наконец заметила.

- id: saymak-zapovednik-goblinov
  title: "Заповедник гоблинов"
  author: Клиффорд Саймак
  year: 1968
  original_language: en
  genre: science_fiction
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [unsolved_mystery]
  tags: [thinker, investigation, among_friends, future_science, magic_nearby, set_in_future, funny, warm, twist, ends_well, moderate, man_lead, no_romance, niche, classic, note_alcohol, note_death, aliens, fae, ghosts, dragons]
  confirmed_by: https://ruslania.com/en/books/1665867-zapovednik-goblinov
  annotation: >-
    Профессор Максвелл возвращается из космической командировки и узнаёт, что уже вернулся раньше, погиб и похоронен. Должность занята, в квартире живёт девушка с саблезубым тигром. А ведь он привёз предложение Хрустальной планеты: знания древнее нашей Вселенной в обмен на загадочный Артефакт, который вот-вот купят жутковатые колёсники. Хорошо, что остались старые друзья — образованный неандерталец, дух, забывший, чей он, и гоблины из заповедника.
  hooks:
    unsolved_mystery: >-
      Кто же лежит в могиле профессора, если профессор жив? Разбираться будут он сам, неандерталец, привидение и саблезубый тигр.
    space: >-
      Планета старше нашей Вселенной готова отдать свою библиотеку. Второй покупатель — пришельцы на колёсах, и они торопятся.
    myths: >-
      Гоблины варят октябрьский эль, тролли вредничают под мостом, и все они помнят такое, до чего наука ещё не дошла.

- id: sazerlend-prorochestvo-o-drakonyatah
  title: "Пророчество о драконятах"
  author: Туи Сазерленд
  year: 2012
  original_language: en
  series: "Драконья сага"
  standalone: false
  genre: fantasy
  age: [11, 14]
  best_age: 11
  length: medium
  main_themes: [magic_creatures]
  tags: [protector, among_friends, hard_times, magic_world, timeless, gripping, ends_bittersweet, easy, creature_lead, no_romance, teen_favourite, note_violence, note_death, note_child_death, note_animal_death, note_abduction, note_neglect, note_corporal_punishment, note_war, dragons, team_of_friends, epic_fantasy]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Пятерых драконят с рождения прячут в пещере: по пророчеству именно они остановят войну, только их самих никто не спросил. Добродушному земляному дракончику Глину воспитатели твердят, что в нём сидит чудовище и пора бы его разбудить. А он любит поесть и совсем не хочет драться. Когда одной из пятерых грозит гибель, друзья решаются на побег — и попадают к королеве, чьё любимое развлечение — смертельные бои на арене.
  retellings:
    self_acceptance: >-
      Глину всю жизнь рассказывали, каким чудовищем он вылупился. А он судит по своим поступкам — и версия взрослых не сходится.
  hooks:
    magic_creatures: >-
      Семь драконьих племён, у каждого своё оружие: огонь, лёд, яд. Люди тут вроде мелкой дичи, а главные герои — пятеро драконят в бегах.
    deadly_game: >-
      Пленников королевы держат на каменных столбах над ареной. Вниз спускают только драться насмерть.

- id: selindzher-nad-propastyu-vo-rzhi
  title: "Над пропастью во ржи"
  other_titles: ["Ловец во ржи", "Ловец на хлебном поле"]
  author: Джером Д. Сэлинджер
  year: 1951
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [loneliness, growing_up]
  tags: [rebel, outsider, on_their_own, real_world, last_century, thoughtful, moving, ends_bittersweet, moderate, boy_lead, some_romance, teen_favourite, classic, note_loved_one_death, note_child_death, note_suicide, note_suicide_mention, note_self_harm, note_alcohol, note_sexual_content, note_sexual_violence, note_mental_illness, note_profanity, note_bullying, sibling_loss, runaway, boarding_school]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Холдена Колфилда выгнали из очередной школы, родители ещё не знают, и у него есть несколько дней одному в предрождественском Нью-Йорке. Он сидит в барах, бродит по улицам в красной охотничьей шапке, звонит полузнакомым людям и спрашивает таксистов, куда деваются зимой утки из парка. Всё вокруг кажется ему сплошной липой. По-настоящему поговорить хочется разве что с братом Алли, которого больше нет, и с младшей сестрёнкой Фиби.
  retellings:
    loneliness: >-
      Холден заходит в телефонную будку и двадцать минут соображает, кому бы позвонить. Если с тобой такое бывало, вы поладите.
    growing_up: >-
      Взрослый мир — сплошная липа, а в детство уже не пускают. Холден застрял посередине и всё спрашивает, куда деваются утки, когда пруд замерзает.
    grief: >-
      За злостью Холдена на весь свет лежит бейсбольная рукавица брата, исписанная стихами. Горе, о котором не с кем говорить, выглядит как дурной характер, а нуждается в помощи.

- id: semyonova-valkiriya
  title: "Валькирия"
  other_titles: ["Валькирия. Тот, кого я всегда жду", "Тот, кого я всегда жду"]
  author: Мария Семёнова
  year: 1995
  original_language: ru
  genre: historical
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [vocation, first_love]
  tags: [rebel, outsider, past_era, new_school_moving, real_world, long_ago, inspiring, moving, ends_well, demanding, girl_lead, much_romance, niche, note_violence, note_death, note_loved_one_death, note_child_death, note_war, note_discrimination, note_sexual_violence, note_abduction, note_animal_death, warrior_girl, girls_rights, russian_history, slavic_folklore]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Зима охотится не хуже парней и не желает идти замуж за кого велят: она ждёт того единственного, кого ни разу не видела. Для лесного рода на севере Руси такая девка — обуза. Встреча с варягами не идёт у неё из головы, и в конце концов она решается на неслыханное: уходит из дома проситься в дружину. Суровый воевода Мстивой не рад девушке среди воинов и спрашивает с неё строже, чем с любого отрока. Зима рассказывает о себе сама, неспешно и напевно, как говорили в старину.
  retellings:
    vocation: >-
      Вся родня знает, как Зиме жить: замуж и к печи. Она уходит в дружину, где тяжело и больно, зато не надо каждый день ломать себя.
    first_love: >-
      Зима так ясно выдумала того, кого всегда ждёт, что может и не узнать его в живом человеке с трудным нравом и старой болью.
    prejudice: >-
      Зиме твердят, что меч не для девичьих рук. Место в дружине обходится ей дороже, чем парням, и это несправедливо, но чужую мерку она на себя так и не надевает.

- id: semyonova-volkodav
  title: "Волкодав"
  author: Мария Семёнова
  year: 1995
  original_language: ru
  series: "Волкодав"
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [quest]
  tags: [protector, outsider, journey, magic_world, timeless, gripping, inspiring, ends_bittersweet, moderate, man_lead, some_romance, sure_hit, note_violence, note_death, note_loved_one_death, note_child_death, note_sexual_violence, note_persecution, note_abduction, note_illness, note_animal_cruelty, slavic_folklore, epic_fantasy, combat_sports]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Последний из рода Серых Псов выжил на каторге ради мести и совсем не думал, что придётся жить после неё. Но из горящего замка врага он выводит девушку-рабыню и ослепшего мудреца, и теперь о них надо заботиться. С ручной летучей мышью на плече молчаливый воин по прозвищу Волкодав добирается до города Галирада и становится телохранителем юной кнесинки. Её ждёт долгий путь к жениху, и кто-то очень не хочет, чтобы она доехала.
  retellings:
    prejudice: >-
      В городе его считают лесным дикарём и ждут только грубой силы. А он учится читать и держит слово твёрже тех, кто глядит свысока.
  hooks:
    quest: >-
      Бывший каторжник с летучей мышью на плече везёт юную правительницу к жениху через земли, где её поджидают убийцы. Говорит он мало, промахивается ещё реже.

- id: sent-ekzyuperi-malenkiy-prints
  title: "Маленький принц"
  author: Антуан де Сент-Экзюпери
  year: 1943
  original_language: fr
  genre: fairy_tale
  age: [11, 17]
  best_age: 13
  length: short
  main_themes: [big_questions, friendship]
  tags: [dreamer, journey, magic_nearby, timeless, thoughtful, moving, warm, ends_bittersweet, easy, boy_lead, man_lead, some_romance, sure_hit, classic, school_curriculum, note_child_death, note_loved_one_death, note_suicide_mention, note_alcohol, philosophy, aviation]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Лётчика, застрявшего со сломанным самолётом посреди Сахары, будит на рассвете детский голос: кто-то просит нарисовать барашка. Гость прилетел с планеты величиной с дом, где остались три вулкана и капризная роза, с которой он поссорился. По пути он повидал короля, пьяницу, фонарщика и других странных взрослых, а на Земле встретил Лиса. Воды у лётчика осталось на неделю, а Маленького принца всё сильнее тревожит брошенный цветок.
  retellings:
    big_questions: >-
      Один считает звёзды, другой ими правит, третий ждёт аплодисментов. А что, если важнее всего на свете — съел барашек розу или не съел?
    friendship: >-
      Лис советует приходить в один и тот же час и каждый день садиться чуть ближе. Способа быстрее пока не придумали.
    loneliness: >-
      Королю нужен подданный, честолюбцу — поклонник, и каждый остаётся на своём астероиде один. А лётчик взялся нарисовать барашка, и ему наконец есть с кем поговорить.

- id: sent-ekzyuperi-planeta-lyudey
  title: "Планета людей"
  author: Антуан де Сент-Экзюпери
  year: 1939
  original_language: fr
  genre: memoir
  age: [14, 17]
  best_age: 17
  length: medium
  main_themes: [real_work, big_questions]
  tags: [dreamer, adventurer, big_passion, journey, real_world, last_century, thoughtful, inspiring, ends_bittersweet, demanding, man_lead, no_romance, niche, classic, true_story, note_death, note_persecution, note_war, note_hunger, note_suicide_mention, aviation, philosophy, mountains, global_south]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Самолёт врезается ночью в Ливийскую пустыню; двое лётчиков целы, но пить им почти нечего, и никто не знает, где искать. Это случилось с самим автором. Он вспоминает годы, когда почту возили над горами и песками на ненадёжных машинах: первый рейс, ночёвки в Сахаре, выкуп невольника, друга Гийоме, который после аварии пешком выбирался из зимних Анд. Из этих былей складывается разговор о том, ради чего человеку стоит жить.
  retellings:
    real_work: >-
      Ночь, ненадёжный мотор, мешки с чужими письмами за спиной: почтовый лётчик объясняет, почему не променял бы это ни на какую спокойную службу.
    big_questions: >-
      Почему в одном человеке просыпается Моцарт, а в другом засыпает навсегда? Об этом хорошо думается ночью посреди Сахары.
    survival: >-
      Лётчику в снегах Анд хочется одного — лечь и уснуть. Но жена и товарищи верят, что он идёт, и он идёт.
    vocation: >-
      Перед первым рейсом лётчик едет в автобусе с чиновниками, в которых давно уснули музыканты и астрономы. Своё дело — то, которое будит тебя и связывает с другими.

- id: sergienko-do-svidaniya-ovrag
  title: "До свидания, овраг"
  author: Константин Сергиенко
  year: 1979
  original_language: ru
  genre: fairy_tale
  age: [11, 14]
  best_age: 12
  length: short
  main_themes: [animal_heroes]
  tags: [outsider, dreamer, animals_nature, on_their_own, real_world, last_century, moving, thoughtful, ends_tragically, easy, creature_lead, no_romance, niche, note_animal_death, note_animal_cruelty, note_hunger, dogs, cats]
  confirmed_by: https://sergijenko.de/stati-i-retsenzii/30-mariya-poryadina-konstantin-sergienko-do-svidanya-ovrag
  annotation: >-
    Пса зовут Гордый, ошейника у него нет, и свою историю он рассказывает сам. Его дом — овраг на городской окраине, где верховодит Чёрный, не ждущий от людей ничего хорошего. Рядом живут грамотей Головастый, Бывшая Такса и другие ничьи собаки, у каждой своё прошлое. Гордый дорожит волей и всё-таки присматривается к прохожим: вдруг среди них его Человек. А город подступает всё ближе, и оврагу осталось недолго.
  retellings:
    animal_heroes: >-
      Один пёс читает старые газеты, другая бережёт бантик от прошлой жизни. Все они зовут себя вольными, и почти каждый втайне ждёт своего Человека.
    loneliness: >-
      Можно уверять всех, что тебе никто не нужен, и всё равно прислушиваться к шагам. Гордый сохраняет и достоинство, и надежду: одно другому не мешает.

- id: sergienko-kees-admiral-tyulpanov
  title: "Кеес Адмирал Тюльпанов"
  author: Константин Сергиенко
  year: 1975
  original_language: ru
  genre: adventure
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [swashbuckling]
  tags: [adventurer, joker, past_era, journey, hard_times, real_world, long_ago, gripping, moving, ends_bittersweet, moderate, boy_lead, no_romance, niche, note_war, note_death, note_loved_one_death, note_hunger, note_abduction, note_violence, team_of_friends, spies]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Адмиралу двенадцать лет, флота у него нет, а звание он придумал себе сам — в честь тюльпана. Зато дело Кеесу достаётся настоящее: вынести важную весть из родного Лейдена, который в 1574 году взяли в кольцо испанцы. В попутчиках у него бродячий артист Караколь с товарищами, а на голландских дорогах шпиона не отличить от доброго прохожего. Рассказывает Кеес сам, с прибаутками, хотя помнит, что дома кончается хлеб.
  retellings:
    war: >-
      Против огромной армии у маленькой страны есть плотины и упрямство. Кеес убеждается, что в общей обороне найдётся дело и мальчишке, и бродячему артисту.
  hooks:
    swashbuckling: >-
      Выбраться из осаждённого города, перехитрить испанских шпионов, добраться до морских гёзов — и всё это с бродячим цирком вместо эскадры.

- id: seton-tompson-malenkie-dikari
  title: "Маленькие дикари"
  author: Эрнест Сетон-Томпсон
  year: 1903
  original_language: en
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [quiet_joys]
  tags: [dreamer, thinker, animals_nature, summer_holidays, among_friends, real_world, long_ago, warm, inspiring, ends_well, moderate, boy_lead, no_romance, dated, classic, note_animal_death, note_animal_cruelty, note_corporal_punishment, note_illness, note_alcohol, wilderness, wild_animals]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Ян хочет знать по имени каждую птицу и траву, а дома его увлечение считают блажью. После болезни мальчика отправляют на канадскую ферму, и там он находит товарища — насмешливого Сэма. Вдвоём они уходят в лес жить по-индейски: шьют типи, добывают огонь трением, мастерят луки, строят плотину и учатся читать следы. Сначала всё выходит криво, а ночью в чаще кто-то жутко кричит. Автор снабдил повесть рисунками, по которым многое можно повторить.
  retellings:
    vocation: >-
      У Яна нет ни нужных книг, ни поддержки дома, и он сам зарисовывает звериные следы и оперение уток. Из таких упрямых набросков и вырастает настоящее знание.
  hooks:
    quiet_joys: >-
      Как сшить индейское жилище, добыть огонь без спичек и узнать зверя по следу: целое лето в лесу, причём с чертежами.

- id: sharbonno-ispytanie
  title: "Испытание"
  author: Жоэль Шарбонно
  year: 2013
  original_language: en
  series: "Испытание"
  standalone: false
  genre: dystopia
  age: [14, 17]
  best_age: 14
  length: long
  main_themes: [deadly_game]
  tags: [thinker, protector, journey, future_science, set_in_future, gripping, dark, ends_bittersweet, easy, girl_lead, some_romance, niche, note_child_death, note_death, note_suicide, note_violence, note_frightening, inventions, gifted]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    На этих вступительных экзаменах предлагают отобрать съедобные растения, а потом съесть то, что отобрал. Так в стране, разорённой войной, ищут будущих руководителей. Девушка из маленькой колонии хорошо разбирается в механизмах и привыкла выручать тех, кто рядом, но здесь вторая привычка может её погубить. Впереди долгий переход через мёртвые земли, где кандидатам не запрещено сокращать число конкурентов. Идёт она с земляком, которому очень хочет верить.
  hooks:
    deadly_game: >-
      Вступительный экзамен в четыре тура. Ошибка в задании может убить, сосед по парте — тоже, и пересдачи не будет.
    against_the_system: >-
      Почему никто из выпускников не помнит, как сдавал Испытание? Отец на прощание советует дочери одно: никому не верить.
    apocalypse: >-
      Сотни миль через руины и отравленные реки — с тем, что уместилось в сумке, и тем, что сумеешь собрать из хлама.

- id: sharenou-bokserskiy-klub
  title: "Берлинский боксёрский клуб"
  author: Роберт Шареноу
  year: 2011
  original_language: en
  genre: historical
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [sport, prejudice]
  tags: [outsider, protector, hard_times, big_passion, past_era, real_world, last_century, gripping, inspiring, moving, ends_bittersweet, moderate, boy_lead, some_romance, sure_hit, note_discrimination, note_persecution, note_violence, note_bullying, note_sexual_content, note_alcohol, note_loved_one_death, combat_sports, holocaust, drawing, father]
  confirmed_by: library-lists
  annotation: >-
    Будильник звонит в половине шестого, и тощий берлинский школьник Карл Штерн принимается отжиматься: так велел сам Макс Шмелинг. Уроками бокса чемпион расплачивается с его отцом за картину. В клубе над новичком сперва смеются, зато на ринге есть правила и бьют там один на один. За канатами всё иначе. Идут тридцатые годы, и слово «еврей», которое Карл к себе никогда не относил, отнимает у его семьи одно право за другим.
  retellings:
    sport: >-
      Отжимания, бег, уголь лопатой — и так каждое утро. Тощий Карл собирает из себя боксёра по одному повторению.
    prejudice: >-
      Карл надеялся, что его не тронут: он ведь даже не похож на еврея. Ненависти это безразлично, и твёрже стоять он начинает, когда перестаёт стыдиться своих.
    injustice_repression: >-
      В боксе правила одни на двоих, а в стране их переписали против таких, как Карл. В нечестном бою победой становится уберечь тех, кто рядом.
    fear_courage: >-
      Ринг учит Карла держать удар и думать, когда страшно. А самую большую смелость он неожиданно находит в отце, человеке совсем не спортивном.

- id: shcherba-chasodei-chasovoy-klyuch
  title: "Часодеи. Часовой ключ"
  other_titles: ["Часовой ключ"]
  author: Наталья Щерба
  year: 2011
  original_language: ru
  series: "Часодеи"
  standalone: false
  genre: fantasy
  age: [11, 14]
  best_age: 12
  length: long
  main_themes: [other_world, family_secret]
  tags: [outsider, rebel, new_school_moving, family_home, magic_world, magic_nearby, set_today, gripping, ends_bittersweet, easy, girl_lead, some_romance, teen_favourite, note_domestic_abuse, note_bullying, note_neglect, note_abduction, fae, father, camp, skating_gymnastics]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Рыжая Василиса впервые попадает в дом своего отца и сразу понимает, что ей там не рады. Нортон Огнев богат и холоден, от его детей ей достаются насмешки и тычки, а в доме ведут странные разговоры о часовом даре. Оказывается, отец — могущественный часодей, и рядом с нашим миром есть Эфлара, где умеют управлять временем. Двум мирам грозит столкновение, вокруг спасительных ключей плетутся интриги, и Василисе в них отвели очень опасную роль.
  retellings:
    parents_conflict: >-
      Отец смотрит на Василису как на помеху, и это больно. Но его холодность ничего не сообщает о том, на что она способна: это выяснится без его разрешения.
  hooks:
    other_world: >-
      Часовая стрела вместо волшебной палочки, крылья за спиной и целая планета, где колдуют временем. Василису там не ждали — тем интереснее.
    family_secret: >-
      Кто её мать? За что её ненавидит родной отец? О Василисе все вокруг знают больше, чем она сама.

- id: shcherbakova-vam-i-ne-snilos
  title: "Вам и не снилось"
  other_titles: ["Роман и Юлька"]
  author: Галина Щербакова
  year: 1979
  original_language: ru
  genre: romance
  age: [14, 17]
  best_age: 15
  length: short
  main_themes: [first_love, parents_conflict]
  tags: [dreamer, rebel, school_life, family_home, real_world, last_century, moving, thoughtful, ends_tragically, moderate, boy_lead, girl_lead, much_romance, sure_hit, note_child_death, note_illness, note_sexual_content, overprotection, mother, soviet_life, lies]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Роман и Юлька любят друг друга, а его мать уверена, что это пройдёт, если развести их по разным городам. Есть и особая причина: отец Романа с юности безнадёжно влюблён в Юлькину мать, и его жена об этом знает. В ход идут другая школа, уговоры и срочный отъезд в Ленинград, к бабушке. А учительница литературы, глядя на этих двоих, задумывается, много ли понимают в любви сами взрослые.
  retellings:
    first_love: >-
      Взрослые наперебой объясняют Роману и Юльке, что это у них возрастное. А сами, похоже, просто никогда так не умели.
    parents_conflict: >-
      Мать Романа уверена, что спасает сына, и потому разрешает себе любую ложь. Спросить его самого ей в голову не приходит.

- id: shefner-sestra-pechali
  title: "Сестра печали"
  author: Вадим Шефнер
  year: 1969
  original_language: ru
  genre: romance
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [first_love, war]
  tags: [joker, dreamer, hard_times, among_friends, past_era, real_world, last_century, moving, warm, ends_tragically, moderate, boy_lead, much_romance, niche, note_war, note_death, note_loved_one_death, note_hunger, note_alcohol, leningrad_siege, second_world_war, friend_loss, soviet_life]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Бывшие детдомовцы делят одну комнату на Васильевском острове, питаются киселём и сардельками и не унывают. После скверной истории в техникуме Толя едет работать на провинциальный завод и там встречает Лёлю. Будут ссоры, прогулки по линиям, которым он дал собственные имена, и самое настоящее счастье. Только выпало оно на последние мирные месяцы перед войной и блокадой.
  retellings:
    first_love: >-
      Кисель с сардельками, прогулки по Васильевскому, глупые ссоры — двое тратят время так, будто его сколько угодно. На дворе весна сорок первого.
    war: >-
      Война здесь видна по одной комнате общежития: как в ней, койка за койкой, становится просторно.
    grief: >-
      Рассказчик помнит ушедших в подробностях: словечки, чудачества, общий кисель. Говорить о них, даже смешное, — его способ оставаться с ними.

- id: shekli-bilet-na-planetu-tranay
  title: "Билет на планету Транай"
  author: Роберт Шекли
  year: 1955
  original_language: en
  genre: humour
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [space, comic_trouble]
  tags: [dreamer, new_school_moving, future_science, set_in_future, funny, twist, thoughtful, ends_bittersweet, easy, man_lead, some_romance, niche, note_death, note_alcohol, note_discrimination, satire, absurd]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    На краю Галактики есть планета, где нет ни преступности, ни налогов, ни нищеты, и борец за порядок Марвин Гудмэн бросает всё, чтобы туда попасть. Рассказы не врут, всё так и есть. Правда, роботов на Транае нарочно делают похуже, чтобы их приятнее было пинать, а пост президента приезжему предлагают чуть ли не с порога и подозрительно охотно. Понемногу Гудмэн выясняет, как именно достигнуто здешнее счастье. Короткая и очень ехидная повесть.
  hooks:
    space: >-
      На этой планете нет ни налогов, ни преступности, а в президенты берут любого желающего. Только сперва спроси, почему место всё время свободно.
    comic_trouble: >-
      Приезжего идеалиста грабят прямо на улице, и тут выясняется, как на Транае победили преступность: грабёж ею больше не считается.

- id: shelli-frankenshteyn
  title: "Франкенштейн, или Современный Прометей"
  other_titles: ["Франкенштейн"]
  author: Мэри Шелли
  year: 1818
  original_language: en
  genre: horror
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [guilt_conscience, loneliness]
  tags: [thinker, outsider, past_era, future_science, uncanny_world, long_ago, dark, thoughtful, moving, ends_tragically, demanding, man_lead, creature_lead, some_romance, niche, classic, note_death, note_loved_one_death, note_child_death, note_suicide_mention, note_violence, note_frightening, note_illness, monsters, biology]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Студент Виктор Франкенштейн оживляет созданное им существо, пугается его лица и просто убегает. Брошенное создание само учится говорить и читать, тайком помогает бедной семье и мечтает, чтобы хоть кто-то не закричал при встрече. Но всюду его ждут камни и выстрелы. Тогда оно разыскивает своего творца среди альпийских льдов и ставит условие, от которого зависит жизнь всех, кого Виктор любит. Писательница начала этот роман в восемнадцать лет.
  retellings:
    guilt_conscience: >-
      Виктор дал существу жизнь, сбежал от него и промолчал, когда за это стали расплачиваться другие. Так кто из двоих чудовище?
    loneliness: >-
      Существо месяцами смотрит в щёлку на чужую семью и по ночам носит ей дрова. Всё, чего оно просит у мира, — один собеседник.
    appearance: >-
      По-доброму с созданием говорит только слепой старик. Остальные видят лицо — и дальше уже не слушают.
  hooks:
    robots: >-
      Искусственный человек выучился читать, нашёл записи своего создателя и идёт задать ему несколько вопросов.

- id: shmelev-leto-gospodne
  title: "Лето Господне"
  author: Иван Шмелёв
  year: 1948
  original_language: ru
  genre: realism
  age: [12, 17]
  best_age: 16
  length: long
  main_themes: [family_warmth]
  tags: [quiet_observer, family_home, past_era, real_world, long_ago, warm, moving, ends_bittersweet, demanding, boy_lead, no_romance, dated, classic, true_story, note_loved_one_death, note_illness, note_alcohol, note_suicide_mention, note_child_death, faith, father, parent_loss, russian_history, winter_holidays, cooking]
  public_domain: true
  confirmed_by: https://github.com/DanilSko/speech
  annotation: >-
    Мочёные яблоки, колотый лёд, горячие блины, мороз на Рождество — маленький Ваня помнит свой замоскворецкий двор на вкус и на запах. Год в купеческом доме идёт от одного церковного праздника к другому, и всё в нём объясняет мальчику старый плотник Горкин. А в середине этого мира — отец, молодой, щедрый, вечно спешащий, которого знает вся Москва. Шмелёв писал книгу в эмиграции и разделил её на три части: «Праздники», «Радости» и «Скорби».
  retellings:
    family_warmth: >-
      Блины, мочёные яблоки, морозный звон и вечно спешащий отец: целый дом уцелел, потому что один мальчик всё запомнил.
    grief: >-
      Когда в дом входит беда, старый плотник не отсылает Ваню прочь: плачет вместе с ним, жалеет и кормит.
    guilt_conscience: >-
      Ване тяжело от его маленьких грехов. Просить прощения очень стыдно, зато потом на душе легко.

- id: shmidt-bitvy-po-sredam
  title: "Битвы по средам"
  author: Гэри Шмидт
  year: 2007
  original_language: en
  genre: realism
  age: [11, 15]
  best_age: 13
  length: long
  main_themes: [teachers, comic_trouble]
  tags: [joker, quiet_observer, school_life, family_home, real_world, last_century, funny, warm, moving, ends_well, moderate, boy_lead, some_romance, sure_hit, note_war, note_death, note_discrimination, note_bullying, note_animal_death, books_writing, theatre_film, running_swimming, father, parent_expectations]
  confirmed_by: https://svoi-knigi.ru/collection/detskoe/product/shmidt-g-bitvy-po-sredam-366
  annotation: >-
    Выйти на сцену в жёлтых колготках с перьями — вот до чего может довести семиклассника Шекспир. Холлинг Вудвуд на это не напрашивался: просто по средам он остаётся в классе один на один с миссис Бейкер, и та выдаёт ему пьесу за пьесой. Сперва он видит в этом месть и ценит у классика только ругательства. Но идёт 1967 год, из Вьетнама приходят плохие вести, дома отец слушает одного себя, и старые пьесы всё чаще оказываются про самого Холлинга.
  retellings:
    teachers: >-
      Холлинг точно знает: учительница его ненавидит, иначе зачем бы ей Шекспир? Странно только, что в важные дни рядом оказывается именно она.
    parents_conflict: >-
      Отец давно расчертил жизнь Холлинга, как очередной проект, а в важные дни не приезжает. Поддержка всё же находится: строгая учительница и сестра видят в нём отдельного человека.
  hooks:
    comic_trouble: >-
      Две беглые крысы в потолке, пирожные в меловой пыли и жёлтые колготки с перьями на самом неудачном месте. И это только первое полугодие.

- id: shmidt-karter-dzhons
  title: "Повнимательнее, Картер Джонс!"
  author: Гэри Шмидт
  year: 2019
  original_language: en
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [divorce, grief]
  tags: [protector, joker, family_home, big_passion, school_life, real_world, set_today, funny, warm, moving, ends_bittersweet, easy, boy_lead, no_romance, niche, note_loved_one_death, note_child_death, note_neglect, father, sibling_loss, dogs]
  confirmed_by: library-lists
  annotation: >-
    В первое учебное утро, когда у трёх сестёр всё идёт кувырком, а на улице льёт дождь, в дверь Джонсов звонит настоящий английский дворецкий. Он достался американской семье в наследство и намерен навести порядок: шестикласснику Картеру придётся выгуливать собаку, следить за речью и осваивать крикет, в котором он ничего не смыслит. Картер отстаивает свою независимость как может. Но дворецкий замечает и то, о чём мальчик молчит, пока ждёт отца с военной службы.
  retellings:
    divorce: >-
      Отцовское решение Картеру не отменить, и не он тому причиной. Зато можно самому стать человеком, который приходит, когда его ждут.
    grief: >-
      Картер носит в кармане зелёный стеклянный шарик и никому не объясняет почему. Дворецкий замечает всё — и ждёт, пока слова найдутся.
  hooks:
    sport: >-
      Крикет: правил не понимает никто, играть положено в белом, и скоро им заболеет вся американская школа.

- id: shmidt-poka-normalno
  title: "Пока нормально"
  author: Гэри Шмидт
  year: 2011
  original_language: en
  genre: realism
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [unsafe_home, art_music]
  tags: [rebel, outsider, new_school_moving, big_passion, school_life, real_world, last_century, moving, inspiring, warm, funny, ends_bittersweet, moderate, boy_lead, some_romance, sure_hit, note_domestic_abuse, note_alcohol, note_illness, note_war, note_bullying, drawing, drinking_parent, father, learning_difficulty]
  confirmed_by: https://bibliogid.ru/knigi/podrobno-o-knige/12963-geri-shmidt-poka-normalno
  annotation: >-
    У Дуга Свитека отец с тяжёлой рукой, брат с дурной славой и новый адрес — унылый городишко Мэрисвилл, где на него скоро начинают смотреть косо. Однажды он заходит в библиотеку и видит под стеклом гравюру Одюбона: падающую в море птицу. Оказывается, город распродаёт бесценный альбом по листу. Дуг, который развозит по субботам продукты и никогда не рисовал, берётся за карандаш и решает вернуть всех птиц на место.
  retellings:
    unsafe_home: >-
      У отца тяжёлая рука, но каким вырастет Дуг, решать не ему. Есть и другие взрослые, и кое-кому из них, представь себе, можно рассказать правду.
    art_music: >-
      Дуг вообще-то не рисует, ясно? Он просто не может отойти от птицы под стеклом, которая падает в море, а пальцы сами повторяют линию крыла.
    new_kid: >-
      Тупой город, тупой дом, и все уже судят о тебе по брату. Дуг обживает Мэрисвилл по одному человеку за субботу.
    teachers: >-
      Учительница замечает то, что Дуг прячет от всех, — он почти не умеет читать, — и помогает так, чтобы ему не пришлось краснеть.

- id: shmitt-oskar-i-rozovaya-dama
  title: "Оскар и Розовая Дама"
  author: Эрик-Эмманюэль Шмитт
  year: 2002
  original_language: fr
  genre: realism
  age: [13, 17]
  best_age: 15
  length: short
  main_themes: [illness_disability, big_questions]
  tags: [thinker, joker, real_world, set_today, moving, thoughtful, warm, ends_tragically, easy, boy_lead, some_romance, sure_hit, diary_form, note_illness, note_child_death, cancer, faith, medicine, philosophy]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Десятилетний Оскар знает, что лечение не помогло, и злится: врач отводит глаза, а родители боятся с ним об этом заговорить. Честна с ним только Розовая Дама, пожилая больничная сиделка, уверяющая, что раньше выступала на ринге. Она предлагает игру: считать каждый день за десять лет и писать о прожитом Богу, в которого Оскар не верит. Так у него появляются юность, любовь, зрелость и время для самого трудного разговора.
  retellings:
    illness_disability: >-
      Хуже болезни для Оскара то, что все притворяются. Рядом с сиделкой, которая не боится правды, в больничный день снова помещаются шутки, ссоры и любовь.
    big_questions: >-
      Если считать день за десять лет, можно успеть влюбиться, наделать глупостей, помириться и состариться. Что из этого и есть жизнь?
    parents_conflict: >-
      Оскар решил, что родители его боятся и разлюбили. А они боятся за него и не умеют этого сказать; поняв это, он первым делает шаг навстречу.

- id: sholokhova-nizhe-bezdny-vyshe-oblakov
  title: "Ниже бездны, выше облаков"
  author: Елена Шолохова
  year: 2014
  original_language: ru
  genre: romance
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [peer_pressure, first_love]
  tags: [quiet_observer, rebel, school_life, real_world, set_today, gripping, dark, easy, girl_lead, boy_lead, much_romance, niche, note_bullying, note_violence, note_alcohol, public_shame]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Таня влюблена в человека, которого травит весь её класс, — и сама стоит в этой толпе. Злой её не назовёшь: она просто слишком хорошо видела, что здесь делают с одиночками. Новенький Дима испытывает это на себе, но подлаживаться ни под кого не намерен и союзников не ищет. Вместе с Таней читателю достаётся самое неудобное место в школьной истории — место свидетеля, который всё понимает, мучается и никак не решится открыть рот.
  retellings:
    peer_pressure: >-
      Таня платит за спокойную жизнь молчанием, и цена всё растёт. А ведь грозный класс наполовину состоит из таких же испуганных, как она.
    first_love: >-
      Любить новенького издали Таня могла бы сколько угодно. Но его травят, она стоит в той же толпе, и однажды придётся из неё выйти.
    bullying: >-
      Новенький всего лишь отказался подчиняться, вины на нём нет. Травля держится на общем согласии, поэтому так важен каждый, кто его не дал.

- id: sholom-aleykhem-malchik-motl
  title: "Мальчик Мотл"
  author: Шолом-Алейхем
  year: 1907
  original_language: yi
  genre: humour
  age: [11, 16]
  best_age: 13
  length: medium
  main_themes: [emigration, poverty]
  tags: [joker, dreamer, past_era, journey, family_home, real_world, long_ago, funny, warm, ends_bittersweet, moderate, boy_lead, no_romance, dated, classic, note_loved_one_death, note_illness, note_hunger, note_discrimination, note_persecution, refugees, ethnic_roots, parent_loss, business]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Пока болел отец, из дома продали почти всё, а теперь Мотл сирота — и с удивлением замечает, что у этого звания есть свои выгоды. Старший брат Эля купил книгу о том, как разбогатеть, и семья по очереди производит квас, чернила и порошок от мышей — каждый раз со скандалом на всё местечко. Остаётся последнее средство: ехать в Америку. Тайный переход границы, вокзалы и эмигрантские комитеты взрослым кажутся бедствием, а Мотлу — лучшим приключением в жизни.
  retellings:
    emigration: >-
      Граница, вокзалы, комитеты, пропавшие подушки: взрослые плачут всю дорогу до Америки, а Мотлу в жизни не было так интересно.
    poverty: >-
      Из дома уносят вещь за вещью, но любопытства и страсти к рисованию у Мотла не отнять. Его весёлость не отменяет беды, зато помогает всей семье её нести.
  hooks:
    comic_trouble: >-
      В квас попадает мыльная вода, чернила некуда вылить, от порошка чихает вся улица. Зато следующий способ разбогатеть уж точно верный.

- id: shou-pigmalion
  title: "Пигмалион"
  other_titles: ["Моя прекрасная леди"]
  author: Бернард Шоу
  year: 1913
  original_language: en
  genre: humour
  age: [13, 17]
  best_age: 15
  length: short
  main_themes: [prejudice]
  tags: [rebel, outsider, past_era, real_world, long_ago, funny, thoughtful, ends_bittersweet, moderate, girl_lead, man_lead, some_romance, niche, play, classic, note_alcohol, note_discrimination, note_suicide_mention, rich_and_poor, girls_rights, satire]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Профессор фонетики держит пари, что за полгода выдаст уличную цветочницу за герцогиню — достаточно исправить ей речь. Элиза Дулиттл и сама не прочь учиться: она мечтает о месте в приличном магазине. Скоро она с безупречным произношением сообщает лондонским дамам такое, что те теряют дар речи. Хиггинс в восторге от своего опыта и не задумывается о двух вещах: что у подопытной есть чувства и куда ей идти, когда пари закончится.
  retellings:
    prejudice: >-
      Чем уличная цветочница отличается от герцогини? Полугодом уроков, одним платьем и тем, как с ней разговаривают.
    self_acceptance: >-
      Цветочницу переделали по чужому проекту, и она больше не знает, кто она. Собой она становится, когда требует уважения от самого учителя.

- id: shtaynkhyofel-riko-oskar
  title: "Рико, Оскар и тени темнее тёмного"
  author: Андреас Штайнхёфель
  year: 2008
  original_language: de
  series: "Рико и Оскар"
  genre: detective
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [whodunit, friendship]
  tags: [outsider, protector, investigation, family_home, real_world, set_today, funny, warm, gripping, ends_well, easy, boy_lead, no_romance, sure_hit, diary_form, note_abduction, note_suicide_mention, young_detectives, learning_difficulty, gifted]
  confirmed_by: https://github.com/NancyKhacha/knigi
  annotation: >-
    Рико путает право и лево и может заблудиться за первым углом, но именно ему предстоит найти похитителя, которого никак не поймает вся полиция Берлина. Думает он медленно, зато очень внимательно, а трудные слова объясняет в дневнике по-своему. Его новый знакомый Оскар, наоборот, вундеркинд и знает об опасностях столько, что не снимает мотоциклетного шлема. Едва у Рико появляется первый в жизни друг, как этот друг исчезает.
  retellings:
    friendship: >-
      Один боится свернуть за угол, другой вообще не снимает шлема. Но когда друг пропадает, Рико едет один через весь город.
    illness_disability: >-
      Мысли у Рико ходят своей дорогой и потому натыкаются на то, мимо чего пробежали сообразительные. Ему нужно больше времени, и он не стыдится переспрашивать.
  hooks:
    whodunit: >-
      Похитителя детей ищет весь Берлин, а на след выходит мальчик, который способен заблудиться на соседней улице.

- id: shtilmark-naslednik-iz-kalkutty
  title: "Наследник из Калькутты"
  author: Роберт Штильмарк
  year: 1958
  original_language: ru
  genre: adventure
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [swashbuckling]
  tags: [adventurer, journey, past_era, real_world, long_ago, gripping, twist, ends_bittersweet, demanding, man_lead, some_romance, niche, note_death, note_violence, note_persecution, note_abduction, note_discrimination, note_war, note_loved_one_death, note_alcohol, pirates, sea, desert_island, treasure]
  confirmed_by: https://github.com/NadezdaI/find_my_book
  annotation: >-
    Почтенный английский виконт богат и влиятелен, но опасается гостей из прошлого: на самом деле он пират. Титул, бумаги и даже невесту он отнял у человека, который плыл из Калькутты за наследством. Свидетели остались на далёком острове, но забывать ничего не собираются. Их поединок с самозванцем растянется на долгие годы и охватит Италию, Африку и американские леса XVIII века. Этот огромный роман автор сочинил в сталинском лагере.
  retellings:
    family_secret: >-
      Здесь многие растут, не зная, чьи они дети. Правда добирается до них через годы и океаны, потому что кто-то не согласился её забыть.
  hooks:
    swashbuckling: >-
      Пират крадёт у пассажира имя, титул и невесту. Расплата будет добираться до него через три континента, и ни одной тихой гавани по пути.
    intrigue: >-
      Подложные бумаги, иезуиты, мнимые покойники: здесь почти каждый живёт под чужим именем и ждёт своего часа.

- id: shtrasser-volna
  title: "Волна"
  author: Тод Штрассер
  year: 1981
  original_language: en
  genre: realism
  age: [13, 17]
  best_age: 14
  length: short
  main_themes: [peer_pressure]
  tags: [rebel, thinker, school_life, real_world, last_century, gripping, thoughtful, ends_bittersweet, easy, girl_lead, man_lead, some_romance, sure_hit, note_bullying, note_persecution, note_discrimination, mind, holocaust]
  confirmed_by: https://github.com/NancyKhacha/knigi
  annotation: >-
    Старшеклассники не верят, что обычные люди могли пойти за нацистами, и учитель истории предлагает им небольшую игру. Сидеть прямо, отвечать чётко, приветствовать друг друга особым жестом. Игра неожиданно нравится: в классе больше нет изгоев, все равны и все заодно. Через несколько дней «Волна» захватывает школу, а тем, кто не вступил, начинают угрожать. Редактор школьной газеты Лори пытается возразить. В основе книги — эксперимент, поставленный в калифорнийской школе.
  retellings:
    peer_pressure: >-
      В понедельник это игра в дисциплину, к концу недели несогласных уже бьют. На какой день остановишься ты?
    temptation: >-
      Учитель затевал урок, а сам вошёл во вкус: его ещё никогда так не слушались. Власть меняет даже того, кто взял её на неделю и с лучшими намерениями.
    teachers: >-
      Учитель хотел, чтобы класс понял историю на собственной шкуре. Урок удался настолько, что теперь неизвестно, как его закончить.

- id: shvab-gallant
  title: "Галлант"
  author: Виктория Шваб
  year: 2022
  original_language: en
  genre: horror
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [family_secret, real_scare]
  tags: [outsider, rebel, new_school_moving, family_home, uncanny_world, timeless, dark, scary, ends_bittersweet, moderate, girl_lead, no_romance, niche, note_loved_one_death, note_death, note_child_death, note_frightening, note_bullying, note_suicide, note_violence, note_mental_illness, ghosts, speech, balls_manors, orphanage, mother]
  confirmed_by: https://github.com/MARI-posa/find_my_book
  annotation: >-
    У старой усадьбы Галлант есть двойник: такой же дом, только истлевший, стоит по ту сторону садовой стены, и хозяйничает в нём смерть. Родня Оливии из поколения в поколение стережёт дверь между ними. Сама она об этом не знает: немая девочка выросла в приюте, среди чужих людей и молчаливых призраков, перечитывая непонятный мамин дневник. Впервые попав под родную крышу, она твёрдо решает остаться, как бы ни гнал её угрюмый кузен. За стеной ей обрадовались бы куда больше.
  retellings:
    orphan_adoption: >-
      Приютская девочка так хочет быть кому-нибудь нужной, что готова идти на любой зов. Ей предстоит отличить дом от ловушки.
  hooks:
    family_secret: >-
      В мамином дневнике ясна одна просьба: держись подальше от Галланта. И тут приходит письмо с приглашением — от дяди, который давно умер.
    real_scare: >-
      За садовой стеной стоит тот же самый дом, только истлевший. Его хозяин лепит слуг из пепла и собственных костей и очень рад гостье.

- id: shvab-gorod-prizrakov
  title: "Город призраков"
  author: Виктория Шваб
  year: 2018
  original_language: en
  series: "Кэссиди Блейк"
  genre: horror
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [real_scare, special_gift]
  tags: [outsider, adventurer, journey, uncanny_world, set_today, scary, gripping, ends_well, easy, girl_lead, no_romance, sure_hit, note_frightening, note_death, note_child_death, note_abduction, ghosts, afterlife]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    По Эдинбургу бродит женщина в красном, которая давно умерла, но по-прежнему уводит за собой детей. Туристам её не видно, а вот Кэссиди видно: однажды она едва не утонула и с тех пор умеет заходить на сторону мёртвых. Оттуда у неё и лучший друг Джейкоб, призрак и любитель комиксов. Пока родители снимают передачу о городских легендах, одна из легенд начинает охоту на их дочь: чужая жизнь очень бы ей пригодилась.
  hooks:
    real_scare: >-
      Женщина в красном тихо напевает, и дети идут за ней сами. Умерла она давно, и теперь ей нужна чья-нибудь жизнь.
    special_gift: >-
      Её родители пишут книги о привидениях и не видели ни одного. А у неё привидение — лучший друг, да ещё и любитель комиксов.

- id: shvarts-drakon
  title: "Дракон"
  author: Евгений Шварц
  original_language: ru
  genre: fairy_tale
  age: [13, 17]
  best_age: 16
  length: short
  main_themes: [against_the_system]
  tags: [protector, rebel, hard_times, magic_world, timeless, thoughtful, funny, ends_well, moderate, man_lead, some_romance, niche, play, classic, note_death, note_abduction, note_persecution, note_discrimination, dragons, knights, satire]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Странствующий рыцарь Ланцелот вызывает на бой дракона, а горожане умоляют его уйти и не портить им жизнь. За четыреста лет они привыкли: да, чудовище каждый год забирает девушку, зато оно своё и когда-то вскипятило озеро. Даже Эльза, чья очередь настала, не просит о помощи. В этой пьесе три драконьи головы — далеко не самое трудное из того, с чем придётся сразиться.
  retellings:
    against_the_system: >-
      Отрубить три головы — полдела. Что делать с городом, который четыреста лет кланялся и уже ищет, кому бы поклониться снова?
    great_evil: >-
      Дракон страшен огнём и когтями, но правит он благодаря привычке кланяться. С ней не справится за горожан никакой рыцарь: тут каждому придётся самому.

- id: shvarts-obyknovennoe-chudo
  title: "Обыкновенное чудо"
  author: Евгений Шварц
  original_language: ru
  genre: fairy_tale
  age: [12, 17]
  best_age: 15
  length: short
  main_themes: [magic_love]
  tags: [dreamer, magic_world, timeless, warm, funny, moving, ends_well, moderate, boy_lead, girl_lead, much_romance, niche, play, classic, note_illness, note_alcohol, note_suicide_mention, royal_court]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Волшебник превратил медведя в юношу с одним условием: тот снова станет зверем, когда его полюбит и поцелует принцесса. И разумеется, к усадьбе уже сворачивает король с дочерью и свитой. Юноша влюбляется, узнаёт, кто перед ним, и бежит; оскорблённая Принцесса скачет следом. В пьесе есть король, который валит свои подлости на предков, занесённый снегом трактир и двое, которым никакое колдовство не поможет решиться.
  retellings:
    magic_love: >-
      Один поцелуй — и он станет медведем. Юноша благоразумно сбегает, и волшебник не может ему этого простить: разве так любят?
    fear_courage: >-
      Благоразумие умеет находить для бегства самые благородные причины. Волшебник сердится недаром: чудеса достаются тем, кто рискнул остаться.

- id: simenon-trubka-megre
  title: "Трубка Мегрэ"
  author: Жорж Сименон
  year: 1947
  original_language: fr
  genre: detective
  age: [12, 17]
  best_age: 15
  length: short
  main_themes: [whodunit]
  tags: [thinker, investigation, real_world, last_century, warm, ends_well, moderate, man_lead, no_romance, niche, classic, note_alcohol, note_death]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    У комиссара Мегрэ прямо из кабинета пропадает любимая трубка. В тот день к нему приходила утомительная вдова с сыном-подростком и уверяла, будто кто-то тайком бывает в её доме: ничего не крадёт, только передвигает вещи. Комиссар слушал вполуха. Но наутро женщина возвращается: её Жозеф исчез ночью, причём в домашних туфлях. Теперь Мегрэ ищет сразу и трубку, и мальчишку, который, похоже, решил сам поиграть в сыщика. Этот рассказ обычно печатают в сборниках.
  hooks:
    whodunit: >-
      У вдовы кто-то переставляет вещи, её сын исчез в домашних туфлях, а у комиссара стащили трубку. Последнее злит Мегрэ больше всего.

- id: sinkay-tvoyo-imya
  title: "Твоё имя"
  author: Макото Синкай
  year: 2016
  original_language: ja
  genre: romance
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [magic_love]
  tags: [dreamer, protector, school_life, magic_nearby, set_today, moving, twist, gripping, ends_well, easy, boy_lead, girl_lead, much_romance, teen_favourite, note_death, note_child_death, note_loved_one_death, note_alcohol, east_asia, disaster]
  confirmed_by: https://beta.livelib.ru/review/1019547-tvojo-imya-makoto-sinkaj
  annotation: >-
    Мицуха из горного городка и токийский школьник Таки никогда не встречались, но время от времени просыпаются в жизни друг друга. Они оставляют в телефонах отчёты, устанавливают правила, ссорятся из-за потраченных денег и незаметно становятся самыми близкими людьми. А в дни, когда над Японией проходит комета, всё обрывается. Таки едет искать городок по собственным рисункам, чувствуя, как из памяти ускользает даже её имя. Роман написан режиссёром одноимённого аниме.
  retellings:
    unsolved_mystery: >-
      У Таки есть лишь пейзаж из сна и плетёный шнурок на запястье. Он доверяет смутному ощущению, что потерял что-то важное, и проверяет его до конца.
  hooks:
    magic_love: >-
      Они просыпаются в телах друг друга и ругаются в заметках на телефоне. Как найти того, кого знаешь изнутри, если из памяти стирается даже имя?

- id: skhap-lampyoshka
  title: "Лампёшка"
  author: Аннет Схап
  year: 2017
  original_language: nl
  genre: fairy_tale
  age: [11, 14]
  best_age: 11
  length: medium
  main_themes: [unsafe_home, self_acceptance]
  tags: [protector, outsider, new_school_moving, magic_nearby, long_ago, moving, warm, gripping, ends_well, moderate, girl_lead, no_romance, sure_hit, note_alcohol, note_domestic_abuse, note_neglect, note_loved_one_death, note_abduction, note_discrimination, sea, pirates, drinking_parent, father, parent_expectations]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Под кроватью в башне Чёрного дома прячется кто-то злой и зубастый, и даже взрослые боятся туда входить. Новая маленькая служанка всё-таки поднимается наверх. Лампёшка слывёт глупенькой, зато она выросла на маяке, понимает море и знает, каково это — ждать от отца доброго слова. Сюда её отдали из-за некупленных спичек, которые обернулись кораблекрушением. Двум одиноким существам есть о чём поговорить, пока не вернулся из плавания хозяин дома, адмирал.
  retellings:
    unsafe_home: >-
      Девочка винит себя за некупленные спички, хотя зажигать маяк должен был отец. Любить его можно, а отвечать за него и терпеть побои она не обязана.
    self_acceptance: >-
      Тот, кто прячется под кроватью, изводит себя упражнениями, чтобы стать нормальным сыном. А с ним всё в порядке: ему просто нужно море.
    friendship: >-
      Он кусается и обзывается, она не умеет читать. Для начала можно просто сесть на пол возле кровати и не уходить.

- id: sloun-ya-schitayu-po-7
  title: "Я считаю по 7"
  author: Холли Голдберг Слоун
  year: 2013
  original_language: en
  genre: realism
  age: [12, 16]
  best_age: 13
  length: long
  main_themes: [grief, orphan_adoption]
  tags: [thinker, outsider, new_school_moving, family_home, real_world, set_today, moving, warm, inspiring, ends_well, moderate, girl_lead, no_romance, sure_hit, note_loved_one_death, note_illness, parent_loss, gifted, foster_family, biology]
  confirmed_by: http://zachtenie.by/books/ya-schitayu-po-7
  annotation: >-
    Вьетнамская семья, живущая в гараже, таксист и на редкость бестолковый школьный психолог — вот и все, на кого может рассчитывать двенадцатилетняя Ива. Её приёмные родители погибли, другой родни рядом нет. Ещё недавно Ива растила сад, читала медицинские справочники и решала тесты так, что её подозревали в списывании. Теперь ей ничего не хочется. Чтобы девочку не забрали в приют, едва знакомым людям приходится изображать благополучный дом — разумеется, временно.
  retellings:
    grief: >-
      Ива перестаёт даже считать семёрками, и ни один справочник тут не поможет. Силы возвращаются со скоростью подсолнуха: за день не заметишь.
    orphan_adoption: >-
      Хозяйка маникюрного салона, таксист и никудышный психолог только притворялись для опеки, что у Ивы есть дом. И как-то втянулись.
    being_different: >-
      Ива обожает кожные болезни, растения и число семь. Делаться обычной, чтобы её полюбили, ей так и не понадобится.

- id: smit-derevo-rastyot-v-brukline
  title: "Дерево растёт в Бруклине"
  author: Бетти Смит
  year: 1943
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [poverty, growing_up]
  tags: [dreamer, quiet_observer, family_home, past_era, real_world, long_ago, last_century, moving, inspiring, warm, ends_well, moderate, girl_lead, some_romance, sure_hit, classic, note_alcohol, note_loved_one_death, note_child_death, note_death, note_sexual_violence, note_sexual_content, note_hunger, note_discrimination, note_corporal_punishment, drinking_parent, parent_loss, books_writing, in_shadow, mother, rich_and_poor]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Фрэнси Нолан сдаёт старьёвщику тряпьё и жестянки и читает по книге в день, решив одолеть всю библиотеку по алфавиту. Её мама моет полы, а обожаемый папа, поющий официант, пьёт и редко находит работу. Когда еды нет совсем, семья играет в полярников, ждущих спасения. В бедном Бруклине начала XX века девочке положено рано пойти на фабрику, но Фрэнси хочет учиться и писать — причём о том, что видит на самом деле.
  retellings:
    poverty: >-
      Мама разрешает Фрэнси выливать свой кофе в раковину: пусть и у бедных будет что-нибудь, что можно потратить зря.
    growing_up: >-
      Фрэнси растёт, как дерево в их дворе, — из цемента, без полива, упрямо вверх. И всё яснее видит родителей, не переставая их любить.
    vocation: >-
      Учительница велит писать о красивом и сжечь рассказы об отце. Фрэнси понимает, что выдуманные красоты были враньём, а её настоящая тема — собственная улица.

- id: smit-ya-zakhvatyvayu-zamok
  title: "Я захватываю замок"
  author: Доди Смит
  year: 1948
  original_language: en
  genre: romance
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [first_love, growing_up]
  tags: [dreamer, quiet_observer, family_home, real_world, last_century, warm, funny, ends_bittersweet, moderate, girl_lead, much_romance, niche, diary_form, classic, note_alcohol, note_loved_one_death, love_triangle, unrequited_love, books_writing, balls_manors]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Роуз готова выйти хоть за чёрта, лишь бы с деньгами, и младшая сестра Кассандра берётся помочь ей с женихом. Подходящий как раз нашёлся: богатый американец, наследник соседнего поместья. Другого выхода сёстры не видят, ведь мебель уже продана, а отец-писатель много лет ничего не пишет. Вся охота попадает в насмешливый дневник, который Кассандра ведёт в их холодном английском замке. Труднее всего окажется записать туда правду о себе самой.
  retellings:
    first_love: >-
      В этом замке каждый любит того, кто смотрит на другого. Кассандра записывает всё честно — и утешительным призом быть не согласна.
    siblings: >-
      Сёстры делили спальню, платья и все секреты, пока не появился один, которым нельзя поделиться. Судить Роуз легко ровно до тех пор, пока не заметишь собственную зависть.
    poverty: >-
      Над пустой кладовой можно остроумно шутить, но она всё равно толкает к отчаянным решениям. Роуз предстоит проверить, много ли счастья в шкафу, полном новых вещей.
    growing_up: >-
      Три тетради, одна другой дороже: первую начинает насмешливая девочка, сидя в кухонной раковине, последнюю заканчивает почти взрослый человек.

- id: sniket-skvernoe-nachalo
  title: "Скверное начало"
  other_titles: ["33 несчастья", "Тридцать три несчастья"]
  author: Лемони Сникет
  year: 1999
  original_language: en
  series: "Тридцать три несчастья"
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [thriller]
  tags: [thinker, protector, new_school_moving, family_home, real_world, timeless, gripping, funny, dark, ends_bittersweet, easy, girl_lead, boy_lead, no_romance, sure_hit, note_loved_one_death, note_domestic_abuse, note_abduction, note_alcohol, note_neglect, satire, parent_loss, inventions]
  confirmed_by: https://bibliogid.ru/knigi/tematicheskie-obzory/129-lemoni-sniket-skvernoe-nachalo
  annotation: >-
    Вайолет умеет изобретать, Клаус — читать, маленькая Солнышко — кусаться, и больше троим Бодлерам рассчитывать не на что. Родители погибли в пожаре, а опекуном назначен Граф Олаф, скверный актёр с грязным домом и видами на их наследство. Порядочные взрослые вокруг вежливы и совершенно бесполезны. Когда Олаф вдруг добреет и предлагает детям роли в своём спектакле, становится по-настоящему страшно. Так открываются «Тридцать три несчастья».
  retellings:
    orphan_adoption: >-
      Бодлерам достался опекун, который не заслуживает этого слова. Домом для них остаются они сами: трое, которые ютятся в комнате с единственной кроватью и не дают друг другу отчаяться.
  hooks:
    thriller: >-
      Автор честно советует отложить эту книгу: в ней пожар, холодная овсянка и опекун с глазом на щиколотке, у которого есть план. Ты ведь не послушаешься?

- id: sobol-dariteli-dar-ognya
  title: "Дарители. Дар огня"
  other_titles: ["Дар огня"]
  author: Екатерина Соболь
  year: 2016
  original_language: ru
  series: "Дарители"
  genre: fantasy
  age: [11, 15]
  best_age: 13
  length: long
  main_themes: [quest, special_gift]
  tags: [outsider, journey, magic_world, timeless, gripping, funny, twist, ends_bittersweet, moderate, boy_lead, sure_hit, epic_fantasy, ciphers, team_of_friends, father]
  confirmed_by: http://www.mirf.ru/book/bookreview/ekaterina-sobol-dar-ognya
  annotation: >-
    Генри умеет выслеживать зверя и прятаться, а вот как здороваться, шутить и дружить, понятия не имеет. Он вырос в лесу и не снимает перчаток: его прикосновение сжигает. Люди видят в нём чудовище — и именно ему выпадает искать для них Сердце волшебства, без которого целое королевство осталось бездарным в самом прямом смысле слова. В походе придётся терпеть спутников, разгадывать загадки и всё время помнить, что самый простой выход из любой беды у него в руках.
  retellings:
    special_gift: >-
      Генри не выбирал рук, которые сжигают всё, чего коснутся. Зато снимать ли перчатки, он каждый раз выбирает сам.
    loneliness: >-
      Генри с детства усвоил, что от людей надо прятаться. Дружить он учится с нуля, неуклюже, как чужому языку, и этого хватает, чтобы его поняли.
  hooks:
    quest: >-
      Триста лет королевство ждало героя, который найдёт Сердце волшебства. Дождалось лесного дикаря, не умеющего даже здороваться.

- id: solovev-povest-o-khodzhe-nasreddine
  title: "Повесть о Ходже Насреддине"
  other_titles: ["Возмутитель спокойствия"]
  author: Леонид Соловьёв
  original_language: ru
  genre: adventure
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [intrigue, comic_trouble]
  tags: [joker, protector, past_era, journey, real_world, long_ago, funny, inspiring, warm, ends_well, moderate, man_lead, some_romance, niche, classic, note_death, note_violence, note_abduction, note_persecution, note_sexual_violence, global_south, satire, rich_and_poor, heist]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    За его голову назначена награда в нескольких государствах, а он въезжает в родную Бухару на ишаке и первым делом высмеивает сборщика пошлин. Ходжа Насреддин не может пройти мимо обиженного. Чтобы выручить горшечника и его дочь Гюльджан, ему придётся одурачить ростовщика Джафара, начальника стражи и самого эмира, да ещё устроиться во дворец придворным мудрецом.
  retellings:
    injustice_repression: >-
      Жадность и спесь делают сильных предсказуемыми, и Насреддин этим пользуется. Правитель, над которым смеётся весь базар, уже не всесилен.
  hooks:
    intrigue: >-
      Эмир ищет смутьяна по всей Бухаре и советуется об этом с новым придворным мудрецом. Угадай, кто этот мудрец.
    comic_trouble: >-
      Насреддина несут топить в завязанном мешке. Самое время завести со стражниками разговор о деньгах.

- id: solzhenitsyn-odin-den
  title: "Один день Ивана Денисовича"
  author: Александр Солженицын
  year: 1962
  original_language: ru
  genre: historical
  age: [14, 17]
  best_age: 17
  length: short
  main_themes: [injustice_repression]
  tags: [quiet_observer, hard_times, past_era, real_world, last_century, dark, thoughtful, ends_bittersweet, demanding, man_lead, no_romance, niche, classic, school_curriculum, note_persecution, note_hunger, note_abduction, note_death, note_profanity, note_violence, stalin_terror]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В пять утра бьют молотком о рельс, и для заключённого Щ-854 начинается ещё один лагерный день. Крестьянин и солдат Иван Шухов получил десять лет за то, что побывал в немецком плену. Сегодня ему нужно не попасть в карцер, сберечь пайку, выложить на морозе стену и пронести через обыск обломок ножовки. Ничего особенного не случится, и как раз от этого перехватывает дыхание.
  retellings:
    injustice_repression: >-
      Не посадили в карцер, досталась лишняя каша, стена легла ровно. Страшнее всего, что это хороший день — один из трёх с лишним тысяч.

- id: sotnik-eliksir-kupruma-esa
  title: "Эликсир Купрума Эса"
  author: Юрий Сотник
  year: 1978
  original_language: ru
  genre: humour
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [comic_trouble, temptation]
  tags: [joker, school_life, future_science, last_century, funny, ends_well, easy, girl_lead, no_romance, dated, note_illness, soviet_life, inventions]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Старый учитель химии изобрёл эликсир, который заставляет людей выполнять любой приказ, а выпила его школьница Зоя Ладошина. Она и раньше обожала командовать, теперь же ослушаться её не могут ни одноклассники, ни взрослые. Сначала выходит очень удобно и довольно смешно. Потом распоряжения, брошенные сгоряча, начинают оборачиваться бедой — для папы, для друзей и для самого изобретателя.
  retellings:
    temptation: >-
      Когда все слушаются, некому предупредить, что ты делаешь глупость. Зоя получает полную власть и выясняет, что уважения в комплекте нет.
  hooks:
    comic_trouble: >-
      Любой Зоин приказ теперь исполняют немедленно и буквально. Даже тот, который она брякнула со злости.

- id: sparks-speshi-lyubit
  title: "Спеши любить"
  other_titles: ["Памятная прогулка"]
  author: Николас Спаркс
  year: 1999
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [first_love]
  tags: [joker, school_life, among_friends, real_world, last_century, moving, warm, ends_tragically, easy, boy_lead, much_romance, teen_favourite, note_illness, note_loved_one_death, note_child_death, cancer, faith, theatre_film]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Лэндон зовёт на школьный бал дочку пастора только потому, что пригласить уже почти некого. Джейми носит старый свитер, не расстаётся с Библией и помогает сиротам — появиться с ней рядом значит стать посмешищем. Северная Каролина, 1958 год. Потом будет рождественский спектакль, провожания до дома и растущее удивление: ему с ней хорошо. Вот только Джейми с самого начала взяла с него слово не влюбляться, и у неё была причина.
  retellings:
    first_love: >-
      Лэндон со смехом пообещал не влюбляться в дочку пастора. Слова он не сдержит и даже через сорок лет об этом не пожалеет.
    loved_one_ill: >-
      Лэндон не врач и чудес творить не умеет. Зато он может приходить каждый день и помнить, о чём мечтает близкий человек.
    peer_pressure: >-
      Боясь насмешек приятелей, Лэндон обижает самого доброго человека в городе. Взрослеет он тогда, когда её мнение становится ему важнее их хохота.

- id: spinelli-stargerl
  title: "Stargirl. Звёздная девочка"
  other_titles: ["Звёздная девочка", "Старгёрл"]
  author: Джерри Спинелли
  year: 2000
  original_language: en
  genre: romance
  age: [12, 16]
  best_age: 13
  length: medium
  main_themes: [being_different, peer_pressure]
  tags: [outsider, quiet_observer, school_life, real_world, set_today, moving, thoughtful, warm, ends_bittersweet, easy, girl_lead, boy_lead, much_romance, sure_hit, note_bullying, public_shame]
  confirmed_by: https://www.livelib.ru/book/1002952107/reviews-zvezdnaya-devochka-dzherri-spinelli
  annotation: >-
    Новенькая называет себя Старгерл, носит в сумке крысу и поёт в столовой под укулеле каждому, у кого день рождения. Школа в аризонской пустыне, где все одеваются и думают одинаково, сначала столбенеет, потом влюбляется. Но Старгерл умудряется болеть и за чужую баскетбольную команду, а такого не прощают. Старшеклассник Лео счастлив рядом с ней, пока не замечает, что с ним тоже перестали разговаривать. Похоже, придётся выбирать между ней и всеми остальными.
  retellings:
    being_different: >-
      Старгерл честно попробовала стать как все: джинсы, жвачка, обычное имя. Любить её больше не стали, так что укулеле можно доставать обратно.
    peer_pressure: >-
      С ней счастье, без неё с тобой снова здоровается вся школа. Чьё мнение тебе дороже? Рассказчик будет вспоминать свой ответ много лет.
    first_love: >-
      Он полюбил Старгерл за непохожесть и сам же этой непохожести испугался. Вдвоём в пустыне легко; проверка начинается в школьном коридоре.

- id: springer-enola-holms
  title: "Энола Холмс и маркиз в мышеловке"
  other_titles: ["Энола Холмс"]
  author: Нэнси Спрингер
  year: 2006
  original_language: en
  series: "Энола Холмс"
  genre: detective
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [unsolved_mystery]
  tags: [rebel, thinker, investigation, past_era, on_their_own, real_world, long_ago, gripping, inspiring, ends_well, moderate, girl_lead, no_romance, sure_hit, note_abduction, note_neglect, note_hunger, note_discrimination, note_death, young_detectives, ciphers, girls_rights, runaway, balls_manors, mother]
  annotation: >-
    Попробуй сбежать из дома, если искать тебя будет родной брат Шерлок Холмс. В день четырнадцатилетия Энолы её мать исчезает, оставив дочери книжечку шифров. Приехавшие братья решают затянуть сестру в корсет и сдать в пансион, но она переодевается вдовой и отправляется в Лондон. По дороге ей попадается дело о пропавшем юном маркизе, и Энола замечает то, что проглядела полиция, — чем немедленно привлекает внимание бандитов.
  retellings:
    prejudice: >-
      Знаменитые братья уверены, что в девичьей голове много не поместится. Энола превращает их заблуждение в укрытие, а ненавистный корсет — в тайник и броню.
  hooks:
    unsolved_mystery: >-
      Мама исчезла, оставив книжечку шифров, юный маркиз — оставив срезанные локоны. Энола ищет обоих, а её саму ищет Шерлок Холмс.

- id: stanishich-volk
  title: "Волк"
  author: Саша Станишич
  year: 2023
  original_language: de
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [bullying]
  tags: [quiet_observer, outsider, summer_holidays, animals_nature, real_world, set_today, funny, thoughtful, ends_bittersweet, easy, boy_lead, no_romance, niche, note_bullying, camp]
  confirmed_by: https://polit.ru/articles/medlennoe-chtenie/stanishich/
  annotation: >-
    Пока в лагере травят Йорга, его соседа по домику почти не трогают, — и от этой мысли соседу тошно. Он и так не хотел ехать в лес, к кострам и бодрым вожатым, а теперь ещё видит по ночам волка. Днём он ворчит, острит и подмечает всё: как Йорг радуется походам, как к нему подбираются одноклассники, как взрослые умудряются смотреть мимо. Рассказчик из него отличный. Вот только друг Йоргу нужнее, чем наблюдатель.
  retellings:
    bullying: >-
      С Йоргом всё в порядке: другим его назначили те, кому нужна мишень. Вопросы тут ко всем остальным, включая вожатых, которые так удачно смотрят мимо.
    fear_courage: >-
      Заступиться страшно, потому что следующим можешь стать ты. Но от молчания волк по ночам не уходит, и рассказчик пробует для начала хотя бы остаться рядом с Йоргом.

- id: stanyukovich-istoriya-odnoy-zhizni
  title: "История одной жизни"
  author: Константин Станюкович
  year: 1895
  original_language: ru
  genre: realism
  age: [12, 15]
  best_age: 13
  length: medium
  main_themes: [orphan_adoption, poverty]
  tags: [protector, on_their_own, past_era, real_world, long_ago, moving, warm, ends_bittersweet, demanding, boy_lead, man_lead, no_romance, dated, note_domestic_abuse, note_corporal_punishment, note_alcohol, note_loved_one_death, note_illness, note_hunger, note_neglect, note_suicide_mention, rich_and_poor, foster_family, runaway]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    Антошка торгует спичками на петербургском ветру и знает: за плохую выручку «дяденька» возьмётся за ремень. Таких «племянников» у хозяина полная комната. Бежать мальчику не к кому, кроме «графа» — спившегося дворянина Опольева, который сам просит на улице и от которого давно отреклась знатная родня. У того нет ни денег, ни здоровья, но ради Антошки он готов снова просить тех, кто не желает его знать: мальчику нужны одежда и школа.
  retellings:
    orphan_adoption: >-
      Отцом Антошке становится человек, на котором все поставили крест. Они вытаскивают друг друга: одному нужна защита, другому — тот, ради кого стоит держаться.
    poverty: >-
      Богатые дамы обсуждают бедняков на заседаниях, а выручают Антошку нищий, прачка и студент, который учит даром. Помощь часто приходит от тех, кто сам знает нужду.

- id: stanyukovich-nyanka
  title: "Нянька"
  author: Константин Станюкович
  year: 1895
  original_language: ru
  genre: realism
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [friendship]
  tags: [protector, family_home, past_era, real_world, long_ago, warm, moving, ends_well, moderate, boy_lead, man_lead, no_romance, dated, note_corporal_punishment, note_violence, note_alcohol, note_animal_cruelty, note_discrimination, note_loved_one_death, mother, rich_and_poor, russian_history]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    В няньки к капитанскому сыну Шурке определяют старого матроса с просмолёнными руками и смешной фамилией Чижик. Барыня морщится, а мальчик скоро не отходит от него ни на шаг: Федос видел океанские штормы, знает, о чём думают воробьи, и не боится сказать барчуку, что тот поступил скверно. Но в кронштадтской квартире денщик бесправен, и рассерженная хозяйка может одной запиской отправить его под розги. Шурке придётся спорить с собственной матерью.
  retellings:
    friendship: >-
      Чижик не льстит барчуку и прямо стыдит его за подбитую утку. Потому Шурка и верит ему больше всех на свете.
    injustice_repression: >-
      Шурка слишком мал, чтобы отменить несправедливый приказ, и всё-таки вступается. Для Чижика важнее всего оказывается то, что кто-то за него не побоялся.
    parents_conflict: >-
      Шурка обнаруживает, что мама может быть неправа и жестока. Обиженный ею Чижик сам помогает ему остаться при своей правде и не ожесточиться.

- id: stanyukovich-vokrug-sveta-na-korshune
  title: "Вокруг света на «Коршуне»"
  author: Константин Станюкович
  year: 1895
  original_language: ru
  genre: adventure
  age: [11, 16]
  best_age: 13
  length: long
  main_themes: [voyage]
  tags: [adventurer, journey, big_passion, past_era, real_world, long_ago, inspiring, ends_well, demanding, boy_lead, no_romance, dated, classic, note_war, note_death, note_discrimination, note_alcohol, note_violence, note_child_death, sea, global_south]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    Кадета Володю Ашанина неожиданно назначают на корвет, уходящий вокруг света: дома он не будет три года. Шестидесятые годы XIX века, паруса, ночные вахты, первая качка и первый настоящий шторм. За бортом проходят Мадейра, тропики, Ява, Сан-Франциско и Гавайи; случается спасать потерпевших крушение и видеть вблизи чужую войну. А командует «Коршуном» редкий по тем временам капитан: он запретил бить матросов, и не все офицеры ему это простили.
  retellings:
    vocation: >-
      Моряком Володю делают сотни обыкновенных вахт и капитан, на которого хочется походить. Вместе с ремеслом он перенимает главное: как обращаться с теми, кто от тебя зависит.
    fear_courage: >-
      В бурю Володе жутко и стыдно за свой страх. А потом выясняется, что невозмутимому капитану тоже было страшно, — просто он продолжал делать своё дело.
  hooks:
    voyage: >-
      Три года под парусами: Мадейра, Ява, Сан-Франциско, Гавайи и шторм, в который палуба встаёт стеной.

- id: stark-pust-tantsuyut-belye-medvedi
  title: "Пусть танцуют белые медведи"
  author: Ульф Старк
  year: 1986
  original_language: sv
  genre: realism
  age: [12, 15]
  best_age: 13
  length: medium
  main_themes: [divorce, self_acceptance]
  tags: [joker, rebel, family_home, new_school_moving, school_life, real_world, last_century, funny, moving, warm, ends_bittersweet, easy, boy_lead, some_romance, niche, note_alcohol, father, step_parent, learning_difficulty]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Под Рождество двоечник Лассе узнаёт, что мама уходит к другому, — и переезжает вместе с ней в новую, очень приличную жизнь. Отчим-дантист берётся сделать из него человека: другая одежда, очки, домашние занятия. Самое странное, что получается: Лассе начинает хорошо учиться и сам себя с трудом узнаёт. А в прежнем доме остался папа — большой и молчаливый, как белый медведь, наедине со своим любимым Элвисом.
  retellings:
    divorce: >-
      У отчима большой дом и планы на твоё будущее, у папы — Элвис и молчание. Лассе не приз в их споре и сам разберётся, где ему жить.
    self_acceptance: >-
      Новые очки, новые брюки, хорошие отметки. Отличный вышел мальчик, только Лассе никак не найдёт в нём себя.

- id: starobinets-zverskiy-detektiv
  title: "Зверский детектив"
  author: Анна Старобинец
  year: 2016
  original_language: ru
  series: "Зверский детектив"
  genre: detective
  age: [11, 13]
  best_age: 11
  length: long
  main_themes: [whodunit, animal_heroes]
  tags: [thinker, joker, investigation, animals_nature, magic_world, timeless, funny, twist, gripping, ends_well, easy, creature_lead, no_romance, sure_hit, note_animal_cruelty, note_abduction, wild_animals, cats, satire]
  confirmed_by: http://www.papmambook.ru/articles/4354/
  annotation: >-
    Если у тебя острые зубы и нет алиби, в Дальнем Лесу тебе не позавидуешь. Пропал Заяц, всё указывает на то, что его съели, а страшнее преступления здесь не бывает. Молодому сыщику Барсукоту дело кажется ясным. Его начальник, Барсук Старший, грузен, хочет спать и всё же имеет неудобную привычку сомневаться. Напарники опрашивают мохнатых и пернатых свидетелей, и каждый что-нибудь недоговаривает. Под одной обложкой собрано несколько расследований.
  retellings:
    self_acceptance: >-
      Младший сыщик мурлычет, как кот, а считает себя барсуком и очень переживает. Тем, кто его любит, он нужен целиком, со всеми полосками.
  hooks:
    whodunit: >-
      В лесу, где никто никого не ест, съели Зайца. Дело ведут барсук, которому пора в спячку, и кот, который считает себя барсуком.
    animal_heroes: >-
      Свидетели линяют, подозреваемые воют, потерпевшие требуют нору побольше: у зверей всё как у людей, только смешнее.

- id: staut-gde-tsezar-krovyu-istekal
  title: "Где Цезарь кровью истекал"
  other_titles: ["Смерть Цезаря"]
  author: Рекс Стаут
  year: 1939
  original_language: en
  genre: detective
  age: [13, 17]
  best_age: 16
  length: medium
  main_themes: [whodunit]
  tags: [thinker, joker, investigation, real_world, last_century, funny, twist, ends_well, moderate, man_lead, some_romance, niche, classic, note_death, note_suicide, note_animal_death, note_alcohol, closed_circle]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Главный подозреваемый в этом деле — племенной бык по кличке Цезарь, чемпион, которого новый хозяин собрался зажарить ради рекламы. Сыщик Ниро Вульф и его помощник Арчи Гудвин попадают на ферму случайно: везли орхидеи на выставку и разбили машину. Вокруг кипит соседская вражда, заключено безумное пари, а ночью в загоне находят тело. Полиция готова списать всё на быка. Вульф думает иначе, хотя больше всего хотел бы найти удобное кресло.
  hooks:
    whodunit: >-
      В загоне труп, у быка рога в крови, полиции всё ясно. И только Ниро Вульф обратил внимание на бычью морду.

- id: staut-zolotye-pauki
  title: "Золотые пауки"
  author: Рекс Стаут
  year: 1953
  original_language: en
  genre: detective
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [whodunit]
  tags: [thinker, joker, investigation, real_world, last_century, twist, gripping, ends_bittersweet, moderate, man_lead, no_romance, niche, classic, note_death, note_child_death, note_violence, note_alcohol, note_abduction, refugees]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Мальчишка протирает стёкла машин на нью-йоркском перекрёстке и видит, как женщина за рулём одними губами просит позвать полицию. Самая броская примета — серьги в виде золотых пауков. С этой новостью Пит идёт к великому сыщику Ниро Вульфу, а назавтра его сбивает автомобиль. Мать Пита приносит Вульфу сбережения сына — четыре доллара с мелочью, — и отмахнуться от такого клиента уже не получается. Острослов Арчи Гудвин отправляется по следу.
  hooks:
    whodunit: >-
      Самый дорогой сыщик Нью-Йорка берётся за дело с гонораром в четыре доллара тридцать центов. Из примет — только серьги в виде пауков.

- id: stayn-dobro-pozhalovat-v-myortvyy-dom
  title: "Добро пожаловать в мёртвый дом"
  author: Роберт Стайн
  year: 1992
  original_language: en
  series: "Ужастики"
  genre: horror
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [real_scare]
  tags: [quiet_observer, protector, new_school_moving, family_home, uncanny_world, last_century, scary, gripping, twist, ends_bittersweet, easy, girl_lead, no_romance, sure_hit, note_frightening, note_animal_death, note_death, note_child_death, note_abduction, zombies, ghosts, small_town]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семье достаётся в наследство огромный дом от родственника, которого никто не может вспомнить. Аманде и её брату Джошу новый городок не нравится сразу: улицы пусты, под деревьями вечная тень, а их смирный пёс заходится лаем при виде местных. В комнатах мелькают чужие дети, но родители списывают всё на волнение от переезда. Соседские ребята вроде бы приветливы. Странно только, что они уверяют, будто раньше сами жили в этом доме.
  hooks:
    real_scare: >-
      Соседские ребята такие приветливые. Правда, они не выходят на солнце, и каждый уверяет, что раньше жил в твоём доме.

- id: sted-kogda-my-vstretimsya
  title: "Когда мы встретимся"
  author: Ребекка Стед
  year: 2009
  original_language: en
  genre: science_fiction
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [unsolved_mystery, friendship]
  tags: [thinker, quiet_observer, school_life, investigation, among_friends, real_world, future_science, last_century, twist, warm, thoughtful, ends_bittersweet, moderate, girl_lead, some_romance, sure_hit, note_death, note_discrimination, friends_drifting, mother, books_writing]
  confirmed_by: https://pkdb.net/nashi-izdaniya/item/16-rebekka-sted.html
  annotation: >-
    Двенадцатилетняя Миранда получает записки от человека, который знает, что случится завтра, и уверяет, что должен спасти жизнь её другу. Нью-Йорк, конец семидесятых. Мама готовится к телевикторине, на углу хохочет странный бездомный, из тайника пропал запасной ключ. А Сэл, с которым они неразлучны с пелёнок, получил на улице кулаком от незнакомого мальчишки и почему-то перестал с ней разговаривать. Ни одна из этих мелочей не окажется лишней.
  retellings:
    friendship: >-
      Лучший друг вдруг перестал с ней разговаривать, и Миранда впервые оглядывается: в классе, надо же, есть и другие люди.
  hooks:
    unsolved_mystery: >-
      Записки появляются там, куда никто не мог их положить, и всё, что в них обещано, сбывается. Откуда автор знает завтрашний день?
    time_travel: >-
      Можно ли вернуться раньше, чем ушёл? Для Миранды это просто спор о любимой книжке — до поры.

- id: steynbek-zhemchuzhina
  title: "Жемчужина"
  author: Джон Стейнбек
  year: 1947
  original_language: en
  genre: fairy_tale
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [temptation]
  tags: [protector, rebel, family_home, journey, real_world, timeless, dark, thoughtful, ends_tragically, moderate, man_lead, no_romance, niche, classic, note_child_death, note_loved_one_death, note_death, note_violence, note_domestic_abuse, note_discrimination, rich_and_poor, global_south, treasure]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Доктор отказался лечить ужаленного скорпионом сына бедного ныряльщика, и в тот же день Кино поднял со дна жемчужину величиной с яйцо чайки. В её блеске он видит всё сразу: новую одежду, ружьё, сына за школьной партой. Но о находке уже знает весь мексиканский городок. Скупщики, сговорившись, дают ничтожную цену, по ночам к хижине кто-то крадётся. Жена умоляет выбросить жемчужину в море, а Кино решает идти до конца.
  retellings:
    temptation: >-
      Жемчужина была нужна Кино ради семьи. В какой миг семья оказалась нужна меньше жемчужины, он и сам не заметил.
    poverty: >-
      Кино не может проверить ни доктора, ни скупщика, и оба этим пользуются. Поэтому самая дерзкая его мечта — чтобы сын научился читать.

- id: stivens-izumrudnyy-atlas
  title: "Изумрудный атлас"
  author: Джон Стивенс
  year: 2011
  original_language: en
  series: "Книги Начал"
  genre: fantasy
  age: [11, 14]
  best_age: 12
  length: long
  main_themes: [time_travel, great_evil]
  tags: [protector, new_school_moving, journey, magic_nearby, magic_world, set_today, gripping, funny, ends_well, moderate, girl_lead, boy_lead, no_romance, niche, note_abduction, note_death, note_frightening, note_neglect, note_violence, witches, fae, orphanage]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Кейт было четыре года, когда мама велела ей беречь брата и сестру, и с тех пор они сменили добрый десяток приютов. Последний оказывается самым странным: других сирот в нём нет, как нет детей и во всём городке. В подвале находится зелёная книга с чистыми страницами. Стоит вложить в неё старую фотографию, и троица переносится на пятнадцать лет назад, где прекрасная Графиня держит здешних ребят в заложниках.
  retellings:
    siblings: >-
      Младшие брат с сестрой грызутся без передышки и способны всерьёз подвести друг друга. Но стоит одному попасть в беду, и обида забыта.
    early_responsibility: >-
      Кейт десять лет выполняет обещание, данное в четыре года, и ни разу не позволила себе побыть маленькой. Ей предстоит увидеть, что младшие тоже умеют её беречь.
  hooks:
    time_travel: >-
      Вложи в зелёную книгу старую фотографию — и окажешься внутри снимка. Только проверь, все ли вернулись обратно.
    great_evil: >-
      Прелестная Графиня держит в заложниках детей целого города. Против неё трое приютских ребят, волшебник и гномы.

- id: stivens-sovsem-ne-zhenskoe-ubiystvo
  title: "Совсем не женское убийство"
  author: Робин Стивенс
  year: 2014
  original_language: en
  genre: detective
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [whodunit]
  tags: [quiet_observer, thinker, investigation, school_life, past_era, real_world, last_century, gripping, twist, ends_well, easy, girl_lead, no_romance, sure_hit, note_death, note_child_death, note_discrimination, note_suicide_mention, note_bullying, young_detectives, boarding_school, closed_circle, girls_friendship]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Хэзел Вонг сидит на уроках и гадает, кто из учителей убийца. Весь пансион считает, что пропавшая преподавательница просто уволилась, но Хэзел своими глазами видела её мёртвой. Её подруга Дейзи Уэллс в восторге: можно подслушивать, проверять алиби и вычёркивать подозреваемых. Самой Хэзел, приехавшей из Гонконга в Англию тридцатых годов, поручено вести записи. И кажется, она одна из двоих понимает, что это не игра и преступник ходит по тем же коридорам.
  retellings:
    friendship: >-
      Дружить с самой блестящей девочкой школы — значит вечно числиться Ватсоном. Чтобы стать напарницей, однажды нужно сказать ей, что она неправа, и выдержать ссору.
    prejudice: >-
      Хэзел приехала из Гонконга, и забыть об этом ей не дают. Зато со стороны отлично видно, сколько притворства в образцовых англичанках.
  hooks:
    whodunit: >-
      Учительница лежала в спортзале мёртвой, а через пять минут тело исчезло. Двум школьницам надо сперва доказать, что убийство вообще было.

- id: stivenson-dzhekil-i-khayd
  title: "Странная история доктора Джекила и мистера Хайда"
  other_titles: ["Доктор Джекил и мистер Хайд"]
  author: Роберт Льюис Стивенсон
  year: 1886
  original_language: en
  genre: horror
  age: [13, 17]
  best_age: 15
  length: short
  main_themes: [unsolved_mystery, temptation]
  tags: [thinker, investigation, past_era, uncanny_world, long_ago, dark, twist, thoughtful, ends_tragically, demanding, man_lead, no_romance, sure_hit, classic, note_death, note_suicide, note_violence, note_frightening, mind, monsters]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Всеми уважаемый доктор Джекил завещает состояние отвратительному типу, который на ночной улице сбил с ног ребёнка и пошёл дальше. Нотариус Аттерсон подозревает шантаж и начинает следить за обшарпанной дверью, от которой у мистера Хайда есть ключ. Описать лицо этого человека не может никто, но каждого при встрече пробирает дрожь. Потом в туманном Лондоне происходит убийство, а доктор запирается у себя и перестаёт принимать друзей.
  retellings:
    temptation: >-
      Доктор уверен, что может остановиться в любую минуту. Так говорит каждый, за кого уже решает кто-то другой.
  hooks:
    unsolved_mystery: >-
      Почему безупречный доктор завещал всё негодяю, от одного вида которого бросает в дрожь? Ответ за обшарпанной дверью в лондонском переулке.

- id: stivenson-ostrov-sokrovishch
  title: "Остров сокровищ"
  author: Роберт Льюис Стивенсон
  year: 1883
  original_language: en
  genre: adventure
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [swashbuckling]
  tags: [adventurer, journey, past_era, real_world, long_ago, gripping, ends_well, moderate, boy_lead, no_romance, sure_hit, classic, note_death, note_loved_one_death, note_violence, note_alcohol, note_abduction, pirates, treasure, sea, desert_island]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Забравшись в бочку за яблоком, юнга Джим Хокинс слышит разговор, из которого ясно: почти вся команда корабля — пираты. А ведь «Испаньола» уже подходит к острову, где зарыт клад капитана Флинта, и карту добыл сам Джим — из сундука постояльца, умершего в родительском трактире. Честных людей на борту горстка, помощи ждать неоткуда. Впереди осада частокола, встреча с одичавшим островитянином и ночная вылазка, на которую мальчик ни у кого не спросит разрешения.
  retellings:
    betrayal: >-
      Судовой повар был с Джимом ласковее всех — и теми же словами вербует другого. Попасться на обаяние не стыдно.
  hooks:
    swashbuckling: >-
      Карта с красным крестом, чёрная метка и милейший одноногий повар, которого побаивался сам капитан Флинт.
    voyage: >-
      Шхуна идёт за кладом на край океана, а команду для неё, как выясняется, набирал главный пират.

- id: straud-amulet-samarkanda
  title: "Амулет Самарканда"
  author: Джонатан Страуд
  year: 2003
  original_language: en
  series: "Трилогия Бартимеуса"
  genre: fantasy
  age: [12, 16]
  best_age: 13
  length: long
  main_themes: [intrigue, magic_school]
  tags: [thinker, joker, magic_nearby, set_today, funny, gripping, ends_well, moderate, boy_lead, creature_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_violence, note_corporal_punishment, note_neglect, note_abduction, antihero, monsters, heist, satire, gifted]
  annotation: >-
    Джинну Бартимеусу пять тысяч лет, он беседовал с Соломоном, а теперь им командует тощий лондонский мальчишка. Натаниэль, ученик посредственного волшебника, хочет отомстить блестящему магу Саймону Лавлейсу за публичное унижение и велит украсть у него амулет. Ни заказчик, ни язвительный исполнитель не подозревают, что влезли в заговор против правительства. Они терпеть друг друга не могут, но уцелеть сумеют только вместе.
  retellings:
    guilt_conscience: >-
      Месть задумывалась как личное дело, а ударила по тем, кто был к мальчику добр. Остаётся трудное: признать свою долю вины и остановить то, что ещё можно.
  hooks:
    intrigue: >-
      Мальчишка велит джинну обокрасть могущественного мага и нечаянно влезает в государственный заговор. Джинн комментирует. В сносках. Ядовито.
    magic_school: >-
      Первое правило ученика волшебника: демон не должен узнать твоё настоящее имя. Угадай, что узнаёт Бартимеус.

- id: straud-krichashchaya-lestnitsa
  title: "Кричащая лестница"
  other_titles: ["Локвуд и компания"]
  author: Джонатан Страуд
  year: 2013
  original_language: en
  series: "Агентство «Локвуд и компания»"
  genre: horror
  age: [13, 17]
  best_age: 14
  length: long
  main_themes: [real_scare, whodunit]
  tags: [adventurer, investigation, among_friends, on_their_own, uncanny_world, set_today, scary, gripping, funny, ends_well, moderate, girl_lead, no_romance, teen_favourite, note_frightening, note_death, note_child_death, note_violence, note_suicide_mention, note_alcohol, ghosts, young_detectives, team_of_friends]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    От привидения они отбились, правда, дом заказчицы при этом сгорел. Теперь агентство Локвуда — трое подростков с рапирами и ни одного взрослого — должно огромную сумму. Ночная работа в этой Англии достаётся детям: только они видят призраков, чьё прикосновение убивает. Люси Карлайл, которая слышит потустороннее лучше других, не может выбросить из головы убитую девушку из сгоревшего дома. А тут ещё богатый клиент предлагает подозрительно щедрую плату за одну ночь в своей усадьбе.
  hooks:
    real_scare: >-
      Рапира, соль, железные цепи, пакетики чая — и ночь в усадьбе, где с потолка течёт кровь, а прошлая команда не дожила до утра.
    whodunit: >-
      Девушку замуровали в стене полвека назад, и она до сих пор очень сердита. А её убийца, похоже, ещё жив.
    special_gift: >-
      Взрослые призраков не видят, поэтому в ночную смену выходят дети. Рассказчица мёртвых ещё и слышит — лучше, чем ей хотелось бы.

- id: strugatskie-obitaemyy-ostrov
  title: "Обитаемый остров"
  author: Аркадий Стругацкий, Борис Стругацкий
  year: 1969
  original_language: ru
  genre: dystopia
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [against_the_system]
  tags: [rebel, adventurer, hard_times, future_science, set_in_future, gripping, thoughtful, twist, dark, ends_bittersweet, moderate, boy_lead, some_romance, sure_hit, classic, note_war, note_death, note_loved_one_death, note_violence, note_persecution, note_abduction, note_alcohol, aliens]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Двадцатилетний землянин Максим остаётся без корабля на планете, где целая страна дважды в день заходится от восторга перед своими правителями. Тех немногих, кто в эти минуты корчится от боли, называют выродками и преследуют. Сильный и доверчивый Максим вслед за новым другом Гаем надевает военную форму, но выполнять приказы не рассуждая не умеет. Ему нужно понять, зачем повсюду стоят башни и можно ли тут что-нибудь исправить.
  retellings:
    against_the_system: >-
      Дважды в день вся страна поёт от восторга, а у немногих раскалывается голова. Взорвать башню нетрудно; знаешь ли ты, что будет наутро?
  hooks:
    space: >-
      Землянин из счастливого будущего терпит крушение на планете, жители которой уверены, что живут внутри шара, и звёзд не видели никогда.
    apocalypse: >-
      Радиоактивные реки, леса, набитые ржавой техникой, которая всё ещё воюет сама: атомная война здесь уже была.

- id: strugatskie-otel-u-pogibshego-alpinista
  title: "Отель «У Погибшего Альпиниста»"
  other_titles: ["Дело об убийстве"]
  author: Аркадий Стругацкий, Борис Стругацкий
  year: 1970
  original_language: ru
  genre: detective
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [whodunit]
  tags: [thinker, investigation, real_world, future_science, last_century, twist, gripping, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, niche, classic, note_death, note_alcohol, note_abduction, closed_circle, mountains]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Горный отель отрезан обвалом, в запертом номере лежит тело, а единственный полицейский приехал сюда в отпуск. Инспектор Глебски допрашивает постояльцев: фокусника, физика, который лазает по стенам, чудаковатого богача с ослепительной женой. Каждый что-то скрывает, и вдобавок по дому будто бы бродит призрак. Чем больше улик, тем хуже они помещаются в обычную полицейскую версию.
  retellings:
    guilt_conscience: >-
      Можно всё сделать по инструкции и потом годами спорить с собой. Правила написаны для обычных случаев, а в необычном решать приходится совести.
  hooks:
    whodunit: >-
      Обвал, запертый номер, труп и горстка чудаков-постояльцев. Всё как в образцовом детективе, пока улики не начинают нарушать законы природы.

- id: strugatskie-ponedelnik
  title: "Понедельник начинается в субботу"
  author: Аркадий Стругацкий, Борис Стругацкий
  year: 1965
  original_language: ru
  genre: humour
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [everyday_magic, comic_trouble]
  tags: [thinker, big_passion, magic_nearby, last_century, funny, warm, ends_well, demanding, man_lead, no_romance, sure_hit, classic, note_animal_death, note_alcohol, satire, slavic_folklore, hackers, absurd]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Программист Саша Привалов подвозит двух попутчиков и получает ночлег в избе на курьих ногах, а потом и работу в институте чародейства. В НИИЧАВО говорящий кот страдает склерозом, диван оказывается ценным прибором, а профессор Выбегалло выводит в автоклаве идеального потребителя. Сотрудников не удаётся выгнать из лабораторий даже в новогоднюю ночь: им слишком интересно.
  retellings:
    vocation: >-
      Своё дело узнаётся просто: от него не хочется отдыхать. В этом институте именно такие люди и становятся магами.
  hooks:
    everyday_magic: >-
      Кот-сказитель забывает концы сказок, Баба-яга требует расписку за диван, а маги в новогоднюю ночь тайком пробираются на работу.
    comic_trouble: >-
      Профессор выводит в автоклаве полностью удовлетворённого человека. Коллеги умоляют проводить опыт подальше от города, и не зря.
    science: >-
      Попугай вчера умер, а сегодня опять жив. Нормальный человек испугается, научный сотрудник выдвинет гипотезу.

- id: strugatskie-trudno-byt-bogom
  title: "Трудно быть богом"
  author: Аркадий Стругацкий, Борис Стругацкий
  year: 1964
  original_language: ru
  genre: science_fiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [big_questions, against_the_system]
  tags: [protector, thinker, hard_times, future_science, set_in_future, thoughtful, dark, gripping, ends_tragically, demanding, man_lead, some_romance, sure_hit, classic, note_violence, note_death, note_loved_one_death, note_child_death, note_alcohol, note_persecution, note_sexual_content, note_abduction, knights, philosophy, royal_court, spies]
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Благородный дон Румата лучше всех в Арканаре владеет мечом, но не имеет права убивать: он историк с Земли и прислан только наблюдать. А в королевстве серые штурмовики уже охотятся на всех, кто умеет читать, лечить и сочинять стихи. Румата тайком вывозит книгочеев и пытается разгадать игру министра дона Рэбы. С каждым днём ему всё труднее помнить, что он здесь посторонний.
  retellings:
    big_questions: >-
      Что посоветовать богу: накормить всех, наказать жестоких, переделать людей? У Руматы на каждый совет есть горький ответ.
    against_the_system: >-
      Сначала серые штурмовики приходят за грамотными. Румате велено наблюдать, а он прячет лекарей и поэтов — по одному, сколько успеет.
    guilt_conscience: >-
      Вмешаешься силой — прольёшь кровь, останешься наблюдателем — перестанешь себя уважать. Румата ищет то, что можно сделать сегодня: спасти хотя бы одного.

- id: styuart-taynoe-obshchestvo-benedikta
  title: "Тайное общество мистера Бенедикта"
  author: Трентон Ли Стюарт
  year: 2007
  original_language: en
  series: "Тайное общество мистера Бенедикта"
  genre: detective
  age: [11, 14]
  best_age: 11
  length: long
  main_themes: [unsolved_mystery]
  tags: [thinker, outsider, investigation, school_life, among_friends, real_world, future_science, timeless, gripping, warm, twist, ends_well, moderate, boy_lead, girl_lead, no_romance, sure_hit, note_abduction, note_neglect, note_bullying, ciphers, gifted, team_of_friends, spies, boarding_school]
  annotation: >-
    Чтобы спасти мир, четверым детям надо выбиться в любимые ученики злодея. Из его школы на острове прямо в головы людей идут тайные послания, а взрослому туда не пробраться. Рассудительный сирота Рейни, мальчик, помнящий всё прочитанное, циркачка с ведром и невыносимо упрямая кроха зубрят бессмыслицу, а по ночам сигналят азбукой Морзе на берег, мистеру Бенедикту. Он отбирал их хитрейшими экзаменами и уверяет, что понадобится каждый, хотя насчёт крохи у остальных большие сомнения.
  retellings:
    loneliness: >-
      В приюте умный мальчик был чудаком, с которым не о чем говорить. А трое его будущих друзей в это время тоже справлялись поодиночке.
  hooks:
    unsolved_mystery: >-
      Экзамен, где ответы спрятаны в самих вопросах, лабиринт и школа, в которой нет правил, но всё запрещено. Решать можно наперегонки с героями.
    thriller: >-
      Четверо детей-шпионов на острове злодея, и вся связь с берегом — фонарик и азбука Морзе.

- id: styuart-za-tyomnymi-lesami
  title: "За Тёмными лесами"
  author: Пол Стюарт, Крис Ридделл
  year: 1998
  original_language: en
  series: "Воздушные пираты"
  genre: fantasy
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [quest, magic_creatures]
  tags: [outsider, journey, on_their_own, magic_world, timeless, gripping, scary, ends_well, easy, boy_lead, no_romance, niche, note_frightening, note_loved_one_death, note_animal_death, note_abduction, note_bullying, note_neglect, note_suicide_mention, monsters, pirates, epic_fantasy]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Если в Дремучих Лесах на тебя надвигается мохнатая громадина, погоди убегать: может быть, у неё просто болит зуб. А вот от милых пушистых зверьков лучше спасаться сразу. Прутик усваивает такие уроки на собственной шкуре, потому что заблудился, едва выйдя из дома приёмных родителей, лесных троллей. Одни обитатели чащи его кормят, другие норовят съесть, и почти каждого можно рассмотреть на рисунках. А высоко над кронами плывут корабли воздушных пиратов.
  retellings:
    self_acceptance: >-
      Мальчик пробует жить у одного лесного народа за другим и всюду выходит лишним. Это значит только, что поиск не окончен.
  hooks:
    quest: >-
      У лесных троллей одно правило: не сходи с тропы. Приёмыш Прутик сошёл, и теперь в каждой главе его пытается съесть кто-нибудь новый.
    magic_creatures: >-
      Дерево-людоед, мохнатый великан с больным зубом и пушистые шарики страшнее их обоих. Все нарисованы с большой любовью.

- id: sumino-khochu-sest-tvoyu-podzheludochnuyu
  title: "Хочу съесть твою поджелудочную"
  other_titles: ["Я хочу съесть твою поджелудочную"]
  author: Ёру Сумино
  year: 2015
  original_language: ja
  genre: romance
  age: [15, 17]
  best_age: 15
  length: medium
  main_themes: [loved_one_ill, first_love]
  tags: [quiet_observer, school_life, among_friends, real_world, set_today, moving, twist, thoughtful, ends_tragically, easy, boy_lead, girl_lead, much_romance, teen_favourite, note_illness, note_child_death, note_loved_one_death, note_death, note_alcohol, note_suicide_mention, note_sexual_violence, east_asia, friend_loss, shyness]
  confirmed_by: https://dzen.ru/a/ZVY5hGj3lh4vbStz
  annotation: >-
    Нелюдимый старшеклассник подбирает в больнице чужой дневник и узнаёт, что самой весёлой девочке в его классе осталось жить недолго. Сакура скрывает это даже от лучшей подруги. А он не ахает и не жалеет, поэтому она назначает его спутником во всём, что хочет успеть: объесться, уехать на поезде в другой город, наговориться. Они противоположны во всём и без конца друг друга поддразнивают. Жутковатое название окажется самыми нежными словами в книге.
  retellings:
    loved_one_ill: >-
      Сакуре нужен хоть один человек, который знает правду и всё равно спорит с ней о пустяках. Обычный день — лучшее, что он может ей подарить.
    first_love: >-
      Друзья? Пара? Ни одно готовое слово этим двоим не подходит, и для самого главного им приходится выдумать своё, довольно жуткое.
    loneliness: >-
      Он считал, что люди ему не нужны и он им тоже. Сакура показывает, что близость складывается из маленьких решений: ответить, согласиться, спросить самому.
    grief: >-
      К потере нельзя подготовиться, даже если знал заранее. Можно выплакаться как следует, а потом пойти к тем, кто тоже её любил.

- id: svirskiy-ryzhik
  title: "Рыжик"
  author: Алексей Свирский
  year: 1901
  original_language: ru
  genre: adventure
  age: [11, 14]
  best_age: 12
  length: long
  main_themes: [poverty, orphan_adoption]
  tags: [adventurer, joker, on_their_own, journey, past_era, real_world, long_ago, moving, ends_bittersweet, moderate, boy_lead, no_romance, dated, note_hunger, note_neglect, note_corporal_punishment, note_domestic_abuse, note_alcohol, note_death, note_loved_one_death, runaway, road_trip, russian_history]
  public_domain: true
  confirmed_by: https://github.com/maslinych/childlit-rus
  annotation: >-
    Первый озорник Голодаевки Санька Рыжик узнаёт, что он найдёныш, — и вскоре уходит из дома куда глаза глядят. Его попутчиком становится бродячий фокусник по прозвищу Полфунта, с которым они будут терять и находить друг друга. Мальчику предстоят ночлежки, компания нищих, Одесса, школа воров и долгий путь до Петербурга. Он голодает, мёрзнет, легко заводит друзей и всё надеется, что счастье ждёт в следующем городе.
  retellings:
    poverty: >-
      Голодному мальчишке на каждом углу предлагают клянчить или красть. Рыжик видит, что делает с людьми такая жизнь, и снова выбирает дорогу.
    orphan_adoption: >-
      Санька узнаёт, что он найдёныш. Но у этой правды есть другая сторона: бедная женщина сама захотела оставить младенца и растила его как сына.
  hooks:
    voyage: >-
      Пешком и зайцем, с фокусником и без гроша — через Одессу до самого Петербурга.
