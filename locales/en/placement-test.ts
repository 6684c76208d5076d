export const placementTest = {
  title: 'Find my level',
  introduction: {
    title: 'About three minutes',
    message: 'Tap Start, then hand the device to\u00A0your\u00A0child.',
    instructions: {
      passages: 'Up to {{maxCount}} short passages, starting easy, with two questions each.',
      skip: 'Let your child read alone. It’s always fine to tap “Too hard”.',
      result: 'You get a level to accept or change. No free passages are used.',
    },
    start: 'Start',
  },
  progress: 'Progress',
  spokenPrompt: 'Read this by yourself, then tap the check mark. If it is too hard, tap the hand.',
  skip: 'Too hard',
  exitTitle: 'Want to stop?',
  resume: 'Keep reading',
  completed: 'All done. Great effort!',
  returnDevice: 'Hand this to a grown-up.',
  openGate: 'I’m the grown-up',
  result: {
    title: 'We suggest level {{level}}',
    message:
      'This is a starting point, not a diagnosis. The level keeps adjusting as your\u00A0child\u00A0reads.',
    sample: 'A sentence at level {{level}}',
    accept: 'Use level {{level}}',
  },
};
