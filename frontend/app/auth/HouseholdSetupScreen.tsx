import HouseHeart from 'lucide-react-native/icons/house-heart';
import KeyRound from 'lucide-react-native/icons/key-round';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card, IconBubble, Screen, Text } from '../../src/ui/index.ts';
import { AccountRows } from '../../src/features/household/AccountRows.tsx';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { KeptLogBanner } from '../../src/features/recovery/KeptLogBanner.tsx';
import { useMe } from '../../src/account/index.ts';
import { makeStyles } from '../../src/ui/theme/index.ts';

const WAYS = [
  { key: 'create', route: 'CreateHousehold', icon: HouseHeart },
  { key: 'join', route: 'EnterCode', icon: KeyRound },
] as const;

export function HouseholdSetupScreen({ navigation }: ScreenPropsOf<'HouseholdSetup'>): ReactElement {
  const { t } = useTranslation('account');
  const styles = useStyles();
  const { user } = useMe();
  return (
    <Screen
      testID="household-setup-screen"
      title={t('setup.title', { name: user.displayName })}
      subtitle={t('setup.subtitle')}
    >
      <KeptLogBanner />
      <View style={styles.ways}>
        {WAYS.map(({ key, route, icon }) => (
          <Card
            key={key}
            variant="hero"
            style={styles.way}
            onPress={() => navigation.navigate(route)}
            testID={`setup-${key}`}
          >
            <IconBubble icon={icon} size={56} />
            <Text variant="header" center>
              {t(`setup.${key}`)}
            </Text>
            <Text variant="detail" center>
              {t(`setup.${key}Help`)}
            </Text>
          </Card>
        ))}
      </View>
      <AccountRows />
    </Screen>
  );
}

const useStyles = makeStyles(({ space }) => ({
  ways: { flexGrow: 1, justifyContent: 'center', gap: space.lg },
  way: { alignItems: 'center', gap: space.sm },
}));
