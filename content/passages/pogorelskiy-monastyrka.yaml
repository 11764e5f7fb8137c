url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%9F%D0%BE%D0%B3%D0%BE%D1%80%D0%B5%D0%BB%D1%8C%D1%81%D0%BA%D0%B8%D0%B9.%D0%9C%D0%BE%D0%BD%D0%B0%D1%81%D1%82%D1%8B%D1%80%D0%BA%D0%B0.1833.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - orphan_adoption
    chapter: Часть 1, глава IV
    letter_count: 279
    sha256: 61b59b7c22b06135a92e74c76894282fe536f7766ee58fe6b808524d53f3b9f0
  - tags:
      - first_love
    chapter: Часть 1, глава II
    letter_count: 191
    sha256: 0a6b4a2eb64dd6fc49668f63a23a8ed9d66a8a158de7dfd00c54065c501a0ad3
