import { TRIAL_DAYS } from '@baby-log/domain/trial';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useLoggingGate } from '../../src/features/billing/useLoggingGate.ts';
import { Banner, Button, confirm as ask, EmptyState, Screen, Text } from '../../src/ui/index.ts';
import { useSyncStatus } from '../../src/log/index.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { useMe } from '../../src/account/index.ts';
import { childChanges } from '../../src/features/transfer/import/sendAhead.ts';
import { Failures } from '../../src/features/transfer/import/Failures.tsx';
import { FirstRows } from '../../src/features/transfer/import/FirstRows.tsx';
import { ImportedBefore } from '../../src/features/transfer/import/ImportedBefore.tsx';
import { Intro } from '../../src/features/transfer/import/Intro.tsx';
import { ChildQuestions, DateOrderQuestion } from '../../src/features/transfer/import/Questions.tsx';
import { Summary } from '../../src/features/transfer/import/Summary.tsx';
import { useImport, type Answers } from '../../src/features/transfer/import/useImport.ts';
import { ZoneQuestion } from '../../src/features/transfer/import/ZoneQuestion.tsx';

export function ImportScreen({ navigation }: ScreenPropsOf<'Import'>): ReactElement {
  const { t } = useTranslation(['transfer', 'common', 'importFailures']);
  const { children } = useMe();
  const allowed = useLoggingGate();
  const { firstSync } = useSyncStatus();
  const flow = useImport();
  const { pending, reading, percent } = flow;
  const error = flow.error && <Banner tone="error" testID="import-error" message={flow.error} />;

  if (!pending?.preview.format) {
    const pick = (
      <Button
        testID="import-pick"
        label={t(reading ? 'import.reading' : 'import.pick')}
        loading={reading}
        disabled={firstSync}
        onPress={flow.pick}
      />
    );
    return (
      <Screen
        key="intro"
        testID="import-screen"
        title={t('import.title')}
        footer={
          <>
            {error}
            {pick}
          </>
        }
      >
        {firstSync && <Banner tone="warning" testID="import-behind" message={t('import.behind')} />}
        {pending?.preview.failures.slice(0, 20).map(({ file, reason }, index) => (
          <Banner
            key={index}
            tone="error"
            testID="import-failure"
            title={file}
            message={t(`importFailures:${reason.code}`, { ...reason.values })}
          />
        ))}
        <Intro />
      </Screen>
    );
  }

  const { preview, answers } = pending;
  const adding = percent !== null;
  const lacksOrder = preview.dateOrderOpenIn.length > 0 && !answers.dateOrder;
  const lacksChild = !lacksOrder && preview.children.some(({ childId }) => childId === null);
  const unanswered = lacksOrder || lacksChild;
  const nothingToDo =
    preview.drafts.length === 0 && (preview.format !== 'backup' || childChanges(preview, children).length === 0);
  const answer = (change: Partial<Answers>): void => void (adding || flow.answer(change));

  async function confirm(): Promise<void> {
    if (!allowed()) return;
    const again = { title: t('earlier.askTitle'), message: t('earlier.ask'), confirmLabel: t('earlier.addAnyway') };
    if (preview.earlier.some(({ forOther }) => forOther) && !(await ask(again))) return;
    if (!(await flow.confirm())) return;
    if (navigation.isFocused()) navigation.popTo('Tabs', { screen: 'Timeline' });
  }

  const asksChild = !lacksOrder && preview.children.some(({ doubt }) => doubt);
  const childQuestions = <ChildQuestions pending={pending} onAnswer={answer} />;
  const label =
    preview.drafts.length > 0 && !unanswered
      ? t('import.confirm', { count: preview.drafts.length })
      : t('import.confirmNone');
  const footer = (
    <>
      {error}
      <Button
        testID="import-confirm"
        label={adding ? t('import.progress', { percent }) : label}
        loading={adding || (reading && !unanswered)}
        disabled={unanswered || nothingToDo}
        onPress={confirm}
      />
      <Button
        testID="import-cancel"
        variant="text"
        label={t('common:cancel')}
        disabled={adding || reading}
        onPress={flow.cancel}
      />
    </>
  );
  return (
    <Screen key="preview" testID="import-screen" title={t('import.title')} footer={footer}>
      {lacksOrder && (
        <EmptyState icon={CalendarDays} title={t('questions.dateOrderTitle')} message={t('questions.dateOrderIntro')} />
      )}
      <DateOrderQuestion pending={pending} onAnswer={answer} />
      {asksChild && (
        <>
          <Text variant="cardTitle" role="heading">
            {t('questions.childTitle')}
          </Text>
          {childQuestions}
        </>
      )}
      <ImportedBefore earlier={preview.earlier} />
      {!unanswered && (
        <>
          <Summary pending={pending} />
          {pending.startsTrial && (
            <Banner testID="import-starts-trial" message={t('preview.startsTrial', { days: TRIAL_DAYS })} />
          )}
          {!asksChild && childQuestions}
          {preview.assumesZone && <ZoneQuestion pending={pending} onAnswer={answer} />}
          <Failures failures={preview.failures} />
          <FirstRows drafts={preview.drafts} />
        </>
      )}
    </Screen>
  );
}
