- id: akasaka-gospozha-kaguya
  title: "Госпожа Кагуя: В любви как на войне"
  author: Ака Акасака
  year: 2015
  original_language: ja
  series: "Госпожа Кагуя"
  standalone: false
  genre: humour
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [first_love, comic_trouble]
  tags: [thinker, school_life, real_world, set_today, funny, warm, ends_bittersweet, easy, girl_lead, boy_lead, much_romance, teen_favourite, graphic_novel, note_sexual_content, note_suicide_mention, romantic_comedy, east_asia, gifted, rich_and_poor, enemies_to_lovers]
  confirmed_by: https://dzen.ru/list/questions/kaguia-v-liubvi-kak-na-voine-ranobe
  annotation: >-
    Наследница огромного состояния Кагуя и лучший ученик Сироганэ руководят советом элитной школы и давно влюблены друг в друга. Но признаться первым — значит проиграть. Поэтому два блестящих ума день за днём строят ловушки, чтобы вырвать признание у противника. Билеты в кино, обмен номерами, один зонт на двоих превращаются в военные операции, а беззаботная секретарь совета, сама того не замечая, рушит любые планы.
  hooks:
    first_love: >-
      Полгода гениальных комбинаций, и всё ради того, чтобы не написать первым.
    comic_trouble: >-
      Позвать человека в кино можно за пять секунд. Этим двоим нужны подставная лотерея и расчёт на десять ходов вперёд.

- id: aleksander-krossover
  title: "Кроссовер"
  author: Кваме Александер
  year: 2014
  original_language: en
  genre: realism
  age: [11, 15]
  best_age: 13
  length: medium
  main_themes: [sport, siblings]
  tags: [big_passion, family_home, school_life, real_world, set_today, moving, gripping, ends_bittersweet, easy, boy_lead, some_romance, sure_hit, verse, note_loved_one_death, note_illness, ball_games, twins, father, parent_loss, anger]
  annotation: >-
    Близнецы Джош и Джордан — звёзды школьной баскетбольной команды, а финтам их учил отец, бывший профессионал. Они всегда были заодно, но у Джордана появляется девушка, и Джош остаётся один. Обида копится, пока не выплёскивается прямо на площадке. Между тем близится финал, а папа отшучивается от одышки и ни за что не идёт к врачу. Джош рассказывает об этом сезоне короткими стихами, в которых слышны рэп и стук мяча.
  retellings:
    siblings: >-
      Один пас, брошенный со всей злости, — и брат с тобой не разговаривает. Возвращать его Джошу придётся дольше, чем место в команде.
  hooks:
    sport: >-
      Строчки здесь разгоняются, делают обманный шаг и летят в кольцо: целый матч умещается на одной странице.

- id: aoyama-vy-naydyote-eto-v-biblioteke
  title: "Вы найдёте это в библиотеке"
  author: Митико Аояма
  year: 2020
  original_language: ja
  genre: realism
  age: [13, 17]
  best_age: 16
  length: medium
  main_themes: [vocation, quiet_joys]
  tags: [quiet_observer, real_world, set_today, warm, inspiring, ends_well, easy, woman_lead, man_lead, no_romance, sure_hit, short_stories, note_none, east_asia, books_writing, failure]
  confirmed_by: http://rgbs.ru/news/vy-najdete-eto-v-biblioteke-yaponskij-bestseller-v-rossii
  annotation: >-
    В маленькой токийской библиотеке работает госпожа Комати, которая к нужным книгам всегда добавляет одну совершенно постороннюю. И вручает в придачу фигурку из войлока. К ней по очереди приходят пятеро: продавщица, стыдящаяся своей работы, бухгалтер с отложенной мечтой, редактор после декрета, безработный художник и растерянный пенсионер. Каждому предстоит догадаться, при чём тут детская сказка или книга о растениях.
  retellings:
    vocation: >-
      Никто из пятерых не переворачивает жизнь за день. Одна для начала печёт бисквит из детской книжки, другой снова берёт карандаш.
  hooks:
    quiet_joys: >-
      Пять историй, пять войлочных фигурок и библиотекарь, которая спрашивает, что ты ищешь, так, что задумываешься всерьёз.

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

- id: bell-superuho
  title: "СуперУхо"
  author: Сиси Белл
  year: 2014
  original_language: en
  genre: memoir
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [illness_disability, friendship]
  tags: [outsider, dreamer, school_life, among_friends, real_world, last_century, funny, warm, ends_well, easy, girl_lead, some_romance, sure_hit, graphic_novel, true_story, note_illness, blind_deaf, girls_friendship, friends_drifting]
  confirmed_by: https://voginfo.ru/culture/2017/09/15/superukho
  annotation: >-
    После болезни Сиси почти перестала слышать и ходит в школу с громоздким аппаратом на груди. Ей кажется, что все только на провода и смотрят. Зато учительница забывает снимать микрофон, и Сиси слышит её по всей школе, даже в туалете, — чем не суперсила? Куда труднее найти подругу, которая не командует, не жалеет и не говорит с тобой по слогам. Художница рассказала в комиксе собственное детство, нарисовав всех кроликами.
  retellings:
    illness_disability: >-
      Аппарат, который Сиси прячет под комбинезоном, умеет то, чего не может никто в классе. Стесняться его или гордиться им, решает она сама.
    friendship: >-
      Одна подруга всё время командует, другая представляет её как свою глухую знакомую. Сиси ищет ту, с кем можно быть просто Сиси.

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

- id: biye-voyna-katrin
  title: "Война Катрин"
  author: Юлия Бийе, Клер Фовель
  year: 2017
  original_language: fr
  genre: historical
  age: [11, 16]
  best_age: 13
  length: short
  main_themes: [war]
  tags: [quiet_observer, hard_times, journey, real_world, last_century, moving, inspiring, ends_bittersweet, easy, girl_lead, some_romance, sure_hit, graphic_novel, note_war, note_persecution, note_discrimination, note_loved_one_death, holocaust, second_world_war, refugees]
  confirmed_by: https://daily.afisha.ru/family/22809-uehali-6-detskih-knig-o-zhizni-vdali-ot-doma
  annotation: >-
    Еврейская девочка Рашель учится в необычном пансионе под Парижем и не расстаётся с фотоаппаратом. Начинаются облавы, и ей приходится стать Катрин, забыть своё имя и бежать. Монастырская школа, крестьянская ферма, приют в горах — незнакомые люди передают её из рук в руки через оккупированную Францию. О родителях вестей нет. Катрин снимает всех, кто её прячет, чтобы когда-нибудь показать свою войну. Графический роман по одноимённой повести.
  retellings:
    war: >-
      На плёнках Катрин почти нет солдат. Там монахини, крестьяне и учительницы, каждый из которых рисковал жизнью ради чужого ребёнка.
    art_music: >-
      Имя пришлось отдать, но взгляд остался её собственным: пока Рашель снимает, она помнит, кто она.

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
  tags: [dreamer, new_school_moving, among_friends, real_world, set_today, moving, dark, thoughtful, ends_bittersweet, moderate, girl_lead, much_romance, sure_hit, note_sexual_violence, note_sexual_content, note_mental_illness, note_alcohol, note_profanity, note_domestic_abuse, breakup, music, shyness]
  confirmed_by: https://github.com/MARI-posa/find_my_book
  annotation: >-
    Застенчивая Амели пишет песни и после переезда на юг Англии влюбляется в Риза, самого яркого музыканта колледжа. Теперь всё кончено, и она обходит места, где из-за него плакала. Скамейка, остановка, музыкальный класс — на каждой точке маршрута Амели заново вспоминает, как восторг сменялся холодом, как исчезали друзья и как она привыкала считать виноватой себя. Назвать случившееся своим именем ей помогает психолог.
  retellings:
    controlling_relationship: >-
      Он ни разу её не ударил, и Амели долго думает, что жаловаться не на что. Но если мест, где ты плакала, хватает на целую карту, слезам стоит поверить.
    heartbreak: >-
      По человеку, который делал больно, тоже можно отчаянно скучать. Амели узнаёт, что эта тоска — не причина возвращаться.

- id: britt-dzheyn-lisa-i-ya
  title: "Джейн, лиса и я"
  author: Фанни Бритт, Изабель Арсено
  year: 2012
  original_language: fr
  genre: realism
  age: [11, 15]
  best_age: 12
  length: short
  main_themes: [appearance, bullying]
  tags: [quiet_observer, outsider, school_life, real_world, last_century, moving, warm, ends_well, easy, girl_lead, no_romance, sure_hit, graphic_novel, note_bullying, note_dieting, weight, books_writing, camp, girls_friendship]
  confirmed_by: http://comixide.org/book/dzhejn-lisa-i-ya-4313/
  annotation: >-
    Бывшие подруги пишут на стенах, что Элен толстая и что с ней никто не разговаривает, и она им верит. Спрятаться можно только в роман «Джейн Эйр», который она читает в автобусе. А впереди худшее: весь класс везут в лагерь на природе, нужно покупать купальник и с кем-то делить палатку. В этом графическом романе мир нарисован серым карандашом, и цвет появляется лишь на страницах про Джейн — пока из леса не выходит рыжая лиса.
  retellings:
    appearance: >-
      Элен видит в зеркале сардельку, а врач — обыкновенную растущую девочку. Чужие надписи на стене умеют портить зрение.
    bullying: >-
      Элен ничего не сделала, чтобы стать мишенью. И хватает одного человека, который заговорит с ней по-доброму, чтобы в мир вернулись краски.
    loneliness: >-
      Пока поговорить не с кем, рядом держится книжная Джейн: её тоже никто не любил, а она выросла умной и нужной.

- id: britt-lui-sredi-prizrakov
  title: "Луи среди призраков"
  author: Фанни Бритт, Изабель Арсено
  year: 2016
  original_language: fr
  genre: realism
  age: [11, 15]
  best_age: 12
  length: short
  main_themes: [divorce, loved_one_ill]
  tags: [quiet_observer, family_home, summer_holidays, real_world, set_today, moving, thoughtful, ends_bittersweet, easy, boy_lead, some_romance, niche, graphic_novel, note_alcohol, drinking_parent, father, shyness]
  annotation: >-
    Луи уже достаточно большой, чтобы понимать: папа плачет из-за вина. Поэтому они с мамой и младшим братом живут теперь в городской квартире с видом на шоссе, а в прежний дом ездят в гости. Луи замечает всё — мамину тревогу, папины попытки бросить — и молчит. Молчит он и рядом с Билли, девочкой в очках, которая одна в школе не боится хулиганов. Графический роман о лете, за которое ему нужно набраться смелости и заговорить с ней.
  retellings:
    divorce: >-
      Луи любит обоих и не может починить ни папу, ни семью. Зато может выходить раненого енота и быть рядом с братом.
    loved_one_ill: >-
      Папа то держится, то срывается, и от сыновей это не зависит. Пойти лечиться он должен сам.
    fear_courage: >-
      Самый большой подвиг в этой книге — несколько шагов через школьный двор к девочке с книжкой.

