url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Dostoevsky/%D0%91%D0%B5%D0%B4%D0%BD%D1%8B%D0%B5%20%D0%BB%D1%8E%D0%B4%D0%B8.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - poverty
    letter_count: 181
    sha256: 34e60b8bbbbb755fbbb39994164419f5e7be535bb8708ebc8d3e78fbb52af93a
  - tags:
      - loneliness
    letter_count: 110
    sha256: 74ee9370e1e4df7611cfe6a2a63a3ea202a6bcc5558ef978e83cb486f202a45e
