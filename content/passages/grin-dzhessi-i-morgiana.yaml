url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%93%D1%80%D0%B8%D0%BD.%D0%94%D0%B6%D0%B5%D1%81%D1%81%D0%B8_%D0%B8_%D0%9C%D0%BE%D1%80%D0%B3%D0%B8%D0%B0%D0%BD%D0%B0.1929.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - siblings
    chapter: Глава 1
    letter_count: 134
    sha256: 41ce79a9eb5d0afe35cc3fe6a9331199573b5afdbeef585c32fcba284e3a03af
  - tags:
      - siblings
    chapter: Глава 1
    letter_count: 76
    sha256: 581b12a1a4216ab4a4658ab849ba8440376d1fb127a4dfbac41dd9e9d1a8b8f9
  - tags:
      - rivalry
    chapter: Глава 1
    letter_count: 221
    sha256: a10e5784684828cb134225a0b8f0b89cbaf38b321f623952c16f2e094cd105f3
