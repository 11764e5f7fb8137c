- id: arsenev-dersu-uzala
  title: "Дерсу Узала"
  author: Владимир Арсеньев
  year: 1923
  original_language: ru
  genre: memoir
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [voyage]
  tags: [protector, adventurer, journey, animals_nature, past_era, real_world, long_ago, thoughtful, moving, ends_tragically, demanding, man_lead, no_romance, niche, true_story, classic, note_loved_one_death, note_death, note_child_death, note_animal_death, note_hunger, note_discrimination, note_drugs, wilderness, wild_animals, ecology, friend_loss]
  confirmed_by: https://github.com/Shchushch/find_my_book
  annotation: >-
    В 1907 году офицер и путешественник Владимир Арсеньев ведёт отряд через уссурийскую тайгу, а проводником с ним идёт старый охотник Дерсу Узала. По примятой траве он узнаёт, кто здесь прошёл и сколько ему лет, разговаривает с тигром и всех вокруг, от кабана до огня, называет людьми. Разливы рек, голод и зимние переходы делают их близкими друзьями. Но Дерсу начинает слепнуть, а охотнику без глаз в тайге не прожить.
  retellings:
    friendship: >-
      Арсеньев готов отдать другу комнату в своём доме и не сразу понимает, что городской уют для того теснее клетки.
  hooks:
    voyage: >-
      Там, где отряд видит просто тропу, старый охотник читает целую историю: кто шёл, когда, с какой ношей и был ли здоров.
    survival: >-
      Река поднимается, еда кончилась, до жилья много дней пути. Вся надежда на человека, у которого нет ни карты, ни компаса.

- id: belov-dvizhenie-vverkh
  title: "Движение вверх"
  author: Сергей Белов
  year: 2011
  original_language: ru
  genre: memoir
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [sport]
  tags: [rebel, big_passion, real_world, last_century, inspiring, thoughtful, moderate, man_lead, niche, true_story, note_death, note_illness, note_alcohol, ball_games, soviet_life]
  confirmed_by: https://shkola2-0.ru/ucheniku/istorii/izbrannoe-iz-avtobiografii-sergeya-belova
  annotation: >-
    Сергей Белов, мальчик из Томска, перепробовал футбол и лёгкую атлетику, выбрал баскетбол и стал одним из лучших снайперов мира. В автобиографии он вспоминает «Уралмаш», ЦСКА, сборную СССР и тренерские годы, а олимпийский финал 1972 года против американцев разбирает по минутам. По мотивам книги снят известный фильм, но здесь всё строже: Белов резок в оценках, не любит красивых легенд и подробно объясняет, из какой работы получается мастер.
  retellings:
    sport: >-
      Мастер для Белова тот, кто сам разбирает свои ошибки и продолжает учиться, когда тренер уже доволен, а медали уже есть.
  hooks:
    rivalry: >-
      Про три секунды мюнхенского финала слышали все. Здесь есть остальные сорок минут, и рассказывает человек, который был на площадке.

- id: bombar-za-bortom-po-svoey-vole
  title: "За бортом по своей воле"
  author: Ален Бомбар
  year: 1953
  original_language: fr
  genre: memoir
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [survival]
  tags: [adventurer, thinker, journey, animals_nature, real_world, last_century, inspiring, gripping, ends_well, moderate, man_lead, no_romance, niche, true_story, note_death, note_hunger, note_illness, note_animal_death, sea, medicine]
  confirmed_by: https://beta.livelib.ru/review/1060027-za-bortom-po-svoej-vole-alen-bombar
  annotation: >-
    Молодой французский врач Ален Бомбар уверен: потерпевших кораблекрушение отчаяние убивает раньше, чем голод и жажда. Чтобы это доказать, в 1952 году он один выходит в Атлантику на надувной лодке «Еретик». Аварийный запас еды опечатан; жить предстоит рыбой, планктоном и дождём. Бомбар ведёт дневник, меряет себе давление и честно записывает, как действует одиночество. С его советом пить морскую воду врачи не согласны, а вот в мужестве ему не отказывает никто.
  hooks:
    survival: >-
      Шестьдесят пять дней в резиновой лодке посреди океана, на завтрак сок, выжатый из рыбы. Причём кораблекрушение доктор устроил себе сам.
    voyage: >-
      От Канарских островов через всю Атлантику под парусом размером с простыню, да ещё с ошибкой в расчётах долготы.

