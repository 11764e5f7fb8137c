- id: yakovleva-deti-vorona
  title: "Дети ворона"
  author: Юлия Яковлева
  year: 2016
  original_language: ru
  series: "Ленинградские сказки"
  genre: historical
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [injustice_repression]
  tags: [adventurer, protector, hard_times, on_their_own, past_era, magic_nearby, last_century, dark, scary, thoughtful, ends_bittersweet, moderate, boy_lead, no_romance, sure_hit, note_persecution, note_frightening, note_abduction, note_hunger, stalin_terror, soviet_life, magical_realism, orphanage]
  confirmed_by: https://github.com/detcorpus/detcorpus-build
  annotation: >-
    У ленинградских стен прорастают уши, птицы заговаривают по-человечески, а прохожие смотрят сквозь семилетнего Шурку, будто его нет. Ещё недавно это был обычный город 1938 года, и жила в нём обычная семья. Теперь от неё остались Шурка да сестра Таня. Слова «арест» детям никто не сказал — они услышали только про Чёрного Ворона и поняли это буквально. Раз родителей и маленького брата унесла птица, надо её разыскать и объяснить, что вышла ошибка.
  retellings:
    injustice_repression: >-
      Шурке внушают, что зря никого не забирают и родителей лучше забыть. Он сопротивляется как умеет: помнит их и своё настоящее имя.
    fear_courage: >-
      Взрослые отводят глаза и переходят на шёпот. Шурка боится не меньше их, однако продолжает спрашивать и искать своих.

- id: yansi-pyataya-volna
  title: "5-я волна"
  other_titles: ["Пятая волна"]
  author: Рик Янси
  year: 2013
  original_language: en
  series: "5-я волна"
  standalone: false
  genre: science_fiction
  age: [15, 17]
  best_age: 15
  length: long
  main_themes: [apocalypse]
  tags: [protector, on_their_own, hard_times, journey, future_science, set_today, gripping, dark, twist, ends_bittersweet, easy, girl_lead, boy_lead, some_romance, sure_hit, note_loved_one_death, note_child_death, note_death, note_violence, note_war, note_illness, note_profanity, note_suicide_mention, note_frightening, note_abduction, aliens, disaster, warrior_girl]
  confirmed_by: https://github.com/Arailym02/Library-data-analysis-
  annotation: >-
    В рюкзаке у Кэсси плюшевый мишка, и она намерена вернуть его хозяину, даже если на Земле почти не осталось людей. Младшего брата увезли военные в школьном автобусе, а её не взяли. Пришельцы погубили миллиарды, так и не показав своего лица, поэтому врагом может быть любой встречный, в том числе заботливый парень, который выхаживает её после ранения. Второй рассказчик — новобранец из лагеря, где уцелевших детей учат убивать и объясняют им, кого именно.
  retellings:
    siblings: >-
      Кэсси обещала брату, что придёт, и несёт его мишку через конец света. Других планов у неё не осталось, но этого хватает.
  hooks:
    apocalypse: >-
      Первая волна погасила свет, вторая смыла побережья, третья принесла мор. После четвёртой нельзя верить ни одному человеку. Какой будет пятая?

- id: yansson-volshebnaya-zima
  title: "Волшебная зима"
  other_titles: ["Зима Муми-тролля"]
  author: Туве Янссон
  year: 1957
  original_language: sv
  genre: fairy_tale
  age: [11, 14]
  best_age: 11
  length: short
  main_themes: [loneliness, quiet_joys]
  tags: [quiet_observer, protector, on_their_own, family_home, magic_world, timeless, warm, thoughtful, ends_well, easy, creature_lead, no_romance, sure_hit, classic, note_animal_death, winter_holidays]
  confirmed_by: https://dzen.ru/list/art/mumi-troll-i-kometa-tuve-iansson-kniga-otzyvy
  annotation: >-
    Муми-тролли спят с ноября по апрель, но один из них проснулся посреди зимы и не смог добудиться даже мамы. Дом стал чужим, море замёрзло, солнце пропало, а долину заняли скрытные существа, которым нет места летом. В купальне живёт невозмутимая Туу-тикки, и утешать она никого не намерена. Муми-троллю придётся самому знакомиться со снегом, темнотой и оголодавшими гостями. В другом переводе книга называется «Зима Муми-тролля».
  retellings:
    loneliness: >-
      Самые близкие рядом, а не добудишься. Муми-тролль злится, тоскует по солнцу, а потом замечает, что и в зиме кто-то живёт и жжёт костры.
    fear_courage: >-
      Пока Муми-тролль борется с метелью, она валит его с ног; стоит повернуться к ветру спиной — и она несёт. Незнакомое перестаёт быть врагом, когда проживёшь его сам.
  hooks:
    quiet_joys: >-
      Фонарь из снежков, печка в купальне, невидимые мышки подают суп. Книга на один долгий вечер под одеялом.

