/** The height that all the money together gets: so much for each band, up to a most. */
const HEIGHT_FOR_A_BAND = 44;
const MOST_HEIGHT = 160;
const THINNEST = 3;
/** A label must fit beside its band, and a thumb on the label. */
const LEAST_ROW = 48;
const ROW_GAP = 10;

export interface Band {
  thickness: number;
  rowHeight: number;
  /** Its upper edge where all bands lie together, and where it ends beside its label. */
  startY: number;
  endY: number;
}

/** Bands that leave one bar side by side, and fan out to a row each. Money that came back gets none. */
export function layOutFlow(amounts: number[]): { height: number; bands: Band[] } {
  const totalCents = sum(amounts.map((cents) => Math.max(0, cents)));
  const flowHeight = Math.min(MOST_HEIGHT, HEIGHT_FOR_A_BAND * amounts.length);
  const thicknesses = amounts.map((cents) =>
    cents > 0 ? Math.max(THINNEST, (flowHeight * cents) / totalCents) : 0,
  );
  const rowHeights = thicknesses.map((thickness) => Math.max(LEAST_ROW, thickness + ROW_GAP));
  const height = sum(rowHeights);
  const top = (height - sum(thicknesses)) / 2;

  const bands = thicknesses.map((thickness, index) => {
    const rowHeight = rowHeights[index] ?? LEAST_ROW;

    return {
      thickness,
      rowHeight,
      startY: top + sum(thicknesses.slice(0, index)),
      endY: sum(rowHeights.slice(0, index)) + (rowHeight - thickness) / 2,
    };
  });

  return { height, bands };
}

function sum(numbers: number[]): number {
  return numbers.reduce((total, number) => total + number, 0);
}
