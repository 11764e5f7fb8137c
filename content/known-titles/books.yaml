- id: 39-klyuchey
  title: "39 ключей"
  other_titles: ["The 39 Clues", "Лабиринт костей"]
  kind: book
  tags: [adventure, unsolved_mystery, family_secret, voyage, real_world, gripping, ciphers, treasure]
  similar: [styuart-taynoe-obshchestvo-benedikta, deshner-myatezh-vo-vremeni, truet-tayna-nebyuly, grabensteyn-pobeg-iz-biblioteki, mur-klyuchi-ot-vremeni, riordan-krasnaya-piramida, chayld-posmotri-mne-v-glaza, barns-igry-naslednikov]

- id: addi-laryu
  title: "Незримая жизнь Адди Ларю"
  other_titles: ["The Invisible Life of Addie LaRue"]
  kind: book
  tags: [fantasy, magic_love, temptation, loneliness, magic_nearby, moving, thoughtful, books_writing]
  similar: [teylor-doch-dyma-i-kostey, garber-odnazhdy-razbitoe-serdtse, novik-zimnee-serebro, shvab-gallant, safon-ten-vetra, arden-medved-i-solovey, uayld-portret-doriana-greya, klark-piranezi]

- id: adskie-mekhanizmy
  title: "Адские механизмы"
  other_titles: ["The Infernal Devices", "Механический ангел"]
  kind: book
  tags: [fantasy, magic_love, special_gift, magic_nearby, gripping, moving, love_triangle, steampunk, balls_manors]
  similar: [rodzherson-magiya-shipov, gir-rubinovaya-kniga, maniskalko-ohota-na-dzheka-potroshitelya, dabo-obruchyonnye-kholodom, shvarts-anatomiya-lyubvi, glison-mehanicheskiy-skarabey, teylor-doch-dyma-i-kostey, ritter-dzhekabi]

- id: agata-misteri
  title: "Агата Мистери"
  other_titles: ["Agatha Mistery", "Стив Стивенсон"]
  kind: book
  tags: [detective, whodunit, voyage, real_world, gripping, funny, young_detectives, treasure]
  similar: [stivens-sovsem-ne-zhenskoe-ubiystvo, springer-enola-holms, vudfayn-tayna-zavodnogo-vorobya, kin-nensi-dryu-i-tayna-starykh-chasov, chayld-posmotri-mne-v-glaza, bredli-polnoch-v-otele-barkli, shoynemann-agent-na-myagkih-lapah, lafever-teodosiya-i-serdtse-egipta]

- id: alber-kamyu
  title: "Альбер Камю"
  other_titles: ["Albert Camus", "Посторонний", "Чума"]
  kind: author
  tags: [realism, big_questions, loneliness, being_different, real_world, thoughtful, philosophy, classic]
  similar: [kafka-prevrashchenie, dostoevskiy-prestuplenie-i-nakazanie, frankl-skazat-zhizni-da, strugatskie-za-milliard-let, lermontov-geroy-nashego-vremeni, kheminguey-starik-i-more, son-mindal, gesse-siddkhartkha]

- id: aleks-khill
  title: "Алекс Хилл"
  kind: author
  tags: [romance, first_love, friendship, heartbreak, real_world, moving, gripping, love_triangle]
  similar: [lavrinovich-lyubov-pod-napryazheniem, dzheyn-tvoyo-serdtse-budet-razbito, sholokhova-nizhe-bezdny-vyshe-oblakov, baksbaum-tri-pravdy-o-sebe, uest-ty-mne-nravishsya, han-vsem-parnyam, zappia-eliza-i-ee-monstry]

- id: aleksandr-ostrovskiy
  title: "Александр Островский"
  other_titles: ["Гроза", "Бесприданница"]
  kind: author
  tags: [realism, heartbreak, controlling_relationship, real_world, moving, rich_and_poor, play, school_curriculum]
  similar: [ibsen-kukolnyy-dom, chekhov-vishnevyy-sad, kuprin-olesya, bronte-neznakomka-iz-uayldfell-kholla, dostoevskiy-idiot, shou-pigmalion, vampilov-starshiy-syn]

- id: alisa-v-strane-chudes
  title: "Алиса в Стране чудес"
  other_titles: ["Alice's Adventures in Wonderland", "Алиса в Зазеркалье", "Льюис Кэрролл"]
  kind: book
  tags: [fairy_tale, other_world, quest, magic_world, funny, thoughtful, absurd, classic]
  similar: [geyman-koralina, mafi-alisa-v-itakdalii, taunsend-ispytaniya-morrigan-krou, meyer-besserdechnaya, ende-beskonechnaya-istoriya, dzhons-hodyachiy-zamok, pratchett-malenkiy-svobodnyy-narodets, riddell-ledi-got-i-prizrak-myshonka, moers-gorod-mechtayushchikh-knig]

- id: amerikanskie-bogi
  title: "Американские боги"
  other_titles: ["American Gods"]
  kind: book
  tags: [fantasy, myths, intrigue, magic_nearby, dark, thoughtful, norse_myths, road_trip]
  similar: [geyman-skandinavskie-bogi, bulgakov-master-i-margarita, lukyanenko-nochnoy-dozor, bobylyova-vyurki, klark-piranezi, arden-medved-i-solovey, panov-voyny-nachinayut-neudachniki]

- id: anastasiya-gor
  title: "Анастасия Гор"
  other_titles: ["Ковен озера Шамплейн", "Рубиновый лес"]
  kind: author
  tags: [fantasy, magic_love, family_secret, great_evil, magic_nearby, gripping, dark, witches, dragons]
  similar: [arden-mara-i-morok, rodzherson-magiya-shipov, dyachenko-ritual, teylor-doch-dyma-i-kostey, sikkarelli-posledniy-namsara, kreyg-dom-soli-i-pechali, arden-medved-i-solovey]

- id: andrey-kruz
  title: "Андрей Круз"
  other_titles: ["Эпоха мёртвых"]
  kind: author
  tags: [science_fiction, apocalypse, survival, thriller, future_science, gripping, dark, zombies]
  similar: [dyakov-k-svetu, vagner-vongozero, uindem-den-triffidov, shusterman-zhazhda, yansi-pyataya-volna, haui-ukrytie, krauch-sosny]

- id: andzhey-sapkovskiy
  title: "Анджей Сапковский"
  other_titles: ["Andrzej Sapkowski", "Последнее желание"]
  kind: author
  tags: [fantasy, quest, myths, intrigue, magic_world, gripping, dark, monsters, epic_fantasy]
  similar: [pekhov-strazh, semyonova-volkodav, gromyko-vernye-vragi, aberkrombi-polkorolya, dileyni-uchenik-vedmaka, novik-zimnee-serebro, sanderson-pepel-i-stal, dyachenko-shram]

- id: anna-karenina
  title: "Анна Каренина"
  kind: book
  tags: [realism, first_love, heartbreak, big_questions, real_world, moving, thoughtful, balls_manors, love_triangle, classic]
  similar: [tolstoy-voyna-i-mir, mitchell-unesennye-vetrom, makkalou-poyushchie-v-ternovnike, dostoevskiy-idiot, bronte-neznakomka-iz-uayldfell-kholla, ibsen-kukolnyy-dom, tekkerey-yarmarka-tshcheslaviya, pushkin-evgeniy-onegin]

- id: arkhiv-buresveta
  title: "Архив Буресвета"
  other_titles: ["The Stormlight Archive", "Путь королей"]
  kind: book
  tags: [fantasy, great_evil, intrigue, special_gift, magic_world, gripping, inspiring, epic_fantasy, knights]
  similar: [sanderson-pepel-i-stal, gerbert-dyuna, braun-aloe-vosstanie, aberkrombi-polkorolya, tolkin-bratstvo-koltsa, arakava-stalnoy-alhimik, tahir-ugolyok-v-peple, loginov-mnogorukiy-bog-dalayna]

- id: asya-kazantseva
  title: "Ася Казанцева"
  other_titles: ["Кто бы мог подумать!", "Мозг материален"]
  kind: author
  tags: [nonfiction, science, big_questions, real_world, funny, thoughtful, mind, biology, popular_science]
  similar: [saks-chelovek-kotoryy-prinyal-zhenu, hansen-pochemu-mne-ploho, sokolov-mify-ob-evolyutsii-cheloveka, foer-eynshteyn-gulyaet-po-lune, manro-a-chto-esli, kin-ischezayushchaya-lozhka, oakli-dumay-kak-matematik]

- id: atlant-raspravil-plechi
  title: "Атлант расправил плечи"
  other_titles: ["Atlas Shrugged", "Айн Рэнд"]
  kind: book
  tags: [dystopia, against_the_system, vocation, big_questions, real_world, thoughtful, business, philosophy]
  similar: [nayt-prodavets-obuvi, zamyatin-my, oruell-1984, khaksli-o-divnyy-novyy-mir, gaskell-sever-i-yug, kuvaev-territoriya, london-morskoy-volk]

- id: atomnye-privychki
  title: "Атомные привычки"
  other_titles: ["Atomic Habits", "Джеймс Клир"]
  kind: book
  tags: [nonfiction, vocation, exams, self_acceptance, real_world, inspiring, mind, popular_science]
  similar: [kovi-7-navykov-tineydzherov, duek-gibkoe-soznanie, oakli-dumay-kak-matematik, khansen-na-tsifrovoy-igle, foer-eynshteyn-gulyaet-po-lune, khedfild-rukovodstvo-astronavta, murakami-o-chyom-ya-govoryu-kogda-govoryu-o-bege, kleon-kradi-kak-khudozhnik]

- id: ballada-o-zmeyakh-i-pevchikh-ptitsakh
  title: "Баллада о змеях и певчих птицах"
  other_titles: ["The Ballad of Songbirds and Snakes"]
  kind: book
  tags: [dystopia, deadly_game, temptation, against_the_system, future_science, dark, gripping, antihero]
  similar: [kollinz-golodnye-igry, shusterman-zhnets, braun-aloe-vosstanie, lyu-legenda, tahir-ugolyok-v-peple, king-dolgaya-progulka, meyer-besserdechnaya, boyn-malchik-na-vershine-gory]

- id: barankin-bud-chelovekom
  title: "Баранкин, будь человеком!"
  other_titles: ["Валерий Медведев"]
  kind: book
  tags: [humour, comic_trouble, exams, everyday_magic, magic_nearby, funny, warm, soviet_life]
  similar: [heyg-byt-kotom, lederman-kalendar-mayya, tomin-shel-po-gorodu-volshebnik, larri-karik-i-valya, kryukova-potapov-k-doske, veltistov-elektronik, lagin-starik-khottabych]

- id: baron-myunkhgauzen
  title: "Приключения барона Мюнхгаузена"
  other_titles: ["Рудольф Распе"]
  kind: book
  tags: [humour, comic_trouble, voyage, magic_nearby, funny, absurd, lies, classic]
  similar: [nekrasov-priklyucheniya-kapitana-vrungelya, lagin-starik-khottabych, koval-priklyucheniya-vasi-kurolesova, sanderson-alkatras, gorin-tot-samyy-myunkhgauzen, lem-zvyozdnye-dnevniki, solovev-povest-o-khodzhe-nasreddine]

- id: bednaya-liza
  title: "Бедная Лиза"
  other_titles: ["Николай Карамзин"]
  kind: book
  tags: [romance, first_love, heartbreak, real_world, moving, rich_and_poor, classic, school_curriculum]
  similar: [pushkin-povesti-belkina, kuprin-olesya, turgenev-asya, dostoevskiy-belye-nochi, ostin-chuvstvo-i-chuvstvitelnost, bronte-dzheyn-eyr]

- id: bernar-verber
  title: "Бернар Вербер"
  other_titles: ["Bernard Werber", "Империя ангелов", "Танатонавты", "Муравьи"]
  kind: author
  tags: [science_fiction, big_questions, science, animal_heroes, future_science, thoughtful, afterlife, philosophy]
  similar: [chaykovski-deti-vremeni, shusterman-zhnets, gorder-mir-sofii, pelevin-zatvornik-i-shestipalyy, bul-planeta-obezyan, chan-istoriya-tvoey-zhizni, bakh-chayka-dzhonatan-livingston]

- id: bessilnaya
  title: "Бессильная"
  other_titles: ["Powerless", "Лорен Робертс"]
  kind: book
  tags: [fantasy, deadly_game, magic_love, against_the_system, magic_world, gripping, enemies_to_lovers, royal_court]
  similar: [aveyard-alaya-koroleva, maas-steklyannyy-tron, kollinz-golodnye-igry, mafi-razrush-menya, noni-myatezhnaya-koroleva, tahir-ugolyok-v-peple, kass-otbor, levenseller-doch-korolya-piratov]

- id: bezmolvnyy-patsient
  title: "Безмолвный пациент"
  other_titles: ["The Silent Patient", "Алекс Михаэлидес"]
  kind: book
  tags: [detective, whodunit, unsolved_mystery, real_world, gripping, dark, twist, mind]
  similar: [kristi-ubiystvo-rodzhera-ekroyda, lokhart-vinovata-lozh, tyorton-sem-smertey-eveliny-hardkasl, barns-prirozhdyonnyy-profayler, dyumorye-rebekka, dzhekson-horoshih-devochek-ne-ubivayut, setterfild-trinadtsataya-skazka]

- id: billi-milligan
  title: "Таинственная история Билли Миллигана"
  other_titles: ["The Minds of Billy Milligan", "Множественные умы Билли Миллигана"]
  kind: book
  tags: [memoir, illness_disability, unsafe_home, real_world, dark, thoughtful, mind, true_story]
  similar: [kiz-tsvety-dlya-eldzhernona, saks-chelovek-kotoryy-prinyal-zhenu, shusterman-bezdna-chellendzhera, stivenson-dzhekil-i-khayd, son-mindal, zappia-ya-tebya-vydumala, barns-prirozhdyonnyy-profayler]

- id: blagie-znameniya
  title: "Благие знамения"
  other_titles: ["Good Omens"]
  kind: book
  tags: [fantasy, comic_trouble, friendship, apocalypse, magic_nearby, funny, satire, absurd]
  similar: [pratchett-mor-uchenik-smerti, adams-avtostopom-po-galaktike, straud-amulet-samarkanda, bulgakov-master-i-margarita, dashkevich-graf-averin, geyman-istoriya-s-kladbishchem, strugatskie-ponedelnik, emets-mefodiy-buslaev-mag-polunochi]

- id: blagoslovenie-nebozhiteley
  title: "Благословение небожителей"
  other_titles: ["Tian Guan Ci Fu", "Небожители"]
  kind: book
  tags: [fantasy, myths, magic_love, unsolved_mystery, magic_world, moving, funny, east_asia, ghosts]
  similar: [tan-doch-lunnoy-bogini, chzhao-pesn-serebra, kagava-lisya-ten, o-devushka-kotoraya-upala-v-more, lim-shest-alyh-zhuravley, midorikava-tetrad-druzhby-natsume, dashkevich-graf-averin, sanderson-yumi-i-ukrotitel-koshmarov, arden-mara-i-morok]

- id: bogatyy-papa
  title: "Богатый папа, бедный папа"
  other_titles: ["Rich Dad Poor Dad", "Роберт Кийосаки"]
  kind: book
  tags: [nonfiction, vocation, real_work, real_world, inspiring, thoughtful, business, rich_and_poor]
  similar: [nayt-prodavets-obuvi, kovi-7-navykov-tineydzherov, duek-gibkoe-soznanie, robinson-prizvanie, shreyer-krov-pot-i-pikseli, orlin-matematika-s-duratskimi-risunkami]

- id: bolshaya-kniga-uzhasov
  title: "Большая книга ужасов"
  kind: book
  tags: [horror, real_scare, unsolved_mystery, uncanny_world, scary, gripping, ghosts, monsters, camp]
  similar: [usachyova-proklyatie-volchey-bukhty, verkin-chudovishche-s-ulitsy-rozy, stayn-dobro-pozhalovat-v-myortvyy-dom, arden-tumannaya-dolina, uayt-nochnye-tetradi, hiks-dnevnik-propavshey-primrouz, kouton-v-basseyn, izmaylov-ubyr, bell-ledyanaya-sharlotta]

- id: boris-akunin
  title: "Борис Акунин"
  other_titles: ["Приключения Эраста Фандорина", "Фандорин", "Азазель"]
  kind: author
  tags: [detective, whodunit, intrigue, real_world, gripping, twist, russian_history, spies]
  similar: [dashkevich-graf-averin, doyl-priklyucheniya-sherloka-kholmsa, leblan-arsen-lyupen, kristi-smert-na-nile, vayner-era-miloserdiya, peres-reverte-kapitan-alatriste, pekhov-peresmeshnik, bogomolov-moment-istiny, kollinz-lunnyy-kamen]

- id: bozhestvennye-soperniki
  title: "Божественные соперники"
  other_titles: ["Divine Rivals", "Ребекка Росс"]
  kind: book
  tags: [fantasy, magic_love, rivalry, magic_world, moving, enemies_to_lovers, books_writing, diary_form]
  similar: [rodzherson-magiya-shipov, garber-odnazhdy-razbitoe-serdtse, sanderson-yumi-i-ukrotitel-koshmarov, ibanez-o-chyom-molchit-reka, teylor-doch-dyma-i-kostey, shvarts-anatomiya-lyubvi, sinkay-tvoyo-imya, uest-ty-mne-nravishsya]

- id: bratya-karamazovy
  title: "Братья Карамазовы"
  kind: book
  tags: [realism, big_questions, guilt_conscience, siblings, real_world, thoughtful, dark, faith, classic]
  similar: [dostoevskiy-prestuplenie-i-nakazanie, steynbek-k-vostoku-ot-edema, bulgakov-master-i-margarita, gyugo-otverzhennye, tolstoy-voyna-i-mir, frankl-skazat-zhizni-da, vodolazkin-aviator]

- id: budet-bolno
  title: "Будет больно"
  other_titles: ["This Is Going to Hurt", "Адам Кей"]
  kind: book
  tags: [memoir, real_work, vocation, real_world, funny, moving, medicine, diary_form]
  similar: [marsh-ne-navredi, bulgakov-zapiski-yunogo-vracha, kalaniti-kogda-dykhanie-rastvoryaetsya, kherriot-o-vsekh-sozdaniyakh, saks-chelovek-kotoryy-prinyal-zhenu, uglov-serdtse-khirurga, kaufman-vverkh-po-lestnitse]

