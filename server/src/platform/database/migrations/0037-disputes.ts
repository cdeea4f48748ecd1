export const disputes = ``;
