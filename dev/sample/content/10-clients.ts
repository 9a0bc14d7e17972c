import {
  type Client,
  createClient,
  createUser,
  ensureProvider,
  type NewUser,
} from "#server/features/clients/public.ts";
import { ASSET_CLASS_KEYS } from "#shared/reference/asset-classes.ts";
import {
  COUNTRY_LISTS,
  ENTITLEMENT_LISTS,
  type EntitlementList,
  type Entitlements,
  TYPE_LISTS,
} from "#shared/reference/entitlements.ts";
import { keysOf } from "#shared/reference/options.ts";
import { after, before, DAY } from "#shared/rules/dates.ts";

import { PEOPLE, personAt, PROVIDER_DOMAIN } from "../people.ts";
import type { Sample } from "../step.ts";

const allOf = (...lists: EntitlementList[]): Entitlements =>
  Object.fromEntries(lists.map((list) => [list, keysOf(ENTITLEMENT_LISTS[list].options)]));

const WORLDWIDE = allOf(...TYPE_LISTS, ...COUNTRY_LISTS);
const FULL_SEAT = { canViewDataRoom: true, isPermitted: true };
const LOW_LIMIT = { profileLimit: 1 } as const;
const HIGH_LIMIT = { profileLimit: 2 } as const;

const STAFF: NewUser[] = [
  { ...PEOPLE.admin, isAdmin: true },
  PEOPLE.researcher,
  personAt(PROVIDER_DOMAIN, "Sofía Navarro"),
  personAt(PROVIDER_DOMAIN, "Callum Reid"),
];

const CLIENTS: (Partial<Client> & { name: string; users: NewUser[] })[] = [
  {
    name: "Larkenfell Capital",
    // One class is left out, so that a newcomer sees how a locked one looks.
    entitlements: { ...WORLDWIDE, assetClass: ASSET_CLASS_KEYS.filter((key) => key !== "infrastructure") },
    requiresCode: false,
    userLimit: 10,
    pdfLimit: 200,
    users: [
      { ...PEOPLE.manager, ...FULL_SEAT },
      { ...PEOPLE.colleague, ...FULL_SEAT },
      { ...PEOPLE.junior, ...LOW_LIMIT },
      { ...personAt("larkenfell.example", "Kenji Ogawa"), canViewDiscovery: false, canViewDataRoom: true },
    ],
  },
  {
    name: "Tarnwick Macro Partners",
    entitlements: { ...WORLDWIDE, assetClass: ["hedge_fund"] },
    userLimit: 5,
    pdfLimit: 100,
    users: [
      { ...PEOPLE.rival, ...FULL_SEAT },
      { ...personAt("tarnwick.example", "Alicia Delgado"), ...HIGH_LIMIT },
      { ...personAt("tarnwick.example", "Scott Vaughn"), isSuspended: true },
    ],
  },
  {
    name: "Quarrendale Alternatives",
    entitlements: WORLDWIDE,
    users: [
      { ...personAt("quarrendale.example", "Philippa Talbot"), ...FULL_SEAT },
      { ...personAt("quarrendale.example", "Imran Shah"), ...FULL_SEAT },
      { ...personAt("quarrendale.example", "Noura Haddad"), ...HIGH_LIMIT },
      { ...personAt("quarrendale.example", "Marcus Coleman"), ...HIGH_LIMIT },
      { ...personAt("quarrendale.example", "Giulia Rinaldi"), ...LOW_LIMIT },
    ],
  },
  {
    name: "Orrinshaw Equity Partners",
    entitlements: { ...allOf(...TYPE_LISTS, "northAmericanCountries"), assetClass: ["private_equity"] },
    userLimit: 2,
    pdfLimit: 50,
    users: [
      { ...personAt("orrinshaw.example", "Lauren Whitaker"), ...FULL_SEAT },
      { ...personAt("orrinshaw.example", "Neil Desai"), ...HIGH_LIMIT, canViewDataRoom: true },
    ],
  },
  {
    name: "Eibenfurt Infrastruktur",
    entitlements: {
      ...allOf("institutional"),
      europeanCountries: ["AT", "CH", "DE", "LI", "LU", "NL"],
      assetClass: ["infrastructure", "real_estate"],
    },
    userLimit: 3,
    pdfLimit: 25,
    users: [
      { ...personAt("eibenfurt.example", "Jörg Hartmann"), isPermitted: true },
      { ...personAt("eibenfurt.example", "Franziska Vogel"), ...LOW_LIMIT },
    ],
  },
  {
    name: "Sorbelac Dette Privée",
    entitlements: {
      ...allOf(...TYPE_LISTS, "europeanCountries", "middleEasternCountries"),
      assetClass: ["private_debt"],
    },
    userLimit: 5,
    pdfLimit: 50,
    users: [
      { ...personAt("sorbelac.example", "Élodie Perrin"), ...FULL_SEAT },
      { ...personAt("sorbelac.example", "Thibault Aubert"), ...HIGH_LIMIT },
    ],
  },
  {
    name: "Merantipura Ventures",
    entitlements: {
      ...allOf(...TYPE_LISTS, "asianCountries", "middleEasternCountries"),
      assetClass: ["venture_capital"],
    },
    userLimit: 3,
    pdfLimit: 25,
    users: [
      { ...personAt("merantipura.example", "Cheryl Goh"), ...HIGH_LIMIT, canViewDataRoom: true },
      { ...personAt("merantipura.example", "Arif Hidayat"), ...LOW_LIMIT },
    ],
  },
  {
    name: "Wyvercote Digital",
    entitlements: {
      ...WORLDWIDE,
      institutional: ["crypto_fund_of_fund", "fund_of_hedge_fund"],
      assetClass: ["digital_assets"],
    },
    requiresCode: false,
    userLimit: 1,
    pdfLimit: 10,
    users: [{ ...personAt("wyvercote.example", "Oren Segal"), ...LOW_LIMIT }],
  },
];

export default async function addClients({ platform: { db, settings }, dice, now }: Sample): Promise<void> {
  async function addUsers(client: Client, users: NewUser[], since: Date) {
    for (const user of users) {
      const createdAt = after(since, dice.fraction() * 30 * DAY);
      await createUser(db, client, { ...user, createdAt, updatedAt: createdAt });
    }
  }

  await addUsers(await ensureProvider(db, settings.PROVIDER_NAME), STAFF, before(now, 800 * DAY));
  for (const { users, ...fields } of CLIENTS) {
    const createdAt = before(now, dice.between(150, 700) * DAY);
    await addUsers(await createClient(db, { ...fields, createdAt }), users, createdAt);
  }
}
