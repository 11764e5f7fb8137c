url: https://raw.githubusercontent.com/dracor-org/rusdracor/b178c0401ffcf58b209104e90e38ff718f188fd8/tei/gogol-revizor.xml
encoding: utf-8
format: tei
edition: "Текст: корпус русской драмы DraCor"
passages:
  - tags:
      - comic_trouble
    chapter: Действие 3
    letter_count: 128
    sha256: 18211c1bbbd193bc532e96e9268bf15169381d6805f01686f150d2f78cf8ae07
  - tags:
      - temptation
    chapter: Действие 5
    letter_count: 203
    sha256: b44a1b48f36853b88d1493f076d02a3860f9a1c242d168ff22b48506f526f6e4
