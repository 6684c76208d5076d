export const dashboard = {
  title: 'Progress',
  settings: 'Settings',
  offline: 'You’re offline. Reading done on other devices will appear once you reconnect.',
  emptyTitle: 'No reading yet',
  emptyMessage:
    'When {{nickname}} finishes a story, you’ll see minutes, quiz results and tricky words here.',
  loadFailedTitle: 'Couldn’t open the history',
  loadFailedMessage: 'This device didn’t let us read it. Nothing\u00A0was deleted.',
  lastDays: 'Last {{dayCount}} days',
  week: {
    none: '{{nickname}} hasn’t finished a story in the last 7\u00A0days.',
    total: '{{nickname}} read {{minutes}} in the last 7\u00A0days.',
    more: '{{nickname}} read {{minutes}} in the last 7\u00A0days, {{difference}}\u00A0more than the week before.',
    fewer:
      '{{nickname}} read {{minutes}} in the last 7\u00A0days, {{difference}}\u00A0fewer than the week before.',
  },
  recommendations: {
    noSessions: 'Try one short story together today, and let your child choose it.',
    insufficientData:
      'It’s too early to see a pattern. Try one short story a day, at the same time.',
    lowAccuracy:
      'The quizzes were hard this week. Try reading one story together and stopping to ask what just happened.',
    letterPattern:
      'Words with “{{letters}}” were the tricky ones this week. Try reading “{{firstWord}}” and “{{secondWord}}” together.',
    structurePattern:
      'Words like “{{firstWord}}” and “{{secondWord}}” were the tricky ones this week. Try reading them together, one part at a time.',
    lowSpeed:
      'Speed is still building. Try reading a favorite story aloud twice, you first and then your child.',
    lowFrequency: 'A little, often, works best. Try adding one more reading day this week.',
    targetsMet:
      'Nothing stood out as hard this week. Try a one-minute reading check to hear how it sounds aloud.',
    categories: {
      detail:
        'Questions on details were the hardest this week. Try finding each answer in the text together.',
      vocabulary:
        'Word meanings were the hardest this week. Try using one new word from each story at dinner.',
      sequence:
        'The order of events was the hardest this week. Try asking for a retelling: first, next, last.',
      inference:
        'Reading between the lines was the hardest this week. Try asking why a character did something.',
      phonics:
        'Questions on letter sounds were the hardest this week. Try saying a few words slowly, sound by sound.',
    },
  },
  metrics: { level: 'Level', streak: 'Streak', accuracy: 'Accuracy' },
  granularity: { session: 'Each story', day: 'Daily average', week: 'Weekly average' },
  trends: {
    insufficientData: 'There isn’t enough reading yet to show a trend.',
    steady: 'Earlier and later stories averaged about the same.',
  },
  minutes: {
    title: 'Minutes a day',
    axis: 'Minutes',
    goal: 'Daily goal. Solid bars reached it.',
    goalMet: '{{duration}}, goal met',
    empty: 'No finished reading in this period.',
    total: '{{minutes}} of reading on {{days}}.',
    noGoalDays: 'The daily goal wasn’t reached.',
    allGoalDays: 'Goal met on each of them.',
    goalDays_one: 'Goal met on {{count}}\u00A0day.',
    goalDays_other: 'Goal met on {{count}}\u00A0days.',
  },
  accuracy: {
    title: 'Quiz accuracy',
    axis: 'Right answers',
    average: '{{average}}% of quiz answers were right.',
    rising: 'Later stories averaged {{laterValue}}%, up from {{earlierValue}}% for earlier ones.',
    falling:
      'Later stories averaged {{laterValue}}%, down from {{earlierValue}}% for earlier ones.',
  },
  speed: {
    title: 'Reading speed',
    axis: 'Words a minute',
    target: 'The level’s target. Very fast reads and stories read aloud by Talekin aren’t counted.',
    value: '{{speed}}, target {{targetWpm}}',
    average: 'Self-timed speed averaged {{average}}\u00A0words a minute.',
    rising: 'Later stories averaged {{laterValue}}, up from {{earlierValue}} for earlier ones.',
    falling: 'Later stories averaged {{laterValue}}, down from {{earlierValue}} for earlier ones.',
  },
  levelHistory: {
    title: 'Level history',
    unchanged: 'At level {{level}}, the same as at the start of the period.',
    raised: 'Up from level {{startLevel}} to level {{level}}.',
    lowered: 'Eased from level {{startLevel}} to level {{level}}.',
  },
  breakdown: {
    someBelowThreshold: 'Hardest, at under {{threshold}}: {{labels}}.',
    noneBelowThreshold: {
      skills: 'Each skill practiced is at {{threshold}} or higher.',
      categories: 'Each kind of question is at {{threshold}} or higher.',
    },
  },
  skills: { title: 'Quiz accuracy by skill', empty: 'Not practiced' },
  categories: {
    title: 'Kinds of question',
    detail: 'Details',
    vocabulary: 'Word meanings',
    sequence: 'Order of events',
    inference: 'Between the lines',
    phonics: 'Letter sounds',
  },
  tappedWords: {
    title: 'Words tapped for help',
    empty: 'No words were tapped for help.',
    taps_one: '{{count}} tap',
    taps_other: '{{count}} taps',
    letterPattern: '“{{letters}}” as in {{example}} or {{secondExample}}',
    spellingPattern: 'Words with “{{letters}}”',
    blendPattern: 'Blends such as “{{letters}}”',
    syllablePattern: 'Words of {{syllableCount}} syllables',
    structurePattern: 'Words built like “{{example}}”',
    noPattern: 'Sight words and others',
    showMore: 'Show more',
  },
  level: {
    title: 'What level {{level}} means',
    gradeLabel: 'Typical US school grade',
    firstGrade: 'Kindergarten to grade 1',
    stageLabel: 'Working on',
    targetLabel: 'Speed target',
    sampleLabel: 'A sentence at this level',
    note: 'Talekin’s 20 levels are a working scale, not a school test.',
    stages: [
      'Three-letter words with a short a, i or o',
      'All short vowels, blends and the -s ending',
      'Letter pairs such as sh, ch, th, ck\u00A0and\u00A0ng',
      'Silent e, as in cake and bike',
      'The endings -es, -ed and -ing, and two-syllable words',
      'The spellings tch and dge, and the endings -y and -le',
      'Vowels followed by r, as in car and bird',
      'Long vowel teams, as in rain and boat',
      'More vowel teams, and silent letters',
      'Common prefixes and suffixes',
      'Endings that change the spelling, as in hopping',
      'Rare spellings such as ph, ough and eigh',
      'More prefixes and suffixes, such as -tion',
      'Three-syllable words',
      'Latin prefixes such as sub- and trans-',
      'Latin roots such as port and struct',
      'Greek roots such as graph and scope',
      'Four-syllable words',
      'Endings that move the stress, as in activity',
      'Long words with several prefixes and suffixes',
    ],
  },
  recentSessions: { title: 'Recent sessions', showAll: 'See all sessions' },
};
