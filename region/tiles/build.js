import { forEachFeature, kindOf, middleOf, namingOf } from '../places/features.js';
import { tidyName } from '../places/labels.js';
import { fameOf, layerOf, nameLabelOf } from './classify.js';
import { inEachLanguage, labelTextsOf } from './label-text.js';
import { packShapes } from './shapes.js';
import { LABELS, LAYERS } from './style.js';

const LONGEST_HOUSE_NUMBER = 8;

const styleIn = (styles, name) => styles.findIndex((style) => style.name === name);

function drawnShapes({ lines, areas }, polygon) {
  const shapes = [];
  const add = (layer, paths) => layer && shapes.push({ style: styleIn(LAYERS, layer), paths });
  for (const { tags, coords } of lines) add(layerOf('way', tags), [coords]);
  for (const { tags, rings } of areas) add(layerOf('relation', tags), rings);
  const rings = polygon.type === 'Polygon' ? polygon.coordinates : polygon.coordinates.flat();
  for (const ring of rings) add('border', [ring.flatMap(([lng, lat]) => [lat, lng])]);
  return shapes;
}

/** Joins a street's pieces where one starts at another's end, to make room for its name. */
function chained(pieces) {
  const keyAt = ({ style, texts, paths: [coords] }, at) =>
    `${style} ${texts.uz} ${coords.at(at)} ${coords.at(at + 1)}`;
  const byStart = new Map(pieces.map((piece) => [keyAt(piece, 0), piece]));
  const followers = new Set(pieces.map((piece) => byStart.get(keyAt(piece, -2))));
  const unused = new Set(pieces);
  const chains = [];
  for (const head of [...pieces.filter((piece) => !followers.has(piece)), ...followers]) {
    const parts = [];
    for (let piece = head; unused.delete(piece); piece = byStart.get(keyAt(piece, -2))) {
      parts.push(piece.paths[0].slice(parts.length === 0 ? 0 : 2));
    }
    if (parts.length > 0) chains.push({ ...head, paths: [[].concat(...parts)] });
  }
  return chains;
}

function labelShapes(mapData) {
  const atPoints = [];
  const alongLines = [];
  // A street's many pieces have one name.
  const textsByName = new Map();
  function textsOf(naming, kind, style) {
    const key = [style, kind, naming.names, naming.uz, naming.ru].join('\n');
    if (!textsByName.has(key)) textsByName.set(key, labelTextsOf(naming, kind, LABELS[style]));
    return textsByName.get(key);
  }
  forEachFeature(mapData, (type, tags, coords) => {
    const add = (style, texts) => {
      if (LABELS[style].alongLine) alongLines.push({ style, texts, paths: [coords] });
      else
        atPoints.push({
          style,
          texts,
          fame: fameOf(type, tags),
          paths: [Object.values(middleOf(coords))],
        });
    };
    const style = styleIn(LABELS, nameLabelOf(type, tags));
    const naming = style >= 0 ? namingOf([tags]) : undefined;
    const number = tags['addr:housenumber'] && tidyName(tags['addr:housenumber']);
    if (naming?.names.length) add(style, textsOf(naming, kindOf(type, tags) ?? 'place', style));
    else if (number && number.length <= LONGEST_HOUSE_NUMBER)
      add(
        styleIn(LABELS, 'house'),
        inEachLanguage(() => number),
      );
  });
  return [...atPoints, ...chained(alongLines)];
}

export const tilesPart = {
  wants: (type, tags) =>
    Boolean(layerOf(type, tags) ?? nameLabelOf(type, tags) ?? tags['addr:housenumber']),

  build(mapData, { polygon }) {
    const labels = labelShapes(mapData);
    return {
      ...packShapes('drawn', drawnShapes(mapData, polygon)),
      ...packShapes('label', labels),
      labelFame: Uint8Array.from(labels, ({ fame = 0 }) => fame),
      labelTexts: inEachLanguage((language) => labels.map(({ texts }) => texts[language])),
    };
  },
};
