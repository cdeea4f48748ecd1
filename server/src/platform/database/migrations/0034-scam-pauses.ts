export const scamPauses = ``;