- id: feynman-vy-konechno-shutite
  title: "Вы, конечно, шутите, мистер Фейнман!"
  author: Ричард Фейнман
  year: 1985
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: long
  main_themes: [science]
  tags: [thinker, joker, big_passion, real_world, last_century, funny, inspiring, ends_well, moderate, man_lead, some_romance, sure_hit, true_story, short_stories, note_loved_one_death, note_illness, note_alcohol, note_sexual_content, note_drugs, maths_physics, gifted, ciphers]
  confirmed_by: https://lgz.ru/article/on-videl-bombu/
  annotation: >-
    Физик Ричард Фейнман получил Нобелевскую премию, но рассказывать любит о другом: как мальчишкой чинил радиоприёмники и как вскрывал сейфы с секретами атомной бомбы. Ещё он играл самбу в Бразилии, учился рисовать, следил за муравьями и разбирал письмена майя, потому что не мог пройти мимо непонятного. Эти устные истории записал его друг. Формул в них нет, зато видно, чем знание отличается от зубрёжки и как учёному не обмануть самого себя.
  hooks:
    science: >-
      Кто-то подбросил в столовой тарелку, и Фейнман от нечего делать стал считать, как она покачивается. От этой забавы потянулась ниточка к Нобелевской премии.
    comic_trouble: >-
      Самый секретный объект Америки, а в запертых шкафах с документами кто-то оставляет ехидные записки.

- id: finkel-ya-em-tishinu-lozhkami
  title: "Я ем тишину ложками"
  author: Майкл Финкель
  year: 2017
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [being_different]
  tags: [outsider, quiet_observer, animals_nature, real_world, set_today, thoughtful, gripping, ends_bittersweet, easy, man_lead, no_romance, niche, true_story, note_suicide_mention, note_hunger, note_death, note_alcohol, wilderness, shyness, mind]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    В двадцать лет Кристофер Найт оставил машину на лесной дороге в штате Мэн, ушёл в чащу и прожил там один двадцать семь лет. Он зимовал в палатке, ни разу не развёл костра, а еду, батарейки и книги таскал с пустых дач, хозяева которых годами боялись невидимого вора. Когда отшельника поймали, журналист Майкл Финкель стал писать ему и ездить в тюрьму. Он пытается понять, зачем человеку столько тишины и можно ли после неё вернуться к людям.
  retellings:
    being_different: >-
      Найту было хорошо без людей, и ни один диагноз этого толком не объяснил. Но за его покой платили страхом соседи, и автор не даёт забыть ни о том, ни о другом.
  hooks:
    survival: >-
      Как пережить тридцатиградусный мороз без огня? Просыпаться глубокой ночью и ходить по лагерю до рассвета. И так каждую зиму.

- id: grann-veydzher
  title: "Вейджер"
  other_titles: ["Вейджер. Реальная история о кораблекрушении, мятеже и убийстве"]
  author: Дэвид Гранн
  year: 2023
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [survival, swashbuckling]
  tags: [adventurer, journey, past_era, real_world, long_ago, gripping, dark, thoughtful, ends_bittersweet, moderate, man_lead, no_romance, sure_hit, true_story, note_death, note_child_death, note_violence, note_hunger, note_illness, note_animal_death, note_war, note_abduction, note_discrimination, note_persecution, note_alcohol, sea, desert_island]
  confirmed_by: https://beta.livelib.ru/work/1013149153/reviews-the-wager-a-tale-of-shipwreck-mutiny-and-murder-devid-grann
  annotation: >-
    В 1740 году британский военный корабль «Вейджер» уходит на охоту за испанским галеоном с серебром и разбивается у берегов Патагонии. На голом острове под вечным дождём капитан Чип требует повиновения, канонир Балкли собирает недовольных, а юный мичман Джон Байрон не знает, к кому примкнуть. Уцелевшие доберутся до Англии порознь и расскажут разное. Гранн сличает судовые журналы и дневники: от того, чьей версии поверят, зависит, кого повесят.
  hooks:
    survival: >-
      После цинги и мыса Горн им достаётся остров, где из еды водоросли да дикий сельдерей. Сколько недель продержится флотская дисциплина?
    swashbuckling: >-
      Секретный приказ, галеон с сокровищами, мятеж и трибунал: всё как в пиратском романе, только на каждую сцену есть документ.

- id: grills-gryaz-pot-i-slezy
  title: "Грязь, пот и слёзы"
  author: Беар Гриллс
  year: 2011
  original_language: en
  genre: memoir
  age: [13, 17]
  best_age: 14
  length: medium
  main_themes: [survival]
  tags: [adventurer, big_passion, journey, real_world, last_century, set_today, gripping, inspiring, ends_well, easy, man_lead, boy_lead, some_romance, sure_hit, true_story, note_illness, note_death, note_loved_one_death, note_bullying, note_alcohol, mountains, failure, wilderness, father, faith]
  confirmed_by: https://bgryllsshop.ru/snaryazhenie/snaryazhenie-beara-grillsa/knigi-beara-grillsa/kniga-bear-grylls
  annotation: >-
    Беар Гриллс, ведущий передачи «Выжить любой ценой», рассказывает, что с ним было до телевидения. Мальчишкой он лазает с отцом по скалам острова Уайт, в закрытой школе по ночам забирается на крыши, потом идёт на отбор в британский спецназ, где отсеивают почти всех. Неудачный прыжок с парашютом ломает ему позвоночник, и, лёжа в корсете, он смотрит на фотографию Эвереста. Главы короткие, по три-четыре страницы, и почти в каждой что-нибудь случается.
  retellings:
    fear_courage: >-
      Гриллс признаётся, что боялся, отставал и с первого раза отбор провалил. Весь его секрет в том, что он пришёл второй раз.
  hooks:
    survival: >-
      Ночной марш по горам Уэльса, порванный купол над Африкой, трещина в леднике Эвереста. Всё это автор успел до двадцати четырёх лет.

