- id: han-etim-letom
  title: "Этим летом я стала красивой"
  author: Дженни Хан
  year: 2009
  original_language: en
  series: "Лето"
  genre: romance
  age: [14, 17]
  best_age: 14
  length: medium
  main_themes: [first_love, growing_up]
  tags: [dreamer, summer_holidays, among_friends, real_world, set_today, warm, moving, ends_bittersweet, easy, girl_lead, much_romance, teen_favourite, note_illness, note_alcohol, note_drugs, love_triangle, sea, cancer, unrequited_love]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Каждое лето Белли проводит в доме у океана с сыновьями маминой подруги, для которых она всегда была мелкой, — а в этот раз они смотрят на неё иначе. Ей вот-вот шестнадцать. Джереми по-прежнему смешит её, а Конрад, в которого она влюблена с детства, стал мрачным и колючим. Появляется и третий мальчик, с которым всё просто. Занятая своим сердцем, Белли не сразу замечает, что взрослые что-то скрывают и что таким это лето больше не повторится.
  retellings:
    first_love: >-
      Можно встречаться с хорошим мальчиком и всё равно прислушиваться к шагам другого. Белли понадобится целое лето, чтобы себе в этом признаться.
    growing_up: >-
      Тот же дом, тот же пляж, те же мальчишки, а по-старому уже не выходит. Белли так ждала, когда вырастет, и теперь ей немного жаль.
    loved_one_ill: >-
      Белли принимает чужую угрюмость на свой счёт. А в доме молчат о болезни, чтобы подарить всем ещё одно обычное лето.

- id: han-vsem-parnyam
  title: "Всем парням, которых я любила"
  other_titles: ["Всем парням, которых я любила раньше"]
  author: Дженни Хан
  year: 2014
  original_language: en
  series: "Всем парням, которых я любила"
  standalone: false
  genre: romance
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [first_love]
  tags: [dreamer, quiet_observer, school_life, family_home, real_world, set_today, warm, funny, ends_bittersweet, easy, girl_lead, much_romance, teen_favourite, note_loved_one_death, note_sexual_content, note_alcohol, romantic_comedy, love_triangle, public_shame, cooking, shyness]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Чтобы разлюбить мальчика, Лара Джин пишет ему прощальное письмо и прячет в шляпную коробку, — и вот все пять писем кто-то отправил. Одно получил сосед Джош, до недавних пор парень её старшей сестры. Чтобы не сгореть со стыда, Лара Джин договаривается с другим адресатом, школьной звездой Питером, изображать пару: ему как раз надо позлить бывшую. Они даже составляют контракт. В нём, к сожалению, не сказано, что делать, если притворяться станет слишком легко.
  retellings:
    first_love: >-
      Любить издали и складывать письма в коробку совершенно безопасно. С живым мальчиком неловко и страшно, зато он может ответить.
    siblings: >-
      Лара Джин и две её сестры знают друг о друге столько, что ранят без промаха. И всё же ни один мальчик не стоит их молчания.

- id: hant-mir-glazami-elli
  title: "Невероятный мир глазами загадочной Элли"
  author: Линда Маллэли Хант
  year: 2015
  original_language: en
  genre: realism
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [exams, self_acceptance]
  tags: [outsider, dreamer, school_life, real_world, set_today, warm, inspiring, moving, ends_well, easy, girl_lead, no_romance, sure_hit, note_bullying, learning_difficulty, drawing, team_of_friends, chess]
  confirmed_by: http://papmambook.ru/articles/3419
  annotation: >-
    Лучше отправиться к директору, чем читать вслух перед классом, — Элли Никерсон давно сделала этот выбор. Буквы пляшут у неё перед глазами, от страницы болит голова, а одноклассницы только и ждут повода посмеяться. Зато в её альбоме живут удивительные рисунки, и за шахматной доской она соображает на зависть быстро. Учитель мистер Дэниэлс сопоставляет одно с другим. Ему остаётся самое трудное: переубедить саму Элли, которая давно записала себя в тупицы.
  retellings:
    exams: >-
      У пляшущих букв есть название, дислексия, и лень тут ни при чём. Стоило Элли перестать прятаться, как ей смогли помочь.
    self_acceptance: >-
      Элли так долго слышала, что она глупая, что поверила. За шахматной доской эта версия разваливается.
    teachers: >-
      Прежние учителя отправляли Элли к директору. Новый первым задумался, зачем ей так нужно, чтобы её выгнали из класса.
    bullying: >-
      Классная королева сильна, пока каждый терпит её насмешки поодиночке. Три человека, которые заступаются друг за друга, и внимательный учитель меняют весь расклад.

