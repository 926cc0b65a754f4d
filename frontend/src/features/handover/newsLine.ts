import { t } from 'i18next';
import { joinParts } from '../../ui/format/phrases.ts';
import { DEEDS, type News } from './news.ts';

/** "Dad logged 3, changed 1 · Nan deleted 1" */
export function newsLine({ items, cut }: News, nameOf: (userId: string) => string): string {
  const people = [...new Set(items.map(({ by }) => by))].map((userId) => {
    const deeds = DEEDS.flatMap((deed) => {
      const count = items.filter((item) => item.by === userId && item.deed === deed).length;
      return count > 0 ? [t(`handover:news.count.${deed}`, { count })] : [];
    });
    return t('handover:news.person', { name: nameOf(userId), deeds: deeds.join(t('format:comma')) });
  });
  return joinParts(...people, cut && t('handover:news.more'));
}
