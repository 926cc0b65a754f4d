import { useNavigation } from '@react-navigation/native';
import Clock from 'lucide-react-native/icons/clock';
import CloudDownload from 'lucide-react-native/icons/cloud-download';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StyleProp, ViewStyle } from 'react-native';
import { Banner, Stack, type BannerProps } from '../../ui/index.ts';
import { useLog, useLogQuery, useSyncStatus } from '../../log/index.ts';
import { createSignal, useSignal } from '../../lib/signal.ts';
import { NOTABLE_CLOCK_ERROR_MS } from '../../log/store/retiming.ts';
import { clockText, troubleText } from '../syncStatus/words.ts';
import { readAttention } from './attention/readAttention.ts';

/** Notices that hold nothing up can be put away until the app next starts. */
const dismissed = createSignal<string[]>([]);

function useProgressBanner(): BannerProps | false {
  const { t } = useTranslation('sync');
  const { trouble, firstSync } = useSyncStatus();
  const waiting = useLogQuery(async (read) => (trouble ? read.pendingCount() : 0), [trouble?.kind]) ?? 0;
  if (!trouble) return firstSync && { testID: 'first-sync-banner', icon: CloudDownload, message: t('firstSync') };
  const cause = troubleText(trouble);
  if (trouble.kind === 'phoneFull') return { testID: 'trouble-banner', tone: 'error', message: cause };
  const message = `${cause} ${waiting > 0 ? t('saved', { count: waiting }) : t('keepLogging')}`;
  return trouble.kind === 'offline'
    ? { testID: 'offline-banner', tone: 'neutral', icon: CloudOff, message }
    : { testID: 'trouble-banner', tone: 'warning', message };
}

function useNotices(): BannerProps[] {
  const { t } = useTranslation('sync');
  const { holdsUnknown, clockErrors } = useSyncStatus();
  const hidden = useSignal(dismissed);
  const notices: BannerProps[] = [];
  const clock = { testID: 'clock-banner', icon: Clock };
  if (clockErrors.server !== 0) notices.push({ ...clock, message: clockText('server', clockErrors.server) });
  else if (Math.abs(clockErrors.phone) > NOTABLE_CLOCK_ERROR_MS)
    notices.push({ ...clock, message: clockText('phone', clockErrors.phone) });
  if (holdsUnknown) notices.push({ testID: 'update-banner', message: t('newerEntries') });
  return notices
    .filter(({ message }) => !hidden.includes(message))
    .map((notice) => ({ ...notice, onDismiss: () => dismissed.set([...hidden, notice.message]) }));
}

function useAttentionBanner(): BannerProps | false {
  const { t } = useTranslation('sync');
  const navigation = useNavigation();
  const { store } = useLog();
  const count = useLogQuery(async () => (await readAttention(store)).count, []) ?? 0;
  const action = { label: t('review'), onPress: () => navigation.navigate('Attention') };
  return count > 0 && { testID: 'attention-banner', tone: 'warning', message: t('attention', { count }), action };
}

/** Says when the log is not the same as everyone else's, and why. Shows nothing while all is well. */
export function SyncBanner({ style }: { style?: StyleProp<ViewStyle> }): ReactElement | null {
  const banners = [useProgressBanner(), ...useNotices(), useAttentionBanner()].filter((banner) => banner !== false);
  if (banners.length === 0) return null;
  return (
    <Stack style={style}>
      {banners.map((banner) => (
        <Banner key={banner.testID} {...banner} />
      ))}
    </Stack>
  );
}
