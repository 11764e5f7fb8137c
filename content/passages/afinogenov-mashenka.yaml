url: https://raw.githubusercontent.com/dracor-org/rusdracor/b178c0401ffcf58b209104e90e38ff718f188fd8/tei/afinogenov-mashenka.xml
encoding: utf-8
format: tei
edition: "Текст: корпус русской драмы DraCor"
passages:
  - tags:
      - divorce
    chapter: Акт 1, сцена 3
    letter_count: 148
    sha256: 0a025941ea060379be571afb2aa6345d913230029197376dede841b7eadddd6e
  - tags:
      - loneliness
    chapter: Акт 1, сцена 2
    letter_count: 145
    sha256: 9bc3714f984cce7fffb4a65ec99aad1f1ab524efcb65d70ed5795373d2a36e8d
  - tags:
      - betrayal
    chapter: Акт 1, сцена 3
    letter_count: 134
    sha256: 08ad40ec6d3d940ff18f2cad11f6000fc23ce9b7694311327e5a9ae284cdc9a2
