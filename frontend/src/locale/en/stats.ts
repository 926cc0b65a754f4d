export const stats = {
  privacy: 'Privacy',
  switch: {
    label: 'Anonymous statistics',
    on: 'Daily totals are shared',
    off: 'Nothing is counted or sent',
    needsConnection: 'Turning statistics on needs a connection.',
  },
  notice: {
    title: 'Help make the app better',
    reason:
      'Once a day the app sends a few totals, such as how many timers were started, so that we know what to improve.',
    facts: [
      'No names, notes, amounts or times',
      'Nothing that identifies you or this phone',
      'No ads, no tracking and no sale of data',
    ],
  },
  shared: {
    title: 'What is shared',
    intro:
      'One report for each day of use goes to our own server, which adds it to everyone else’s. This is all of it.',
    offTitle: 'Statistics are off',
    off: 'Nothing is counted or sent, and unsent counts have been erased.',
    next: 'Next report',
    last: 'Last report',
    counting: 'Still counting. It goes once the day is over.',
    due: 'It goes at a random moment while the app is open.',
    sent: 'Sent once, and never again.',
    moreWaiting_one: '{{count}} later day follows it.',
    moreWaiting_other: '{{count}} later days follow it.',
    nothingCounted: 'Nothing is waiting to be sent.',
    nothingSent: 'Nothing has been sent yet.',
    showAs: 'Show the report as',
    words: 'Plain words',
    json: 'Exact JSON',
    platform: 'Kind of device',
    version: 'App version',
    showAll: 'Show all that can be counted',
    all: 'All that can be counted',
  },
  platform: { android: 'Android', ios: 'iOS', web: 'Browser' },
  never: {
    title: 'Never collected for statistics',
    facts: [
      'Names, notes or photos',
      'Ages, amounts or health details',
      'When a feed or a sleep happened, or how long it lasted',
      'An id for you, your household or this phone, not even a scrambled one',
      'Your location or the model of your phone',
    ],
    address: 'Like any server, ours sees your network address while a report arrives. It does not store or log it.',
  },
  demo: {
    send: 'Send today’s counts now (demo)',
    sent: 'Today’s counts were sent.',
    notSent: 'The report was not sent. Check the connection.',
  },
} as const;
