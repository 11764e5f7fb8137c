- id: almond-novenkiy
  title: "Новенький"
  author: Дэвид Алмонд
  year: 2020
  original_language: en
  genre: science_fiction
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [robots]
  tags: [protector, school_life, among_friends, future_science, set_today, thoughtful, warm, funny, ends_bittersweet, easy, boy_lead, no_romance, niche, team_of_friends, inventions]
  confirmed_by: https://bibliogid.ru/knigi/podrobno-o-knige/15759-devid-almond-novenkij
  annotation: >-
    За неделю до каникул в класс одиннадцатилетнего Данни приводят Джорджа: он мгновенно считает в уме, говорит как энциклопедия и совсем не умеет улыбаться. Рука у него ледяная, по пятам за ним ходит мисс Кристалл, а после уроков его увозит чёрный фургон. Ребята всё равно зовут новенького играть в футбол и угощают чипсами. Когда выясняется, что Джордж — опытный образец, который пойдёт на запчасти, они решают: своих в коробку не отдают.
  retellings:
    friendship: >-
      Данни так и не выяснил, что чувствует Джордж и чувствует ли вообще, но один вольный день в лесу друг заслужил в любом случае.
  hooks:
    robots: >-
      Ты гонял с ним мяч, он гладил твою кошку и назвал тебя другом, а теперь взрослые говорят, что это просто изделие и его пора разобрать.

- id: banzl-mehanicheskoe-serdtse
  title: "Механическое сердце"
  author: Питер Банзл
  year: 2016
  original_language: en
  series: "Механическое сердце"
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [thriller]
  tags: [adventurer, investigation, journey, past_era, future_science, long_ago, gripping, twist, ends_well, moderate, girl_lead, boy_lead, no_romance, niche, note_death, note_loved_one_death, note_violence, note_abduction, note_frightening, note_illness, steampunk, inventions, aviation, father, parent_loss]
  confirmed_by: https://rg.ru/amp/2019/10/03/v-prodazhu-postupilo-mehanicheskoe-serdce-pitera-banzla.html
  annotation: >-
    Лили скучает в пансионе для юных леди и мечтает стать воздушным пиратом, когда её отец-изобретатель пропадает вместе с дирижаблем. Дома уже хозяйничает экономка, заводных слуг никто не заводит, а за самой Лили следят люди с зеркалами вместо глаз. Им нужно главное отцовское изобретение. Вместе с сыном часовщика Робертом и ворчливым механическим лисом девочка бежит в викторианский Лондон, ещё не зная, кому там можно верить.
  hooks:
    thriller: >-
      Погони по крышам, бой дирижаблей и преследователи с зеркальными глазами, которые уверены, что Лили что-то от них прячет.
    robots: >-
      Считается, что у заводных слуг нет чувств, но попробуй сказать это механическому лису, который несёт хозяйке письмо с простреленной лапой.

- id: bayers-lebedinoe-leto
  title: "Лебединое лето"
  author: Бетси Байерс
  year: 1970
  original_language: en
  genre: realism
  age: [11, 14]
  best_age: 12
  length: short
  main_themes: [loved_one_ill, appearance]
  tags: [protector, family_home, summer_holidays, real_world, last_century, warm, moving, ends_well, easy, girl_lead, some_romance, niche, note_loved_one_death, note_illness, note_bullying, in_shadow, speech]
  confirmed_by: https://m.livelib.ru/award/155/event/2446
  annotation: >-
    Этим летом четырнадцатилетней Саре не нравится в себе всё: огромные ноги, нос, дурацкие оранжевые кеды. Старшая сестра — красавица, тётя ворчит, мамы нет в живых, отец приезжает редко. А ещё надо присматривать за братом Чарли, который после болезни не говорит. Сара показывает ему лебедей на озере, а ночью он уходит искать их и теряется в лесу. Помощь в поисках предлагает тот самый мальчик, которого она считала своим врагом.
  retellings:
    loved_one_ill: >-
      Сара может сколько угодно злиться на бессловесного младшего брата, но лучше всех знает, чего он боится и куда мог пойти.
    appearance: >-
      Ещё вчера Сара страдала из-за размера своих ног, а сегодня эти ноги несут её через лес на поиски брата, и ей всё равно, как они выглядят.

