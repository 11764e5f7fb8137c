- id: a-quiet-place
  title: "Тихое место"
  other_titles: ["A Quiet Place"]
  kind: film
  tags: [horror, apocalypse, survival, thriller, future_science, scary, gripping, monsters, aliens]
  similar: [yansi-pyataya-volna, uindem-den-triffidov, ness-postup-haosa, galego-monstry-akslin, vagner-vongozero, king-devochka-kotoraya-lyubila-toma-gordona, dyakov-k-svetu]

- id: a-silent-voice
  title: "Форма голоса"
  other_titles: ["A Silent Voice", "Koe no Katachi"]
  kind: anime
  tags: [realism, bullying, guilt_conscience, illness_disability, real_world, moving, blind_deaf, school_life, east_asia]
  similar: [korman-restart, son-mindal, tsudzimura-odinokiy-zamok, sumino-khochu-sest-tvoyu-podzheludochnuyu, palasio-chudo, bell-superuho, niven-s-chistogo-lista, ryuter-serdtse-na-brayle]

- id: ace-attorney
  title: "Ace Attorney"
  other_titles: ["Феникс Райт", "Эйс Атторни"]
  kind: game
  tags: [detective, whodunit, real_work, rivalry, real_world, funny, twist, east_asia]
  similar: [grishem-teodor-bun, kristi-ubiystvo-v-vostochnom-ekspresse, ayatsudzi-ubiystva-v-desyatiugolnom-dome, leru-tayna-zhyoltoy-komnaty, stivens-sovsem-ne-zhenskoe-ubiystvo, stivenson-kazhdyy-v-nashey-seme]

- id: adventure-time
  title: "Время приключений"
  other_titles: ["Adventure Time", "Финн и Джейк"]
  kind: cartoon
  tags: [fantasy, quest, comic_trouble, friendship, magic_world, funny, absurd, monsters]
  similar: [breler-poslednie-podrostki-na-zemle, hirsh-zabytye-legendy, oda-one-piece, styuart-za-tyomnymi-lesami, sanderson-alkatras, pratchett-malenkiy-svobodnyy-narodets, lukyanenko-nedotyopa, adams-avtostopom-po-galaktike]

- id: alchemy-of-souls
  title: "Алхимия душ"
  other_titles: ["Alchemy of Souls"]
  kind: show
  tags: [fantasy, magic_love, magic_school, intrigue, magic_world, gripping, east_asia, warrior_girl]
  similar: [chzhao-pesn-serebra, tan-doch-lunnoy-bogini, kagava-lisya-ten, maas-steklyannyy-tron, lim-shest-alyh-zhuravley, sanderson-yumi-i-ukrotitel-koshmarov, rodzherson-magiya-shipov]

- id: alice-in-borderland
  title: "Алиса в Пограничье"
  other_titles: ["Alice in Borderland"]
  kind: show
  tags: [dystopia, deadly_game, other_world, unsolved_mystery, uncanny_world, gripping, dark, east_asia, ciphers]
  similar: [deshner-begushchiy-v-labirinte, lukyanenko-rytsari-soroka-ostrovov, kollinz-golodnye-igry, king-dolgaya-progulka, kavahara-sword-art-online, tyorton-sem-smertey-eveliny-hardkasl, sakuradzaka-gran-budushchego, poznanski-ereb]

- id: alien
  title: "Чужой"
  other_titles: ["Alien", "Чужие", "Чужой: Ромул"]
  kind: film
  tags: [science_fiction, space, real_scare, survival, future_science, scary, dark, aliens, monsters]
  similar: [kaufman-illyumine, lem-nepobedimyy, uells-otkaz-vseh-sistem, bulychev-poselok, sakuradzaka-gran-budushchego, yansi-pyataya-volna, uindem-den-triffidov]

- id: all-of-us-are-dead
  title: "Мы все мертвы"
  other_titles: ["All of Us Are Dead"]
  kind: show
  tags: [horror, apocalypse, survival, friendship, uncanny_world, scary, gripping, zombies, school_life, east_asia]
  similar: [yansi-pyataya-volna, shusterman-zhazhda, kaufman-illyumine, tintera-perezagruzka, deshner-begushchiy-v-labirinte, ivanov-pishcheblok, uindem-den-triffidov]

- id: among-us
  title: "Among Us"
  other_titles: ["Амонг Ас", "Амонгас", "Амонг Ус"]
  kind: game
  tags: [detective, whodunit, space, betrayal, future_science, funny, twist, closed_circle]
  similar: [kristi-desyat-negrityat, kaufman-illyumine, uells-otkaz-vseh-sistem, mirer-dom-skitaltsev, strugatskie-otel-u-pogibshego-alpinista, bredli-polnoch-v-otele-barkli, tornton-otel-posledniy-shans]

- id: amphibia
  title: "Амфибия"
  other_titles: ["Amphibia"]
  kind: cartoon
  tags: [fantasy, other_world, friendship, quest, magic_world, funny, warm, girls_friendship]
  similar: [hirsh-zabytye-legendy, kolfer-zaklinanie-zhelaniy, randell-neveroyatnye-sozdaniya, darrell-govoryashchiy-svyortok, yasinskaya-32-avgusta, chokshi-aru-sha, styuart-za-tyomnymi-lesami]

- id: ancient-magus-bride
  title: "Невеста чародея"
  other_titles: ["The Ancient Magus' Bride"]
  kind: anime
  tags: [fantasy, magic_love, magic_school, loneliness, magic_nearby, moving, fae, dragons]
  similar: [rodzherson-magiya-vorona, dzhons-hodyachiy-zamok, midorikava-tetrad-druzhby-natsume, novik-zimnee-serebro, dyachenko-ritual, arden-medved-i-solovey]

- id: animal-crossing
  title: "Animal Crossing"
  other_titles: ["Энимал Кроссинг"]
  kind: game
  tags: [fairy_tale, quiet_joys, friendship, animal_heroes, everyday_magic, magic_world, warm, village]
  similar: [yansson-volshebnaya-zima, kadono-vedmina-sluzhba-dostavki, li-magazin-snov, parr-vafelnoe-serdtse, starobinets-zverskiy-detektiv, darrell-moya-semya-i-drugie-zveri]

- id: another
  title: "Иная"
  other_titles: ["Another"]
  kind: anime
  tags: [horror, real_scare, unsolved_mystery, new_kid, uncanny_world, scary, twist, school_life, east_asia]
  similar: [ayatsudzi-ubiystva-v-desyatiugolnom-dome, uketsu-strannyy-dom, bell-ledyanaya-sharlotta, bleyk-anna-v-krovavo-alom, safon-marina, dunkan-tayna-shkoly-blekvud]

- id: apothecary-diaries
  title: "Монолог фармацевта"
  other_titles: ["The Apothecary Diaries", "Маомао"]
  kind: anime
  tags: [detective, whodunit, intrigue, science, real_world, gripping, royal_court, medicine, east_asia]
  similar: [bredli-sladost-na-korochke-piroga, lim-spletaya-rassvet, shvarts-anatomiya-lyubvi, noni-myatezhnaya-koroleva, dabo-obruchyonnye-kholodom, maniskalko-ohota-na-dzheka-potroshitelya, harding-derevo-lzhi, hasekura-volchitsa-i-pryanosti]

- id: arcane
  title: "Аркейн"
  other_titles: ["Arcane", "Джинкс"]
  kind: cartoon
  tags: [fantasy, siblings, against_the_system, intrigue, magic_world, dark, gripping, steampunk, rich_and_poor]
  similar: [sanderson-pepel-i-stal, arakava-stalnoy-alhimik, lyu-legenda, riv-smertnye-mashiny, shvab-eta-svirepaya-pesnya, grant-dvor-chudes, meyer-zolushka, harding-svet-v-glubine]

- id: assassination-classroom
  title: "Класс убийц"
  other_titles: ["Assassination Classroom"]
  kind: anime
  tags: [science_fiction, teachers, exams, friendship, future_science, funny, moving, school_life, ordinary_hero]
  similar: [horikosi-moya-geroyskaya-akademiya, markmor-novobranets, zhvalevskiy-ya-khochu-v-shkolu, shusterman-zhnets, buye-vsyo-iz-za-mistera-terrapta, styuart-taynoe-obshchestvo-benedikta, shmidt-bitvy-po-sredam]

- id: atomic-heart
  title: "Atomic Heart"
  other_titles: ["Атомик Харт", "Атомное сердце"]
  kind: game
  tags: [science_fiction, robots, science, thriller, future_science, gripping, twist, soviet_life]
  similar: [azimov-ya-robot, lem-nepobedimyy, strugatskie-obitaemyy-ostrov, belyaev-golova-professora-douelya, zamyatin-my, uells-otkaz-vseh-sistem, bulgakov-rokovye-yaytsa]

- id: attack-on-titan
  title: "Атака титанов"
  other_titles: ["Attack on Titan", "Shingeki no Kyojin", "Атака на титанов", "АОТ"]
  kind: anime
  tags: [dystopia, apocalypse, against_the_system, unsolved_mystery, magic_world, dark, gripping, twist, monsters]
  similar: [sakuradzaka-gran-budushchego, arakava-stalnoy-alhimik, deshner-begushchiy-v-labirinte, sanderson-ustremlyonnaya-v-nebo, galego-monstry-akslin, braun-aloe-vosstanie, kard-igra-endera, haui-ukrytie, tahir-ugolyok-v-peple]

- id: attorney-woo
  title: "Необычный адвокат У Ён У"
  other_titles: ["Extraordinary Attorney Woo"]
  kind: show
  tags: [realism, being_different, real_work, first_love, real_world, warm, inspiring, autism, east_asia]
  similar: [heddon-ubiystvo-sobaki, maknikoll-slovno-iskra, son-mindal, simsion-proekt-rozi, sloun-ya-schitayu-po-7, grishem-teodor-bun, van-pelt-neobychayno-umnye-sozdaniya]

- id: avatar
  title: "Аватар"
  other_titles: ["Avatar", "Аватар: Путь воды", "Аватар 2"]
  kind: film
  tags: [science_fiction, space, prejudice, survival, future_science, gripping, aliens, ecology]
  similar: [bulychev-poselok, gerbert-dyuna, ness-postup-haosa, fombel-tobi-lolness, paolini-eragon, vesterfeld-leviafan, peyver-brat-moy-volk, chaykovski-deti-vremeni]

- id: avatar-last-airbender
  title: "Аватар: Легенда об Аанге"
  other_titles: ["Avatar: The Last Airbender", "Аватар Аанг", "Легенда о Корре"]
  kind: cartoon
  tags: [fantasy, quest, great_evil, special_gift, magic_world, gripping, funny, team_of_friends, east_asia]
  similar: [arakava-stalnoy-alhimik, riordan-propavshiy-geroy, sazerlend-prorochestvo-o-drakonyatah, adeyemi-deti-krovi-i-kostey, sobol-dariteli-dar-ognya, kisimoto-naruto, stedman-skandar, kagava-lisya-ten]

- id: avengers
  title: "Мстители"
  other_titles: ["The Avengers", "Марвел", "Marvel", "Мстители: Финал", "Капитан Америка", "Чёрная вдова", "Халк", "Чёрная пантера"]
  kind: film
  tags: [science_fiction, special_gift, great_evil, future_science, gripping, funny, superheroes, team_of_friends, aliens]
  similar: [sanderson-stalnoe-serdtse, horikosi-moya-geroyskaya-akademiya, riordan-propavshiy-geroy, lor-ya-chetvyortyy, one-one-punch-man, lyu-betmen-nochnoy-brodyaga, kolfer-artemis-faul]

- id: back-to-the-future
  title: "Назад в будущее"
  other_titles: ["Back to the Future"]
  kind: film
  tags: [science_fiction, time_travel, comic_trouble, future_science, funny, gripping, inventions, father]
  similar: [uelford-puteshestvie-vo-vremeni-s-homyakom, zhvalevskiy-vremya-vsegda-khoroshee, lederman-kalendar-mayya, khaynlayn-dver-v-leto, gir-rubinovaya-kniga, bulychev-sto-let-tomu-vpered]

- id: baldurs-gate
  title: "Baldur's Gate 3"
  other_titles: ["Балдурс Гейт", "БГ3", "Врата Балдура", "Балдурс Гейт 3"]
  kind: game
  tags: [fantasy, quest, great_evil, temptation, magic_world, gripping, team_of_friends, epic_fantasy, fae]
  similar: [pekhov-kradushchiysya-v-teni, gromyko-vernye-vragi, sanderson-pepel-i-stal, tolkin-bratstvo-koltsa, abdula-vor-zvyozdnoy-pyli, rodzherson-magiya-shipov, pratchett-strazha-strazha]

- id: barbie
  title: "Барби"
  other_titles: ["Barbie"]
  kind: film
  tags: [humour, self_acceptance, big_questions, other_world, magic_nearby, funny, thoughtful, girls_rights, fashion]
  similar: [bove-korolevishny, vesterfeld-urodina, smeyl-devushka-gik, lokhart-eto-moya-vina, rotenberg-korolevstvo, kebot-dnevniki-printsessy, olkott-malenkie-zhenshchiny, sveybi-52-upryamye-zhenshchiny]

- id: batman
  title: "Бэтмен"
  other_titles: ["Batman", "Тёмный рыцарь", "The Dark Knight", "Бетмен"]
  kind: film
  tags: [detective, thriller, whodunit, real_world, dark, gripping, superheroes, mafia, inventions]
  similar: [lyu-betmen-nochnoy-brodyaga, sanderson-stalnoe-serdtse, shvab-eta-svirepaya-pesnya, grey-govoryashchiy-s-voronami, dyuma-graf-monte-kristo, pekhov-peresmeshnik, barns-prirozhdyonnyy-profayler]

- id: beauty-and-the-beast
  title: "Красавица и чудовище"
  other_titles: ["Beauty and the Beast"]
  kind: cartoon
  tags: [fairy_tale, magic_love, appearance, magic_world, warm, retold_tale, enemies_to_lovers, books_writing]
  similar: [dzhons-hodyachiy-zamok, dyachenko-ritual, rodzherson-magiya-shipov, livayn-zakoldovannaya-ella, dabo-obruchyonnye-kholodom, ahdie-yarost-i-rassvet, bronte-dzheyn-eyr]

- id: beetlejuice
  title: "Битлджус"
  other_titles: ["Beetlejuice"]
  kind: film
  tags: [horror, comic_trouble, being_different, uncanny_world, funny, ghosts, afterlife, satire]
  similar: [geyman-istoriya-s-kladbishchem, uayld-kentervilskoe-prividenie, pratchett-mor-uchenik-smerti, lendi-syshchik-skelet, shvab-gorod-prizrakov, straud-amulet-samarkanda, riddell-ledi-got-i-prizrak-myshonka]

- id: beginning-after-the-end
  title: "Начало после конца"
  other_titles: ["The Beginning After the End", "TBATE"]
  kind: comic
  tags: [fantasy, other_world, magic_school, great_evil, magic_world, gripping, dragons, epic_fantasy]
  similar: [paolini-eragon, chhugon-podnyatie-urovnya-v-odinochku, sanderson-pepel-i-stal, blek-zheleznoe-ispytanie, le-guin-volshebnik-zemnomorya, flanagan-ruiny-gorlana, mahanenko-put-shamana]

- id: berserk
  title: "Берсерк"
  other_titles: ["Berserk"]
  kind: comic
  tags: [fantasy, betrayal, great_evil, quest, magic_world, dark, monsters, knights, antihero]
  similar: [semyonova-volkodav, pekhov-strazh, golden-artas, aberkrombi-polkorolya, braun-aloe-vosstanie, arakava-stalnoy-alhimik, loginov-mnogorukiy-bog-dalayna]

- id: big-bang-theory
  title: "Теория большого взрыва"
  other_titles: ["The Big Bang Theory", "ТБВ", "Детство Шелдона", "Young Sheldon"]
  kind: show
  tags: [humour, science, being_different, comic_trouble, real_world, funny, gifted, maths_physics]
  similar: [simsion-proekt-rozi, manro-a-chto-esli, feynman-vy-konechno-shutite, grin-mnogochislennye-kateriny, veyer-proekt-ave-mariya, orlin-matematika-s-duratskimi-risunkami, dashevskaya-den-chisla-pi, sloun-ya-schitayu-po-7, strugatskie-ponedelnik]

- id: big-hero-6
  title: "Город героев"
  other_titles: ["Big Hero 6", "Бэймакс"]
  kind: cartoon
  tags: [science_fiction, robots, grief, science, future_science, warm, superheroes, inventions]
  similar: [braun-dikiy-robot, patterson-dom-robotov, horikosi-moya-geroyskaya-akademiya, riordan-doch-glubin, banzl-mehanicheskoe-serdtse, styuart-taynoe-obshchestvo-benedikta, lyu-warcross]

- id: black-butler
  title: "Тёмный дворецкий"
  other_titles: ["Black Butler", "Kuroshitsuji"]
  kind: anime
  tags: [detective, whodunit, temptation, intrigue, uncanny_world, dark, balls_manors, antihero, monsters]
  similar: [dashkevich-graf-averin, straud-amulet-samarkanda, rodzherson-magiya-shipov, maniskalko-ohota-na-dzheka-potroshitelya, kolfer-artemis-faul, ritter-dzhekabi, uayld-portret-doriana-greya, pekhov-peresmeshnik]

- id: black-clover
  title: "Чёрный клевер"
  other_titles: ["Black Clover"]
  kind: anime
  tags: [fantasy, rivalry, magic_school, great_evil, magic_world, inspiring, ordinary_hero, team_of_friends]
  similar: [kisimoto-naruto, horikosi-moya-geroyskaya-akademiya, kastell-tvorets-zaklinaniy, blek-zheleznoe-ispytanie, flanagan-ruiny-gorlana, rodzherson-magiya-shipov]

- id: black-mirror
  title: "Чёрное зеркало"
  other_titles: ["Black Mirror"]
  kind: show
  tags: [dystopia, online_life, robots, big_questions, future_science, dark, twist, thoughtful]
  similar: [bredberi-chelovek-v-kartinkakh, shusterman-zhnets, poznanski-ereb, chan-istoriya-tvoey-zhizni, isiguro-klara-i-solntse, rotenberg-korolevstvo, khaksli-o-divnyy-novyy-mir, morskhyoys-teni-radovara]

- id: bleach
  title: "Блич"
  other_titles: ["Bleach"]
  kind: anime
  tags: [fantasy, great_evil, special_gift, other_world, uncanny_world, gripping, afterlife, ghosts, east_asia]
  similar: [kisimoto-naruto, chhugon-podnyatie-urovnya-v-odinochku, emets-mefodiy-buslaev-mag-polunochi, riordan-mech-leta, arakava-stalnoy-alhimik, straud-krichashchaya-lestnitsa, pekhov-strazh]

- id: blue-lock
  title: "Синяя тюрьма: Блю Лок"
  other_titles: ["Blue Lock", "Блю Лок", "Блюлок"]
  kind: anime
  tags: [realism, sport, rivalry, vocation, real_world, gripping, football, east_asia]
  similar: [ibragimovich-ya-zlatan, kard-igra-endera, aleksander-krossover, oba-bakuman, chhugon-podnyatie-urovnya-v-odinochku, amraeva-futbolnoe-pole, sharapova-neuderzhimaya]

- id: blue-period
  title: "Голубой период"
  other_titles: ["Blue Period"]
  kind: comic
  tags: [realism, art_music, vocation, exams, real_world, inspiring, drawing, east_asia]
  similar: [oba-bakuman, stoun-zhazhda-zhizni, zappia-eliza-i-ee-monstry, shmidt-poka-normalno, kleon-kradi-kak-khudozhnik, gomperts-neponyatnoe-iskusstvo]

- id: bocchi-the-rock
  title: "Одинокий рокер!"
  other_titles: ["Bocchi the Rock!", "Рок-тихоня"]
  kind: anime
  tags: [humour, anxiety, art_music, friendship, real_world, funny, warm, music, shyness]
  similar: [tang-byt-introvertom, zappia-eliza-i-ee-monstry, kinsella-v-poiskah-odri, dashevskaya-okolo-muzyki, hageryup-markus-i-diana, svingen-ballada-o-slomannom-nose, oba-bakuman]

- id: boys-over-flowers
  title: "Мальчики краше цветов"
  other_titles: ["Boys Over Flowers", "Цветочки после ягодок"]
  kind: show
  tags: [romance, first_love, bullying, real_world, gripping, school_life, rich_and_poor, enemies_to_lovers, love_triangle, east_asia]
  similar: [dzheyn-tvoyo-serdtse-budet-razbito, uest-rasstoyanie-mezhdu-nami, barns-igry-naslednikov, o-xoxo-tseluyu-obnimayu, novak-moya-zhizn-s-malchikami-uolter, kass-otbor, lyan-v-etot-raz-po-nastoyashchemu, ostin-gordost-i-predubezhdenie]

- id: brat
  title: "Брат"
  other_titles: ["Брат 2", "Данила Багров"]
  kind: film
  tags: [realism, thriller, siblings, big_questions, real_world, dark, mafia, antihero]
  similar: [hinton-izgoi, vayner-era-miloserdiya, verkin-drug-aprel, zusak-ya-poslannik, lukyanenko-nochnoy-dozor, semyonova-volkodav, ovchinnikova-mortal-kombat]

- id: brawl-stars
  title: "Бравл Старс"
  other_titles: ["Brawl Stars", "Бравл", "БС"]
  kind: game
  tags: [adventure, games, rivalry, future_science, funny, gripping, team_of_friends, superheroes]
  similar: [breler-poslednie-podrostki-na-zemle, horikosi-moya-geroyskaya-akademiya, tashyan-kak-ya-byl-geymerom, bruks-minecraft-ostrov, one-one-punch-man, oda-one-piece, lyu-warcross]

- id: breaking-bad
  title: "Во все тяжкие"
  other_titles: ["Breaking Bad", "Брейкинг Бэд", "Лучше звоните Солу"]
  kind: show
  tags: [detective, temptation, thriller, guilt_conscience, real_world, dark, gripping, antihero, mafia]
  similar: [dostoevskiy-prestuplenie-i-nakazanie, uells-chelovek-nevidimka, stivenson-dzhekil-i-khayd, uayld-portret-doriana-greya, mitnik-prizrak-v-seti, dal-absolyutno-neozhidannye-istorii]

- id: bungo-stray-dogs
  title: "Великий из бродячих псов"
  other_titles: ["Bungo Stray Dogs", "Бродячие псы", "БСД", "Проза бродячих псов"]
  kind: anime
  tags: [detective, special_gift, whodunit, intrigue, magic_nearby, gripping, mafia, books_writing, east_asia]
  similar: [dashkevich-graf-averin, straud-krichashchaya-lestnitsa, lukyanenko-nochnoy-dozor, ritter-dzhekabi, barns-prirozhdyonnyy-profayler, dostoevskiy-prestuplenie-i-nakazanie, ayatsudzi-ubiystva-v-desyatiugolnom-dome, petrosyan-dom-v-kotorom]

- id: business-proposal
  title: "Деловое предложение"
  other_titles: ["Business Proposal"]
  kind: show
  tags: [romance, first_love, comic_trouble, real_world, funny, romantic_comedy, east_asia, rich_and_poor, lies]
  similar: [lyan-v-etot-raz-po-nastoyashchemu, uest-stan-moim-parnem, akasaka-gospozha-kaguya, elston-10-svidaniy-vslepuyu, han-vsem-parnyam, o-xoxo-tseluyu-obnimayu, simsion-proekt-rozi]

- id: call-of-duty
  title: "Call of Duty"
  other_titles: ["Колда", "Кол оф Дьюти"]
  kind: game
  tags: [adventure, war, thriller, real_world, gripping, spies, second_world_war, team_of_friends]
  similar: [bogomolov-moment-istiny, sakuradzaka-gran-budushchego, remark-na-zapadnom-fronte-bez-peremen, vasilev-v-spiskakh-ne-znachilsya, markmor-novobranets, grills-gryaz-pot-i-slezy, gorovits-gromoboy]

- id: catch-me-if-you-can
  title: "Поймай меня, если сможешь"
  other_titles: ["Catch Me If You Can"]
  kind: film
  tags: [adventure, intrigue, thriller, temptation, real_world, gripping, funny, heist, lies]
  similar: [mitnik-prizrak-v-seti, pratchett-derzhi-marku, leblan-arsen-lyupen, karter-vorovskaya-semeyka, ilf-petrov-dvenadtsat-stulev, kolfer-artemis-faul, grossman-byvayut-deti-zigzagi]

- id: chainsaw-man
  title: "Человек-бензопила"
  other_titles: ["Chainsaw Man", "Бензопила"]
  kind: anime
  tags: [horror, special_gift, great_evil, poverty, uncanny_world, dark, funny, monsters, antihero]
  similar: [one-one-punch-man, shvab-eta-svirepaya-pesnya, sakuradzaka-gran-budushchego, chhugon-podnyatie-urovnya-v-odinochku, bleyk-anna-v-krovavo-alom, shen-tsirk-urodov, dashkevich-graf-averin, lukyanenko-nochnoy-dozor]

- id: cheburashka
  title: "Чебурашка"
  kind: film
  tags: [fairy_tale, comic_trouble, family_warmth, loneliness, magic_nearby, warm, funny, grandparents]
  similar: [dashevskaya-villi, parr-tonya-glimmerdal, dikamillo-uinn-diksi, uollyams-babulya-bandyuga, abgaryan-manyunya, epplgeyt-ayvan]

- id: chernobyl-hbo
  title: "Чернобыль"
  other_titles: ["Chernobyl"]
  kind: show
  tags: [historical, apocalypse, guilt_conscience, science, real_world, dark, disaster, soviet_life, lies]
  similar: [pauzevang-oblako, shusterman-zhazhda, strugatskie-piknik-na-obochine, krakauer-v-razrezhennom-vozdukhe, matveeva-pereval-dyatlova, vagner-vongozero]

