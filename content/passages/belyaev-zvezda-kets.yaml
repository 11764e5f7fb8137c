url: https://raw.githubusercontent.com/dhhse/dhcourse/74c543bc04c6133d40478fbb97d4406a42a5240c/dr_practice/texts_nonlem/1936_Belyaev_Zvezda%20KEC.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - vocation
    letter_count: 136
    sha256: a02cfc6aafb6ac8db5a30cbf9468e217ce34d06f7efb940a9b97877c49de9b08
  - tags:
      - first_love
    chapter: Глава 1
    letter_count: 124
    sha256: 1258d25faa51bd879a1ea104ac838aaeb4a65d43528995fc4c2f2ad7b42aadc9
  - tags:
      - first_love
    letter_count: 129
    sha256: 8f574447fec9d151dfa7a5be2017f734b939ba44e72c088439137c5a9790cf73
