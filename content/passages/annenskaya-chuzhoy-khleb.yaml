url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%90%D0%BD%D0%BD%D0%B5%D0%BD%D1%81%D0%BA%D0%B0%D1%8F.%D0%A7%D1%83%D0%B6%D0%BE%D0%B9_%D1%85%D0%BB%D0%B5%D0%B1.1872.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - orphan_adoption
    chapter: Глава IV
    letter_count: 113
    sha256: 462468d16fae06bd3eec246f1cec3a3dc236d016bbd0097ae5449f91a100c225
  - tags:
      - vocation
    chapter: Глава V
    letter_count: 143
    sha256: eecd85a78c9128386a83dbde3d20506e7c3d18ea436307a6c9eb9f3d78ee555d
