url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Tolstoy/%D0%9A%D0%B0%D0%B2%D0%BA%D0%B0%D0%B7%D1%81%D0%BA%D0%B8%D0%B9%20%D0%BF%D0%BB%D0%B5%D0%BD%D0%BD%D0%B8%D0%BA.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - survival
    chapter: Глава 2
    letter_count: 64
    sha256: 2ea3498e4b1a98015acde7392707241341a6dcdbc91f25970808b1b33711f511
  - tags:
      - friendship
    chapter: Глава 3
    letter_count: 183
    sha256: 647514704ca8bb50cc3b9b89444de0cafc6bbc0babe32d6c1f8e56bdc651588f
