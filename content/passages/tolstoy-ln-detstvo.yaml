url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/prose/Tolstoy/%D0%94%D0%B5%D1%82%D1%81%D1%82%D0%B2%D0%BE.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - grief
    chapter: Глава XXVIII
    letter_count: 132
    sha256: 8dc4bf118ce2a2efbc1291244238b5241226c3021d300933c67bfaf3260f56d2
  - tags:
      - peer_pressure
    chapter: Глава XIX
    letter_count: 427
    sha256: f43c703a19c8f431effe86ddda2eb329b7db7604c99a5cb4e36ea27dc01f477d
  - tags:
      - self_acceptance
    chapter: Глава XVII
    letter_count: 260
    sha256: 526f39aeed4899f25ea56c6ac297e2c83367b79db9e91fe73a8ca5610d93d8a3
