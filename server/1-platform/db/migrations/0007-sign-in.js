export const signIn = { statements: () => [] };
