import type { Child } from '@baby-log/domain/wire';
import { Image } from 'expo-image';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Avatar } from '../../ui/index.ts';
import { usePhoto } from './usePhoto.ts';

type ChildAvatarProps = { child: Pick<Child, 'name' | 'photoUrl'>; size: number };

/** The child's photo, or initials until there is one. The name belongs beside it. */
export function ChildAvatar({ child, size }: ChildAvatarProps): ReactElement {
  const uri = usePhoto(child.photoUrl, 'thumb').data;
  if (!uri) return <Avatar name={child.name} size={size} />;
  const circle = { width: size, height: size, borderRadius: size / 2 };
  return (
    <View aria-hidden testID="child-photo">
      <Image source={{ uri }} cachePolicy="none" style={circle} />
    </View>
  );
}
