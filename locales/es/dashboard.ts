import type { Translation } from '@/locales/translation';

export const dashboard: Translation['dashboard'] = {
  title: 'Progreso',
  settings: 'Ajustes',
  offline: 'Sin conexión. Lo leído en otros dispositivos aparecerá cuando vuelvas a conectarte.',
  emptyTitle: 'Aún no hay lecturas',
  emptyMessage:
    'Cuando {{nickname}} termine un cuento, verás aquí sus minutos, sus aciertos y sus palabras difíciles.',
  loadFailedTitle: 'No se pudo abrir el historial',
  loadFailedMessage: 'No pudimos leerlo en este dispositivo. No\u00A0se\u00A0borró nada.',
  lastDays: 'Últimos {{dayCount}} días',
  week: {
    none: '{{nickname}} no ha terminado ningún cuento en los últimos 7\u00A0días.',
    total: '{{nickname}} leyó {{minutes}} en los últimos 7\u00A0días.',
    more: '{{nickname}} leyó {{minutes}} en los últimos 7\u00A0días, {{difference}}\u00A0más que la semana anterior.',
    fewer:
      '{{nickname}} leyó {{minutes}} en los últimos 7\u00A0días, {{difference}}\u00A0menos que la semana anterior.',
  },
  recommendations: {
    noSessions: 'Prueba a leer hoy un cuento corto a su lado y deja que lo elija.',
    insufficientData:
      'Aún es pronto para sacar conclusiones. Prueba con un cuento corto al día, a la misma hora.',
    lowAccuracy:
      'Las preguntas le costaron esta semana. Prueba a leer a su lado y a preguntarle qué acaba de pasar.',
    letterPattern:
      'Esta semana le costaron las palabras con «{{letters}}». Prueba a leer «{{firstWord}}» y «{{secondWord}}» a su lado.',
    structurePattern:
      'Esta semana le costaron palabras como «{{firstWord}}» y «{{secondWord}}». Prueba a leerlas a su lado, por partes.',
    lowSpeed:
      'Aún está ganando velocidad. Prueba a leer en voz alta un cuento favorito y pídele que lo lea después.',
    lowFrequency: 'Lo mejor es leer poco y a menudo. Prueba a sumar un día de lectura esta semana.',
    targetsMet:
      'Nada le costó en especial esta semana. Haz la prueba de un minuto para oír cómo lee en voz alta.',
    categories: {
      detail:
        'Lo más difícil esta semana fueron los detalles. Ayúdale a buscar cada respuesta en el texto.',
      vocabulary:
        'Lo más difícil esta semana fue el vocabulario. Prueba a usar en la cena una palabra nueva de cada cuento.',
      sequence:
        'Lo más difícil esta semana fue ordenar los hechos. Pídele que te cuente el cuento: primero, después, al final.',
      inference:
        'Lo más difícil esta semana fue leer entre líneas. Pregúntale por qué un personaje hizo lo que hizo.',
      phonics:
        'Lo más difícil esta semana fueron los sonidos de las letras. Prueba a decir unas palabras despacio, sonido a sonido.',
    },
  },
  metrics: { level: 'Nivel', streak: 'Racha', accuracy: 'Aciertos' },
  granularity: { session: 'Cada cuento', day: 'Media diaria', week: 'Media semanal' },
  trends: {
    insufficientData: 'Aún no hay lecturas suficientes para ver una tendencia.',
    steady: 'La media fue parecida en la primera mitad de los cuentos y en la segunda.',
  },
  minutes: {
    title: 'Minutos al día',
    axis: 'Minutos',
    goal: 'Meta diaria. En color fuerte, los días cumplidos.',
    goalMet: '{{duration}}, meta cumplida',
    empty: 'No hay lecturas terminadas en este periodo.',
    total: '{{minutes}} de lectura en {{days}}.',
    noGoalDays: 'No alcanzó la meta.',
    allGoalDays: 'Cumplió la meta en todos ellos.',
    goalDays_one: 'Cumplió la meta {{count}}\u00A0día.',
    goalDays_other: 'Cumplió la meta {{count}}\u00A0días.',
  },
  accuracy: {
    title: 'Aciertos en las preguntas',
    axis: 'Respuestas correctas',
    average: 'Acertó el {{average}}\u00A0% de las preguntas.',
    rising:
      'La media subió del {{earlierValue}}\u00A0% en la primera mitad de los cuentos al {{laterValue}}\u00A0% en la segunda.',
    falling:
      'La media bajó del {{earlierValue}}\u00A0% en la primera mitad de los cuentos al {{laterValue}}\u00A0% en la segunda.',
  },
  speed: {
    title: 'Velocidad de lectura',
    axis: 'Palabras por minuto',
    target: 'Objetivo del nivel. No cuentan las sesiones escuchadas ni las muy rápidas.',
    value: '{{speed}}, objetivo {{targetWpm}}',
    average: 'Velocidad media autocronometrada: {{average}}\u00A0palabras por minuto.',
    rising:
      'Subió de {{earlierValue}} en la primera mitad de los cuentos a {{laterValue}} en la segunda.',
    falling:
      'Bajó de {{earlierValue}} en la primera mitad de los cuentos a {{laterValue}} en la segunda.',
  },
  levelHistory: {
    title: 'Historial de nivel',
    unchanged: 'En el nivel {{level}}, igual que al principio del periodo.',
    raised: 'Subió del nivel {{startLevel}} al nivel {{level}}.',
    lowered: 'Pasó del nivel {{startLevel}} al nivel {{level}}, más fácil.',
  },
  breakdown: {
    someBelowThreshold: 'Lo más difícil, con menos del {{threshold}}: {{labels}}.',
    noneBelowThreshold: {
      skills: 'Ninguna habilidad practicada baja del {{threshold}}.',
      categories: 'Ningún tipo de pregunta baja del {{threshold}}.',
    },
  },
  skills: { title: 'Aciertos por habilidad', empty: 'Sin practicar' },
  categories: {
    title: 'Tipos de pregunta',
    detail: 'Detalles',
    vocabulary: 'Vocabulario',
    sequence: 'Orden de los hechos',
    inference: 'Entre líneas',
    phonics: 'Sonidos de las letras',
  },
  tappedWords: {
    title: 'Palabras en las que pidió ayuda',
    empty: 'No pidió ayuda con ninguna palabra.',
    taps_one: '{{count}} vez',
    taps_other: '{{count}} veces',
    letterPattern: '«{{letters}}» como en {{example}} o en {{secondExample}}',
    spellingPattern: 'Palabras con «{{letters}}»',
    blendPattern: 'Grupos como «{{letters}}»',
    syllablePattern: 'Palabras de {{syllableCount}} sílabas',
    structurePattern: 'Palabras formadas como «{{example}}»',
    noPattern: 'Palabras frecuentes y otras',
    showMore: 'Mostrar más',
  },
  level: {
    title: 'Qué significa el nivel {{level}}',
    gradeLabel: 'Curso habitual en EE.\u00A0UU.',
    firstGrade: 'De kínder a 1.º de primaria',
    stageLabel: 'Está practicando',
    targetLabel: 'Objetivo de velocidad',
    sampleLabel: 'Una frase de este nivel',
    note: 'Los 20 niveles de Talekin son una escala orientativa, no un examen escolar.',
    stages: [
      'Palabras de tres letras con vocal corta: a, i, o',
      'Todas las vocales cortas, grupos de consonantes y la terminación -s',
      'Pares de letras como sh, ch, th, ck\u00A0y\u00A0ng',
      'La e muda, como en cake y bike',
      'Las terminaciones -es, -ed e -ing, y palabras de dos sílabas',
      'Las grafías tch y dge, y las terminaciones -y y -le',
      'Vocales seguidas de r, como en car y bird',
      'Pares de vocales largas, como en rain y boat',
      'Más pares de vocales y letras mudas',
      'Prefijos y sufijos frecuentes',
      'Terminaciones que cambian la escritura, como en hopping',
      'Grafías poco comunes como ph, ough y eigh',
      'Más prefijos y sufijos, como -tion',
      'Palabras de tres sílabas',
      'Prefijos latinos como sub- y trans-',
      'Raíces latinas como port y struct',
      'Raíces griegas como graph y scope',
      'Palabras de cuatro sílabas',
      'Terminaciones que mueven el acento, como en activity',
      'Palabras largas con varios prefijos y sufijos',
    ],
  },
  recentSessions: { title: 'Sesiones recientes', showAll: 'Ver todas las sesiones' },
};
