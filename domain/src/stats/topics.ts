import { ENTRY_TYPES, type EntryType } from '../entries/index.ts';

/**
 * Everything that the statistics can ever hold. A counter is a name and a whole number, so there is no
 * place for text, an amount or a time. To add one, add it here, to its words and to docs/privacy.md.
 */
export const TOPICS = {
  phones: ['active.day', 'active.week', 'active.month'],
  retention: [
    'first_use',
    'returned.day_1',
    'returned.week_1',
    'returned.week_2',
    'returned.week_4',
    'returned.week_12',
  ],
  entries: ['entry_logged', ...ENTRY_TYPES.map((type): `entry_logged.${EntryType}` => `entry_logged.${type}`)],
  corrections: ['entry_edited', 'entry_deleted', 'entry_restored', 'sleep_resumed'],
  timers: [
    'timer_started',
    'timer_started.sleep',
    'timer_started.breastfeed',
    'timer_started.pump',
    'timer_source.home',
    'timer_source.tile',
    'lock_screen_action',
  ],
  breastfeeding: ['next_side.taken', 'next_side.other', 'side_switched', 'feed_paused', 'feed_corrected', 'feed_both'],
  screens: ['viewed.timeline', 'viewed.week', 'viewed.trends', 'viewed.growth'],
  setup: [
    'setup.signed_in',
    'setup.household_created',
    'setup.child_added',
    'setup.first_entry',
    'setup.notifications_allowed',
    'setup.notifications_refused',
    'invite.created',
    'invite.accepted',
    'invite.invalid',
  ],
  transfer: [
    'import.previewed',
    'import.confirmed',
    'import.unrecognised',
    'export.csv',
    'export.pdf',
    'export.backup',
  ],
  purchase: [
    'trial.started',
    'trial.blocked',
    'purchase.viewed',
    'purchase.started',
    'purchase.completed',
    'purchase.cancelled',
    'purchase.failed',
    'purchase.restored',
  ],
  sync: ['sync.conflict', 'sync.refused', 'sync.failed', 'sync_time.fast', 'sync_time.medium', 'sync_time.slow'],
  startup: ['startup_time.fast', 'startup_time.medium', 'startup_time.slow'],
} as const;
