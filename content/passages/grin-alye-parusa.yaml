url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%93%D1%80%D0%B8%D0%BD.%D0%90%D0%BB%D1%8B%D0%B5_%D0%BF%D0%B0%D1%80%D1%83%D1%81%D0%B0.1923.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - bullying
    chapter: Глава 1
    letter_count: 94
    sha256: 14648e1bef25d7b701aa3ed97cfabfa36a829db67f6f4a63a9fdce0e05f8251f
  - tags:
      - first_love
    chapter: Глава 7
    letter_count: 167
    sha256: 2c2b47827715038e7bf42400d5017e67cec53ebfc859febaa6406586bedc2a36
  - tags:
      - loneliness
    chapter: Глава 4
    letter_count: 208
    sha256: 033443b62146aa1e724e69ee7f17e8a7c6ac8a00f3b687426e160e7d29ba298c