- id: kalaniti-kogda-dykhanie-rastvoryaetsya
  title: "Когда дыхание растворяется в воздухе"
  author: Пол Каланити
  year: 2016
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [big_questions, illness_disability]
  tags: [thinker, big_passion, family_home, real_world, set_today, moving, thoughtful, ends_tragically, moderate, man_lead, some_romance, sure_hit, true_story, note_illness, note_death, note_loved_one_death, note_child_death, note_suicide, medicine, cancer, philosophy]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Полу Каланити тридцать шесть, он почти закончил долгую учёбу на нейрохирурга, когда видит на снимке собственные лёгкие, поражённые раком. В юности он изучал литературу и пошёл в медицину, чтобы понять, что делает жизнь осмысленной перед лицом смерти. Теперь отвечать приходится самому, не зная, сколько осталось: вернуться в операционную, писать, стать отцом? Последние страницы этих записок принадлежат его жене Люси.
  retellings:
    big_questions: >-
      На три месяца, на год и на десять лет у Пола три разных плана, а срока никто не называет. Приходится решать, что важно, без этой подсказки.
    illness_disability: >-
      Врач, ставший пациентом, отказывается считать оставшееся время одним умиранием: он оперирует, пишет и качает на руках дочь.
  hooks:
    real_work: >-
      От первого занятия в анатомичке до операций на мозге: как учатся профессии, в которой разговор с больным бывает труднее разреза.

- id: khedfild-rukovodstvo-astronavta
  title: "Руководство астронавта по жизни на Земле"
  author: Крис Хэдфилд
  year: 2013
  original_language: en
  genre: memoir
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [real_work, vocation]
  tags: [dreamer, thinker, big_passion, real_world, set_today, inspiring, thoughtful, ends_well, moderate, man_lead, no_romance, sure_hit, true_story, note_death, aviation]
  confirmed_by: https://vlast.kz/kz/library/13830-rukovodstvo-astronavta-po-zizni-na-zemle.html
  annotation: >-
    Девятилетний Крис Хэдфилд видит по телевизору высадку на Луну и решает стать астронавтом, хотя у его Канады астронавтов нет вовсе. Впереди у него истребители, три полёта и командование МКС. Он рассказывает, как ослеп в открытом космосе, как вскрывал люк станции «Мир» складным ножом и записывал на орбите песню. А заодно объясняет, чему научила работа, в которой на день полёта приходятся месяцы тренировок.
  retellings:
    vocation: >-
      Хэдфилд шёл к почти невозможной цели так, чтобы каждый шаг нравился сам по себе: тогда жизнь удалась бы и без космоса.
    fear_courage: >-
      Астронавты заранее разбирают всё, что может их погубить, и репетируют ответ. Когда есть план, страху остаётся мало места.
  hooks:
    real_work: >-
      В шлем попала едкая капля, слёзы в невесомости не стекают, и вот уже не видят оба глаза. А ты снаружи корабля.
    space: >-
      Как спать, чистить зубы и чинить утечку аммиака на станции, где рассвет наступает шестнадцать раз в сутки.

- id: kherriot-o-vsekh-sozdaniyakh
  title: "О всех созданиях — больших и малых"
  author: Джеймс Хэрриот
  year: 1972
  original_language: en
  series: "Записки ветеринара"
  genre: memoir
  age: [12, 17]
  best_age: 14
  length: long
  main_themes: [real_work, animal_friend]
  tags: [protector, big_passion, animals_nature, real_world, last_century, warm, funny, moving, ends_well, moderate, man_lead, some_romance, sure_hit, true_story, short_stories, note_animal_death, note_alcohol, note_illness, note_death, vets_zoos, village, dogs, horses]
  confirmed_by: https://beta.livelib.ru/review/296577-o-vseh-sozdaniyah-bolshih-i-malyh-dzhejms-herriot
  annotation: >-
    Англия, 1930-е годы. Молодой ветеринар Джеймс Хэрриот получает место в йоркширском городке и выясняет, что коровы учебников не читали. Его будят в три часа ночи, лягают и учат жизни упрямые фермеры. Начальник Зигфрид забывает собственные распоряжения, его брат Тристан увиливает от любой работы, а закормленный пекинес Трики-Ву шлёт доктору подарки. Из коротких историй складывается рассказ о человеке, который нашёл своё место.
  retellings:
    animal_friend: >-
      Пациент не скажет, где болит, поэтому Хэрриот учится смотреть: и на зверя, и на хозяина, у которого, бывает, никого больше нет.
  hooks:
    real_work: >-
      В учебнике ветеринар принимает телёнка в белоснежном халате. В жизни он лежит без рубашки на булыжном полу, и на спину ему падает снег.
    quiet_joys: >-
      Остановить дребезжащую машину на холме между двумя вызовами, сесть в траву и удивиться, что за такую жизнь ещё и платят.

