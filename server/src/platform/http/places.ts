import { Overloaded } from '../overloaded.ts';

interface Room {
  places: number;
  /** So that one slow caller cannot take every place. */
  placesPerCaller: number;
  complaint: string;
}

/** Returns how to take one of a bounded number of places, which in turn returns how to leave it. */
export function createPlaces(room: Room): (authUid: string) => () => void {
  const callers: string[] = [];

  return (authUid) => {
    const own = callers.filter((other) => other === authUid).length;
    if (callers.length >= room.places || own >= room.placesPerCaller) {
      throw new Overloaded(room.complaint);
    }

    callers.push(authUid);
    return () => void callers.splice(callers.indexOf(authUid), 1);
  };
}
