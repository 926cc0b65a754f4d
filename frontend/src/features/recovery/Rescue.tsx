import * as SplashScreen from 'expo-splash-screen';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button, EmptyState, Text } from '../../ui/index.ts';
import { TaskButton } from '../outcome/TaskButton.tsx';
import { logFileOf } from '../session/belonging.ts';
import { storedMe } from '../../account/me.ts';
import { tokens } from '../../api/tokens.ts';
import { useSignal } from '../../lib/signal.ts';
import { space } from '../../ui/theme/index.ts';
import { exportLog } from './exportLog.ts';
import { rebuildCaches } from './rebuild.ts';

interface Props {
  title: string;
  message: string;
  retry: () => void;
}

/** Fills the window when no screen can be shown, with three ways on. */
export function Rescue({ title, message, retry }: Props): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const insets = useSafeAreaInsets();
  const me = useSignal(storedMe);
  const hasLog = useSignal(tokens) && me?.household;
  const rebuild = (): Promise<void> => rebuildCaches().then(retry);

  async function save(): Promise<void> {
    const file = me && (await logFileOf(me));
    if (file) await exportLog(file, me);
  }

  return (
    <ScrollView
      onLayout={() => SplashScreen.hide()}
      style={{ marginTop: insets.top, marginBottom: insets.bottom }}
      contentContainerStyle={{ flexGrow: 1, justifyContent: 'center', padding: space.gutter }}
    >
      <EmptyState testID="failure" icon={TriangleAlert} tone="warning" title={title} message={message}>
        <Button label={t('common:retry')} onPress={retry} testID="failure-retry" />
        <TaskButton variant="secondary" label={t('rescue.rebuild')} run={rebuild} testID="failure-rebuild" />
        {hasLog && <TaskButton variant="secondary" label={t('rescue.export')} run={save} testID="failure-export" />}
      </EmptyState>
      <Text variant="detail" center>
        {t('rescue.rebuildHelp')}
      </Text>
    </ScrollView>
  );
}
