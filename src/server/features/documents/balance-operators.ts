import { parseOperators } from "./pdf-operators.ts";

/** Maps the operator that opens a graphics state, text object, marked content or compatibility section to its end. */
const CLOSING_OPERATORS = new Map([
  ["q", "Q"],
  ["BT", "ET"],
  ["BMC", "EMC"],
  ["BDC", "EMC"],
  ["BX", "EX"],
]);

const ALL_CLOSING_OPERATORS = new Set(CLOSING_OPERATORS.values());

/** After one of these a path is under construction. The operator `n` ends it without painting. */
const PATH_OPERATORS = new Set(["m", "l", "c", "v", "y", "h", "re", "W", "W*"]);

/**
 * Returns the operators to put before and after `content` so that it closes all that it opens, and restores no graphics
 * state that it did not save. Throws a `SyntaxError` if no operators can achieve that.
 */
export function getBalancingOperators(content: string): { prefix: string[]; suffix: string[] } {
  const prefix: string[] = [];
  const expectedOperators: string[] = [];
  let isPathOpen = false;

  for (const operator of parseOperators(content)) {
    isPathOpen = PATH_OPERATORS.has(operator);
    const closingOperator = CLOSING_OPERATORS.get(operator);
    if (closingOperator) {
      expectedOperators.push(closingOperator);
    } else if (ALL_CLOSING_OPERATORS.has(operator)) {
      const index = expectedOperators.lastIndexOf(operator);
      if (index >= 0) expectedOperators.splice(index, 1);
      else if (operator === "Q") prefix.push("q");
    } else if (/q/i.test(operator)) {
      // Some viewers split a token such as `qBT` into two operators and others ignore it, so the depth is unknown.
      throw new SyntaxError(`Ambiguous operator "${operator}"`);
    }
  }

  if (isPathOpen) expectedOperators.push("n");
  return { prefix, suffix: expectedOperators.toReversed() };
}
