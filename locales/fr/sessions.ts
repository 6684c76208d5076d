import type { Translation } from '@/locales/translation';

export const sessions: Translation['sessions'] = {
  listTitle: 'Séances',
  listLegend: 'Le score est celui du quiz. La vitesse est autochronométrée.',
  listEnd: 'Pas d’autre séance',
  detailTitle: 'Séance',
  score: 'Score\u00A0: {{correctCount}} sur {{questionCount}}',
  tags: {
    reread: 'Relecture',
    narrated: 'Écoutée',
    exceedsMaxWpm: 'Très rapide',
    abandoned: 'Non terminée',
  },
  passageSummary: '{{skill}} · Niveau\u00A0{{level}} · {{wordCount}}\u00A0mots',
  readingTime: 'Temps de lecture',
  accuracy: 'Score au quiz',
  speed: 'Mots par minute, autochronométrés',
  coins: 'Pièces gagnées',
  answersTitle: 'Réponses',
  noAnswers: 'Aucune réponse n’a été donnée.',
  correct: 'Réussie',
  incorrect: 'Manquée',
  selectedAnswer: 'Sa réponse',
  correctAnswer: 'Bonne réponse',
  levelOutcomes: {
    raised: 'Passage au niveau {{level}}',
    lowered: 'Retour au niveau {{level}}',
    unchanged: 'Maintien au niveau {{level}}',
  },
  levelReasons: {
    targetsMet:
      'Le score était d’au moins 80\u00A0%, l’objectif de {{targetWpm}}\u00A0mots par minute a été atteint et peu de mots ont nécessité de l’aide.',
    lowAccuracy:
      'Moins de la moitié des réponses étaient justes\u00A0: les histoires suivantes sont un peu plus faciles.',
    easierOffer:
      'Beaucoup de mots ont nécessité de l’aide et votre enfant a choisi une histoire plus facile. Cette séance ne compte ni minutes ni pièces.',
    abandoned:
      'La séance s’est arrêtée avant la fin du quiz\u00A0: elle ne compte ni minutes ni pièces.',
    minLevel:
      'Moins de la moitié des réponses étaient justes, et c’est déjà le niveau le plus facile.',
    maxLevel: 'Tous les objectifs sont atteints, et c’est déjà le dernier niveau.',
    narrated:
      'Talekin a lu l’histoire à voix haute. Les minutes comptent, mais l’écoute ne fait pas monter le niveau.',
    reread:
      'Les minutes comptent, mais seule la première lecture d’une histoire fait monter le niveau.',
    exceedsMaxWpm:
      'Plus de {{maxWpm}}\u00A0mots par minute, c’est trop rapide pour une lecture attentive\u00A0: le niveau ne monte pas.',
    accuracyBelowTarget: 'Pour monter, il faut au moins 80\u00A0% de bonnes réponses.',
    wpmBelowTarget:
      'Le score suffisait. Pour monter, il faut aussi lire {{targetWpm}}\u00A0mots par minute.',
    tooManyHelpTaps:
      'Le score et la vitesse suffisaient, mais plus de 5\u00A0% des mots ont nécessité de l’aide.',
  },
};
