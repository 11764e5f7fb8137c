- id: a-beautiful-mind
  title: "Игры разума"
  other_titles: ["A Beautiful Mind"]
  kind: film
  tags: [realism, science, illness_disability, real_world, moving, twist, mathematics, psychosis]
  similar: [kiz-tsvety-dlya-eldzhernona, zappia-ya-tebya-vydumala, shusterman-bezdna-chellendzhera, ogava-lyubimoe-uravnenie-professora, frenkel-lyubov-i-matematika, feynman-vy-konechno-shutite]

- id: adopt-me
  title: "Adopt Me!"
  other_titles: ["Адопт Ми"]
  kind: game
  tags: [fantasy, magic_creatures, animal_friend, magic_nearby, warm, funny, magic_companion, unicorns]
  similar: [sazerlend-zverinets, randell-neveroyatnye-sozdaniya, stedman-skandar, kouell-kak-priruchit-drakona, shoynemann-agent-na-myagkih-lapah, brandis-prevrashchenie-karaga]

- id: akame-ga-kill
  title: "Убийца Акаме!"
  other_titles: ["Akame ga Kill!"]
  kind: anime
  tags: [fantasy, against_the_system, intrigue, magic_world, dark, gripping, assassins, uprising]
  similar: [sanderson-pepel-i-stal, tahir-ugolyok-v-peple, maas-steklyannyy-tron, sanderson-stalnoe-serdtse, arakava-stalnoy-alhimik, braun-aloe-vosstanie]

- id: alan-wake
  title: "Alan Wake"
  other_titles: ["Алан Вейк"]
  kind: game
  tags: [horror, real_scare, unsolved_mystery, uncanny_world, scary, twist, small_town, books_writing]
  similar: [king-siyanie, krauch-sosny, geyman-okean-v-kontse-dorogi, safon-ten-vetra, bredberi-nadvigaetsya-beda, bobylyova-vyurki]

- id: alya
  title: "Аля иногда кокетничает со мной по-русски"
  other_titles: ["Roshidere"]
  kind: anime
  tags: [romance, first_love, comic_trouble, real_world, warm, funny, school_romance, japan]
  similar: [akasaka-gospozha-kaguya, uest-ty-mne-nravishsya, draanen-privet-dzhuli, lyan-v-etot-raz-po-nastoyashchemu, sinkay-tvoyo-imya, han-vsem-parnyam]

- id: ana-sherri
  title: "Ана Шерри"
  other_titles: ["Я подарю тебе крылья"]
  kind: author
  tags: [romance, first_love, vocation, real_world, moving, much_romance, enemies_to_lovers, aviation]
  similar: [dzheyn-tvoyo-serdtse-budet-razbito, lavrinovich-lyubov-pod-napryazheniem, perkins-anna-i-frantsuzskiy-potseluy, yun-solntse-tozhe-zvezda, o-xoxo-tseluyu-obnimayu, sparks-poslednyaya-pesnya]

- id: anohana
  title: "Невиданный цветок"
  other_titles: ["Anohana", "Анохана"]
  kind: anime
  tags: [realism, grief, friendship, magic_nearby, moving, friend_loss, ghosts, japan]
  similar: [sumino-khochu-sest-tvoyu-podzheludochnuyu, tsudzimura-odinokiy-zamok, bendzhamin-doklad-o-meduzah, paterson-most-v-terabitiyu, yumoto-druzya, lokhart-vinovata-lozh]

- id: apex-legends
  title: "Apex Legends"
  other_titles: ["Апекс"]
  kind: game
  tags: [science_fiction, games, deadly_game, future_science, gripping, team_of_friends, trials_tournament, alien_planet]
  similar: [kollinz-golodnye-igry, lyu-warcross, sakuradzaka-gran-budushchego, kard-igra-endera, sanderson-ustremlyonnaya-v-nebo, braun-aloe-vosstanie]

- id: ark-survival
  title: "ARK: Survival Evolved"
  other_titles: ["АРК"]
  kind: game
  tags: [adventure, survival, animal_friend, future_science, gripping, dinosaurs, desert_island, wilderness]
  similar: [doyl-zateryannyy-mir, brusatti-vremya-dinozavrov, khaynlayn-tunnel-v-nebe, bulychev-poselok, peyver-brat-moy-volk, bruks-minecraft-ostrov]

- id: arrietty
  title: "Ариэтти из страны лилипутов"
  other_titles: ["Arrietty"]
  kind: anime
  tags: [fairy_tale, friendship, everyday_magic, magic_nearby, warm, moving, tiny_heroes, japan]
  similar: [fombel-tobi-lolness, robinson-marni, bernett-tainstvennyy-sad, kadono-vedmina-sluzhba-dostavki, pirs-tom-i-polnochnyy-sad, dzhons-hodyachiy-zamok]

- id: assassins-creed
  title: "Assassin's Creed"
  other_titles: ["Ассасин Крид", "Ассасинс Крид"]
  kind: game
  tags: [adventure, swashbuckling, intrigue, real_world, gripping, assassins, revenge, pirates]
  similar: [bouden-chyornyy-flag, peres-reverte-kapitan-alatriste, pekhov-kradushchiysya-v-teni, sabatini-odisseya-kapitana-blada, aberkrombi-polkorolya, flanagan-ruiny-gorlana, sanderson-pepel-i-stal, dyuma-graf-monte-kristo]

- id: avatar-world
  title: "Avatar World"
  other_titles: ["Аватар Ворлд"]
  kind: game
  tags: [realism, friendship, family_warmth, real_world, funny, warm, girls_friendship, fashion]
  similar: [rassel-mne-ne-pozaviduesh, kazenov-syostry, moss-lyusilyuks-setevaya-katastrofa, gryontvedt-privet-eto-ya, uilson-saharnaya-vata, kadono-vedmina-sluzhba-dostavki]

- id: backrooms
  title: "Закулисье"
  other_titles: ["The Backrooms", "Бэкрумс"]
  kind: game
  tags: [horror, real_scare, other_world, survival, uncanny_world, scary, labyrinth, parallel_worlds]
  similar: [deshner-begushchiy-v-labirinte, geyman-koralina, uketsu-strannyy-dom, klark-piranezi, fisher-inkartseron, uayt-nochnye-tetradi, bobylyova-vyurki]

- id: baki
  title: "Боец Баки"
  other_titles: ["Baki", "Баки"]
  kind: anime
  tags: [adventure, sport, rivalry, real_world, gripping, dark, combat_sports, trials_tournament]
  similar: [one-one-punch-man, chhugon-podnyatie-urovnya-v-odinochku, sharenou-bokserskiy-klub, semyonova-volkodav, grills-gryaz-pot-i-slezy, london-morskoy-volk]

- id: battlefield
  title: "Battlefield"
  other_titles: ["Батлфилд", "Батла"]
  kind: game
  tags: [historical, war, thriller, real_world, gripping, front_line, first_world_war, second_world_war]
  similar: [remark-na-zapadnom-fronte-bez-peremen, vasilev-v-spiskakh-ne-znachilsya, bogomolov-moment-istiny, verkin-oblachnyy-polk, sakuradzaka-gran-budushchego, vesterfeld-leviafan]

- id: ben-10
  title: "Бен 10"
  other_titles: ["Ben 10", "Бен Тен"]
  kind: cartoon
  tags: [science_fiction, special_gift, space, magic_nearby, funny, gripping, superheroes, aliens]
  similar: [lor-ya-chetvyortyy, brandis-prevrashchenie-karaga, breler-poslednie-podrostki-na-zemle, horikosi-moya-geroyskaya-akademiya, riordan-pohititel-molniy, khaynlayn-est-skafandr]

- id: bendy
  title: "Bendy and the Ink Machine"
  other_titles: ["Бенди и чернильная машина", "Бенди"]
  kind: game
  tags: [horror, real_scare, unsolved_mystery, uncanny_world, scary, dark, monsters, drawing]
  similar: [kress-bendi-koshmary-ozhivayut, kouton-serebryanye-glaza, kouton-v-basseyn, geyman-koralina, uayt-nochnye-tetradi, safon-vladyka-tumana, shen-tsirk-urodov]

- id: binding-of-isaac
  title: "The Binding of Isaac"
  other_titles: ["Айзек"]
  kind: game
  tags: [horror, real_scare, unsafe_home, uncanny_world, dark, scary, monsters, labyrinth]
  similar: [geyman-koralina, geyman-okean-v-kontse-dorogi, ness-golos-monstra, uayt-nochnye-tetradi, kouton-v-basseyn, galego-monstry-akslin]

- id: bioshock
  title: "BioShock"
  other_titles: ["Биошок"]
  kind: game
  tags: [dystopia, against_the_system, unsolved_mystery, future_science, dark, twist, steampunk, mind_control]
  similar: [haui-ukrytie, khaksli-o-divnyy-novyy-mir, oruell-1984, riv-smertnye-mashiny, harding-svet-v-glubine, fisher-inkartseron]

- id: bloodborne
  title: "Bloodborne"
  other_titles: ["Бладборн"]
  kind: game
  tags: [horror, real_scare, great_evil, uncanny_world, dark, gothic, monster_hunters, dark_fantasy]
  similar: [pekhov-strazh, stoker-drakula, safon-marina, harding-svet-v-glubine, dileyni-uchenik-vedmaka, straud-krichashchaya-lestnitsa, shelli-frankenshteyn]

- id: blox-fruits
  title: "Blox Fruits"
  other_titles: ["Блокс Фрутс"]
  kind: game
  tags: [fantasy, swashbuckling, special_gift, games, magic_world, gripping, pirates, sea]
  similar: [oda-one-piece, kisimoto-naruto, chhugon-podnyatie-urovnya-v-odinochku, riordan-pohititel-molniy, nilson-piraty-ledovogo-morya, stivenson-ostrov-sokrovishch]

- id: blue-exorcist
  title: "Синий экзорцист"
  other_titles: ["Blue Exorcist"]
  kind: anime
  tags: [fantasy, magic_school, special_gift, siblings, magic_nearby, gripping, angels_demons, monster_hunters]
  similar: [emets-mefodiy-buslaev-mag-polunochi, blek-zheleznoe-ispytanie, arakava-stalnoy-alhimik, kisimoto-naruto, shvab-eta-svirepaya-pesnya, dileyni-uchenik-vedmaka]

- id: blue-spring-ride
  title: "Неудержимая юность"
  other_titles: ["Ao Haru Ride", "Дорога юности"]
  kind: anime
  tags: [romance, first_love, friendship, real_world, warm, moving, school_romance, japan]
  similar: [han-vsem-parnyam, draanen-privet-dzhuli, baksbaum-tri-pravdy-o-sebe, sinkay-tvoyo-imya, o-xoxo-tseluyu-obnimayu, dessen-chto-takoe-navsegda]

- id: boruto
  title: "Боруто"
  other_titles: ["Boruto"]
  kind: anime
  tags: [fantasy, magic_school, friendship, rivalry, magic_world, gripping, combat_academy, asian_fantasy]
  similar: [kisimoto-naruto, horikosi-moya-geroyskaya-akademiya, oda-one-piece, kagava-lisya-ten, flanagan-ruiny-gorlana, kastell-tvorets-zaklinaniy, riordan-propavshiy-geroy]

- id: brave
  title: "Храбрая сердцем"
  other_titles: ["Brave", "Мерида"]
  kind: cartoon
  tags: [fairy_tale, parents_conflict, fear_courage, magic_world, warm, gripping, warrior_girl, curses]
  similar: [lindgren-roni, pratchett-malenkiy-svobodnyy-narodets, livayn-zakoldovannaya-ella, anderson-izbushka-na-kurih-nozhkah, lim-shest-alyh-zhuravley, arden-medved-i-solovey]

