import type { Translation } from '@/locales/translation';

export const results: Translation['results'] = {
  titles: {
    standard: '¡Qué bien leíste, {{nickname}}!',
    narrated: '¡Qué bien escuchaste, {{nickname}}!',
    lowAccuracy: '¡No te rendiste, {{nickname}}!',
  },
  wpm: 'palabras por minuto',
  accuracy: 'de aciertos',
  correctAnswers_one: 'respuesta correcta',
  correctAnswers_other: 'respuestas correctas',
  fluencyPoints_one: 'punto de fluidez',
  fluencyPoints_other: 'puntos de fluidez',
  wordsRead: 'palabras leídas',
  wordsHeard: 'palabras escuchadas',
  coins_one: '+{{count}} moneda',
  coins_other: '+{{count}} monedas',
  balance: '{{balance}} en total',
  unchangedBalance_one: 'Tienes {{count}} moneda',
  unchangedBalance_other: 'Tienes {{count}} monedas',
  spokenCoins_one: 'Ganaste {{count}} moneda.',
  spokenCoins_other: 'Ganaste {{count}} monedas.',
  coinCaps: {
    dailyCap: 'Ya ganaste todas las monedas de hoy. ¡Mañana habrá más!',
    rereadCap: 'Cada cuento da monedas dos veces al día. ¡Tus minutos sí cuentan!',
  },
  levelUp: {
    title: 'Estás en el nivel {{level}}',
    message: 'Te esperan cuentos nuevos',
  },
  levelDown: {
    title: 'Probemos ahora el nivel {{level}}',
    message: 'Este era difícil. Los próximos te irán mejor.',
  },
  exceedsMaxWpm: {
    title: '¡Vaya, qué rápido!',
    message: 'La próxima vez, lee cada palabra con calma.',
  },
  narrated: {
    title: 'Este lo escuchaste',
    message: 'Seguir las palabras mientras escuchas te ayuda a leer mejor.',
  },
  milestone: 'Nueva insignia: {{name}}',
  reread: {
    action: 'Leerlo otra vez',
    gain_one: '¡{{count}} palabra más por minuto!',
    gain_other: '¡{{count}} palabras más por minuto!',
    comparison: 'La primera vez {{firstWpm}}, ahora {{wpm}}',
    hiddenGain: '¡Más fluido que la primera vez!',
    unassisted: '¡Lo leíste por tu cuenta!',
    noGain: '¡Lo leíste otra vez!',
    message: 'Con cada lectura, las palabras son más fáciles.',
  },
  harderOffer: {
    title: '¿Probamos uno más difícil?',
    message: 'Entendiste cinco cuentos seguidos.',
    accept: '¡Sí, vamos!',
    decline: 'Todavía no',
  },
  celebrations: {
    goal: '¡Meta del día cumplida!',
    level: '¡Subiste de nivel!',
    milestone: '¡Nueva insignia!',
    dismiss: '¡Genial!',
  },
  home: 'Volver con {{petName}}',
};
