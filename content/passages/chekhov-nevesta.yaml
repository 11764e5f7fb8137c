url: https://raw.githubusercontent.com/Roberto007-creator/Statistics_of_addresses_in_Russian_literature/f77512060e5f53f8e8398c942d35335f06d6d835/%D0%9B%D0%B8%D1%82%D0%B5%D1%80%D0%B0%D1%82%D1%83%D1%80%D0%BD%D1%8B%D0%B5%20%D0%BF%D1%80%D0%BE%D0%B8%D0%B7%D0%B2%D0%B5%D0%B4%D0%B5%D0%BD%D0%B8%D1%8F/%D0%9D%D0%B5%D0%B2%D0%B5%D1%81%D1%82%D0%B0.%20%D0%A7%D0%B5%D1%85%D0%BE%D0%B2.%201903.txt
encoding: windows-1251
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - vocation
    chapter: Глава IV
    letter_count: 125
    sha256: 701b18edf5f39e9de682407f9cd2211258ce288b28af04d7923e6ea7068fc5c7
  - tags:
      - parents_conflict
    chapter: Глава IV
    letter_count: 97
    sha256: c01b9e5c223eb7d00ca136cd38c9bffb7a225fd8429625780fadef5a2981f944