- id: baylz-smelost-vzletet
  title: "Смелость взлететь"
  other_titles: ["Симона Байлз. Смелость взлететь. Тело в движении, жизнь в равновесии"]
  author: Симона Байлз, Мишель Бёрфорд
  year: 2016
  original_language: en
  genre: memoir
  age: [12, 17]
  best_age: 13
  length: medium
  main_themes: [sport, rivalry]
  tags: [dreamer, big_passion, family_home, real_world, set_today, inspiring, warm, ends_well, easy, girl_lead, no_romance, niche, true_story, note_neglect, note_drugs, note_alcohol, note_hunger, skating_gymnastics, failure, foster_family, faith, grandparents]
  confirmed_by: https://m.sports.ru/gymnastics/blogs/3258464.html
  annotation: >-
    Гимнастка Симона Байлз рассказывает, как девочка из приёмной семьи стала олимпийской чемпионкой. Родная мать не могла о ней заботиться, и Симону с сестрой удочерили дедушка и его жена. В шесть лет она случайно попала в гимнастический зал и осталась там надолго. Дальше были ненавистные брусья, дразнилки из-за мускулов, слёзы после отбора в сборную и трудный выбор между обычной школой и тренировками. Книга доводит её историю до Игр в Рио.
  retellings:
    sport: >-
      За полторы минуты вольных упражнений заплачено школой, вечеринками и годами в зале, и Симона не скрывает, что иногда ей было этого жаль.
    rivalry: >-
      Однажды Симоне не хватило до сборной одного места, а ещё она боялась обыгрывать девочек, которыми восхищалась: вдруг они не захотят с ней дружить?
    orphan_adoption: >-
      Мамой и папой Симона зовёт тех, кто забрал её к себе и потом сидел на трибуне в самые неудачные дни.

- id: beyrten-begi-i-zhivi
  title: "Беги и живи"
  author: Элс Бейртен
  year: 2003
  original_language: nl
  genre: realism
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [sport, guilt_conscience]
  tags: [quiet_observer, big_passion, among_friends, real_world, last_century, moving, inspiring, thoughtful, ends_well, moderate, girl_lead, some_romance, niche, note_child_death, note_loved_one_death, running_swimming, friend_loss, girls_friendship, friends_drifting]
  confirmed_by: https://www.papmambook.ru/articles/3501/
  annotation: >-
    Восемнадцатилетняя Нор, одна из самых одарённых бегуний Бельгии, выходит на свой первый марафон. На дворе 1977 год, и женщина на такой дистанции ещё редкость. С каждым километром к ней возвращается прошлое: деревня, домик на дереве, лучшая подруга Рози, соседский мальчик Маттиа и день, когда погибла девочка из их компании. Нор с детства винит в этом себя и бегает, чтобы не думать. Теперь впереди сорок два километра, и свернуть от воспоминаний некуда.
  retellings:
    sport: >-
      От Нор ждут побед на стадионе, а она выбирает дистанцию, на которой ей важно одно: добежать.
    guilt_conscience: >-
      Восемь лет Нор обгоняла память о несчастном случае и только на марафоне решается прожить тот день заново, шаг за шагом.

- id: endryus-my-dali-slovo
  title: "Мы дали слово"
  author: Райан Эндрюс
  year: 2019
  original_language: en
  genre: fantasy
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [friendship]
  tags: [adventurer, journey, among_friends, magic_nearby, timeless, warm, gripping, ends_well, easy, boy_lead, no_romance, niche, graphic_novel, note_bullying, note_abduction, magical_realism, road_trip, witches]
  confirmed_by: https://www.1c-interes.ru/news/31622635/
  annotation: >-
    В ночь осеннего праздника Бен с приятелями едет на велосипедах за плывущими по реке фонариками: правда ли они становятся звёздами? Уговор такой — домой не сворачивать и назад не смотреть. Но приятели один за другим отстают, и рядом остаётся только Натаниэль, над которым смеётся вся компания и с которым Бен стесняется дружить. Впереди у них говорящий медведь-рыбак, колдунья и пещера, полная звёзд. Комикс, нарисованный всеми оттенками ночной синевы.
  retellings:
    friendship: >-
      Крутые приятели повернули домой ещё до моста, а слово сдержал тот, кого в поездку даже не звали.
    peer_pressure: >-
      Бен молчал, когда компания дразнила чудака, потому что боялся стать следующим, и за долгую ночь ему придётся об этом поговорить.
  hooks:
    everyday_magic: >-
      Сразу за знакомым мостом навстречу попадается медведь в шарфе, и он тоже спешит за фонариками.

