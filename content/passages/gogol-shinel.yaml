url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Gogol/%D0%A8%D0%B8%D0%BD%D0%B5%D0%BB%D1%8C.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - bullying
    letter_count: 192
    sha256: ee3e97b0632fc92ab8d248e7fb753343057f75b2fd457b41d223ceafbd6ba325
  - tags:
      - poverty
    letter_count: 216
    sha256: 5f9ce7e0a9bba3afc0b2ab36cc621d7ce07b95ef21322ba90dff494d8d5dc50b
  - tags:
      - injustice_repression
    letter_count: 98
    sha256: 30f993b019dd69eeae6004425d3d531efb901a83979726b8364f6b83299ba51f
