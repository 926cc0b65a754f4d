import { currentSide, SIDES, type Breastfeed } from '@baby-log/domain/breastfeeding';
import { isPaused } from '@baby-log/domain/timers';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useChildNames } from '../../account/useChildNames.ts';
import { sideLetter } from '../../ui/format/index.ts';
import { Line, Stack, Text } from '../../ui/index.ts';
import { DOCK_TEXT } from '../timers/DockButton.tsx';
import { StopButton, TimerFace, useStartedText, type Fold } from '../timers/TimerRow.tsx';
import { Announcement } from './Announcement.tsx';
import { SwitchAndPause, type BreastfeedProps } from './BreastfeedButtons.tsx';
import { clockOf } from './clockOf.ts';
import { SideFace } from './SideFace.tsx';
import { sidesText } from './sidesText.ts';

interface BreastfeedRowProps extends BreastfeedProps, Fold {
  /** The child's feed before this one. */
  previous: Breastfeed | undefined;
  /** Two lines with each side's time, one line, or one line with room for Stop alone. */
  room: 'full' | 'line' | 'stop';
}

/** A running feed in the dock. */
export function BreastfeedRow(props: BreastfeedRowProps): ReactElement {
  const { timer: feed, actions, sideActions, previous, room } = props;
  const { t } = useTranslation('breastfeeding');
  const child = useChildNames()(feed.childId);
  const started = useStartedText(feed);
  const full = room === 'full';
  const sides = previous && sidesText(previous);
  const paused = (
    <Text {...DOCK_TEXT} variant="caption" tone="warning" testID="feed-paused">
      {t('running.paused')}
    </Text>
  );
  return (
    <Stack gap={6} testID="timer-breastfeed">
      <Announcement feed={feed} name={actions.nameOf(feed)} />
      <Line gap={6} align="center">
        <TimerFace
          {...props}
          title={full ? actions.nameOf(feed) : child}
          mark={full ? undefined : sideLetter(currentSide(feed))}
          clock={clockOf(feed)}
          detail={isPaused(feed) ? paused : sides ? t('running.previous', { sides }) : started}
        />
        {full && SIDES.map((side) => <SideFace key={side} feed={feed} side={side} sideActions={sideActions} />)}
        {room === 'line' && <SwitchAndPause {...props} shape="icon" />}
        {!full && <StopButton timer={feed} actions={actions} />}
      </Line>
      {full && (
        <Line gap={6}>
          <SwitchAndPause {...props} shape="wide" />
          <StopButton wide timer={feed} actions={actions} />
        </Line>
      )}
    </Stack>
  );
}
