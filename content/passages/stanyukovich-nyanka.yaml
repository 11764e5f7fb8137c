url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%A1%D1%82%D0%B0%D0%BD%D1%8E%D0%BA%D0%BE%D0%B2%D0%B8%D1%87.%D0%9D%D1%8F%D0%BD%D1%8C%D0%BA%D0%B0.1901.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - injustice_repression
    chapter: Глава XVII
    letter_count: 77
    sha256: 727d7dcc616fd77485f109a4016e931aa177145d851f26b40d4e3941826bc18e
  - tags:
      - friendship
    chapter: Глава XVI
    letter_count: 109
    sha256: d20d57403fd2053247305b814d0587aa79de841d53e900c453295bd9db94c5ba
  - tags:
      - parents_conflict
    chapter: Глава XVII
    letter_count: 169
    sha256: 679341763864b2a56de34738d4bcbdd976b5a59a17bf5cd6bcc686bfdbd5efbe
