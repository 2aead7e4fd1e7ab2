export const disputes = { statements: () => [] };