- id: brest-fortress
  title: "Брестская крепость"
  kind: film
  tags: [historical, war, fear_courage, real_world, moving, dark, second_world_war, front_line]
  similar: [vasilev-v-spiskakh-ne-znachilsya, verkin-oblachnyy-polk, bogomolov-ivan, kondratev-sashka, kataev-syn-polka, polevoy-povest-o-nastoyashchem-cheloveke]

- id: bridgerton
  title: "Бриджертоны"
  other_titles: ["Bridgerton"]
  kind: show
  tags: [romance, first_love, real_world, warm, funny, much_romance, balls_manors, enemies_to_lovers]
  similar: [ostin-gordost-i-predubezhdenie, kheyer-velikolepnaya-sofi, kass-otbor, ostin-emma, shvarts-anatomiya-lyubvi, gaskell-sever-i-yug, meyer-besserdechnaya]

- id: butterfly-effect
  title: "Эффект бабочки"
  other_titles: ["The Butterfly Effect"]
  kind: film
  tags: [science_fiction, time_travel, guilt_conscience, thriller, uncanny_world, dark, twist, parallel_worlds]
  similar: [krauch-tyomnaya-materiya, oliver-prezhde-chem-ya-upadu, azimov-konets-vechnosti, tyorton-sem-smertey-eveliny-hardkasl, uelford-puteshestvie-vo-vremeni-s-homyakom, sakuradzaka-gran-budushchego]

- id: cars
  title: "Тачки"
  other_titles: ["Cars", "Молния Маккуин"]
  kind: cartoon
  tags: [adventure, sport, rivalry, friendship, magic_world, funny, warm, road_trip]
  similar: [gemaynhart-koyot-sanrayz, dashevskaya-villi, korman-restart, kottrell-boys-prosto-kosmos, amraeva-futbolnoe-pole, stayn-iskusstvo-bega-pod-dozhdyom]

- id: castle-in-the-sky
  title: "Небесный замок Лапута"
  other_titles: ["Castle in the Sky"]
  kind: anime
  tags: [fantasy, quest, friendship, magic_world, gripping, warm, steampunk, aviation]
  similar: [banzl-mehanicheskoe-serdtse, vesterfeld-leviafan, dzhons-hodyachiy-zamok, pulman-severnoe-siyanie, styuart-za-tyomnymi-lesami, riv-smertnye-mashiny]

- id: clannad
  title: "Кланнад"
  other_titles: ["Clannad"]
  kind: anime
  tags: [romance, first_love, family_warmth, grief, real_world, moving, japan, school_romance]
  similar: [sumino-khochu-sest-tvoyu-podzheludochnuyu, sinkay-tvoyo-imya, sparks-speshi-lyubit, kavaguti-poka-ne-ostyl-kofe, grin-vinovaty-zvezdy, tsudzimura-odinokiy-zamok]

- id: cowboy-bebop
  title: "Ковбой Бибоп"
  other_titles: ["Cowboy Bebop"]
  kind: anime
  tags: [science_fiction, space, loneliness, future_science, funny, gripping, space_opera, antihero]
  similar: [gromyko-ulanov-kosmobiolukhi, uells-otkaz-vseh-sistem, dik-mechtayut-li-androidy, adams-avtostopom-po-galaktike, shekli-bilet-na-planetu-tranay, lem-rasskazy-o-pilote-pirkse]

- id: criminal-minds
  title: "Мыслить как преступник"
  other_titles: ["Criminal Minds"]
  kind: show
  tags: [detective, whodunit, thriller, real_world, dark, gripping, serial_killer, forensics]
  similar: [barns-prirozhdyonnyy-profayler, dzhekson-horoshih-devochek-ne-ubivayut, maniskalko-ohota-na-dzheka-potroshitelya, biti-krov-i-lunnyy-svet, uketsu-strannyy-dom, kristi-ubiystvo-rodzhera-ekroyda]

- id: culpa-mia
  title: "Моя вина"
  other_titles: ["Culpa mía", "Твоя вина", "Наша вина"]
  kind: film
  tags: [romance, first_love, real_world, gripping, much_romance, enemies_to_lovers, forbidden_love, rich_and_poor]
  similar: [dzheyn-tvoyo-serdtse-budet-razbito, novak-moya-zhizn-s-malchikami-uolter, han-etim-letom, barns-igry-naslednikov, fitspatrik-moya-zhizn-po-sosedstvu, uest-rasstoyanie-mezhdu-nami, lavrinovich-lyubov-pod-napryazheniem]

- id: cuphead
  title: "Cuphead"
  other_titles: ["Капхед"]
  kind: game
  tags: [fairy_tale, comic_trouble, temptation, magic_world, funny, gripping, dark_bargain, absurd]
  similar: [kress-bendi-koshmary-ozhivayut, hirsh-zabytye-legendy, kryus-tim-taler, sanderson-alkatras, lendi-syshchik-skelet, shreyer-krov-pot-i-pikseli]

- id: darling-in-the-franxx
  title: "Милый во Франксе"
  other_titles: ["Darling in the Franxx"]
  kind: anime
  tags: [science_fiction, first_love, against_the_system, future_science, moving, gripping, combat_academy, inhuman_love]
  similar: [sanderson-ustremlyonnaya-v-nebo, kard-igra-endera, oliver-delirium, sakuradzaka-gran-budushchego, tintera-perezagruzka, kaufman-illyumine]

- id: dayz
  title: "DayZ"
  other_titles: ["Дейз"]
  kind: game
  tags: [science_fiction, apocalypse, survival, future_science, dark, gripping, zombies, wilderness]
  similar: [uindem-den-triffidov, dyakov-k-svetu, shusterman-zhazhda, vagner-vongozero, yansi-pyataya-volna, khaynlayn-tunnel-v-nebe]

- id: dead-by-daylight
  title: "Dead by Daylight"
  other_titles: ["ДБД", "DBD"]
  kind: game
  tags: [horror, real_scare, deadly_game, uncanny_world, scary, gripping, serial_killer, monsters]
  similar: [moldavski-klub-meri-shelli, kouton-serebryanye-glaza, bleyk-anna-v-krovavo-alom, deshner-begushchiy-v-labirinte, king-siyanie, kristi-desyat-negrityat]

- id: death-parade
  title: "Парад смерти"
  other_titles: ["Death Parade"]
  kind: anime
  tags: [fantasy, big_questions, guilt_conscience, uncanny_world, thoughtful, moving, afterlife, japan]
  similar: [shusterman-zhnets, kavamura-esli-vse-koshki-v-mire-ischeznut, kavaguti-poka-ne-ostyl-kofe, oliver-prezhde-chem-ya-upadu, kristi-desyat-negrityat, pratchett-mor-uchenik-smerti]

- id: diablo
  title: "Diablo"
  other_titles: ["Диабло"]
  kind: game
  tags: [fantasy, great_evil, quest, magic_world, dark, gripping, dark_fantasy, monster_hunters]
  similar: [pekhov-strazh, golden-artas, chhugon-podnyatie-urovnya-v-odinochku, dileyni-uchenik-vedmaka, lloyd-dzhons-doma-kostey, shreyer-krov-pot-i-pikseli]

- id: disco-elysium
  title: "Disco Elysium"
  other_titles: ["Диско Элизиум"]
  kind: game
  tags: [detective, whodunit, big_questions, uncanny_world, thoughtful, twist, memory_loss, absurd]
  similar: [tyorton-sem-smertey-eveliny-hardkasl, strugatskie-otel-u-pogibshego-alpinista, strugatskie-piknik-na-obochine, dik-mechtayut-li-androidy, klark-piranezi, pratchett-strazha-strazha]

- id: dishonored
  title: "Dishonored"
  other_titles: ["Дисхоноред"]
  kind: game
  tags: [fantasy, intrigue, special_gift, magic_world, dark, gripping, assassins, steampunk, revenge]
  similar: [pekhov-peresmeshnik, sanderson-pepel-i-stal, pekhov-kradushchiysya-v-teni, dyuma-graf-monte-kristo, grant-dvor-chudes, maas-steklyannyy-tron]

- id: dog-man
  title: "Догмен"
  other_titles: ["Dog Man", "Дэв Пилки"]
  kind: comic
  tags: [humour, comic_trouble, animal_heroes, magic_nearby, funny, absurd, dogs, superheroes]
  similar: [kinni-dnevnik-slabaka, breler-poslednie-podrostki-na-zemle, pastis-dnevnik-epik-feyl, hirsh-zabytye-legendy, patterson-dom-robotov, shoynemann-agent-na-myagkih-lapah]

- id: doom
  title: "Doom"
  other_titles: ["Дум"]
  kind: game
  tags: [science_fiction, great_evil, space, future_science, dark, gripping, monsters, monster_hunters]
  similar: [sakuradzaka-gran-budushchego, chhugon-podnyatie-urovnya-v-odinochku, dyakov-k-svetu, one-one-punch-man, kaufman-illyumine, pekhov-strazh]

- id: dress-to-impress
  title: "Dress to Impress"
  other_titles: ["Дресс ту Импресс", "DTI"]
  kind: game
  tags: [realism, self_acceptance, rivalry, real_world, funny, warm, fashion, fame]
  similar: [smeyl-devushka-gik, rassel-mne-ne-pozaviduesh, kebot-dnevniki-printsessy, kass-otbor, moss-lyusilyuks-setevaya-katastrofa, lim-spletaya-rassvet]

- id: dungeons-and-dragons
  title: "Dungeons & Dragons"
  other_titles: ["ДнД", "DnD", "Подземелья и драконы"]
  kind: game
  tags: [fantasy, quest, great_evil, magic_world, gripping, funny, team_of_friends, epic_fantasy]
  similar: [pekhov-kradushchiysya-v-teni, tolkin-khobbit, gromyko-vernye-vragi, pratchett-strazha-strazha, lukyanenko-nedotyopa, sanderson-pepel-i-stal, flanagan-ruiny-gorlana]

- id: dying-light
  title: "Dying Light"
  other_titles: ["Даинг Лайт", "Дайн Лайт"]
  kind: game
  tags: [science_fiction, apocalypse, survival, future_science, scary, gripping, zombies, monsters]
  similar: [uindem-den-triffidov, dyakov-k-svetu, tintera-perezagruzka, deshner-begushchiy-v-labirinte, yansi-pyataya-volna, breler-poslednie-podrostki-na-zemle]

- id: elite-show
  title: "Элита"
  other_titles: ["Élite"]
  kind: show
  tags: [detective, whodunit, first_love, real_world, gripping, twist, elite_school, rich_and_poor]
  similar: [dzhekson-horoshih-devochek-ne-ubivayut, lokhart-vinovata-lozh, barns-igry-naslednikov, moldavski-klub-meri-shelli, oliver-prezhde-chem-ya-upadu, lokhart-eto-moya-vina]

- id: emily-in-paris
  title: "Эмили в Париже"
  other_titles: ["Emily in Paris"]
  kind: show
  tags: [romance, first_love, real_work, real_world, warm, funny, france, fashion]
  similar: [perkins-anna-i-frantsuzskiy-potseluy, uelch-lyubov-i-morozhenoe, dzhin-tokio-dolgo-i-schastlivo, sagg-devushka-online, smeyl-devushka-gik, lyan-v-etot-raz-po-nastoyashchemu]

