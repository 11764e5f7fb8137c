url: https://raw.githubusercontent.com/Roberto007-creator/Statistics_of_addresses_in_Russian_literature/f77512060e5f53f8e8398c942d35335f06d6d835/%D0%9B%D0%B8%D1%82%D0%B5%D1%80%D0%B0%D1%82%D1%83%D1%80%D0%BD%D1%8B%D0%B5%20%D0%BF%D1%80%D0%BE%D0%B8%D0%B7%D0%B2%D0%B5%D0%B4%D0%B5%D0%BD%D0%B8%D1%8F/%D0%A7%D0%B5%D0%BB%D0%BE%D0%B2%D0%B5%D0%BA%20%D0%BD%D0%B0%20%D1%87%D0%B0%D1%81%D0%B0%D1%85.%20%D0%9B%D0%B5%D1%81%D0%BA%D0%BE%D0%B2.%201887.txt
encoding: windows-1251
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - guilt_conscience
    chapter: Глава 4
    letter_count: 175
    sha256: 68d4ba48f98d404f7ef294cf41dd015dd214ccd46a99806a32ad000f19ada111
  - tags:
      - guilt_conscience
    chapter: Глава 18
    letter_count: 97
    sha256: 9f235af5199639612f84f2a3f0fb623fe436ae56af116bc578b9bda0672017dd
