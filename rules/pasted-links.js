// Where each map service puts a point in its links. A link here is decoded and in lower case.
import { findCoordinates } from './pasted-coordinates.js';

const { raw } = String;
const NUMBER = raw`-?\d{1,3}(?:\.\d{1,20})?`;
const PAIR = raw`${NUMBER}, ?${NUMBER}`;
const LEADING_PAIR = new RegExp(raw`^ ?(?:loc: ?)?(${NUMBER}) ?, ?(${NUMBER})(?!\d)`);

const pairIn = (text) => LEADING_PAIR.exec(text)?.slice(1).map(Number) ?? findCoordinates(text);

/** Reads the last match of `source`, whose groups are the two numbers or a text with both. */
function latFirst(source) {
  const pattern = new RegExp(source, 'g');
  return (link) => {
    const match = [...link.matchAll(pattern)].pop();
    return match && pairIn(match.slice(1).join(','));
  };
}

function lngFirst(source) {
  const read = latFirst(source);
  return (link) => read(link)?.reverse();
}

const parameter = (names) => raw`[?&#](?:${names})=([^&#]*)`;

/** For links that give each number a parameter of its own, in either order. */
function named(...names) {
  const patterns = names.map((name) => new RegExp(raw`[?&]${name}=(${NUMBER})`));
  return (link) => patterns.map((pattern) => Number(pattern.exec(link)?.[1]));
}

const lastGoogleWaypoint = (link) =>
  link
    .split(/\/@|\/(?:data|am)=|\?/)[0]
    .split('/')
    .filter(Boolean)
    .pop() ?? '';

const host = (source) => new RegExp(raw`(?:^|[^a-z0-9-])(?:${source})`);

/**
 * The first reader that gives a point wins, so pins come before the map's centre. A link that is a
 * `route` gives its `destination` or nothing: its start and centre are other places.
 */
const SERVICES = [
  {
    link: host(raw`geo:(?=-?\d)|google\.navigation:`),
    place: [latFirst(raw`[?&:]q=([^&]*)`), latFirst(`geo:(${PAIR})`)],
  },
  {
    link: host(raw`google\.[a-z.]{2,6}/maps|maps\.google\.|comgooglemaps:`),
    route: /\/dir\/|[?&]daddr=/,
    destination: [
      latFirst(parameter('destination|daddr')),
      (link) => pairIn(lastGoogleWaypoint(link)),
      lngFirst(`!1d(${NUMBER})!2d(${NUMBER})`),
    ],
    place: [
      latFirst(`!3d(${NUMBER})!4d(${NUMBER})`),
      latFirst(parameter('q|query')),
      latFirst('/(?:place|search)/([^/?@]*)'),
      lngFirst(`!2d(${NUMBER})!3d(${NUMBER})`),
      latFirst(`@(${PAIR})`),
      latFirst(parameter('ll|center|viewpoint')),
    ],
  },
  {
    link: host(
      raw`(?:yandex\.[a-z.]{2,6}|ya\.ru)/(?:maps?|navi)|maps\.yandex\.|yandex(?:maps|navi):`,
    ),
    route: /[?&](?:rtext=[^&]*~[^&]|lat_to=)/,
    destination: [latFirst(raw`[?&]rtext=[^&]*~([^&~]*)`), named('lat_to', 'lon_to')],
    place: [
      lngFirst(parameter(raw`whatshere\[point\]|poi\[point\]`)),
      lngFirst(parameter('pt')),
      latFirst(parameter('text|rtext')),
      named('lat', 'lon'),
      lngFirst(parameter('ll')),
    ],
  },
  {
    link: host(raw`maps\.apple(?:\.com)?[/?]|maps://`),
    route: /[?&](?:daddr|destination)=/,
    destination: [latFirst(parameter('daddr|destination'))],
    place: ['coordinate', 'q', 'll', 'center|sll'].map((names) => latFirst(parameter(names))),
  },
  {
    link: host(raw`2gis\.[a-z]{2,3}(?![a-z])`),
    route: /\/(?:directions|routesearch)\//,
    destination: [
      lngFirst(raw`^[^?]*(?:/to/|\|)([^/?|]*)`),
      lngFirst(raw`^[^?|]*[/;](${PAIR})[^|]*$`),
    ],
    place: [
      lngFirst(raw`/(?:geo|firm|inside|stop|station)/(?:\d+/)?(${PAIR})`),
      lngFirst(parameter('m')),
      lngFirst(`/center/(${PAIR})`),
    ],
  },
  {
    link: host(raw`(?:openstreetmap|osm)\.org`),
    route: /[?&](?:route|to)=/,
    destination: [latFirst(raw`[?&]route=[^&#]*;([^&#;]*)`), latFirst(parameter('to'))],
    place: [
      named('mlat', 'mlon'),
      latFirst(parameter('marker|query')),
      named('lat', 'lon'),
      latFirst(raw`map=[\d.]{1,6}/(${NUMBER})/(${NUMBER})`),
    ],
  },
];

/** These hold only a key, which their service must be asked about. */
export const SHORT_LINK = host(
  [
    raw`(?:goo\.gl|g\.co|g\.page|share\.google|go\.2gis\.com|clck\.ru|bit\.ly)/`,
    raw`(?:yandex\.[a-z.]{2,6}|ya\.ru)/(?:maps|navi|map-widget/v1)/-/`,
    raw`maps\.apple(?:\.com)?/p/`,
    raw`(?:openstreetmap|osm)\.org/go/`,
  ].join('|'),
);

/** The `[lat, lng]` pairs that a map link may mean, best first; null when it is no map link. */
export function pairsInLink(link) {
  const service = SERVICES.find((one) => one.link.test(link));
  if (!service) return null;
  const readers = service.route?.test(link) ? service.destination : service.place;
  return readers.map((read) => read(link));
}
