import { formatCount } from "#shared/rules/amounts.ts";

export interface Rejection {
  row: number;
  /** Its header, or null when the fault is no one column's. */
  column: string | null;
  message: string;
}

const EXAMPLES = 5;

/** Some of a list, and how many more there are. */
export function listSome(items: string[], shown: number, total = items.length): string {
  const listed = items.slice(0, shown).join(", ");
  return total > shown ? `${listed} and ${formatCount(total - shown)} more` : listed;
}

/** What the stages of an import have to tell about its rows. */
export class Findings {
  readonly #rejections = new Map<number, Rejection>();
  readonly #warnings = new Map<string, { count: number; examples: string[] }>();

  /** Only a row's first fault is kept. */
  reject(row: number, column: string | null, message: string): void {
    if (!this.#rejections.has(row)) this.#rejections.set(row, { row, column, message });
  }

  isRejected(row: number): boolean {
    return this.#rejections.has(row);
  }

  /** Warnings on one subject are counted and told once, with their first examples. */
  warn(subject: string, example: string): void {
    const { count, examples } = this.#warnings.get(subject) ?? { count: 0, examples: [] };
    this.#warnings.set(subject, { count: count + 1, examples: count < EXAMPLES ? [...examples, example] : examples });
  }

  get rejected(): Rejection[] {
    return [...this.#rejections.values()].sort((a, b) => a.row - b.row);
  }

  get warnings(): string[] {
    return [...this.#warnings].map(
      ([subject, { count, examples }]) => `${subject}: ${formatCount(count)} (${listSome(examples, EXAMPLES, count)}).`,
    );
  }
}
