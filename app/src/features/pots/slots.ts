export interface Point {
  x: number;
  y: number;
}

/** Where a cell of a grid stands. */
export interface Slot extends Point {
  width: number;
  height: number;
}

/** Of a grid that is filled row by row, in which a row is as high as its highest cell. */
export function slotsOf(heights: number[], columns: number, gridWidth: number): Slot[] {
  const width = gridWidth / columns;
  const slots: Slot[] = [];

  for (let first = 0, y = 0; first < heights.length; first += columns) {
    const row = heights.slice(first, first + columns);
    const height = Math.max(...row);

    slots.push(...row.map((_, column) => ({ x: column * width, y, width, height })));
    y += height;
  }

  return slots;
}

/** The index of the slot that holds the point, or else of the nearest. */
export function nearestSlot(slots: Slot[], point: Point): number {
  'worklet';
  const distances = slots.map(({ x, y, width, height }) =>
    Math.hypot(
      Math.max(x - point.x, 0, point.x - x - width),
      Math.max(y - point.y, 0, point.y - y - height),
    ),
  );

  return distances.indexOf(Math.min(...distances));
}

export function withItemMoved<Item>(items: Item[], from: number, to: number): Item[] {
  const reordered = [...items];
  reordered.splice(to, 0, ...reordered.splice(from, 1));

  return reordered;
}