- id: hanter-stan-dikim
  title: "Стань диким!"
  other_titles: ["Коты-воители. Стань диким!"]
  author: Эрин Хантер
  year: 2003
  original_language: en
  series: "Коты-воители"
  standalone: false
  genre: fantasy
  age: [11, 14]
  best_age: 11
  length: medium
  main_themes: [animal_heroes]
  tags: [adventurer, outsider, animals_nature, new_school_moving, magic_nearby, timeless, gripping, ends_well, easy, creature_lead, no_romance, teen_favourite, note_animal_death, note_violence, note_abduction, cats, team_of_friends, epic_fantasy]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Домашний котёнок Рыжик меняет полную миску на лес, где четыре племени диких котов делят добычу и живут по воинскому закону. Грозовое племя берёт его в ученики, хотя многие морщатся: от новичка пахнет людьми. Он учится охотиться, драться и кормить старших прежде себя. А ещё замечает, что один из учеников до смерти напуган: тот видел, чем на самом деле кончилась недавняя битва, и это знание может стоить ему жизни.
  retellings:
    prejudice: >-
      Рыжику при каждом случае напоминают, что он родился домашним. Но верность племени по крови не передаётся: у иного прирождённого воина её куда меньше.
    betrayal: >-
      Опасен бывает тот, кем все восхищаются. Чтобы это заметить, нужно всерьёз выслушать самого робкого, от которого остальные отмахнулись.
  hooks:
    animal_heroes: >-
      Четыре кошачьих племени, воинский закон и пророчество об огне, который спасёт лес. А огонь пока ходит в ошейнике и ест из миски.

- id: harding-derevo-lzhi
  title: "Дерево лжи"
  author: Фрэнсис Хардинг
  year: 2015
  original_language: en
  genre: detective
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [whodunit, prejudice]
  tags: [thinker, quiet_observer, investigation, past_era, new_school_moving, uncanny_world, long_ago, dark, twist, thoughtful, ends_well, moderate, girl_lead, no_romance, sure_hit, note_loved_one_death, note_death, note_child_death, note_suicide_mention, note_discrimination, note_frightening, note_drugs, girls_rights, lies, father, biology, parent_loss, balls_manors]
  confirmed_by: https://fantlab.org/work750146
  annotation: >-
    От скромной дочери священника никто не ждёт ни ума, ни коварства, поэтому перепугать слухами целый остров ей совсем нетрудно. Фейт делает это ради отца: опозоренного натуралиста нашли мёртвым, и она не верит в самоубийство. В морской пещере спрятана его главная находка — растение, которое меняет ложь на правду. Девочка, которую не подпускали к науке, наконец ставит собственный опыт. Только подопытными в нём оказываются живые люди.
  retellings:
    prejudice: >-
      Фейт объясняют, что женский череп слишком мал для науки. Она вежливо кивает и проводит опыт, на какой не решился бы ни один из этих господ.
    temptation: >-
      Невидимке сладко обнаружить, что от её шёпота лихорадит целый остров. Только посеянная ложь растёт уже без спроса и бьёт по тем, в кого ты не целился.
    family_secret: >-
      Фейт боготворила отца, а в дневниках встречает совсем другого человека. Можно добиваться для него справедливости и при этом больше не мерить себя его меркой.
  hooks:
    whodunit: >-
      Шепни дереву ложь, заставь людей в неё поверить, и оно даст плод с правдой. Фейт нужна одна: кто убил её отца.