- id: fetisov-overtaym
  title: "Овертайм"
  author: Вячеслав Фетисов
  year: 1998
  original_language: ru
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [sport]
  tags: [rebel, big_passion, real_world, last_century, inspiring, moderate, man_lead, niche, true_story, note_loved_one_death, note_child_death, note_illness, note_alcohol, hockey, soviet_life, fame]
  confirmed_by: https://sportmail.ru/article/others/67584797/
  annotation: >-
    Капитан ЦСКА и сборной СССР Вячеслав Фетисов вспоминает путь от дворовой коробки в Москве до Национальной хоккейной лиги. Здесь есть знаменитая пятёрка, жизнь на сборах почти круглый год, олимпийское золото и гибель младшего брата. А ещё — ссора с тренером и армейским начальством за право уехать и первые сезоны в Америке, где прославленному защитнику за тридцать пришлось заново доказывать, что он умеет играть.
  retellings:
    sport: >-
      Две золотые Олимпиады ничего не значат в чужой раздевалке, и Фетисов начинает сначала: другой язык, другая площадка, другой хоккей.
    emigration: >-
      За океаном советскому капитану рады далеко не все, и привыкать приходится сразу ко всему, от языка до порядков в команде.

- id: goldman-printsessa-nevesta
  title: "Принцесса-невеста"
  author: Уильям Голдман
  year: 1973
  original_language: en
  genre: adventure
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [swashbuckling]
  tags: [adventurer, joker, journey, magic_world, timeless, funny, gripping, ends_bittersweet, moderate, girl_lead, man_lead, much_romance, niche, note_death, note_loved_one_death, note_violence, note_abduction, note_suicide_mention, note_animal_death, note_animal_cruelty, note_alcohol, note_bullying, note_suicide, pirates, royal_court, satire, books_writing]
  confirmed_by: https://beta.livelib.ru/review/2626117-printsessanevesta-uilyam-goldman
  annotation: >-
    Красавица Лютик узнаёт, что её любимого Уэстли убили пираты, и соглашается выйти за принца. Перед свадьбой её похищают хитроумный сицилиец, добрый великан и испанский фехтовальщик, который много лет ищет убийцу отца. За ними по морю и отвесным утёсам гонится человек в чёрном. Автор уверяет, что всего лишь сократил старинный роман, выбросив скучные места, и то и дело влезает в рассказ с замечаниями. Верить ему нельзя ни в чём.
  retellings:
    first_love: >-
      Работник с фермы на любой приказ Лютика отвечает одними и теми же словами, и она далеко не сразу понимает, что это признание.
  hooks:
    swashbuckling: >-
      Два лучших фехтовальщика на свете бьются на краю пропасти, и каждый до поры скрывает, что он вообще-то не левша.

- id: grogen-marli-i-my
  title: "Марли и мы"
  other_titles: ["Марли и я", "Марли и я: жизнь с самой ужасной собакой в мире"]
  author: Джон Грогэн
  year: 2005
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [animal_friend]
  tags: [protector, family_home, animals_nature, real_world, set_today, funny, moving, warm, ends_bittersweet, moderate, man_lead, creature_lead, some_romance, sure_hit, true_story, note_animal_death, note_sexual_content, note_death, note_violence, note_mental_illness, dogs, pet_loss, new_baby]
  confirmed_by: https://beta.livelib.ru/review/84112-marli-i-my-dzhon-grogen
  annotation: >-
    Молодожёны Джон и Дженни берут щенка лабрадора, и из него вырастает Марли — сорок с лишним килограммов слюнявого восторга. Он глотает украшения, крушит гараж во время грозы и с позором вылетает из собачьей школы. Семья переезжает, в ней рождаются дети, случаются беды, и всякий раз невозможный пёс оказывается рядом. Американский журналист вспоминает все тринадцать лет с ним, от первой сгрызенной вещи до собачьей старости.
  retellings:
    grief: >-
      Собачий век короче нашего, и Джон не стесняется признать, что о псе можно горевать как о родном человеке.
  hooks:
    animal_friend: >-
      Исключён из школы дрессировки, съел золотую цепочку, уволок столик уличного кафе — и ни на какую другую собаку хозяева его бы не променяли.

