url: https://raw.githubusercontent.com/Roberto007-creator/Statistics_of_addresses_in_Russian_literature/f77512060e5f53f8e8398c942d35335f06d6d835/%D0%9B%D0%B8%D1%82%D0%B5%D1%80%D0%B0%D1%82%D1%83%D1%80%D0%BD%D1%8B%D0%B5%20%D0%BF%D1%80%D0%BE%D0%B8%D0%B7%D0%B2%D0%B5%D0%B4%D0%B5%D0%BD%D0%B8%D1%8F/%D0%9B%D0%B5%D0%B2%D1%88%D0%B0.%20%D0%9B%D0%B5%D1%81%D0%BA%D0%BE%D0%B2.%201881.txt
encoding: windows-1251
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - injustice_repression
    chapter: Глава 19
    letter_count: 60
    sha256: b204558d9d9d5f6d883c3a9bd7c60dd5aeab1ad66dd0e726981f4c7d7539d7f0
  - tags:
      - vocation
    chapter: Глава 14
    letter_count: 69
    sha256: 0e071eb2c326c933c2a22e6f3497abf226f506569ee99c84727f49d73c73fb6b
