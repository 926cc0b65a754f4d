import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { confirm } from '../index.ts';

/**
 * Asks before any way of going back loses what was entered. Gives the function that leaves without
 * asking, for once that is saved.
 */
export function useConfirmDiscard(dirty: boolean): () => void {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const settled = useRef(false);

  usePreventRemove(dirty, async ({ data }) => {
    const question = {
      title: t('discard.title'),
      confirmLabel: t('discard.confirm'),
      cancelLabel: t('discard.cancel'),
    };
    if (settled.current || (await confirm({ ...question, destructive: true }))) navigation.dispatch(data.action);
  });

  return () => {
    settled.current = true;
    navigation.goBack();
  };
}
