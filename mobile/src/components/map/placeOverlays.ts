import type { Place } from '@askyonder/core';
import truncate from 'lodash/truncate';
import { PLACE_GLYPHS } from '../../assets/places';
import type { ColorScheme } from '../../device/viewTypes';
import { MAP_FONT } from '../../styles/streetMap';
import { PALETTES } from '../../styles/streetMap/palette';
import { COLORS } from '../../styles/theme';
import { glyphOf } from '../places/placeGlyph';
import { busyOverlay, pointFeature } from './overlays';

const GLYPH_PIXELS = 48;
const NAME_SIZE = 11;

const imageName = (glyph: string) => `place-${glyph}`;

export const PLACE_IMAGES = Object.fromEntries(
  Object.entries(PLACE_GLYPHS).map(([glyph, { image }]) => [imageName(glyph), image]),
);

// The phones' maps cannot draw emoji, nor join up the letters of South and South-East Asia.
const EMOJI = /[\u{10000}-\u{10ffff}\u2600-\u27bf]|\u200d|\ufe0f/gu;
const NEEDS_SHAPING = /[\u0900-\u0dff]|[\u0f00-\u109f]|[\u1780-\u17ff]/;

const drawableName = (name: string) =>
  NEEDS_SHAPING.test(name)
    ? ''
    : truncate(name.replace(EMOJI, '').trim(), { length: 32, separator: ' ', omission: '…' });

interface Look {
  radius: number;
  disc: string;
  ring: string;
  glyphOpacity: number;
  name: string;
  halo: string;
}

// Higher layers claim their room first, so a name gives way to any glyph, and both to a post.
function placesAs(id: string, places: Place[], look: Look) {
  const features = places.map(place =>
    pointFeature(place, {
      id: place.id,
      name: drawableName(place.name),
      image: imageName(glyphOf(place)),
    }),
  );
  return busyOverlay(id, features, [
    {
      type: 'symbol',
      layout: {
        'text-field': ['get', 'name'],
        'text-font': ['literal', MAP_FONT],
        'text-size': NAME_SIZE,
        'text-max-width': 8,
        'text-line-height': 1.1,
        'text-anchor': 'top',
        'text-offset': [0, (look.radius + 2) / NAME_SIZE],
      },
      paint: { 'text-color': look.name, 'text-halo-color': look.halo, 'text-halo-width': 1.2 },
    },
    {
      type: 'circle',
      paint: {
        'circle-radius': look.radius,
        'circle-color': look.disc,
        'circle-stroke-color': look.ring,
        'circle-stroke-width': 1,
      },
    },
    {
      type: 'symbol',
      layout: {
        'icon-image': ['get', 'image'],
        'icon-size': (look.radius * 1.3) / GLYPH_PIXELS,
        'icon-allow-overlap': true,
      },
      paint: { 'icon-opacity': look.glyphOpacity },
    },
  ]);
}

/** Part of the ground: small, muted and round, so that none passes for a post. */
export function groundPlacesOverlay(places: Place[], scheme: ColorScheme) {
  const { placeDisc, placeLabel, halo } = PALETTES[scheme];
  const look = { radius: 9.5, disc: placeDisc, ring: halo, glyphOpacity: 0.72 };
  return placesAs('places', places, { ...look, name: placeLabel, halo });
}

/** Search results, and the place whose card is open. */
export function foundPlacesOverlay(places: Place[], scheme: ColorScheme) {
  const { primary, text } = COLORS[scheme];
  const look = { radius: 13, disc: primary, ring: COLORS.light.link, glyphOpacity: 1 };
  return placesAs('found', places, { ...look, name: text, halo: PALETTES[scheme].halo });
}
