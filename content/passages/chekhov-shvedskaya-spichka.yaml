url: https://raw.githubusercontent.com/Roberto007-creator/Statistics_of_addresses_in_Russian_literature/f77512060e5f53f8e8398c942d35335f06d6d835/%D0%9B%D0%B8%D1%82%D0%B5%D1%80%D0%B0%D1%82%D1%83%D1%80%D0%BD%D1%8B%D0%B5%20%D0%BF%D1%80%D0%BE%D0%B8%D0%B7%D0%B2%D0%B5%D0%B4%D0%B5%D0%BD%D0%B8%D1%8F/%D0%A8%D0%B2%D0%B5%D0%B4%D1%81%D0%BA%D0%B0%D1%8F%20%D1%81%D0%BF%D0%B8%D1%87%D0%BA%D0%B0.%20%D0%A7%D0%B5%D1%85%D0%BE%D0%B2.%201884.txt
encoding: windows-1251
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - unsolved_mystery
    chapter: Глава I
    letter_count: 158
    sha256: 35e12fdb9023a19b1f75570b841ff9faffc53930ba471f11cad1de5f4d782cb7
  - tags:
      - comic_trouble
    chapter: Глава II
    letter_count: 118
    sha256: e735fa04a78f4279c5cfee8a379b860d7b9b6c50f0adac8d943c5e5860adf85e
