import { tooLarge } from "#shared/api/refusal.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { LIMITS } from "#shared/rules/limits.ts";

/** As many as fit in a body of the usual size, at one digit and one comma each. */
const MAX_VALUE_COUNT = LIMITS.jsonBodyBytes / 2;

/** Counts the commas and opening brackets outside strings. Each starts at most one value. */
export function countJsonValues(json: string): number {
  let valueCount = 0;
  let isInString = false;
  for (let index = 0; index < json.length; index++) {
    const character = json[index];
    if (character === "\\") index++;
    else if (character === '"') isInString = !isInString;
    else if (!isInString && (character === "," || character === "[" || character === "{")) valueCount++;
  }
  return valueCount;
}

/** Call it before parsing: `JSON.parse` expands a large body of tiny values until the heap is exhausted. */
export function findJsonLimitError(json: string): Error | undefined {
  if (json.length <= LIMITS.jsonBodyBytes || countJsonValues(json) <= MAX_VALUE_COUNT) return undefined;
  return tooLarge(`A request may hold at most ${formatCount(MAX_VALUE_COUNT)} values.`);
}
