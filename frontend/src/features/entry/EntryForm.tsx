import { needsNote } from '@baby-log/domain/entries';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner, Button, flex, Line, Text, useKeepClear } from '../../ui/index.ts';
import { typeLabel } from '../../ui/format/index.ts';
import { viewOf } from '../../ui/format/typeViews.ts';
import { useConfirmDiscard } from '../../ui/navigation/useConfirmDiscard.ts';
import { size, space } from '../../ui/theme/index.ts';
import { ChildField } from './fields/ChildField.tsx';
import { TextInputField } from './fields/inputs.tsx';
import { DoseAgain } from './fields/medicine.tsx';
import { TimesFields } from './fields/TimesFields.tsx';
import { TypeFields } from './fields/TypeFields.tsx';
import { EntryFormContext } from './fields/useEntryForm.ts';
import { isTouched, type FormSubject } from './form/values.ts';
import { Preview } from './Preview.tsx';
import { Sheet } from './sheet/Sheet.tsx';
import { SheetHeader } from './sheet/SheetHeader.tsx';
import { useDelete } from './useDelete.ts';
import { useOpenForm } from './useOpenForm.ts';
import { useSave } from './useSave.ts';

export function EntryForm({ subject }: { subject: FormSubject }): ReactElement {
  const { t } = useTranslation(['entry', 'common']);
  const { type, event } = subject;
  const remove = useDelete();
  const clear = useKeepClear();

  const { form, entered, state, problem } = useOpenForm(subject);
  const touched = isTouched(subject, entered) || state.uploads.busy;
  const leave = useConfirmDiscard(touched);
  const { save, waiting } = useSave(form, state, leave);

  const hasNote = !viewOf(type)?.noNote || Boolean(event?.note) || subject.foreign;

  function discard(): void {
    if (event) remove(event.id);
    leave();
  }

  const footer = (
    <View ref={clear} collapsable={false} style={{ gap: space.sm }}>
      {problem ? (
        <Text variant="detail" color="error" center testID="entry-problem">
          {problem}
        </Text>
      ) : (
        viewOf(type)?.end && <Preview reading={state.reading} />
      )}
      <Line>
        {event && (
          <Button
            variant="danger"
            label={t('common:delete')}
            disabled={waiting}
            onPress={discard}
            testID="entry-delete"
          />
        )}
        <Button
          label={t('common:save')}
          loading={waiting}
          onPress={() => save()}
          style={flex.fill}
          testID="entry-save"
        />
      </Line>
    </View>
  );

  return (
    <EntryFormContext value={state}>
      <Sheet label={typeLabel(type)} header={<SheetHeader />} footer={footer} draggable={!touched}>
        {event?.needsReview && <Banner tone="warning" message={t('notice.review')} testID="entry-review" />}
        {event?.contradictory && <Banner tone="warning" message={t('notice.contradictory')} testID="entry-conflict" />}
        <ChildField />
        {type === 'health' && !event && <DoseAgain save={() => save('usual_logged')} />}
        <TypeFields />
        {needsNote(type) && (
          <TextInputField name="note" hint={t('noteHint')} multiline inputStyle={{ minHeight: 2 * size.row }} />
        )}
        <TimesFields />
        {hasNote && !needsNote(type) && (
          <TextInputField name="note" placeholder={t('optional')} multiline inputStyle={{ minHeight: size.row }} />
        )}
      </Sheet>
    </EntryFormContext>
  );
}