- id: chak-palanik
  title: "Чак Паланик"
  other_titles: ["Chuck Palahniuk"]
  kind: author
  tags: [realism, against_the_system, loneliness, big_questions, real_world, dark, twist, satire, antihero]
  similar: [selindzher-nad-propastyu-vo-rzhi, khaksli-o-divnyy-novyy-mir, pelevin-zatvornik-i-shestipalyy, stivenson-dzhekil-i-khayd, golding-povelitel-mukh, king-dolgaya-progulka, dal-absolyutno-neozhidannye-istorii, shtrasser-volna]

- id: chapaev-i-pustota
  title: "Чапаев и Пустота"
  kind: book
  tags: [fantasy, big_questions, being_different, magic_nearby, thoughtful, philosophy, absurd, satire, literary_puzzle]
  similar: [pelevin-zatvornik-i-shestipalyy, bulgakov-master-i-margarita, gesse-siddkhartkha, dyachenko-vita-nostra, klark-piranezi, dik-mechtayut-li-androidy, vodolazkin-aviator]

- id: charodol
  title: "Чародол"
  other_titles: ["Быть ведьмой", "Чародольский браслет"]
  kind: book
  tags: [fantasy, special_gift, magic_love, other_world, magic_nearby, gripping, witches, slavic_folklore, love_triangle]
  similar: [shcherba-chasodei-chasovoy-klyuch, kozinaki-avdyukhina-yarilina-rukopis, gir-rubinovaya-kniga, volynskaya-kashcheev-fan-klub-koldovstva, gagloev-zertsaliya-illyuzion, rodzherson-magiya-shipov, gromyko-professiya-vedma, arden-mara-i-morok]

- id: chashcha-novik
  title: "Чаща"
  other_titles: ["Uprooted"]
  kind: book
  tags: [fantasy, magic_love, great_evil, magic_school, magic_world, gripping, slavic_folklore, witches]
  similar: [novik-zimnee-serebro, arden-medved-i-solovey, rodzherson-magiya-shipov, dzhons-hodyachiy-zamok, dyachenko-ritual, pardi-les-grimm, arden-mara-i-morok]

- id: chelovek-kombini
  title: "Человек-комбини"
  other_titles: ["Convenience Store Woman", "Саяка Мурата"]
  kind: book
  tags: [realism, being_different, self_acceptance, real_work, real_world, thoughtful, east_asia, satire]
  similar: [son-mindal, heddon-ubiystvo-sobaki, aoyama-vy-naydyote-eto-v-biblioteke, isiguro-klara-i-solntse, simsion-proekt-rozi, hvan-knizhnyy-v-hyunamdone, kafka-prevrashchenie]

- id: chetvyortoe-krylo
  title: "Четвёртое крыло"
  other_titles: ["Fourth Wing", "Железное пламя", "Эмпирей", "Ребекка Яррос", "Ониксовый шторм"]
  kind: book
  tags: [fantasy, magic_creatures, magic_love, deadly_game, magic_school, magic_world, gripping, dragons, enemies_to_lovers, warrior_girl]
  similar: [tahir-ugolyok-v-peple, sikkarelli-posledniy-namsara, novik-pervyy-urok-sholomanchi, maas-steklyannyy-tron, rot-divergent, aveyard-alaya-koroleva, sanderson-ustremlyonnaya-v-nebo, noni-myatezhnaya-koroleva, paolini-eragon, stedman-skandar]

- id: chyornyy-kotyonok
  title: "Чёрный котёнок"
  kind: book
  tags: [detective, whodunit, unsolved_mystery, real_world, gripping, funny, young_detectives, team_of_friends]
  similar: [vilmont-sysknoe-byuro-kvartet, ivanov-ustinova-tayna-knyazheskoy-usadby, gusev-operatsiya-bremenskie-muzykanty, nekrasov-blin-i-zelyonaya-makaka, lindgren-kalle-blumkvist, stivens-sovsem-ne-zhenskoe-ubiystvo, blayton-tayna-sgorevshego-kottedzha, volkova-raznotsvetnyy-sneg]

- id: chyornyy-krasavchik
  title: "Чёрный Красавчик"
  other_titles: ["Black Beauty", "Анна Сьюэлл"]
  kind: book
  tags: [realism, animal_heroes, animal_friend, real_world, moving, warm, horses, classic]
  similar: [morpurgo-boevoy-kon, oldridzh-udivitelnyy-mongol, degtyareva-stepnoy-veter, kemeron-zhizn-i-tsel-sobaki, bredli-voyna-kotoraya-spasla, epplgeyt-ayvan, troepolskiy-belyy-bim]

- id: dana-delon
  title: "Дана Делон"
  other_titles: ["Под небом Парижа"]
  kind: author
  tags: [romance, first_love, family_secret, real_world, moving, gripping, enemies_to_lovers, drawing]
  similar: [perkins-anna-i-frantsuzskiy-potseluy, uelch-lyubov-i-morozhenoe, dzheyn-tvoyo-serdtse-budet-razbito, lavrinovich-lyubov-pod-napryazheniem, han-etim-letom, novak-moya-zhizn-s-malchikami-uolter, lokhart-vinovata-lozh, o-xoxo-tseluyu-obnimayu]

- id: darya-dontsova
  title: "Дарья Донцова"
  other_titles: ["Даша Васильева", "Евлампия Романова"]
  kind: author
  tags: [detective, whodunit, comic_trouble, real_world, funny, warm, dogs, twist]
  similar: [vilmont-sysknoe-byuro-kvartet, belyanin-taynyy-sysk-tsarya-gorokha, perrin-opasnaya-igra-babuli, bredli-sladost-na-korochke-piroga, stivenson-kazhdyy-v-nashey-seme, kristi-tainstvennyy-protivnik, shoynemann-agent-na-myagkih-lapah]

- id: dem-mikhaylov
  title: "Дем Михайлов"
  other_titles: ["Господство клана Неспящих", "Мир Вальдиры"]
  kind: author
  tags: [fantasy, games, quest, survival, future_science, magic_world, gripping, inside_game]
  similar: [mahanenko-put-shamana, chhugon-podnyatie-urovnya-v-odinochku, kavahara-sword-art-online, klayn-pervomu-igroku-prigotovitsya, lukyanenko-labirint-otrazheniy, sakuradzaka-gran-budushchego, pekhov-kradushchiysya-v-teni]

- id: demian
  title: "Демиан"
  other_titles: ["Demian"]
  kind: book
  tags: [realism, growing_up, big_questions, self_acceptance, friendship, real_world, thoughtful, philosophy]
  similar: [gesse-siddkhartkha, noulz-separatnyy-mir, selindzher-nad-propastyu-vo-rzhi, uayld-portret-doriana-greya, son-mindal, petrosyan-dom-v-kotorom, bakh-chayka-dzhonatan-livingston]

- id: den-braun
  title: "Дэн Браун"
  other_titles: ["Dan Brown", "Код да Винчи", "Ангелы и демоны"]
  kind: author
  tags: [detective, unsolved_mystery, thriller, real_world, gripping, twist, ciphers, faith]
  similar: [barns-igry-naslednikov, safon-ten-vetra, singkh-kniga-shifrov, rudashevskiy-solongo, krauch-tyomnaya-materiya, ibanez-o-chyom-molchit-reka, tyorton-dyavol-i-tyomnaya-voda, fombel-vango]

- id: deniskiny-rasskazy
  title: "Денискины рассказы"
  kind: book
  tags: [humour, comic_trouble, family_warmth, real_world, funny, warm, soviet_life, short_stories]
  similar: [gosinni-malysh-nikolya, abgaryan-manyunya, parr-vafelnoe-serdtse, kryukova-potapov-k-doske, arru-vino-omlet-s-sakharom, givargizov-zapiski-vydayushchegosya-dvoechnika, lindo-manolito-ochkarik, minaev-detstvo-levy]

- id: deti-morya
  title: "Дети моря"
  other_titles: ["Seawalkers"]
  kind: book
  tags: [fantasy, magic_school, special_gift, magic_nearby, gripping, werewolves, sea, team_of_friends]
  similar: [brandis-prevrashchenie-karaga, kessler-emili-i-eyo-hvost, riordan-doch-glubin, stedman-skandar, sazerlend-zverinets, messendzher-lunnyy-zhavoronok, truet-tayna-nebyuly]

- id: devochka-s-medvezhim-serdtsem
  title: "Девочка с медвежьим сердцем"
  other_titles: ["A Skinful of Shadows"]
  kind: book
  tags: [fantasy, special_gift, family_secret, intrigue, uncanny_world, dark, gripping, ghosts]
  similar: [harding-pesnya-kukushki, pulman-severnoe-siyanie, shvab-gallant, straud-krichashchaya-lestnitsa, arden-medved-i-solovey, dabo-obruchyonnye-kholodom, proysler-krabat]

- id: devushka-s-tatuirovkoy-drakona
  title: "Девушка с татуировкой дракона"
  other_titles: ["Миллениум", "Стиг Ларссон"]
  kind: book
  tags: [detective, whodunit, family_secret, thriller, real_world, dark, gripping, hackers]
  similar: [dzhekson-horoshih-devochek-ne-ubivayut, barns-prirozhdyonnyy-profayler, morton-dom-u-ozera, mitnik-prizrak-v-seti, uketsu-strannyy-dom, safon-ten-vetra, lyu-warcross]

- id: devyatyy-dom
  title: "Девятый Дом"
  other_titles: ["Ninth House"]
  kind: book
  tags: [fantasy, whodunit, special_gift, intrigue, uncanny_world, dark, gripping, dark_academia, ghosts]
  similar: [novik-pervyy-urok-sholomanchi, dyachenko-vita-nostra, straud-krichashchaya-lestnitsa, shvab-arhiv, lukyanenko-nochnoy-dozor, bleyk-anna-v-krovavo-alom, moldavski-klub-meri-shelli]

- id: deyl-karnegi
  title: "Дейл Карнеги"
  other_titles: ["Как завоёвывать друзей и оказывать влияние на людей"]
  kind: author
  tags: [nonfiction, friendship, anxiety, self_acceptance, real_world, inspiring, mind, shyness]
  similar: [kovi-7-navykov-tineydzherov, uoker-s-toboy-interesno, veydzhenen-populyarnost, keyn-introverty, duek-gibkoe-soznanie, chiarrochi-podruzhis-s-soboy]

- id: dmitriy-glukhovskiy
  title: "Дмитрий Глуховский"
  other_titles: ["Метро 2034", "Метро 2035"]
  kind: author
  tags: [dystopia, apocalypse, quest, against_the_system, future_science, dark, gripping, monsters]
  similar: [dyakov-k-svetu, strugatskie-piknik-na-obochine, haui-ukrytie, vagner-vongozero, uindem-den-triffidov, krauch-sosny, oruell-1984, dyupro-gorod-ember]

- id: dnevnik-bridzhit-dzhons
  title: "Дневник Бриджит Джонс"
  other_titles: ["Bridget Jones's Diary", "Хелен Филдинг"]
  kind: book
  tags: [humour, first_love, comic_trouble, self_acceptance, real_world, funny, romantic_comedy, diary_form]
  similar: [ostin-gordost-i-predubezhdenie, kebot-dnevniki-printsessy, simsion-proekt-rozi, taunsend-adrian-moul, smeyl-devushka-gik, elston-10-svidaniy-vslepuyu, lederman-pervokursnitsa]

- id: dnevnik-stiva
  title: "Дневник Стива"
  other_titles: ["Дневник Стива, застрявшего в Minecraft"]
  kind: book
  tags: [adventure, games, comic_trouble, other_world, magic_world, funny, inside_game, diary_form]
  similar: [bruks-minecraft-ostrov, fray-minecraft-puteshestvie, kinni-dnevnik-slabaka, breler-poslednie-podrostki-na-zemle, batist-minecraft-avariya, tashyan-kak-ya-byl-geymerom, hirsh-dnevnik-3, pastis-dnevnik-epik-feyl]

- id: do-vstrechi-s-toboy
  title: "До встречи с тобой"
  other_titles: ["Me Before You", "После тебя"]
  kind: book
  tags: [romance, first_love, loved_one_ill, big_questions, real_world, moving, mobility, rich_and_poor]
  similar: [grin-vinovaty-zvezdy, moyes-odin-plyus-odin, sparks-speshi-lyubit, yun-ves-etot-mir, forman-esli-ya-ostanus, sumino-khochu-sest-tvoyu-podzheludochnuyu, remark-tri-tovarishcha, kryukova-kostya-nika]

- id: doktor-zhivago
  title: "Доктор Живаго"
  other_titles: ["Борис Пастернак"]
  kind: book
  tags: [historical, first_love, war, big_questions, real_world, thoughtful, russian_history, classic]
  similar: [vodolazkin-aviator, tolstoy-voyna-i-mir, yakhina-deti-moi, toulz-dzhentlmen-v-moskve, rybakov-deti-arbata, remark-tri-tovarishcha, mitchell-unesennye-vetrom]

- id: dom-nochi
  title: "Обитель ночи"
  other_titles: ["House of Night", "Дом Ночи", "Меченая"]
  kind: book
  tags: [fantasy, magic_school, magic_love, special_gift, magic_nearby, gripping, vampires, boarding_school]
  similar: [mayer-sumerki, novik-pervyy-urok-sholomanchi, gir-zilber, bardugo-ten-i-kost, cho-zlaya-lisitsa, kozinaki-avdyukhina-yarilina-rukopis, teylor-doch-dyma-i-kostey]

- id: dom-v-lazurnom-more
  title: "Дом в лазурном море"
  other_titles: ["The House in the Cerulean Sea", "Ти Джей Клун"]
  kind: book
  tags: [fantasy, everyday_magic, orphan_adoption, prejudice, magic_nearby, warm, funny, orphanage]
  similar: [riggz-dom-strannyh-detey, dzhons-hodyachiy-zamok, holmberg-hranitel-ocharovannyh-komnat, taunsend-ispytaniya-morrigan-krou, van-pelt-neobychayno-umnye-sozdaniya, li-magazin-snov, sanderson-lokon-s-izumrudnogo-morya, geyman-istoriya-s-kladbishchem]

- id: don-kikhot
  title: "Дон Кихот"
  other_titles: ["Don Quijote"]
  kind: book
  tags: [humour, being_different, comic_trouble, voyage, real_world, funny, thoughtful, knights, classic]
  similar: [gorin-tot-samyy-myunkhgauzen, kalvino-baron-na-dereve, rostan-sirano-de-berzherak, solovev-povest-o-khodzhe-nasreddine, goldman-printsessa-nevesta, gashek-pokhozhdeniya-shveyka, dostoevskiy-idiot]

- id: doroga-makkarti
  title: "Дорога"
  other_titles: ["The Road", "Кормак Маккарти"]
  kind: book
  tags: [dystopia, apocalypse, survival, future_science, dark, moving, father, road_trip]
  similar: [vagner-vongozero, uindem-den-triffidov, king-dolgaya-progulka, ness-postup-haosa, shusterman-zhazhda, haui-ukrytie, pauzevang-oblako]

- id: dvadtsat-tysyach-lye
  title: "Двадцать тысяч лье под водой"
  other_titles: ["20 000 лье под водой", "Капитан Немо"]
  kind: book
  tags: [science_fiction, voyage, science, future_science, gripping, sea, inventions, classic]
  similar: [vern-tainstvennyy-ostrov, riordan-doch-glubin, belyaev-chelovek-amfibiya, doyl-zateryannyy-mir, vesterfeld-leviafan, adamov-tayna-dvukh-okeanov, kheyerdal-kon-tiki]

- id: dzhanni-rodari
  title: "Джанни Родари"
  other_titles: ["Приключения Чиполлино", "Джельсомино в Стране лжецов"]
  kind: author
  tags: [fairy_tale, against_the_system, comic_trouble, magic_world, funny, warm, satire, rich_and_poor]
  similar: [dal-charli-i-shokoladnaya-fabrika, olesha-tri-tolstyaka, kryus-tim-taler, darrell-govoryashchiy-svyortok, ende-momo, nyostlinger-doloy-ogurechnogo-korolya, daggan-chto-to-ne-tak-v-gorode-ideal]

- id: dzhek-keruak
  title: "Джек Керуак"
  other_titles: ["Jack Kerouac", "В дороге", "Бродяги Дхармы"]
  kind: author
  tags: [realism, voyage, friendship, big_questions, real_world, thoughtful, road_trip, philosophy]
  similar: [selindzher-nad-propastyu-vo-rzhi, gesse-siddkhartkha, grin-bumazhnye-goroda, konetti-vosem-gor, remark-tri-tovarishcha, tven-priklyucheniya-geklberri-finna, kurilov-odin-v-okeane]

- id: dzhennifer-armentrout
  title: "Дженнифер Арментроут"
  other_titles: ["Jennifer L. Armentrout", "Обсидиан"]
  kind: author
  tags: [fantasy, magic_love, special_gift, magic_nearby, gripping, enemies_to_lovers, aliens, warrior_girl]
  similar: [mayer-sumerki, mafi-razrush-menya, teylor-doch-dyma-i-kostey, yansi-pyataya-volna, lor-ya-chetvyortyy, braken-tyomnye-otrazheniya, maas-steklyannyy-tron, cho-zlaya-lisitsa]

- id: dzhordzh-martin
  title: "Джордж Мартин"
  other_titles: ["George R. R. Martin", "Песнь Льда и Пламени", "ПЛиО"]
  kind: author
  tags: [fantasy, intrigue, great_evil, betrayal, magic_world, dark, gripping, epic_fantasy, royal_court, dragons]
  similar: [aberkrombi-polkorolya, gerbert-dyuna, sanderson-pepel-i-stal, tolkin-bratstvo-koltsa, braun-aloe-vosstanie, tahir-ugolyok-v-peple, semyonova-volkodav, tey-doch-vremeni]

