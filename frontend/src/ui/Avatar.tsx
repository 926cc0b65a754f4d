import Baby from 'lucide-react-native/icons/baby';
import type { ReactElement } from 'react';
import { Avatar as PaperAvatar } from 'react-native-paper';
import { useTheme } from './theme/index.ts';
import { IconBubble } from './IconBubble.tsx';

function initials(name: string, count: number): string {
  const words = name.trim().split(/\s+/).slice(0, count);
  return words.map(([letter = '']) => letter.toUpperCase()).join('');
}

/** Initials on the tint. Hidden from screen readers, so the name belongs beside it. */
export function Avatar({ name, size = 40 }: { name: string; size?: number }): ReactElement {
  const { colors } = useTheme();
  if (name.trim() === '') return <IconBubble icon={Baby} size={size} />;
  return (
    <PaperAvatar.Text
      aria-hidden
      size={size}
      label={initials(name, size < 28 ? 1 : 2)}
      color={colors.brand}
      maxFontSizeMultiplier={1}
      style={{ backgroundColor: colors.tint }}
      labelStyle={{ fontSize: Math.max(12, size * 0.38), fontWeight: '700' }}
    />
  );
}
