url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Pushkin/%D0%9A%D0%B0%D0%BF%D0%B8%D1%82%D0%B0%D0%BD%D1%81%D0%BA%D0%B0%D1%8F%20%D0%B4%D0%BE%D1%87%D0%BA%D0%B0.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - guilt_conscience
    chapter: Глава 12
    letter_count: 122
    sha256: 6d8c171347e5a1da0b6632fdaae5ec033dba3d827bfc103fdc37ba75a20d77b9
  - tags:
      - guilt_conscience
    chapter: Глава 8
    letter_count: 78
    sha256: 10d506719ec3d7edb945d314c5c630596709e0891a309b6b6ade86f916076799
  - tags:
      - war
    chapter: Глава 6
    letter_count: 155
    sha256: 73b79701e3caf55fc60018503f1ecea40716a57daf9310074c86fac7cfef196a
  - tags:
      - first_love
    chapter: Глава 6
    letter_count: 114
    sha256: 1b1d938d3e1255c508dab8a6769134cf616f37ef612ed4b63d03cd9d9b502956
