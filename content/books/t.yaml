- id: taunsend-adrian-moul
  title: "Тайный дневник Адриана Моула"
  author: Сью Таунсенд
  year: 1982
  original_language: en
  series: "Адриан Моул"
  genre: humour
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [comic_trouble]
  tags: [dreamer, joker, family_home, school_life, real_world, last_century, funny, ends_well, easy, boy_lead, much_romance, sure_hit, diary_form, note_sexual_content, note_alcohol, note_bullying, note_drugs, note_discrimination, satire, visible_difference, books_writing]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Адриану Моулу тринадцать и три четверти, у него прыщ на подбородке, и он только что понял, что он интеллектуал. Оценить это некому: мама увлеклась соседом, папа теряет работу, а Би-би-си упорно возвращает его стихи. Вдобавок Адриан влюблён в одноклассницу Пандору и шефствует над сварливым стариком с овчаркой. Всё это он заносит в дневник с убийственной серьёзностью, умудряясь не замечать того, что очевидно любому читателю.
  retellings:
    divorce: >-
      Родители Адриана ведут себя бестолковее любых подростков, и исправить их он не в силах. Он ворчит, ведёт дневник, ходит к бабушке — и продолжает жить свою жизнь.
    first_love: >-
      Любовь Адриана состоит из плохих стихов, ревности и разорительных звонков. Нелепость нисколько не мешает ей быть настоящей.
  hooks:
    comic_trouble: >-
      Прыщ растёт, стихи не печатают, за красные носки выгоняют с уроков. Тяжело быть единственным интеллектуалом в семье.

- id: taunsend-ispytaniya-morrigan-krou
  title: "Испытания Морриган Кроу"
  author: Джессика Таунсенд
  year: 2017
  original_language: en
  series: "Невермур"
  genre: fantasy
  age: [11, 14]
  best_age: 11
  length: long
  main_themes: [other_world, rivalry]
  tags: [outsider, new_school_moving, magic_world, timeless, gripping, warm, funny, twist, ends_well, moderate, girl_lead, no_romance, sure_hit, note_neglect, note_bullying, note_frightening, note_child_death, cats, winter_holidays]
  confirmed_by: https://beta.livelib.ru/review/936198-nevermur-ispytaniya-morrigan-krou-dzhessika-taunsend
  annotation: >-
    Морриган участвует в состязании самых одарённых детей и не знает, в чём её дар, а рыжий наставник Юпитер Норт уходит от ответа. Проиграть ей нельзя. В волшебном Невермуре она живёт без разрешения, и вышлют её туда, где её считали проклятой и заранее готовились хоронить. А здесь у неё впервые есть друг, комната в отеле, которая сама подстраивается под хозяйку, и взрослые, которым не приходит в голову её бояться.
  retellings:
    self_acceptance: >-
      Ярлык, который на тебя повесили в детстве, говорит больше о тех, кто вешал. Каким окажется её дар и на что он пойдёт, Морриган предстоит решать самой.
    loneliness: >-
      Девочка годами писала извинения за чужие беды и привыкла быть во всём виноватой. Нужен был другой дом, чтобы выяснилось: ей могут просто радоваться.
  hooks:
    other_world: >-
      В полночь Морриган полагалось умереть, а её увозят в город, где прыгают с крыш под зонтиками и гостиницей заведует огромная кошка.
    rivalry: >-
      Сотни одарённых детей, девять мест, четыре испытания. На последнем надо показать свой талант, а у Морриган его, кажется, нет.

- id: teffi-nezhivoy-zver
  title: "Неживой зверь"
  author: Надежда Тэффи
  year: 1916
  original_language: ru
  genre: realism
  age: [13, 17]
  best_age: 16
  length: short
  main_themes: [loneliness, divorce]
  tags: [quiet_observer, dreamer, family_home, past_era, real_world, long_ago, moving, dark, ends_tragically, moderate, girl_lead, no_romance, dated, short_stories, classic, note_neglect, note_frightening]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    На ёлке Кате дарят шерстяного барана с кроткими человеческими глазами, и скоро он остаётся единственным, кто её замечает. В доме творится непонятное: родители в ссоре и за обедом молчат, из кухни приходят шептаться какие-то бабы, по углам осмелели крысы. Девочке никто ничего не объясняет. Она поит барана молоком и боится за него, ведь он неживой и сам себя защитить не может. Этот маленький горький рассказ дал название целому сборнику знаменитой насмешницы Тэффи.
  retellings:
    loneliness: >-
      Всю нежность, которую некому отдать, Катя отдаёт игрушечному барану. Над такой привязанностью нельзя смеяться: по ней видно, как человеку не хватает живого тепла.
    divorce: >-
      Взрослые заняты своим разрывом и думают, что Катя ничего не понимает. А она чувствует всё, и ей очень нужно, чтобы кто-нибудь сел рядом и объяснил, что происходит.

- id: tendryakov-noch-posle-vypuska
  title: "Ночь после выпуска"
  author: Владимир Тендряков
  year: 1974
  original_language: ru
  genre: realism
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [friendship]
  tags: [rebel, thinker, school_life, among_friends, real_world, last_century, thoughtful, ends_bittersweet, moderate, girl_lead, boy_lead, some_romance, niche, note_alcohol, soviet_life, gifted, friends_drifting]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Лучшая ученица Юлечка Студёнцева вместо благодарности говорит на выпускном, что школа дала ей знания, но не научила ничего любить. Пока задетые учителя спорят в учительской, шестеро одноклассников уходят к реке и решают напоследок сказать друг другу всю правду в глаза. Первым вызывается благополучный Генка Голиков. К середине ночи от того, остались ли они друзьями, будет зависеть человеческая жизнь.
  retellings:
    friendship: >-
      Шестеро друзей решают сказать друг другу всю правду в глаза. Почему-то правда у каждого выходит очень похожей на зависть и старую обиду.
    vocation: >-
      Юлечка отлично выполняла всё, что задано, и не успела узнать, чего хочет сама. Признаться в этой растерянности — её первый самостоятельный шаг.
    guilt_conscience: >-
      Можно смертельно обидеться на человека, и всё-таки его нужно предупредить об опасности. Совесть проверяется на тех, кого сейчас не любишь.
    teachers: >-
      Лучшая ученица вместо спасибо предъявила школе счёт, и учителя до ночи спорят: а вдруг она права?

- id: tendryakov-vesennie-perevertyshi
  title: "Весенние перевёртыши"
  author: Владимир Тендряков
  year: 1973
  original_language: ru
  genre: realism
  age: [12, 15]
  best_age: 13
  length: short
  main_themes: [growing_up, first_love]
  tags: [dreamer, protector, school_life, family_home, real_world, last_century, thoughtful, moving, ends_bittersweet, moderate, boy_lead, some_romance, niche, note_animal_cruelty, note_animal_death, note_violence, note_bullying, note_suicide_mention, soviet_life, unrequited_love, street_gangs]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Тринадцатилетний Дюшка Тягунов вдруг замечает, что соседская Римка — вылитая Наталья Гончарова, и привычный посёлок переворачивается. Этой весной он впервые думает о времени, о бесконечности и о том, счастливы ли его родители. И впервые отказывается подчиниться Саньке Ерахе, который мучает лягушек и держит в страхе всю улицу. Теперь Дюшка носит в портфеле кирпич, а тихий друг Минька боится за них обоих.
  retellings:
    growing_up: >-
      За одну весну на Дюшку сваливаются любовь, враг, бесконечность Вселенной и догадка, что родители бывают несчастливы. А посёлок с виду всё тот же.
    peer_pressure: >-
      Вся улица участвует в жестокой забаве, потому что каждый боится отказаться первым. Дюшка отказывается, и власть вожака даёт трещину.
    bullying: >-
      Уличный мучитель силён, пока взрослые ничего не знают, а ребята терпят поодиночке. Кирпич в портфеле не поможет: нужно, чтобы правду услышали.
    first_love: >-
      Римка осталась прежней девчонкой, это Дюшка научился видеть. Даже безответное чувство открывает столько нового, что мир уже не сожмётся обратно.

