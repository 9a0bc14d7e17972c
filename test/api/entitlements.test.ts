import fc from "fast-check";
import { expect } from "vitest";

import type { StoredInvestor } from "#server/features/investors/public.ts";
import type { InvestorPatch } from "#shared/api/investor-record.ts";
import type { Entitlements } from "#shared/reference/entitlements.ts";
import { asOptions } from "#shared/rules/entitlement-choices.ts";
import { refusalOf } from "#test/support/caller.ts";
import type { Probes, Scene, Slice } from "#test/support/leaks.ts";
import { test } from "#test/support/portal.ts";

const features = import.meta.glob<(scene: Scene) => Probes | Promise<Probes>>("./leaks/*.ts", {
  eager: true,
  import: "default",
});

const CLASSES = ["hedge_fund", "private_equity", "real_estate"];

const outlines = fc.record({
  type: fc.constantFrom("bank", "endowment", "family_office_single"),
  country: fc.constantFrom("CH", "DE", "FR"),
  classes: fc.subarray(CLASSES),
});

/** Mostly generous, since a client that sees nobody has no profile in which a locked class could show. */
const ticks = (...keys: string[]) => fc.oneof(fc.constant(keys), fc.subarray(keys));

const subscriptions = fc.record({
  assetClass: fc.subarray(CLASSES),
  institutional: ticks("bank", "endowment"),
  familyOffice: ticks("family_office_single"),
  europeanCountries: ticks("CH", "DE", "FR"),
});

const wordsOf = (value: unknown): string[] => JSON.stringify(value).match(/secret\d+x/g) ?? [];

/** All lie around Basel, where three countries meet, so that each is a neighbour of every other. */
function markedInvestors(): InvestorPatch[] {
  let count = 0;
  const word = () => `secret${++count}x`;
  return fc.sample(outlines, 10).map(({ classes, ...outline }, place) => ({
    ...outline,
    name: word(),
    aliases: [word()],
    city: word(),
    latitude: 47.58 + Math.floor(place / 2) / 100,
    longitude: 7.59,
    aum: 1_000 + place,
    summary: word(),
    background: word(),
    portfolio: word(),
    mandate: word(),
    contacts: [{ name: word(), email: `${word()}@firm.example`, biography: word() }],
    assetClasses: Object.fromEntries(classes.map((key) => [key, { text: word(), mandate: word() }])),
  }));
}

function sliceOf(investors: StoredInvestor[], { assetClass = [], ...lists }: Entitlements): Slice {
  const ticked = new Set<string | null>(Object.values(lists).flat());
  const isOpen = (key: string) => assetClass.length === 0 || assetClass.includes(key);
  const visible = investors.filter(
    ({ type, country, assetClasses }) =>
      ticked.has(type) && ticked.has(country) && (assetClass.length === 0 || Object.keys(assetClasses).some(isOpen)),
  );
  const secrets = investors.flatMap((investor) =>
    visible.includes(investor)
      ? wordsOf(Object.entries(investor.assetClasses).filter(([key]) => !isOpen(key)))
      : [investor.id, ...wordsOf(investor)],
  );
  return { visible, secrets };
}

async function answerOrRefusal(call: Promise<unknown>) {
  return call.catch(async () => {
    const refusal = await refusalOf(call);
    expect(refusal.status).toBeLessThan(500);
    return refusal;
  });
}

test("no answer holds a hidden investor or a locked class's text, whatever the entitlements", async ({ portal }) => {
  const investors = await portal.investors(markedInvestors());
  const [admin, caller] = [await portal.admin(), await portal.clientUser({ isPermitted: true, canViewDataRoom: true })];
  const probes: [string, Probes[string]][] = [];
  for (const [file, prepare] of Object.entries(features)) {
    for (const [name, probe] of Object.entries(await prepare({ portal, caller, investors }))) {
      const outcomes = await Promise.allSettled([probe({ visible: investors, secrets: [] })].flat());
      // A probe that is refused in any case would prove nothing.
      expect(outcomes, name).toContainEqual(expect.objectContaining({ status: "fulfilled" }));
      probes.push([`${file}: ${name}`, probe]);
    }
  }

  await fc.assert(
    fc.asyncProperty(subscriptions, async (entitlements) => {
      await admin.clients.setEntitlements({ clientId: caller.user.clientId, entitlements: asOptions(entitlements) });
      const slice = sliceOf(investors, entitlements);
      for (const [name, probe] of probes) {
        const answers = JSON.stringify(await Promise.all([probe(slice)].flat().map(answerOrRefusal))).toLowerCase();
        const leaked = slice.secrets.filter((secret) => answers.includes(secret));
        expect(leaked, name).toEqual([]);
      }
    }),
    { numRuns: 8 },
  );
});
