// Landmark signs, as SVG paths in a square of 24. Each is drawn dark on a coloured disc.
export const ICON_PX = 34;
export const ICON_GRID = 24;

export const ICONS = {
  plane: 'M11 4h2v6l7 4v2l-7-2v3l2 2v1l-3-1-3 1v-1l2-2v-3l-7 2v-2l7-4z',
  train:
    'M9 5h6l2 2v9l-2 1 2 3h-2l-1-2h-4l-1 2H7l2-3-2-1V7zM9 8v4h6V8zM9 14v1.5h1.5V14zM13.5 14v1.5H15V14z',
  bus: 'M6 6h12v13h-3v-2H9v2H6zM8 8v4h8V8zM8 13.5V15h2v-1.5zM14 13.5V15h2v-1.5z',
  metro: 'M5 17L8.5 6 12 12l3.5-6L19 17h-3l-1.2-4.5L12 17l-2.8-4.5L8 17z',
  basket:
    'M4.5 10h3L11 4.5l1.3.8L9.4 10h5.2l-2.9-4.7 1.3-.8 3.5 5.5h3l-2.5 8H7zM9 12v4h1.5v-4zM13.5 12v4H15v-4z',
  cross: 'M10 5h4v5h5v4h-5v5h-4v-5H5v-4h5z',
  dome: 'M12 3.5q1 2.5 3.5 4t1.5 5H7q-1-3.5 1.5-5T12 3.5zM6 13.5h12V18h-4.5v-3h-3v3H6z',
  book: 'M5 7q4-1 6.2 1v10Q9 16 5 17zM19 7q-4-1-6.2 1v10q2.2-2 6.2-1z',
  cap: 'M12 6l9 4-9 4-9-4zM7 13.3l5 2.2 5-2.2V16q-5 4-10 0z',
  bag: 'M6.5 9H9a3 4 0 016 0h2.5l.5 9H6zM10.5 9h3a1.5 2.4 0 00-3 0z',
};
