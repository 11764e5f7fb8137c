url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%9A%D1%83%D0%BF%D1%80%D0%B8%D0%BD.%D0%9E%D0%BB%D0%B5%D1%81%D1%8F.1905.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - first_love
    chapter: Глава 10
    letter_count: 162
    sha256: f67129b24d7527e77f97dc7bb4417e0b2611906c7f6fa870912b990411446d56
  - tags:
      - prejudice
    chapter: Глава 13
    letter_count: 96
    sha256: 36abd66c6dd7cc2758a6d89bddb60ccbc91cfc471c72ec3c4233e129f72e1c7e
