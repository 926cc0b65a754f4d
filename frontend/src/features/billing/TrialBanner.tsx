import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../ui/index.ts';
import { usePlan } from './usePlan.ts';
import { usePlanWords } from './usePlanWords.ts';

/** The terms and the price before the trial, the days left during it, and the way on after it. */
export function TrialBanner(): ReactElement | null {
  const { t } = useTranslation('billing');
  const navigation = useNavigation();
  const plan = usePlan();
  const { icon, tone, status, summary } = usePlanWords(plan);
  if (plan.state === 'unlocked' || plan.state === 'free') return null;
  const action = {
    label: t(plan.state === 'notStarted' ? 'details' : 'unlock'),
    onPress: () => navigation.navigate('Purchase'),
  };
  return <Banner testID="trial-banner" icon={icon} tone={tone} title={status} message={summary} action={action} />;
}
