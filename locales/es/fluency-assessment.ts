import type { Translation } from '@/locales/translation';

export const fluencyAssessment: Translation['fluencyAssessment'] = {
  title: 'Prueba de lectura de un minuto',
  shortTitle: 'Prueba de lectura',
  introduction:
    'Escucha cómo lee en voz alta durante un minuto y obtén las dos medidas que usan las escuelas. No se graba su voz.',
  open: 'Hacer una prueba',
  disclaimer:
    'Es una orientación, no un diagnóstico. El resultado varía de un día a otro. Las medianas son de escolares de EE.\u00A0UU. (Hasbrouck y Tindal, 2017).',
  setup: {
    stepsTitle: 'Cómo funciona',
    steps: [
      'Siéntate a su lado mientras lee un texto en voz alta.',
      'Toca cada palabra que lea mal o se salte. Si se atasca 3\u00A0segundos, dile la palabra y tócala.',
      'Cuando acabe el minuto, toca la última palabra que leyó.',
    ],
    gradeTitle: '¿En qué curso está {{nickname}}?',
    gradeHint: 'El texto y la mediana dependen del curso escolar.',
    seenPassage:
      'Ya ha visto todos los textos largos de este curso. Elegimos el que vio hace más tiempo, así que el resultado puede salir alto.',
    start: 'Empezar el minuto',
  },
  reading: {
    prompt: 'Toca cada palabra mal leída',
    remainingTime: 'Tiempo restante',
    pause: 'Pausar',
    finishEarly: 'Llegó al final',
    pausedTitle: 'La prueba está en pausa',
    pausedMessage: 'Tras una pausa larga, un texto nuevo da un resultado más fiable.',
    resume: 'Reanudar',
    restart: 'Empezar de nuevo',
  },
  review: {
    lastWordPrompt: '¡Tiempo! Toca la última palabra leída.',
    confirmPrompt: 'Revisa las marcas y guarda.',
    lastWordMode: 'Última palabra',
    errorMode: 'Errores',
    misreadWord: '{{word}}, mal leída',
    lastWord: '{{word}}, última palabra',
    exceedsMaxWpm:
      'Son más de {{maxWpm}}\u00A0palabras por minuto. Toca la última palabra leída o empieza de nuevo.',
    save: 'Guardar resultado',
  },
  leave: {
    title: '¿Salir de la prueba?',
    message: 'No se guardará.',
    cancel: 'Quedarme',
    confirm: 'Salir',
  },
  result: {
    wcpm: 'Palabras correctas por minuto',
    wordAccuracy: 'Precisión lectora',
    attemptedWords: 'Palabras en\u00A0{{durationSeconds}}\u00A0s',
    aboveMedian: 'Por encima de la mediana de {{medianWcpm}} ({{norm}}).',
    nearMedian: 'Cerca de la mediana de {{medianWcpm}} ({{norm}}).',
    belowMedian: 'Por debajo de la mediana de {{medianWcpm}} ({{norm}}).',
    noMedian: 'No hay una mediana publicada antes del invierno de 1.º de primaria.',
    belowMedianAdvice:
      'La mitad de los niños queda por debajo de la mediana. Si varias pruebas quedan muy por debajo, muéstraselas a su docente.',
  },
  seasons: { fall: 'otoño', winter: 'invierno', spring: 'primavera' },
  history: {
    title: 'Evolución de las pruebas',
    latest: 'La última, del {{date}}: {{score}}.',
    score_one: '{{count}}\u00A0palabra correcta por minuto, {{wordAccuracy}} de precisión',
    score_other: '{{count}}\u00A0palabras correctas por minuto, {{wordAccuracy}} de precisión',
    median: 'Mediana del curso y la época del año',
  },
};
