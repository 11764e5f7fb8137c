url: https://raw.githubusercontent.com/dhhse/dhcourse/74c543bc04c6133d40478fbb97d4406a42a5240c/dr_practice/texts_nonlem/1926_Belyaev_Vlastelin%20mira.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - temptation
    letter_count: 219
    sha256: f0f4f0f6816adbd1721a63dfbbabbf0cccef56650199e307761dd5f3b9c44165
  - tags:
      - first_love
    letter_count: 87
    sha256: 1989bbf6798c99c2fb03174cff3f09586a8eeabaaa60bb0bf1190df38fde60ca
