import { WORD_KEYS, type Notice, type Words } from '@baby-log/domain/surfaces';
import { i18n } from '../../locale/index.ts';

export const t = i18n.getFixedT(null, 'surfaces');

export function cardWords(): Words {
  return Object.fromEntries(WORD_KEYS.map((key) => [key, t(`card.${key}`)])) as Words;
}

export function linkTo(path: Notice['path']): string {
  return `sharedbabylog://app/${path}`;
}
