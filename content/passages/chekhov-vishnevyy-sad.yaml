url: https://raw.githubusercontent.com/dracor-org/rusdracor/b178c0401ffcf58b209104e90e38ff718f188fd8/tei/chekhov-vishnevyi-sad.xml
encoding: utf-8
format: tei
edition: "Текст: корпус русской драмы DraCor"
passages:
  - tags:
      - poverty
    chapter: Действие 1
    letter_count: 121
    sha256: f4027d987cbf40a3aac2109bf8bac4c24ec2b2d2079a3f2a5039a13be2281f40
  - tags:
      - grief
    chapter: Действие 1
    letter_count: 165
    sha256: dcdc3874212e79457f031756636283d42e3efdcd884699f4b21d250607b86800
