url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%90%D0%BD%D0%BD%D0%B5%D0%BD%D1%81%D0%BA%D0%B0%D1%8F.%D0%91%D1%80%D0%B0%D1%82_%D0%B8_%D1%81%D0%B5%D1%81%D1%82%D1%80%D0%B0.1908.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - siblings
    chapter: Глава I
    letter_count: 148
    sha256: 20363698c60a677f01e1392c9948a44b055af79073206c1a5afe076aa3834120
  - tags:
      - orphan_adoption
    chapter: Глава VI
    letter_count: 291
    sha256: 59579027f3339d0f204479de7ff2d36a237e92312fd639193e382910ae20d57b
