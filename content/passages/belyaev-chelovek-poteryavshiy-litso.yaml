url: https://raw.githubusercontent.com/dhhse/dhcourse/74c543bc04c6133d40478fbb97d4406a42a5240c/dr_practice/texts_nonlem/1929_Belyaev_Chelovek%2C%20poteryavshij%20lico.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - self_acceptance
    letter_count: 113
    sha256: a56024dee994003be55c7cd1ae63892f47c10aeaeb49eaf76d2cb5b629a6d100
  - tags:
      - self_acceptance
    letter_count: 108
    sha256: 3b28ee93ae9b7263c3f9cdb65b8f35957989211d57065df49ea288e836d968b1