- id: chernobyl-zona
  title: "Чернобыль. Зона отчуждения"
  other_titles: ["ЧЗО"]
  kind: show
  tags: [science_fiction, unsolved_mystery, time_travel, thriller, uncanny_world, gripping, road_trip, disaster, team_of_friends]
  similar: [strugatskie-piknik-na-obochine, ivanov-pishcheblok, kuznetsov-zhivye-i-vzroslye, krauch-tyomnaya-materiya, lukyanenko-chernovik, dyakov-k-svetu, matveeva-pereval-dyatlova, rudashevskiy-solongo]

- id: civilization
  title: "Цивилизация"
  other_titles: ["Sid Meier's Civilization", "Цива"]
  kind: game
  tags: [historical, games, science, intrigue, real_world, thoughtful, inventions, royal_court]
  similar: [meyer-zhizn-v-mire-kompyuternykh-igr, azimov-akademiya, teylor-my-legion-my-bob, gasparov-zanimatelnaya-gretsiya, chaykovski-deti-vremeni, strugatskie-trudno-byt-bogom, gerbert-dyuna]

- id: clash-royale
  title: "Клеш Рояль"
  other_titles: ["Clash Royale", "Clash of Clans", "Клеш оф Кленс", "Клэш Рояль"]
  kind: game
  tags: [fantasy, games, rivalry, magic_world, funny, gripping, knights, dragons]
  similar: [kouell-kak-priruchit-drakona, flanagan-ruiny-gorlana, tolkin-khobbit, lukyanenko-nedotyopa, pitersen-myshinaya-gvardiya, mahanenko-put-shamana]

- id: classroom-of-the-elite
  title: "Добро пожаловать в класс превосходства"
  other_titles: ["Classroom of the Elite", "Класс превосходства"]
  kind: anime
  tags: [realism, intrigue, rivalry, exams, real_world, twist, boarding_school, gifted, antihero]
  similar: [kard-igra-endera, sharbonno-ispytanie, barns-grandioznaya-igra, braun-aloe-vosstanie, vyazemskiy-shut, lokhart-eto-moya-vina, gorkavyy-astrovityanka]

- id: coco
  title: "Тайна Коко"
  other_titles: ["Coco"]
  kind: cartoon
  tags: [fairy_tale, family_secret, family_warmth, art_music, magic_nearby, moving, warm, afterlife, music]
  similar: [anderson-izbushka-na-kurih-nozhkah, geyman-istoriya-s-kladbishchem, rayan-eho, igera-poslednyaya-skazitelnitsa, krasilshchik-davay-poedem-v-unalashku, uelford-puteshestvie-vo-vremeni-s-homyakom, dashevskaya-skripka-neizvestnogo-mastera, bakman-babushka-velela-klanyatsya]

- id: code-geass
  title: "Код Гиас"
  other_titles: ["Code Geass", "Код Гиас: Восставший Лелуш"]
  kind: anime
  tags: [science_fiction, against_the_system, intrigue, special_gift, future_science, gripping, twist, antihero]
  similar: [braun-aloe-vosstanie, gerbert-dyuna, lyu-legenda, sanderson-pepel-i-stal, aberkrombi-polkorolya, kard-igra-endera, aveyard-alaya-koroleva, dyuma-graf-monte-kristo]

- id: cookie-run
  title: "Cookie Run: Kingdom"
  other_titles: ["Куки Ран", "Куки Ран Кингдом"]
  kind: game
  tags: [fantasy, quest, great_evil, friendship, magic_world, funny, cooking, royal_court]
  similar: [kolfer-zaklinanie-zhelaniy, sazerlend-prorochestvo-o-drakonyatah, dal-charli-i-shokoladnaya-fabrika, yasinskaya-32-avgusta, larvud-legenda-o-podkine, sobol-dariteli-dar-ognya]

- id: corpse-bride
  title: "Труп невесты"
  other_titles: ["Corpse Bride"]
  kind: cartoon
  tags: [fairy_tale, magic_love, betrayal, uncanny_world, dark, moving, afterlife, ghosts]
  similar: [geyman-istoriya-s-kladbishchem, bleyk-anna-v-krovavo-alom, arden-mara-i-morok, shvab-gallant, uayld-kentervilskoe-prividenie, kreyg-dom-soli-i-pechali, lloyd-dzhons-doma-kostey, leru-prizrak-opery]

- id: counter-strike
  title: "Counter-Strike"
  other_titles: ["Контр-Страйк", "КС", "CS2", "CS:GO", "Контра", "КС 2", "КС ГО", "КСГО", "КС2", "Каэска"]
  kind: game
  tags: [adventure, games, thriller, rivalry, real_world, gripping, team_of_friends, spies]
  similar: [markmor-novobranets, gorovits-gromoboy, kard-igra-endera, lyu-warcross, sakuradzaka-gran-budushchego, lukyanenko-labirint-otrazheniy, poznanski-ereb, bogomolov-moment-istiny]

- id: crash-landing-on-you
  title: "Аварийная посадка любви"
  other_titles: ["Crash Landing on You"]
  kind: show
  tags: [romance, first_love, thriller, comic_trouble, real_world, moving, warm, east_asia]
  similar: [o-xoxo-tseluyu-obnimayu, li-rodstvennye-dushi-v-seule, dzhin-tokio-dolgo-i-schastlivo, yun-solntse-tozhe-zvezda, lyu-legenda, lyan-v-etot-raz-po-nastoyashchemu, sanderson-yumi-i-ukrotitel-koshmarov]

- id: cruella
  title: "Круэлла"
  other_titles: ["Cruella"]
  kind: film
  tags: [adventure, intrigue, rivalry, family_secret, real_world, gripping, fashion, antihero, heist]
  similar: [karter-vorovskaya-semeyka, meyer-besserdechnaya, grant-dvor-chudes, lokhart-eto-moya-vina, lim-spletaya-rassvet, vudfayn-tayna-zavodnogo-vorobya, kolfer-artemis-faul]

- id: cyberpunk-2077
  title: "Киберпанк 2077"
  other_titles: ["Cyberpunk 2077", "Киберпанк: Бегущие по краю", "Cyberpunk: Edgerunners"]
  kind: game
  tags: [science_fiction, against_the_system, robots, thriller, future_science, dark, gripping, cyberpunk, hackers]
  similar: [dik-mechtayut-li-androidy, lyu-warcross, lukyanenko-labirint-otrazheniy, uells-otkaz-vseh-sistem, klayn-pervomu-igroku-prigotovitsya, bachigalupi-razrushitel-korabley, mitnik-prizrak-v-seti]

- id: dandadan
  title: "Дандадан"
  other_titles: ["Dandadan"]
  kind: anime
  tags: [fantasy, special_gift, comic_trouble, magic_love, uncanny_world, funny, gripping, ghosts, aliens]
  similar: [one-one-punch-man, straud-krichashchaya-lestnitsa, bleyk-anna-v-krovavo-alom, sanderson-yumi-i-ukrotitel-koshmarov, lendi-syshchik-skelet, cho-zlaya-lisitsa, hirsh-dnevnik-3]

- id: dandys-world
  title: "Мир Денди"
  other_titles: ["Dandy's World", "Денди Ворлд"]
  kind: game
  tags: [horror, real_scare, unsolved_mystery, uncanny_world, scary, gripping, monsters, team_of_friends]
  similar: [kress-bendi-koshmary-ozhivayut, kouton-serebryanye-glaza, geyman-koralina, uayt-nochnye-tetradi, daggan-chto-to-ne-tak-v-gorode-ideal, arden-tumannaya-dolina]

- id: danganronpa
  title: "Данганронпа"
  other_titles: ["Danganronpa", "Ронпа"]
  kind: game
  tags: [detective, deadly_game, whodunit, future_science, dark, twist, closed_circle, boarding_school]
  similar: [ayatsudzi-ubiystva-v-desyatiugolnom-dome, kristi-desyat-negrityat, tyorton-sem-smertey-eveliny-hardkasl, barns-grandioznaya-igra, sharbonno-ispytanie, kollinz-golodnye-igry, deshner-begushchiy-v-labirinte]

- id: dark-series
  title: "Тьма"
  other_titles: ["Dark"]
  kind: show
  tags: [science_fiction, time_travel, family_secret, unsolved_mystery, uncanny_world, dark, twist, small_town, time_loop]
  similar: [krauch-tyomnaya-materiya, tyorton-sem-smertey-eveliny-hardkasl, azimov-konets-vechnosti, riggz-dom-strannyh-detey, sted-kogda-my-vstretimsya, chan-istoriya-tvoey-zhizni]

- id: dark-souls
  title: "Dark Souls"
  other_titles: ["Дарк Соулс"]
  kind: game
  tags: [fantasy, quest, apocalypse, magic_world, dark, thoughtful, knights, monsters]
  similar: [pekhov-strazh, golden-artas, isiguro-pogrebennyy-velikan, loginov-mnogorukiy-bog-dalayna, sakuradzaka-gran-budushchego, lloyd-dzhons-doma-kostey, le-guin-volshebnik-zemnomorya]

- id: dead-poets-society
  title: "Общество мёртвых поэтов"
  other_titles: ["Dead Poets Society"]
  kind: film
  tags: [realism, teachers, vocation, parents_conflict, real_world, moving, thoughtful, boarding_school, dark_academia, books_writing]
  similar: [noulz-separatnyy-mir, selindzher-nad-propastyu-vo-rzhi, shmidt-bitvy-po-sredam, gesse-pod-kolesom, lokhart-eto-moya-vina, vasilev-zavtra-byla-voyna, daveniya-belaya-kak-moloko, petrosyan-dom-v-kotorom]

- id: deadpool
  title: "Дэдпул"
  other_titles: ["Deadpool", "Дэдпул и Росомаха", "Дедпул"]
  kind: film
  tags: [humour, special_gift, comic_trouble, future_science, funny, gripping, antihero, superheroes, satire]
  similar: [one-one-punch-man, straud-amulet-samarkanda, lendi-syshchik-skelet, uells-otkaz-vseh-sistem, sanderson-stalnoe-serdtse, adams-avtostopom-po-galaktike]

- id: death-note
  title: "Тетрадь смерти"
  other_titles: ["Death Note"]
  kind: anime
  tags: [detective, temptation, intrigue, thriller, uncanny_world, dark, gripping, twist, antihero, gifted]
  similar: [shusterman-zhnets, poznanski-ereb, dostoevskiy-prestuplenie-i-nakazanie, barns-prirozhdyonnyy-profayler, kristi-desyat-negrityat, ayatsudzi-ubiystva-v-desyatiugolnom-dome, uayld-portret-doriana-greya, straud-amulet-samarkanda]

- id: delicious-in-dungeon
  title: "Подземелье вкусностей"
  other_titles: ["Delicious in Dungeon", "Dungeon Meshi"]
  kind: anime
  tags: [fantasy, quest, magic_creatures, comic_trouble, magic_world, funny, cooking, monsters]
  similar: [tolkin-khobbit, galego-monstry-akslin, gromyko-vernye-vragi, moers-gorod-mechtayushchikh-knig, pratchett-strazha-strazha, brennan-estestvennaya-istoriya-drakonov, sanderson-lokon-s-izumrudnogo-morya]

- id: demon-slayer
  title: "Клинок, рассекающий демонов"
  other_titles: ["Demon Slayer", "Kimetsu no Yaiba", "Истребитель демонов", "КРД"]
  kind: anime
  tags: [fantasy, great_evil, siblings, quest, uncanny_world, gripping, moving, monsters, east_asia]
  similar: [kagava-lisya-ten, arakava-stalnoy-alhimik, kisimoto-naruto, dileyni-uchenik-vedmaka, chzhao-pesn-serebra, galego-monstry-akslin, chhugon-podnyatie-urovnya-v-odinochku, izmaylov-ubyr]

- id: descendants
  title: "Наследники"
  other_titles: ["Descendants"]
  kind: film
  tags: [fantasy, self_acceptance, magic_school, magic_love, magic_world, funny, retold_tale, royal_court, parent_expectations]
  similar: [kolfer-zaklinanie-zhelaniy, livayn-zakoldovannaya-ella, meyer-zolushka, shcherba-chasodei-chasovoy-klyuch, messendzher-lunnyy-zhavoronok, emets-mefodiy-buslaev-mag-polunochi, garber-odnazhdy-razbitoe-serdtse]

- id: despicable-me
  title: "Гадкий я"
  other_titles: ["Despicable Me", "Миньоны", "Minions"]
  kind: cartoon
  tags: [humour, comic_trouble, orphan_adoption, intrigue, future_science, funny, warm, antihero]
  similar: [kolfer-artemis-faul, uollyams-babulya-bandyuga, dal-charli-i-shokoladnaya-fabrika, pastis-dnevnik-epik-feyl, sanderson-alkatras, genri-vozhd-krasnokozhikh, pratchett-malenkiy-svobodnyy-narodets]

- id: detective-conan
  title: "Детектив Конан"
  other_titles: ["Detective Conan"]
  kind: anime
  tags: [detective, whodunit, thriller, real_world, gripping, twist, young_detectives, closed_circle, east_asia]
  similar: [doyl-priklyucheniya-sherloka-kholmsa, ayatsudzi-ubiystva-v-desyatiugolnom-dome, kristi-ubiystvo-v-vostochnom-ekspresse, stivens-sovsem-ne-zhenskoe-ubiystvo, leyn-oblako-smerti, leru-tayna-zhyoltoy-komnaty]

- id: detroit-become-human
  title: "Detroit: Become Human"
  other_titles: ["Детройт", "Детройт: Стать человеком", "Детроит"]
  kind: game
  tags: [science_fiction, robots, prejudice, against_the_system, future_science, thoughtful, moving, cyberpunk]
  similar: [dik-mechtayut-li-androidy, azimov-ya-robot, uells-otkaz-vseh-sistem, rotenberg-korolevstvo, isiguro-klara-i-solntse, gromyko-ulanov-kosmobiolukhi, shusterman-begletsy, meyer-zolushka]

- id: devil-may-cry
  title: "Devil May Cry"
  other_titles: ["Девил Май Край", "DMC"]
  kind: game
  tags: [fantasy, great_evil, siblings, special_gift, uncanny_world, gripping, monsters, twins]
  similar: [chhugon-podnyatie-urovnya-v-odinochku, lendi-syshchik-skelet, pekhov-strazh, shvab-eta-svirepaya-pesnya, emets-mefodiy-buslaev-mag-polunochi, arakava-stalnoy-alhimik]

- id: devil-wears-prada
  title: "Дьявол носит Prada"
  other_titles: ["The Devil Wears Prada", "Дьявол носит Прада"]
  kind: film
  tags: [realism, real_work, vocation, temptation, real_world, funny, inspiring, fashion]
  similar: [smeyl-devushka-gik, kuznetsova-pervaya-rabota, lyan-v-etot-raz-po-nastoyashchemu, kebot-dnevniki-printsessy, dzhin-tokio-dolgo-i-schastlivo, kvok-devushka-v-perevode, veydzhenen-populyarnost]

- id: dexter
  title: "Декстер"
  other_titles: ["Dexter"]
  kind: show
  tags: [detective, whodunit, thriller, guilt_conscience, real_world, dark, serial_killer, antihero]
  similar: [barns-prirozhdyonnyy-profayler, shusterman-zhnets, dzhekson-horoshih-devochek-ne-ubivayut, maniskalko-ohota-na-dzheka-potroshitelya, stivenson-dzhekil-i-khayd, dostoevskiy-prestuplenie-i-nakazanie, son-mindal]

- id: digital-circus
  title: "Удивительный цифровой цирк"
  other_titles: ["The Amazing Digital Circus", "Цифровой цирк", "TADC"]
  kind: cartoon
  tags: [science_fiction, games, other_world, anxiety, future_science, funny, dark, inside_game, absurd]
  similar: [deshner-smertonosnaya-igra, tsudzimura-odinokiy-zamok, geyman-koralina, kress-bendi-koshmary-ozhivayut, batist-minecraft-avariya, kavahara-sword-art-online, rotenberg-korolevstvo, pelevin-prints-gosplana]

- id: doctor-strange
  title: "Доктор Стрэндж"
  other_titles: ["Doctor Strange"]
  kind: film
  tags: [fantasy, magic_school, great_evil, time_travel, magic_nearby, gripping, superheroes, time_loop]
  similar: [straud-amulet-samarkanda, le-guin-volshebnik-zemnomorya, lendi-syshchik-skelet, lukyanenko-nochnoy-dozor, shcherba-chasodei-chasovoy-klyuch, krauch-tyomnaya-materiya, dyachenko-vita-nostra]

- id: doctor-who
  title: "Доктор Кто"
  other_titles: ["Doctor Who"]
  kind: show
  tags: [science_fiction, time_travel, space, future_science, funny, gripping, thoughtful, aliens]
  similar: [adams-avtostopom-po-galaktike, ritter-dzhekabi, lengl-izlom-vremeni, azimov-konets-vechnosti, gir-rubinovaya-kniga, saymak-zapovednik-goblinov, bulychev-sto-let-tomu-vpered, uelford-tysyacheletniy-malchik]

- id: doki-doki
  title: "Doki Doki Literature Club"
  other_titles: ["Доки Доки", "Литературный клуб «Тук-тук»", "DDLC"]
  kind: game
  tags: [horror, games, real_scare, uncanny_world, twist, dark, school_life, books_writing]
  similar: [poznanski-ereb, moldavski-klub-meri-shelli, lokhart-vinovata-lozh, rotenberg-korolevstvo, zappia-ya-tebya-vydumala, uketsu-strannyy-dom, deshner-smertonosnaya-igra]

- id: dont-starve
  title: "Don't Starve"
  other_titles: ["Донт Старв", "Don't Starve Together"]
  kind: game
  tags: [adventure, survival, other_world, uncanny_world, dark, funny, wilderness, monsters]
  similar: [bruks-minecraft-ostrov, styuart-za-tyomnymi-lesami, bulychev-poselok, king-devochka-kotoraya-lyubila-toma-gordona, sniket-skvernoe-nachalo, peyver-brat-moy-volk, veyer-marsianin]

- id: doors-roblox
  title: "Doors"
  other_titles: ["Дорс"]
  kind: game
  tags: [horror, real_scare, unsolved_mystery, games, uncanny_world, scary, gripping, monsters]
  similar: [kouton-v-basseyn, uayt-nochnye-tetradi, geyman-koralina, arden-tumannaya-dolina, kress-bendi-koshmary-ozhivayut, stayn-dobro-pozhalovat-v-myortvyy-dom, straud-krichashchaya-lestnitsa]

- id: dota-2
  title: "Дота 2"
  other_titles: ["Dota 2", "Дота", "Дотка"]
  kind: game
  tags: [fantasy, games, rivalry, great_evil, magic_world, gripping, team_of_friends, epic_fantasy]
  similar: [golden-artas, chhugon-podnyatie-urovnya-v-odinochku, mahanenko-put-shamana, lyu-warcross, kard-igra-endera, pekhov-kradushchiysya-v-teni, shreyer-krov-pot-i-pikseli]

- id: dr-stone
  title: "Доктор Стоун"
  other_titles: ["Dr. Stone"]
  kind: anime
  tags: [science_fiction, science, apocalypse, survival, future_science, funny, inspiring, inventions, biology]
  similar: [veyer-marsianin, vern-tainstvennyy-ostrov, manro-a-chto-esli, kin-ischezayushchaya-lozhka, gorkavyy-astrovityanka, bulychev-poselok, khaynlayn-tunnel-v-nebe, bruks-minecraft-ostrov]

- id: dragon-ball
  title: "Драконий жемчуг"
  other_titles: ["Dragon Ball", "Драгон Болл"]
  kind: anime
  tags: [fantasy, rivalry, great_evil, quest, magic_world, funny, gripping, combat_sports]
  similar: [kisimoto-naruto, oda-one-piece, one-one-punch-man, horikosi-moya-geroyskaya-akademiya, chhugon-podnyatie-urovnya-v-odinochku, riordan-pohititel-molniy]

- id: ducktales
  title: "Утиные истории"
  other_titles: ["DuckTales"]
  kind: cartoon
  tags: [adventure, voyage, unsolved_mystery, family_warmth, magic_nearby, funny, gripping, treasure]
  similar: [hirsh-zabytye-legendy, mur-klyuchi-ot-vremeni, truet-tayna-nebyuly, vegelius-pravda-o-salli-dzhons, stivenson-ostrov-sokrovishch, sanderson-alkatras, riordan-krasnaya-piramida]

- id: ekslibrium
  title: "Экслибриум"
  kind: comic
  tags: [fantasy, magic_school, other_world, special_gift, magic_nearby, gripping, books_writing, dark_academia]
  similar: [gleyzer-knizhnye-stranniki, funke-chernilnoe-serdtse, rodzherson-magiya-shipov, shvab-arhiv, lukyanenko-nochnoy-dozor, emets-shnyr-pegas-lev-i-kentavr]

- id: elden-ring
  title: "Elden Ring"
  other_titles: ["Элден Ринг"]
  kind: game
  tags: [fantasy, quest, great_evil, myths, magic_world, dark, knights, epic_fantasy, monsters]
  similar: [golden-artas, tolkin-bratstvo-koltsa, sanderson-pepel-i-stal, pekhov-strazh, chhugon-podnyatie-urovnya-v-odinochku, isiguro-pogrebennyy-velikan, klark-piranezi]

- id: encanto
  title: "Энканто"
  other_titles: ["Encanto"]
  kind: cartoon
  tags: [fairy_tale, family_warmth, self_acceptance, special_gift, magic_nearby, warm, in_shadow, ordinary_hero, magical_realism]
  similar: [mafi-alisa-v-itakdalii, taunsend-ispytaniya-morrigan-krou, dzhons-zakoldovannaya-zhizn, anderson-izbushka-na-kurih-nozhkah, dyorst-devochka-kotoraya-ne-videla-snov, kastell-tvorets-zaklinaniy, abgaryan-s-neba-upali-tri-yabloka]

- id: erased
  title: "Город, в котором меня нет"
  other_titles: ["Erased"]
  kind: anime
  tags: [detective, time_travel, whodunit, unsafe_home, magic_nearby, gripping, moving, serial_killer]
  similar: [sted-kogda-my-vstretimsya, tyorton-sem-smertey-eveliny-hardkasl, dzhekson-horoshih-devochek-ne-ubivayut, khigasino-magazin-chudes-namiya, oliver-prezhde-chem-ya-upadu, tsudzimura-odinokiy-zamok, uelford-puteshestvie-vo-vremeni-s-homyakom]

- id: evangelion
  title: "Евангелион"
  other_titles: ["Neon Genesis Evangelion", "Ева"]
  kind: anime
  tags: [science_fiction, apocalypse, loneliness, big_questions, robots, future_science, dark, thoughtful, father]
  similar: [kard-igra-endera, sakuradzaka-gran-budushchego, lem-solyaris, dyachenko-vita-nostra, sanderson-ustremlyonnaya-v-nebo, isiguro-ne-otpuskay-menya, shusterman-bezdna-chellendzhera]

- id: ever-after-high
  title: "Эвер Афтер Хай"
  other_titles: ["Ever After High", "Школа «Долго и счастливо»"]
  kind: cartoon
  tags: [fantasy, magic_school, vocation, friendship, magic_world, warm, retold_tale, royal_court]
  similar: [kolfer-zaklinanie-zhelaniy, livayn-zakoldovannaya-ella, meyer-zolushka, shcherba-chasodei-chasovoy-klyuch, gleyzer-knizhnye-stranniki, anderson-izbushka-na-kurih-nozhkah, garber-odnazhdy-razbitoe-serdtse]

- id: everlasting-summer
  title: "Бесконечное лето"
  other_titles: ["Everlasting Summer"]
  kind: game
  tags: [romance, time_travel, first_love, unsolved_mystery, magic_nearby, warm, camp, soviet_life, time_loop]
  similar: [ivanov-pishcheblok, zhvalevskiy-vremya-vsegda-khoroshee, sinkay-tvoyo-imya, sumino-khochu-sest-tvoyu-podzheludochnuyu, tsudzimura-odinokiy-zamok, verkin-osennee-solntse, bredberi-vino-iz-oduvanchikov]

- id: f1-movie
  title: "F1"
  other_titles: ["Формула-1"]
  kind: film
  tags: [realism, sport, rivalry, vocation, real_world, gripping, inspiring, failure]
  similar: [stayn-iskusstvo-bega-pod-dozhdyom, ibragimovich-ya-zlatan, remark-tri-tovarishcha, belov-dvizhenie-vverkh, sanderson-ustremlyonnaya-v-nebo, khedfild-rukovodstvo-astronavta]

- id: fairy-tail
  title: "Хвост Феи"
  other_titles: ["Fairy Tail", "Фейри Тейл"]
  kind: anime
  tags: [fantasy, friendship, quest, great_evil, magic_world, funny, team_of_friends, dragons]
  similar: [oda-one-piece, kisimoto-naruto, riordan-propavshiy-geroy, horikosi-moya-geroyskaya-akademiya, arakava-stalnoy-alhimik, gromyko-professiya-vedma, emets-tanya-grotter-magicheskiy-kontrabas]

- id: fallout
  title: "Фоллаут"
  other_titles: ["Fallout", "Фолаут"]
  kind: game
  tags: [dystopia, apocalypse, survival, against_the_system, future_science, gripping, satire, disaster]
  similar: [haui-ukrytie, dyakov-k-svetu, dyupro-gorod-ember, strugatskie-obitaemyy-ostrov, riv-smertnye-mashiny, uindem-kukolki, bachigalupi-razrushitel-korabley]

- id: fantastic-beasts
  title: "Фантастические твари и где они обитают"
  other_titles: ["Fantastic Beasts", "Фантастические твари"]
  kind: film
  tags: [fantasy, magic_creatures, great_evil, magic_nearby, gripping, warm, vets_zoos, dragons]
  similar: [randell-neveroyatnye-sozdaniya, sazerlend-zverinets, rouling-filosofskiy-kamen, alston-amari-i-bratstvo-nochi, blek-spaydervik, ritter-dzhekabi, brennan-estestvennaya-istoriya-drakonov, dashkevich-graf-averin]

