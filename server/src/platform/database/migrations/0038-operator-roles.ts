export const operatorRoles = ``;