- id: terlau-zima-vo-vremya-voyny
  title: "Зима во время войны"
  author: Ян Терлау
  year: 1972
  original_language: nl
  genre: historical
  age: [12, 16]
  best_age: 13
  length: medium
  main_themes: [war, thriller]
  tags: [protector, adventurer, hard_times, investigation, past_era, real_world, last_century, gripping, twist, thoughtful, ends_bittersweet, moderate, boy_lead, no_romance, sure_hit, note_war, note_death, note_loved_one_death, note_violence, note_persecution, note_hunger, second_world_war, spies, parent_loss]
  confirmed_by: https://mel.fm/blog/kompasgid-pr/27396-zima-vo-vremya-voyny-istoriya-kotoraya-absolyutno-pravdiva-v-detalyakh
  annotation: >-
    Знакомого подпольщика арестовали, и теперь один только Михиль знает, что в лесу спрятан раненый английский лётчик. Идёт последняя, голодная зима оккупации Нидерландов, за помощь англичанину полагается расстрел. Сын бургомистра давно мечтал о настоящем деле в Сопротивлении и вот получил его: надо добывать еду, искать, кто перевяжет рану, и молчать даже дома. Хуже всего, что немцы слишком многое узнают заранее. Похоже, где-то рядом предатель.
  retellings:
    war: >-
      Издали война казалась Михилю приключением. Вблизи выясняется, что даже за правильный поступок могут расстрелять кого-то другого.
    betrayal: >-
      Подозревать проще всего того, кто тебе неприятен. Михиль дорогой ценой учится судить о людях по фактам, оставив в стороне и симпатию, и деревенскую молву.
  hooks:
    thriller: >-
      В лесу спрятан раненый лётчик, за него полагается расстрел, а немцы всё узнают заранее. Кто из своих им рассказывает?

- id: terneydzh-trizhdy-vezuchaya
  title: "Трижды везучая"
  author: Шейла Тернейдж
  year: 2012
  original_language: en
  genre: detective
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [whodunit]
  tags: [rebel, joker, investigation, summer_holidays, real_world, set_today, funny, warm, gripping, twist, ends_well, moderate, girl_lead, no_romance, niche, note_death, note_domestic_abuse, note_alcohol, note_abduction, young_detectives, small_town, foster_family, cooking]
  confirmed_by: https://bibliogid.ru/knigi/podrobno-o-knige/16490-shejla-ternejdzh-trizhdy-vezuchaya
  annotation: >-
    Одиннадцать лет назад Мо принесло рекой во время урагана, и с тех пор она рассылает письма в бутылках, разыскивая маму. Растят её потерявший память Полковник и хозяйка кафе, обожающая парики. Лучший друг Мо, Дейл, без спроса взял лодку у ворчливого соседа, и это сошло бы за шалость, если бы соседа не нашли убитым. Доверить судьбу друга приезжему следователю Мо не согласна: свой городок она знает лучше.
  retellings:
    orphan_adoption: >-
      Мо столько лет смотрела вверх по течению, что едва не проглядела очевидное. Когда беда грозит двум вырастившим её чудакам, становится ясно, кого она зовёт семьёй.
  hooks:
    whodunit: >-
      В городке полторы сотни жителей, один из них убит, надвигается ураган. У следователя значок, зато Мо разносит завтраки и слышит всё.

- id: tey-doch-vremeni
  title: "Дочь времени"
  author: Джозефина Тэй
  year: 1951
  original_language: en
  genre: detective
  age: [14, 17]
  best_age: 17
  length: medium
  main_themes: [whodunit, unsolved_mystery]
  tags: [thinker, investigation, past_era, real_world, last_century, thoughtful, twist, ends_well, demanding, man_lead, no_romance, niche, classic, note_child_death, note_death, royal_court, knights, lies]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Инспектор Скотленд-Ярда лежит в больнице и от скуки берётся за убийство, которому почти пятьсот лет. Алан Грант гордится умением читать лица, но человека на старинном портрете он принял за судью, а это Ричард III — король, по всем учебникам погубивший маленьких племянников. Задетый Грант начинает следствие прямо с койки. Молодой американец носит ему выписки из Британского музея, и с каждой новой бумагой вопросов к свидетелям становится больше.
  hooks:
    whodunit: >-
      Сыщик не встаёт с койки, свидетели умерли пять веков назад, убийца назван в каждом учебнике. Вот только улики против него не сходятся.
    unsolved_mystery: >-
      Куда делись из Тауэра два маленьких принца и почему тогда никто не поднял шума?

- id: teylor-zlomandr
  title: "Зломандр"
  author: Томас Тейлор
  year: 2019
  original_language: en
  genre: detective
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [unsolved_mystery]
  tags: [quiet_observer, adventurer, investigation, magic_nearby, set_today, gripping, funny, ends_well, easy, boy_lead, girl_lead, no_romance, sure_hit, note_frightening, note_death, small_town, monsters, sea, young_detectives]
  confirmed_by: https://bibliogid.ru/skoro-kniga/12855-morskaya-saga-o-druzhbe-otryvok-iz-knigi-tomasa-tejlora-zlomandr
  annotation: >-
    У Виолетты Пармы нет родителей, зато есть преследователь — моряк с крюком вместо руки. Единственный её союзник, Герберт Лиммон, стережёт забытые вещи в гостинице «Гранд Наутилус» и приключений совсем не хотел. Вдвоём они пробуют узнать, куда делись её мама и папа, но в продутом ветрами приморском городке любой расспрос упирается в старую сказку о морском чудище. И кое-кто из взрослых относится к Зломандру слишком серьёзно.
  hooks:
    unsolved_mystery: >-
      От родителей Виолетты остались две пары обуви на берегу. За помощью она приходит в бюро находок — а куда же ещё?
    magic_creatures: >-
      Зимой из тумана выходит чешуйчатое чудище, чьё яйцо исполняет желания. Никто в него не верит, но по пляжу в темноте не гуляют.

- id: tolkin-bratstvo-koltsa
  title: "Братство Кольца"
  other_titles: ["Властелин Колец", "Хранители", "Содружество Кольца"]
  author: Джон Р. Р. Толкин
  year: 1954
  original_language: en
  series: "Властелин Колец"
  standalone: false
  genre: fantasy
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [quest, great_evil]
  tags: [quiet_observer, protector, journey, among_friends, magic_world, timeless, inspiring, gripping, thoughtful, ends_bittersweet, demanding, creature_lead, no_romance, sure_hit, classic, note_death, note_loved_one_death, note_frightening, epic_fantasy, fae, team_of_friends, ordinary_hero]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Фродо получает в наследство золотое колечко и узнаёт, что от него зависит судьба мира, а Чёрные Всадники уже расспрашивают о его доме. Кольцо Всевластья нельзя ни спрятать, ни обратить во благо — только бросить в огонь горы, стоящей в самой стране врага. В путь выходят девятеро: хоббиты, люди, эльф, гном и маг. Впереди снежный перевал и мёртвые копи Мории, а Кольцо тем временем подбирает ключ к каждому. Первая часть «Властелина Колец».
  retellings:
    great_evil: >-
      Враг готов к любой армии. Не предусмотрел он одного: что самое сильное оружие мира понесут выбрасывать, и притом пешком.
    temptation: >-
      Кольцо соблазняет добрыми целями: защитить город, исправить мир. Самые мудрые отличаются от прочих тем, что знают свою слабость и не берут его в руки.
    friendship: >-
      Фродо хочет уйти тайком, чтобы никого не подвергать опасности, а друзья давно всё поняли и уложили вещи. Разделить с тобой беду — их право.
  hooks:
    quest: >-
      Девять путников, заметённый перевал и единственная дорога — через мёртвые копи, где в глубине уже бьют барабаны.

