export const sepa = ``;
