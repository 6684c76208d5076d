title: The Lost Pink Sock
skill: comprehension
length: short
genre: story
audience: all
topic: mystery
cover: { backdropId: room, pictureIds: [basket, magnifying-glass-tilted-left] }
vocabulary:
  - { word: cling, definition: To stick or hold on. }
  - { word: dryer, definition: A machine that dries wet clothes. }
  - { word: shirt, definition: What you wear on your chest and arms., pictureId: t-shirt }
body: |
  Things from the dryer can cling. Dad got his shirt out and put it on. "Now, where is my pink sock?"

  He bent to check the bed.

  "I see it!" said Bess.

  Dad spun. "Where?"

  "Now I can't see it."

  He spun back to the bed.

  "There it is!"

  "That is one quick sock," said Dad.
questions:
  - category: inference
    prompt: 'Where is the sock?'
    answer: on Dad's back
    distractors: [on top of the bed, in Bess's hand]
    evidence: [cling, He spun back to the bed]
  - category: detail
    prompt: 'What did Dad put on?'
    answer: his shirt
    distractors: [his cap, his pants]
    evidence: got his shirt
  - category: detail
    prompt: 'What does Dad think of the sock?'
    answer: It is fast.
    distractors: [It is too hot., It is wet.]
    evidence: one quick sock
  - category: vocabulary
    prompt: 'What does "cling" mean?'
    answer: to stick on
    distractors: [to spin fast, to get small]
    evidence: Things from the dryer can cling
  - category: sequence
    prompt: Put these in order.
    events:
      - { text: Dad put on his shirt., evidence: put it on }
      - { text: Dad bent down., evidence: He bent }
      - { text: 'Bess said, "There it is."', evidence: There it is }
