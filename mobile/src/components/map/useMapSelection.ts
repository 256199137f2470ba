import { cornersOf, type Place, type Point } from '@askyonder/core';
import union from 'lodash/union';
import { useEffect, useMemo, useState } from 'react';
import { usePostsByIds } from '../../hooks/usePostsByIds';
import type { SearchAround } from '../../lib/places';
import type { MapSubject } from '../../navigation/routes';
import type { Focus } from './framing';
import { markerKeyAt, type Marker } from './markers';
import { useFoundPlaces, type FoundPlaces } from './useFoundPlaces';
import { PLACE_ZOOM } from './useMapCamera';

/** How many of a search's nearest places the map zooms out for. */
const RESULTS_FRAMED = 4;

/** `sent` is a place that another screen asked the map to fly to. */
type Choice = { sent?: Place } & (
  | { card: 'posts'; spot: Point; postId?: string }
  | { card: 'place'; spot: Place }
  | { card: 'new'; spot?: Point }
);

const bare = ({ lat, lon }: Point) => ({ lat, lon });

const flightTo = (first: Point, others: Point[]): Focus => ({
  points: [bare(first), ...others.map(bare)],
  closestZoom: PLACE_ZOOM,
});

function focusOf(choice: Choice | null, found: FoundPlaces | null): Focus | null {
  const { sent, spot } = choice ?? {};
  if (sent) return flightTo(sent, sent.polygon ? cornersOf(sent.polygon) : []);
  if (spot) return { points: [bare(spot)] };
  if (choice || !found?.places.length) return null;
  return flightTo(found.search, found.places.slice(0, RESULTS_FRAMED));
}

/** What is chosen on the map, and the search whose results come back when its card closes. */
export function useMapSelection(markers: Marker[], gone: Point[], subject: MapSubject | undefined) {
  const [choice, choose] = useState<Choice | null>(null);
  const [search, setSearch] = useState<SearchAround | null>(null);
  const found = useFoundPlaces(search);

  useEffect(() => {
    if (!subject) return;
    setSearch('search' in subject ? subject.search : null);
    if ('search' in subject) return choose(null);
    const { place, postId } = subject;
    choose({
      sent: place,
      spot: place,
      ...(postId ? { card: 'posts', postId } : { card: 'place' }),
    });
  }, [subject]);

  const key = choice?.spot && markerKeyAt(choice.spot);
  const marker = markers.find(each => each.key === key) ?? null;
  // A post that the map was sent to is previewed even if the filters leave it no pin.
  const postIds =
    choice?.card === 'posts' ? union(marker?.postIds, choice.postId ? [choice.postId] : []) : [];
  const preview = usePostsByIds(postIds);
  // The card of a post that has just gone stays to say so, until the view is fetched again.
  const hasJustGone = gone.some(pin => markerKeyAt(pin) === key);
  if (choice?.card === 'posts' && postIds.length === 0 && !hasJustGone) choose(null);

  const place = choice?.card === 'place' ? choice.spot : preview.posts[0]?.place;
  const results = found?.places;
  const highlighted = useMemo(() => (place ? [place] : (results ?? [])), [place, results]);

  return {
    choice,
    choose,
    found,
    setSearch,
    marker,
    preview,
    highlighted,
    focus: focusOf(choice, found),
  };
}