- id: hansen-pochemu-mne-ploho
  title: "Почему мне плохо, когда всё вроде хорошо"
  author: Андерс Хансен
  year: 2021
  original_language: sv
  genre: nonfiction
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [low_mood, anxiety]
  tags: [thinker, real_world, timeless, thoughtful, inspiring, ends_well, moderate, no_romance, niche, popular_science, note_mental_illness, note_illness, note_death, note_child_death, note_suicide_mention, mind, panic, biology]
  annotation: >-
    Шведский психиатр Андерс Хансен объясняет, откуда берутся тревога и тоска у людей, у которых как будто всё в порядке. Наш мозг достался нам от охотников и собирателей, и его работа — уберечь хозяина, пусть даже ценой настроения. Глава за главой автор разбирает панику, депрессию и одиночество, показывает, как на самочувствие влияют движение и близкие люди, и отговаривает гнаться за постоянным счастьем. И напоминает: если плохо, надо обращаться за помощью.
  retellings:
    low_mood: >-
      Подавленность без видимой причины не значит, что с тобой что-то не так или что тебе не хватает воли: у неё есть биология, и с ней умеют помогать.
    anxiety: >-
      Тревога устроена как пожарный датчик, которому выгоднее сто раз завыть из-за подгоревшего тоста, чем однажды пропустить пожар.

- id: harding-svet-v-glubine
  title: "Свет в глубине"
  author: Фрэнсис Хардинг
  year: 2019
  original_language: en
  genre: fantasy
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [controlling_relationship]
  tags: [joker, among_friends, magic_world, timeless, gripping, dark, thoughtful, ends_bittersweet, moderate, boy_lead, no_romance, niche, note_death, note_loved_one_death, note_child_death, note_violence, note_frightening, note_abduction, note_illness, note_persecution, sea, monsters, blind_deaf, lies]
  confirmed_by: https://beta.livelib.ru/book/1003572279/reviews-deeplight-frances-hardinge?page=2
  annotation: >-
    Беспризорник Харк умеет заговорить зубы кому угодно и только лучшему другу Джелту не может сказать «нет». Они выросли на островах, где торгуют останками морских богов. Из-за очередной затеи Джелта Харк попадает под суд, а затем в услужение к дряхлым жрецам, но друг находит его и там. После опасного погружения у мальчишек оказывается пульсирующая находка, которая залечивает любые раны. Вот только исцелённые начинают меняться, и Джелт — быстрее всех.
  retellings:
    controlling_relationship: >-
      Джелт вечно напоминает, чем Харк ему обязан, а любой отказ называет предательством, и Харку нужно очень много времени, чтобы разрешить себе собственную жизнь.
  hooks:
    myths: >-
      Тридцать лет назад чудовищные боги растерзали друг друга, и старые жрецы помнят почему, но рассказывать не спешат.

- id: kebot-kumir-i-poklonnitsy
  title: "Кумир и поклонницы"
  author: Мэг Кэбот
  year: 2004
  original_language: en
  genre: humour
  age: [12, 16]
  best_age: 14
  length: medium
  main_themes: [comic_trouble, first_love]
  tags: [protector, school_life, among_friends, real_world, set_today, funny, warm, inspiring, ends_well, easy, girl_lead, much_romance, niche, note_bullying, note_dieting, fame, romantic_comedy, theatre_film, girls_friendship]
  confirmed_by: https://readly.ru/book/65387
  annotation: >-
    Старшеклассница Джен ладит со всеми и тайно ведёт колонку советов в школьной газете. Ей и поручают опекать новенького — кинозвезду Люка Страйкера, который готовится к роли под чужим именем. Сохранить такой секрет в маленьком городке почти невозможно, особенно если лучшая подруга от Люка без ума. А сам он приходит в ужас от обычных школьных нравов и спрашивает, почему Джен только утешает обиженных, хотя могла бы за них вступиться.
  retellings:
    first_love: >-
      Джен раздаёт советы о любви всей школе и последней догадывается, с кем ей самой так нравится спорить о книгах.
    peer_pressure: >-
      Всеобщая любимица Джен впервые рискует кому-то не понравиться и сажает за свой стол девочку, над которой принято смеяться.
  hooks:
    comic_trouble: >-
      Спрятать голливудскую звезду в провинциальной школе, выжить в танцующем хоре и вернуть учительнице латыни похищенную куклу — и всё это до весеннего бала.

