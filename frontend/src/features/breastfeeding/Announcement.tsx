import { currentSide, type Breastfeed } from '@baby-log/domain/breastfeeding';
import { isPaused } from '@baby-log/domain/timers';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo, Platform, StyleSheet, Text } from 'react-native';

/** A feed's state as unseen text, which a screen reader speaks whenever it changes, whichever phone changed it. */
export function Announcement({ feed, name }: { feed: Breastfeed; name: string }): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const text = t(`running.spoken.${isPaused(feed) ? 'paused' : currentSide(feed)}`, { name });
  useEffect(() => {
    // iOS has no live regions.
    if (Platform.OS === 'ios') AccessibilityInfo.announceForAccessibilityWithOptions(text, { queue: true });
  }, [text]);
  return (
    <Text testID="feed-state" aria-live="polite" style={styles.unseen}>
      {text}
    </Text>
  );
}

const styles = StyleSheet.create({ unseen: { position: 'absolute', width: 1, height: 1, overflow: 'hidden' } });