- id: buye-vsyo-iz-za-mistera-terrapta
  title: "Всё из-за мистера Террапта"
  author: Роб Буйе
  year: 2010
  original_language: en
  series: "Мистер Террапт"
  genre: realism
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [teachers, guilt_conscience]
  tags: [school_life, real_world, set_today, warm, moving, ends_well, easy, boy_lead, girl_lead, no_romance, sure_hit, note_illness, note_bullying, note_child_death, note_loved_one_death, note_mental_illness, team_of_friends, girls_friendship]
  confirmed_by: https://papmambook.ru/articles/1512
  annotation: >-
    В пятый класс приходит новый учитель, мистер Террапт, у которого считают травинки на футбольном поле и ищут слова ценой ровно в доллар. Об этом годе рассказывают семеро: шутник, отличник, новенькая, интриганка, её вечная жертва, тихоня и мальчик, которому всё противно. Учитель доверяет им больше, чем принято, и класс понемногу меняется. А потом зимой один брошенный снежок приводит к беде, и каждый спрашивает себя, не он ли виноват.
  retellings:
    teachers: >-
      Мистер Террапт замечает каждого, даже ту, что изо всех сил старается быть невидимой. Приходит день, когда уже он нуждается в своём классе.
    peer_pressure: >-
      Одна девочка решает, кому с кем дружить, и все подчиняются — пока кто-то не пробует ослушаться.
    guilt_conscience: >-
      Снежок бросил один, но к этой секунде вели поступки многих. Семеро учатся делить вину так, чтобы она никого не раздавила.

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
  tags: [rebel, family_home, new_school_moving, real_world, set_today, warm, moving, ends_well, moderate, girl_lead, some_romance, sure_hit, note_neglect, note_domestic_abuse, note_alcohol, note_drugs, note_sexual_content, drinking_parent, mother]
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

- id: elston-10-svidaniy-vslepuyu
  title: "10 свиданий вслепую"
  author: Эшли Элстон
  year: 2019
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [heartbreak, first_love]
  tags: [family_home, among_friends, real_world, set_today, funny, warm, ends_well, easy, girl_lead, much_romance, sure_hit, note_illness, note_alcohol, note_sexual_content, romantic_comedy, breakup, winter_holidays, grandparents, friends_drifting, new_baby]
  annotation: >-
    Софи мечтала провести рождественские каникулы со своим парнем, но случайно услышала, что ему с ней скучно. С разбитым сердцем она едет к бабушке, где собралась вся огромная шумная родня. Бабушка находит лекарство: десять дней, десять свиданий вслепую, кавалеров по очереди выбирают родственники. Дяди и тёти делают ставки, бывший просится назад, а Софи заново сближается с кузенами и соседом Уэсом, от которых когда-то отдалилась.
  retellings:
    heartbreak: >-
      Ради парня Софи незаметно отошла от всех, с кем ей было весело. После разрыва выясняется, что её место среди них никто не занял.
  hooks:
    first_love: >-
      Сегодня кавалера выбирает дедушка, завтра тётя, а там дойдёт очередь и до вредных кузин. На одно из свиданий велено явиться в костюме для вертепа.

- id: epplgeyt-krenshou
  title: "Говорящий кот Креншоу"
  other_titles: ["Креншоу"]
  author: Кэтрин Эпплгейт
  year: 2015
  original_language: en
  genre: realism
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [poverty]
  tags: [thinker, family_home, real_world, magic_nearby, set_today, warm, moving, ends_bittersweet, easy, boy_lead, no_romance, niche, note_hunger, note_illness, cats, father]
  annotation: >-
    Джексон собирается стать учёным и верит только фактам. Факты такие: дома кончается еда, родители распродают вещи и слишком бодро шутят. Однажды семья уже жила в машине, и похоже, всё повторяется. Именно теперь возвращается Креншоу — огромный кот, воображаемый друг его детства, любитель пенных ванн. Джексон для такого слишком взрослый и гонит его прочь. Но кот не уйдёт, пока мальчик не скажет вслух то, что чувствует.
  retellings:
    poverty: >-
      Родители бодрятся ради Джексона, а он — ради них. Легче становится, когда он просит говорить ему правду, даже невесёлую.

- id: eriksen-ostorozhno-pitbul-terye
  title: "Осторожно, Питбуль-Терье!"
  author: Эндре Люнд Эриксен
  year: 2002
  original_language: "no"
  series: "Питбуль-Терье"
  genre: realism
  age: [11, 13]
  best_age: 12
  length: short
  main_themes: [friendship, early_responsibility]
  tags: [protector, school_life, family_home, real_world, set_today, funny, moving, warm, ends_well, easy, boy_lead, no_romance, niche, note_mental_illness, note_alcohol, note_bullying, note_domestic_abuse, note_neglect, mother, panic, drinking_parent, winter_holidays]
  confirmed_by: https://os.colta.ru/literature/projects/78/details/264
  annotation: >-
    В класс к Джиму приходит огромный новенький по имени Терье, пугает всех своим питбулем и объявляет Джима лучшим другом. Согласия он не спрашивает, а заодно занимает его бункер на берегу. Джиму только этого не хватало: дружить с таким — значит самому стать посмешищем. К тому же скоро Рождество, а мама из-за своих страхов не выходит из дома, так что покупки и праздник на нём. Впрочем, у Терье дома тоже есть что скрывать.
  retellings:
    friendship: >-
      Приятели, за которых Джим так держится, вечно ставят условия. Нелепый Терье не ставит никаких.
    early_responsibility: >-
      Джим ходит за продуктами и бережёт маму от любых волнений. Какое облегчение — встретить человека, которому не надо объяснять, как это бывает.
    loved_one_ill: >-
      В плохие дни мама не встаёт с постели и пугается любого звука. Это болезнь, и самый заботливый сын не справится с ней в одиночку.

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

- id: foer-zhutko-gromko-i-zapredelno-blizko
  title: "Жутко громко и запредельно близко"
  author: Джонатан Сафран Фоер
  year: 2005
  original_language: en
  genre: realism
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [grief]
  tags: [thinker, outsider, investigation, family_home, real_world, set_today, last_century, moving, thoughtful, ends_bittersweet, demanding, boy_lead, some_romance, niche, note_loved_one_death, note_death, note_child_death, note_war, note_violence, note_self_harm, note_suicide_mention, note_sexual_content, note_mental_illness, note_animal_death, note_bullying, note_profanity, parent_loss, father, grandparents, literary_puzzle]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Отец девятилетнего Оскара погиб одиннадцатого сентября в одной из башен-близнецов. В его вещах мальчик находит ключ в конверте с фамилией Блэк и решает обойти всех Блэков Нью-Йорка по алфавиту. Оскар боится метро и лифтов, без конца изобретает спасательные устройства и прячет автоответчик с последними папиными звонками. С его поисками переплетаются письма бабушки и деда, переживших бомбёжку Дрездена.
  retellings:
    grief: >-
      Пока Оскар ищет замок, папа как будто ещё рядом. За каждой дверью он находит человека со своей потерей.
    guilt_conscience: >-
      Об одной минуте того утра Оскар не рассказал никому. Ему очень нужно, чтобы кто-нибудь выслушал и простил.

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
  tags: [thinker, summer_holidays, among_friends, journey, real_world, set_today, funny, thoughtful, ends_well, moderate, boy_lead, much_romance, niche, note_sexual_content, note_alcohol, note_profanity, breakup, gifted, maths_physics, road_trip]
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

- id: hageryup-markus-i-diana
  title: "Маркус и Диана"
  author: Клаус Хагерюп
  year: 1994
  original_language: "no"
  series: "Маркус"
  genre: humour
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [anxiety, comic_trouble]
  tags: [quiet_observer, dreamer, among_friends, school_life, real_world, last_century, funny, warm, ends_well, easy, boy_lead, some_romance, niche, note_bullying, note_sexual_content, shyness, lies, fame, father]
  confirmed_by: https://rg.ru/2004/03/05/chtenie-deti.html
  annotation: >-
    Тринадцатилетний Маркус боится высоты, темноты и особенно девочек. Смелым он бывает только в письмах, когда под чужими именами выпрашивает автографы у знаменитостей. Голливудской звезде Диане Мортенсен он пишет от лица миллионера — и она отвечает, а потом собирается приехать в Норвегию. Лучший друг Сигмунд немедленно составляет план: выучить хорошие манеры, добыть смокинг и отрепетировать ужин в ресторане.
  retellings:
    anxiety: >-
      В роли миллионера Маркус блистает, а от собственного имени не может выговорить ни слова. Между тем робеют вокруг почти все, включая кинозвёзд.
  hooks:
    comic_trouble: >-
      Кинозвезда едет знакомиться с тридцатишестилетним богачом. Богачу тринадцать, и он самый маленький в классе.

- id: hargreyv-dzhuliya-i-akula
  title: "Джулия и акула"
  author: Киран Миллвуд Харгрейв
  year: 2021
  original_language: en
  genre: realism
  age: [12, 14]
  best_age: 12
  length: medium
  main_themes: [loved_one_ill]
  tags: [protector, thinker, summer_holidays, family_home, animals_nature, real_world, set_today, moving, thoughtful, ends_well, moderate, girl_lead, no_romance, sure_hit, note_mental_illness, note_suicide, note_bullying, note_discrimination, note_loved_one_death, note_illness, mother, sea, biology]
  confirmed_by: https://bibliogid.ru/knigi/podrobno-o-knige/16813-kiran-millvud-khargrejv-dzhuliya-i-akula
  annotation: >-
    Джулия с родителями и кошкой приезжает на лето на далёкий шотландский остров. Папа налаживает маяк, а мама, морской биолог, ищет гренландскую акулу, которая живёт сотни лет. Мама всегда была самой весёлой и бесстрашной, но теперь её восторг похож на лихорадку, а после каждой неудачи она гаснет всё сильнее. Взрослые ничего не объясняют. И Джулия решает: если она сама найдёт акулу, мама станет прежней.
  retellings:
    loved_one_ill: >-
      Мама заболела не из-за Джулии, и никакая акула её не вылечит. Это работа врачей, а дочке можно снова быть дочкой.

- id: hayd-ne-otpuskay-menya-nikogda
  title: "Не отпускай меня никогда"
  author: Кэтрин Райан Хайд
  year: 2011
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [anxiety, unsafe_home]
  tags: [quiet_observer, protector, family_home, real_world, set_today, warm, moving, inspiring, ends_well, easy, girl_lead, man_lead, some_romance, niche, note_drugs, note_neglect, note_mental_illness, note_suicide, note_death, note_discrimination, panic, addiction, dance, mother, cats]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Девятилетняя Грейс часами сидит на крыльце в плохом районе Лос-Анджелеса: если сидеть дома, никто не узнает, что у неё беда. Мама принимает наркотики и почти всё время спит. Первым с девочкой заговаривает Билли, бывший танцор, который из-за паники много лет не выходил из квартиры. Чтобы Грейс не забрала опека, недоверчивые соседи составляют график дежурств. Билли учит её чечётке, а она требует, чтобы он пришёл на школьный концерт.
  retellings:
    anxiety: >-
      До школы всего несколько кварталов, а для Билли это край света. Он проходит их понемногу, день за днём, и не один.
    unsafe_home: >-
      Грейс не может вылечить маму, зато может сделать так, чтобы её беду заметили. С этого всё и начинает меняться.

