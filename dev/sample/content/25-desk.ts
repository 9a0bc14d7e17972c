import { and, isNotNull, type SQL } from "drizzle-orm";

import { writeInvestors } from "#server/features/investors/public.ts";
import { investors } from "#server/features/investors/tables.ts";
import { ordered } from "#server/platform/database/database.ts";
import type { InvestorPatch } from "#shared/api/investor-record.ts";

import type { Sample } from "../step.ts";

type Row = typeof investors.$inferSelect;

/** How a second source might have typed an investor that is already there. */
const RETYPINGS: ((investor: Row) => InvestorPatch)[] = [
  ({ name }) => ({ name: `${name} Ltd` }),
  ({ name }) => ({ name: name.toUpperCase(), state: null, city: null }),
  ({ name }) => ({ name: `${name}, Inc.`, web: null }),
  ({ name }) => ({ name: `${name} Investment Office` }),
];

export default async function addDeskWork({ platform: { db }, person, now }: Sample): Promise<void> {
  const [researcher, admin] = [{ userId: (await person("researcher")).id }, { userId: (await person("admin")).id }];
  const first = (count: number, order: SQL) =>
    db
      .select()
      .from(investors)
      .where(and(isNotNull(investors.web), isNotNull(investors.city)))
      .orderBy(order, investors.name)
      .limit(count);
  const scaled = ({ aum }: Row, factor: number) => aum && Math.round(aum * factor);

  const large = await first(300, ordered(investors.aum, "desc"));
  const largest = large.slice(0, 10);
  await writeInvestors(
    db,
    largest.map((investor) => ({ id: investor.id, aum: scaled(investor, 1.03) })),
    researcher,
  );
  await writeInvestors(
    db,
    largest.map(({ id }) => ({ id, lastUpdated: now.toISOString() })),
    admin,
  );

  const duplicates = large.slice(-RETYPINGS.length).map((investor, place): InvestorPatch => {
    const { type, country, state, city, web } = investor;
    const contacts = [{ name: "Noor Castellanos", jobTitle: "Head of Manager Research" }];
    return { type, country, state, city, web, contacts, aum: scaled(investor, 0.9), ...RETYPINGS[place]?.(investor) };
  });
  await writeInvestors(db, duplicates, { fileName: "conference-delegates.csv" });

  const smallest = await first(duplicates.length, ordered(investors.aum, "asc"));
  await writeInvestors(
    db,
    smallest.map(({ id }) => ({ id, isArchived: true })),
    researcher,
  );
}
