url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%93%D0%BE%D0%BD%D1%87%D0%B0%D1%80%D0%BE%D0%B2.%D0%9E%D0%B1%D1%8B%D0%BA%D0%BD%D0%BE%D0%B2%D0%B5%D0%BD%D0%BD%D0%B0%D1%8F_%D0%B8%D1%81%D1%82%D0%BE%D1%80%D0%B8%D1%8F.1847.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - vocation
    chapter: Часть 1, глава 2
    letter_count: 82
    sha256: ab78bd105dc9d3aca232aec3248550fcfce6c246c883fec307395c5665cf7079
  - tags:
      - first_love
    chapter: Часть 1, глава 3
    letter_count: 79
    sha256: ff345f797abe58f438aeafcc68f593a4b142da5f343f496ec0ca2413171d2b3c
