// The map's look. Sizes are in tile pixels, of which a screen shows two to a point.
/** A tile has four bits for a pixel, so there is room for 16 colours. */
export const COLOUR = {
  ground: '#0e161b',
  green: '#132e20',
  water: '#0c3452',
  building: '#222e37',
  lane: '#36444f',
  street: '#485965',
  avenue: '#5f7280',
  dimText: '#94a4af',
  text: '#c2ced5',
  brightText: '#f0f4f6',
  greenText: '#7fc79b',
  waterText: '#74b4e6',
  health: '#f08c8c',
  trade: '#c3a1ee',
};

const area = (name, colour, fromZoom) => ({ name, colour: COLOUR[colour], fromZoom });

/** `width` is the line's at zoom 15. */
const line = (name, colour, fromZoom, width, dash = []) => ({
  ...area(name, colour, fromZoom),
  width,
  dash,
});

/** From the bottom up. A built region refers to a layer by its place in this list. */
export const LAYERS = [
  area('green', 'green', 10),
  line('stream', 'water', 14, 3),
  line('river', 'water', 10, 9),
  area('water', 'water', 10),
  area('building', 'building', 15),
  line('runway', 'lane', 11, 18),
  line('path', 'building', 16, 1.6),
  line('rail', 'lane', 12, 2.4, [14, 8]),
  line('service', 'lane', 15, 2.4),
  line('lane', 'lane', 13, 4.2),
  line('street', 'street', 12, 6.5),
  line('avenue', 'avenue', 10, 9),
  line('highway', 'avenue', 10, 12),
  line('border', 'street', 10, 2.4, [4, 10]),
];

export const lineWidthAt = ({ width }, zoom) => Math.max(1.2, width * 1.52 ** (zoom - 15));

const text = (name, colour, size, fromZoom, more) => ({
  name,
  colour: COLOUR[colour],
  size,
  fromZoom,
  toZoom: Infinity,
  ...more,
});

const landmark = (name, icon, iconColour, fromZoom) =>
  text(name, 'brightText', 24, fromZoom, { icon, iconColour: COLOUR[iconColour] });

/**
 * Where labels would overlap, the one earlier in this list stays. A built region refers to a label
 * by its place in the list. A landmark has the name of its category in search.
 */
export const LABELS = [
  text('town', 'brightText', 34, 10, { toZoom: 12 }),
  landmark('airport', 'plane', 'waterText', 11),
  landmark('railway station', 'train', 'waterText', 12),
  text('district', 'text', 26, 12, { toZoom: 14 }),
  landmark('bazaar', 'basket', 'trade', 13),
  landmark('metro', 'metro', 'waterText', 13),
  landmark('bus station', 'bus', 'waterText', 14),
  landmark('station', 'train', 'waterText', 14),
  text('avenue', 'text', 24, 13, { alongLine: true }),
  landmark('hospital', 'cross', 'health', 14),
  landmark('mosque', 'dome', 'greenText', 14),
  text('park', 'greenText', 24, 15),
  text('river', 'waterText', 24, 13, { alongLine: true }),
  text('street', 'text', 24, 15, { alongLine: true }),
  landmark('university', 'cap', 'dimText', 15),
  landmark('mall', 'bag', 'trade', 15),
  landmark('school', 'book', 'dimText', 15),
  text('neighbourhood', 'dimText', 24, 13, { toZoom: 16 }),
  text('lane', 'text', 24, 16, { alongLine: true }),
  text('landmark', 'dimText', 24, 17, { hasDot: true }),
  text('house', 'dimText', 24, 17),
  text('smallPlace', 'dimText', 24, 18, { hasDot: true }),
];
