url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%9A%D0%BE%D1%80%D0%BE%D0%BB%D0%B5%D0%BD%D0%BA%D0%BE.%D0%A1%D0%BB%D0%B5%D0%BF%D0%BE%D0%B9_%D0%BC%D1%83%D0%B7%D1%8B%D0%BA%D0%B0%D0%BD%D1%82.1888.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - illness_disability
    chapter: Глава 6
    letter_count: 182
    sha256: fa0bb4ce5ced9b2489ce09deec1c7ec9b540632ad0d50cddad80f6193098561c
  - tags:
      - self_acceptance
    chapter: Глава 6
    letter_count: 210
    sha256: f73f269e0fb74c32c189add8907aebcf0395e4f0eeed54a827d9ecba23adf3d6
  - tags:
      - vocation
    chapter: Глава 5
    letter_count: 276
    sha256: ea001f548e9f7d08b190d44643dc05edacaf60ef99591c7ac16b38bb655db12a
