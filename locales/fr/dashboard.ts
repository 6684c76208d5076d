import type { Translation } from '@/locales/translation';

export const dashboard: Translation['dashboard'] = {
  title: 'Progrès',
  settings: 'Réglages',
  offline:
    'Vous êtes hors ligne. Les lectures faites sur d’autres appareils apparaîtront à la reconnexion.',
  emptyTitle: 'Pas encore de lecture',
  emptyMessage:
    'Quand {{nickname}} aura fini une histoire, vous verrez ici ses minutes, ses résultats et ses mots difficiles.',
  loadFailedTitle: 'Impossible d’ouvrir l’historique',
  loadFailedMessage: 'Nous n’avons pas pu le lire sur cet appareil. Rien n’a été effacé.',
  lastDays: '{{dayCount}} derniers jours',
  week: {
    none: '{{nickname}} n’a fini aucune histoire ces 7\u00A0derniers jours.',
    total: '{{nickname}} a lu {{minutes}} ces 7\u00A0derniers jours.',
    more: '{{nickname}} a lu {{minutes}} ces 7\u00A0derniers jours, {{difference}}\u00A0de plus que la semaine d’avant.',
    fewer:
      '{{nickname}} a lu {{minutes}} ces 7\u00A0derniers jours, {{difference}}\u00A0de moins que la semaine d’avant.',
  },
  recommendations: {
    noSessions:
      'Essayez de lire ensemble une histoire courte aujourd’hui, et laissez votre enfant la choisir.',
    insufficientData:
      'Il est trop tôt pour conclure. Essayez une histoire courte par jour, à la même heure.',
    lowAccuracy:
      'Les quiz ont été difficiles cette semaine. Lisez une histoire ensemble en demandant ce qui vient de se passer.',
    letterPattern:
      'Les mots avec «\u00A0{{letters}}\u00A0» ont été les plus difficiles cette semaine. Lisez ensemble «\u00A0{{firstWord}}\u00A0» et «\u00A0{{secondWord}}\u00A0».',
    structurePattern:
      'Les mots comme «\u00A0{{firstWord}}\u00A0» et «\u00A0{{secondWord}}\u00A0» ont été les plus difficiles cette semaine. Lisez-les ensemble, morceau par morceau.',
    lowSpeed:
      'La vitesse se construit encore. Lisez deux fois une histoire préférée à voix haute\u00A0: vous, puis votre enfant.',
    lowFrequency:
      'Mieux vaut lire peu et souvent. Essayez d’ajouter un jour de lecture cette semaine.',
    targetsMet:
      'Aucune difficulté ne ressort cette semaine. Essayez le test d’une minute pour l’entendre lire à voix haute.',
    categories: {
      detail:
        'Le plus dur cette semaine\u00A0: les questions de détail. Cherchez ensemble chaque réponse dans le texte.',
      vocabulary:
        'Le plus dur cette semaine\u00A0: le sens des mots. Réutilisez à table un mot nouveau de chaque histoire.',
      sequence:
        'Le plus dur cette semaine\u00A0: l’ordre des événements. Faites-lui raconter l’histoire\u00A0: d’abord, ensuite, enfin.',
      inference:
        'Le plus dur cette semaine\u00A0: lire entre les lignes. Demandez-lui pourquoi un personnage a agi ainsi.',
      phonics:
        'Le plus dur cette semaine\u00A0: le son des lettres. Dites quelques mots lentement, son par son.',
    },
  },
  metrics: { level: 'Niveau', streak: 'Série', accuracy: 'Réussite' },
  granularity: { session: 'Par histoire', day: 'Moyenne par jour', week: 'Moyenne par semaine' },
  trends: {
    insufficientData: 'Il n’y a pas encore assez de lectures pour dégager une tendance.',
    steady: 'La moyenne varie peu entre la première moitié des histoires et la seconde.',
  },
  minutes: {
    title: 'Minutes par jour',
    axis: 'Minutes',
    goal: 'Objectif du jour. Les barres pleines l’atteignent.',
    goalMet: '{{duration}}, objectif atteint',
    empty: 'Aucune lecture terminée sur cette période.',
    total: '{{minutes}} de lecture sur {{days}}.',
    noGoalDays: 'L’objectif du jour n’a pas été atteint.',
    allGoalDays: 'Objectif atteint à chaque fois.',
    goalDays_one: 'Objectif atteint {{count}}\u00A0fois.',
    goalDays_other: 'Objectif atteint {{count}}\u00A0fois.',
  },
  accuracy: {
    title: 'Score aux quiz',
    axis: 'Bonnes réponses',
    average: '{{average}}\u00A0% de bonnes réponses aux quiz.',
    rising:
      'La moyenne monte de {{earlierValue}}\u00A0% sur la première moitié des histoires à {{laterValue}}\u00A0% sur la seconde.',
    falling:
      'La moyenne passe de {{earlierValue}}\u00A0% sur la première moitié des histoires à {{laterValue}}\u00A0% sur la seconde.',
  },
  speed: {
    title: 'Vitesse de lecture',
    axis: 'Mots par minute',
    target: 'Objectif du niveau. Les séances écoutées ou très rapides sont exclues.',
    value: '{{speed}}, objectif {{targetWpm}}',
    average: 'Vitesse moyenne autochronométrée\u00A0: {{average}}\u00A0mots par minute.',
    rising:
      'Elle monte de {{earlierValue}} sur la première moitié des histoires à {{laterValue}} sur la seconde.',
    falling:
      'Elle passe de {{earlierValue}} sur la première moitié des histoires à {{laterValue}} sur la seconde.',
  },
  levelHistory: {
    title: 'Évolution du niveau',
    unchanged: 'Niveau {{level}}, comme au début de la période.',
    raised: 'Progression du niveau {{startLevel}} au niveau {{level}}.',
    lowered: 'Passage du niveau {{startLevel}} au niveau {{level}}, plus facile.',
  },
  breakdown: {
    someBelowThreshold: 'Le plus dur, à moins de {{threshold}}\u00A0: {{labels}}.',
    noneBelowThreshold: {
      skills: 'Chaque compétence travaillée atteint au moins {{threshold}}.',
      categories: 'Chaque type de question atteint au moins {{threshold}}.',
    },
  },
  skills: { title: 'Score par compétence', empty: 'Aucune séance' },
  categories: {
    title: 'Types de question',
    detail: 'Détails',
    vocabulary: 'Sens des mots',
    sequence: 'Ordre des événements',
    inference: 'Entre les lignes',
    phonics: 'Son des lettres',
  },
  tappedWords: {
    title: 'Mots touchés pour avoir de l’aide',
    empty: 'Aucun mot n’a nécessité d’aide.',
    taps_one: '{{count}} fois',
    taps_other: '{{count}} fois',
    letterPattern: '«\u00A0{{letters}}\u00A0» comme dans {{example}} ou {{secondExample}}',
    spellingPattern: 'Mots avec «\u00A0{{letters}}\u00A0»',
    blendPattern: 'Groupes comme «\u00A0{{letters}}\u00A0»',
    syllablePattern: 'Mots de {{syllableCount}} syllabes',
    structurePattern: 'Mots formés comme «\u00A0{{example}}\u00A0»',
    noPattern: 'Mots-outils et autres',
    showMore: 'Afficher plus',
  },
  level: {
    title: 'Ce que signifie le niveau {{level}}',
    gradeLabel: 'Classe habituelle aux États-Unis',
    firstGrade: 'De la maternelle à la 1re année',
    stageLabel: 'En cours d’apprentissage',
    targetLabel: 'Objectif de vitesse',
    sampleLabel: 'Une phrase de ce niveau',
    note: 'Les 20 niveaux de Talekin sont une échelle indicative, pas une évaluation scolaire.',
    stages: [
      'Mots de trois lettres avec un a, un i ou un o bref',
      'Toutes les voyelles brèves, les groupes de consonnes et le -s final',
      'Paires de lettres comme sh, ch, th, ck et ng',
      'Le e muet, comme dans cake et bike',
      'Les terminaisons -es, -ed et -ing, et les mots de deux syllabes',
      'Les graphies tch et dge, et les terminaisons -y et -le',
      'Voyelles suivies d’un r, comme dans car et bird',
      'Paires de voyelles longues, comme dans rain et boat',
      'Autres paires de voyelles et lettres muettes',
      'Préfixes et suffixes courants',
      'Terminaisons qui changent l’orthographe, comme dans hopping',
      'Graphies rares comme ph, ough et eigh',
      'Autres préfixes et suffixes, comme -tion',
      'Mots de trois syllabes',
      'Préfixes latins comme sub- et trans-',
      'Racines latines comme port et struct',
      'Racines grecques comme graph et scope',
      'Mots de quatre syllabes',
      'Terminaisons qui déplacent l’accent, comme dans activity',
      'Mots longs à plusieurs préfixes et suffixes',
    ],
  },
  recentSessions: { title: 'Séances récentes', showAll: 'Voir toutes les séances' },
};
