import type { Translation } from '@/locales/translation';

export const quiz: Translation['quiz'] = {
  progress: '{{number}} de {{total}}',
  progressLabel: 'Pregunta {{number}} de {{total}}',
  speakQuestion: 'Escuchar la pregunta',
  speakOption: 'Escuchar: {{text}}',
  speakEvidence: 'Escuchar lo que dice el cuento',
  orderInstruction: 'Tócalos del primero al último.',
  position: 'Número {{position}}',
  selectedPosition: 'Elegiste el {{position}}',
  undo: 'Deshacer',
  selectedAnswer: 'Tu respuesta',
  correctAnswer: 'La respuesta correcta',
  confirm: 'Comprobar',
  finish: 'Terminar',
  feedback: {
    correct: '¡Muy bien!',
    choice: '¡Buen intento!',
    order: '¡Buen intento! Van así.',
    answer: 'La respuesta es:',
    evidence: 'El cuento dice:',
  },
  passageReview: {
    open: 'Releer',
    close: 'Volver a la pregunta',
    spokenPrompt: 'Busca la respuesta en el cuento. Toca una palabra si necesitas ayuda.',
  },
};