- id: el-kennedi
  title: "Эль Кеннеди"
  other_titles: ["Elle Kennedy", "Вне кампуса"]
  kind: author
  tags: [romance, first_love, sport, real_world, funny, warm, hockey, romantic_comedy]
  similar: [lyan-v-etot-raz-po-nastoyashchemu, han-vsem-parnyam, uest-stan-moim-parnem, lavrinovich-lyubov-pod-napryazheniem, perkins-anna-i-frantsuzskiy-potseluy, dzheyn-tvoyo-serdtse-budet-razbito, novak-moya-zhizn-s-malchikami-uolter, elston-10-svidaniy-vslepuyu]

- id: elchin-safarli
  title: "Эльчин Сафарли"
  other_titles: ["Когда я вернусь, будь дома"]
  kind: author
  tags: [realism, quiet_joys, grief, family_warmth, real_world, warm, moving, sea, cooking]
  similar: [abgaryan-s-neba-upali-tri-yabloka, yagisava-dni-v-knizhnom-morisaki, kavaguti-poka-ne-ostyl-kofe, gorder-apelsinovaya-devushka, kasivay-restoranchik-kamogava, levi-pokhititel-teney, shmitt-oskar-i-rozovaya-dama, ogava-kantstovary-tsubaki]

- id: eleanora-i-park
  title: "Элеанора и Парк"
  other_titles: ["Eleanor & Park", "Рейнбоу Рауэлл"]
  kind: book
  tags: [romance, first_love, unsafe_home, appearance, bullying, real_world, moving, music]
  similar: [niven-s-chistogo-lista, zappia-eliza-i-ee-monstry, yun-solntse-tozhe-zvezda, dessen-zamok-i-klyuch, grin-cherepahi, baksbaum-tri-pravdy-o-sebe, draanen-privet-dzhuli, shcherbakova-vam-i-ne-snilos]

- id: elena-zvyozdnaya
  title: "Елена Звёздная"
  other_titles: ["Академия проклятий"]
  kind: author
  tags: [fantasy, magic_school, magic_love, whodunit, magic_world, funny, gripping, enemies_to_lovers]
  similar: [gromyko-professiya-vedma, rodzherson-magiya-shipov, novik-pervyy-urok-sholomanchi, dabo-obruchyonnye-kholodom, garber-odnazhdy-razbitoe-serdtse, kozinaki-avdyukhina-yarilina-rukopis, arden-mara-i-morok, dyachenko-ritual]

- id: eli-frey
  title: "Эли Фрей"
  other_titles: ["Мой лучший враг"]
  kind: author
  tags: [realism, bullying, betrayal, first_love, real_world, dark, gripping, street_gangs]
  similar: [sholokhova-nizhe-bezdny-vyshe-oblakov, dzheyn-tvoyo-serdtse-budet-razbito, hinton-izgoi, born-vse-mesta-gde-ya-plakala, zheleznikov-chuchelo, braun-spisok-nenavisti, verkin-drug-aprel]

- id: emma-skott
  title: "Эмма Скотт"
  other_titles: ["Emma Scott", "Среди тысячи слов"]
  kind: author
  tags: [romance, first_love, illness_disability, grief, real_world, moving, inspiring, books_writing]
  similar: [sparks-speshi-lyubit, grin-vinovaty-zvezdy, nelson-nebo-povsyudu, forman-esli-ya-ostanus, yun-ves-etot-mir, niven-s-chistogo-lista, dessen-zamok-i-klyuch, zappia-ya-tebya-vydumala]

- id: faust
  title: "Фауст"
  other_titles: ["Faust", "Иоганн Вольфганг Гёте"]
  kind: book
  tags: [fairy_tale, temptation, big_questions, uncanny_world, thoughtful, philosophy, verse, classic]
  similar: [bulgakov-master-i-margarita, uayld-portret-doriana-greya, shelli-frankenshteyn, gogol-portret, proysler-krabat, stivenson-dzhekil-i-khayd, bredberi-nadvigaetsya-beda]

- id: fenimor-kuper
  title: "Фенимор Купер"
  other_titles: ["Последний из могикан", "Зверобой"]
  kind: author
  tags: [adventure, swashbuckling, survival, friendship, real_world, gripping, wilderness, classic]
  similar: [rid-vsadnik-bez-golovy, arsenev-dersu-uzala, satkliff-oryol-devyatogo-legiona, shtilmark-naslednik-iz-kalkutty, skott-ayvengo, peyver-brat-moy-volk, seton-tompson-malenkie-dikari]

- id: fenni-flegg
  title: "Фэнни Флэгг"
  other_titles: ["Fannie Flagg", "Жареные зелёные помидоры в кафе «Полустанок»"]
  kind: author
  tags: [realism, family_warmth, friendship, quiet_joys, real_world, warm, moving, cooking]
  similar: [kidd-taynaya-zhizn-pchel, abgaryan-s-neba-upali-tri-yabloka, van-pelt-neobychayno-umnye-sozdaniya, moyes-daruyushchiy-zvezdy, bakman-babushka-velela-klanyatsya, li-ubit-peresmeshnika, bredberi-vino-iz-oduvanchikov, smit-derevo-rastyot-v-brukline]

- id: frida-makfadden
  title: "Фрида Макфадден"
  other_titles: ["Freida McFadden", "The Housemaid"]
  kind: author
  tags: [detective, thriller, family_secret, controlling_relationship, real_world, gripping, twist, lies]
  similar: [dyumorye-rebekka, dzhekson-horoshih-devochek-ne-ubivayut, lokhart-vinovata-lozh, uketsu-strannyy-dom, krauch-sosny, stivenson-kazhdyy-v-nashey-seme, kollinz-zhenshchina-v-belom]

- id: fridrikh-nitsshe
  title: "Фридрих Ницше"
  other_titles: ["Так говорил Заратустра"]
  kind: author
  tags: [nonfiction, big_questions, being_different, real_world, thoughtful, philosophy, faith, classic]
  similar: [gesse-siddkhartkha, avreliy-naedine-s-soboy, london-morskoy-volk, dostoevskiy-prestuplenie-i-nakazanie, frankl-skazat-zhizni-da, gorder-mir-sofii]

- id: gans-khristian-andersen
  title: "Ганс Христиан Андерсен"
  other_titles: ["Снежная королева", "Дикие лебеди"]
  kind: author
  tags: [fairy_tale, quest, everyday_magic, loneliness, magic_world, moving, thoughtful, classic]
  similar: [dikamillo-krolik-edvard, skhap-lampyoshka, nilson-piraty-ledovogo-morya, lyuis-lev-koldunya-i-platyanoy-shkaf, barnhill-devochka-kotoraya-pila-lunnyy-svet, lim-shest-alyh-zhuravley, khvan-kurochka-kotoraya-mechtala-letat]

- id: garri-garrison
  title: "Гарри Гаррисон"
  other_titles: ["Harry Harrison", "Стальная Крыса", "Неукротимая планета"]
  kind: author
  tags: [science_fiction, space, intrigue, survival, future_science, funny, gripping, heist]
  similar: [gromyko-ulanov-kosmobiolukhi, shekli-bilet-na-planetu-tranay, uells-otkaz-vseh-sistem, teylor-my-legion-my-bob, khaynlayn-tunnel-v-nebe, adams-avtostopom-po-galaktike, bulychev-poselok]

- id: geograf-globus-propil
  title: "Географ глобус пропил"
  kind: book
  tags: [realism, teachers, loneliness, voyage, real_world, funny, thoughtful, wilderness]
  similar: [kaufman-vverkh-po-lestnitse, ivanov-pishcheblok, polonskiy-dozhivem-do-ponedelnika, verkin-drug-aprel, hornbi-moy-malchik, kuvaev-territoriya, grishkovets-kak-ya-syel-sobaku]

- id: gillian-flinn
  title: "Гиллиан Флинн"
  other_titles: ["Gillian Flynn", "Исчезнувшая", "Острые предметы"]
  kind: author
  tags: [detective, whodunit, family_secret, controlling_relationship, real_world, dark, twist, lies]
  similar: [dyumorye-rebekka, lokhart-vinovata-lozh, dzhekson-horoshih-devochek-ne-ubivayut, setterfild-trinadtsataya-skazka, kristi-ubiystvo-rodzhera-ekroyda, dal-absolyutno-neozhidannye-istorii, tyorton-sem-smertey-eveliny-hardkasl]

- id: giperion
  title: "Гиперион"
  other_titles: ["Hyperion", "Дэн Симмонс"]
  kind: book
  tags: [science_fiction, space, big_questions, time_travel, future_science, thoughtful, gripping, literary_puzzle]
  similar: [gerbert-dyuna, azimov-akademiya, lyu-zadacha-tryoh-tel, lem-solyaris, chaykovski-deti-vremeni, chan-istoriya-tvoey-zhizni, klark-gorod-i-zvyozdy]

- id: gipoteza-lyubvi
  title: "Гипотеза любви"
  other_titles: ["The Love Hypothesis", "Али Хейзелвуд"]
  kind: book
  tags: [romance, first_love, science, comic_trouble, real_world, funny, warm, romantic_comedy]
  similar: [lyan-v-etot-raz-po-nastoyashchemu, simsion-proekt-rozi, han-vsem-parnyam, uest-stan-moim-parnem, akasaka-gospozha-kaguya, lavrinovich-lyubov-pod-napryazheniem, ostin-gordost-i-predubezhdenie, lederman-pervokursnitsa]

- id: giyom-myusso
  title: "Гийом Мюссо"
  other_titles: ["Guillaume Musso"]
  kind: author
  tags: [romance, first_love, unsolved_mystery, thriller, magic_nearby, gripping, twist, moving]
  similar: [levi-pokhititel-teney, safon-ten-vetra, krauch-tyomnaya-materiya, lokhart-vinovata-lozh, setterfild-trinadtsataya-skazka, forman-esli-ya-ostanus, kavaguti-poka-ne-ostyl-kofe]

- id: granatovyy-braslet
  title: "Гранатовый браслет"
  kind: book
  tags: [romance, heartbreak, first_love, real_world, moving, unrequited_love, classic, school_curriculum]
  similar: [dostoevskiy-belye-nochi, kuprin-olesya, turgenev-asya, rostan-sirano-de-berzherak, fitsdzherald-velikiy-getsbi, grin-alye-parusa, remark-tri-tovarishcha]

- id: grigoriy-oster
  title: "Григорий Остер"
  other_titles: ["Вредные советы"]
  kind: author
  tags: [humour, comic_trouble, parents_conflict, real_world, funny, absurd, satire, verse]
  similar: [givargizov-zapiski-vydayushchegosya-dvoechnika, kinni-dnevnik-slabaka, gosinni-malysh-nikolya, uollyams-babulya-bandyuga, pastis-dnevnik-epik-feyl, dal-matilda, kryukova-potapov-k-doske]

- id: grozovoy-pereval
  title: "Грозовой перевал"
  other_titles: ["Wuthering Heights", "Эмили Бронте"]
  kind: book
  tags: [romance, first_love, controlling_relationship, heartbreak, real_world, dark, balls_manors, antihero, classic]
  similar: [bronte-dzheyn-eyr, dyumorye-rebekka, bronte-neznakomka-iz-uayldfell-kholla, setterfild-trinadtsataya-skazka, makkalou-poyushchie-v-ternovnike, leru-prizrak-opery, mitchell-unesennye-vetrom, fitsdzherald-velikiy-getsbi]

- id: holli-vebb
  title: "Холли Вебб"
  other_titles: ["Holly Webb", "Добрые истории о зверятах", "Мейзи Хитчинс"]
  kind: author
  tags: [realism, animal_friend, friendship, real_world, warm, moving, dogs, cats]
  similar: [dikamillo-uinn-diksi, samarskiy-raduga-dlya-druga, shoynemann-agent-na-myagkih-lapah, neylor-shaylo, pennak-sobaka-pyos, epplgeyt-ayvan, pennipaker-paks, vudfayn-tayna-zavodnogo-vorobya, kemeron-put-domoy]

- id: ikabog
  title: "Икабог"
  other_titles: ["The Ickabog"]
  kind: book
  tags: [fairy_tale, against_the_system, magic_creatures, intrigue, magic_world, gripping, warm, royal_court, lies]
  similar: [barnhill-devochka-kotoraya-pila-lunnyy-svet, rouling-filosofskiy-kamen, randell-neveroyatnye-sozdaniya, de-mari-posledniy-elf, nilson-piraty-ledovogo-morya, olesha-tri-tolstyaka, kolfer-zaklinanie-zhelaniy]

- id: imya-rozy
  title: "Имя розы"
  other_titles: ["Il nome della rosa", "Умберто Эко"]
  kind: book
  tags: [detective, whodunit, big_questions, real_world, thoughtful, knights, books_writing, literary_puzzle]
  similar: [safon-ten-vetra, tyorton-dyavol-i-tyomnaya-voda, tey-doch-vremeni, klark-piranezi, chesterton-nevedenie-ottsa-brauna, gorder-mir-sofii, biti-krov-i-lunnyy-svet]

- id: imya-vetra
  title: "Имя ветра"
  other_titles: ["The Name of the Wind", "Хроника убийцы короля", "Патрик Ротфусс"]
  kind: book
  tags: [fantasy, magic_school, art_music, poverty, magic_world, gripping, epic_fantasy, gifted]
  similar: [le-guin-volshebnik-zemnomorya, sanderson-pepel-i-stal, kastell-tvorets-zaklinaniy, dyachenko-shram, pekhov-kradushchiysya-v-teni, novik-pervyy-urok-sholomanchi, aberkrombi-polkorolya, straud-amulet-samarkanda]

- id: institut-king
  title: "Институт"
  other_titles: ["The Institute"]
  kind: book
  tags: [science_fiction, special_gift, thriller, against_the_system, uncanny_world, gripping, dark, team_of_friends]
  similar: [braken-tyomnye-otrazheniya, shusterman-begletsy, king-dolgaya-progulka, deshner-begushchiy-v-labirinte, krauch-sosny, greve-meto-dom, kard-igra-endera, riggz-dom-strannyh-detey]

- id: ispytaniya-apollona
  title: "Испытания Аполлона"
  other_titles: ["The Trials of Apollo", "Тайный оракул"]
  kind: book
  tags: [fantasy, myths, quest, magic_nearby, funny, gripping, greek_myths, camp]
  similar: [riordan-mech-leta, straud-amulet-samarkanda, servantes-poslannik-buri, chokshi-aru-sha, lendi-syshchik-skelet, geyman-skandinavskie-bogi, emets-mefodiy-buslaev-mag-polunochi, sanderson-alkatras]

- id: ivan-bunin
  title: "Иван Бунин"
  other_titles: ["Тёмные аллеи", "Лёгкое дыхание"]
  kind: author
  tags: [romance, first_love, heartbreak, real_world, moving, short_stories, classic, school_curriculum]
  similar: [turgenev-pervaya-lyubov, kuprin-olesya, dostoevskiy-belye-nochi, chekhov-nevesta, rubina-kogda-zhe-poydet-sneg, fitsdzherald-velikiy-getsbi, shefner-sestra-pechali]

- id: iz-krovi-i-pepla
  title: "Из крови и пепла"
  other_titles: ["From Blood and Ash", "Кровь и пепел"]
  kind: book
  tags: [fantasy, magic_love, intrigue, magic_world, gripping, twist, vampires, enemies_to_lovers, warrior_girl]
  similar: [maas-steklyannyy-tron, pirson-potseluy-obmana, aveyard-alaya-koroleva, arden-mara-i-morok, mafi-razrush-menya, tahir-ugolyok-v-peple, bardugo-ten-i-kost, teylor-doch-dyma-i-kostey]

- id: kafe-na-krayu-zemli
  title: "Кафе на краю земли"
  other_titles: ["The Why Café", "Джон Стрелеки"]
  kind: book
  tags: [fairy_tale, big_questions, vocation, real_world, inspiring, thoughtful, warm, philosophy]
  similar: [koelo-alkhimik, bakh-chayka-dzhonatan-livingston, aoyama-vy-naydyote-eto-v-biblioteke, kavaguti-poka-ne-ostyl-kofe, frankl-skazat-zhizni-da, gesse-siddkhartkha, robinson-prizvanie, kavamura-esli-vse-koshki-v-mire-ischeznut]

- id: kafka-na-plyazhe
  title: "Кафка на пляже"
  other_titles: ["Kafka on the Shore"]
  kind: book
  tags: [fantasy, growing_up, unsolved_mystery, loneliness, magic_nearby, thoughtful, magical_realism, east_asia, runaway, cats]
  similar: [klark-piranezi, geyman-okean-v-kontse-dorogi, petrosyan-dom-v-kotorom, garsia-markes-sto-let-odinochestva, bulgakov-master-i-margarita, kafka-prevrashchenie, natsukava-kot-kotoryy-lyubil-knigi, martel-zhizn-pi]

- id: katya-matyushkina
  title: "Катя Матюшкина"
  other_titles: ["Кот да Винчи", "Фу-Фу и Кис-Кис"]
  kind: author
  tags: [detective, whodunit, animal_heroes, comic_trouble, magic_world, funny, gripping, cats]
  similar: [shoynemann-agent-na-myagkih-lapah, starobinets-zverskiy-detektiv, pastis-dnevnik-epik-feyl, koval-priklyucheniya-vasi-kurolesova, kouell-kak-priruchit-drakona, heyg-byt-kotom, tornton-otel-posledniy-shans]

- id: kerri-king
  title: "Кэрри"
  other_titles: ["Carrie"]
  kind: book
  tags: [horror, bullying, special_gift, unsafe_home, uncanny_world, scary, dark, mother]
  similar: [king-siyanie, bleyk-anna-v-krovavo-alom, braun-spisok-nenavisti, bell-ledyanaya-sharlotta, moldavski-klub-meri-shelli, zheleznikov-chuchelo, braken-tyomnye-otrazheniya, harding-pesnya-kukushki]

- id: khaled-khosseyni
  title: "Халед Хоссейни"
  other_titles: ["Khaled Hosseini", "Бегущий за ветром", "Тысяча сияющих солнц"]
  kind: author
  tags: [realism, guilt_conscience, war, emigration, betrayal, real_world, moving, global_south, girls_rights]
  similar: [zusak-knizhnyy-vor, yakhina-zuleykha-otkryvaet-glaza, dzheda-i-v-more-vodyatsya-krokodily, khanna-solovey, yusufzay-ya-malala, li-ubit-peresmeshnika, brierli-dolgaya-doroga-domoy, pristavkin-nochevala-tuchka-zolotaya]

