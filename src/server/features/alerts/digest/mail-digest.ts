import { and } from "drizzle-orm";
import * as z from "zod";

import { findUserById, type User } from "#server/features/clients/public.ts";
import type { SearchIndex } from "#server/features/search/public.ts";
import { isAnyOf } from "#server/platform/database/database.ts";
import type { Job } from "#server/platform/jobs/job.ts";
import type { MailSection } from "#server/platform/mail/render.ts";
import type { Platform } from "#server/platform/platform.ts";
import { describeEvent } from "#shared/rules/alert-events.ts";
import { formatCount } from "#shared/rules/amounts.ts";

import { belongsToUser, listFollows, mayReceiveAlerts } from "../follows.ts";
import { readAlertContent } from "../read-alert-content.ts";
import { alerts } from "../tables.ts";
import { createUnsubscribeUrl } from "./unsubscribe.ts";

const digestPayload = z.object({ userId: z.uuid(), alertIds: z.array(z.uuid()) });

export type DigestPayload = z.infer<typeof digestPayload>;

const INVESTORS_PER_SECTION = 5;

/** Builds one section for each list that `user` follows by mail and that has a visible event in `alertIds`. */
async function buildSections({ db, settings }: Platform, index: SearchIndex, user: User, alertIds: string[]) {
  const dueAlerts = await db
    .select({ id: alerts.id, listId: alerts.listId })
    .from(alerts)
    .where(and(isAnyOf(alerts.id, alertIds), belongsToUser(alerts, user)))
    .orderBy(alerts.createdAt);

  const sections: MailSection[] = [];
  for (const { list, byMail } of await listFollows(db, user)) {
    const ids = dueAlerts.filter(({ listId }) => listId === list.id).map(({ id }) => id);
    if (!byMail || ids.length === 0) continue;
    const page = { where: isAnyOf(alerts.id, ids), offset: 0, limit: INVESTORS_PER_SECTION };
    const { summary, investors, total } = await readAlertContent({ db, user, now: new Date() }, index, page);
    if (total === 0) continue;
    sections.push({
      title: list.name,
      text: summary,
      rows: investors.map(({ name, events }) => ({ title: name, text: events.map(describeEvent).join(" · ") })),
      link: {
        label: total > investors.length ? `See all ${formatCount(total)} investors` : "Open in the portal",
        url: `${settings.PUBLIC_URL}/alerts/${ids.at(-1)}?since=${ids[0]}`,
      },
    });
  }
  return sections;
}

/** The job builds the mail when it runs, so the mail reflects the user's follows and entitlements at that time. */
export const createDigestJob = (index: SearchIndex): Job<DigestPayload> => ({
  name: "mail-alert-digest",
  payload: digestPayload,
  async run(platform, { userId, alertIds }) {
    const user = await findUserById(platform.db, userId);
    if (!user || !mayReceiveAlerts(user) || !platform.mailer.isSetUp) return;
    const sections = await buildSections(platform, index, user, alertIds);
    const [first, ...rest] = sections;
    if (!first) return;
    await platform.mailer.send({
      to: user.email,
      subject: `News in ${first.title}${rest.length > 0 ? ` and ${rest.length} more` : ""}`,
      paragraphs: ["Here is what is new in the searches and folders that you follow."],
      sections,
      link: { label: "Manage your alerts", url: `${platform.settings.PUBLIC_URL}/alerts` },
      footnote: "You asked for this email. It comes at most once a day, and only when there is news.",
      unsubscribeUrl: createUnsubscribeUrl(platform, user.id),
    });
  },
});