- id: makkorin-gde-konchaetsya-mir
  title: "Где кончается мир"
  other_titles: ["Там, где кончается мир"]
  author: Джеральдин Маккорин
  year: 2017
  original_language: en
  genre: historical
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [survival]
  tags: [protector, dreamer, on_their_own, past_era, animals_nature, real_world, long_ago, dark, moving, thoughtful, ends_bittersweet, moderate, boy_lead, some_romance, niche, note_child_death, note_loved_one_death, note_death, note_animal_death, note_hunger, note_illness, note_bullying, note_violence, note_suicide, note_mental_illness, note_frightening, sea, desert_island, wild_animals, faith, disaster]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Летом 1727 года Куилла, ещё нескольких мальчишек и троих взрослых высаживают на голую скалу у шотландских островов добывать морских птиц. Через три недели за ними должна прийти лодка, но она не приходит. Наступает осень, потом зима; кто-то решает, что настал конец света и про них просто забыли, а один из взрослых объявляет себя пастырем. Куилл поддерживает младших историями и каждому придумывает дело. В основе романа — подлинный случай.
  hooks:
    survival: >-
      Отвесная скала, зимние шторма, птичий жир вместо свечей и вопрос страшнее голода: почему из дома за ними никто не плывёт?

- id: morpurgo-slushay-lunu
  title: "Слушай Луну"
  author: Майкл Морпурго
  year: 2014
  original_language: en
  genre: historical
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [unsolved_mystery, war]
  tags: [protector, past_era, hard_times, family_home, real_world, last_century, moving, warm, thoughtful, ends_well, moderate, girl_lead, boy_lead, no_romance, niche, note_war, note_death, note_loved_one_death, note_child_death, note_discrimination, note_bullying, note_mental_illness, note_illness, note_corporal_punishment, note_hunger, sea, disaster, speech, horses, music]
  confirmed_by: https://book24.ru/product/slushay-lunu-5421407
  annotation: >-
    В мае 1915 года сын рыбака Альфи находит на необитаемом островке у берегов Англии еле живую девочку. Она произносит одно слово — «Люси» — и замолкает. Семья Альфи выхаживает её, доктор приносит граммофон, но ни память, ни речь не возвращаются. Между тем идёт война, а на одеяле найдёныша вышито немецкое имя, и вчерашние добрые соседи отворачиваются от всего дома. Кто эта девочка и как она оказалась одна посреди моря?
  retellings:
    war: >-
      Пока соседи ищут врага в онемевшем ребёнке, семья Альфи просто оставляет ему место за столом.
    prejudice: >-
      Одной вышитой метки хватило, чтобы с семьёй Альфи перестали здороваться люди, знавшие её всю жизнь.
  hooks:
    unsolved_mystery: >-
      Пустой остров, плюшевый медведь, одеяло с немецким именем и девочка, которая без конца слушает одну и ту же пластинку Моцарта.

- id: morpurgo-zateryannye-v-okeane
  title: "Затерянные в океане"
  author: Майкл Морпурго
  year: 1999
  original_language: en
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [survival]
  tags: [adventurer, journey, on_their_own, animals_nature, real_world, last_century, gripping, moving, warm, ends_well, easy, boy_lead, no_romance, sure_hit, note_war, note_loved_one_death, note_animal_death, note_animal_cruelty, note_illness, sea, desert_island, dogs, wild_animals]
  confirmed_by: https://m.books.ru/books/zateryannye-v-okeane-4925124/?show=1
  annotation: >-
    Майкл идёт с родителями на яхте вокруг света и однажды ночью падает за борт вместе с собакой Стеллой. Он приходит в себя на острове посреди Тихого океана, где не может найти ни воды, ни еды. А утром рядом стоит миска с водой и лежит рыба. На острове много лет живёт старый японец: он оберегает орангутанов, не доверяет людям и запрещает разводить сигнальный костёр. Майклу же без костра никогда не вернуться домой.
  retellings:
    friendship: >-
      Мальчик рвётся домой, старик хочет, чтобы его никогда не нашли, и каждому придётся всерьёз отнестись к желанию другого.
  hooks:
    survival: >-
      Собака, футбольный мяч и остров, на котором кто-то кормит тебя завтраком и тут же гасит твой сигнальный костёр.
    voyage: >-
      Родители остались без работы и купили яхту, так что вместо школы у Майкла теперь вахты, шторма и судовой журнал.

