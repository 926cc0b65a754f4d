import { useTranslation } from 'react-i18next';
import { useMe } from './index.ts';

/** Names one child or several: "Twin A and Twin B". */
export function useChildNames(): (...childIds: string[]) => string {
  const { t } = useTranslation('entry');
  const { children } = useMe();
  return (...childIds) => {
    const names = children.filter(({ id }) => childIds.includes(id)).map(({ name }) => name);
    const last = names.pop() ?? '';
    return names.length > 0 ? t('and', { first: names.join(', '), last }) : last;
  };
}
