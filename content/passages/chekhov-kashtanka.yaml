url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Chekhov/%D0%9A%D0%B0%D1%88%D1%82%D0%B0%D0%BD%D0%BA%D0%B0.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - loneliness
    chapter: Глава 5
    letter_count: 132
    sha256: 5a05b685b2ccf86ae3f2149e5d55998aaed95180cc43e4a0057059025310ef91
  - tags:
      - grief
    chapter: Глава 6
    letter_count: 140
    sha256: 980d92a119629a035f12c2b43d47d68910ed6d6796df51d009a866f0ecc063b1
