// Finds a pair of coordinates in text. House and flat numbers come in pairs too, so a pair counts
// only with degree signs, compass letters or more decimals than an address has.
const { raw } = String;

/** Other ways to write the compass letters. A label such as "lat:" works as the letter before. */
const LETTERS = [
  [/с\. ?ш\.?|(?:\blat(?:itude)?|широта|\bkengli(?:k|gi))"? ?[:=]?(?= ?-?\d)/g, 'n'],
  [/в\. ?д\.?|(?:\b(?:lng|lon|long|longitude)|долгота|\buzunli(?:k|gi))"? ?[:=]?(?= ?-?\d)/g, 'e'],
  [/ю\. ?ш\.?/g, 's'],
  [/з\. ?д\.?/g, 'w'],
];
const SIGNS = [
  [/\s+/g, ' '],
  [/[\u200b-\u200f\u202a-\u202e\u2066-\u2069]/g, ''],
  [/[º˚]/g, '°'],
  [/[′’‘ʻʼ`´]/g, "'"],
  [/[″“”]|''/g, '"'],
  [/−/g, '-'],
];

const START = raw`(?<![\d.a-zа-я])`;
const END = raw`(?!\.?\d)`;
const GAP = raw`(?: ?[,;/|] ?| )`;
const WHOLE = raw`-?\d{1,3}`;
const FRACTION = raw`(?:[.,]\d{1,16})?`;
const decimal = (mark, digits) => raw`${WHOLE}${mark}\d{${digits},16}(?: ?°)?`;

/** Degrees, minutes and seconds, or degrees and minutes, with these marks between them. */
const inParts = (afterDegrees, afterMinutes) => [
  raw`${WHOLE}${afterDegrees}\d\d?${afterMinutes}\d\d?${FRACTION}(?: ?")?`,
  raw`${WHOLE}${afterDegrees}\d\d?${FRACTION}(?: ?')?`,
];

const withLetters = (angle) => [
  raw`${START}(${angle} ?[nsew])${GAP}?(${angle} ?[nsew])(?![a-z])`,
  raw`${START}([nsew] ?${angle})${GAP}?"?([nsew] ?${angle})${END}`,
];
const bare = (angle) => raw`(?<![\d.])(${angle})${GAP}(${angle})${END}`;

const PAIRS = [
  ...[...inParts('(?: ?° ?| )', "(?: ?' ?| )"), decimal('[.,]', 1)].flatMap(withLetters),
  ...[...inParts(' ?° ?', " ?' ?"), decimal('[.]', 3), decimal(',', 4)].map(bare),
  // With nothing else in the text, fewer decimals will do.
  ...[decimal('[.]', 2), decimal(',', 3)].map((angle) => `^${bare(angle)}$`),
].map((source) => new RegExp(source));

function degreesOf(angle) {
  const parts = angle.match(/\d+(?:[.,]\d+)?/g).map((part) => Number(part.replace(',', '.')));
  const [degrees, minutes = 0, seconds = 0] = parts;
  if (minutes >= 60 || seconds > 60) return NaN;
  return (degrees + minutes / 60 + seconds / 3600) * (/[-sw]/.test(angle) ? -1 : 1);
}

/** Two numbers of degrees, or null. Latitude is first where letters say which it is. */
export function findCoordinates(text) {
  if (!/\d\D{1,24}\d/.test(text)) return null;
  const tidy = [...SIGNS, ...LETTERS]
    .reduce((result, [pattern, plain]) => result.replace(pattern, plain), text.toLowerCase())
    .trim();
  for (const pattern of PAIRS) {
    const angles = pattern.exec(tidy)?.slice(1);
    if (angles) return (/[ew]/.test(angles[0]) ? angles.reverse() : angles).map(degreesOf);
  }
  return null;
}
