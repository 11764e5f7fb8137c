url: https://raw.githubusercontent.com/dracor-org/rusdracor/b178c0401ffcf58b209104e90e38ff718f188fd8/tei/fonvizin-nedorosl.xml
encoding: utf-8
format: tei
edition: "Текст: корпус русской драмы DraCor"
passages:
  - tags:
      - comic_trouble
    chapter: Действие 3
    letter_count: 74
    sha256: 2688128a90a365f0806b5720072e7198c9a0ffb81d6002d3558459f8d3571e82
  - tags:
      - injustice_repression
    chapter: Действие 5
    letter_count: 36
    sha256: 5ed9138452fd3828b34dd334497da1cf271e863349ce5d311d85f39723b556a3
