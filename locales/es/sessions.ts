import type { Translation } from '@/locales/translation';

export const sessions: Translation['sessions'] = {
  listTitle: 'Sesiones',
  listLegend:
    'La puntuación indica los aciertos en las preguntas. La velocidad es autocronometrada.',
  listEnd: 'No hay más sesiones',
  detailTitle: 'Sesión',
  score: 'Aciertos: {{correctCount}} de {{questionCount}}',
  tags: {
    reread: 'Relectura',
    narrated: 'Escuchada',
    exceedsMaxWpm: 'Muy rápida',
    abandoned: 'Sin terminar',
  },
  passageSummary: '{{skill}} · Nivel\u00A0{{level}} · {{wordCount}}\u00A0palabras',
  readingTime: 'Tiempo de lectura',
  accuracy: 'Aciertos',
  speed: 'Palabras por minuto, autocronometradas',
  coins: 'Monedas ganadas',
  answersTitle: 'Respuestas',
  noAnswers: 'No respondió a ninguna pregunta.',
  correct: 'Acierto',
  incorrect: 'Fallo',
  selectedAnswer: 'Respondió',
  correctAnswer: 'Respuesta correcta',
  levelOutcomes: {
    raised: 'Subió al nivel {{level}}',
    lowered: 'Pasó al nivel {{level}}',
    unchanged: 'Siguió en el nivel {{level}}',
  },
  levelReasons: {
    targetsMet:
      'Acertó al menos el 80\u00A0%, cumplió el objetivo de {{targetWpm}}\u00A0palabras por minuto y necesitó poca ayuda.',
    lowAccuracy: 'Acertó menos de la mitad, así que los siguientes cuentos son algo más fáciles.',
    easierOffer:
      'Pidió ayuda con muchas palabras y eligió un cuento más fácil. Esta sesión no suma minutos ni monedas.',
    abandoned:
      'La sesión acabó antes de terminar las preguntas, así que no suma minutos ni monedas.',
    minLevel: 'Acertó menos de la mitad y este ya es el nivel más fácil.',
    maxLevel: 'Cumplió todos los objetivos y este ya es el nivel más alto.',
    narrated:
      'Talekin leyó el cuento en voz alta. Los minutos cuentan, pero escuchar no sube el nivel.',
    reread: 'Los minutos cuentan, pero solo la primera lectura de un cuento puede subir el nivel.',
    exceedsMaxWpm:
      'Superó las {{maxWpm}}\u00A0palabras por minuto, demasiado para una lectura atenta, así que el nivel no sube.',
    accuracyBelowTarget: 'Para subir hay que acertar al menos el 80\u00A0% de las preguntas.',
    wpmBelowTarget:
      'Acertó lo suficiente. Para subir también hacen falta {{targetWpm}}\u00A0palabras por minuto.',
    tooManyHelpTaps:
      'Los aciertos y la velocidad bastaban, pero pidió ayuda con más del 5\u00A0% de las palabras.',
  },
};
