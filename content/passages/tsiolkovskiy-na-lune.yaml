url: https://raw.githubusercontent.com/dhhse/dhcourse/74c543bc04c6133d40478fbb97d4406a42a5240c/dr_practice/texts_nonlem/1893_Tsiolkovskiy_Na_Lune.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - unsolved_mystery
    letter_count: 177
    sha256: cac0195334e883ce183bd9e55a5edf6d21ecd86875974e7b7d0c881b1d4efd8e
  - tags:
      - survival
    chapter: Глава 3
    letter_count: 119
    sha256: 1fc8a3b77a103a18c098a7993dff0fa6b3e2c960cdcbdb05f0a438f8d242eb6a
