import type { Translation } from '@/locales/translation';

export const placementTest: Translation['placementTest'] = {
  title: 'Trouver mon niveau',
  introduction: {
    title: 'Environ trois minutes',
    message: 'Touchez Commencer, puis donnez l’appareil à votre enfant.',
    instructions: {
      passages: 'Jusqu’à {{maxCount}} textes courts, d’abord faciles, avec deux questions chacun.',
      skip: 'Laissez votre enfant lire sans aide. Il peut toujours toucher «\u00A0Trop dur\u00A0».',
      result: 'Vous acceptez ou modifiez le niveau proposé. Aucun texte gratuit n’est décompté.',
    },
    start: 'Commencer',
  },
  progress: 'Progression',
  spokenPrompt: 'Lis ce texte sans aide, puis touche la coche. Si c’est trop dur, touche la main.',
  skip: 'Trop dur',
  exitTitle: 'Tu veux arrêter\u00A0?',
  resume: 'Continuer à lire',
  completed: 'C’est fini. Bel effort\u00A0!',
  returnDevice: 'Donne l’appareil à un adulte.',
  openGate: 'Je suis l’adulte',
  result: {
    title: 'Nous suggérons le niveau {{level}}',
    message:
      'C’est un point de départ, pas un diagnostic. Le niveau s’ajuste ensuite au fil des lectures.',
    sample: 'Une phrase du niveau {{level}}',
    accept: 'Choisir le niveau {{level}}',
  },
};
