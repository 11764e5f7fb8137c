url: https://raw.githubusercontent.com/JoannaBy/RussianNovels/0398a127fecf9b0a113ded163658f9c112c83ec5/corpus/Turgenev_Nakanune.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - first_love
    chapter: Глава XVIII
    letter_count: 80
    sha256: 46e1cdaa0283d3ef6afac26c7b01275d9085a415454bca0ac543a59b18006f56
  - tags:
      - vocation
    chapter: Глава XVI
    letter_count: 109
    sha256: 96c9105dd55ddeb979cb6dde3d1bc2b621278544a235b8928274ca5a6ec094af
