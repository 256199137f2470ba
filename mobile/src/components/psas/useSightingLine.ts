import type { Post, PostDetail } from '@askyonder/core';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { stateWords } from './stateWords';

/** The last word on whether a PSA holds. Null if there has been none. */
export function useSightingLine(post: Post & Partial<Pick<PostDetail, 'my_sighting'>>) {
  const { t } = useTranslation();
  const { age } = useFormat();

  function who() {
    if (post.my_sighting === 'gone') return 'youSaid';
    if (post.gone_by_author) return 'authorSaid';
    return post.reported_gone ? 'severalSaid' : 'oneSaid';
  }

  if (post.gone_at) {
    return t(`sighting.${who()}`, { word: stateWords(post, t).gone, age: age(post.gone_at) });
  }
  return post.confirmed_at && !post.reported_gone
    ? t('sighting.confirmed', { age: age(post.confirmed_at) })
    : null;
}
