import { HOUR } from '@baby-log/domain/time';
import type { Child } from '@baby-log/domain/wire';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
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
      <View style={styles.words}>
        <Text variant="title" role="heading" numberOfLines={2} testID="child-name" style={flex.shrink}>
          {child.name}
        </Text>
        {howOld && (
          <Text variant="chip" color="supporting">
            {howOld}
          </Text>
        )}
      </View>
      <ChildAvatar child={child} size={44} />
    </Line>
  );
}

const styles = StyleSheet.create({
  words: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: space.gap },
});
