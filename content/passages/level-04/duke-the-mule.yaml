title: Duke the Mule
skill: phonics
length: story
genre: story
audience: all
topic: funny
phonicsPatternIds: [silent-e-u]
cover: { backdropId: desert, pictureIds: [horse, cactus] }
vocabulary:
  - { word: mule, definition: An animal that is half horse and half donkey. }
  - { word: dune, definition: A hill of sand. }
body: |
  June had to get a sack of prunes over the dune. But Duke the mule had one rule. He would not do a thing she said.

  "Get up, Duke," said June, and Duke sat down.

  She gave him an ice cube. She sang him a cute tune. Duke just made a rude face.

  At last, June came up with a plan. "Fine, then don't get up," she said.

  Duke got up.

  "And don't you take one step up that dune!"

  Duke went up the dune like a shot. In no time at all, he and June were at the shop.

  June was so glad that she spoke too fast. "Good mule!" she said. "Now, don't snack on those prunes."

  Duke ate them all, and then he ate the sack.
questions:
  - category: phonics
    prompt: 'What did Duke get from June?'
    answer: an ice cube
    distractors: [a new flute, a long tube]
    evidence: an ice cube
  - category: inference
    prompt: 'Why did June say, "Don''t get up"?'
    answer: to make him get up
    distractors: [to let him have a rest, to save the prunes]
    evidence: He would not do a thing she said
  - category: detail
    prompt: 'Where did June and Duke end up?'
    answer: at the shop
    distractors: [at home, at the lake]
    evidence: at the shop
  - category: vocabulary
    prompt: 'What does "dune" mean?'
    answer: a hill of sand
    distractors: [a sack of prunes, a rude face]
    evidence: over the dune
  - category: sequence
    prompt: Put these in order.
    events:
      - { text: Duke sat down., evidence: Duke sat down }
      - { text: Duke made a face., evidence: a rude face }
      - { text: Duke went up the dune., evidence: Duke went up the dune }
      - { text: Duke ate the prunes., evidence: Duke ate }