- id: harding-pesnya-kukushki
  title: "Песня кукушки"
  author: Фрэнсис Хардинг
  year: 2014
  original_language: en
  genre: horror
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [real_scare, self_acceptance]
  tags: [outsider, family_home, investigation, uncanny_world, last_century, scary, twist, dark, moving, ends_well, moderate, girl_lead, no_romance, sure_hit, note_frightening, note_loved_one_death, note_abduction, note_violence, monsters, fae, sibling_loss, overprotection]
  confirmed_by: https://apatitylibr-blog.blogspot.com/2018/08/blog-post_15.html
  annotation: >-
    В этом приличном английском доме не говорят о сыне, погибшем на Первой мировой, хотя от него до сих пор приходят письма. Не станут говорить и о том, что творится со старшей дочерью: Трисс просто приболела. Между тем куклы оживают у неё в руках, а плачет она паутиной. Правду знает младшая сестра Пен, которая её терпеть не может. Двум девочкам придётся объединиться и выяснить, с кем заключил сделку их отец, — и сделать это за считаные дни.
  retellings:
    self_acceptance: >-
      Узнать о себе самое пугающее ещё не значит стать чудовищем. Что бы ни кричали куклы, девочка сама решает, кого ей беречь.
    siblings: >-
      Одну дочь назначили хрупкой, другую несносной, и они честно ненавидели друг друга. Стоит выйти из этих ролей, и злейший враг оказывается младшей сестрой, которой страшно.
    family_secret: >-
      Родители попытались остановить время в день своей потери, и весь дом заболел молчанием. Чтобы живые могли расти, часы придётся снова пустить.
  hooks:
    real_scare: >-
      Голод, который ничем не унять, сухие листья в волосах по утрам, вырванные страницы дневника. И чей-то шёпот отсчитывает дни.

