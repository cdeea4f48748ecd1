export const tax = ``;