- id: eminence-in-shadow
  title: "Восхождение в тени"
  other_titles: ["The Eminence in Shadow"]
  kind: anime
  tags: [fantasy, other_world, intrigue, magic_world, funny, gripping, antihero, parody]
  similar: [chhugon-podnyatie-urovnya-v-odinochku, one-one-punch-man, kolfer-artemis-faul, sanderson-vy-charodey, belyanin-mech-bez-imeni, sanderson-pepel-i-stal]

- id: escape-from-tarkov
  title: "Escape from Tarkov"
  other_titles: ["Тарков"]
  kind: game
  tags: [science_fiction, survival, apocalypse, thriller, future_science, dark, gripping, anomaly_zone]
  similar: [strugatskie-piknik-na-obochine, dyakov-k-svetu, shusterman-zhazhda, bachigalupi-razrushitel-korabley, bogomolov-moment-istiny, grills-gryaz-pot-i-slezy]

- id: euphoria
  title: "Эйфория"
  other_titles: ["Euphoria"]
  kind: show
  tags: [realism, growing_up, controlling_relationship, low_mood, real_world, dark, moving, addiction]
  similar: [born-vse-mesta-gde-ya-plakala, oliver-prezhde-chem-ya-upadu, lokhart-vinovata-lozh, anderson-govori, grin-cherepahi, zappia-ya-tebya-vydumala]

- id: expedition-33
  title: "Clair Obscur: Expedition 33"
  other_titles: ["Экспедиция 33"]
  kind: game
  tags: [fantasy, quest, grief, magic_world, moving, twist, dark_fantasy, expedition]
  similar: [sanderson-yumi-i-ukrotitel-koshmarov, sanderson-pepel-i-stal, arakava-stalnoy-alhimik, dabo-obruchyonnye-kholodom, ness-golos-monstra, klark-piranezi]

- id: factorio
  title: "Factorio"
  other_titles: ["Факторио"]
  kind: game
  tags: [science_fiction, science, survival, space, future_science, gripping, inventions, alien_planet]
  similar: [veyer-marsianin, teylor-my-legion-my-bob, vern-tainstvennyy-ostrov, veyer-proekt-ave-mariya, lem-nepobedimyy, manro-a-chto-esli]

- id: far-cry
  title: "Far Cry"
  other_titles: ["Фар Край"]
  kind: game
  tags: [adventure, survival, against_the_system, thriller, real_world, gripping, jungle, uprising]
  similar: [grills-gryaz-pot-i-slezy, strugatskie-obitaemyy-ostrov, golding-povelitel-mukh, khaynlayn-tunnel-v-nebe, krauch-sosny, bouden-chyornyy-flag]

- id: fate
  title: "Fate/stay night"
  other_titles: ["Фейт", "Судьба: Ночь схватки", "Fate/Zero"]
  kind: anime
  tags: [fantasy, deadly_game, myths, magic_nearby, dark, gripping, urban_fantasy, magic_companion]
  similar: [straud-amulet-samarkanda, dashkevich-graf-averin, lukyanenko-nochnoy-dozor, panov-voyny-nachinayut-neudachniki, riordan-mech-leta, arakava-stalnoy-alhimik]

- id: fight-club
  title: "Бойцовский клуб"
  other_titles: ["Fight Club", "Тайлер Дёрден"]
  kind: film
  tags: [realism, against_the_system, big_questions, loneliness, real_world, dark, twist, doubles, antihero]
  similar: [stivenson-dzhekil-i-khayd, selindzher-nad-propastyu-vo-rzhi, shtrasser-volna, pelevin-zatvornik-i-shestipalyy, zusak-ya-poslannik, golding-povelitel-mukh, dostoevskiy-prestuplenie-i-nakazanie, khaksli-o-divnyy-novyy-mir]

- id: final-fantasy
  title: "Final Fantasy"
  other_titles: ["Финал Фэнтези", "Финалка"]
  kind: game
  tags: [fantasy, quest, great_evil, magic_world, gripping, moving, epic_fantasy, team_of_friends]
  similar: [sanderson-yumi-i-ukrotitel-koshmarov, arakava-stalnoy-alhimik, sanderson-pepel-i-stal, kavahara-sword-art-online, riv-smertnye-mashiny, sobol-dariteli-dar-ognya]

- id: fire-force
  title: "Пламенная бригада пожарных"
  other_titles: ["Fire Force"]
  kind: anime
  tags: [fantasy, special_gift, great_evil, future_science, gripping, superheroes, monster_hunters, elemental_magic]
  similar: [horikosi-moya-geroyskaya-akademiya, arakava-stalnoy-alhimik, sanderson-stalnoe-serdtse, straud-krichashchaya-lestnitsa, one-one-punch-man, chhugon-podnyatie-urovnya-v-odinochku]

- id: five-centimeters-per-second
  title: "Пять сантиметров в секунду"
  other_titles: ["5 сантиметров в секунду"]
  kind: anime
  tags: [romance, first_love, heartbreak, loneliness, real_world, moving, thoughtful, japan]
  similar: [sinkay-tvoyo-imya, sumino-khochu-sest-tvoyu-podzheludochnuyu, dostoevskiy-belye-nochi, kavaguti-poka-ne-ostyl-kofe, gorder-apelsinovaya-devushka, fraerman-dikaya-sobaka-dingo]

- id: five-nights-at-freddys
  title: "Five Nights at Freddy's"
  other_titles: ["ФНАФ", "FNAF", "Пять ночей с Фредди", "5 ночей с Фредди", "Фредди Фазбер"]
  kind: game
  tags: [horror, real_scare, unsolved_mystery, uncanny_world, scary, gripping, creepy_dolls, ghosts]
  similar: [kouton-serebryanye-glaza, kouton-v-basseyn, kress-bendi-koshmary-ozhivayut, arden-tumannaya-dolina, uayt-nochnye-tetradi, bell-ledyanaya-sharlotta, geyman-koralina, straud-krichashchaya-lestnitsa]

- id: forsaken
  title: "Forsaken"
  other_titles: ["Форсакен"]
  kind: game
  tags: [horror, real_scare, deadly_game, games, uncanny_world, scary, gripping, monsters]
  similar: [kouton-v-basseyn, kouton-serebryanye-glaza, arden-tumannaya-dolina, deshner-begushchiy-v-labirinte, kress-bendi-koshmary-ozhivayut, poznanski-ereb]

- id: fragrant-flower
  title: "Благоухающий цветок расцветает с достоинством"
  other_titles: ["Kaoru Hana wa Rin to Saku"]
  kind: anime
  tags: [romance, first_love, friendship, prejudice, real_world, warm, school_romance, japan]
  similar: [draanen-privet-dzhuli, uest-rasstoyanie-mezhdu-nami, sinkay-tvoyo-imya, niven-s-chistogo-lista, akasaka-gospozha-kaguya, sumino-khochu-sest-tvoyu-podzheludochnuyu]

- id: free-fire
  title: "Free Fire"
  other_titles: ["Фри Фаер"]
  kind: game
  tags: [adventure, games, deadly_game, survival, future_science, gripping, trials_tournament, desert_island]
  similar: [kollinz-golodnye-igry, deshner-begushchiy-v-labirinte, lukyanenko-rytsari-soroka-ostrovov, markmor-novobranets, gorovits-gromoboy, breler-poslednie-podrostki-na-zemle]

- id: frostpunk
  title: "Frostpunk"
  other_titles: ["Фростпанк"]
  kind: game
  tags: [science_fiction, apocalypse, survival, future_science, dark, gripping, polar, steampunk]
  similar: [haui-ukrytie, lansing-liderstvo-vo-ldakh, riv-smertnye-mashiny, dyupro-gorod-ember, bulychev-poselok, saydz-tsarstvo-lda]

- id: future-diary
  title: "Дневник будущего"
  other_titles: ["Mirai Nikki"]
  kind: anime
  tags: [horror, deadly_game, thriller, uncanny_world, dark, gripping, twist, psychological_thriller]
  similar: [poznanski-ereb, kollinz-golodnye-igry, shusterman-zhnets, sakuradzaka-gran-budushchego, tyorton-sem-smertey-eveliny-hardkasl, lukyanenko-rytsari-soroka-ostrovov]

- id: gacha-life
  title: "Gacha Life"
  other_titles: ["Гача Лайф", "Gacha Club", "Гача Клуб"]
  kind: game
  tags: [realism, friendship, online_life, real_world, funny, warm, making_comics, fashion]
  similar: [rassel-mne-ne-pozaviduesh, moss-lyusilyuks-setevaya-katastrofa, kazenov-syostry, smeyl-devushka-gik, gryontvedt-privet-eto-ya, zappia-eliza-i-ee-monstry]

- id: gachiakuta
  title: "Гачиакута"
  other_titles: ["Gachiakuta"]
  kind: anime
  tags: [fantasy, against_the_system, special_gift, magic_world, dark, gripping, castes, revenge]
  similar: [bachigalupi-razrushitel-korabley, arakava-stalnoy-alhimik, riv-smertnye-mashiny, sanderson-pepel-i-stal, chhugon-podnyatie-urovnya-v-odinochku, lyu-legenda]

- id: game-of-thrones
  title: "Игра престолов"
  other_titles: ["Game of Thrones"]
  kind: show
  tags: [fantasy, intrigue, betrayal, magic_world, dark, gripping, epic_fantasy, royal_court, dragons]
  similar: [aberkrombi-polkorolya, gerbert-dyuna, sanderson-pepel-i-stal, tahir-ugolyok-v-peple, braun-aloe-vosstanie, semyonova-volkodav, maas-steklyannyy-tron, golden-artas]

- id: garten-of-banban
  title: "Garten of Banban"
  other_titles: ["Гартен оф Банбан"]
  kind: game
  tags: [horror, real_scare, unsolved_mystery, uncanny_world, scary, gripping, monsters, creepy_dolls]
  similar: [kouton-v-basseyn, kress-bendi-koshmary-ozhivayut, stayn-dobro-pozhalovat-v-myortvyy-dom, daggan-chto-to-ne-tak-v-gorode-ideal, arden-tumannaya-dolina, geyman-koralina]

- id: geometry-dash
  title: "Geometry Dash"
  other_titles: ["Геометри Даш", "Геометрия Даш", "ГД"]
  kind: game
  tags: [adventure, games, comic_trouble, future_science, funny, gripping, inside_game, game_development]
  similar: [tashyan-kak-ya-byl-geymerom, grabensteyn-pobeg-iz-biblioteki, bruks-minecraft-ostrov, dashevskaya-ya-ne-tormoz, breler-poslednie-podrostki-na-zemle, klayn-pervomu-igroku-prigotovitsya]

- id: ghost-in-the-shell
  title: "Призрак в доспехах"
  other_titles: ["Ghost in the Shell"]
  kind: anime
  tags: [science_fiction, robots, big_questions, future_science, thoughtful, cyberpunk, hackers, androids]
  similar: [dik-mechtayut-li-androidy, uells-otkaz-vseh-sistem, lukyanenko-labirint-otrazheniy, lyu-warcross, azimov-ya-robot, chan-istoriya-tvoey-zhizni]

- id: ghost-of-tsushima
  title: "Призрак Цусимы"
  other_titles: ["Ghost of Tsushima"]
  kind: game
  tags: [adventure, swashbuckling, war, real_world, gripping, japan, revenge, assassins]
  similar: [kagava-lisya-ten, semyonova-volkodav, bouden-chyornyy-flag, aberkrombi-polkorolya, chzhao-pesn-serebra, flanagan-ruiny-gorlana]

