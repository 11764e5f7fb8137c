url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%9B%D1%83%D1%85%D0%BC%D0%B0%D0%BD%D0%BE%D0%B2.%D0%94%D0%B5%D0%B2%D0%BE%D1%87%D0%BA%D0%B8.1896.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - peer_pressure
    chapter: Глава 3
    letter_count: 106
    sha256: 0836891576d2cae66d42d8e21c4116946fd82816a0c2811444970f46498fcac9
