import type { LucideIcon } from 'lucide-react-native';
import Info from 'lucide-react-native/icons/info';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { makeStyles, useTheme, type ToneName } from './theme/index.ts';
import { IconButton } from './IconButton.tsx';
import { Line } from './layout.tsx';
import { Text } from './Text.tsx';
import { Touchable } from './Touchable.tsx';

export interface BannerProps {
  message: string;
  /** The action gets `<testID>-action`, and the cross `<testID>-dismiss`. */
  testID: string;
  title?: string;
  tone?: ToneName;
  icon?: LucideIcon;
  action?: { label: string; onPress: () => void };
  onDismiss?: () => void;
}

export function Banner({ message, testID, title, tone = 'brand', icon, action, onDismiss }: BannerProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { fg, bg } = useTheme().tones[tone];
  const Icon = icon ?? (tone === 'error' || tone === 'warning' ? TriangleAlert : Info);
  return (
    <Line
      gap={0}
      align="center"
      testID={testID}
      role={tone === 'error' ? 'alert' : undefined}
      style={[styles.banner, { backgroundColor: bg, borderColor: `${fg}2E` }]}
    >
      <Icon size={20} color={fg} />
      <View style={styles.text}>
        {title ? (
          <Text variant="chip" tone={tone} style={styles.strong}>
            {title}
          </Text>
        ) : null}
        <Text variant="detail" tone={tone}>
          {message}
        </Text>
      </View>
      {action && (
        <Touchable testID={`${testID}-action`} onPress={action.onPress} style={styles.action}>
          <Text variant="chip" tone={tone} center style={styles.strong}>
            {action.label}
          </Text>
        </Touchable>
      )}
      {onDismiss && (
        <IconButton icon={X} label={t('dismiss')} color="supporting" onPress={onDismiss} testID={`${testID}-dismiss`} />
      )}
    </Line>
  );
}

const useStyles = makeStyles(({ radius, size, space }) => ({
  banner: { minHeight: size.target, paddingStart: 14, borderRadius: radius.banner, borderWidth: 1 },
  text: { flex: 1, padding: space.gap },
  strong: { fontWeight: '700' },
  action: { maxWidth: '40%', justifyContent: 'center', paddingStart: space.xs, paddingEnd: 14 },
}));
