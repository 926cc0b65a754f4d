import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { count } from '../../src/account/usage/count.ts';
import { dismissNews, news } from '../../src/features/handover/looking.ts';
import { NewsList } from '../../src/features/handover/NewsList.tsx';
import { Screen } from '../../src/ui/index.ts';

/** Opening the list takes its line off Home. */
export function NewsScreen(): ReactElement {
  const { t } = useTranslation('handover');
  const [shown] = useState(news.get);
  useEffect(() => {
    count('handover.opened');
    dismissNews();
  }, []);
  return (
    <Screen testID="news-screen" title={t('news.title')} scroll={false}>
      <NewsList {...shown} />
    </Screen>
  );
}
