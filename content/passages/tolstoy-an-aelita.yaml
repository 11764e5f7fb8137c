url: https://raw.githubusercontent.com/dhhse/dhcourse/74c543bc04c6133d40478fbb97d4406a42a5240c/dr_practice/texts_nonlem/1923_Tolstoj_Aelita.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - first_love
    letter_count: 131
    sha256: c78da7fac69cd69adda9bba00a7126203e389c3ab5eeba00979204ddfa349bea
  - tags:
      - grief
    letter_count: 82
    sha256: 4540e38d35c03179228a63353d74ca5a5c09fe212fae9dc04a59e3b456928eaf
