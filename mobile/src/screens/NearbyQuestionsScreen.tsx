import type { Post } from '@askyonder/core';
import unionBy from 'lodash/unionBy';
import { useState } from 'react';
import { shallowEqual } from 'react-redux';
import { HandHelping, MapPinOff } from '../components/common/icons';
import { Notice } from '../components/common/Notice';
import { PagedListView } from '../components/common/PagedListView';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { NearbyQuestion } from '../components/questions/NearbyQuestion';
import { useLocationAccess } from '../hooks/useLocationAccess';
import { useNearbyQuestions } from '../hooks/useNearbyQuestions';
import { useTranslation } from '../i18n/useTranslation';
import { useLocationPermission } from '../location/hooks';
import { findPosts } from '../offline/cache/selectors';
import { useAppSelector } from '../store/hooks';

export function NearbyQuestionsScreen() {
  const { t } = useTranslation();
  const list = useNearbyQuestions();
  const locationAccess = useLocationAccess();
  const located = (useLocationPermission() ?? 'granted') === 'granted';

  // An answered question leaves the list. It and the rows above it stay put until the user refreshes.
  const [heldIds, setHeldIds] = useState<string[]>([]);
  const held = useAppSelector(state => findPosts(state.cache, heldIds), shallowEqual);
  const items = unionBy<Post>(held, list.items, 'id');
  const holdThrough = (index: number) =>
    setHeldIds(items.slice(0, Math.max(index + 1, held.length)).map(({ id }) => id));

  function refresh() {
    setHeldIds([]);
    list.refresh();
  }

  return (
    <ScreenFrame name="nearby" title={t('nearby.title')}>
      <PagedListView
        testID="nearby-list"
        list={{ ...list, items, refresh }}
        header={
          !located && (
            <Notice icon={MapPinOff} message={t('map.locationBanner')} action={locationAccess} />
          )
        }
        renderItem={(post, index) => (
          <NearbyQuestion post={post} onTap={() => holdThrough(index)} />
        )}
        empty={{ icon: HandHelping, title: t('nearby.none'), message: t('nearby.noneHint') }}
      />
    </ScreenFrame>
  );
}