- id: murakami-o-chyom-ya-govoryu-kogda-govoryu-o-bege
  title: "О чём я говорю, когда говорю о беге"
  author: Харуки Мураками
  year: 2007
  original_language: ja
  genre: memoir
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [sport]
  tags: [quiet_observer, big_passion, real_world, set_today, thoughtful, inspiring, ends_well, moderate, man_lead, no_romance, niche, true_story, running_swimming, books_writing, failure, east_asia]
  confirmed_by: https://beta.livelib.ru/review/2820529-o-chem-ya-govoryu-kogda-govoryu-o-bege-haruki-murakami
  annotation: >-
    Харуки Мураками закрыл свой джаз-бар, чтобы писать романы, и начал бегать, чтобы на романы хватало сил. Двадцать с лишним лет спустя он готовится к Нью-Йоркскому марафону и ведёт записи: о раскалённой дороге из Афин в Марафон, о забеге на сто километров, о больном колене и музыке в наушниках. Чемпионом он не был и не будет, результаты с годами только хуже. Тем интереснее ему понять, зачем он каждое утро снова шнурует кроссовки.
  retellings:
    sport: >-
      Обгонять Мураками некого, кроме себя вчерашнего, и гордится он в основном тем, что не перешёл на шаг.
    vocation: >-
      Мысль написать роман пришла к хозяину бара на бейсбольном матче, а всё остальное сделала привычка каждый день садиться за стол.

- id: obrayan-komandir-i-shturman
  title: "Командир и штурман"
  author: Патрик О’Брайан
  year: 1969
  original_language: en
  series: "Хозяин морей"
  genre: adventure
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [swashbuckling]
  tags: [adventurer, thinker, journey, past_era, real_world, long_ago, inspiring, ends_bittersweet, demanding, man_lead, no_romance, niche, note_war, note_death, note_child_death, note_violence, note_alcohol, note_sexual_content, note_corporal_punishment, sea, medicine, music]
  confirmed_by: https://github.com/valeri2393/smart_book_search
  annotation: >-
    1800 год, остров Менорка. Лейтенант Джек Обри получает свой первый корабль, маленький шлюп «Софи», и зовёт судовым врачом Стивена Мэтьюрина, с которым накануне едва не подрался на дуэли. Один шумен, прост и счастлив только в море, другой — учёный, не отличающий мачту от реи. Впереди погони за испанскими и французскими судами, хитрости с чужим флагом, нелады с начальством и встреча с фрегатом, который намного сильнее «Софи».
  retellings:
    friendship: >-
      Моряк и натуралист не понимают в делах друг друга ровно ничего, зато по вечерам у них скрипка и виолончель.
  hooks:
    swashbuckling: >-
      Четырнадцать пушчонок против тридцати двух, полсотни человек против трёхсот — и Джек Обри командует идти на абордаж.

- id: patterson-dom-robotov
  title: "Дом роботов"
  author: Джеймс Паттерсон, Крис Грабенстейн
  year: 2014
  original_language: en
  series: "Дом роботов"
  genre: humour
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [robots]
  tags: [joker, school_life, family_home, future_science, set_today, funny, warm, ends_well, easy, boy_lead, no_romance, niche, note_bullying, note_illness, inventions, mother]
  confirmed_by: https://careerpress.ru/post/chtenie-na-leto-v-8-12-let-elektronik-naoborot/
  annotation: >-
    Мама пятиклассника Сэмми — инженер, и дома у них всё делают роботы. Новую модель по имени Э она отправляет вместе с сыном в школу. Сэмми и без того не самый популярный человек в классе, а железный всезнайка ещё и объявляет себя его братом и устраивает один переполох за другим. Пожаловаться можно разве что младшей сестре, которой из-за болезни нельзя выходить из дома. Но стоит Сэмми привыкнуть к Э, как тот пропадает. Картинки здесь почти на каждой странице.
  retellings:
    loved_one_ill: >-
      Сестрёнке Сэмми опасен любой микроб, зато советчика и друга лучше неё не найти, и вся семья придумывает, как впустить к ней большой мир.
  hooks:
    robots: >-
      Что хуже: прийти в школу с роботом, который зовёт тебя братом, или обнаружить, что он стал там популярнее тебя?

