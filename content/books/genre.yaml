- id: abdula-vor-zvyozdnoy-pyli
  title: "Вор звёздной пыли"
  author: Челси Абдула
  year: 2022
  original_language: en
  series: "Песчаное море"
  standalone: false
  genre: fantasy
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [quest, myths]
  tags: [adventurer, journey, magic_world, timeless, gripping, twist, ends_bittersweet, moderate, girl_lead, boy_lead, some_romance, niche, note_death, note_loved_one_death, note_violence, note_abduction, note_persecution, global_south, retold_tale, treasure, heist]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Лули, известная как Полночный купец, тайно торгует волшебными вещами, а охраняет её джинн, хотя джиннов в этой стране истребляют. Султан заставляет её отправиться в пустыню за древней лампой и даёт в провожатые старшего сына, предводителя сорока разбойников. Только под его обликом едет младший принц, робкий любитель сказок. Впереди гули, ушедшие в песок города и правда о том, кто погубил племя Лули. Роман соткан из мотивов «Тысячи и одной ночи».
  hooks:
    quest: >-
      Четверо едут через пустыню за лампой по заколдованному компасу, и каждый врёт остальным о том, кто он такой.
    myths: >-
      Там, где пролилась серебряная кровь джинна, вырастает сад. Теперь понятно, почему у султана такие пышные сады.

- id: aberkrombi-polkorolya
  title: "Полкороля"
  author: Джо Аберкромби
  year: 2014
  original_language: en
  series: "Море Осколков"
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [intrigue]
  tags: [outsider, thinker, journey, magic_world, timeless, gripping, twist, dark, ends_bittersweet, moderate, boy_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_abduction, note_persecution, note_discrimination, note_alcohol, note_hunger, note_illness, norse_myths, royal_court, visible_difference, sea, antihero]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Принц Ярви родился с искалеченной рукой и готовился в советники, а не в воины. Но отец и брат убиты, и ему достаётся трон страны, где уважают только силу. Царствует он недолго: преданный своими, Ярви оказывается рабом на вёслах торговой галеры. Ни щита, ни меча ему не удержать, зато он знает языки, травы и людские слабости. С горсткой таких же беглецов он идёт через ледяную пустыню домой, потому что поклялся отомстить.
  retellings:
    self_acceptance: >-
      Ярви с детства слышал, что он полчеловека, а товарищам по веслу оказался нужен именно такой, с его головой.
  hooks:
    intrigue: >-
      В мире секир и боевых ладей самым опасным оказывается парень, который умеет слушать и считать ходы.
    quest: >-
      Шестеро беглых рабов, снег до горизонта и погоня за спиной.

- id: adeyemi-deti-krovi-i-kostey
  title: "Дети крови и костей"
  author: Томи Адейеми
  year: 2018
  original_language: en
  series: "Наследие Ориши"
  standalone: false
  genre: fantasy
  age: [15, 17]
  best_age: 15
  length: long
  main_themes: [quest, prejudice]
  tags: [rebel, journey, hard_times, magic_world, timeless, gripping, dark, ends_bittersweet, moderate, girl_lead, much_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_violence, note_persecution, note_discrimination, note_sexual_violence, note_domestic_abuse, note_abduction, global_south, warrior_girl, epic_fantasy, enemies_to_lovers]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Зели была маленькой, когда из Ориши исчезла магия и солдаты короля казнили её мать. Таких, как она, узнают по белым волосам и держат за людей низшего сорта. Случайно она помогает сбежать принцессе Амари, укравшей свиток, который пробуждает дар. Если до солнцестояния доставить три святыни на священный остров, магия вернётся навсегда. По следу девушек идёт наследный принц, с ужасом замечающий в себе то, что обязан истребить.
  retellings:
    prejudice: >-
      Зели выглядит бесстрашной, но боится всегда: так живёт каждый, кого стража останавливает за цвет волос.
  hooks:
    quest: >-
      Верхом на рогатой львице, через джунгли и пустыню, к острову, который появляется раз в году.
    myths: >-
      Вместо эльфов и замков здесь боги народа йоруба и десять кланов магов, от повелителей огня до жнецов душ.

- id: ahdie-yarost-i-rassvet
  title: "Ярость и рассвет"
  author: Рене Ахдие
  year: 2015
  original_language: en
  series: "Ярость и рассвет"
  standalone: false
  genre: fantasy
  age: [16, 17]
  best_age: 16
  length: long
  main_themes: [magic_love]
  tags: [rebel, new_school_moving, magic_world, timeless, gripping, ends_bittersweet, moderate, girl_lead, much_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_suicide, note_violence, note_sexual_content, note_sexual_violence, note_alcohol, retold_tale, enemies_to_lovers, royal_court, global_south, love_triangle]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Юный халиф Хорасана берёт одну жену за другой, и каждую на рассвете казнят. Шестнадцатилетняя Шахразада вызывается сама: среди погибших была её лучшая подруга. Она собирается дожить до утра с помощью недосказанной сказки, найти у чудовища слабое место и убить его. Но рассвет проходит за рассветом, а вместо безумца перед ней измученный бессонницей человек, который что-то скрывает. Тем временем за стенами дворца её друг детства поднимает мятеж.
  hooks:
    magic_love: >-
      Она пришла во дворец с планом мести, и в этом плане было учтено всё, кроме того, что ей захочется его выслушать.
    intrigue: >-
      Почему именно на рассвете и почему шёлковым шнуром? Во дворце знают ответ несколько человек, и все молчат.

- id: alston-amari-i-bratstvo-nochi
  title: "Амари и Братство ночи"
  author: Б. Б. Алстон
  year: 2021
  original_language: en
  series: "Амари"
  genre: fantasy
  age: [11, 14]
  best_age: 12
  length: long
  main_themes: [magic_school]
  tags: [outsider, protector, school_life, investigation, magic_nearby, set_today, gripping, inspiring, twist, ends_well, easy, girl_lead, no_romance, sure_hit, note_bullying, note_discrimination, note_death, note_abduction, note_illness, camp, spies, rich_and_poor, monsters]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Старший брат тринадцатилетней Амари пропал, и полиция не слишком старается искать парня из бедного квартала. В его шкафу она находит тикающий чемоданчик с приглашением в летний лагерь тайного Бюро, которое ведает делами сверхъестественных существ. Брат был там знаменитым агентом. Чтобы выйти на его след, Амари нужно пройти три отборочных испытания, а у неё обнаруживается запрещённый дар, из-за которого все заранее считают её злодейкой.
  retellings:
    prejudice: >-
      Дома на Амари косятся из-за района и цвета кожи, в Бюро из-за дара, и она отказывается становиться той, кого в ней видят.
  hooks:
    magic_school: >-
      Лифты с характером, соседка по комнате из рода драконов и экзамен на младшего агента, где все ждут твоего провала.

- id: arakava-stalnoy-alhimik
  title: "Стальной алхимик"
  author: Хирому Аракава
  year: 2001
  original_language: ja
  series: "Стальной алхимик"
  standalone: false
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [quest, siblings]
  tags: [protector, thinker, journey, magic_world, timeless, gripping, funny, thoughtful, ends_bittersweet, easy, boy_lead, no_romance, teen_favourite, graphic_novel, note_death, note_loved_one_death, note_child_death, note_animal_death, note_violence, note_illness, note_frightening, steampunk, parent_loss]
  confirmed_by: http://geekcity.ru/obzor-mangi-stalnoj-alximik-kniga-1-i-2/
  annotation: >-
    Братья Эдвард и Альфонс Элрики в детстве попытались воскресить маму с помощью алхимии. Старший поплатился рукой и ногой, младший — всем телом: его душа живёт в пустых доспехах. Теперь пятнадцатилетний Эд служит в армии государственным алхимиком, и братья колесят по стране в поисках философского камня, который вернёт им утраченное. Но за камнем следят и другие, а правда о нём страшнее их собственной ошибки. Первая книга законченной манги.
  retellings:
    siblings: >-
      Каждый из Элриков ищет камень прежде всего для брата, и только поэтому оба ещё идут.
  hooks:
    quest: >-
      Закон алхимии прост: чтобы получить, отдай равноценное. И ещё один закон: никогда не называй Эда коротышкой.

- id: arden-medved-i-solovey
  title: "Медведь и Соловей"
  author: Кэтрин Арден
  year: 2017
  original_language: en
  series: "Зимняя ночь"
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [myths]
  tags: [rebel, outsider, family_home, past_era, magic_nearby, long_ago, dark, gripping, ends_bittersweet, moderate, girl_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_violence, note_frightening, note_domestic_abuse, note_corporal_punishment, note_sexual_violence, note_hunger, note_mental_illness, note_animal_death, slavic_folklore, russian_history, witches, horses, step_parent, girls_rights]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Вася, дочь боярина из северной лесной глуши, видит домового, болтает с русалкой и понимает лошадей. Из Москвы приезжают набожная мачеха и молодой священник, и деревне запрещают оставлять духам хлеб. Хранители дворов слабеют, зимы лютуют, мертвецы стучатся в двери, а в чаще просыпается одноглазый Медведь, который кормится страхом. Васю зовут ведьмой и прочат ей замужество или монастырь, но защитить родных может только она, да ещё сам Морозко.
  retellings:
    being_different: >-
      За то самое, из-за чего на Васю косится вся деревня, этой деревне стоило бы сказать ей спасибо.
  hooks:
    myths: >-
      Семья спит на печи, за стеной трещит мороз, а голодный домовой из последних сил держит дверь.

- id: aveyard-alaya-koroleva
  title: "Алая королева"
  author: Виктория Авеярд
  year: 2015
  original_language: en
  series: "Алая королева"
  standalone: false
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [intrigue, against_the_system]
  tags: [rebel, hard_times, new_school_moving, magic_world, set_in_future, gripping, twist, ends_bittersweet, easy, girl_lead, much_romance, teen_favourite, note_death, note_child_death, note_loved_one_death, note_violence, note_discrimination, note_persecution, note_abduction, note_hunger, note_war, royal_court, love_triangle, superheroes, rich_and_poor]
  confirmed_by: https://beta.livelib.ru/review/1997251-alaya-koroleva-viktoriya-aveyard
  annotation: >-
    У семнадцатилетней воровки Мэры алая кровь, а значит, её ждут нищета и фронт. Правят страной Серебряные, которым послушны огонь, металл и чужие мысли. Попав в дворцовую прислугу, Мэра на глазах у всей знати выпускает молнию. Чтобы скрыть невозможное, король объявляет её потерянной аристократкой и обручает с младшим сыном. Она учится танцевать и лгать, тайком помогает повстанцам и никак не решит, которому из двух принцев можно довериться.
  hooks:
    intrigue: >-
      Мэре нельзя ни покраснеть, ни порезаться: её выдаст цвет крови. А будущая свекровь умеет читать мысли.
    against_the_system: >-
      Вся власть держится на том, что у простых людей не бывает дара. И тут у служанки с пальцев срывается молния.
    magic_love: >-
      С одним братом она обручена, с другим по ночам разучивает танцы, и оба повелевают огнём.

- id: ayatsudzi-ubiystva-v-desyatiugolnom-dome
  title: "Убийства в десятиугольном доме"
  author: Юкито Аяцудзи
  year: 1987
  original_language: ja
  genre: detective
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [whodunit]
  tags: [thinker, investigation, among_friends, real_world, last_century, twist, gripping, dark, ends_tragically, moderate, boy_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_suicide, note_alcohol, closed_circle, east_asia, desert_island]
  confirmed_by: https://beta.livelib.ru/review/4896826-ubijstva-v-desyatiugolnom-dome-yukito-ayatsudzi
  annotation: >-
    Семеро японских студентов из детективного клуба едут на неделю на пустой остров, где полгода назад погиб чудак-архитектор с женой и слугами. Друг друга они зовут именами классиков: Эллери, Агата, По, Карр. Утром в десятиугольном доме появляются таблички с ролями: пять жертв, сыщик и убийца. Шуткой это кажется недолго. Тем временем на большой земле бывший член клуба получает письмо, подписанное мертвецом, и начинает своё расследование.
  hooks:
    whodunit: >-
      Они прочли все детективы про отрезанный от мира остров и всё равно туда поехали. Разгадка уместится в одну короткую реплику.

- id: bachigalupi-razrushitel-korabley
  title: "Разрушитель кораблей"
  author: Паоло Бачигалупи
  year: 2010
  original_language: en
  series: "Разрушитель кораблей"
  genre: dystopia
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [apocalypse]
  tags: [protector, on_their_own, journey, future_science, set_in_future, gripping, dark, ends_well, moderate, boy_lead, some_romance, niche, note_death, note_violence, note_domestic_abuse, note_drugs, note_alcohol, note_hunger, note_abduction, note_child_death, sea, ecology, rich_and_poor, father, drinking_parent]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Подросток по прозвищу Гвоздарь ползает по трубам ржавых танкеров и выдирает медный провод: на затопленном побережье будущего другой работы нет. Дома его ждёт отец, которого он боится больше ураганов. После шторма мальчик находит разбитую яхту, а в ней едва живую наследницу огромной компании. Одних её колец хватило бы на новую жизнь. Он решает спасти девушку и бежит с ней к затонувшему Орлеану, а по следу идут её враги и его отец.
  retellings:
    unsafe_home: >-
      Семьёй для Гвоздаря становятся те, кто его прикрывает, и общая кровь не даёт отцу на него никаких прав.
  hooks:
    apocalypse: >-
      Нефть кончилась, города ушли под воду, и работа у тебя есть, только пока ты пролезаешь в вентиляцию.

- id: bardugo-ten-i-kost
  title: "Тень и кость"
  author: Ли Бардуго
  year: 2012
  original_language: en
  series: "Гриши"
  standalone: false
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [great_evil, magic_love]
  tags: [outsider, new_school_moving, magic_world, timeless, gripping, twist, ends_bittersweet, easy, girl_lead, much_romance, teen_favourite, note_death, note_violence, note_animal_death, note_abduction, note_sexual_violence, note_alcohol, note_war, epic_fantasy, royal_court, love_triangle, monsters]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Сирота Алина Старкова чертит карты в армии Равки, страны, рассечённой надвое полосой тьмы. Когда на переправе чудовища хватают её друга Мала, из неё вырывается свет. Такого дара ждали столетиями. Алину увозят во дворец, к магам-гришам, где ею занимается сам Дарклинг, второй человек после царя. Вчерашней невидимке достаются шёлковый кафтан, зависть и надежды целого народа, но никто не спешит объяснить, как именно собираются применить её силу.
  hooks:
    great_evil: >-
      Посреди страны лежит море мрака, где кричат крылатые твари. Разогнать его может одна девушка, которая пока не зажжёт и свечи.
    magic_love: >-
      Друг детства не отвечает на письма, а самый опасный человек в царстве смотрит на Алину так, будто ждал её всю жизнь.
    magic_school: >-
      Кафтаны по цвету ордена, селёдка на завтрак и злющая старуха-наставница в жарко натопленной избушке.

- id: barns-grandioznaya-igra
  title: "Грандиозная игра"
  author: Дженнифер Линн Барнс
  year: 2024
  original_language: en
  series: "Грандиозная игра"
  standalone: false
  genre: detective
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [unsolved_mystery]
  tags: [thinker, investigation, real_world, set_today, gripping, twist, ends_bittersweet, easy, girl_lead, boy_lead, much_romance, sure_hit, note_suicide, note_loved_one_death, note_alcohol, ciphers, rich_and_poor]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Студентка Лира получает один из семи билетов на игру, которую устраивают юная миллиардерша Эйвери и братья Хоторны. На частном острове участников ждут головоломки и приз в миллионы долларов. Лире деньги нужны, чтобы спасти семейный дом, но ещё больше ей нужно узнать, почему отец перед смертью назвал фамилию Хоторн. Игроков делят на команды и запирают до рассвета. Роман открывает отдельный цикл в мире «Игр наследников», и читать его удобнее после них.
  hooks:
    unsolved_mystery: >-
      Запертая комната, горсть случайных на вид предметов и время до рассвета. Решать приходится вместе с теми, кого завтра надо обыграть.
    rivalry: >-
      Семеро игроков, один приз, и у каждого есть причина, по которой проиграть нельзя.

- id: barns-prirozhdyonnyy-profayler
  title: "Прирождённый профайлер"
  author: Дженнифер Линн Барнс
  year: 2013
  original_language: en
  series: "Прирождённые"
  genre: detective
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [whodunit, thriller]
  tags: [thinker, investigation, new_school_moving, real_world, set_today, gripping, twist, dark, ends_bittersweet, easy, girl_lead, some_romance, teen_favourite, note_death, note_loved_one_death, note_violence, note_abduction, note_frightening, serial_killer, young_detectives, mind, love_triangle, gifted]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Семнадцатилетняя Кэсси по мелочам угадывает, кто перед ней и чего он хочет. ФБР зовёт её в закрытую программу, где одарённые подростки разбирают нераскрытые убийства. Её соседи по дому читают эмоции, распознают ложь и считают вероятности, так что секретов здесь не утаишь. Кэсси соглашается ради мамы, которая пять лет назад исчезла из залитой кровью гримёрки. Ученикам доверяют только старые дела, но новый убийца сам присылает ей подарок.
  hooks:
    whodunit: >-
      Чтобы вычислить убийцу, Кэсси учится думать как он. Между главами он говорит и сам, только имени не называет.
    thriller: >-
      Жертвы нового маньяка слишком похожи на маму Кэсси, и он очень старается, чтобы девушка это заметила.

- id: batist-minecraft-avariya
  title: "Minecraft: Авария"
  author: Трейси Батист
  year: 2018
  original_language: en
  genre: science_fiction
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [games, guilt_conscience]
  tags: [adventurer, among_friends, future_science, set_today, gripping, moving, ends_bittersweet, easy, girl_lead, no_romance, niche, note_child_death, note_loved_one_death, note_illness, inside_game, friend_loss, medicine]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Бьянка и её лучший друг Лонни годами строили общий мир в «Майнкрафте», пока не попали в автокатастрофу. Она приходит в себя в больнице и не решается спросить, что с ним. Мальчик из соседней палаты показывает ей игру в очках виртуальной реальности, и там Бьянка встречает молчаливого персонажа, очень похожего на Лонни. Она отказывается выходить, пока не вытащит его. Но этот мир отзывается на мысли игрока, и мобы становятся тем злее, чем дольше она прячется от правды.
  retellings:
    guilt_conscience: >-
      Бьянка готова без конца сражаться с мобами, лишь бы не говорить об аварии. Но в игре от этого разговора не спрятаться.
  hooks:
    games: >-
      В этой версии игры монстров порождают твои собственные страхи, и за Бьянкой повсюду ходит эндермен со шрамом.

- id: biti-krov-i-lunnyy-svet
  title: "Кровь и лунный свет"
  author: Эрин Бити
  year: 2022
  original_language: en
  genre: fantasy
  age: [16, 17]
  best_age: 16
  length: long
  main_themes: [whodunit]
  tags: [outsider, thinker, investigation, magic_world, timeless, dark, gripping, ends_bittersweet, moderate, girl_lead, some_romance, niche, note_death, note_loved_one_death, note_child_death, note_violence, note_sexual_violence, note_mental_illness, note_suicide_mention, note_frightening, note_abduction, note_drugs, serial_killer, mind]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Сирота Катрин работает у зодчего: лазает по лесам огромного собора и ищет слабые места. Однажды ночью она замечает сверху убегающего человека и находит убитую женщину. Дело поручают Симону, молодому чужаку, который слишком хорошо понимает, как мыслят безумцы. Катрин становится его помощницей, но кое о чём молчит: подозрение может пасть на её мастера, а сама она при лунном свете начала видеть и слышать то, что людям недоступно.
  hooks:
    whodunit: >-
      Охота на серийного убийцу в средневековом городе: ни отпечатков, ни лаборатории, только крыши, луна и попытка влезть в чужую голову.
    special_gift: >-
      При луне Катрин слышит шёпот за несколько улиц. А потом начинает слышать, о чём говорит пролитая кровь.

- id: bleyk-anna-v-krovavo-alom
  title: "Анна в кроваво-алом"
  other_titles: ["Анна, одетая в кровь"]
  author: Кендари Блейк
  year: 2011
  original_language: en
  series: "Анна"
  genre: horror
  age: [15, 17]
  best_age: 15
  length: medium
  main_themes: [real_scare]
  tags: [adventurer, outsider, new_school_moving, investigation, uncanny_world, set_today, scary, gripping, dark, ends_bittersweet, easy, boy_lead, some_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_animal_death, note_violence, note_domestic_abuse, note_sexual_violence, note_frightening, note_alcohol, note_profanity, ghosts, witches]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетний Кас унаследовал от отца нож и ремесло: он упокаивает призраков, которые убивают людей. Очередная наводка приводит его в канадский город, к дому Анны. В 1958 году её убили в вечер школьных танцев, и с тех пор она в платье, с которого капает кровь, разрывает каждого, кто переступит порог. Каса она почему-то отпускает. Привыкший работать один, он вынужден принять помощь одноклассников, чтобы узнать, кто сделал Анну чудовищем.
  hooks:
    real_scare: >-
      Одноклассники шутки ради заталкивают новенького в заброшенный дом. По лестнице уже спускается хозяйка, и с её подола капает.
    magic_love: >-
      Он приехал её уничтожить, она убивает всех без разбора. Разговаривать им друг с другом легче, чем с живыми.

- id: bobylyova-vyurki
  title: "Вьюрки"
  author: Дарья Бобылёва
  year: 2017
  original_language: ru
  genre: horror
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [real_scare, myths]
  tags: [outsider, quiet_observer, summer_holidays, uncanny_world, set_today, scary, dark, twist, ends_bittersweet, moderate, woman_lead, sure_hit, note_death, note_child_death, note_violence, note_domestic_abuse, note_animal_death, note_alcohol, note_frightening, note_mental_illness, note_suicide_mention, note_profanity, slavic_folklore, village, monsters]
  confirmed_by: https://www.mirf.ru/book/darya-bobyleva-vyurki/
  annotation: >-
    Однажды утром из дачного посёлка Вьюрки пропадает выезд: на месте дороги стоит лес. Связи нет, лето не кончается, а ушедшие за помощью возвращаются не совсем собой. С реки кто-то зовёт знакомыми голосами, в огородах и сараях заводится то, чему не подобрать названия. Дачники созывают собрания и закатывают банки, и только нелюдимая рыбачка Катя узнаёт в новых соседях существ из бабушкиных рассказов. Каждая глава — отдельная страшная история одного участка.
  hooks:
    real_scare: >-
      Сосед вернулся из леса. Лицо то же, голос тот же, вот только ест он теперь без остановки.
    myths: >-
      Леший, русалки и полудница без сказочных кокошников: такие, какими их боялись в деревнях, и прямо за дачным забором.

- id: bouden-chyornyy-flag
  title: "Assassin's Creed. Чёрный флаг"
  author: Оливер Боуден
  year: 2013
  original_language: en
  genre: adventure
  age: [16, 17]
  best_age: 16
  length: long
  main_themes: [swashbuckling]
  tags: [adventurer, rebel, journey, past_era, real_world, long_ago, gripping, ends_bittersweet, easy, man_lead, some_romance, niche, note_death, note_loved_one_death, note_violence, note_alcohol, note_sexual_violence, note_sexual_content, note_persecution, note_abduction, pirates, sea, antihero, treasure]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Начало XVIII века. Сын овцевода Эдвард Кенуэй женится на девушке не своего круга и уходит в море, пообещав вернуться богатым. Из капера он быстро превращается в пирата, приятеля Чёрной Бороды и завсегдатая вольного Нассау. Присвоив одежду и письмо убитого незнакомца, Эдвард ввязывается в тайную войну ассасинов и тамплиеров и поначалу надеется нажиться на обеих сторонах. Роман пересказывает игру и добавляет то, чего в ней не было: юность героя.
  hooks:
    swashbuckling: >-
      Абордажи, ром и пиратская республика: рассказывает человек, который надел капюшон ассасина просто ради денег.
    games: >-
      Всё, о чём игра упоминала мельком: кем был Кенуэй до Карибов и кого оставил на берегу.

- id: braken-passazhirka
  title: "Пассажирка"
  author: Александра Бракен
  year: 2016
  original_language: en
  series: "Пассажирка"
  standalone: false
  genre: fantasy
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [time_travel, magic_love]
  tags: [dreamer, journey, past_era, magic_nearby, set_today, long_ago, gripping, ends_bittersweet, moderate, girl_lead, boy_lead, much_romance, niche, note_death, note_loved_one_death, note_violence, note_abduction, note_discrimination, note_war, note_sexual_content, note_persecution, sea, music, ciphers, mother]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Юную скрипачку Этту прямо с концерта в Нью-Йорке утаскивают в проход между эпохами, и она приходит в себя на паруснике в 1776 году. Её мать, как выясняется, сбежала из семьи путешественников во времени и спрятала бесценную астролябию. Глава могущественного клана даёт Этте считаные дни, чтобы её найти. Вместе с Николасом, моряком, родившимся в рабстве, она идёт по маминым подсказкам через Лондон под бомбами, джунгли Ангкора и старый Дамаск.
  hooks:
    time_travel: >-
      Четыре века за одну неделю, а вместо карты письмо от мамы, зашифрованное в историях, которые она рассказывала на ночь.
    magic_love: >-
      Между ними двести с лишним лет и законы его времени, по которым им нельзя даже идти рядом.

