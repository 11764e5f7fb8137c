url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%A7%D0%B5%D1%85%D0%BE%D0%B2.%D0%A1%D1%82%D0%B5%D0%BF%D1%8C.1888.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - loneliness
    chapter: Глава I
    letter_count: 287
    sha256: dcf5a5e22c98a0b6b28e2fae374d80b3f9e16617c8f773960acb3c9df26dc849
  - tags:
      - fear_courage
    chapter: Глава VII
    letter_count: 164
    sha256: b921863e2be00963b53b6d495e81a01798c8fa0ba74230b5ce58748803c85661
