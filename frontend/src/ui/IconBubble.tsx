import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { Avatar } from 'react-native-paper';
import { useTheme, type ToneName } from './theme/index.ts';

export interface IconBubbleProps {
  icon: LucideIcon;
  tone?: ToneName;
  size?: number;
}

export function IconBubble({ icon: Icon, tone = 'brand', size = 44 }: IconBubbleProps): ReactElement {
  const { fg, bg } = useTheme().tones[tone];
  const icon = (): ReactElement => <Icon size={Math.round(size / 2)} color={fg} />;
  return <Avatar.Icon aria-hidden icon={icon} size={size} color={fg} style={{ backgroundColor: bg }} />;
}
