export const teacherReport = {
  title: 'Report for a teacher',
  introduction: 'A plain-text summary of level, practice and tricky words, ready to send.',
  open: 'Preview the report',
  previewHint: 'This is exactly what you will share. Nothing is sent until you choose who gets it.',
  writeInEnglish: 'Write the report in English',
  share: 'Share the report',
  shareFailed: 'Sharing didn’t open. Try again, or press and hold the text to copy it.',
  heading: 'Reading report for {{nickname}}',
  dateRange: '{{fromDate}} to {{toDate}}, home practice with Talekin',
  entry: '{{label}}: {{value}}',
  practiceTitle: 'Practice',
  level: 'Level {{level}} of {{maxLevel}}',
  sessionCounts:
    'Finished sessions:\u00A0{{sessionCount}} (rereads:\u00A0{{rereadCount}}, listened:\u00A0{{narratedCount}}).',
  notesTitle: 'How to read this',
  notes:
    'Quiz accuracy is the score on the quiz after each passage. Speed is timed by the child, with nobody listening, and doesn’t count very fast reads or stories read aloud by Talekin. In a reading check, the child reads aloud while a parent marks the errors.',
};
