export const compareText = (a: string, b: string): number => Number(a > b) - Number(a < b);

/** How many items at the start of a sorted list pass a test that all the later ones fail. */
export function countLeading<Item>(sorted: readonly Item[], passes: (item: Item) => boolean): number {
  let [low, high] = [0, sorted.length];
  while (low < high) {
    const middle = (low + high) >>> 1;
    if (passes(sorted[middle] as Item)) low = middle + 1;
    else high = middle;
  }
  return low;
}

/** Changes wait and are merged in together, so neither an edit nor an import has the whole list sorted again. */
export class SortedList<Item> {
  readonly #compare: (a: Item, b: Item) => number;
  readonly #waiting = new Set<Item>();
  #hasMisplaced = false;
  #items: Item[] = [];

  constructor(compare: (a: Item, b: Item) => number) {
    this.#compare = compare;
  }

  add(item: Item): void {
    this.#waiting.add(item);
    // The next reader pays for what waits, so only a small share may.
    if (this.#waiting.size > 1_000 + this.#items.length / 100) this.#merge();
  }

  /** For an item of the list that now compares differently. */
  move(item: Item): void {
    this.#hasMisplaced = true;
    this.add(item);
  }

  items(): readonly Item[] {
    if (this.#waiting.size > 0) this.#merge();
    return this.#items;
  }

  #merge(): void {
    const items = this.#hasMisplaced ? this.#items.filter((item) => !this.#waiting.has(item)) : this.#items;
    const arrivals = [...this.#waiting]
      .sort(this.#compare)
      .map((item) => ({ item, position: countLeading(items, (other) => this.#compare(other, item) < 0) }));

    let from = items.length;
    for (const { item } of arrivals) items.push(item);
    let to = items.length;
    for (const { item, position } of arrivals.reverse()) {
      while (from > position) items[--to] = items[--from] as Item;
      items[--to] = item;
    }

    this.#items = items;
    this.#hasMisplaced = false;
    this.#waiting.clear();
  }
}
