url: https://raw.githubusercontent.com/JoannaBy/RussianNovels/0398a127fecf9b0a113ded163658f9c112c83ec5/corpus/Bulgakov_ZapiskiYonogoVracha.txt
encoding: utf-8
format: text
edition: Текст в общественном достоянии
passages:
  - tags:
      - fear_courage
    chapter: Рассказ «Стальное горло»
    letter_count: 247
    sha256: 5d31630804e2229664f1cb9fa52f6fb8319b5479e4ac02fcb1540f525ac31428
  - tags:
      - vocation
    chapter: Рассказ «Стальное горло»
    letter_count: 84
    sha256: 6bfec04294b3ef004750424b529b0cac5d86394a73b89f413cb02c1dc0886f2d
  - tags:
      - vocation
    chapter: Рассказ «Пропавший глаз»
    letter_count: 159
    sha256: 0f52505e90ac2472d9343f80428a6dae11cd4ef4a78534fbc7a03e1de02d9c34
  - tags:
      - real_work
    chapter: Рассказ «Полотенце с петухом»
    letter_count: 150
    sha256: 69d8fb19679089f255de9ec86b8243343709cc5aae032f42bb5edf417e974440
