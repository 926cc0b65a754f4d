import type { Day } from '@baby-log/domain/days';
import Undo2 from 'lucide-react-native/icons/undo-2';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useAuthorName, useMe } from '../../../account/index.ts';
import { useChildNames } from '../../../account/useChildNames.ts';
import { useLog } from '../../../log/index.ts';
import type { DeletedEvent } from '../../../log/store/deleted.ts';
import { eventLabel } from '../../../ui/format/index.ts';
import { Button, Card, flex, Line, Text } from '../../../ui/index.ts';
import { space } from '../../../ui/theme/index.ts';
import { onTap } from '../../outcome/onTap.ts';
import { useOutcome } from '../../outcome/useOutcome.ts';
import { EventBoundary } from '../EventBoundary.tsx';
import { EventSummary } from '../EventSummary.tsx';
import { datedText } from '../whenText.ts';

export function DeletedCard({ deleted, today }: { deleted: DeletedEvent; today: Day }): ReactElement {
  const { t } = useTranslation('timeline');
  const { commands } = useLog();
  const { user, children } = useMe();
  const follow = useOutcome();
  const authorName = useAuthorName();
  const childNames = useChildNames();
  const { event, at, unsent } = deleted;
  const by = unsent ? user.id : deleted.by;
  const [when, happened, label] = [datedText(at, today), datedText(event.start, today), eventLabel(event)];

  function restore(): void {
    const say = (): string => t('deleted.restored', { label, name: childNames(event.childId) });
    onTap(() => follow(commands.restore(event.rows.map(({ id }) => id)), { say }));
  }

  return (
    <EventBoundary subject={event} action={{ label: t('deleted.restore'), onPress: restore }}>
      <View style={{ marginBottom: space.sm }}>
        <Card testID={`deleted-${event.type}`} style={{ padding: space.md }}>
          <EventSummary event={event} when={happened} named={children.length > 1} />
          <Line align="center">
            <Text variant="detail" style={flex.fill}>
              {by ? t('deleted.by', { name: authorName({ loggedBy: by }), when }) : t('deleted.at', { when })}
            </Text>
            <Button
              compact
              variant="secondary"
              icon={Undo2}
              label={t('deleted.restore')}
              accessibilityLabel={t('deleted.restoreThis', { label, when: happened })}
              onPress={restore}
              testID={`restore-${event.id}`}
            />
          </Line>
        </Card>
      </View>
    </EventBoundary>
  );
}
