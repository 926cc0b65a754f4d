import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native-paper';
import { space } from './theme/index.ts';

export function Loading(): ReactElement {
  const { t } = useTranslation();
  return (
    <ActivityIndicator testID="loading" aria-label={t('loading')} style={{ flexGrow: 1, padding: space.gutter }} />
  );
}
