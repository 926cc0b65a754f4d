import Timer from 'lucide-react-native/icons/timer';
import Users from 'lucide-react-native/icons/users';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Emblem } from '../../ui/Emblem.tsx';
import { flex, IconBubble, Line, Stack, Text } from '../../ui/index.ts';
import { space } from '../../ui/theme/index.ts';

const FEATURES = [
  { key: 'timers', icon: Timer, tone: 'sleep' },
  { key: 'shared', icon: Users, tone: 'feed' },
  { key: 'offline', icon: WifiOff, tone: 'diaper' },
] as const;

/** What the app is, for someone who has just opened it. */
export function Welcome(): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  return (
    <Stack align="center" style={{ flexGrow: 1, justifyContent: 'center' }}>
      <Emblem size={104} />
      <Text variant="title" role="heading" center style={{ marginTop: space.lg }}>
        {t('common:appName')}
      </Text>
      <Text color="supporting" center style={{ maxWidth: 260 }}>
        {t('signIn.tagline')}
      </Text>
      <Line gap="md" style={{ alignSelf: 'stretch', marginTop: space.section }}>
        {FEATURES.map(({ key, icon, tone }) => (
          <Stack key={key} align="center" style={flex.fill}>
            <IconBubble icon={icon} tone={tone} size={56} />
            <Text variant="detail" center>
              {t(`signIn.features.${key}`)}
            </Text>
          </Stack>
        ))}
      </Line>
    </Stack>
  );
}
