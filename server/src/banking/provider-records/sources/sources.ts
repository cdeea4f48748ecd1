import { cardsSource } from './cards.ts';
import { clearingSource } from './clearing.ts';
import { idealSchemeSource } from './ideal-scheme.ts';
import { TURNS, type MovementKind, type Source } from './source.ts';
import { topupsSource } from './topups.ts';

export const SOURCES = [clearingSource, topupsSource, idealSchemeSource, cardsSource];

export function kindsInTurn(sources: Source[]): { source: Source; kind: MovementKind }[] {
  return sources
    .flatMap((source) => source.kinds.map((kind) => ({ source, kind })))
    .toSorted((a, b) => TURNS.indexOf(a.kind.turn) - TURNS.indexOf(b.kind.turn));
}
