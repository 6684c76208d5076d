export const practice = {
  title: 'My words',
  start: 'Practice',
  read: 'Read a story',
  due: {
    title_one: '{{count}} word is ready',
    title_other: '{{count}} words are ready',
    message: 'Win three stars to collect\u00A0a\u00A0word.',
  },
  nothingDue: {
    title: 'No words to practice today',
    message: 'They come back soon. Tap\u00A0a word to hear it.',
  },
  empty: {
    title: 'No words yet',
    message: 'Tap a tricky word in a story, and it will wait for you here.',
  },
  failed: { title: 'Your words didn’t load', message: 'Let’s give it another try.' },
  filters: { learned: 'Collected: {{total}}', inProgress: 'Learning: {{total}}' },
  collectionHint: 'Words come back on other days. Three stars, and they’re yours.',
  stars_one: '{{count}} star of {{total}}',
  stars_other: '{{count}} stars of {{total}}',
  progress: 'Practice progress',
  speakWord: 'Hear the word',
  placedParts: 'Parts in place: {{placedCount}} of {{total}}',
  prompts: {
    pick: 'Find the word',
    build: 'Build the word',
    rejected: 'Try another one',
    solved: 'That’s it!',
  },
  instructions: {
    pick: 'Tap the ear to hear the word. Then tap the word you heard.',
    build: 'Tap the ear to hear the word. Then tap its parts in order.',
  },
  summary: {
    title: 'Nice work!',
    learned_one: 'You collected {{count}}\u00A0word!',
    learned_other: 'You collected {{count}}\u00A0words!',
  },
};
