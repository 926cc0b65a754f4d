import type { Child } from '@baby-log/domain/wire';
import { useMutation } from '@tanstack/react-query';
import Archive from 'lucide-react-native/icons/archive';
import ArchiveRestore from 'lucide-react-native/icons/archive-restore';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, confirm, toast, toastError } from '../../ui/index.ts';
import { useLog } from '../../log/index.ts';
import { editChild } from './editChild.ts';

/** Archives a child, or brings one back. */
export function ArchiveButton({ child, onDone }: { child: Child; onDone: () => void }): ReactElement {
  const { t } = useTranslation('account');
  const { store } = useLog();
  const { id, name, archived } = child;

  async function mayArchive(): Promise<boolean> {
    if ((await store.read.timers()).some(({ childId }) => childId === id)) {
      toast(t('child.archiveRunning', { name }));
      return false;
    }
    const title = t('child.archiveTitle', { name });
    return confirm({ title, message: t('child.archiveMessage'), confirmLabel: t('child.archiveConfirm') });
  }

  const toggle = useMutation({
    async mutationFn() {
      if (!archived && !(await mayArchive())) return;
      await editChild(child, { archived: !archived });
      onDone();
    },
    onError: toastError,
  });

  return (
    <Button
      variant="text"
      icon={archived ? ArchiveRestore : Archive}
      label={t(archived ? 'child.restore' : 'child.archive', { name })}
      loading={toggle.isPending}
      onPress={() => toggle.mutate()}
      testID="child-archive"
    />
  );
}
