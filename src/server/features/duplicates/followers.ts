import { and, arrayContains, eq, sql } from "drizzle-orm";
import { alias, type PgColumn } from "drizzle-orm/pg-core";
import * as z from "zod";

import { alertEvents } from "#server/features/alerts/tables.ts";
import { folderEntries } from "#server/features/favourite-folders/tables.ts";
import { marks } from "#server/features/favourites/tables.ts";
import { guestLinks } from "#server/features/guest-links/tables.ts";
import { notes } from "#server/features/notes/tables.ts";
import { mergeCards } from "#server/features/pipeline/public.ts";
import { cardEvents, cards } from "#server/features/pipeline/tables.ts";
import { requests } from "#server/features/requests/tables.ts";
import { visits } from "#server/features/usage/tables.ts";
import type { Transaction } from "#server/platform/database/database.ts";
import { id } from "#shared/api/fields.ts";

import { distinctPairs, suggestedPairs } from "./tables.ts";

const fromTo = z.object({ from: id, to: id });

/** From the duplicate to the kept investor. `twins` are the people that both list: other contacts keep their ids. */
export const move = fromTo.extend({ twins: z.array(fromTo) });

export type Move = z.infer<typeof move>;

/** What a merge does with the rows that refer to the duplicate, or to its contacts, by one column. */
interface Follower {
  column: PgColumn;
  follow: (tx: Transaction, move: Move) => Promise<unknown>;
}

/** Where an investor can be there only once for each of `oncePer`, the kept one's row stands for both. */
const moving = (column: PgColumn, ...oncePer: PgColumn[]): Follower => ({
  column,
  async follow(tx, { from, to }) {
    const { table } = column;
    if (oncePer.length > 0) {
      const key = sql.join(oncePer, sql`, `);
      await tx
        .delete(table)
        .where(sql`${column} = ${from} and (${key}) in (select ${key} from ${table} where ${column} = ${to})`);
    }
    await tx
      .update(table)
      .set({ [column.name]: to })
      .where(eq(column, from));
  },
});

const dropping = (column: PgColumn): Follower => ({
  column,
  follow: (tx, { from }) => tx.delete(column.table).where(eq(column, from)),
});

/** A favourite folder that holds both investors keeps the people chosen at either. */
const chosenContacts: Follower = {
  column: folderEntries.contactIds,
  async follow(tx, { from, to, twins }) {
    const { folderId, investorId, contactIds } = folderEntries;
    for (const twin of twins) {
      await tx
        .update(folderEntries)
        .set({ contactIds: sql`array_replace(${contactIds}, ${twin.from}::uuid, ${twin.to}::uuid)` })
        .where(and(eq(investorId, from), arrayContains(contactIds, [twin.from])));
    }
    const other = alias(folderEntries, "other");
    await tx
      .update(folderEntries)
      .set({ contactIds: sql`array(select distinct unnest(${contactIds} || ${other.contactIds}))` })
      .from(other)
      .where(and(eq(investorId, to), eq(other.investorId, from), eq(other.folderId, folderId)));
  },
};

const pipelineCards: Follower = {
  column: cards.investorId,
  async follow(tx, investorMove) {
    await mergeCards(tx, [investorMove.from, investorMove.to]);
    await moving(cards.investorId).follow(tx, investorMove);
  },
};

/** Every reference to an investor or a contact, but for the writer's own. A test holds it against the database. */
export const FOLLOWERS: Follower[] = [
  chosenContacts,
  moving(alertEvents.investorId),
  moving(folderEntries.investorId, folderEntries.folderId),
  moving(marks.investorId, marks.userId, marks.clientId, marks.kind),
  moving(notes.investorId),
  pipelineCards,
  moving(cardEvents.investorId),
  moving(guestLinks.investorId, guestLinks.clientId, guestLinks.guestId),
  moving(requests.investorId),
  moving(visits.investorId, visits.period, visits.firstDay, visits.userId, visits.clientId),
  moving(distinctPairs.firstId, distinctPairs.secondId),
  moving(distinctPairs.secondId, distinctPairs.firstId),
  dropping(suggestedPairs.firstId),
  dropping(suggestedPairs.secondId),
];
