export const stoppableKinds = [] as const;
