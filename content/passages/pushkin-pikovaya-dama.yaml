url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Pushkin/%D0%9F%D0%B8%D0%BA%D0%BE%D0%B2%D0%B0%D1%8F%20%D0%B4%D0%B0%D0%BC%D0%B0.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - temptation
    chapter: Глава 2
    letter_count: 202
    sha256: 2fb5791fa920a9941600a1ef775a9f1ff05e1d81f83d5f5dddaf413e3792dfdc
  - tags:
      - betrayal
    chapter: Глава 4
    letter_count: 118
    sha256: f673cc501896e4baa38658f74f051aba4649da99e0313ae9c47d40e78c0c6ab3
