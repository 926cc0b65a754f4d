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
      'The app sends a few counts, such as which set-up steps were finished and how many timers were started in a day, so that we know what to improve.',
    facts: [
      'No names, notes, amounts or times',
      'Nothing that identifies you or this phone',
      'No ads, no tracking and no sale of data',
    ],
  },
  shared: {
    title: 'What is shared',
    intro: 'Two kinds of report go to our own server, which adds them to everyone else’s. This is all of it.',
    offTitle: 'Statistics are off',
    off: 'Nothing is counted or sent, and unsent counts have been erased.',
    presence: {
      title: 'That the app is in use',
      why: 'Set-up steps, and that the app was opened. The server sees this much of any signed-in phone, so it goes during the same visit.',
      due: 'Next. It goes within two minutes, or as you leave the app.',
    },
    care: {
      title: 'How it is used',
      why: 'Everything else stays on this phone until the day is over, so that it says nothing about when.',
      due: 'Next. It goes at a random moment, or in the background.',
    },
    counting: 'Next, and still counting. It goes once the day is over.',
    sent: 'The last one sent.',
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
    address:
      'Like any server, ours sees your network address while a report arrives. It holds it in memory until the day ends, to limit abuse, and never stores or logs it.',
  },
  demo: {
    send: 'Send today’s counts now (demo)',
    sent: 'Today’s counts were sent.',
    notSent: 'The report was not sent. Check the connection.',
  },
} as const;
