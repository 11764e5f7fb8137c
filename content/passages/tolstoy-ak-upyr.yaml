url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%A2%D0%BE%D0%BB%D1%81%D1%82%D0%BE%D0%B9%D0%9B.%D0%A3%D0%BF%D1%8B%D1%80%D1%8C.1841.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - unsolved_mystery
    letter_count: 230
    sha256: 0434c7cd4ae2a6bc00dbd2aa00c00a1254c44bacccf6c44be59883574c412211
