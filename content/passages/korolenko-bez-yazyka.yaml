url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%9A%D0%BE%D1%80%D0%BE%D0%BB%D0%B5%D0%BD%D0%BA%D0%BE.%D0%91%D0%B5%D0%B7_%D1%8F%D0%B7%D1%8B%D0%BA%D0%B0.1902.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - loneliness
    chapter: Глава 21
    letter_count: 157
    sha256: b3224cd6da007494984cf94fe6e96a4c8cc6af86539593294dedc99401f6f479
  - tags:
      - loneliness
    chapter: Глава 4
    letter_count: 78
    sha256: 9ca1825e97169fba48977de6f475111fc8688846302b9469954b16482dadf31c
