import type { Translation } from '@/locales/translation';

export const signIn: Translation['signIn'] = {
  tagline: 'Lee un cuento.\nHaz crecer a un amigo.',
  emailTitle: 'Si eres adulto, empieza aquí',
  emailMessage: 'Tengas cuenta o no, te enviamos un código por correo. Sin contraseña.',
  emailLabel: 'Correo electrónico',
  emailPlaceholder: 'tu@example.com',
  sendCode: 'Enviar código',
  or: 'o',
  codeTitle: 'Revisa tu correo',
  codeMessage: 'Enviamos un código de 6 dígitos a {{email}}. Sirve durante 10\u00A0minutos.',
  codeLabel: 'Código de 6 dígitos',
  verify: 'Iniciar sesión',
  resend: 'Enviar otro código',
  resendCountdown: 'Otro código en {{seconds}} s',
  resent: 'Enviamos otro código. El anterior ya no sirve.',
  changeEmail: 'Cambiar de correo',
  offlineTitle: 'Conéctate para iniciar sesión',
  offlineMessage: 'No podemos conectar con Talekin. Revisa tu conexión.',
  expired: 'Vuelve a iniciar sesión. Las lecturas guardadas en este dispositivo están a salvo.',
  pinResetTitle: 'Restablecer el PIN',
  pinResetMessage:
    'Vuelve a iniciar sesión con esta cuenta para quitar el PIN. Podrás crear otro en Ajustes.',
  errors: {
    invalidEmail: 'Escribe un correo como nombre@example.com.',
    incompleteCode: 'Escribe los 6 dígitos.',
    invalidCode: 'El código es incorrecto o ha caducado.',
    emailLocked: 'Demasiados códigos incorrectos. Inténtalo en {{duration}}.',
    rateLimited: 'Aún no podemos enviar otro código. Inténtalo en {{duration}}.',
    storageFailed:
      'No se pudo guardar la sesión en este dispositivo. Libera espacio y reinténtalo.',
    otherAccount: 'Esa es otra cuenta. Usa la que tiene la sesión iniciada en este dispositivo.',
    appleFailed: 'No se pudo iniciar sesión con Apple. Reinténtalo o usa tu correo.',
  },
  apple: 'Continuar con Apple',
  hours: '{{hours}} horas',
  haveCode: 'Ya tengo un código',
};
