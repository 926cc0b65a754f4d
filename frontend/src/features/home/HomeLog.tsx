import { pairOf } from '@baby-log/domain/breastfeeding';
import type { ReactElement } from 'react';
import { useWindowDimensions } from 'react-native';
import { useSelectedChild } from '../../account/index.ts';
import { useLogQuery } from '../../log/index.ts';
import { EventBoundary } from '../timeline/EventBoundary.tsx';
import { BothButtons } from './BothButtons.tsx';
import { ChildHeading } from './ChildHeading.tsx';
import { ChildSwitcher } from './ChildSwitcher.tsx';
import { GlanceCard } from './GlanceCard.tsx';
import { Notices } from './Notices.tsx';
import { readHome } from './readHome.ts';
import { Tiles } from './Tiles.tsx';
import { useTileChoice } from './useTileChoice.ts';

/** On a shorter screen figures go under the first six tiles, so that the dock leaves those in view. */
const TALL_HEIGHT = 720;

/** Everything on Home. Down to the last tile each part has a fixed height, and all that comes and goes lies below. */
export function HomeLog(): ReactElement {
  const { child, children } = useSelectedChild();
  const childIds = children.map(({ id }) => id);
  const home = useLogQuery((read) => readHome(read, childIds), [childIds.join()], 'content');
  const state = home?.children[child.id];
  const shown = useTileChoice()?.shown;
  const tall = useWindowDimensions().height >= TALL_HEIGHT;
  const pair = pairOf(children, child);
  // Several children can fill the dock, and their switcher has the last feed and the time awake already.
  const cardFirst = tall || children.length === 1;
  const card = home && state && shown && (
    <EventBoundary subject={state}>
      <GlanceCard state={state} sides={shown.includes('breastfeed')} empty={home.empty} withTotals={tall} />
    </EventBoundary>
  );
  return (
    <>
      {children.length > 1 ? <ChildSwitcher states={home?.children} /> : <ChildHeading child={child} />}
      {card && (
        <>
          {cardFirst && card}
          <Tiles shown={shown} state={state}>
            {pair && <BothButtons pair={pair} shown={shown} states={home.children} />}
            {!cardFirst && card}
          </Tiles>
          <Notices withTotals={!tall} />
        </>
      )}
    </>
  );
}
