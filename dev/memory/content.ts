import {
  authorSchema,
  boxContains,
  distanceM,
  EMPTY_THREAD,
  foldNames,
  hasEnded,
  isInWindow,
  isOpenQuestion,
  kindOf,
  PAGE_SIZE,
  PLAIN_EVENT_FIELDS,
  UNTOUCHED_POST,
  searchWords,
  placePageSchema,
  statusAt,
  tolerant,
  type BoundingBox,
  type Me,
  type Photo,
  type Place,
  type Post,
} from '@askyonder/core';
import type { Caller } from '@askyonder/server/caller';
import type { PhotoSize } from '@askyonder/server/photos/files';
import type { MapRouteParts } from '@askyonder/server/routes/map';
import type { PhotoRouteParts } from '@askyonder/server/routes/photos';
import type { PlaceRouteParts } from '@askyonder/server/routes/places';
import type { PostRouteParts } from '@askyonder/server/routes/posts';

type ContentQueries = MapRouteParts &
  PhotoRouteParts &
  Pick<PlaceRouteParts, 'places'> &
  Pick<PostRouteParts, 'posts'>;

const onePage = <Item>(items: Item[]) => ({ items, next_cursor: null });

const asOf = ({ now }: Caller, post: Post) => ({ ...post, status: statusAt(post, now.getTime()) });

const detailOf = (caller: Caller, post: Post) => ({
  ...asOf(caller, post),
  ...EMPTY_THREAD,
});

export function contentQueries(users: Map<string, Me>): ContentQueries {
  const places = new Map<string, { author_id: string; json: Place }>();
  const posts = new Map<string, Post>();
  const unattached = new Map<string, { uploaderId: string; photo: Photo }>();
  const jpegs = new Map<string, Record<PhotoSize, Buffer>>();
  const newestFirst = () => [...posts.values()].reverse();
  const placesIn = (bbox: BoundingBox) =>
    onePage([...places.values()].flatMap(({ json }) => (boxContains(bbox, json) ? json : [])));

  return {
    places: {
      async create({ userId }, fields) {
        if (places.has(fields.id)) return null;
        const place = { ...fields, category: null, street: null };
        places.set(place.id, { author_id: userId, json: place });
        return place;
      },
      findSent: async id => places.get(id),
      search: async ({ q = '', kind, near }) => ({
        ...onePage(
          [...places.values()]
            .map(({ json }) => json)
            .filter(({ name }) => searchWords(q).every(word => foldNames([name]).includes(word)))
            .filter(({ category }) => !kind || kindOf(category) === kind)
            .sort((a, b) => distanceM(near, a) - distanceM(near, b))
            .slice(0, PAGE_SIZE)
            .map(place => ({ ...place, hours: null })),
        ),
        by_kind: kind !== undefined,
      }),
      async readPage({ now }, id) {
        const place = places.get(id)?.json;
        const open_questions = newestFirst().filter(
          post => post.place_id === id && isOpenQuestion(post, now.getTime()),
        );
        return place && tolerant(placePageSchema).parse({ ...place, facts: [], open_questions });
      },
    },

    posts: {
      async create(caller, { date, ...values }) {
        const place = places.get(values.place_id)?.json;
        const photos = values.photos.flatMap(key => {
          const upload = unattached.get(key);
          return upload?.uploaderId === caller.userId ? upload.photo : [];
        });
        if (posts.has(values.id) || !place || photos.length < values.photos.length) return;

        const post: Post = {
          ...PLAIN_EVENT_FIELDS,
          ...values,
          start_date: date?.start_date ?? null,
          end_date: date?.end_date ?? null,
          place,
          photos,
          author: authorSchema.parse(users.get(caller.userId)),
          created_at: caller.now.toISOString(),
          ...UNTOUCHED_POST,
        };
        posts.set(post.id, post);
        for (const key of values.photos) unattached.delete(key);
        return { ...place, post_id: post.id, place_id: place.id, json: detailOf(caller, post) };
      },
      async findSent(caller, id) {
        const post = posts.get(id);
        return post && { author_id: post.author?.id ?? null, json: detailOf(caller, post) };
      },
      async read(caller, id) {
        const post = posts.get(id);
        return post && detailOf(caller, post);
      },
      readMany: async (caller, ids) =>
        onePage(
          newestFirst()
            .filter(({ id }) => ids.includes(id))
            .map(post => asOf(caller, post)),
        ),
    },

    photos: {
      create: async ({ userId }, photo) =>
        void unattached.set(photo.object_key, { uploaderId: userId, photo }),
      isServed: async key => jpegs.has(key),
    },

    photoFiles: {
      save: async (key, sizes) => void jpegs.set(key, sizes),
      read: async (key, size) => jpegs.get(key)?.[size],
    },

    map: {
      places: async (_caller, { bbox }) => placesIn(bbox),
      async view(caller, { bbox, window, kind, saved, ...wanted }) {
        const now = caller.now.getTime();
        const shown = newestFirst()
          .filter(post => post.kind === (kind ?? post.kind))
          .filter(post => boxContains(bbox, post.place) && isInWindow(post, window, now));
        const pins = shown.map(({ id, kind, title, place: { lat, lon }, ...timing }) => ({
          id,
          kind,
          title,
          lat,
          lon,
          dimmed: hasEnded(timing, now),
        }));
        const unsaved = shown.filter(post => !saved || !boxContains(saved, post.place));
        return {
          pins,
          clusters: [],
          truncated: false,
          places: wanted.places ? placesIn(bbox) : undefined,
          posts: wanted.posts ? onePage(unsaved.map(post => asOf(caller, post))) : undefined,
        };
      },
    },
  };
}