- id: ginny-and-georgia
  title: "Джинни и Джорджия"
  other_titles: ["Ginny & Georgia"]
  kind: show
  tags: [realism, family_secret, parents_conflict, first_love, real_world, gripping, mother, moving_house]
  similar: [dessen-zamok-i-klyuch, baksbaum-tri-pravdy-o-sebe, fitspatrik-moya-zhizn-po-sosedstvu, lokhart-vinovata-lozh, novak-moya-zhizn-s-malchikami-uolter, sempl-kuda-ty-propala-bernadett]

- id: girl-who-leapt-through-time
  title: "Девочка, покорившая время"
  other_titles: ["The Girl Who Leapt Through Time"]
  kind: anime
  tags: [science_fiction, time_travel, first_love, magic_nearby, moving, warm, time_loop, japan]
  similar: [sinkay-tvoyo-imya, gir-rubinovaya-kniga, lederman-kalendar-mayya, sted-kogda-my-vstretimsya, oliver-prezhde-chem-ya-upadu, kavaguti-poka-ne-ostyl-kofe]

- id: good-girl-bad-blood
  title: "Хорошая девочка, дурная кровь"
  other_titles: ["Good Girl, Bad Blood"]
  kind: book
  tags: [detective, whodunit, thriller, real_world, gripping, twist, young_detectives, missing_person]
  similar: [barns-prirozhdyonnyy-profayler, lokhart-vinovata-lozh, maniskalko-ohota-na-dzheka-potroshitelya, perrin-opasnaya-igra-babuli, moldavski-klub-meri-shelli, kristi-desyat-negrityat]

- id: grave-of-the-fireflies
  title: "Могила светлячков"
  other_titles: ["Grave of the Fireflies"]
  kind: anime
  tags: [historical, war, siblings, early_responsibility, real_world, moving, wartime_childhood, second_world_war]
  similar: [zusak-knizhnyy-vor, likhanov-poslednie-kholoda, boyn-malchik-v-pizhame, tsinberg-sedmaya-simfoniya, orlev-begi-malchik-begi, bredli-voyna-kotoraya-spasla, pristavkin-nochevala-tuchka-zolotaya]

- id: gravity-falls
  title: "Гравити Фолз"
  other_titles: ["Gravity Falls", "Гравити Фолс", "Билл Шифр", "Диппер и Мэйбл"]
  kind: cartoon
  tags: [fantasy, unsolved_mystery, comic_trouble, siblings, magic_nearby, funny, gripping, monsters, ciphers, small_town]
  similar: [hirsh-dnevnik-3, hirsh-zabytye-legendy, teylor-zlomandr, blek-spaydervik, daggan-chto-to-ne-tak-v-gorode-ideal, breler-poslednie-podrostki-na-zemle, sniket-skvernoe-nachalo, sazerlend-zverinets, straud-krichashchaya-lestnitsa]

- id: green-book
  title: "Зелёная книга"
  other_titles: ["Green Book"]
  kind: film
  tags: [realism, prejudice, friendship, real_world, warm, moving, road_trip, ethnic_hostility]
  similar: [li-ubit-peresmeshnika, kidd-taynaya-zhizn-pchel, rayan-eho, sharenou-bokserskiy-klub, steynbek-o-myshakh-i-lyudyakh, moyes-odin-plyus-odin]

- id: greys-anatomy
  title: "Анатомия страсти"
  other_titles: ["Grey's Anatomy"]
  kind: show
  tags: [realism, real_work, first_love, vocation, real_world, moving, medicine, hospital_stay]
  similar: [shvarts-anatomiya-lyubvi, marsh-ne-navredi, bulgakov-zapiski-yunogo-vracha, kalaniti-kogda-dykhanie-rastvoryaetsya, kronin-tsitadel, uglov-serdtse-khirurga]

- id: gumball
  title: "Удивительный мир Гамбола"
  other_titles: ["The Amazing World of Gumball", "Гамбол"]
  kind: cartoon
  tags: [humour, comic_trouble, siblings, magic_nearby, funny, absurd, school_comedy, eccentric_family]
  similar: [kinni-dnevnik-slabaka, pastis-dnevnik-epik-feyl, hirsh-zabytye-legendy, sanderson-alkatras, patterson-dom-robotov, givargizov-zapiski-vydayushchegosya-dvoechnika]

- id: gurren-lagann
  title: "Гуррен-Лаганн"
  other_titles: ["Gurren Lagann"]
  kind: anime
  tags: [science_fiction, space, against_the_system, fear_courage, future_science, inspiring, gripping, uprising]
  similar: [sanderson-ustremlyonnaya-v-nebo, sakuradzaka-gran-budushchego, braun-aloe-vosstanie, oda-one-piece, horikosi-moya-geroyskaya-akademiya, vesterfeld-leviafan]

- id: hacksaw-ridge
  title: "По соображениям совести"
  other_titles: ["Hacksaw Ridge"]
  kind: film
  tags: [historical, war, guilt_conscience, real_world, moving, inspiring, second_world_war, front_line]
  similar: [remark-na-zapadnom-fronte-bez-peremen, kondratev-sashka, vasilev-v-spiskakh-ne-znachilsya, polevoy-povest-o-nastoyashchem-cheloveke, dronfild-malchik-kotoryy-poshel-v-osventsim, morpurgo-boevoy-kon]

- id: hajime-no-ippo
  title: "Первый шаг"
  other_titles: ["Hajime no Ippo"]
  kind: anime
  tags: [realism, sport, fear_courage, rivalry, real_world, inspiring, combat_sports, coach]
  similar: [sharenou-bokserskiy-klub, svingen-ballada-o-slomannom-nose, aleksander-krossover, ibragimovich-ya-zlatan, horikosi-moya-geroyskaya-akademiya, grills-gryaz-pot-i-slezy]

- id: hannah-montana
  title: "Ханна Монтана"
  other_titles: ["Hannah Montana"]
  kind: show
  tags: [humour, comic_trouble, self_acceptance, real_world, funny, warm, fame, false_persona]
  similar: [kebot-dnevniki-printsessy, smeyl-devushka-gik, sagg-devushka-online, moss-lyusilyuks-setevaya-katastrofa, rassel-mne-ne-pozaviduesh, o-xoxo-tseluyu-obnimayu]

- id: harry-potter-sequels
  title: "Гарри Поттер и узник Азкабана"
  other_titles: ["Гарри Поттер и Тайная комната", "Гарри Поттер и Кубок огня", "Гарри Поттер и Орден Феникса", "Гарри Поттер и Принц-полукровка", "Гарри Поттер и Дары Смерти", "Гарри Поттер и Проклятое дитя"]
  kind: book
  tags: [fantasy, magic_school, great_evil, friendship, magic_nearby, gripping, chosen_one, boarding_school]
  similar: [taunsend-ispytaniya-morrigan-krou, riordan-pohititel-molniy, shcherba-chasodei-chasovoy-klyuch, straud-amulet-samarkanda, messendzher-lunnyy-zhavoronok, straud-krichashchaya-lestnitsa, pulman-severnoe-siyanie, novik-pervyy-urok-sholomanchi]

- id: hearts-of-iron
  title: "Hearts of Iron IV"
  other_titles: ["Хойка", "HOI4"]
  kind: game
  tags: [historical, war, games, intrigue, real_world, thoughtful, second_world_war, alternate_history]
  similar: [vesterfeld-leviafan, azimov-akademiya, bogomolov-moment-istiny, remark-na-zapadnom-fronte-bez-peremen, oruell-1984, meyer-zhizn-v-mire-kompyuternykh-igr, kard-igra-endera]

- id: hellsing
  title: "Хеллсинг"
  other_titles: ["Hellsing"]
  kind: anime
  tags: [horror, real_scare, great_evil, uncanny_world, dark, gripping, vampires, monster_hunters]
  similar: [stoker-drakula, pekhov-strazh, lukyanenko-nochnoy-dozor, dashkevich-graf-averin, bleyk-anna-v-krovavo-alom, shen-tsirk-urodov]

- id: heroes-of-envell
  title: "Герои Энвелла"
  kind: cartoon
  tags: [science_fiction, games, friendship, other_world, future_science, gripping, inside_game, team_of_friends]
  similar: [fray-minecraft-puteshestvie, izmaylov-eto-prosto-igra, pratchett-tolko-ty-mozhesh-spasti, kavahara-sword-art-online, poznanski-ereb, breler-poslednie-podrostki-na-zemle]

- id: heroes-of-might-and-magic
  title: "Герои меча и магии"
  other_titles: ["Heroes of Might and Magic", "Герои 3"]
  kind: game
  tags: [fantasy, quest, great_evil, magic_world, gripping, epic_fantasy, knights, dragons]
  similar: [pekhov-kradushchiysya-v-teni, tolkin-bratstvo-koltsa, paolini-eragon, golden-artas, perumov-elfiyskiy-klinok, lukyanenko-nedotyopa]

- id: high-school-musical
  title: "Классный мюзикл"
  other_titles: ["High School Musical"]
  kind: film
  tags: [romance, first_love, art_music, peer_pressure, real_world, warm, singing, school_romance]
  similar: [o-xoxo-tseluyu-obnimayu, uest-ty-mne-nravishsya, spinelli-stargerl, zhvalevskiy-otkrytyy-final, kebot-dnevniki-printsessy, han-vsem-parnyam]

- id: higurashi
  title: "Когда плачут цикады"
  other_titles: ["Higurashi"]
  kind: anime
  tags: [horror, real_scare, unsolved_mystery, uncanny_world, scary, twist, time_loop, village]
  similar: [ayatsudzi-ubiystva-v-desyatiugolnom-dome, tyorton-sem-smertey-eveliny-hardkasl, uketsu-strannyy-dom, bobylyova-vyurki, ivanov-pishcheblok, krauch-sosny]

- id: homer
  title: "Гомер"
  other_titles: ["Одиссея", "Илиада"]
  kind: author
  tags: [adventure, myths, voyage, war, magic_world, gripping, greek_myths, classic]
  similar: [riordan-pohititel-molniy, gasparov-zanimatelnaya-gretsiya, geyman-skandinavskie-bogi, kornienko-khersonesity, adams-obitateli-holmov, satkliff-oryol-devyatogo-legiona]

- id: horizon-zero-dawn
  title: "Horizon Zero Dawn"
  other_titles: ["Хорайзон"]
  kind: game
  tags: [science_fiction, apocalypse, robots, quest, future_science, gripping, warrior_girl, monster_hunters]
  similar: [galego-monstry-akslin, riv-smertnye-mashiny, sanderson-ustremlyonnaya-v-nebo, igera-poslednyaya-skazitelnitsa, lem-nepobedimyy, uindem-kukolki]

- id: hunger-games-sequels
  title: "И вспыхнет пламя"
  other_titles: ["Сойка-пересмешница", "Рассвет жатвы"]
  kind: book
  tags: [dystopia, deadly_game, against_the_system, future_science, gripping, dark, uprising, warrior_girl]
  similar: [rot-divergent, deshner-begushchiy-v-labirinte, lyu-legenda, aveyard-alaya-koroleva, shusterman-zhnets, tahir-ugolyok-v-peple, braun-aloe-vosstanie]

- id: ice-age
  title: "Ледниковый период"
  other_titles: ["Ice Age"]
  kind: cartoon
  tags: [adventure, animal_heroes, friendship, comic_trouble, magic_world, funny, warm, wild_animals]
  similar: [epplgeyt-poslednyaya-iz-roda, kouell-kak-priruchit-drakona, braun-dikiy-robot, peyver-brat-moy-volk, starobinets-zverskiy-detektiv, kervud-brodyagi-severa]

