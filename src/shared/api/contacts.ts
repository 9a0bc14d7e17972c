import * as z from "zod";

import { LIMITS } from "../rules/limits.ts";
import { call } from "./call.ts";
import { done, id, moment, name, sortedPaging, text } from "./fields.ts";

export const contactState = z.enum(["valid", "invalid", "not-validated"]);

export type ContactState = z.infer<typeof contactState>;

export const CONTACT_SORTS = ["name", "firm", "deliverability", "verified", "actioned"] as const;

const contactQuery = z.object({
  state: contactState,
  /** Part of a contact's name or address, or of its investor's name. */
  search: text(LIMITS.keywordLength).default(""),
  ...sortedPaging(CONTACT_SORTS, "name", "desc"),
});

export type ContactQuery = z.infer<typeof contactQuery>;

const listedContact = z.object({
  id,
  name: z.string(),
  email: z.string().nullable(),
  investorId: id,
  firm_name: z.string(),
  email_deliverability: z.int().nullable(),
  email_verified_by_jp: z.boolean(),
  email_verificaion_date: moment.nullable(),
  item_actioned: z.boolean(),
});

export type ListedContact = z.infer<typeof listedContact>;

/** The investor and the contact are each given by name or by id. */
const tick = z.object({ firm_name: name, name, value: z.boolean() });

export const contacts = {
  list: call("GET", "/api/contacts/email-deliverability/{state}")
    .input(contactQuery)
    .output(z.object({ contacts: z.array(listedContact), total: z.int() })),
  setVerified: call("PUT", "/api/contacts/email-verified/{firm_name}/{name}")
    .input(tick)
    .output(z.object({ /** When the address was verified. */ updated: moment.nullable() })),
  setActioned: call("PUT", "/api/contacts/item-actioned/{firm_name}/{name}").input(tick).output(done),
};
