import { expect, test } from "vitest";

import { Refusal } from "#shared/api/refusal.ts";

import { describeFailure } from "./failures.ts";

test.for([
  [400, "Not saved: The server was unable to handle your request due to invalid request content. (400) Because."],
  [401, "Not saved (401)"],
  [404, "Not saved: Error (404). Because."],
  [409, "Not saved: Because. (409)"],
  [429, "Because."],
  [502, "Not saved: An internal server error occurred (502). Please contact the application support team"],
] as const)("a %i has its own wording", ([status, words]) => {
  expect(describeFailure(Refusal.fromAnswer(status, { error: "Because." }), "Not saved.")).toBe(words);
});

test("a call that got no answer says so", () => {
  expect(describeFailure(new TypeError("Failed to fetch"))).toBe(
    "An error has occurred: Failed to contact the server (0). Failed to fetch",
  );
});

test("the text for a 503 ends with the server's reason", () => {
  const reason = "The document store is not available just now.";
  expect(describeFailure(new Refusal(503, reason))).toContain(`support team. ${reason}`);
});
