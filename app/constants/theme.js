export const colors = {
  background: '#000000',
  accent: '#FFC107',
  accentGlow: 'rgba(255, 193, 7, 0.2)',
  navy: '#04223A',
  teal: '#0B2633',
  sheet: '#111111',
  card: '#1A1A1A',
  tabBar: '#181818',
  border: '#333333',
  text: '#FFFFFF',
  muted: '#AAAAAA',
  faint: '#888888',
  danger: '#F44336',
  success: '#4CAF50',
  scrim: 'rgba(0, 0, 0, 0.7)',
  mapGround: '#0E161B',
};

/** For the drawings of cars. */
export const paints = {
  black: '#23272E',
  chrome: '#B8C2CC',
  glass: '#173042',
  headlamp: '#FFF6D6',
  rose: '#F48FB1',
};

export const space = { xxs: 2, xs: 4, sm: 8, md: 12, lg: 16, screen: 20, xl: 24, xxl: 32 };

export const radius = {
  tag: 6,
  control: 10,
  card: 16,
  dialog: 20,
  sheet: 30,
  banner: 40,
  round: 999,
};

export const fontSize = {
  credit: 10,
  caption: 12,
  small: 14,
  body: 16,
  heading: 18,
  title: 24,
  display: 28,
  hero: 32,
};

export const fonts = { regular: 'Onest-Regular', bold: 'Onest-Bold' };

export const sizes = {
  line: 1,
  stroke: 4,
  dot: 8,
  smallIcon: 16,
  icon: 20,
  largeIcon: 24,
  heroIcon: 40,
  touch: 44,
  input: 50,
  tabBar: 58,
  codeBox: 60,
  thumbnail: 128,
  banner: 200,
  bubble: 240,
  narrowPhone: 360,
  page: 480,
  lowPhone: 640,
  deskColumn: 88,
  deskField: 120,
  deskMenu: 208,
  deskMap: 280,
  desktop: 1000,
};

/** How far labels in a row of four may grow with the phone's text size. */
export const FOUR_ABREAST_SCALE = 1.15;

export const opacity = { pressed: 0.7, disabled: 0.4 };
