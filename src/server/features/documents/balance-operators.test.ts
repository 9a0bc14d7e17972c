import fc from "fast-check";
import { expect, test } from "vitest";

import { getBalancingOperators } from "./balance-operators.ts";

const BALANCED = { prefix: [], suffix: [] };

test.for([
  ["graphics state", "q 0 0 1 1 re W n q", ["Q", "Q"]],
  ["text object", "q BT 7 Tr (a) Tj", ["ET", "Q"]],
  ["marked-content sequence", "/OC /Hidden BDC /Artifact BMC", ["EMC", "EMC"]],
  ["compatibility section", "BX", ["EX"]],
  ["path", "q 0 0 1 1 re W", ["n", "Q"]],
] as const)("an open %s is closed by the suffix", ([, content, suffix]) => {
  expect(getBalancingOperators(content)).toEqual({ prefix: [], suffix });
});

test("each unmatched Q gets a q in the prefix", () => {
  expect(getBalancingOperators("Q q Q Q 2 0 0 2 0 0 cm")).toEqual({ prefix: ["q", "q"], suffix: [] });
});

test.for([
  ["a literal string", String.raw`(a (q) \) q \\) Tj`],
  ["a name", "/q gs"],
  ["a comment", "% q (\n"],
  ["a dictionary", "/Span<</ActualText<71>/q true>>BDC EMC"],
  ["an inline image", "q BI /W 9 /H 1 ID q ( EI \u0001 q\nEI Q"],
] as const)("the bytes of %s are not operators", ([, content]) => {
  expect(getBalancingOperators(content)).toEqual(BALANCED);
});

test("an operator may be followed by a delimiter without whitespace", () => {
  expect(getBalancingOperators("q/GS1 gs BT[(a)]TJ").suffix).toEqual(["ET", "Q"]);
});

test.for(["(a", String.raw`(a\)`, "a)", "<41", "[(a)", "<</A 1", "BI /W 1 ID abc", "qBT"])(
  "the malformed content %j throws",
  (content) => {
    expect(() => getBalancingOperators(content)).toThrow(SyntaxError);
  },
);

// Poppler stops at such an operator, and so would not draw the watermark.
test.for(["0 0 re f", "BT Tj ET", "/P BDC", "1 0 0 1 cm", "[1 2] d", "0 0 % 1 1\nre", "0 NaN m"])(
  "the content %j throws, as an operator lacks an operand",
  (content) => {
    expect(() => getBalancingOperators(content)).toThrow("operands");
  },
);

test.for(["-.5 +4. Td", "[]0 d", "/F1 9 Tf", "<41>Tj", '1 2(a)"', "0 % comment\n0 TD", "/P<</A[1]>>DP"])(
  "every operand of %j is counted",
  (content) => {
    expect(getBalancingOperators(content)).toEqual(BALANCED);
  },
);

test("any sequence of operators is balanced after its prefix and suffix are added", () => {
  const operation = fc.constantFrom("q", "Q", "BT", "ET", "/A BMC", "EMC", "0 0 1 1 re", "W", "n", "(Q) Tj");
  fc.assert(
    fc.property(fc.array(operation), (operations) => {
      const { prefix, suffix } = getBalancingOperators(operations.join(" "));

      expect(getBalancingOperators([...prefix, ...operations, ...suffix].join(" "))).toEqual(BALANCED);
    }),
  );
});
