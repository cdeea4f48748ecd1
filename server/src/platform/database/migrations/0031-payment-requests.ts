export const paymentRequests = `select`;
