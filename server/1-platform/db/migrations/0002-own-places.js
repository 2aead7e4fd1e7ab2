export const ownPlaces = { statements: () => [] };
