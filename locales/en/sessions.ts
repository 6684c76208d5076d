export const sessions = {
  listTitle: 'Sessions',
  listLegend: 'Scores are from the quiz. Speed is self-timed.',
  listEnd: 'That’s every session',
  detailTitle: 'Session',
  score: '{{correctCount}} of {{questionCount}} right',
  tags: {
    reread: 'Reread',
    narrated: 'Listened',
    exceedsMaxWpm: 'Very fast',
    abandoned: 'Not finished',
  },
  passageSummary: '{{skill}} · Level\u00A0{{level}} · {{wordCount}}\u00A0words',
  readingTime: 'Reading time',
  accuracy: 'Quiz accuracy',
  speed: 'Self-timed words\u00A0a\u00A0minute',
  coins: 'Coins earned',
  answersTitle: 'Answers',
  noAnswers: 'No questions were answered.',
  correct: 'Right',
  incorrect: 'Missed',
  selectedAnswer: 'Answered',
  correctAnswer: 'Right answer',
  levelOutcomes: {
    raised: 'Moved up to level {{level}}',
    lowered: 'Eased to level {{level}}',
    unchanged: 'Stayed at level {{level}}',
  },
  levelReasons: {
    targetsMet:
      'The quiz score was at least 80%, the speed met the target of {{targetWpm}}\u00A0words a minute, and few words needed help.',
    lowAccuracy:
      'Fewer than half of the answers were right, so the next stories are a little easier.',
    easierOffer:
      'Many words needed help, and your child chose an easier story. This session counts no minutes or coins.',
    abandoned: 'The session ended before the quiz was finished, so it counts no minutes or coins.',
    minLevel: 'Fewer than half of the answers were right, and this is already the easiest level.',
    maxLevel: 'Every target was met, and this is already the top level.',
    narrated:
      'Talekin read this story aloud. The minutes count, but listening can’t raise the level.',
    reread: 'The minutes count, but only the first read of a story can raise the level.',
    exceedsMaxWpm:
      'The speed was over {{maxWpm}}\u00A0words a minute, too fast for careful reading, so it can’t raise the level.',
    accuracyBelowTarget: 'Moving up takes a quiz score of at least 80%.',
    wpmBelowTarget:
      'The quiz score was high enough. Moving up also takes {{targetWpm}}\u00A0words a minute.',
    tooManyHelpTaps:
      'The score and speed were high enough, but more than 5% of the words needed help.',
  },
};
