url: https://raw.githubusercontent.com/dhhse/dhcourse/74c543bc04c6133d40478fbb97d4406a42a5240c/dr_practice/texts_nonlem/1926_Tolstoj_Giperboloid_inzhenera_Garina.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - temptation
    chapter: Глава 30
    letter_count: 148
    sha256: 9b5c61bb4c175b4bc39149be7a225d1b38b99e38c7382ab7070a2eb377f969a1
  - tags:
      - temptation
    chapter: Глава 62
    letter_count: 230
    sha256: 62df7b785ca8b9c45fa85dc408ea87dae6780efb07e8ea94f41007af01a9d8fa
