import type { ReactElement, ReactNode } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '../../ui/index.ts';
import { useDelete } from '../entry/useDelete.ts';
import { space } from '../../ui/theme/index.ts';

interface Props {
  /** What the row shows. The row is drawn again when this changes. */
  subject: unknown;
  /** What is offered in its place: this action, or else deleting the event. */
  action?: { label: string; onPress: () => void };
  eventId?: string;
  children: ReactNode;
}

function NotShown({ action, eventId }: Pick<Props, 'action' | 'eventId'>): ReactElement {
  const { t } = useTranslation(['timeline', 'common']);
  const remove = useDelete();
  const offered = eventId === undefined ? action : { label: t('common:delete'), onPress: () => remove(eventId) };
  return (
    <View style={{ marginBottom: space.sm }}>
      <Banner testID="not-shown" tone="neutral" message={t('row.notShown')} action={offered} />
    </View>
  );
}

/** Keeps an entry that cannot be drawn from taking the screen with it. */
export function EventBoundary({ subject, children, ...instead }: Props): ReactElement {
  return (
    <ErrorBoundary resetKeys={[subject]} fallback={<NotShown {...instead} />}>
      {children}
    </ErrorBoundary>
  );
}
