import type { Translation } from '@/locales/translation';

export const quiz: Translation['quiz'] = {
  progress: '{{number}} sur {{total}}',
  progressLabel: 'Question {{number}} sur {{total}}',
  speakQuestion: 'Écouter la question',
  speakOption: 'Écouter\u00A0: {{text}}',
  speakEvidence: 'Écouter ce que dit l’histoire',
  orderInstruction: 'Touche-les du premier au dernier.',
  position: 'Numéro {{position}}',
  selectedPosition: 'Tu as choisi {{position}}',
  undo: 'Annuler',
  selectedAnswer: 'Ta réponse',
  correctAnswer: 'La bonne réponse',
  confirm: 'Vérifier',
  finish: 'Terminer',
  feedback: {
    correct: 'Bravo\u00A0!',
    choice: 'Bien essayé\u00A0!',
    order: 'Bien essayé\u00A0! Voici l’ordre.',
    answer: 'La réponse est\u00A0:',
    evidence: 'L’histoire dit\u00A0:',
  },
  passageReview: {
    open: 'Relire',
    close: 'Retour à la question',
    spokenPrompt: 'Cherche la réponse dans l’histoire. Touche un mot si tu as besoin d’aide.',
  },
};
