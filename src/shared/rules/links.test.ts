import fc from "fast-check";
import { expect, test } from "vitest";

import { isLocalPath, webLink } from "./links.ts";

const SITE = "https://portal.example";
const awkward = fc.string({
  unit: fc.constantFrom("/", "\\", "\t", "\n", ".", "..", "@", ":", " ", "a.example", "javascript", "https"),
});

test("no local path leads to another site", () => {
  expect(isLocalPath("/home?q=a//b")).toBe(true);
  fc.assert(
    fc.property(awkward, (text) => !isLocalPath(`/${text}`) || new URL(`/${text}`, SITE).origin === SITE),
    { numRuns: 2_000 },
  );
});

test("a web link is http or https, and a bare host gets //", () => {
  expect(
    ["alder.example/team", "HTTP://alder.example", "javascript:alert(1)", "mailto:a@b.example", "ftp://a.example"].map(
      webLink,
    ),
  ).toEqual(["//alder.example/team", "HTTP://alder.example", undefined, undefined, undefined]);
  fc.assert(
    fc.property(awkward, (text) => /^https?:$/.test(new URL(webLink(text) ?? SITE, SITE).protocol)),
    { numRuns: 2_000 },
  );
});
