import type { Translation } from '@/locales/translation';

export const milestones: Translation['milestones'] = {
  title: 'Mis insignias',
  prompt: 'Estas son tus insignias. Lee cada día para ganar más y ayudar a {{petName}} a crecer.',
  earned: '¡Ganada!',
  remaining_one: 'Falta {{count}}',
  remaining_other: 'Faltan {{count}}',
  groups: {
    streakDays: 'Días seguidos',
    passageCount: 'Cuentos leídos',
  },
  names: {
    streak3: 'Racha de 3\u00A0días',
    streak7: 'Racha de 7\u00A0días',
    streak30: 'Racha de 30\u00A0días',
    stories10: '10 cuentos',
    stories50: '50 cuentos',
  },
  descriptions: {
    streak3: 'Cumpliste tu meta 3 días seguidos.',
    streak7: 'Cumpliste tu meta toda una semana.',
    streak30: 'Cumpliste tu meta 30 días seguidos.',
    stories10: 'Leíste 10 cuentos distintos.',
    stories50: 'Leíste 50 cuentos distintos.',
  },
  growth: {
    label: 'Crecimiento',
    inProgress: '{{petName}} está creciendo',
    complete: '{{petName}} ya creció del\u00A0todo',
    remaining_one: 'Lee {{count}} minuto más para que crezca',
    remaining_other: 'Lee {{count}} minutos más para que crezca',
    total: 'Ya son {{totalMinutes}} minutos de lectura juntos',
    lockedStage: '{{stageName}}, aún por alcanzar',
    stages: {
      baby: 'Peque',
      junior: 'Grande',
      adult: 'Enorme',
    },
  },
};
