export const tripTracks = { statements: () => [] };
