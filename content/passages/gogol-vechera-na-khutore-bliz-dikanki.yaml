url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Gogol/%D0%92%D0%B5%D1%87%D0%B5%D1%80%D0%B0%20%D0%BD%D0%B0%20%D1%85%D1%83%D1%82%D0%BE%D1%80%D0%B5%20%D0%B1%D0%BB%D0%B8%D0%B7%20%D0%94%D0%B8%D0%BA%D0%B0%D0%BD%D1%8C%D0%BA%D0%B8.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - first_love
    chapter: «Ночь перед Рождеством»
    letter_count: 249
    sha256: 99ab1d4f264719939e8d3b308bf229b98efda90c310056d1871c5e0401d67284
  - tags:
      - temptation
    chapter: «Вечер накануне Ивана Купала»
    letter_count: 116
    sha256: 3cf295c0df35c338c4c695fb45aead1ff98131d05a4a725e881512560cc23148
  - tags:
      - comic_trouble
    chapter: «Ночь перед Рождеством»
    letter_count: 111
    sha256: 44ec143b7430841f19ba8514e473e7a5b2388c0bcd533a910bc258b06b9335ae
