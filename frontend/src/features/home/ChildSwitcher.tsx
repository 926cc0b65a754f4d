import type { Glance } from '@baby-log/domain/glance';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { flex, Line, Text, Touchable, useCramped } from '../../ui/index.ts';
import { ChildAvatar } from '../photos/ChildAvatar.tsx';
import { useSelectedChild } from '../../account/index.ts';
import { makeStyles, useTheme } from '../../ui/theme/index.ts';
import type { HomeState } from './readHome.ts';
import { useNow } from '../../log/index.ts';
import { useNothingYet } from './useNothingYet.ts';
import { ago, timeSince, REFRESH_MS } from './words.ts';

/** Chooses among several children. With `states`, each card also has that child's last feed and time awake. */
export function ChildSwitcher({ states }: { states?: HomeState['children'] }): ReactElement | null {
  const { t } = useTranslation('home');
  const styles = useStyles();
  const { colors } = useTheme();
  const cramped = useCramped();
  const now = useNow(REFRESH_MS);
  const { child: selected, children, select } = useSelectedChild();
  const nothingYet = useNothingYet();

  function fed({ lastFeed, lastBreastfeed }: Glance): string {
    if (lastBreastfeed?.end === null) return t('line.feeding');
    return lastFeed ? t('line.fed', { ago: ago(lastFeed.start, now) }) : nothingYet(t('line.notFed'));
  }

  function slept({ asleepSince, awakeSince }: Glance): string {
    if (asleepSince !== null) return t('line.asleep', { duration: timeSince(asleepSince, now) });
    if (awakeSince === null) return nothingYet(t('line.notSlept'));
    return t('line.awake', { duration: timeSince(awakeSince, now) });
  }

  if (children.length < 2) return null;
  return (
    <Line role="radiogroup" aria-label={t('children')} wrap>
      {children.map((child, index) => {
        const glance = states?.[child.id]?.glance;
        const lines = glance ? [fed(glance), slept(glance)] : [];
        const chosen = child.id === selected.id;
        return (
          <Touchable
            key={child.id}
            role="radio"
            aria-checked={chosen}
            aria-label={[child.name, ...lines].join(', ')}
            onPress={() => select(child.id)}
            testID={`child-${index + 1}`}
            style={[styles.child, cramped && styles.wide, chosen && styles.chosen]}
          >
            <Line gap={6} align="center">
              <View>
                <ChildAvatar child={child} size={32} />
                {chosen && (
                  <View style={styles.tick}>
                    <CircleCheck size={16} color={colors.brand} fill={colors.card} />
                  </View>
                )}
              </View>
              <Text variant="header" color={chosen ? 'brand' : 'supporting'} numberOfLines={1} style={flex.fill}>
                {child.name}
              </Text>
            </Line>
            {lines.map((line, row) => (
              <Text key={row} variant="detail" numberOfLines={1}>
                {line}
              </Text>
            ))}
          </Touchable>
        );
      })}
    </Line>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  child: {
    flexGrow: 1,
    flexBasis: '40%',
    justifyContent: 'center',
    paddingHorizontal: space.gap,
    paddingVertical: 6,
    borderRadius: radius.card,
    borderWidth: 2,
    borderColor: colors.border,
  },
  tick: { position: 'absolute', end: -4, bottom: -2 },
  wide: { flexBasis: '100%' },
  chosen: { borderColor: colors.brand, backgroundColor: colors.card },
}));