- id: khoking-kratkie-otvety
  title: "Краткие ответы на большие вопросы"
  author: Стивен Хокинг
  year: 2018
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [science, big_questions]
  tags: [thinker, real_world, timeless, thoughtful, inspiring, ends_well, moderate, no_romance, sure_hit, popular_science, note_illness, note_death, maths_physics, philosophy, aliens]
  confirmed_by: https://www.ogbmagnitka.ru/item/4046-khoking-stiven-kratkie-otvety-na-bolshie-voprosy.html
  annotation: >-
    В своей последней книге физик Стивен Хокинг отвечает на десять вопросов, которые ему задавали всю жизнь. Как всё началось, есть ли Бог, что внутри чёрной дыры, возможны ли путешествия во времени, обгонит ли нас искусственный интеллект. Он обходится почти без формул, много шутит и не прячет собственного мнения. А начинает с того, как студентом услышал диагноз, оставлявший ему несколько лет, и почему после этого взялся за работу.
  retellings:
    big_questions: >-
      Почти неподвижный человек мысленно добрался до начала Вселенной и уверен, что спрашивать о таких вещах вправе каждый.
  hooks:
    science: >-
      Хокинг устроил вечеринку для путешественников во времени, а приглашения разослал после неё. Никто не пришёл, и он объясняет почему.
    space: >-
      Что станет с тем, кто упадёт в чёрную дыру, почему молчат инопланетяне и когда нам пора будет съезжать с Земли.

- id: kin-ischezayushchaya-lozhka
  title: "Исчезающая ложка"
  other_titles: ["Исчезающая ложка, или Удивительные истории из жизни периодической таблицы Менделеева"]
  author: Сэм Кин
  year: 2010
  original_language: en
  genre: nonfiction
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [science]
  tags: [thinker, real_world, timeless, thoughtful, ends_well, moderate, no_romance, niche, popular_science, note_death, note_war, note_suicide, note_illness, note_persecution, note_mental_illness, biology, maths_physics, inventions]
  confirmed_by: https://biomolecula.ru./articles/sem-kin-ischezaiushchaia-lozhka-retsenziia
  annotation: >-
    В детстве Сэм Кин заворожённо смотрел на шарики ртути из разбитых градусников, а когда вырос, собрал истории обо всех клетках таблицы Менделеева. Здесь есть отравители и фальшивомонетчики, золотая лихорадка, газовая война, украденные открытия и ссоры за право назвать новый элемент. Есть даже школьник, строивший ядерный реактор в сарае. Между байками незаметно выясняется, как устроен атом и почему таблица выглядит именно так.
  hooks:
    science: >-
      Любимый розыгрыш химиков: подать гостю к чаю ложку из галлия и смотреть, как она тает в чашке. Такая история найдётся почти у каждого элемента.

- id: krakauer-v-razrezhennom-vozdukhe
  title: "В разреженном воздухе"
  other_titles: ["Эверест. Кому и за что мстит гора?"]
  author: Джон Кракауэр
  year: 1997
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [survival]
  tags: [adventurer, journey, animals_nature, real_world, set_today, gripping, dark, thoughtful, ends_tragically, moderate, man_lead, no_romance, sure_hit, true_story, note_death, note_loved_one_death, note_illness, note_frightening, note_drugs, mountains, disaster]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    Весной 1996 года журналист Джон Кракауэр идёт на Эверест, чтобы написать о тех, кто покупает восхождение за деньги. В его группе врачи, почтовый служащий, немолодая японка, а ведёт их один из самых надёжных гидов в мире. В день штурма мелкие задержки цепляются одна за другую, время поворота упущено, и на спуске людей накрывает буря. Автор вернулся, многие его спутники нет. Он разбирает те сутки час за часом и не щадит себя.
  retellings:
    guilt_conscience: >-
      Кракауэр лежал без сил в палатке, пока рядом замерзали люди, и не ищет себе оправданий: точный рассказ — единственное, что он ещё может для них сделать.
  hooks:
    survival: >-
      Палатки в нескольких сотнях метров, но в ночной буре не видно собственных ботинок, а кислород кончился. Высота почти восемь тысяч.

