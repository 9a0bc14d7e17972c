import { expect, test } from "vitest";

import { shortNameOf } from "./short-name.ts";

test.for([
  ["New York", "New York"],
  ["San Francisco", "SF"],
  ["Philadelphia", "Philadelp…"],
  ["The Alderwood, Inc.", "Alderwood"],
  ["Teachers' Retirement System of Texas", "TRST"],
  ["Caisse d’épargne du Léman S.A.", "CDL"],
  ["Birch County Employees' Plan (BirCEP)", "BirCEP"],
  ["Birch Insurance (Bermuda) Ltd", "BIB"],
  ["年金積立金管理運用独立行政法人", "年金積立金管理運用…"],
])("%s is %s for short", ([name, short]) => {
  expect(shortNameOf(name!)).toBe(short);
});

test("a short alias wins over initials", () => {
  expect(shortNameOf("Alder State Teachers' Fund", ["Alder Teachers Plan", "AlderSTF"])).toBe("AlderSTF");
});
