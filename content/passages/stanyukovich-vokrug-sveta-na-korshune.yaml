url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%A1%D1%82%D0%B0%D0%BD%D1%8E%D0%BA%D0%BE%D0%B2%D0%B8%D1%87.%D0%92%D0%BE%D0%BA%D1%80%D1%83%D0%B3_%D1%81%D0%B2%D0%B5%D1%82%D0%B0_%D0%BD%D0%B0_%D0%9A%D0%BE%D1%80%D1%88%D1%83%D0%BD%D0%B5.1896.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - vocation
    chapter: Часть 1, глава 6
    letter_count: 132
    sha256: 82aa5f26d452f7c8234efdefd731e9f76cdf278235c40cb15a1517ba3d123ff8
  - tags:
      - fear_courage
    chapter: Часть 1, глава 9
    letter_count: 84
    sha256: 3eaf04865559476463060324bd0eef84ac3da7353a08ebacf38e38c0efb93bbc
  - tags:
      - fear_courage
    chapter: Часть 1, глава 9
    letter_count: 146
    sha256: 40a991c2c304f18ac75988e5b264c6c4ac604753e227981ae347f63d540f2549
