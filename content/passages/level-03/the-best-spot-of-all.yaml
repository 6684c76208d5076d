title: The Best Spot of All
skill: comprehension
length: short
genre: story
audience: older
topic: funny
cover: { backdropId: kitchen, pictureIds: [toolbox, pencil] }
vocabulary:
  - { word: code, definition: The secret numbers that open a lock. }
  - { word: jot, definition: To write down fast., pictureId: pencil }
body: |
  Kim got a strong box for her cash. Its lock had a long code.

  "Jot that down," said Mom. "Then put it where no one can get it."

  Kim did. Click!

  At lunch, the snack van rang its bell. Kim ran to the box.

  "Where did you put the code?" said Mom.

  Kim had a long, sad look at the box.
questions:
  - category: inference
    prompt: 'Where is the code?'
    answer: in the box
    distractors: [in the van, with Mom]
    evidence: [where no one can get it, sad look at the box]
  - category: inference
    prompt: 'Why did Kim run to the box?'
    answer: to get cash for a snack
    distractors: [to put her lunch in it, to ring its small brass bell]
    evidence: the snack van rang its bell
  - category: detail
    prompt: 'Who said to jot the code down?'
    answer: Mom
    distractors: [Kim, the van man]
    evidence: Jot that down
  - category: vocabulary
    prompt: 'What does "jot" mean?'
    answer: to put down with a pen
    distractors: [to shut with a lock, to run for a snack]
    evidence: Jot that down
  - category: sequence
    prompt: Put these in order.
    events:
      - { text: Kim got a box., evidence: got a strong box }
      - { text: Kim shut the lock., evidence: Click }
      - { text: A bell rang., evidence: rang its bell }