- id: identity-v
  title: "Identity V"
  other_titles: ["Идентити 5"]
  kind: game
  tags: [horror, deadly_game, unsolved_mystery, uncanny_world, dark, twist, gothic, closed_circle]
  similar: [tyorton-sem-smertey-eveliny-hardkasl, kristi-desyat-negrityat, bell-ledyanaya-sharlotta, shvab-gallant, geyman-koralina, maniskalko-ohota-na-dzheka-potroshitelya]

- id: insidious
  title: "Астрал"
  other_titles: ["Insidious"]
  kind: film
  tags: [horror, real_scare, family_secret, uncanny_world, scary, dark, ghosts, haunted_house]
  similar: [king-siyanie, bell-ledyanaya-sharlotta, bleyk-anna-v-krovavo-alom, straud-krichashchaya-lestnitsa, izmaylov-ubyr, shvab-gorod-prizrakov]

- id: inuyasha
  title: "Инуяша"
  other_titles: ["Inuyasha"]
  kind: anime
  tags: [fantasy, magic_love, myths, quest, magic_world, gripping, japan, asian_fantasy]
  similar: [kagava-lisya-ten, cho-zlaya-lisitsa, o-devushka-kotoraya-upala-v-more, lim-shest-alyh-zhuravley, midorikava-tetrad-druzhby-natsume, gir-rubinovaya-kniga]

- id: it-takes-two
  title: "It Takes Two"
  other_titles: ["Ит Тейкс Ту"]
  kind: game
  tags: [fantasy, divorce, quest, magic_nearby, funny, warm, tiny_heroes, parents_quarrel]
  similar: [fombel-tobi-lolness, kestner-prodelki-bliznetsov, voltts-gips, kolfer-zaklinanie-zhelaniy, larri-karik-i-valya, uelford-puteshestvie-vo-vremeni-s-homyakom]

- id: ivan-tsarevich
  title: "Иван Царевич и Серый Волк"
  kind: cartoon
  tags: [fairy_tale, myths, comic_trouble, magic_world, funny, slavic_folklore, comic_fantasy, retold_tale]
  similar: [belyanin-taynyy-sysk-tsarya-gorokha, zhvalevskiy-gimnaziya-13, emets-tanya-grotter-magicheskiy-kontrabas, filatov-pro-fedota-streltsa, gromyko-o-bednom-koshchee, lukyanenko-nedotyopa]

- id: james-bond
  title: "Джеймс Бонд"
  other_titles: ["James Bond", "Агент 007"]
  kind: film
  tags: [adventure, thriller, intrigue, real_world, gripping, spies, undercover, inventions]
  similar: [gorovits-gromoboy, markmor-novobranets, bogomolov-moment-istiny, kolfer-artemis-faul, chayld-posmotri-mne-v-glaza, kristi-tainstvennyy-protivnik]

- id: john-wick
  title: "Джон Уик"
  other_titles: ["John Wick"]
  kind: film
  tags: [adventure, thriller, intrigue, real_world, dark, gripping, assassins, revenge]
  similar: [semyonova-volkodav, dyuma-graf-monte-kristo, peres-reverte-kapitan-alatriste, braun-aloe-vosstanie, uells-otkaz-vseh-sistem, chhugon-podnyatie-urovnya-v-odinochku]

- id: joker
  title: "Джокер"
  other_titles: ["Joker"]
  kind: film
  tags: [realism, loneliness, temptation, real_world, dark, thoughtful, antihero, psychological_thriller]
  similar: [lyu-betmen-nochnoy-brodyaga, dostoevskiy-prestuplenie-i-nakazanie, vyazemskiy-shut, stivenson-dzhekil-i-khayd, shelli-frankenshteyn, kafka-prevrashchenie]

- id: justice-league
  title: "Лига справедливости"
  other_titles: ["Justice League", "DC"]
  kind: film
  tags: [science_fiction, special_gift, great_evil, magic_nearby, gripping, superheroes, team_of_friends, alien_invasion]
  similar: [lyu-betmen-nochnoy-brodyaga, sanderson-stalnoe-serdtse, horikosi-moya-geroyskaya-akademiya, one-one-punch-man, riordan-propavshiy-geroy, lor-ya-chetvyortyy]

- id: kingdom-of-the-wicked
  title: "Царство греха"
  other_titles: ["Kingdom of the Wicked"]
  kind: book
  tags: [fantasy, magic_love, whodunit, magic_nearby, dark, witches, angels_demons, enemies_to_lovers]
  similar: [maniskalko-ohota-na-dzheka-potroshitelya, garber-odnazhdy-razbitoe-serdtse, teylor-doch-dyma-i-kostey, rodzherson-magiya-shipov, kreyg-dom-soli-i-pechali, ahdie-yarost-i-rassvet]

- id: korol-i-shut
  title: "Король и Шут"
  other_titles: ["КиШ"]
  kind: show
  tags: [fantasy, real_scare, myths, magic_world, dark, funny, campfire_tales, dark_fantasy]
  similar: [gogol-viy, pekhov-strazh, proysler-krabat, pristli-strashnye-skazki-dyadyushki-montegyu, tolstoy-ak-upyr, gromyko-professiya-vedma]

- id: left-4-dead
  title: "Left 4 Dead"
  other_titles: ["Лефт 4 Дед"]
  kind: game
  tags: [horror, apocalypse, survival, future_science, scary, gripping, zombies, team_of_friends]
  similar: [breler-poslednie-podrostki-na-zemle, dyakov-k-svetu, uindem-den-triffidov, deshner-begushchiy-v-labirinte, tintera-perezagruzka, yansi-pyataya-volna]

- id: lethal-company
  title: "Lethal Company"
  other_titles: ["Летал Компани"]
  kind: game
  tags: [science_fiction, real_scare, space, survival, future_science, scary, funny, monsters]
  similar: [uells-otkaz-vseh-sistem, strugatskie-piknik-na-obochine, kaufman-illyumine, straud-krichashchaya-lestnitsa, bulychev-poselok, breler-poslednie-podrostki-na-zemle]

- id: lilo-and-stitch
  title: "Лило и Стич"
  other_titles: ["Lilo & Stitch", "Стич"]
  kind: cartoon
  tags: [science_fiction, friendship, family_warmth, comic_trouble, magic_nearby, funny, warm, aliens]
  similar: [braun-dikiy-robot, kouell-kak-priruchit-drakona, dikamillo-uinn-diksi, sazerlend-zverinets, bulychev-puteshestvie-alisy, khaynlayn-zvyozdnyy-zver]

- id: locke-and-key
  title: "Ключи Локков"
  other_titles: ["Locke & Key"]
  kind: show
  tags: [fantasy, family_secret, real_scare, siblings, magic_nearby, gripping, haunted_house, parent_loss]
  similar: [shvab-arhiv, riggz-dom-strannyh-detey, blek-spaydervik, mur-klyuchi-ot-vremeni, safon-vladyka-tumana, shcherba-chasodei-chasovoy-klyuch]

- id: lord-of-mysteries
  title: "Повелитель тайн"
  other_titles: ["Lord of Mysteries"]
  kind: anime
  tags: [fantasy, unsolved_mystery, other_world, intrigue, magic_world, dark, steampunk, magic_system]
  similar: [pekhov-peresmeshnik, dashkevich-graf-averin, sanderson-pepel-i-stal, straud-krichashchaya-lestnitsa, dyachenko-vita-nostra, lukyanenko-nochnoy-dozor]

- id: lord-of-the-rings-sequels
  title: "Две крепости"
  other_titles: ["Возвращение короля", "Две твердыни"]
  kind: book
  tags: [fantasy, quest, great_evil, friendship, magic_world, gripping, epic_fantasy, knights]
  similar: [tolkin-khobbit, le-guin-volshebnik-zemnomorya, paolini-eragon, perumov-elfiyskiy-klinok, pekhov-kradushchiysya-v-teni, sanderson-pepel-i-stal]

- id: love-between-fairy-and-devil
  title: "Разлука Орхидеи и повелителя демонов"
  other_titles: ["Love Between Fairy and Devil"]
  kind: show
  tags: [fantasy, magic_love, myths, magic_world, moving, asian_fantasy, enemies_to_lovers, inhuman_love]
  similar: [tan-doch-lunnoy-bogini, chzhao-pesn-serebra, o-devushka-kotoraya-upala-v-more, lim-spletaya-rassvet, cho-zlaya-lisitsa, kagava-lisya-ten]

- id: lucifer
  title: "Люцифер"
  other_titles: ["Lucifer"]
  kind: show
  tags: [fantasy, whodunit, magic_love, magic_nearby, funny, gripping, angels_demons, magic_detective]
  similar: [dashkevich-graf-averin, bulgakov-master-i-margarita, straud-amulet-samarkanda, lukyanenko-nochnoy-dozor, teylor-doch-dyma-i-kostey, ritter-dzhekabi, lendi-syshchik-skelet]

- id: mad-max
  title: "Безумный Макс"
  other_titles: ["Mad Max", "Фуриоса"]
  kind: film
  tags: [science_fiction, apocalypse, survival, future_science, dark, gripping, road_trip, uprising]
  similar: [riv-smertnye-mashiny, bachigalupi-razrushitel-korabley, shusterman-zhazhda, gerbert-dyuna, ness-postup-haosa, dyakov-k-svetu]

- id: madoka
  title: "Девочка-волшебница Мадока"
  other_titles: ["Madoka Magica", "Мадока"]
  kind: anime
  tags: [fantasy, temptation, friendship, magic_nearby, dark, twist, dark_bargain, wishes]
  similar: [tsudzimura-odinokiy-zamok, dyachenko-vita-nostra, harding-pesnya-kukushki, proysler-krabat, novik-pervyy-urok-sholomanchi, sanderson-yumi-i-ukrotitel-koshmarov]

- id: maxton-hall
  title: "Макстон-холл"
  other_titles: ["Maxton Hall"]
  kind: show
  tags: [romance, first_love, real_world, gripping, much_romance, enemies_to_lovers, elite_school, rich_and_poor]
  similar: [dzheyn-tvoyo-serdtse-budet-razbito, uest-rasstoyanie-mezhdu-nami, barns-igry-naslednikov, lyan-v-etot-raz-po-nastoyashchemu, ostin-gordost-i-predubezhdenie, perkins-anna-i-frantsuzskiy-potseluy, akasaka-gospozha-kaguya]

- id: megamind
  title: "Мегамозг"
  other_titles: ["Megamind"]
  kind: cartoon
  tags: [science_fiction, comic_trouble, self_acceptance, future_science, funny, superheroes, antihero, parody]
  similar: [kolfer-artemis-faul, one-one-punch-man, sanderson-alkatras, korman-restart, straud-amulet-samarkanda, pastis-dnevnik-epik-feyl]

- id: monsters-inc
  title: "Корпорация монстров"
  other_titles: ["Monsters, Inc.", "Университет монстров"]
  kind: cartoon
  tags: [fantasy, magic_creatures, friendship, comic_trouble, magic_world, funny, warm, monsters]
  similar: [dyorst-devochka-kotoraya-ne-videla-snov, sazerlend-zverinets, breler-poslednie-podrostki-na-zemle, alston-amari-i-bratstvo-nochi, uayld-kentervilskoe-prividenie, li-magazin-snov]

- id: mount-and-blade
  title: "Mount & Blade"
  other_titles: ["Маунт энд Блейд", "Bannerlord", "Баннерлорд"]
  kind: game
  tags: [historical, swashbuckling, war, intrigue, real_world, gripping, knights, royal_court]
  similar: [aberkrombi-polkorolya, flanagan-ruiny-gorlana, semyonova-volkodav, pasternak-zoloto-khravna, skott-ayvengo, satkliff-oryol-devyatogo-legiona]

