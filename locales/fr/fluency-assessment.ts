import type { Translation } from '@/locales/translation';

export const fluencyAssessment: Translation['fluencyAssessment'] = {
  title: 'Test de lecture d’une minute',
  shortTitle: 'Test de lecture',
  introduction:
    'Écoutez votre enfant lire à voix haute pendant une minute et obtenez les deux mesures utilisées à l’école. Sa voix n’est pas enregistrée.',
  open: 'Faire un test',
  disclaimer:
    'C’est un repère, pas un diagnostic. Le résultat varie d’un jour à l’autre. Les médianes sont celles d’élèves américains (Hasbrouck et Tindal, 2017).',
  setup: {
    stepsTitle: 'Comment faire',
    steps: [
      'Asseyez-vous côte à côte. Votre enfant lit un texte à voix haute.',
      'Touchez chaque mot mal lu ou sauté. Après 3\u00A0secondes d’hésitation, dites le mot et touchez-le.',
      'À la fin de la minute, touchez le dernier mot lu.',
    ],
    gradeTitle: 'En quelle classe est {{nickname}}\u00A0?',
    gradeHint:
      'Le texte et la médiane dépendent de la classe. L’année 1 du primaire correspond au CP.',
    seenPassage:
      'Votre enfant a déjà vu tous les textes longs de cette classe. Nous avons pris le moins récent\u00A0: le résultat peut être surestimé.',
    start: 'Lancer la minute',
  },
  reading: {
    prompt: 'Touchez chaque mot mal lu',
    remainingTime: 'Temps restant',
    pause: 'Pause',
    finishEarly: 'Texte terminé',
    pausedTitle: 'Le test est en pause',
    pausedMessage: 'Après une longue pause, un nouveau texte donne un résultat plus juste.',
    resume: 'Reprendre',
    restart: 'Recommencer',
  },
  review: {
    lastWordPrompt: 'C’est fini. Touchez le dernier mot lu.',
    confirmPrompt: 'Vérifiez, puis enregistrez.',
    lastWordMode: 'Dernier mot',
    errorMode: 'Mots mal lus',
    misreadWord: '{{word}}, mal lu',
    lastWord: '{{word}}, dernier mot',
    exceedsMaxWpm:
      'Cela fait plus de {{maxWpm}}\u00A0mots par minute. Touchez le dernier mot lu ou recommencez.',
    save: 'Enregistrer',
  },
  leave: {
    title: 'Quitter ce test\u00A0?',
    message: 'Il ne sera pas enregistré.',
    cancel: 'Rester',
    confirm: 'Quitter',
  },
  result: {
    wcpm: 'Mots corrects par minute',
    wordAccuracy: 'Précision de lecture',
    attemptedWords: 'Mots lus en\u00A0{{durationSeconds}}\u00A0s',
    aboveMedian: 'Au-dessus de la médiane de {{medianWcpm}} ({{norm}}).',
    nearMedian: 'Proche de la médiane de {{medianWcpm}} ({{norm}}).',
    belowMedian: 'En dessous de la médiane de {{medianWcpm}} ({{norm}}).',
    noMedian: 'Aucune médiane n’est publiée avant l’hiver de la première année de primaire.',
    belowMedianAdvice:
      'La moitié des enfants se situe sous la médiane. Si plusieurs tests restent bien en dessous, montrez-les à son enseignant.',
  },
  seasons: { fall: 'automne', winter: 'hiver', spring: 'printemps' },
  history: {
    title: 'Évolution des tests',
    latest: 'Dernier test, le {{date}}\u00A0: {{score}}.',
    score_one: '{{count}}\u00A0mot correct par minute, {{wordAccuracy}} de précision',
    score_other: '{{count}}\u00A0mots corrects par minute, {{wordAccuracy}} de précision',
    median: 'Médiane pour la classe et la saison',
  },
};