- id: fast-and-furious
  title: "Форсаж"
  other_titles: ["The Fast and the Furious", "Fast & Furious"]
  kind: film
  tags: [adventure, thriller, intrigue, rivalry, real_world, gripping, heist, team_of_friends]
  similar: [gorovits-gromoboy, markmor-novobranets, karter-vorovskaya-semeyka, lyu-legenda, sanderson-stalnoe-serdtse, hinton-izgoi, remark-tri-tovarishcha]

- id: fifa
  title: "ФИФА"
  other_titles: ["FIFA", "EA Sports FC", "FC Mobile"]
  kind: game
  tags: [realism, sport, rivalry, games, real_world, inspiring, football, team_of_friends]
  similar: [ibragimovich-ya-zlatan, amraeva-futbolnoe-pole, aleksander-krossover, belov-dvizhenie-vverkh, yang-novichki-hokkeisty, fetisov-overtaym]

- id: final-destination
  title: "Пункт назначения"
  other_titles: ["Final Destination"]
  kind: film
  tags: [horror, real_scare, thriller, uncanny_world, scary, gripping, dark, disaster]
  similar: [kristi-desyat-negrityat, moldavski-klub-meri-shelli, kouton-v-basseyn, bell-ledyanaya-sharlotta, oliver-prezhde-chem-ya-upadu, kreyg-dom-soli-i-pechali]

- id: forrest-gump
  title: "Форрест Гамп"
  other_titles: ["Forrest Gump"]
  kind: film
  tags: [realism, being_different, first_love, big_questions, real_world, warm, moving, inspiring]
  similar: [kiz-tsvety-dlya-eldzhernona, myuray-umnik, heddon-ubiystvo-sobaki, son-mindal, shmidt-poka-normalno, steynbek-o-myshakh-i-lyudyakh, zusak-ya-poslannik, marshall-ya-umeyu-prygat-cherez-luzhi]

- id: fortnite
  title: "Фортнайт"
  other_titles: ["Fortnite"]
  kind: game
  tags: [adventure, games, deadly_game, rivalry, future_science, gripping, funny, inside_game]
  similar: [klayn-pervomu-igroku-prigotovitsya, kollinz-golodnye-igry, lyu-warcross, breler-poslednie-podrostki-na-zemle, deshner-begushchiy-v-labirinte, bruks-minecraft-ostrov]

- id: free-guy
  title: "Главный герой"
  other_titles: ["Free Guy"]
  kind: film
  tags: [science_fiction, games, robots, comic_trouble, future_science, funny, inside_game, ordinary_hero]
  similar: [klayn-pervomu-igroku-prigotovitsya, lyu-warcross, pratchett-tolko-ty-mozhesh-spasti, uells-otkaz-vseh-sistem, mahanenko-put-shamana, izmaylov-eto-prosto-igra]

- id: friends
  title: "Друзья"
  other_titles: ["Friends"]
  kind: show
  tags: [humour, comic_trouble, friendship, first_love, real_world, funny, warm, team_of_friends, romantic_comedy]
  similar: [grin-pust-idyot-sneg, simsion-proekt-rozi, gromyko-ulanov-kosmobiolukhi, dzherom-troe-v-lodke, elston-10-svidaniy-vslepuyu, breshers-volshebnye-shtany, vudkhaus-familnaya-chest-vusterov]

- id: frieren
  title: "Провожающая в последний путь Фрирен"
  other_titles: ["Frieren", "Фрирен"]
  kind: anime
  tags: [fantasy, quest, grief, big_questions, magic_world, warm, thoughtful, fae]
  similar: [bigl-posledniy-edinorog, le-guin-volshebnik-zemnomorya, hasekura-volchitsa-i-pryanosti, midorikava-tetrad-druzhby-natsume, de-mari-posledniy-elf, tolkin-khobbit, uelford-tysyacheletniy-malchik, isiguro-pogrebennyy-velikan]

- id: from-series
  title: "Извне"
  other_titles: ["From"]
  kind: show
  tags: [horror, unsolved_mystery, real_scare, survival, uncanny_world, scary, gripping, small_town, monsters]
  similar: [krauch-sosny, bobylyova-vyurki, deshner-begushchiy-v-labirinte, galego-monstry-akslin, arden-tumannaya-dolina, king-siyanie, haui-ukrytie]

- id: frozen
  title: "Холодное сердце"
  other_titles: ["Frozen", "Эльза и Анна", "Фрозен"]
  kind: cartoon
  tags: [fantasy, siblings, special_gift, quest, magic_world, warm, royal_court, polar]
  similar: [nilson-piraty-ledovogo-morya, barnhill-devochka-kotoraya-pila-lunnyy-svet, lyuis-lev-koldunya-i-platyanoy-shkaf, lim-shest-alyh-zhuravley, sobol-dariteli-dar-ognya, pulman-severnoe-siyanie, novik-zimnee-serebro]

- id: fruits-basket
  title: "Корзинка фруктов"
  other_titles: ["Fruits Basket"]
  kind: anime
  tags: [romance, magic_love, family_secret, grief, magic_nearby, warm, moving, werewolves, east_asia]
  similar: [midorikava-tetrad-druzhby-natsume, novak-moya-zhizn-s-malchikami-uolter, tsudzimura-odinokiy-zamok, lim-shest-alyh-zhuravley, dzhons-hodyachiy-zamok, cho-zlaya-lisitsa, dessen-zamok-i-klyuch]

- id: futurama
  title: "Футурама"
  other_titles: ["Futurama"]
  kind: cartoon
  tags: [science_fiction, space, robots, comic_trouble, future_science, funny, satire, aliens]
  similar: [adams-avtostopom-po-galaktike, gromyko-ulanov-kosmobiolukhi, teylor-my-legion-my-bob, shekli-bilet-na-planetu-tranay, uells-otkaz-vseh-sistem, lem-zvyozdnye-dnevniki, khaynlayn-dver-v-leto]

- id: genshin-impact
  title: "Геншин Импакт"
  other_titles: ["Genshin Impact", "Геншин", "Геншин Инпакт"]
  kind: game
  tags: [fantasy, quest, other_world, myths, magic_world, gripping, epic_fantasy, team_of_friends, east_asia]
  similar: [tan-doch-lunnoy-bogini, lim-shest-alyh-zhuravley, kagava-lisya-ten, sobol-dariteli-dar-ognya, shcherba-chasodei-chasovoy-klyuch, chzhao-pesn-serebra, dabo-obruchyonnye-kholodom, riordan-propavshiy-geroy, arakava-stalnoy-alhimik]

- id: ghostbusters
  title: "Охотники за привидениями"
  other_titles: ["Ghostbusters"]
  kind: film
  tags: [horror, comic_trouble, unsolved_mystery, uncanny_world, funny, gripping, ghosts, team_of_friends]
  similar: [straud-krichashchaya-lestnitsa, shvab-gorod-prizrakov, lendi-syshchik-skelet, breler-poslednie-podrostki-na-zemle, ritter-dzhekabi, hirsh-dnevnik-3, bleyk-anna-v-krovavo-alom]

- id: gilmore-girls
  title: "Девочки Гилмор"
  other_titles: ["Gilmore Girls"]
  kind: show
  tags: [realism, family_warmth, first_love, quiet_joys, real_world, warm, funny, mother, books_writing]
  similar: [montgomeri-anya-iz-zelyonykh-mezoninov, olkott-malenkie-zhenshchiny, han-vsem-parnyam, fitspatrik-moya-zhizn-po-sosedstvu, dessen-chto-takoe-navsegda, uebster-dlinnonogiy-dyadyushka, sempl-kuda-ty-propala-bernadett, smit-ya-zakhvatyvayu-zamok]

- id: gladiator
  title: "Гладиатор"
  other_titles: ["Gladiator"]
  kind: film
  tags: [historical, deadly_game, betrayal, intrigue, real_world, gripping, moving, greek_myths]
  similar: [tahir-ugolyok-v-peple, satkliff-oryol-devyatogo-legiona, braun-aloe-vosstanie, aberkrombi-polkorolya, semyonova-volkodav, dyuma-graf-monte-kristo]

- id: goblin-drama
  title: "Токкэби"
  other_titles: ["Гоблин", "Goblin", "Демон"]
  kind: show
  tags: [fantasy, magic_love, myths, big_questions, magic_nearby, moving, east_asia, afterlife]
  similar: [cho-zlaya-lisitsa, o-devushka-kotoraya-upala-v-more, arden-mara-i-morok, sinkay-tvoyo-imya, teylor-doch-dyma-i-kostey, kavaguti-poka-ne-ostyl-kofe, sanderson-yumi-i-ukrotitel-koshmarov]

- id: god-of-war
  title: "God of War"
  other_titles: ["Бог войны", "Кратос", "Год оф Вар"]
  kind: game
  tags: [fantasy, myths, quest, parents_conflict, magic_world, gripping, norse_myths, greek_myths, father]
  similar: [geyman-skandinavskie-bogi, riordan-mech-leta, semyonova-volkodav, aberkrombi-polkorolya, braun-aloe-vosstanie, servantes-poslannik-buri]

- id: godzilla
  title: "Годзилла"
  other_titles: ["Godzilla", "Годзилла против Конга"]
  kind: film
  tags: [science_fiction, apocalypse, survival, future_science, gripping, monsters, disaster, biology]
  similar: [doyl-zateryannyy-mir, breler-poslednie-podrostki-na-zemle, vesterfeld-leviafan, uells-voyna-mirov, one-one-punch-man, sakuradzaka-gran-budushchego, brusatti-vremya-dinozavrov]

- id: goodnight-punpun
  title: "Спокойной ночи, Пунпун"
  other_titles: ["Oyasumi Punpun", "Пунпун"]
  kind: comic
  tags: [realism, growing_up, loneliness, low_mood, real_world, dark, thoughtful, east_asia]
  similar: [son-mindal, selindzher-nad-propastyu-vo-rzhi, tsudzimura-odinokiy-zamok, ness-golos-monstra, verkin-drug-aprel, mitchell-luzhok-chyornogo-lebedya, shusterman-bezdna-chellendzhera]

- id: gossip-girl
  title: "Сплетница"
  other_titles: ["Gossip Girl"]
  kind: show
  tags: [romance, intrigue, first_love, betrayal, real_world, gripping, rich_and_poor, public_shame, fashion]
  similar: [barns-igry-naslednikov, lokhart-vinovata-lozh, kass-otbor, gir-zilber, oliver-prezhde-chem-ya-upadu, uest-rasstoyanie-mezhdu-nami, fitsdzherald-velikiy-getsbi, viven-spisok]

- id: granny
  title: "Гренни"
  other_titles: ["Granny"]
  kind: game
  tags: [horror, real_scare, thriller, uncanny_world, scary, gripping, ciphers, monsters]
  similar: [uayt-nochnye-tetradi, geyman-koralina, stayn-dobro-pozhalovat-v-myortvyy-dom, kouton-v-basseyn, okse-nochnoy-sadovnik, pristli-strashnye-skazki-dyadyushki-montegyu]

- id: gta
  title: "ГТА"
  other_titles: ["GTA", "Grand Theft Auto", "ГТА 5", "ГТА Сан Андреас", "GTA V"]
  kind: game
  tags: [adventure, intrigue, thriller, real_world, gripping, heist, mafia, street_gangs, satire]
  similar: [hinton-izgoi, markmor-novobranets, mitnik-prizrak-v-seti, karter-vorovskaya-semeyka, zusak-ya-poslannik, panov-voyny-nachinayut-neudachniki, ilf-petrov-zolotoy-telenok, shreyer-krov-pot-i-pikseli]

- id: guardians-of-the-galaxy
  title: "Стражи Галактики"
  other_titles: ["Guardians of the Galaxy"]
  kind: film
  tags: [science_fiction, space, comic_trouble, friendship, future_science, funny, gripping, team_of_friends, aliens]
  similar: [gromyko-ulanov-kosmobiolukhi, adams-avtostopom-po-galaktike, sanderson-ustremlyonnaya-v-nebo, uells-otkaz-vseh-sistem, veyer-proekt-ave-mariya, oda-one-piece, teylor-my-legion-my-bob, kottrell-boys-prosto-kosmos]

- id: h2o
  title: "H2O: Просто добавь воды"
  other_titles: ["H2O: Just Add Water", "Просто добавь воды", "Тайна острова Мако"]
  kind: show
  tags: [fantasy, special_gift, friendship, first_love, magic_nearby, warm, sea, girls_friendship]
  similar: [kessler-emili-i-eyo-hvost, brandis-prevrashchenie-karaga, messendzher-lunnyy-zhavoronok, skhap-lampyoshka, o-devushka-kotoraya-upala-v-more, belyaev-chelovek-amfibiya, mikheeva-deti-delfinov]

- id: hachi
  title: "Хатико: Самый верный друг"
  other_titles: ["Hachi: A Dog's Tale", "Хатико"]
  kind: film
  tags: [realism, animal_friend, grief, real_world, moving, warm, dogs, pet_loss]
  similar: [troepolskiy-belyy-bim, kemeron-zhizn-i-tsel-sobaki, arikava-khroniki-stranstvuyushchego-kota, grogen-marli-i-my, pennipaker-paks, stayn-iskusstvo-bega-pod-dozhdyom, samarskiy-raduga-dlya-druga, pennak-sobaka-pyos]

- id: hades
  title: "Hades"
  other_titles: ["Хейдес", "Хадес"]
  kind: game
  tags: [fantasy, myths, parents_conflict, family_secret, magic_world, gripping, greek_myths, afterlife]
  similar: [riordan-pohititel-molniy, pratchett-mor-uchenik-smerti, geyman-skandinavskie-bogi, sakuradzaka-gran-budushchego, emets-mefodiy-buslaev-mag-polunochi, gasparov-zanimatelnaya-gretsiya]

- id: haikyuu
  title: "Волейбол!!"
  other_titles: ["Haikyuu!!", "Хайкью"]
  kind: anime
  tags: [realism, sport, rivalry, friendship, real_world, inspiring, funny, ball_games, team_of_friends]
  similar: [aleksander-krossover, oba-bakuman, yang-novichki-hokkeisty, belov-dvizhenie-vverkh, horikosi-moya-geroyskaya-akademiya, vardenburg-pravilo-69, zhvalevskiy-otkrytyy-final]

- id: half-life
  title: "Half-Life"
  other_titles: ["Халф-Лайф", "Халфа"]
  kind: game
  tags: [science_fiction, apocalypse, against_the_system, science, future_science, gripping, aliens, monsters]
  similar: [uells-voyna-mirov, yansi-pyataya-volna, sakuradzaka-gran-budushchego, strugatskie-piknik-na-obochine, krauch-sosny, oruell-1984, uindem-den-triffidov]

- id: hanako-kun
  title: "Туалетный мальчик Ханако"
  other_titles: ["Toilet-Bound Hanako-kun", "Ханако-кун"]
  kind: anime
  tags: [fantasy, unsolved_mystery, magic_love, uncanny_world, funny, moving, ghosts, school_life, east_asia]
  similar: [shvab-gorod-prizrakov, midorikava-tetrad-druzhby-natsume, bleyk-anna-v-krovavo-alom, tsudzimura-odinokiy-zamok, geyman-istoriya-s-kladbishchem, straud-krichashchaya-lestnitsa, zhvalevskiy-gimnaziya-13]

- id: hazbin-hotel
  title: "Отель Хазбин"
  other_titles: ["Hazbin Hotel", "Хазбин", "Адский босс", "Helluva Boss", "Хелува Босс"]
  kind: cartoon
  tags: [fantasy, comic_trouble, guilt_conscience, uncanny_world, funny, afterlife, antihero, satire, monsters]
  similar: [emets-mefodiy-buslaev-mag-polunochi, straud-amulet-samarkanda, pratchett-mor-uchenik-smerti, bulgakov-master-i-margarita, lendi-syshchik-skelet, teylor-doch-dyma-i-kostey, dashkevich-graf-averin]

- id: hello-neighbor
  title: "Привет, сосед"
  other_titles: ["Hello Neighbor", "Хеллоу Нейбор"]
  kind: game
  tags: [horror, unsolved_mystery, thriller, family_secret, uncanny_world, scary, small_town, young_detectives]
  similar: [daggan-chto-to-ne-tak-v-gorode-ideal, stayn-dobro-pozhalovat-v-myortvyy-dom, tompson-malchik-zolotaya-rybka, kouton-serebryanye-glaza, bellers-tayna-doma-s-chasami, uayt-nochnye-tetradi, uketsu-strannyy-dom]

- id: hells-paradise
  title: "Адский рай"
  other_titles: ["Hell's Paradise", "Jigokuraku"]
  kind: anime
  tags: [fantasy, deadly_game, survival, myths, uncanny_world, dark, gripping, monsters, east_asia]
  similar: [kagava-lisya-ten, chhugon-podnyatie-urovnya-v-odinochku, deshner-begushchiy-v-labirinte, maas-steklyannyy-tron, chzhao-pesn-serebra, arakava-stalnoy-alhimik]

- id: hidden-love
  title: "Скрытая любовь"
  other_titles: ["Hidden Love"]
  kind: show
  tags: [romance, first_love, growing_up, real_world, warm, east_asia, school_life, unrequited_love]
  similar: [han-etim-letom, lyan-v-etot-raz-po-nastoyashchemu, draanen-privet-dzhuli, uest-moya-zhizn-sredi-parney, o-xoxo-tseluyu-obnimayu, fitspatrik-moya-zhizn-po-sosedstvu, lavrinovich-lyubov-pod-napryazheniem]

- id: hilda
  title: "Хильда"
  other_titles: ["Hilda"]
  kind: cartoon
  tags: [fantasy, magic_creatures, everyday_magic, myths, magic_nearby, warm, fae, norse_myths]
  similar: [blek-spaydervik, yansson-volshebnaya-zima, teylor-zlomandr, pratchett-malenkiy-svobodnyy-narodets, lindgren-roni, parr-tonya-glimmerdal, geyman-odd-i-ledyanye-velikany, anderson-izbushka-na-kurih-nozhkah]

- id: hogwarts-legacy
  title: "Хогвартс. Наследие"
  other_titles: ["Hogwarts Legacy", "Хогвартс Легаси"]
  kind: game
  tags: [fantasy, magic_school, magic_creatures, great_evil, magic_world, gripping, boarding_school, witches]
  similar: [rouling-filosofskiy-kamen, blek-zheleznoe-ispytanie, taunsend-ispytaniya-morrigan-krou, straud-amulet-samarkanda, rodzherson-magiya-shipov, novik-pervyy-urok-sholomanchi, kozinaki-avdyukhina-yarilina-rukopis]

- id: hollow-knight
  title: "Hollow Knight"
  other_titles: ["Холлоу Найт", "Полый рыцарь", "Silksong", "Силксонг", "Холоу Найт"]
  kind: game
  tags: [fantasy, quest, unsolved_mystery, great_evil, magic_world, dark, knights, monsters]
  similar: [pitersen-myshinaya-gvardiya, moers-gorod-mechtayushchikh-knig, styuart-za-tyomnymi-lesami, fombel-tobi-lolness, klark-piranezi, fisher-inkartseron, larvud-legenda-o-podkine]

- id: home-alone
  title: "Один дома"
  other_titles: ["Home Alone"]
  kind: film
  tags: [humour, comic_trouble, family_warmth, real_world, funny, warm, winter_holidays, heist]
  similar: [genri-vozhd-krasnokozhikh, kinni-dnevnik-slabaka, uollyams-babulya-bandyuga, kestner-emil-i-syshchiki, shtaynkhyofel-riko-oskar, arru-vino-omlet-s-sakharom, konigsburg-iz-arhiva-missis-frankvayler, zhvalevskiy-pravdivaya-istoriya-deda-moroza]

- id: honkai-star-rail
  title: "Хонкай: Стар Рейл"
  other_titles: ["Honkai: Star Rail", "Хонкай", "ХСР", "Хонкай Импакт"]
  kind: game
  tags: [science_fiction, space, quest, great_evil, future_science, gripping, funny, team_of_friends]
  similar: [sanderson-ustremlyonnaya-v-nebo, meyer-zolushka, gromyko-ulanov-kosmobiolukhi, adams-avtostopom-po-galaktike, kaufman-illyumine, dabo-obruchyonnye-kholodom, bulychev-puteshestvie-alisy]

- id: horimiya
  title: "Хоримия"
  other_titles: ["Horimiya"]
  kind: anime
  tags: [romance, first_love, self_acceptance, friendship, real_world, warm, funny, school_life, romantic_comedy]
  similar: [akasaka-gospozha-kaguya, zappia-eliza-i-ee-monstry, uest-ty-mne-nravishsya, han-vsem-parnyam, lyan-v-etot-raz-po-nastoyashchemu, draanen-privet-dzhuli, baksbaum-tri-pravdy-o-sebe]

- id: hotel-del-luna
  title: "Отель «Дель Луна»"
  other_titles: ["Hotel del Luna"]
  kind: show
  tags: [fantasy, magic_love, grief, uncanny_world, moving, ghosts, afterlife, east_asia]
  similar: [li-magazin-snov, o-devushka-kotoraya-upala-v-more, kavaguti-poka-ne-ostyl-kofe, cho-zlaya-lisitsa, holmberg-hranitel-ocharovannyh-komnat, anderson-izbushka-na-kurih-nozhkah, midorikava-tetrad-druzhby-natsume]

- id: hotel-transylvania
  title: "Монстры на каникулах"
  other_titles: ["Hotel Transylvania"]
  kind: cartoon
  tags: [humour, comic_trouble, family_warmth, uncanny_world, funny, vampires, monsters, overprotection]
  similar: [uayld-kentervilskoe-prividenie, riddell-ledi-got-i-prizrak-myshonka, geyman-istoriya-s-kladbishchem, teylor-zlomandr, alston-amari-i-bratstvo-nochi, hirsh-zabytye-legendy]

- id: house-md
  title: "Доктор Хаус"
  other_titles: ["House M.D.", "Хаус"]
  kind: show
  tags: [realism, real_work, unsolved_mystery, science, real_world, thoughtful, medicine, antihero]
  similar: [saks-chelovek-kotoryy-prinyal-zhenu, marsh-ne-navredi, bulgakov-zapiski-yunogo-vracha, kalaniti-kogda-dykhanie-rastvoryaetsya, doyl-priklyucheniya-sherloka-kholmsa, kronin-tsitadel, shvarts-anatomiya-lyubvi]

- id: house-of-the-dragon
  title: "Дом Дракона"
  other_titles: ["House of the Dragon"]
  kind: show
  tags: [fantasy, intrigue, magic_creatures, betrayal, magic_world, dark, dragons, royal_court, epic_fantasy]
  similar: [sikkarelli-posledniy-namsara, aberkrombi-polkorolya, hartman-serafina, gerbert-dyuna, novik-drakon-ego-velichestva, aveyard-alaya-koroleva, tahir-ugolyok-v-peple, paolini-eragon]

- id: hunter-x-hunter
  title: "Хантер х Хантер"
  other_titles: ["Hunter x Hunter", "Охотник х Охотник", "HxH"]
  kind: anime
  tags: [fantasy, quest, friendship, deadly_game, magic_world, gripping, team_of_friends, father]
  similar: [kisimoto-naruto, oda-one-piece, arakava-stalnoy-alhimik, taunsend-ispytaniya-morrigan-krou, sobol-dariteli-dar-ognya, kastell-tvorets-zaklinaniy, sanderson-pepel-i-stal, chhugon-podnyatie-urovnya-v-odinochku]

- id: imitation-game
  title: "Игра в имитацию"
  other_titles: ["The Imitation Game"]
  kind: film
  tags: [historical, science, being_different, war, real_world, thoughtful, ciphers, gifted, second_world_war]
  similar: [singkh-kniga-shifrov, feynman-vy-konechno-shutite, dorr-ves-nevidimyy-nam-svet, frenkel-lyubov-i-matematika, heddon-ubiystvo-sobaki, bogomolov-moment-istiny, mitnik-prizrak-v-seti]

- id: inception
  title: "Начало"
  other_titles: ["Inception"]
  kind: film
  tags: [science_fiction, intrigue, thriller, future_science, gripping, twist, thoughtful, heist, mind]
  similar: [krauch-tyomnaya-materiya, tyorton-sem-smertey-eveliny-hardkasl, lukyanenko-labirint-otrazheniy, deshner-smertonosnaya-igra, gir-zilber, azimov-konets-vechnosti, klark-piranezi, lem-solyaris]

- id: incredibles
  title: "Суперсемейка"
  other_titles: ["The Incredibles"]
  kind: cartoon
  tags: [science_fiction, special_gift, family_warmth, siblings, future_science, funny, gripping, superheroes]
  similar: [horikosi-moya-geroyskaya-akademiya, sanderson-alkatras, styuart-taynoe-obshchestvo-benedikta, brandis-prevrashchenie-karaga, chayld-posmotri-mne-v-glaza, karter-vorovskaya-semeyka]

- id: indiana-jones
  title: "Индиана Джонс"
  other_titles: ["Indiana Jones"]
  kind: film
  tags: [adventure, voyage, unsolved_mystery, thriller, magic_nearby, gripping, treasure, ciphers]
  similar: [rudashevskiy-solongo, riordan-krasnaya-piramida, doyl-zateryannyy-mir, fombel-vango, truet-tayna-nebyuly, ibanez-o-chyom-molchit-reka, stivenson-ostrov-sokrovishch, kheyerdal-kon-tiki]

- id: inside-out
  title: "Головоломка"
  other_titles: ["Inside Out", "Головоломка 2"]
  kind: cartoon
  tags: [fairy_tale, growing_up, anxiety, self_acceptance, magic_nearby, funny, moving, mind]
  similar: [gryontvedt-privet-eto-ya, dyorst-devochka-kotoraya-ne-videla-snov, tompson-malchik-zolotaya-rybka, voltts-alyaska, kinsella-v-poiskah-odri, chiarrochi-podruzhis-s-soboy, epplgeyt-krenshou]

