export const providerRecords = `select`;