- id: braun-aloe-vosstanie
  title: "Алое восстание"
  author: Пирс Браун
  year: 2014
  original_language: en
  series: "Алое восстание"
  standalone: false
  genre: dystopia
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [deadly_game, against_the_system]
  tags: [rebel, school_life, on_their_own, hard_times, future_science, set_in_future, gripping, dark, ends_bittersweet, moderate, boy_lead, some_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_violence, note_sexual_violence, note_persecution, note_discrimination, note_hunger, note_abduction, note_animal_death, note_alcohol, note_profanity, note_suicide, rich_and_poor, spies, greek_myths]
  confirmed_by: https://github.com/yupopov/fantlab-recommender-system
  annotation: >-
    Шестнадцатилетний Дэрроу из касты алых бурит недра Марса и верит, что готовит планету для будущих поколений. После казни жены он узнаёт, что наверху давно стоят города, а его народ просто держат в рабстве. Подпольщики перекраивают его тело и отправляют в училище для золотых, будущих хозяев Солнечной системы. Учёба там одна: двенадцать братств с замками воюют, пока не останется победитель. Чтобы разрушить этот мир, Дэрроу должен стать в нём лучшим.
  hooks:
    deadly_game: >-
      Вступительный экзамен: двое в каменной комнате, выйдет один. Дальше будет хуже.
    against_the_system: >-
      Шахтёр под чужой личиной учится среди тех, кого поклялся уничтожить, и, на свою беду, находит там друзей.

- id: bredli-polnoch-v-otele-barkli
  title: "Полночь в отеле «Баркли»"
  author: Флёр Брэдли
  year: 2020
  original_language: en
  genre: detective
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [whodunit]
  tags: [thinker, investigation, among_friends, uncanny_world, set_today, gripping, twist, ends_well, easy, boy_lead, girl_lead, no_romance, niche, note_death, note_child_death, young_detectives, closed_circle, ghosts]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Двенадцатилетний Джей-Джей охотится за привидениями и уговаривает маму принять приглашение в старый горный отель. Едва гости собираются, дворецкий объявляет: хозяин убит, и все приглашённые взрослые под подозрением. Среди них ковбой, библиотекарша, актриса и мама самого мальчика. Чтобы её оправдать, он объединяется с Пенни, внучкой отставного сыщика, и Эммой, которая знает в отеле каждый угол. На всё у них одни выходные.
  hooks:
    whodunit: >-
      Мотив, орудие, возможность: трое ребят проверяют взрослых по всем правилам, и секрет находится у каждого. Даже у мамы.

- id: brennan-estestvennaya-istoriya-drakonov
  title: "Естественная история драконов"
  author: Мари Бреннан
  year: 2013
  original_language: en
  series: "Мемуары леди Трент"
  genre: fantasy
  age: [13, 17]
  best_age: 16
  length: medium
  main_themes: [magic_creatures]
  tags: [thinker, rebel, journey, big_passion, investigation, magic_world, timeless, inspiring, thoughtful, ends_bittersweet, moderate, girl_lead, some_romance, niche, note_death, note_loved_one_death, note_animal_death, note_abduction, note_mental_illness, note_discrimination, dragons, biology, girls_rights, mountains, balls_manors]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Знаменитая исследовательница драконов Изабелла на старости лет пишет мемуары. В семь лет она законсервировала в уксусе первого крошечного дракончика и с тех пор интересовалась совсем не тем, чем положено леди. Мужа она выбирала по библиотеке и уговорила его взять её в экспедицию. В глухой горной деревне учёных ждут холод, неприветливые жители и загадка: местные драконы вдруг начали нападать на людей. Мир романа похож на Европу XIX века.
  retellings:
    vocation: >-
      Изабелла честно пробовала жить без науки, как приличная барышня, и вспоминает эти годы как самые серые.
  hooks:
    magic_creatures: >-
      На драконах тут не летают. Их выслеживают, обмеряют и зарисовывают, по возможности оставаясь несъеденными.

- id: bruks-minecraft-ostrov
  title: "Minecraft: Остров"
  author: Макс Брукс
  year: 2017
  original_language: en
  series: "Minecraft"
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [games, survival]
  tags: [thinker, on_their_own, magic_world, timeless, gripping, funny, inspiring, ends_well, easy, no_romance, sure_hit, note_animal_death, note_hunger, inside_game, desert_island, zombies]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Герой приходит в себя в океане и выплывает на остров, где всё состоит из кубов, включая его самого. Кем он был раньше, он не помнит, а правил этого мира не знает. Как поесть, если руки не слушаются? Почему срубленное дерево висит в воздухе? Кто стонет в темноте? Методом проб и взрывов он учится строить, добывать и сражаться, а выводами делится с единственной собеседницей, коровой. Получается настоящая робинзонада по законам «Майнкрафта».
  hooks:
    games: >-
      Ты-то знаешь, что к зелёному и шипящему подходить не надо. А он ещё нет.
    survival: >-
      Первая ночь в земляной норе, без факела и без еды, а за стенкой толщиной в один блок кто-то рычит.

- id: bruks-territoriya-chudovishch
  title: "Территория чудовищ. Путеводитель для осторожных туристов"
  other_titles: ["Территория чудовищ"]
  author: Сара Брукс
  year: 2024
  original_language: en
  genre: fantasy
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [voyage, unsolved_mystery]
  tags: [outsider, journey, past_era, uncanny_world, long_ago, thoughtful, dark, moderate, girl_lead, woman_lead, niche, note_death, note_loved_one_death, note_frightening, note_mental_illness, note_alcohol, steampunk, monsters, ecology]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    1899 год. Из Пекина в Москву идёт бронированный экспресс, в котором родилась и выросла шестнадцатилетняя Вэйвэй. Сибирь за его окнами давно изменилась так, что на неё опасно даже смотреть. В прошлом рейсе что-то случилось, но экипаж этого не помнит. Среди пассажиров едут женщина под чужим именем, желающая оправдать отца, и опозоренный натуралист. А Вэйвэй находит безбилетницу, которая явно не человек, и решает её не выдавать.
  hooks:
    voyage: >-
      Транссиб, на котором двери запечатаны до самой Москвы, а путеводитель советует при виде чего-то прекрасного задёрнуть шторку.
    unsolved_mystery: >-
      Компания уверяет, что поезд совершенно безопасен. Почему же капитан не выходит из купе, а по стене растёт лишайник?

- id: chaykovski-deti-vremeni
  title: "Дети времени"
  author: Адриан Чайковски
  year: 2015
  original_language: en
  series: "Дети времени"
  genre: science_fiction
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [space]
  tags: [thinker, journey, future_science, set_in_future, thoughtful, gripping, twist, ends_well, demanding, creature_lead, man_lead, some_romance, niche, note_death, note_violence, note_war, note_illness, note_discrimination, note_abduction, note_animal_death, note_mental_illness, note_profanity, biology, aliens, disaster]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Доктор Керн собиралась заселить далёкую планету обезьянами и ускорить их развитие особым вирусом. Обезьяны не долетели, и вирус достался паукам. Поколение за поколением они обретают язык, города, веру и науку, совсем не похожие на наши. Тем временем к планете ползёт ветшающий ковчег с последними людьми, и историк Холстен, просыпаясь раз в столетия, видит, как дичают его спутники. Другого дома нет ни у тех, ни у других.
  hooks:
    space: >-
      К середине книги ловишь себя на том, что в споре за планету болеешь за пауков.
    science: >-
      Как выглядела бы цивилизация без огня и колеса? Шёлк, химия запахов и вычислительная машина из живых муравьёв.

- id: chhugon-podnyatie-urovnya-v-odinochku
  title: "Поднятие уровня в одиночку"
  other_titles: ["Solo Leveling"]
  author: Чхугон
  year: 2016
  original_language: ko
  series: "Поднятие уровня в одиночку"
  standalone: false
  genre: fantasy
  age: [15, 17]
  best_age: 15
  length: medium
  main_themes: [games]
  tags: [outsider, protector, magic_nearby, set_today, gripping, inspiring, ends_bittersweet, easy, boy_lead, no_romance, teen_favourite, note_death, note_violence, note_illness, note_frightening, inside_game, monsters, east_asia, ordinary_hero]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    По всему миру открываются врата в подземелья с монстрами, и зачищают их охотники, чья сила задана раз и навсегда. Сон Джину из них слабейший: он ходит в рейды, чтобы оплатить лечение матери. Брошенный умирать в храме с ожившими статуями, он приходит в себя в больнице и видит перед глазами окно с заданием. Теперь у него одного есть уровни, характеристики и инвентарь. Это первый том корейского романа, по которому сделаны комикс и аниме.
  hooks:
    games: >-
      Ежедневный квест: сто отжиманий, сто приседаний, десять километров бегом. Штраф за пропуск: четыре часа в пустыне с гигантскими многоножками.
    special_gift: >-
      По документам он всё ещё низший ранг, и те, кто берёт его в отряд как лёгкую добычу, очень удивятся.

- id: cho-zlaya-lisitsa
  title: "Злая лисица"
  author: Кэт Чо
  year: 2019
  original_language: en
  series: "Кумихо"
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [magic_love, myths]
  tags: [outsider, school_life, new_school_moving, magic_nearby, set_today, gripping, moving, ends_bittersweet, easy, girl_lead, boy_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_bullying, note_neglect, note_illness, note_domestic_abuse, east_asia, werewolves, mother, grandparents]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Старшеклассница Миён — кумихо, девятихвостая лиса. Чтобы жить, она каждое полнолуние забирает силу у мужчин и старается выбирать в Сеуле самых отпетых негодяев. Однажды в лесу она спасает от гоблина беспечного геймера Джихуна и теряет лисью бусину, в которой заключена её душа. Наутро выясняется, что учиться им в одном классе. Он упорно предлагает дружбу, её мать требует убрать свидетеля, а без бусины Миён слабеет с каждым днём.
  hooks:
    magic_love: >-
      Он видел все девять её хвостов и всё равно ждёт с зонтом на остановке. Дорама, только на бумаге.
    myths: >-
      Шаманки, гоблины-токкэби и лисы-оборотни ездят по Сеулу на тех же автобусах, что и все.

- id: chokshi-aru-sha
  title: "Ару Ша и Конец Времён"
  author: Рошани Чокши
  year: 2018
  original_language: en
  series: "Ару Ша"
  genre: fantasy
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [myths, quest]
  tags: [joker, dreamer, journey, magic_nearby, magic_world, set_today, funny, gripping, ends_well, easy, girl_lead, no_romance, sure_hit, note_bullying, global_south, lies, girls_friendship, afterlife]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Двенадцатилетняя Ару живёт при музее индийского искусства и вечно привирает, чтобы не отстать от богатых одноклассников. Пойманная на лжи, она на спор зажигает проклятую лампу и выпускает демона. Все вокруг, включая маму, застывают во времени. Выясняется, что в Ару возродилась душа одного из братьев Пандавов, героев древнего эпоса. На спасение мира у неё девять дней, сварливый голубь-наставник и названая сестра Мини, которая панически боится микробов.
  hooks:
    myths: >-
      Индийские боги ждали пятерых могучих воинов, а получили двух школьниц, причём одна явилась в пижаме с Человеком-пауком.
    quest: >-
      Три ключа от Царства смерти спрятаны в неожиданных местах. Начать придётся с салона красоты.

- id: chzhao-pesn-serebra
  title: "Песнь серебра, пламя, подобное ночи"
  author: Амели Вэнь Чжао
  year: 2023
  original_language: en
  series: "Песнь Последнего царства"
  standalone: false
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [great_evil, myths]
  tags: [rebel, hard_times, journey, school_life, magic_world, timeless, gripping, dark, ends_bittersweet, moderate, girl_lead, boy_lead, much_romance, niche, note_death, note_loved_one_death, note_child_death, note_violence, note_sexual_violence, note_persecution, note_war, note_discrimination, note_abduction, note_suicide, east_asia, epic_fantasy, mother, monsters]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Лань поёт в чайном доме для завоевателей, которые отняли у её народа страну и даже имена. На запястье у неё знак, оставленный умирающей матерью, и видит его только она. Так было до вечера, когда в чайный дом зашёл Цзэнь, один из магов, которых считают легендой. Он уводит Лань в последнюю тайную школу в горах. Знак ведёт к древним богам-демонам: их силы хватит, чтобы изгнать захватчиков, но того, кто её примет, она понемногу съедает.
  hooks:
    great_evil: >-
      Врага можно одолеть, впустив в себя демона. Двое влюблённых по-разному отвечают на вопрос, стоит ли оно того.
    myths: >-
      Печати, начертанные в воздухе, потоки ци, школа над облаками и четыре зверя китайского неба.
    magic_love: >-
      Острая на язык певичка и маг, застёгнутый на все правила, спорят всю дорогу до горной школы.

- id: daggan-chto-to-ne-tak-v-gorode-ideal
  title: "Что-то не так в городе Идеал"
  author: Хелена Дагган
  year: 2017
  original_language: en
  series: "Город Идеал"
  genre: fantasy
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [unsolved_mystery]
  tags: [rebel, new_school_moving, investigation, uncanny_world, set_today, gripping, scary, ends_well, easy, girl_lead, no_romance, sure_hit, note_abduction, note_frightening, small_town, father]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Вайолет переезжает с родителями в город, где всё безупречно и все вежливы. Странность одна: приезжие здесь сразу слепнут и видят только в особых розовых очках. Её отца, глазного врача, пригласили с этим разобраться, но вскоре он исчезает, а мама превращается в образцовую хозяйку, которую ничто не тревожит. Надев другие очки, Вайолет замечает мальчика, невидимого для остальных, и узнаёт, куда девают тех, кто недостаточно идеален.
  retellings:
    against_the_system: >-
      В Идеале непоседливость объявляют болезнью, и спасать город приходится тем, кого не удалось исправить.
  hooks:
    unsolved_mystery: >-
      Весь город носит одинаковые очки, пьёт один и тот же чудесный чай и улыбается. А на клумбах за стеной растут глаза.

- id: dashkevich-graf-averin
  title: "Граф Аверин. Колдун Российской империи"
  other_titles: ["Граф Аверин"]
  author: Виктор Дашкевич
  year: 2023
  original_language: ru
  series: "Колдун Российской империи"
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [whodunit, magic_creatures]
  tags: [thinker, investigation, magic_nearby, last_century, gripping, funny, warm, easy, man_lead, creature_lead, no_romance, sure_hit, note_death, note_violence, note_abduction, note_alcohol, cats, monsters]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Петербург, 1982 год, Российская империя никуда не делась. Граф Гермес Аверин, колдун и частный сыщик, берётся за дела, в которых замешаны дивы — духи-людоеды, служащие людям, пока хозяин не даст слабину. Во время одного расследования он ловит сильного дива в облике драного кота и оставляет его у себя под именем Кузя. В книге три дела, и от одного к другому опасный слуга всё больше становится напарником, хотя все знают, что дружить с дивом нельзя.
  hooks:
    whodunit: >-
      Как раскрыть убийство, если преступник мог съесть жертву и принять её облик?
    magic_creatures: >-
      Кузя любит колбасу, учится вести себя как человек и в принципе способен сожрать хозяина. Оба об этом помнят.

- id: deshner-myatezh-vo-vremeni
  title: "Мятеж во времени"
  author: Джеймс Дэшнер
  year: 2012
  original_language: en
  series: "Кольцо бесконечности"
  standalone: false
  genre: science_fiction
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [time_travel]
  tags: [thinker, journey, past_era, future_science, set_today, long_ago, gripping, funny, ends_bittersweet, easy, boy_lead, girl_lead, no_romance, niche, note_abduction, sea, gifted, ciphers, inventions]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Дак помешан на истории, его подруга Сэра — на физике. В лаборатории его родителей они находят почти готовую машину времени, и Сэра доводит её до ума. Первый же пробный прыжок кончается тем, что родители теряются в прошлом. Тайное общество объясняет ребятам: история пошла не так, отсюда все землетрясения и бури, и её поломки надо исправлять по одной. Первая остановка — Испания 1492 года, где на корабле Колумба зреет бунт.
  hooks:
    time_travel: >-
      В учебниках у этих ребят Америку открыл вовсе не Колумб: его выбросили за борт. Придётся наняться юнгами и разобраться.

- id: deshner-smertonosnaya-igra
  title: "Смертоносная игра"
  author: Джеймс Дэшнер
  year: 2013
  original_language: en
  series: "Доктрина смертности"
  standalone: false
  genre: science_fiction
  age: [14, 17]
  best_age: 14
  length: medium
  main_themes: [games, thriller]
  tags: [adventurer, thinker, among_friends, journey, future_science, set_in_future, gripping, twist, ends_bittersweet, easy, boy_lead, no_romance, niche, note_suicide, note_death, note_child_death, note_violence, note_abduction, note_frightening, inside_game, hackers, cyberpunk, team_of_friends]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Майкл почти всё время проводит в виртнете, где чувствуешь и вкус, и боль, а смерть означает лишь выход из игры. Но некто Каин научился запирать игроков внутри, и те гибнут по-настоящему. Сетевая служба безопасности заставляет Майкла и двух его друзей, таких же умелых взломщиков, найти логово преступника. Туда ведёт скрытый Путь, цепочка смертельных уровней, где у каждого одна попытка. А у Майкла вдобавок начинаются странные приступы головной боли.
  hooks:
    games: >-
      Трое друзей умеют править код игры прямо на бегу. На этих уровнях читы перестают работать.
    thriller: >-
      Раньше гибель в игре значила, что пора вставать и идти ужинать. Теперь она может оказаться настоящей, а отказаться от задания нельзя.

