title: The Biggest Number in the World
skill: comprehension
length: short
genre: story
audience: all
topic: mystery
cover: { backdropId: room, pictureIds: [toolbox, crayon] }
vocabulary:
  - { word: consult, definition: To ask an expert for advice. }
body: |
  At the back of her closet, Ingeborg discovered a metal box that she had locked when she was four years old. The lock needed three digits, and her father had written down her hint on a label: "The biggest number in the world."

  Now that she was twelve and captain of the math team, she confidently turned the dials to 999. Nothing happened, and she spent the rest of the morning growing more and more irritated with her former self.

  Finally she decided to consult an expert, who was next door, peeling a crayon. "Mateusz, you're four," she said. "What's the biggest number in the world?"

  "A hundred," said Mateusz, but Ingeborg had already tried that.

  "Suppose you were arguing with somebody, and she said a hundred first?"

  He looked at her with pity and whispered the answer, and a minute later the lock sprang open. Inside were an acorn, a plastic ruby, and a drawing of a very tall girl. Her father had labeled that one too: "Me when I am twelve and know everything."
questions:
  - category: inference
    prompt: Which number most likely opened the lock?
    answer: '101'
    distractors: ['998', '1000']
    evidence: [needed three digits, she said a hundred first]
  - category: inference
    prompt: Why was Mateusz the right person to ask?
    answer: He thought the way she did when she was four.
    distractors: [He had watched her locking the box., He was unusually clever at math.]
    evidence: [when she was four years old, you're four]
  - category: vocabulary
    prompt: What does "consult" mean?
    answer: ask for advice
    distractors: [argue with, pay a reward to]
    evidence: consult an expert
  - category: detail
    prompt: Who had written the hint on the label?
    answer: Ingeborg's father
    distractors: [Ingeborg herself, a neighbor]
    evidence: her father had written
  - category: sequence
    prompt: Put these in the order they happened.
    events:
      - { text: Ingeborg finds a metal box., evidence: discovered a metal box }
      - { text: Ingeborg tries 999., evidence: turned the dials }
      - { text: Ingeborg goes next door., evidence: who was next door }
      - { text: Ingeborg sees an old drawing., evidence: drawing of a very tall girl }
