url: https://raw.githubusercontent.com/JoannaBy/RussianNovels/0398a127fecf9b0a113ded163658f9c112c83ec5/corpus/Bulgakov_RokovyeYaytsa.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - temptation
    chapter: Глава 7
    letter_count: 110
    sha256: 0eeccea43e567c4ca37699a7b464cea5ccf28e3858a35109a06e941ad7c947c2
