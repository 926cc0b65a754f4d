import { isHouseholdType } from '@baby-log/domain/entries';
import { useNavigation } from '@react-navigation/native';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useAuthorName } from '../../../account/index.ts';
import { useChildNames } from '../../../account/useChildNames.ts';
import { flex, IconBubble, IconButton, Line, Text } from '../../../ui/index.ts';
import { typeIcon, typeTone } from '../../../ui/format/icons.ts';
import { typeLabel } from '../../../ui/format/index.ts';
import { useEntryForm } from '../fields/useEntryForm.ts';

export function SheetHeader(): ReactElement {
  const { t } = useTranslation('entry');
  const { goBack } = useNavigation();
  const authorName = useAuthorName();
  const childNames = useChildNames();
  const { subject, values } = useEntryForm();
  const { type, event, editedBy } = subject;
  const name = isHouseholdType(type) ? t('household') : childNames(...values.childIds);
  return (
    <Line gap="md" align="center">
      <IconBubble icon={typeIcon(type)} tone={typeTone(type)} />
      <View style={flex.fill}>
        <Text variant="section" role="heading">
          {typeLabel(type)}
        </Text>
        <Text variant="detail" numberOfLines={2} testID="entry-subtitle">
          {event ? t('loggedBy', { name, author: authorName(event) }) : name}
        </Text>
        {editedBy ? (
          <Text variant="detail" numberOfLines={1} testID="entry-changed-by">
            {t('changedBy', { editor: authorName({ loggedBy: editedBy }) })}
          </Text>
        ) : null}
      </View>
      <IconButton icon={X} label={t('close')} onPress={goBack} testID="entry-close" />
    </Line>
  );
}
