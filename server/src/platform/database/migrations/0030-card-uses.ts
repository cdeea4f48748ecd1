export const cardUses = `select`;
