url: https://raw.githubusercontent.com/JoannaBy/RussianNovels/0398a127fecf9b0a113ded163658f9c112c83ec5/corpus/NKhvoshchinskaya_Pansionerka.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - vocation
    chapter: Глава 7
    letter_count: 83
    sha256: 3988c03e4148857e92f46a7c8a19bc8ed7bcd07db584c41478c32194c5755a88
  - tags:
      - parents_conflict
    chapter: Глава 7
    letter_count: 127
    sha256: 60c7927eec944afd8fc0e7d6ba1f9e846fe651add1c747da8c097fa35ca5cf3b
