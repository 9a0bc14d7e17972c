export interface Option<Key extends string = string> {
  readonly key: Key;
  readonly label: string;
  /** Groups options on the page. A heading is no part of a key. */
  readonly heading?: string;
}

/** "2+ Year Lock" gives `2_plus_year_lock`. Keys are stored, so rewording a label needs a migration. */
export function keyOf(label: string): string {
  const words = label
    .toLowerCase()
    .replaceAll("+", " plus ")
    .replaceAll("&", " and ")
    .replaceAll(",", "")
    .match(/[a-z\d]+/g);
  return words?.join("_") ?? "";
}

export const options = (...labels: string[]): Option[] => labels.map((label) => ({ key: keyOf(label), label }));

export const under = <T extends Option>(heading: string, items: readonly T[]): T[] =>
  items.map((item) => ({ ...item, heading }));

export const keysOf = <Key extends string>(items: readonly Option<Key>[]): Key[] => items.map(({ key }) => key);

/** Makes a function from a key to its label. A key that the list lacks stands for itself. */
export function labelsOf(items: readonly Option[]): (key: string) => string {
  const labels = new Map(items.map(({ key, label }) => [key, label]));
  return (key) => labels.get(key) ?? key;
}
