url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Turgenev/%D0%9F%D0%B5%D1%80%D0%B2%D0%B0%D1%8F%20%D0%BB%D1%8E%D0%B1%D0%BE%D0%B2%D1%8C.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - first_love
    chapter: Глава IX
    letter_count: 297
    sha256: a90b3d6601bf7bbde2f0a72952cdb6d04764da59bbed60120468b2154232a614
  - tags:
      - family_secret
    chapter: Глава XIX
    letter_count: 144
    sha256: 51d665c880ef05ba49c75d9d542fb0936cf749a36f0c69c84ee878a1b8d18956
