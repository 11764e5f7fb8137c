url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%91%D0%B5%D1%81%D1%82%D1%83%D0%B6%D0%B5%D0%B2.%D0%9B%D0%B5%D0%B9%D1%82%D0%B5%D0%BD%D0%B0%D0%BD%D1%82_%D0%91%D0%B5%D0%BB%D0%BE%D0%B7%D0%BE%D1%80.1831.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - first_love
    letter_count: 155
    sha256: 4b31565a48b5704ce60c6b59ceee9d64abfc74ab9d388e22633cd70694f039a8
  - tags:
      - survival
    letter_count: 227
    sha256: f8887b1985eb1a0b9457ced03be62f6266def8a7b3754084b26c5a8d955da5b9