- id: murder-mystery-2
  title: "Murder Mystery 2"
  other_titles: ["Мардер Мистери", "ММ2", "MM2"]
  kind: game
  tags: [detective, whodunit, thriller, real_world, gripping, twist, closed_circle, young_detectives]
  similar: [stivens-sovsem-ne-zhenskoe-ubiystvo, bredli-polnoch-v-otele-barkli, tornton-otel-posledniy-shans, kristi-ubiystvo-v-vostochnom-ekspresse, kristi-desyat-negrityat, grabensteyn-pobeg-iz-biblioteki]

- id: mushoku-tensei
  title: "Реинкарнация безработного"
  other_titles: ["Mushoku Tensei"]
  kind: anime
  tags: [fantasy, other_world, magic_school, growing_up, magic_world, gripping, wizard_apprentice, magic_system]
  similar: [chhugon-podnyatie-urovnya-v-odinochku, kavahara-sword-art-online, le-guin-volshebnik-zemnomorya, lukyanenko-nedotyopa, hasekura-volchitsa-i-pryanosti, mahanenko-put-shamana]

- id: my-candy-love
  title: "Сладкий флирт"
  other_titles: ["My Candy Love"]
  kind: game
  tags: [romance, first_love, new_kid, real_world, warm, much_romance, school_romance, love_triangle]
  similar: [novak-moya-zhizn-s-malchikami-uolter, han-vsem-parnyam, elston-10-svidaniy-vslepuyu, baksbaum-tri-pravdy-o-sebe, kass-otbor, uest-ty-mne-nravishsya]

- id: my-dress-up-darling
  title: "Эта фарфоровая кукла влюбилась"
  other_titles: ["My Dress-Up Darling"]
  kind: anime
  tags: [romance, first_love, self_acceptance, real_world, warm, funny, school_romance, fashion]
  similar: [akasaka-gospozha-kaguya, zappia-eliza-i-ee-monstry, oba-bakuman, lyan-v-etot-raz-po-nastoyashchemu, spinelli-stargerl, smeyl-devushka-gik]

- id: nausicaa
  title: "Навсикая из Долины ветров"
  other_titles: ["Nausicaä"]
  kind: anime
  tags: [science_fiction, apocalypse, quest, future_science, inspiring, ecology, aviation, warrior_girl]
  similar: [riv-smertnye-mashiny, fombel-tobi-lolness, vesterfeld-leviafan, yasinskaya-serdtse-lyotnogo-kamnya, bulychev-poselok, gerbert-dyuna]

- id: nier-automata
  title: "NieR: Automata"
  other_titles: ["Нир Автомата"]
  kind: game
  tags: [science_fiction, robots, big_questions, apocalypse, future_science, thoughtful, moving, androids]
  similar: [dik-mechtayut-li-androidy, uells-otkaz-vseh-sistem, isiguro-klara-i-solntse, sakuradzaka-gran-budushchego, rotenberg-korolevstvo, azimov-ya-robot]

- id: nightmare-before-christmas
  title: "Кошмар перед Рождеством"
  other_titles: ["The Nightmare Before Christmas", "Тим Бёртон"]
  kind: cartoon
  tags: [fairy_tale, real_scare, being_different, uncanny_world, funny, scary, gothic, winter_holidays]
  similar: [geyman-istoriya-s-kladbishchem, lendi-syshchik-skelet, pratchett-mor-uchenik-smerti, riddell-ledi-got-i-prizrak-myshonka, sniket-skvernoe-nachalo, pristli-strashnye-skazki-dyadyushki-montegyu]

- id: nightmare-on-elm-street
  title: "Кошмар на улице Вязов"
  other_titles: ["A Nightmare on Elm Street", "Фредди Крюгер"]
  kind: film
  tags: [horror, real_scare, thriller, uncanny_world, scary, dark, dream_worlds, serial_killer]
  similar: [moldavski-klub-meri-shelli, kouton-serebryanye-glaza, bleyk-anna-v-krovavo-alom, king-siyanie, bredberi-nadvigaetsya-beda, gir-zilber]

- id: onizuka
  title: "Крутой учитель Онидзука"
  other_titles: ["Great Teacher Onizuka", "GTO"]
  kind: anime
  tags: [humour, teachers, comic_trouble, bullying, real_world, funny, warm, supportive_adult]
  similar: [kaufman-vverkh-po-lestnitse, shmidt-bitvy-po-sredam, buye-vsyo-iz-za-mistera-terrapta, zhvalevskiy-ya-khochu-v-shkolu, korman-restart, belykh-respublika-shkid]

- id: ori
  title: "Ori and the Blind Forest"
  other_titles: ["Ори"]
  kind: game
  tags: [fantasy, quest, magic_creatures, magic_world, moving, warm, enchanted_forest, ecology]
  similar: [fombel-tobi-lolness, braun-dikiy-robot, epplgeyt-poslednyaya-iz-roda, izerles-zacharovannye, barnhill-devochka-kotoraya-pila-lunnyy-svet, styuart-za-tyomnymi-lesami]

- id: ouran
  title: "Хост-клуб Оранской школы"
  other_titles: ["Ouran High School Host Club"]
  kind: anime
  tags: [romance, comic_trouble, first_love, real_world, funny, elite_school, romantic_comedy, japan]
  similar: [akasaka-gospozha-kaguya, novak-moya-zhizn-s-malchikami-uolter, lyan-v-etot-raz-po-nastoyashchemu, lokhart-eto-moya-vina, dzhin-tokio-dolgo-i-schastlivo, uest-moya-zhizn-sredi-parney]

- id: outer-wilds
  title: "Outer Wilds"
  other_titles: ["Аутер Вайлдс"]
  kind: game
  tags: [science_fiction, space, unsolved_mystery, future_science, thoughtful, moving, time_loop, alien_planet]
  similar: [veyer-proekt-ave-mariya, klark-piranezi, chan-istoriya-tvoey-zhizni, teylor-my-legion-my-bob, bredberi-marsianskie-khroniki, strugatskie-malysh]

- id: outlast
  title: "Outlast"
  other_titles: ["Аутласт"]
  kind: game
  tags: [horror, real_scare, thriller, uncanny_world, scary, dark, human_experiments, psychological_thriller]
  similar: [king-siyanie, krauch-sosny, safon-marina, izmaylov-ubyr, uketsu-strannyy-dom, kouton-serebryanye-glaza]

- id: overwatch
  title: "Overwatch"
  other_titles: ["Овервотч"]
  kind: game
  tags: [science_fiction, games, robots, future_science, gripping, superheroes, team_of_friends, trials_tournament]
  similar: [lyu-warcross, sanderson-stalnoe-serdtse, horikosi-moya-geroyskaya-akademiya, kard-igra-endera, klayn-pervomu-igroku-prigotovitsya, uells-otkaz-vseh-sistem]

- id: paddington
  title: "Приключения Паддингтона"
  other_titles: ["Paddington", "Паддингтон"]
  kind: film
  tags: [humour, comic_trouble, animal_heroes, family_warmth, magic_nearby, funny, warm, eccentric_family]
  similar: [uollyams-babulya-bandyuga, dal-charli-i-shokoladnaya-fabrika, shoynemann-agent-na-myagkih-lapah, vegelius-pravda-o-salli-dzhons, epplgeyt-ayvan, dikamillo-krolik-edvard]

- id: ponyo
  title: "Рыбка Поньо на утёсе"
  other_titles: ["Ponyo", "Поньо"]
  kind: anime
  tags: [fairy_tale, friendship, everyday_magic, magic_nearby, warm, sea, mermaids, japan]
  similar: [kessler-emili-i-eyo-hvost, skhap-lampyoshka, kadono-vedmina-sluzhba-dostavki, parr-vafelnoe-serdtse, teylor-zlomandr, o-devushka-kotoraya-upala-v-more]

- id: project-sekai
  title: "Project Sekai"
  other_titles: ["Проджект Секай", "Хатсуне Мику"]
  kind: game
  tags: [realism, art_music, friendship, self_acceptance, magic_nearby, moving, music, japan]
  similar: [tsudzimura-odinokiy-zamok, o-xoxo-tseluyu-obnimayu, zappia-eliza-i-ee-monstry, dashevskaya-okolo-muzyki, oba-bakuman, sinkay-tvoyo-imya]

- id: project-zomboid
  title: "Project Zomboid"
  other_titles: ["Проджект Зомбоид"]
  kind: game
  tags: [science_fiction, apocalypse, survival, future_science, dark, gripping, zombies, disaster]
  similar: [uindem-den-triffidov, shusterman-zhazhda, breler-poslednie-podrostki-na-zemle, veyer-marsianin, vagner-vongozero, yansi-pyataya-volna]

- id: psycho-pass
  title: "Психопаспорт"
  other_titles: ["Psycho-Pass"]
  kind: anime
  tags: [dystopia, against_the_system, thriller, future_science, dark, thoughtful, cyberpunk, mind_control]
  similar: [dik-mechtayut-li-androidy, shusterman-zhnets, oruell-1984, ahern-kleymo, barns-prirozhdyonnyy-profayler, khaksli-o-divnyy-novyy-mir]

- id: queen-of-tears
  title: "Королева слёз"
  other_titles: ["Queen of Tears"]
  kind: show
  tags: [romance, first_love, illness_disability, real_world, moving, korea, love_and_illness, rich_and_poor]
  similar: [li-rodstvennye-dushi-v-seule, sumino-khochu-sest-tvoyu-podzheludochnuyu, sparks-speshi-lyubit, o-xoxo-tseluyu-obnimayu, grin-vinovaty-zvezdy, remark-tri-tovarishcha]

- id: rainbow-friends
  title: "Радужные друзья"
  other_titles: ["Rainbow Friends"]
  kind: game
  tags: [horror, real_scare, survival, uncanny_world, scary, gripping, monsters, creepy_dolls]
  similar: [arden-tumannaya-dolina, stayn-dobro-pozhalovat-v-myortvyy-dom, breler-poslednie-podrostki-na-zemle, uayt-nochnye-tetradi, kouton-v-basseyn, geyman-koralina]

- id: repo-game
  title: "R.E.P.O."
  other_titles: ["REPO", "Репо"]
  kind: game
  tags: [horror, real_scare, comic_trouble, uncanny_world, scary, funny, monsters, haunted_house]
  similar: [straud-krichashchaya-lestnitsa, breler-poslednie-podrostki-na-zemle, kouton-v-basseyn, lendi-syshchik-skelet, uells-otkaz-vseh-sistem, strugatskie-piknik-na-obochine]

- id: rimworld
  title: "RimWorld"
  other_titles: ["Римворлд"]
  kind: game
  tags: [science_fiction, survival, space, future_science, gripping, alien_planet, inventions, wilderness]
  similar: [bulychev-poselok, khaynlayn-tunnel-v-nebe, veyer-marsianin, teylor-my-legion-my-bob, vern-tainstvennyy-ostrov, ness-postup-haosa]

- id: rise-of-the-guardians
  title: "Хранители снов"
  other_titles: ["Rise of the Guardians", "Ледяной Джек"]
  kind: cartoon
  tags: [fantasy, great_evil, everyday_magic, magic_nearby, warm, gripping, dream_worlds, winter_holidays]
  similar: [dyorst-devochka-kotoraya-ne-videla-snov, taunsend-ispytaniya-morrigan-krou, zhvalevskiy-pravdivaya-istoriya-deda-moroza, geyman-odd-i-ledyanye-velikany, shcherba-chasodei-chasovoy-klyuch, ende-momo]