- id: tolkin-khobbit
  title: "Хоббит, или Туда и обратно"
  other_titles: ["Хоббит"]
  author: Джон Р. Р. Толкин
  year: 1937
  original_language: en
  genre: fantasy
  age: [11, 16]
  best_age: 12
  length: medium
  main_themes: [quest]
  tags: [quiet_observer, journey, magic_world, timeless, gripping, warm, funny, ends_well, moderate, creature_lead, no_romance, teen_favourite, classic, note_death, note_loved_one_death, note_animal_death, note_abduction, dragons, fae, treasure, epic_fantasy, ordinary_hero]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Бильбо Бэггинс терпеть не может приключений, но однажды к нему на чай являются волшебник и тринадцать гномов, которым нужен взломщик. Наутро почтенный хоббит уже бежит за ними без шляпы и носового платка — отвоёвывать сокровища у дракона. По дороге к Одинокой горе ждут тролли, гоблины, пауки и игра в загадки у подземного озера, где ставка — жизнь. Гномы считают Бильбо обузой, и поначалу он с ними согласен.
  retellings:
    fear_courage: >-
      Главную свою битву Бильбо выигрывает один, в тёмном туннеле, ещё не видя дракона: ему хочется назад, а он делает шаг вперёд. Любовь к уюту этому нисколько не мешает.
    temptation: >-
      Золото дракона делает подозрительными и глухими даже храбрых. Бильбо спасает то, что завтрак с друзьями ему по-прежнему дороже самого прекрасного камня.
  hooks:
    quest: >-
      Тролли спорят, как его приготовить, пауки вяжут его друзей, впереди дракон, а Бильбо даже носового платка не захватил.

- id: tolstoy-ak-knyaz-serebryanyy
  title: "Князь Серебряный"
  author: Алексей Константинович Толстой
  year: 1862
  original_language: ru
  genre: historical
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [swashbuckling, injustice_repression]
  tags: [protector, hard_times, past_era, real_world, long_ago, dark, thoughtful, ends_tragically, demanding, man_lead, some_romance, niche, classic, school_curriculum, note_violence, note_death, note_loved_one_death, note_persecution, note_abduction, note_war, note_suicide_mention, note_alcohol, note_sexual_violence, note_child_death, russian_history, royal_court, love_triangle]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    Вернувшись из Литвы, князь Серебряный велит связать шайку, напавшую на деревню, — и узнаёт, что это слуги самого царя. За пять лет его отсутствия Иван Грозный завёл опричнину, и честному человеку теперь опасно открывать рот. Любимая князя, Елена, стала женой другого. Впереди пир, где чаша от царя может оказаться с ядом, темница Малюты Скуратова, колдун на мельнице и лесные разбойники, у которых совести больше, чем у придворных. Хитрить князь так и не научится.
  retellings:
    injustice_repression: >-
      При Грозном все кланяются и молчат, на том опричнина и стоит. Серебряный каждый раз вступается раньше, чем успеет подумать о плахе.
    guilt_conscience: >-
      Князь дал царю слово и видит, что царь творит зло. Он ищет службу, на которой можно остаться верным родине и не стать палачом.
  hooks:
    swashbuckling: >-
      Пир, где чашу с ядом подносят с поклоном, колдун на мельнице, разбойники и побег из царской темницы. А князь даже соврать не умеет.

- id: tolstoy-ak-upyr
  title: "Упырь"
  author: Алексей Константинович Толстой
  year: 1841
  original_language: ru
  genre: horror
  age: [13, 17]
  best_age: 15
  length: short
  main_themes: [real_scare]
  tags: [protector, past_era, investigation, uncanny_world, long_ago, scary, dark, ends_bittersweet, demanding, man_lead, some_romance, niche, classic, note_frightening, note_death, note_suicide_mention, note_mental_illness, vampires, balls_manors, ghosts]
  public_domain: true
  confirmed_by: https://github.com/DDPronin/lensky
  annotation: >-
    На московском балу седой молодой человек спокойно сообщает Руневскому, что среди гостей есть упыри: вон на похоронах той старушки он был сам. Узнать их просто — по особому причмокиванию. Руневский посмеялся бы, но он влюбляется в Дашу, внучку той самой бригадирши, и едет гостить к ней на дачу. Там его ждут нежилые комнаты, оживающий портрет и старинное проклятие, след которого тянется в Италию. Почти всему находится разумное объяснение, только легче от него не становится.
  retellings:
    family_secret: >-
      Девушка ничего не знает о давнем преступлении в своём роду, а тень его ложится на неё. Старшие молчат, и тем нужнее тот, кто готов выслушать.
  hooks:
    real_scare: >-
      Видишь ту милую старушку на балу? Её недавно похоронили. Прислушайся, как она причмокивает, глядя на внучку.
    unsolved_mystery: >-
      Оживший портрет можно объяснить сном, странного гостя — безумием. А ранку на шее?

- id: tolstoy-an-aelita
  title: "Аэлита"
  author: Алексей Николаевич Толстой
  year: 1922
  original_language: ru
  genre: science_fiction
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [space, first_love]
  tags: [dreamer, adventurer, journey, future_science, last_century, moving, thoughtful, ends_bittersweet, moderate, man_lead, much_romance, dated, classic, note_death, note_loved_one_death, note_suicide, note_sexual_content, note_war, note_drugs, aliens, inventions]
  public_domain: true
  confirmed_by: https://github.com/dhhse/dhcourse
  annotation: >-
    На петроградской стене висит объявление: инженер Лось ищет попутчика для полёта на Марс. Откликается бывший красноармеец Гусев, которому скучно без войны. Сам Лось бежит с Земли от тоски по умершей жене. На красной планете они находят кактусовые пустыни, руины и угасающую цивилизацию, помнящую Атлантиду. Гусев берётся устраивать революцию, а Лося учит марсианскому языку Аэлита — дочь правителя, уже решившего, что пришельцы должны умереть.
  retellings:
    first_love: >-
      Марсианку предупреждали, что чувство её погубит, а Лось думал, что любить уже не способен. Им хватает недели уроков чужого языка.
    grief: >-
      Лось улетает от своей потери за миллионы вёрст и обнаруживает, что привёз её с собой. Расстояние не помогает; оживает он, когда снова начинает за кого-то тревожиться.
  hooks:
    space: >-
      На Марс летят по объявлению, из петроградского сарая. Один найдёт там любовь, другой первым делом устроит революцию.

