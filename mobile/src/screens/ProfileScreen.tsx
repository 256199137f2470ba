import { ProfileSummary } from '../components/account/ProfileSummary';
import { AppText } from '../components/common/AppText';
import { IconButton } from '../components/common/IconButton';
import { MessageCircle, Settings } from '../components/common/icons';
import { PagedListView } from '../components/common/PagedListView';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { PostRow } from '../components/posts/PostRow';
import { useMe, useRefreshedMe } from '../hooks/useMe';
import { useMyPosts } from '../hooks/usePostLists';
import { useTranslation } from '../i18n/useTranslation';
import { useAppNavigation } from '../navigation/routes';

export function ProfileScreen() {
  const { t } = useTranslation();
  const navigation = useAppNavigation();
  const me = useMe();
  const profile = useRefreshedMe();
  const posts = useMyPosts();

  function refresh() {
    profile.refresh();
    posts.refresh();
  }

  return (
    <ScreenFrame
      name="profile"
      kind="tab"
      title={t('tabs.profile')}
      actions={
        <IconButton
          icon={Settings}
          label={t('settings.title')}
          onPress={() => navigation.navigate('Preferences')}
          testID="profile-settings-button"
        />
      }
    >
      <PagedListView
        testID="profile-posts-list"
        list={{ ...posts, refresh }}
        header={
          <>
            {me && <ProfileSummary me={me} />}
            {posts.items.length > 0 && (
              <AppText role="heading" variant="section">
                {t('profile.posts')}
              </AppText>
            )}
          </>
        }
        renderItem={post => <PostRow post={post} />}
        empty={{
          icon: MessageCircle,
          title: t('profile.noPosts'),
          message: t('profile.noPostsHint'),
        }}
      />
    </ScreenFrame>
  );
}