- id: lansing-liderstvo-vo-ldakh
  title: "Лидерство во льдах"
  other_titles: ["Лидерство во льдах. Антарктическая одиссея Шеклтона"]
  author: Альфред Лансинг
  year: 1959
  original_language: en
  genre: memoir
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [survival, voyage]
  tags: [protector, adventurer, journey, animals_nature, real_world, last_century, gripping, inspiring, ends_well, moderate, man_lead, no_romance, sure_hit, true_story, note_animal_death, note_hunger, note_illness, polar, sea]
  confirmed_by: https://www.litres.ru/alfred-lansing-2/liderstvo-vo-ldah
  annotation: >-
    В 1914 году Эрнест Шеклтон отправляется пересечь Антарктиду, но его корабль «Эндьюранс» вмерзает в лёд, не дойдя до берега. Через девять месяцев льды раздавливают судно. Двадцать восемь человек остаются на дрейфующей льдине с тремя шлюпками и ездовыми собаками, и никто в мире не знает, где их искать. Журналист Альфред Лансинг восстановил эту историю по дневникам и рассказам участников: что они ели, из-за чего ссорились, над чем умудрялись смеяться.
  hooks:
    survival: >-
      Корабль раздавлен, позвать на помощь нечем, а среди ночи льдина трескается прямо под палаткой. И это ещё не самая трудная часть пути.
    voyage: >-
      Больше тысячи километров по самому бурному океану планеты в семиметровой шлюпке. Промахнёшься мимо острова — следующей земли не будет.

- id: makdugl-rozhdennyy-bezhat
  title: "Рождённый бежать"
  author: Кристофер Макдугл
  year: 2009
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [sport]
  tags: [adventurer, big_passion, journey, real_world, set_today, inspiring, gripping, ends_well, moderate, man_lead, no_romance, niche, true_story, note_alcohol, note_drugs, note_death, note_animal_death, note_sexual_content, running_swimming, global_south, biology]
  confirmed_by: https://blog.mann-ivanov-ferber.ru/2013/03/08/chto-pochitat-na-vyxodnyx-rozhdyonnyj-bezhat/
  annotation: >-
    У журналиста Кристофера Макдугла от бега болит нога, и врачи советуют бросить. Вместо этого он едет в мексиканские каньоны к индейцам тараумара, которые пробегают сотню километров в самодельных сандалиях. Там он встречает отшельника по прозвищу Белый Конь, задумавшего свести в одной гонке лучших бегунов племени и американских сверхмарафонцев. По дороге к старту автор выясняет, зачем человеку ахиллово сухожилие и так ли нужны дорогие кроссовки.
  retellings:
    sport: >-
      Лучшие бегуны в этой книге на сотом километре улыбаются. Автор приехал к ним за техникой, а понял, что выносливость растёт из удовольствия.
  hooks:
    rivalry: >-
      Чемпион Америки против индейца в сандалиях из покрышки: восемьдесят километров по раскалённым каньонам.

- id: manro-a-chto-esli
  title: "А что, если?.."
  other_titles: ["А что, если?.. Научные ответы на абсурдные гипотетические вопросы"]
  author: Рэндалл Манро
  year: 2014
  original_language: en
  genre: nonfiction
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [science]
  tags: [thinker, joker, real_world, timeless, funny, thoughtful, ends_well, moderate, no_romance, teen_favourite, popular_science, note_death, maths_physics, absurd, disaster]
  confirmed_by: https://www.livelib.ru/review/607760
  annotation: >-
    Рэндалл Манро делал роботов в НАСА, а потом стал рисовать комиксы про человечков из палочек и всерьёз отвечать на нелепые вопросы читателей. Что будет, если Земля вдруг остановится? Если все люди соберутся в одном месте и подпрыгнут? Если сложить таблицу Менделеева из кирпичей, сделанных из самих элементов? Он честно считает, звонит специалистам и рисует результат. Чаще всего выходит катастрофа, а самые смешные шутки спрятаны в сносках.
  hooks:
    science: >-
      Что случится, если подать бейсбольный мяч почти со скоростью света? Короткий ответ: города больше нет. Длинный гораздо интереснее.