- id: khaydi
  title: "Хайди"
  other_titles: ["Heidi", "Йоханна Спири"]
  kind: book
  tags: [realism, quiet_joys, orphan_adoption, family_warmth, real_world, warm, mountains, grandparents]
  similar: [parr-tonya-glimmerdal, bernett-tainstvennyy-sad, porter-pollianna, montgomeri-anya-iz-zelyonykh-mezoninov, mikheeva-legkie-gory, bredli-voyna-kotoraya-spasla]

- id: khitrosti-lokka-lamory
  title: "Хитрости Локка Ламоры"
  other_titles: ["The Lies of Locke Lamora", "Скотт Линч"]
  kind: book
  tags: [fantasy, intrigue, friendship, magic_world, gripping, twist, heist, antihero]
  similar: [sanderson-pepel-i-stal, pekhov-kradushchiysya-v-teni, pratchett-derzhi-marku, grant-dvor-chudes, aberkrombi-polkorolya, leblan-arsen-lyupen, dyuma-graf-monte-kristo]

- id: khizhina-dyadi-toma
  title: "Хижина дяди Тома"
  other_titles: ["Uncle Tom's Cabin", "Гарриет Бичер-Стоу"]
  kind: book
  tags: [historical, injustice_repression, prejudice, real_world, moving, thoughtful, faith, classic]
  similar: [tven-priklyucheniya-geklberri-finna, li-ubit-peresmeshnika, nortap-12-let-rabstva, malo-bez-semi, gromova-sakharnyy-rebenok, kidd-taynaya-zhizn-pchel, vern-pyatnadtsatiletniy-kapitan]

- id: khorosho-byt-tikhoney
  title: "Хорошо быть тихоней"
  other_titles: ["The Perks of Being a Wallflower", "Стивен Чбоски"]
  kind: book
  tags: [realism, loneliness, growing_up, friendship, low_mood, real_world, moving, shyness, diary_form]
  similar: [selindzher-nad-propastyu-vo-rzhi, grin-bumazhnye-goroda, son-mindal, zappia-eliza-i-ee-monstry, anderson-govori, mitchell-luzhok-chyornogo-lebedya, zusak-ya-poslannik, shmidt-poka-normalno]

- id: khroniki-ambera
  title: "Хроники Амбера"
  other_titles: ["The Chronicles of Amber", "Девять принцев Амбера", "Роджер Желязны"]
  kind: book
  tags: [fantasy, intrigue, other_world, siblings, magic_world, gripping, royal_court, antihero]
  similar: [lukyanenko-chernovik, pekhov-peresmeshnik, aberkrombi-polkorolya, gerbert-dyuna, sanderson-pepel-i-stal, panov-voyny-nachinayut-neudachniki, saymak-zapovednik-goblinov]

- id: khroniki-stai
  title: "Хроники стаи"
  other_titles: ["Survivors"]
  kind: book
  tags: [adventure, animal_heroes, survival, apocalypse, real_world, gripping, dogs, team_of_friends]
  similar: [hanter-stan-dikim, laski-odinochka, izerles-zacharovannye, pennipaker-paks, london-belyy-klyk, sergienko-do-svidaniya-ovrag, kemeron-put-domoy, adams-obitateli-holmov]

- id: king-11-22-63
  title: "11/22/63"
  kind: book
  tags: [science_fiction, time_travel, thriller, first_love, magic_nearby, gripping, moving, thoughtful]
  similar: [krauch-tyomnaya-materiya, azimov-konets-vechnosti, khaynlayn-dver-v-leto, tyorton-sem-smertey-eveliny-hardkasl, vodolazkin-aviator, sakuradzaka-gran-budushchego, king-siyanie]

- id: kladbishche-domashnikh-zhivotnykh
  title: "Кладбище домашних животных"
  other_titles: ["Pet Sematary"]
  kind: book
  tags: [horror, real_scare, grief, temptation, uncanny_world, scary, dark, zombies]
  similar: [king-siyanie, bobylyova-vyurki, izmaylov-ubyr, bell-ledyanaya-sharlotta, shelli-frankenshteyn, safon-marina, kouton-v-basseyn, stoker-drakula]

- id: klub-ubiystv-po-chetvergam
  title: "Клуб убийств по четвергам"
  other_titles: ["The Thursday Murder Club", "Ричард Осман"]
  kind: book
  tags: [detective, whodunit, friendship, real_world, funny, warm, twist, grandparents]
  similar: [perrin-opasnaya-igra-babuli, stivenson-kazhdyy-v-nashey-seme, bredli-sladost-na-korochke-piroga, kristi-ubiystvo-rodzhera-ekroyda, staut-gde-tsezar-krovyu-istekal, chesterton-nevedenie-ottsa-brauna, van-pelt-neobychayno-umnye-sozdaniya]

- id: koleso-vremeni
  title: "Колесо Времени"
  other_titles: ["The Wheel of Time", "Око мира", "Роберт Джордан"]
  kind: book
  tags: [fantasy, quest, great_evil, special_gift, magic_world, gripping, epic_fantasy, team_of_friends]
  similar: [tolkin-bratstvo-koltsa, sanderson-pepel-i-stal, paolini-eragon, gerbert-dyuna, pekhov-kradushchiysya-v-teni, le-guin-volshebnik-zemnomorya, perumov-elfiyskiy-klinok]

- id: kolin-guver
  title: "Колин Гувер"
  other_titles: ["Colleen Hoover", "Всё закончится на нас", "It Ends with Us"]
  kind: author
  tags: [romance, first_love, controlling_relationship, family_secret, real_world, moving, gripping, twist]
  similar: [born-vse-mesta-gde-ya-plakala, dessen-zamok-i-klyuch, sparks-poslednyaya-pesnya, fitspatrik-moya-zhizn-po-sosedstvu, lokhart-vinovata-lozh, nelson-nebo-povsyudu, moyes-odin-plyus-odin, dyumorye-rebekka]

- id: kollektsioner
  title: "Коллекционер"
  other_titles: ["The Collector", "Джон Фаулз"]
  kind: book
  tags: [realism, controlling_relationship, thriller, real_world, dark, thoughtful, antihero, diary_form]
  similar: [uayld-portret-doriana-greya, dyumorye-rebekka, leru-prizrak-opery, dostoevskiy-prestuplenie-i-nakazanie, golding-povelitel-mukh, klark-piranezi, isiguro-ne-otpuskay-menya]

- id: kormoran-strayk
  title: "Корморан Страйк"
  other_titles: ["Зов кукушки", "Роберт Гэлбрейт"]
  kind: book
  tags: [detective, whodunit, real_work, real_world, gripping, twist, fame, mobility]
  similar: [dzhekson-horoshih-devochek-ne-ubivayut, stivenson-kazhdyy-v-nashey-seme, perrin-opasnaya-igra-babuli, staut-zolotye-pauki, kristi-smert-na-nile, dashkevich-graf-averin, morton-dom-u-ozera]

- id: korol-artur
  title: "Легенды о короле Артуре"
  other_titles: ["Король Артур и рыцари Круглого стола"]
  kind: book
  tags: [fantasy, myths, swashbuckling, quest, magic_world, gripping, knights, royal_court]
  similar: [uayt-mech-v-kamne, drakht-pismo-korolyu, flanagan-ruiny-gorlana, skott-ayvengo, tolkin-khobbit, paolini-eragon, isiguro-pogrebennyy-velikan]

- id: korolevskaya-bitva
  title: "Королевская битва"
  other_titles: ["Battle Royale", "Косюн Таками"]
  kind: book
  tags: [dystopia, deadly_game, against_the_system, betrayal, future_science, dark, gripping, east_asia]
  similar: [kollinz-golodnye-igry, king-dolgaya-progulka, golding-povelitel-mukh, braun-aloe-vosstanie, lukyanenko-rytsari-soroka-ostrovov, deshner-begushchiy-v-labirinte, shusterman-zhnets]

- id: korolevstvo-krivykh-zerkal
  title: "Королевство кривых зеркал"
  other_titles: ["Виталий Губарев"]
  kind: book
  tags: [fairy_tale, other_world, against_the_system, magic_world, gripping, warm, royal_court, girls_friendship]
  similar: [lyuis-lev-koldunya-i-platyanoy-shkaf, olesha-tri-tolstyaka, kolfer-zaklinanie-zhelaniy, dyachenko-klyuch-ot-korolevstva, daggan-chto-to-ne-tak-v-gorode-ideal, krapivin-deti-sinego-flamingo, gagloev-zertsaliya-illyuzion]

- id: korolevstvo-shipov-i-roz
  title: "Королевство шипов и роз"
  other_titles: ["A Court of Thorns and Roses", "ACOTAR", "Королевство гнева и тумана", "КШиР"]
  kind: book
  tags: [fantasy, magic_love, great_evil, magic_world, gripping, fae, enemies_to_lovers, retold_tale]
  similar: [maas-steklyannyy-tron, rodzherson-magiya-vorona, garber-odnazhdy-razbitoe-serdtse, ahdie-yarost-i-rassvet, bardugo-ten-i-kost, novik-zimnee-serebro, teylor-doch-dyma-i-kostey, arden-mara-i-morok, kagava-zheleznyy-korol]

- id: kratkaya-istoriya-vremeni
  title: "Краткая история времени"
  other_titles: ["A Brief History of Time"]
  kind: book
  tags: [nonfiction, science, space, big_questions, real_world, thoughtful, maths_physics, popular_science]
  similar: [khoking-kratkie-otvety, manro-a-chto-esli, feynman-vy-konechno-shutite, frenkel-lyubov-i-matematika, veyer-proekt-ave-mariya, lyu-zadacha-tryoh-tel, bronshteyn-solnechnoe-veshchestvo]

- id: kurt-vonnegut
  title: "Курт Воннегут"
  other_titles: ["Kurt Vonnegut", "Бойня номер пять", "Колыбель для кошки"]
  kind: author
  tags: [science_fiction, big_questions, war, apocalypse, future_science, funny, thoughtful, satire, absurd]
  similar: [chapek-voyna-s-salamandrami, adams-avtostopom-po-galaktike, shekli-bilet-na-planetu-tranay, gashek-pokhozhdeniya-shveyka, lem-zvyozdnye-dnevniki, pelevin-zatvornik-i-shestipalyy, remark-na-zapadnom-fronte-bez-peremen, chan-istoriya-tvoey-zhizni]

- id: lavr
  title: "Лавр"
  kind: book
  tags: [historical, guilt_conscience, big_questions, voyage, magic_nearby, thoughtful, faith, russian_history, literary_puzzle]
  similar: [vodolazkin-aviator, gesse-siddkhartkha, isiguro-pogrebennyy-velikan, yakhina-deti-moi, garsia-markes-sto-let-odinochestva, abgaryan-s-neba-upali-tri-yabloka, dostoevskiy-idiot]

- id: legendy-i-latte
  title: "Легенды и латте"
  other_titles: ["Legends & Lattes", "Трэвис Болдри"]
  kind: book
  tags: [fantasy, everyday_magic, quiet_joys, vocation, magic_world, warm, cooking, business]
  similar: [li-magazin-snov, holmberg-hranitel-ocharovannyh-komnat, sanderson-lokon-s-izumrudnogo-morya, dzhons-hodyachiy-zamok, hasekura-volchitsa-i-pryanosti, pratchett-derzhi-marku, hvan-knizhnyy-v-hyunamdone, kadono-vedmina-sluzhba-dostavki]

- id: leto-v-pionerskom-galstuke
  title: "Лето в пионерском галстуке"
  other_titles: ["ЛВПГ"]
  kind: book
  tags: [romance, first_love, growing_up, self_acceptance, real_world, moving, camp, soviet_life]
  similar: [shcherbakova-vam-i-ne-snilos, han-etim-letom, verkin-drug-aprel, noulz-separatnyy-mir, balter-do-svidaniya-malchiki, sparks-zhelanie, son-mindal, ivanov-pishcheblok]

- id: lozhnaya-slepota
  title: "Ложная слепота"
  other_titles: ["Blindsight", "Питер Уоттс"]
  kind: book
  tags: [science_fiction, space, big_questions, science, future_science, dark, aliens, mind]
  similar: [lem-solyaris, chan-istoriya-tvoey-zhizni, lyu-zadacha-tryoh-tel, chaykovski-deti-vremeni, saks-chelovek-kotoryy-prinyal-zhenu, dik-mechtayut-li-androidy]

- id: luchshe-chem-v-kino
  title: "Лучше, чем в кино"
  other_titles: ["Better Than the Movies", "Линн Пейнтер"]
  kind: book
  tags: [romance, first_love, comic_trouble, real_world, funny, warm, romantic_comedy, enemies_to_lovers]
  similar: [han-vsem-parnyam, uest-ty-mne-nravishsya, lyan-v-etot-raz-po-nastoyashchemu, elston-10-svidaniy-vslepuyu, perkins-anna-i-frantsuzskiy-potseluy, baksbaum-tri-pravdy-o-sebe, uelch-lyubov-i-morozhenoe, draanen-privet-dzhuli]

- id: lunastry
  title: "Лунастры"
  other_titles: ["Прыжок над звёздами"]
  kind: book
  tags: [fantasy, special_gift, other_world, family_secret, magic_nearby, magic_world, gripping, dragons]
  similar: [shcherba-chasodei-chasovoy-klyuch, gagloev-zertsaliya-illyuzion, messendzher-lunnyy-zhavoronok, sobol-dariteli-dar-ognya, emets-shnyr-pegas-lev-i-kentavr, kozinaki-avdyukhina-yarilina-rukopis, gir-zilber, pulman-severnoe-siyanie]

- id: maks-fray
  title: "Макс Фрай"
  other_titles: ["Лабиринты Ехо"]
  kind: author
  tags: [fantasy, other_world, everyday_magic, whodunit, magic_world, warm, funny, cooking]
  similar: [pratchett-strazha-strazha, dashkevich-graf-averin, dzhons-hodyachiy-zamok, strugatskie-ponedelnik, lukyanenko-chernovik, belyanin-taynyy-sysk-tsarya-gorokha, gromyko-professiya-vedma, pekhov-peresmeshnik, moers-gorod-mechtayushchikh-knig]

- id: malchik-po-imeni-rozhdestvo
  title: "Мальчик по имени Рождество"
  other_titles: ["A Boy Called Christmas"]
  kind: book
  tags: [fairy_tale, quest, everyday_magic, magic_world, warm, funny, winter_holidays, fae]
  similar: [zhvalevskiy-pravdivaya-istoriya-deda-moroza, geyman-odd-i-ledyanye-velikany, dal-charli-i-shokoladnaya-fabrika, nilson-piraty-ledovogo-morya, lyuis-lev-koldunya-i-platyanoy-shkaf, guterson-tayna-otelya-zimniy-dom, heyg-byt-kotom]

- id: malenkaya-baba-yaga
  title: "Маленькая Баба-Яга"
  other_titles: ["Die kleine Hexe", "Маленькая ведьма"]
  kind: book
  tags: [fairy_tale, everyday_magic, being_different, comic_trouble, magic_nearby, warm, funny, witches]
  similar: [kadono-vedmina-sluzhba-dostavki, anderson-izbushka-na-kurih-nozhkah, pratchett-malenkiy-svobodnyy-narodets, dal-matilda, barnhill-devochka-kotoraya-pila-lunnyy-svet, dzhons-vedmina-nedelya, proysler-krabat]

- id: malenkaya-zhizn
  title: "Маленькая жизнь"
  other_titles: ["A Little Life", "Ханья Янагихара"]
  kind: book
  tags: [realism, friendship, illness_disability, low_mood, real_world, moving, dark, mobility]
  similar: [son-mindal, isiguro-ne-otpuskay-menya, petrosyan-dom-v-kotorom, remark-tri-tovarishcha, kiz-tsvety-dlya-eldzhernona, shmidt-obretaya-yupiter, galego-beloe-na-chernom, vestover-uchenitsa]

- id: malenkiy-lord-fauntleroy
  title: "Маленький лорд Фаунтлерой"
  other_titles: ["Little Lord Fauntleroy"]
  kind: book
  tags: [realism, family_warmth, quiet_joys, real_world, warm, grandparents, balls_manors, classic]
  similar: [porter-pollianna, bernett-malenkaya-printsessa, montgomeri-anya-iz-zelyonykh-mezoninov, tven-prints-i-nishchiy, malo-bez-semi, parr-tonya-glimmerdal]

- id: malysh-i-karlson
  title: "Малыш и Карлсон"
  other_titles: ["Карлсон, который живёт на крыше"]
  kind: book
  tags: [fairy_tale, comic_trouble, friendship, everyday_magic, loneliness, magic_nearby, funny, warm]
  similar: [parr-vafelnoe-serdtse, gosinni-malysh-nikolya, lindgren-kalle-blumkvist, dashevskaya-villi, dal-charli-i-shokoladnaya-fabrika, lagin-starik-khottabych, uollyams-babulya-bandyuga, nesbit-pyatero-detey-i-ono]

- id: marina-surzhevskaya
  title: "Марина Суржевская"
  kind: author
  tags: [fantasy, magic_love, special_gift, magic_school, magic_world, gripping, dark, enemies_to_lovers]
  similar: [arden-mara-i-morok, bardugo-ten-i-kost, dyachenko-ritual, teylor-doch-dyma-i-kostey, dabo-obruchyonnye-kholodom, novik-pervyy-urok-sholomanchi, sikkarelli-posledniy-namsara]

- id: mario-pyuzo
  title: "Марио Пьюзо"
  other_titles: ["Mario Puzo", "Крёстный отец", "The Godfather"]
  kind: author
  tags: [realism, intrigue, temptation, family_warmth, real_world, gripping, dark, mafia, antihero]
  similar: [dyuma-graf-monte-kristo, vayner-era-miloserdiya, steynbek-k-vostoku-ot-edema, gerbert-dyuna, fitsdzherald-velikiy-getsbi, hinton-izgoi]

