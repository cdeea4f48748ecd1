import { randomInt } from 'node:crypto';

export function anyOf<Item>(items: Item[]): Item {
  return items[randomInt(items.length)] as Item;
}
