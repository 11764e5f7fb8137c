url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Dostoevsky/%D0%9D%D0%B5%D1%82%D0%BE%D1%87%D0%BA%D0%B0%20%D0%9D%D0%B5%D0%B7%D0%B2%D0%B0%D0%BD%D0%BE%D0%B2%D0%B0.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - orphan_adoption
    chapter: Глава IV
    letter_count: 225
    sha256: ffcc890720875ffcc5c73c9933bb03e8678f760839319fefb28d29da0036c986
  - tags:
      - guilt_conscience
    chapter: Глава II
    letter_count: 160
    sha256: 9cfd3fffaee70d495917fd8e34fe5d647716ca4395a24feab3e8ece113a7c74b
  - tags:
      - family_secret
    chapter: Глава VII
    letter_count: 161
    sha256: 50be8c5bb205e42ae155cf605cf80274896326e7ed9bc0989660743363e346b4
