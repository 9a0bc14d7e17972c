import * as z from "zod";

import { ASSET_CLASS_KEYS } from "../reference/asset-classes.ts";
import { call } from "./call.ts";
import { day, id, moment, name } from "./fields.ts";
import { LOCATION_PRECISIONS } from "./investor-record.ts";
import { FLAT_NAMES } from "./profile-flat-names.ts";

const textIfKnown = z.string().nullable();
const amountIfKnown = z.number().nullable();
const assetClass = z.enum(ASSET_CLASS_KEYS);
const option = z.object({ key: z.string(), label: z.string(), heading: z.string().optional() });

const contact = z.object({
  id,
  name: z.string(),
  jobTitle: textIfKnown,
  tel: textIfKnown,
  email: textIfKnown,
  /** Sent to staff only. */
  email_deliverability: z.int().nullable().optional(),
  linkedinAddress: textIfKnown,
  biography: textIfKnown,
  last_update_date: moment.nullable(),
});

const mandate = z.object({
  /** Null for the general mandate. */
  assetClass: assetClass.nullable(),
  text: z.string(),
  closes: day.nullable(),
  isLive: z.boolean(),
});

const classSection = z.object({
  key: assetClass,
  label: z.string(),
  text: textIfKnown,
  allocation: amountIfKnown,
  ticket: amountIfKnown,
  /** The lists in which something is chosen, each with only its chosen options. */
  preferences: z.array(option.extend({ options: z.array(option) })),
});

const detailsByStrategy = z.record(z.string(), z.array(z.string()));

const flatFields: Record<string, z.ZodType> = {};
for (const { text, allocation, lists } of Object.values(FLAT_NAMES)) {
  for (const field of [text, ...Object.values(lists)]) flatFields[field] = textIfKnown.optional();
  if (allocation) flatFields[allocation] = amountIfKnown.optional();
}

const profile = z.object({
  id,
  uuid: id,
  firmName: z.string(),
  aliases: z.array(z.string()),
  entityType: textIfKnown,
  firmAUMinUSDmn: amountIfKnown,
  summary: textIfKnown,
  investorBackground: textIfKnown,
  theInvestmentPortfolio: textIfKnown,
  address1: textIfKnown,
  city: textIfKnown,
  state: textIfKnown,
  country: z.string(),
  latitude: z.number(),
  longitude: z.number(),
  locationPrecision: z.enum(LOCATION_PRECISIONS),
  tel: textIfKnown,
  web: textIfKnown,
  dateLastUpdated: moment,
  contacts: z.array(contact),
  mandates: z.array(mandate),
  /** The texts of the live mandates, a paragraph each. */
  newLiveMandate: textIfKnown,
  /** The classes that the investor is in and the reader may see. */
  assetClasses: z.array(classSection),
  /** Every class that the reader lacks, so that the list does not tell which of them the investor is in. */
  lockedAssetClasses: z.array(assetClass),
  /** Hedge fund strategies by group, each with the investor's strategy specifics. */
  activeStrategies: z.record(z.string(), detailsByStrategy).optional(),
  /** Digital asset strategies, each with the investor's sectors. */
  digitalStrategies: detailsByStrategy.optional(),
  ...flatFields,
});

export type Profile = z.infer<typeof profile>;
export type ProfileContact = z.infer<typeof contact>;
export type ProfileMandate = z.infer<typeof mandate>;
export type ClassSection = z.infer<typeof classSection>;

export const profiles = {
  /** Counts as a visit. `uuid` may also be the investor's name. */
  get: call("GET", "/api/investors/{uuid}")
    .input(z.object({ uuid: name }))
    .output(profile),
};
