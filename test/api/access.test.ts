import type { AnyContractProcedure } from "@orpc/contract";
import { randomUUID } from "node:crypto";
import { expect } from "vitest";

import { contract } from "#shared/api/contract.ts";
import { CALLERS, refusalStatus, RULES } from "#test/support/access.ts";
import type { Caller } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";

type Rules = Record<string, Record<string, keyof typeof RULES> | undefined>;
const rules: Rules = Object.assign({}, ...Object.values(import.meta.glob("./access/*.ts", { eager: true })));

const calls = Object.entries(contract)
  .flatMap(([feature, procedures]) =>
    Object.entries<AnyContractProcedure>(procedures).map(([name, procedure]) => {
      const { method, path } = procedure["~orpc"].route;
      return {
        name: `${feature}.${name}`,
        method: method!,
        path: path!.replace(/\{.+?\}/g, randomUUID()),
        rule: rules[feature]?.[name],
      };
    }),
  )
  // Signing out comes last, as the other calls need the sign-in.
  .sort((a, b) => Number(a.name.endsWith(".signOut")) - Number(b.name.endsWith(".signOut")));

async function statusFor(caller: Caller, { method, path }: (typeof calls)[number], headers = {}) {
  const answer = await caller.fetch(path, { method, headers });
  await answer.arrayBuffer();
  return answer.status;
}

test("every call in the contract has a rule", () => {
  expect(calls.filter(({ rule }) => !rule)).toEqual([]);
});

test.for(Object.entries(CALLERS))(
  "%s gets through the calls that admit it, and no other",
  async ([kind, make], { portal }) => {
    const caller = await make(portal);
    for (const call of calls) {
      const status = await statusFor(caller, call);
      // A caller that is let in meets the checks on its empty body and made-up ids.
      if (RULES[call.rule!].some((admitted) => admitted === kind))
        expect.soft(status, call.name).toBeOneOf([200, 400, 404]);
      else expect.soft(status, call.name).toBe(refusalStatus(call.rule!, kind));
    }
  },
);

test("every call but a GET needs the anti-forgery token of its own browser", async ({ portal }) => {
  const admin = await portal.admin();
  const { csrfToken: strangersToken } = await (await portal.stranger()).system.config();
  // Mail clients send the one-click unsubscribe without cookies (RFC 8058).
  for (const call of calls.filter(({ method, name }) => method !== "GET" && name !== "alerts.unsubscribeOneClick")) {
    for (const token of ["", strangersToken])
      expect.soft(await statusFor(admin, call, { "x-csrf-token": token }), call.name).toBe(403);
  }
});
