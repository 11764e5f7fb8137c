url: https://raw.githubusercontent.com/DanilSko/speech/c826248eee00ced3e8f27d2c27451f0c5b828167/corpora/20_%D0%B2%D0%B5%D0%BA_%D0%BE%D1%82%D0%94%D0%B0%D0%BD%D0%B8(lib.ru)/%D0%98%D0%BB%D1%8C%D1%84%D0%9F%D0%B5%D1%82%D1%80%D0%BE%D0%B2_%D0%94%D0%B2%D0%B5%D0%BD%D0%B0%D0%B4%D1%86%D0%B0%D1%82%D1%8C%20%D1%81%D1%82%D1%83%D0%BB%D1%8C%D0%B5%D0%B2_1928.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - comic_trouble
    letter_count: 155
    sha256: db658e9e148cb30430204404dbf7ba20845ad2f13fec9c9b91cceee5b7c56fa9
  - tags:
      - temptation
    chapter: Глава 6
    letter_count: 179
    sha256: 3bcae8b121d262d7ddbd5064b87e253d0d71a6a2f014ab32b330d08c6752c39d
  - tags:
      - temptation
    chapter: Глава 6
    letter_count: 64
    sha256: 8b6fa9b3ccb627505813d8fc08d61369c5bed1fb7814eab6c4af53b3c8eb10f3
