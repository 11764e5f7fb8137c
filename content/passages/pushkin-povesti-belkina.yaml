url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Pushkin/%D0%9F%D0%BE%D0%B2%D0%B5%D1%81%D1%82%D0%B8%20%D0%91%D0%B5%D0%BB%D0%BA%D0%B8%D0%BD%D0%B0.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - first_love
    chapter: «Барышня-крестьянка»
    letter_count: 227
    sha256: 876bfd07a9832ab0c6ca2eba4c996bf5d05eb470fbe8865d70332c46907b1ebf
  - tags:
      - rivalry
    chapter: «Выстрел»
    letter_count: 212
    sha256: 4483d031c71581603c9fca951b537d714febd5b24fb00b879ee580db1f4b2a0b
