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
import type { Matches } from './postSquare';

interface Sources extends Pick<PostReads, 'readMany'> {
  visitLivePosts: VisitLivePosts;
  placesIfLoaded(caller: Caller, view: MapPlacesQuery): Found<Page<Place>>;
}

/** Its point is the sum of its posts' points, so a cell with one post is that post's pin. */
type Cell = Pick<Matches, 'id' | 'pin' | 'dimsAt' | 'lon' | 'lat'> & { count: number };

const cellWith = ({ id, pin, dimsAt, lon, lat }: Matches): Cell => ({
  id,
  pin,
  dimsAt,
  lon,
  lat,
  count: 1,
});

const mean = (sum: number, count: number) => Math.round((sum / count) * 1e7) / 1e7;

const clusterOf = ({ lat, lon, count }: Cell): Cluster => ({
  lat: mean(lat, count),
  lon: mean(lon, count),
  count,
});

function writeView(pinned: Cell[], clusters: Cluster[], now: number) {
  const pins = pinned.map(({ pin, dimsAt }) => `{"dimmed":${dimsAt <= now},${pin.slice(1)}`);
  return `{"pins":[${pins.join()}],"clusters":${JSON.stringify(clusters)},"truncated":false}` as JsonText<MapReply>;
}

function cluster(posts: Matches, view: MapQuery) {
  const grid = clusterGrid(view);
  const first: Cell[] = [];
  const cells: Cell[] = [];
  while (posts.next()) {
    if (first.length <= MAX_UNCLUSTERED_PINS) first.push(cellWith(posts));
    const nth = cellAt(grid, posts.lon, posts.lat);
    const cell = cells[nth];
    if (cell) {
      cell.count++;
      cell.lon += posts.lon;
      cell.lat += posts.lat;
    } else cells[nth] = cellWith(posts);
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
      query.places ? sources.placesIfLoaded(caller, query) : undefined,
      query.posts
        ? sources.readMany(
            caller,
            unsaved.map(({ id }) => id),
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
