import type { Child } from '@baby-log/domain/wire';
import Archive from 'lucide-react-native/icons/archive';
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import Trash from 'lucide-react-native/icons/trash';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useLog, useLogQuery } from '../../log/index.ts';
import { confirm, Stack, toast } from '../../ui/index.ts';
import { TaskButton } from '../outcome/TaskButton.tsx';
import { editChild } from './editChild.ts';
import { deleteChild } from './requests.ts';

/** Archives a child or brings one back, and deletes one who has no entries. */
export function RetireChild({ child, onDone }: { child: Child; onDone: () => void }): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const { store } = useLog();
  const { id, name, archived } = child;
  const latest = useLogQuery((read) => read.latest({ childId: id }), [id]);

  async function toggle(): Promise<void> {
    if (!archived) {
      const timers = await store.read.timers();
      if (timers.some(({ childId }) => childId === id)) return toast(t('child.archiveRunning', { name }));
      const title = t('child.archiveTitle', { name });
      if (!(await confirm({ title, message: t('child.archiveMessage'), confirmLabel: t('child.archiveConfirm') })))
        return;
    }
    await editChild(child, { archived: !archived });
    onDone();
  }

  async function remove(): Promise<void> {
    const agreed = await confirm({
      title: t('child.deleteTitle', { name }),
      message: t('child.deleteMessage'),
      confirmLabel: t('common:delete'),
      destructive: true,
      typed: t('deletion.word'),
    });
    if (agreed && !(await deleteChild(id))) toast(t('child.deleteRefused', { name }));
  }

  return (
    <Stack>
      <TaskButton
        variant="text"
        icon={archived ? ArchiveRestore : Archive}
        label={t(archived ? 'child.restore' : 'child.archive', { name })}
        run={toggle}
        testID="child-archive"
      />
      {latest?.every(({ childId }) => childId !== id) && (
        <TaskButton
          compact
          variant="danger"
          icon={Trash}
          label={t('child.delete', { name })}
          run={remove}
          testID="child-delete"
        />
      )}
    </Stack>
  );
}
