url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Gogol/%D0%92%D0%B8%D0%B9.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - fear_courage
    letter_count: 105
    sha256: ed37cf94d9285ede1a4a250ad8ed2a20cea26473822ccd615def3a7b65f35257
  - tags:
      - real_scare
    letter_count: 158
    sha256: da54cb4ee23fc5801f462ec088ed9680fac60d0ac18e5793dc30dc7014a1e1bf
