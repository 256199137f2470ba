import { SECOND } from '@askyonder/core';
import { fragment, sql } from './sql';

/** Written in seconds, because PostgreSQL 14 takes no number beyond 32 bits in an interval. */
export const milliseconds = (ms: number) => sql(`interval '${ms / SECOND} seconds'`);
export const ago = (ms: number) => sql(`($now::timestamptz - ${milliseconds(ms)})`);

export const epochMs = fragment(time => `round(date_part('epoch', ${time}) * 1000)`);
