url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%A2%D0%BE%D0%BB%D1%81%D1%82%D0%BE%D0%B9%D0%9B.%D0%9A%D0%BD%D1%8F%D0%B7%D1%8C_%D0%A1%D0%B5%D1%80%D0%B5%D0%B1%D1%80%D1%8F%D0%BD%D1%8B%D0%B9.1863.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - injustice_repression
    chapter: Глава 40
    letter_count: 269
    sha256: 71ed625c10ae221794d5a013170cdcf1d3ea691dba4a87a105556c8123cbda52
  - tags:
      - guilt_conscience
    chapter: Глава 14
    letter_count: 128
    sha256: ed0386748ded3b912591e87140265647ccf5eb41057e0d16d8743ffdb85ccd88
