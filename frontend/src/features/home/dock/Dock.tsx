import type { Timer } from '@baby-log/domain/timers';
import type { Breastfeed } from '@baby-log/domain/breastfeeding';
import { Fragment, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { useSelectedChild } from '../../../account/index.ts';
import { count } from '../../../account/usage/count.ts';
import { useLogQuery } from '../../../log/index.ts';
import type { LogReader } from '../../../log/store/reader.ts';
import { useCramped, useKeepClear } from '../../../ui/index.ts';
import { makeStyles } from '../../../ui/theme/index.ts';
import { BothFeeds, SwitchAndPause, WrongSide } from '../../breastfeeding/BreastfeedButtons.tsx';
import { BreastfeedRow } from '../../breastfeeding/BreastfeedRow.tsx';
import { useSideActions } from '../../breastfeeding/useSideActions.ts';
import { EventBoundary } from '../../timeline/EventBoundary.tsx';
import { LongRunning } from '../../timers/LongRunning.tsx';
import { Meanwhile } from '../../timers/Meanwhile.tsx';
import { TimerRow } from '../../timers/TimerRow.tsx';
import { Unfolded } from '../../timers/Unfolded.tsx';
import { useTimerActions } from '../../timers/useTimerActions.ts';
import { feedsBefore } from '../feedsBefore.ts';

/** Of the window's height. Past it the questions scroll, and the timers only if they alone need more. */
const MOST_HEIGHT = 0.62;
/** Below this, a feed's line has no room for Switch side and Pause. */
const NARROW_WIDTH = 300;

interface Running {
  timers: Timer[];
  previous: Record<string, Breastfeed>;
}

async function readRunning(read: LogReader): Promise<Running> {
  const [timers, previous] = await Promise.all([read.timers(), feedsBefore(read)]);
  return { timers, previous };
}

function RunningTimers({ timers, previous }: Running): ReactElement {
  const { t } = useTranslation('home');
  const styles = useStyles();
  const { width, height } = useWindowDimensions();
  const cramped = useCramped();
  const clear = useKeepClear();
  const actions = useTimerActions();
  const sideActions = useSideActions();
  const [unfoldedId, setUnfoldedId] = useState<string>();
  const childIds = useSelectedChild().children.map(({ id }) => id);
  const byChild = (a: Timer, b: Timer): number => childIds.indexOf(a.childId) - childIds.indexOf(b.childId);
  const feeds = timers.filter((timer) => timer.type === 'breastfeed').sort(byChild);
  // A new timer goes on top, so that it never puts its Stop where another's was. Twins' feeds stay together, in order.
  const since = ({ type, start }: Timer): number =>
    type === 'breastfeed' ? Math.min(...feeds.map((each) => each.start)) : start;
  const rows = [...timers].sort((a, b) => since(b) - since(a) || byChild(a, b));
  const unfolded = timers.find(({ id }) => id === unfoldedId);
  const feed = unfolded?.type === 'breastfeed' && { timer: unfolded, actions, sideActions };
  const most = { maxHeight: height * MOST_HEIGHT };
  const room = width < NARROW_WIDTH ? 'stop' : feeds.length > 1 || cramped ? 'line' : 'full';

  function row(timer: Timer): ReactElement {
    function onFold(): void {
      if (timer === unfolded) return setUnfoldedId(undefined);
      setUnfoldedId(timer.id);
      count('dock.unfolded');
    }
    const props = { actions, sideActions, unfolded: timer === unfolded, onFold };
    const stop = { label: t('timer.stop'), onPress: () => actions.stop([timer]) };
    return (
      <EventBoundary key={timer.id} subject={timer} action={stop}>
        {timer.type === 'breastfeed' ? (
          <BreastfeedRow {...props} timer={timer} previous={previous[timer.childId]} room={room} />
        ) : (
          <TimerRow {...props} timer={timer} />
        )}
      </EventBoundary>
    );
  }

  return (
    <View ref={clear} collapsable={false} role="region" aria-label={t('dock')} testID="dock" style={styles.dock}>
      <View style={[styles.column, most]}>
        <ScrollView style={styles.extras} contentContainerStyle={styles.stack}>
          {unfolded && (
            <Unfolded timer={unfolded} actions={actions}>
              {feed && room === 'stop' && <SwitchAndPause {...feed} shape="wide" />}
              {feed && <WrongSide {...feed} />}
            </Unfolded>
          )}
          {rows.map((timer) => (
            <Fragment key={timer.id}>
              <LongRunning timer={timer} actions={actions} />
              <Meanwhile timer={timer} timers={timers} actions={actions} />
            </Fragment>
          ))}
          {feeds.length === 2 && (!cramped || unfolded) && (
            <View style={styles.both}>
              <BothFeeds feeds={feeds as [Breastfeed, Breastfeed]} actions={actions} sideActions={sideActions} />
            </View>
          )}
        </ScrollView>
        <ScrollView style={[styles.timers, most]} contentContainerStyle={[styles.stack, styles.lines]}>
          {rows.map(row)}
        </ScrollView>
      </View>
    </View>
  );
}

/** Every child's running timers, just above the tab bar. It takes its room from the foot of the page, so nothing moves. */
export function Dock(): ReactElement | null {
  const running = useLogQuery(readRunning, [], 'content');
  return running?.timers.length ? <RunningTimers {...running} /> : null;
}

const useStyles = makeStyles(({ colors, radius, shadows, size, space }) => ({
  dock: {
    ...shadows.dock,
    paddingTop: space.xs,
    borderTopLeftRadius: radius.summary,
    borderTopRightRadius: radius.summary,
    borderWidth: 1,
    borderBottomWidth: 0,
    borderColor: colors.outline,
    backgroundColor: colors.card,
  },
  column: { width: '100%', maxWidth: size.content, alignSelf: 'center' },
  extras: { flexGrow: 0, flexShrink: 1 },
  timers: { flexGrow: 0, flexShrink: 0 },
  stack: { gap: space.xs, paddingHorizontal: space.md },
  both: { paddingTop: 2 },
  lines: { paddingTop: space.xs, paddingBottom: 6 },
}));
