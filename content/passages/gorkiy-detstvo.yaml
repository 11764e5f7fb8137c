url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Gorky/%D0%94%D0%B5%D1%82%D1%81%D1%82%D0%B2%D0%BE.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - parents_conflict
    chapter: Глава 3
    letter_count: 191
    sha256: 49dbbc33754548cda4661f04d3d584bb9b82ebc4175f306b6992ba32a9a9d73a
  - tags:
      - orphan_adoption
    chapter: Глава 1
    letter_count: 289
    sha256: 2557262eb471719bba36f488d8ad2c562964650247a0fbaa07a76579f8d3fbf3
  - tags:
      - poverty
    chapter: Глава 13
    letter_count: 335
    sha256: 9e764bd406ac2b8a20149dbe6499553446280f6cf7b2446fe64b7fe727b8a59c
