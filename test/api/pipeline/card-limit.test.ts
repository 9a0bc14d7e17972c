import { sql } from "drizzle-orm";
import { expect } from "vitest";

import { investors } from "#server/features/investors/tables.ts";
import { cards } from "#server/features/pipeline/tables.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { refusalOf } from "#test/support/caller.ts";
import { createFundWithTerms } from "#test/support/fund-terms.ts";
import { type Portal, test } from "#test/support/portal.ts";

/** Inserts the rows in one statement, because the investor writer would take most of a minute for this many. */
async function createPipelineOneBelowLimit(portal: Portal) {
  const manager = await portal.clientUser();
  const { fundId } = await createFundWithTerms(manager, {});
  await portal.db.execute(sql`
    with inserted as (
      insert into ${investors} (id, name, folded_name, folded_place, country, latitude, longitude, location_precision,
        version, first_version, last_updated, latest_update)
      select gen_random_uuid(), 'Bank', 'bank', 'us', 'US', 0, 0, 'country', 0, 0, 'epoch', 'epoch'
      from generate_series(1, ${LIMITS.listedInvestors - 1}::integer)
      returning id
    )
    insert into ${cards} (fund_id, investor_id, stage, updated_by, moved_at)
    select ${fundId}, id, 'target', ${manager.user.name}, 'epoch' from inserted`);
  return { manager, fundId };
}

test("an addition that reaches the card limit succeeds", async ({ portal }) => {
  const { manager, fundId } = await createPipelineOneBelowLimit(portal);
  const { id } = await portal.investor();
  expect(await manager.pipeline.addCards({ fundId, investors: [id] })).toMatchObject({ addedCount: 1 });
});

test("an addition that exceeds the card limit is rejected as a whole", async ({ portal }) => {
  const { manager, fundId } = await createPipelineOneBelowLimit(portal);
  const investorIds = (await portal.investors([{}, {}])).map(({ id }) => id);

  const refusal = await refusalOf(manager.pipeline.addCards({ fundId, investors: investorIds }));

  expect(refusal).toEqual({ status: 413, error: "A pipeline holds at most 20,000 investors." });
  expect(await portal.db.$count(cards)).toBe(LIMITS.listedInvestors - 1);
});
