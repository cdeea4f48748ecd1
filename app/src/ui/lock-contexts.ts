import { createContext } from 'react';

/** True behind the lock screen, where nothing may open, speak or confirm. */
export const IsLockedContext = createContext(false);

/** True while the app is in the background, from where it may come back locked. */
export const IsInBackgroundContext = createContext(false);
