url: https://raw.githubusercontent.com/DDPronin/lensky/2ffbd61c21b52e4a397a98abd42077dc951dc3e4/data/corpus_ru/%D0%9F%D0%BE%D0%B7%D0%BD%D1%8F%D0%BA%D0%BE%D0%B2.%D0%A2%D0%BE%D0%B2%D0%B0%D1%80%D0%B8%D1%89.1896.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - friendship
    letter_count: 197
    sha256: 0f608ad245b76dcdb88c18fb783b4e44bf5bddec37b4aa4757c8d8632148d1d2
  - tags:
      - peer_pressure
    letter_count: 142
    sha256: 89a2d8d4b10bc30e371ae3a1745211a562b421776cbb43d8aebc66dd3c79810e
  - tags:
      - grief
    letter_count: 286
    sha256: ac19815cd0b167a2025f0fa352b63a9fc9e0087a9ed50c8c7a35178e8ff24048
