url: https://raw.githubusercontent.com/bilinguator/aligned-texts/e56bc56b6ada545dae420cb7b33c06f156db7358/texts/yevgeniy_onegin/yevgeniy_onegin_ru.txt
encoding: utf-8
format: tagged-text
edition: Текст в общественном достоянии
passages:
  - tags:
      - first_love
    chapter: Глава 3, письмо Татьяны
    letter_count: 140
    sha256: 518d08d68cd9d026b9c3a663093a80b59d94ece39eb44073998853a4a3b1a908
  - tags:
      - friendship
    chapter: Глава 6, строфа XI
    letter_count: 302
    sha256: e661cba9a90f8fdc1c7f06ee0287b57a7e354b9adee1dc88945fec18f47fe984
  - tags:
      - friendship
    chapter: Глава 6, строфа XXVIII
    letter_count: 296
    sha256: 5bb37c9fdb7b7a14fff560fbc562ba569253536defa98b90c26627dcb87049cc
