import type { Translation } from '@/locales/translation';

export const practice: Translation['practice'] = {
  title: 'Mes mots',
  start: 'S’entraîner',
  read: 'Lire une histoire',
  due: {
    title_one: '{{count}} mot t’attend',
    title_other: '{{count}} mots t’attendent',
    message: 'Obtiens trois étoiles pour gagner un mot.',
  },
  nothingDue: {
    title: 'Pas de mots à revoir aujourd’hui',
    message: 'Ils reviennent bientôt. Touche un mot pour l’entendre.',
  },
  empty: {
    title: 'Pas encore de mots',
    message: 'Touche un mot difficile dans une histoire, et il t’attendra ici.',
  },
  failed: { title: 'Tes mots ne se sont pas chargés', message: 'Essayons encore une fois.' },
  filters: { learned: 'Gagnés\u00A0: {{total}}', inProgress: 'En cours\u00A0: {{total}}' },
  collectionHint: 'Les mots reviennent d’autres jours. Trois étoiles, et ils sont à toi.',
  stars_one: '{{count}} étoile sur {{total}}',
  stars_other: '{{count}} étoiles sur {{total}}',
  progress: 'Progression de l’entraînement',
  speakWord: 'Écouter le mot',
  placedParts: 'Morceaux placés\u00A0: {{placedCount}} sur {{total}}',
  prompts: {
    pick: 'Trouve le mot',
    build: 'Construis le mot',
    rejected: 'Essaie encore',
    solved: 'C’est ça\u00A0!',
  },
  instructions: {
    pick: 'Touche l’oreille pour écouter le mot. Puis touche le mot que tu as entendu.',
    build: 'Touche l’oreille pour écouter le mot. Puis touche ses morceaux dans l’ordre.',
  },
  summary: {
    title: 'Beau travail\u00A0!',
    learned_one: 'Tu as gagné {{count}}\u00A0mot\u00A0!',
    learned_other: 'Tu as gagné {{count}}\u00A0mots\u00A0!',
  },
};
