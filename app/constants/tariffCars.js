// Each tariff's car from the side. They differ in outline as well as in colour.
import { colors, paints } from './theme';

export const CAR_BOX = { width: 60, height: 26 };
const AXLE_Y = 21;

const disc = (x, r) =>
  `M${x - r} ${AXLE_Y}a${r} ${r} 0 1 0 ${2 * r} 0a${r} ${r} 0 1 0 ${-2 * r} 0z`;

const wheelsAt = (...axles) => [
  { d: axles.map((x) => disc(x, 4.6)).join(''), fill: colors.background, stroke: colors.border },
  { d: axles.map((x) => disc(x, 2.2)).join(''), fill: paints.chrome },
];

const glass = (d) => ({ d, fill: paints.glass });
const lamps = (front, rear) => [
  { d: front, fill: paints.headlamp },
  { d: rear, fill: colors.danger },
];

export const TARIFF_CARS = {
  // A short, tall hatchback with a taxi's sign and chequers.
  standard: [
    { d: 'M15 1h8l1 3H14z', fill: colors.text },
    {
      d: 'M3 22q-2 0-2-2v-6l2.5-7.5Q4.3 4 7 4h19q2.5 0 4.2 1.7L36 11.5l6 1.5q3 1 3 4v3q0 2-2 2z',
      fill: colors.accent,
    },
    glass('M6.5 6H16v6H4.5zM17.5 6H26q1.5 0 2.8 1.2L33.5 12h-16z'),
    {
      d: 'M16 14h2v2h-2zm4 0h2v2h-2zm4 0h2v2h-2zm-6 2h2v2h-2zm4 0h2v2h-2zm4 0h2v2h-2z',
      fill: colors.background,
    },
    ...lamps('M41 14.2q3 .5 3.5 2.3H41z', 'M1 14h2.2v3H1z'),
    ...wheelsAt(9.5, 35.5),
  ],
  // A white saloon.
  comfort: [
    {
      d: 'M3 22q-2 0-2-2v-6q0-2 2-2.2l6.5-.8 5.5-4.5Q16.8 5 19.5 5h11q2.7 0 4.7 1.5L42 11.5l8.5 1.5q3.5.8 3.5 4v3q0 2-2 2z',
      fill: colors.text,
    },
    glass('M11.8 12l4.7-4q1.2-1 3-1H25v5zM26.5 7h4q2 0 3.5 1.1L39.3 12H26.5z'),
    { d: 'M1 19h53v1q0 2-2 2H3q-2 0-2-2zM21 14h3v1h-3zM29 14h3v1h-3z', fill: paints.chrome },
    { d: 'M49 14.3q4 .4 4.6 2.2H49z', fill: colors.accent },
    { d: 'M1 13.8h4v2.4H1z', fill: colors.danger },
    ...wheelsAt(12, 43),
  ],
  // A long, low black saloon with chrome.
  business: [
    {
      d: 'M2.5 21.5Q1 21.5 1 20v-5q0-1.6 2-1.8l7-.7q6-5.5 13-5.5h8q5 0 11 5.3l14.5 1.2q2.5.3 2.5 2.5v4q0 1.5-1.5 1.5z',
      fill: paints.black,
      stroke: paints.chrome,
    },
    { d: 'M13.5 13q4.5-4 9.5-4h3v4zM27.5 9H31q3.8 0 8.5 4h-12z', fill: paints.chrome },
    { d: 'M19 18h23v.8H19z', fill: paints.chrome },
    ...lamps('M53 14.8l5.5.6v1.4H54z', 'M1.5 14.8H7v1.5H1.5z'),
    ...wheelsAt(12.5, 48),
  ],
  // A round city car with a heart on its door.
  lady: [
    {
      d: 'M3 22q-2 0-2-2.5 0-4 3-6.5Q9 3.5 22 3.5q9 0 14 8 11 1 11 8 0 2.5-2 2.5z',
      fill: paints.rose,
    },
    glass('M8 12q4-6 12.5-6.4V12zM22 5.5q7 0 11.5 6.5H22z'),
    { d: 'M23.5 20l-3.2-3.1a1.9 1.9 0 0 1 3.2-2.1 1.9 1.9 0 0 1 3.2 2.1z', fill: colors.text },
    ...lamps('M42.5 14.3q2.5 1 3.3 3h-3.3z', 'M1.5 16.5l1.2-2H4v2z'),
    ...wheelsAt(10.5, 36.5),
  ],
};
