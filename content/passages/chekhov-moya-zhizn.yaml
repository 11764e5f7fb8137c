url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%A7%D0%B5%D1%85%D0%BE%D0%B2.%D0%9C%D0%BE%D1%8F_%D0%B6%D0%B8%D0%B7%D0%BD%D1%8C.1897.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - parents_conflict
    chapter: Глава I
    letter_count: 244
    sha256: 6e7829c6ebca6b7fb02bafa500a6a5064701e69649441d72738af4b9044edf14
  - tags:
      - vocation
    chapter: Глава I
    letter_count: 191
    sha256: 32195aef7c9481354c923911847a91f539b29cb10666c780a5a875404134783e
  - tags:
      - being_different
    chapter: Глава V
    letter_count: 202
    sha256: 99c44fafe8f85c68a4e2570a50a4c4a946a8d95ed65fdab85fe94118c7081ff4
