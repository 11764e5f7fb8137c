url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Lermontov/%D0%93%D0%B5%D1%80%D0%BE%D0%B9%20%D0%BD%D0%B0%D1%88%D0%B5%D0%B3%D0%BE%20%D0%B2%D1%80%D0%B5%D0%BC%D0%B5%D0%BD%D0%B8.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - self_acceptance
    chapter: «Княжна Мери»
    letter_count: 173
    sha256: 0526f60588c094218df125b06d2f879193ea37ab85bb17efbaecb0c6f072651e
  - tags:
      - loneliness
    chapter: «Княжна Мери»
    letter_count: 173
    sha256: d344362b1d19980c750aabd2d42d4f55b06baf5bfa3d75d67d0095a2ce56d879
  - tags:
      - rivalry
    chapter: «Княжна Мери»
    letter_count: 92
    sha256: 798b6e394b901c8adb8ed43e2d7688e02b4dfc7e0e8d6d1c12c5abf5c1ffa4d8
