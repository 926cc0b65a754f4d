import type { ReactElement } from 'react';
import type { Authored } from '../account/authorName.ts';
import { useAuthor } from '../account/index.ts';
import { Avatar } from './Avatar.tsx';
import { useTheme } from './theme/index.ts';

/** The initials of whoever logged an entry, on their colour. For any member, pass `{ loggedBy: userId }`. */
export function AuthorAvatar({ of, size = 20 }: { of: Authored; size?: number }): ReactElement {
  const { people, tones } = useTheme();
  const { name, color } = useAuthor()(of);
  return <Avatar name={name} size={size} tone={color === undefined ? tones.neutral : people[color]} />;
}
