url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/poems/Lermontov/%D0%9C%D1%86%D1%8B%D1%80%D0%B8.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - loneliness
    chapter: Глава 4
    letter_count: 118
    sha256: 3032ca5a1cd7b12437eacfdd66bb2a3af855f0f32fa16f541af2f976edd8c841
  - tags:
      - injustice_repression
    chapter: Глава 8
    letter_count: 104
    sha256: 74463dd13b03125464477b829e8bd5391f60f4e1adfddc005d975a5853607d12
