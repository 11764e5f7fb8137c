url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Dostoevsky/%D0%91%D0%B5%D0%BB%D1%8B%D0%B5%20%D0%BD%D0%BE%D1%87%D0%B8.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - first_love
    chapter: Ночь первая
    letter_count: 136
    sha256: 8ec214a8eebd0bb4bd35d3340230a6f724c0c1a88422892ee8939b0ce1250bd2
  - tags:
      - loneliness
    chapter: Ночь первая
    letter_count: 239
    sha256: 6ee9e01da55073c101b4b2364659775b6bd4b39a413366f858d0cfff81259460