- id: marsh-ne-navredi
  title: "Не навреди"
  other_titles: ["Не навреди. Истории о жизни, смерти и нейрохирургии"]
  author: Генри Марш
  year: 2014
  original_language: en
  genre: memoir
  age: [15, 17]
  best_age: 17
  length: medium
  main_themes: [real_work]
  tags: [thinker, protector, big_passion, real_world, set_today, thoughtful, gripping, moving, ends_bittersweet, moderate, man_lead, no_romance, sure_hit, true_story, short_stories, note_illness, note_death, note_child_death, note_loved_one_death, note_suicide_mention, note_alcohol, medicine, mind, cancer]
  confirmed_by: https://github.com/ITMOPython-2022/Lab-2
  annotation: >-
    Лондонский нейрохирург Генри Марш десятки лет оперирует мозг, где ошибка в миллиметр отнимает у человека речь или движение. Каждая глава названа диагнозом и посвящена одному случаю: беременной, которая слепнет из-за опухоли, аневризме, готовой лопнуть под инструментом. Марш рассказывает об удачах, но ещё подробнее о пациентах, которых не спас или покалечил, и о том, как трудно решить, что оперировать не надо.
  retellings:
    guilt_conscience: >-
      Знаменитый врач помнит свои ошибки лучше побед и считает, что обязан сказать семье прямо: это сделал я.
  hooks:
    real_work: >-
      Под микроскопом пульсирует сосуд, крошечный зажим уже на месте, и тут инструмент отказывается его отпустить. Обычный рабочий день нейрохирурга.

- id: massimino-astronavt
  title: "Астронавт. Необычайное путешествие в поисках тайн Вселенной"
  author: Майк Массимино
  year: 2016
  original_language: en
  genre: memoir
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [vocation, space]
  tags: [dreamer, big_passion, among_friends, real_world, set_today, last_century, inspiring, warm, ends_well, moderate, man_lead, no_romance, niche, true_story, note_death, note_loved_one_death, note_illness, aviation, failure, team_of_friends]
  confirmed_by: https://web.kiozk.ru/article/geo/knigi-42
  annotation: >-
    Майк Массимино, парень из рабочего пригорода Нью-Йорка, боится высоты, плохо видит и мечтает о космосе. НАСА отказывает ему трижды, он проваливает важный экзамен в аспирантуре и всё-таки подаёт заявку снова. Дважды ему доведётся чинить на орбите телескоп «Хаббл», а между полётами пережить гибель друзей на шаттле «Колумбия». Пишет он с самоиронией и не устаёт повторять, скольким людям обязан.
  retellings:
    vocation: >-
      Три отказа, причём последний по зрению, то есть вроде бы навсегда. Массимино рассуждает как инженер: шанс равен нулю, только если не подать заявку.
    exams: >-
      Будущий астронавт с треском провалил решающий экзамен, а к пересдаче попросил друзей гонять его вопросами у доски. В одиночку он бы не справился.
  hooks:
    space: >-
      Ремонт бесценного телескопа в открытом космосе срывается из-за одного сорванного болта. Совет с Земли: попробуй отломать поручень руками.

- id: meyer-zhizn-v-mire-kompyuternykh-igr
  title: "Жизнь в мире компьютерных игр"
  other_titles: ["Сид Мейер: Жизнь в мире компьютерных игр"]
  author: Сид Мейер
  year: 2020
  original_language: en
  genre: memoir
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [games]
  tags: [thinker, dreamer, big_passion, real_world, last_century, set_today, inspiring, warm, ends_well, moderate, man_lead, no_romance, niche, true_story, hackers, business, inventions]
  confirmed_by: https://litres.uz/book/dzhennifer-li-nunan/zhizn-v-mire-komputernyh-igr-65418546/otzivi
  annotation: >-
    Сид Мейер начал делать игры, когда такой профессии ещё не было, и придумал «Цивилизацию». Всё завертелось у игрового автомата в Лас-Вегасе: тихий программист обыграл в воздушном бою бывшего лётчика, и они основали студию. Мейер вспоминает свои симуляторы, пиратов и железные дороги, не скрывает неудач вроде игры про динозавров и делится правилами ремесла. За чтение здесь, как положено, выдают достижения.
  retellings:
    vocation: >-
      Мейеру пригодилось всё, что он любил в детстве: поезда, самолёты, пираты, книжки по истории. Профессию под эти увлечения пришлось изобрести.
  hooks:
    games: >-
      Почему так трудно не сделать ещё один ход и правда ли, что Ганди в Цивилизации грозил всем бомбой из-за ошибки в коде? Отвечает автор игры.

- id: peskov-taezhnyy-tupik
  title: "Таёжный тупик"
  author: Василий Песков
  original_language: ru
  genre: memoir
  age: [12, 17]
  best_age: 15
  length: medium
  main_themes: [survival]
  tags: [outsider, animals_nature, family_home, real_world, last_century, thoughtful, moving, ends_bittersweet, moderate, woman_lead, no_romance, niche, true_story, note_loved_one_death, note_hunger, note_illness, note_animal_death, wilderness, faith, soviet_life]
  confirmed_by: https://beta.livelib.ru/review/3568546-taezhnyj-tupik-vasilij-peskov
  annotation: >-
    В 1978 году лётчики замечают в глухой саянской тайге огород. Так находят староверов Лыковых: отец и четверо взрослых детей больше тридцати лет не видели людей. Они живут без соли и настоящего хлеба, высекают огонь кресалом и ткут одежду из конопли. Журналист Василий Песков год за годом прилетает к ним, записывает историю семьи и всё больше привязывается к младшей, Агафье, которой предстоит решить, уйти к людям или остаться.
  retellings:
    being_different: >-
      Агафью зовут в тёплый дом, к родне и электричеству, а она держится своей избы. Автор с ней не согласен и всё-таки уважает её выбор.
  hooks:
    survival: >-
      Однажды у таёжных отшельников вымерз весь урожай и уцелел единственный колосок ржи. Его сторожили днём и ночью.