- id: martin-iden
  title: "Мартин Иден"
  other_titles: ["Martin Eden"]
  kind: book
  tags: [realism, vocation, first_love, poverty, real_world, thoughtful, books_writing, rich_and_poor, classic]
  similar: [london-morskoy-volk, stoun-zhazhda-zhizni, fitsdzherald-velikiy-getsbi, kiz-tsvety-dlya-eldzhernona, dikkens-bolshie-nadezhdy, kronin-tsitadel, remark-tri-tovarishcha, vestover-uchenitsa]

- id: maugli
  title: "Маугли"
  other_titles: ["Книга джунглей", "The Jungle Book"]
  kind: book
  tags: [adventure, animal_friend, animal_heroes, growing_up, magic_nearby, gripping, wild_animals, classic]
  similar: [geyman-istoriya-s-kladbishchem, peyver-brat-moy-volk, hanter-stan-dikim, london-belyy-klyk, braun-dikiy-robot, brandis-prevrashchenie-karaga, adams-obitateli-holmov]

- id: mayk-omer
  title: "Майк Омер"
  other_titles: ["Mike Omer", "Внутри убийцы"]
  kind: author
  tags: [detective, whodunit, thriller, real_world, gripping, dark, serial_killer, mind]
  similar: [barns-prirozhdyonnyy-profayler, dzhekson-horoshih-devochek-ne-ubivayut, maniskalko-ohota-na-dzheka-potroshitelya, uketsu-strannyy-dom, krauch-sosny, ayatsudzi-ubiystva-v-desyatiugolnom-dome, biti-krov-i-lunnyy-svet, tyorton-sem-smertey-eveliny-hardkasl]

- id: medina-miray
  title: "Медина Мирай"
  other_titles: ["Воскресни за 40 дней", "Синтонимы"]
  kind: author
  tags: [fantasy, guilt_conscience, friendship, grief, uncanny_world, moving, dark, afterlife]
  similar: [oliver-prezhde-chem-ya-upadu, shvab-eta-svirepaya-pesnya, sumino-khochu-sest-tvoyu-podzheludochnuyu, arden-mara-i-morok, tsudzimura-odinokiy-zamok, forman-esli-ya-ostanus, son-mindal]

- id: medvezhiy-ugol
  title: "Медвежий угол"
  other_titles: ["Björnstad", "Мы против вас"]
  kind: book
  tags: [realism, sport, peer_pressure, guilt_conscience, real_world, moving, dark, hockey, small_town]
  similar: [anderson-govori, li-ubit-peresmeshnika, bakman-babushka-velela-klanyatsya, braun-spisok-nenavisti, hinton-izgoi, stoun-esli-by-my-znali, sharenou-bokserskiy-klub, fetisov-overtaym]

- id: memuary-geyshi
  title: "Мемуары гейши"
  other_titles: ["Memoirs of a Geisha", "Артур Голден"]
  kind: book
  tags: [historical, first_love, rivalry, poverty, real_world, moving, east_asia, dance]
  similar: [gyuntekin-korolyok-ptichka-pevchaya, mitchell-unesennye-vetrom, bronte-dzheyn-eyr, makkalou-poyushchie-v-ternovnike, kvok-devushka-v-perevode, yakhina-zuleykha-otkryvaet-glaza, lim-spletaya-rassvet]

- id: meri-poppins
  title: "Мэри Поппинс"
  other_titles: ["Mary Poppins", "Памела Трэверс"]
  kind: book
  tags: [fairy_tale, everyday_magic, family_warmth, siblings, magic_nearby, warm, funny, classic]
  similar: [nesbit-pyatero-detey-i-ono, dal-matilda, kadono-vedmina-sluzhba-dostavki, taunsend-ispytaniya-morrigan-krou, dzhons-zakoldovannaya-zhizn, bernett-tainstvennyy-sad, ende-momo]

- id: mersedes-ron
  title: "Мерседес Рон"
  other_titles: ["Mercedes Ron"]
  kind: author
  tags: [romance, first_love, thriller, real_world, gripping, enemies_to_lovers, step_parent, rich_and_poor]
  similar: [dzheyn-tvoyo-serdtse-budet-razbito, novak-moya-zhizn-s-malchikami-uolter, barns-igry-naslednikov, baksbaum-tri-pravdy-o-sebe, uest-rasstoyanie-mezhdu-nami, fitspatrik-moya-zhizn-po-sosedstvu, han-etim-letom, born-vse-mesta-gde-ya-plakala]

- id: metody-ratsionalnogo-myshleniya
  title: "Гарри Поттер и методы рационального мышления"
  other_titles: ["ГПиМРМ", "HPMOR", "Элиезер Юдковский"]
  kind: book
  tags: [fantasy, magic_school, science, intrigue, magic_world, funny, thoughtful, gifted, mind]
  similar: [kard-igra-endera, gorkavyy-astrovityanka, veyer-proekt-ave-mariya, feynman-vy-konechno-shutite, novik-pervyy-urok-sholomanchi, sanderson-pepel-i-stal, kolfer-artemis-faul, strugatskie-ponedelnik, manro-a-chto-esli]

- id: mikhail-zoshchenko
  title: "Михаил Зощенко"
  other_titles: ["Лёля и Минька"]
  kind: author
  tags: [humour, comic_trouble, siblings, real_world, funny, satire, soviet_life, short_stories]
  similar: [genri-vozhd-krasnokozhikh, gosinni-malysh-nikolya, givargizov-zapiski-vydayushchegosya-dvoechnika, nushich-avtobiografiya, ilf-petrov-dvenadtsat-stulev, dzherom-troe-v-lodke, bulgakov-sobache-serdtse, abgaryan-manyunya]

- id: mila-rudik
  title: "Мила Рудик"
  other_titles: ["Алека Вольских"]
  kind: book
  tags: [fantasy, magic_school, great_evil, family_secret, magic_world, gripping, team_of_friends, witches]
  similar: [rouling-filosofskiy-kamen, shcherba-chasodei-chasovoy-klyuch, kozinaki-avdyukhina-yarilina-rukopis, emets-tanya-grotter-magicheskiy-kontrabas, messendzher-lunnyy-zhavoronok, taunsend-ispytaniya-morrigan-krou, gagloev-zertsaliya-illyuzion, alston-amari-i-bratstvo-nochi]

- id: milena-zavoychinskaya
  title: "Милена Завойчинская"
  other_titles: ["Высшая школа библиотекарей", "Дом на перекрёстке"]
  kind: author
  tags: [fantasy, other_world, magic_school, everyday_magic, magic_love, magic_world, funny, warm]
  similar: [gromyko-professiya-vedma, rodzherson-magiya-shipov, holmberg-hranitel-ocharovannyh-komnat, dzhons-hodyachiy-zamok, gleyzer-knizhnye-stranniki, kozinaki-avdyukhina-yarilina-rukopis, gir-rubinovaya-kniga]

- id: miss-marpl
  title: "Мисс Марпл"
  other_titles: ["Miss Marple", "Убийство в доме викария"]
  kind: book
  tags: [detective, whodunit, family_secret, real_world, twist, closed_circle, village, classic]
  similar: [kristi-ubiystvo-rodzhera-ekroyda, bredli-sladost-na-korochke-piroga, perrin-opasnaya-igra-babuli, chesterton-nevedenie-ottsa-brauna, stivens-sovsem-ne-zhenskoe-ubiystvo, staut-gde-tsezar-krovyu-istekal, doyl-priklyucheniya-sherloka-kholmsa]

- id: mizeri
  title: "Мизери"
  other_titles: ["Misery"]
  kind: book
  tags: [horror, thriller, real_scare, controlling_relationship, real_world, scary, gripping, books_writing]
  similar: [king-siyanie, dyumorye-rebekka, dal-absolyutno-neozhidannye-istorii, krauch-sosny, kristi-desyat-negrityat, uketsu-strannyy-dom, moldavski-klub-meri-shelli]

- id: molodaya-gvardiya
  title: "Молодая гвардия"
  other_titles: ["Александр Фадеев"]
  kind: book
  tags: [historical, war, fear_courage, real_world, moving, inspiring, second_world_war, team_of_friends]
  similar: [vasilev-a-zori-zdes-tikhie, verkin-oblachnyy-polk, khanna-solovey, terlau-zima-vo-vremya-voyny, ilina-chetvertaya-vysota, polevoy-povest-o-nastoyashchem-cheloveke, balter-do-svidaniya-malchiki]

- id: mona-kasten
  title: "Мона Кастен"
  other_titles: ["Mona Kasten", "Спаси меня"]
  kind: author
  tags: [romance, first_love, parents_conflict, real_world, gripping, moving, enemies_to_lovers, rich_and_poor]
  similar: [uest-rasstoyanie-mezhdu-nami, dzheyn-tvoyo-serdtse-budet-razbito, lyan-v-etot-raz-po-nastoyashchemu, perkins-anna-i-frantsuzskiy-potseluy, baksbaum-tri-pravdy-o-sebe, barns-igry-naslednikov, novak-moya-zhizn-s-malchikami-uolter, ostin-gordost-i-predubezhdenie]

- id: morfiy
  title: "Морфий"
  kind: book
  tags: [realism, real_work, temptation, real_world, dark, addiction, medicine, diary_form, classic]
  similar: [bulgakov-zapiski-yunogo-vracha, stivenson-dzhekil-i-khayd, kiz-tsvety-dlya-eldzhernona, kafka-prevrashchenie, marsh-ne-navredi, kronin-tsitadel]

- id: moris-dryuon
  title: "Морис Дрюон"
  other_titles: ["Проклятые короли"]
  kind: author
  tags: [historical, intrigue, temptation, betrayal, real_world, gripping, royal_court, knights]
  similar: [dyuma-tri-mushketyora, tey-doch-vremeni, skott-ayvengo, tolstoy-ak-knyaz-serebryanyy, peres-reverte-kapitan-alatriste, aberkrombi-polkorolya]

- id: mosyan-tunsyu
  title: "Мосян Тунсю"
  other_titles: ["Mo Xiang Tong Xiu", "Магистр дьявольского культа", "Неукротимый: Повелитель Чэньцин"]
  kind: author
  tags: [fantasy, myths, magic_love, intrigue, magic_world, gripping, moving, east_asia, ghosts, antihero]
  similar: [chzhao-pesn-serebra, kagava-lisya-ten, tan-doch-lunnoy-bogini, dashkevich-graf-averin, cho-zlaya-lisitsa, arden-mara-i-morok, arakava-stalnoy-alhimik, lim-spletaya-rassvet]

- id: moya-genialnaya-podruga
  title: "Моя гениальная подруга"
  other_titles: ["Неаполитанский квартет", "Элена Ферранте"]
  kind: book
  tags: [realism, friendship, growing_up, poverty, rivalry, real_world, thoughtful, girls_friendship]
  similar: [smit-derevo-rastyot-v-brukline, vestover-uchenitsa, kvok-devushka-v-perevode, noulz-separatnyy-mir, uolls-zamok-iz-stekla, konetti-vosem-gor, paterson-iakova-ya-vozlyubil]

- id: mumi-trolli
  title: "Муми-тролли"
  other_titles: ["Муми-тролль и комета", "Шляпа волшебника", "Всё о муми-троллях"]
  kind: book
  tags: [fairy_tale, quiet_joys, family_warmth, everyday_magic, magic_world, warm, thoughtful, philosophy]
  similar: [yansson-volshebnaya-zima, kadono-vedmina-sluzhba-dostavki, parr-vafelnoe-serdtse, murleva-reka-tekushchaya-vspyat, lindgren-roni, starobinets-zverskiy-detektiv, tolkin-khobbit, ende-momo, dzhons-hodyachiy-zamok]

- id: muzykalnyy-privorot
  title: "Музыкальный приворот"
  kind: book
  tags: [romance, first_love, art_music, comic_trouble, real_world, funny, music, fame, romantic_comedy]
  similar: [dzheyn-tvoyo-serdtse-budet-razbito, o-xoxo-tseluyu-obnimayu, lavrinovich-lyubov-pod-napryazheniem, sagg-devushka-online, lyan-v-etot-raz-po-nastoyashchemu, uest-ty-mne-nravishsya, smit-na-chto-pohozhe-schaste, lederman-pervokursnitsa]

- id: myortvye-dushi
  title: "Мёртвые души"
  other_titles: ["Чичиков"]
  kind: book
  tags: [humour, intrigue, temptation, real_world, funny, satire, heist, classic, school_curriculum]
  similar: [gogol-revizor, ilf-petrov-dvenadtsat-stulev, bulgakov-master-i-margarita, pratchett-derzhi-marku, gashek-pokhozhdeniya-shveyka, tekkerey-yarmarka-tshcheslaviya]

- id: nad-kukushkinym-gnezdom
  title: "Пролетая над гнездом кукушки"
  other_titles: ["One Flew Over the Cuckoo's Nest", "Над кукушкиным гнездом", "Кен Кизи"]
  kind: book
  tags: [realism, being_different, illness_disability, big_questions, real_world, moving, thoughtful, mind]
  similar: [kiz-tsvety-dlya-eldzhernona, petrosyan-dom-v-kotorom, oruell-1984, selindzher-nad-propastyu-vo-rzhi, shusterman-bezdna-chellendzhera, steynbek-o-myshakh-i-lyudyakh, galego-beloe-na-chernom]

- id: nelyubov-seroglazogo-korolya
  title: "Нелюбовь сероглазого короля"
  kind: book
  tags: [romance, first_love, friendship, real_world, warm, funny, enemies_to_lovers, romantic_comedy]
  similar: [lavrinovich-lyubov-pod-napryazheniem, uest-ty-mne-nravishsya, dzheyn-tvoyo-serdtse-budet-razbito, han-vsem-parnyam, lyan-v-etot-raz-po-nastoyashchemu, draanen-privet-dzhuli, nikolskaya-ya-uedu-zhit-v-sviter, elston-10-svidaniy-vslepuyu]

- id: neyromant
  title: "Нейромант"
  other_titles: ["Neuromancer", "Уильям Гибсон"]
  kind: book
  tags: [science_fiction, robots, intrigue, thriller, future_science, dark, cyberpunk, hackers]
  similar: [dik-mechtayut-li-androidy, lukyanenko-labirint-otrazheniy, uells-otkaz-vseh-sistem, klayn-pervomu-igroku-prigotovitsya, lyu-warcross, mitnik-prizrak-v-seti, chan-istoriya-tvoey-zhizni]

- id: neznayka
  title: "Незнайка"
  other_titles: ["Приключения Незнайки и его друзей", "Незнайка на Луне", "Незнайка в Солнечном городе"]
  kind: book
  tags: [fairy_tale, comic_trouble, space, magic_world, funny, warm, inventions, satire]
  similar: [bulychev-puteshestvie-alisy, larri-karik-i-valya, kottrell-boys-prosto-kosmos, dal-charli-i-shokoladnaya-fabrika, nekrasov-priklyucheniya-kapitana-vrungelya, hoking-dzhordzh-i-tayny-vselennoy, fombel-tobi-lolness, veltistov-elektronik]

- id: ni-sy
  title: "НИ СЫ"
  other_titles: ["You Are a Badass", "Джен Синсеро"]
  kind: book
  tags: [nonfiction, self_acceptance, vocation, fear_courage, real_world, inspiring, funny, mind]
  similar: [primachenko-k-sebe-nezhno, duek-gibkoe-soznanie, kleon-kradi-kak-khudozhnik, kovi-7-navykov-tineydzherov, vuychich-zhizn-bez-granits, uoker-s-toboy-interesno, veydzhenen-populyarnost]

- id: nikolay-nosov
  title: "Николай Носов"
  other_titles: ["Витя Малеев в школе и дома", "Фантазёры"]
  kind: author
  tags: [humour, comic_trouble, friendship, exams, real_world, funny, warm, soviet_life]
  similar: [gosinni-malysh-nikolya, kryukova-potapov-k-doske, parr-vafelnoe-serdtse, lederman-kalendar-mayya, abgaryan-manyunya, nestayko-toreadory-iz-vasyukovki, zheleznikov-zhizn-i-priklyucheniya-chudaka, zhvalevskiy-vremya-vsegda-khoroshee]

- id: nochnoy-tsirk
  title: "Ночной цирк"
  other_titles: ["The Night Circus", "Эрин Моргенштерн"]
  kind: book
  tags: [fantasy, magic_love, rivalry, magic_nearby, moving, thoughtful, theatre_film, magical_realism]
  similar: [garber-karaval, klark-piranezi, teylor-doch-dyma-i-kostey, dabo-obruchyonnye-kholodom, safon-ten-vetra, bredberi-nadvigaetsya-beda, leru-prizrak-opery, meyer-besserdechnaya]

- id: nochnye-strazhi
  title: "Ночные стражи"
  other_titles: ["Guardians of Ga'Hoole", "Легенды ночных стражей"]
  kind: book
  tags: [fantasy, animal_heroes, great_evil, quest, magic_world, gripping, wild_animals, team_of_friends]
  similar: [hanter-stan-dikim, laski-odinochka, sazerlend-prorochestvo-o-drakonyatah, larvud-legenda-o-podkine, izerles-zacharovannye, epplgeyt-poslednyaya-iz-roda, brandis-prevrashchenie-karaga, adams-obitateli-holmov]

- id: normalnye-lyudi
  title: "Нормальные люди"
  other_titles: ["Normal People", "Салли Руни"]
  kind: book
  tags: [romance, first_love, growing_up, low_mood, real_world, thoughtful, moving, rich_and_poor]
  similar: [isiguro-ne-otpuskay-menya, born-vse-mesta-gde-ya-plakala, dostoevskiy-belye-nochi, ostin-dovody-rassudka, grin-cherepahi, verkin-drug-aprel, yun-solntse-tozhe-zvezda]

- id: norvezhskiy-les
  title: "Норвежский лес"
  other_titles: ["Norwegian Wood"]
  kind: book
  tags: [realism, first_love, grief, loneliness, growing_up, real_world, thoughtful, east_asia]
  similar: [isiguro-ne-otpuskay-menya, selindzher-nad-propastyu-vo-rzhi, fitsdzherald-velikiy-getsbi, remark-tri-tovarishcha, sumino-khochu-sest-tvoyu-podzheludochnuyu, yagisava-dni-v-knizhnom-morisaki, son-mindal, murakami-o-chyom-ya-govoryu-kogda-govoryu-o-bege]