- id: tolstoy-an-detstvo-nikity
  title: "Детство Никиты"
  author: Алексей Николаевич Толстой
  year: 1922
  original_language: ru
  genre: realism
  age: [11, 12]
  best_age: 11
  length: short
  main_themes: [quiet_joys]
  tags: [dreamer, family_home, animals_nature, past_era, real_world, long_ago, warm, ends_well, moderate, boy_lead, some_romance, dated, classic, note_none, village, winter_holidays, balls_manors, horses]
  public_domain: true
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    За окном сугробы и новая скамейка для катания с гор, а Никита должен решать задачу про купца и сукно. Так начинается год в степной усадьбе, где будут драка с деревенскими, ёлка, половодье, ручной скворец Желтухин и первая собственная лошадь. На Рождество приезжает девочка Лиля с огромным бантом, и Никита вдруг начинает краснеть и сочинять стихи. А ещё ему снится вазочка на старых часах, и очень нужно проверить, что в ней лежит.
  retellings:
    quiet_joys: >-
      Сугробы до окон, ёлка в золотых орехах, половодье, ручной скворец — год, в котором не случается ничего, кроме счастья.
    first_love: >-
      Никита стесняется, сердится и не понимает, что с ним творится. А потом просто отдаёт девочке с бантом свои стихи.

- id: tolstoy-an-giperboloid-inzhenera-garina
  title: "Гиперболоид инженера Гарина"
  author: Алексей Николаевич Толстой
  year: 1927
  original_language: ru
  genre: science_fiction
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [thriller, temptation]
  tags: [thinker, adventurer, investigation, future_science, last_century, gripping, ends_bittersweet, moderate, man_lead, some_romance, niche, classic, note_death, note_violence, note_suicide_mention, note_abduction, note_alcohol, inventions, antihero, spies]
  public_domain: true
  confirmed_by: https://github.com/dhhse/dhcourse
  annotation: >-
    На заброшенной ленинградской даче находят убитого инженера Гарина — но это лишь его двойник. Настоящий ускользает за границу, и в руках у него аппарат, луч которого режет сталь, заводы и броненосцы. Гарин намерен пробиться к золоту в глубине Земли, обрушить мировые биржи и стать диктатором планеты. В союзницы он берёт авантюристку Зою Монроз, в кошельки — химического короля Роллинга. По следу идёт сотрудник уголовного розыска Шельга: через Париж до острова в Тихом океане.
  retellings:
    temptation: >-
      Гарин гениален и хочет всего лишь власти над миром. Платить за неё он привыкает чужими жизнями, начиная с собственных помощников.
  hooks:
    thriller: >-
      Двойники, слежка, парижские бандиты и тонкий, как игла, луч, который режет пополам и людей, и броненосцы.
    science: >-
      Несколько зеркал, угольные пирамидки — и можно пробурить Землю до самого золота.

- id: tolstoy-ln-detstvo
  title: "Детство"
  author: Лев Толстой
  year: 1852
  original_language: ru
  series: "Детство. Отрочество. Юность"
  genre: realism
  age: [11, 15]
  best_age: 13
  length: short
  main_themes: [growing_up]
  tags: [quiet_observer, dreamer, family_home, past_era, real_world, long_ago, moving, thoughtful, ends_bittersweet, demanding, boy_lead, some_romance, dated, classic, school_curriculum, note_loved_one_death, note_illness, note_bullying, mother, parent_loss, balls_manors]
  public_domain: true
  confirmed_by: https://github.com/d0rj/RusLit
  annotation: >-
    Учитель неловко хлопнул муху над кроватью — и десятилетний Николенька за одно утро успевает его возненавидеть, полюбить и выдумать страшный сон. Толстой разглядывает чувства ребёнка словно под лупой. Последний день в усадьбе, охота, прощание с маменькой, а потом Москва: стихи для бабушки, проваленная мазурка, первая влюблённость и красавец Серёжа Ивин, ради которого Николенька готов даже на жестокость. А из деревни тем временем идёт письмо.
  retellings:
    growing_up: >-
      За одно утро Николенька успевает возненавидеть, полюбить, соврать и расплакаться. Он ещё не знает, что это и есть счастье и что оно кончается.
    grief: >-
      Николенька ловит себя на том, что в горе думает, как выглядит, и стыдится этого. Но чувства в такие дни путаются у всех.
    peer_pressure: >-
      Николеньке жаль мальчика, которого мучают, но он смеётся со всеми, чтобы понравиться заводиле. Стыдно будет и через много лет.
    self_acceptance: >-
      Мальчик уверен, что с таким носом счастья ему не видать. Но и после позорной мазурки с ним весело болтают: другие судят нас мягче, чем мы сами.

- id: tolstoy-ln-kavkazskiy-plennik
  title: "Кавказский пленник"
  author: Лев Толстой
  year: 1872
  original_language: ru
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: short
  main_themes: [thriller]
  tags: [thinker, hard_times, past_era, real_world, long_ago, gripping, inspiring, ends_well, easy, man_lead, no_romance, niche, classic, school_curriculum, note_war, note_abduction, note_death, note_animal_death, note_violence, mountains, russian_history]
  public_domain: true
  confirmed_by: https://github.com/d0rj/RusLit
  annotation: >-
    Офицер Жилин едет домой к старой матери, а попадает в горный аул с колодкой на ноге. За него требуют выкуп, но матери таких денег не собрать, и он нарочно пишет на письме неверный адрес. Его товарищ по плену Костылин ждёт денег, скучает и спит. Жилин же чинит часы, лепит глиняных кукол для хозяйской дочки Дины, прикармливает собаку и запоминает, в какой стороне крепость. Короткая быль без единого лишнего слова.
  retellings:
    survival: >-
      В одном сарае сидят двое: один ждёт, другой по ночам роет лаз, а днём примечает дорогу. Даже после неудачи Жилин ищет, что ещё от него зависит.
    friendship: >-
      Хозяйской дочке положено видеть в пленнике врага, а она видит человека, который сделал ей куклу.
  hooks:
    thriller: >-
      Колодка на ноге, выкупа не будет. Днём Жилин лепит кукол и чинит часы, а по ночам роет под стеной сарая.

- id: tolstoy-ln-khadzhi-murat
  title: "Хаджи-Мурат"
  author: Лев Толстой
  year: 1912
  original_language: ru
  genre: historical
  age: [14, 17]
  best_age: 17
  length: short
  main_themes: [war]
  tags: [protector, rebel, hard_times, past_era, real_world, long_ago, thoughtful, dark, ends_tragically, demanding, man_lead, no_romance, niche, classic, note_war, note_violence, note_death, note_child_death, note_abduction, note_alcohol, note_suicide, note_sexual_content, russian_history, mountains]
  public_domain: true
  confirmed_by: https://github.com/d0rj/RusLit
  annotation: >-
    Прославленный воин Шамиля переходит к русским, а его мать, жёны и дети остаются в руках имама. Кавказ, конец 1851 года. Хаджи-Мурата принимают с почётом, возят в театр, разглядывают на приёмах, но не доверяют ему. Он снова и снова просит выручить семью, однако дело не движется. Толстой переносит читателя из сакли в Зимний дворец, из солдатского караула в разорённый аул, а времени у героя остаётся всё меньше.
  retellings:
    war: >-
      Царь между двумя делами отдаёт приказ, и далеко в горах гибнет аул. Солдат и горец легко поладили бы, но их никто не спрашивает.
    injustice_repression: >-
      Для обоих владык Хаджи-Мурат — фигура в игре, а его семья — способ нажать. Он держится, как репейник на вспаханном поле, и не позволяет распоряжаться собой.

