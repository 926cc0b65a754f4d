import { IMPORT_UNDOABLE_MS } from '@baby-log/domain/entries';
import { DAY, toMs } from '@baby-log/domain/time';
import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useAuthorName } from '../../../account/index.ts';
import { useChildNames } from '../../../account/useChildNames.ts';
import { useLog } from '../../../log/index.ts';
import type { PastImport } from '../../../log/store/imports.ts';
import { joinParts } from '../../../ui/format/index.ts';
import { confirm, Row, RowGroup, toast, toastError } from '../../../ui/index.ts';
import { onTap } from '../../outcome/onTap.ts';
import { counted } from '../counted.ts';
import { importTime } from './importTime.ts';

const REREAD_MS = 1000;

/** Reading the list takes every imported row, so it follows the log at a distance, and not at all during an undo. */
function usePastImports(paused: boolean): PastImport[] {
  const { store, clock } = useLog();
  const [imports, setImports] = useState<PastImport[]>([]);
  useEffect(() => {
    if (paused) return;
    let timer: ReturnType<typeof setTimeout> | undefined;
    function read(): void {
      timer = undefined;
      store.read.imports(clock.now()).then(setImports, toastError);
    }
    read();
    const unsubscribe = store.subscribe(() => void (timer ??= setTimeout(read, REREAD_MS)));
    return () => {
      clearTimeout(timer);
      unsubscribe();
    };
  }, [store, clock, paused]);
  return imports;
}

/** The household's imports that can still be undone, whichever phone made them. */
export function PastImports(): ReactElement | null {
  const { t } = useTranslation('transfer');
  const { commands, store } = useLog();
  const [authorName, childNames] = [useAuthorName(), useChildNames()];
  const [undoing, setUndoing] = useState<{ at: string; percent: number } | null>(null);
  const imports = usePastImports(undoing !== null);
  if (imports.length === 0) return null;

  async function undo({ at, unedited, edited, childIds }: PastImport): Promise<void> {
    const agreed = await confirm({
      title: t('past.undoTitle'),
      message: [
        t('past.removes', { ...counted(unedited), names: childNames(...childIds) }),
        edited > 0 ? t('past.keeps', counted(edited)) : '',
        t('past.again'),
      ]
        .filter(Boolean)
        .join(' '),
      confirmLabel: t('past.undoConfirm'),
      destructive: true,
    });
    if (!agreed) return;
    const show = (fraction: number): void => {
      const percent = Math.floor(fraction * 100);
      setUndoing((shown) => (shown?.percent === percent ? shown : { at, percent }));
    };
    show(0);
    const { removed, kept } = await commands.undoImport(at, show).finally(() => setUndoing(null));
    toast(joinParts(t('past.removed', counted(removed)), kept > 0 && t('past.kept', counted(kept))));
  }

  function stateOf({ of, stored, unedited, edited, loggedBy }: PastImport): string {
    if (unedited === 0) return joinParts(t('past.undone'), edited > 0 && t('past.kept', counted(edited)));
    if (stored < of && loggedBy === store.owner.userId)
      return t('past.interrupted', { stored: stored.toLocaleString(), of: of.toLocaleString() });
    return t('past.entries', counted(unedited + edited));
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
