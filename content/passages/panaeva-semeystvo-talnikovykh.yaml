url: https://raw.githubusercontent.com/JoannaBy/RussianNovels/0398a127fecf9b0a113ded163658f9c112c83ec5/corpus/Panaeva_Talnikov.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - parents_conflict
    chapter: Глава 1
    letter_count: 128
    sha256: e3d1638a4cdbe11ae97a044f4cfce907932474832de7d47bb551c5beba678c2d
  - tags:
      - self_acceptance
    chapter: Глава 10
    letter_count: 158
    sha256: 97b687edcd1e04fb9a4212efb8612c80665b7e1e14608b3d7e277abc0e9941cc
