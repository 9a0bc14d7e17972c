import { eq } from "drizzle-orm";
import * as z from "zod";

import type { Job } from "#server/platform/jobs/job.ts";
import { id } from "#shared/api/fields.ts";
import { requestKindLabel } from "#shared/reference/requests.ts";

import { selectRequests } from "./read-queue.ts";
import { requests } from "./tables.ts";

/** With no research address or no mail, the queue alone tells of a request. */
export const mailRequest: Job<{ requestId: string }> = {
  name: "mail-request",
  payload: z.object({ requestId: id }),
  async run({ db, mailer, settings: { RESEARCH_EMAIL, PUBLIC_URL } }, { requestId }) {
    const [request] = await selectRequests(db, eq(requests.id, requestId));
    if (!request || !RESEARCH_EMAIL || !mailer.isSetUp) return;

    const { kind, topic, content, investor, client, asker } = request;
    const facts = [
      `From: ${asker.name} (${asker.email}), ${client.name}`,
      investor && `Investor: ${investor.name}`,
      topic && `Topic: ${topic}`,
    ];
    await mailer.send({
      to: RESEARCH_EMAIL,
      replyTo: asker.email,
      subject: `${requestKindLabel(kind)}: ${investor?.name ?? client.name}`,
      paragraphs: [facts.filter(Boolean).join("\n"), content].filter(Boolean),
      link: { label: "Open the request", url: `${PUBLIC_URL}/tools/requests?request=${requestId}` },
    });
  },
};
