url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Turgenev/%D0%9C%D1%83%D0%BC%D1%83.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - injustice_repression
    letter_count: 56
    sha256: a439cc795e2ce76aeefe19ff1fd06c77ffc253ba7e77cc8f721df3bd49a87a90
  - tags:
      - loneliness
    letter_count: 96
    sha256: 16039626ae6d414a0c994c61803882167aee2a5682e4f9aaad667a15be9d39bd