- id: ryazanskiy-mozhno-li-zabit-gvozd
  title: "Можно ли забить гвоздь в космосе"
  other_titles: ["Можно ли забить гвоздь в космосе и другие вопросы о космонавтике"]
  author: Сергей Рязанский
  year: 2019
  original_language: ru
  genre: nonfiction
  age: [11, 16]
  best_age: 12
  length: medium
  main_themes: [space, real_work]
  tags: [thinker, big_passion, real_world, set_today, inspiring, ends_well, easy, man_lead, no_romance, sure_hit, popular_science, true_story, aviation, inventions]
  confirmed_by: http://spbvedomosti.ru/news/gorod/kosmonavt_sergey_ryazanskiy_prezentoval_svoyu_knigu_v_peterburge_/
  annotation: >-
    Космонавт Сергей Рязанский, биолог по образованию, дважды летал на МКС и собрал больше двухсот вопросов, которые ему задавали в соцсетях и письмах. Как попасть в отряд и чему там учат, что чувствуешь на старте, как моются и что едят на станции, сколько за это платят. Ответы короткие и простые, читать можно с любого места. Отдельный раздел написан для школьников, которые всерьёз думают о работе в космонавтике.
  hooks:
    space: >-
      Борща из тюбика на орбите давно нет, а главный праздник там — грузовик со свежими фруктами. Рассказывает человек, который сам его разгружал.
    real_work: >-
      Кого берут в космонавты, сколько лет готовят и хорошая ли у них зарплата? Здесь отвечают и на те вопросы, которые неловко задать.

- id: saydz-tsarstvo-lda
  title: "Царство льда"
  author: Хэмптон Сайдз
  year: 2014
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 16
  length: long
  main_themes: [survival, voyage]
  tags: [protector, adventurer, journey, past_era, real_world, long_ago, gripping, moving, ends_tragically, moderate, man_lead, some_romance, niche, true_story, note_death, note_suicide, note_hunger, note_illness, note_animal_death, note_mental_illness, note_alcohol, polar, sea]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В 1879 году капитан Джордж Делонг ведёт судно «Жаннетта» к Северному полюсу: лучшие географы уверяют, что за поясом льдов лежит тёплое открытое море. Карты лгут. Корабль почти два года дрейфует в ледяном плену и тонет, а тридцать три человека остаются за сотни километров от Сибири. Они тащат шлюпки через торосы к дельте Лены. Историк Хэмптон Сайдз рассказывает об этом походе по судовым журналам и письмам, которые жена капитана слала ему наугад.
  hooks:
    survival: >-
      Неделю моряки волокут шлюпки на юг. Потом капитан определяется по солнцу и узнаёт, что лёд всё это время уносил их на север.
    voyage: >-
      Экспедиция с лампами Эдисона и библиотекой на борту плывёт к тёплому морю на полюсе. В него верят все учёные, но его нет.

- id: sharapova-neuderzhimaya
  title: "Неудержимая. Моя жизнь"
  other_titles: ["Неудержимая"]
  author: Мария Шарапова
  year: 2017
  original_language: en
  genre: memoir
  age: [12, 17]
  best_age: 14
  length: medium
  main_themes: [sport, rivalry]
  tags: [rebel, big_passion, new_school_moving, real_world, set_today, inspiring, ends_well, easy, girl_lead, woman_lead, some_romance, sure_hit, true_story, note_illness, note_bullying, father, fame, failure]
  confirmed_by: http://m.sport-express.ru/tennis/wta/reviews/neuderzhimaya-vyhodit-v-svet-sharapova-predstavila-avtobiografiyu-1308051/
  annotation: >-
    Шестилетняя Маша Шарапова прилетает из Сочи во Флориду с отцом, у которого семьсот долларов и уверенность, что дочь станет лучшей теннисисткой мира. Английского они не знают, маме не дают визу, в академии девочка младше и беднее всех. Шарапова вспоминает бесконечные корзины мячей, финал Уимблдона в семнадцать лет, соперничество с Сереной Уильямс, операцию на плече и дисквалификацию за мельдоний, о которой рассказывает свою версию.
  retellings:
    sport: >-
      Своим главным талантом Шарапова считает то, что ей не надоедает: бить по мячу в тысячный раз так же внимательно, как в первый.
    rivalry: >-
      Одной и той же сопернице можно проигрывать годами, злиться на это и всё равно каждый раз выходить на корт за победой.
    emigration: >-
      Два года без мамы, чужой язык и один диван на двоих с отцом: у красивой истории успеха очень одинокое начало.

