import { expect, test } from "vitest";

import type { Database } from "../database/database.ts";
import { openMailAccount } from "./account.ts";

// Creating a transport opens no connection, and an account without a user name never queries the database.
test.for([
  ["smtp://mail.example", true],
  ["smtp://mail.example?requireTLS=false", false],
  ["smtp://127.0.0.1", false],
] as const)("the transport for %s requires TLS: %s", async ([smtpUrl, expected]) => {
  const { options } = await openMailAccount(smtpUrl, "secret key").transport({} as Database);
  expect("requireTLS" in options && options.requireTLS).toBe(expected);
});
