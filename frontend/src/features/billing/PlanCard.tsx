import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { IconBubble, Row, RowGroup } from '../../ui/index.ts';
import { usePlan } from './usePlan.ts';
import { usePlanWords } from './usePlanWords.ts';

export function PlanCard(): ReactElement | null {
  const { t } = useTranslation('billing');
  const navigation = useNavigation();
  const plan = usePlan();
  const { icon, tone, status, summary } = usePlanWords(plan);
  if (plan.state === 'free') return null;
  return (
    <RowGroup title={t('plan')}>
      <Row
        testID="plan-card"
        leading={<IconBubble icon={icon} tone={tone} size={36} />}
        label={status}
        detail={summary}
        onPress={() => navigation.navigate('Purchase')}
      />
    </RowGroup>
  );
}
