import { recordActivity } from "#server/features/activity/public.ts";
import type { UserContext } from "#server/features/auth/public.ts";
import { presentProfile } from "#server/features/profiles/public.ts";
import { meterPdf, recordVisit } from "#server/features/usage/public.ts";
import { asDownload } from "#server/platform/http/download.ts";
import { inWorker } from "#server/platform/workers/in-worker.ts";
import type { Investor } from "#shared/api/investor-record.ts";
import { conflict, invalid, notFound } from "#shared/api/refusal.ts";

import type writePdf from "./write-pdf.worker.ts";
import { writeVCard } from "./write-vcard.ts";

const writePdfInWorker = inWorker<typeof writePdf>("profile-files/write-pdf");

/** Names such as "Nordvik A/S" hold characters that no file's name may. */
const fileName = (name: string, ending: string) => `${name.replace(/[\\/:*?"<>|]/g, "-")}.${ending}`;

export async function downloadPdf(context: UserContext, investor: Investor): Promise<ReadableStream> {
  const { user, now, settings, request, reply } = context;
  const pdf = await meterPdf(context, investor, async () => {
    const written = await writePdfInWorker({
      profile: presentProfile(investor, user, now),
      reader: `${user.name} (${user.email}), ${user.client.name}`,
      providerName: settings.PROVIDER_NAME,
      now,
    });
    if (request.socket.destroyed) throw invalid("The download was cancelled.");
    return written;
  });
  return asDownload(reply, { name: fileName(investor.name, "pdf"), type: "application/pdf" }, [pdf]);
}

export async function downloadVCard(context: UserContext, investor: Investor, idOrName: string) {
  // The visit comes first, as even "no such contact" tells something of an investor's people.
  await recordVisit(context, investor);
  const [contact, namesake] = investor.contacts.filter(({ id, name }) => [id, name].includes(idOrName));
  if (!contact) throw notFound("contact");
  if (namesake) throw conflict("Several contacts have this name. Please choose one on the profile.");

  await recordActivity(context, "VCARD_DOWNLOAD", `${contact.name}, ${investor.name}`);
  const file = { name: fileName(contact.name, "vcf"), type: "text/vcard; charset=utf-8" };
  return asDownload(context.reply, file, [writeVCard(investor, contact)]);
}
