import type { EntryType } from '@baby-log/domain/entries';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconBubble, IconButton, Line, Text } from '../../../ui/index.ts';
import { typeIcon, typeTone } from '../../../ui/format/icons.ts';
import { typeLabel } from '../../../ui/format/index.ts';

interface Props {
  type: EntryType;
  subtitle: string;
  /** Who last changed the entry. */
  changed?: string;
  onClose: () => void;
}

export function SheetHeader({ type, subtitle, changed, onClose }: Props): ReactElement {
  const { t } = useTranslation('entry');
  return (
    <Line gap="md" align="center">
      <IconBubble icon={typeIcon(type)} tone={typeTone(type)} />
      <View style={{ flex: 1 }}>
        <Text variant="section" role="heading">
          {typeLabel(type)}
        </Text>
        <Text variant="detail" numberOfLines={2} testID="entry-subtitle">
          {subtitle}
        </Text>
        {changed ? (
          <Text variant="detail" numberOfLines={1} testID="entry-changed-by">
            {changed}
          </Text>
        ) : null}
      </View>
      <IconButton icon={X} label={t('close')} onPress={onClose} testID="entry-close" />
    </Line>
  );
}
