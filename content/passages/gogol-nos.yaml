url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Gogol/%D0%9D%D0%BE%D1%81.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - comic_trouble
    chapter: Глава II
    letter_count: 160
    sha256: 3f5ebf6f5839116fb8e7784f1e7e06ddc955b3f7d9a0eae750c39cc8d0d5b003
  - tags:
      - self_acceptance
    chapter: Глава II
    letter_count: 199
    sha256: 8d8adfc00a45664f82b9f138bfb9cfa943af0d8ae96986ccbd796606d6cdd516
