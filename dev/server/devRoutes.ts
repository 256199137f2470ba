import { findPlaces } from '@askyonder/server/places/edits';
import { Router } from 'express';
import type { Pool } from 'pg';
import { HOME_CITY } from '../map/homeCity';
import { streetTile } from '../map/tiles';
import type { SmsInbox } from './smsInbox';

const PLACES_OFFERED = 6;

/** What the map and the panel read. None of it is part of the product's API. */
export const devRoutes = (inbox: SmsInbox, database: () => Pool, tiles = streetTile) =>
  Router()
    .get(/^\/tiles\/(\d|1[0-6])\/(\d{1,5})\/(\d{1,5})\.mvt$/, ({ params }, response) => {
      const tile = tiles(Number(params[0]), Number(params[1]), Number(params[2]));
      response
        .type('application/vnd.mapbox-vector-tile')
        .set('Cache-Control', 'max-age=3600')
        .end(tile);
    })
    .get('/texts', (_, response) => response.json(inbox.messages()))
    .get('/places', async ({ query }, response) => {
      response.json(await findPlaces(database(), String(query.q ?? ''), PLACES_OFFERED, HOME_CITY));
    });
