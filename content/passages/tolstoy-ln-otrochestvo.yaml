url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Tolstoy/%D0%9E%D1%82%D1%80%D0%BE%D1%87%D0%B5%D1%81%D1%82%D0%B2%D0%BE.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - loneliness
    chapter: Глава XVI
    letter_count: 131
    sha256: 3e050da9022f3943793b40cde1bdfab450b27f26a444b799619cf2fddf853a9d
  - tags:
      - self_acceptance
    chapter: Глава VI
    letter_count: 247
    sha256: c491e96d2f95032c0c416cff33af01235711a403ec5c05bd04c5ac3426ba774a
  - tags:
      - siblings
    chapter: Глава V
    letter_count: 142
    sha256: b47186695e99327a88e28c0062c9977a68e2477d854992dac27f01e1b04120aa
