import { Random } from "random";

export type Dice = ReturnType<typeof createDice>;

/** The draws that sample data is made of. One seed always gives the same run of them. */
export function createDice(seed: number | string) {
  const random = new Random(seed);
  const normal = random.normal();
  const between = (least: number, most: number) => least + Math.floor(random.next() * (most - least + 1));
  const hex = (digits: number) =>
    between(0, 16 ** digits - 1)
      .toString(16)
      .padStart(digits, "0");
  return {
    normal,
    between,
    fraction: () => random.next(),
    chance: (probability: number) => random.next() < probability,
    /** Log-normal: half of the draws lie above `median`, a few of them far above. */
    around: (median: number, spread: number) => median * Math.exp(spread * normal()),
    pick: <Item>(items: readonly Item[]) => items[between(0, items.length - 1)] as Item,
    weighted: <Item>(items: Item[], weightOf: (item: Item, index: number) => number) =>
      random.choice(items, items.map(weightOf)) as Item,
    /** From one to `most` different items. */
    some: <Item>(items: readonly Item[], most: number) =>
      random.sample([...items], between(1, Math.min(most, items.length))),
    /** Puts a digit in place of each `#`. */
    digits: (pattern: string) => pattern.replaceAll("#", () => String(between(0, 9))),
    uuid: () => `${hex(4)}${hex(4)}-${hex(4)}-4${hex(3)}-a${hex(3)}-${hex(6)}${hex(6)}`,
  };
}
