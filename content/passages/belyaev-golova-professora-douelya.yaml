url: https://raw.githubusercontent.com/dhhse/dhcourse/74c543bc04c6133d40478fbb97d4406a42a5240c/dr_practice/texts_nonlem/1925_Belyaev_Golova%20professora%20Douelya.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - guilt_conscience
    letter_count: 152
    sha256: 168a533f29011d1a2d678f43bd9d27cf1b3dd9699ba3584dcff6eeb0de738ef8
  - tags:
      - thriller
    letter_count: 222
    sha256: c667f04d71bf9c200ca2b626222bdb530bb1036b95a643bd8da939fa2c1596da
  - tags:
      - temptation
    letter_count: 127
    sha256: 9a7df5dc4211070dd58d99cd129e40c3b63d94bbb77092260a2cee1950a3697e
