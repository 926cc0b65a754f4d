import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { space, type ToneName } from './theme/index.ts';
import { IconBubble } from './IconBubble.tsx';
import { Text } from './Text.tsx';

export interface EmptyStateProps {
  icon: LucideIcon;
  title: string;
  message?: string;
  tone?: ToneName;
  testID?: string;
  /** What to do next, usually a button. */
  children?: ReactNode;
}

/** A centred emblem with a few words: an empty list, a failure, or the top of a set-up step. */
export function EmptyState({ icon, title, message, tone, testID, children }: EmptyStateProps): ReactElement {
  return (
    <View testID={testID} style={{ alignItems: 'center', gap: space.md, paddingVertical: space.gutter }}>
      <IconBubble icon={icon} tone={tone} size={72} />
      <Text variant="section" role="heading" center>
        {title}
      </Text>
      {message ? (
        <Text color="supporting" center>
          {message}
        </Text>
      ) : null}
      {children ? <View style={{ minWidth: 200, gap: space.sm, marginTop: space.xs }}>{children}</View> : null}
    </View>
  );
}