- id: interny
  title: "Интерны"
  kind: show
  tags: [humour, real_work, comic_trouble, teachers, real_world, funny, medicine, satire]
  similar: [bulgakov-zapiski-yunogo-vracha, kherriot-o-vsekh-sozdaniyakh, nazarkin-izumrudnaya-rybka, marsh-ne-navredi, strugatskie-ponedelnik, simsion-proekt-rozi]

- id: interstellar
  title: "Интерстеллар"
  other_titles: ["Interstellar"]
  kind: film
  tags: [science_fiction, space, science, time_travel, future_science, moving, thoughtful, father, maths_physics]
  similar: [veyer-proekt-ave-mariya, chan-istoriya-tvoey-zhizni, lyu-zadacha-tryoh-tel, khoking-kratkie-otvety, krauch-tyomnaya-materiya, igera-poslednyaya-skazitelnitsa, lem-solyaris, hoking-dzhordzh-i-tayny-vselennoy]

- id: intouchables
  title: "1+1"
  other_titles: ["Intouchables", "Неприкасаемые"]
  kind: film
  tags: [realism, friendship, illness_disability, real_world, funny, warm, moving, mobility, rich_and_poor]
  similar: [myuray-umnik, hornbi-moy-malchik, ryuter-serdtse-na-brayle, son-mindal, bove-korolevishny, vuychich-zhizn-bez-granits, palasio-chudo, bobi-skafandr-i-babochka]

- id: invincible
  title: "Неуязвимый"
  other_titles: ["Invincible"]
  kind: comic
  tags: [science_fiction, special_gift, family_secret, growing_up, future_science, dark, superheroes, father]
  similar: [sanderson-stalnoe-serdtse, horikosi-moya-geroyskaya-akademiya, lor-ya-chetvyortyy, one-one-punch-man, shusterman-zhnets, braun-aloe-vosstanie]

- id: iron-man
  title: "Железный человек"
  other_titles: ["Iron Man", "Тони Старк"]
  kind: film
  tags: [science_fiction, science, robots, thriller, future_science, gripping, funny, superheroes, inventions]
  similar: [kolfer-artemis-faul, sanderson-stalnoe-serdtse, lyu-betmen-nochnoy-brodyaga, veyer-marsianin, uells-otkaz-vseh-sistem, teylor-my-legion-my-bob, riordan-doch-glubin]

- id: its-okay-to-not-be-okay
  title: "Псих, но всё в порядке"
  other_titles: ["It's Okay to Not Be Okay"]
  kind: show
  tags: [romance, first_love, loved_one_ill, family_secret, real_world, moving, east_asia, autism, mind]
  similar: [son-mindal, myuray-umnik, zappia-ya-tebya-vydumala, grin-cherepahi, kim-prachechnaya-stirayushchaya-pechali, ness-golos-monstra, setterfild-trinadtsataya-skazka]

- id: ivanovy-ivanovy
  title: "Ивановы-Ивановы"
  kind: show
  tags: [humour, comic_trouble, family_warmth, family_secret, real_world, funny, warm, rich_and_poor]
  similar: [uollyams-malchik-milliarder, stark-pust-tantsuyut-belye-medvedi, kestner-prodelki-bliznetsov, kalberak-venetsiya-ne-v-italii, tven-prints-i-nishchiy, taunsend-adrian-moul, moyes-odin-plyus-odin]

- id: jojo
  title: "Невероятные приключения ДжоДжо"
  other_titles: ["JoJo's Bizarre Adventure", "ДжоДжо", "JoJo"]
  kind: anime
  tags: [fantasy, special_gift, great_evil, voyage, magic_nearby, funny, gripping, absurd, vampires]
  similar: [one-one-punch-man, oda-one-piece, arakava-stalnoy-alhimik, sanderson-stalnoe-serdtse, lendi-syshchik-skelet, shen-tsirk-urodov, stoker-drakula]

- id: jujutsu-kaisen
  title: "Магическая битва"
  other_titles: ["Jujutsu Kaisen", "Магичка", "JJK", "Джуджутсу Кайсен", "Годжо"]
  kind: anime
  tags: [fantasy, magic_school, great_evil, special_gift, uncanny_world, gripping, dark, monsters, east_asia]
  similar: [straud-krichashchaya-lestnitsa, chhugon-podnyatie-urovnya-v-odinochku, novik-pervyy-urok-sholomanchi, kisimoto-naruto, arakava-stalnoy-alhimik, shvab-eta-svirepaya-pesnya, emets-mefodiy-buslaev-mag-polunochi, lukyanenko-nochnoy-dozor]

- id: jumanji
  title: "Джуманджи"
  other_titles: ["Jumanji", "Джуманджи: Зов джунглей"]
  kind: film
  tags: [adventure, games, other_world, comic_trouble, magic_nearby, funny, gripping, inside_game, team_of_friends]
  similar: [bruks-minecraft-ostrov, izmaylov-eto-prosto-igra, klayn-pervomu-igroku-prigotovitsya, breler-poslednie-podrostki-na-zemle, grabensteyn-pobeg-iz-biblioteki, riordan-pohititel-molniy, kavahara-sword-art-online, mur-klyuchi-ot-vremeni]

- id: jurassic-park
  title: "Парк Юрского периода"
  other_titles: ["Jurassic Park", "Мир Юрского периода", "Jurassic World"]
  kind: film
  tags: [science_fiction, survival, science, thriller, future_science, gripping, scary, biology, monsters]
  similar: [doyl-zateryannyy-mir, brusatti-vremya-dinozavrov, bulychev-poselok, uindem-den-triffidov, khaynlayn-tunnel-v-nebe, sazerlend-zverinets, bulgakov-rokovye-yaytsa, brennan-estestvennaya-istoriya-drakonov]

- id: kadetstvo
  title: "Кадетство"
  other_titles: ["Кремлёвские курсанты"]
  kind: show
  tags: [realism, friendship, growing_up, first_love, real_world, warm, boarding_school, team_of_friends]
  similar: [markmor-novobranets, pikul-malchiki-s-bantikami, kaverin-dva-kapitana, belykh-respublika-shkid, flanagan-ruiny-gorlana, kestner-letayushchiy-klass, grills-gryaz-pot-i-slezy]

- id: kaiju-no-8
  title: "Кайдзю номер восемь"
  other_titles: ["Kaiju No. 8", "Кайдзю № 8"]
  kind: anime
  tags: [science_fiction, special_gift, vocation, future_science, gripping, funny, monsters, ordinary_hero]
  similar: [one-one-punch-man, chhugon-podnyatie-urovnya-v-odinochku, sakuradzaka-gran-budushchego, horikosi-moya-geroyskaya-akademiya, sanderson-ustremlyonnaya-v-nebo, breler-poslednie-podrostki-na-zemle]

- id: kakegurui
  title: "Безумный азарт"
  other_titles: ["Kakegurui"]
  kind: anime
  tags: [realism, intrigue, rivalry, temptation, real_world, gripping, twist, school_life, addiction]
  similar: [barns-grandioznaya-igra, garber-karaval, lokhart-eto-moya-vina, pushkin-pikovaya-dama, dal-absolyutno-neozhidannye-istorii, poznanski-ereb, akasaka-gospozha-kaguya]

- id: kamisama-kiss
  title: "Очень приятно, Бог"
  other_titles: ["Kamisama Kiss", "Kamisama Hajimemashita", "Томоэ и Нанами"]
  kind: anime
  tags: [fantasy, magic_love, myths, magic_nearby, funny, warm, east_asia, enemies_to_lovers]
  similar: [o-devushka-kotoraya-upala-v-more, kagava-lisya-ten, cho-zlaya-lisitsa, dzhons-hodyachiy-zamok, midorikava-tetrad-druzhby-natsume, rodzherson-magiya-vorona, gromyko-o-bednom-koshchee]

- id: karate-kid
  title: "Каратэ-пацан"
  other_titles: ["The Karate Kid", "Кобра Кай", "Cobra Kai"]
  kind: film
  tags: [realism, sport, bullying, rivalry, teachers, real_world, inspiring, combat_sports]
  similar: [svingen-ballada-o-slomannom-nose, sharenou-bokserskiy-klub, zusak-podpesok, markmor-novobranets, kisimoto-naruto, korman-restart, rain-chelovek-deyteriya]

- id: kholop
  title: "Холоп"
  other_titles: ["Холоп 2"]
  kind: film
  tags: [humour, comic_trouble, guilt_conscience, real_world, funny, rich_and_poor, russian_history, village]
  similar: [nikolskaya-apokalipsis-antona-perchika, zhvalevskiy-moskvest, korman-restart, rain-sleva-ot-solntsa, sanderson-vy-charodey, tven-prints-i-nishchiy, belyanin-taynyy-sysk-tsarya-gorokha]

- id: kimi-ni-todoke
  title: "Дотянуться до тебя"
  other_titles: ["Kimi ni Todoke", "Достучаться до тебя"]
  kind: anime
  tags: [romance, first_love, loneliness, friendship, real_world, warm, school_life, shyness]
  similar: [zappia-eliza-i-ee-monstry, baksbaum-tri-pravdy-o-sebe, kinsella-v-poiskah-odri, han-vsem-parnyam, draanen-privet-dzhuli, tang-byt-introvertom, uest-ryadom-s-toboy]

- id: kingdom-come
  title: "Kingdom Come: Deliverance"
  other_titles: ["Кингдом Кам", "KCD"]
  kind: game
  tags: [historical, swashbuckling, growing_up, intrigue, real_world, gripping, knights, ordinary_hero]
  similar: [pasternak-zoloto-khravna, skott-ayvengo, drakht-pismo-korolyu, flanagan-ruiny-gorlana, aberkrombi-polkorolya, strugatskie-trudno-byt-bogom, tolstoy-ak-knyaz-serebryanyy]

- id: kingsman
  title: "Kingsman: Секретная служба"
  other_titles: ["Kingsman", "Кингсман"]
  kind: film
  tags: [adventure, thriller, intrigue, real_world, gripping, funny, spies, ordinary_hero]
  similar: [markmor-novobranets, gorovits-gromoboy, kolfer-artemis-faul, lendi-syshchik-skelet, karter-vorovskaya-semeyka, chayld-posmotri-mne-v-glaza, kristi-tainstvennyy-protivnik]

- id: kissing-booth
  title: "Будка поцелуев"
  other_titles: ["The Kissing Booth"]
  kind: film
  tags: [romance, first_love, friendship, real_world, funny, warm, school_life, romantic_comedy]
  similar: [han-vsem-parnyam, novak-moya-zhizn-s-malchikami-uolter, uest-moya-zhizn-sredi-parney, fitspatrik-moya-zhizn-po-sosedstvu, perkins-anna-i-frantsuzskiy-potseluy, elston-10-svidaniy-vslepuyu, baksbaum-tri-pravdy-o-sebe]

- id: knives-out
  title: "Достать ножи"
  other_titles: ["Knives Out", "Стеклянная луковица"]
  kind: film
  tags: [detective, whodunit, family_secret, real_world, twist, funny, gripping, closed_circle, rich_and_poor]
  similar: [barns-igry-naslednikov, stivenson-kazhdyy-v-nashey-seme, kristi-ubiystvo-rodzhera-ekroyda, perrin-opasnaya-igra-babuli, tyorton-sem-smertey-eveliny-hardkasl, stivens-sovsem-ne-zhenskoe-ubiystvo, bredli-sladost-na-korochke-piroga]

- id: komi-cant-communicate
  title: "У Коми проблемы с общением"
  other_titles: ["Komi Can't Communicate", "Коми-сан"]
  kind: anime
  tags: [romance, anxiety, friendship, first_love, real_world, funny, warm, shyness, school_life]
  similar: [akasaka-gospozha-kaguya, zappia-eliza-i-ee-monstry, kinsella-v-poiskah-odri, tang-byt-introvertom, veydzhenen-populyarnost, baksbaum-tri-pravdy-o-sebe]

- id: konosuba
  title: "Этот замечательный мир!"
  other_titles: ["KonoSuba", "Коносуба", "Богиня благословляет этот прекрасный мир"]
  kind: anime
  tags: [humour, other_world, comic_trouble, quest, magic_world, funny, team_of_friends, satire]
  similar: [belyanin-mech-bez-imeni, lukyanenko-nedotyopa, gromyko-professiya-vedma, pratchett-strazha-strazha, sanderson-vy-charodey, one-one-punch-man]

- id: kpop-demon-hunters
  title: "Кей-поп-охотницы на демонов"
  other_titles: ["KPop Demon Hunters", "Кейпоп-охотницы на демонов", "Хантрикс"]
  kind: cartoon
  tags: [fantasy, art_music, self_acceptance, great_evil, magic_love, magic_nearby, gripping, east_asia, fame, monsters]
  similar: [cho-zlaya-lisitsa, o-xoxo-tseluyu-obnimayu, shvab-eta-svirepaya-pesnya, kagava-lisya-ten, chokshi-aru-sha, hartman-serafina, alston-amari-i-bratstvo-nochi]

- id: kukhnya
  title: "Кухня"
  other_titles: ["Отель Элеон"]
  kind: show
  tags: [humour, comic_trouble, real_work, first_love, real_world, funny, warm, cooking]
  similar: [kyoyper-otel-bolshaya-l, gir-zamok-v-oblakakh, gromyko-ulanov-kosmobiolukhi, simsion-proekt-rozi, ilf-petrov-dvenadtsat-stulev, vudkhaus-familnaya-chest-vusterov, dessen-chto-takoe-navsegda]

- id: kung-fu-panda
  title: "Кунг-фу панда"
  other_titles: ["Kung Fu Panda", "Кунфу панда"]
  kind: cartoon
  tags: [fantasy, self_acceptance, animal_heroes, great_evil, magic_world, funny, inspiring, combat_sports, ordinary_hero]
  similar: [kisimoto-naruto, kouell-kak-priruchit-drakona, larvud-legenda-o-podkine, horikosi-moya-geroyskaya-akademiya, flanagan-ruiny-gorlana, lukyanenko-nedotyopa, pitersen-myshinaya-gvardiya]

- id: kuroko
  title: "Баскетбол Куроко"
  other_titles: ["Kuroko no Basket", "Куроко"]
  kind: anime
  tags: [realism, sport, rivalry, friendship, real_world, inspiring, ball_games, team_of_friends]
  similar: [aleksander-krossover, belov-dvizhenie-vverkh, bulychyov-umenie-kidat-myach, oba-bakuman, yang-novichki-hokkeisty, horikosi-moya-geroyskaya-akademiya]

- id: landyshi
  title: "Ландыши. Такая нежная любовь"
  other_titles: ["Ландыши"]
  kind: show
  tags: [romance, first_love, art_music, real_world, moving, music, rich_and_poor, enemies_to_lovers]
  similar: [dzheyn-tvoyo-serdtse-budet-razbito, lavrinovich-lyubov-pod-napryazheniem, sparks-poslednyaya-pesnya, uest-rasstoyanie-mezhdu-nami, o-xoxo-tseluyu-obnimayu, shcherbakova-vam-i-ne-snilos]

- id: last-of-us
  title: "Одни из нас"
  other_titles: ["The Last of Us", "Ласт оф Ас", "TLOU"]
  kind: game
  tags: [dystopia, apocalypse, survival, grief, future_science, dark, moving, zombies, road_trip]
  similar: [yansi-pyataya-volna, ness-postup-haosa, vagner-vongozero, uindem-den-triffidov, dyakov-k-svetu, shusterman-zhazhda, braken-tyomnye-otrazheniya]

- id: league-of-legends
  title: "Лига легенд"
  other_titles: ["League of Legends", "LoL", "ЛоЛ"]
  kind: game
  tags: [fantasy, games, rivalry, special_gift, magic_world, gripping, team_of_friends, epic_fantasy]
  similar: [lyu-warcross, sanderson-pepel-i-stal, chhugon-podnyatie-urovnya-v-odinochku, golden-artas, arakava-stalnoy-alhimik, kavahara-sword-art-online, shreyer-krov-pot-i-pikseli]

- id: legally-blonde
  title: "Блондинка в законе"
  other_titles: ["Legally Blonde"]
  kind: film
  tags: [humour, self_acceptance, vocation, heartbreak, real_world, funny, inspiring, girls_rights, fashion]
  similar: [lokhart-eto-moya-vina, smeyl-devushka-gik, kebot-dnevniki-printsessy, kheyer-velikolepnaya-sofi, elston-10-svidaniy-vslepuyu, ostin-emma, bove-korolevishny]

- id: legend-17
  title: "Легенда №17"
  other_titles: ["Легенда 17"]
  kind: film
  tags: [realism, sport, rivalry, teachers, real_world, inspiring, hockey, soviet_life]
  similar: [fetisov-overtaym, belov-dvizhenie-vverkh, yang-novichki-hokkeisty, ibragimovich-ya-zlatan, polevoy-povest-o-nastoyashchem-cheloveke, sharapova-neuderzhimaya]

- id: life-is-strange
  title: "Life Is Strange"
  other_titles: ["Лайф из Стрэндж", "Лайф из Стрендж"]
  kind: game
  tags: [science_fiction, time_travel, friendship, unsolved_mystery, magic_nearby, moving, small_town, girls_friendship]
  similar: [oliver-prezhde-chem-ya-upadu, dzhekson-horoshih-devochek-ne-ubivayut, grin-bumazhnye-goroda, lokhart-vinovata-lozh, sinkay-ditya-pogody, sted-kogda-my-vstretimsya, viven-poslednie-paren-i-devushka-na-zemle]

- id: link-click
  title: "Агент времени"
  other_titles: ["Link Click"]
  kind: anime
  tags: [science_fiction, time_travel, whodunit, special_gift, magic_nearby, moving, twist, east_asia]
  similar: [khigasino-magazin-chudes-namiya, kavaguti-poka-ne-ostyl-kofe, tyorton-sem-smertey-eveliny-hardkasl, sinkay-tvoyo-imya, sted-kogda-my-vstretimsya, krauch-tyomnaya-materiya]

- id: lion-king
  title: "Король Лев"
  other_titles: ["The Lion King", "Муфаса"]
  kind: cartoon
  tags: [fairy_tale, animal_heroes, grief, growing_up, magic_world, moving, wild_animals, father]
  similar: [hanter-stan-dikim, laski-odinochka, sazerlend-prorochestvo-o-drakonyatah, adams-obitateli-holmov, izerles-zacharovannye, larvud-legenda-o-podkine, pennak-glaz-volka]

- id: little-nightmares
  title: "Маленькие кошмары"
  other_titles: ["Little Nightmares", "Литл Найтмерс"]
  kind: game
  tags: [horror, real_scare, fear_courage, thriller, uncanny_world, scary, dark, monsters]
  similar: [geyman-koralina, uayt-nochnye-tetradi, harding-pesnya-kukushki, okse-nochnoy-sadovnik, arden-tumannaya-dolina, pristli-strashnye-skazki-dyadyushki-montegyu, yakovleva-deti-vorona]

- id: loki
  title: "Локи"
  other_titles: ["Loki"]
  kind: show
  tags: [science_fiction, time_travel, myths, intrigue, future_science, twist, antihero, norse_myths]
  similar: [azimov-konets-vechnosti, geyman-skandinavskie-bogi, riordan-mech-leta, straud-amulet-samarkanda, krauch-tyomnaya-materiya, lukyanenko-chernovik, adams-avtostopom-po-galaktike]

- id: lookism
  title: "Лукизм"
  other_titles: ["Lookism"]
  kind: comic
  tags: [realism, appearance, bullying, friendship, magic_nearby, gripping, street_gangs, school_life, east_asia]
  similar: [son-mindal, korman-restart, hinton-izgoi, rain-chelovek-deyteriya, svingen-ballada-o-slomannom-nose, belyaev-chelovek-poteryavshiy-litso, vesterfeld-urodina]

- id: lost
  title: "Остаться в живых"
  other_titles: ["Lost", "Лост"]
  kind: show
  tags: [adventure, survival, unsolved_mystery, uncanny_world, gripping, twist, desert_island, disaster]
  similar: [deshner-begushchiy-v-labirinte, golding-povelitel-mukh, krauch-sosny, vern-tainstvennyy-ostrov, lukyanenko-rytsari-soroka-ostrovov, tyorton-poslednee-ubiystvo-v-kontse-vremyon, grann-veydzher]

- id: love-and-deepspace
  title: "Love and Deepspace"
  other_titles: ["LADS"]
  kind: game
  tags: [romance, magic_love, special_gift, thriller, future_science, gripping, warrior_girl, monsters]
  similar: [mafi-razrush-menya, meyer-zolushka, sanderson-yumi-i-ukrotitel-koshmarov, teylor-doch-dyma-i-kostey, kaufman-illyumine, lyu-warcross]

- id: lovely-runner
  title: "Хватай Сон Чжэ и беги"
  other_titles: ["Lovely Runner"]
  kind: show
  tags: [romance, time_travel, magic_love, magic_nearby, warm, moving, east_asia, fame]
  similar: [o-xoxo-tseluyu-obnimayu, sinkay-tvoyo-imya, gir-rubinovaya-kniga, lyan-v-etot-raz-po-nastoyashchemu, kavaguti-poka-ne-ostyl-kofe, oliver-prezhde-chem-ya-upadu, li-rodstvennye-dushi-v-seule]

- id: lyod
  title: "Лёд"
  other_titles: ["Лёд 2", "Лёд 3"]
  kind: film
  tags: [romance, sport, first_love, illness_disability, real_world, moving, inspiring, skating_gymnastics, hockey]
  similar: [kryukova-kostya-nika, zhvalevskiy-otkrytyy-final, ivanova-koroleva-gimnastiki, baylz-smelost-vzletet, lavrinovich-lyubov-pod-napryazheniem, sparks-speshi-lyubit, sharapova-neuderzhimaya, forman-esli-ya-ostanus]

- id: madagascar
  title: "Мадагаскар"
  other_titles: ["Madagascar", "Пингвины Мадагаскара"]
  kind: cartoon
  tags: [humour, animal_heroes, comic_trouble, voyage, magic_nearby, funny, vets_zoos, team_of_friends]
  similar: [pratchett-izumitelnyy-moris, starobinets-zverskiy-detektiv, darrell-moya-semya-i-drugie-zveri, epplgeyt-ayvan, shoynemann-agent-na-myagkih-lapah, koval-nedopesok]

- id: made-in-abyss
  title: "Созданный в Бездне"
  other_titles: ["Made in Abyss"]
  kind: anime
  tags: [fantasy, quest, survival, unsolved_mystery, magic_world, dark, moving, monsters]
  similar: [styuart-za-tyomnymi-lesami, harding-svet-v-glubine, strugatskie-piknik-na-obochine, galego-monstry-akslin, bulychev-poselok, pulman-severnoe-siyanie, moers-gorod-mechtayushchikh-knig]

- id: magnificent-century
  title: "Великолепный век"
  other_titles: ["Muhteşem Yüzyıl"]
  kind: show
  tags: [historical, intrigue, first_love, rivalry, real_world, gripping, royal_court, global_south]
  similar: [ahdie-yarost-i-rassvet, mafi-pletyonoe-korolevstvo, gyuntekin-korolyok-ptichka-pevchaya, kass-otbor, mitchell-unesennye-vetrom, aveyard-alaya-koroleva, dabo-obruchyonnye-kholodom]

- id: maid-sama
  title: "Президент студсовета — горничная!"
  other_titles: ["Kaichou wa Maid-sama!", "Староста-горничная"]
  kind: anime
  tags: [romance, first_love, comic_trouble, real_world, funny, school_life, enemies_to_lovers, romantic_comedy]
  similar: [akasaka-gospozha-kaguya, uest-rasstoyanie-mezhdu-nami, lyan-v-etot-raz-po-nastoyashchemu, dzheyn-tvoyo-serdtse-budet-razbito, novak-moya-zhizn-s-malchikami-uolter, ostin-gordost-i-predubezhdenie]

- id: maleficent
  title: "Малефисента"
  other_titles: ["Maleficent"]
  kind: film
  tags: [fantasy, betrayal, magic_creatures, magic_world, moving, dark, retold_tale, fae, antihero]
  similar: [meyer-besserdechnaya, barnhill-devochka-kotoraya-pila-lunnyy-svet, rodzherson-magiya-vorona, lim-shest-alyh-zhuravley, kagava-zheleznyy-korol, pardi-les-grimm, kolfer-zaklinanie-zhelaniy, novik-zimnee-serebro]

- id: mashle
  title: "Магия и мускулы"
  other_titles: ["Mashle", "Мэшл"]
  kind: anime
  tags: [humour, magic_school, comic_trouble, prejudice, magic_world, funny, ordinary_hero, absurd]
  similar: [one-one-punch-man, zhvalevskiy-porri-gatter, rouling-filosofskiy-kamen, horikosi-moya-geroyskaya-akademiya, kastell-tvorets-zaklinaniy, emets-tanya-grotter-magicheskiy-kontrabas]

- id: mass-effect
  title: "Mass Effect"
  other_titles: ["Масс Эффект"]
  kind: game
  tags: [science_fiction, space, robots, great_evil, future_science, gripping, aliens, team_of_friends]
  similar: [sanderson-ustremlyonnaya-v-nebo, veyer-proekt-ave-mariya, kaufman-illyumine, teylor-my-legion-my-bob, uells-otkaz-vseh-sistem, kard-igra-endera, lyu-zadacha-tryoh-tel]

- id: mayor-grom
  title: "Майор Гром"
  other_titles: ["Майор Гром: Чумной Доктор", "Чумной Доктор", "Bubble"]
  kind: comic
  tags: [detective, thriller, whodunit, real_world, gripping, superheroes, antihero, serial_killer]
  similar: [lyu-betmen-nochnoy-brodyaga, dashkevich-graf-averin, lukyanenko-nochnoy-dozor, vayner-era-miloserdiya, sanderson-stalnoe-serdtse, barns-prirozhdyonnyy-profayler, stivenson-dzhekil-i-khayd]

