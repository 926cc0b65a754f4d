export const trialReminder = {
  title: 'Your free trial ends soon',
  body: 'One purchase keeps the whole household logging. Your history stays either way.',
} as const;
