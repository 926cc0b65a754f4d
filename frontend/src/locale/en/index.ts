import { counters, importFailures, trialReminder, units } from '@baby-log/domain/words';
import { account } from './account.ts';
import { billing } from './billing.ts';
import { breastfeeding } from './breastfeeding.ts';
import { common } from './common.ts';
import { entry } from './entry.ts';
import { format } from './format.ts';
import { growth } from './growth.ts';
import { handover } from './handover.ts';
import { home } from './home.ts';
import { limits } from './limits.ts';
import { photos } from './photos.ts';
import { report } from './report.ts';
import { stats } from './stats.ts';
import { surfaces } from './surfaces.ts';
import { sync } from './sync.ts';
import { timeline } from './timeline.ts';
import { totals } from './totals.ts';
import { transfer } from './transfer.ts';
import { trends } from './trends.ts';

export const en = {
  account,
  billing,
  breastfeeding,
  common,
  counters,
  entry,
  format,
  growth,
  handover,
  home,
  importFailures,
  limits,
  photos,
  report,
  stats,
  surfaces,
  sync,
  timeline,
  totals,
  transfer,
  trends,
  trialReminder,
  units,
};