- id: mazhor
  title: "Мажор"
  kind: show
  tags: [detective, whodunit, family_secret, thriller, real_world, gripping, rich_and_poor, mafia]
  similar: [dyuma-graf-monte-kristo, vayner-era-miloserdiya, lyu-betmen-nochnoy-brodyaga, nikolskaya-apokalipsis-antona-perchika, barns-prirozhdyonnyy-profayler, dashkevich-graf-averin]

- id: mean-girls
  title: "Дрянные девчонки"
  other_titles: ["Mean Girls"]
  kind: film
  tags: [humour, peer_pressure, new_kid, betrayal, real_world, funny, school_life, girls_friendship, public_shame]
  similar: [oliver-prezhde-chem-ya-upadu, veydzhenen-populyarnost, smeyl-devushka-gik, viven-spisok, rassel-mne-ne-pozaviduesh, kebot-dnevniki-printsessy, lokhart-eto-moya-vina, tor-pravda-ili-posledstviya]

- id: men-in-black
  title: "Люди в чёрном"
  other_titles: ["Men in Black"]
  kind: film
  tags: [science_fiction, space, comic_trouble, thriller, future_science, funny, aliens, spies]
  similar: [alston-amari-i-bratstvo-nochi, adams-avtostopom-po-galaktike, kolfer-artemis-faul, lukyanenko-nochnoy-dozor, lor-ya-chetvyortyy, saymak-peresadochnaya-stantsiya, khaynlayn-zvyozdnyy-zver]

- id: merlin
  title: "Мерлин"
  other_titles: ["Merlin"]
  kind: show
  tags: [fantasy, special_gift, friendship, great_evil, magic_world, funny, knights, royal_court, dragons]
  similar: [uayt-mech-v-kamne, flanagan-ruiny-gorlana, lukyanenko-nedotyopa, paolini-eragon, sobol-dariteli-dar-ognya, le-guin-volshebnik-zemnomorya, hartman-serafina, drakht-pismo-korolyu]

- id: metal-family
  title: "Metal Family"
  other_titles: ["Метал Фэмили", "Метал Фемили"]
  kind: cartoon
  tags: [humour, family_warmth, siblings, parents_conflict, real_world, funny, warm, music, parent_expectations]
  similar: [dashevskaya-den-chisla-pi, shmidt-poka-normalno, taunsend-adrian-moul, stark-chudaki-i-zanudy, zusak-podpesok, kinni-dnevnik-slabaka, nyostlinger-samo-soboy-i-voobshche]

- id: metro-exodus
  title: "Метро: Исход"
  other_titles: ["Metro Exodus", "Metro: Last Light", "Метро Эксодус"]
  kind: game
  tags: [dystopia, apocalypse, survival, voyage, future_science, dark, gripping, monsters]
  similar: [dyakov-k-svetu, haui-ukrytie, strugatskie-piknik-na-obochine, vagner-vongozero, uindem-den-triffidov, dyupro-gorod-ember, bruks-territoriya-chudovishch]

- id: miraculous
  title: "Леди Баг и Супер-Кот"
  other_titles: ["Miraculous", "Леди Баг", "Ледибаг", "Ледибаг и Суперкот"]
  kind: cartoon
  tags: [fantasy, special_gift, magic_love, great_evil, magic_nearby, funny, superheroes, school_life]
  similar: [messendzher-lunnyy-zhavoronok, shcherba-chasodei-chasovoy-klyuch, gir-rubinovaya-kniga, gagloev-zertsaliya-illyuzion, horikosi-moya-geroyskaya-akademiya, chokshi-aru-sha, rassel-mne-ne-pozaviduesh, volynskaya-kashcheev-fan-klub-koldovstva]

- id: miside
  title: "MiSide"
  other_titles: ["Мисайд", "Мита"]
  kind: game
  tags: [horror, games, other_world, controlling_relationship, uncanny_world, scary, twist, inside_game]
  similar: [geyman-koralina, poznanski-ereb, deshner-smertonosnaya-igra, kouton-v-basseyn, uayt-nochnye-tetradi, rotenberg-korolevstvo]

- id: mission-impossible
  title: "Миссия невыполнима"
  other_titles: ["Mission: Impossible"]
  kind: film
  tags: [adventure, thriller, intrigue, real_world, gripping, twist, spies, heist]
  similar: [gorovits-gromoboy, markmor-novobranets, karter-vorovskaya-semeyka, kolfer-artemis-faul, lyu-warcross, mitnik-prizrak-v-seti, bogomolov-moment-istiny]

- id: moana
  title: "Моана"
  other_titles: ["Moana"]
  kind: cartoon
  tags: [fantasy, quest, myths, vocation, magic_world, inspiring, sea, warrior_girl]
  similar: [hargreyv-devushka-iz-chernil-i-zvyozd, chokshi-aru-sha, randell-neveroyatnye-sozdaniya, nilson-piraty-ledovogo-morya, o-devushka-kotoraya-upala-v-more, sanderson-lokon-s-izumrudnogo-morya, odell-ostrov-golubykh-delfinov, uotson-sila-mechty]

- id: mob-psycho
  title: "Моб Психо 100"
  other_titles: ["Mob Psycho 100", "Моб Психо"]
  kind: anime
  tags: [fantasy, special_gift, self_acceptance, growing_up, magic_nearby, funny, ghosts, shyness]
  similar: [one-one-punch-man, midorikava-tetrad-druzhby-natsume, horikosi-moya-geroyskaya-akademiya, son-mindal, straud-krichashchaya-lestnitsa, rain-chelovek-deyteriya]

- id: mobile-legends
  title: "Mobile Legends"
  other_titles: ["Мобайл Легендс", "MLBB", "Мобла"]
  kind: game
  tags: [fantasy, games, rivalry, magic_world, gripping, team_of_friends, inside_game, monsters]
  similar: [chhugon-podnyatie-urovnya-v-odinochku, kavahara-sword-art-online, lyu-warcross, riordan-propavshiy-geroy, kisimoto-naruto, mahanenko-put-shamana]

- id: molodyozhka
  title: "Молодёжка"
  other_titles: ["Молодёжка. Новая смена"]
  kind: show
  tags: [realism, sport, rivalry, first_love, real_world, inspiring, hockey, team_of_friends]
  similar: [yang-novichki-hokkeisty, fetisov-overtaym, aleksander-krossover, belov-dvizhenie-vverkh, zhvalevskiy-otkrytyy-final, ibragimovich-ya-zlatan]

- id: money-heist
  title: "Бумажный дом"
  other_titles: ["La casa de papel", "Money Heist"]
  kind: show
  tags: [detective, intrigue, thriller, real_world, gripping, twist, heist, team_of_friends, antihero]
  similar: [sanderson-pepel-i-stal, karter-vorovskaya-semeyka, leblan-arsen-lyupen, kolfer-artemis-faul, grant-dvor-chudes, lyu-legenda, mitnik-prizrak-v-seti]

- id: monster-high
  title: "Школа монстров"
  other_titles: ["Monster High", "Монстер Хай"]
  kind: cartoon
  tags: [fantasy, being_different, friendship, magic_school, uncanny_world, funny, monsters, vampires, fashion]
  similar: [brandis-prevrashchenie-karaga, emets-tanya-grotter-magicheskiy-kontrabas, riddell-ledi-got-i-prizrak-myshonka, alston-amari-i-bratstvo-nochi, riggz-dom-strannyh-detey, geyman-istoriya-s-kladbishchem, shvab-gorod-prizrakov]

- id: monster-urasawa
  title: "Монстр"
  other_titles: ["Monster", "Йохан Либерт"]
  kind: anime
  tags: [detective, thriller, guilt_conscience, big_questions, real_world, dark, serial_killer, medicine, twins]
  similar: [dostoevskiy-prestuplenie-i-nakazanie, safon-ten-vetra, barns-prirozhdyonnyy-profayler, shelli-frankenshteyn, setterfild-trinadtsataya-skazka, son-mindal]

- id: moon-lovers
  title: "Лунные влюблённые"
  other_titles: ["Алые сердца: Корё", "Moon Lovers"]
  kind: show
  tags: [romance, time_travel, intrigue, magic_love, magic_nearby, moving, royal_court, east_asia, love_triangle]
  similar: [tan-doch-lunnoy-bogini, lim-spletaya-rassvet, o-devushka-kotoraya-upala-v-more, gir-rubinovaya-kniga, ahdie-yarost-i-rassvet, fyoller-volshebnaya-gondola, chzhao-pesn-serebra]

- id: moriarty-the-patriot
  title: "Патриотизм Мориарти"
  other_titles: ["Moriarty the Patriot"]
  kind: anime
  tags: [detective, intrigue, whodunit, prejudice, real_world, dark, antihero, balls_manors, rich_and_poor]
  similar: [doyl-priklyucheniya-sherloka-kholmsa, dyuma-graf-monte-kristo, leblan-arsen-lyupen, maniskalko-ohota-na-dzheka-potroshitelya, kristi-desyat-negrityat, dostoevskiy-prestuplenie-i-nakazanie, kolfer-artemis-faul]

- id: mortal-kombat
  title: "Мортал Комбат"
  other_titles: ["Mortal Kombat", "Смертельная битва"]
  kind: game
  tags: [fantasy, deadly_game, great_evil, rivalry, magic_world, gripping, dark, combat_sports]
  similar: [chhugon-podnyatie-urovnya-v-odinochku, kisimoto-naruto, one-one-punch-man, maas-steklyannyy-tron, tahir-ugolyok-v-peple, kagava-lisya-ten]

- id: mulan
  title: "Мулан"
  other_titles: ["Mulan"]
  kind: cartoon
  tags: [adventure, fear_courage, prejudice, myths, magic_nearby, inspiring, warrior_girl, east_asia, girls_rights]
  similar: [lim-spletaya-rassvet, vesterfeld-leviafan, tan-doch-lunnoy-bogini, kagava-lisya-ten, semyonova-valkiriya, sanderson-ustremlyonnaya-v-nebo, chokshi-aru-sha]

- id: murder-drones
  title: "Дроны-убийцы"
  other_titles: ["Murder Drones", "Мердер Дронс"]
  kind: cartoon
  tags: [science_fiction, robots, apocalypse, real_scare, future_science, dark, funny, monsters]
  similar: [uells-otkaz-vseh-sistem, kaufman-illyumine, kouton-serebryanye-glaza, meyer-zolushka, shvab-eta-svirepaya-pesnya, sanderson-ustremlyonnaya-v-nebo, breler-poslednie-podrostki-na-zemle]

- id: my-demon
  title: "Мой демон"
  other_titles: ["My Demon"]
  kind: show
  tags: [fantasy, magic_love, intrigue, magic_nearby, funny, gripping, east_asia, enemies_to_lovers]
  similar: [garber-odnazhdy-razbitoe-serdtse, cho-zlaya-lisitsa, rodzherson-magiya-shipov, teylor-doch-dyma-i-kostey, mayer-sumerki, dzhons-hodyachiy-zamok]

- id: my-little-pony
  title: "Дружба — это чудо"
  other_titles: ["My Little Pony", "Май литл пони", "МЛП", "Мой маленький пони", "Девочки из Эквестрии"]
  kind: cartoon
  tags: [fantasy, friendship, magic_creatures, everyday_magic, magic_world, warm, horses, girls_friendship]
  similar: [sazerlend-prorochestvo-o-drakonyatah, messendzher-lunnyy-zhavoronok, dyorst-devochka-kotoraya-ne-videla-snov, stedman-skandar, yasinskaya-32-avgusta, kadono-vedmina-sluzhba-dostavki, bigl-posledniy-edinorog]

- id: nana
  title: "Нана"
  other_titles: ["Nana"]
  kind: anime
  tags: [realism, friendship, art_music, heartbreak, real_world, moving, music, girls_friendship, east_asia]
  similar: [nelson-nebo-povsyudu, born-vse-mesta-gde-ya-plakala, o-xoxo-tseluyu-obnimayu, forman-esli-ya-ostanus, sinkay-ona-i-eyo-kot, metson-kogda-ty-ushla]

- id: night-at-the-museum
  title: "Ночь в музее"
  other_titles: ["Night at the Museum"]
  kind: film
  tags: [humour, comic_trouble, everyday_magic, magic_nearby, funny, gripping, egypt, father]
  similar: [riordan-krasnaya-piramida, chokshi-aru-sha, lafever-teodosiya-i-serdtse-egipta, zhvalevskiy-gimnaziya-13, grabensteyn-pobeg-iz-biblioteki, konigsburg-iz-arhiva-missis-frankvayler]

- id: ninety-nine-nights
  title: "99 ночей в лесу"
  other_titles: ["99 Nights in the Forest"]
  kind: game
  tags: [horror, survival, real_scare, uncanny_world, scary, gripping, wilderness, monsters]
  similar: [arden-tumannaya-dolina, bruks-minecraft-ostrov, peyver-brat-moy-volk, king-devochka-kotoraya-lyubila-toma-gordona, breler-poslednie-podrostki-na-zemle, bitti-serafina-i-chyornyy-plashch, astafev-vasyutkino-ozero]

- id: ninja-turtles
  title: "Черепашки-ниндзя"
  other_titles: ["Teenage Mutant Ninja Turtles", "TMNT"]
  kind: cartoon
  tags: [science_fiction, siblings, great_evil, future_science, funny, gripping, superheroes, combat_sports]
  similar: [breler-poslednie-podrostki-na-zemle, kisimoto-naruto, horikosi-moya-geroyskaya-akademiya, brandis-prevrashchenie-karaga, grey-govoryashchiy-s-voronami, pitersen-myshinaya-gvardiya, pratchett-izumitelnyy-moris]

- id: ninjago
  title: "Ниндзяго"
  other_titles: ["Ninjago", "Лего Ниндзяго", "Ниндзя Го"]
  kind: cartoon
  tags: [fantasy, great_evil, special_gift, magic_school, magic_world, gripping, team_of_friends, combat_sports, dragons]
  similar: [kisimoto-naruto, stedman-skandar, riordan-pohititel-molniy, flanagan-ruiny-gorlana, blek-zheleznoe-ispytanie, sazerlend-prorochestvo-o-drakonyatah]

- id: no-game-no-life
  title: "Нет игры — нет жизни"
  other_titles: ["No Game No Life"]
  kind: anime
  tags: [fantasy, games, other_world, intrigue, siblings, magic_world, funny, gifted]
  similar: [klayn-pervomu-igroku-prigotovitsya, kolfer-artemis-faul, kard-igra-endera, barns-grandioznaya-igra, kavahara-sword-art-online, mahanenko-put-shamana]

- id: noragami
  title: "Бездомный бог"
  other_titles: ["Noragami"]
  kind: anime
  tags: [fantasy, myths, magic_love, friendship, magic_nearby, funny, east_asia, afterlife]
  similar: [midorikava-tetrad-druzhby-natsume, kagava-lisya-ten, o-devushka-kotoraya-upala-v-more, riordan-mech-leta, cho-zlaya-lisitsa, emets-mefodiy-buslaev-mag-polunochi]

- id: novenkiy
  title: "Новенький"
  kind: show
  tags: [realism, bullying, new_kid, unsolved_mystery, real_world, dark, school_life, lies]
  similar: [sholokhova-nizhe-bezdny-vyshe-oblakov, dzhekson-horoshih-devochek-ne-ubivayut, korman-restart, zheleznikov-chuchelo, braun-spisok-nenavisti, basova-podrostok-ashim, mikheeva-ne-predavay-menya]

- id: now-you-see-me
  title: "Иллюзия обмана"
  other_titles: ["Now You See Me"]
  kind: film
  tags: [detective, intrigue, thriller, real_world, gripping, twist, heist, team_of_friends, theatre_film]
  similar: [karter-vorovskaya-semeyka, leblan-arsen-lyupen, barns-igry-naslednikov, garber-karaval, sanderson-pepel-i-stal, kolfer-artemis-faul, pratchett-derzhi-marku, mitnik-prizrak-v-seti]

- id: omniscient-reader
  title: "Всеведущий читатель"
  other_titles: ["Omniscient Reader's Viewpoint", "Точка зрения всеведущего читателя", "ORV"]
  kind: comic
  tags: [fantasy, deadly_game, apocalypse, games, magic_nearby, gripping, twist, books_writing, inside_game]
  similar: [chhugon-podnyatie-urovnya-v-odinochku, klayn-pervomu-igroku-prigotovitsya, sakuradzaka-gran-budushchego, kavahara-sword-art-online, ende-beskonechnaya-istoriya, novik-pervyy-urok-sholomanchi, mahanenko-put-shamana]

- id: omori
  title: "Омори"
  other_titles: ["Omori"]
  kind: game
  tags: [horror, guilt_conscience, grief, low_mood, friendship, uncanny_world, dark, moving, twist]
  similar: [ness-golos-monstra, tsudzimura-odinokiy-zamok, lokhart-vinovata-lozh, shusterman-bezdna-chellendzhera, bendzhamin-doklad-o-meduzah, batist-minecraft-avariya, geyman-okean-v-kontse-dorogi]

- id: once-upon-a-time
  title: "Однажды в сказке"
  other_titles: ["Once Upon a Time"]
  kind: show
  tags: [fantasy, magic_love, family_secret, other_world, magic_nearby, gripping, retold_tale, small_town]
  similar: [kolfer-zaklinanie-zhelaniy, meyer-zolushka, garber-odnazhdy-razbitoe-serdtse, pardi-les-grimm, gleyzer-knizhnye-stranniki, funke-chernilnoe-serdtse, novik-zimnee-serebro, livayn-zakoldovannaya-ella]

- id: oppenheimer
  title: "Оппенгеймер"
  other_titles: ["Oppenheimer", "Опенгеймер"]
  kind: film
  tags: [historical, science, guilt_conscience, big_questions, real_world, thoughtful, maths_physics, second_world_war]
  similar: [feynman-vy-konechno-shutite, kin-ischezayushchaya-lozhka, strugatskie-za-milliard-let, lyu-zadacha-tryoh-tel, bronshteyn-solnechnoe-veshchestvo, shelli-frankenshteyn, kard-igra-endera]

- id: oshi-no-ko
  title: "Звёздное дитя"
  other_titles: ["Oshi no Ko", "Ребёнок идола"]
  kind: anime
  tags: [detective, art_music, family_secret, online_life, magic_nearby, twist, fame, theatre_film, twins]
  similar: [o-xoxo-tseluyu-obnimayu, oba-bakuman, dzhekson-horoshih-devochek-ne-ubivayut, lyan-v-etot-raz-po-nastoyashchemu, zappia-eliza-i-ee-monstry, harding-derevo-lzhi, rotenberg-korolevstvo]

- id: outer-banks
  title: "Внешние отмели"
  other_titles: ["Outer Banks", "OBX"]
  kind: show
  tags: [adventure, unsolved_mystery, first_love, thriller, real_world, gripping, treasure, team_of_friends, rich_and_poor, sea]
  similar: [barns-igry-naslednikov, hinton-izgoi, lokhart-vinovata-lozh, karter-vorovskaya-semeyka, grin-bumazhnye-goroda, sashar-yamy, rudashevskiy-solongo, ibanez-o-chyom-molchit-reka]

- id: over-the-garden-wall
  title: "По ту сторону изгороди"
  other_titles: ["Over the Garden Wall"]
  kind: cartoon
  tags: [fairy_tale, quest, siblings, other_world, uncanny_world, scary, warm, twist]
  similar: [geyman-koralina, okse-nochnoy-sadovnik, arden-tumannaya-dolina, murleva-reka-tekushchaya-vspyat, pristli-strashnye-skazki-dyadyushki-montegyu, proysler-krabat, bredberi-nadvigaetsya-beda]

- id: overlord
  title: "Повелитель"
  other_titles: ["Overlord", "Оверлорд"]
  kind: anime
  tags: [fantasy, games, other_world, intrigue, magic_world, dark, inside_game, antihero]
  similar: [chhugon-podnyatie-urovnya-v-odinochku, golden-artas, kavahara-sword-art-online, mahanenko-put-shamana, straud-amulet-samarkanda, one-one-punch-man]

- id: owl-house
  title: "Дом совы"
  other_titles: ["The Owl House", "Совиный дом"]
  kind: cartoon
  tags: [fantasy, other_world, magic_school, being_different, magic_world, funny, warm, witches, monsters]
  similar: [taunsend-ispytaniya-morrigan-krou, alston-amari-i-bratstvo-nochi, pratchett-malenkiy-svobodnyy-narodets, dzhons-hodyachiy-zamok, hirsh-dnevnik-3, lendi-syshchik-skelet, anderson-izbushka-na-kurih-nozhkah, barnhill-devochka-kotoraya-pila-lunnyy-svet]

- id: papiny-dochki
  title: "Папины дочки"
  other_titles: ["Папины дочки. Новые"]
  kind: show
  tags: [humour, siblings, comic_trouble, family_warmth, divorce, real_world, funny, warm, father]
  similar: [kyoyper-otel-bolshaya-l, kazenov-syostry, berdsell-penderviki, abgaryan-manyunya, olkott-malenkie-zhenshchiny, nyostlinger-samo-soboy-i-voobshche, han-vsem-parnyam, arru-vino-omlet-s-sakharom]

- id: parasyte
  title: "Паразит: Учение о жизни"
  other_titles: ["Parasyte", "Паразит"]
  kind: anime
  tags: [science_fiction, special_gift, thriller, big_questions, uncanny_world, dark, aliens, monsters]
  similar: [mayer-gostya, yansi-pyataya-volna, shvab-eta-svirepaya-pesnya, mirer-dom-skitaltsev, izmaylov-ubyr, harding-pesnya-kukushki]

- id: peaky-blinders
  title: "Острые козырьки"
  other_titles: ["Peaky Blinders"]
  kind: show
  tags: [historical, intrigue, temptation, siblings, real_world, dark, mafia, antihero, street_gangs]
  similar: [hinton-izgoi, remark-tri-tovarishcha, vayner-era-miloserdiya, fitsdzherald-velikiy-getsbi, dyuma-graf-monte-kristo, grant-dvor-chudes, safon-ten-vetra]

- id: persona-5
  title: "Персона 5"
  other_titles: ["Persona 5", "Персона"]
  kind: game
  tags: [fantasy, intrigue, other_world, special_gift, magic_nearby, gripping, heist, school_life, east_asia]
  similar: [leblan-arsen-lyupen, tsudzimura-odinokiy-zamok, karter-vorovskaya-semeyka, sanderson-pepel-i-stal, gir-zilber, lyu-warcross]

- id: phasmophobia
  title: "Фазмофобия"
  other_titles: ["Phasmophobia", "Фазма"]
  kind: game
  tags: [horror, real_scare, unsolved_mystery, uncanny_world, scary, gripping, ghosts, team_of_friends]
  similar: [straud-krichashchaya-lestnitsa, bleyk-anna-v-krovavo-alom, shvab-gorod-prizrakov, bell-ledyanaya-sharlotta, uketsu-strannyy-dom, hiks-dnevnik-propavshey-primrouz, king-siyanie]

- id: phineas-and-ferb
  title: "Финес и Ферб"
  other_titles: ["Phineas and Ferb"]
  kind: cartoon
  tags: [humour, comic_trouble, science, siblings, future_science, funny, inventions, summer_holidays, spies]
  similar: [patterson-dom-robotov, kottrell-boys-prosto-kosmos, hirsh-zabytye-legendy, hoking-dzhordzh-i-tayny-vselennoy, pastis-dnevnik-epik-feyl, manro-a-chto-esli, styuart-taynoe-obshchestvo-benedikta]

- id: pirates-of-the-caribbean
  title: "Пираты Карибского моря"
  other_titles: ["Pirates of the Caribbean", "Джек Воробей", "ПКМ"]
  kind: film
  tags: [adventure, swashbuckling, voyage, magic_nearby, funny, gripping, pirates, sea, treasure]
  similar: [sabatini-odisseya-kapitana-blada, levenseller-doch-korolya-piratov, stivenson-ostrov-sokrovishch, oda-one-piece, sanderson-lokon-s-izumrudnogo-morya, bouden-chyornyy-flag, goldman-printsessa-nevesta, nilson-piraty-ledovogo-morya, grann-veydzher]

- id: plants-vs-zombies
  title: "Растения против зомби"
  other_titles: ["Plants vs. Zombies", "PvZ", "ПвЗ"]
  kind: game
  tags: [humour, apocalypse, games, comic_trouble, uncanny_world, funny, zombies, absurd]
  similar: [breler-poslednie-podrostki-na-zemle, bruks-minecraft-ostrov, hirsh-zabytye-legendy, lendi-syshchik-skelet, stayn-dobro-pozhalovat-v-myortvyy-dom, uindem-den-triffidov]

- id: pokemon
  title: "Покемон"
  other_titles: ["Pokémon", "Покемоны", "Пикачу"]
  kind: anime
  tags: [fantasy, magic_creatures, rivalry, quest, friendship, magic_world, warm, team_of_friends]
  similar: [stedman-skandar, kouell-kak-priruchit-drakona, randell-neveroyatnye-sozdaniya, sazerlend-zverinets, brandis-prevrashchenie-karaga, kisimoto-naruto]

- id: poppy-playtime
  title: "Poppy Playtime"
  other_titles: ["Поппи Плейтайм", "Хагги Вагги", "Поппи Плэйтайм", "Хаги Ваги"]
  kind: game
  tags: [horror, real_scare, unsolved_mystery, thriller, uncanny_world, scary, gripping, monsters]
  similar: [kouton-serebryanye-glaza, kress-bendi-koshmary-ozhivayut, geyman-koralina, arden-tumannaya-dolina, bell-ledyanaya-sharlotta, uayt-nochnye-tetradi, stayn-dobro-pozhalovat-v-myortvyy-dom]

