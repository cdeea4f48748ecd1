import { hash } from 'node:crypto';
import { uniformFloat64 } from 'pure-rand/distribution/uniformFloat64';
import { uniformInt } from 'pure-rand/distribution/uniformInt';
import { xoroshiro128plusFromState } from 'pure-rand/generator/xoroshiro128plus';
import type { RandomGenerator } from 'pure-rand/types/RandomGenerator';

/** A stream of choices. Whatever runs side by side has its own, so that timing changes no choice. */
export class Random {
  readonly #generator: RandomGenerator;

  constructor(seed: string) {
    const state = hash('sha256', seed, 'buffer');

    this.#generator = xoroshiro128plusFromState([0, 4, 8, 12].map((at) => state.readInt32LE(at)));
  }

  fork(): Random {
    return new Random(String(this.fraction()));
  }

  fraction(): number {
    return uniformFloat64(this.#generator);
  }

  chance(probability: number): boolean {
    return this.fraction() < probability;
  }

  /** Both ends are included. */
  between(least: number, most: number): number {
    return uniformInt(this.#generator, least, most);
  }

  pick<const Item>(items: readonly Item[], weightOf: (item: Item) => number = () => 1): Item {
    let left = this.fraction() * items.reduce((total, item) => total + weightOf(item), 0);

    for (const item of items) {
      left -= weightOf(item);
      if (left < 0) return item;
    }

    throw new Error('There is nothing to pick from');
  }

  weighted<Name extends string>(weights: Record<Name, number>): Name {
    return this.pick(Object.keys(weights) as Name[], (name) => weights[name]);
  }
}
