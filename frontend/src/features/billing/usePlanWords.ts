import { dayOf, deviceZone } from '@baby-log/domain/days';
import {
  TRIAL_DAYS,
  TRIAL_ENTRIES_IN_A_DAY,
  TRIAL_ENTRIES_IN_TOTAL,
  TRIAL_REMINDER_DAYS,
  type Plan,
} from '@baby-log/domain/trial';
import type { LucideIcon } from 'lucide-react-native';
import BadgeCheck from 'lucide-react-native/icons/badge-check';
import Gift from 'lucide-react-native/icons/gift';
import Hourglass from 'lucide-react-native/icons/hourglass';
import LockKeyhole from 'lucide-react-native/icons/lock-keyhole';
import { useTranslation } from 'react-i18next';
import { formatDate, formatTime } from '../../ui/format/index.ts';
import { usePrice } from './useBilling.ts';

const ICONS = { notStarted: Gift, active: Hourglass, ended: LockKeyhole, unlocked: BadgeCheck, free: Gift };

export interface PlanWords {
  icon: LucideIcon;
  tone: 'brand' | 'warning';
  status: string;
  /** One line, with the price. */
  summary: string;
  explanation: string;
}

/** How the banner, the plan card and the Purchase screen put the household's plan. */
export function usePlanWords(plan: Plan): PlanWords {
  const { t } = useTranslation('billing');
  const price = usePrice().data;
  const active = plan.state === 'active' ? plan : undefined;
  const values = {
    days: TRIAL_DAYS,
    inADay: TRIAL_ENTRIES_IN_A_DAY,
    inTotal: TRIAL_ENTRIES_IN_TOTAL,
    price: price ? t('priceOnce', { price }) : t('priceUnknown'),
    date: active ? formatDate(dayOf(active.endsAt, deviceZone)) : '',
    time: active ? formatTime(active.endsAt) : '',
  };
  const urgent = active ? active.daysLeft <= TRIAL_REMINDER_DAYS : plan.state === 'ended';
  return {
    icon: ICONS[plan.state],
    tone: urgent ? 'warning' : 'brand',
    status: plan.state === 'active' ? t('status.active', { count: plan.daysLeft }) : t(`status.${plan.state}`, values),
    summary: t(`summary.${plan.state}`, values),
    explanation: t(`explanation.${plan.state}`, values),
  };
}
