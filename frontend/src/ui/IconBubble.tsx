import type { LucideIcon } from 'lucide-react-native';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { makeStyles, useTheme, type ToneName } from './theme/index.ts';

export interface IconBubbleProps {
  icon: LucideIcon;
  tone?: ToneName;
  size?: number;
}

export const IconBubble = memo(function IconBubble(props: IconBubbleProps): ReactElement {
  const { icon: Icon, tone = 'brand', size = 44 } = props;
  const styles = useStyles();
  const { fg, bg } = useTheme().tones[tone];
  return (
    <View aria-hidden style={[styles.circle, { width: size, height: size, backgroundColor: bg }]}>
      <Icon size={Math.round(size / 2)} color={fg} />
    </View>
  );
});

const useStyles = makeStyles(({ radius }) => ({
  circle: { alignItems: 'center', justifyContent: 'center', borderRadius: radius.pill },
}));
