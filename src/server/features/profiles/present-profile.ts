import { isStaff, type User } from "#server/features/clients/public.ts";
import { visibilityOf, withoutLockedClasses } from "#server/features/investors/public.ts";
import type { Investor } from "#shared/api/investor-record.ts";
import type { Profile, ProfileContact, ProfileMandate } from "#shared/api/profiles.ts";
import { ASSET_CLASS_KEYS } from "#shared/reference/asset-classes.ts";
import { investorTypeLabel } from "#shared/reference/investor-types.ts";
import { hasLiveMandate } from "#shared/rules/mandates.ts";

import { classSectionsOf } from "./class-sections.ts";
import { flatFieldsOf } from "./flat-fields.ts";

/** An investor as one reader may see it. */
export function presentProfile(record: Investor, reader: User, now: Date): Profile {
  const { investor, lockedClasses } = withoutLockedClasses(record, visibilityOf(reader.client));
  const openClasses = ASSET_CLASS_KEYS.filter((key) => !lockedClasses.includes(key));
  const sections = classSectionsOf(investor.assetClasses);
  const sectionOf = (assetClass: string) => sections.find(({ key }) => key === assetClass);
  const mandates = mandatesOf(investor, now);

  return {
    id: investor.id,
    uuid: investor.id,
    firmName: investor.name,
    aliases: investor.aliases,
    entityType: investor.type && investorTypeLabel(investor.type),
    firmAUMinUSDmn: investor.aum,
    summary: investor.summary,
    investorBackground: investor.background,
    theInvestmentPortfolio: investor.portfolio,
    address1: investor.address,
    city: investor.city,
    state: investor.state,
    country: investor.country,
    latitude: investor.latitude,
    longitude: investor.longitude,
    locationPrecision: investor.locationPrecision,
    tel: investor.tel,
    web: investor.web,
    dateLastUpdated: investor.lastUpdated,
    contacts: investor.contacts.map((contact) => presentContact(contact, reader)),
    mandates,
    newLiveMandate: mandates.flatMap(({ isLive, text }) => (isLive ? text : [])).join("\n\n") || null,
    assetClasses: sections,
    lockedAssetClasses: lockedClasses,
    ...Object.fromEntries(openClasses.flatMap((key) => flatFieldsOf(key, sectionOf(key)))),
  };
}

function mandatesOf(investor: Investor, now: Date): ProfileMandate[] {
  return [null, ...ASSET_CLASS_KEYS].flatMap((assetClass) => {
    const holder = assetClass ? investor.assetClasses[assetClass] : investor;
    if (!holder?.mandate) return [];
    return { assetClass, text: holder.mandate, closes: holder.mandateCloses, isLive: hasLiveMandate(holder, now) };
  });
}

const presentContact = (contact: Investor["contacts"][number], reader: User): ProfileContact => ({
  id: contact.id,
  name: contact.name,
  jobTitle: contact.jobTitle,
  tel: contact.tel,
  email: contact.email,
  ...(isStaff(reader) && { email_deliverability: contact.deliverability }),
  linkedinAddress: contact.linkedin,
  biography: contact.biography,
  last_update_date: contact.lastUpdated,
});
