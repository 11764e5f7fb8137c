url: https://raw.githubusercontent.com/dracor-org/rusdracor/b178c0401ffcf58b209104e90e38ff718f188fd8/tei/griboyedov-gore-ot-uma.xml
encoding: utf-8
format: tei
edition: "Текст: корпус русской драмы DraCor"
passages:
  - tags:
      - being_different
    chapter: Действие 4
    letter_count: 72
    sha256: 2c737c9f58ed59be96842f1d74cc41c44595afa234a86b98daf66060f1840ade
  - tags:
      - first_love
    chapter: Действие 3
    letter_count: 158
    sha256: 73273173c2e554a0cd647bf8ffc2f48f8593eaee87c58f69be90a7cd42ada91f
  - tags:
      - betrayal
    chapter: Действие 4
    letter_count: 77
    sha256: 7b57effb28e0ab484d5a260d09d5aac5cf35d51e00564bc232cd4fe20184fa31
