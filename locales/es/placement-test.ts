import type { Translation } from '@/locales/translation';

export const placementTest: Translation['placementTest'] = {
  title: 'Encontrar mi nivel',
  introduction: {
    title: 'Unos tres minutos',
    message: 'Toca Empezar y pásale el dispositivo a tu hijo o hija.',
    instructions: {
      passages: 'Hasta {{maxCount}} textos cortos, primero uno fácil, con dos preguntas cada uno.',
      skip: 'Deja que lea sin ayuda. Siempre puede tocar «Difícil».',
      result: 'Verás un nivel que puedes aceptar o cambiar. No gasta lecturas gratuitas.',
    },
    start: 'Empezar',
  },
  progress: 'Progreso',
  spokenPrompt: 'Lee esto sin ayuda y luego toca Listo. Si es muy difícil, toca la mano.',
  skip: 'Difícil',
  exitTitle: '¿Quieres parar?',
  resume: 'Seguir leyendo',
  completed: 'Ya está. ¡Buen esfuerzo!',
  returnDevice: 'Dale el dispositivo a un adulto.',
  openGate: 'Soy el adulto',
  result: {
    title: 'Sugerimos el nivel {{level}}',
    message:
      'Es un punto de partida, no un diagnóstico. El nivel se irá ajustando con cada lectura.',
    sample: 'Una frase del nivel {{level}}',
    accept: 'Usar el nivel {{level}}',
  },
};
