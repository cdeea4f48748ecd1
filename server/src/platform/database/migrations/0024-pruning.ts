export const pruning = `select`;
