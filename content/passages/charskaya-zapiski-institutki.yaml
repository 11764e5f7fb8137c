url: https://raw.githubusercontent.com/DanilSko/speech/c826248eee00ced3e8f27d2c27451f0c5b828167/corpora/20_%D0%B2%D0%B5%D0%BA_%D0%BE%D1%82%D0%94%D0%B0%D0%BD%D0%B8(lib.ru)/%D0%A7%D0%B0%D1%80%D1%81%D0%BA%D0%B0%D1%8F_%D0%97%D0%B0%D0%BF%D0%B8%D1%81%D0%BA%D0%B8%D0%98%D0%BD%D1%81%D1%82%D0%B8%D1%82%D1%83%D1%82%D0%BA%D0%B8.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - friendship
    chapter: Глава VII
    letter_count: 241
    sha256: 9537b20ee87a614740ec78dc9c82f347e1f30df16ffd629e3d9bf50b7bc41929
  - tags:
      - loneliness
    chapter: Глава II
    letter_count: 113
    sha256: 1626f339998d1d56b5d42c04be3e2eef84e94191b860019dcd4bd9da9ac92e3c
  - tags:
      - grief
    chapter: Глава XXIII
    letter_count: 151
    sha256: 3c91bee786c5572221af138dd2a28c19bf3b1728e4e5c802a7832079c59759a5
