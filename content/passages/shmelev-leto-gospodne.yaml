url: https://raw.githubusercontent.com/DanilSko/speech/c826248eee00ced3e8f27d2c27451f0c5b828167/corpora/20_%D0%B2%D0%B5%D0%BA_%D0%BE%D1%82%D0%94%D0%B0%D0%BD%D0%B8(lib.ru)/%D0%A8%D0%BC%D0%B5%D0%BB%D0%B5%D0%B2_%D0%9B%D0%B5%D1%82%D0%BE%D0%93%D0%BE%D1%81%D0%BF%D0%BE%D0%B4%D0%BD%D0%B5.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - guilt_conscience
    letter_count: 219
    sha256: eb9b492f6c025df0b35f20bf456232e81bbae3b6e76a771bee44bf6986fd9484
