import { expect, test } from 'vitest';
import { SlowLane, type Place } from './slow-lane.ts';

/** Plays steps such as "a 4" and "a pin" in a lane of 10, and returns who was dropped. */
function droppedBy(steps: string) {
  const lane = new SlowLane(10);
  const places: Record<string, Place> = {};
  const dropped: string[] = [];

  for (const step of steps.split(', ')) {
    const [name = '', action] = step.split(' ');
    const place = (places[name] ??= lane.enter(() => dropped.push(name)));

    if (action === 'pin' || action === 'leave') place[action]();
    else place.grow(Number(action));
  }

  return dropped.join(' ');
}

test.for([
  ['a lane that is just full drops nobody', 'a 4, b 6', ''],
  ['the oldest makes room, however lately it moved', 'a 4, b 4, a 1, c 2', 'a'],
  ['as many go as it takes', 'a 2, b 2, c 2, d 8', 'a b'],
  ['the oldest can be the one that grows', 'a 4, b 4, a 4', 'a'],
  ['one that is pinned stays, and takes room', 'a 8, a pin, b 4', 'b'],
  ['leaving frees the room', 'a 8, a pin, a leave, b 10', ''],
  ['one that was dropped takes no more', 'a 8, b 8, a 8', 'a'],
  ['one that was dropped frees nothing twice', 'a 8, b 8, a leave, c 8', 'a b'],
] as const)('%s', ([, steps, dropped]) => {
  expect(droppedBy(steps)).toBe(dropped);
});
