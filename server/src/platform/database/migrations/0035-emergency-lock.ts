export const emergencyLock = ``;
