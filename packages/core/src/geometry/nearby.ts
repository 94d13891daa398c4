import { boundsMeet, boundsOf, heightOf, joinBounds, widthOf, type Bounds } from './bounds';
import { clamp } from './scalar';

const ITEMS_PER_CELL = 8;

/** Gives a search for the items that meet some bounds, in their order, without trying them all. */
export function nearbyAmong<Item>(items: readonly Item[], extentOf: (item: Item) => Bounds) {
  const entries = items.map((item, index) => ({ item, index, bounds: extentOf(item) }));
  const whole = entries.map(({ bounds }) => bounds).reduce(joinBounds, boundsOf([]));
  const across = Math.ceil(Math.sqrt(items.length / ITEMS_PER_CELL));
  const size = Math.max(widthOf(whole), heightOf(whole), 1) / across;
  const lineOf = (fromEdge: number) => clamp(Math.floor(fromEdge / size), 0, across - 1);
  const cells: (typeof entries)[] = [];

  function cellsUnder({ left, top, right, bottom }: Bounds) {
    const [first, last] = [lineOf(left - whole.left), lineOf(right - whole.left)];
    const under: typeof cells = [];
    for (let row = lineOf(top - whole.top); row <= lineOf(bottom - whole.top); row++) {
      for (let column = first; column <= last; column++) {
        under.push((cells[row * across + column] ??= []));
      }
    }
    return under;
  }

  for (const entry of entries) for (const cell of cellsUnder(entry.bounds)) cell.push(entry);
  return (reach: Bounds): Item[] => {
    const met = cellsUnder(reach).flatMap((cell) =>
      cell.filter(({ bounds }) => boundsMeet(bounds, reach)),
    );
    return [...new Set(met)].sort((a, b) => a.index - b.index).map(({ item }) => item);
  };
}
