url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Dostoevsky/%D0%9C%D0%B0%D0%BB%D0%B5%D0%BD%D1%8C%D0%BA%D0%B8%D0%B9%20%D0%B3%D0%B5%D1%80%D0%BE%D0%B9.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - first_love
    letter_count: 110
    sha256: 2638e78c1c9c6191bf938d82a0ae9e1347bcef476fbd1310a5af6a9ee0198baf
  - tags:
      - fear_courage
    letter_count: 142
    sha256: e83befeddb0484019cb38a2fea97d0833557244f4a8c7df21154ff3e015e771d
