import type { Translation } from '@/locales/translation';

export const signIn: Translation['signIn'] = {
  tagline: 'Lis une histoire.\nFais grandir un ami.',
  emailTitle: 'Parents, commencez ici',
  emailMessage: 'Avec ou sans compte, vous recevez un code par e-mail. Aucun mot de passe.',
  emailLabel: 'Adresse e-mail',
  emailPlaceholder: 'vous@example.com',
  sendCode: 'Envoyer le code',
  or: 'ou',
  codeTitle: 'Consultez vos e-mails',
  codeMessage:
    'Nous avons envoyé un code à 6 chiffres à {{email}}. Il est valable 10\u00A0minutes.',
  codeLabel: 'Code à 6 chiffres',
  verify: 'Se connecter',
  resend: 'Renvoyer un code',
  resendCountdown: 'Nouveau code dans {{seconds}} s',
  resent: 'Un nouveau code est parti. L’ancien ne fonctionne plus.',
  changeEmail: 'Changer d’adresse',
  offlineTitle: 'Connexion Internet requise',
  offlineMessage: 'Talekin est injoignable. Vérifiez votre connexion.',
  expired: 'Veuillez vous reconnecter. Les lectures enregistrées sur cet appareil sont conservées.',
  pinResetTitle: 'Réinitialiser le code PIN',
  pinResetMessage:
    'Reconnectez-vous avec ce compte pour supprimer le code PIN. Vous pourrez en créer un autre dans les Réglages.',
  errors: {
    invalidEmail: 'Saisissez une adresse comme nom@example.com.',
    incompleteCode: 'Saisissez les 6 chiffres.',
    invalidCode: 'Ce code est incorrect ou a expiré.',
    emailLocked: 'Trop de codes incorrects. Réessayez dans {{duration}}.',
    rateLimited: 'Impossible d’envoyer un autre code. Réessayez dans {{duration}}.',
    storageFailed:
      'Impossible d’enregistrer la connexion sur cet appareil. Libérez de l’espace et réessayez.',
    otherAccount: 'Il s’agit d’un autre compte. Utilisez celui qui est connecté sur cet appareil.',
    appleFailed: 'La connexion avec Apple a échoué. Réessayez ou utilisez votre e-mail.',
  },
  apple: 'Continuer avec Apple',
  hours: '{{hours}} heures',
  haveCode: 'J’ai déjà un code',
};
