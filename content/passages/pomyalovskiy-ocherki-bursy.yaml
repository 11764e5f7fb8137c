url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%9F%D0%BE%D0%BC%D1%8F%D0%BB%D0%BE%D0%B2%D1%81%D0%BA%D0%B8%D0%B9.%D0%9E%D1%87%D0%B5%D1%80%D0%BA%D0%B8_%D0%B1%D1%83%D1%80%D1%81%D1%8B.1865.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - bullying
    chapter: Очерк второй
    letter_count: 349
    sha256: 15aa6301d2c89d2079f3d6ed19e77175d12c31a14e4d6d2b01e07e977d224026
  - tags:
      - injustice_repression
    chapter: Очерк первый
    letter_count: 118
    sha256: 8d1c6a494bcce87f25ff9f0275751c037f7673b7486ea3ba133e99bea1ea657e
