import type { Translation } from '@/locales/translation';

export const subscription: Translation['subscription'] = {
  title: 'Suscripción',
  headline: 'Siempre un cuento más',
  periods: { month: 'al mes', year: 'al año' },
  renewal: {
    month: 'Se renueva cada mes hasta que canceles.',
    year: 'Se renueva cada año hasta que canceles.',
  },
  benefitsTitle: 'Qué incluye',
  benefits: {
    passages: 'Lecturas ilimitadas, en vez de {{limit}} al día',
    profiles: 'Todos los niños de tu cuenta',
    devices: 'Todos los dispositivos donde inicies sesión',
  },
  freeFeatures:
    'La mascota, la ayuda con las palabras, la práctica y los informes son gratis, y ningún plan tiene anuncios.',
  purchase: 'Suscribirme',
  restore: 'Restaurar compra',
  restoring: 'Consultando la tienda…',
  pendingNotice: 'Tu compra está pendiente de aprobación.',
  offerUnavailable: {
    title: 'La suscripción no está disponible ahora',
    message: 'Tus hijos pueden seguir leyendo con el plan gratuito.',
  },
  active: {
    headline: '¡Gracias!',
    title: 'Tu suscripción está activa',
    message: 'Tus hijos pueden leer todo lo que quieran.',
  },
  failures: {
    cancelled: { title: 'Compra cancelada', message: 'No se te ha cobrado y todo sigue igual.' },
    pending: {
      title: 'Pendiente de aprobación',
      message: 'La tienda aún no ha confirmado el pago. Tu suscripción empezará en cuanto lo haga.',
    },
    unavailable: {
      title: 'La tienda no está disponible',
      message: 'Tu plan no ha cambiado. Inténtalo más tarde.',
    },
    nothingToRestore: {
      title: 'Nada que restaurar',
      message:
        'No encontramos ninguna suscripción. Comprueba que este dispositivo usa la cuenta de la tienda con la que pagaste.',
    },
  },
  cancellation: {
    title: 'Cómo cancelar',
    ios: 'Abre los Ajustes del dispositivo, toca tu nombre, luego Suscripciones y luego Talekin.',
    android:
      'Abre Google Play, toca tu foto de perfil, luego Pagos y suscripciones y luego Suscripciones.',
    effect:
      'Volverás al plan gratuito al acabar el periodo pagado. Las mascotas, las monedas y el progreso se conservan.',
  },
};
