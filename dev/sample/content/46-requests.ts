import { replyTo } from "#server/features/requests/reply.ts";
import { requests } from "#server/features/requests/tables.ts";
import { lastVisitsOf } from "#server/features/usage/public.ts";
import { onlyRow } from "#server/platform/database/database.ts";
import { before, DAY } from "#shared/rules/dates.ts";

import type { PEOPLE } from "../people.ts";
import type { Sample } from "../step.ts";

type Asked = Pick<typeof requests.$inferInsert, "kind" | "topic" | "content" | "state">;

/** Newest first. */
const REQUESTS: (Asked & { by: keyof typeof PEOPLE; reply?: string })[] = [
  {
    by: "rival",
    kind: "target_list",
    content: "We are raising a $400m macro fund. Which Nordic pensions should we see?",
  },
  { by: "junior", kind: "upgrade" },
  {
    by: "colleague",
    kind: "feedback",
    topic: "Contacts",
    content: "Their head of alternatives retired in the autumn.",
  },
  { by: "manager", kind: "deep_dive", state: "in_progress" },
  { by: "rival", kind: "subscription", topic: "Private Debt", state: "in_progress" },
  {
    by: "manager",
    kind: "update",
    content: "Could you check their AUM? It looks a year old.",
    reply: "We checked it against their latest annual report, and the figure still stands.",
  },
];

export default async function addRequests({ platform, person, dice, now }: Sample): Promise<void> {
  const { db } = platform;
  const researcher = await person("researcher");

  for (const [daysAgo, { by, reply, ...asked }] of REQUESTS.entries()) {
    const asker = await person(by);
    const [investor] = asked.kind === "upgrade" ? [] : dice.some(await lastVisitsOf(db, asker), 1);
    const stored = await db
      .insert(requests)
      .values({
        ...asked,
        investorId: investor?.id,
        clientId: asker.clientId,
        askerId: asker.id,
        askerName: asker.name,
        askerEmail: asker.email,
        ownerId: asked.state && researcher.id,
        createdAt: before(now, daysAgo * DAY),
      })
      .returning();
    if (reply)
      await replyTo({ ...platform, user: researcher }, onlyRow(stored).id, { content: reply, favouriteFolderId: null });
  }
}