- id: portal
  title: "Портал"
  other_titles: ["Portal", "Portal 2", "Портал 2"]
  kind: game
  tags: [science_fiction, robots, science, deadly_game, future_science, funny, ciphers, satire]
  similar: [uells-otkaz-vseh-sistem, veyer-proekt-ave-mariya, kaufman-illyumine, manro-a-chto-esli, adams-avtostopom-po-galaktike, azimov-ya-robot, fisher-inkartseron]

- id: posledniy-bogatyr
  title: "Последний богатырь"
  other_titles: ["Финист. Первый богатырь"]
  kind: film
  tags: [fantasy, other_world, myths, comic_trouble, magic_world, funny, slavic_folklore, retold_tale]
  similar: [belyanin-taynyy-sysk-tsarya-gorokha, zhvalevskiy-gimnaziya-13, gromyko-o-bednom-koshchee, emets-tanya-grotter-magicheskiy-kontrabas, kozinaki-avdyukhina-yarilina-rukopis, uspenskiy-tam-gde-nas-net, lukyanenko-nedotyopa, anderson-izbushka-na-kurih-nozhkah]

- id: pretty-little-liars
  title: "Милые обманщицы"
  other_titles: ["Pretty Little Liars"]
  kind: show
  tags: [detective, whodunit, thriller, betrayal, real_world, twist, girls_friendship, lies, small_town]
  similar: [dzhekson-horoshih-devochek-ne-ubivayut, lokhart-vinovata-lozh, oliver-prezhde-chem-ya-upadu, barns-prirozhdyonnyy-profayler, moldavski-klub-meri-shelli, poznanski-ereb, gir-zilber]

- id: princess-mononoke
  title: "Принцесса Мононоке"
  other_titles: ["Princess Mononoke"]
  kind: anime
  tags: [fantasy, myths, quest, magic_creatures, magic_world, thoughtful, ecology, wild_animals, warrior_girl]
  similar: [peyver-brat-moy-volk, kagava-lisya-ten, arden-medved-i-solovey, fombel-tobi-lolness, le-guin-volshebnik-zemnomorya, lindgren-roni, randell-neveroyatnye-sozdaniya]

- id: promised-neverland
  title: "Обещанный Неверленд"
  other_titles: ["The Promised Neverland", "Обещанная страна грёз", "Неверленд"]
  kind: anime
  tags: [dystopia, against_the_system, thriller, intrigue, uncanny_world, dark, twist, orphanage, gifted]
  similar: [greve-meto-dom, shusterman-begletsy, deshner-begushchiy-v-labirinte, isiguro-ne-otpuskay-menya, styuart-taynoe-obshchestvo-benedikta, murleva-zimnyaya-bitva, louri-dayushchiy, galego-monstry-akslin]

- id: pubg
  title: "PUBG"
  other_titles: ["Пабг", "Пубг", "PUBG Mobile", "Пубг Мобайл", "Пабг Мобайл"]
  kind: game
  tags: [adventure, deadly_game, survival, games, real_world, gripping, desert_island, team_of_friends]
  similar: [kollinz-golodnye-igry, deshner-begushchiy-v-labirinte, lukyanenko-rytsari-soroka-ostrovov, markmor-novobranets, sakuradzaka-gran-budushchego, khaynlayn-tunnel-v-nebe, grills-gryaz-pot-i-slezy]

- id: puss-in-boots
  title: "Кот в сапогах: Последнее желание"
  other_titles: ["Puss in Boots", "Кот в сапогах"]
  kind: cartoon
  tags: [fantasy, quest, animal_heroes, fear_courage, magic_world, funny, gripping, cats, retold_tale]
  similar: [pratchett-izumitelnyy-moris, kolfer-zaklinanie-zhelaniy, shoynemann-agent-na-myagkih-lapah, larvud-legenda-o-podkine, hanter-stan-dikim, goldman-printsessa-nevesta, dyuma-tri-mushketyora]

- id: pyramid-game
  title: "Игра в пирамиду"
  other_titles: ["Pyramid Game"]
  kind: show
  tags: [realism, bullying, peer_pressure, intrigue, new_kid, real_world, dark, school_life, east_asia]
  similar: [shtrasser-volna, viven-spisok, sholokhova-nizhe-bezdny-vyshe-oblakov, lokhart-eto-moya-vina, tsudzimura-odinokiy-zamok, zheleznikov-chuchelo, poznanski-ereb]

- id: queens-gambit
  title: "Ход королевы"
  other_titles: ["The Queen's Gambit"]
  kind: show
  tags: [realism, rivalry, vocation, orphan_adoption, real_world, inspiring, chess, gifted, girls_rights]
  similar: [sharapova-neuderzhimaya, kvok-devushka-v-perevode, gorkavyy-astrovityanka, vestover-uchenitsa, baylz-smelost-vzletet, kard-igra-endera, sloun-ya-schitayu-po-7, foer-eynshteyn-gulyaet-po-lune]

- id: raft
  title: "Рафт"
  other_titles: ["Raft"]
  kind: game
  tags: [adventure, survival, voyage, apocalypse, real_world, gripping, sea, inventions]
  similar: [kheyerdal-kon-tiki, martel-zhizn-pi, bruks-minecraft-ostrov, morpurgo-zateryannye-v-okeane, bombar-za-bortom-po-svoey-vole, vern-tainstvennyy-ostrov, garsia-markes-rasskaz-cheloveka-za-bortom]

- id: ranetki
  title: "Ранетки"
  kind: show
  tags: [realism, art_music, first_love, friendship, real_world, warm, school_life, music, girls_friendship]
  similar: [uilson-devchonki-i-lyubov, uest-ty-mne-nravishsya, breshers-volshebnye-shtany, nikolskaya-ya-uedu-zhit-v-sviter, zhvalevskiy-otkrytyy-final, sagg-devushka-online, o-xoxo-tseluyu-obnimayu]

- id: ratatouille
  title: "Рататуй"
  other_titles: ["Ratatouille"]
  kind: cartoon
  tags: [fairy_tale, vocation, animal_heroes, magic_nearby, funny, warm, inspiring, cooking]
  similar: [pratchett-izumitelnyy-moris, vegelius-pravda-o-salli-dzhons, dal-charli-i-shokoladnaya-fabrika, tornton-otel-posledniy-shans, gavalda-35-kilo-nadezhdy, epplgeyt-ayvan, kasivay-restoranchik-kamogava]

- id: re-zero
  title: "Re:Zero. Жизнь с нуля в альтернативном мире"
  other_titles: ["Re:Zero", "Резеро", "Ре Зеро"]
  kind: anime
  tags: [fantasy, other_world, time_travel, magic_love, magic_world, dark, gripping, time_loop]
  similar: [sakuradzaka-gran-budushchego, tyorton-sem-smertey-eveliny-hardkasl, kavahara-sword-art-online, oliver-prezhde-chem-ya-upadu, lukyanenko-malchik-i-tma, sanderson-yumi-i-ukrotitel-koshmarov, dyachenko-shram]

- id: real-steel
  title: "Живая сталь"
  other_titles: ["Real Steel"]
  kind: film
  tags: [science_fiction, robots, sport, future_science, inspiring, gripping, father, combat_sports]
  similar: [sanderson-ustremlyonnaya-v-nebo, braun-dikiy-robot, svingen-ballada-o-slomannom-nose, azimov-ya-robot, bachigalupi-razrushitel-korabley, oldridzh-posledniy-dyuym, uells-otkaz-vseh-sistem]

- id: red-dead-redemption
  title: "Red Dead Redemption 2"
  other_titles: ["РДР 2", "RDR2", "Ред Дед Редемпшн"]
  kind: game
  tags: [adventure, guilt_conscience, betrayal, swashbuckling, real_world, moving, antihero, horses, heist]
  similar: [rid-vsadnik-bez-golovy, hinton-izgoi, london-belyy-klyk, steynbek-o-myshakh-i-lyudyakh, ness-postup-haosa, sashar-yamy, peres-reverte-kapitan-alatriste]

- id: remarried-empress
  title: "Второй брак императрицы"
  other_titles: ["The Remarried Empress"]
  kind: comic
  tags: [romance, intrigue, heartbreak, magic_love, magic_world, gripping, royal_court, love_triangle]
  similar: [hanani-kolyuchka, pirson-potseluy-obmana, mafi-pletyonoe-korolevstvo, kass-otbor, dabo-obruchyonnye-kholodom, novik-zimnee-serebro, bronte-neznakomka-iz-uayldfell-kholla]

- id: resident-evil
  title: "Resident Evil"
  other_titles: ["Обитель зла", "Резидент Ивел", "Резидент Эвил"]
  kind: game
  tags: [horror, real_scare, apocalypse, thriller, future_science, scary, gripping, zombies, disaster]
  similar: [kaufman-illyumine, krauch-sosny, dyakov-k-svetu, tintera-perezagruzka, safon-marina, uindem-den-triffidov, stoker-drakula]

- id: rick-and-morty
  title: "Рик и Морти"
  other_titles: ["Rick and Morty"]
  kind: cartoon
  tags: [science_fiction, space, comic_trouble, science, future_science, funny, absurd, satire, aliens]
  similar: [adams-avtostopom-po-galaktike, lem-zvyozdnye-dnevniki, shekli-bilet-na-planetu-tranay, manro-a-chto-esli, teylor-my-legion-my-bob, krauch-tyomnaya-materiya, hirsh-dnevnik-3, one-one-punch-man]

- id: riverdale
  title: "Ривердейл"
  other_titles: ["Riverdale", "Ривердэйл"]
  kind: show
  tags: [detective, whodunit, family_secret, first_love, real_world, gripping, dark, small_town, young_detectives]
  similar: [dzhekson-horoshih-devochek-ne-ubivayut, barns-igry-naslednikov, lokhart-vinovata-lozh, moldavski-klub-meri-shelli, oliver-prezhde-chem-ya-upadu, grin-bumazhnye-goroda, hinton-izgoi]

- id: roblox
  title: "Роблокс"
  other_titles: ["Roblox", "Brookhaven", "Брукхейвен", "Grow a Garden"]
  kind: game
  tags: [adventure, games, friendship, comic_trouble, future_science, funny, gripping, inside_game]
  similar: [bruks-minecraft-ostrov, breler-poslednie-podrostki-na-zemle, grabensteyn-pobeg-iz-biblioteki, tashyan-kak-ya-byl-geymerom, klayn-pervomu-igroku-prigotovitsya, izmaylov-eto-prosto-igra, kouton-v-basseyn, shreyer-krov-pot-i-pikseli]

- id: rocky
  title: "Рокки"
  other_titles: ["Rocky", "Крид", "Creed"]
  kind: film
  tags: [realism, sport, rivalry, poverty, real_world, inspiring, combat_sports, ordinary_hero]
  similar: [sharenou-bokserskiy-klub, svingen-ballada-o-slomannom-nose, zusak-podpesok, ibragimovich-ya-zlatan, grills-gryaz-pot-i-slezy, fetisov-overtaym, beyrten-begi-i-zhivi]

- id: romance-club
  title: "Клуб романтики"
  other_titles: ["Romance Club", "КР", "Секрет небес"]
  kind: game
  tags: [romance, magic_love, intrigue, first_love, magic_world, gripping, love_triangle, enemies_to_lovers]
  similar: [garber-odnazhdy-razbitoe-serdtse, teylor-doch-dyma-i-kostey, kass-otbor, arden-mara-i-morok, ibanez-o-chyom-molchit-reka, levenseller-doch-korolya-piratov, kagava-lisya-ten, gir-rubinovaya-kniga, barns-igry-naslednikov, mayer-sumerki]

- id: rust
  title: "Раст"
  other_titles: ["Rust"]
  kind: game
  tags: [adventure, survival, rivalry, betrayal, real_world, gripping, desert_island, wilderness]
  similar: [khaynlayn-tunnel-v-nebe, golding-povelitel-mukh, lukyanenko-rytsari-soroka-ostrovov, deshner-begushchiy-v-labirinte, bachigalupi-razrushitel-korabley, vnukov-odin, grann-veydzher]

- id: sabrina
  title: "Леденящие душу приключения Сабрины"
  other_titles: ["Chilling Adventures of Sabrina", "Сабрина"]
  kind: show
  tags: [horror, magic_school, magic_love, family_secret, uncanny_world, dark, witches, small_town]
  similar: [novik-pervyy-urok-sholomanchi, rodzherson-magiya-shipov, kreyg-dom-soli-i-pechali, arden-mara-i-morok, volynskaya-kashcheev-fan-klub-koldovstva, proysler-krabat, shvab-gallant]

- id: saiki-k
  title: "Ох уж этот экстрасенс Сайки Кусуо!"
  other_titles: ["Saiki Kusuo no Psi-nan", "Сайки Кусуо"]
  kind: anime
  tags: [humour, special_gift, comic_trouble, magic_nearby, funny, school_life, absurd, east_asia]
  similar: [one-one-punch-man, akasaka-gospozha-kaguya, uells-otkaz-vseh-sistem, sanderson-alkatras, straud-amulet-samarkanda, zhvalevskiy-porri-gatter]

- id: sailor-moon
  title: "Сейлор Мун"
  other_titles: ["Sailor Moon", "Сейлормун"]
  kind: anime
  tags: [fantasy, special_gift, great_evil, magic_love, magic_nearby, warm, girls_friendship, warrior_girl]
  similar: [meyer-zolushka, tan-doch-lunnoy-bogini, gagloev-zertsaliya-illyuzion, chokshi-aru-sha, messendzher-lunnyy-zhavoronok, shcherba-chasodei-chasovoy-klyuch]

- id: sally-face
  title: "Салли Фейс"
  other_titles: ["Sally Face", "Салли-кромсали", "Салли Фэйс"]
  kind: game
  tags: [horror, unsolved_mystery, friendship, real_scare, uncanny_world, dark, ghosts, visible_difference]
  similar: [straud-krichashchaya-lestnitsa, bleyk-anna-v-krovavo-alom, riggz-dom-strannyh-detey, safon-marina, kouton-serebryanye-glaza, petrosyan-dom-v-kotorom, shvab-gorod-prizrakov]

- id: schindlers-list
  title: "Список Шиндлера"
  other_titles: ["Schindler's List"]
  kind: film
  tags: [historical, war, injustice_repression, guilt_conscience, real_world, moving, dark, holocaust, second_world_war]
  similar: [dronfild-malchik-kotoryy-poshel-v-osventsim, zusak-knizhnyy-vor, boyn-malchik-v-pizhame, khanna-solovey, frank-dnevnik-anny-frank, orlev-begi-malchik-begi, frankl-skazat-zhizni-da, dorr-ves-nevidimyy-nam-svet]

- id: scooby-doo
  title: "Скуби-Ду"
  other_titles: ["Scooby-Doo"]
  kind: cartoon
  tags: [detective, unsolved_mystery, whodunit, uncanny_world, funny, young_detectives, dogs, ghosts]
  similar: [teylor-zlomandr, straud-krichashchaya-lestnitsa, hirsh-dnevnik-3, blayton-na-ostrove-sokrovishch, stayn-dobro-pozhalovat-v-myortvyy-dom, shoynemann-agent-na-myagkih-lapah, doyl-sobaka-baskerviley]

- id: scott-pilgrim
  title: "Скотт Пилигрим"
  other_titles: ["Scott Pilgrim", "Скотт Пилигрим против всех"]
  kind: comic
  tags: [humour, first_love, comic_trouble, games, magic_nearby, funny, music, absurd]
  similar: [klayn-pervomu-igroku-prigotovitsya, grin-mnogochislennye-kateriny, one-one-punch-man, akasaka-gospozha-kaguya, zusak-ya-poslannik, hornbi-slem]

- id: scream
  title: "Крик"
  other_titles: ["Scream"]
  kind: film
  tags: [horror, whodunit, thriller, real_scare, real_world, scary, twist, serial_killer, small_town]
  similar: [moldavski-klub-meri-shelli, dzhekson-horoshih-devochek-ne-ubivayut, barns-prirozhdyonnyy-profayler, ayatsudzi-ubiystva-v-desyatiugolnom-dome, kristi-desyat-negrityat, maniskalko-ohota-na-dzheka-potroshitelya, kouton-serebryanye-glaza]

- id: sen-cal-kapimi
  title: "Постучись в мою дверь"
  other_titles: ["Sen Çal Kapımı", "ПВМД"]
  kind: show
  tags: [romance, first_love, comic_trouble, real_world, funny, warm, enemies_to_lovers, romantic_comedy, rich_and_poor]
  similar: [lyan-v-etot-raz-po-nastoyashchemu, dzheyn-tvoyo-serdtse-budet-razbito, uest-stan-moim-parnem, lavrinovich-lyubov-pod-napryazheniem, han-vsem-parnyam, ostin-gordost-i-predubezhdenie, gyuntekin-korolyok-ptichka-pevchaya]

- id: seven-deadly-sins
  title: "Семь смертных грехов"
  other_titles: ["The Seven Deadly Sins", "Nanatsu no Taizai"]
  kind: anime
  tags: [fantasy, quest, great_evil, magic_love, magic_world, funny, knights, team_of_friends]
  similar: [oda-one-piece, arakava-stalnoy-alhimik, belyanin-mech-bez-imeni, paolini-eragon, riordan-mech-leta, pekhov-kradushchiysya-v-teni]

- id: shawshank-redemption
  title: "Побег из Шоушенка"
  other_titles: ["The Shawshank Redemption"]
  kind: film
  tags: [realism, injustice_repression, friendship, intrigue, real_world, inspiring, twist, thoughtful]
  similar: [dyuma-graf-monte-kristo, kurilov-odin-v-okeane, sashar-yamy, toulz-dzhentlmen-v-moskve, frankl-skazat-zhizni-da, li-ubit-peresmeshnika, nortap-12-let-rabstva, sabatini-odisseya-kapitana-blada]

- id: sherlock-bbc
  title: "Шерлок"
  other_titles: ["Sherlock", "Шерлок BBC"]
  kind: show
  tags: [detective, whodunit, friendship, thriller, real_world, gripping, twist, gifted, ciphers]
  similar: [doyl-priklyucheniya-sherloka-kholmsa, barns-prirozhdyonnyy-profayler, ritter-dzhekabi, dzhekson-horoshih-devochek-ne-ubivayut, kristi-ubiystvo-rodzhera-ekroyda, straud-krichashchaya-lestnitsa, leyn-oblako-smerti, springer-enola-holms, tyorton-sem-smertey-eveliny-hardkasl]

- id: shield-hero
  title: "Восхождение героя щита"
  other_titles: ["The Rising of the Shield Hero", "Герой щита"]
  kind: anime
  tags: [fantasy, other_world, betrayal, quest, magic_world, gripping, inside_game, ordinary_hero]
  similar: [mahanenko-put-shamana, chhugon-podnyatie-urovnya-v-odinochku, aberkrombi-polkorolya, kavahara-sword-art-online, kastell-tvorets-zaklinaniy, semyonova-volkodav]

- id: shrek
  title: "Шрек"
  other_titles: ["Shrek", "Шрэк"]
  kind: cartoon
  tags: [humour, quest, self_acceptance, magic_love, magic_world, funny, retold_tale, satire]
  similar: [livayn-zakoldovannaya-ella, pratchett-izumitelnyy-moris, lukyanenko-nedotyopa, goldman-printsessa-nevesta, gromyko-o-bednom-koshchee, kouell-kak-priruchit-drakona, dzhons-hodyachiy-zamok]

- id: shutter-island
  title: "Остров проклятых"
  other_titles: ["Shutter Island"]
  kind: film
  tags: [detective, unsolved_mystery, thriller, guilt_conscience, real_world, dark, twist, mind]
  similar: [lokhart-vinovata-lozh, krauch-sosny, kristi-desyat-negrityat, tyorton-sem-smertey-eveliny-hardkasl, setterfild-trinadtsataya-skazka, ayatsudzi-ubiystva-v-desyatiugolnom-dome, klark-piranezi]

- id: silent-hill
  title: "Сайлент Хилл"
  other_titles: ["Silent Hill"]
  kind: game
  tags: [horror, real_scare, guilt_conscience, unsolved_mystery, uncanny_world, scary, dark, small_town]
  similar: [king-siyanie, krauch-sosny, bobylyova-vyurki, lem-solyaris, izmaylov-ubyr, shvab-gallant, arden-tumannaya-dolina]

- id: simpsons
  title: "Симпсоны"
  other_titles: ["The Simpsons"]
  kind: cartoon
  tags: [humour, comic_trouble, family_warmth, siblings, real_world, funny, satire, father]
  similar: [kinni-dnevnik-slabaka, taunsend-adrian-moul, pastis-dnevnik-epik-feyl, lindo-manolito-ochkarik, gosinni-malysh-nikolya, darrell-moya-semya-i-drugie-zveri, pratchett-strazha-strazha]

- id: skazochnyy-patrul
  title: "Сказочный патруль"
  kind: cartoon
  tags: [fantasy, magic_school, myths, friendship, magic_nearby, warm, slavic_folklore, girls_friendship, small_town]
  similar: [volynskaya-kashcheev-fan-klub-koldovstva, emets-tanya-grotter-magicheskiy-kontrabas, shcherba-chasodei-chasovoy-klyuch, kozinaki-avdyukhina-yarilina-rukopis, zhvalevskiy-gimnaziya-13, kolfer-zaklinanie-zhelaniy, yasinskaya-32-avgusta]

- id: sky-children-of-the-light
  title: "Sky: Дети света"
  other_titles: ["Sky: Children of the Light", "Скай"]
  kind: game
  tags: [fairy_tale, quest, friendship, quiet_joys, magic_world, warm, moving, thoughtful]
  similar: [sent-ekzyuperi-malenkiy-prints, barnhill-devochka-kotoraya-pila-lunnyy-svet, murleva-reka-tekushchaya-vspyat, bakh-chayka-dzhonatan-livingston, yasinskaya-32-avgusta, lukyanenko-malchik-i-tma, sinkay-ditya-pogody]

- id: skyrim
  title: "Скайрим"
  other_titles: ["Skyrim", "The Elder Scrolls", "Обливион", "Морровинд"]
  kind: game
  tags: [fantasy, quest, great_evil, magic_creatures, magic_world, gripping, dragons, norse_myths, epic_fantasy]
  similar: [paolini-eragon, pekhov-kradushchiysya-v-teni, tolkin-bratstvo-koltsa, aberkrombi-polkorolya, semyonova-volkodav, le-guin-volshebnik-zemnomorya, geyman-skandinavskie-bogi, flanagan-ruiny-gorlana]

- id: sled
  title: "След"
  kind: show
  tags: [detective, whodunit, science, real_work, real_world, gripping, serial_killer, biology]
  similar: [barns-prirozhdyonnyy-profayler, dzhekson-horoshih-devochek-ne-ubivayut, maniskalko-ohota-na-dzheka-potroshitelya, doyl-priklyucheniya-sherloka-kholmsa, bredli-sladost-na-korochke-piroga, vayner-vizit-k-minotavru, nekrasov-blin-i-zelyonaya-makaka]

- id: slime-isekai
  title: "О моём перерождении в слизь"
  other_titles: ["That Time I Got Reincarnated as a Slime", "Слизь"]
  kind: anime
  tags: [fantasy, other_world, special_gift, magic_creatures, magic_world, funny, monsters, epic_fantasy]
  similar: [mahanenko-put-shamana, chhugon-podnyatie-urovnya-v-odinochku, teylor-my-legion-my-bob, sanderson-vy-charodey, kavahara-sword-art-online, belyanin-mech-bez-imeni, bruks-minecraft-ostrov]

- id: slovo-patsana
  title: "Слово пацана. Кровь на асфальте"
  other_titles: ["Слово пацана"]
  kind: show
  tags: [realism, peer_pressure, friendship, growing_up, real_world, dark, gripping, street_gangs, soviet_life]
  similar: [hinton-izgoi, verkin-drug-aprel, sholokhova-nizhe-bezdny-vyshe-oblakov, murashova-odno-chudo-na-vsyu-zhizn, zheleznikov-chuchelo, golding-povelitel-mukh, belykh-respublika-shkid, shtrasser-volna, ovchinnikova-mortal-kombat]

- id: smeshariki
  title: "Смешарики"
  other_titles: ["Пин-код"]
  kind: cartoon
  tags: [fairy_tale, friendship, comic_trouble, big_questions, magic_world, funny, warm, thoughtful]
  similar: [yansson-volshebnaya-zima, starobinets-zverskiy-detektiv, parr-vafelnoe-serdtse, sent-ekzyuperi-malenkiy-prints, hoking-dzhordzh-i-tayny-vselennoy, dashevskaya-villi, koval-samaya-lyogkaya-lodka]

- id: sonic
  title: "Соник"
  other_titles: ["Sonic the Hedgehog", "Соник в кино"]
  kind: game
  tags: [adventure, special_gift, animal_heroes, friendship, future_science, funny, gripping, team_of_friends]
  similar: [breler-poslednie-podrostki-na-zemle, brandis-prevrashchenie-karaga, horikosi-moya-geroyskaya-akademiya, hirsh-zabytye-legendy, riordan-pohititel-molniy, patterson-dom-robotov]

- id: soul
  title: "Душа"
  other_titles: ["Soul"]
  kind: cartoon
  tags: [fairy_tale, big_questions, vocation, art_music, magic_nearby, warm, thoughtful, afterlife, music]
  similar: [kavamura-esli-vse-koshki-v-mire-ischeznut, ende-momo, li-magazin-snov, gorder-apelsinovaya-devushka, dashevskaya-okolo-muzyki, sent-ekzyuperi-malenkiy-prints, bredberi-vino-iz-oduvanchikov]

- id: spider-man
  title: "Человек-паук"
  other_titles: ["Spider-Man", "Спайдермен", "Человек-паук: Через вселенные", "Майлз Моралес", "Человек-паук: Паутина вселенных", "Спайдер Мен"]
  kind: film
  tags: [science_fiction, special_gift, growing_up, self_acceptance, future_science, gripping, funny, superheroes, school_life]
  similar: [horikosi-moya-geroyskaya-akademiya, lor-ya-chetvyortyy, sanderson-stalnoe-serdtse, riordan-pohititel-molniy, lyu-betmen-nochnoy-brodyaga, grey-govoryashchiy-s-voronami, gorovits-gromoboy, one-one-punch-man]

