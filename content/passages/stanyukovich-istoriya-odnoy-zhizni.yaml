url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%A1%D1%82%D0%B0%D0%BD%D1%8E%D0%BA%D0%BE%D0%B2%D0%B8%D1%87.%D0%98%D1%81%D1%82%D0%BE%D1%80%D0%B8%D1%8F_%D0%BE%D0%B4%D0%BD%D0%BE%D0%B9_%D0%B6%D0%B8%D0%B7%D0%BD%D0%B8.1896.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - orphan_adoption
    chapter: Глава V
    letter_count: 189
    sha256: bb4d1c54278dc2dad9f1aa16ec38ceba81908adc6fa83931eb3047393136a3f7
  - tags:
      - poverty
    chapter: Глава VI
    letter_count: 215
    sha256: b16c74a40910a1ff480756c402a3323432dbdf68f48f49a5fb35375ce879a2e8
