import { fragment, sql } from './sql';

/** For a post, this is the expression that `questions_nearby` indexes. */
export const pointOf = fragment(row => `ST_MakePoint(${row}.lon, ${row}.lat)::geography`);

// As a subquery it is worked out once, rather than for each row.
export const HERE = sql('(SELECT ST_MakePoint($lon, $lat)::geography)');

/** On a sphere, as core measures. */
export const within = fragment((a, b, metres) => `ST_DWithin(${a}, ${b}, ${metres}, false)`);
