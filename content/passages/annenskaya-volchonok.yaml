url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%90%D0%BD%D0%BD%D0%B5%D0%BD%D1%81%D0%BA%D0%B0%D1%8F.%D0%92%D0%BE%D0%BB%D1%87%D0%BE%D0%BD%D0%BE%D0%BA.1889.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - loneliness
      - orphan_adoption
    chapter: Глава I
    letter_count: 248
    sha256: e1875d06d37ce10e3260d3ca8a6431ae6565b188b73f38502853f46e846b21eb
  - tags:
      - bullying
    chapter: Глава X
    letter_count: 193
    sha256: a30e2607d4b26ae3bac28f5f82673a0e9f546a59f7f6a6dd3f63c23c0010a7d2
