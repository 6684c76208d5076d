import type { Translation } from '@/locales/translation';

export const teacherReport: Translation['teacherReport'] = {
  title: 'Bilan pour l’enseignant',
  introduction:
    'Un résumé en texte du niveau, de l’entraînement et des mots difficiles, prêt à envoyer.',
  open: 'Voir le bilan',
  previewHint: 'Voici exactement ce qui sera partagé. Vous choisirez ensuite le destinataire.',
  writeInEnglish: 'Rédiger le bilan en anglais',
  share: 'Partager le bilan',
  shareFailed:
    'Le partage ne s’est pas ouvert. Réessayez, ou appuyez longuement sur le texte pour le copier.',
  heading: 'Bilan de lecture\u00A0: {{nickname}}',
  dateRange: 'Du {{fromDate}} au {{toDate}}, lecture en anglais à la maison avec Talekin',
  entry: '{{label}}\u00A0: {{value, uncapitalize}}',
  practiceTitle: 'Entraînement',
  level: 'Niveau {{level}} sur {{maxLevel}}',
  sessionCounts:
    'Séances terminées\u00A0:\u00A0{{sessionCount}} (relectures\u00A0:\u00A0{{rereadCount}}, écoutées\u00A0:\u00A0{{narratedCount}}).',
  notesTitle: 'Pour lire ce bilan',
  notes:
    'Le score est celui du quiz qui suit chaque texte. La vitesse est chronométrée par l’enfant, sans auditeur, hors séances écoutées ou très rapides. Lors d’un test de lecture, l’enfant lit à voix haute et un parent note les erreurs.',
};