- id: o-chyom-molchat-angely
  title: "О чём молчат ангелы"
  other_titles: ["Hush, Hush", "Бекка Фитцпатрик"]
  kind: book
  tags: [fantasy, magic_love, thriller, family_secret, magic_nearby, gripping, dark, enemies_to_lovers]
  similar: [mayer-sumerki, teylor-doch-dyma-i-kostey, bleyk-anna-v-krovavo-alom, cho-zlaya-lisitsa, gir-zilber, kagava-zheleznyy-korol, shvab-eta-svirepaya-pesnya]

- id: oblomov
  title: "Обломов"
  kind: book
  tags: [realism, low_mood, first_love, big_questions, real_world, thoughtful, classic, school_curriculum]
  similar: [goncharov-obyknovennaya-istoriya, turgenev-ottsy-i-deti, chekhov-vishnevyy-sad, pushkin-evgeniy-onegin, dostoevskiy-belye-nochi, toulz-dzhentlmen-v-moskve]

- id: odin-iz-nas-lzhyot
  title: "Один из нас лжёт"
  other_titles: ["One of Us Is Lying", "Карен Макманус"]
  kind: book
  tags: [detective, whodunit, online_life, first_love, real_world, gripping, twist, closed_circle, young_detectives, public_shame]
  similar: [dzhekson-horoshih-devochek-ne-ubivayut, barns-igry-naslednikov, lokhart-vinovata-lozh, moldavski-klub-meri-shelli, poznanski-ereb, ayatsudzi-ubiystva-v-desyatiugolnom-dome, kristi-desyat-negrityat, oliver-prezhde-chem-ya-upadu]

- id: odno-tyomnoe-okno
  title: "Одно тёмное окно"
  other_titles: ["One Dark Window", "Рейчел Гиллиг"]
  kind: book
  tags: [fantasy, magic_love, special_gift, intrigue, magic_world, dark, gripping, monsters]
  similar: [rodzherson-magiya-shipov, kreyg-dom-soli-i-pechali, pardi-les-grimm, arden-mara-i-morok, garber-odnazhdy-razbitoe-serdtse, novik-zimnee-serebro, lloyd-dzhons-doma-kostey]

- id: oliver-tvist
  title: "Приключения Оливера Твиста"
  other_titles: ["Oliver Twist", "Оливер Твист"]
  kind: book
  tags: [historical, orphan_adoption, poverty, real_world, moving, street_gangs, orphanage, classic]
  similar: [malo-bez-semi, doerti-deti-ulits, funke-korol-vorov, tven-prints-i-nishchiy, bernett-malenkaya-printsessa, dikkens-bolshie-nadezhdy, pulman-rubin-vo-mgle, belykh-respublika-shkid]

- id: ono-king
  title: "Оно"
  other_titles: ["It", "Пеннивайз", "Оно 2", "Оно: Добро пожаловать в Дерри"]
  kind: book
  tags: [horror, real_scare, friendship, fear_courage, uncanny_world, scary, gripping, monsters, small_town, team_of_friends]
  similar: [king-siyanie, bredberi-nadvigaetsya-beda, ivanov-pishcheblok, kouton-serebryanye-glaza, geyman-okean-v-kontse-dorogi, safon-vladyka-tumana, izmaylov-ubyr, straud-krichashchaya-lestnitsa, arden-tumannaya-dolina]

- id: opiumnaya-voyna
  title: "Опиумная война"
  other_titles: ["The Poppy War", "Ребекка Куанг"]
  kind: book
  tags: [fantasy, magic_school, temptation, myths, magic_world, dark, gripping, east_asia, warrior_girl, antihero]
  similar: [chzhao-pesn-serebra, tahir-ugolyok-v-peple, adeyemi-deti-krovi-i-kostey, braun-aloe-vosstanie, sanderson-pepel-i-stal, arakava-stalnoy-alhimik, novik-pervyy-urok-sholomanchi, kard-igra-endera]

- id: orudiya-smerti
  title: "Орудия смерти"
  other_titles: ["The Mortal Instruments", "Город костей", "Сумеречные охотники"]
  kind: book
  tags: [fantasy, great_evil, magic_love, family_secret, magic_nearby, gripping, monsters, vampires, team_of_friends]
  similar: [teylor-doch-dyma-i-kostey, shvab-eta-svirepaya-pesnya, rodzherson-magiya-shipov, bardugo-ten-i-kost, kagava-zheleznyy-korol, straud-krichashchaya-lestnitsa, cho-zlaya-lisitsa, bleyk-anna-v-krovavo-alom, gir-rubinovaya-kniga]

- id: osamu-dadzay
  title: "Осаму Дадзай"
  other_titles: ["Исповедь «неполноценного» человека", "No Longer Human"]
  kind: author
  tags: [realism, loneliness, low_mood, being_different, real_world, dark, thoughtful, east_asia]
  similar: [kafka-prevrashchenie, son-mindal, selindzher-nad-propastyu-vo-rzhi, dostoevskiy-belye-nochi, lermontov-geroy-nashego-vremeni, kiz-tsvety-dlya-eldzhernona, frankl-skazat-zhizni-da]

- id: ottenki-magii
  title: "Тёмный оттенок магии"
  other_titles: ["A Darker Shade of Magic", "Оттенки магии"]
  kind: book
  tags: [fantasy, other_world, intrigue, great_evil, magic_world, gripping, heist, royal_court]
  similar: [sanderson-pepel-i-stal, bardugo-ten-i-kost, shvab-eta-svirepaya-pesnya, rodzherson-magiya-shipov, teylor-doch-dyma-i-kostey, straud-amulet-samarkanda, lukyanenko-chernovik]

- id: palata-nomer-shest
  title: "Палата № 6"
  other_titles: ["Палата номер шесть"]
  kind: book
  tags: [realism, big_questions, being_different, real_world, dark, thoughtful, medicine, classic]
  similar: [chekhov-chelovek-v-futlyare, kafka-prevrashchenie, gogol-shinel, bulgakov-zapiski-yunogo-vracha, kiz-tsvety-dlya-eldzhernona, dostoevskiy-idiot]

- id: pandemonium
  title: "Пандемониум"
  other_titles: ["Город тёмных секретов"]
  kind: book
  tags: [fantasy, unsolved_mystery, family_secret, great_evil, uncanny_world, gripping, scary, small_town, dark_academia]
  similar: [gagloev-zertsaliya-illyuzion, straud-krichashchaya-lestnitsa, riggz-dom-strannyh-detey, dunkan-tayna-shkoly-blekvud, gir-zilber, safon-vladyka-tumana, kozinaki-avdyukhina-yarilina-rukopis, shvab-gallant]

- id: pardus
  title: "Пардус"
  other_titles: ["Бегущий в ночи"]
  kind: book
  tags: [fantasy, special_gift, great_evil, thriller, magic_nearby, gripping, werewolves, superheroes]
  similar: [gagloev-zertsaliya-illyuzion, brandis-prevrashchenie-karaga, lor-ya-chetvyortyy, grey-govoryashchiy-s-voronami, shen-tsirk-urodov, emets-mefodiy-buslaev-mag-polunochi, lendi-syshchik-skelet, volynskaya-kashcheev-fan-klub-koldovstva]

- id: parfyumer
  title: "Парфюмер"
  other_titles: ["Парфюмер. История одного убийцы", "Das Parfum", "Патрик Зюскинд"]
  kind: book
  tags: [historical, special_gift, temptation, loneliness, real_world, dark, serial_killer, antihero]
  similar: [uayld-portret-doriana-greya, shelli-frankenshteyn, leru-prizrak-opery, safon-ten-vetra, dostoevskiy-prestuplenie-i-nakazanie, stivenson-dzhekil-i-khayd, biti-krov-i-lunnyy-svet]

- id: pautina-sharlotty
  title: "Паутина Шарлотты"
  other_titles: ["Charlotte's Web"]
  kind: book
  tags: [fairy_tale, animal_heroes, friendship, grief, magic_nearby, warm, moving, village]
  similar: [epplgeyt-ayvan, dikamillo-krolik-edvard, braun-dikiy-robot, khvan-kurochka-kotoraya-mechtala-letat, pennak-sobaka-pyos, gelliko-dzhenni]

- id: peppi-dlinnyychulok
  title: "Пеппи Длинныйчулок"
  other_titles: ["Pippi Långstrump"]
  kind: book
  tags: [humour, comic_trouble, being_different, friendship, magic_nearby, funny, warm, absurd]
  similar: [lindgren-roni, parr-tonya-glimmerdal, dal-matilda, abgaryan-manyunya, krisp-tolko-ne-ayvi-poket, montgomeri-anya-iz-zelyonykh-mezoninov, nilson-piraty-ledovogo-morya, stark-chudaki-i-zanudy]

- id: pesn-akhilla
  title: "Песнь Ахилла"
  other_titles: ["The Song of Achilles"]
  kind: book
  tags: [fantasy, myths, magic_love, friendship, magic_world, moving, greek_myths, retold_tale]
  similar: [tan-doch-lunnoy-bogini, bogatyreva-kadyn, teylor-doch-dyma-i-kostey, o-devushka-kotoraya-upala-v-more, isiguro-ne-otpuskay-menya, noulz-separatnyy-mir, satkliff-oryol-devyatogo-legiona, gasparov-zanimatelnaya-gretsiya]

- id: piter-pen
  title: "Питер Пэн"
  other_titles: ["Peter Pan", "Джеймс Барри"]
  kind: book
  tags: [fairy_tale, other_world, growing_up, magic_world, warm, moving, pirates, fae]
  similar: [lyuis-lev-koldunya-i-platyanoy-shkaf, funke-korol-vorov, randell-neveroyatnye-sozdaniya, lindgren-roni, geyman-istoriya-s-kladbishchem, skhap-lampyoshka, stivenson-ostrov-sokrovishch]

- id: po-oskolkam-tvoego-serdtsa
  title: "По осколкам твоего сердца"
  kind: book
  tags: [romance, first_love, grief, bullying, real_world, moving, gripping, step_parent]
  similar: [dzheyn-tvoyo-serdtse-budet-razbito, sholokhova-nizhe-bezdny-vyshe-oblakov, lavrinovich-lyubov-pod-napryazheniem, dessen-zamok-i-klyuch, nelson-nebo-povsyudu, novak-moya-zhizn-s-malchikami-uolter, sparks-speshi-lyubit]

- id: pod-steklyannym-kolpakom
  title: "Под стеклянным колпаком"
  other_titles: ["The Bell Jar", "Сильвия Плат"]
  kind: book
  tags: [realism, low_mood, growing_up, vocation, real_world, dark, thoughtful, girls_rights]
  similar: [selindzher-nad-propastyu-vo-rzhi, anderson-govori, grin-cherepahi, shusterman-bezdna-chellendzhera, vestover-uchenitsa, zappia-eliza-i-ee-monstry, ibsen-kukolnyy-dom]

- id: poklonnik-dzheyn
  title: "Поклонник"
  kind: book
  tags: [romance, first_love, thriller, family_secret, real_world, gripping, dark, twist, serial_killer]
  similar: [dzheyn-tvoyo-serdtse-budet-razbito, barns-prirozhdyonnyy-profayler, dzhekson-horoshih-devochek-ne-ubivayut, leru-prizrak-opery, maniskalko-ohota-na-dzheka-potroshitelya, lokhart-vinovata-lozh, dyumorye-rebekka]

- id: polnochnaya-biblioteka
  title: "Полночная библиотека"
  other_titles: ["The Midnight Library"]
  kind: book
  tags: [fairy_tale, low_mood, big_questions, vocation, magic_nearby, warm, thoughtful, books_writing]
  similar: [kavaguti-poka-ne-ostyl-kofe, khigasino-magazin-chudes-namiya, kavamura-esli-vse-koshki-v-mire-ischeznut, aoyama-vy-naydyote-eto-v-biblioteke, krauch-tyomnaya-materiya, oliver-prezhde-chem-ya-upadu, li-magazin-snov, hvan-knizhnyy-v-hyunamdone]

- id: posle-todd
  title: "После"
  other_titles: ["After", "Анна Тодд"]
  kind: book
  tags: [romance, first_love, controlling_relationship, heartbreak, real_world, gripping, enemies_to_lovers, lies]
  similar: [dzheyn-tvoyo-serdtse-budet-razbito, born-vse-mesta-gde-ya-plakala, novak-moya-zhizn-s-malchikami-uolter, sholokhova-nizhe-bezdny-vyshe-oblakov, sparks-speshi-lyubit, lavrinovich-lyubov-pod-napryazheniem, fitspatrik-moya-zhizn-po-sosedstvu, ostin-gordost-i-predubezhdenie]

- id: prisluga
  title: "Прислуга"
  other_titles: ["The Help", "Кэтрин Стокетт"]
  kind: book
  tags: [historical, prejudice, friendship, real_world, moving, inspiring, girls_rights, books_writing]
  similar: [li-ubit-peresmeshnika, kidd-taynaya-zhizn-pchel, moyes-daruyushchiy-zvezdy, smit-derevo-rastyot-v-brukline, nortap-12-let-rabstva, kvok-devushka-v-perevode, khanna-solovey]

- id: proshchay-oruzhie
  title: "Прощай, оружие!"
  other_titles: ["A Farewell to Arms"]
  kind: book
  tags: [historical, war, first_love, grief, real_world, moving, thoughtful, classic]
  similar: [remark-na-zapadnom-fronte-bez-peremen, shefner-sestra-pechali, kheminguey-starik-i-more, dorr-ves-nevidimyy-nam-svet, fitsdzherald-velikiy-getsbi, okudzhava-bud-zdorov-shkolyar, sent-ekzyuperi-planeta-lyudey]

- id: prostokvashino
  title: "Дядя Фёдор, пёс и кот"
  other_titles: ["Простоквашино"]
  kind: book
  tags: [humour, comic_trouble, animal_friend, magic_nearby, funny, warm, village, cats, dogs]
  similar: [koval-priklyucheniya-vasi-kurolesova, shoynemann-agent-na-myagkih-lapah, starobinets-zverskiy-detektiv, parr-vafelnoe-serdtse, abgaryan-manyunya, chernyy-dnevnik-foksa-mikki, givargizov-zapiski-vydayushchegosya-dvoechnika]

- id: ps-ya-lyublyu-tebya
  title: "P. S. Я люблю тебя"
  other_titles: ["PS, I Love You"]
  kind: book
  tags: [romance, grief, first_love, real_world, moving, warm, inspiring, diary_form]
  similar: [nelson-nebo-povsyudu, gorder-apelsinovaya-devushka, kavaguti-poka-ne-ostyl-kofe, sparks-zhelanie, metson-kogda-ty-ushla, moyes-odin-plyus-odin, uelch-lyubov-i-morozhenoe]

- id: puteshestvie-nilsa
  title: "Чудесное путешествие Нильса с дикими гусями"
  other_titles: ["Сельма Лагерлёф"]
  kind: book
  tags: [fairy_tale, voyage, animal_friend, magic_nearby, warm, gripping, wild_animals, classic]
  similar: [fombel-tobi-lolness, larri-karik-i-valya, braun-dikiy-robot, lindgren-roni, gelliko-dzhenni, nilson-piraty-ledovogo-morya, geyman-odd-i-ledyanye-velikany]

- id: puteshestviya-gullivera
  title: "Путешествия Гулливера"
  other_titles: ["Gulliver's Travels", "Джонатан Свифт"]
  kind: book
  tags: [adventure, voyage, other_world, magic_world, funny, satire, sea, classic]
  similar: [larri-karik-i-valya, doyl-zateryannyy-mir, nekrasov-priklyucheniya-kapitana-vrungelya, fombel-tobi-lolness, lem-zvyozdnye-dnevniki, bul-planeta-obezyan, adams-avtostopom-po-galaktike]

- id: rasskaz-sluzhanki
  title: "Рассказ служанки"
  other_titles: ["The Handmaid's Tale", "Маргарет Этвуд"]
  kind: book
  tags: [dystopia, against_the_system, prejudice, future_science, dark, thoughtful, girls_rights, faith]
  similar: [oruell-1984, isiguro-ne-otpuskay-menya, khaksli-o-divnyy-novyy-mir, ahern-kleymo, vestover-uchenitsa, oliver-delirium, uindem-kukolki, yusufzay-ya-malala]

- id: redvoll
  title: "Рэдволл"
  other_titles: ["Redwall", "Брайан Джейкс"]
  kind: book
  tags: [fantasy, animal_heroes, great_evil, quest, magic_world, gripping, warm, knights]
  similar: [larvud-legenda-o-podkine, pitersen-myshinaya-gvardiya, hanter-stan-dikim, adams-obitateli-holmov, tolkin-khobbit, epplgeyt-poslednyaya-iz-roda, flanagan-ruiny-gorlana, pratchett-izumitelnyy-moris]

- id: richard-dokinz
  title: "Ричард Докинз"
  other_titles: ["Richard Dawkins", "Эгоистичный ген"]
  kind: author
  tags: [nonfiction, science, big_questions, real_world, thoughtful, biology, wild_animals, popular_science]
  similar: [sokolov-mify-ob-evolyutsii-cheloveka, brusatti-vremya-dinozavrov, skhyutten-zagadka-zhizni, khoking-kratkie-otvety, hansen-pochemu-mne-ploho, montgomeri-dusha-osminoga, chaykovski-deti-vremeni]

- id: robin-gud
  title: "Робин Гуд"
  other_titles: ["Robin Hood"]
  kind: book
  tags: [adventure, swashbuckling, injustice_repression, real_world, gripping, knights, rich_and_poor, team_of_friends]
  similar: [flanagan-ruiny-gorlana, skott-ayvengo, lindgren-roni, drakht-pismo-korolyu, dyuma-tri-mushketyora, pushkin-dubrovskiy, uayt-mech-v-kamne]

