import { splitBox, type BoundingBox } from '@askyonder/core';
import type { Pool } from 'pg';
import { fragment, type Sql } from '../db/sql';
import type { JsonRead } from '../db/statement';
import { visibleTo } from '../posts/visibility';

const postsIn = fragment(
  boxes => `posts post WHERE ${boxes} AND post.on_map AND ${visibleTo('post', '$userId')}`,
);

type Box = 'box' | 'otherBox';

/**
 * A read of the posts in a view, from the index alone at any size, so one prepared plan serves.
 * Only a view across 180° pays for a second box, which makes PostgreSQL visit the table too.
 */
export function inView<Parameter extends string, Value>(
  declare: (postsInView: Sql<Box | 'userId'>) => JsonRead<Parameter, Value>,
) {
  const whole = declare(postsIn('post.spot <@ $box::box'));
  const split = declare(postsIn('(post.spot <@ $box::box OR post.spot <@ $otherBox::box)'));
  return (pool: Pool, bbox: BoundingBox, values: Record<Exclude<Parameter, Box>, unknown>) => {
    const [box, otherBox] = splitBox(bbox).map(corners => corners.join());
    const withBoxes = { box, otherBox, ...values } as Record<Parameter, unknown>;
    return (otherBox ? split : whole)(pool, withBoxes);
  };
}
