import { getWordHelp } from '@/lib/domain/reading/word-help';
import { tokenizeText } from '@/shared/text/tokenizer';

const VOCABULARY = [{ word: 'ship', definition: 'A big boat.' }];

function getHelp(body, tokenIndex = 0) {
  return getWordHelp({ body, vocabulary: VOCABULARY }, tokenizeText(body)[tokenIndex]);
}

test('splits a one-syllable word into graphemes', () => {
  expect(getHelp('Ship!').graphemes).toEqual(['Sh', 'i', 'p']);
});

test.each([
  ['smile', 4],
  ['makes', 3],
  ['These', 3],
  ['have', -1],
  ['axe', -1],
  ['she', -1],
  ['sled', -1],
])('gives %s a silentEIndex of %i', (word, expectedIndex) => {
  expect(getHelp(word).silentEIndex).toBe(expectedIndex);
});

test('omits the apostrophe from the graphemes', () => {
  expect(getHelp('can’t').graphemes).toEqual(['c', 'a', 'n', 't']);
});

test('splits a longer word into syllables only', () => {
  expect(getHelp('basket')).toMatchObject({ syllables: ['bas', 'ket'], graphemes: [] });
});

test('finds the definition of a capitalized possessive', () => {
  expect(getHelp('Ship’s bell').vocabularyEntry.definition).toBe('A big boat.');
});

test('has no definition for a word outside the vocabulary', () => {
  expect(getHelp('shipping').vocabularyEntry).toBeUndefined();
});

test('speaks an ordinary word alone', () => {
  expect(getHelp('The ship sank.', 1).spokenText).toBe('ship');
});

test('speaks a heteronym within the clause of the tapped occurrence', () => {
  expect(getHelp('The wind blew. At night, we wind the\nclock, then nap.', 6).spokenText).toBe(
    'we wind the clock',
  );
});

test('speaks a heteronym within its sentence when the clause is short', () => {
  expect(getHelp('“Read,” said Dad.').spokenText).toBe('“Read,” said Dad.');
});
