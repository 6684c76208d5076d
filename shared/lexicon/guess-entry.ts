import type { LexiconEntry } from './lexicon-entry';
import { splitAtOffsets } from './word-segments';

/** Above the phonics levels 1 to 9: without a pronunciation, no word counts as decodable. */
const UNKNOWN_WORD_LEVEL = 12;
const GRAPHEME_PATTERN =
  /tch|dge|igh|[cpstw]h|ck|ng(?![aeiouy])|qu|[aeiou]r(?![aeiouyr])|[aeo][wy](?![aeiou])|a[iu]|e[ae]|o[aiou]|[iux]e$|le(?=s?$)|([^aeiou])\1|./g;
const VOWEL_PATTERN = /[aeo][wy](?![aeiou])|a[eiu]|e[aeiu]|o[aiou]|[iu]e|[aeiou]|y(?![aeiou])/g;
const SILENT_ENDING_PATTERN = /(?:[^aeiou]e|[^aeioucghsxz]es|[^aeioudt]ed)$/;
const CONSONANT_LE_PATTERN = /[^aeiouylrw]le[sd]?$/;
const ONSET_PATTERN = /(?:[cpst]h|[bcfgkp]l|[bcdfgpt]r|qq|[^x])$/;

/** Tells whether a normalized word consists of English letters, with any inner apostrophes. */
export function isAlphabeticWord(word: string): boolean {
  return /^[a-z][a-z']*$/.test(word);
}

function guessSyllables(word: string): string[] {
  // The u of qu is a consonant.
  const letters = word.replace(/qu/g, 'qq');
  const vowels = [...letters.matchAll(VOWEL_PATTERN)];
  const consonantLeIndex = letters.search(CONSONANT_LE_PATTERN);
  if (consonantLeIndex < 0 && SILENT_ENDING_PATTERN.test(letters)) vowels.pop();

  const offsets = vowels.flatMap((vowel, index) => {
    const nextVowelIndex = vowels[index + 1]?.index;
    if (nextVowelIndex === undefined) return [];
    const consonants = letters.slice(vowel.index + vowel[0].length, nextVowelIndex);
    if (consonants.startsWith('ck')) return [nextVowelIndex - consonants.length + 2];
    if (consonantLeIndex > 0 && nextVowelIndex === consonantLeIndex + 2) return [consonantLeIndex];
    return [nextVowelIndex - (ONSET_PATTERN.exec(consonants)?.[0].length ?? 0)];
  });
  return splitAtOffsets(word, offsets);
}

/** Derives an entry from the spelling of a normalized word. Numerals and other scripts stay whole. */
export function guessEntry(word: string): LexiconEntry {
  const isAlphabetic = isAlphabeticWord(word);
  return {
    syllables: isAlphabetic ? guessSyllables(word) : [word],
    graphemes: isAlphabetic ? word.match(GRAPHEME_PATTERN) : null,
    patternIds: [],
    decodableLevel: /^\d/.test(word) ? 1 : UNKNOWN_WORD_LEVEL,
  };
}