- id: simsion-proekt-rozi
  title: "Проект «Рози»"
  author: Грэм Симсион
  year: 2013
  original_language: en
  genre: humour
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [being_different, first_love]
  tags: [thinker, outsider, among_friends, investigation, real_world, set_today, funny, warm, ends_well, moderate, man_lead, much_romance, sure_hit, note_alcohol, note_sexual_content, note_loved_one_death, note_suicide_mention, note_mental_illness, note_illness, note_profanity, romantic_comedy, autism, biology, father]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Генетик Дон Тиллман живёт по минутам, по вторникам ест омара и ищет жену с помощью анкеты на шестнадцати страницах. Рози не проходит ни по одному пункту. Она курит, опаздывает, работает в баре, и нужен ей вовсе не муж, а специалист, который поможет найти её родного отца. Дон соглашается тайком собрать образцы ДНК у десятков почтенных врачей и никак не может объяснить себе, почему ради этого ломает безупречное расписание.
  retellings:
    being_different: >-
      Дон готов переделать в себе всё, от куртки до манеры говорить, хотя Рози было хорошо как раз с тем чудаком, который пересчитывал время ужина.
    first_love: >-
      По всем расчётам Рози ему не подходит, но лучшие дни своей жизни Дон почему-то провёл именно с ней.
  hooks:
    comic_trouble: >-
      Чтобы добыть слюну подозреваемых, профессор выучивает наизусть справочник коктейлей и нечаянно становится лучшим барменом вечера.

