url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%93%D0%B0%D1%80%D0%B8%D0%BD-%D0%9C%D0%B8%D1%85%D0%B0%D0%B9%D0%BB%D0%BE%D0%B2%D1%81%D0%BA%D0%B8%D0%B9.%D0%94%D0%B5%D1%82%D1%81%D1%82%D0%B2%D0%BE_%D0%A2%D1%91%D0%BC%D1%8B.1893.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - guilt_conscience
    letter_count: 206
    sha256: 0a605e0ed5e7b77a9b8136a66813855e0d474df948bea5881b65109301d82020
  - tags:
      - parents_conflict
    letter_count: 150
    sha256: a2e1db56ef771c2f2136ab5616a7618b33d31cec4d645730a1612d63d556c04e
  - tags:
      - fear_courage
    letter_count: 145
    sha256: 1449f1be71d0b5b78793c17b36e0986b9fec8877d5fde21d0f31dd779f88f57b
