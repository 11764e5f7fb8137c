url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%96%D0%B5%D0%BB%D0%B8%D1%85%D0%BE%D0%B2%D1%81%D0%BA%D0%B0.%D0%9F%D0%BE%D0%B4%D1%80%D1%83%D0%B3%D0%B8.1902.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - divorce
    chapter: Глава VII
    letter_count: 318
    sha256: 0e268a0f1a8ad706e1a6d192fb05e76c3a7c290e7fe21a9390418591e57ffc43
  - tags:
      - loved_one_ill
    chapter: Глава XIV
    letter_count: 135
    sha256: b9820f3db2fce99270bc73402edbd6d77384b7ec6aee75a7aa2002d867c6d905