- id: hornbi-moy-malchik
  title: "Мой мальчик"
  author: Ник Хорнби
  year: 1998
  original_language: en
  genre: realism
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [loneliness]
  tags: [outsider, family_home, school_life, real_world, last_century, funny, warm, thoughtful, ends_well, moderate, boy_lead, man_lead, some_romance, niche, note_suicide, note_mental_illness, note_bullying, note_profanity, note_sexual_content, note_alcohol, note_drugs, note_animal_death, note_death, mother, music, lies]
  confirmed_by: library-lists
  annotation: >-
    Двенадцатилетний Маркус носит не те ботинки, не знает, кто такой Курт Кобейн, и может нечаянно запеть на уроке. В школе его травят, а дома мама плачет с самого утра. Тридцатишестилетний бездельник Уилл, наоборот, знает всё о кроссовках и ни за кого не отвечает. После одного страшного дня Маркус решает, что двоих для семьи мало, нужны запасные люди, и начинает каждый день звонить Уиллу в дверь. Лондон, начало девяностых.
  retellings:
    loneliness: >-
      Маркус выводит правило: держаться надо как акробаты в пирамиде, чтобы, если один сорвётся, оставались другие.
    loved_one_ill: >-
      Ребёнок не может круглые сутки сторожить мамино настроение. Легче становится, когда о её депрессии знает кто-то ещё.

- id: hornbi-slem
  title: "Слэм"
  author: Ник Хорнби
  year: 2007
  original_language: en
  genre: realism
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [growing_up, early_responsibility]
  tags: [joker, family_home, real_world, magic_nearby, set_today, funny, thoughtful, warm, ends_bittersweet, easy, boy_lead, much_romance, niche, note_sexual_content, note_profanity, new_baby, mother, breakup]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    У лондонца Сэма всё складывается неплохо: скейт, планы на колледж, красивая девушка Алисия. Советуется он в основном с плакатом Тони Хоука, чью автобиографию знает наизусть. А в день шестнадцатилетия узнаёт, что станет отцом, — ровно в том возрасте, в каком его самого родила мама. Сначала Сэм пробует сбежать. Потом его необъяснимо забрасывает на денёк в собственное будущее, где надо уметь менять подгузники.
  retellings:
    growing_up: >-
      Сэм не чувствует себя готовым и, похоже, никогда не почувствует. Он просто возвращается и делает следующее нужное дело — как встают после падения с доски.
    early_responsibility: >-
      Из будущего всё выглядело катастрофой. Когда Сэм доживает до тех же дней по порядку, он уже знает, что с ними делать.

- id: hvan-knizhnyy-v-hyunamdone
  title: "Добро пожаловать в книжный в Хюнамдоне"
  author: Хван Борым
  year: 2022
  original_language: ko
  genre: realism
  age: [14, 17]
  best_age: 17
  length: medium
  main_themes: [low_mood, quiet_joys]
  tags: [quiet_observer, big_passion, among_friends, real_world, set_today, warm, thoughtful, ends_well, moderate, woman_lead, some_romance, niche, note_mental_illness, note_alcohol, east_asia, books_writing, failure, business, parent_expectations]
  confirmed_by: https://irecommend.ru/content/ya-prochitala-ee-i-ona-budto-stala-chastyu-menya-kazhetsya-ya-stala-ponimat-pochemu-eto-best
  annotation: >-
    Ёнчжу делала всё как положено — училась, работала на износ, — а потом выгорела и открыла книжный в тихом районе Сеула. Первые месяцы она просто сидит там и плачет. Понемногу вокруг собираются такие же уставшие: бариста, которому отличный диплом не принёс работы, женщина, часами вяжущая в углу, старшеклассник, которому ничего не хочется. Они варят кофе, обсуждают книги и пробуют понять, какая жизнь подходит именно им.
  retellings:
    low_mood: >-
      В этом магазине можно час сидеть и ничего не делать, и никто не спросит о планах. Силы у героев возвращаются примерно так же медленно, как уходили.
    vocation: >-
      Бариста всю юность старался ради хорошего места, а места не нашлось. Теперь он учится варить одну хорошую чашку за раз.
  hooks:
    quiet_joys: >-
      Свежесмолотый кофе, записки хозяйки между страницами и разговоры, после которых легче дышать.

