import type { Translation } from '@/locales/translation';

export const practice: Translation['practice'] = {
  title: 'Mis palabras',
  start: 'Practicar',
  read: 'Leer un cuento',
  due: {
    title_one: '{{count}} palabra te espera',
    title_other: '{{count}} palabras te esperan',
    message: 'Gana tres estrellas para coleccionar una palabra.',
  },
  nothingDue: {
    title: 'Hoy no hay palabras para practicar',
    message: 'Volverán pronto. Toca una palabra para oírla.',
  },
  empty: {
    title: 'Aún no hay palabras',
    message: 'Toca una palabra difícil en un cuento y te esperará aquí.',
  },
  failed: { title: 'Tus palabras no se cargaron', message: 'Vamos a intentarlo otra vez.' },
  filters: { learned: 'Ganadas: {{total}}', inProgress: 'En curso: {{total}}' },
  collectionHint: 'Las palabras vuelven otros días. Con tres estrellas, son tuyas.',
  stars_one: '{{count}} estrella de {{total}}',
  stars_other: '{{count}} estrellas de {{total}}',
  progress: 'Progreso de la práctica',
  speakWord: 'Oír la palabra',
  placedParts: 'Partes colocadas: {{placedCount}} de {{total}}',
  prompts: {
    pick: 'Encuentra la palabra',
    build: 'Forma la palabra',
    rejected: 'Prueba con otra',
    solved: '¡Eso es!',
  },
  instructions: {
    pick: 'Toca la oreja para oír la palabra. Luego toca la palabra que oíste.',
    build: 'Toca la oreja para oír la palabra. Luego toca sus partes en orden.',
  },
  summary: {
    title: '¡Buen trabajo!',
    learned_one: '¡Ganaste {{count}}\u00A0palabra!',
    learned_other: '¡Ganaste {{count}}\u00A0palabras!',
  },
};
