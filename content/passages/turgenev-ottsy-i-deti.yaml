url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Turgenev/%D0%9E%D1%82%D1%86%D1%8B%20%D0%B8%20%D0%B4%D0%B5%D1%82%D0%B8.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - parents_conflict
    chapter: Глава X
    letter_count: 307
    sha256: d626595103925b55c8655c035010cc9f3438e31495e6bf94e3645301c61ced20
  - tags:
      - first_love
    chapter: Глава XVIII
    letter_count: 52
    sha256: bda3700ebb9dae58e9c976fd017b452a994b1a15f48c195564b152d49bfdeb0d
  - tags:
      - friendship
    chapter: Глава XIX
    letter_count: 153
    sha256: 573d601daba4bd2fcbe645c5e13d7e5e8df51d28fa224ac5749dee22154d1791
