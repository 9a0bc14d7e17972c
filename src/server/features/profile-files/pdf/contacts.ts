import type { Content } from "pdfmake/interfaces";

import type { Profile, ProfileContact } from "#shared/api/profiles.ts";
import { mailLink } from "#shared/rules/mail-link.ts";

import { absoluteLink } from "../absolute-link.ts";
import { chapter, facts, link, QUIET, row, text, title } from "./parts.ts";

export const contactsChapter = ({ contacts }: Profile): Content[] => chapter("Contacts", contacts.map(contactRow));

function contactRow({ name, jobTitle, email, tel, linkedinAddress, biography }: ProfileContact): Content {
  const details = facts([
    ["Email", email && link(email, mailLink(email))],
    ["Phone", tel && text(tel)],
    ["LinkedIn", linkedinAddress && link(linkedinAddress, absoluteLink(linkedinAddress))],
  ]);
  const person = row(
    [title(name), jobTitle && text(jobTitle, QUIET)],
    [...details, biography && text(biography, { marginTop: details.length > 0 ? 4 : 0 })],
  );
  // pdfmake cuts off what it may not break and cannot fit on a page, so only a short entry is kept whole.
  const wording = [name, jobTitle, email, tel, linkedinAddress, biography].join("\n");
  return { stack: [person], unbreakable: wording.length < 900 && wording.split("\n").length < 16 };
}
