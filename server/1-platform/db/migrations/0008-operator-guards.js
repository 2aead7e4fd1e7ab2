export const operatorGuards = { statements: () => [] };
