import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Loading, Text } from '../../../ui/index.ts';
import { Sheet } from './Sheet.tsx';

/** Stands in for the form while the entry behind a link is on its way. */
export function Fetching({ onCancel }: { onCancel: () => void }): ReactElement {
  const { t } = useTranslation('entry');
  return (
    <Sheet
      label={t('fetching')}
      header={
        <Text variant="section" role="heading">
          {t('fetching')}
        </Text>
      }
      footer={<Button variant="secondary" label={t('close')} onPress={onCancel} testID="entry-fetching-close" />}
      draggable
    >
      <Loading />
    </Sheet>
  );
}
