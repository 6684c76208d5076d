import type { Translation } from '@/locales/translation';

export const results: Translation['results'] = {
  titles: {
    standard: 'Belle lecture, {{nickname}}\u00A0!',
    narrated: 'Belle écoute, {{nickname}}\u00A0!',
    lowAccuracy: 'Tu as tenu bon, {{nickname}}\u00A0!',
  },
  wpm: 'mots par minute',
  accuracy: 'de réussite',
  correctAnswers_one: 'bonne réponse',
  correctAnswers_other: 'bonnes réponses',
  fluencyPoints_one: 'point de fluidité',
  fluencyPoints_other: 'points de fluidité',
  wordsRead: 'mots lus',
  wordsHeard: 'mots écoutés',
  coins_one: '+{{count}} pièce',
  coins_other: '+{{count}} pièces',
  balance: '{{balance}} en tout',
  unchangedBalance_one: 'Tu as {{count}} pièce',
  unchangedBalance_other: 'Tu as {{count}} pièces',
  spokenCoins_one: 'Tu as gagné {{count}} pièce.',
  spokenCoins_other: 'Tu as gagné {{count}} pièces.',
  coinCaps: {
    dailyCap: 'Tu as gagné toutes les pièces du jour. La suite demain\u00A0!',
    rereadCap:
      'Une histoire donne des pièces deux fois par jour. Tes minutes comptent quand même\u00A0!',
  },
  levelUp: {
    title: 'Tu es au niveau {{level}}',
    message: 'De nouvelles histoires t’attendent',
  },
  levelDown: {
    title: 'Essayons le niveau {{level}}',
    message: 'Celle-ci était difficile. Les prochaines t’iront mieux.',
  },
  exceedsMaxWpm: {
    title: 'Oh, c’était très rapide\u00A0!',
    message: 'La prochaine fois, prends le temps de lire chaque mot.',
  },
  narrated: {
    title: 'Tu as écouté cette histoire',
    message: 'Suivre les mots en écoutant t’aide à mieux lire.',
  },
  milestone: 'Nouveau badge\u00A0: {{name}}',
  reread: {
    action: 'Relire l’histoire',
    gain_one: '{{count}} mot de plus par minute\u00A0!',
    gain_other: '{{count}} mots de plus par minute\u00A0!',
    comparison: '{{firstWpm}} la première fois, {{wpm}} maintenant',
    hiddenGain: 'Plus fluide que la première fois\u00A0!',
    unassisted: 'Tu l’as lue par toi-même\u00A0!',
    noGain: 'Tu l’as relue\u00A0!',
    message: 'À chaque lecture, les mots deviennent plus faciles.',
  },
  harderOffer: {
    title: 'On essaie plus difficile\u00A0?',
    message: 'Tu as compris cinq histoires de suite.',
    accept: 'Oui, allons-y\u00A0!',
    decline: 'Pas encore',
  },
  celebrations: {
    goal: 'Objectif du jour atteint\u00A0!',
    level: 'Niveau supérieur\u00A0!',
    milestone: 'Nouveau badge\u00A0!',
    dismiss: 'Super\u00A0!',
  },
  home: 'Voir {{petName}}',
};
