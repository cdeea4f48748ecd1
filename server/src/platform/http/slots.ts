import { Overloaded, OverShare } from '../overloaded.ts';

interface SlotLimits {
  slots: number;
  /** So that one slow caller cannot take every slot. */
  slotsPerCaller: number;
  complaint: string;
}

/** Returns a function that takes a slot, or throws if none is free. That returns one that frees it. */
export function createSlots(limits: SlotLimits): (authUid: string) => () => void {
  const callers: string[] = [];

  return (authUid) => {
    const own = callers.filter((other) => other === authUid).length;
    if (own >= limits.slotsPerCaller) throw new OverShare(limits.complaint);
    if (callers.length >= limits.slots) throw new Overloaded(limits.complaint);

    callers.push(authUid);
    return () => void callers.splice(callers.indexOf(authUid), 1);
  };
}
