export const meeting = { statements: () => [] };
