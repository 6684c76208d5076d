import type { Translation } from '@/locales/translation';

interface CreditGroup {
  id: keyof Translation['documents']['credits']['groups'];
  credits: { name: string; attribution: string }[];
}

/** Names and license identifiers are the same in every language. Update with package.json. */
export const CREDIT_GROUPS: CreditGroup[] = [
  {
    id: 'artwork',
    credits: [
      { name: 'Fluent Emoji', attribution: '© Microsoft Corporation · MIT' },
      { name: 'Material Design Icons', attribution: 'Pictogrammers · Apache 2.0' },
      { name: 'Andika', attribution: '© SIL International\nSIL Open Font License 1.1' },
      { name: 'Inter', attribution: '© The Inter Project Authors\nSIL Open Font License 1.1' },
    ],
  },
  {
    id: 'wordLists',
    credits: [
      {
        name: 'CMU Pronouncing Dictionary (CMUdict)',
        attribution: '© Carnegie Mellon University · BSD 2-Clause',
      },
      { name: 'SCOWL', attribution: '© 2000–2016 Kevin Atkinson et al.' },
      {
        name: 'naughty-words',
        attribution: '© Shutterstock, Inc. · CC BY 4.0\ncreativecommons.org/licenses/by/4.0',
      },
    ],
  },
  {
    id: 'research',
    credits: [
      {
        name: 'An Update to Compiled ORF Norms',
        attribution: 'J. Hasbrouck & G. Tindal, 2017\nUniversity of Oregon',
      },
    ],
  },
  {
    id: 'libraries',
    credits: [
      { name: 'React, React Native, Expo', attribution: 'MIT' },
      { name: 'React Navigation, Screens, Safe Area Context', attribution: 'MIT' },
      { name: 'Reanimated, Worklets, Gesture Handler, React Native SVG', attribution: 'MIT' },
      { name: 'React Native Paper, Bottom Sheet, NativeWind, clsx', attribution: 'MIT' },
      { name: 'Zustand, Axios, Async Storage, i18next, react-error-boundary', attribution: 'MIT' },
      { name: 'd3-shape, intl-pluralrules', attribution: 'ISC' },
    ],
  },
];
