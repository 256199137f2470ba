import { postHeadline, type Post } from '@askyonder/core';
import { useTranslation } from '../../i18n/useTranslation';
import { useDevice } from '../../store/hooks';
import { useShareUrl } from './useShareUrl';

/** Opens the phone's share sheet on the post's public page. */
export function useShare(postId: string) {
  const { t } = useTranslation();
  const { system } = useDevice();
  const url = useShareUrl(postId);
  return (post: Post) => system.share({ title: postHeadline(post, t), url });
}
