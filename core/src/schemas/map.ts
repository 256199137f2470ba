import * as z from 'zod';
import { LONG_PAGE_SIZE } from '../limits';
import { TIME_WINDOWS } from '../timeWindow';
import {
  bboxSchema,
  idSchema,
  latSchema,
  listOf,
  lonSchema,
  numberTextSchema,
  pageQuerySchema,
} from './common';
import { placeSchema } from './places';
import { postKindSchema, postSchema } from './posts';

const mapFilterSchema = z.object({
  bbox: bboxSchema,
  window: z.enum(TIME_WINDOWS).default('5d'),
  kind: z.preprocess(kind => (kind === '' ? undefined : kind), postKindSchema.optional()),
});
export type MapFilter = z.infer<typeof mapFilterSchema>;

export const mapQuerySchema = mapFilterSchema.extend({
  zoom: numberTextSchema.pipe(z.number().min(0).max(24)),
});
export type MapQuery = z.infer<typeof mapQuerySchema>;

/** A little short of the zoom that the map opens at, so that a slight pinch does not clear them. */
export const PLACES_FROM_ZOOM = 14.5;

export const mapPlacesQuerySchema = mapQuerySchema.pick({ bbox: true, zoom: true });
export type MapPlacesQuery = z.infer<typeof mapPlacesQuerySchema>;

/** A view, and what else to send with it, so that moving the map takes one round trip. */
export const panQuerySchema = mapQuerySchema.extend({
  places: z.stringbool().optional().describe('Also give what /map/places would'),
  posts: z.stringbool().optional().describe('Also give the posts behind the pins'),
  saved: bboxSchema.optional().describe('west,south,east,north: leave out the posts in this box'),
});
export type PanQuery = z.infer<typeof panQuerySchema>;

export const mapListQuerySchema = mapFilterSchema.extend({
  ...pageQuerySchema.shape,
  long: z.stringbool().optional().describe(`A page of ${LONG_PAGE_SIZE}, for saving a view`),
});
export type MapListQuery = z.infer<typeof mapListQuerySchema>;

export const pinSchema = z.object({
  id: idSchema,
  kind: postKindSchema,
  lat: latSchema,
  lon: lonSchema,
  title: z.string().nullable(),
  dimmed: z.boolean().describe('Ended, or reported gone'),
});
export type Pin = z.infer<typeof pinSchema>;

export const clusterSchema = z.object({ lat: latSchema, lon: lonSchema, count: z.int() });
export type Cluster = z.infer<typeof clusterSchema>;

export const mapReplySchema = z.object({
  pins: z.array(pinSchema),
  clusters: z.array(clusterSchema),
  truncated: z.boolean(),
});
export type MapReply = z.infer<typeof mapReplySchema>;

export const panReplySchema = mapReplySchema.extend({
  places: listOf(placeSchema).optional(),
  posts: listOf(postSchema).optional(),
});
export type PanReply = z.infer<typeof panReplySchema>;
