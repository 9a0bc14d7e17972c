import { expect, test } from "vitest";

import { splitName } from "./split-name.ts";

test.for([
  ["山田 太郎", "山田", "太郎"],
  ["佐々木\u3000さくら", "佐々木", "さくら"],
  ["陈 晓东", "陈", "晓东"],
  ["김 민준", "김", "민준"],
] as const)("the family name of %s comes first", ([fullName, familyName, givenName]) => {
  expect(splitName(fullName)).toMatchObject({ familyName, givenName });
});

test.for([
  ["Dana Whitlock CFA", "CFA"],
  ["Dana Whitlock, CFA", "CFA"],
  ["Dana Whitlock CFA, CAIA", "CFA, CAIA"],
  ["Dana Whitlock Jr. MBA", "Jr., MBA"],
] as const)("the credentials of %s are a suffix", ([fullName, honorificSuffix]) => {
  expect(splitName(fullName)).toMatchObject({ givenName: "Dana", familyName: "Whitlock", honorificSuffix });
});
