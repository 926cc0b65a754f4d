export const trends = {
  title: 'Trends',
  subtitle: '{{name}}, last 7 days',
  name: {
    feedings: 'Feedings per day',
    feedGap: 'Time between feedings',
    breast: 'At the breast per day',
    left: 'Left',
    right: 'Right',
    bottleSize: 'Amount per bottle',
    bottleTotal: 'Per day',
    sleep: 'Sleep per day',
    night: 'Night',
    naps: 'Naps',
    wakeWindow: 'Wake window',
    longestNight: 'Longest night stretch',
    nightWakings: 'Night wakings',
    diapers: 'Diapers per day',
    wet: 'Wet',
    dirty: 'Dirty',
    pumped: 'Pumped per day',
  },
  explain: 'How it is counted',
  counted: {
    feedings:
      'A bottle within 30 minutes of the end of a milk feed, or a breastfeed within 10, belongs to the same feeding. Solids count by themselves.',
    feedGap:
      'From the start of one feeding to the start of the next. A top-up is part of its feeding. A gap of over 16 hours is taken as a break in logging.',
    breast: 'The minutes on each side, without pauses. A feed with no sides counts to the total only.',
    bottleSize: 'Every bottle as it was logged, top-ups too. Per day is all of a day’s bottles together.',
    sleep: 'Time asleep from midnight to midnight. Where two sleeps overlap, each minute counts once.',
    wakeWindow:
      'From the end of one sleep to the start of the next. Between two night sleeps that is a night waking, and is not counted here. A gap of over 12 hours is taken as a break in logging.',
    longestNight:
      'The longest unbroken night sleep, shown on the morning on which the night ends. A night waking is a gap between two sleeps of one night.',
    diapers: 'A diaper that is wet and dirty counts once in the total, and once under each.',
    pumped: 'Both sides of every session. Pumping is totalled for the household, whichever child is selected.',
  },
  previous: 'Previous 7 days: {{amount}}',
  noPrevious: 'No average for the previous 7 days',
  noAverage: 'An average needs a full day of logging',
  up: '+{{amount}}',
  down: '−{{amount}}',
  same: 'Same',
  noFigure: '–',
  notLogged: 'nothing logged',
  footnote:
    'Figures are averages. They leave out today, days with nothing logged, and the day on which logging began or resumed.',
  empty: {
    title: 'Not enough data yet.',
    message: 'Trends appear once feeds, sleep, diapers or pumping have been logged on two days.',
  },
} as const;