- id: tolstoy-ln-otrochestvo
  title: "Отрочество"
  author: Лев Толстой
  year: 1854
  original_language: ru
  genre: realism
  age: [12, 16]
  best_age: 14
  length: short
  main_themes: [loneliness, growing_up]
  tags: [quiet_observer, thinker, family_home, past_era, real_world, long_ago, thoughtful, ends_bittersweet, demanding, boy_lead, no_romance, dated, classic, school_curriculum, note_loved_one_death, note_corporal_punishment, note_suicide_mention, note_sexual_violence, in_shadow, shyness, philosophy]
  public_domain: true
  confirmed_by: https://github.com/d0rj/RusLit
  annotation: >-
    Единица по истории, сломанный ключик от отцовского портфеля, стычка с гувернёром — и вот Николенька заперт в чулане и уверен, что его никто не любит. Он живёт в московском доме бабушки, считает себя уродом, завидует старшему брату Володе и додумывается до того, что мира, может быть, вообще не существует. Продолжение «Детства» можно читать отдельно: это очень точный отчёт о возрасте, когда всё валится из рук, а поговорить не с кем.
  retellings:
    loneliness: >-
      В чулане Николенька решает, что он в семье чужой, и воображает, как все о нём пожалеют. Такие мысли кажутся единственными в мире, пока не встретишь друга, которому можно их доверить.
    growing_up: >-
      Единица, сломанный ключик, чулан — и кажется, что жизнь кончена. Толстой помнил этот возраст как пустыню и всё же знал, что её переходят.
    self_acceptance: >-
      Николенька прячет застенчивость за гордым видом и каждый промах считает приговором. А один ужасный день — это только один день, хотя изнутри так не кажется.
    siblings: >-
      У старшего всё выходит легко, и Николенька злится именно потому, что восхищается им. После глупой ссоры хватает протянутой руки.

- id: tolstoy-ln-posle-bala
  title: "После бала"
  author: Лев Толстой
  year: 1911
  original_language: ru
  genre: realism
  age: [13, 17]
  best_age: 15
  length: short
  main_themes: [injustice_repression]
  tags: [dreamer, quiet_observer, past_era, real_world, long_ago, thoughtful, dark, ends_bittersweet, moderate, boy_lead, much_romance, dated, classic, school_curriculum, note_violence, balls_manors, russian_history]
  public_domain: true
  confirmed_by: https://github.com/d0rj/RusLit
  annotation: >-
    Всю ночь влюблённый студент танцует с Варенькой и от счастья не может уснуть — а ранним утром слышит в поле у её дома флейту и барабан. На балу Иван Васильевич любил весь мир, и особенно Варенькиного отца, статного полковника, который так трогательно прошёлся с дочерью в мазурке. Теперь он идёт на звук и видит того же человека за другим занятием. Десять страниц об одном утре, после которого жизнь рассказчика пошла иначе.
  retellings:
    injustice_repression: >-
      Ночью на балу все кажутся добрыми и милыми, а утром в поле мучают солдата, и это считается порядком. Человека узнаёшь по тому, как он обходится с теми, кто не может ответить.
    guilt_conscience: >-
      Студент не может доказать, что увиденное — зло: все вокруг считают это порядком. Но ему стыдно, и этого довольно, чтобы не участвовать.

- id: tomin-shel-po-gorodu-volshebnik
  title: "Шёл по городу волшебник"
  author: Юрий Томин
  year: 1963
  original_language: ru
  genre: fairy_tale
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [temptation, everyday_magic]
  tags: [joker, school_life, magic_nearby, magic_world, last_century, funny, gripping, ends_well, easy, boy_lead, no_romance, niche, note_abduction, soviet_life, hockey, lies]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Толику Рыжкову достаётся коробок волшебных спичек: сломал одну — и желание исполнено. Можно не учить уроков, стать великим хоккеистом и сделать так, чтобы мама всё разрешала. Только лучший друг Мишка почему-то не восхищается, а от маминой доброты делается не по себе. К тому же у коробка есть хозяин — мальчик с ледяными голубыми глазами, и он ищет себе в приятели отборного лентяя и жадину.
  retellings:
    temptation: >-
      Сломал спичку — и ты отличник, сломал другую — чемпион. Одна беда: Толик-то знает, что хвалят спичку.
    friendship: >-
      Лучший друг говорит Толику неприятную правду, когда все остальные восторгаются. Ради такого стоит отказаться от любого волшебства.
  hooks:
    everyday_magic: >-
      Целый коробок желаний в кармане школьника. Жаль, что исполняются они в точности так, как сказано, и что у коробка есть хозяин.

- id: tor-mayak-i-zvyozdy
  title: "Маяк и звёзды"
  author: Анника Тор, Пер Тор
  year: 2009
  original_language: sv
  genre: historical
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [unsafe_home, divorce]
  tags: [dreamer, rebel, new_school_moving, past_era, family_home, real_world, last_century, thoughtful, moving, moderate, girl_lead, boy_lead, niche, note_domestic_abuse, note_neglect, note_corporal_punishment, note_illness, step_parent, father, sea]
  confirmed_by: library-lists
  annotation: >-
    На островке, куда мама привезла Бленду и Эрика, есть маяк, скалы и один-единственный закон — слово смотрителя. Он мог бы заменить детям отца, от которого давно нет вестей из Америки, но воспитывать предпочитает страхом. Десятилетний Эрик заворожён маячной лампой и души не чает в ручной чайке, тринадцатилетней Бленде всё труднее молчать. Хлопнуть дверью и уйти здесь нельзя: за порогом со всех сторон холодное шведское море.
  retellings:
    unsafe_home: >-
      Смотритель дал семье крышу, но права держать всех в страхе это ему не даёт. Бленда отказывается считать такую жизнь нормальной.
    divorce: >-
      Далёкого отца легко придумать героем, а чужого человека трудно пустить на его место. Бленда и Эрик понемногу видят, что втроём с мамой они уже настоящая семья.

- id: tor-ostrov-v-more
  title: "Остров в море"
  author: Анника Тор
  year: 1996
  original_language: sv
  series: "Остров в море"
  genre: historical
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [emigration]
  tags: [outsider, protector, new_school_moving, hard_times, past_era, real_world, last_century, moving, warm, ends_bittersweet, easy, girl_lead, no_romance, sure_hit, note_discrimination, note_persecution, note_bullying, note_war, note_animal_death, refugees, holocaust, second_world_war, foster_family, sea]
  confirmed_by: https://github.com/NancyKhacha/knigi
  annotation: >-
    Штеффи представляла себе Швецию с пляжами и зонтиками, а попала на голый каменный остров, похожий на край света. Идёт 1939 год, родители отправили её с младшей сестрой Нелли из Вены, подальше от нацистов, и обещали, что это ненадолго. Девочек селят в разные семьи. Нелли быстро начинает болтать по-шведски, а Штеффи достаются суровая тётя Марта, насмешки в школе и ожидание писем, в которых всё меньше надежды на скорую встречу.
  retellings:
    emigration: >-
      Младшая сестра уже болтает по-шведски, а Штеффи всё ждёт писем из Вены. Чужой язык она выучит, но забывать, кто она и откуда, не станет.
    prejudice: >-
      На острове от Штеффи ждут, что она будет благодарной и поскорее станет как все. Она учит чужой язык, но оставляет за собой право помнить, кто она и откуда.
    orphan_adoption: >-
      Приёмная тётя кажется холодной, как здешнее море. Лишь рассказав о своей беде, Штеффи узнаёт, сколько заботы бывает в неразговорчивом человеке.
    war: >-
      На остров не падают бомбы, война приходит сюда в конвертах из Вены. Штеффи делает для родителей всё, что может, и в том, что может она так мало, нет её вины.
    bullying: >-
      Штеффи изводят только за то, что она чужая. Она долго терпит молча, а заступник всё это время живёт с ней под одной крышей.