- id: stoun-esli-by-my-znali
  title: "Если бы мы знали"
  author: Тамара Айленд Стоун
  year: 2018
  original_language: en
  genre: realism
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [friendship, betrayal]
  tags: [among_friends, family_home, real_world, set_today, moving, thoughtful, ends_well, moderate, girl_lead, much_romance, niche, note_sexual_violence, note_sexual_content, note_illness, note_alcohol, girls_friendship, friends_drifting, faith, theatre_film, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Между окнами Ханны и Эмори тридцать шесть шагов. Они дружили всю жизнь, а в выпускном классе поссорились так, что не разговаривают несколько месяцев. Ханна, дочь пастора, впервые сомневается и в отце, и в вере; Эмори готовится поступать на театральный и никому не говорит, почему её пугает мамина свадьба. Однажды ночью Ханна находит парня Эмори без сознания в машине, и бывшим подругам приходится вернуться к тому самому разговору.
  retellings:
    friendship: >-
      Ханна и Эмори по очереди рассказывают об одной ссоре, и видно то, чего не знают они сами: каждая всё ещё поглядывает на окно напротив.
    betrayal: >-
      В самую трудную минуту Эмори не услышала от подруги, что та на её стороне, и помириться получится, только когда Ханна это признает.
    big_questions: >-
      Дочь пастора разрешает себе спросить, во что верит она сама, если не повторять за отцом.

- id: tashyan-kak-ya-byl-geymerom
  title: "Как я был геймером"
  author: Дженет Ташьян
  year: 2015
  original_language: en
  genre: humour
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [games]
  tags: [joker, big_passion, among_friends, school_life, real_world, set_today, funny, warm, ends_well, easy, boy_lead, no_romance, niche, learning_difficulty, team_of_friends]
  confirmed_by: https://litres.uz/book/dzhenet-tashyan/kak-ya-byl-geymerom-70496338/read
  annotation: >-
    Дереку сказочно повезло: его с друзьями позвали тестировать видеоигру, которой ещё никто не видел. Он уверен, что уж тут-то будет лучшим, но очень скоро его обходят все приятели. Между тем папа сидит без работы, в школе надвигается большой тест, а чтение даётся Дереку тяжелее любого уровня. К тому же про игру нельзя рассказывать ни слова, а рядом сидит знаменитый игрок Эль Сид, который никогда не снимает шлема. Читается отдельно от других книг о Дереке.
  retellings:
    exams: >-
      Дерек читает медленнее всех друзей, и школьный тест пугает его сильнее любого босса, так что готовиться приходится по-своему и с подмогой.
  hooks:
    games: >-
      Играть по субботам в секретную новинку — работа мечты, если только ты не худший в группе и умеешь держать язык за зубами.

- id: tompson-styortyy
  title: "Стёртый"
  author: Лиза Томпсон
  year: 2019
  original_language: en
  genre: fantasy
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [self_acceptance]
  tags: [rebel, school_life, family_home, magic_nearby, set_today, gripping, warm, thoughtful, ends_well, easy, boy_lead, no_romance, sure_hit, note_bullying, note_loved_one_death, note_animal_death, note_illness, dogs, anger, public_shame]
  confirmed_by: https://godliteratury.ru/articles/2020/11/08/chudesa-v-reshete
  annotation: >-
    Двенадцатилетний Максвелл вечно всё портит: он разбил нос лучшему другу и сорвал школьный праздник, а дома без конца ругаются родители. В гостях у старого соседа он вертит в руках диковинное деревянное яйцо и сгоряча желает никогда не рождаться. Желание сбывается. Город тот же, но Максвелла никто не узнаёт, близкие живут совсем иначе, а пса Монстра, которого он когда-то спас, нигде нет. Надо понять, как вернуться, и помочь может только друг, который видит его впервые.
  retellings:
    self_acceptance: >-
      Максвелл помнил наперечёт всё, что сломал, и понятия не имел, скольким людям и одной собаке без него пришлось бы хуже.
    guilt_conscience: >-
      Список проступков Максвелла директриса читает очень долго, но извиняться, как выясняется, можно по одному пункту за раз.
    divorce: >-
      Мама с папой ссорятся не из-за Максвелла: в мире, где его нет, они тоже не ужились.

- id: viven-poslednie-paren-i-devushka-na-zemle
  title: "Последние парень и девушка на Земле"
  author: Шиван Вивьен
  year: 2016
  original_language: en
  genre: realism
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [friendship]
  tags: [joker, among_friends, family_home, real_world, set_today, thoughtful, moving, ends_bittersweet, moderate, girl_lead, much_romance, niche, note_alcohol, friends_drifting, girls_friendship, disaster, small_town, father, love_triangle]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Городок, где выросла старшеклассница Кили, после наводнения решено расселить и затопить. Отец поднимает соседей на борьбу, одноклассники устраивают прощальные вечеринки в пустых домах, а сама Кили наконец решается подойти к парню, который давно ей нравится: терять всё равно нечего. Она привыкла отшучиваться от любой беды и не замечает, что лучшей подруге Морган уже не смешно. Их дружба может кончиться раньше, чем город.
  retellings:
    friendship: >-
      Кили отвечает шуткой всякий раз, когда подруге нужен серьёзный разговор, и слишком поздно замечает, что та делится важным уже с другой.
    first_love: >-
      С одним парнем Кили всегда весело, а при другом можно наконец не веселиться.

- id: yang-novichki-hokkeisty
  title: "Новички-хоккеисты"
  author: Скотт Янг
  year: 1952
  original_language: en
  genre: realism
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [sport, new_kid]
  tags: [big_passion, school_life, new_school_moving, real_world, last_century, inspiring, warm, ends_well, moderate, boy_lead, no_romance, niche, hockey, team_of_friends, failure]
  confirmed_by: http://m.livelib.ru/review/802146-novichkihokkeisty-skott-yang
  annotation: >-
    Пит Гордон был лучшим нападающим школьной команды-чемпиона, пока его не перевели в только что открытую школу. В канадском Виннипеге хоккеем живут все, а здесь команда собрана из кого попало, и играть против старых друзей Питу совсем не хочется. Он катается вполсилы, и новые товарищи быстро это замечают. Тем временем Билл Спунский, приезжий из Польши, едва стоит на коньках, но упрямо тренируется, чтобы попасть хотя бы в запас.
  retellings:
    sport: >-
      Звезда, которой всё равно, и новичок, который падает на каждом вираже: ещё вопрос, от кого команде больше пользы.
    new_kid: >-
      Пока Пит в душе играет за прежнюю школу, в новой раздевалке ему не рады, и доверие приходится возвращать матч за матчем.
