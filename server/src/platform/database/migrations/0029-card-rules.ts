export const cardRules = `select`;
