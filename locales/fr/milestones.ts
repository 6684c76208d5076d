import type { Translation } from '@/locales/translation';

export const milestones: Translation['milestones'] = {
  title: 'Mes badges',
  prompt:
    'Voici tes badges. Lis chaque jour pour en gagner d’autres et aider {{petName}} à grandir.',
  earned: 'Gagné !',
  remaining_one: 'Encore {{count}}',
  remaining_other: 'Encore {{count}}',
  groups: {
    streakDays: 'Jours de suite',
    passageCount: 'Histoires lues',
  },
  names: {
    streak3: 'Série de 3 jours',
    streak7: 'Série de 7 jours',
    streak30: 'Série de 30 jours',
    stories10: '10 histoires',
    stories50: '50 histoires',
  },
  descriptions: {
    streak3: 'Tu as atteint ton objectif 3 jours de suite.',
    streak7: 'Tu as atteint ton objectif toute une semaine.',
    streak30: 'Tu as atteint ton objectif 30 jours de suite.',
    stories10: 'Tu as lu 10 histoires différentes.',
    stories50: 'Tu as lu 50 histoires différentes.',
  },
  growth: {
    label: 'Croissance',
    inProgress: '{{petName}} grandit',
    complete: '{{petName}} a bien grandi',
    remaining_one: 'Lis encore {{count}} minute pour l’aider à grandir',
    remaining_other: 'Lis encore {{count}} minutes pour l’aider à grandir',
    total: 'Vous avez lu {{totalMinutes}} minutes ensemble',
    lockedStage: '{{stageName}}, pas encore atteint',
    stages: {
      baby: 'Mini',
      junior: 'Junior',
      adult: 'Maxi',
    },
  },
};
