import {
  listOf,
  mapPlacesQuerySchema,
  panQuerySchema,
  panReplySchema,
  placeSchema,
} from '@askyonder/core';
import { route } from '../http/route';
import type { Queries } from './queries';

export interface MapRouteParts {
  map: Pick<Queries['map'], 'view' | 'places'>;
}

export const mapRoutes = [
  route({
    method: 'get',
    path: '/map',
    summary: 'Read the pins and clusters in a view, and its places and posts if asked',
    access: 'signed-in',
    query: panQuerySchema,
    reply: panReplySchema,
    handle: ({ caller, query }, { map }: MapRouteParts) => map.view(caller, query),
  }),

  route({
    method: 'get',
    path: '/map/places',
    summary: 'List the places to draw in a street-level view, the most prominent first',
    access: 'signed-in',
    query: mapPlacesQuerySchema,
    reply: listOf(placeSchema),
    handle: ({ caller, query }, { map }: MapRouteParts) => map.places(caller, query),
  }),
];
