url: https://raw.githubusercontent.com/dhhse/dhcourse/74c543bc04c6133d40478fbb97d4406a42a5240c/dr_practice/texts_nonlem/1928_Belyaev_%D0%A1helovek%20amfibiya.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - loneliness
    letter_count: 135
    sha256: 6f3a98969ac3a47c183d9bb6991c83021e0c84c66c67d4519fd8fba0160996b4
  - tags:
      - first_love
    letter_count: 96
    sha256: 539e2ac3eadb51f76800402387e595bd130837ed4923f38948c8c348b7c61d4d
  - tags:
      - special_gift
    letter_count: 77
    sha256: 9b54945727e5df2738150ef7d0c9e05dcb08c4d9eafc2288da80563d70d3a2ed
