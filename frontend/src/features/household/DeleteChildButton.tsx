import type { Child } from '@baby-log/domain/wire';
import { useMutation } from '@tanstack/react-query';
import Trash from 'lucide-react-native/icons/trash';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { apiErrorOf } from '../../api/errors.ts';
import { useLogQuery } from '../../log/index.ts';
import { Button, confirm, toast, toastError } from '../../ui/index.ts';
import { deleteChild } from './requests.ts';

/** Shows only for a child with no entries. */
export function DeleteChildButton({ child: { id, name } }: { child: Child }): ReactElement | null {
  const { t } = useTranslation('account');
  const isEmpty = useLogQuery(
    async (read) => (await read.latest({ childId: id })).every(({ childId }) => childId !== id),
    [id],
  );
  const { isPending, mutate } = useMutation({
    async mutationFn() {
      const agreed = await confirm({
        title: t('child.deleteTitle', { name }),
        message: t('child.deleteMessage'),
        confirmLabel: t('child.deleteConfirm'),
        destructive: true,
        typed: t('deletion.word'),
      });
      if (agreed) await deleteChild(id);
    },
    onError(error) {
      if (apiErrorOf(error)?.code === 'child_has_entries') toast(t('child.deleteRefused', { name }));
      else toastError(error);
    },
  });
  if (!isEmpty) return null;
  return (
    <Button
      compact
      variant="danger"
      icon={Trash}
      label={t('child.delete', { name })}
      loading={isPending}
      onPress={() => mutate()}
      testID="child-delete"
    />
  );
}
