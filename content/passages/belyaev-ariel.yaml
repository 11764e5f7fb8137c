url: https://raw.githubusercontent.com/dhhse/dhcourse/74c543bc04c6133d40478fbb97d4406a42a5240c/dr_practice/texts_nonlem/1941_Belyaev_Ariel_.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - special_gift
    chapter: Глава 21
    letter_count: 156
    sha256: 9b8d4788fd947bcdd7b532c09ed739e0dfa6c87be1f968484575b5f5380a72fc
  - tags:
      - loneliness
    letter_count: 223
    sha256: 97b024592ffa0c9fb7ebaa62dea02330d4020ac1f01ec07ab9c8fd0b1d4cb4d8
  - tags:
      - family_secret
    chapter: Глава 1
    letter_count: 228
    sha256: e8810de2bd03f1e9e033db01c886a8b8339236047e80b7657b9300166c6a3abe
