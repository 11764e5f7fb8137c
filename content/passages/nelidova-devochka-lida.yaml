url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%9C%D0%B0%D0%BA%D0%BB%D0%B0%D0%BA%D0%BE%D0%B2.%D0%94%D0%B5%D0%B2%D0%BE%D1%87%D0%BA%D0%B0_%D0%9B%D0%B8%D0%B4%D0%B0.1875.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - parents_conflict
    chapter: Глава 18
    letter_count: 120
    sha256: 3abf32ee7894c3e47325699d185f488dedc80410456049616cd162b196c34f7a
  - tags:
      - guilt_conscience
    chapter: Глава 16
    letter_count: 94
    sha256: 1c14d3f215e1193db1bd120df42884562e061ddb88e52f6fedbbc51c23fb4e6a
