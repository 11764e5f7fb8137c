url: https://raw.githubusercontent.com/dracor-org/rusdracor/b178c0401ffcf58b209104e90e38ff718f188fd8/tei/pushkin-mocart-i-saleri.xml
encoding: utf-8
format: tei
edition: "Текст: корпус русской драмы DraCor"
passages:
  - tags:
      - rivalry
    chapter: Сцена I
    letter_count: 184
    sha256: 0512dbdd7b488d988d1a0078685d34db886037872955dad5a8098ecda4f7e6d9
  - tags:
      - betrayal
    chapter: Сцена II
    letter_count: 76
    sha256: 46196196ec9165302fe15f2f3f7a4b784e270c7766a8dd6ad82408ca43b22b8c
