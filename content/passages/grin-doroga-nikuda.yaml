url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%93%D1%80%D0%B8%D0%BD.%D0%94%D0%BE%D1%80%D0%BE%D0%B3%D0%B0_%D0%B2_%D0%BD%D0%B8%D0%BA%D1%83%D0%B4%D0%B0.1930.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - parents_conflict
    chapter: Часть 1, глава 5
    letter_count: 103
    sha256: 7987583091af724fe688e0b099e80955f3c4276801df8c977313b28e44b73445