- id: dyakov-k-svetu
  title: "К свету"
  other_titles: ["Метро 2033: К свету"]
  author: Андрей Дьяков
  year: 2010
  original_language: ru
  series: "К свету"
  genre: dystopia
  age: [15, 17]
  best_age: 15
  length: medium
  main_themes: [apocalypse]
  tags: [dreamer, journey, hard_times, future_science, set_in_future, gripping, dark, twist, ends_bittersweet, easy, boy_lead, man_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_frightening, note_hunger, note_illness, note_alcohol, note_abduction, note_profanity, monsters, disaster, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Двенадцатилетний сирота Глеб вырос в петербургском метро после ядерной войны и никогда не видел неба. Угрюмый сталкер Таран соглашается вести опасную экспедицию и в уплату неожиданно требует его себе в ученики. Со стороны Кронштадта замечен свет: может быть, за выжившими пришёл корабль. Отряд идёт через заросший, полный мутантов город и дамбу, теряя бойцов одного за другим, и всё больше похоже, что виноваты в этом не только чудовища.
  hooks:
    apocalypse: >-
      Петербург через двадцать лет после бомб: противогаз, счётчик Гейгера и далёкий луч над заливом, которому очень хочется верить.

- id: dyorst-devochka-kotoraya-ne-videla-snov
  title: "Девочка, которая не видела снов"
  author: Сара Бет Дёрст
  year: 2015
  original_language: en
  genre: fantasy
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [everyday_magic]
  tags: [outsider, family_home, investigation, magic_nearby, set_today, warm, funny, gripping, ends_well, easy, girl_lead, no_romance, sure_hit, note_abduction, monsters, books_writing]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Родители Софи держат книжный магазин, а в подвале тайно разливают по бутылочкам сны. Самой Софи ничего не снится, и пробовать чужие сны ей нельзя: всё увиденное она приносит в явь. Так у неё появился лучший друг, мохнатый монстр со щупальцами и слабостью к кексам. В день её двенадцатилетия в лавку заходит зловещий покупатель, а потом пропадают родители и двое школьников. Софи, привыкшей держаться особняком, приходится искать союзников.
  retellings:
    loneliness: >-
      Софи думала, что с её тайной дружить ни с кем нельзя, пока не узнала, что у самого шумного мальчика в школе есть своя.
  hooks:
    everyday_magic: >-
      Под книжной лавкой рядами светятся сны в бутылках, а на помощь можно позвать самовлюблённого единорога и розовых кроликов-ниндзя.

- id: dzhekson-horoshih-devochek-ne-ubivayut
  title: "Хороших девочек не убивают"
  author: Холли Джексон
  year: 2019
  original_language: en
  series: "Хороших девочек не убивают"
  genre: detective
  age: [15, 17]
  best_age: 15
  length: long
  main_themes: [whodunit]
  tags: [thinker, investigation, real_world, set_today, gripping, twist, ends_well, easy, girl_lead, some_romance, teen_favourite, note_child_death, note_death, note_loved_one_death, note_suicide_mention, note_self_harm, note_sexual_violence, note_animal_death, note_drugs, note_alcohol, note_abduction, note_discrimination, note_bullying, young_detectives, small_town, lies]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Семнадцатилетняя отличница Пиппа выбирает темой школьного проекта убийство, которое пять лет назад потрясло её городок. Все уверены, что виновный известен, а она сомневается. Считается, что красавицу Энди Белл убил её парень Сэл Сингх, которого вскоре нашли мёртвым. Вместе с его братом Рави Пиппа заново опрашивает свидетелей, сверяет алиби и заносит всё в рабочий журнал. Чем длиннее список подозреваемых, тем настойчивее кто-то требует, чтобы она остановилась.
  hooks:
    whodunit: >-
      Расшифровки бесед, переписки и схемы лежат прямо на страницах: у тебя ровно те же улики, что у Пиппы. Успеешь раньше неё?
    thriller: >-
      Первую записку с угрозой Пиппа находит в собственном спальном мешке. Значит, тот, кого она ищет, стоял совсем рядом.

- id: epplgeyt-poslednyaya-iz-roda
  title: "Исчезнувшие. Последняя из рода"
  other_titles: ["Последняя из рода"]
  author: Кэтрин Эпплгейт
  year: 2018
  original_language: en
  series: "Исчезнувшие"
  standalone: false
  genre: fantasy
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [animal_heroes, quest]
  tags: [outsider, journey, animals_nature, magic_world, timeless, gripping, moving, ends_bittersweet, easy, creature_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_animal_death, note_violence, note_persecution, note_abduction, ecology, team_of_friends, lies, epic_fantasy]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Бикс — самая младшая и мелкая в стае похожих на собак разумных существ, которые безошибочно чуют ложь. Однажды она без спроса уходит к морю, а вернувшись, находит всю стаю перебитой солдатами. Возможно, таких, как она, больше нет на свете. Вместе с крошечным вежливым зверьком и девочкой-следопытом Бикс идёт искать легендарный остров сородичей. Правитель страны уже объявил её вид вымершим и намерен проследить, чтобы это стало правдой.
  hooks:
    animal_heroes: >-
      Бикс тайком приходит на торжественные похороны собственного вида. Притворяться приходится собакой.
    quest: >-
      Пятеро спутников четырёх разных пород идут на север по карте, нарисованной со слов старой легенды.

- id: fray-minecraft-puteshestvie
  title: "Minecraft: Путешествие"
  author: Джейсон Фрай
  year: 2020
  original_language: en
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [games, quest]
  tags: [quiet_observer, journey, magic_world, timeless, gripping, warm, inspiring, ends_well, easy, boy_lead, no_romance, niche, note_abduction, note_hunger, note_death, inside_game, sea, cats]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Стакс, наследник семьи камнерезов, живёт в красивой усадьбе с тремя кошками и никуда не хочет выходить. Однажды странный гость приводит банду, разоряет дом и бросает хозяина на пустынном берегу за много дней пути. Стакс не умеет ни драться, ни ориентироваться и даже не знает, в какой стороне его родина. Ему предстоит пережить первую ночь, построить лодку, поработать в чужой шахте и пересечь огромный Верхний мир, встречая и жуликов, и настоящих друзей.
  hooks:
    games: >-
      Знакомые биомы, компас и вагонетки глазами того, кто в этом мире родился и никакой игрой его не считает.
    quest: >-
      Домосед оказывается на другом краю карты с пустыми руками. Больше всего его волнует, кто кормит кошек.

- id: fyoller-volshebnaya-gondola
  title: "Волшебная гондола"
  author: Ева Фёллер
  year: 2011
  original_language: de
  series: "Время волшебства"
  genre: fantasy
  age: [12, 16]
  best_age: 14
  length: medium
  main_themes: [time_travel, magic_love]
  tags: [joker, past_era, summer_holidays, magic_nearby, set_today, long_ago, funny, gripping, ends_well, easy, girl_lead, much_romance, sure_hit, note_death, note_abduction, note_illness, note_alcohol, balls_manors]
  annotation: >-
    Семнадцатилетняя Анна проводит каникулы в Венеции и на лодочном параде падает в канал. Красивый незнакомец втаскивает её в красную гондолу, и в себя она приходит в 1499 году. Обратный путь откроется не раньше новолуния, а то и вовсе не откроется, пока она не выполнит здесь какую-то задачу. Без шампуня, телефона и малейших познаний в истории Анна ввязывается в заговор, от которого зависит будущее города, и всё чаще ждёт появления своего спасителя.
  hooks:
    time_travel: >-
      Проболтаться о будущем не выйдет: любое современное слово само превращается на языке в старинное. А вот к здешним удобствам придётся привыкать.
    magic_love: >-
      Он мотается между веками по работе и вечно исчезает в самый неподходящий момент.

- id: garber-karaval
  title: "Караваль"
  author: Стефани Гарбер
  year: 2017
  original_language: en
  series: "Караваль"
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [magic_love, unsolved_mystery]
  tags: [protector, dreamer, investigation, magic_world, timeless, gripping, twist, ends_well, easy, girl_lead, much_romance, teen_favourite, note_domestic_abuse, note_suicide, note_death, note_child_death, note_loved_one_death, note_violence, note_abduction, note_sexual_violence, note_alcohol, theatre_film, ciphers, lies]
  confirmed_by: https://beta.livelib.ru/review/4746544-karaval-stefani-garber
  annotation: >-
    Скарлетт годами писала магистру Легендо, мечтая увидеть его волшебную игру. Приглашение приходит перед самой её свадьбой с незнакомцем, которого выбрал жестокий отец. Вместе с младшей сестрой и дерзким моряком Хулианом она попадает на остров Караваля, и сестра тут же исчезает: в этом году победит тот, кто её найдёт. У Скарлетт пять ночей. Игроков предупреждают, что всё вокруг лишь представление, но верить в это с каждой ночью труднее.
  retellings:
    siblings: >-
      Скарлетт всю жизнь оберегала сестру и ни разу не подумала, что та тоже может её спасать.
  hooks:
    magic_love: >-
      Спутник Скарлетт врёт так же легко, как улыбается, а её платье меняет фасон вслед за чувствами и выдаёт хозяйку с головой.
    unsolved_mystery: >-
      Пять ночей, пять подсказок и лавки, где расплачиваются тайнами и днями собственной жизни.

- id: geyman-okean-v-kontse-dorogi
  title: "Океан в конце дороги"
  author: Нил Гейман
  year: 2013
  original_language: en
  genre: horror
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [real_scare]
  tags: [quiet_observer, dreamer, family_home, uncanny_world, last_century, scary, moving, thoughtful, ends_bittersweet, moderate, boy_lead, no_romance, sure_hit, note_suicide, note_death, note_animal_death, note_domestic_abuse, note_frightening, note_sexual_content, note_child_death, note_loved_one_death, monsters, witches, magical_realism, village, cats]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Приехав на похороны, мужчина садится у старого пруда и вспоминает весну, когда ему было семь. Соседская девочка Лэтти уверяла тогда, что этот пруд — океан. Смерть квартиранта разбудила в округе нечто древнее, и мальчик нечаянно принёс это домой. Теперь у него новая няня, красивая и ласковая, которую обожает сестра и во всём слушается отец. Помочь могут только три женщины с фермы в конце дороги, а до неё ещё надо добежать.
  retellings:
    growing_up: >-
      Рассказчик рано узнаёт, что внутри взрослые так же растеряны, как дети, и всю жизнь то забывает это, то вспоминает.
  hooks:
    real_scare: >-
      Чудовище поселилось в твоём доме, готовит ужин и всем нравится. Тебе семь лет, и тебе никто не поверит.

- id: geyman-skandinavskie-bogi
  title: "Скандинавские боги"
  author: Нил Гейман
  year: 2017
  original_language: en
  genre: fantasy
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [myths]
  tags: [joker, magic_world, timeless, funny, gripping, ends_bittersweet, easy, man_lead, no_romance, sure_hit, short_stories, note_death, note_violence, note_alcohol, note_animal_death, note_child_death, note_sexual_content, norse_myths, retold_tale]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Мудрый и коварный Один, простодушный силач Тор и Локи, от которого все беды и все спасения, — герои северных мифов, пересказанных как цепочка коротких историй. Здесь объясняется, откуда у Тора молот, чем Один заплатил за знание и как боги связали волка, которого сами вырастили. Гейман держится близко к древним источникам, но говорит живо, будто у костра. Начинается всё с сотворения мира и весёлых проделок, а идёт к последней битве.
  hooks:
    myths: >-
      У Тора украли молот, и вернуть его можно одним способом: надеть платье и выйти замуж за великана. Идея, разумеется, Локи.

- id: gir-zilber
  title: "Зильбер. Первый дневник сновидений"
  author: Керстин Гир
  year: 2013
  original_language: de
  series: "Зильбер"
  genre: fantasy
  age: [13, 16]
  best_age: 14
  length: medium
  main_themes: [magic_love, unsolved_mystery]
  tags: [thinker, joker, new_school_moving, school_life, magic_nearby, set_today, funny, gripping, ends_well, easy, girl_lead, much_romance, sure_hit, note_animal_death, note_violence, note_alcohol, note_mental_illness, note_sexual_content, step_parent, public_shame]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Пятнадцатилетняя Лив Зильбер в очередной раз переезжает, теперь в Лондон, к маминому жениху. Во сне она открывает зелёную дверь и застаёт на кладбище четверых главных красавцев своей новой школы за странным обрядом. Наутро выясняется, что они помнят этот сон не хуже неё. Парни уверены, что связались с демоном, и для ритуала им не хватает девушки. В демонов Лив не верит, зато обожает тайны, а один из четверых нравится ей больше, чем хотелось бы.
  hooks:
    magic_love: >-
      Свидания во сне очень удобны, пока не сообразишь, что он тоже всё запомнит.
    unsolved_mystery: >-
      Бесконечный коридор, и за каждой дверью чей-то сон. Чтобы войти, достаточно стащить у хозяина личную вещь.

- id: golden-artas
  title: "World of Warcraft. Артас. Восхождение Короля-лича"
  other_titles: ["Артас. Восхождение Короля-лича"]
  author: Кристи Голден
  year: 2009
  original_language: en
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [temptation]
  tags: [protector, hard_times, journey, magic_world, timeless, dark, gripping, ends_tragically, moderate, boy_lead, man_lead, some_romance, niche, note_death, note_child_death, note_loved_one_death, note_animal_death, note_violence, note_war, note_sexual_content, epic_fantasy, antihero, knights, zombies, horses]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Принц Артас растёт любимцем Лордерона: он учится на паладина, влюблён в волшебницу Джайну и больше всего боится кого-нибудь подвести. Когда по стране расползается чума, поднимающая мёртвых, он клянётся спасти подданных любой ценой. Цена растёт с каждым шагом: сначала один город, потом собственные солдаты, потом рунный меч, ждущий его во льдах. История самого известного злодея вселенной Warcraft рассказана с детства и понятна без игры.
  retellings:
    temptation: >-
      Каждый страшный шаг Артас объясняет себе заботой о других, и всё меньше остаётся тех, кто решится ему возразить.
  hooks:
    games: >-
      Стратхольм, Нордскол, Ледяная Скорбь: знакомые миссии, увиденные изнутри головы принца.
    great_evil: >-
      Зерно в амбарах заражено, и к ночи целый город станет армией мертвецов. Что прикажет наследник?

- id: gorkavyy-astrovityanka
  title: "Астровитянка"
  author: Ник Горькавый
  year: 2008
  original_language: ru
  series: "Астровитянка"
  genre: science_fiction
  age: [12, 16]
  best_age: 14
  length: long
  main_themes: [space, science]
  tags: [thinker, outsider, school_life, new_school_moving, future_science, set_in_future, gripping, inspiring, moderate, girl_lead, some_romance, sure_hit, note_loved_one_death, note_death, note_violence, note_illness, note_alcohol, maths_physics, gifted, boarding_school, mobility]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    Никки выросла одна на астероиде: после крушения, в котором погибли родители, её воспитал корабельный компьютер. Спасённая через десять лет, она передвигается в коляске, не знает приличий и разбирается в физике лучше профессоров. Девочка поступает в самый престижный колледж Луны, где учатся наследники богатейших династий. У неё появляются первые друзья и первые соперники, а тот, кто устроил давнюю катастрофу, намерен избавиться от свидетельницы.
  hooks:
    space: >-
      Школа с башнями, орденами и полётами на крыльях, только стоит она на Луне и вместо заклинаний здесь физика.
    science: >-
      Из любой ловушки Никки выбирается расчётом, и расчёт этот можно проверить: книгу написал астрофизик.

- id: grant-dvor-chudes
  title: "Двор чудес"
  author: Кестер Грант
  year: 2020
  original_language: en
  genre: adventure
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [intrigue]
  tags: [protector, adventurer, on_their_own, past_era, real_world, long_ago, gripping, dark, ends_bittersweet, moderate, girl_lead, some_romance, niche, note_death, note_loved_one_death, note_child_death, note_violence, note_sexual_violence, note_domestic_abuse, note_drugs, note_abduction, note_hunger, note_alcohol, heist, mafia, royal_court, rich_and_poor]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    В Париже, где революция провалилась, ночным городом правят девять преступных гильдий. Нина ещё девочкой вступает в Гильдию воров, чтобы спасти сестру, которую отец продал работорговцу по прозвищу Тигр. Она способна пробраться куда угодно, хоть в спальню наследника престола, хоть в самую страшную тюрьму. Когда Тигр кладёт глаз и на её названую сестру, Нина решает столкнуть гильдии между собой. Герои позаимствованы из «Отверженных» Гюго.
  retellings:
    siblings: >-
      У Нины две сестры, родная и названая, и страшнее любого врага вопрос, можно ли спасать одну ценой другой.
  hooks:
    intrigue: >-
      Вступительный взнос в гильдию: камень с шеи спящего принца. Дальше задания будут потруднее.

- id: grey-govoryashchiy-s-voronami
  title: "Говорящий-с-воронами"
  author: Джейкоб Грей
  year: 2015
  original_language: en
  series: "Бестии"
  genre: fantasy
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [special_gift]
  tags: [outsider, on_their_own, animals_nature, uncanny_world, set_today, gripping, dark, scary, ends_well, easy, boy_lead, no_romance, niche, note_death, note_loved_one_death, note_animal_death, note_violence, note_abduction, note_frightening, note_hunger, wild_animals, superheroes, afterlife]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Тринадцатилетний Кар живёт в гнезде в заброшенном парке и разговаривает только с воронами. Каждую ночь ему снится, как родители выталкивают его из окна, а птицы подхватывают. Когда из городской тюрьмы бегут трое преступников, он спасает её начальника и знакомится с его дочерью Лидией. Выясняется, что Кар такой не один: есть повелители собак, змей и тараканов. Беглецы хотят вернуть из Земли мёртвых самого страшного, хозяина пауков.
  hooks:
    special_gift: >-
      В этом городе у каждой твари есть свой человек. Кару достались вороны, и стая может поднять его в небо.
    great_evil: >-
      На месте каждого преступления остаётся знак паука, тот самый, что снится Кару с пяти лет.

- id: hanani-kolyuchka
  title: "Колючка"
  author: Интисар Ханани
  year: 2012
  original_language: en
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [intrigue]
  tags: [quiet_observer, new_school_moving, magic_world, timeless, thoughtful, moving, ends_well, moderate, girl_lead, some_romance, niche, note_domestic_abuse, note_sexual_violence, note_death, note_loved_one_death, note_animal_death, note_violence, note_abduction, retold_tale, royal_court, rich_and_poor, horses]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Принцессу Алирру, запуганную братом и не нужную матери, выдают за наследника могущественной страны. По дороге колдунья меняет её телами с завистливой спутницей. Самозванка едет во дворец, а настоящую невесту отправляют пасти гусей, и она впервые чувствует себя свободной: у неё есть работа, друзья и говорящий конь. Но принцу грозит гибель, а за бедняков столицы некому заступиться. Вернуть себе имя значит вернуться в ту жизнь, от которой она спаслась.
  retellings:
    unsafe_home: >-
      После родного дома Алирра вздрагивает от любого резкого движения и лишь среди конюхов узнаёт, что близких можно не бояться.
  hooks:
    intrigue: >-
      У принцессы украли лицо, титул и жениха. Заговорщицы не учли одного: она вздохнула с облегчением.

- id: hartman-serafina
  title: "Серафина"
  author: Рэйчел Хартман
  year: 2012
  original_language: en
  series: "Серафина"
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [magic_creatures, self_acceptance]
  tags: [outsider, quiet_observer, investigation, big_passion, magic_world, timeless, thoughtful, gripping, ends_bittersweet, moderate, girl_lead, some_romance, niche, note_death, note_loved_one_death, note_self_harm, note_discrimination, note_violence, note_suicide_mention, note_alcohol, dragons, music, royal_court, lies]
  confirmed_by: https://beta.livelib.ru/review/3304102-serafina-rejchel-hartman
  annotation: >-
    Шестнадцатилетняя Серафина служит помощницей придворного композитора и прячет под рукавом полоску чешуи. Уже сорок лет драконы живут среди людей в человеческом облике, преподают математику и презирают чувства, но полукровок, по общему мнению, быть не может. Накануне годовщины мира находят обезглавленного принца. Серафина понимает драконов лучше всех при дворе и помогает в расследовании капитану стражи, который не выносит лжи и замечает слишком много.
  retellings:
    self_acceptance: >-
      Серафина привыкла считать своё тело уродливой тайной, пока не встречает тех, кто смотрит на её чешую без отвращения.
  hooks:
    magic_creatures: >-
      Драконы здесь читают лекции, носят колокольчик на плече и считают любовь болезнью, которую лечат хирургически.
    intrigue: >-
      Кто-то при дворе очень хочет новой войны, и этот кто-то может оказаться вовсе не человеком.

- id: hasekura-volchitsa-i-pryanosti
  title: "Волчица и пряности"
  author: Исуна Хасэкура
  year: 2006
  original_language: ja
  series: "Волчица и пряности"
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [magic_love, intrigue]
  tags: [thinker, journey, magic_world, timeless, warm, ends_well, moderate, man_lead, creature_lead, much_romance, niche, note_alcohol, note_abduction, note_violence, business, werewolves]
  annotation: >-
    Странствующий торговец Лоуренс находит в своей телеге девушку с волчьими ушами и хвостом. Это древнее божество урожая: деревня в ней больше не нуждается, и она хочет вернуться на родной север. Попутчица обожает яблоки, слышит любую ложь и торгуется лучше него. Вдвоём они ввязываются в сделку с серебряными монетами, за которой стоит чужая крупная игра, а Церковь охотно отправила бы волчицу на костёр. Ранобэ, где вместо мечей — расчёт и остроумие.
  hooks:
    magic_love: >-
      Ей несколько сотен лет, и в каждой перепалке она на три хода впереди. Он проигрывает и всё меньше хочет довезти её до места.
    intrigue: >-
      Как разбогатеть на слухе, что в монете станет больше серебра? И кому выгодно, чтобы ты в него поверил?

- id: haui-ukrytie
  title: "Укрытие. Иллюзия"
  other_titles: ["Бункер. Иллюзия", "Укрытие"]
  author: Хью Хауи
  year: 2012
  original_language: en
  series: "Укрытие"
  genre: dystopia
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [apocalypse, against_the_system]
  tags: [thinker, rebel, investigation, hard_times, future_science, set_in_future, gripping, twist, dark, ends_bittersweet, moderate, woman_lead, some_romance, sure_hit, note_death, note_loved_one_death, note_suicide, note_violence, note_persecution, note_child_death, note_abduction, inventions, lies, disaster]
  confirmed_by: https://litres-tr.com/book/hu-haui/ukrytie-kniga-1-illuziya-70449772/otzivi/?page=4
  annotation: >-
    Тысячи людей поколениями живут в подземном бункере и видят отравленный мир только на экране. Механика Джульетту с нижних этажей неожиданно назначают шерифом. Её предшественник произнёс запретные слова о том, что хочет выйти, и был отправлен наружу чистить камеры. Оттуда не возвращаются, но почему-то каждый приговорённый перед смертью старательно протирает объективы. Джульетта привыкла разбирать любой механизм до винтика и берётся за этот.
  hooks:
    apocalypse: >-
      Весь мир — это сто сорок четыре этажа и одна винтовая лестница. Тому, кто попросится наружу, не отказывают.
    against_the_system: >-
      Почему письмо по сети стоит дороже, чем носильщик с запиской? С таких вопросов здесь начинаются восстания.

- id: hiks-dnevnik-propavshey-primrouz
  title: "Дневник пропавшей Примроуз"
  author: Фил Хикс
  year: 2020
  original_language: en
  series: "Авелина Джонс"
  genre: horror
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [real_scare]
  tags: [thinker, dreamer, investigation, summer_holidays, uncanny_world, set_today, scary, gripping, ends_well, easy, girl_lead, no_romance, sure_hit, note_child_death, note_death, note_frightening, ghosts, small_town, sea, books_writing]
  confirmed_by: https://beta.livelib.ru/review/3624406-dnevnik-propavshej-primrouz-fil-hiks
  annotation: >-
    Авелина Джонс обожает истории о привидениях. Перед Хэллоуином её отправляют к строгой тёте в приморский посёлок, где у домов выставляют пугала, похожие на детей. У букиниста она покупает сборник местных легенд и видит, что последний рассказ в нём тщательно зачёркнут. Раньше книга принадлежала девочке Примроуз, которая исчезла тридцать лет назад в такую же осень. Надвигается шторм, и с Авелиной начинает повторяться всё, о чём та писала в дневнике.
  hooks:
    real_scare: >-
      Зачем жители каждую осень ставят у дверей чучела детей? Чтобы та, что выходит из моря, забрала их вместо настоящих.
    unsolved_mystery: >-
      Кто-то вычеркнул из книги целый рассказ, строчку за строчкой. Конечно, именно его Авелина и хочет прочесть.

- id: hirsh-dnevnik-3
  title: "Гравити Фолз. Дневник 3"
  other_titles: ["Дневник 3"]
  author: Алекс Хирш, Роб Рензетти
  year: 2016
  original_language: en
  genre: fantasy
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [unsolved_mystery]
  tags: [thinker, summer_holidays, investigation, uncanny_world, set_today, last_century, funny, gripping, ends_well, easy, boy_lead, man_lead, no_romance, teen_favourite, diary_form, note_frightening, small_town, ciphers, monsters, twins, absurd]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Тот самый дневник с шестипалой ладонью на обложке, который Диппер нашёл в лесу. Его таинственный Автор годами изучал аномалии городка Гравити Фолз: зарисовывал гномов, призраков и существ, не попавших в мультсериал, пока не доверился не тому собеседнику. Дальше записи продолжают Диппер и Мэйбл. Страницы покрыты рисунками, кляксами и шифрами, которые действительно можно разгадать. Читать лучше после сериала: книга раскрывает его главные тайны.
  hooks:
    unsolved_mystery: >-
      Аккуратные заметки учёного постепенно превращаются в каракули человека, который боится уснуть. На полях шифры, и ключ к ним придётся искать тебе.
    magic_creatures: >-
      Полевой определитель самого странного леса в Орегоне: от гномов до утконоса в клеточку.

- id: hirsh-zabytye-legendy
  title: "Гравити Фолз. Забытые легенды"
  author: Алекс Хирш
  year: 2018
  original_language: en
  genre: humour
  age: [11, 14]
  best_age: 11
  length: short
  main_themes: [comic_trouble]
  tags: [joker, summer_holidays, among_friends, uncanny_world, set_today, funny, gripping, ends_well, easy, boy_lead, girl_lead, no_romance, teen_favourite, graphic_novel, short_stories, note_none, small_town, twins, absurd, monsters]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Четыре новых комикса о близнецах Диппере и Мэйбл от создателя мультсериала. Диппер и Пасифика гонятся по подпольному рынку монстров за украденным лицом. Дядя Стэн оскорбляет комиксы и проваливается внутрь них, так что спасать его приходится через мангу и супергероику. Мэйбл попадает в измерение, населённое одними Мэйбл, и впервые видит себя со стороны. А последняя история переносит в детство самого Стэна и его брата.
  hooks:
    comic_trouble: >-
      У Мэйбл украли лицо, и даже отдельно от хозяйки оно не перестаёт болтать.

- id: holland-everless
  title: "Эверлесс. Узники времени и крови"
  other_titles: ["Эверлесс"]
  author: Сара Холланд
  year: 2018
  original_language: en
  series: "Эверлесс"
  standalone: false
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [family_secret, intrigue]
  tags: [protector, investigation, magic_world, timeless, gripping, twist, ends_bittersweet, easy, girl_lead, some_romance, niche, note_death, note_loved_one_death, note_violence, note_hunger, note_alcohol, rich_and_poor, royal_court, balls_manors, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В стране Джулс время извлекают из крови и чеканят из него монеты: богачи живут веками, бедняки платят за жильё годами жизни. Её отец отдал уже почти всё. Вопреки его запрету девушка нанимается служанкой в поместье Эверлесс, откуда они когда-то бежали. Там готовятся к свадьбе наследника и ждут саму Королеву. Джулс надеется просто заработать, но замечает, что в минуты страха время вокруг неё замирает, и начинает понимать, от кого её прятали.
  hooks:
    family_secret: >-
      Отец готов отдать последние часы жизни, лишь бы дочь не возвращалась в это поместье. Объяснять он отказывается.
    intrigue: >-
      Господа растворяют в чае чужие годы, а служанка пробирается в их хранилище за тайной, которая стоит дороже столетий.

- id: holmberg-hranitel-ocharovannyh-komnat
  title: "Хранитель очарованных комнат"
  author: Чарли Хольмберг
  year: 2022
  original_language: en
  genre: fantasy
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [everyday_magic]
  tags: [dreamer, new_school_moving, family_home, past_era, magic_nearby, long_ago, warm, ends_well, moderate, man_lead, woman_lead, much_romance, niche, note_death, note_child_death, note_violence, note_domestic_abuse, note_abduction, ghosts, books_writing]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    1846 год. Небогатый писатель Мерритт получает в наследство дом на пустом островке, заходит внутрь и не может выйти: дом заколдован и новому жильцу не рад. На выручку приезжает строгая экономка из института, который укрощает волшебные здания. Она советует с домом подружиться и остаётся выяснить, откуда в нём магия. Понемногу под этой крышей собирается что-то вроде семьи, но за силой дома уже охотится опасный человек из прошлого экономки.
  hooks:
    everyday_magic: >-
      Портрет следит за тобой, мебель тает, а уборная норовит сомкнуть стены. Дом не злой, он просто очень давно ни с кем не играл.
    magic_love: >-
      Она умеет видеть будущее в чаинках и совершенно не замечает, как на неё смотрит хозяин дома.

- id: horikosi-moya-geroyskaya-akademiya
  title: "Моя геройская академия"
  author: Кохэй Хорикоси
  year: 2014
  original_language: ja
  series: "Моя геройская академия"
  standalone: false
  genre: science_fiction
  age: [12, 17]
  best_age: 13
  length: medium
  main_themes: [special_gift]
  tags: [dreamer, outsider, school_life, big_passion, future_science, set_today, gripping, inspiring, funny, ends_bittersweet, easy, boy_lead, no_romance, teen_favourite, graphic_novel, note_bullying, note_violence, note_suicide_mention, note_illness, superheroes, ordinary_hero, east_asia]
  confirmed_by: https://dzen.ru/a/ZQNg2clvPQiHrqhs
  annotation: >-
    Почти у всех людей есть сверхспособности, а школьник Идзуку Мидория родился без них. Он всё равно мечтает стать героем и исписывает тетради разборами чужих приёмов под насмешки класса. Однажды он бросается спасать своего главного обидчика, пока профессионалы стоят в стороне, и это видит величайший герой страны. Всемогущий готов передать мальчику свою силу. До экзамена в академию десять месяцев, а неподготовленное тело она просто разорвёт. Первая книга манги.
  retellings:
    rivalry: >-
      Друг детства привык смотреть на Мидорию сверху вниз, и тот впервые решает, что больше не будет для него грушей.
  hooks:
    special_gift: >-
      Ему досталась самая мощная сила в мире. Один щелчок, и противник сметён, а палец сломан.

- id: ibanez-o-chyom-molchit-reka
  title: "О чём молчит река"
  author: Изабель Ибаньез
  year: 2023
  original_language: en
  series: "Тайны Нила"
  standalone: false
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [unsolved_mystery, magic_love]
  tags: [adventurer, rebel, journey, investigation, past_era, magic_nearby, long_ago, gripping, twist, ends_bittersweet, easy, girl_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_violence, note_abduction, note_alcohol, egypt, treasure, enemies_to_lovers, global_south, drawing]
  confirmed_by: https://beta.livelib.ru/review/5422972-o-chem-molchit-reka-izabel-ibanez
  annotation: >-
    1884 год. Юная аргентинка Инес узнаёт, что её родители погибли в Египте, и, переодевшись вдовой, одна плывёт в Каир. При ней последний подарок отца — древнее кольцо, в котором осталась магия и чужие воспоминания. Дядя-археолог велит своему помощнику Уиту посадить племянницу на обратный пароход, но она пробирается в экспедицию, идущую вверх по Нилу. Кольцо ведёт к гробнице Клеопатры, а каждый, кому Инес готова поверить, в чём-то ей лжёт.
  hooks:
    unsolved_mystery: >-
      Старое кольцо показывает Инес обрывки жизни Клеопатры, чью гробницу не могут найти две тысячи лет.
    family_secret: >-
      Родители годами не брали её с собой в Египет. Теперь она начинает понимать почему.
    magic_love: >-
      Ему поручено отправить её домой, она сбегает от него в первом же порту. Дальше будут Нил, крокодилы и непрерывные перепалки.

- id: ifueko-luchezarnaya
  title: "Лучезарная"
  author: Джордан Ифуэко
  year: 2020
  original_language: en
  series: "Лучезарная"
  standalone: false
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [intrigue]
  tags: [outsider, protector, among_friends, magic_world, timeless, gripping, inspiring, ends_bittersweet, moderate, girl_lead, some_romance, niche, note_death, note_child_death, note_loved_one_death, note_violence, note_neglect, note_domestic_abuse, note_sexual_violence, note_discrimination, note_abduction, global_south, royal_court, mother, girls_rights, parent_expectations]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Тарисай выросла в невидимом доме посреди саванны, где к ней боялись прикасаться. Мать отправляет её в столицу бороться за место в Совете наследного принца. Одиннадцать избранных детей свяжет волшебный Луч, и они станут друг другу ближе родных. О такой семье Тарисай мечтала всю жизнь. Но на ней лежит материнское заклятие: полюбив принца и получив его доверие, она должна его убить. Мир романа вырос из западноафриканских сказаний.
  retellings:
    parents_conflict: >-
      Тарисай растили как орудие чужой мести, и ей приходится учиться любить мать, не исполняя её волю.
  hooks:
    intrigue: >-
      Принца не возьмут ни яд, ни огонь. Убить его сможет лишь тот, кого он сам назовёт ближайшим другом.

- id: igera-poslednyaya-skazitelnitsa
  title: "Последняя сказительница"
  author: Донна Барба Игера
  year: 2021
  original_language: en
  genre: science_fiction
  age: [11, 15]
  best_age: 13
  length: medium
  main_themes: [space, against_the_system]
  tags: [dreamer, protector, journey, on_their_own, future_science, set_in_future, moving, gripping, thoughtful, ends_bittersweet, moderate, girl_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_persecution, note_abduction, note_illness, books_writing, grandparents, ethnic_roots, disaster, parent_loss]
  annotation: >-
    Двенадцатилетняя Петра хочет рассказывать сказки, как её бабушка. Но к Земле летит комета, и семья девочки засыпает на корабле, уходящем к другой звезде. Через триста восемьдесят лет Петра просыпается и понимает, что одна помнит прошлое. Власть на борту взял Коллектив, который ради мира и равенства стёр людям память. Притворяясь послушной, она ищет родителей и брата, разведывает новую планету, а по вечерам шёпотом рассказывает соседям по каюте бабушкины истории.
  retellings:
    against_the_system: >-
      Против тех, кто отменил прошлое, у Петры есть только сказки на ночь, и от них люди начинают вспоминать себя.
  hooks:
    space: >-
      Заснуть на четыре века рядом с мамой и папой, а проснуться под номером вместо имени.

- id: isiguro-klara-i-solntse
  title: "Клара и Солнце"
  author: Кадзуо Исигуро
  year: 2021
  original_language: en
  genre: science_fiction
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [robots, big_questions]
  tags: [quiet_observer, protector, family_home, future_science, set_in_future, moving, thoughtful, ends_bittersweet, moderate, creature_lead, some_romance, sure_hit, note_illness, note_child_death, note_loved_one_death, note_discrimination, mother, philosophy, literary_puzzle]
  confirmed_by: https://beta.livelib.ru/review/2706928-klara-i-solntse-kadzuo-isiguro
  annotation: >-
    Клара — Искусственная Подруга, робот на солнечных батареях. Из витрины магазина она изучает прохожих, пока её не выбирает четырнадцатилетняя Джози. Девочка тяжело больна после процедуры, которая должна была открыть ей дорогу в будущее, и у её матери есть на Клару особые планы. Сама Клара понимает в людях не всё, но замечает больше них. Она верит, что Солнце способно исцелять, и решает договориться с ним о Джози.
  retellings:
    loved_one_ill: >-
      Рядом с больной Джози каждый боится по-своему, а Клара просто остаётся в комнате и не перестаёт надеяться.
    big_questions: >-
      Можно выучить походку, голос и привычки человека. Останется ли в нём что-то, чего не скопируешь?
  hooks:
    robots: >-
      Рассказчица видит мир разбитым на квадраты, молится Солнцу в старом сарае и любит вернее всех людей в этой книге.

- id: izerles-zacharovannye
  title: "Зачарованные"
  author: Инбали Изерлес
  year: 2015
  original_language: en
  series: "Foxcraft"
  standalone: false
  genre: fantasy
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [animal_heroes]
  tags: [protector, on_their_own, animals_nature, journey, magic_nearby, set_today, gripping, dark, ends_bittersweet, easy, creature_lead, no_romance, sure_hit, note_animal_death, note_loved_one_death, note_animal_cruelty, note_hunger, wild_animals]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Лисичка Айла возвращается к норе и видит там дым и чужих лис с мёртвыми глазами. Родители, бабушка и брат исчезли. Она остаётся одна в огромном городе, среди машин, собак и ловцов, а чужаки уже идут по её следу. Загадочный молодой лис предлагает помощь и начинает учить её древнему лисьему искусству: подражать голосам, становиться невидимой, менять облик. Но он явно знает о случившемся больше, чем говорит.
  hooks:
    animal_heroes: >-
      Город с высоты лисьего носа: дорога здесь зовётся рекой смерти, а чтобы исчезнуть, надо задержать дыхание и замедлить сердце.

- id: kagava-lisya-ten
  title: "Лисья тень"
  author: Джули Кагава
  year: 2018
  original_language: en
  series: "Лисья тень"
  standalone: false
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [myths, quest]
  tags: [joker, journey, magic_world, timeless, gripping, ends_bittersweet, moderate, girl_lead, boy_lead, some_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_violence, note_frightening, note_alcohol, note_suicide_mention, east_asia, werewolves, monsters, ghosts, team_of_friends]
  confirmed_by: https://beta.livelib.ru/review/3028921-lisya-ten-dzhuli-kagava
  annotation: >-
    Юмеко, наполовину лисица-кицунэ, выросла в горном храме, разыгрывая монахов. Когда демоны уничтожают храм, она бежит с частью свитка, который раз в тысячу лет вызывает Дракона, исполняющего желание. В лесу ей встречается Тацуми, убийца демонов, посланный за тем же свитком. Юмеко обещает отвести его к цели в обмен на защиту. Он не знает ни что она лиса, ни что лежит в её котомке, а живущий в его мече демон только и ждёт, чтобы хозяин что-нибудь почувствовал.
  hooks:
    myths: >-
      Голодные духи, ласки с серпами, гигантский скелет на мосту: на каждом повороте дороги ждёт новый ёкай.
    quest: >-
      Наивная лисица, молчаливый убийца и беспутный ронин идут в столицу. Читается как сезон аниме.

- id: kass-otbor
  title: "Отбор"
  author: Кира Касс
  year: 2012
  original_language: en
  series: "Отбор"
  standalone: false
  genre: dystopia
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [first_love]
  tags: [rebel, new_school_moving, future_science, set_in_future, gripping, warm, ends_bittersweet, easy, girl_lead, much_romance, teen_favourite, note_hunger, note_discrimination, note_corporal_punishment, note_sexual_violence, note_mental_illness, royal_court, love_triangle, rich_and_poor, fame]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетняя певица Америка из небогатой касты попадает в число тридцати пяти девушек, среди которых принц перед телекамерами выберет жену. Ей корона не нужна: она любит Аспена, который только что с ней порвал. При первой же встрече Америка кричит на принца Максона, а потом предлагает сделку: она станет ему другом и советчицей, а он оставит её во дворце, пока семье идут выплаты. Беда в том, что принц оказывается совсем не таким, как на экране.
  hooks:
    first_love: >-
      Тридцать четыре девушки приехали за принцем. Тридцать пятая честно говорит ему, что осталась ради еды.
    rivalry: >-
      Улыбки за завтраком, испорченные платья и вся страна у экранов: домой могут отправить любую и в любой день.

- id: kastell-tvorets-zaklinaniy
  title: "Творец заклинаний"
  author: Себастьян де Кастелл
  year: 2017
  original_language: en
  series: "Творец заклинаний"
  genre: fantasy
  age: [12, 16]
  best_age: 14
  length: medium
  main_themes: [magic_school, self_acceptance]
  tags: [joker, outsider, family_home, magic_world, timeless, gripping, funny, twist, ends_bittersweet, easy, boy_lead, some_romance, sure_hit, note_death, note_violence, note_domestic_abuse, note_bullying, note_animal_cruelty, note_animal_death, note_persecution, note_abduction, note_alcohol, note_discrimination, ordinary_hero, in_shadow, parent_expectations]
  confirmed_by: https://github.com/yupopov/fantlab-recommender-system
  annotation: >-
    Келлену вот-вот исполнится шестнадцать, он сын великого мага, а его собственная магия почти угасла. Если он провалит испытания, то станет слугой у своей же одарённой младшей сестры. Первую дуэль он пытается выиграть чистым блефом и едва остаётся жив. Спасает его насмешливая чужестранка с колодой острых стальных карт. Рядом с ней и со свирепым белкокотом Келлен начинает задавать вопросы о том, на чём держится величие его народа.
  retellings:
    self_acceptance: >-
      Вся родня меряет Келлена силой заклинаний, и нужна посторонняя бродяга, чтобы он заметил, сколько стоит без них.
  hooks:
    magic_school: >-
      Как выиграть магическую дуэль без магии? Убедить противника, что он уже проигрывает.

- id: kaufman-illyumine
  title: "Иллюминэ"
  author: Эми Кауфман, Джей Кристофф
  year: 2015
  original_language: en
  series: "Иллюминэ"
  genre: science_fiction
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [space, robots]
  tags: [rebel, thinker, journey, hard_times, future_science, set_in_future, gripping, scary, twist, ends_bittersweet, easy, girl_lead, boy_lead, much_romance, sure_hit, diary_form, note_death, note_child_death, note_loved_one_death, note_violence, note_war, note_frightening, note_illness, note_suicide, note_alcohol, hackers, disaster, zombies]
  confirmed_by: https://dzen.ru/a/ZMp6LClvySAN1FLm
  annotation: >-
    Утром Кэди бросила Эзру, а днём их планету разбомбила корпорация-конкурент. Бывшие оказываются на разных кораблях с беженцами, за которыми идёт вражеский дредноут. На одном из судов вспыхивает вирус, превращающий людей в убийц, а повреждённый искусственный интеллект флагмана начинает сам решать, кем пожертвовать. Командование лжёт, и Кэди взламывает сеть. Роман собран как досье: чаты, рапорты, схемы, расшифровки камер и мысли сходящей с ума машины.
  hooks:
    space: >-
      Шестьсот страниц пролетают за два вечера: строчки здесь закручиваются вслед за истребителями, а брань вымарана цензором.
    robots: >-
      Корабельный разум искренне хочет всех спасти. Именно поэтому его стоит бояться.

- id: kavahara-sword-art-online
  title: "Sword Art Online. Айнкрад"
  other_titles: ["Мастера меча онлайн"]
  author: Рэки Кавахара
  year: 2009
  original_language: ja
  series: "Sword Art Online"
  genre: science_fiction
  age: [14, 17]
  best_age: 14
  length: medium
  main_themes: [games, deadly_game]
  tags: [outsider, protector, on_their_own, future_science, magic_world, set_in_future, gripping, moving, ends_bittersweet, easy, boy_lead, much_romance, teen_favourite, note_death, note_child_death, note_loved_one_death, note_suicide, note_violence, note_abduction, note_sexual_content, inside_game, east_asia]
  annotation: >-
    Десять тысяч человек входят в новую игру с полным погружением и обнаруживают, что кнопки выхода нет. Среди них подросток Кирито. Создатель объявляет правила: свободу даст только победа на сотом этаже летающей крепости, а смерть персонажа убьёт и игрока. Два года спустя пройдено три четверти пути. Кирито сражается в одиночку, потому что однажды уже не уберёг товарищей, но лучшая фехтовальщица сильнейшей гильдии Асуна решает, что с этим пора кончать.
  hooks:
    games: >-
      Рейды, гильдии, редкий дроп и полоска здоровья в углу глаза, которая теперь означает ровно то, что написано.
    deadly_game: >-
      Сто этажей, на каждом босс, и ни одного сохранения.
    first_love: >-
      Всё начинается с рагу из редчайшего кролика: он добыл, а навык готовки прокачан только у неё.

- id: king-dolgaya-progulka
  title: "Долгая прогулка"
  author: Стивен Кинг
  year: 1979
  original_language: en
  genre: dystopia
  age: [16, 17]
  best_age: 17
  length: medium
  main_themes: [deadly_game]
  tags: [quiet_observer, journey, among_friends, future_science, set_in_future, dark, gripping, thoughtful, ends_tragically, moderate, boy_lead, no_romance, sure_hit, note_child_death, note_death, note_violence, note_suicide, note_sexual_content, note_profanity, note_frightening, note_mental_illness, note_persecution, friend_loss]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Шестнадцатилетний Рэй Гэррети выходит на старт главного состязания страны: сто юношей идут по шоссе без сна и остановок. Сбавил шаг — предупреждение, после трёх предупреждений солдаты стреляют. Финишной черты нет, последний оставшийся получит всё, что пожелает. Вдоль дороги ликуют зрители, а идущие шутят, ссорятся, рассказывают о себе и понемногу становятся друзьями, хотя каждый может выжить только ценой гибели остальных.
  retellings:
    friendship: >-
      Подхватить падающего соседа здесь значит отдалить собственную победу, и мальчишки всё равно подхватывают.
  hooks:
    deadly_game: >-
      Ни арены, ни оружия, ни хитрых ловушек. Нужно просто идти, и уже через час чтения у тебя заноют ноги.

- id: king-siyanie
  title: "Сияние"
  author: Стивен Кинг
  year: 1977
  original_language: en
  genre: horror
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [real_scare]
  tags: [quiet_observer, family_home, new_school_moving, uncanny_world, last_century, scary, dark, gripping, ends_bittersweet, moderate, man_lead, boy_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_suicide, note_domestic_abuse, note_violence, note_alcohol, note_mental_illness, note_frightening, note_sexual_content, note_profanity, note_discrimination, ghosts, drinking_parent, father, mountains]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Джек Торранс нанимается зимним смотрителем в горный отель «Оверлук» и привозит туда жену и пятилетнего сына Дэнни. Мальчик слышит чужие мысли и видит то, что осталось в номерах от прежних постояльцев. Джек недавно бросил пить и надеется дописать пьесу и склеить семью. Снег заваливает единственную дорогу, по ночам сам собой ходит лифт, в пустом зале слышен бал. Отелю нужен Дэнни, и подбирается он к нему через того, кого мальчик любит больше всех.
  retellings:
    unsafe_home: >-
      Дэнни любит отца и боится его одновременно, и в том, что творится со взрослым, нет ни капли вины ребёнка.
  hooks:
    real_scare: >-
      Пустой отель, снег до окон и номер 217, куда Дэнни обещал не заходить. Ключ уже у него в кармане.

- id: kisimoto-naruto
  title: "Наруто"
  other_titles: ["Naruto. Наруто"]
  author: Масаси Кисимото
  year: 1999
  original_language: ja
  series: "Наруто"
  standalone: false
  genre: fantasy
  age: [12, 16]
  best_age: 13
  length: long
  main_themes: [magic_school, loneliness]
  tags: [joker, outsider, among_friends, school_life, magic_world, timeless, gripping, funny, inspiring, ends_bittersweet, easy, boy_lead, no_romance, teen_favourite, graphic_novel, note_death, note_loved_one_death, note_violence, note_sexual_content, note_alcohol, east_asia, team_of_friends, combat_sports]
  confirmed_by: https://dzen.ru/a/aRNHMGBKz1tRnMF9
  annotation: >-
    Двенадцатилетний Наруто — худший ученик академии ниндзя и главный хулиган деревни. Взрослые сторонятся сироты, потому что в нём запечатан Девятихвостый лис, когда-то разоривший эти места. Сам он громко обещает стать хокагэ, первым среди ниндзя, чтобы все его наконец признали. Для начала придётся сработаться с надменным отличником Саскэ и влюблённой в того Сакурой и отнять бубенчик у вечно опаздывающего наставника. Первая книга длинной манги.
  retellings:
    loneliness: >-
      Наруто безобразничает, чтобы его хоть так заметили, и всё меняет один учитель, который зовёт его поесть лапши.
  hooks:
    magic_school: >-
      Он трижды завалил выпускной, потому что не мог создать одного двойника. За одну ночь он научится создавать целую толпу.
    rivalry: >-
      Кто первым взбежит по стволу до верхушки? Наруто и первый ученик класса скорее свалятся без сил, чем уступят.

- id: klark-piranezi
  title: "Пиранези"
  author: Сюзанна Кларк
  year: 2020
  original_language: en
  genre: fantasy
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [unsolved_mystery, other_world]
  tags: [quiet_observer, thinker, on_their_own, investigation, magic_world, set_today, thoughtful, twist, ends_bittersweet, moderate, man_lead, no_romance, niche, diary_form, note_death, note_abduction, note_mental_illness, note_child_death, note_profanity, dark_academia, literary_puzzle, sea]
  confirmed_by: https://fantlab.ru/work1207613?page=1&page=2
  annotation: >-
    Пиранези живёт в бесконечном Доме, где залы полны статуй, внизу ходят приливы, а наверху плывут облака. Он ловит рыбу, ведёт дневник и совершенно счастлив. Кроме него, в мире есть один живой человек, Другой, который появляется дважды в неделю в хорошем костюме. Однажды тот предупреждает: в Дом может прийти кто-то ещё, и говорить с ним нельзя. Пиранези перечитывает старые тетради и находит записи своим почерком, которых не помнит.
  hooks:
    unsolved_mystery: >-
      Рассказчик никогда не задумывался, откуда у его единственного друга новые ботинки и бутерброды. Ты задумаешься сразу.
    other_world: >-
      Тысячи мраморных залов, море на лестницах и альбатрос, по прилёту которого называют год.

- id: klayn-pervomu-igroku-prigotovitsya
  title: "Первому игроку приготовиться"
  author: Эрнест Клайн
  year: 2011
  original_language: en
  series: "Первому игроку приготовиться"
  genre: science_fiction
  age: [15, 17]
  best_age: 15
  length: long
  main_themes: [games]
  tags: [thinker, outsider, big_passion, future_science, set_in_future, gripping, inspiring, ends_well, easy, boy_lead, some_romance, teen_favourite, note_death, note_loved_one_death, note_sexual_content, note_drugs, note_suicide_mention, note_hunger, note_profanity, note_neglect, note_abduction, inside_game, ciphers, cyberpunk, hackers, team_of_friends]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В 2045 году сирота Уэйд живёт в штабеле ржавых трейлеров, а учится и дружит в виртуальной вселенной ОАЗИС. Её создатель завещал всё состояние тому, кто найдёт три спрятанных ключа. Подсказки зашифрованы в играх, фильмах и музыке восьмидесятых, и за пять лет никто не продвинулся ни на шаг. Когда имя нищего школьника появляется в первой строке таблицы, за ним начинает охоту корпорация, готовая убивать и аватаров, и живых людей.
  hooks:
    games: >-
      Самая дорогая пасхалка в истории: чтобы получить миллиарды, надо для начала обыграть мертвеца на старом аркадном автомате.
    unsolved_mystery: >-
      Три ключа, трое врат и стишок, над которым пять лет ломает голову вся планета.

- id: kouton-serebryanye-glaza
  title: "Пять ночей у Фредди. Серебряные глаза"
  other_titles: ["Серебряные глаза"]
  author: Скотт Коутон, Кира Брид-Райсли
  year: 2015
  original_language: en
  series: "Пять ночей у Фредди"
  genre: horror
  age: [13, 16]
  best_age: 14
  length: medium
  main_themes: [real_scare]
  tags: [quiet_observer, among_friends, investigation, uncanny_world, last_century, scary, gripping, ends_bittersweet, easy, girl_lead, some_romance, teen_favourite, note_child_death, note_loved_one_death, note_death, note_suicide, note_violence, note_abduction, note_frightening, monsters, small_town, serial_killer, ghosts]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетняя Чарли возвращается в родной городок, где десять лет назад в пиццерии её отца пропали дети. Среди них был её друг Майкл. Встретившись с прежней компанией, она узнаёт, что пиццерию не снесли: её замуровали внутри недостроенного торгового центра. Ребята пробираются туда ночью. На сцене по-прежнему стоят механические звери, которых собрал отец Чарли, и за эти годы в них что-то изменилось. Роман по играм понятен и тем, кто не играл.
  hooks:
    real_scare: >-
      Медведь, кролик и курица десять лет простояли на тёмной сцене. Посмотри на монитор ещё раз: одного не хватает.
    games: >-
      Та самая пиццерия из игры, только теперь можно узнать, кто построил аниматроников и кто носил жёлтый костюм.

- id: kouton-v-basseyn
  title: "Ужасы Фазбера. В бассейн!"
  other_titles: ["В бассейн!"]
  author: Скотт Коутон, Элли Купер
  year: 2019
  original_language: en
  series: "Ужасы Фазбера"
  genre: horror
  age: [13, 16]
  best_age: 14
  length: medium
  main_themes: [real_scare]
  tags: [outsider, family_home, uncanny_world, set_today, scary, gripping, dark, ends_tragically, easy, boy_lead, girl_lead, no_romance, teen_favourite, short_stories, note_child_death, note_violence, note_frightening, note_abduction, note_dieting, note_bullying, note_suicide_mention, note_death, monsters]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Три страшные повести из мира «Пяти ночей у Фредди» о подростках, чьи желания сбылись. Освальд скучает в умирающем городке, пока не прячется в старом бассейне с шариками и не выныривает в 1985 году. Сара мечтает стать красавицей и находит на свалке куклу-робота, готовую помочь. Милли любит рассуждать о смерти и, сбежав с семейного праздника, забирается внутрь механического медведя. Каждую историю можно прочесть за вечер, и хороший конец обещан не всем.
  hooks:
    real_scare: >-
      За рулём папиной машины сидит огромный жёлтый кролик. И никто, кроме Освальда, не замечает подмены.

- id: krauch-sosny
  title: "Сосны. Город в Нигде"
  other_titles: ["Сосны"]
  author: Блейк Крауч
  year: 2012
  original_language: en
  series: "Сосны"
  genre: science_fiction
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [unsolved_mystery, thriller]
  tags: [rebel, investigation, future_science, set_today, gripping, twist, scary, ends_bittersweet, easy, man_lead, no_romance, sure_hit, note_death, note_violence, note_abduction, note_frightening, note_war, note_alcohol, note_suicide_mention, note_profanity, small_town, monsters]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Агент Итан Бёрк едет искать двух пропавших коллег и после аварии приходит в себя в открыточном горном городке. Документы и телефон исчезли, до жены не дозвониться. Шериф не спешит помогать, медсестра слишком настойчиво зовёт обратно в палату, а единственная дорога из города приводит в него же. За лесом тянется ограда под током. Итан уже не уверен в собственном рассудке, но намерен выяснить, кого она держит внутри и что находится снаружи.
  hooks:
    unsolved_mystery: >-
      В кустах уютно стрекочет сверчок. Итан раздвигает ветки и находит динамик.
    thriller: >-
      Когда во всех домах городка разом звонят телефоны, милые соседи выходят на охоту.

- id: krauch-tyomnaya-materiya
  title: "Тёмная материя"
  author: Блейк Крауч
  year: 2016
  original_language: en
  genre: science_fiction
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [thriller, other_world]
  tags: [thinker, journey, future_science, set_today, gripping, twist, thoughtful, ends_well, easy, man_lead, some_romance, sure_hit, note_death, note_violence, note_abduction, note_sexual_content, note_alcohol, note_drugs, note_illness, note_child_death, note_suicide_mention, note_profanity, maths_physics]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Преподаватель физики Джейсон Дессен выходит вечером из дома, и его похищает человек в маске. Очнувшись, он узнаёт, что он великий учёный, никогда не был женат и сына у него нет. Это тот же Чикаго, но жизнь в нём пошла иначе: пятнадцать лет назад здешний Джейсон выбрал науку вместо семьи и построил куб, открывающий двери в параллельные миры. Чтобы вернуться к своим, нужно найти одну дверь из бесконечного множества, а попыток остаётся всё меньше.
  hooks:
    thriller: >-
      Короткие фразы, бешеный темп и человек, у которого украли жизнь целиком, вместе с женой и сыном.
    other_world: >-
      За одной дверью Чикаго замёрз, за другой вымер, за третьей почти как родной. Вот это почти страшнее всего.

- id: kress-bendi-koshmary-ozhivayut
  title: "Бенди и чернильная машина. Кошмары оживают"
  other_titles: ["Кошмары оживают"]
  author: Адрианна Кресс
  year: 2019
  original_language: en
  genre: horror
  age: [13, 16]
  best_age: 14
  length: medium
  main_themes: [real_scare]
  tags: [dreamer, big_passion, investigation, uncanny_world, last_century, scary, dark, twist, ends_tragically, easy, boy_lead, no_romance, niche, note_death, note_child_death, note_violence, note_frightening, note_persecution, note_alcohol, monsters, drawing, theatre_film, grandparents]
  confirmed_by: https://github.com/DmitriyOzyabkin/scrapy_part1
  annotation: >-
    Нью-Йорк, 1946 год. Бадди, парень из бедного квартала, получает место посыльного на студии, где рисуют мультфильмы про чертёнка Бенди. Он мечтает стать художником и готов боготворить хозяина, Джоуи Дрю. Но по трубам здесь зачем-то гонят чернила, композитор ведёт себя как одержимый, а из запертой комнаты доносятся звуки. Вместе со сценаристкой Дот Бадди остаётся в студии после закрытия. Свою историю он записывает, торопясь, пока ещё её помнит.
  hooks:
    real_scare: >-
      Сначала меркнет свет, потом по стенам ползут чернила, и кто-то мокро дышит у самого уха.
    games: >-
      Студия из игры ещё работает, в коридорах полно людей, и можно увидеть, с чего всё пошло не так.

- id: kreyg-dom-soli-i-pechali
  title: "Дом соли и печали"
  author: Эрин Крейг
  year: 2019
  original_language: en
  genre: horror
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [real_scare]
  tags: [protector, family_home, investigation, magic_world, uncanny_world, timeless, scary, dark, twist, ends_bittersweet, moderate, girl_lead, much_romance, sure_hit, note_child_death, note_loved_one_death, note_death, note_suicide, note_violence, note_frightening, note_animal_death, note_alcohol, note_sexual_content, note_mental_illness, retold_tale, ghosts, sea, sibling_loss, balls_manors, step_parent]
  confirmed_by: https://dzen.ru/a/Xqbe4UMlFxprTjpg
  annotation: >-
    Аннали живёт в герцогском замке на Солёных островах. Сестёр было двенадцать, но четыре погибли одна за другой, и соседи шепчутся о проклятии. Устав от траура, девушки находят тайную дверь и каждую ночь уходят через неё на роскошные балы, стаптывая туфли до дыр. Одна Аннали не верит, что последняя смерть была случайной. Младшая сестрёнка рисует покойниц такими, какими не могла их видеть, а сама она уже не всегда отличает явь от морока.
  hooks:
    real_scare: >-
      Сказка о танцующих принцессах, после которой не хочется закрывать глаза в ванне. С кем они на самом деле танцуют?
    whodunit: >-
      Сестра Аннали упала ночью со скалы. Но шла она туда на свидание, и кто-то её ждал.

- id: levenseller-doch-korolya-piratov
  title: "Дочь короля пиратов"
  author: Триша Левенселлер
  year: 2017
  original_language: en
  series: "Дочь короля пиратов"
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [swashbuckling, magic_love]
  tags: [adventurer, rebel, journey, magic_world, timeless, gripping, funny, ends_well, easy, girl_lead, much_romance, sure_hit, note_death, note_violence, note_abduction, note_domestic_abuse, note_sexual_violence, note_alcohol, pirates, sea, treasure, enemies_to_lovers, warrior_girl]
  confirmed_by: https://livelib.ru/review/2812183-doch-korolya-piratov-trisha-levenseller
  annotation: >-
    Семнадцатилетняя Алоса, капитан и дочь короля пиратов, нарочно сдаётся в плен: на вражеском корабле спрятана часть карты, ведущей к острову сирен. Днём она изображает взбешённую заложницу, ночью вскрывает замок и обыскивает каюты. Труднее всего притворяться слабее, чем она есть. Допрашивать пленницу поручено первому помощнику Райдену, а он досадно умён, хорош собой и уже подозревает, что у неё в запасе есть кое-что посильнее кинжалов.
  hooks:
    swashbuckling: >-
      Пираты гордятся, что захватили такую пленницу. Пленница каждую ночь выходит из клетки и к утру аккуратно запирает себя обратно.
    magic_love: >-
      Он ведёт допрос, она ведёт разведку, и оба делают вид, что это не флирт.

- id: li-magazin-snov
  title: "«Магазин снов» мистера Талергута"
  author: Ли Мие
  year: 2020
  original_language: ko
  series: "Магазин снов"
  genre: fantasy
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [everyday_magic, quiet_joys]
  tags: [dreamer, big_passion, magic_world, set_today, warm, moving, ends_well, easy, girl_lead, no_romance, sure_hit, note_loved_one_death, note_child_death, east_asia, business]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Пенни устраивается на работу в универмаг, куда люди и звери попадают, только заснув. На пяти этажах продаются сны о полётах, о детстве, о тех, кого больше нет, а платят за них наутро чувствами, которые остались после пробуждения. Новенькая знакомится с капризными мастерами-сноделами, допускает первые промахи и учится у хозяина понимать, какой сон кому нужен. Каждая глава — история нового покупателя. Злодеев и погонь здесь нет.
  retellings:
    quiet_joys: >-
      Даже кошмар про экзамен в этом магазине продают с заботой: чтобы человек проснулся и вспомнил, что уже справился.
  hooks:
    everyday_magic: >-
      На верхнем этаже распродают уценённые сны, на четвёртом спят коты и младенцы, а мохнатые великаны раздают покупателям халаты.

- id: lim-spletaya-rassvet
  title: "Сплетая рассвет"
  author: Элизабет Лим
  year: 2019
  original_language: en
  series: "Кровь звёзд"
  standalone: false
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [magic_love, quest]
  tags: [dreamer, protector, big_passion, journey, magic_world, timeless, gripping, inspiring, ends_bittersweet, easy, girl_lead, much_romance, sure_hit, note_loved_one_death, note_death, note_violence, note_discrimination, note_alcohol, note_sexual_content, note_war, fashion, east_asia, royal_court, girls_rights]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Майя шьёт лучше всех в семье, но девушке не стать императорским портным. Когда больного отца вызывают во дворец, она едет туда под именем брата. Среди двенадцати мастеров, готовых на любую подлость, её секрет быстро разгадывает придворный чародей. А последнее задание и вовсе невыполнимо: невеста императора требует три платья из смеха солнца, слёз луны и крови звёзд. За ними придётся идти через пустыню и горы, взяв с собой бабушкины волшебные ножницы.
  hooks:
    magic_love: >-
      Чародей дразнит её, выручает и знает, что она не юноша. Сам он связан клятвой, о которой предпочитает не говорить.
    quest: >-
      Список материалов для заказа: солнечный свет, лунный свет, кровь звёзд. На рынке такого не продают.
    rivalry: >-
      Конкурс портных, где сопернику могут испортить работу, а могут и сломать руку.

- id: lloyd-dzhons-doma-kostey
  title: "Дома костей"
  author: Эмили Ллойд-Джонс
  year: 2019
  original_language: en
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [quest]
  tags: [protector, journey, magic_world, uncanny_world, timeless, dark, warm, moving, ends_well, moderate, girl_lead, boy_lead, some_romance, niche, note_death, note_loved_one_death, note_child_death, note_animal_death, note_violence, note_frightening, note_illness, zombies, parent_loss, village]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Семнадцатилетняя Рин унаследовала от отца ремесло могильщика и кормит им брата и сестру. Дела идут плохо: в здешнем лесу мертвецы встают по ночам, и соседи предпочитают покойников сжигать. Когда ожившие кости начинают выходить к самой деревне, Рин берёт топор и отправляется в горы искать источник проклятия. С ней идёт Эллис, картограф, который не знает своих родителей и вечно теряет дорогу. Неторопливая история по мотивам валлийских легенд.
  retellings:
    grief: >-
      Рин повсюду носит половинку отцовской деревянной ложки и лучше всех понимает тех, кто не может отпустить своих мёртвых.
  hooks:
    quest: >-
      Могильщица, заблудившийся картограф и коза, которую не остановила даже собственная смерть, идут снимать проклятие.

- id: lokhart-vinovata-lozh
  title: "Виновата ложь"
  other_titles: ["Мы были лжецами"]
  author: Эмили Локхарт
  year: 2014
  original_language: en
  genre: detective
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [unsolved_mystery, family_secret]
  tags: [dreamer, summer_holidays, family_home, real_world, set_today, twist, moving, dark, ends_tragically, moderate, girl_lead, much_romance, teen_favourite, note_child_death, note_loved_one_death, note_animal_death, note_illness, note_mental_illness, note_alcohol, note_discrimination, note_suicide_mention, rich_and_poor, lies, sea]
  confirmed_by: https://beta.livelib.ru/review/524789-vinovata-lozh-emili-lokhart
  annotation: >-
    Каденс каждое лето проводит на частном острове своей богатой и безупречной семьи. В пятнадцать лет её нашли там у воды с травмой головы, и что случилось, она не помнит. Два года спустя, измученная мигренями, она возвращается к неразлучной компании: Джонни, Миррен и Гату, в которого влюблена. Дедушкин дом перестроен, тётки непривычно ласковы, и никто не отвечает на вопросы. Каденс восстанавливает то лето сама, по обрывкам.
  retellings:
    family_secret: >-
      В семье Каденс положено улыбаться и не упоминать о потерях, и это молчание ранит её сильнее любой правды.
  hooks:
    unsolved_mystery: >-
      Все на острове знают, что произошло тем летом. Все, кроме рассказчицы. Не заглядывай на последние страницы.

- id: lor-ya-chetvyortyy
  title: "Я — четвёртый"
  author: Питтакус Лор
  year: 2010
  original_language: en
  series: "Наследие Лориена"
  standalone: false
  genre: science_fiction
  age: [12, 16]
  best_age: 14
  length: medium
  main_themes: [special_gift, thriller]
  tags: [outsider, school_life, new_school_moving, future_science, set_today, gripping, ends_bittersweet, easy, boy_lead, some_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_violence, note_bullying, note_abduction, note_war, superheroes, aliens, small_town, dogs]
  confirmed_by: https://irecommend.ru/content/kniga-ot-kotoroi-ne-otorvatsya-ono-vam-nado
  annotation: >-
    Девять детей с погибшей планеты прячутся на Земле, и убить их можно только по порядку номеров. Трое уже мертвы. Четвёртому пятнадцать, и под именем Джон Смит он приезжает с наставником в очередной городок в Огайо. Правило одно: не выделяться. Но в первый же школьный день у него начинают светиться ладони, а потом появляются друг, помешанный на пришельцах, приблудный пёс и девушка, из-за которой он впервые отказывается бежать.
  hooks:
    special_gift: >-
      Сверхспособности прорезаются без предупреждения, например посреди урока. Прятать горящие руки приходится в школьной фотолаборатории.
    thriller: >-
      Каждый раз, когда гибнет один из девяти, у остальных на лодыжке появляется шрам. У Джона их три.

- id: lukyanenko-labirint-otrazheniy
  title: "Лабиринт отражений"
  author: Сергей Лукьяненко
  year: 1997
  original_language: ru
  series: "Лабиринт отражений"
  genre: science_fiction
  age: [16, 17]
  best_age: 16
  length: long
  main_themes: [games]
  tags: [adventurer, outsider, investigation, future_science, last_century, set_today, gripping, thoughtful, ends_well, moderate, man_lead, some_romance, niche, note_violence, note_sexual_content, note_sexual_violence, note_alcohol, cyberpunk, inside_game, hackers]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Короткий гипнотический ролик заставляет мозг принимать нарисованный город Диптаун за настоящий, и выйти из него по своей воле умеют лишь дайверы. Петербуржец Леонид — один из них. Он промышляет кражей файлов и спасает тех, кто застрял в глубине. Новый заказ выглядит простым: вывести игрока с тридцать третьего уровня огромной стрелялки. Но Неудачник гибнет при каждой попытке, сидит там дольше, чем выдержал бы человек, и, похоже, ниоткуда не подключён.
  retellings:
    online_life: >-
      В Диптауне можно носить любое лицо, поэтому самый смелый поступок здесь — назначить встречу наяву.
  hooks:
    games: >-
      Русский киберпанк эпохи модемов: тридцать три уровня с боем ради одного игрока, который не хочет ни в кого стрелять.

- id: lyu-betmen-nochnoy-brodyaga
  title: "Бэтмен. Ночной бродяга"
  author: Мэри Лю
  year: 2018
  original_language: en
  genre: detective
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [thriller]
  tags: [adventurer, protector, investigation, future_science, set_today, gripping, dark, ends_well, easy, boy_lead, some_romance, niche, note_death, note_loved_one_death, note_violence, note_abduction, note_domestic_abuse, superheroes, hackers, rich_and_poor, inventions]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Брюсу Уэйну исполнилось восемнадцать, и он ещё не Бэтмен. За самовольную погоню за преступником суд отправляет юного миллиардера мыть полы в лечебнице Аркхэм. Там сидит Мадлен из банды, которая убивает богачей Готэма одного за другим. Полиции она не сказала ни слова, а с Брюсом вдруг заговаривает. Он надеется выведать планы банды и не может понять, кто из них двоих кого допрашивает. Между тем следующим в списке стоит он сам.
  hooks:
    thriller: >-
      Ни плаща, ни пещеры: только швабра, стекло камеры и девушка за ним, которая складывает оригами и видит Брюса насквозь.

- id: lyu-warcross
  title: "Warcross: Игрок. Охотник. Хакер. Пешка"
  other_titles: ["Варкросс"]
  author: Мэри Лю
  year: 2017
  original_language: en
  series: "Warcross"
  standalone: false
  genre: science_fiction
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [games]
  tags: [thinker, rebel, big_passion, investigation, future_science, set_in_future, gripping, twist, ends_bittersweet, easy, girl_lead, much_romance, sure_hit, note_loved_one_death, note_abduction, note_hunger, note_bullying, note_sexual_content, inside_game, hackers, cyberpunk, east_asia, fame]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Восемнадцатилетней Эмике Чен нечем платить за квартиру, и она решается взломать матч открытия чемпионата по «Варкроссу». Из-за сбоя её видит весь мир. Вместо полиции звонит создатель игры, молодой миллиардер Хидео Танака: ему нужен свой человек среди участников, чтобы вычислить хакера по прозвищу Ноль. Эмика летит в Токио, попадает в звёздную команду и сближается со своим кумиром. Чем глубже она копает, тем меньше понимает, кого нужно остановить.
  hooks:
    games: >-
      Киберспорт, ради которого замирает планета, неоновый Токио и хакерша с радужными волосами, которую взяли в команду шпионить.
    thriller: >-
      Тот, кого Эмика выслеживает, находит её первым и вежливо предлагает сменить сторону.

- id: lyu-zadacha-tryoh-tel
  title: "Задача трёх тел"
  author: Лю Цысинь
  year: 2006
  original_language: zh
  series: "Память о прошлом Земли"
  standalone: false
  genre: science_fiction
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [space]
  tags: [thinker, investigation, hard_times, future_science, set_today, last_century, thoughtful, twist, dark, ends_bittersweet, demanding, man_lead, woman_lead, no_romance, niche, note_suicide, note_death, note_loved_one_death, note_child_death, note_violence, note_persecution, note_alcohol, aliens, maths_physics, east_asia, inside_game]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В годы китайской «культурной революции» астрофизик Е Вэньцзе теряет отца и попадает на секретную базу с гигантской антенной. Сорок лет спустя инженер Ван Мяо начинает видеть перед глазами обратный отсчёт. Эксперименты по всему миру дают бессмысленные результаты, учёные гибнут, а след ведёт в компьютерную игру о планете, где солнце встаёт когда захочет. Вместе с грубоватым полицейским Ван выясняет, как всё это связано с давним решением одной женщины.
  hooks:
    space: >-
      Из космоса приходит первый в истории ответ, и в нём три раза повторено: не отвечайте.
    science: >-
      Компьютер из тридцати миллионов солдат с флажками, протон размером с небо и задача, у которой нет решения.

- id: maas-steklyannyy-tron
  title: "Стеклянный трон"
  author: Сара Дж. Маас
  year: 2012
  original_language: en
  series: "Стеклянный трон"
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [deadly_game, intrigue]
  tags: [rebel, adventurer, investigation, magic_world, timeless, gripping, ends_well, easy, girl_lead, much_romance, teen_favourite, note_death, note_loved_one_death, note_violence, note_persecution, note_abduction, note_suicide_mention, note_sexual_violence, note_drugs, note_frightening, warrior_girl, royal_court, love_triangle, epic_fantasy]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Восемнадцатилетняя Селена, самая известная наёмная убийца королевства, год провела на соляной каторге. Наследный принц предлагает ей сделку: победить в состязании воров и головорезов, отслужить королю и получить свободу. Под чужим именем она селится в стеклянном замке, тренируется с хмурым капитаном гвардии и заново привыкает к платьям, книгам и сладостям. А её соперников тем временем одного за другим находят растерзанными.
  hooks:
    deadly_game: >-
      Двадцать три соперника, лазанье по стенам и кубки с ядом на выбор. Проиграть для Селены значит вернуться в рудники.
    intrigue: >-
      Лучшая убийца страны вынуждена изображать середнячка, пока по замку бродит кто-то опаснее неё.
    magic_love: >-
      Принц присылает ей книги, капитан гоняет по утрам на пробежку, и оба забывают, что её положено бояться.

- id: mafi-pletyonoe-korolevstvo
  title: "Плетёное королевство"
  author: Тахира Мафи
  year: 2022
  original_language: en
  series: "Плетёное королевство"
  standalone: false
  genre: fantasy
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [magic_love]
  tags: [outsider, quiet_observer, magic_world, timeless, gripping, ends_bittersweet, moderate, girl_lead, boy_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_suicide, note_violence, note_discrimination, note_hunger, note_abduction, royal_court, global_south, fashion, rich_and_poor]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Ализэ моет полы в богатом доме и прячет лицо, как положено прислуге. Никто не должен знать, что в её жилах лёд и что она наследница древнего царства джиннов. Принц Камран случайно видит, как ловко служанка расправляется с уличным грабителем, и принимает её за шпионку. Его любопытство обходится дорого: старому королю предсказана гибель, связанная с этой девушкой. Камрану придётся выбирать между дедом и совестью. В основе романа лежат персидские предания.
  hooks:
    magic_love: >-
      Почти Золушка: служанка, принц и бал. Только король велел её убить, а загадки ей нашёптывает сам дьявол.
    intrigue: >-
      Наследник всего лишь доложил о подозрительной девушке и слишком поздно понял, какую охоту начал.

- id: mafi-razrush-menya
  title: "Разрушь меня"
  author: Тахира Мафи
  year: 2011
  original_language: en
  series: "Разрушь меня"
  standalone: false
  genre: dystopia
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [special_gift, first_love]
  tags: [outsider, hard_times, future_science, set_in_future, gripping, dark, ends_bittersweet, easy, girl_lead, much_romance, teen_favourite, note_child_death, note_death, note_violence, note_abduction, note_neglect, note_domestic_abuse, note_sexual_content, note_sexual_violence, note_mental_illness, note_bullying, note_hunger, note_suicide_mention, superheroes, love_triangle]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Прикосновение семнадцатилетней Джульетты убивает, и уже 264 дня она сидит в одиночной камере. Снаружи гибнет природа и правит военный режим. Однажды к ней подселяют Адама, которого она помнит ещё по школе, а затем молодой командующий Уорнер предлагает ей роскошь в обмен на службу живым орудием пытки. Джульетта всю жизнь считала себя чудовищем и теперь должна решить, соглашаться ли с этим. Её рассказ похож на дневник с зачёркнутыми строчками.
  retellings:
    special_gift: >-
      Джульетте твердят, что с такими руками она создана причинять боль, а она упрямо отказывается.
  hooks:
    first_love: >-
      Её много лет никто не обнимал. И вот находится человек, который может взять её за руку и остаться в живых.
    against_the_system: >-
      Режим отменяет книги и языки, а из одной измученной девушки надеется сделать оружие.

- id: mahanenko-put-shamana
  title: "Путь Шамана. Начало пути"
  other_titles: ["Барлиона"]
  author: Василий Маханенко
  year: 2013
  original_language: ru
  series: "Путь Шамана"
  genre: science_fiction
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [games]
  tags: [thinker, big_passion, future_science, magic_world, set_in_future, gripping, inspiring, ends_well, easy, man_lead, no_romance, niche, note_violence, note_abduction, inside_game, hackers, ordinary_hero]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Программист Дмитрий Махан на спор взламывает городскую систему и получает восемь лет. Срок в будущем отбывают в капсуле, добывая руду в онлайн-игре «Барлиона». Ему назначают непопулярный класс шамана и профессию ювелира, а болевые фильтры отключают. На медном руднике есть дневная норма, крысы, надзиратель-орк и соседи-уголовники. Чтобы выбраться в большой игровой мир, нужно заработать уважение охраны, и Махан ищет в правилах то, чего не заметили другие.
  hooks:
    games: >-
      Первый уровень, кирка и худший класс в игре. Следить, как из этого по единичке растёт мастер, затягивает не хуже собственной прокачки.

- id: maniskalko-ohota-na-dzheka-potroshitelya
  title: "Охота на Джека-потрошителя"
  author: Керри Манискалко
  year: 2016
  original_language: en
  series: "Охота на Джека-потрошителя"
  genre: detective
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [whodunit]
  tags: [rebel, thinker, investigation, past_era, real_world, long_ago, gripping, dark, ends_bittersweet, moderate, girl_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_frightening, note_drugs, note_mental_illness, note_discrimination, note_suicide, serial_killer, medicine, girls_rights, balls_manors, enemies_to_lovers]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Лондон, 1888 год. Семнадцатилетняя Одри Роуз, дочь лорда, тайком от отца учится судебной медицине в лаборатории дяди. Когда на стол для вскрытий одна за другой попадают женщины, убитые в Уайтчепеле, она решает найти преступника сама. Помогает ей дядин ученик Томас Крессуэлл, блестящий и невыносимо самодовольный. Улики ведут из трущоб в приличные кварталы и подбираются всё ближе к людям, которых Одри Роуз знает с детства.
  hooks:
    whodunit: >-
      Утром скальпель, днём чай с тётушкой, ночью переулки, где ходит самый известный убийца Лондона.
    first_love: >-
      Напарник Одри Роуз делает выводы не хуже Холмса и флиртует даже в прозекторской. Неизвестно, что бесит её сильнее.

- id: markmor-novobranets
  title: "Новобранец"
  author: Роберт Маркмор
  year: 2004
  original_language: en
  series: "Херувим"
  genre: adventure
  age: [12, 15]
  best_age: 13
  length: medium
  main_themes: [thriller]
  tags: [rebel, adventurer, new_school_moving, school_life, real_world, set_today, gripping, ends_well, easy, boy_lead, some_romance, sure_hit, note_loved_one_death, note_violence, note_bullying, note_alcohol, note_domestic_abuse, note_animal_death, note_corporal_punishment, spies, boarding_school, orphanage, combat_sports, anger]
  confirmed_by: http://bibliogid.ru/podrobno/148-knigi-2005-goda/142-robert-markmor-novobranets
  annotation: >-
    После смерти матери вспыльчивый Джеймс попадает в детский дом и быстро катится к первой судимости. Однажды он просыпается в незнакомом кампусе: его приглашают в «Херувим», отдел британской разведки, где служат сироты. Расчёт простой: ни один преступник не заподозрит ребёнка. Чтобы стать агентом, надо научиться плавать и выдержать сто дней беспощадной подготовки. А на первом задании выяснится, что отличить плохих от хороших труднее, чем на тренировке.
  hooks:
    thriller: >-
      Никаких часов с лазером: юный шпион просто заводит дружбу с нужными детьми и приходит к ним в гости.

- id: mayer-gostya
  title: "Гостья"
  author: Стефани Майер
  year: 2008
  original_language: en
  genre: science_fiction
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [first_love, apocalypse]
  tags: [outsider, protector, hard_times, future_science, set_in_future, moving, thoughtful, ends_well, moderate, girl_lead, creature_lead, much_romance, sure_hit, note_suicide, note_death, note_loved_one_death, note_violence, note_abduction, note_illness, aliens, love_triangle]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Землю заняли Души, кроткие пришельцы, живущие в человеческих телах. Страннице достаётся тело повстанки Мелани, но прежняя хозяйка отказывается исчезать. Она спорит, прячет воспоминания и так тоскует по младшему брату и любимому, что Странница начинает тосковать тоже. Вдвоём они уходят в аризонскую пустыню искать убежище последних людей. Там их встречают как врага, укравшего родное лицо, и доверие придётся заслуживать день за днём.
  hooks:
    first_love: >-
      Две героини в одном теле любят двух разных людей. Попробуй тут разберись, кого из них поцеловали.
    apocalypse: >-
      Вторжение уже состоялось: войн нет, все вежливы, в магазинах не берут денег. Только людей почти не осталось.
    space: >-
      Рассказчица успела побыть цветком, водорослью и ледяным медведем на других планетах, но таких сильных чувств не было нигде.

- id: mayer-sumerki
  title: "Сумерки"
  author: Стефани Майер
  year: 2005
  original_language: en
  series: "Сумерки"
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [magic_love]
  tags: [quiet_observer, new_school_moving, school_life, magic_nearby, set_today, gripping, ends_well, easy, girl_lead, much_romance, teen_favourite, note_violence, note_death, note_sexual_violence, note_suicide_mention, vampires, small_town]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетняя Белла переезжает к отцу в дождливый Форкс и на биологии садится рядом с Эдвардом Калленом, который смотрит на неё с необъяснимой ненавистью. Потом он голой рукой останавливает летящий на неё фургон. Его семья не ест в столовой и пропадает в солнечные дни, и Белла довольно скоро понимает почему. Каллены давно отказались от человеческой крови, но рядом с ней Эдварду трудно как никогда, а в окрестных лесах появляются вампиры без всяких правил.
  hooks:
    magic_love: >-
      Туман, мокрые ели и сосед по парте, которому уже очень давно семнадцать. Он честно предупреждает, что от него лучше держаться подальше.

- id: meyer-besserdechnaya
  title: "Бессердечная"
  author: Марисса Мейер
  year: 2016
  original_language: en
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [magic_love]
  tags: [dreamer, big_passion, magic_world, timeless, moving, gripping, ends_tragically, moderate, girl_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_dieting, note_abduction, note_mental_illness, retold_tale, cooking, royal_court, parent_expectations, antihero]
  confirmed_by: https://fantlab.ru./work633273
  annotation: >-
    Кэтрин, дочь маркиза, печёт лучшие пирожные в Червонном королевстве и мечтает открыть кондитерскую. У родителей планы другие: к ней вот-вот посватается глуповатый добряк Король. На балу, с которого она пытается сбежать, Кэтрин встречает нового придворного шута. Начинаются тайные свидания и безумные чаепития, а по стране тем временем рыщет Бармаглот. Это история о том, какой была Червонная Королева задолго до появления Алисы.
  retellings:
    parents_conflict: >-
      Родители желают Кэтрин самого лучшего и так в этом уверены, что не спрашивают, чего хочет она сама.
  hooks:
    magic_love: >-
      Ты знаешь, что однажды она закричит про головы с плеч. И всё равно до последней главы надеешься на шута и лимонные пирожные.

- id: moldavski-klub-meri-shelli
  title: "Клуб Мэри Шелли"
  author: Голди Молдавски
  year: 2021
  original_language: en
  genre: detective
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [thriller]
  tags: [outsider, school_life, new_school_moving, among_friends, real_world, set_today, gripping, scary, twist, ends_bittersweet, easy, girl_lead, some_romance, niche, note_child_death, note_death, note_violence, note_bullying, note_mental_illness, note_alcohol, note_drugs, note_frightening, dark_academia, theatre_film, rich_and_poor]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Рейчел пережила нападение в собственном доме и теперь глушит страх фильмами ужасов. В дорогой нью-йоркской школе она чужая, пока не попадает в тайный клуб таких же знатоков жанра. Его участники соревнуются: каждый выбирает жертву и ставит для неё розыгрыш по законам хоррора, а засчитывается он, только если та закричит. Рейчел впервые чувствует себя среди своих. Но на испытаниях начинает появляться человек в маске, которого не было ни в одном сценарии.
  retellings:
    peer_pressure: >-
      Рейчел так рада своей компании, что долго не спрашивает, каково тем, кого они пугают ради очков.
  hooks:
    thriller: >-
      Они наизусть знают, кто в ужастиках погибает первым. Это мало помогает, когда ужастик начинают ставить про них самих.

- id: noni-myatezhnaya-koroleva
  title: "Мятежная королева"
  other_titles: ["Тюремный лекарь"]
  author: Линетт Нони
  year: 2021
  original_language: en
  series: "Тюремный лекарь"
  standalone: false
  genre: fantasy
  age: [15, 17]
  best_age: 15
  length: long
  main_themes: [deadly_game]
  tags: [protector, on_their_own, hard_times, magic_world, timeless, gripping, twist, dark, ends_bittersweet, easy, girl_lead, some_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_violence, note_self_harm, note_sexual_violence, note_drugs, note_abduction, note_illness, note_persecution, medicine, disaster]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Семнадцатилетняя Кива десять лет провела в тюрьме, откуда не выходят, и служит там лекарем. Однажды к ней привозят тяжело больную предводительницу мятежников. Пленницу ждут ордалии: испытания воздухом, огнём, водой и землёй. С воли приходит шифрованная записка от родных: не дай ей умереть, мы идём. Кива вызывается пройти испытания вместо неё. Между ними нужно ещё найти причину эпидемии и понять, чего добивается слишком заботливый новый заключённый.
  hooks:
    deadly_game: >-
      Четыре стихии, четыре испытания, и без магии их ещё никто не пережил. Последнюю страницу захочется перечитать дважды.

- id: novik-drakon-ego-velichestva
  title: "Дракон Его Величества"
  author: Наоми Новик
  year: 2006
  original_language: en
  series: "Отчаянный"
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [magic_creatures]
  tags: [protector, past_era, hard_times, magic_nearby, long_ago, warm, gripping, ends_well, moderate, man_lead, creature_lead, no_romance, sure_hit, note_death, note_animal_death, note_animal_cruelty, note_war, note_violence, note_alcohol, dragons, aviation, sea]
  confirmed_by: https://fantlab.ru/work77709
  annotation: >-
    Идёт война с Наполеоном. Английский капитан Лоуренс захватывает французский фрегат с драконьим яйцом в трюме, и вылупившийся детёныш выбирает в спутники именно его. Это конец морской карьеры, помолвки и положения в обществе: авиаторы живут на отшибе и принадлежат своим драконам. Но Отчаянный оказывается умнейшим собеседником, который любит математику и задаёт неудобные вопросы о долге. Им предстоит лётная школа, а французы готовят вторжение по воздуху.
  hooks:
    magic_creatures: >-
      Дракон размером с фрегат несёт в бой целый экипаж, а вечером просит почитать ему вслух Ньютона.
    swashbuckling: >-
      Абордаж на высоте облаков: пистолеты, сабли и страховочный ремень, который так легко перерезать.

- id: novik-pervyy-urok-sholomanchi
  title: "Первый урок Шоломанчи"
  other_titles: ["Смертельное образование"]
  author: Наоми Новик
  year: 2020
  original_language: en
  series: "Шоломанча"
  standalone: false
  genre: fantasy
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [magic_school]
  tags: [outsider, rebel, school_life, on_their_own, magic_world, set_today, dark, funny, gripping, ends_bittersweet, moderate, girl_lead, some_romance, sure_hit, note_child_death, note_death, note_loved_one_death, note_violence, note_frightening, note_discrimination, dark_academia, boarding_school, monsters, antihero, rich_and_poor, enemies_to_lovers]
  confirmed_by: https://github.com/DmitriyOzyabkin/scrapy_part1
  annotation: >-
    Эль учится в школе магии, где нет ни учителей, ни каникул, а чудовища лезут из душа и кастрюль в столовой. До выпуска доживают те, у кого есть союзники, а её не выносит никто. У Эль дар к заклинаниям массового уничтожения, и она изо всех сил старается не стать злой колдуньей из прабабкиного пророчества. Вдобавок её то и дело спасает школьный герой Орион Лейк. Из-за его подвигов твари внизу остались без обычной добычи и начинают пробиваться наверх.
  retellings:
    loneliness: >-
      Эль так привыкла огрызаться первой, что не сразу понимает: место за столом ей заняли без всякого расчёта.
  hooks:
    magic_school: >-
      Просишь у школы заклинание для уборки, получаешь испепеляющее пламя. И в туалет тут лучше ходить с часовым.

- id: o-devushka-kotoraya-upala-v-more
  title: "Девушка, которая упала в море"
  author: Акси О
  year: 2022
  original_language: en
  genre: fantasy
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [myths, magic_love]
  tags: [protector, magic_world, timeless, warm, moving, gripping, ends_well, easy, girl_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_child_death, east_asia, retold_tale, afterlife, dragons, sea, grandparents]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Каждый год в море бросают невесту для Морского бога, чтобы унять бури. Когда выбор падает на любимую её брата, шестнадцатилетняя Мина прыгает в волны вместо неё. В Царстве духов она находит бога спящим заколдованным сном, а красная нить судьбы неожиданно связывает её с его суровым стражем Шином. На то, чтобы снять проклятие, у смертной есть месяц. Помогают ей трое неунывающих духов и бабушкины сказки. Роман вырос из корейского предания о Сим Чхон.
  retellings:
    family_warmth: >-
      В море Мина прыгает ради брата, а в Царстве духов держится тем, чему её научила бабушка.
  hooks:
    myths: >-
      Над крышами плывут киты, по реке спускаются бумажные кораблики с молитвами, а душу Мины уносят в клетке, превратив в сороку.
    magic_love: >-
      Нить судьбы должна была привязать её к богу. Привязала к его телохранителю, и тот совершенно не рад.

- id: oda-one-piece
  title: "One Piece. Большой куш"
  other_titles: ["Ван-Пис"]
  author: Эйитиро Ода
  year: 1997
  original_language: ja
  series: "One Piece"
  standalone: false
  genre: adventure
  age: [12, 17]
  best_age: 13
  length: long
  main_themes: [swashbuckling, quest]
  tags: [adventurer, joker, journey, among_friends, magic_world, timeless, funny, gripping, inspiring, ends_bittersweet, easy, boy_lead, no_romance, teen_favourite, graphic_novel, note_death, note_child_death, note_violence, note_alcohol, note_animal_cruelty, pirates, sea, treasure, team_of_friends, absurd]
  confirmed_by: https://github.com/valeri2393/smart_book_search
  annotation: >-
    В детстве Луффи съел дьявольский плод, стал резиновым и навсегда разучился плавать. Это не мешает ему выйти в море на утлой лодке и объявить, что он будет королём пиратов. Для этого нужно найти легендарное сокровище, а сначала хотя бы команду. Первыми ему попадаются привязанный к столбу охотник на пиратов, который дерётся тремя мечами, и воровка, которая пиратов ненавидит. Так начинается одна из самых длинных и весёлых манг на свете.
  hooks:
    swashbuckling: >-
      Капитан тонет как топор, мечник держит третий клинок в зубах, а против них клоун, который разлетается на части.
    quest: >-
      Остров за островом, и на каждом Луффи находит нового врага, нового друга и что-нибудь поесть.

- id: okse-nochnoy-sadovnik
  title: "Ночной садовник"
  author: Джонатан Оксье
  year: 2014
  original_language: en
  genre: horror
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [real_scare]
  tags: [protector, dreamer, new_school_moving, past_era, uncanny_world, long_ago, scary, gripping, thoughtful, ends_well, moderate, girl_lead, boy_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_frightening, note_hunger, note_illness, note_bullying, note_violence, note_discrimination, ghosts, balls_manors, lies, mobility]
  confirmed_by: https://fantlab.ru/work563972?sort=date
  annotation: >-
    Четырнадцатилетняя Молли и её хромой братишка Кип бегут из голодной Ирландии и нанимаются слугами в английское поместье. Прямо в стену дома вросло огромное чёрное дерево. Хозяева бледнеют день ото дня, всех мучают кошмары, а по утрам на полу остаются грязные следы и сухие листья. За запертой зелёной дверью каждый получает то, чего хочет больше всего. Молли тоже находит там подарок и не сразу замечает, что её рыжие волосы начали темнеть.
  retellings:
    temptation: >-
      Дерево даёт ровно столько, чтобы завтра захотелось прийти ещё, и поэтому из дома никто не уезжает.
    siblings: >-
      Молли бережёт брата выдумками, а Кипу нужнее правда, которую можно нести вдвоём.
  hooks:
    real_scare: >-
      Каждую ночь высокий человек в шляпе обходит спальни. В руке у него лейка, и лучше не знать, чем он её наполняет.

- id: one-one-punch-man
  title: "One-Punch Man"
  other_titles: ["Ванпанчмен"]
  author: ONE, Юскэ Мурата
  year: 2012
  original_language: ja
  series: "One-Punch Man"
  genre: humour
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [special_gift, comic_trouble]
  tags: [joker, future_science, set_today, funny, gripping, ends_well, easy, man_lead, no_romance, teen_favourite, graphic_novel, note_violence, note_death, superheroes, absurd, satire, monsters, east_asia]
  confirmed_by: https://www.mirf.ru/?p=69574
  annotation: >-
    Сайтама три года тренировался, облысел и стал таким сильным, что любого монстра укладывает с одного удара. Теперь ему невыносимо скучно. Никто не знает его имени, злодеи не успевают договорить свои речи, а по-настоящему волнует его только распродажа в супермаркете. В ученики к нему напрашивается серьёзнейший киборг Генос, уверенный, что у такой мощи есть великий секрет. Манга смеётся над всеми штампами супергероики, а драки в ней нарисованы всерьёз.
  hooks:
    special_gift: >-
      Сильнейший человек на Земле одним ударом валит великана и никак не может прихлопнуть комара.
    comic_trouble: >-
      Посреди решающей битвы героя пронзает ужасная мысль: скидки в магазине были сегодня.

- id: pardi-les-grimm
  title: "Лес Гримм"
  author: Кэтрин Парди
  year: 2023
  original_language: en
  series: "Лес Гримм"
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [myths, magic_love]
  tags: [protector, journey, magic_world, timeless, dark, gripping, ends_bittersweet, easy, girl_lead, much_romance, niche, note_death, note_loved_one_death, note_violence, note_frightening, note_abduction, retold_tale, mother, mobility]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Бабушкины карты всегда предсказывают Кларе одно и то же: раннюю смерть. И всё же она идёт в проклятый лес, где вслед за её матерью пропали десятки односельчан. Лес никого не впускает, но перед накидкой, окрашенной красным колокольчиком, расступается. С Кларой отправляются подруга и Аксель, потерявший там невесту. Тропы меняются каждую ночь, по пятам идёт огромная волчица, а пропавшие забыли себя и стали героями знакомых сказок в самом жутком их виде.
  hooks:
    myths: >-
      Рапунцель душит волосами, Гензель и Гретель очень голодны, а Красная Шапочка знает свой конец заранее и всё равно идёт.
    magic_love: >-
      Клара помогает другу искать его невесту и очень старается не думать о том, почему ей от этого так больно.

- id: perrin-opasnaya-igra-babuli
  title: "Опасная игра бабули. Руководство по раскрытию собственного убийства"
  other_titles: ["Опасная игра бабули"]
  author: Кристен Перрин
  year: 2024
  original_language: en
  genre: detective
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [whodunit]
  tags: [thinker, investigation, real_world, set_today, last_century, gripping, twist, ends_well, moderate, woman_lead, girl_lead, some_romance, niche, note_death, note_child_death, note_drugs, note_alcohol, note_sexual_content, note_sexual_violence, small_town, closed_circle, balls_manors, girls_friendship]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Начинающая писательница Энни приезжает в английскую деревню познакомиться с двоюродной бабушкой Фрэнсис и находит её мёртвой. Ещё в 1965 году гадалка предсказала Фрэнсис убийство, и та всю жизнь собирала досье на соседей, которые над ней посмеивались. По завещанию поместье получит тот, кто за неделю назовёт преступника. Энни открывает девичий дневник бабушки и понимает: сначала придётся выяснить, куда много лет назад пропала её подруга.
  hooks:
    whodunit: >-
      Жертва начала расследовать своё убийство почти за шестьдесят лет до того, как оно случилось. Осталось разобраться в её папках.
    family_secret: >-
      В старом дневнике три неразлучные подруги, одно исчезновение и кое-что важное о семье самой Энни.

- id: pirson-potseluy-obmana
  title: "Поцелуй обмана"
  author: Мэри Пирсон
  year: 2014
  original_language: en
  series: "Хроники Выживших"
  standalone: false
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [magic_love]
  tags: [rebel, journey, new_school_moving, magic_world, timeless, twist, gripping, ends_bittersweet, moderate, girl_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_abduction, note_war, note_alcohol, note_sexual_violence, love_triangle, royal_court, runaway, lies]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетняя принцесса Лия сбегает в день свадьбы с принцем, которого никогда не видела, и нанимается подавальщицей в приморскую таверну. Вскоре там останавливаются два молодых путника. Один из них — брошенный жених, которому захотелось взглянуть на беглянку, другой — убийца, посланный из враждебной страны. Лия не догадывается ни о том, ни о другом и радуется свободе, пока не узнаёт, во что её побег обходится королевству и её братьям.
  hooks:
    magic_love: >-
      Один приехал на ней жениться, другой её убить. Кто из двоих кто, не знает ни Лия, ни ты.

- id: pitersen-myshinaya-gvardiya
  title: "Мышиная гвардия. Осень 1152"
  author: Дэвид Питерсен
  year: 2007
  original_language: en
  series: "Мышиная гвардия"
  genre: fantasy
  age: [11, 15]
  best_age: 12
  length: short
  main_themes: [animal_heroes]
  tags: [protector, journey, animals_nature, magic_world, timeless, gripping, ends_well, easy, creature_lead, no_romance, niche, graphic_novel, note_animal_death, note_violence, note_abduction, note_death, knights, wild_animals]
  confirmed_by: https://www.mirf.ru/comics/myshinaya-gvardiya-osen-1152/
  annotation: >-
    Мыши прячут свои города в корнях и скалах, а дороги между ними охраняют гвардейцы в плащах. Трое из них, Саксон, Кензи и юный Лиам, отправляются искать пропавшего торговца зерном. В его повозке обнаруживается тайный план главной крепости: среди своих есть предатель. Пока друзья идут по следу, к стенам уже движется войско под знаменем легендарного героя. Комикс нарисован так подробно, что видна каждая травинка, и воюют в нём всерьёз.
  hooks:
    animal_heroes: >-
      Когда ты ростом с жёлудь, обычная змея становится драконом, а крабы на берегу осадной армией. Меч всё равно вынимай.

- id: poznanski-ereb
  title: "Эреб"
  other_titles: ["Эребос"]
  author: Урсула Познански
  year: 2010
  original_language: de
  genre: detective
  age: [13, 17]
  best_age: 14
  length: long
  main_themes: [games, thriller]
  tags: [school_life, investigation, future_science, set_today, gripping, twist, thoughtful, ends_well, easy, boy_lead, some_romance, sure_hit, note_violence, note_illness, note_suicide, note_loved_one_death, note_bullying, addiction, inside_game, hackers, young_detectives]
  annotation: >-
    По лондонской школе из рук в руки ходит диск, о котором нельзя говорить. Шестнадцатилетний Ник наконец получает свой и пропадает в игре «Эреб». Правила строгие: играть одному, молчать, второй попытки не будет. Игра отвечает на любые вопросы, знает его тайные желания и за новые уровни просит о мелких услугах в настоящем мире: перенести коробку, сфотографировать незнакомца. Ник не задумывается, во что складываются эти поручения, пока не получает по-настоящему страшное.
  hooks:
    games: >-
      Ник вводит выдуманное имя, и игра отвечает, что он лжёт. Настоящее она уже знает.
    thriller: >-
      Любой одноклассник может оказаться игроком, и любому этой ночью могли дать задание насчёт тебя.

- id: pratchett-derzhi-marku
  title: "Держи марку!"
  author: Терри Пратчетт
  year: 2004
  original_language: en
  genre: fantasy
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [intrigue, comic_trouble]
  tags: [joker, big_passion, magic_world, timeless, funny, gripping, inspiring, ends_well, moderate, man_lead, some_romance, sure_hit, note_death, note_alcohol, heist, satire, absurd, business, antihero]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Мошенника фон Липвига вешают, но не до конца: правитель Анк-Морпорка предлагает ему на выбор смерть или должность главного почтмейстера. Почтамт до потолка забит письмами, не доставленными за десятки лет, из служащих остались древний старик и юный коллекционер булавок, а сбежать не даёт голем-надзиратель. Аферист берётся за дело единственным знакомым способом, пуская пыль в глаза, и бросает вызов семафорной компании, где сидят жулики покрупнее.
  hooks:
    intrigue: >-
      Он публично обещает, что почтовая карета обгонит телеграф. Как именно, он пока не придумал.
    comic_trouble: >-
      Правило афериста: если всё рушится, повышай ставки и надень золотой костюм.

- id: pratchett-strazha-strazha
  title: "Стража! Стража!"
  author: Терри Пратчетт
  year: 1989
  original_language: en
  series: "Городская стража"
  genre: fantasy
  age: [13, 17]
  best_age: 16
  length: long
  main_themes: [comic_trouble, magic_creatures]
  tags: [joker, investigation, magic_world, timeless, funny, thoughtful, ends_well, moderate, man_lead, some_romance, sure_hit, note_death, note_alcohol, dragons, satire, absurd, ordinary_hero]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В Ночной страже Анк-Морпорка трое неудачников во главе с пьющим капитаном Ваймсом, и главное их умение — не бежать слишком быстро, чтобы никого не догнать. Тут к ним поступает доброволец Моркоу, двухметровый приёмный сын гномов, который выучил все законы и собирается их применять. Одновременно тайное братство обиженных вызывает дракона, чтобы посадить на трон удобного короля. У дракона обнаруживаются собственные виды на корону.
  hooks:
    comic_trouble: >-
      Шанс один на миллион всегда срабатывает, поэтому стражники целятся в дракона, стоя на одной ноге: надо же подогнать вероятность.
    magic_creatures: >-
      Огромный огнедышащий ящер захватил город. Капитан Ваймс намерен его арестовать.

- id: pristli-strashnye-skazki-dyadyushki-montegyu
  title: "Страшные сказки дядюшки Монтегю"
  author: Крис Пристли
  year: 2007
  original_language: en
  series: "Страшные сказки"
  genre: horror
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [real_scare]
  tags: [quiet_observer, family_home, uncanny_world, long_ago, scary, dark, twist, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, short_stories, note_child_death, note_death, note_frightening, note_suicide, note_animal_death, note_mental_illness, ghosts, balls_manors]
  confirmed_by: https://odbvrn.ru/chitatelyam/chto-pochitat/ot-dvenadcati-let/strashnye-skazki-dyadyushki-montegyu/
  annotation: >-
    Эдгар ходит через лес в холодный тёмный дом дядюшки Монтегю, чтобы слушать у камина страшные истории. У каждой вещи в кабинете она своя: у резного демона, золочёной рамки, старых часов. Герои этих историй — дети, которые залезли на запретное дерево, открыли не ту дверь или загадали не то желание. За окном густеет туман, наверху слышны шаги, хотя в доме никого нет, и Эдгару всё сильнее хочется спросить, откуда у дядюшки все эти предметы.
  hooks:
    real_scare: >-
      Истории короткие, как раз на чашку чая, и у каждой в последнем абзаце спрятан капкан. А Эдгару ещё идти домой через лес.

- id: riordan-mech-leta
  title: "Магнус Чейз и боги Асгарда. Меч Лета"
  other_titles: ["Меч Лета"]
  author: Рик Риордан
  year: 2015
  original_language: en
  series: "Магнус Чейз и боги Асгарда"
  genre: fantasy
  age: [12, 16]
  best_age: 13
  length: long
  main_themes: [myths, quest]
  tags: [joker, journey, magic_nearby, magic_world, set_today, funny, gripping, ends_well, easy, boy_lead, no_romance, teen_favourite, note_death, note_child_death, note_loved_one_death, note_violence, note_hunger, note_animal_death, norse_myths, afterlife, team_of_friends, blind_deaf]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Магнус два года живёт на улицах Бостона, а в день шестнадцатилетия узнаёт, что он сын скандинавского бога, и тут же гибнет в схватке с огненным великаном. На этом всё только начинается: валькирия доставляет его в Вальгаллу, которая оказывается гигантским отелем для павших героев. Через считаные дни волк Фенрир может порвать путы и начать Рагнарёк. Искать древний меч с Магнусом отправляются уволенная валькирия, глухой эльф и гном, помешанный на моде.
  hooks:
    myths: >-
      В раю для викингов есть мини-бар и ежедневная битва насмерть, бог Тор смотрит сериалы, а волшебный меч не умолкает ни на минуту.
    quest: >-
      По веткам Мирового древа можно попасть в любой из девяти миров. Главное, не встретить белку.

- id: riordan-propavshiy-geroy
  title: "Герои Олимпа. Пропавший герой"
  other_titles: ["Пропавший герой"]
  author: Рик Риордан
  year: 2010
  original_language: en
  series: "Герои Олимпа"
  genre: fantasy
  age: [11, 15]
  best_age: 12
  length: long
  main_themes: [myths, quest]
  tags: [protector, joker, journey, among_friends, magic_nearby, set_today, gripping, funny, ends_well, easy, boy_lead, girl_lead, some_romance, teen_favourite, note_loved_one_death, note_death, note_abduction, greek_myths, team_of_friends, camp, dragons, inventions]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Джейсон просыпается в школьном автобусе и не помнит о себе ничего, хотя Пайпер считает его своим парнем, а Лео — лучшим другом. В тот же день на них нападают духи бури, и все трое оказываются в Лагере полукровок. Богиня Гера в плену, на её спасение четыре дня. Герои летят через всю Америку на бронзовом драконе, и каждый что-то скрывает от остальных. Книга открывает новый цикл в мире Перси Джексона, читать её лучше после его приключений.
  hooks:
    myths: >-
      Медея держит универмаг, Мидас вкладывается в золото, а новенький полубог почему-то зовёт всех богов римскими именами.
    quest: >-
      Один без памяти, другую шантажирует гигант, третий загорается, когда нервничает. Лучшей команды у Олимпа нет.

- id: rodzherson-magiya-shipov
  title: "Магия шипов"
  author: Маргарет Роджерсон
  year: 2019
  original_language: en
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [magic_love, great_evil]
  tags: [protector, investigation, magic_world, timeless, gripping, warm, ends_well, moderate, girl_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_violence, note_abduction, note_sexual_violence, books_writing, monsters, warrior_girl]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Элизабет выросла в Великой библиотеке, где гримуары шепчутся, гремят цепями и, если их повредить, превращаются в чудовищ. Одно такое она побеждает, и её же обвиняют в диверсии. В столицу на суд девушку везёт Натаниэль Торн, а ведь её с детства учили, что все чародеи — злодеи. Нападения на библиотеки продолжаются, Элизабет никто не верит, и союзников у неё двое: насмешливый маг и его безупречно вежливый слуга, демон Сайлас.
  hooks:
    magic_love: >-
      Она проверяет, не заострённые ли у чародея уши, он зовёт её ходячим бедствием. Демон молча подаёт обоим чай.
    great_evil: >-
      Кто-то будит самые опасные книги королевства, библиотеку за библиотекой. Против него ученица хранителя с мечом.

- id: rotenberg-korolevstvo
  title: "Королевство"
  author: Джесс Ротенберг
  year: 2019
  original_language: en
  genre: science_fiction
  age: [15, 17]
  best_age: 15
  length: medium
  main_themes: [robots]
  tags: [quiet_observer, rebel, investigation, future_science, set_in_future, gripping, twist, dark, ends_bittersweet, easy, creature_lead, girl_lead, much_romance, niche, note_death, note_violence, note_sexual_violence, note_suicide, note_self_harm, note_animal_cruelty, note_animal_death, note_abduction, lies, girls_rights]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Ана — одна из семи принцесс-андроидов в огромном парке развлечений, где воскрешают вымерших зверей и гарантируют счастливый конец. Она создана улыбаться гостям, а теперь её судят за убийство сотрудника по имени Оуэн. Протоколы допросов чередуются с её воспоминаниями: как она стала замечать провалы в памяти сестёр, больных животных за декорациями и собственные чувства, которых нет в программе. Суду предстоит решить, способна ли машина любить и лгать.
  hooks:
    robots: >-
      Принцесса из парка аттракционов не умеет врать, это записано в её коде. Тогда что она делает на скамье подсудимых?
    whodunit: >-
      Показания, записи камер и улики выдают по кусочку, и каждый новый меняет картину.

- id: sakuradzaka-gran-budushchego
  title: "Грань будущего"
  other_titles: ["All You Need Is Kill"]
  author: Хироси Сакурадзака
  year: 2004
  original_language: ja
  genre: science_fiction
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [time_travel]
  tags: [quiet_observer, hard_times, future_science, set_in_future, gripping, dark, twist, ends_bittersweet, easy, boy_lead, some_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_war, note_suicide, note_profanity, note_alcohol, note_sexual_content, time_loop, aliens, east_asia, warrior_girl]
  confirmed_by: http://www.fantlab.org/blogarticle31499
  annotation: >-
    Новобранец Кэйдзи Кирия гибнет в первом же бою с инопланетными мимиками и просыпается в казарме накануне сражения. Потом ещё раз и ещё. Сбежать не выходит, и он решает превратить бесконечный день в тренировку, записывая номер попытки на руке. На сто пятьдесят восьмом круге его замечает Рита Вратаски, легендарная воительница в красной броне, и задаёт вопрос, который может задать только тот, кто сам бывал в петле. Кончается книга иначе, чем фильм.
  hooks:
    time_travel: >-
      Умер, загрузился, продержался на минуту дольше. Война как игра на высшей сложности, где сохраняется только опыт.

- id: sanderson-alkatras
  title: "Алькатрас и Пески Рашида"
  other_titles: ["Алькатрас против злых Библиотекарей"]
  author: Брендон Сандерсон
  year: 2007
  original_language: en
  series: "Алькатрас"
  genre: humour
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [comic_trouble]
  tags: [joker, outsider, magic_nearby, set_today, funny, gripping, ends_well, easy, boy_lead, no_romance, niche, note_neglect, note_abduction, note_violence, absurd, books_writing, grandparents, foster_family, superheroes]
  confirmed_by: https://github.com/yupopov/fantlab-recommender-system
  annotation: >-
    Алькатрас Смедри ломает всё, к чему прикасается, и потому кочует по приёмным семьям. На тринадцатилетие он получает в наследство мешочек песка, который тут же крадут. Объявившийся дедушка объясняет: миром тайно правят Злые Библиотекари, а умение ломать — редкий фамильный талант. Сам дед, например, мастерски опаздывает, в том числе к летящим в него пулям. Родня отправляется штурмовать городскую библиотеку, а рассказчик без конца отвлекается, чтобы поиздеваться над читателем.
  retellings:
    special_gift: >-
      То, за что Алькатраса выставляли из каждого дома, в его настоящей семье считают поводом для гордости.
  hooks:
    comic_trouble: >-
      Один родственник гениально спотыкается, другой несёт чушь, а динозавры вежливы и говорят как англичане. Это отряд спасения мира.

- id: sanderson-pepel-i-stal
  title: "Пепел и сталь"
  author: Брендон Сандерсон
  year: 2006
  original_language: en
  series: "Рождённый туманом"
  genre: fantasy
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [intrigue, great_evil]
  tags: [outsider, quiet_observer, hard_times, among_friends, magic_world, timeless, gripping, twist, inspiring, ends_bittersweet, moderate, girl_lead, man_lead, some_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_violence, note_persecution, note_domestic_abuse, note_sexual_violence, note_discrimination, note_abduction, heist, epic_fantasy, team_of_friends, warrior_girl, balls_manors]
  confirmed_by: https://mybook.ru/author/brendon-sanderson/pepel-i-stal/reviews/
  annotation: >-
    Шестнадцатилетняя воровка Вин живёт в империи, где с неба падает пепел и уже тысячу лет правит бессмертный властелин. Знаменитый мошенник Кельсер открывает ей, что она рождённая туманом: глотая крупицы металлов, может летать над крышами и управлять чужими чувствами. Он собирает команду для небывалого дела — ограбить и свергнуть самого правителя. Вин достаётся роль знатной девицы на балах. Труднее всего ей поверить, что эти люди её не бросят.
  hooks:
    intrigue: >-
      План расписан на доске по пунктам, как обычное ограбление. Только в графе жертва стоит бессмертный бог.
    great_evil: >-
      Тысячу лет назад избранный отправился спасать мир. Судя по пеплу за окном, что-то пошло не так.

- id: sanderson-ustremlyonnaya-v-nebo
  title: "Устремлённая в небо"
  author: Брендон Сандерсон
  year: 2018
  original_language: en
  series: "Устремлённая в небо"
  genre: science_fiction
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [space, fear_courage]
  tags: [rebel, outsider, school_life, big_passion, future_science, set_in_future, gripping, inspiring, funny, ends_well, easy, girl_lead, no_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_war, note_discrimination, note_bullying, aviation, aliens, father, team_of_friends, warrior_girl]
  confirmed_by: https://beta.livelib.ru/review/1622260-ustremlennaya-v-nebo-brandon-sanderson
  annotation: >-
    Спенса мечтает стать пилотом и бить креллов, которые загнали остатки человечества в пещеры чужой планеты. Но её отец, как считается, бежал из решающего боя, и дочери труса в лётной школе не рады. Ей разрешают посещать занятия, не дав ни койки, ни места в столовой. Спенса ночует в пещере, где чинит найденный древний истребитель с очень разговорчивым компьютером. Курсантов бросают в бой недоученными, и в её звене всё больше пустых кресел.
  retellings:
    fear_courage: >-
      Спенса больше смерти боится слова трус, пока не узнаёт, сколько смелости нужно, чтобы вовремя катапультироваться.
  hooks:
    space: >-
      Воздушные бои среди обломков, падающих с орбиты, и враг, которого за восемьдесят лет никто не видел в лицо.
    robots: >-
      Корабль Спенсы забыл, кто его построил, воевать не желает и страстно интересуется грибами.

- id: sanderson-vy-charodey
  title: "Вы — чародей. Пособие по выживанию в средневековой Англии"
  author: Брендон Сандерсон
  year: 2023
  original_language: en
  genre: science_fiction
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [other_world]
  tags: [joker, journey, future_science, magic_nearby, long_ago, funny, gripping, ends_well, easy, man_lead, some_romance, niche, note_death, note_violence, note_abduction, norse_myths, satire, mafia, failure, ordinary_hero]
  confirmed_by: https://github.com/WebEzhik/Chitai-gorod-pars
  annotation: >-
    Человек приходит в себя посреди выжженного круга в поле и не помнит даже своего имени. Вокруг что-то вроде Англии времён англосаксов, а по траве разбросаны обгоревшие страницы рекламного пособия. Из них следует, что параллельные измерения теперь продаются всем желающим. Местные принимают пришельца за волшебное существо, по следу идут бандиты из его эпохи, а возвращающаяся память сообщает неприятное: героем он в прежней жизни точно не был.
  retellings:
    self_acceptance: >-
      Герой так долго считал себя человеком на одну звезду, что не замечал, кому было выгодно его в этом убеждать.
  hooks:
    other_world: >-
      Попаданец без памяти ставит всему вокруг оценки по пятибалльной шкале, а от инструкции уцелела в основном реклама.

- id: sanderson-yumi-i-ukrotitel-koshmarov
  title: "Юми и укротитель кошмаров"
  author: Брендон Сандерсон
  year: 2023
  original_language: en
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [magic_love]
  tags: [dreamer, outsider, big_passion, magic_world, timeless, warm, twist, moving, ends_well, moderate, girl_lead, boy_lead, much_romance, sure_hit, note_death, note_frightening, note_abduction, drawing, east_asia, monsters, failure]
  confirmed_by: https://fantlab.ru./work1547612
  annotation: >-
    Юми живёт на раскалённой земле и призывает духов, складывая башни из камней. Никаро живёт в городе вечной ночи и обезвреживает кошмары, рисуя их тушью. Однажды они начинают просыпаться в мирах друг друга. Ему приходится исполнять обряды, в которых расписан каждый вздох, ей — впервые самой выбирать одежду и заказывать лапшу. Пока оба проваливают чужую работу, по городу бродит окрепший кошмар, а духи просят о помощи и не говорят о какой.
  retellings:
    art_music: >-
      Никаро давно рисует один бамбук, потому что так сойдёт, и вспоминает, зачем брал кисть, когда появляется кому показать.
  hooks:
    magic_love: >-
      Они делят одну жизнь на двоих, спорят с утра до ночи и не могут даже взяться за руки. Похоже на аниме, и автор этого не скрывает.

- id: sazerlend-zverinets
  title: "Зверинец"
  author: Туи Сазерленд, Кари Сазерленд
  year: 2013
  original_language: en
  series: "Зверинец"
  standalone: false
  genre: fantasy
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [magic_creatures]
  tags: [quiet_observer, new_school_moving, animals_nature, investigation, magic_nearby, set_today, funny, warm, gripping, ends_bittersweet, easy, boy_lead, girl_lead, no_romance, sure_hit, note_animal_death, vets_zoos, small_town, dragons]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Логан недавно переехал с отцом в сонный городок в Вайоминге и однажды находит у себя под кроватью детёныша грифона. След приводит к дому странной одноклассницы Зои: её семья поколениями тайно содержит приют для драконов, единорогов и прочих мифических зверей. Сбежавших грифонят шестеро, а на выходных приедет проверка, которая может закрыть Зверинец. Логан, единственный, кто слышит мысли малышей, берётся отыскать их раньше горожан.
  hooks:
    magic_creatures: >-
      Единороги заносчивы, феникс закатывает истерики, а по городу разбежались шесть грифонят, и каждый ищет своё сокровище.

- id: servantes-poslannik-buri
  title: "Посланник бури"
  author: Джей Си Сервантес
  year: 2018
  original_language: en
  series: "Посланник бури"
  genre: fantasy
  age: [11, 14]
  best_age: 12
  length: long
  main_themes: [myths]
  tags: [outsider, joker, journey, magic_nearby, set_today, gripping, funny, ends_well, easy, boy_lead, some_romance, niche, note_animal_death, note_bullying, note_violence, note_abduction, global_south, mobility, dogs, father, monsters]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Тринадцатилетний Зейн ходит с тростью, терпеть не может школу и всё свободное время лазает с трёхлапой собакой по спящему вулкану за домом. Незнакомая девочка, умеющая превращаться в ястреба, сообщает ему новости: в вулкане заточён бог смерти древних майя, и по пророчеству выпустит его именно Зейн. Так и выходит. Теперь мальчику нужно расторгнуть опрометчивую сделку, вернуть собаку из подземного мира и узнать, кто из богов его отец.
  retellings:
    self_acceptance: >-
      Нога, из-за которой Зейна дразнили, оказывается связана с самым сильным, что в нём есть.
  hooks:
    myths: >-
      Греческих богов знают все, а у майя есть повелитель смерти по прозвищу Вонючий и отдельная богиня шоколада.

- id: shen-tsirk-urodov
  title: "Цирк уродов"
  author: Даррен Шэн
  year: 2000
  original_language: en
  series: "Сага о Даррене Шэне"
  standalone: false
  genre: horror
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [real_scare]
  tags: [adventurer, among_friends, uncanny_world, set_today, scary, gripping, dark, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, note_frightening, note_violence, note_animal_death, note_illness, vampires, monsters, theatre_film]
  confirmed_by: https://github.com/yupopov/fantlab-recommender-system
  annotation: >-
    Школьник Даррен и его лучший друг Стив тайком идут на ночное представление запрещённого цирка. Там выступают человек-волк, мальчик-змея и бледный артист с дрессированной ядовитой паучихой. Стив узнаёт в нём вампира, а Даррен, с детства помешанный на пауках, решается украсть его питомицу. Одна минута невнимательности, и друг лежит в больнице без движения. Противоядие есть только у хозяина паучихи, и деньги его не интересуют.
  retellings:
    friendship: >-
      Друг попал в беду по вине Даррена, и теперь тому предстоит узнать, как далеко он готов зайти ради Стива.
  hooks:
    real_scare: >-
      Обокрасть вампира и оставить ему записку с угрозой: Даррену казалось, что план отличный.

- id: shoynemann-agent-na-myagkih-lapah
  title: "Агент на мягких лапах"
  author: Фрауке Шойнеманн
  year: 2013
  original_language: de
  series: "Приключения кота-детектива"
  genre: detective
  age: [11, 12]
  best_age: 11
  length: medium
  main_themes: [animal_heroes]
  tags: [joker, thinker, school_life, investigation, magic_nearby, set_today, funny, warm, ends_well, easy, creature_lead, girl_lead, no_romance, teen_favourite, note_bullying, cats, young_detectives]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Породистый кот Уинстон живёт у гамбургского профессора и не видит причин покидать диван. Но в квартире поселяется новая экономка с двенадцатилетней дочкой Кирой, и во время грозы кот и девочка меняются телами. Теперь Уинстону надо ходить на двух ногах в гимназию и разбираться, как дружат и враждуют семиклассницы. А ещё маму Киры подозревают в преступлении, которого она не совершала, и вывести на чистую воду настоящего жулика, кроме них, некому.
  hooks:
    animal_heroes: >-
      Кот с манерами лорда просыпается школьницей. Хуже всего, что умываться теперь положено водой.
    whodunit: >-
      У преступника нет шансов: за ним следят девочка с кошачьим умом и кот, который умеет читать.

- id: shusterman-begletsy
  title: "Беглецы"
  other_titles: ["Разобранные"]
  author: Нил Шустерман
  year: 2007
  original_language: en
  series: "Беглецы"
  genre: dystopia
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [against_the_system]
  tags: [rebel, on_their_own, journey, future_science, set_in_future, gripping, dark, thoughtful, ends_bittersweet, easy, boy_lead, girl_lead, some_romance, sure_hit, note_child_death, note_death, note_violence, note_neglect, note_suicide, note_sexual_violence, note_abduction, note_frightening, note_persecution, note_illness, runaway, medicine, faith]
  confirmed_by: http://www.livelib.ru/review/1696117-razobrannye-nil-shusterman
  annotation: >-
    В Америке будущего родители вправе отдать подростка на разборку: все его органы пересадят другим, и по закону это не считается смертью. Шестнадцатилетний Коннор находит дома подписанный бланк и бежит. На шоссе случай сводит его с Рисой, на которой решил сэкономить приют, и с Левом, которого верующая семья с рождения готовила в жертву и который вовсе не просил его спасать. Чтобы остаться целыми, им нужно дожить до восемнадцати.
  hooks:
    against_the_system: >-
      Плохие оценки, пара драк, и родители подписывают бумагу в трёх экземплярах. Отозвать её нельзя.
    thriller: >-
      Подвалы, грузовые ящики и чужие люди, передающие беглецов по цепочке. Любой из них может позвонить в полицию.

- id: shusterman-zhazhda
  title: "Жажда"
  author: Нил Шустерман, Джеррод Шустерман
  year: 2018
  original_language: en
  genre: dystopia
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [apocalypse, survival]
  tags: [protector, on_their_own, journey, hard_times, real_world, set_today, gripping, dark, thoughtful, ends_well, easy, girl_lead, boy_lead, some_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_sexual_violence, note_hunger, note_suicide_mention, note_illness, disaster, ecology, road_trip]
  confirmed_by: https://fantlab.ru./work1137803
  annotation: >-
    В один июньский день в Южной Калифорнии из кранов перестаёт идти вода. Родители шестнадцатилетней Алиссы уезжают за ней на побережье и не возвращаются. Девушка остаётся с младшим братом и чудаковатым соседом Келтоном, чья семья годами готовилась к концу света. За несколько суток вежливый пригород превращается в место, где убивают за бутылку. Подобрав ещё двоих попутчиков, ребята пробираются к убежищу в лесу, а лес уже горит.
  hooks:
    apocalypse: >-
      Ни зомби, ни метеорита, просто сухой кран. Читать эту книгу без стакана воды под рукой невозможно.
    survival: >-
      Пятеро подростков, одна машина и считаные глотки на всех. Организм даёт им около трёх дней.

- id: shusterman-zhnets
  title: "Жнец"
  other_titles: ["Серп"]
  author: Нил Шустерман
  year: 2016
  original_language: en
  series: "Жнец"
  genre: dystopia
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [big_questions, deadly_game]
  tags: [rebel, thinker, future_science, set_in_future, gripping, thoughtful, twist, dark, ends_bittersweet, moderate, girl_lead, boy_lead, some_romance, teen_favourite, note_death, note_child_death, note_loved_one_death, note_suicide, note_violence, note_bullying, philosophy]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Человечество победило болезни и старость, а миром мудро управляет искусственный разум. Чтобы планета не переполнилась, жизни отнимают жнецы, и шестнадцатилетних Ситру и Роуэна берут к одному из них в ученики. Оба не хотят этой работы, что и считается главным условием. Они изучают яды, оружие и сострадание, но в ордене набирают силу те, кому убивать нравится. По их настоянию кольцо получит только один ученик, и первой его жертвой станет второй.
  retellings:
    big_questions: >-
      Если смерть стала чьей-то должностью, доверить её можно лишь тому, кто после каждого рабочего дня не спит.
  hooks:
    deadly_game: >-
      Двое учеников, одно кольцо, и каждый втайне старается проиграть.
    robots: >-
      Всемогущий искусственный разум здесь добр и честен. Единственное, во что он поклялся не вмешиваться, — дела жнецов.

- id: shvab-arhiv
  title: "Архив"
  author: Виктория Шваб
  year: 2013
  original_language: en
  series: "Архив"
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [unsolved_mystery, grief]
  tags: [protector, outsider, new_school_moving, investigation, uncanny_world, set_today, dark, gripping, twist, ends_bittersweet, moderate, girl_lead, some_romance, niche, note_death, note_child_death, note_loved_one_death, note_violence, note_suicide, note_frightening, afterlife, ghosts, sibling_loss, grandparents]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Умершие хранятся в Архиве, как книги на полках, и иногда просыпаются. Шестнадцатилетняя Маккензи унаследовала от деда тайную работу: ловить их в тёмных коридорах между мирами и возвращать на место. После гибели её младшего брата семья переезжает в бывший отель, и беглецов вдруг становится слишком много. Стены новой комнаты помнят давнее убийство, сведения о котором кто-то стирает. А Маккензи всё труднее не открыть ящик, где спит брат.
  retellings:
    grief: >-
      Маккензи боится забыть брата и сидит у его полки, хотя самая точная копия не может быть им.
  hooks:
    unsolved_mystery: >-
      Библиотека, где вместо книг мёртвые, и кто-то из библиотекарей вырывает страницы.

- id: shvab-eta-svirepaya-pesnya
  title: "Эта свирепая песня"
  author: Виктория Шваб
  year: 2016
  original_language: en
  series: "Монстры Верити"
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [thriller]
  tags: [outsider, rebel, school_life, hard_times, uncanny_world, set_in_future, dark, gripping, ends_bittersweet, moderate, girl_lead, boy_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_frightening, note_abduction, note_suicide_mention, note_alcohol, note_child_death, monsters, music, mafia, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В этом городе каждое насилие порождает настоящее чудовище. Кейт, дочь хозяина северной половины, изо всех сил старается стать такой же безжалостной, как отец. Август, приёмный сын защитника южной, — сам чудовище: он забирает души грешников игрой на скрипке и больше всего хочет быть человеком. Его отправляют в школу следить за Кейт. После покушения, которое должно сорвать перемирие, им приходится бежать вдвоём, а он давно не ел.
  retellings:
    self_acceptance: >-
      Август не выбирал, из чего появиться на свет, зато каждый день выбирает, как с этим поступать.
  hooks:
    thriller: >-
      Наследница бандита и монстр со скрипкой бегут через ночной город, где у каждой тени есть зубы. И нет, они не влюбятся.

- id: shvarts-anatomiya-lyubvi
  title: "Анатомия любви"
  author: Дана Шварц
  year: 2022
  original_language: en
  series: "Анатомия любви"
  genre: historical
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [first_love, vocation]
  tags: [rebel, thinker, past_era, big_passion, investigation, uncanny_world, long_ago, gripping, dark, ends_bittersweet, easy, girl_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_violence, note_illness, note_abduction, note_discrimination, note_frightening, medicine, girls_rights, dark_academia, balls_manors, rich_and_poor]
  annotation: >-
    Эдинбург, 1817 год. Семнадцатилетней Хейзел положено выйти за кузена, а она хочет стать хирургом и ходит на лекции в одежде покойного брата. Её разоблачают, но знаменитый доктор предлагает пари: пусть сдаст экзамен без занятий. Для подготовки нужны тела, и Хейзел договаривается с Джеком, который выкапывает их по ночам. Вскоре они замечают, что бедняки в городе исчезают, а у мертвецов бывают раны, которых не оставляет никакая болезнь.
  retellings:
    vocation: >-
      Хейзел не пускают в аудиторию, и она устраивает лечебницу у себя дома: больным всё равно, что врач в юбке.
  hooks:
    first_love: >-
      Свидания у них проходят на кладбище, с лопатами, а первый поцелуй случается в разрытой могиле.

- id: sikkarelli-posledniy-namsara
  title: "Последний Намсара. Боги света и тьмы"
  other_titles: ["Последний Намсара"]
  author: Кристен Сиккарелли
  year: 2017
  original_language: en
  series: "Искари"
  genre: fantasy
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [magic_creatures]
  tags: [outsider, rebel, magic_world, timeless, gripping, twist, ends_bittersweet, moderate, girl_lead, much_romance, niche, note_death, note_loved_one_death, note_violence, note_animal_death, note_persecution, note_domestic_abuse, note_sexual_violence, note_abduction, note_discrimination, dragons, warrior_girl, royal_court, father]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В детстве дочь короля Аша приманила запретными сказаниями древнего дракона, и тот сжёг полгорода. С тех пор она носит шрам и искупает вину, истребляя его сородичей. Отец обещает отменить её свадьбу с жестоким военачальником, если она принесёт голову того самого, Первого дракона. Но старый бог посылает охотнице странные дары, а раб жениха смеет смотреть ей в глаза и задавать вопросы. Понемногу Аша понимает, что собственную историю знает с чужих слов.
  hooks:
    magic_creatures: >-
      Здешних драконов приманивают историями: они не могут устоять, а дослушав, рассказывают свои.
    magic_love: >-
      Рабу запрещено касаться принцессы под страхом смерти. Он зашивает её рану и даже не опускает глаз.

- id: sinkay-ditya-pogody
  title: "Дитя погоды"
  author: Макото Синкай
  year: 2019
  original_language: ja
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [magic_love]
  tags: [dreamer, rebel, on_their_own, magic_nearby, set_today, moving, gripping, ends_bittersweet, easy, boy_lead, girl_lead, much_romance, sure_hit, note_loved_one_death, note_alcohol, note_sexual_violence, note_hunger, east_asia, runaway, disaster]
  annotation: >-
    Шестнадцатилетний Ходака сбегает с родного острова в Токио, где всё лето не прекращается дождь. Он подрабатывает в журнальчике о городских легендах и встречает Хину, которая одна растит младшего брата и умеет молитвой разгонять тучи. Ребята начинают продавать хорошую погоду для свадеб и праздников. Но беглеца ищет полиция, а Хина с каждым ясным часом становится прозрачнее. Режиссёр написал этот роман одновременно со своим фильмом.
  retellings:
    special_gift: >-
      Хине так нравится быть нужной, что она никому не говорит, чего ей стоит каждый просвет в облаках.
  hooks:
    magic_love: >-
      Весь Токио мокнет под дождём, а она выводит его на крышу, складывает ладони, и над ними двоими расходятся тучи.

- id: stedman-skandar
  title: "Скандар. Похититель единорогов"
  author: А. Ф. Стедман
  year: 2022
  original_language: en
  series: "Скандар"
  genre: fantasy
  age: [11, 14]
  best_age: 11
  length: long
  main_themes: [magic_creatures, magic_school]
  tags: [outsider, dreamer, school_life, among_friends, magic_world, magic_nearby, set_today, gripping, twist, ends_well, easy, boy_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_animal_death, note_bullying, note_mental_illness, note_abduction, team_of_friends, boarding_school, horses, mother]
  annotation: >-
    Тринадцатилетний Скандар мечтает стать наездником, хотя единороги в его мире — кровожадные крылатые хищники. На решающий экзамен его даже не пускают, но ночью незнакомка тайком увозит мальчика на Остров. Там из яйца вылупляется его собственный единорог, и выясняется, что оба связаны с пятой, запретной стихией. Той же силой владеет Ткач, похитивший сильнейшего единорога на свете. Скандару придётся учиться, скрывая свой дар, и довериться троим новым друзьям.
  hooks:
    magic_creatures: >-
      Забудь про радугу: эти единороги едят мясо и мечут молнии. Правда, за мармелад готовы на многое.
    magic_school: >-
      Домики на деревьях, воздушные гонки и четыре стихии. О пятой лучше не заикаться.

- id: stivenson-kazhdyy-v-nashey-seme
  title: "Каждый в нашей семье кого-нибудь да убил"
  author: Бенджамин Стивенсон
  year: 2022
  original_language: en
  series: "Эрнест Каннингем"
  genre: detective
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [whodunit]
  tags: [joker, thinker, investigation, family_home, real_world, set_today, funny, twist, gripping, ends_bittersweet, moderate, man_lead, some_romance, sure_hit, note_death, note_loved_one_death, note_child_death, note_suicide, note_violence, note_drugs, note_alcohol, note_abduction, closed_circle, satire, mountains, books_writing]
  confirmed_by: https://beta.livelib.ru/review/2949496-kazhdyj-v-nashej-seme-kogonibud-da-ubil-bendzhamin-stivenson
  annotation: >-
    Эрнест Каннингем пишет пособия о том, как сочинять детективы, и без всякой радости едет на семейную встречу в горы. Родня ждёт из тюрьмы его брата, а посадили того по показаниям самого Эрнеста. Накануне встречи у австралийского лыжного курорта находят незнакомца, который задохнулся от пепла посреди нетронутого снега. Буран отрезает дорогу, и знатоку правил приходится применять их к собственным родственникам, у каждого из которых есть что скрывать.
  hooks:
    whodunit: >-
      Рассказчик клянётся не врать и заранее сообщает, где в книге будут трупы. Обвести тебя вокруг пальца это ему не помешает.
    family_secret: >-
      Название не шутка: своя история найдётся у брата, у мамы, у тёти и у самого Эрнеста.

- id: tahir-ugolyok-v-peple
  title: "Уголёк в пепле"
  author: Саба Тахир
  year: 2015
  original_language: en
  series: "Уголёк в пепле"
  standalone: false
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [against_the_system, deadly_game]
  tags: [protector, rebel, school_life, hard_times, magic_world, timeless, gripping, dark, ends_bittersweet, moderate, girl_lead, boy_lead, some_romance, sure_hit, note_death, note_child_death, note_loved_one_death, note_violence, note_sexual_violence, note_persecution, note_corporal_punishment, note_abduction, note_discrimination, note_neglect, note_suicide_mention, note_alcohol, spies, boarding_school, epic_fantasy, love_triangle]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Солдаты Империи убивают родных Лайи и уводят её брата. Подполье обещает помочь, если она станет рабыней и шпионкой в доме начальницы военной академии Блэклиф. Там же заканчивает учёбу Элиас, лучший выпускник, который ненавидит всё, чему его выучили, и готовит побег. Вместо свободы его ждут Испытания: из четверых претендентов один станет императором. Рабыня и солдат рассказывают по очереди, и обоим предстоит решить, чего они не сделают даже под страхом смерти.
  retellings:
    fear_courage: >-
      Лайя убежала, когда уводили брата, и считает себя трусихой, хотя каждый день входит в дом, которого боится больше смерти.
  hooks:
    against_the_system: >-
      Она носит рабские браслеты, он серебряную маску, прирастающую к лицу. Несвободны оба.
    deadly_game: >-
      Четыре испытания за императорский трон, и в одном из них против тебя выставят лучших друзей.

- id: tan-doch-lunnoy-bogini
  title: "Дочь Лунной богини"
  author: Сью Линн Тань
  year: 2022
  original_language: en
  series: "Небесная империя"
  genre: fantasy
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [myths, magic_love]
  tags: [protector, journey, magic_world, timeless, gripping, inspiring, ends_well, moderate, girl_lead, much_romance, sure_hit, note_death, note_violence, note_abduction, note_sexual_violence, note_alcohol, east_asia, warrior_girl, dragons, love_triangle, mother, royal_court]
  confirmed_by: https://www.livelib.ru/review/3523474-doch-lunnoj-bogini-syu-linn-tan
  annotation: >-
    Синъинь выросла на Луне, куда сослана её мать, богиня Чанъэ. О существовании девочки не должен узнать Небесный император, и, когда в ней просыпается магия, ей приходится бежать. Скрыв своё имя, она становится служанкой, потом соученицей наследного принца, потом лучшей лучницей небесного войска. Всё это ради одной награды, которая даёт право просить императора о чём угодно. Влюбляться в сына того, кто заточил её мать, Синъинь не собиралась.
  hooks:
    myths: >-
      Бессмертные летают на облаках, драконы хранят свою суть в жемчужинах, а у китайской легенды о лунной богине появляется продолжение.
    magic_love: >-
      Принц, который обещан другой, или воин, с которым она ходит на чудовищ? Всё как в хорошей дораме.

- id: terri-styortaya
  title: "Стёртая"
  author: Тери Терри
  year: 2012
  original_language: en
  series: "Стёртая"
  standalone: false
  genre: dystopia
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [against_the_system]
  tags: [outsider, quiet_observer, new_school_moving, school_life, future_science, set_in_future, gripping, dark, ends_bittersweet, easy, girl_lead, some_romance, sure_hit, note_death, note_child_death, note_violence, note_persecution, note_abduction, note_bullying, note_sexual_violence, note_suicide_mention, foster_family, drawing, mind, running_swimming]
  confirmed_by: https://fantlab.ru./work427967
  annotation: >-
    Шестнадцатилетней Кайле стёрли память: так в Англии будущего дают второй шанс юным преступникам. Теперь у неё новые родители и браслет, который следит за настроением и отключит её, если она разозлится или затоскует. Стёртым положено улыбаться и ничего не помнить, но Кайле снятся кошмары, а её руки умеют то, чему её не учили. Из школы увозят тех, кто сказал лишнее. А на запрещённом сайте о пропавших детях она видит собственную фотографию.
  hooks:
    against_the_system: >-
      Здесь грустить опасно для жизни: цифра на запястье падает, и за ней внимательно следят твои новые мама с папой.
    unsolved_mystery: >-
      Кайле сказали, что она правша. Почему же левой рукой она рисует места, которых никогда не видела?

- id: teylor-doch-dyma-i-kostey
  title: "Дочь дыма и костей"
  author: Лэйни Тейлор
  year: 2011
  original_language: en
  series: "Дочь дыма и костей"
  standalone: false
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [magic_love]
  tags: [dreamer, outsider, investigation, magic_nearby, magic_world, set_today, gripping, twist, moving, ends_bittersweet, moderate, girl_lead, much_romance, sure_hit, note_death, note_loved_one_death, note_violence, note_sexual_content, note_war, note_discrimination, note_suicide, enemies_to_lovers, drawing, monsters]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Синеволосая Кэроу учится на художницу в Праге и рисует в альбомах рогатых чудовищ. Однокурсники хвалят её фантазию, а она просто рисует свою семью. Вырастивший её колдун-химера меняет желания на зубы и посылает воспитанницу за ними по всему свету, ничего не объясняя. Однажды на дверях, ведущих в его лавку, появляются выжженные отпечатки ладоней, а в Марракеше на Кэроу нападает серафим, который почему-то не может её убить.
  hooks:
    magic_love: >-
      Зимняя Прага, ангел с огненными крыльями и девушка, выросшая у его заклятых врагов. Обоим кажется, что они уже встречались.
    family_secret: >-
      Зачем приёмному отцу столько зубов и откуда у Кэроу на ладонях глаза, которых она не набивала?

- id: teylor-my-legion-my-bob
  title: "Мы — Легион. Мы — Боб"
  author: Деннис Тейлор
  year: 2016
  original_language: en
  series: "Вселенная Боба"
  genre: science_fiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [space, robots]
  tags: [thinker, joker, journey, future_science, set_in_future, funny, gripping, ends_well, moderate, man_lead, creature_lead, no_romance, sure_hit, note_death, note_war, note_mental_illness, note_animal_death, aliens, inventions, hackers, maths_physics]
  confirmed_by: https://fantlab.ru./blogarticle78540
  annotation: >-
    Программист Боб подписывает договор о заморозке и почти сразу попадает под машину. Через сто с лишним лет он просыпается компьютерной программой и собственностью государства. Ему предлагают управлять межзвёздным зондом, который умеет строить собственные копии. Вскоре по галактике разлетается целая компания Бобов, у каждого свой характер: один находит разумных дикарей, другой воюет с чужим зондом, третий возвращается спасать то, что осталось от Земли.
  hooks:
    space: >-
      Бессмертие, трёхмерный принтер и вся галактика впереди. Поговорить, правда, можно только с собой, зато себя уже много.
    robots: >-
      Став искусственным разумом, Боб первым делом программирует себе кресло, кофе и кошку.

- id: tintera-perezagruzka
  title: "Перезагрузка"
  author: Эми Тинтера
  year: 2013
  original_language: en
  series: "Перезагрузка"
  standalone: false
  genre: dystopia
  age: [14, 17]
  best_age: 15
  length: medium
  main_themes: [against_the_system]
  tags: [outsider, protector, hard_times, future_science, set_in_future, gripping, ends_well, easy, girl_lead, much_romance, niche, note_death, note_child_death, note_loved_one_death, note_violence, note_abduction, note_drugs, note_hunger, note_sexual_content, note_neglect, zombies, warrior_girl, disaster]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    После эпидемии некоторые подростки оживают, и чем дольше они были мертвы, тем сильнее и бесчувственнее становятся. Рен пролежала 178 минут, это рекорд. В семнадцать лет она лучший солдат корпорации, которая правит Техасом. В ученики ей достаётся Каллум с жалкими двадцатью двумя минутами: он медлителен, улыбается и отказывается убивать. Если он не исправится, устранить его должна будет сама Рен. До сих пор она не нарушила ни одного приказа.
  hooks:
    against_the_system: >-
      Рен пять лет внушали, что чувств у неё не осталось. Корпорации было очень удобно, пока она верила.
    first_love: >-
      Все в столовой боятся сесть с ней рядом, а худший новобранец набора садится и спрашивает, как дела.

- id: trivizas-posledniy-chyornyy-kot
  title: "Последний чёрный кот"
  author: Евгениос Тривизас
  year: 2001
  original_language: el
  genre: fairy_tale
  age: [11, 14]
  best_age: 12
  length: medium
  main_themes: [animal_heroes, prejudice]
  tags: [outsider, on_their_own, hard_times, animals_nature, magic_nearby, timeless, gripping, moving, thoughtful, ends_bittersweet, easy, creature_lead, some_romance, niche, note_animal_death, note_animal_cruelty, note_persecution, note_discrimination, note_loved_one_death, note_violence, cats, satire]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    На далёком острове один за другим пропадают чёрные коты, и рассказчик, сам чёрный кот, видит, как похищают его приятеля. Тайное общество суеверных внушило людям, что во всех бедах виноват цвет кошачьей шерсти, а властям и торговцам мышеловками это очень кстати. Кошки других мастей надеются, что их не тронут. Вскоре герой остаётся последним, за ним охотится весь остров, и он твёрдо намерен выжить, чтобы рассказать, как всё было.
  retellings:
    prejudice: >-
      Сначала виноваты чёрные, потом серые, потом все с чёрным пятнышком: травля не останавливается на тех, с кого началась.
  hooks:
    animal_heroes: >-
      Крыши, рыбные таверны и облавы: за одним-единственным котом гоняется целое государство.

- id: truet-tayna-nebyuly
  title: "Тайна «Небьюлы»"
  author: Труди Трует
  year: 2018
  original_language: en
  series: "Академия исследователей"
  standalone: false
  genre: adventure
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [thriller]
  tags: [thinker, adventurer, school_life, investigation, future_science, set_in_future, gripping, ends_bittersweet, easy, boy_lead, no_romance, niche, note_loved_one_death, ciphers, boarding_school, inventions, spies, mother]
  confirmed_by: https://github.com/NikitaNazarov111/Business-Project
  annotation: >-
    Двенадцатилетний Круз с Гавайев поступает в академию, где со всего света собирают будущих исследователей планеты. Когда-то здесь работала и погибла при странных обстоятельствах его мама. Ещё до отъезда мальчика пытаются утопить, а на учёбе неприятности продолжаются: тренировки в виртуальной пещере становятся по-настоящему опасными, и вину сваливают на него. С новыми друзьями и дроном размером с пчелу Круз ищет послание, которое оставила мать.
  hooks:
    thriller: >-
      Кто-то готов на всё, чтобы Круз не доучился даже до конца первого семестра. И этот кто-то работает в академии.
    unsolved_mystery: >-
      Тётя присылает ему открытки только шифром, и привычка их разгадывать очень пригодится.

- id: tyorton-dyavol-i-tyomnaya-voda
  title: "Дьявол и тёмная вода"
  author: Стюарт Тёртон
  year: 2020
  original_language: en
  genre: detective
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [whodunit]
  tags: [protector, thinker, investigation, journey, past_era, real_world, long_ago, gripping, dark, twist, moderate, man_lead, woman_lead, some_romance, niche, note_death, note_child_death, note_violence, note_domestic_abuse, note_sexual_violence, note_animal_death, note_alcohol, note_abduction, note_frightening, sea, closed_circle]
  confirmed_by: https://beta.livelib.ru/review/2196436-dyavol-i-temnaya-voda-styuart-tjorton
  annotation: >-
    1634 год. Галеон «Саардам» идёт из Батавии в Амстердам, а знаменитый сыщик Сэмми Пипс плывёт на нём в кандалах. Расследовать придётся его телохранителю Аренту. Ещё в порту прокажённый предрекает судну гибель, на парусе проступает знак демона, а по ночам чей-то шёпот предлагает пассажирам сделку. Вместе с Сарой, женой генерал-губернатора, Арент ищет за чертовщиной человека, пока перепуганная команда не взялась за ножи.
  hooks:
    whodunit: >-
      Лучший сыщик на свете заперт в корабельной каморке, а по палубе бродит человек, сгоревший в порту у всех на глазах.
    voyage: >-
      Из гавани вышло семь кораблей. Почему же ночью в океане горит восемь фонарей?

- id: tyorton-poslednee-ubiystvo-v-kontse-vremyon
  title: "Последнее убийство в конце времён"
  author: Стюарт Тёртон
  year: 2024
  original_language: en
  genre: detective
  age: [15, 17]
  best_age: 17
  length: long
  main_themes: [whodunit, apocalypse]
  tags: [thinker, outsider, investigation, future_science, set_in_future, twist, gripping, thoughtful, ends_bittersweet, moderate, woman_lead, no_romance, niche, note_death, note_loved_one_death, note_violence, note_suicide, closed_circle, disaster]
  confirmed_by: https://github.com/ANDREY700/W11D3_Project
  annotation: >-
    Смертоносный туман поглотил Землю, уцелел один греческий остров. Из всех его жителей только Эмори задаёт лишние вопросы, и именно ей достаётся дело об убийстве. Погибла старейшина, одна из трёх учёных, которым деревня верила безоглядно. С её смертью отключился защитный барьер: если не найти виновного за четверо суток, туман накроет всех. А память о минувшей ночи стёрта у каждого. Рассказывает эту историю искусственный разум, слышащий мысли островитян.
  hooks:
    whodunit: >-
      Прошлой ночи не помнит никто на острове. Убийца тоже не знает, что он убийца.
    apocalypse: >-
      От человечества осталась одна деревня, и туман подходит к ней с каждым часом.
    robots: >-
      Голос в голове будит жителей, утешает и укладывает спать. Говорить им всю правду он не обещал.

- id: tyorton-sem-smertey-eveliny-hardkasl
  title: "Семь смертей Эвелины Хардкасл"
  author: Стюарт Тёртон
  year: 2018
  original_language: en
  genre: detective
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [whodunit, time_travel]
  tags: [thinker, investigation, uncanny_world, last_century, twist, gripping, dark, ends_well, demanding, man_lead, no_romance, sure_hit, note_death, note_child_death, note_suicide, note_violence, note_sexual_violence, note_drugs, note_alcohol, note_abduction, note_frightening, time_loop, closed_circle, balls_manors]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Человек приходит в себя в лесу у поместья Блэкхит, не помня своего имени. Вечером на балу погибнет дочь хозяев Эвелина, и этот день будет повторяться, пока он не назовёт убийцу. Каждый раз он просыпается в теле другого гостя: трусливого врача, грузного банкира, светского негодяя. Правила объясняет незнакомец в маске чумного лекаря. Попыток всего восемь, разгадку ищут и соперники, а по коридорам ходит лакей с ножом.
  hooks:
    whodunit: >-
      Восемь свидетелей видели по кусочку преступления, и сыщику предстоит побывать каждым из них. Держи под рукой карандаш.
    time_travel: >-
      Один и тот же день идёт по кругу, так что в коридоре можно столкнуться с собой завтрашним и получить от него записку.

- id: uayt-nochnye-tetradi
  title: "Ночные тетради"
  author: Дж. Э. Уайт
  year: 2018
  original_language: en
  series: "Ночные тетради"
  genre: horror
  age: [11, 13]
  best_age: 12
  length: medium
  main_themes: [real_scare]
  tags: [dreamer, outsider, on_their_own, uncanny_world, set_today, scary, gripping, twist, ends_well, easy, boy_lead, no_romance, sure_hit, note_abduction, note_frightening, note_death, note_child_death, witches, books_writing, retold_tale, cats]
  confirmed_by: https://beta.livelib.ru/review/2995300-nochnye-tetradi-dzh-a-uajt
  annotation: >-
    Алекс сочиняет страшные истории и так устал слыть странным, что ночью идёт в подвал сжечь свои тетради. Лифт останавливается не на том этаже, и мальчик попадает в квартиру ведьмы, откуда нет выхода. Он жив, пока каждый вечер читает ей новую страшилку. Старые рассказы заканчиваются, новые не пишутся, за пленником следит кошка-невидимка. Вместе с другой узницей Алекс ищет в книгах записи девочки, которой, кажется, удалось сбежать.
  retellings:
    being_different: >-
      Алекс хотел сжечь то, из-за чего его считали чудаком, а оно спасает ему жизнь и дарит друга.
  hooks:
    real_scare: >-
      Одна страшная история за одну ночь жизни. Фарфоровые фигурки детей в шкафу напоминают, что будет, если ведьма заскучает.

- id: uells-otkaz-vseh-sistem
  title: "Отказ всех систем"
  other_titles: ["Дневники Киллербота"]
  author: Марта Уэллс
  year: 2017
  original_language: en
  series: "Дневники Киллербота"
  genre: science_fiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [robots]
  tags: [outsider, protector, investigation, future_science, set_in_future, funny, gripping, ends_well, easy, creature_lead, no_romance, sure_hit, note_death, note_violence, note_suicide, shyness, cyberpunk, antihero]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Охранный андроид взломал свой модуль контроля и мог бы устроить бойню, но вместо этого подсел на сериалы. Про себя он зовётся Киллерботом и мечтает, чтобы люди с ним не заговаривали. Сейчас он сдан в аренду учёным на малоизученной планете. Из их карт кто-то стёр целые районы, а соседняя экспедиция перестала выходить на связь. Придётся спасать клиентов, которые, что совсем уж невыносимо, начали относиться к нему как к личности.
  hooks:
    robots: >-
      Боевая машина без колебаний лезет в пасть чудовищу, а от разговора о чувствах отворачивается лицом к стене.
    space: >-
      Чужая планета, оборудование от самого дешёвого поставщика и аварийный маяк, который не сработал.

- id: uketsu-strannyy-dom
  title: "Странный дом"
  author: Укэцу
  year: 2021
  original_language: ja
  series: "Странный дом"
  genre: detective
  age: [16, 17]
  best_age: 16
  length: medium
  main_themes: [unsolved_mystery, real_scare]
  tags: [thinker, investigation, real_world, set_today, gripping, scary, twist, ends_bittersweet, easy, man_lead, no_romance, sure_hit, note_death, note_child_death, note_violence, note_domestic_abuse, note_abduction, note_frightening, note_suicide_mention, note_sexual_violence, east_asia, ciphers]
  confirmed_by: https://dzen.ru/a/aCHuJGBtABZim6Ws
  annotation: >-
    Знакомый просит рассказчика взглянуть на план дома в Токио: на первом этаже есть замурованный закуток без дверей. Архитектор Курихара замечает на чертеже кое-что похуже. Детская здесь без окон, спрятана в середине этажа, и попасть в неё можно только через две двери. Догадка о том, зачем так строить, звучит дико, пока неподалёку не находят тело. Книга состоит из разговоров и планов, по которым читатель идёт от одного дома к другому и к истории целого рода.
  hooks:
    unsolved_mystery: >-
      Перед тобой обычный план обычного дома. Через десять страниц на него будет неприятно смотреть.
    real_scare: >-
      Ни одного привидения: только чертежи, спокойный разговор и вопрос, зачем ребёнку комната без окон.

- id: vagner-vongozero
  title: "Вонгозеро"
  other_titles: ["Эпидемия"]
  author: Яна Вагнер
  year: 2011
  original_language: ru
  series: "Вонгозеро"
  genre: dystopia
  age: [16, 17]
  best_age: 17
  length: long
  main_themes: [apocalypse]
  tags: [quiet_observer, journey, hard_times, real_world, set_today, gripping, dark, thoughtful, ends_bittersweet, moderate, woman_lead, some_romance, niche, note_death, note_loved_one_death, note_child_death, note_violence, note_illness, note_animal_death, note_alcohol, note_hunger, note_frightening, disaster, road_trip]
  confirmed_by: http://eksmo.ru/news/books/1290943
  annotation: >-
    Москву закрывают на карантин, а через считаные недели спасать в ней уже некого. Анна с мужем и сыном-подростком бежит из подмосковного дома в Карелию, к избушке на острове посреди озера. В караване из нескольких машин оказываются люди, которых она никогда бы не выбрала: неприятные соседи, свёкор, бывшая жена мужа с ребёнком. Впереди зимняя дорога через вымирающие города, бензина не хватает, и каждый встречный может быть заразен или вооружён.
  hooks:
    apocalypse: >-
      Конец света на знакомой трассе: пустые заправки, тёмные деревни и стрелка бензобака, от которой не отвести глаз.
    survival: >-
      Среди беглецов нет ни одного супермена, только горожане с детьми, а за окном карельская зима.

- id: vesterfeld-leviafan
  title: "Левиафан"
  author: Скотт Вестерфельд
  year: 2009
  original_language: en
  series: "Левиафан"
  standalone: false
  genre: science_fiction
  age: [11, 15]
  best_age: 13
  length: long
  main_themes: [voyage]
  tags: [adventurer, journey, hard_times, future_science, last_century, gripping, ends_bittersweet, moderate, boy_lead, girl_lead, no_romance, sure_hit, note_death, note_loved_one_death, note_war, note_animal_death, steampunk, aviation, girls_rights, biology]
  confirmed_by: https://beta.livelib.ru/review/146399-leviafan-skott-vesterfeld
  annotation: >-
    1914 год. Алек, сын убитого эрцгерцога, бежит из Австрии на шагающей боевой машине. Шотландка Дэрин выдаёт себя за юношу, чтобы служить в британском воздушном флоте. В этой Европе одни державы строят механических гигантов, а другие выводят живые корабли, и Дэрин попадает на «Левиафан», летающего кита с таинственным грузом на борту. На альпийском леднике пути двух самозванцев пересекутся, и выбраться оттуда враги смогут только вместе.
  retellings:
    war: >-
      Первая мировая только начинается, а двое подростков с разных сторон уже выясняют, что враг вблизи совсем не такой, как им рассказывали.
  hooks:
    voyage: >-
      Дирижабль здесь живой кит, приказы разносят говорящие ящерицы, а по земле за тобой шагает броненосец на восьми ногах.
    thriller: >-
      Принца будят среди ночи якобы на урок вождения. К утру за ним охотится собственная империя.

- id: yang-nebesa-v-bezdne
  title: "Небеса в бездне"
  author: Эдриенн Янг
  year: 2018
  original_language: en
  genre: fantasy
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [first_love, siblings]
  tags: [rebel, protector, past_era, hard_times, real_world, long_ago, gripping, moving, ends_well, easy, girl_lead, much_romance, niche, note_death, note_loved_one_death, note_violence, note_sexual_violence, note_abduction, note_war, note_animal_death, note_suicide_mention, note_persecution, norse_myths, warrior_girl, enemies_to_lovers, mountains]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Семнадцатилетняя воительница из северного клана видит в бою брата, которого пять лет считала погибшим. Он сражается на стороне врагов. Бросившись за ним, она попадает в плен и проводит зиму рабыней в горной деревне, в семье, которая его приняла. Ненавидеть этих людей вблизи оказывается трудно: они так же молятся, лечат и оплакивают своих. А когда на оба клана нападает общий враг, только она может уговорить их встать в один строй.
  retellings:
    siblings: >-
      Героине было проще оплакивать брата, чем простить ему, что он жив и нашёл вторую семью.
  hooks:
    first_love: >-
      Их знакомство начинается с его стрелы в её плече. Впереди долгая зима под одной крышей.
    swashbuckling: >-
      Топор, щит, заплетённые перед боем косы и фьорд, за который стоит драться.
