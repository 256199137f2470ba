import { MAX_UNCLUSTERED_PINS, type Cluster, type MapQuery, type MapReply } from '@askyonder/core';
import type { Caller } from '../caller';
import type { Found, JsonText } from '../db/json';
import { clusterGrid } from './clusterGrid';
import type { VisitLivePosts } from './livePosts';
import type { LivePost } from './postBands';

interface Cell {
  first: LivePost;
  count: number;
  lonSum: number;
  latSum: number;
}

const mean = (sum: number, count: number) => Math.round((sum / count) * 1e7) / 1e7;

const clusterOf = ({ count, lonSum, latSum }: Cell): Cluster => ({
  lat: mean(latSum, count),
  lon: mean(lonSum, count),
  count,
});

function replyOf(posts: LivePost[], clusters: Cluster[], now: number) {
  const pins = posts.map(({ pin, dimsAt }) => `{"dimmed":${dimsAt <= now},${pin.slice(1)}`);
  return `{"pins":[${pins.join()}],"clusters":${JSON.stringify(clusters)},"truncated":false}` as JsonText<MapReply>;
}

export const viewQueries = (visitLivePosts: VisitLivePosts) => ({
  async view(caller: Caller, query: MapQuery): Found<MapReply> {
    const { cellAt } = clusterGrid(query);
    const firstPosts: LivePost[] = [];
    const cells: Cell[] = [];
    await visitLivePosts(caller, query, (post, lon, lat) => {
      if (firstPosts.length <= MAX_UNCLUSTERED_PINS) firstPosts.push(post);
      const cell = (cells[cellAt(lon, lat)] ??= { first: post, count: 0, lonSum: 0, latSum: 0 });
      cell.count++;
      cell.lonSum += lon;
      cell.latSum += lat;
    });

    const now = caller.now.getTime();
    if (firstPosts.length <= MAX_UNCLUSTERED_PINS) return replyOf(firstPosts, [], now);
    const alone = cells.filter(cell => cell.count === 1).map(cell => cell.first);
    return replyOf(alone, cells.filter(cell => cell.count > 1).map(clusterOf), now);
  },
});