- id: shreyer-krov-pot-i-pikseli
  title: "Кровь, пот и пиксели"
  other_titles: ["Кровь, пот и пиксели. Обратная сторона индустрии видеоигр"]
  author: Джейсон Шрейер
  year: 2017
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 15
  length: medium
  main_themes: [games, real_work]
  tags: [dreamer, big_passion, real_world, set_today, gripping, thoughtful, ends_well, moderate, no_romance, sure_hit, true_story, short_stories, note_none, hackers, business, failure]
  confirmed_by: http://www.knigoobzor.ru/nazhmi-reset-igri
  annotation: >-
    Журналист Джейсон Шрейер расспросил около сотни разработчиков и рассказал, как на самом деле делались десять игр, от третьего «Ведьмака» до Stardew Valley. Студия на грани закрытия просит денег у игроков, долгожданная Diablo III не запускается в день выхода, одиночка годами перерисовывает свою ферму. Сроки горят у всех, люди ночуют на работе, а одна из десяти игр так и не выйдет. Главы можно читать в любом порядке.
  retellings:
    real_work: >-
      Делать игры совсем не то же, что играть: месяцы труда летят в корзину, сроки срываются, и чудом выглядит любая игра, которая всё-таки вышла.
  hooks:
    games: >-
      Код, музыку, каждый кустик и каждую реплику в Stardew Valley сделал один человек. Через четыре с половиной года он уже не понимал, хороша ли игра вообще.

- id: shreyer-nazhmi-reset
  title: "Нажми Reset"
  other_titles: ["Нажми Reset. Как игровая индустрия рушит карьеры и дает второй шанс"]
  author: Джейсон Шрейер
  year: 2021
  original_language: en
  genre: nonfiction
  age: [14, 17]
  best_age: 16
  length: medium
  main_themes: [games, real_work]
  tags: [big_passion, real_world, set_today, thoughtful, ends_bittersweet, moderate, no_romance, niche, true_story, hackers, business, failure]
  confirmed_by: http://www.knigoobzor.ru/nazhmi-reset-igri
  annotation: >-
    Игра вышла, её хвалят, а студию закрывают. Журналист Джейсон Шрейер выясняет, почему так бывает и куда потом деваются художники, программисты и дизайнеры. Он говорит с создателями BioShock Infinite, Dead Space и Epic Mickey, с сотрудниками компании, которую основал знаменитый бейсболист и которая рухнула, не выплатив зарплату. Одни уходят из профессии, другие собираются с друзьями и делают собственную маленькую игру.
  retellings:
    real_work: >-
      Работа мечты может исчезнуть за одно утреннее собрание, даже если ты всё делал хорошо. Об этом полезно узнать до того, как идти в разработчики.
  hooks:
    games: >-
      Их студию закрыли, и несколько друзей на последние сбережения сели делать игру про подземелье, где враги — патроны. Так появилась Enter the Gungeon.

- id: singkh-kniga-shifrov
  title: "Книга шифров"
  other_titles: ["Книга шифров. Тайная история шифров и их расшифровки"]
  author: Саймон Сингх
  year: 1999
  original_language: en
  genre: nonfiction
  age: [13, 17]
  best_age: 15
  length: long
  main_themes: [science, unsolved_mystery]
  tags: [thinker, investigation, real_world, long_ago, last_century, gripping, thoughtful, ends_well, moderate, no_romance, sure_hit, popular_science, true_story, note_death, note_war, note_suicide, note_violence, note_discrimination, ciphers, hackers, spies, maths_physics, second_world_war]
  confirmed_by: https://theoryandpractice.ru/posts/16163-biblioteka-tp-6-knig-o-kriptografii-shifrakh-i-dramakh-taynopisi
  annotation: >-
    Физик Саймон Сингх рассказывает о поединке, который длится больше двух тысяч лет: одни придумывают шифры, другие их взламывают. От стойкости тайнописи зависит жизнь Марии Стюарт, польские и английские математики бьются над немецкой «Энигмой», индейцы навахо передают приказы на родном языке. Каждый способ объяснён так, что его можно повторить с карандашом, вплоть до того, который сегодня защищает переписку. В конце читателя ждут десять шифровок.
  hooks:
    science: >-
      Как договориться о секретном ключе, если каждое ваше слово подслушивают? Это веками считалось невозможным, а теперь это делает твой телефон.
    unsolved_mystery: >-
      Три листка с числами указывают на клад, зарытый в Виргинии. Прочитать удалось только второй. Остальные напечатаны в книге, можешь попробовать.