- id: yasinskaya-32-avgusta
  title: "Восьмирье. 32 августа"
  other_titles: ["32 августа"]
  author: Марина Ясинская
  original_language: ru
  series: "Восьмирье"
  standalone: false
  genre: fantasy
  age: [11, 13]
  best_age: 11
  length: medium
  main_themes: [other_world]
  tags: [dreamer, journey, magic_world, set_today, warm, easy, girl_lead, niche]
  confirmed_by: https://www.legimi.de/e-book-32-avgusta-vos-mir-e-kniga-1-marina-yasinskaya,b4108573.html
  annotation: >-
    Многие мечтают, чтобы первое сентября не наступило, а у Вики это сбылось — и теперь она очень хочет домой. В Восьмирье, куда её занесло, август и не думает кончаться, а с чувствами и воспоминаниями обращаются как с припасами на кухне. Погостить здесь было бы славно, если бы за Викой не охотились констебли. К тому же мир этот разбит на части, и путь назад лежит через Тумарье — мглу, в которую местные жители без крайней нужды не суются.
  hooks:
    other_world: >-
      После тридцать первого августа наступило тридцать второе. Вика попала туда, где лето не кончается, а воспоминания заготавливают впрок.

- id: yasinskaya-serdtse-lyotnogo-kamnya
  title: "Авионеры. Сердце лётного камня"
  other_titles: ["Сердце лётного камня"]
  author: Марина Ясинская
  year: 2019
  original_language: ru
  series: "Авионеры"
  standalone: false
  genre: fantasy
  age: [13, 17]
  best_age: 14
  length: long
  main_themes: [vocation, prejudice]
  tags: [dreamer, rebel, big_passion, new_school_moving, magic_world, timeless, gripping, inspiring, moderate, girl_lead, boy_lead, niche, note_discrimination, aviation, steampunk]
  confirmed_by: https://www.livelib.ru/review/4117564-avionery-serdtse-ljotnogo-kamnya-marina-yasinskaya
  annotation: >-
    Ансель — прекрасный механик, но кто станет слушать юношу: в Арамантиде серьёзные дела доверяют только дамам. Ведь лишь им отзывается лётный камень, без которого ни одна машина не оторвётся от земли. Ника родилась девочкой и не сомневается, что её место в небе, — до такой степени, что ничего другого в жизни не предусмотрела. Столица быстро объяснит обоим, как мало значат их планы. А заодно покажет Империю с той стороны, о которой не говорят на парадах.
  retellings:
    vocation: >-
      Девушка так уверена, что её место в небе, что запасного плана не завела. Что делать, если у лётного камня на этот счёт своё мнение?
    prejudice: >-
      Анселю советуют не забивать голову механикой: не юношеское это дело. В перевёрнутом мире сразу слышно, как нелепо это звучит.

- id: yumoto-druzya
  title: "Друзья"
  author: Кадзуми Юмото
  year: 1992
  original_language: ja
  genre: realism
  age: [11, 15]
  best_age: 12
  length: medium
  main_themes: [big_questions, friendship]
  tags: [quiet_observer, thinker, summer_holidays, among_friends, real_world, last_century, warm, moving, thoughtful, ends_bittersweet, easy, boy_lead, no_romance, sure_hit, note_loved_one_death, note_death, note_child_death, note_war, note_alcohol, note_violence, east_asia, team_of_friends, grandparents, friend_loss]
  confirmed_by: https://www.babyblog.ru/community/kids_books/post/3183215
  annotation: >-
    Трое японских шестиклассников хотят понять, что такое смерть, и устраивают слежку за одиноким стариком, который, по слухам, долго не протянет. Старик замечает шпионов за забором и, будто им назло, становится всё бодрее. Вскоре Кияма, Кавабэ и Ямашта уже развешивают у него бельё, полют двор и едят арбуз на веранде. К концу лета они и сами не помнят, зачем пришли, — просто у них появился дед.
  retellings:
    big_questions: >-
      Трое мальчишек хотели подсмотреть, как человек умирает. А пришлось всё лето узнавать, как он живёт: полоть его двор, есть с ним арбуз и слушать.
    friendship: >-
      Слежка за стариком как-то сама превращается в вынос его мусора, потом в разговоры. Дружбе всё равно, что началась она с глупости.
    grief: >-
      Человек, с которым ты чистил груши и сажал цветы, не исчезает целиком. Можно и потом спрашивать себя, что бы он сказал, и почти всегда знать ответ.

