url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Lermontov/%D0%90%D1%88%D0%B8%D0%BA-%D0%9A%D0%B5%D1%80%D0%B8%D0%B1.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - first_love
    letter_count: 232
    sha256: 1df0a78dca92218f8bd13b9d916d12912de1c136cc527b3ec701aaec5e7fbf7a
  - tags:
      - temptation
    letter_count: 219
    sha256: 24595bb54a9c148a7694bb015a2927505c202e01022378a04404e2ca018829c9
