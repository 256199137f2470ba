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
} from '@askyonder/core';
import type { Caller } from '../caller';
import { withFields, type Found, type JsonText } from '../db/json';
import type { PostReads } from '../posts/rememberedPosts';
import { cellAt, clusterGrid } from './clusterGrid';
import type { VisitLivePosts } from './livePosts';
import { idOf, type Matches } from './postBands';

interface Sources extends Pick<PostReads, 'readMany'> {
  visitLivePosts: VisitLivePosts;
  places(caller: Caller, view: MapPlacesQuery): Found<Page<Place>>;
}

type Pinned = Pick<Matches, 'pin' | 'lon' | 'lat' | 'dimsAt'>;
/** Its point is the sum of its posts' points, so a cell with one post is that post's pin. */
type Cell = Pinned & { count: number };

const mean = (sum: number, count: number) => Math.round((sum / count) * 1e7) / 1e7;

const clusterOf = ({ lat, lon, count }: Cell): Cluster => ({
  lat: mean(lat, count),
  lon: mean(lon, count),
  count,
});

function writeView(pinned: Pinned[], clusters: Cluster[], now: number) {
  const pins = pinned.map(({ pin, dimsAt }) => `{"dimmed":${dimsAt <= now},${pin.slice(1)}`);
  return `{"pins":[${pins.join()}],"clusters":${JSON.stringify(clusters)},"truncated":false}` as JsonText<MapReply>;
}

function cluster(posts: Matches, view: MapQuery) {
  const grid = clusterGrid(view);
  const first: Pinned[] = [];
  const cells: Cell[] = [];
  while (posts.next()) {
    const { pin, lon, lat, dimsAt } = posts;
    if (first.length <= MAX_UNCLUSTERED_PINS) first.push({ pin, lon, lat, dimsAt });
    const cell = (cells[cellAt(grid, lon, lat)] ??= { pin, lon: 0, lat: 0, dimsAt, count: 0 });
    cell.count++;
    cell.lon += lon;
    cell.lat += lat;
  }
  if (first.length <= MAX_UNCLUSTERED_PINS) return { pinned: first, clusters: [] };
  return {
    pinned: cells.filter(cell => cell.count === 1),
    clusters: cells.filter(cell => cell.count > 1).map(clusterOf),
  };
}

export const viewQueries = (sources: Sources) => ({
  async view(caller: Caller, query: PanQuery): Found<PanReply> {
    const { pinned, clusters } = await sources.visitLivePosts(caller, query, posts =>
      cluster(posts, query),
    );
    const { saved } = query;
    const unsaved = saved ? pinned.filter(pin => !boxContains(saved, pin)) : pinned;
    const [places, posts] = await Promise.all([
      query.places ? sources.places(caller, query) : undefined,
      query.posts
        ? sources.readMany(
            caller,
            unsaved.map(({ pin }) => idOf(pin)),
          )
        : undefined,
    ]);
    const view = writeView(pinned, clusters, caller.now.getTime());
    return withFields<MapReply, Required<Omit<PanReply, keyof MapReply>>>(view, {
      places,
      posts,
    });
  },
});
