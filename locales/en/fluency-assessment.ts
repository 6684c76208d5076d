export const fluencyAssessment = {
  title: 'One-minute reading check',
  shortTitle: 'Reading check',
  introduction:
    'Listen to your child read aloud for one minute and get the two measures that schools use. No audio is recorded.',
  open: 'Do a reading check',
  disclaimer:
    'This is a guide, not a diagnosis. Scores vary from day to day. The medians are for US schoolchildren (Hasbrouck and Tindal, 2017).',
  setup: {
    stepsTitle: 'How it works',
    steps: [
      'Sit side by side. Your child reads a passage aloud.',
      'Tap each word that is misread or skipped. If your child is stuck for 3\u00A0seconds, say the word and tap it.',
      'When the minute ends, tap the last word reached.',
    ],
    gradeTitle: 'Which grade is {{nickname}} in?',
    gradeHint: 'The passage and the median both follow the school grade.',
    seenPassage:
      'Your child has seen every long passage for this grade. We chose the one seen longest ago, so the score may run high.',
    start: 'Start the minute',
  },
  reading: {
    prompt: 'Tap each misread word',
    remainingTime: 'Time left',
    pause: 'Pause',
    finishEarly: 'Reached the end',
    pausedTitle: 'The check is paused',
    pausedMessage: 'After a long break, a new passage gives a fairer score.',
    resume: 'Resume',
    restart: 'Start over',
  },
  review: {
    lastWordPrompt: 'Time’s up. Tap the last word reached.',
    confirmPrompt: 'Check the marks, then save.',
    lastWordMode: 'Last word',
    errorMode: 'Misread words',
    misreadWord: '{{word}}, misread',
    lastWord: '{{word}}, last word',
    exceedsMaxWpm:
      'That is over {{maxWpm}}\u00A0words a minute. Tap the last word reached, or start over.',
    save: 'Save the result',
  },
  leave: {
    title: 'Leave this check?',
    message: 'It won’t be saved.',
    cancel: 'Stay',
    confirm: 'Leave',
  },
  result: {
    wcpm: 'Words correct per minute',
    wordAccuracy: 'Word accuracy',
    attemptedWords: 'Words in\u00A0{{durationSeconds}}\u00A0s',
    aboveMedian: 'Above the median of {{medianWcpm}} ({{norm}}).',
    nearMedian: 'Close to the median of {{medianWcpm}} ({{norm}}).',
    belowMedian: 'Below the median of {{medianWcpm}} ({{norm}}).',
    noMedian: 'There is no published median before the winter of grade 1.',
    belowMedianAdvice:
      'Half of all children score below the median. If several checks stay well below it, show them to the teacher.',
  },
  seasons: { fall: 'fall', winter: 'winter', spring: 'spring' },
  history: {
    title: 'Checks over time',
    latest: 'Latest, {{date}}: {{score}}.',
    score_one: '{{count}}\u00A0word correct per minute, {{wordAccuracy}} word accuracy',
    score_other: '{{count}}\u00A0words correct per minute, {{wordAccuracy}} word accuracy',
    median: 'Median for the grade and season',
  },
};
