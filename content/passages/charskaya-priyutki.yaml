url: https://raw.githubusercontent.com/DanilSko/speech/c826248eee00ced3e8f27d2c27451f0c5b828167/corpora/20_%D0%B2%D0%B5%D0%BA_%D0%BE%D1%82%D0%94%D0%B0%D0%BD%D0%B8(lib.ru)/%D0%A7%D0%B0%D1%80%D1%81%D0%BA%D0%B0%D1%8F_%D0%9F%D1%80%D0%B8%D1%8E%D1%82%D0%BA%D0%B8.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - orphan_adoption
    chapter: Часть 1, глава 10
    letter_count: 162
    sha256: 6ecc25554c1eaa92d8f5532873789d8b914d0c29334fec472def63b4e3f08bd3
  - tags:
      - friendship
    chapter: Часть 1, глава 10
    letter_count: 178
    sha256: ddc1be161306996267ac20013b11a42662a8c7063df1d0ab148d634a17f4260c
