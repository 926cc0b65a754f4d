import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Pair, Text } from '../../components/index.ts';

interface Props {
  eventId: string;
  /** What is in doubt about its times. */
  message: string;
  /** Another answer, beside "Fix the times". */
  children?: ReactNode;
}

export function TimeNotice({ eventId, message, children }: Props): ReactElement {
  const { t } = useTranslation('timeline');
  const navigation = useNavigation();
  return (
    <>
      <Text variant="detail" tone="warning">
        {message}
      </Text>
      <Pair>
        <Button
          compact
          variant="secondary"
          label={t('action.fixTimes')}
          onPress={() => navigation.navigate('EntrySheet', { eventId })}
          testID="attention-fix"
        />
        {children}
      </Pair>
    </>
  );
}