- id: spirit-stallion
  title: "Спирит: Душа прерий"
  other_titles: ["Spirit: Stallion of the Cimarron", "Спирит"]
  kind: cartoon
  tags: [adventure, animal_heroes, animal_friend, real_world, moving, inspiring, horses, wild_animals]
  similar: [morpurgo-boevoy-kon, oldridzh-udivitelnyy-mongol, london-belyy-klyk, degtyareva-stepnoy-veter, pennipaker-paks, moyes-tantsuyushchaya-s-loshadmi]

- id: spirited-away
  title: "Унесённые призраками"
  other_titles: ["Spirited Away", "Миядзаки", "Гибли"]
  kind: anime
  tags: [fairy_tale, other_world, myths, fear_courage, magic_world, warm, east_asia, ghosts]
  similar: [o-devushka-kotoraya-upala-v-more, dzhons-hodyachiy-zamok, geyman-koralina, midorikava-tetrad-druzhby-natsume, barnhill-devochka-kotoraya-pila-lunnyy-svet, anderson-izbushka-na-kurih-nozhkah, li-magazin-snov, tsudzimura-odinokiy-zamok, ende-momo]

- id: spongebob
  title: "Губка Боб Квадратные Штаны"
  other_titles: ["SpongeBob SquarePants", "Спанч Боб", "Губка Боб", "Спанчбоб"]
  kind: cartoon
  tags: [humour, comic_trouble, friendship, magic_world, funny, absurd, sea, cooking]
  similar: [pastis-dnevnik-epik-feyl, hirsh-zabytye-legendy, kinni-dnevnik-slabaka, nekrasov-priklyucheniya-kapitana-vrungelya, givargizov-zapiski-vydayushchegosya-dvoechnika, krisp-tolko-ne-ayvi-poket]

- id: spy-kids
  title: "Дети шпионов"
  other_titles: ["Spy Kids"]
  kind: film
  tags: [adventure, thriller, siblings, family_secret, future_science, funny, gripping, spies, inventions]
  similar: [chayld-posmotri-mne-v-glaza, styuart-taynoe-obshchestvo-benedikta, gorovits-gromoboy, truet-tayna-nebyuly, kolfer-artemis-faul, alston-amari-i-bratstvo-nochi, markmor-novobranets]

- id: spy-x-family
  title: "Семья шпиона"
  other_titles: ["Spy x Family"]
  kind: anime
  tags: [humour, comic_trouble, family_warmth, special_gift, real_world, funny, warm, spies, foster_family]
  similar: [akasaka-gospozha-kaguya, karter-vorovskaya-semeyka, uollyams-babulya-bandyuga, styuart-taynoe-obshchestvo-benedikta, chayld-posmotri-mne-v-glaza, dal-matilda, gromyko-ulanov-kosmobiolukhi, kristi-tainstvennyy-protivnik]

- id: squid-game
  title: "Игра в кальмара"
  other_titles: ["Squid Game", "Кальмар", "Игра в кальмара 2"]
  kind: show
  tags: [dystopia, deadly_game, poverty, betrayal, real_world, dark, gripping, east_asia, rich_and_poor]
  similar: [kollinz-golodnye-igry, king-dolgaya-progulka, lukyanenko-rytsari-soroka-ostrovov, deshner-begushchiy-v-labirinte, shusterman-zhnets, sharbonno-ispytanie, kristi-desyat-negrityat, poznanski-ereb, barns-grandioznaya-igra]

- id: stalker-game
  title: "S.T.A.L.K.E.R."
  other_titles: ["Сталкер: Тень Чернобыля", "Зов Припяти", "Stalker", "Сталкер 2"]
  kind: game
  tags: [science_fiction, apocalypse, survival, unsolved_mystery, future_science, dark, disaster, monsters]
  similar: [strugatskie-piknik-na-obochine, dyakov-k-svetu, bulychev-poselok, uindem-den-triffidov, haui-ukrytie, bachigalupi-razrushitel-korabley, bruks-territoriya-chudovishch]

- id: standoff-2
  title: "Standoff 2"
  other_titles: ["Стандофф 2", "Стендофф", "Стэндофф"]
  kind: game
  tags: [adventure, games, thriller, rivalry, real_world, gripping, team_of_friends, spies]
  similar: [gorovits-gromoboy, markmor-novobranets, poznanski-ereb, kard-igra-endera, deshner-begushchiy-v-labirinte, izmaylov-eto-prosto-igra, lyu-warcross]

- id: star-vs-forces-of-evil
  title: "Звёздная принцесса и силы зла"
  other_titles: ["Star vs. the Forces of Evil", "Стар против сил зла"]
  kind: cartoon
  tags: [fantasy, comic_trouble, great_evil, magic_love, magic_nearby, funny, royal_court, monsters]
  similar: [hirsh-zabytye-legendy, chokshi-aru-sha, emets-tanya-grotter-magicheskiy-kontrabas, livayn-zakoldovannaya-ella, kolfer-zaklinanie-zhelaniy, shcherba-chasodei-chasovoy-klyuch, dzhons-hodyachiy-zamok]

- id: star-wars
  title: "Звёздные войны"
  other_titles: ["Star Wars", "ЗВ", "Мандалорец", "Стар Варс", "Андор"]
  kind: film
  tags: [science_fiction, space, great_evil, against_the_system, future_science, gripping, aliens, aviation]
  similar: [sanderson-ustremlyonnaya-v-nebo, gerbert-dyuna, kard-igra-endera, lukyanenko-tantsy-na-snegu, paolini-eragon, azimov-akademiya, meyer-zolushka, braun-aloe-vosstanie, khaynlayn-grazhdanin-galaktiki]

- id: stardew-valley
  title: "Stardew Valley"
  other_titles: ["Стардью Вэлли", "Стардью", "Стардью Валли"]
  kind: game
  tags: [realism, quiet_joys, friendship, everyday_magic, magic_nearby, warm, village, business]
  similar: [kherriot-o-vsekh-sozdaniyakh, montgomeri-anya-iz-zelyonykh-mezoninov, bernett-tainstvennyy-sad, kadono-vedmina-sluzhba-dostavki, darrell-moya-semya-i-drugie-zveri, yagisava-dni-v-knizhnom-morisaki, hvan-knizhnyy-v-hyunamdone, shreyer-krov-pot-i-pikseli]

- id: steins-gate
  title: "Врата Штейна"
  other_titles: ["Steins Gate"]
  kind: anime
  tags: [science_fiction, time_travel, science, thriller, future_science, twist, moving, time_loop]
  similar: [krauch-tyomnaya-materiya, azimov-konets-vechnosti, sakuradzaka-gran-budushchego, khaynlayn-dver-v-leto, sinkay-tvoyo-imya, tyorton-sem-smertey-eveliny-hardkasl, strugatskie-za-milliard-let]

- id: step-up
  title: "Шаг вперёд"
  other_titles: ["Step Up"]
  kind: film
  tags: [romance, art_music, first_love, vocation, real_world, inspiring, dance, rich_and_poor]
  similar: [zhvalevskiy-otkrytyy-final, o-xoxo-tseluyu-obnimayu, uest-rasstoyanie-mezhdu-nami, dyachenko-dikaya-energiya, sparks-poslednyaya-pesnya, dzheyn-tvoyo-serdtse-budet-razbito]

- id: steven-universe
  title: "Вселенная Стивена"
  other_titles: ["Steven Universe"]
  kind: cartoon
  tags: [fantasy, self_acceptance, special_gift, family_secret, magic_nearby, warm, moving, aliens, mother]
  similar: [lengl-izlom-vremeni, barnhill-devochka-kotoraya-pila-lunnyy-svet, taunsend-ispytaniya-morrigan-krou, braun-dikiy-robot, sazerlend-prorochestvo-o-drakonyatah, riordan-pohititel-molniy]

- id: stranger-things
  title: "Очень странные дела"
  other_titles: ["Stranger Things", "ОСД", "Стренджер Фингс"]
  kind: show
  tags: [horror, unsolved_mystery, special_gift, real_scare, friendship, uncanny_world, gripping, scary, small_town, team_of_friends, monsters]
  similar: [ivanov-pishcheblok, straud-krichashchaya-lestnitsa, riggz-dom-strannyh-detey, arden-tumannaya-dolina, braken-tyomnye-otrazheniya, kuznetsov-zhivye-i-vzroslye, kouton-serebryanye-glaza, safon-vladyka-tumana, bredberi-nadvigaetsya-beda, krauch-sosny]

- id: stray
  title: "Stray"
  other_titles: ["Стрей"]
  kind: game
  tags: [science_fiction, animal_heroes, robots, apocalypse, future_science, warm, cats, cyberpunk]
  similar: [braun-dikiy-robot, dyupro-gorod-ember, hanter-stan-dikim, gelliko-dzhenni, morskhyoys-teni-radovara, arikava-khroniki-stranstvuyushchego-kota, sluzhitel-dni-saveliya]

- id: strong-woman-do-bong-soon
  title: "Силачка До Бон Сун"
  other_titles: ["Strong Woman Do Bong Soon"]
  kind: show
  tags: [romance, special_gift, first_love, whodunit, magic_nearby, funny, romantic_comedy, east_asia]
  similar: [lavrinovich-lyubov-pod-napryazheniem, cho-zlaya-lisitsa, lyan-v-etot-raz-po-nastoyashchemu, gir-rubinovaya-kniga, o-xoxo-tseluyu-obnimayu, gromyko-professiya-vedma]

- id: subnautica
  title: "Сабнавтика"
  other_titles: ["Subnautica", "Субнавтика"]
  kind: game
  tags: [science_fiction, survival, space, unsolved_mystery, future_science, gripping, sea, aliens]
  similar: [veyer-proekt-ave-mariya, riordan-doch-glubin, bulychev-poselok, harding-svet-v-glubine, vern-tainstvennyy-ostrov, lem-solyaris, montgomeri-dusha-osminoga]

- id: superman
  title: "Супермен"
  other_titles: ["Superman", "Человек из стали"]
  kind: film
  tags: [science_fiction, special_gift, great_evil, future_science, gripping, inspiring, superheroes, aliens]
  similar: [lor-ya-chetvyortyy, horikosi-moya-geroyskaya-akademiya, sanderson-stalnoe-serdtse, one-one-punch-man, lyu-betmen-nochnoy-brodyaga, riordan-propavshiy-geroy, belyaev-ariel]

- id: supernatural
  title: "Сверхъестественное"
  other_titles: ["Supernatural", "СПН", "Сверхи", "Сверхестественное"]
  kind: show
  tags: [horror, real_scare, siblings, myths, uncanny_world, gripping, scary, ghosts, monsters, road_trip]
  similar: [bleyk-anna-v-krovavo-alom, straud-krichashchaya-lestnitsa, pekhov-strazh, dileyni-uchenik-vedmaka, lukyanenko-nochnoy-dozor, arakava-stalnoy-alhimik, dashkevich-graf-averin, lendi-syshchik-skelet]

- id: suzume
  title: "Судзумэ, закрывающая двери"
  other_titles: ["Suzume", "Судзуме"]
  kind: anime
  tags: [fantasy, magic_love, grief, voyage, magic_nearby, moving, road_trip, east_asia, disaster]
  similar: [sinkay-tvoyo-imya, sanderson-yumi-i-ukrotitel-koshmarov, o-devushka-kotoraya-upala-v-more, tsudzimura-odinokiy-zamok, natsukava-kot-kotoryy-lyubil-knigi, dzhons-hodyachiy-zamok, arikava-khroniki-stranstvuyushchego-kota]

- id: svaty
  title: "Сваты"
  kind: show
  tags: [humour, family_warmth, comic_trouble, real_world, funny, warm, grandparents, village]
  similar: [abgaryan-manyunya, darrell-moya-semya-i-drugie-zveri, dumbadze-ya-babushka-iliko-i-illarion, parr-vafelnoe-serdtse, uollyams-babulya-bandyuga, nestayko-toreadory-iz-vasyukovki]

- id: sweet-home
  title: "Милый дом"
  other_titles: ["Sweet Home"]
  kind: comic
  tags: [horror, apocalypse, real_scare, loneliness, uncanny_world, scary, dark, monsters, east_asia]
  similar: [shvab-eta-svirepaya-pesnya, yansi-pyataya-volna, bobylyova-vyurki, izmaylov-ubyr, tintera-perezagruzka, uindem-den-triffidov]

- id: t-34
  title: "Т-34"
  other_titles: ["T-34"]
  kind: film
  tags: [historical, war, thriller, fear_courage, real_world, gripping, inspiring, second_world_war]
  similar: [vasilev-v-spiskakh-ne-znachilsya, bogomolov-moment-istiny, polevoy-povest-o-nastoyashchem-cheloveke, verkin-oblachnyy-polk, pikul-malchiki-s-bantikami, kondratev-sashka, terlau-zima-vo-vremya-voyny]

- id: tale-of-the-nine-tailed
  title: "История девятихвостого лиса"
  other_titles: ["Tale of the Nine Tailed", "Сказание о кумихо"]
  kind: show
  tags: [fantasy, magic_love, myths, siblings, magic_nearby, gripping, east_asia, werewolves]
  similar: [cho-zlaya-lisitsa, kagava-lisya-ten, o-devushka-kotoraya-upala-v-more, chzhao-pesn-serebra, arden-mara-i-morok, teylor-doch-dyma-i-kostey, midorikava-tetrad-druzhby-natsume]

- id: tangled
  title: "Рапунцель: Запутанная история"
  other_titles: ["Tangled", "Рапунцель"]
  kind: cartoon
  tags: [fantasy, magic_love, quest, magic_world, funny, warm, retold_tale, overprotection]
  similar: [livayn-zakoldovannaya-ella, dzhons-hodyachiy-zamok, sanderson-lokon-s-izumrudnogo-morya, kolfer-zaklinanie-zhelaniy, meyer-zolushka, yun-ves-etot-mir, lim-shest-alyh-zhuravley]

- id: teen-wolf
  title: "Волчонок"
  other_titles: ["Teen Wolf", "Оборотень"]
  kind: show
  tags: [fantasy, special_gift, magic_love, friendship, uncanny_world, gripping, werewolves, school_life, small_town]
  similar: [mayer-sumerki, lor-ya-chetvyortyy, brandis-prevrashchenie-karaga, shen-tsirk-urodov, cho-zlaya-lisitsa, shvab-eta-svirepaya-pesnya, bleyk-anna-v-krovavo-alom, gromyko-vernye-vragi]

- id: ten-things-i-hate-about-you
  title: "10 причин моей ненависти"
  other_titles: ["10 Things I Hate About You", "Десять причин моей ненависти"]
  kind: film
  tags: [romance, first_love, siblings, real_world, funny, warm, school_life, enemies_to_lovers, romantic_comedy]
  similar: [uest-ty-mne-nravishsya, han-vsem-parnyam, lyan-v-etot-raz-po-nastoyashchemu, ostin-gordost-i-predubezhdenie, dzheyn-tvoyo-serdtse-budet-razbito, akasaka-gospozha-kaguya, elston-10-svidaniy-vslepuyu, draanen-privet-dzhuli]

- id: terminator
  title: "Терминатор"
  other_titles: ["The Terminator"]
  kind: film
  tags: [science_fiction, robots, time_travel, thriller, apocalypse, future_science, gripping, dark]
  similar: [uells-otkaz-vseh-sistem, sakuradzaka-gran-budushchego, yansi-pyataya-volna, azimov-ya-robot, kaufman-illyumine, dik-mechtayut-li-androidy, lem-nepobedimyy]

- id: terraria
  title: "Террария"
  other_titles: ["Terraria", "Терария"]
  kind: game
  tags: [fantasy, games, survival, quest, magic_world, gripping, monsters, inside_game]
  similar: [bruks-minecraft-ostrov, mahanenko-put-shamana, breler-poslednie-podrostki-na-zemle, fray-minecraft-puteshestvie, galego-monstry-akslin, tolkin-khobbit, chhugon-podnyatie-urovnya-v-odinochku]

- id: the-100
  title: "Сотня"
  other_titles: ["The 100"]
  kind: show
  tags: [dystopia, apocalypse, survival, against_the_system, future_science, gripping, dark, warrior_girl]
  similar: [deshner-begushchiy-v-labirinte, khaynlayn-tunnel-v-nebe, yansi-pyataya-volna, rot-divergent, golding-povelitel-mukh, kaufman-illyumine, haui-ukrytie, bulychev-poselok]

- id: the-boys
  title: "Пацаны"
  other_titles: ["The Boys", "Поколение «Ви»"]
  kind: show
  tags: [science_fiction, special_gift, against_the_system, temptation, future_science, dark, superheroes, satire, antihero]
  similar: [sanderson-stalnoe-serdtse, shusterman-zhnets, one-one-punch-man, braun-aloe-vosstanie, lukyanenko-nochnoy-dozor, uells-chelovek-nevidimka, aveyard-alaya-koroleva]

- id: the-conjuring
  title: "Заклятие"
  other_titles: ["The Conjuring", "Проклятие Аннабель"]
  kind: film
  tags: [horror, real_scare, unsolved_mystery, uncanny_world, scary, dark, ghosts, monsters]
  similar: [bell-ledyanaya-sharlotta, straud-krichashchaya-lestnitsa, bleyk-anna-v-krovavo-alom, king-siyanie, izmaylov-ubyr, okse-nochnoy-sadovnik, uketsu-strannyy-dom, safon-vladyka-tumana]

- id: the-flash
  title: "Флэш"
  other_titles: ["The Flash", "Флеш"]
  kind: show
  tags: [science_fiction, special_gift, time_travel, future_science, gripping, superheroes, team_of_friends, parent_loss]
  similar: [sanderson-stalnoe-serdtse, horikosi-moya-geroyskaya-akademiya, lor-ya-chetvyortyy, lyu-betmen-nochnoy-brodyaga, uelford-puteshestvie-vo-vremeni-s-homyakom, krauch-tyomnaya-materiya]

- id: the-forest
  title: "The Forest"
  other_titles: ["Зе Форест", "Sons of the Forest"]
  kind: game
  tags: [horror, survival, real_scare, uncanny_world, scary, wilderness, desert_island, monsters]
  similar: [king-devochka-kotoraya-lyubila-toma-gordona, golding-povelitel-mukh, khaynlayn-tunnel-v-nebe, vnukov-odin, fedoseev-zloy-dukh-yambuya, krauch-sosny, grills-gryaz-pot-i-slezy]

- id: the-glory
  title: "Слава"
  other_titles: ["The Glory"]
  kind: show
  tags: [realism, bullying, intrigue, guilt_conscience, real_world, dark, gripping, east_asia, antihero]
  similar: [dyuma-graf-monte-kristo, dzhekson-horoshih-devochek-ne-ubivayut, harding-derevo-lzhi, braun-spisok-nenavisti, anderson-govori, son-mindal, sholokhova-nizhe-bezdny-vyshe-oblakov]

- id: the-matrix
  title: "Матрица"
  other_titles: ["The Matrix"]
  kind: film
  tags: [science_fiction, against_the_system, robots, big_questions, future_science, gripping, thoughtful, cyberpunk, hackers, inside_game]
  similar: [lukyanenko-labirint-otrazheniy, klayn-pervomu-igroku-prigotovitsya, deshner-smertonosnaya-igra, dik-mechtayut-li-androidy, haui-ukrytie, krauch-sosny, pelevin-zatvornik-i-shestipalyy, oruell-1984]

- id: the-mentalist
  title: "Менталист"
  other_titles: ["The Mentalist"]
  kind: show
  tags: [detective, whodunit, thriller, real_world, gripping, twist, mind, serial_killer]
  similar: [barns-prirozhdyonnyy-profayler, dzhekson-horoshih-devochek-ne-ubivayut, doyl-priklyucheniya-sherloka-kholmsa, kristi-smert-na-nile, stivenson-kazhdyy-v-nashey-seme, chesterton-nevedenie-ottsa-brauna, foer-eynshteyn-gulyaet-po-lune]

- id: the-mummy
  title: "Мумия"
  other_titles: ["The Mummy"]
  kind: film
  tags: [adventure, myths, unsolved_mystery, uncanny_world, gripping, funny, egypt, treasure]
  similar: [ibanez-o-chyom-molchit-reka, riordan-krasnaya-piramida, lafever-teodosiya-i-serdtse-egipta, glison-mehanicheskiy-skarabey, abdula-vor-zvyozdnoy-pyli, straud-amulet-samarkanda, rudashevskiy-solongo]

- id: the-sims
  title: "Симс"
  other_titles: ["The Sims", "Симс 4"]
  kind: game
  tags: [realism, family_warmth, first_love, comic_trouble, real_world, funny, warm, fashion]
  similar: [kazenov-syostry, rassel-mne-ne-pozaviduesh, novak-moya-zhizn-s-malchikami-uolter, kyoyper-otel-bolshaya-l, han-vsem-parnyam, smeyl-devushka-gik, litvina-istoriya-staroy-kvartiry]

- id: thor
  title: "Тор"
  other_titles: ["Thor", "Тор: Рагнарёк"]
  kind: film
  tags: [fantasy, myths, great_evil, siblings, magic_world, funny, gripping, norse_myths, superheroes]
  similar: [riordan-mech-leta, geyman-skandinavskie-bogi, aberkrombi-polkorolya, sanderson-stalnoe-serdtse, servantes-poslannik-buri, kouell-kak-priruchit-drakona]

- id: tiny-bunny
  title: "Зайчик"
  other_titles: ["Tiny Bunny", "Тини Банни"]
  kind: game
  tags: [horror, real_scare, unsolved_mystery, new_kid, uncanny_world, scary, dark, village, slavic_folklore]
  similar: [izmaylov-ubyr, ivanov-pishcheblok, bobylyova-vyurki, verkin-chudovishche-s-ulitsy-rozy, arden-tumannaya-dolina, okse-nochnoy-sadovnik, king-siyanie]

- id: titanic
  title: "Титаник"
  other_titles: ["Titanic"]
  kind: film
  tags: [romance, first_love, survival, real_world, moving, sea, disaster, rich_and_poor]
  similar: [sparks-speshi-lyubit, grin-vinovaty-zvezdy, mitchell-unesennye-vetrom, remark-tri-tovarishcha, fitsdzherald-velikiy-getsbi, forman-esli-ya-ostanus, shvarts-anatomiya-lyubvi, makkalou-poyushchie-v-ternovnike]

- id: toca-boca
  title: "Тока Бока"
  other_titles: ["Toca Boca", "Toca Life World"]
  kind: game
  tags: [humour, friendship, quiet_joys, comic_trouble, real_world, funny, warm, girls_friendship]
  similar: [rassel-mne-ne-pozaviduesh, kazenov-syostry, gryontvedt-privet-eto-ya, moss-lyusilyuks-setevaya-katastrofa, uilson-saharnaya-vata, kadono-vedmina-sluzhba-dostavki]

- id: tokyo-ghoul
  title: "Токийский гуль"
  other_titles: ["Tokyo Ghoul", "Гуль", "Канеки"]
  kind: anime
  tags: [horror, self_acceptance, special_gift, prejudice, uncanny_world, dark, monsters, east_asia]
  similar: [shvab-eta-svirepaya-pesnya, shen-tsirk-urodov, tintera-perezagruzka, harding-pesnya-kukushki, kafka-prevrashchenie, cho-zlaya-lisitsa, lukyanenko-nochnoy-dozor, shelli-frankenshteyn]

- id: tokyo-revengers
  title: "Токийские мстители"
  other_titles: ["Tokyo Revengers"]
  kind: anime
  tags: [science_fiction, time_travel, friendship, fear_courage, magic_nearby, gripping, street_gangs, east_asia]
  similar: [hinton-izgoi, zusak-ya-poslannik, sakuradzaka-gran-budushchego, son-mindal, oliver-prezhde-chem-ya-upadu, kisimoto-naruto, molnar-malchishki-s-ulitsy-pala]

- id: tomb-raider
  title: "Лара Крофт"
  other_titles: ["Tomb Raider", "Расхитительница гробниц"]
  kind: game
  tags: [adventure, voyage, unsolved_mystery, survival, magic_nearby, gripping, treasure, warrior_girl]
  similar: [ibanez-o-chyom-molchit-reka, rudashevskiy-solongo, riordan-doch-glubin, abdula-vor-zvyozdnoy-pyli, pulman-rubin-vo-mgle, doyl-zateryannyy-mir, lafever-teodosiya-i-serdtse-egipta]

- id: toradora
  title: "Торадора!"
  other_titles: ["Toradora!"]
  kind: anime
  tags: [romance, first_love, comic_trouble, friendship, real_world, funny, moving, school_life, enemies_to_lovers]
  similar: [akasaka-gospozha-kaguya, han-vsem-parnyam, draanen-privet-dzhuli, uest-ty-mne-nravishsya, lavrinovich-lyubov-pod-napryazheniem, sumino-khochu-sest-tvoyu-podzheludochnuyu, niven-s-chistogo-lista]

- id: totoro
  title: "Мой сосед Тоторо"
  other_titles: ["My Neighbor Totoro", "Тоторо"]
  kind: anime
  tags: [fairy_tale, everyday_magic, siblings, quiet_joys, magic_nearby, warm, village, east_asia]
  similar: [kadono-vedmina-sluzhba-dostavki, yansson-volshebnaya-zima, midorikava-tetrad-druzhby-natsume, bernett-tainstvennyy-sad, parr-vafelnoe-serdtse, bogatyreva-ya-sestra-totoro, almond-skellig, robinson-marni]

- id: tower-of-god
  title: "Башня Бога"
  other_titles: ["Tower of God"]
  kind: comic
  tags: [fantasy, deadly_game, quest, betrayal, magic_world, gripping, twist, team_of_friends]
  similar: [chhugon-podnyatie-urovnya-v-odinochku, kavahara-sword-art-online, fisher-inkartseron, deshner-begushchiy-v-labirinte, braun-aloe-vosstanie, lukyanenko-rytsari-soroka-ostrovov, kisimoto-naruto]

