url: https://raw.githubusercontent.com/d0rj/RusLit/4509680428729da225a73a22008133660f92bb7e/poems/Pushkin/%D0%A0%D1%83%D1%81%D0%BB%D0%B0%D0%BD%20%D0%B8%20%D0%9B%D1%8E%D0%B4%D0%BC%D0%B8%D0%BB%D0%B0.txt
encoding: windows-1251
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - great_evil
    chapter: Песнь пятая
    letter_count: 151
    sha256: 70211617da13264b82f014f3c5bb2620e318eb3b393cd46424cdc75496611bdc
  - tags:
      - rivalry
    chapter: Песнь вторая
    letter_count: 148
    sha256: dfba66f4f3f93702258a8b9a9544744ec314e7e88c41b0021d1a7514ccc14972
