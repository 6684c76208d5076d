export const milestones = {
  title: 'My badges',
  prompt: 'These are your badges. Read every day to earn more and to help {{petName}} grow.',
  earned: 'Earned!',
  remaining_one: '{{count}} more to\u00A0go',
  remaining_other: '{{count}} more to\u00A0go',
  groups: {
    streakDays: 'Days in a row',
    passageCount: 'Stories read',
  },
  names: {
    streak3: '3-day streak',
    streak7: '7-day streak',
    streak30: '30-day streak',
    stories10: '10 stories',
    stories50: '50 stories',
  },
  descriptions: {
    streak3: 'You met your goal 3 days in a row.',
    streak7: 'You met your goal for a whole week.',
    streak30: 'You met your goal 30 days in a row.',
    stories10: 'You read 10 different stories.',
    stories50: 'You read 50 different stories.',
  },
  growth: {
    label: 'Growth',
    inProgress: '{{petName}} is growing',
    complete: '{{petName}} is all grown up',
    remaining_one: 'Read {{count}} more minute to grow',
    remaining_other: 'Read {{count}} more minutes to grow',
    total: 'You have read {{totalMinutes}} minutes together',
    lockedStage: '{{stageName}}, not reached yet',
    stages: {
      baby: 'Little',
      junior: 'Big',
      adult: 'Mighty',
    },
  },
};
