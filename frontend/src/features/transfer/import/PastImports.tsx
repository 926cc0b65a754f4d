import { IMPORT_UNDOABLE_MS } from '@baby-log/domain/entries';
import { DAY, toMs } from '@baby-log/domain/time';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useAuthorName } from '../../../account/index.ts';
import { useChildNames } from '../../../account/useChildNames.ts';
import { useLog, useLogQuery } from '../../../log/index.ts';
import type { PastImport } from '../../../log/store/imports.ts';
import { joinParts } from '../../../ui/format/index.ts';
import { confirm, Row, RowGroup, toast } from '../../../ui/index.ts';
import { onTap } from '../../outcome/onTap.ts';
import { importTime } from './importTime.ts';

/** The household's imports that can still be undone, whichever phone made them. */
export function PastImports(): ReactElement | null {
  const { t } = useTranslation('transfer');
  const { commands, store, clock } = useLog();
  const [authorName, childNames] = [useAuthorName(), useChildNames()];
  const [undoing, setUndoing] = useState<{ at: string; percent: number } | null>(null);
  const imports = useLogQuery((read) => read.imports(clock.now()), []);
  if (!imports?.length) return null;

  async function undo({ at, unedited, edited, childIds }: PastImport): Promise<void> {
    const removes = t('past.removes', { count: unedited, names: childNames(...childIds) });
    const message = [removes, edited > 0 && t('past.keeps', { count: edited }), t('past.again')]
      .filter(Boolean)
      .join(' ');
    const question = { title: t('past.undoTitle'), message, confirmLabel: t('past.undoConfirm'), destructive: true };
    if (!(await confirm(question))) return;
    const show = (fraction: number): void => {
      const percent = Math.floor(fraction * 100);
      setUndoing((shown) => (shown?.percent === percent ? shown : { at, percent }));
    };
    show(0);
    const { removed, kept } = await commands.undoImport(at, show).finally(() => setUndoing(null));
    toast(joinParts(t('past.removed', { count: removed }), kept > 0 && t('past.kept', { count: kept })));
  }

  function stateOf({ of, stored, unedited, edited, loggedBy }: PastImport): string {
    if (unedited === 0) return joinParts(t('past.undone'), edited > 0 && t('past.kept', { count: edited }));
    if (stored < of && loggedBy === store.owner.userId) return t('past.interrupted', { stored, of });
    return t('past.entries', { count: unedited + edited });
  }

  return (
    <RowGroup title={t('past.title')} footnote={t('past.footnote', { days: IMPORT_UNDOABLE_MS / DAY })}>
      {imports.map((past, index) => {
        const { at, format, childIds, loggedBy, unedited } = past;
        const action = undoing?.at === at ? t('past.progress', undoing) : t('past.undo');
        return (
          <Row
            key={at}
            testID={`past-import-${index}`}
            label={joinParts(
              t(`past.format.${format}`, { defaultValue: t('past.format.mixed') }),
              childNames(...childIds),
            )}
            detail={`${joinParts(importTime(toMs(at)), authorName({ loggedBy }))}\n${stateOf(past)}`}
            {...(unedited > 0 && { value: action, disabled: undoing !== null, onPress: () => onTap(() => undo(past)) })}
          />
        );
      })}
    </RowGroup>
  );
}
