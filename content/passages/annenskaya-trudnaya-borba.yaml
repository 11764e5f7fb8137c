url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%90%D0%BD%D0%BD%D0%B5%D0%BD%D1%81%D0%BA%D0%B0%D1%8F.%D0%A2%D1%80%D1%83%D0%B4%D0%BD%D0%B0%D1%8F_%D0%B1%D0%BE%D1%80%D1%8C%D0%B1%D0%B0.1889.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - prejudice
    chapter: Глава II
    letter_count: 109
    sha256: 4aa1e662b965180c44ff2d7fbe2b8289cf18fed483958cdaba1f230734000377
  - tags:
      - vocation
    chapter: Глава VII
    letter_count: 177
    sha256: 519ec1119517e38e5704bf045057c27ca6532669a5244fc960e1b8b13fab30b2
  - tags:
      - parents_conflict
    chapter: Глава IX
    letter_count: 100
    sha256: 50aabccc93a3a71dffb59af44ca7102763e66fa3bb5b66c44a08727cf83b8c82
