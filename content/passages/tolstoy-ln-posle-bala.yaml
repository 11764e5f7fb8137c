url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Tolstoy/%D0%9F%D0%BE%D1%81%D0%BB%D0%B5%20%D0%B1%D0%B0%D0%BB%D0%B0.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - guilt_conscience
    letter_count: 123
    sha256: f47923bfcf9bf2b0be5d6b417dcd577496ad4932945a7688c73adedcbacc59b7
