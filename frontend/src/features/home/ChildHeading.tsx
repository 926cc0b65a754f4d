import { HOUR } from '@baby-log/domain/time';
import type { Child } from '@baby-log/domain/wire';
import type { ReactElement } from 'react';
import { flex, Line, Text } from '../../ui/index.ts';
import { useNow } from '../../log/index.ts';
import { ChildAvatar } from '../photos/ChildAvatar.tsx';
import { space } from '../../ui/theme/index.ts';
import { age } from './words.ts';

/** The top of Home in a household with one child. */
export function ChildHeading({ child }: { child: Child }): ReactElement {
  const howOld = age(child.birthDate, useNow(HOUR));
  return (
    <Line gap="md" align="center">
      <Line wrap gap={0} align="baseline" style={[flex.fill, { columnGap: space.gap }]}>
        <Text variant="title" role="heading" numberOfLines={2} testID="child-name" style={flex.shrink}>
          {child.name}
        </Text>
        {howOld && (
          <Text variant="chip" color="supporting">
            {howOld}
          </Text>
        )}
      </Line>
      <ChildAvatar child={child} size={44} />
    </Line>
  );
}