- id: tor-pravda-ili-posledstviya
  title: "Правда или последствия"
  author: Анника Тор
  year: 1997
  original_language: sv
  genre: realism
  age: [12, 14]
  best_age: 12
  length: medium
  main_themes: [peer_pressure, betrayal]
  tags: [quiet_observer, school_life, among_friends, real_world, set_today, thoughtful, gripping, ends_bittersweet, easy, girl_lead, some_romance, sure_hit, note_bullying, note_alcohol, note_sexual_violence, friends_drifting, girls_friendship, public_shame]
  confirmed_by: https://lifedon.info/culture/culture_miscellaneous/4511-vzroslye-igry.html
  annotation: >-
    За одно лето лучшая подруга стала чужой: Сабина теперь ходит с Фанни, а двенадцатилетнюю Нору будто не замечает. Зато к Норе тянется Карин — неловкая, старомодно одетая, та, над кем смеётся весь класс. Нора жалеет её и стыдится этой дружбы. Ей так хочется обратно, в компанию главных девочек, что она готова оказать им небольшую услугу. Впереди вечеринка и игра, в которой задания придумывают совсем не для веселья.
  retellings:
    peer_pressure: >-
      Нора каждый раз уступает совсем чуть-чуть. Но за вход в эту компанию платят чужим унижением, и цена только растёт.
    betrayal: >-
      Нора отлично знает, как больно, когда тебя променяли на другую. И всё-таки делает то же самое с девочкой, которая ей поверила.
    bullying: >-
      Девочка, над которой смеётся класс, ничем этого не заслужила. Травля держится и на тех, кто всё понимает и молчит.
    guilt_conscience: >-
      Придумала не она, она только помогла. Нора повторяет это себе, и легче почему-то не становится.

- id: tornton-otel-posledniy-shans
  title: "Отель «Последний шанс». Тайна клетки светлячка"
  author: Ники Торнтон
  year: 2018
  original_language: en
  genre: detective
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [whodunit]
  tags: [quiet_observer, investigation, magic_nearby, set_today, gripping, twist, ends_well, easy, boy_lead, no_romance, niche, note_death, note_bullying, closed_circle, cooking, cats, young_detectives]
  annotation: >-
    Сет привык жаловаться на жизнь своей кошке и никак не ждал, что однажды она ответит. Собеседница нужна ему как никогда: поварёнка из глухого лесного отеля считают отравителем. Погиб как раз тот гость, который был к нему добр, а десерт для него Сет готовил своими руками. Хозяева заступаться не станут, их дочка только рада. Против мальчика — запертая столовая и компания волшебников, у каждого из которых свой секрет; за него — разве что тонкий поварской нюх.
  retellings:
    bullying: >-
      Хозяйская дочка помыкает Сетом и твердит, что он ничтожество. Это ложь, удобная ей самой, и рассыпается она, когда рядом появляются те, кто готов его выслушать.
  hooks:
    whodunit: >-
      Гость отравлен в запертой столовой, десерт готовил Сет. Подозреваемых волшебников полон отель, а верит поварёнку только кошка.

- id: triz-klyuch-k-tayne
  title: "Ключ к тайне"
  author: Джефри Триз
  year: 1940
  original_language: en
  genre: historical
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [swashbuckling, unsolved_mystery]
  tags: [adventurer, past_era, investigation, journey, real_world, long_ago, gripping, ends_well, moderate, boy_lead, girl_lead, no_romance, niche, note_death, note_abduction, theatre_film, spies, ciphers, runaway]
  annotation: >-
    Юный актёр одалживает незнакомцу рукопись новой пьесы Шекспира, а тот и не думает её возвращать. Пытаясь исправить свою оплошность, Питер добывает сонет с шифром, и след ведёт к заговору против королевы Елизаветы. Между тем ему самому лучше бы не привлекать внимания: в театр он попал, сбежав из родной деревни, где швырнул камень в знатного соседа. Есть что скрывать и его напарнику по имени Кит, которому подозрительно хорошо даются женские роли.
  retellings:
    rivalry: >-
      Напарник играет лучше и забирает роли, а юный актёр изводится от зависти. Стоит признать чужой талант, и соперник становится самым надёжным товарищем.
  hooks:
    swashbuckling: >-
      Побег с бродячим театром, знакомство с Шекспиром и скачка через пол-Англии, чтобы успеть раньше выстрела в королеву.
    unsolved_mystery: >-
      Кому понадобилась рукопись новой пьесы и что зашифровано в плохом сонете?

- id: troepolskiy-belyy-bim
  title: "Белый Бим Чёрное ухо"
  author: Гавриил Троепольский
  year: 1971
  original_language: ru
  genre: realism
  age: [11, 16]
  best_age: 12
  length: medium
  main_themes: [animal_friend, animal_heroes]
  tags: [protector, animals_nature, on_their_own, real_world, last_century, moving, thoughtful, ends_tragically, moderate, creature_lead, no_romance, sure_hit, classic, note_animal_death, note_animal_cruelty, note_illness, note_loved_one_death, dogs, soviet_life]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Хозяина увезли в больницу, а объяснить это собаке невозможно, и сеттер Бим отправляется его искать. Всю жизнь он провёл рядом со старым Иваном Иванычем и уверен, что люди добры. Теперь ему предстоят улицы, рельсы, чужие дворы и самые разные встречные: школьник Толик, отзывчивая Даша, соседка, пишущая жалобы. По тому, как человек обходится с Бимом, о нём становится ясно всё.
  retellings:
    animal_friend: >-
      Собаке не объяснишь, что такое больница. Бим знает одно: его человек где-то есть, а значит, надо искать.
    animal_heroes: >-
      Бим различает добрых и злых по запаху и голосу и всё равно каждому сначала верит. Люди этот экзамен сдают по-разному.

- id: tsinberg-sedmaya-simfoniya
  title: "Седьмая симфония"
  author: Тамара Цинберг
  original_language: ru
  genre: historical
  age: [11, 15]
  best_age: 13
  length: short
  main_themes: [war, early_responsibility]
  tags: [protector, hard_times, on_their_own, past_era, real_world, last_century, moving, warm, ends_bittersweet, moderate, girl_lead, no_romance, niche, note_war, note_hunger, note_death, note_loved_one_death, note_neglect, leningrad_siege, second_world_war]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    В блокадном Ленинграде четырнадцатилетняя Катя несёт чужого малыша, чтобы сдать его в детский дом, — и оставляет у себя. Мальчика нашли в пустой квартире, он едва жив. Катя и сама осталась одна, но теперь ей нужно добывать хлеб и тепло на двоих, работать и беречь названого брата. А где-то на фронте воюет человек, уверенный, что его маленький сын погиб.
  retellings:
    war: >-
      Подвиг в блокадном городе выглядит так: разделить хлеб, растопить печку и не выпустить маленькую руку.
    early_responsibility: >-
      По всем расчётам лишний рот должен был отнять у Кати последние силы. А ей теперь есть ради кого вставать по утрам.
    orphan_adoption: >-
      Двое чужих друг другу детей, оставшись без взрослых, становятся семьёй. Родным делается тот, кого ты выходил и кто тебя ждёт.

