import { and, eq, sql } from "drizzle-orm";
import { zip } from "es-toolkit";

import type { User } from "#server/features/clients/public.ts";
import { fundGuests } from "#server/features/fund-access/tables.ts";
import { type Fund, funds } from "#server/features/funds/tables.ts";
import { linkGuest } from "#server/features/guest-links/change-links.ts";
import { guests } from "#server/features/guests/tables.ts";
import { isVisible, visibilityOf, writeInvestors } from "#server/features/investors/public.ts";
import { contacts, investors } from "#server/features/investors/tables.ts";
import { ordered } from "#server/platform/database/database.ts";
import type { InvestorPatch } from "#shared/api/investor-record.ts";
import { type Stage, STAGES } from "#shared/reference/stages.ts";

import { GUESTS } from "../data-room/guests.ts";
import { addSampleCard } from "../pipeline/add-card.ts";
import { GUEST_INVESTORS } from "../pipeline/guest-investors.ts";
import type { Sample } from "../step.ts";

const CARD_COUNTS: Record<Stage, number> = {
  target: 9,
  contacted: 6,
  meeting: 3,
  due_diligence: 2,
  committed: 3,
  passed: 2,
};

const CARD_STAGES = STAGES.flatMap((stage) => Array<Stage>(CARD_COUNTS[stage]).fill(stage));

export default async function addPipelines(sample: Sample): Promise<void> {
  const {
    platform: { db },
    person,
  } = sample;
  await writeInvestors(db, GUESTS.map(toInvestorPatch), { userId: (await person("researcher")).id });

  const teams = [
    { lead: await person("manager"), colleagues: [await person("colleague"), await person("junior")] },
    { lead: await person("rival"), colleagues: [] },
  ];
  for (const { lead, colleagues } of teams) {
    const clientFunds = await db.select().from(funds).where(eq(funds.clientId, lead.clientId)).orderBy(funds.name);
    for (const fund of clientFunds) {
      await addGuestCards(sample, fund, lead);
      await addProspectCards(sample, fund, [lead, ...colleagues]);
    }
  }
}

function toInvestorPatch({ name, email, organisation }: (typeof GUESTS)[number]): InvestorPatch {
  const guestInvestor = GUEST_INVESTORS[organisation];
  if (!guestInvestor) throw new Error(`GUEST_INVESTORS has no entry for the organisation "${organisation}".`);
  const { record, jobTitle } = guestInvestor;
  return { ...record, name: organisation, assetClasses: { hedge_fund: {} }, contacts: [{ name, email, jobTitle }] };
}

/** Links the fund's guests to their investors, and adds a card for each. */
async function addGuestCards(sample: Sample, fund: Fund, owner: User): Promise<void> {
  const { db } = sample.platform;
  const rows = await db
    .select({ guestId: guests.id, investor: investors })
    .from(fundGuests)
    .innerJoin(guests, eq(guests.id, fundGuests.guestId))
    .innerJoin(contacts, eq(contacts.email, guests.email))
    .innerJoin(investors, eq(investors.id, contacts.investorId))
    .where(eq(fundGuests.fundId, fund.id))
    .orderBy(investors.name);

  for (const { guestId, investor } of rows) {
    const stage = GUEST_INVESTORS[investor.name]?.stage;
    if (!stage) continue;
    await linkGuest(db, { clientId: fund.clientId, guestId, investorId: investor.id });
    await addSampleCard(sample, { fundId: fund.id, investor, owner, stage });
  }
}

/** Adds cards for the largest investors that list the fund's first strategy. */
async function addProspectCards(sample: Sample, fund: Fund, team: [User, ...User[]]): Promise<void> {
  const preference = { hedge_fund: { preferences: { strategy: fund.terms.strategies.slice(0, 1) } } };
  const prospects = await sample.platform.db
    .select({ id: investors.id, aum: investors.aum })
    .from(investors)
    .where(
      and(
        isVisible(visibilityOf(team[0].client)),
        sql`${investors.assetClasses} @> ${JSON.stringify(preference)}::text::jsonb`,
      ),
    )
    .orderBy(ordered(investors.aum, "desc"), investors.name)
    .limit(CARD_STAGES.length);

  for (const [investor, stage] of zip(prospects, CARD_STAGES))
    await addSampleCard(sample, { fundId: fund.id, investor, stage, owner: sample.dice.pick(team) });
}