- id: sakamoto-days
  title: "Дни Сакамото"
  other_titles: ["Sakamoto Days"]
  kind: anime
  tags: [adventure, thriller, comic_trouble, real_world, funny, gripping, assassins, japan]
  similar: [one-one-punch-man, gorovits-gromoboy, lendi-syshchik-skelet, uells-otkaz-vseh-sistem, markmor-novobranets, karter-vorovskaya-semeyka]

- id: salyut-7
  title: "Салют-7"
  kind: film
  tags: [adventure, space, survival, real_work, real_world, gripping, inspiring, astronauts]
  similar: [ryazanskiy-mozhno-li-zabit-gvozd, veyer-marsianin, khedfild-rukovodstvo-astronavta, klark-lunnaya-pyl, massimino-astronavt, sanin-semdesyat-dva-gradusa]

- id: saw
  title: "Пила"
  other_titles: ["Saw"]
  kind: film
  tags: [horror, deadly_game, thriller, real_world, dark, twist, closed_circle, serial_killer]
  similar: [kristi-desyat-negrityat, king-dolgaya-progulka, ayatsudzi-ubiystva-v-desyatiugolnom-dome, barns-prirozhdyonnyy-profayler, deshner-begushchiy-v-labirinte, poznanski-ereb]

- id: scp
  title: "SCP"
  other_titles: ["Фонд SCP", "СЦП", "SCP: Secret Laboratory"]
  kind: game
  tags: [horror, real_scare, unsolved_mystery, uncanny_world, scary, monsters, anomaly_zone, human_experiments]
  similar: [strugatskie-piknik-na-obochine, hirsh-dnevnik-3, straud-krichashchaya-lestnitsa, galego-monstry-akslin, alston-amari-i-bratstvo-nochi, bobylyova-vyurki, krauch-sosny, kaufman-illyumine]

- id: sea-of-thieves
  title: "Sea of Thieves"
  other_titles: ["Море воров"]
  kind: game
  tags: [adventure, swashbuckling, voyage, magic_world, gripping, pirates, treasure, sailing]
  similar: [stivenson-ostrov-sokrovishch, oda-one-piece, sabatini-odisseya-kapitana-blada, bouden-chyornyy-flag, levenseller-doch-korolya-piratov, sanderson-lokon-s-izumrudnogo-morya]

- id: secret-life-of-pets
  title: "Тайная жизнь домашних животных"
  other_titles: ["The Secret Life of Pets"]
  kind: cartoon
  tags: [humour, animal_heroes, comic_trouble, real_world, funny, warm, dogs, cats]
  similar: [shoynemann-agent-na-myagkih-lapah, heyg-byt-kotom, pennak-sobaka-pyos, kemeron-put-domoy, pratchett-izumitelnyy-moris, chernyy-dnevnik-foksa-mikki]

- id: sekiro
  title: "Sekiro: Shadows Die Twice"
  other_titles: ["Секиро"]
  kind: game
  tags: [fantasy, quest, myths, magic_world, dark, gripping, japan, asian_fantasy]
  similar: [kagava-lisya-ten, semyonova-volkodav, chhugon-podnyatie-urovnya-v-odinochku, sakuradzaka-gran-budushchego, chzhao-pesn-serebra, pekhov-strazh]

- id: seraph-of-the-end
  title: "Последний серафим"
  other_titles: ["Seraph of the End"]
  kind: anime
  tags: [fantasy, apocalypse, great_evil, friendship, uncanny_world, dark, gripping, vampires]
  similar: [shvab-eta-svirepaya-pesnya, shen-tsirk-urodov, sanderson-stalnoe-serdtse, yansi-pyataya-volna, tintera-perezagruzka, arakava-stalnoy-alhimik]

- id: shadow-fight
  title: "Shadow Fight"
  other_titles: ["Шедоу Файт"]
  kind: game
  tags: [fantasy, quest, great_evil, magic_world, gripping, combat_sports, asian_fantasy, trials_tournament]
  similar: [kisimoto-naruto, chhugon-podnyatie-urovnya-v-odinochku, kagava-lisya-ten, one-one-punch-man, flanagan-ruiny-gorlana, lukyanenko-malchik-i-tma]

- id: shaman-king
  title: "Шаман Кинг"
  other_titles: ["Shaman King", "Король шаманов"]
  kind: anime
  tags: [fantasy, special_gift, friendship, magic_nearby, gripping, ghosts, trials_tournament, japan]
  similar: [kisimoto-naruto, midorikava-tetrad-druzhby-natsume, riordan-krasnaya-piramida, horikosi-moya-geroyskaya-akademiya, straud-amulet-samarkanda, oda-one-piece]

- id: shameless
  title: "Бесстыжие"
  other_titles: ["Shameless"]
  kind: show
  tags: [realism, poverty, siblings, early_responsibility, real_world, moving, drinking_parent, large_family]
  similar: [uolls-zamok-iz-stekla, hinton-izgoi, zarr-dzhem-i-diksi, smit-derevo-rastyot-v-brukline, moyes-odin-plyus-odin, verkin-drug-aprel]

- id: slam-dunk
  title: "Слэм-данк"
  other_titles: ["Slam Dunk"]
  kind: anime
  tags: [realism, sport, rivalry, friendship, real_world, inspiring, funny, ball_games]
  similar: [aleksander-krossover, belov-dvizhenie-vverkh, ibragimovich-ya-zlatan, bulychyov-umenie-kidat-myach, oba-bakuman, yang-novichki-hokkeisty]

- id: slender
  title: "Slender"
  other_titles: ["Слендермен"]
  kind: game
  tags: [horror, real_scare, survival, uncanny_world, scary, dark, monsters, campfire_tales]
  similar: [arden-tumannaya-dolina, king-devochka-kotoraya-lyubila-toma-gordona, okse-nochnoy-sadovnik, verkin-chudovishche-s-ulitsy-rozy, izmaylov-ubyr, pristli-strashnye-skazki-dyadyushki-montegyu]

- id: soul-eater
  title: "Пожиратель душ"
  other_titles: ["Soul Eater"]
  kind: anime
  tags: [fantasy, magic_school, great_evil, magic_world, funny, gripping, monster_hunters, death_character]
  similar: [lendi-syshchik-skelet, straud-krichashchaya-lestnitsa, arakava-stalnoy-alhimik, horikosi-moya-geroyskaya-akademiya, pratchett-mor-uchenik-smerti, novik-pervyy-urok-sholomanchi]

- id: south-park
  title: "Южный Парк"
  other_titles: ["South Park", "Саус Парк"]
  kind: cartoon
  tags: [humour, comic_trouble, friendship, real_world, funny, satire, absurd, small_town]
  similar: [taunsend-adrian-moul, adams-avtostopom-po-galaktike, one-one-punch-man, oruell-skotnyy-dvor, gashek-pokhozhdeniya-shveyka, ovchinnikova-mortal-kombat]

- id: star-trek
  title: "Звёздный путь"
  other_titles: ["Star Trek", "Стартрек"]
  kind: show
  tags: [science_fiction, space, voyage, future_science, gripping, thoughtful, space_opera, aliens]
  similar: [veyer-proekt-ave-mariya, teylor-my-legion-my-bob, lem-nepobedimyy, gromyko-ulanov-kosmobiolukhi, azimov-akademiya, sanderson-ustremlyonnaya-v-nebo]

- id: starcraft
  title: "StarCraft"
  other_titles: ["Старкрафт"]
  kind: game
  tags: [science_fiction, space, war, future_science, gripping, aliens, alien_invasion, space_opera]
  similar: [kard-igra-endera, sakuradzaka-gran-budushchego, sanderson-ustremlyonnaya-v-nebo, lem-nepobedimyy, gerbert-dyuna, teylor-my-legion-my-bob]

- id: stellaris
  title: "Stellaris"
  other_titles: ["Стелларис"]
  kind: game
  tags: [science_fiction, space, intrigue, future_science, thoughtful, aliens, space_opera, alien_planet]
  similar: [azimov-akademiya, teylor-my-legion-my-bob, gerbert-dyuna, chaykovski-deti-vremeni, lyu-zadacha-tryoh-tel, kard-igra-endera]

- id: study-group
  title: "Учебная группа"
  other_titles: ["Study Group"]
  kind: show
  tags: [realism, bullying, friendship, exams, real_world, gripping, korea, combat_sports]
  similar: [son-mindal, korman-restart, hinton-izgoi, sharenou-bokserskiy-klub, one-one-punch-man, svingen-ballada-o-slomannom-nose]

- id: study-in-scarlet
  title: "Этюд в багровых тонах"
  other_titles: ["Знак четырёх"]
  kind: book
  tags: [detective, whodunit, real_world, gripping, twist, classic, great_detective, period_mystery]
  similar: [doyl-sobaka-baskerviley, kristi-ubiystvo-v-vostochnom-ekspresse, leblan-arsen-lyupen, leru-tayna-zhyoltoy-komnaty, kollinz-lunnyy-kamen, leyn-oblako-smerti]

- id: suicide-squad
  title: "Отряд самоубийц"
  other_titles: ["Suicide Squad", "Харли Квинн"]
  kind: film
  tags: [adventure, intrigue, special_gift, magic_nearby, funny, gripping, superheroes, antihero]
  similar: [lyu-betmen-nochnoy-brodyaga, sanderson-stalnoe-serdtse, one-one-punch-man, grant-dvor-chudes, levenseller-doch-korolya-piratov, lendi-syshchik-skelet]

- id: super-mario
  title: "Марио"
  other_titles: ["Super Mario", "Супер Марио"]
  kind: game
  tags: [fantasy, quest, games, other_world, magic_world, funny, gripping, inside_game]
  similar: [fray-minecraft-puteshestvie, kouell-kak-priruchit-drakona, kolfer-zaklinanie-zhelaniy, grabensteyn-pobeg-iz-biblioteki, tashyan-kak-ya-byl-geymerom, darrell-govoryashchiy-svyortok]

- id: teen-titans
  title: "Юные титаны"
  other_titles: ["Teen Titans"]
  kind: cartoon
  tags: [science_fiction, special_gift, friendship, magic_nearby, funny, gripping, superheroes, team_of_friends]
  similar: [horikosi-moya-geroyskaya-akademiya, riordan-propavshiy-geroy, breler-poslednie-podrostki-na-zemle, lyu-betmen-nochnoy-brodyaga, grey-govoryashchiy-s-voronami, lor-ya-chetvyortyy]

- id: the-bad-guys
  title: "Плохие парни"
  other_titles: ["The Bad Guys"]
  kind: cartoon
  tags: [humour, intrigue, comic_trouble, animal_heroes, magic_nearby, funny, heist, antihero]
  similar: [kolfer-artemis-faul, uollyams-babulya-bandyuga, pratchett-izumitelnyy-moris, starobinets-zverskiy-detektiv, karter-vorovskaya-semeyka, funke-korol-vorov]

- id: the-black-phone
  title: "Чёрный телефон"
  other_titles: ["The Black Phone"]
  kind: film
  tags: [horror, real_scare, thriller, uncanny_world, scary, kidnapping, ghosts, serial_killer]
  similar: [king-siyanie, uayt-nochnye-tetradi, kouton-serebryanye-glaza, barns-prirozhdyonnyy-profayler, bredberi-nadvigaetsya-beda, ivanov-pishcheblok]

