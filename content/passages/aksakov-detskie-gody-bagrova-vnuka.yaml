url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%90%D0%BA%D1%81%D0%B0%D0%BA%D0%BE%D0%B2.%D0%94%D0%B5%D1%82%D1%81%D0%BA%D0%B8%D0%B5_%D0%B3%D0%BE%D0%B4%D1%8B_%D0%91%D0%B0%D0%B3%D1%80%D0%BE%D0%B2%D0%B0-%D0%B2%D0%BD%D1%83%D0%BA%D0%B0.1858.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - parents_conflict
    letter_count: 196
    sha256: ff57ab2ea21f7a6e84fcc3063094e48226390ec41145d82d2d8e2d082c2bf6db
  - tags:
      - fear_courage
    letter_count: 154
    sha256: 0b527c5a72de27ed4493cfdb15e234d05e06cef498415f26483527d1aa10457d
