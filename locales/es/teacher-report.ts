import type { Translation } from '@/locales/translation';

export const teacherReport: Translation['teacherReport'] = {
  title: 'Informe para el docente',
  introduction:
    'Un resumen en texto del nivel, la práctica y las palabras difíciles, listo para enviar.',
  open: 'Ver el informe',
  previewHint: 'Esto es exactamente lo que vas a compartir. Después eliges quién lo recibe.',
  writeInEnglish: 'Escribir el informe en inglés',
  share: 'Compartir informe',
  shareFailed: 'No se pudo compartir. Inténtalo de nuevo o mantén pulsado el texto para copiarlo.',
  heading: 'Informe de lectura de {{nickname}}',
  dateRange: 'Del {{fromDate}} al {{toDate}}, lectura en inglés en casa con Talekin',
  entry: '{{label}}: {{value, uncapitalize}}',
  practiceTitle: 'Práctica',
  level: 'Nivel {{level}} de {{maxLevel}}',
  sessionCounts:
    'Sesiones terminadas:\u00A0{{sessionCount}} (relecturas:\u00A0{{rereadCount}}, escuchadas:\u00A0{{narratedCount}}).',
  notesTitle: 'Cómo leer este informe',
  notes:
    'Los aciertos son los de las preguntas que siguen a cada texto. La velocidad es autocronometrada, sin nadie escuchando, y excluye las sesiones escuchadas y las muy rápidas. En las pruebas de lectura, el niño o la niña lee en voz alta y un adulto marca los errores.',
};
