url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Gorky/%D0%A1%D1%82%D0%B0%D1%80%D1%83%D1%85%D0%B0%20%D0%98%D0%B7%D0%B5%D1%80%D0%B3%D0%B8%D0%BB%D1%8C.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - loneliness
    chapter: Глава 1
    letter_count: 146
    sha256: e107592d5a644203bb520a0ff879abc5b9a4f289f166af6b72469ca3e440d146
  - tags:
      - big_questions
    chapter: Глава 3
    letter_count: 141
    sha256: 27f954aac1acf629904023b062808cde07bf092f133c25781502bcfba2c30a25
