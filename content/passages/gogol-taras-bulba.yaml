url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Gogol/%D0%A2%D0%B0%D1%80%D0%B0%D1%81%20%D0%91%D1%83%D0%BB%D1%8C%D0%B1%D0%B0.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - betrayal
    chapter: Глава IX
    letter_count: 56
    sha256: 0e44a6dc9ec32ac2306b07da4ba5af7b7de8ca74178226a6a5cd9d026444106d
  - tags:
      - war
    chapter: Глава I
    letter_count: 233
    sha256: d8ae872b372a7bbb02d5ba97fd0aaa14f5c4d2acb1b66ac89c8a5c72a3265c1f
