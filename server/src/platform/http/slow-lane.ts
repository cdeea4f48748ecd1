/** What one transfer has of a slow lane. */
export interface Place {
  grow(size: number): void;
  /** It no longer waits for its client, so it is not dropped. It still takes its room. */
  pin(): void;
  leave(): void;
}

interface Transfer {
  size: number;
  isPinned: boolean;
  drop: () => void;
}

/**
 * Bounds what is held for transfers that go at their client's pace. Nobody waits for room: the
 * transfers that have taken longest are dropped to make it.
 */
export class SlowLane {
  readonly #oldestFirst = new Set<Transfer>();
  #room: number;

  constructor(capacity: number) {
    this.#room = capacity;
  }

  enter(drop: () => void): Place {
    const transfer = { size: 0, isPinned: false, drop };
    this.#oldestFirst.add(transfer);

    return {
      grow: (size) => this.#grow(transfer, size),
      pin: () => void (transfer.isPinned = true),
      leave: () => this.#remove(transfer),
    };
  }

  #grow(transfer: Transfer, size: number): void {
    if (!this.#oldestFirst.has(transfer)) return;

    transfer.size += size;
    this.#room -= size;

    for (const other of this.#oldestFirst) {
      if (this.#room >= 0) return;
      if (other.isPinned) continue;

      this.#remove(other);
      other.drop();
    }
  }

  #remove(transfer: Transfer): void {
    if (this.#oldestFirst.delete(transfer)) this.#room += transfer.size;
  }
}
