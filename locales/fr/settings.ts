import type { Translation } from '@/locales/translation';

export const settings: Translation['settings'] = {
  title: 'Réglages',
  groups: {
    preferences: 'Préférences',
    device: 'Cet appareil',
    about: 'À propos de Talekin',
    account: 'Compte',
  },
  plans: {
    free: { name: 'Formule gratuite', description: '{{limit}} textes par jour et par enfant' },
    paid: { name: 'Abonnement actif', description: 'Textes illimités pour tous vos enfants' },
  },
  language: {
    label: 'Langue',
    description:
      'Les textes et les phrases de l’animal restent en anglais, pour s’entraîner à lire, et sont lus par une voix anglaise.',
    system: 'Système',
  },
  theme: { label: 'Thème', system: 'Auto', light: 'Clair', dark: 'Sombre' },
  sound: { label: 'Effets sonores', description: 'La voix reste activée.' },
  pin: {
    label: 'Code PIN parental',
    enabled: 'Activé',
    disabled: 'Désactivé. Une multiplication est demandée.',
    hint: 'Il remplace la multiplication sur cet appareil.',
    steps: {
      choose: 'Choisissez un code à {{pinLength}} chiffres',
      confirm: 'Saisissez-le à nouveau',
      mismatch: 'Les codes sont différents. Recommencez.',
    },
    titles: { overview: 'Votre code est activé', saved: 'Code enregistré' },
    recovery: 'En cas d’oubli, touchez «\u00A0$t(parentGate.forgotPin)\u00A0» et reconnectez-vous.',
    change: 'Changer le code',
    remove: 'Supprimer le code',
    storageFailed: 'Cet appareil n’a pas pu enregistrer la modification. Veuillez réessayer.',
  },
  sync: {
    label: 'Synchroniser',
    lastSynced: 'Dernière fois\u00A0: {{time}}',
    never: 'Pas encore synchronisé',
    pending_one: '{{count}} modification en attente',
    pending_other: '{{count}} modifications en attente',
    offline: 'Vous êtes hors ligne. La synchronisation reprendra au retour du réseau.',
    failed: 'La synchronisation n’a pas abouti. Nous réessaierons à la prochaine ouverture.',
    rejected_one:
      '{{count}} modification n’a pas pu être enregistrée dans votre compte. Elle n’existe que sur cet appareil.',
    rejected_other:
      '{{count}} modifications n’ont pas pu être enregistrées dans votre compte. Elles n’existent que sur cet appareil.',
  },
  signOut: {
    label: 'Se déconnecter',
    title: 'Déconnecter cet appareil\u00A0?',
    message:
      'Nous synchronisons d’abord. Vous retrouverez vos lecteurs et leurs animaux en vous reconnectant.',
    unsyncedTitle_one: '{{count}} modification non synchronisée',
    unsyncedTitle_other: '{{count}} modifications non synchronisées',
    unsyncedMessage: 'Vous déconnecter maintenant efface ce qui n’existe que sur cet appareil.',
    cancel: 'Rester connecté',
    discard: 'Effacer et quitter',
  },
  deleteAccount: {
    label: 'Supprimer le compte',
    title: 'Supprimer votre compte\u00A0?',
    message:
      'Tous ses profils, animaux et historiques seront effacés. Cette action est définitive.',
    subscriptionNotice:
      'Cela ne résilie pas l’abonnement. Résiliez\u2011le dans votre boutique d’applications.',
    cancel: 'Garder mon compte',
    confirm: 'Tout supprimer',
    offline: 'Connectez-vous à Internet pour supprimer votre compte.',
    failed: 'Nous n’avons pas pu confirmer la suppression. Veuillez réessayer.',
  },
};
