import type { Translation } from '@/locales/translation';

export const settings: Translation['settings'] = {
  title: 'Ajustes',
  groups: {
    preferences: 'Preferencias',
    device: 'Este dispositivo',
    about: 'Acerca de Talekin',
    account: 'Cuenta',
  },
  plans: {
    free: { name: 'Plan gratuito', description: '{{limit}} lecturas al día por niño' },
    paid: { name: 'Suscripción activa', description: 'Lecturas ilimitadas para todos tus hijos' },
  },
  language: {
    label: 'Idioma',
    description:
      'Los textos y las frases de la mascota siguen en inglés, para practicar la lectura, y los lee una voz en inglés.',
    system: 'Sistema',
  },
  theme: { label: 'Tema', system: 'Auto', light: 'Claro', dark: 'Oscuro' },
  sound: { label: 'Efectos de sonido', description: 'La voz sigue activada.' },
  pin: {
    label: 'PIN de adulto',
    enabled: 'Activado',
    disabled: 'Desactivado. Pedimos una multiplicación.',
    hint: 'Sustituye a la multiplicación en este dispositivo.',
    steps: {
      choose: 'Elige un PIN de {{pinLength}} dígitos',
      confirm: 'Escríbelo otra vez',
      mismatch: 'No coinciden.\nVuelve a elegir un PIN.',
    },
    titles: { overview: 'Tu PIN está activado', saved: 'PIN guardado' },
    recovery: 'Si lo olvidas, toca «$t(parentGate.forgotPin)» y vuelve a iniciar sesión.',
    change: 'Cambiar el PIN',
    remove: 'Quitar el PIN',
    storageFailed: 'Este dispositivo no pudo guardar el cambio. Inténtalo de nuevo.',
  },
  sync: {
    label: 'Sincronizar ahora',
    lastSynced: 'Última vez: {{time}}',
    never: 'Aún sin sincronizar',
    pending_one: '{{count}} cambio en espera',
    pending_other: '{{count}} cambios en espera',
    offline: 'No hay conexión. Este dispositivo se sincronizará al recuperarla.',
    failed: 'La última sincronización no terminó. Lo intentaremos cuando vuelvas a abrir la app.',
    rejected_one:
      '{{count}} cambio no se pudo guardar en tu cuenta. Solo está en este dispositivo.',
    rejected_other:
      '{{count}} cambios no se pudieron guardar en tu cuenta. Solo están en este dispositivo.',
  },
  signOut: {
    label: 'Cerrar sesión',
    title: '¿Cerrar sesión en este dispositivo?',
    message: 'Antes sincronizaremos. Tus lectores y sus mascotas volverán cuando inicies sesión.',
    unsyncedTitle_one: '{{count}} cambio sin sincronizar',
    unsyncedTitle_other: '{{count}} cambios sin sincronizar',
    unsyncedMessage: 'Si cierras sesión ahora, se borrará lo que solo está en este dispositivo.',
    cancel: 'Mantener la sesión',
    discard: 'Borrar y salir',
  },
  deleteAccount: {
    label: 'Eliminar la cuenta',
    title: '¿Eliminar tu cuenta?',
    message: 'Se borrarán todos los perfiles, mascotas e historiales. No se puede deshacer.',
    subscriptionNotice: 'Esto no cancela la suscripción. Cancélala aparte en tu tienda de apps.',
    cancel: 'Conservar mi cuenta',
    confirm: 'Eliminar todo',
    offline: 'Conéctate a internet para eliminar tu cuenta.',
    failed: 'No pudimos confirmar la eliminación. Inténtalo de nuevo.',
  },
};
