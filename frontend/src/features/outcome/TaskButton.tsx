import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { Button, toastError, type ButtonProps } from '../../ui/index.ts';

type TaskButtonProps = Omit<ButtonProps, 'onPress' | 'loading'> & { run: () => Promise<unknown> };

/** Spins while its task runs, and says in a toast if that fails. */
export function TaskButton({ run, ...button }: TaskButtonProps): ReactElement {
  const { isPending, mutate } = useMutation({ mutationFn: () => run(), onError: toastError });
  return <Button {...button} loading={isPending} onPress={() => mutate()} />;
}
