url: https://raw.githubusercontent.com/DanilSko/speech/c826248eee00ced3e8f27d2c27451f0c5b828167/corpora/20_%D0%B2%D0%B5%D0%BA_%D0%BE%D1%82%D0%94%D0%B0%D0%BD%D0%B8(lib.ru)/%D0%98%D0%BB%D1%8C%D1%84%D0%9F%D0%B5%D1%82%D1%80%D0%BE%D0%B2_%D0%97%D0%BE%D0%BB%D0%BE%D1%82%D0%BE%D0%B9%20%D1%82%D0%B5%D0%BB%D0%B5%D0%BD%D0%BE%D0%BA_.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - temptation
    letter_count: 115
    sha256: 0d940051b870e744f87744131a67ed5222d86170078fd970ed2f69e0d84be5ba
  - tags:
      - comic_trouble
    chapter: Глава 1
    letter_count: 213
    sha256: ef62ccd3b1ac766ffc5b6ff3ac2fce4487465c83d0895e5ada608cd1f66f47d7
