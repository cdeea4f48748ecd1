export const insights = `select`;