- id: train-to-busan
  title: "Поезд в Пусан"
  other_titles: ["Train to Busan"]
  kind: film
  tags: [horror, apocalypse, survival, thriller, uncanny_world, scary, moving, zombies, father, east_asia]
  similar: [vagner-vongozero, shusterman-zhazhda, yansi-pyataya-volna, kaufman-illyumine, uindem-den-triffidov, tintera-perezagruzka]

- id: transformers
  title: "Трансформеры"
  other_titles: ["Transformers", "Бамблби"]
  kind: film
  tags: [science_fiction, robots, great_evil, space, future_science, gripping, aliens, inventions]
  similar: [sanderson-ustremlyonnaya-v-nebo, vesterfeld-leviafan, lor-ya-chetvyortyy, sakuradzaka-gran-budushchego, riv-smertnye-mashiny, braun-dikiy-robot, uells-otkaz-vseh-sistem]

- id: treasure-planet
  title: "Планета сокровищ"
  other_titles: ["Treasure Planet"]
  kind: cartoon
  tags: [science_fiction, space, growing_up, quest, future_science, gripping, pirates, treasure, steampunk]
  similar: [stivenson-ostrov-sokrovishch, vesterfeld-leviafan, sanderson-lokon-s-izumrudnogo-morya, styuart-za-tyomnymi-lesami, riv-smertnye-mashiny, khaynlayn-astronavt-dzhons, lukyanenko-tantsy-na-snegu]

- id: tri-bogatyrya
  title: "Три богатыря"
  other_titles: ["Алёша Попович и Тугарин Змей", "Добрыня Никитич и Змей Горыныч", "Илья Муромец и Соловей-Разбойник"]
  kind: cartoon
  tags: [humour, myths, comic_trouble, quest, magic_world, funny, slavic_folklore, retold_tale]
  similar: [belyanin-taynyy-sysk-tsarya-gorokha, zhvalevskiy-gimnaziya-13, filatov-pro-fedota-streltsa, uspenskiy-tam-gde-nas-net, emets-tanya-grotter-magicheskiy-kontrabas, kouell-kak-priruchit-drakona, gromyko-o-bednom-koshchee]

- id: trudnye-podrostki
  title: "Трудные подростки"
  kind: show
  tags: [realism, friendship, first_love, unsafe_home, sport, real_world, gripping, street_gangs]
  similar: [hinton-izgoi, sholokhova-nizhe-bezdny-vyshe-oblakov, dzheyn-tvoyo-serdtse-budet-razbito, murashova-klass-korrektsii, shmidt-obretaya-yupiter, nikolskaya-apokalipsis-antona-perchika, ibragimovich-ya-zlatan, belykh-respublika-shkid]

- id: true-beauty
  title: "Истинная красота"
  other_titles: ["True Beauty"]
  kind: show
  tags: [romance, first_love, appearance, self_acceptance, real_world, funny, school_life, love_triangle, east_asia, romantic_comedy]
  similar: [lyan-v-etot-raz-po-nastoyashchemu, o-xoxo-tseluyu-obnimayu, han-vsem-parnyam, niven-s-chistogo-lista, dzheyn-tvoyo-serdtse-budet-razbito, smeyl-devushka-gik, zappia-eliza-i-ee-monstry, akasaka-gospozha-kaguya]

- id: truman-show
  title: "Шоу Трумана"
  other_titles: ["The Truman Show"]
  kind: film
  tags: [dystopia, against_the_system, big_questions, future_science, thoughtful, twist, fame, small_town, satire]
  similar: [louri-dayushchiy, krauch-sosny, pelevin-zatvornik-i-shestipalyy, bredberi-451-gradus-po-farengeytu, khaksli-o-divnyy-novyy-mir, rotenberg-korolevstvo, daggan-chto-to-ne-tak-v-gorode-ideal, haui-ukrytie]

- id: twenty-five-twenty-one
  title: "Двадцать пять, двадцать один"
  other_titles: ["Twenty Five Twenty One", "25 21"]
  kind: show
  tags: [romance, first_love, sport, growing_up, rivalry, real_world, moving, inspiring, east_asia]
  similar: [o-xoxo-tseluyu-obnimayu, zhvalevskiy-otkrytyy-final, yun-solntse-tozhe-zvezda, sumino-khochu-sest-tvoyu-podzheludochnuyu, kvok-devushka-v-perevode, han-etim-letom, sharapova-neuderzhimaya]

- id: twinkling-watermelon
  title: "Мерцающий арбуз"
  other_titles: ["Twinkling Watermelon"]
  kind: show
  tags: [romance, time_travel, art_music, family_warmth, magic_nearby, warm, moving, music, blind_deaf, east_asia]
  similar: [uelford-puteshestvie-vo-vremeni-s-homyakom, sinkay-tvoyo-imya, khigasino-magazin-chudes-namiya, ryuter-serdtse-na-brayle, o-xoxo-tseluyu-obnimayu, zhvalevskiy-vremya-vsegda-khoroshee, dashevskaya-okolo-muzyki]

- id: umbrella-academy
  title: "Академия Амбрелла"
  other_titles: ["The Umbrella Academy"]
  kind: show
  tags: [science_fiction, special_gift, siblings, time_travel, apocalypse, future_science, funny, superheroes]
  similar: [riggz-dom-strannyh-detey, sanderson-stalnoe-serdtse, braken-tyomnye-otrazheniya, petrosyan-dom-v-kotorom, lor-ya-chetvyortyy, lendi-syshchik-skelet, styuart-taynoe-obshchestvo-benedikta]

- id: uncharted
  title: "Анчартед"
  other_titles: ["Uncharted", "Анчартед: На картах не значится"]
  kind: game
  tags: [adventure, voyage, unsolved_mystery, thriller, real_world, gripping, treasure, ciphers]
  similar: [rudashevskiy-solongo, karter-vorovskaya-semeyka, stivenson-ostrov-sokrovishch, gorovits-gromoboy, bouden-chyornyy-flag, truet-tayna-nebyuly, shreyer-krov-pot-i-pikseli]

- id: undertale
  title: "Андертейл"
  other_titles: ["Undertale", "Deltarune", "Дельтарун", "Андертэйл"]
  kind: game
  tags: [fantasy, other_world, friendship, guilt_conscience, magic_world, funny, moving, monsters]
  similar: [ende-beskonechnaya-istoriya, geyman-istoriya-s-kladbishchem, pratchett-tolko-ty-mozhesh-spasti, tsudzimura-odinokiy-zamok, lendi-syshchik-skelet, hirsh-dnevnik-3, lukyanenko-malchik-i-tma]

- id: univer
  title: "Универ"
  other_titles: ["Универ. Новая общага"]
  kind: show
  tags: [humour, comic_trouble, friendship, first_love, real_world, funny, school_life, team_of_friends]
  similar: [lederman-pervokursnitsa, lavrinovich-lyubov-pod-napryazheniem, gromyko-ulanov-kosmobiolukhi, taunsend-adrian-moul, strugatskie-ponedelnik, grin-mnogochislennye-kateriny]

- id: up-pixar
  title: "Вверх"
  other_titles: ["Up"]
  kind: cartoon
  tags: [adventure, voyage, grief, friendship, magic_nearby, warm, moving, grandparents]
  similar: [gemaynhart-koyot-sanrayz, parr-tonya-glimmerdal, yumoto-druzya, uollyams-babulya-bandyuga, dikamillo-krolik-edvard, doyl-zateryannyy-mir, van-pelt-neobychayno-umnye-sozdaniya]

- id: uzumaki
  title: "Спираль"
  other_titles: ["Uzumaki", "Дзюндзи Ито"]
  kind: comic
  tags: [horror, real_scare, unsolved_mystery, uncanny_world, scary, dark, small_town, east_asia]
  similar: [uketsu-strannyy-dom, bobylyova-vyurki, izmaylov-ubyr, safon-marina, kouton-v-basseyn, kafka-prevrashchenie, harding-pesnya-kukushki]

- id: vagabond
  title: "Бродяга"
  other_titles: ["Vagabond", "Вагабонд"]
  kind: comic
  tags: [historical, big_questions, rivalry, vocation, real_world, thoughtful, east_asia, combat_sports]
  similar: [gesse-siddkhartkha, semyonova-volkodav, dyachenko-shram, peres-reverte-kapitan-alatriste, avreliy-naedine-s-soboy, tolstoy-ln-khadzhi-murat]

- id: valorant
  title: "Валорант"
  other_titles: ["Valorant", "Валик"]
  kind: game
  tags: [science_fiction, games, rivalry, special_gift, future_science, gripping, team_of_friends, superheroes]
  similar: [lyu-warcross, sanderson-stalnoe-serdtse, kard-igra-endera, horikosi-moya-geroyskaya-akademiya, klayn-pervomu-igroku-prigotovitsya, lor-ya-chetvyortyy]

- id: vampire-diaries
  title: "Дневники вампира"
  other_titles: ["The Vampire Diaries", "Древние", "Первородные"]
  kind: show
  tags: [fantasy, magic_love, family_secret, uncanny_world, gripping, vampires, love_triangle, small_town, witches]
  similar: [mayer-sumerki, teylor-doch-dyma-i-kostey, garber-odnazhdy-razbitoe-serdtse, cho-zlaya-lisitsa, arden-mara-i-morok, bardugo-ten-i-kost, gir-rubinovaya-kniga, bleyk-anna-v-krovavo-alom]

- id: vampiry-sredney-polosy
  title: "Вампиры средней полосы"
  kind: show
  tags: [fantasy, whodunit, family_warmth, uncanny_world, funny, vampires, small_town, satire]
  similar: [lukyanenko-nochnoy-dozor, ivanov-pishcheblok, dashkevich-graf-averin, gromyko-professiya-vedma, panov-voyny-nachinayut-neudachniki, bobylyova-vyurki, tolstoy-ak-upyr]

- id: venom
  title: "Веном"
  other_titles: ["Venom"]
  kind: film
  tags: [science_fiction, special_gift, thriller, future_science, gripping, funny, antihero, monsters, aliens]
  similar: [straud-amulet-samarkanda, shvab-eta-svirepaya-pesnya, sanderson-stalnoe-serdtse, shen-tsirk-urodov, stivenson-dzhekil-i-khayd, one-one-punch-man, uells-otkaz-vseh-sistem]

- id: villainess-turns-the-hourglass
  title: "Злодейка, перевернувшая песочные часы"
  other_titles: ["The Villainess Turns the Hourglass"]
  kind: comic
  tags: [fantasy, time_travel, intrigue, magic_love, magic_world, gripping, antihero, royal_court]
  similar: [holland-everless, aveyard-alaya-koroleva, meyer-besserdechnaya, gir-rubinovaya-kniga, dyuma-graf-monte-kristo, dabo-obruchyonnye-kholodom]

- id: villains-are-destined-to-die
  title: "Единственный конец злодейки — смерть"
  other_titles: ["Villains Are Destined to Die", "Смерть — единственный конец для злодейки"]
  kind: comic
  tags: [fantasy, other_world, intrigue, magic_love, magic_world, gripping, inside_game, royal_court, antihero]
  similar: [garber-odnazhdy-razbitoe-serdtse, dabo-obruchyonnye-kholodom, meyer-besserdechnaya, aveyard-alaya-koroleva, ahdie-yarost-i-rassvet, hanani-kolyuchka, maas-steklyannyy-tron]

- id: vincenzo
  title: "Винченцо"
  other_titles: ["Vincenzo"]
  kind: show
  tags: [detective, intrigue, thriller, real_world, funny, gripping, mafia, antihero, east_asia]
  similar: [dyuma-graf-monte-kristo, pratchett-derzhi-marku, leblan-arsen-lyupen, karter-vorovskaya-semeyka, sanderson-pepel-i-stal, kolfer-artemis-faul]

- id: vinland-saga
  title: "Сага о Винланде"
  other_titles: ["Vinland Saga"]
  kind: anime
  tags: [historical, swashbuckling, big_questions, growing_up, real_world, dark, thoughtful, norse_myths, father]
  similar: [aberkrombi-polkorolya, pasternak-zoloto-khravna, semyonova-volkodav, london-morskoy-volk, geyman-skandinavskie-bogi, satkliff-oryol-devyatogo-legiona, dyuma-graf-monte-kristo]

- id: violet-evergarden
  title: "Вайолет Эвергарден"
  other_titles: ["Violet Evergarden"]
  kind: anime
  tags: [fantasy, grief, vocation, self_acceptance, magic_world, moving, warm, books_writing]
  similar: [ogava-kantstovary-tsubaki, khigasino-magazin-chudes-namiya, son-mindal, isiguro-klara-i-solntse, kavaguti-poka-ne-ostyl-kofe, gorder-apelsinovaya-devushka, sanderson-yumi-i-ukrotitel-koshmarov]

- id: vyzov
  title: "Вызов"
  kind: film
  tags: [realism, space, real_work, fear_courage, real_world, inspiring, gripping, medicine, aviation]
  similar: [ryazanskiy-mozhno-li-zabit-gvozd, khedfild-rukovodstvo-astronavta, veyer-marsianin, massimino-astronavt, bulgakov-zapiski-yunogo-vracha, uglov-serdtse-khirurga, kheyli-na-grani-katastrofy]

- id: walking-dead
  title: "Ходячие мертвецы"
  other_titles: ["The Walking Dead", "Ходячие", "TWD"]
  kind: show
  tags: [dystopia, apocalypse, survival, thriller, uncanny_world, dark, scary, zombies]
  similar: [uindem-den-triffidov, vagner-vongozero, yansi-pyataya-volna, shusterman-zhazhda, dyakov-k-svetu, tintera-perezagruzka, lloyd-dzhons-doma-kostey, breler-poslednie-podrostki-na-zemle]

- id: wall-e
  title: "ВАЛЛ-И"
  other_titles: ["WALL-E", "Валли"]
  kind: cartoon
  tags: [science_fiction, robots, loneliness, space, future_science, warm, moving, ecology]
  similar: [braun-dikiy-robot, dyupro-gorod-ember, igera-poslednyaya-skazitelnitsa, azimov-ya-robot, veyer-proekt-ave-mariya, morskhyoys-teni-radovara, isiguro-klara-i-solntse]

- id: war-thunder
  title: "War Thunder"
  other_titles: ["Вар Тандер", "Тундра", "Вартандер"]
  kind: game
  tags: [historical, war, games, real_world, gripping, aviation, second_world_war, inventions]
  similar: [polevoy-povest-o-nastoyashchem-cheloveke, kaverin-dva-kapitana, sanderson-ustremlyonnaya-v-nebo, vesterfeld-leviafan, pikul-malchiki-s-bantikami, novik-drakon-ego-velichestva, sent-ekzyuperi-planeta-lyudey]

- id: warhammer-40000
  title: "Вархаммер 40000"
  other_titles: ["Warhammer 40,000", "Ваха", "Space Marine 2", "Вархаммер 40к"]
  kind: game
  tags: [science_fiction, space, great_evil, temptation, future_science, dark, gripping, aliens]
  similar: [gerbert-dyuna, braun-aloe-vosstanie, sakuradzaka-gran-budushchego, kard-igra-endera, golden-artas, azimov-akademiya, lem-nepobedimyy]

- id: watch-dogs
  title: "Watch Dogs"
  other_titles: ["Вотч Догс"]
  kind: game
  tags: [science_fiction, thriller, against_the_system, online_life, future_science, gripping, hackers, cyberpunk]
  similar: [mitnik-prizrak-v-seti, lyu-warcross, poznanski-ereb, lukyanenko-labirint-otrazheniy, singkh-kniga-shifrov, oruell-1984]

- id: weak-hero
  title: "Слабый герой"
  other_titles: ["Weak Hero", "Weak Hero Class 1"]
  kind: show
  tags: [realism, bullying, friendship, betrayal, real_world, dark, gripping, school_life, east_asia, anger]
  similar: [son-mindal, hinton-izgoi, svingen-ballada-o-slomannom-nose, vyazemskiy-shut, kard-igra-endera, sharenou-bokserskiy-klub, korman-restart]

- id: wednesday
  title: "Уэнсдэй"
  other_titles: ["Wednesday", "Уэнздей", "Венсдей", "Семейка Аддамс", "Уэнсдей", "Венздей", "Венсдэй"]
  kind: show
  tags: [horror, whodunit, being_different, magic_school, uncanny_world, dark, funny, boarding_school, dark_academia, monsters]
  similar: [straud-krichashchaya-lestnitsa, novik-pervyy-urok-sholomanchi, bredli-sladost-na-korochke-piroga, riggz-dom-strannyh-detey, lendi-syshchik-skelet, maniskalko-ohota-na-dzheka-potroshitelya, dunkan-tayna-shkoly-blekvud, sniket-skvernoe-nachalo, stivens-sovsem-ne-zhenskoe-ubiystvo, geyman-istoriya-s-kladbishchem]

- id: weightlifting-fairy
  title: "Фея тяжёлой атлетики Ким Бок Чжу"
  other_titles: ["Weightlifting Fairy Kim Bok-joo", "Фея тяжёлой атлетики"]
  kind: show
  tags: [romance, sport, first_love, appearance, real_world, funny, warm, east_asia, romantic_comedy]
  similar: [uest-moya-zhizn-sredi-parney, niven-s-chistogo-lista, o-xoxo-tseluyu-obnimayu, zhvalevskiy-otkrytyy-final, lavrinovich-lyubov-pod-napryazheniem, bove-korolevishny]

- id: whiplash
  title: "Одержимость"
  other_titles: ["Whiplash"]
  kind: film
  tags: [realism, art_music, teachers, rivalry, real_world, gripping, dark, music, gifted]
  similar: [dyachenko-vita-nostra, stoun-zhazhda-zhizni, dashevskaya-den-chisla-pi, oba-bakuman, kard-igra-endera, sharapova-neuderzhimaya, pushkin-motsart-i-saleri]

- id: who-made-me-a-princess
  title: "Однажды я стала принцессой"
  other_titles: ["Who Made Me a Princess"]
  kind: comic
  tags: [fantasy, other_world, intrigue, family_secret, magic_world, warm, royal_court, father]
  similar: [shcherba-chasodei-chasovoy-klyuch, ifueko-luchezarnaya, dzhin-tokio-dolgo-i-schastlivo, kass-otbor, lim-shest-alyh-zhuravley, livayn-zakoldovannaya-ella, dzhons-hodyachiy-zamok]

- id: wild-child
  title: "Оторва"
  other_titles: ["Wild Child"]
  kind: film
  tags: [humour, new_kid, friendship, first_love, real_world, funny, warm, boarding_school, girls_friendship]
  similar: [perkins-anna-i-frantsuzskiy-potseluy, lokhart-eto-moya-vina, kebot-dnevniki-printsessy, dzhin-tokio-dolgo-i-schastlivo, uelch-lyubov-i-morozhenoe, smeyl-devushka-gik, baksbaum-tri-pravdy-o-sebe]

- id: wind-breaker
  title: "Ветролом"
  other_titles: ["Wind Breaker"]
  kind: comic
  tags: [realism, sport, friendship, rivalry, real_world, gripping, team_of_friends, street_gangs, east_asia]
  similar: [hinton-izgoi, aleksander-krossover, son-mindal, ibragimovich-ya-zlatan, oba-bakuman, dashevskaya-ya-ne-tormoz]

- id: winx
  title: "Клуб Винкс"
  other_titles: ["Winx Club", "Винкс"]
  kind: cartoon
  tags: [fantasy, magic_school, great_evil, friendship, magic_world, gripping, fae, girls_friendship]
  similar: [shcherba-chasodei-chasovoy-klyuch, messendzher-lunnyy-zhavoronok, emets-tanya-grotter-magicheskiy-kontrabas, kozinaki-avdyukhina-yarilina-rukopis, taunsend-ispytaniya-morrigan-krou, gagloev-zertsaliya-illyuzion, kagava-zheleznyy-korol]

- id: witch-cartoon
  title: "Чародейки"
  other_titles: ["W.I.T.C.H."]
  kind: cartoon
  tags: [fantasy, special_gift, other_world, great_evil, magic_nearby, gripping, girls_friendship, witches]
  similar: [gagloev-zertsaliya-illyuzion, volynskaya-kashcheev-fan-klub-koldovstva, shcherba-chasodei-chasovoy-klyuch, messendzher-lunnyy-zhavoronok, dyachenko-klyuch-ot-korolevstva, chokshi-aru-sha]

- id: witch-hat-atelier
  title: "Ателье колдовских колпаков"
  other_titles: ["Witch Hat Atelier"]
  kind: comic
  tags: [fantasy, magic_school, everyday_magic, friendship, magic_world, warm, witches, drawing]
  similar: [taunsend-ispytaniya-morrigan-krou, dzhons-hodyachiy-zamok, kadono-vedmina-sluzhba-dostavki, rodzherson-magiya-shipov, barnhill-devochka-kotoraya-pila-lunnyy-svet, le-guin-volshebnik-zemnomorya, pratchett-malenkiy-svobodnyy-narodets]

- id: witcher-3
  title: "Ведьмак 3: Дикая Охота"
  other_titles: ["The Witcher 3: Wild Hunt", "Ведьмак 3", "Геральт"]
  kind: game
  tags: [fantasy, quest, myths, intrigue, magic_world, dark, gripping, monsters, slavic_folklore]
  similar: [pekhov-strazh, semyonova-volkodav, gromyko-vernye-vragi, dileyni-uchenik-vedmaka, arden-medved-i-solovey, aberkrombi-polkorolya, galego-monstry-akslin, shreyer-krov-pot-i-pikseli]

- id: world-of-tanks
  title: "Мир танков"
  other_titles: ["World of Tanks", "Танки", "Tanks Blitz", "WoT", "Ворлд оф Тэнкс", "Танки Блиц"]
  kind: game
  tags: [historical, war, games, rivalry, real_world, gripping, second_world_war, inventions]
  similar: [vasilev-v-spiskakh-ne-znachilsya, bogomolov-moment-istiny, polevoy-povest-o-nastoyashchem-cheloveke, verkin-oblachnyy-polk, pikul-malchiki-s-bantikami, vesterfeld-leviafan, kataev-syn-polka]

- id: x-men
  title: "Люди Икс"
  other_titles: ["X-Men", "Росомаха", "Люди Х"]
  kind: film
  tags: [science_fiction, special_gift, prejudice, being_different, future_science, gripping, superheroes, boarding_school]
  similar: [braken-tyomnye-otrazheniya, riggz-dom-strannyh-detey, horikosi-moya-geroyskaya-akademiya, aveyard-alaya-koroleva, sanderson-stalnoe-serdtse, mafi-razrush-menya, brandis-prevrashchenie-karaga, uindem-kukolki]

- id: xo-kitty
  title: "Целую, Китти"
  other_titles: ["XO, Kitty"]
  kind: show
  tags: [romance, first_love, new_kid, family_secret, real_world, funny, east_asia, boarding_school, romantic_comedy]
  similar: [han-vsem-parnyam, o-xoxo-tseluyu-obnimayu, dzhin-tokio-dolgo-i-schastlivo, perkins-anna-i-frantsuzskiy-potseluy, lyan-v-etot-raz-po-nastoyashchemu, uelch-lyubov-i-morozhenoe]

- id: your-lie-in-april
  title: "Твоя апрельская ложь"
  other_titles: ["Your Lie in April"]
  kind: anime
  tags: [romance, art_music, first_love, loved_one_ill, grief, real_world, moving, music]
  similar: [sumino-khochu-sest-tvoyu-podzheludochnuyu, grin-vinovaty-zvezdy, forman-esli-ya-ostanus, ryuter-serdtse-na-brayle, kuk-polnochnoe-solntse, dashevskaya-okolo-muzyki, daveniya-belaya-kak-moloko]

- id: zakrytaya-shkola
  title: "Закрытая школа"
  kind: show
  tags: [detective, unsolved_mystery, thriller, family_secret, uncanny_world, gripping, boarding_school, team_of_friends]
  similar: [dunkan-tayna-shkoly-blekvud, ivanov-pishcheblok, greve-meto-dom, poznanski-ereb, dzhekson-horoshih-devochek-ne-ubivayut, kleverli-dnevnik-propavshey-sestry, riggz-dom-strannyh-detey]

- id: zelda
  title: "Легенда о Зельде"
  other_titles: ["The Legend of Zelda", "Зельда"]
  kind: game
  tags: [fantasy, quest, great_evil, magic_world, gripping, knights, ciphers, royal_court]
  similar: [sobol-dariteli-dar-ognya, tolkin-khobbit, randell-neveroyatnye-sozdaniya, flanagan-ruiny-gorlana, paolini-eragon, drakht-pismo-korolyu, ende-beskonechnaya-istoriya]

- id: zemlya-koroley
  title: "Земля королей"
  other_titles: ["13 карт", "Фёдор Нечитайло"]
  kind: comic
  tags: [fantasy, comic_trouble, intrigue, other_world, magic_world, funny, royal_court, team_of_friends]
  similar: [hirsh-zabytye-legendy, gagloev-zertsaliya-illyuzion, emets-mefodiy-buslaev-mag-polunochi, sobol-dariteli-dar-ognya, shcherba-chasodei-chasovoy-klyuch, lukyanenko-nedotyopa, oda-one-piece]

- id: zootopia
  title: "Зверополис"
  other_titles: ["Zootopia", "Зверополис 2"]
  kind: cartoon
  tags: [detective, animal_heroes, whodunit, prejudice, magic_world, funny, warm, wild_animals]
  similar: [starobinets-zverskiy-detektiv, shoynemann-agent-na-myagkih-lapah, brandis-prevrashchenie-karaga, pratchett-izumitelnyy-moris, vegelius-pravda-o-salli-dzhons, kolfer-artemis-faul, trivizas-posledniy-chyornyy-kot]
