import Timer from 'lucide-react-native/icons/timer';
import Users from 'lucide-react-native/icons/users';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Emblem } from '../../ui/Emblem.tsx';
import { flex, IconBubble, Stack, Text } from '../../ui/index.ts';
import { makeStyles } from '../../ui/theme/index.ts';

const FEATURES = [
  { key: 'timers', icon: Timer, tone: 'sleep' },
  { key: 'shared', icon: Users, tone: 'feed' },
  { key: 'offline', icon: WifiOff, tone: 'diaper' },
] as const;

/** What the app is, for someone who has just opened it. */
export function Welcome(): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const styles = useStyles();
  return (
    <View style={styles.welcome}>
      <Emblem size={104} />
      <Text variant="title" role="heading" center style={styles.name}>
        {t('common:appName')}
      </Text>
      <Text color="supporting" center style={styles.tagline}>
        {t('signIn.tagline')}
      </Text>
      <View style={styles.features}>
        {FEATURES.map(({ key, icon, tone }) => (
          <Stack key={key} align="center" style={flex.fill}>
            <IconBubble icon={icon} tone={tone} size={56} />
            <Text variant="detail" center>
              {t(`signIn.features.${key}`)}
            </Text>
          </Stack>
        ))}
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ space }) => ({
  welcome: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: space.sm },
  name: { marginTop: space.lg },
  tagline: { maxWidth: 260 },
  features: { alignSelf: 'stretch', flexDirection: 'row', gap: space.md, marginTop: space.section },
}));