- id: tsiolkovskiy-na-lune
  title: "На Луне"
  author: Константин Циолковский
  year: 1893
  original_language: ru
  genre: science_fiction
  age: [11, 14]
  best_age: 12
  length: short
  main_themes: [space, science]
  tags: [thinker, journey, future_science, long_ago, thoughtful, ends_well, demanding, man_lead, no_romance, dated, note_illness, maths_physics]
  public_domain: true
  confirmed_by: https://github.com/dhhse/dhcourse
  annotation: >-
    Проснувшись утром, рассказчик подпрыгивает — и стукается головой о высокий потолок. Вещи стали вшестеро легче, за окном чёрное небо: вместе с домом и приятелем-физиком он каким-то образом очутился на Луне. Друзья перепрыгивают каменные груды, варят обед с помощью зеркал, наблюдают затмение и бегут вслед за Солнцем, чтобы не замёрзнуть. Будущий основатель космонавтики описал эту прогулку за три четверти века до высадки астронавтов.
  retellings:
    survival: >-
      От лунной жары можно укрыться в ущелье, а от стужи — убежать вслед за Солнцем, если верно всё рассчитать. Знание физики оказывается самым нужным припасом.
  hooks:
    space: >-
      Просыпаешься, подпрыгиваешь — и стукаешься о потолок. За окном чёрное небо, а чтобы не замёрзнуть, придётся бегом догонять Солнце.
    science: >-
      Почему на Луне кипяток не обжигает, а часы с маятником отстают? Двое приятелей проверяют всё сами.
    unsolved_mystery: >-
      Вещи вдруг стали вшестеро легче. Где мы? Ответ приятели добывают, взвешивая и роняя всё, что есть в доме.

- id: tsudzimura-odinokiy-zamok
  title: "Одинокий замок в зазеркалье"
  author: Мидзуки Цудзимура
  year: 2017
  original_language: ja
  genre: fantasy
  age: [13, 17]
  best_age: 14
  length: long
  main_themes: [bullying, loneliness]
  tags: [quiet_observer, outsider, among_friends, family_home, magic_nearby, set_today, moving, twist, warm, ends_well, moderate, girl_lead, no_romance, sure_hit, note_bullying, note_sexual_violence, note_loved_one_death, note_child_death, note_illness, note_domestic_abuse, note_mental_illness, note_suicide_mention, east_asia, team_of_friends, shyness, retold_tale]
  confirmed_by: https://dzen.ru/a/ZTJcS8lGtjiQEXR6
  annotation: >-
    Семеро подростков играют в приставку и пьют чай в сказочном замке, старательно обходя вопрос, почему никто из них не в школе. Для Кокоро это спасение: после того, что устроили одноклассницы, ей страшно даже выйти на улицу, а сюда ведёт зеркало в её комнате. Вообще-то гостям положено искать ключ, который исполнит желание одного из них, — так объявила девочка в маске волка. Но весной замок закроется, а терять друг друга им хочется всё меньше.
  retellings:
    bullying: >-
      Кокоро не прогуливает и не ленится: она каждый день сражается, даже когда просто лежит за задёрнутыми шторами. И школа на свете не одна.
    loneliness: >-
      Каждый из семерых думал, что он один такой. Твои люди существуют, даже если сегодня их нет ни в твоём классе, ни на твоей улице.
    anxiety: >-
      По утрам у Кокоро по-настоящему болит живот, а дойти до магазина — целая экспедиция. Легче становится, когда её перестают торопить.
  hooks:
    unsolved_mystery: >-
      Где спрятан ключ, кто скрывается под волчьей маской и почему позвали именно этих семерых? Все подсказки лежат на виду.

- id: turgenev-asya
  title: "Ася"
  author: Иван Тургенев
  year: 1858
  original_language: ru
  genre: romance
  age: [13, 17]
  best_age: 15
  length: short
  main_themes: [first_love]
  tags: [outsider, dreamer, journey, past_era, real_world, long_ago, moving, thoughtful, ends_bittersweet, demanding, girl_lead, man_lead, much_romance, niche, classic, school_curriculum, note_loved_one_death, breakup]
  public_domain: true
  confirmed_by: https://github.com/d0rj/RusLit
  annotation: >-
    Сегодня она карабкается по развалинам над пропастью, завтра смирно сидит за шитьём, и понять, какая Ася настоящая, невозможно. В городке на Рейне молодой путешественник знакомится с русским художником-любителем Гагиным и его семнадцатилетней сестрой. Он проводит у них вечер за вечером, подозревает, что они вовсе не брат и сестра, и не спрашивает себя, отчего это его так задевает. Ася же ничего не умеет чувствовать наполовину. Она назначает ему свидание.
  retellings:
    first_love: >-
      Ася решилась сказать всё сегодня, а он отложил своё единственное слово до завтра. Завтра ведь никуда не денется, правда?
    self_acceptance: >-
      Ася стыдится своего происхождения и примеряет роль за ролью, чтобы понравиться. А милее всего она в те минуты, когда забывает кого-то изображать.

- id: turgenev-mumu
  title: "Муму"
  author: Иван Тургенев
  year: 1854
  original_language: ru
  genre: realism
  age: [11, 14]
  best_age: 11
  length: short
  main_themes: [injustice_repression, animal_friend]
  tags: [outsider, protector, animals_nature, past_era, real_world, long_ago, moving, dark, ends_tragically, moderate, man_lead, some_romance, dated, classic, school_curriculum, note_animal_death, note_animal_cruelty, note_alcohol, note_persecution, dogs, blind_deaf, russian_history]
  public_domain: true
  confirmed_by: https://github.com/d0rj/RusLit
  annotation: >-
    Глухонемой богатырь Герасим вытаскивает из реки щенка, и в чужом московском доме ему теперь есть о ком заботиться. Его привезли из деревни и поставили дворником, не спросив; его любовь, прачку Татьяну, по господской прихоти выдали за пьяницу. Теперь Муму будит его по утрам и ходит за ним по пятам. Но однажды собачка попадается на глаза скучающей барыне и не желает к ней ласкаться. Очень короткая и очень горькая повесть.
  retellings:
    injustice_repression: >-
      У барыни всего лишь испортилось настроение, а услужливые люди превращают его в чужую беду. И всё же есть предел, за которым самый покорный человек перестаёт подчиняться.
    animal_friend: >-
      Сколько нежности в огромном угрюмом Герасиме, знает одна Муму: ей для этого не понадобились слова.
    loneliness: >-
      Дворня уважает Герасима и побаивается, но друзей у него нет. В людном московском доме он живёт как на необитаемом острове.

- id: turgenev-nakanune
  title: "Накануне"
  author: Иван Тургенев
  year: 1860
  original_language: ru
  genre: romance
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [first_love]
  tags: [dreamer, rebel, past_era, summer_holidays, real_world, long_ago, thoughtful, moving, ends_tragically, demanding, girl_lead, much_romance, dated, classic, note_illness, note_loved_one_death, note_child_death, note_suicide_mention, balls_manors]
  public_domain: true
  confirmed_by: https://github.com/JoannaBy/RussianNovels
  annotation: >-
    В Елену влюблены весёлый скульптор и добрейший учёный, а она ждёт человека, у которого слова не расходятся с делом. Лето 1853 года, дача под Москвой. Учёный Берсенев на свою беду сам знакомит её с другом — болгарином Инсаровым, бедным молчаливым студентом, который живёт ради освобождения родины. Любовь в его планы не входит, и, почувствовав опасность, он решает уехать не простившись. Значит, действовать придётся Елене.
  retellings:
    first_love: >-
      Елена не ждёт, пока её выберут, и признаётся первой. Ей честно перечисляют, чего это будет стоить, и на каждый пункт она отвечает, что знает.
    vocation: >-
      С детства Елене мало жалеть нищих и тощих дворовых собак, ей нужно настоящее дело. Её беспокойство, которое дома считают странностью, оказывается компасом.