- id: kalberak-venetsiya-ne-v-italii
  title: "Венеция не в Италии"
  author: Иван Кальберак
  year: 2015
  original_language: fr
  genre: humour
  age: [15, 17]
  best_age: 15
  length: medium
  main_themes: [parents_conflict, first_love]
  tags: [quiet_observer, journey, family_home, real_world, set_today, funny, warm, ends_bittersweet, easy, boy_lead, much_romance, niche, diary_form, note_sexual_content, note_alcohol, road_trip, rich_and_poor, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Пятнадцатилетний Эмиль живёт с родителями в автоприцепе, и мама красит его в блондина, потому что так красивее. Он влюблён в Полину из богатой семьи, и та зовёт его в Венецию, на концерт своего оркестра. Родители, о чудо, согласны. Более того, они решают ехать с ним — всей семьёй и с прицепом. В дневнике Эмиль описывает эту дорогу, на которой надо успеть к началу концерта и любой ценой не показать Полине свою родню.
  retellings:
    parents_conflict: >-
      За своих бывает стыдно до слёз, и любишь их при этом ничуть не меньше. Эмиль везёт оба чувства до самой Венеции.
  hooks:
    first_love: >-
      Свидание в самом романтичном городе мира. В сопровождении мамы, папы, старшего брата и дома на колёсах.

- id: kasivay-restoranchik-kamogava
  title: "Ресторанчик «Камогава»"
  author: Хисаси Касивай
  year: 2013
  original_language: ja
  series: "Ресторанчик «Камогава»"
  genre: realism
  age: [13, 17]
  best_age: 16
  length: medium
  main_themes: [quiet_joys]
  tags: [thinker, big_passion, investigation, real_world, set_today, warm, ends_well, easy, man_lead, woman_lead, no_romance, niche, short_stories, note_loved_one_death, note_illness, note_alcohol, east_asia, cooking, cats]
  confirmed_by: https://litres.uz/book/hisashi-kashiwai/restoranchik-kamogava-zapiski-s-kuhni-70297315
  annotation: >-
    В переулке Киото прячется ресторанчик без вывески, где бывший полицейский Нагарэ и его дочь разыскивают пропавшие блюда. Гость рассказывает, что помнит: лапшу, которую готовила покойная жена, рагу с давнего свидания, спагетти из поездки с дедушкой. Через две недели перед ним ставят тарелку с тем самым вкусом. Сыщик докапывается до сорта риса и до воды, а заодно до того, зачем человеку понадобилось это воспоминание.
  retellings:
    family_warmth: >-
      В простой домашней еде спрятано то, чего близкие так и не сказали вслух, и Нагарэ умеет это оттуда достать.
  hooks:
    quiet_joys: >-
      Детектив, в котором вместо преступника ищут вкус из детства. Натощак лучше не открывать.

- id: kavaguti-poka-ne-ostyl-kofe
  title: "Пока не остыл кофе"
  author: Тосикадзу Кавагути
  year: 2015
  original_language: ja
  series: "Пока не остыл кофе"
  genre: fairy_tale
  age: [13, 17]
  best_age: 16
  length: medium
  main_themes: [grief, time_travel]
  tags: [magic_nearby, set_today, moving, warm, thoughtful, ends_bittersweet, easy, woman_lead, some_romance, sure_hit, short_stories, note_loved_one_death, note_illness, east_asia, cooking, sibling_loss, dementia, magical_realism]
  confirmed_by: http://vladlib.ru/n04_04_22_6/
  annotation: >-
    В подвальном токийском кафе есть стул, с которого можно попасть в прошлое. Вставать с него нельзя, настоящее всё равно не изменится, а вернуться надо, пока не остыл кофе. Узнав правила, почти все уходят. Остаются четыре женщины: одна не удержала любимого, другую перестал узнавать муж, третья избегала младшей сестры, четвёртая боится никогда не увидеть своего ребёнка. У каждой есть несколько минут на один разговор.
  retellings:
    grief: >-
      Случившегося не отменить даже с волшебного стула. Но можно дослушать, поблагодарить — и вернуться к своей жизни немного другим человеком.
  hooks:
    time_travel: >-
      Машина времени размером с чашку, и нужное место почти всегда занято призраком дамы с книгой.

- id: kavamura-esli-vse-koshki-v-mire-ischeznut
  title: "Если все кошки в мире исчезнут"
  author: Гэнки Кавамура
  year: 2012
  original_language: ja
  genre: fairy_tale
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [big_questions]
  tags: [quiet_observer, family_home, magic_nearby, set_today, moving, thoughtful, warm, ends_bittersweet, easy, man_lead, some_romance, sure_hit, note_illness, note_loved_one_death, note_death, note_animal_death, cats, east_asia, philosophy, parent_loss, father]
  confirmed_by: https://dzen.ru/a/ZuhmmCmG5CC_x-OE
  annotation: >-
    Тридцатилетний почтальон узнаёт, что жить ему осталось совсем немного, а дома его поджидает дьявол в гавайской рубашке. Предложение простое: из мира исчезает одна вещь, а он получает лишний день. Пропадают телефоны, потом кино, потом часы, и с каждой потерей герой вспоминает, с кем она его связывала: с бывшей девушкой, с другом, с отцом-часовщиком. Следующие в списке — кошки. А кот у него остался от мамы.
  retellings:
    big_questions: >-
      Сколько всего можно вычеркнуть из мира, чтобы в нём ещё хотелось прожить лишний день?
    grief: >-
      После маминой смерти он перестал разговаривать с отцом. Понадобилась целая неделя чудес, чтобы разглядеть: отец горевал тоже, по-своему.

- id: kazenov-syostry
  title: "Сёстры"
  author: Кристоф Казенов, Уильям Мори
  year: 2008
  original_language: fr
  series: "Сёстры"
  genre: humour
  age: [11, 12]
  best_age: 11
  length: short
  main_themes: [siblings, comic_trouble]
  tags: [joker, family_home, real_world, set_today, funny, warm, ends_well, easy, girl_lead, no_romance, sure_hit, graphic_novel, short_stories]
  confirmed_by: https://dzen.ru/a/Z2R5Ke47CwzVuc2t
  annotation: >-
    Венди уже подросток, и ей хочется, чтобы никто не трогал её косметику и личный дневник. У младшей сестры Марин ровно противоположные планы. Она подслушивает, увязывается следом, играет металл на флейте и начинает вопить ещё до того, как шампунь попал в глаза. Каждая страница этого французского комикса — отдельный случай из жизни двух девочек, которые по десять раз на дню ссорятся навсегда и не могут друг без друга.
  hooks:
    siblings: >-
      Где спрятать дневник, если младшая сестра считает его поиски делом своей жизни?
    comic_trouble: >-
      Одна страница — одна домашняя катастрофа. Перемирие обычно не доживает до последнего кадра.

- id: kemeron-put-domoy
  title: "Путь домой"
  author: Брюс Кэмерон
  year: 2017
  original_language: en
  genre: adventure
  age: [11, 17]
  best_age: 13
  length: medium
  main_themes: [animal_heroes, animal_friend]
  tags: [protector, animals_nature, journey, real_world, set_today, moving, gripping, warm, ends_well, easy, creature_lead, no_romance, sure_hit, note_animal_death, note_animal_cruelty, note_death, note_hunger, note_mental_illness, note_alcohol, dogs, wild_animals, mountains]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Белла выросла под заброшенным домом среди кошек, а потом нашла своего человека — Лукаса. Но в Денвере запрещены питбули, и инспектор записывает её в их число. Чтобы спасти собаку, её на время увозят за сотни километров. Объяснить это Белле невозможно: она помнит команду «домой» и перепрыгивает забор. Впереди горы Колорадо, две зимы, койоты, добрые люди, которые хотят оставить её себе, и осиротевший детёныш пумы.
  retellings:
    animal_friend: >-
      По дороге Белле не раз предлагают миску и тёплый угол. Она благодарна, но её человек — Лукас.
  hooks:
    animal_heroes: >-
      Шестьсот километров через горы, а в попутчиках — котёнок, который почему-то уже перерос саму Беллу.

- id: kemeron-zhizn-i-tsel-sobaki
  title: "Жизнь и цель собаки"
  other_titles: ["Собачья жизнь"]
  author: Брюс Кэмерон
  year: 2010
  original_language: en
  series: "Жизнь и цель собаки"
  genre: realism
  age: [12, 17]
  best_age: 13
  length: medium
  main_themes: [animal_friend, animal_heroes]
  tags: [protector, animals_nature, family_home, real_world, magic_nearby, last_century, set_today, moving, warm, funny, ends_bittersweet, easy, creature_lead, some_romance, sure_hit, note_animal_death, note_animal_cruelty, note_loved_one_death, note_illness, note_abduction, note_alcohol, dogs, pet_loss]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Пёс рождается снова и снова, помнит все свои жизни и никак не поймёт, для чего они ему даны. Сначала он бродячий щенок, потом ретривер Бейли, который растёт вместе с мальчиком Итаном, потом полицейская овчарка, разыскивающая пропавших. Людские дела он толкует по-своему и очень смешно, зато в главном не ошибается. Каждая жизнь чему-то его учит, и однажды всё это пригодится: он ведь так и не забыл запах своего мальчика.
  retellings:
    animal_friend: >-
      Из всего, что случилось с ним за несколько жизней, пёс крепче всего помнит своего мальчика. И ни за что на него не в обиде.
    grief: >-
      Прощание здесь показано со стороны собаки: ей спокойно, потому что её гладят любимые руки.
  hooks:
    animal_heroes: >-
      Только решишь, что прожил достойную собачью жизнь, как открываешь глаза — и ты опять щенок.

- id: kim-prachechnaya-stirayushchaya-pechali
  title: "Прачечная, стирающая печали"
  author: Ким Чжи Юн
  year: 2023
  original_language: ko
  genre: realism
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [loneliness]
  tags: [among_friends, real_world, set_today, warm, moving, ends_well, easy, woman_lead, man_lead, some_romance, niche, short_stories, note_suicide, note_loved_one_death, note_illness, note_mental_illness, note_alcohol, note_bullying, note_violence, note_sexual_content, east_asia, dogs, father]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    В сеульской прачечной самообслуживания кто-то забыл зелёный ежедневник, и посетители стали записывать в него то, чего не говорят близким. А другие — отвечать. Измученной молодой матери пишет одинокий старик с белой собакой; следом приходят сценаристка без единой удачи, уличный певец, студентка, которую опозорил бывший парень. Пока крутятся барабаны, чужие люди становятся соседями. Но и у самого ежедневника есть хозяин и своя беда.
  retellings:
    loneliness: >-
      Пожаловаться чужой тетради проще, чем родным. А через несколько дней под твоими строчками появляется ответ, написанный от руки.
  hooks:
    quiet_joys: >-
      Гул стиральных машин, запах тёплого белья и квартал, где незнакомцу могут оставить горшок с помидорной рассадой.

- id: kuk-polnochnoe-solntse
  title: "Полночное солнце"
  author: Триш Кук
  year: 2018
  original_language: en
  genre: romance
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [first_love, illness_disability]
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

- id: kyoyper-otel-bolshaya-l
  title: "Отель «Большая Л»"
  author: Шурд Кёйпер
  year: 2014
  original_language: nl
  genre: realism
  age: [12, 15]
  best_age: 13
  length: medium
  main_themes: [comic_trouble, early_responsibility]
  tags: [protector, joker, family_home, on_their_own, real_world, set_today, funny, warm, moving, ends_well, easy, boy_lead, some_romance, sure_hit, diary_form, note_illness, note_loved_one_death, note_alcohol, note_sexual_content, football, father, business, parent_loss]
  confirmed_by: https://rara-rara.ru/menu-texts/dalshe_budet_smeshno
  annotation: >-
    Тринадцатилетний Кос выигрывает с командой чемпионат, и прямо на матче у его отца случается сердечный приступ. Мамы уже три года нет, так что семейный отель у моря остаётся на Коса и трёх его невозможных сестёр. Папе они врут, что всё прекрасно, хотя постояльцы бунтуют, а отель вот-вот отберут за долги. Отбор в клуб мечты совпадает с конкурсом красоты, где можно выиграть деньги. Обо всём этом Кос рассказывает старому магнитофону.
  retellings:
    siblings: >-
      Сёстры кажутся Косу существами с другой планеты, пока он не замечает, что каждая по-своему тоскует по маме.
    early_responsibility: >-
      Четверо детей тянут отель, потому что папе в больнице нельзя волноваться. Получаться начинает, когда они перестают воевать друг с другом.
  hooks:
    comic_trouble: >-
      В один и тот же день Косу надо блеснуть на футбольном поле и победить в конкурсе красоты. Среди девушек.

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

- id: maknikoll-slovno-iskra
  title: "Словно искра"
  author: Элль Макниколл
  year: 2020
  original_language: en
  genre: realism
  age: [11, 14]
  best_age: 11
  length: medium
  main_themes: [being_different, illness_disability]
  tags: [outsider, rebel, school_life, family_home, real_world, set_today, inspiring, moving, ends_well, easy, girl_lead, no_romance, sure_hit, note_bullying, note_discrimination, note_death, autism, friends_drifting, village]
  confirmed_by: https://n-e-n.ru/amp/otryvok-iz-knigi-slovno-iskra
  annotation: >-
    Одиннадцатилетняя Адди аутична, обожает акул и живёт в шотландской деревне, где когда-то казнили ведьм. Узнав об этом на уроке, она понимает: те женщины просто были не как все. Адди требует поставить им памятный знак, а деревенский совет раз за разом отказывает. Учительница считает её обузой, лучшая подруга ушла к главной задире класса. Понимает её только старшая сестра Киди, но и той всё труднее притворяться обычной в университете.
  retellings:
    being_different: >-
      Адди слышит гудение ламп и чувствует чужую боль сильнее многих. Исправлять в себе она ничего не собирается — исправлять надо память деревни.
    illness_disability: >-
      Об аутизме здесь рассказывают изнутри: сколько сил уходит на то, чтобы выглядеть как все, и какое облегчение перестать.
    bullying: >-
      Травить может и учительница. Это не становится справедливым оттого, что она взрослая, и родным Адди нужно об этом знать.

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

- id: midorikava-tetrad-druzhby-natsume
  title: "Тетрадь дружбы Нацумэ"
  author: Юки Мидорикава
  year: 2005
  original_language: ja
  series: "Тетрадь дружбы Нацумэ"
  genre: fantasy
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [loneliness, myths]
  tags: [outsider, quiet_observer, family_home, magic_nearby, set_today, warm, moving, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, graphic_novel, note_death, note_alcohol, note_neglect, east_asia, ghosts, cats, foster_family]
  confirmed_by: https://www.livelib.ru/review/2296048-tetrad-druzhby-natsume-tom-2-yuki-midorikava
  annotation: >-
    Сирота Нацумэ с детства видит духов, поэтому слывёт вруном, и родня передаёт его из дома в дом. От бабушки ему достаётся тетрадь с именами побеждённых ею существ: кто владеет именем, тот повелевает. Нацумэ решает вернуть имена хозяевам. Охранять его берётся могучий дух в облике толстого кота — с условием, что потом тетрадь достанется ему. Каждая глава этой манги — встреча с кем-то, кто очень долго ждал, чтобы его позвали.
  retellings:
    loneliness: >-
      Нацумэ слишком хорошо знает, каково быть тем, кого не слышат, и поэтому выслушивает даже самого мелкого духа. Понемногу он решается довериться и людям.
  hooks:
    myths: >-
      Придорожный божок с последней прихожанкой, дух ласточки и телохранитель, похожий на раскормленную копилку.

- id: mitchell-luzhok-chyornogo-lebedya
  title: "Лужок Чёрного Лебедя"
  other_titles: ["Под знаком чёрного лебедя"]
  author: Дэвид Митчелл
  year: 2006
  original_language: en
  genre: realism
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [peer_pressure, bullying]
  tags: [quiet_observer, dreamer, school_life, family_home, real_world, last_century, thoughtful, moving, ends_bittersweet, demanding, boy_lead, some_romance, niche, note_bullying, note_violence, note_profanity, note_sexual_content, note_alcohol, note_death, note_war, note_discrimination, note_illness, note_animal_death, note_domestic_abuse, note_suicide_mention, speech, books_writing, village, literary_puzzle]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Тринадцатилетний Джейсон скрывает две вещи: что он запинается и что печатает стихи под псевдонимом. В английской деревне 1982 года за любую из них затравят. Он на ходу подменяет опасные слова и высчитывает своё место в мальчишеской иерархии, но всё равно скатывается в самый низ. Где-то идёт война за Фолкленды, за ужином вежливо воюют родители. Тринадцать глав — тринадцать месяцев, за которые Джейсону предстоит решить, чьё мнение чего стоит.
  retellings:
    peer_pressure: >-
      Джейсона принимают в тайную шайку самых крутых, и в тот же вечер ему приходится выбирать между ней и попавшим в беду нескладным другом.
    bullying: >-
      Чем старательнее Джейсон прячется, тем азартнее охота. Правило, что жаловаться стыдно, придумали те, кому оно выгодно.
    growing_up: >-
      За один год деревня, лес и собственные родители оказываются гораздо меньше, чем он думал.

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

- id: moyes-odin-plyus-odin
  title: "Один плюс один"
  author: Джоджо Мойес
  year: 2014
  original_language: en
  genre: romance
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [poverty]
  tags: [protector, journey, family_home, real_world, set_today, warm, funny, moving, ends_well, moderate, woman_lead, man_lead, much_romance, sure_hit, note_bullying, note_violence, note_sexual_content, note_drugs, note_alcohol, note_profanity, note_illness, note_neglect, note_loved_one_death, road_trip, rich_and_poor, step_parent, maths_physics, dogs, romantic_comedy]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Джесс убирает чужие дома, работает в пабе и всё равно не сводит концы с концами. Её пасынка Никки избивают соседские парни, а дочке Танзи, гению математики, не на что учиться в хорошей школе. Выручить может приз олимпиады, только проходит она в Шотландии. Везти всю компанию вместе с огромным слюнявым псом неожиданно берётся Эд, богатый программист, которому грозит суд. Ехать придётся очень медленно: Танзи укачивает.
  retellings:
    poverty: >-
      Джесс делает бутерброды на всю дорогу, потому что кафе им не по карману, и упрямо повторяет детям, что всё наладится. Принять помощь ей труднее, чем работать в две смены.
    bullying: >-
      Никки бьют за то, что он не похож на соседей. Когда он решается об этом написать, выясняется, что его люди есть — просто живут не на этой улице.
  hooks:
    first_love: >-
      Уборщица, миллионер, двое детей и пёс в одной машине. К границе Шотландии чужих в ней не остаётся.

- id: moyes-tantsuyushchaya-s-loshadmi
  title: "Танцующая с лошадьми"
  author: Джоджо Мойес
  year: 2009
  original_language: en
  genre: realism
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [sport, animal_friend]
  tags: [rebel, protector, big_passion, animals_nature, journey, real_world, set_today, moving, gripping, inspiring, ends_well, moderate, girl_lead, woman_lead, some_romance, niche, note_illness, note_loved_one_death, note_sexual_violence, note_animal_cruelty, note_sexual_content, note_alcohol, horses, grandparents, grandparent_loss, foster_family, runaway]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    В бедном районе Лондона, под железнодорожными арками, четырнадцатилетняя Сара держит коня и учится у деда высшей школе верховой езды. Когда деда увозят с инсультом, она скрывает, что осталась одна. Её берёт к себе адвокат Наташа, у которой рушится брак, но про коня Сара молчит и ей. Долг за конюшню растёт, новый хозяин двора всё опаснее. И Сара решается на немыслимое: верхом добираться до Франции, в академию, где служил дед.
  retellings:
    sport: >-
      Дед требует повторять одно движение сотни раз и никогда не брать лошадь силой. Эта выучка держит Сару в седле, когда рушится всё остальное.
    orphan_adoption: >-
      Сара врёт и пропадает, взрослые видят неблагодарного подростка. Им всем нужно рискнуть и довериться друг другу.
  hooks:
    animal_friend: >-
      Как спрятать от опекунов, школы и социальной службы целого коня посреди Лондона?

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

- id: novak-moya-zhizn-s-malchikami-uolter
  title: "Моя жизнь с мальчиками Уолтер"
  author: Али Новак
  year: 2014
  original_language: en
  genre: romance
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [first_love]
  tags: [thinker, new_school_moving, family_home, real_world, set_today, warm, funny, ends_well, easy, girl_lead, much_romance, teen_favourite, note_loved_one_death, note_child_death, note_alcohol, love_triangle, foster_family, parent_loss, gifted]
  annotation: >-
    Шестнадцатилетняя отличница Джеки теряет в аварии родителей и сестру и переезжает из Нью-Йорка на ранчо в Колорадо, к маминой подруге. В доме двенадцать детей, почти все мальчишки, и о тишине, расписании и очереди в ванную тут не слыхали. Джеки держится за свою безупречность, чтобы не расплакаться. Но тихий Алекс становится ей слишком дорог, его брат Коул выводит из себя слишком часто, а у этих двоих давние счёты.
  retellings:
    grief: >-
      Джеки боится, что радоваться в новом доме — значит забыть своих. Шумные Уолтеры никого не заменяют, они просто подвигаются и дают ей место.
  hooks:
    first_love: >-
      С одним братом спокойно, с другим невозможно, и с обоими каждое утро надо завтракать за одним столом.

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

- id: oba-bakuman
  title: "Бакуман"
  other_titles: ["Bakuman"]
  author: Цугуми Ооба, Такэси Обата
  year: 2008
  original_language: ja
  series: "Бакуман"
  standalone: false
  genre: realism
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [vocation, art_music]
  tags: [dreamer, big_passion, school_life, real_world, set_today, inspiring, gripping, funny, ends_bittersweet, easy, boy_lead, some_romance, sure_hit, graphic_novel, note_loved_one_death, note_suicide_mention, drawing, books_writing, east_asia]
  confirmed_by: http://comicsource.ru/komiksy/obzory/obzor-mangi-bakuman-azbuka/
  annotation: >-
    Четырнадцатилетний Масиро отлично рисует, но уже смирился со скучным будущим в офисе. И тут первый ученик класса Такаги предлагает ему вместе делать мангу. Масиро знает цену этой мечте: его дядя-художник надорвался за рабочим столом. И всё же соглашается, а заодно договаривается с девочкой, в которую влюблён: они поженятся, когда она озвучит героиню их аниме. Осталось пробиться в самый популярный журнал Японии.
  retellings:
    vocation: >-
      Шансы ничтожны, и Масиро сам может это доказать с цифрами. Он всё равно садится за дядин стол и учится держать перо.
  hooks:
    art_music: >-
      Раскадровки, бессонные ночи и первый поход к редактору: манга о том, как делают мангу, держит не хуже боевика.

- id: ogava-kantstovary-tsubaki
  title: "Канцтовары Цубаки"
  author: Ито Огава
  year: 2016
  original_language: ja
  genre: realism
  age: [14, 17]
  best_age: 17
  length: medium
  main_themes: [quiet_joys]
  tags: [quiet_observer, big_passion, family_home, real_world, set_today, warm, thoughtful, ends_well, moderate, woman_lead, no_romance, niche, note_loved_one_death, note_alcohol, note_illness, east_asia, books_writing, grandparents, grandparent_loss]
  confirmed_by: https://beta.livelib.ru/review/4750840-kantstovary-tsubaki-ito-ogava
  annotation: >-
    Хатоко возвращается в приморскую Камакуру, где от бабушки ей остались лавка канцтоваров и редкое ремесло — писать письма за других. Соболезнование, отказ дать в долг, известие о разводе: для каждого заказа она подбирает бумагу, чернила, марку и даже почерк. Идёт год, сменяются праздники, соседи становятся друзьями. И только одно письмо никак не пишется — строгой бабушке, с которой Хатоко так и не успела помириться.
  retellings:
    grief: >-
      Хатоко помнит одну бабушкину строгость, пока не узнаёт её с другой стороны. Ответить можно и тому, кто уже не прочтёт.
  hooks:
    quiet_joys: >-
      Какой бумаге доверить прощание, а каким пером передать привет? Четыре времени года в городе храмов, чая и неторопливых соседей.

- id: rassel-mne-ne-pozaviduesh
  title: "Мне не позавидуешь"
  other_titles: ["Дневник Никки"]
  author: Рейчел Рене Рассел
  year: 2009
  original_language: en
  series: "Дневник Никки"
  genre: humour
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [new_kid, comic_trouble]
  tags: [joker, dreamer, school_life, new_school_moving, real_world, set_today, funny, ends_well, easy, girl_lead, some_romance, sure_hit, diary_form, note_bullying, drawing, girls_friendship, rich_and_poor]
  confirmed_by: https://eksmo.ru/news/dnevnik-nikki-luzery-nachinayut-i-vyigryvayut-ID1969552/
  annotation: >-
    Четырнадцатилетняя Никки просила у мамы телефон, без которого в новой дорогой школе не выжить, а получила дневник. Теперь она записывает и зарисовывает туда все свои катастрофы. Соседний шкафчик принадлежит королеве школы Маккензи, младшая сестра невыносима, а папа ездит на фургоне с огромным тараканом на крыше. Одна надежда — победить в художественном конкурсе. Вот только Маккензи тоже подала заявку.
  retellings:
    new_kid: >-
      Пока Никки мечтает попасть за стол к популярным, настоящие подруги обнаруживаются в школьной библиотеке.
  hooks:
    comic_trouble: >-
      Никки умирает от стыда примерно раз в две страницы и каждый раз успевает это нарисовать.

- id: reynhardt-skazhi-nam-pravdu
  title: "Скажи нам правду"
  author: Дана Реинхардт
  year: 2016
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [heartbreak, guilt_conscience]
  tags: [joker, among_friends, real_world, set_today, funny, warm, ends_bittersweet, easy, boy_lead, much_romance, niche, note_drugs, note_alcohol, note_dieting, note_neglect, breakup, lies, addiction, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетнего Ривера девушка бросает посреди озера, на водном велосипеде. Прав у него нет, домой через Лос-Анджелес приходится брести пешком, и по пути он видит вывеску, обещающую второй шанс. За дверью — группа поддержки для подростков с зависимостями. Риверу так нужно, чтобы его выслушали, что он выдумывает себе зависимость и остаётся. Там у него появляются друзья и Дафна, и признаться во вранье с каждой неделей труднее.
  retellings:
    heartbreak: >-
      Пока Ривер был чьим-то парнем, он забросил друзей и даже не научился водить. Разрыв заставляет его выяснить, кто он сам по себе.
    guilt_conscience: >-
      Люди в кругу рассказывают ему самое стыдное, а он платит им выдумкой. Извиняться придётся перед каждым.

- id: samarskiy-raduga-dlya-druga
  title: "Радуга для друга"
  author: Михаил Самарский
  year: 2009
  original_language: ru
  genre: realism
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [animal_friend]
  tags: [protector, animals_nature, family_home, real_world, set_today, warm, moving, ends_bittersweet, easy, creature_lead, boy_lead, no_romance, sure_hit, note_illness, note_loved_one_death, note_animal_cruelty, note_alcohol, dogs, blind_deaf]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Лабрадор Трисон окончил школу собак-поводырей и очень гордится профессией. Его новый подопечный — тринадцатилетний Сашка, потерявший зрение в аварии. Вдвоём они заново осваивают двор, улицу и магазины, куда с собакой пускают далеко не всегда. Рассказывает сам Трисон: ворчит на глупые клички, удивляется людской чёрствости и радуется каждой Сашкиной победе. Но однажды друзей разлучают, и псу приходится искать дорогу назад.
  retellings:
    animal_friend: >-
      Для прохожих он просто собака в шлейке, а для Сашки — возможность самому выйти из дома.
    illness_disability: >-
      Сашке мешает не только слепота, но и люди, которые не пускают его с поводырём на порог.

- id: sempl-kuda-ty-propala-bernadett
  title: "Куда ты пропала, Бернадетт?"
  author: Мария Семпл
  year: 2012
  original_language: en
  genre: humour
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [family_secret]
  tags: [outsider, thinker, family_home, investigation, real_world, set_today, funny, gripping, warm, ends_well, moderate, girl_lead, woman_lead, no_romance, niche, diary_form, note_mental_illness, note_suicide_mention, note_drugs, note_alcohol, note_profanity, note_illness, mother, satire, polar]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    За отличный табель пятнадцатилетняя Би просит у родителей поездку в Антарктиду. Для её мамы Бернадетт это катастрофа: когда-то знаменитый архитектор, она так избегает людей, что даже покупки поручает помощнице из интернета. Война с мамашами из школы доходит до оползня, муж зовёт психиатра, и перед самым отъездом Бернадетт исчезает. Би собирает письма, счета и протоколы, чтобы понять, что случилось, и отказывается верить, что мамы нет.
  retellings:
    vocation: >-
      Человек, созданный придумывать и строить, без своего дела становится стихийным бедствием для всей округи.
  hooks:
    family_secret: >-
      Что за история двадцать лет назад заставила маму бросить работу? У Би есть толстая папка чужих писем и билет на край света.

- id: shmidt-obretaya-yupiter
  title: "Обретая Юпитер"
  author: Гэри Шмидт
  year: 2015
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 14
  length: short
  main_themes: [orphan_adoption]
  tags: [protector, outsider, family_home, school_life, real_world, set_today, moving, thoughtful, ends_tragically, easy, boy_lead, some_romance, sure_hit, note_child_death, note_loved_one_death, note_domestic_abuse, note_violence, note_bullying, note_drugs, note_alcohol, note_sexual_violence, note_suicide_mention, foster_family, father, village]
  confirmed_by: https://beta.livelib.ru/review/5607493-obretaya-yupiter-geri-shmidt
  annotation: >-
    Родители двенадцатилетнего Джека берут на свою ферму приёмного подростка. Джозефу четырнадцать, он побывал в колонии, и у него есть дочь по имени Юпитер, которую он ни разу не видел. Он не выносит, когда стоят у него за спиной, и почти не говорит. В школе его заранее считают пропащим, зато ему сразу доверяет корова. За долгую зиму в штате Мэн Джек узнаёт его историю и решает, что будет на его стороне, куда бы это ни завело.
  retellings:
    orphan_adoption: >-
      На ферме Джозефа ни о чём не расспрашивают: дают ведро, учат доить и ждут. Джек ведёт счёт его улыбкам.
    friendship: >-
      Джеку советуют держаться от новенького подальше, а он в мороз идёт с ним в школу пешком. Каждый день.

- id: shusterman-bezdna-chellendzhera
  title: "Бездна Челленджера"
  author: Нил Шустерман
  year: 2015
  original_language: en
  genre: realism
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [illness_disability]
  tags: [dreamer, family_home, real_world, set_today, thoughtful, moving, dark, ends_bittersweet, demanding, boy_lead, some_romance, niche, note_mental_illness, note_suicide, note_self_harm, note_frightening, mind, drawing, sea, medicine]
  confirmed_by: https://beta.livelib.ru/review/5310424-bezdna-chellendzhera-nil-shusterman
  annotation: >-
    Пятнадцатилетний Кейден хорошо учится, рисует и придумывает с друзьями компьютерную игру. А ещё он плывёт на корабле к самой глубокой впадине океана, и капитан с попугаем тянут его каждый на свою сторону. Родители видят только, что сын часами бродит по улицам и уверен, будто его хотят убить. Постепенно становится ясно, как связаны палуба и больничное отделение. Писатель опирался на опыт своего сына, который сам прошёл через болезнь.
  retellings:
    illness_disability: >-
      Бездна никуда не денется и ещё будет звать. Но Кейден теперь знает, что со дна поднимаются и что наверху его ждут.

- id: sinkay-ona-i-eyo-kot
  title: "Она и её кот"
  author: Макото Синкай, Наруки Нагакава
  year: 2013
  original_language: ja
  genre: realism
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [loneliness, animal_friend]
  tags: [quiet_observer, animals_nature, family_home, real_world, set_today, warm, moving, ends_well, easy, creature_lead, woman_lead, some_romance, sure_hit, short_stories, note_loved_one_death, note_animal_death, note_mental_illness, note_sexual_violence, cats, east_asia, friend_loss, drawing]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Дождливым весенним днём одинокая девушка подбирает котёнка в картонной коробке, и он решает, что теперь она — его возлюбленная. Так начинается первая из четырёх историй одного японского квартала. Здесь живут юная художница, не верящая в себя, затворница, которая после смерти подруги не может выйти из дома, и уставшая от родни пожилая женщина. Рассказывают по очереди хозяйки и кошки, а всех кошек наставляет мудрый старый пёс.
  retellings:
    loneliness: >-
      Кот не понимает, из-за чего она плачет после телефонного звонка. Он просто сидит рядом, и утром ей удаётся встать.
  hooks:
    animal_friend: >-
      Четыре женщины уверены, что приютили кошек. Кошки знают, кто кого приютил на самом деле.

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

- id: son-mindal
  title: "Миндаль"
  author: Сон Вон Пхён
  year: 2017
  original_language: ko
  genre: realism
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [being_different, friendship]
  tags: [outsider, school_life, among_friends, real_world, set_today, moving, thoughtful, gripping, ends_well, easy, boy_lead, some_romance, teen_favourite, note_violence, note_death, note_loved_one_death, note_child_death, note_suicide, note_bullying, note_animal_cruelty, note_illness, note_profanity, note_alcohol, note_sexual_content, east_asia, mind, anger, mother]
  confirmed_by: https://beta.livelib.ru/review/3526024-mindal-son-von-phjon
  annotation: >-
    Юн Чжэ с рождения не чувствует ни страха, ни гнева, и мама разучивает с ним, когда улыбаться и что отвечать. В один зимний вечер он остаётся без её подсказок: на семью нападает человек с ножом. Теперь подросток сам ведёт букинистическую лавку и ходит в школу, где его считают чудовищем. Там в него вцепляется озлобленный новичок, у которого чувств, наоборот, слишком много. Из этой вражды вырастает очень странная дружба.
  retellings:
    being_different: >-
      Юн Чжэ зовут бесчувственным, а он не может понять другого: почему люди, которые всё чувствуют, стоят и смотрят на чужую беду.
    friendship: >-
      Главного хулигана школы все или боятся, или осуждают. Юн Чжэ не умеет ни того ни другого и потому первым узнаёт, какой он.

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

- id: stark-chudaki-i-zanudy
  title: "Чудаки и зануды"
  author: Ульф Старк
  year: 1984
  original_language: sv
  genre: realism
  age: [11, 14]
  best_age: 12
  length: short
  main_themes: [comic_trouble]
  tags: [rebel, joker, school_life, new_school_moving, family_home, real_world, last_century, funny, moving, warm, ends_bittersweet, easy, girl_lead, some_romance, sure_hit, note_loved_one_death, note_illness, note_alcohol, step_parent, grandparents, grandparent_loss, mother]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Мама забыла про двенадцатый день рождения Симоны, перевезла её к своему занудному другу и при переезде потеряла собаку. В новой школе учительница по ошибке называет её Симоном, и Симона не спорит. Теперь она мальчишка, причём самый отчаянный в классе: дерётся, срывает уроки и не знает, как быть с физкультурой и с одноклассником, который ей нравится. А домой заявляется дедушка, сбежавший из больницы, чтобы последние дни провести со своими.
  retellings:
    divorce: >-
      Маминого избранника Симона заранее записала в зануды. При ближайшем рассмотрении и он оказывается чудаком, то есть своим.
    grief: >-
      Дедушка знает, что уходит, и устраивает из прощания праздник в саду.
  hooks:
    comic_trouble: >-
      Из имени пропала одна буква, и вот уже целую неделю приходится быть главным хулиганом класса.

- id: stayn-iskusstvo-bega-pod-dozhdyom
  title: "Искусство бега под дождём"
  other_titles: ["Гонки на мокром асфальте", "Невероятный мир глазами Энцо"]
  author: Гарт Стайн
  year: 2008
  original_language: en
  genre: realism
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [animal_friend]
  tags: [protector, thinker, family_home, animals_nature, real_world, set_today, moving, warm, thoughtful, ends_bittersweet, moderate, creature_lead, man_lead, some_romance, sure_hit, note_animal_death, note_loved_one_death, note_illness, note_sexual_content, note_sexual_violence, note_alcohol, note_animal_cruelty, dogs, pet_loss, cancer, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Старый пёс Энцо изучил людей по телевизору и уверен, что в следующей жизни сам станет человеком. В последний свой вечер он вспоминает жизнь рядом с Денни, автогонщиком из Сиэтла. Он видел, как хозяин влюбился, как родилась маленькая Зои, и первым учуял болезнь хозяйки. А потом Денни пришлось годами бороться за право растить дочь. Энцо знал всю правду и отдал бы что угодно за возможность сказать хоть слово.
  retellings:
    grief: >-
      Денни лучше всех ездит по мокрой трассе: не дёргает руль и смотрит на следующий поворот. Так же он проходит худшие годы своей жизни.
  hooks:
    animal_friend: >-
      У него нет ни больших пальцев, ни дара речи, зато есть твёрдые взгляды на гонки, ворон и на то, как не дать хозяину сдаться.

- id: sted-shpion-i-lzhets
  title: "Шпион и лжец"
  author: Ребекка Стед
  year: 2012
  original_language: en
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [bullying, friendship]
  tags: [quiet_observer, new_school_moving, school_life, investigation, real_world, set_today, twist, warm, thoughtful, ends_well, easy, boy_lead, no_romance, sure_hit, note_bullying, note_illness, friends_drifting, lies, mother]
  annotation: >-
    Папа семиклассника Джорджа потерял работу, и семья перебралась из своего дома в бруклинскую квартиру. Мама пропадает в больнице, лучший друг пересел за стол к крутым, в классе не дают прохода. В подвале Джордж видит объявление шпионского клуба и знакомится с мальчиком, который не ходит в школу и следит за соседом в чёрном. Задания становятся всё рискованнее. И всё труднее понять, кто в этой игре говорит неправду и зачем.
  retellings:
    bullying: >-
      Джордж убеждает себя, что насмешки — мелкие точки, которых в большой картине не видно. Но больно-то сейчас, и менять правила тоже можно сейчас, сообща.
    friendship: >-
      С новым приятелем легко следить за соседом и очень трудно говорить о себе. А дружба начинается как раз со второго.

- id: styuart-malchik-sdelannyy-iz-kubikov
  title: "Мальчик, сделанный из кубиков"
  author: Кит Стюарт
  year: 2016
  original_language: en
  genre: realism
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [games, loved_one_ill]
  tags: [family_home, big_passion, real_world, set_today, warm, moving, funny, ends_well, moderate, man_lead, boy_lead, some_romance, niche, note_child_death, note_loved_one_death, note_alcohol, note_profanity, note_bullying, autism, father, sibling_loss]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Алекс любит восьмилетнего сына Сэма, но боится его: у Сэма аутизм, и любая прогулка может кончиться криком. Годами он прятался на работе, а теперь остался и без работы, и без семьи, на надувном матрасе у друга. Однажды он заходит в мир, который сын строит в «Майнкрафте». Там понятные правила, там Сэм спокоен и разговорчив, и помощь нужна уже папе. Они начинают строить замок. Автор опирался на опыт собственной семьи.
  retellings:
    games: >-
      Со стороны кажется, что ребёнок просто уткнулся в экран. Стоит взять второй джойстик — и видно, сколько он там придумал и хочет рассказать.
    loved_one_ill: >-
      Алекс привык видеть в сыне задачу, которую надо решить. Среди кубиков он наконец знакомится с человеком.

- id: svingen-ballada-o-slomannom-nose
  title: "Баллада о сломанном носе"
  author: Арне Свинген
  year: 2012
  original_language: "no"
  genre: realism
  age: [12, 15]
  best_age: 13
  length: medium
  main_themes: [poverty, early_responsibility]
  tags: [protector, dreamer, school_life, family_home, real_world, set_today, warm, funny, inspiring, ends_well, easy, boy_lead, some_romance, sure_hit, note_alcohol, note_drugs, note_neglect, note_bullying, note_illness, note_loved_one_death, note_hunger, note_death, music, combat_sports, drinking_parent, mother, shyness]
  confirmed_by: https://bibliogid.ru/cat/vypuski/2017/1/zarubezhnaya-khudozhestvennaya/12316-ballada-o-slomanom-nose
  annotation: >-
    Барту скоро тринадцать, он ходит на бокс, где пока никого не ударил, и тайком поёт оперные арии. Получается только в запертой ванной: при слушателях голос срывается. В школе не знают ни об этом, ни о том, что живёт он в социальном доме среди наркоманов, а его добрая мама пьёт. Но одноклассница Ада совершенно не умеет хранить секреты. И вот Барт уже записан на школьный концерт, а сама Ада стоит у него на пороге.
  retellings:
    poverty: >-
      Барт больше всего боится, что кто-то увидит его подъезд. Когда это случается, он вывешивает объявление и зовёт соседей на уборку.
    early_responsibility: >-
      Барт любит маму и давно не верит её обещаниям. Ему очень пригодится бабушка, перед которой можно больше не притворяться.
    fear_courage: >-
      Выйти на ринг и получить по носу для него куда проще, чем спеть при одном-единственном человеке.
    unsafe_home: >-
      Мама может быть ласковой и при этом пить, а холодильник — стоять пустым. Барт прикрывает её как умеет, хотя это совсем не детская работа.
    art_music: >-
      В наушниках у Барта опера, а лучший зал с хорошей акустикой пока запирается изнутри на задвижку.

- id: tan-pribytie
  title: "Прибытие"
  other_titles: ["The Arrival"]
  author: Шон Тан
  year: 2006
  original_language: en
  genre: fairy_tale
  age: [11, 17]
  best_age: 14
  length: short
  main_themes: [emigration]
  tags: [quiet_observer, new_school_moving, magic_world, timeless, moving, thoughtful, warm, ends_well, easy, man_lead, no_romance, niche, graphic_novel, note_war, note_persecution, note_death, refugees, father]
  confirmed_by: https://mama-mama.ru/beremenost-i-rody/7-9-let/graficheskie-romanyi-detskoe-ili-nedetskoe/
  annotation: >-
    Мужчина укладывает в чемодан семейную фотографию, прощается с женой и дочкой и уплывает за океан. В новой стране непонятно всё: буквы, еда, транспорт, даже зверёк, живущий в его комнате. Нужно найти жильё и работу и накопить на билеты для своих. Помогают случайные встречные, и у каждого за спиной собственное бегство. В книге нет ни одного слова, только рисунки цвета старых снимков, так что читатель растерян ровно так же, как герой.
  retellings:
    emigration: >-
      Когда не можешь прочесть ни одной вывески, остаётся рисовать в блокноте и показывать пальцем. И почти каждый, кто останавливается помочь, сам когда-то приехал.

- id: tompson-banka-so-svetlyachkami
  title: "Банка со светлячками"
  author: Лиза Томпсон
  year: 2018
  original_language: en
  genre: realism
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [unsafe_home, fear_courage]
  tags: [quiet_observer, on_their_own, investigation, real_world, magic_nearby, set_today, gripping, moving, twist, ends_well, easy, boy_lead, no_romance, niche, note_domestic_abuse, note_child_death, note_illness, step_parent, mother, ciphers]
  annotation: >-
    Среди ночи мама увозит одиннадцатилетнего Нейта из дома, подальше от своего сожителя Гэри. Они прячутся в заброшенном холодном коттедже. Потом мама уезжает за продуктами и не возвращается. Нейт, который боится темноты, остаётся один и не смеет позвать на помощь: вдруг их найдёт Гэри? Компанию ему составляют давно забытый воображаемый друг и девочка из соседней усадьбы, разгадывающая старую цепочку загадок.
  retellings:
    unsafe_home: >-
      Гэри начинал с мелких правил, а дошёл до того, что оставил ребёнка без света. Так обращаться с людьми нельзя, даже если не остаётся синяков.
    fear_courage: >-
      Нейт по-прежнему боится темноты, но растапливает печку, находит еду и доживает до утра. А потом ещё до одного.

- id: tompson-malchik-zolotaya-rybka
  title: "Мальчик Золотая Рыбка"
  author: Лиза Томпсон
  year: 2017
  original_language: en
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [anxiety, whodunit]
  tags: [quiet_observer, family_home, investigation, real_world, set_today, gripping, warm, moving, ends_well, easy, boy_lead, no_romance, sure_hit, note_mental_illness, note_child_death, note_loved_one_death, note_abduction, note_bullying, panic, young_detectives, sibling_loss]
  confirmed_by: https://artdelivre.ru/product/malchik-zolotaya-rybka/
  annotation: >-
    Двенадцатилетний Мэттью так боится микробов, что моет руки до трещин и почти не выходит из комнаты. Целыми днями он смотрит в окно и записывает, что делают соседи. Поэтому, когда из соседского сада пропадает малыш, именно Мэттью оказывается последним, кто его видел. Вести расследование из-за стекла трудно, приходится принять помощь странной одноклассницы Мелоди. А ещё — рассказать наконец родителям и врачу, с чего начался его страх.
  retellings:
    anxiety: >-
      Мэттью уверен: если он недомоет руки, с близкими случится беда. Страх начинает слабеть, когда он впервые произносит эту мысль вслух.
    guilt_conscience: >-
      Несколько лет Мэттью винит себя в семейном горе, к которому не имеет отношения. Взрослые разубедили бы его сразу, если бы знали.
  hooks:
    whodunit: >-
      Тихий тупик, несколько домов, пропавший малыш — и свидетель, у которого все соседи записаны по минутам.

- id: tompson-talant-koula
  title: "Талант Коула"
  author: Лиза Томпсон
  year: 2020
  original_language: en
  genre: realism
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [poverty, guilt_conscience]
  tags: [quiet_observer, school_life, family_home, investigation, real_world, set_today, gripping, warm, ends_well, easy, boy_lead, no_romance, niche, note_bullying, drawing, lies, fame, rich_and_poor, ciphers]
  confirmed_by: https://deti.mann-ivanov-ferber.ru/2023/05/14/chto-nuzhno-dlya-schastya-kogda-tebe-dvenadcat-chitaem-glavu-iz-knigi-talant-koula/
  annotation: >-
    В семье двенадцатилетнего Коула не хватает денег ни на кроссовки, ни на отопление, а музей, где работает мама, закрывают. И вдруг знаменитая художница объявляет его школьный рисунок шедевром. Картину покупают, от Коула ждут следующую, уже для аукциона, а у него ничего не выходит. Спасая семью, он решается на обман. Есть и запасной план: разгадать вместе с друзьями старое музейное полотно, в котором зашифрован путь к сокровищу.
  retellings:
    poverty: >-
      Коул завидует другу, у которого есть всё, и не замечает, как охотно тот засиживается в их холодном доме, где у родителей есть время на детей.
    guilt_conscience: >-
      Соврал он ради семьи, но чем громче аплодисменты, тем хуже Коулу спится.
  hooks:
    unsolved_mystery: >-
      Картина больше века висит в музее у всех на виду, и никто ещё не прочёл спрятанную в ней подсказку.

- id: uells-kot-po-imeni-alfi
  title: "Кот по имени Алфи"
  author: Рейчел Уэллс
  year: 2014
  original_language: en
  series: "Алфи"
  genre: realism
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [animal_heroes]
  tags: [protector, family_home, animals_nature, real_world, set_today, warm, moving, ends_well, easy, creature_lead, some_romance, niche, note_loved_one_death, note_animal_death, note_animal_cruelty, note_domestic_abuse, note_mental_illness, note_alcohol, note_hunger, cats]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    После смерти старой хозяйки домашнего кота Алфи собираются сдать в приют, и он уходит на улицу. Наголодавшись, он решает больше не зависеть от одного человека и заводит себе на лондонской Эдгар-роуд сразу четыре дома. В каждом его кормят, и в каждом кому-то плохо: после развода, от одиночества, с новорождённым, в чужой стране. Алфи берётся перезнакомить своих людей. А когда у одной из хозяек появляется опасный ухажёр, идёт на большой риск.
  retellings:
    loneliness: >-
      На одной улице живут люди, которым очень не хватает друг друга. Замечает это только кот.
  hooks:
    animal_heroes: >-
      Четыре дома, четыре миски и ни минуты покоя: у приходящего кота очень плотный график.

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

- id: uilson-devchonki-i-lyubov
  title: "Девчонки и любовь"
  other_titles: ["Девчонки в поисках любви"]
  author: Жаклин Уилсон
  year: 1997
  original_language: en
  series: "Девчонки"
  genre: realism
  age: [12, 14]
  best_age: 13
  length: medium
  main_themes: [first_love, peer_pressure]
  tags: [dreamer, joker, school_life, among_friends, real_world, set_today, funny, warm, ends_well, easy, girl_lead, much_romance, sure_hit, note_loved_one_death, note_sexual_content, note_sexual_violence, note_alcohol, note_drugs, note_dieting, girls_friendship, lies, step_parent, weight, drawing]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Тринадцатилетней Элли не нравятся ни её очки, ни кудри, ни фигура, а тут ещё у подруги Надин появился парень. Чтобы не отстать, Элли рассказывает про своего красавца Дэна. Дэн и правда существует и даже пишет ей письма, только он младше её и нелеп до невозможности. Пока она выпутывается из вранья и воюет дома с отцом и мачехой, становится ясно, что взрослый ухажёр Надин добивается своего слишком настойчиво и её пора выручать.
  retellings:
    peer_pressure: >-
      Кажется, что пара есть у всех и надо срочно догонять. Три подруги на собственных шишках выясняют, что спешить некуда.
    appearance: >-
      Элли рисует себя слонихой рядом с красавицами подругами и одна не замечает, какая она остроумная и живая.
  hooks:
    first_love: >-
      Выдуманный Дэн прекрасен. Настоящий Дэн собирается приехать в гости.

- id: uilson-lola-roza
  title: "Лола Роза"
  author: Жаклин Уилсон
  year: 2003
  original_language: en
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [unsafe_home, early_responsibility]
  tags: [protector, family_home, new_school_moving, real_world, set_today, moving, gripping, ends_well, easy, girl_lead, no_romance, sure_hit, note_domestic_abuse, note_illness, note_alcohol, note_neglect, mother, father, cancer, runaway]
  confirmed_by: https://beta.livelib.ru/review/714485-lola-roza-zhaklin-uilson
  annotation: >-
    Когда отец впервые поднимает руку не только на маму, но и на Джейни, они с младшим братом той же ночью бегут в Лондон. В сумке лотерейный выигрыш, имена у всех новые: Джейни теперь шикарная Лола Роза. Но деньги тают, мама ведёт себя легкомысленнее детей, а потом попадает в больницу. Лола Роза остаётся за старшую в чужом городе. Просить о помощи страшно: вдруг об этом узнает отец и найдёт их?
  retellings:
    unsafe_home: >-
      Папа бывает ласковым и всегда потом жалеет, но ждать следующего раза нельзя. В его вспышках Джейни не виновата, что бы она ни сказала перед этим.
    early_responsibility: >-
      Лола Роза кормит брата, утешает маму и храбрится до последнего. Самый взрослый её поступок — разыскать тётю и позвать на помощь.
    loved_one_ill: >-
      Девочка пытается выторговать мамино здоровье, заставляя себя смотреть на страшных акул. Но болезнь не зависит от того, достаточно ли ты стараешься.

- id: uilson-razrisovannaya-mama
  title: "Разрисованная мама"
  author: Жаклин Уилсон
  year: 1999
  original_language: en
  genre: realism
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [loved_one_ill, early_responsibility]
  tags: [protector, outsider, family_home, real_world, set_today, moving, ends_bittersweet, easy, girl_lead, no_romance, sure_hit, note_mental_illness, note_neglect, note_alcohol, note_bullying, note_self_harm, mother, drinking_parent, learning_difficulty, foster_family]
  confirmed_by: http://bibliogid.ru/podrobno/1861-uilson-zh-razrisovannaya-mama
  annotation: >-
    Долфин считает свою маму, с ног до головы покрытую татуировками, самой волшебной на свете. Правда, Мэриголд может не прийти ночевать или потратить последние деньги на гору кексов. Старшая дочь Стар устала быть в семье взрослой и уезжает к нашедшемуся отцу. Долфин остаётся с мамой одна как раз тогда, когда той становится совсем плохо. Позвонить врачам — значит выдать тайну, которую сёстры берегли всю жизнь.
  retellings:
    loved_one_ill: >-
      Вызвать маме скорую кажется Долфин предательством. На самом деле с этого звонка у мамы впервые появляется шанс вылечиться.
    early_responsibility: >-
      Одна сестра больше не может и уезжает, другая остаётся. Ни одна из них не должна была тащить это на себе.

- id: uoker-sem-sposobov-tebya-zavoevat
  title: "Семь способов тебя завоевать"
  author: Кристин Уокер
  year: 2012
  original_language: en
  genre: romance
  age: [13, 16]
  best_age: 14
  length: medium
  main_themes: [first_love, new_kid]
  tags: [school_life, new_school_moving, real_world, set_today, funny, ends_well, easy, girl_lead, much_romance, niche, note_bullying, romantic_comedy, enemies_to_lovers, public_shame, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Из-за папиной карьеры отличницу Блайт переводят в школу, где он директор. Хуже того, там её уже знают: в прошлом году по сети разошлось её фото с пальцем в носу. В отместку за насмешки Блайт добивается запрета любимой школьной игры, охоты за предметами по подсказкам, и становится всеобщим врагом. Исправить дело можно, только устроив игру подпольно, за спиной у отца. И вместе с Люком, который высмеивал её громче всех.
  retellings:
    new_kid: >-
      Репутация пришла в школу раньше самой Блайт. Месть делает только хуже, а вот общая авантюра помогает.
  hooks:
    first_love: >-
      Дочь директора и язвительный редактор школьной газеты объявляют друг другу войну, а оказываются сообщниками.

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

- id: voltts-moya-udivitelnaya-nedelya-s-tess
  title: "Моя удивительная неделя с Тесс"
  author: Анна Вольтц
  year: 2013
  original_language: nl
  genre: realism
  age: [11, 12]
  best_age: 11
  length: short
  main_themes: [family_secret]
  tags: [thinker, summer_holidays, among_friends, real_world, set_today, warm, funny, thoughtful, ends_well, easy, boy_lead, girl_lead, no_romance, niche, note_animal_death, note_death, father, sea]
  confirmed_by: https://bibliogid.ru/skoro-kniga/13863-pobeg-iz-teni-otryvok-iz-knigi-anny-vol-tts-sto-chasov-nochi
  annotation: >-
    Самюэль приезжает с семьёй на остров и тренируется быть один: он младший, а значит, когда-нибудь всех переживёт. Тренировкам мешает местная девочка Тесс, которой срочно нужен сообщник. Она разыскала отца, который не подозревает о её существовании, и тайком от мамы заманила его на неделю в гостевой домик. За семь дней надо устроить ему проверку и решить, годится ли он в папы. И только потом, может быть, признаться.
  retellings:
    big_questions: >-
      Стоит ли заранее отвыкать от тех, кого однажды потеряешь? Самюэль пробует — и выясняет, что лучше копить время вместе.
  hooks:
    family_secret: >-
      Он думает, что выиграл неделю отдыха у моря. На самом деле у него экзамен на папу, и принимает его Тесс.

- id: voltts-sto-chasov-nochi
  title: "Сто часов ночи"
  author: Анна Вольтц
  year: 2014
  original_language: nl
  genre: realism
  age: [13, 16]
  best_age: 14
  length: medium
  main_themes: [parents_conflict, anxiety]
  tags: [rebel, on_their_own, among_friends, real_world, set_today, gripping, warm, thoughtful, ends_well, easy, girl_lead, some_romance, sure_hit, note_bullying, note_mental_illness, note_loved_one_death, note_suicide_mention, note_sexual_violence, runaway, disaster, public_shame, panic, father]
  confirmed_by: https://bibliogid.ru/skoro-kniga/13863-pobeg-iz-teni-otryvok-iz-knigi-anny-vol-tts-sto-chasov-nochi
  annotation: >-
    Отец Эмилии, директор школы, попался на переписке с ученицей, и теперь угрозы в сети получает вся семья. Четырнадцатилетняя Эмилия берёт его кредитку и улетает одна в Нью-Йорк. Снятой квартиры не существует, сама она панически боится микробов, а на город идёт ураган «Сэнди». Пережидать его приходится с тремя едва знакомыми ребятами. Потом гаснет свет, пропадают вода и связь, и четверо остаются в тёмном Манхэттене без взрослых.
  retellings:
    parents_conflict: >-
      От стыда за родителей можно улететь за океан, но высказать им всё в лицо всё равно придётся.
    online_life: >-
      Виноват отец, а ненависть незнакомых людей льётся на Эмилию. В городе без электричества она наконец встречает тех, кто судит о ней самой.
    anxiety: >-
      Ни воды, ни света, чужие матрасы: сбывается всё, чего Эмилия боялась. Рядом с новыми друзьями она выдерживает больше, чем думала.

- id: yagisava-dni-v-knizhnom-morisaki
  title: "Дни в книжном Морисаки"
  author: Сатоси Ягисава
  year: 2010
  original_language: ja
  series: "Книжный Морисаки"
  genre: realism
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [heartbreak, low_mood]
  tags: [quiet_observer, family_home, new_school_moving, real_world, set_today, warm, ends_well, easy, woman_lead, some_romance, sure_hit, note_illness, note_child_death, note_mental_illness, east_asia, books_writing, breakup]
  confirmed_by: https://bibliotekino.ru/?p=49429
  annotation: >-
    Парень между делом сообщает Такако, что женится — на другой. Она бросает работу и целыми днями спит, пока чудаковатый дядя не зовёт её пожить над его букинистической лавкой. В токийском квартале Дзимботё книги повсюду, даже вокруг её матраса, а читать Такако не любит. Но однажды бессонной ночью она открывает первый попавшийся том. Потом появляются любимая кофейня, новые знакомые и вопрос, куда пять лет назад ушла дядина жена.
  retellings:
    heartbreak: >-
      Такако даже не возмутилась, когда с ней обошлись подло. Дядя считает, что обиду надо высказать вслух, и готов ехать с ней хоть ночью.
    low_mood: >-
      Никто не велит Такако взять себя в руки. Ей дают комнату, немного работы по утрам и сколько угодно времени — и однажды ей снова интересно.
  hooks:
    quiet_joys: >-
      Целый квартал книжных лавок, запах старой бумаги, кофейня за углом и никакой спешки.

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

- id: zappia-ya-tebya-vydumala
  title: "Я тебя выдумала"
  author: Франческа Заппиа
  year: 2015
  original_language: en
  genre: realism
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [illness_disability, first_love]
  tags: [outsider, school_life, new_school_moving, real_world, set_today, twist, gripping, moving, ends_bittersweet, moderate, girl_lead, much_romance, sure_hit, note_mental_illness, note_child_death, note_loved_one_death, note_domestic_abuse, note_bullying, note_sexual_violence, note_suicide_mention, note_profanity, note_alcohol, enemies_to_lovers, mind, sibling_loss]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    У Алекс шизофрения, и она фотографирует всё подряд, чтобы потом проверить, что было на самом деле. Ей нужно продержаться выпускной год в новой школе так, чтобы никто не узнал о диагнозе. Но в первый же день она узнаёт в угрюмом отличнике Майлзе мальчика, с которым в детстве выпускала омаров из магазинного аквариума. А ведь его она считала своей первой галлюцинацией. В школе к тому же творится неладное — только кто поверит Алекс?
  retellings:
    illness_disability: >-
      Алекс не может доверять собственным глазам и учится доверять людям, у которых можно спросить. Согласиться на лечение — тоже её собственный выбор.
  hooks:
    first_love: >-
      Они портят друг другу учебники и шкафчики, и Алекс почти счастлива. Осталось убедиться, что он существует.

- id: zusak-ya-poslannik
  title: "Я — посланник"
  author: Маркус Зусак
  year: 2002
  original_language: en
  genre: realism
  age: [16, 17]
  best_age: 16
  length: long
  main_themes: [self_acceptance, unsolved_mystery]
  tags: [quiet_observer, protector, among_friends, investigation, real_world, set_today, gripping, inspiring, funny, twist, ends_well, easy, boy_lead, some_romance, sure_hit, note_sexual_violence, note_domestic_abuse, note_violence, note_alcohol, note_profanity, note_sexual_content, note_loved_one_death, ordinary_hero, unrequited_love, dogs, team_of_friends]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Девятнадцатилетний Эд водит такси, играет с друзьями в карты, безнадёжно влюблён в Одри и ничего от себя не ждёт. Но после того как он случайно задерживает грабителя, ему приходит бубновый туз с тремя адресами. По каждому живёт человек, которому нужна помощь: одинокая старушка, босоногая бегунья, женщина, которую мучает муж. Что делать, не сказано. Отказаться не дадут. А в колоде ещё три туза, и неизвестно, кто их шлёт.
  retellings:
    self_acceptance: >-
      Эд считает себя образцовым неудачником. Между тем, чтобы изменить чью-то жизнь, ему порой хватает рожка мороженого или новой гирлянды.
  hooks:
    unsolved_mystery: >-
      В почтовом ящике игральная карта, на ней три адреса и время. Подписи нет.
