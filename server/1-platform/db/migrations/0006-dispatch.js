export const dispatch = { statements: () => [] };
