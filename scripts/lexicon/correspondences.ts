import { parsePronunciations, type Pronunciation } from '@/scripts/lexicon/phonemes';

/** The decodable level of a spelling that no pattern of levels 1 to 9 explains. */
export const IRREGULAR_LEVEL = 12;

/** A phonics pattern id, or the level that a spelling without a named pattern requires. */
export type Requirement = string | number;

/** Requirements that depend on the neighboring graphemes; spelling-patterns.ts resolves them. */
export const LONG_VOWEL = 'long-vowel';
export const SILENT_E = 'silent-e';

interface Correspondence {
  /** Sticky; lookarounds restrict the context. */
  spelling: RegExp;
  /** A vowel without a stress digit matches any stress. The first sound is the most usual. */
  sounds: Pronunciation[];
  requirement: Requirement;
  /** The alignment with the lowest total cost wins. */
  cost: number;
}

type Row = readonly [spelling: RegExp, sounds: string, requirement: Requirement, cost?: number];

const CONSONANT_ROWS: Row[] = [
  ...[...'bdfgklmnprstvwz'].flatMap((letter): Row[] => [
    [new RegExp(letter), letter.toUpperCase(), 1],
    [
      new RegExp(letter + letter),
      letter.toUpperCase(),
      'flsz'.includes(letter) ? letter + letter : 3,
    ],
  ]),
  [/c(?=[eiy])/, 'S', 'soft-c'],
  [/g(?=[eiy])/, 'JH', 'soft-g'],
  [/c/, 'K', 1],
  [/cc/, 'K', 3],
  [/h/, 'HH', 1],
  [/j/, 'JH', 1],
  [/s/, 'Z', 1],
  [/x/, 'K S|G Z', 1],
  [/xc(?=[ei])/, 'K S', 5],
  [/y/, 'Y', 1],
  [/qu/, 'K W', 'qu'],
  [/ck/, 'K', 'ck'],
  [/shh*/, 'SH', 'sh'],
  [/th/, 'TH|DH', 'th'],
  [/ch/, 'CH', 'ch'],
  [/wh/, 'W|HH W', 'wh'],
  [/ng/, 'NG', 'ng'],
  [/ng(?=th)/, 'NG K', 'ng'],
  [/n(?=k)/, 'NG', 'nk'],
  [/n(?=[cgqx])/, 'NG', 3],
  [/(?<=[aeiouy].*)ed$/, 'D|T', 5],
  [/tch/, 'CH', 'tch'],
  [/dge(?!d$)/, 'JH', 'dge'],
  [/dg(?!r)/, 'JH', 'dge'],
  [/(?<=[^aeiou])le/, 'AH0 L', 'consonant-le'],
  [/(?<!c)kn/, 'N', 'kn'],
  [/wr/, 'R', 'wr'],
  [/mb/, 'M', 'mb'],
  [/(?<=[ao])lk/, 'K', 'silent-l'],
  [/(?<=a)l[fmv]/, 'F|M|V', 'silent-l'],
  [/st(?=le|li|en)|ft(?=en)/, 'S|F', 'silent-t'],
  [/p?ph/, 'F', 'ph'],
  [/c?ch/, 'K', 'ch-as-k'],
  [/ch/, 'SH', 'ch-as-sh'],
  [/gn/, 'N', 'gn'],
  [/gue?/, 'G', 'gu'],
  [/gu/, 'G', 'gu'],
  [/sc(?=[eiy]|le)/, 'S', 'sc'],
  [/gh|rh/, 'G|R', 'silent-h'],
  [/bt/, 'T', IRREGULAR_LEVEL],
  [/que|q/, 'K', IRREGULAR_LEVEL],
  [/qu/, 'K', IRREGULAR_LEVEL],
  [/(?:ss|sc|[cst])i(?=[aeou])|ce(?=[ao])/, 'SH|ZH|CH', 13],
  [/g[ei](?=[ao])|dj/, 'JH', IRREGULAR_LEVEL],
  [/xi(?=o)|x(?=u)/, 'K SH|G ZH|SH', IRREGULAR_LEVEL],
  [/ss|[cst]/, 'SH|ZH|CH|Z', IRREGULAR_LEVEL],
  [/[dgjz]/, 'JH|ZH', IRREGULAR_LEVEL],
  [/wh/, 'HH', IRREGULAR_LEVEL],
  [/zz?/, 'T S', IRREGULAR_LEVEL],
  [/[iu](?=[aeiou])/, 'Y|W', IRREGULAR_LEVEL, 1.5],
  // Consonants that form a syllable without a vowel letter: tire, bubbling, rhythm, didn't.
  [/(?<=i|y|ou)r/, 'ER0', 4, 2],
  [/(?<![aeiou])l/, 'AH0 L', 6, 2],
  [/l/, 'AH0 L', 6, 4],
  [/(?<=s|th)m/, 'AH0 M', IRREGULAR_LEVEL],
  [/n(?='t)|(?<=d)n$/, 'AH0 N|IH0 N', 5, 0.5],
  [/'/, '', 2],
  [/[^aeiou]/, 'F|HH|K|R|S|T|V|Y|Z', IRREGULAR_LEVEL, 3],
  [/o(?=i)/, 'W', IRREGULAR_LEVEL],
];

const R_CONTROLLED_ROWS: Row[] = [
  [/(?<=w)orr?/, 'ER', 'wor'],
  [/(?<=w|qu)arr?/, 'AO R', 'war'],
  [/arr?/, 'AA R', 'ar'],
  [/orr?/, 'AO R|OW R', 'or'],
  [/ore(?!d$|[aeiou])/, 'AO R', 'or'],
  [/err?/, 'ER', 'er'],
  [/irr?/, 'ER', 'ir'],
  [/urr?/, 'ER', 'ur'],
  [/are(?![aeiou])/, 'EH R', 'are'],
  [/[ao]rr?/, 'ER0', 7],
  [/er/, 'ER', 'er'],
  [/orr?/, 'ER', IRREGULAR_LEVEL],
  [/ere(?![aeiou])/, 'IH R|IY R', 7],
  [/ure/, 'Y UH R|UH R|ER|Y ER', 7],
  [/ur/, 'Y ER', 7],
  [/air/, 'EH R', 'air'],
  [/ear/, 'IH R|IY R', 'ear'],
  [/eer/, 'IH R|IY R', 'ee'],
  [/oar/, 'AO R', 'oa'],
  [/ear/, 'EH R', 9],
  [/oor|our/, 'AO R|UH R|UW R', 9],
  [/ier/, 'IH R', 'ie-long-e'],
  [/ear/, 'ER', 'ear-as-er'],
  [/ear|are/, 'AA R', IRREGULAR_LEVEL],
  [/ere|eir|aer/, 'EH R', IRREGULAR_LEVEL],
  [/eir/, 'IH R', 'ei'],
  [/(?<=aw)er/, 'R', IRREGULAR_LEVEL],
  [/o[au]r|yr|[ae]ur|ere$|(?<=[^aeiouy])re/, 'ER', IRREGULAR_LEVEL, 1.5],
];

const VOWEL_TEAM_ROWS: Row[] = [
  [/ai/, 'EY', 'ai'],
  [/ay/, 'EY', 'ay'],
  [/ee/, 'IY', 'ee'],
  [/ea/, 'IY', 'ea'],
  [/ey(?!o)/, 'IY', 'ey'],
  [/ey/, 'EY', 8],
  [/ey(?='r)/, 'EH', IRREGULAR_LEVEL],
  [/oa/, 'OW', 'oa'],
  [/ow/, 'OW', 'ow-long-o'],
  [/oe/, 'OW', 'oe'],
  [/ie/, 'IY0', 8],
  [/ie/, 'AY', 'ie-long-i'],
  [/ye/, 'AY', 8],
  [/igh/, 'AY', 'igh'],
  [/oo+/, 'UW', 'oo-long'],
  [/oo/, 'UH', 'oo-short'],
  [/ew/, 'UW|Y UW', 'ew'],
  [/ue|ui/, 'UW|Y UW', 'ue-ui'],
  [/au|aw/, 'AO|AA', 'au-aw'],
  [/oi|oy/, 'OY', 'oi-oy'],
  [/ou/, 'AW', 'ou'],
  [/ow/, 'AW', 'ow'],
  [/ea/, 'EH', 'ea-short-e'],
  [/ie/, 'IY', 'ie-long-e'],
  [/ough/, 'AO|AA|OW|UW|AW|AH F|AO F|AA F', 'ough'],
  [/augh/, 'AO|AA|AE F', 'augh'],
  [/eigh/, 'EY|AY', 'eigh'],
  [/ei/, 'EY|IY|AY|IH', 'ei', 1.5],
  [/ou/, 'AH1|AH2', 'ou-short-u'],
  [/ou/, 'UW', 'ou-long-u'],
  [/ea/, 'EY', 'ea-long-a'],
  [/ai/, 'AH0|IH0', 9],
  [/ou|ie(?=f)/, 'AH0|IH0', IRREGULAR_LEVEL, 1.5],
  [/aigh/, 'EY', IRREGULAR_LEVEL],
  [/eye|uy|ai/, 'AY', IRREGULAR_LEVEL],
  [/eau|iew|eu/, 'UW|Y UW|OW', IRREGULAR_LEVEL],
  [/oul(?=d)/, 'UH', IRREGULAR_LEVEL],
  [/[aeou]h(?![aeiouy])/, 'AA|AH|EH|OW', 9],
  [/[aeiou][aeiouwy]/, 'AA|AE|AH|AW|AY|EH|EY|IH|IY|OW|UH|UW', IRREGULAR_LEVEL, 2.9],
];

const SINGLE_VOWEL_ROWS: Row[] = [
  [/[aiou]|e(?!$)/, 'AH0|IH0', 5],
  [/u/, 'Y AH0|AH0 W|Y AH0 W|UW0 W', 5],
  [/[aeiou](?=r)/, 'AA|AE|EH|IH|IY|UH|Y UH', 7],
  [/a(?=ll)/, 'AO', 'all'],
  [/(?<=wh?|qu)a/, 'AA|AO', 'wa'],
  [/a(?=ll(?:s|ed|ing)?$)/, 'AA', 'all'],
  [/a(?=l)/, 'AO|AA', 9],
  [/a/, 'AE', 'short-a'],
  [/e/, 'EH', 'short-e'],
  [/i/, 'IH', 'short-i'],
  [/o/, 'AA|AO', 'short-o'],
  [/u/, 'AH', 'short-u'],
  [/o(?=l[dtlk]|st)/, 'OW', 'old-ost'],
  [/i(?=ld|nd|mb)/, 'AY', 'ild-ind'],
  [/a/, 'EY', LONG_VOWEL, 1.1],
  [/e(?!$)/, 'IY', LONG_VOWEL, 1.1],
  [/e$/, 'IY', LONG_VOWEL, 1.4],
  [/i/, 'AY', LONG_VOWEL, 1.1],
  [/o/, 'OW', LONG_VOWEL, 1.1],
  [/u/, 'UW|Y UW', LONG_VOWEL, 1.1],
  [/y/, 'IY', 'y-long-e'],
  [/y/, 'AY', 'y-long-i'],
  [/i/, 'IY0|IY2', 6, 1.1],
  [/o/, 'AH', 9],
  [/u/, 'UH', 9],
  [/y/, 'IH|AH0', 'y-short-i'],
  [/(?<=[^aeiou])e(?![aeiour])/, '', SILENT_E, 1.2],
  [/o(?=n)/, 'W AH', IRREGULAR_LEVEL],
  [/[aeiouy]/, 'AA|AE|AH|AO|AY|EH|EY|IH|IY|OW|UH|UW', IRREGULAR_LEVEL, 1.5],
  [/(?<=[^aeiou])e/, '', SILENT_E, 1.7],
  [/y(?=o)/, '', IRREGULAR_LEVEL],
  [/[a-z]/, '', IRREGULAR_LEVEL, 3],
];

/** Letter-to-sound correspondences. Of two that match at the same cost, the earlier one wins. */
const CORRESPONDENCES: readonly Correspondence[] = [
  ...CONSONANT_ROWS,
  ...R_CONTROLLED_ROWS,
  ...VOWEL_TEAM_ROWS,
  ...SINGLE_VOWEL_ROWS,
].map(([spelling, sounds, requirement, cost = 1]) => ({
  spelling: new RegExp(spelling, 'y'),
  sounds: parsePronunciations(sounds),
  requirement,
  cost,
}));

interface SpellingMatch extends Correspondence {
  letters: string;
}

/** Returns the correspondences whose spelling occurs in word at letterIndex. */
export function matchSpellings(word: string, letterIndex: number): SpellingMatch[] {
  const matches: SpellingMatch[] = [];
  for (const correspondence of CORRESPONDENCES) {
    correspondence.spelling.lastIndex = letterIndex;
    const letters = correspondence.spelling.exec(word)?.[0];
    if (letters) matches.push({ ...correspondence, letters });
  }
  return matches;
}
