import type { Fit, FitReason, ListedFit } from "#shared/api/fit.ts";

/** Collects the distinct reasons of one page. Repeating them on each row would more than double the size of the response. */
export class ReasonTable {
  readonly reasons: FitReason[] = [];
  readonly #indexesByKey = new Map<string, number>();

  addFit({ hasLiveMandate, reasons }: Fit): ListedFit {
    return { hasLiveMandate, reasonIndexes: reasons.map((reason) => this.#addReason(reason)) };
  }

  #addReason(reason: FitReason): number {
    const key = `${reason.criterion}:${reason.verdict}:${reason.explanation}`;
    const index = this.#indexesByKey.get(key) ?? this.reasons.length;
    this.#indexesByKey.set(key, index);
    this.reasons[index] = reason;
    return index;
  }
}
