import { Overloaded } from '../overloaded.ts';

interface SlotLimits {
  slots: number;
  /** So that one slow caller cannot take every slot. */
  slotsPerCaller: number;
  complaint: string;
}

/** Returns how to take one of a bounded number of slots, which in turn returns how to leave it. */
export function createSlots(limits: SlotLimits): (authUid: string) => () => void {
  const callers: string[] = [];

  return (authUid) => {
    const own = callers.filter((other) => other === authUid).length;
    if (callers.length >= limits.slots || own >= limits.slotsPerCaller) {
      throw new Overloaded(limits.complaint);
    }

    callers.push(authUid);
    return () => void callers.splice(callers.indexOf(authUid), 1);
  };
}
