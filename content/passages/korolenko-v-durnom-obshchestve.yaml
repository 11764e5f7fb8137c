url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%9A%D0%BE%D1%80%D0%BE%D0%BB%D0%B5%D0%BD%D0%BA%D0%BE.%D0%92_%D0%B4%D1%83%D1%80%D0%BD%D0%BE%D0%BC_%D0%BE%D0%B1%D1%89%D0%B5%D1%81%D1%82%D0%B2%D0%B5.1894.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - poverty
    chapter: Глава 6
    letter_count: 121
    sha256: 4d6b563de1b15a6a9d51a6af7c59023e214f89d53c8966f1cffa19566025c261
  - tags:
      - parents_conflict
    chapter: Глава 3
    letter_count: 313
    sha256: 795534d04168902484c0460fcb37a05c46d61c80ccbb7a9ab0b305614c9ef945
  - tags:
      - friendship
    chapter: Глава 7
    letter_count: 216
    sha256: be3371aef39a216d0469f2d77eb3164b3c9eef231b9409aedcf2c7d03adf5c29
