url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%9A%D1%83%D0%BF%D1%80%D0%B8%D0%BD.%D0%9D%D0%B0_%D0%BF%D0%B5%D1%80%D0%B5%D0%BB%D0%BE%D0%BC%D0%B5.1908.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - bullying
    chapter: Глава 1
    letter_count: 207
    sha256: 898fe0ab030dc8907bd26d36040d83cef85fd4b5fbe616055ee54ed56cd5ed0e
  - tags:
      - peer_pressure
    chapter: Глава 4
    letter_count: 374
    sha256: a27ad2d6e684d3cf74a8228eb9303ec7c8895c33ff502c4b73e095f0dc9b8496