- id: turgenev-ottsy-i-deti
  title: "Отцы и дети"
  author: Иван Тургенев
  year: 1862
  original_language: ru
  genre: realism
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [parents_conflict]
  tags: [rebel, thinker, family_home, past_era, real_world, long_ago, thoughtful, moving, ends_tragically, demanding, man_lead, much_romance, niche, classic, school_curriculum, note_death, note_loved_one_death, note_illness, father, medicine, unrequited_love, balls_manors, philosophy]
  public_domain: true
  confirmed_by: https://github.com/d0rj/RusLit
  annotation: >-
    Аркадий привозит в отцовскую усадьбу друга, который не признаёт ни авторитетов, ни стихов, ни любви и с утра режет лягушек. Будущий врач Базаров называет себя нигилистом и за две недели доводит до бешенства дядю-аристократа. Переспорить его трудно: он умён и беспощаден. Но впереди у него знакомство с красивой и спокойной Анной Одинцовой и поездка к собственным старикам, которые три года его ждали и боятся лишний раз обнять.
  retellings:
    parents_conflict: >-
      Отцы здесь робеют перед сыновьями, читают их книжки и боятся лишний раз обнять. За спором о принципах не сразу слышно, что они просто соскучились.
    first_love: >-
      Нигилист объявил любовь чепухой и приходит в ярость, обнаружив её в себе.
    friendship: >-
      Аркадий повторяет мысли друга и скрывает, что любит музыку и природу. Однажды придётся признаться, что он другой, даже рискуя дружбой.

- id: turgenev-pervaya-lyubov
  title: "Первая любовь"
  author: Иван Тургенев
  year: 1860
  original_language: ru
  genre: romance
  age: [14, 17]
  best_age: 16
  length: short
  main_themes: [first_love, heartbreak]
  tags: [dreamer, summer_holidays, past_era, real_world, long_ago, moving, twist, ends_bittersweet, demanding, boy_lead, much_romance, niche, classic, note_loved_one_death, note_violence, note_death, note_domestic_abuse, unrequited_love, love_triangle, father]
  public_domain: true
  confirmed_by: https://github.com/d0rj/RusLit
  annotation: >-
    Шестнадцатилетний Володя должен готовиться в университет, но заглядывает через забор дачи — и об учебниках можно забыть. Соседка, княжна Зинаида, старше его на пять лет и вертит целой свитой поклонников: играет с ними в фанты, дразнит, а его производит в пажи. По одному её слову он прыгает с высокой стены. Потом Зинаида вдруг делается бледной и тихой, и Володя понимает: она полюбила. Ночью он идёт в сад с ножом в кармане — подстеречь соперника.
  retellings:
    first_love: >-
      По одному её слову Володя прыгает со стены, а она видит в нём милого ребёнка. И всё равно это лето он не отдал бы ни за какое другое.
    heartbreak: >-
      Она любит другого, и узнать кого — больнее всего. Володя выходит из этой истории повзрослевшим и ни на кого не озлобившись.
    family_secret: >-
      Володе открывается, что у близких взрослых есть своя скрытая и мучительная жизнь. Понять её сразу он не может, да и отвечать за неё не ему.

- id: tven-priklyucheniya-geklberri-finna
  title: "Приключения Гекльберри Финна"
  author: Марк Твен
  year: 1884
  original_language: en
  genre: adventure
  age: [11, 16]
  best_age: 13
  length: medium
  main_themes: [voyage, guilt_conscience]
  tags: [rebel, adventurer, journey, on_their_own, past_era, real_world, long_ago, funny, thoughtful, ends_well, moderate, boy_lead, no_romance, niche, classic, note_persecution, note_discrimination, note_domestic_abuse, note_alcohol, note_death, note_child_death, note_abduction, note_violence, note_animal_cruelty, note_neglect, note_animal_death, runaway, drinking_parent, satire, heist]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Сбежав от пьяницы-отца, Гек разыгрывает собственную гибель и уплывает вниз по Миссисипи. Плот с ним делит беглый раб Джим, за которого назначена награда. Днём они прячутся, ночью плывут мимо разбитых пароходов и городков, где соседи стреляют друг в друга, а потом на плот напрашиваются два мошенника — Король и Герцог. Гека с детства учили, что помогать беглому — страшный грех, и с каждой милей ему труднее решить, как быть.
  retellings:
    guilt_conscience: >-
      Всё, чему учили Гека, велит выдать Джима, иначе гореть ему в аду. Гек честно думает и решает: ну, значит, гореть.
    prejudice: >-
      На плоту Гек слышит, как Джим тоскует по своим детям, и удивляется: совсем как белый. Предрассудку трудно пережить долгую дорогу рядом с тем, о ком он сложен.
    friendship: >-
      После злого розыгрыша в тумане Гек долго собирается с духом и всё-таки идёт просить прощения. С этой минуты на плоту плывут двое равных.
  hooks:
    voyage: >-
      Плот, звёзды, река шириной в милю. Всё бы хорошо, но каждый раз, как Гек причаливает, приходится врать, переодеваться и удирать.

- id: tven-priklyucheniya-toma-soyera
  title: "Приключения Тома Сойера"
  author: Марк Твен
  year: 1876
  original_language: en
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [comic_trouble]
  tags: [joker, adventurer, past_era, summer_holidays, among_friends, real_world, long_ago, funny, gripping, warm, ends_well, moderate, boy_lead, some_romance, sure_hit, classic, school_curriculum, note_death, note_corporal_punishment, note_discrimination, note_alcohol, treasure, runaway]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Том Сойер способен продать приятелям право красить за него забор и явиться живым на собственные похороны. В сонном городке на Миссисипи он успевает побыть пиратом, кладоискателем и женихом Бекки Тэтчер. Но однажды ночью на кладбище Том и бродяга Гек Финн становятся свидетелями настоящего убийства. Мальчики клянутся молчать, ведь индеец Джо не прощает никому, — а судить тем временем собираются невиновного.
  retellings:
    guilt_conscience: >-
      Том носит арестанту гостинцы к тюремному окошку, но спать спокойнее не начинает. От совести не откупишься мелочью, если она требует встать и рассказать, что видел.
  hooks:
    comic_trouble: >-
      Продать право красить забор, напоить кота лекарством, явиться на собственные похороны — и ведь Том каждый раз хотел как лучше. Себе.
    thriller: >-
      Полночь, кладбище, двое мальчишек за деревьями. Убийца пока не знает, что у него были свидетели.

- id: tven-prints-i-nishchiy
  title: "Принц и нищий"
  author: Марк Твен
  year: 1881
  original_language: en
  genre: historical
  age: [11, 14]
  best_age: 11
  length: medium
  main_themes: [poverty, injustice_repression]
  tags: [dreamer, past_era, on_their_own, real_world, long_ago, thoughtful, moving, ends_well, moderate, boy_lead, no_romance, niche, classic, note_domestic_abuse, note_violence, note_death, note_loved_one_death, note_hunger, note_abduction, note_alcohol, note_corporal_punishment, royal_court, rich_and_poor]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Два мальчика, похожие как близнецы, на минуту меняются одеждой — и стража вышвыривает наследника английского престола за ворота. Оборвыш Том Кенти остаётся во дворце, где его признания принимают за безумие. А принц Эдуард узнаёт, как живётся в его стране без денег и титула: побои, воровская шайка, тюрьма. Ему не верит даже единственный защитник, Майлс Гендон. Между тем старый король умирает, и день коронации всё ближе.
  retellings:
    poverty: >-
      Мальчик тот же самый, но в бархате его слушают, а в лохмотьях поднимают на смех. Каждому королю полезно это проверить.
    injustice_repression: >-
      Из дворца законы казались принцу разумными, пока он не посидел в тюрьме с теми, кого по ним осудили.
  hooks:
    swashbuckling: >-
      Наследник престола удирает от воровской шайки под защитой одной-единственной шпаги, а оборвыш во дворце не знает, можно ли самому почесать нос.