- id: hargreyv-devushka-iz-chernil-i-zvyozd
  title: "Девушка из чернил и звёзд"
  author: Киран Миллвуд Харгрейв
  year: 2016
  original_language: en
  genre: fantasy
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [quest]
  tags: [adventurer, dreamer, journey, magic_world, timeless, gripping, moving, ends_bittersweet, moderate, girl_lead, no_romance, niche, note_child_death, note_loved_one_death, note_death, note_animal_death, note_violence, note_frightening, note_abduction, girls_friendship, monsters, friend_loss, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Изабелла сгоряча наговорила лучшей подруге злых слов, и та ушла доказывать свою храбрость туда, куда на острове ходить запрещено. Беглянка — дочь жестокого губернатора, поэтому за ней снаряжают целый отряд. Чтобы попасть в него, Изабелла обрезает волосы и выдаёт себя за мальчика: кто-то ведь должен чертить карту, а этому её научил отец. В дороге пригодится и другая его наука — старинные предания, которые взрослые давно не принимают всерьёз.
  retellings:
    friendship: >-
      В ссоре Изабелла поставила подругу на одну доску с её жестоким отцом. Сказанного не вернёшь, зато можно пойти следом и увидеть, насколько та храбрее, чем о ней думали.
  hooks:
    quest: >-
      Середина острова на всех картах пустая. Дочь картографа обрезает косу, берёт чернила и идёт туда, откуда бегут даже звери.
    myths: >-
      Взрослые считают предание об огненном демоне сказкой. Изабелла читает его как карту, и пока всё сходится.

- id: heddon-ubiystvo-sobaki
  title: "Загадочное ночное убийство собаки"
  other_titles: ["Что случилось с собакой однажды ночью"]
  author: Марк Хэддон
  year: 2003
  original_language: en
  genre: detective
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [being_different, illness_disability]
  tags: [thinker, outsider, investigation, family_home, real_world, set_today, moving, thoughtful, twist, ends_well, moderate, boy_lead, no_romance, sure_hit, note_animal_death, note_animal_cruelty, note_profanity, note_domestic_abuse, note_neglect, note_loved_one_death, note_alcohol, autism, maths_physics, father, mother, lies, runaway]
  confirmed_by: library-lists
  annotation: >-
    Соседского пуделя закололи садовыми вилами, и всерьёз искать убийцу намерен один только пятнадцатилетний Кристофер. Для сыщика у него есть почти всё: логика, цепкая память, любовь к Шерлоку Холмсу. Хуже с опросом свидетелей — люди шутят, недоговаривают и норовят до тебя дотронуться. Ход дела Кристофер записывает в книгу, где главы пронумерованы простыми числами, и не понимает, почему она так сердит отца. Роман выходил и под названием «Что случилось с собакой однажды ночью».
  retellings:
    being_different: >-
      Кристофер знает простые числа до семи тысяч с лишним и не понимает, зачем люди врут. Через несколько глав странными кажутся уже остальные.
    illness_disability: >-
      Шумный вокзал для Кристофера труднее экзамена по математике. Он проходит его по-своему, считая шаги, и это самая настоящая храбрость.
    family_secret: >-
      Ложь, придуманная из любви, рушит доверие так же, как любая другая. Чинить его приходится долго, по нескольку минут в день, и темп задаёт тот, кого обманули.
  hooks:
    whodunit: >-
      Жертва — пудель, орудие — вилы, сыщик не умеет лгать. И найдёт он гораздо больше, чем искал.

- id: heyg-byt-kotom
  title: "Быть котом"
  author: Мэтт Хейг
  year: 2012
  original_language: en
  genre: fairy_tale
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [self_acceptance, animal_heroes]
  tags: [outsider, quiet_observer, school_life, animals_nature, magic_nearby, set_today, funny, gripping, warm, ends_well, easy, boy_lead, creature_lead, no_romance, sure_hit, note_bullying, note_animal_cruelty, note_animal_death, note_death, cats, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В теле Барни разгуливает кто-то чужой, и даже мама не замечает подмены. А настоящий Барни может только мяукать. Он сам этого пожелал, когда двенадцатый день рождения выдался хуже некуда: казалось, коту нет дела ни до школьных мучителей, ни до тоски по пропавшему папе. Теперь за ним охотятся уличные кошки, а директриса оказывается куда опаснее, чем он думал. Узнать его под шерстью способна разве что Рисса, лучшая подруга, которая живёт на барже.
  retellings:
    self_acceptance: >-
      С высоты кошачьего роста Барни впервые видит, сколько хорошего было в том, чтобы быть Барни. Даже с этими ушами и веснушками.
    bullying: >-
      Когда тебя изводят, хочется стать кем угодно другим, хотя с тобой-то всё в порядке. Барни узнаёт, что у его мучителя полно своих страхов, а у него самого есть союзники.
  hooks:
    animal_heroes: >-
      Спать весь день и не ходить в школу — так Барни представлял себе жизнь кота. Про уличные банды и дверные ручки он не подумал.

- id: hinton-izgoi
  title: "Изгои"
  author: Сьюзан Хинтон
  year: 1967
  original_language: en
  genre: realism
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [prejudice, friendship]
  tags: [dreamer, outsider, among_friends, on_their_own, family_home, real_world, last_century, moving, gripping, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, classic, note_child_death, note_loved_one_death, note_death, note_violence, note_domestic_abuse, note_neglect, note_suicide, note_alcohol, note_illness, note_discrimination, street_gangs, rich_and_poor, friend_loss, team_of_friends]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Двое мальчишек прячутся от полиции в заброшенной церкви, читают вслух «Унесённых ветром» и смотрят на рассвет. Ни четырнадцатилетний Понибой, ни его тихий друг Джонни не хотели беды. Но они с бедной окраины, а для парней из богатых кварталов это достаточный повод напасть, и ночная стычка в парке кончилась непоправимым. В городе остались два старших брата, заменившие Понибою родителей, и назревает большая драка. Писательница сочинила этот роман, когда сама была школьницей.
  retellings:
    prejudice: >-
      По причёске и району о Понибое всё решили заранее, да и он о богатых судил так же. А закат с обеих сторон города виден один.
    friendship: >-
      Эти парни дерутся, курят и грубят, но за своего отдадут последнее. Для тихого Джонни они единственная настоящая семья.
    siblings: >-
      Понибой уверен, что старший брат его только терпит. А за придирками и криком стоит страх двадцатилетнего парня потерять ещё кого-то из семьи.
    grief: >-
      Потери не укладываются у Понибоя в голове, и проще всего было бы очерстветь, чтобы больше не болело. Но своим он нужен прежним — способным и заплакать, и засмотреться на закат.

- id: hoking-dzhordzh-i-tayny-vselennoy
  title: "Джордж и тайны Вселенной"
  author: Люси Хокинг, Стивен Хокинг
  year: 2007
  original_language: en
  series: "Джордж"
  genre: science_fiction
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [space, science]
  tags: [thinker, dreamer, school_life, among_friends, future_science, set_today, gripping, inspiring, ends_well, easy, boy_lead, no_romance, sure_hit, popular_science, note_bullying, maths_physics, inventions, ecology]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Прокатиться на комете мимо Сатурна и Юпитера — неплохо для мальчика, у которого дома нет даже телевизора. Родители Джорджа уверены, что техника губит планету, а он подружился с соседской девочкой Анни и её отцом Эриком, чей компьютер открывает дверь прямо в космос. Хранить такую тайну в школе трудно, и одно лишнее слово при учителе обходится дорого. Теперь от того, разберётся ли Джордж в устройстве чёрных дыр, зависит жизнь человека.
  hooks:
    space: >-
      Соседский компьютер рисует в воздухе дверь, и за ней открытый космос. Надевай скафандр: комета ждать не будет.
    science: >-
      Можно ли выбраться из чёрной дыры? Объясняет физик, который сам это вычислил, и Джорджу ответ нужен срочно.
