url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Tolstoy/%D0%A5%D0%B0%D0%B4%D0%B6%D0%B8-%D0%9C%D1%83%D1%80%D0%B0%D1%82.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - war
    chapter: Глава XVII
    letter_count: 129
    sha256: 02ed4eb2791de51f39aa8660a67392c0738850c572a0f154dbb448be841ad720
  - tags:
      - injustice_repression
    chapter: Глава XIII
    letter_count: 32
    sha256: 92a794b7a8fecd9dafefed480e0c6774adc9573898e2087738ec9ca30db5c71e