- id: yun-solntse-tozhe-zvezda
  title: "Солнце тоже звезда"
  author: Никола Юн
  year: 2016
  original_language: en
  genre: romance
  age: [15, 17]
  best_age: 16
  length: medium
  main_themes: [first_love, emigration]
  tags: [thinker, dreamer, among_friends, real_world, set_today, moving, thoughtful, warm, ends_bittersweet, easy, girl_lead, boy_lead, much_romance, sure_hit, note_discrimination, note_suicide_mention, note_profanity, note_sexual_content, note_alcohol, note_child_death, refugees, parent_expectations, ethnic_roots]
  confirmed_by: https://nedorosl.com/tpost/3gzz4docs1-20-novih-knig-dlya-podrostkov-po-kotorim
  annotation: >-
    Даниэль берётся доказать научно, с помощью списка вопросов, что едва знакомая девушка его полюбит. Вообще-то сына корейских эмигрантов сегодня ждут на собеседовании: родители видят его врачом, а стихи считают блажью. Наташа уважает науку, но опыту мешает обстоятельство, о котором она пока молчит: вечером её семью высылают на Ямайку. Целый день они кружат по Нью-Йорку, а отдельные главы достаются случайным встречным, которые, сами того не зная, вмешиваются в их судьбу.
  retellings:
    first_love: >-
      Он верит в судьбу, она — в факты, и по фактам у них есть один день. Хватит ли этого, чтобы повернуть две жизни?
    emigration: >-
      Её высылают на родину, которую она едва помнит. Он для родителей слишком американец, для остальных слишком кореец. А дом у обоих — Нью-Йорк.
    parents_conflict: >-
      Родители Даниэля слишком хорошо помнят бедность, поэтому выбрали ему профессию сами. Понять их страх можно, а проживать из-за него чужую жизнь необязательно.

- id: yusufzay-ya-malala
  title: "Я — Малала"
  author: Малала Юсуфзай, Кристина Лэмб
  year: 2013
  original_language: en
  genre: memoir
  age: [14, 17]
  best_age: 15
  length: long
  main_themes: [prejudice, injustice_repression]
  tags: [rebel, thinker, hard_times, school_life, family_home, real_world, set_today, inspiring, thoughtful, ends_bittersweet, moderate, girl_lead, no_romance, niche, true_story, note_violence, note_war, note_death, note_child_death, note_discrimination, note_illness, note_suicide_mention, note_sexual_violence, girls_rights, global_south, father, faith, refugees]
  confirmed_by: https://beta.livelib.ru/work/1005910588/reviews-ya-malala-kristina-lemb?page=2
  annotation: >-
    В пятнадцать лет Малала получила пулю в школьном автобусе — за то, что вслух говорила: девочки должны учиться. Она рассказывает всё по порядку: про родную долину Сват в Пакистане, про отца, открывшего школу почти без денег, про ссоры с подругой и борьбу за первое место в классе. И про то, как в долину пришли боевики, запретили музыку, потом уроки, а взрослые один за другим замолчали. Позже Малала стала самым юным лауреатом Нобелевской премии.
  retellings:
    prejudice: >-
      Там, где рождению дочери не принято радоваться, отец вписал Малалу в родословную. Она выросла в уверенности, что парта положена и ей.
    fear_courage: >-
      Малала боится: проверяет по ночам замки и прячет учебники под шалью. Просто утром она всё равно идёт в школу.
    injustice_repression: >-
      Вооружённые люди испугались школьницы, которая описывала, что видит. Произволу нужна тишина, поэтому даже один спокойный голос значит так много.
