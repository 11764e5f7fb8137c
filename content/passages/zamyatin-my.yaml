url: https://raw.githubusercontent.com/dhhse/dhcourse/74c543bc04c6133d40478fbb97d4406a42a5240c/dr_practice/texts_nonlem/1920_Zamyatin_My.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - big_questions
    chapter: Запись 22-я
    letter_count: 312
    sha256: 4fc156113b00bdfdf4978655baba3a7374bb89463a0ff9a5753fa013f314e73d
  - tags:
      - against_the_system
    chapter: Запись 35-я
    letter_count: 115
    sha256: 4eee3925c9d709e93f80b85fb36da204a6212782160025dde4f057579117c5fd
  - tags:
      - first_love
    chapter: Запись 13-я
    letter_count: 126
    sha256: 083686d19366abfdab948a412f3a49207d12a50dcc65086ecd31f5705959438a