- id: the-boy-and-the-heron
  title: "Мальчик и птица"
  other_titles: ["The Boy and the Heron"]
  kind: anime
  tags: [fantasy, other_world, grief, magic_world, thoughtful, moving, parent_loss, japan]
  similar: [ness-golos-monstra, ende-beskonechnaya-istoriya, tsudzimura-odinokiy-zamok, geyman-okean-v-kontse-dorogi, almond-skellig, robinson-marni]

- id: the-dragon-prince
  title: "Принц драконов"
  other_titles: ["The Dragon Prince", "Принц-дракон"]
  kind: cartoon
  tags: [fantasy, quest, magic_creatures, magic_world, gripping, warm, dragons, elemental_magic]
  similar: [sazerlend-prorochestvo-o-drakonyatah, paolini-eragon, de-mari-posledniy-elf, randell-neveroyatnye-sozdaniya, stedman-skandar, sobol-dariteli-dar-ognya]

- id: the-good-doctor
  title: "Хороший доктор"
  other_titles: ["The Good Doctor"]
  kind: show
  tags: [realism, real_work, being_different, real_world, moving, inspiring, medicine, autism]
  similar: [heddon-ubiystvo-sobaki, son-mindal, bulgakov-zapiski-yunogo-vracha, marsh-ne-navredi, simsion-proekt-rozi, saks-chelovek-kotoryy-prinyal-zhenu]

- id: the-long-dark
  title: "The Long Dark"
  other_titles: ["Лонг Дарк"]
  kind: game
  tags: [adventure, survival, loneliness, real_world, gripping, wilderness, polar, wolves]
  similar: [lansing-liderstvo-vo-ldakh, london-belyy-klyk, vnukov-odin, king-devochka-kotoraya-lyubila-toma-gordona, sanin-semdesyat-dva-gradusa, vagner-vongozero]

- id: the-loud-house
  title: "Мой шумный дом"
  other_titles: ["The Loud House"]
  kind: cartoon
  tags: [humour, siblings, comic_trouble, real_world, funny, warm, large_family, sisters]
  similar: [kazenov-syostry, arru-vino-omlet-s-sakharom, kinni-dnevnik-slabaka, berdsell-penderviki, kyoyper-otel-bolshaya-l, abgaryan-manyunya]

- id: the-office
  title: "Офис"
  other_titles: ["The Office"]
  kind: show
  tags: [humour, comic_trouble, real_work, real_world, funny, warm, satire, absurd]
  similar: [simsion-proekt-rozi, pratchett-derzhi-marku, strugatskie-ponedelnik, kaufman-vverkh-po-lestnitse, taunsend-adrian-moul, sempl-kuda-ty-propala-bernadett]

- id: the-ring
  title: "Звонок"
  other_titles: ["The Ring"]
  kind: film
  tags: [horror, real_scare, unsolved_mystery, uncanny_world, scary, dark, ghosts, curses]
  similar: [uketsu-strannyy-dom, bleyk-anna-v-krovavo-alom, bell-ledyanaya-sharlotta, king-siyanie, safon-vladyka-tumana, straud-krichashchaya-lestnitsa]

- id: the-summer-hikaru-died
  title: "Лето, когда умер Хикару"
  other_titles: ["Лето, когда погас свет", "The Summer Hikaru Died"]
  kind: anime
  tags: [horror, real_scare, grief, friendship, uncanny_world, scary, doubles, village]
  similar: [harding-pesnya-kukushki, izmaylov-ubyr, harding-svet-v-glubine, geyman-okean-v-kontse-dorogi, bobylyova-vyurki, midorikava-tetrad-druzhby-natsume]

- id: three-steps-above-heaven
  title: "Три метра над уровнем неба"
  other_titles: ["3 метра над уровнем неба"]
  kind: film
  tags: [romance, first_love, heartbreak, real_world, moving, much_romance, forbidden_love, rich_and_poor]
  similar: [dzheyn-tvoyo-serdtse-budet-razbito, sparks-speshi-lyubit, sparks-poslednyaya-pesnya, fitspatrik-moya-zhizn-po-sosedstvu, hinton-izgoi, sholokhova-nizhe-bezdny-vyshe-oblakov]

- id: timeless-sequels
  title: "Сапфировая книга"
  other_titles: ["Изумрудная книга"]
  kind: book
  tags: [fantasy, time_travel, magic_love, magic_nearby, funny, gripping, into_the_past, balls_manors]
  similar: [gir-zilber, fyoller-volshebnaya-gondola, gleyzer-knizhnye-stranniki, braken-passazhirka, dabo-obruchyonnye-kholodom, garber-karaval]

- id: tomodachi-game
  title: "Игра друзей"
  other_titles: ["Tomodachi Game"]
  kind: anime
  tags: [detective, deadly_game, betrayal, intrigue, real_world, twist, gripping, psychological_thriller]
  similar: [poznanski-ereb, barns-grandioznaya-igra, ayatsudzi-ubiystva-v-desyatiugolnom-dome, kristi-desyat-negrityat, barns-igry-naslednikov, king-dolgaya-progulka]

- id: toy-story
  title: "История игрушек"
  other_titles: ["Toy Story"]
  kind: cartoon
  tags: [fairy_tale, friendship, everyday_magic, magic_nearby, funny, warm, moving, tiny_heroes]
  similar: [dikamillo-krolik-edvard, braun-dikiy-robot, epplgeyt-ayvan, patterson-dom-robotov, epplgeyt-krenshou, dashevskaya-villi]

- id: trollhunters
  title: "Охотники на троллей"
  other_titles: ["Trollhunters"]
  kind: cartoon
  tags: [fantasy, great_evil, magic_creatures, magic_nearby, gripping, funny, chosen_one, monster_hunters]
  similar: [riordan-pohititel-molniy, blek-spaydervik, alston-amari-i-bratstvo-nochi, kolfer-artemis-faul, lendi-syshchik-skelet, dileyni-uchenik-vedmaka]

- id: turning-red
  title: "Я краснею"
  other_titles: ["Turning Red"]
  kind: cartoon
  tags: [fantasy, parents_conflict, self_acceptance, friendship, magic_nearby, funny, warm, overprotection]
  similar: [brandis-prevrashchenie-karaga, rassel-mne-ne-pozaviduesh, kessler-emili-i-eyo-hvost, heyg-byt-kotom, chokshi-aru-sha, anderson-izbushka-na-kurih-nozhkah]

- id: twilight-sequels
  title: "Новолуние"
  other_titles: ["Сумерки. Сага. Затмение", "Сумерки. Сага. Рассвет"]
  kind: book
  tags: [fantasy, magic_love, magic_nearby, moving, much_romance, vampires, werewolves, love_triangle]
  similar: [mayer-gostya, teylor-doch-dyma-i-kostey, gir-rubinovaya-kniga, cho-zlaya-lisitsa, garber-odnazhdy-razbitoe-serdtse, arden-mara-i-morok]

- id: twin-peaks
  title: "Твин Пикс"
  other_titles: ["Twin Peaks"]
  kind: show
  tags: [detective, whodunit, unsolved_mystery, uncanny_world, dark, twist, small_town, doubles]
  similar: [krauch-sosny, dzhekson-horoshih-devochek-ne-ubivayut, strugatskie-otel-u-pogibshego-alpinista, bobylyova-vyurki, tyorton-sem-smertey-eveliny-hardkasl, geyman-okean-v-kontse-dorogi]

- id: until-dawn
  title: "Until Dawn"
  other_titles: ["Дожить до рассвета", "Антил Даун"]
  kind: game
  tags: [horror, real_scare, thriller, uncanny_world, scary, twist, closed_circle, monsters]
  similar: [moldavski-klub-meri-shelli, ayatsudzi-ubiystva-v-desyatiugolnom-dome, king-siyanie, bell-ledyanaya-sharlotta, kristi-desyat-negrityat, matveeva-pereval-dyatlova]

- id: valheim
  title: "Valheim"
  other_titles: ["Вальхейм"]
  kind: game
  tags: [fantasy, survival, myths, quest, magic_world, gripping, norse_myths, sailing]
  similar: [geyman-skandinavskie-bogi, riordan-mech-leta, aberkrombi-polkorolya, pasternak-zoloto-khravna, peyver-brat-moy-volk, bruks-minecraft-ostrov]

- id: vanitas
  title: "Мемуары Ванитаса"
  other_titles: ["The Case Study of Vanitas"]
  kind: anime
  tags: [fantasy, unsolved_mystery, intrigue, magic_nearby, gripping, vampires, steampunk, france]
  similar: [pekhov-peresmeshnik, rodzherson-magiya-shipov, dashkevich-graf-averin, glison-mehanicheskiy-skarabey, arakava-stalnoy-alhimik, stoker-drakula]

- id: warcraft
  title: "World of Warcraft"
  other_titles: ["Варкрафт", "WoW", "Hearthstone", "Хартстоун"]
  kind: game
  tags: [fantasy, great_evil, quest, magic_world, gripping, epic_fantasy, dragons, knights]
  similar: [golden-artas, mahanenko-put-shamana, pekhov-kradushchiysya-v-teni, paolini-eragon, tolkin-bratstvo-koltsa, perumov-elfiyskiy-klinok, chhugon-podnyatie-urovnya-v-odinochku]

- id: whisper-of-the-heart
  title: "Шёпот сердца"
  other_titles: ["Whisper of the Heart"]
  kind: anime
  tags: [realism, first_love, vocation, real_world, warm, inspiring, young_writer, japan]
  similar: [draanen-privet-dzhuli, dashevskaya-okolo-muzyki, natsukava-kot-kotoryy-lyubil-knigi, oba-bakuman, kadono-vedmina-sluzhba-dostavki, dashevskaya-skripka-neizvestnogo-mastera, myuray-miss-cheriti]

- id: wolf-of-wall-street
  title: "Волк с Уолл-стрит"
  other_titles: ["The Wolf of Wall Street"]
  kind: film
  tags: [realism, temptation, intrigue, real_world, funny, gripping, business, antihero]
  similar: [fitsdzherald-velikiy-getsbi, nayt-prodavets-obuvi, pratchett-derzhi-marku, ilf-petrov-zolotoy-telenok, mitnik-prizrak-v-seti, uayld-portret-doriana-greya]

- id: wreck-it-ralph
  title: "Ральф"
  other_titles: ["Wreck-It Ralph", "Ральф против интернета"]
  kind: cartoon
  tags: [fantasy, games, friendship, self_acceptance, magic_world, funny, warm, inside_game]
  similar: [fray-minecraft-puteshestvie, pratchett-tolko-ty-mozhesh-spasti, bruks-minecraft-ostrov, grabensteyn-pobeg-iz-biblioteki, izmaylov-eto-prosto-igra, klayn-pervomu-igroku-prigotovitsya]

- id: wuthering-waves
  title: "Wuthering Waves"
  other_titles: ["Вува", "WuWa"]
  kind: game
  tags: [fantasy, quest, special_gift, magic_world, gripping, asian_fantasy, monsters, memory_loss]
  similar: [chhugon-podnyatie-urovnya-v-odinochku, chzhao-pesn-serebra, kavahara-sword-art-online, sanderson-yumi-i-ukrotitel-koshmarov, galego-monstry-akslin, kagava-lisya-ten]

- id: zenless-zone-zero
  title: "Zenless Zone Zero"
  other_titles: ["ZZZ", "ЗЗЗ", "Зенлесс"]
  kind: game
  tags: [science_fiction, games, apocalypse, future_science, gripping, funny, anomaly_zone, hackers]
  similar: [lyu-warcross, chhugon-podnyatie-urovnya-v-odinochku, sanderson-stalnoe-serdtse, straud-krichashchaya-lestnitsa, one-one-punch-man, shvab-eta-svirepaya-pesnya]