- id: robin-khobb
  title: "Робин Хобб"
  other_titles: ["Robin Hobb", "Ученик убийцы", "Сага о Видящих"]
  kind: author
  tags: [fantasy, intrigue, special_gift, growing_up, magic_world, moving, epic_fantasy, royal_court]
  similar: [aberkrombi-polkorolya, le-guin-volshebnik-zemnomorya, sanderson-pepel-i-stal, hartman-serafina, dyachenko-shram, novik-drakon-ego-velichestva, flanagan-ruiny-gorlana, semyonova-volkodav]

- id: robinzon-kruzo
  title: "Робинзон Крузо"
  other_titles: ["Robinson Crusoe", "Даниель Дефо"]
  kind: book
  tags: [adventure, survival, voyage, loneliness, real_world, inspiring, desert_island, sea, classic]
  similar: [vern-tainstvennyy-ostrov, vnukov-odin, morpurgo-zateryannye-v-okeane, stivenson-ostrov-sokrovishch, odell-ostrov-golubykh-delfinov, veyer-marsianin, bruks-minecraft-ostrov, martel-zhizn-pi]

- id: romeo-i-dzhuletta
  title: "Ромео и Джульетта"
  other_titles: ["Romeo and Juliet"]
  kind: book
  tags: [romance, first_love, parents_conflict, real_world, moving, play, classic, school_curriculum]
  similar: [shcherbakova-vam-i-ne-snilos, rostan-sirano-de-berzherak, grin-vinovaty-zvezdy, kuprin-olesya, oliver-delirium, shvarts-obyknovennoe-chudo, sparks-speshi-lyubit, shmidt-bitvy-po-sredam]

- id: rozhdestvenskaya-pesn
  title: "Рождественская песнь в прозе"
  other_titles: ["A Christmas Carol", "Рождественская песнь"]
  kind: book
  tags: [fairy_tale, guilt_conscience, loneliness, magic_nearby, warm, moving, winter_holidays, ghosts, classic]
  similar: [uayld-kentervilskoe-prividenie, zhvalevskiy-pravdivaya-istoriya-deda-moroza, kryus-tim-taler, ende-momo, dikamillo-krolik-edvard, tompson-styortyy, khigasino-magazin-chudes-namiya]

- id: rozhdestvenskiy-porosyonok
  title: "Рождественский Поросёнок"
  other_titles: ["The Christmas Pig"]
  kind: book
  tags: [fairy_tale, other_world, quest, divorce, magic_world, warm, moving, winter_holidays]
  similar: [dikamillo-krolik-edvard, zhvalevskiy-pravdivaya-istoriya-deda-moroza, lyuis-lev-koldunya-i-platyanoy-shkaf, dyorst-devochka-kotoraya-ne-videla-snov, epplgeyt-krenshou, guterson-tayna-otelya-zimniy-dom, taunsend-ispytaniya-morrigan-krou]

- id: s-lyubovyu-rozi
  title: "С любовью, Рози"
  other_titles: ["Love, Rosie", "Там, где заканчивается радуга"]
  kind: book
  tags: [romance, first_love, friendship, real_world, funny, moving, romantic_comedy, diary_form]
  similar: [han-etim-letom, perkins-anna-i-frantsuzskiy-potseluy, moyes-odin-plyus-odin, baksbaum-tri-pravdy-o-sebe, uest-ty-mne-nravishsya, ostin-dovody-rassudka, uebster-dlinnonogiy-dyadyushka, draanen-privet-dzhuli]

- id: sapiens
  title: "Sapiens. Краткая история человечества"
  other_titles: ["Сапиенс", "Юваль Ной Харари"]
  kind: book
  tags: [nonfiction, science, big_questions, real_world, thoughtful, biology, philosophy, popular_science]
  similar: [sokolov-mify-ob-evolyutsii-cheloveka, khoking-kratkie-otvety, hansen-pochemu-mne-ploho, gorder-mir-sofii, brusatti-vremya-dinozavrov, gasparov-zanimatelnaya-gretsiya, plungyan-pochemu-yazyki-takie-raznye, chaykovski-deti-vremeni]

- id: sem-muzhey-evelin-khyugo
  title: "Семь мужей Эвелин Хьюго"
  other_titles: ["The Seven Husbands of Evelyn Hugo", "Тейлор Дженкинс Рейд"]
  kind: book
  tags: [realism, family_secret, temptation, first_love, real_world, gripping, twist, fame, theatre_film]
  similar: [setterfild-trinadtsataya-skazka, fitsdzherald-velikiy-getsbi, mitchell-unesennye-vetrom, morton-dom-u-ozera, khanna-solovey, makkalou-poyushchie-v-ternovnike, tekkerey-yarmarka-tshcheslaviya]

- id: sergey-dovlatov
  title: "Сергей Довлатов"
  other_titles: ["Чемодан", "Компромисс"]
  kind: author
  tags: [humour, comic_trouble, emigration, real_world, funny, satire, soviet_life, short_stories]
  similar: [ilf-petrov-zolotoy-telenok, grishkovets-kak-ya-syel-sobaku, iskander-detstvo-chika, averchenko-shutka-metsenata, nikulin-pochti-seryozno, bulgakov-zapiski-yunogo-vracha, gashek-pokhozhdeniya-shveyka, sanaev-pokhoronite-menya-za-plintusom]

- id: shantaram
  title: "Шантарам"
  other_titles: ["Shantaram", "Грегори Дэвид Робертс"]
  kind: book
  tags: [adventure, emigration, big_questions, thriller, real_world, gripping, global_south, mafia]
  similar: [martel-zhizn-pi, dyuma-graf-monte-kristo, safon-ten-vetra, brierli-dolgaya-doroga-domoy, kurilov-odin-v-okeane, gesse-siddkhartkha, london-morskoy-volk]

- id: shchegol
  title: "Щегол"
  other_titles: ["The Goldfinch"]
  kind: book
  tags: [realism, grief, growing_up, art_music, guilt_conscience, real_world, thoughtful, parent_loss, drawing]
  similar: [foer-zhutko-gromko-i-zapredelno-blizko, dikkens-bolshie-nadezhdy, safon-ten-vetra, dorr-ves-nevidimyy-nam-svet, selindzher-nad-propastyu-vo-rzhi, petrosyan-dom-v-kotorom, shmidt-poka-normalno, uolls-zamok-iz-stekla]

- id: sherlok-lyupen-i-ya
  title: "Шерлок, Люпен и я"
  other_titles: ["Sherlock, Lupin & io"]
  kind: book
  tags: [detective, whodunit, friendship, real_world, gripping, young_detectives, team_of_friends, balls_manors]
  similar: [springer-enola-holms, leyn-oblako-smerti, vudfayn-tayna-zavodnogo-vorobya, stivens-sovsem-ne-zhenskoe-ubiystvo, doyl-priklyucheniya-sherloka-kholmsa, leblan-arsen-lyupen, glison-mehanicheskiy-skarabey, pulman-rubin-vo-mgle]

- id: shestyorka-voronov
  title: "Шестёрка воронов"
  other_titles: ["Six of Crows", "Продажное королевство"]
  kind: book
  tags: [fantasy, intrigue, friendship, magic_world, gripping, dark, twist, heist, team_of_friends, antihero]
  similar: [sanderson-pepel-i-stal, bardugo-ten-i-kost, grant-dvor-chudes, tahir-ugolyok-v-peple, karter-vorovskaya-semeyka, pekhov-kradushchiysya-v-teni, aberkrombi-polkorolya, shvab-eta-svirepaya-pesnya, lyu-legenda]

- id: shkola-dobra-i-zla
  title: "Школа Добра и Зла"
  other_titles: ["The School for Good and Evil", "Соман Чайнани"]
  kind: book
  tags: [fantasy, magic_school, friendship, magic_world, gripping, retold_tale, girls_friendship, witches]
  similar: [kolfer-zaklinanie-zhelaniy, messendzher-lunnyy-zhavoronok, taunsend-ispytaniya-morrigan-krou, shcherba-chasodei-chasovoy-klyuch, blek-zheleznoe-ispytanie, livayn-zakoldovannaya-ella, meyer-besserdechnaya, garber-odnazhdy-razbitoe-serdtse]

- id: silmarillion
  title: "Сильмариллион"
  other_titles: ["The Silmarillion"]
  kind: book
  tags: [fantasy, myths, great_evil, temptation, magic_world, thoughtful, epic_fantasy, fae]
  similar: [tolkin-bratstvo-koltsa, geyman-skandinavskie-bogi, le-guin-volshebnik-zemnomorya, perumov-elfiyskiy-klinok, bigl-posledniy-edinorog, isiguro-pogrebennyy-velikan, gerbert-dyuna]

- id: slovno-my-zlodei
  title: "Словно мы злодеи"
  other_titles: ["If We Were Villains", "Если бы мы были злодеями"]
  kind: book
  tags: [detective, whodunit, guilt_conscience, rivalry, real_world, dark, twist, dark_academia, theatre_film]
  similar: [noulz-separatnyy-mir, lokhart-vinovata-lozh, uayld-portret-doriana-greya, moldavski-klub-meri-shelli, ayatsudzi-ubiystva-v-desyatiugolnom-dome, setterfild-trinadtsataya-skazka, leru-prizrak-opery, dyachenko-vita-nostra]

- id: sobor-parizhskoy-bogomateri
  title: "Собор Парижской Богоматери"
  other_titles: ["Notre-Dame de Paris"]
  kind: book
  tags: [historical, heartbreak, appearance, prejudice, real_world, moving, dark, unrequited_love, classic]
  similar: [leru-prizrak-opery, gyugo-otverzhennye, shelli-frankenshteyn, dyuma-graf-monte-kristo, rostan-sirano-de-berzherak, grant-dvor-chudes, biti-krov-i-lunnyy-svet]

- id: somerset-moem
  title: "Сомерсет Моэм"
  other_titles: ["Somerset Maugham", "Луна и грош", "Бремя страстей человеческих"]
  kind: author
  tags: [realism, vocation, art_music, heartbreak, real_world, thoughtful, drawing, classic]
  similar: [stoun-zhazhda-zhizni, kronin-tsitadel, uayld-portret-doriana-greya, fitsdzherald-velikiy-getsbi, dikkens-bolshie-nadezhdy, toulz-dzhentlmen-v-moskve, tekkerey-yarmarka-tshcheslaviya]

- id: stepnoy-volk
  title: "Степной волк"
  other_titles: ["Der Steppenwolf"]
  kind: book
  tags: [realism, loneliness, big_questions, self_acceptance, real_world, thoughtful, philosophy, literary_puzzle]
  similar: [gesse-siddkhartkha, kafka-prevrashchenie, bulgakov-master-i-margarita, uayld-portret-doriana-greya, selindzher-nad-propastyu-vo-rzhi, lermontov-geroy-nashego-vremeni, pelevin-zatvornik-i-shestipalyy]

- id: steys-kramer
  title: "Стейс Крамер"
  other_titles: ["50 ДДМС", "Мы с истекшим сроком годности"]
  kind: author
  tags: [realism, low_mood, first_love, betrayal, illness_disability, real_world, moving, dark]
  similar: [oliver-prezhde-chem-ya-upadu, forman-esli-ya-ostanus, zappia-eliza-i-ee-monstry, grin-vinovaty-zvezdy, sholokhova-nizhe-bezdny-vyshe-oblakov, niven-s-chistogo-lista, dessen-zamok-i-klyuch, yun-ves-etot-mir]

- id: strannye-kartinki
  title: "Странные картинки"
  other_titles: ["Strange Pictures"]
  kind: book
  tags: [detective, unsolved_mystery, whodunit, real_world, scary, twist, east_asia, ciphers]
  similar: [uketsu-strannyy-dom, ayatsudzi-ubiystva-v-desyatiugolnom-dome, dzhekson-horoshih-devochek-ne-ubivayut, tyorton-sem-smertey-eveliny-hardkasl, kristi-desyat-negrityat, barns-prirozhdyonnyy-profayler, matveeva-pereval-dyatlova]

- id: tam-gde-raki-poyut
  title: "Там, где раки поют"
  other_titles: ["Where the Crawdads Sing", "Делия Оуэнс"]
  kind: book
  tags: [realism, loneliness, prejudice, whodunit, unsafe_home, real_world, moving, twist, wilderness]
  similar: [li-ubit-peresmeshnika, kidd-taynaya-zhizn-pchel, vestover-uchenitsa, uolls-zamok-iz-stekla, moyes-daruyushchiy-zvezdy, kuprin-olesya, harding-derevo-lzhi, uolk-volchya-loshchina]

- id: tatuirovshchik-iz-osventsima
  title: "Татуировщик из Освенцима"
  other_titles: ["The Tattooist of Auschwitz", "Хезер Моррис"]
  kind: book
  tags: [historical, injustice_repression, war, first_love, real_world, moving, dark, holocaust]
  similar: [dronfild-malchik-kotoryy-poshel-v-osventsim, frankl-skazat-zhizni-da, khanna-solovey, zusak-knizhnyy-vor, boyn-malchik-v-pizhame, frank-dnevnik-anny-frank, dorr-ves-nevidimyy-nam-svet, orlev-begi-malchik-begi]

- id: taynaya-istoriya
  title: "Тайная история"
  other_titles: ["The Secret History", "Донна Тартт"]
  kind: book
  tags: [realism, guilt_conscience, temptation, peer_pressure, real_world, dark, thoughtful, dark_academia, greek_myths, literary_puzzle]
  similar: [uayld-portret-doriana-greya, noulz-separatnyy-mir, dostoevskiy-prestuplenie-i-nakazanie, dyachenko-vita-nostra, lokhart-vinovata-lozh, petrosyan-dom-v-kotorom, fitsdzherald-velikiy-getsbi, klark-piranezi, moldavski-klub-meri-shelli]

- id: teodor-drayzer
  title: "Теодор Драйзер"
  other_titles: ["Theodore Dreiser", "Финансист", "Американская трагедия"]
  kind: author
  tags: [realism, temptation, guilt_conscience, real_world, thoughtful, business, rich_and_poor, classic]
  similar: [fitsdzherald-velikiy-getsbi, kronin-tsitadel, dikkens-bolshie-nadezhdy, tekkerey-yarmarka-tshcheslaviya, nayt-prodavets-obuvi, dostoevskiy-prestuplenie-i-nakazanie, mitchell-unesennye-vetrom]

- id: terror-simmons
  title: "Террор"
  other_titles: ["The Terror"]
  kind: book
  tags: [horror, survival, voyage, real_scare, uncanny_world, dark, scary, polar, sea]
  similar: [saydz-tsarstvo-lda, grann-veydzher, lansing-liderstvo-vo-ldakh, tyorton-dyavol-i-tyomnaya-voda, matveeva-pereval-dyatlova, makkorin-gde-konchaetsya-mir, fedoseev-zloy-dukh-yambuya, king-siyanie]

- id: tikhiy-don
  title: "Тихий Дон"
  other_titles: ["Михаил Шолохов"]
  kind: book
  tags: [historical, war, first_love, big_questions, real_world, moving, russian_history, love_triangle, classic]
  similar: [tolstoy-voyna-i-mir, mitchell-unesennye-vetrom, yakhina-zuleykha-otkryvaet-glaza, steynbek-k-vostoku-ot-edema, makkalou-poyushchie-v-ternovnike, remark-na-zapadnom-fronte-bez-peremen, gogol-taras-bulba]

- id: tom-geyts
  title: "Том Гейтс"
  other_titles: ["Tom Gates", "Лиз Пичон"]
  kind: book
  tags: [humour, comic_trouble, siblings, real_world, funny, warm, drawing, diary_form]
  similar: [kinni-dnevnik-slabaka, pastis-dnevnik-epik-feyl, rassel-mne-ne-pozaviduesh, breler-poslednie-podrostki-na-zemle, patterson-dom-robotov, uollyams-malchik-milliarder, gryontvedt-privet-eto-ya, lindo-manolito-ochkarik]

- id: tomas-kharris
  title: "Томас Харрис"
  other_titles: ["Thomas Harris", "Молчание ягнят", "Красный дракон", "Ганнибал"]
  kind: author
  tags: [detective, whodunit, thriller, real_world, scary, dark, serial_killer, mind]
  similar: [barns-prirozhdyonnyy-profayler, maniskalko-ohota-na-dzheka-potroshitelya, dzhekson-horoshih-devochek-ne-ubivayut, biti-krov-i-lunnyy-svet, king-siyanie, uketsu-strannyy-dom, stivenson-dzhekil-i-khayd]

- id: tonkoe-iskusstvo-pofigizma
  title: "Тонкое искусство пофигизма"
  other_titles: ["Марк Мэнсон"]
  kind: book
  tags: [nonfiction, self_acceptance, anxiety, big_questions, real_world, funny, inspiring, mind]
  similar: [hansen-pochemu-mne-ploho, avreliy-naedine-s-soboy, frankl-skazat-zhizni-da, primachenko-k-sebe-nezhno, chiarrochi-podruzhis-s-soboy, uoker-s-toboy-interesno, duek-gibkoe-soznanie]

- id: trevozhnye-lyudi
  title: "Тревожные люди"
  other_titles: ["Folk med ångest"]
  kind: book
  tags: [realism, comic_trouble, loneliness, anxiety, real_world, warm, funny, moving, twist]
  similar: [bakman-babushka-velela-klanyatsya, khigasino-magazin-chudes-namiya, zusak-ya-poslannik, van-pelt-neobychayno-umnye-sozdaniya, sempl-kuda-ty-propala-bernadett, hornbi-moy-malchik, moyes-odin-plyus-odin, myuray-umnik]

- id: trinadtsat-prichin-pochemu
  title: "13 причин почему"
  other_titles: ["Thirteen Reasons Why", "Тринадцать причин почему", "Джей Эшер"]
  kind: book
  tags: [realism, bullying, guilt_conscience, grief, real_world, dark, gripping, public_shame]
  similar: [oliver-prezhde-chem-ya-upadu, anderson-govori, braun-spisok-nenavisti, lokhart-vinovata-lozh, dzhekson-horoshih-devochek-ne-ubivayut, stoun-esli-by-my-znali, zappia-eliza-i-ee-monstry, korman-restart]

