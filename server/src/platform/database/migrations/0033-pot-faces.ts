export const potFaces = `select`;
