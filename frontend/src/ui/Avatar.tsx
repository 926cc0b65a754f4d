import Baby from 'lucide-react-native/icons/baby';
import type { ReactElement } from 'react';
import { Avatar as PaperAvatar } from 'react-native-paper';
import { useTheme, type Tone } from './theme/index.ts';
import { IconBubble } from './IconBubble.tsx';

function initials(name: string, count: number): string {
  const words = name.trim().split(/\s+/).slice(0, count);
  return words.map(([letter = '']) => letter.toUpperCase()).join('');
}

/** Initials, on the tint by default. Hidden from screen readers, so the name belongs beside it. */
export function Avatar({ name, size = 40, tone }: { name: string; size?: number; tone?: Tone }): ReactElement {
  const { tones } = useTheme();
  const { fg, bg } = tone ?? tones.brand;
  if (name.trim() === '') return <IconBubble icon={Baby} size={size} />;
  return (
    <PaperAvatar.Text
      aria-hidden
      testID="avatar"
      size={size}
      label={initials(name, size < 28 ? 1 : 2)}
      color={fg}
      maxFontSizeMultiplier={1}
      style={{ backgroundColor: bg }}
      labelStyle={{ fontSize: Math.max(12, size * 0.38), fontWeight: '700' }}
    />
  );
}
