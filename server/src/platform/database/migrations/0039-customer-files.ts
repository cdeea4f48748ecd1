export const customerFiles = ``;
