import { VCard } from "vcard-creator";

import type { Contact, Investor } from "#shared/api/investor-record.ts";
import { countryLabel } from "#shared/reference/countries.ts";

import { absoluteLink } from "./absolute-link.ts";
import { splitName } from "./split-name.ts";

type Firm = Pick<Investor, "name" | "address" | "city" | "state" | "country" | "tel" | "web">;

export function writeVCard(firm: Firm, contact: Omit<Contact, "deliverability" | "lastUpdated">): string {
  const card = new VCard();
  // Spelt so, the character set is named on each line. Outlook otherwise reads the text as Windows-1252.
  card.setCharset("UTF-8");

  card.addFullName(contact.name).addName(splitName(contact.name));
  card.addCompany({ name: firm.name }).addAddress({
    street: firm.address ?? "",
    locality: firm.city ?? "",
    region: firm.state ?? "",
    country: countryLabel(firm.country),
    type: ["work"],
  });

  const { jobTitle, email, biography } = contact;
  if (jobTitle) card.addJobtitle(jobTitle);
  if (email) card.addEmail({ address: email, type: ["internet", "work"] });
  for (const number of new Set([contact.tel, firm.tel]))
    if (number) card.addPhoneNumber({ number, type: ["work", "voice"] });
  for (const url of [firm.web, contact.linkedin].map(absoluteLink)) if (url) card.addUrl({ url, type: ["work"] });
  if (biography) card.addNote(biography);
  return card.toString();
}