- id: triumfalnaya-arka
  title: "Триумфальная арка"
  other_titles: ["Arc de Triomphe"]
  kind: book
  tags: [historical, emigration, first_love, war, real_world, moving, thoughtful, medicine, refugees]
  similar: [remark-tri-tovarishcha, khanna-solovey, dorr-ves-nevidimyy-nam-svet, fitsdzherald-velikiy-getsbi, toulz-dzhentlmen-v-moskve, kronin-tsitadel, shefner-sestra-pechali]

- id: tsirtseya
  title: "Цирцея"
  other_titles: ["Circe", "Мадлен Миллер"]
  kind: book
  tags: [fantasy, myths, self_acceptance, loneliness, magic_world, thoughtful, greek_myths, witches, girls_rights]
  similar: [arden-medved-i-solovey, novik-zimnee-serebro, tan-doch-lunnoy-bogini, bogatyreva-kadyn, semyonova-valkiriya, klark-piranezi, geyman-skandinavskie-bogi]

- id: tysyacha-potseluev
  title: "Тысяча поцелуев, которые невозможно забыть"
  other_titles: ["A Thousand Boy Kisses", "Тилли Коул"]
  kind: book
  tags: [romance, first_love, loved_one_ill, grief, real_world, moving, warm, cancer]
  similar: [sparks-speshi-lyubit, grin-vinovaty-zvezdy, kuk-polnochnoe-solntse, sumino-khochu-sest-tvoyu-podzheludochnuyu, forman-esli-ya-ostanus, daveniya-belaya-kak-moloko, yun-ves-etot-mir, metson-leto-vtorogo-shansa]

- id: uilyam-shekspir
  title: "Уильям Шекспир"
  other_titles: ["William Shakespeare", "Гамлет", "Макбет"]
  kind: author
  tags: [historical, big_questions, betrayal, intrigue, real_world, thoughtful, royal_court, play, classic]
  similar: [rostan-sirano-de-berzherak, pushkin-motsart-i-saleri, shvarts-drakon, lermontov-geroy-nashego-vremeni, gorin-tot-samyy-myunkhgauzen, aberkrombi-polkorolya, tey-doch-vremeni, shmidt-bitvy-po-sredam]

- id: ulyana-cherkasova
  title: "Ульяна Черкасова"
  other_titles: ["Золотые земли", "Сокол и Ворон"]
  kind: author
  tags: [fantasy, myths, magic_love, intrigue, magic_world, dark, slavic_folklore, witches]
  similar: [arden-medved-i-solovey, arden-mara-i-morok, novik-zimnee-serebro, semyonova-volkodav, bogatyreva-kadyn, gromyko-vernye-vragi, kozinaki-avdyukhina-yarilina-rukopis]

- id: uolter-ayzekson
  title: "Уолтер Айзексон"
  other_titles: ["Стив Джобс", "Илон Маск"]
  kind: author
  tags: [memoir, vocation, real_work, science, real_world, inspiring, business, inventions, true_story]
  similar: [nayt-prodavets-obuvi, feynman-vy-konechno-shutite, meyer-zhizn-v-mire-kompyuternykh-igr, shreyer-krov-pot-i-pikseli, mitnik-prizrak-v-seti, khedfild-rukovodstvo-astronavta, robinson-prizvanie]

- id: uroki-khimii
  title: "Уроки химии"
  other_titles: ["Lessons in Chemistry", "Бонни Гармус"]
  kind: book
  tags: [realism, prejudice, science, vocation, real_world, funny, inspiring, girls_rights, cooking]
  similar: [sempl-kuda-ty-propala-bernadett, simsion-proekt-rozi, moyes-daruyushchiy-zvezdy, sveybi-52-upryamye-zhenshchiny, van-pelt-neobychayno-umnye-sozdaniya, myuray-miss-cheriti, shvarts-anatomiya-lyubvi, kelli-evolyutsiya-kelpurnii]

- id: v-dikikh-usloviyakh
  title: "В диких условиях"
  other_titles: ["Into the Wild"]
  kind: book
  tags: [memoir, survival, voyage, being_different, real_world, thoughtful, wilderness, runaway, true_story]
  similar: [finkel-ya-em-tishinu-lozhkami, krakauer-v-razrezhennom-vozdukhe, kurilov-odin-v-okeane, konetti-vosem-gor, peskov-taezhnyy-tupik, selindzher-nad-propastyu-vo-rzhi, gesse-siddkhartkha]

- id: v-kontse-oni-oba-umrut
  title: "В конце они оба умрут"
  other_titles: ["They Both Die at the End", "Адам Сильвера"]
  kind: book
  tags: [romance, big_questions, first_love, friendship, grief, future_science, moving, thoughtful]
  similar: [sumino-khochu-sest-tvoyu-podzheludochnuyu, grin-vinovaty-zvezdy, yun-solntse-tozhe-zvezda, oliver-prezhde-chem-ya-upadu, forman-esli-ya-ostanus, kavamura-esli-vse-koshki-v-mire-ischeznut, shusterman-zhnets, isiguro-ne-otpuskay-menya]

- id: v-metre-drug-ot-druga
  title: "В метре друг от друга"
  other_titles: ["Five Feet Apart", "Рейчел Липпинкотт"]
  kind: book
  tags: [romance, first_love, illness_disability, real_world, moving, gripping, medicine, friend_loss]
  similar: [grin-vinovaty-zvezdy, yun-ves-etot-mir, kuk-polnochnoe-solntse, betts-zak-i-miya, sumino-khochu-sest-tvoyu-podzheludochnuyu, sparks-speshi-lyubit, krossan-odno-tseloe, kryukova-kostya-nika]

- id: v-poiskakh-alyaski
  title: "В поисках Аляски"
  other_titles: ["Looking for Alaska"]
  kind: book
  tags: [realism, first_love, grief, big_questions, real_world, moving, thoughtful, boarding_school, friend_loss]
  similar: [grin-bumazhnye-goroda, selindzher-nad-propastyu-vo-rzhi, lokhart-vinovata-lozh, noulz-separatnyy-mir, sumino-khochu-sest-tvoyu-podzheludochnuyu, nelson-nebo-povsyudu, zappia-ya-tebya-vydumala, zusak-ya-poslannik]

- id: varlam-shalamov
  title: "Варлам Шаламов"
  other_titles: ["Колымские рассказы"]
  kind: author
  tags: [historical, injustice_repression, survival, real_world, dark, thoughtful, stalin_terror, short_stories]
  similar: [solzhenitsyn-odin-den, ginzburg-krutoy-marshrut, frankl-skazat-zhizni-da, vladimov-vernyy-ruslan, lavrenteva-survilo, vodolazkin-aviator, chukovskaya-sofya-petrovna]

- id: vasil-bykov
  title: "Василь Быков"
  other_titles: ["Сотников", "Обелиск", "Альпийская баллада"]
  kind: author
  tags: [historical, war, guilt_conscience, betrayal, real_world, dark, thoughtful, second_world_war]
  similar: [vasilev-v-spiskakh-ne-znachilsya, kondratev-sashka, verkin-oblachnyy-polk, bogomolov-ivan, remark-na-zapadnom-fronte-bez-peremen, okudzhava-bud-zdorov-shkolyar, terlau-zima-vo-vremya-voyny]

- id: vasyok-trubachyov
  title: "Васёк Трубачёв и его товарищи"
  kind: book
  tags: [historical, friendship, war, real_world, inspiring, soviet_life, team_of_friends, second_world_war]
  similar: [oseeva-dinka, gaydar-timur-i-ego-komanda, kataev-syn-polka, rybakov-kortik, krapivin-malchik-so-shpagoy, matveev-zelenye-tsepochki, zhvalevskiy-vremya-vsegda-khoroshee]

- id: vavilon-kuang
  title: "Вавилон. Сокрытая история"
  other_titles: ["Babel"]
  kind: book
  tags: [fantasy, magic_school, prejudice, against_the_system, magic_nearby, dark, thoughtful, dark_academia, books_writing]
  similar: [dyachenko-vita-nostra, novik-pervyy-urok-sholomanchi, klark-piranezi, pulman-severnoe-siyanie, harding-derevo-lzhi, chan-istoriya-tvoey-zhizni, safon-ten-vetra, piperski-konstruirovanie-yazykov]

- id: vegetarianka
  title: "Вегетарианка"
  other_titles: ["The Vegetarian", "Хан Ган"]
  kind: book
  tags: [realism, being_different, controlling_relationship, real_world, dark, thoughtful, east_asia, girls_rights]
  similar: [kafka-prevrashchenie, son-mindal, ibsen-kukolnyy-dom, isiguro-ne-otpuskay-menya, kalvino-baron-na-dereve, vestover-uchenitsa]

- id: vinni-pukh
  title: "Винни-Пух и все-все-все"
  other_titles: ["Winnie-the-Pooh", "Алан Милн"]
  kind: book
  tags: [fairy_tale, friendship, quiet_joys, comic_trouble, magic_world, warm, funny, classic]
  similar: [yansson-volshebnaya-zima, parr-vafelnoe-serdtse, starobinets-zverskiy-detektiv, dikamillo-krolik-edvard, darrell-govoryashchiy-svyortok, sent-ekzyuperi-malenkiy-prints, braun-dikiy-robot]

- id: vitaliy-bianki
  title: "Виталий Бианки"
  other_titles: ["Лесная газета"]
  kind: author
  tags: [realism, animal_heroes, animal_friend, science, real_world, warm, wild_animals, wilderness]
  similar: [chaplina-pitomtsy-zooparka, koval-nedopesok, darrell-moya-semya-i-drugie-zveri, vostokov-brat-yunnat, kervud-brodyagi-severa, mouet-ne-krichi-volki, larri-karik-i-valya]

- id: vokrug-sveta-za-80-dney
  title: "Вокруг света за 80 дней"
  other_titles: ["Вокруг света за восемьдесят дней"]
  kind: book
  tags: [adventure, voyage, comic_trouble, real_world, gripping, funny, sea, classic]
  similar: [vern-deti-kapitana-granta, vegelius-pravda-o-salli-dzhons, doyl-zateryannyy-mir, oppel-lokomotiv-beskonechnyy, nekrasov-priklyucheniya-kapitana-vrungelya, fombel-vango, uotson-sila-mechty]

- id: volshebnik-izumrudnogo-goroda
  title: "Волшебник Изумрудного города"
  other_titles: ["Урфин Джюс и его деревянные солдаты", "Семь подземных королей", "Александр Волков"]
  kind: book
  tags: [fairy_tale, quest, other_world, magic_world, warm, gripping, team_of_friends, witches]
  similar: [lyuis-lev-koldunya-i-platyanoy-shkaf, kolfer-zaklinanie-zhelaniy, darrell-govoryashchiy-svyortok, tolkin-khobbit, randell-neveroyatnye-sozdaniya, ende-beskonechnaya-istoriya, bulychev-puteshestvie-alisy, dyachenko-klyuch-ot-korolevstva]

- id: vorony-stivoter
  title: "Воронята"
  other_titles: ["The Raven Boys", "Мэгги Стивотер"]
  kind: book
  tags: [fantasy, unsolved_mystery, friendship, magic_love, magic_nearby, twist, dark_academia, ghosts, team_of_friends]
  similar: [petrosyan-dom-v-kotorom, straud-krichashchaya-lestnitsa, gir-zilber, riggz-dom-strannyh-detey, shvab-arhiv, safon-marina, novik-pervyy-urok-sholomanchi, lokhart-vinovata-lozh]

- id: voskhititelnaya-vedma
  title: "Восхитительная ведьма"
  other_titles: ["Влюблённая ведьма"]
  kind: book
  tags: [romance, first_love, comic_trouble, real_world, funny, gripping, enemies_to_lovers, romantic_comedy]
  similar: [dzheyn-tvoyo-serdtse-budet-razbito, lavrinovich-lyubov-pod-napryazheniem, lyan-v-etot-raz-po-nastoyashchemu, akasaka-gospozha-kaguya, lederman-pervokursnitsa, uest-stan-moim-parnem, han-vsem-parnyam, kheyer-velikolepnaya-sofi]

- id: vsyo-radi-igry
  title: "Всё ради игры"
  other_titles: ["All for the Game", "Лисья нора", "ВРИ", "Нора Сакавич"]
  kind: book
  tags: [realism, sport, thriller, friendship, unsafe_home, real_world, gripping, dark, mafia, team_of_friends]
  similar: [petrosyan-dom-v-kotorom, hinton-izgoi, barns-prirozhdyonnyy-profayler, braun-aloe-vosstanie, sharenou-bokserskiy-klub, son-mindal, markmor-novobranets, zusak-podpesok]

- id: vtoraya-zhizn-uve
  title: "Вторая жизнь Уве"
  other_titles: ["En man som heter Ove"]
  kind: book
  tags: [realism, grief, loneliness, friendship, real_world, warm, funny, moving, cats]
  similar: [bakman-babushka-velela-klanyatsya, van-pelt-neobychayno-umnye-sozdaniya, hornbi-moy-malchik, simsion-proekt-rozi, arikava-khroniki-stranstvuyushchego-kota, abgaryan-s-neba-upali-tri-yabloka, zusak-ya-poslannik, yumoto-druzya]

- id: yu-nesbyo
  title: "Ю Несбё"
  other_titles: ["Jo Nesbø", "Харри Холе", "Снеговик"]
  kind: author
  tags: [detective, whodunit, thriller, real_world, gripping, dark, twist, serial_killer]
  similar: [barns-prirozhdyonnyy-profayler, dzhekson-horoshih-devochek-ne-ubivayut, krauch-sosny, stivenson-kazhdyy-v-nashey-seme, vayner-era-miloserdiya, tyorton-sem-smertey-eveliny-hardkasl, uketsu-strannyy-dom]

- id: zapiski-iz-podpolya
  title: "Записки из подполья"
  kind: book
  tags: [realism, loneliness, big_questions, real_world, dark, thoughtful, antihero, philosophy, classic]
  similar: [dostoevskiy-prestuplenie-i-nakazanie, kafka-prevrashchenie, lermontov-geroy-nashego-vremeni, selindzher-nad-propastyu-vo-rzhi, zamyatin-my, gogol-shinel, chekhov-chelovek-v-futlyare]

- id: zavodnoy-apelsin
  title: "Заводной апельсин"
  other_titles: ["A Clockwork Orange", "Энтони Бёрджесс"]
  kind: book
  tags: [dystopia, against_the_system, big_questions, future_science, dark, thoughtful, antihero, street_gangs]
  similar: [oruell-1984, golding-povelitel-mukh, khaksli-o-divnyy-novyy-mir, hinton-izgoi, zamyatin-my, dostoevskiy-prestuplenie-i-nakazanie, selindzher-nad-propastyu-vo-rzhi, terri-styortaya]

- id: zelyonaya-milya
  title: "Зелёная миля"
  other_titles: ["The Green Mile"]
  kind: book
  tags: [realism, injustice_repression, special_gift, guilt_conscience, big_questions, magic_nearby, moving, thoughtful]
  similar: [kiz-tsvety-dlya-eldzhernona, steynbek-o-myshakh-i-lyudyakh, li-ubit-peresmeshnika, king-dolgaya-progulka, zusak-knizhnyy-vor, isiguro-ne-otpuskay-menya, gyugo-otverzhennye, boyn-malchik-v-pizhame]

- id: zhena-puteshestvennika-vo-vremeni
  title: "Жена путешественника во времени"
  other_titles: ["The Time Traveler's Wife", "Одри Ниффенеггер"]
  kind: book
  tags: [romance, time_travel, magic_love, grief, magic_nearby, moving, thoughtful, books_writing]
  similar: [sinkay-tvoyo-imya, kavaguti-poka-ne-ostyl-kofe, krauch-tyomnaya-materiya, braken-passazhirka, gir-rubinovaya-kniga, isiguro-ne-otpuskay-menya, khaynlayn-dver-v-leto]

- id: zhertva-podozrevaemogo-x
  title: "Жертва подозреваемого X"
  other_titles: ["The Devotion of Suspect X"]
  kind: book
  tags: [detective, whodunit, guilt_conscience, real_world, twist, moving, east_asia, maths_physics]
  similar: [ayatsudzi-ubiystva-v-desyatiugolnom-dome, khigasino-magazin-chudes-namiya, kristi-ubiystvo-rodzhera-ekroyda, uketsu-strannyy-dom, leru-tayna-zhyoltoy-komnaty, stivenson-kazhdyy-v-nashey-seme, dostoevskiy-prestuplenie-i-nakazanie]

- id: zhestokiy-prints
  title: "Жестокий принц"
  other_titles: ["The Cruel Prince", "Воздушный народ", "Злой король"]
  kind: book
  tags: [fantasy, intrigue, magic_love, magic_world, gripping, dark, fae, enemies_to_lovers, royal_court]
  similar: [garber-odnazhdy-razbitoe-serdtse, rodzherson-magiya-vorona, aveyard-alaya-koroleva, maas-steklyannyy-tron, kagava-zheleznyy-korol, mafi-pletyonoe-korolevstvo, dabo-obruchyonnye-kholodom, tahir-ugolyok-v-peple, novik-zimnee-serebro]

- id: zmey-i-golubka
  title: "Змей и голубка"
  other_titles: ["Serpent & Dove", "Шелби Махёрин"]
  kind: book
  tags: [fantasy, magic_love, prejudice, magic_world, gripping, funny, witches, enemies_to_lovers]
  similar: [rodzherson-magiya-shipov, levenseller-doch-korolya-piratov, ahdie-yarost-i-rassvet, biti-krov-i-lunnyy-svet, arden-mara-i-morok, pirson-potseluy-obmana, grant-dvor-chudes, gromyko-vernye-vragi]

- id: zvyozdnaya-pyl
  title: "Звёздная пыль"
  other_titles: ["Stardust"]
  kind: book
  tags: [fantasy, quest, magic_love, other_world, magic_world, warm, funny, witches]
  similar: [goldman-printsessa-nevesta, dzhons-hodyachiy-zamok, sanderson-lokon-s-izumrudnogo-morya, bigl-posledniy-edinorog, rodzherson-magiya-vorona, geyman-istoriya-s-kladbishchem, dyachenko-ritual, murleva-reka-tekushchaya-vspyat]
