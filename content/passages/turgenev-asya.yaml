url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Turgenev/%D0%90%D1%81%D1%8F.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - first_love
    chapter: Глава XX
    letter_count: 137
    sha256: 71ff314073365d0e23e622181452e61ff339e8a19b577e5a56fe79313e23c43a
  - tags:
      - first_love
    chapter: Глава XII
    letter_count: 62
    sha256: d2148250fb02a39d6ab4d2f96453d3393b3f0b374d6db277e3c8075e67c0bba9
  - tags:
      - self_acceptance
    chapter: Глава XI
    letter_count: 93
    sha256: 1c1af65ba758595e1bd9965fdcce8b225ee9461503b295baff66aaecef95c5bc
