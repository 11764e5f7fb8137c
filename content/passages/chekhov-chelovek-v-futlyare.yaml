url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Chekhov/%D0%A7%D0%B5%D0%BB%D0%BE%D0%B2%D0%B5%D0%BA%20%D0%B2%20%D1%84%D1%83%D1%82%D0%BB%D1%8F%D1%80%D0%B5.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - fear_courage
    letter_count: 201
    sha256: dfb01149b44303a29f5a2b37b97480af635fd873a5cdb0b91ebc2fb662bd6e69
  - tags:
      - big_questions
    letter_count: 178
    sha256: 9378a8db732af6018b79414ff8949aec4b9f8a6426e8115c26c56bd668f693bb
