export const screening = ``;
