import {
  boxContains,
  MAX_UNCLUSTERED_PINS,
  type Cluster,
  type MapPlacesQuery,
  type MapQuery,
  type MapReply,
  type Page,
  type PanQuery,
  type PanReply,
  type Place,
  type Point,
} from '@askyonder/core';
import type { Caller } from '../caller';
import { withFields, type Found, type JsonText } from '../db/json';
import type { PostReads } from '../posts/rememberedPosts';
import { clusterGrid } from './clusterGrid';
import type { VisitLivePosts } from './livePosts';
import type { LivePost } from './postBands';

interface Sources extends Pick<PostReads, 'readMany'> {
  visitLivePosts: VisitLivePosts;
  places(caller: Caller, view: MapPlacesQuery): Found<Page<Place>>;
}

type Pinned = Point & { post: LivePost };
/** Its point is the sum of its posts' points, so a cell with one post is that post's pin. */
type Cell = Pinned & { count: number };

const mean = (sum: number, count: number) => Math.round((sum / count) * 1e7) / 1e7;

const clusterOf = ({ lat, lon, count }: Cell): Cluster => ({
  lat: mean(lat, count),
  lon: mean(lon, count),
  count,
});

function writeView(pinned: Pinned[], clusters: Cluster[], now: number) {
  const pins = pinned.map(({ post }) => `{"dimmed":${post.dimsAt <= now},${post.pin.slice(1)}`);
  return `{"pins":[${pins.join()}],"clusters":${JSON.stringify(clusters)},"truncated":false}` as JsonText<MapReply>;
}

export function viewQueries(sources: Sources) {
  async function cluster(caller: Caller, query: MapQuery) {
    const { cellAt } = clusterGrid(query);
    const first: Pinned[] = [];
    const cells: Cell[] = [];
    await sources.visitLivePosts(caller, query, (post, lon, lat) => {
      if (first.length <= MAX_UNCLUSTERED_PINS) first.push({ post, lon, lat });
      const cell = (cells[cellAt(lon, lat)] ??= { post, lon: 0, lat: 0, count: 0 });
      cell.count++;
      cell.lon += lon;
      cell.lat += lat;
    });
    if (first.length <= MAX_UNCLUSTERED_PINS) return { pinned: first, clusters: [] };
    return {
      pinned: cells.filter(cell => cell.count === 1),
      clusters: cells.filter(cell => cell.count > 1).map(clusterOf),
    };
  }

  return {
    async view(caller: Caller, query: PanQuery): Found<PanReply> {
      const { pinned, clusters } = await cluster(caller, query);
      const { saved } = query;
      const unsaved = saved ? pinned.filter(pin => !boxContains(saved, pin)) : pinned;
      const [places, posts] = await Promise.all([
        query.places ? sources.places(caller, query) : undefined,
        query.posts
          ? sources.readMany(
              caller,
              unsaved.map(({ post }) => post.id),
            )
          : undefined,
      ]);
      const view = writeView(pinned, clusters, caller.now.getTime());
      return withFields<MapReply, Required<Omit<PanReply, keyof MapReply>>>(view, {
        places,
        posts,
      });
    },
  };
}
