import type { Translation } from '@/locales/translation';

export const subscription: Translation['subscription'] = {
  title: 'Abonnement',
  headline: 'Toujours une histoire\u00A0de\u00A0plus',
  periods: { month: 'par mois', year: 'par an' },
  renewal: {
    month: 'Renouvelé chaque mois jusqu’à résiliation.',
    year: 'Renouvelé chaque année jusqu’à résiliation.',
  },
  benefitsTitle: 'Ce qui est inclus',
  benefits: {
    passages: 'Des textes illimités, au lieu de {{limit}} par jour',
    profiles: 'Tous les enfants de votre compte',
    devices: 'Tous vos appareils connectés au compte',
  },
  freeFeatures:
    'L’animal, l’aide sur les mots, l’entraînement et les bilans sont gratuits. Aucune formule ne contient de publicité.',
  purchase: 'S’abonner',
  restore: 'Restaurer l’achat',
  restoring: 'Vérification…',
  pendingNotice: 'Votre achat est en attente de validation.',
  offerUnavailable: {
    title: 'L’abonnement est indisponible pour le moment',
    message: 'Vos enfants peuvent continuer à lire avec la formule gratuite.',
  },
  active: {
    headline: 'Merci\u00A0!',
    title: 'Votre abonnement est actif',
    message: 'Vos enfants peuvent lire autant qu’ils le veulent.',
  },
  failures: {
    cancelled: { title: 'Achat annulé', message: 'Rien n’a été débité et rien n’a changé.' },
    pending: {
      title: 'En attente de validation',
      message:
        'La boutique n’a pas encore confirmé le paiement. Votre abonnement commencera aussitôt après.',
    },
    unavailable: {
      title: 'La boutique est indisponible',
      message: 'Votre formule n’a pas changé. Réessayez plus tard.',
    },
    nothingToRestore: {
      title: 'Rien à restaurer',
      message:
        'Aucun abonnement trouvé. Vérifiez que cet appareil utilise le compte de boutique qui a servi à l’achat.',
    },
  },
  cancellation: {
    title: 'Comment résilier',
    ios: 'Ouvrez les Réglages de l’appareil, touchez votre nom, puis Abonnements, puis Talekin.',
    android:
      'Ouvrez Google Play, touchez votre photo de profil, puis Paiements et abonnements, puis Abonnements.',
    effect:
      'Vous repassez à la formule gratuite à la fin de la période payée. Les animaux, les pièces et les progrès sont conservés.',
  },
};
