url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Pushkin/%D0%94%D1%83%D0%B1%D1%80%D0%BE%D0%B2%D1%81%D0%BA%D0%B8%D0%B9.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - injustice_repression
    chapter: Глава 6
    letter_count: 83
    sha256: d30ad9ef6c290fc235ce8c1c1482fb4f3abf072c9fe28f2f72161a35bdaf82d1
  - tags:
      - first_love
    chapter: Глава 12
    letter_count: 130
    sha256: 528afe0692d02d71df10da51496a63871e3985318f47a71425ca666936f58b78
  - tags:
      - parents_conflict
    chapter: Глава 8
    letter_count: 202
    sha256: 26363e429125a998e8a2bdc206f9c10a0874ffcbd5724c37fab2d4822fc23e35
