import type { LimitName } from '@baby-log/domain/limits';

const SLOW_DOWN = 'This account is sending a lot at once. Nothing is lost; please try again in a moment.';

export const limits = {
  requestRate: SLOW_DOWN,
  addressRate: 'The server is getting a lot from this network. Nothing is lost; please try again in a minute.',
  dailyReports: 'The server has had all the statistics that it takes from this network today.',
  requestsAtOnce: SLOW_DOWN,
  bytesInFlight: SLOW_DOWN,
  serverBytes: 'The server is busy. Nothing is lost; please try again in a moment.',
  sockets: 'This account is open in {{max}} places already. Close one to get live updates here.',
  receipts: 'Too many tries to confirm a purchase. You won’t be charged twice; please try again in a minute.',
  wrongCodes: 'Too many wrong codes. Please try again in 15 minutes.',
  devices: 'An account can be signed in on {{max}} devices, and this one was unused the longest. Sign in again.',
  members: 'A household can have up to {{max}} caregivers, and this one is full.',
  joins: 'Caregivers have joined this household {{max}} times, which is the most there can be.',
  children: 'A household can have up to {{max}} children, and this one is full.',
  childrenAdded: '{{max}} children have been added to this household, which is the most there can be.',
  cancelledInvites: '{{max}} invites have been cancelled in this household, so it can make no more.',
  openInvites: '{{max}} invites are open already. Use or cancel one of them.',
  entries: 'This household has reached its limit of {{max}} entries. New ones stay on this phone.',
  entryBytes: 'This household’s log has reached its limit of {{gigabytes}} GB. New entries stay on this phone.',
  photos: 'This household has reached its limit of {{max}} photos. Deleted photos make room after 30 days.',
  photoBytes:
    'This household’s photos have reached their limit of {{gigabytes}} GB. Deleted photos make room after 30 days.',
  photoPixels: 'This picture has more than {{millions}} megapixels. Choose a smaller one.',
  photoSide: 'This picture is more than {{max}} pixels long. Choose a smaller one.',
  bodyBytes: 'This is too large to send. The limit is {{megabytes}} MB.',
} as const satisfies Record<LimitName, string>;
