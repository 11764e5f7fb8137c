url: https://raw.githubusercontent.com/JoannaBy/RussianNovels/0398a127fecf9b0a113ded163658f9c112c83ec5/corpus/Dostoyevsky_PrestupleniyeINakazaniye.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - guilt_conscience
    chapter: Часть 2, глава 2
    letter_count: 71
    sha256: 46b9a1d7be5c1bea6e34d8b71dc7794f4c8821c7941e26217dd806ed6cc317e2
  - tags:
      - temptation
    chapter: Часть 5, глава 4
    letter_count: 195
    sha256: 1c38d88fa9f3d447887006e5681171ec87d1e809274fcb6cdfdf938199ae07ba
  - tags:
      - poverty
    chapter: Часть 5, глава 4
    letter_count: 107
    sha256: 8211c3fc59d0e0cbd0e3fb5b467a8ae52e65827be4a3990f1a5d2d2b59b353a7
  - tags:
      - poverty
    chapter: Часть 1, глава 4
    letter_count: 261
    sha256: c4fddb999d663e3d8ec422cc93d1778e6eb9be92903277d615cbf115bed0e32f
