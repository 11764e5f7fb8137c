url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%A4%D1%83%D1%80%D0%BC%D0%B0%D0%BD.%D0%A1%D0%B0%D0%B0%D1%80%D0%B4%D0%B0%D0%BC%D1%81%D0%BA%D0%B8%D0%B9_%D0%BF%D0%BB%D0%BE%D1%82%D0%BD%D0%B8%D0%BA.1847.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - vocation
      - parents_conflict
    letter_count: 95
    sha256: 92dba34d865cf943ada7f22b301be8942d52d62ca5417650701d46fb57bb4326
