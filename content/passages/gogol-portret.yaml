url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Gogol/%D0%9F%D0%BE%D1%80%D1%82%D1%80%D0%B5%D1%82.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - temptation
    chapter: Часть 1
    letter_count: 99
    sha256: a962d833fe5873b774a578b7fd23f2616ed221c9c168af53ea8e6003313c7e6c
  - tags:
      - temptation
    chapter: Часть 1
    letter_count: 168
    sha256: afb6bbb0c3ef63a517ae3a0553fc1bb8eeab673a5f94cbc8f32b293b6fd25131
  - tags:
      - vocation
    chapter: Часть 1
    letter_count: 191
    sha256: 5f8dc1336a9ffc94c66cc7a9a228e924512ef5048dd06ac88f2131295215cc78
  - tags:
      - rivalry
    chapter: Часть 1
    letter_count: 113
    sha256: f3cda357b4443c37f3b36e16035dda8e9cb2cfc58d027f0e47e13e6b20fd627c
