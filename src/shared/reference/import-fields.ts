import { DELIVERABILITY_LABELS } from "../rules/deliverability.ts";
import { ASSET_CLASS_KEYS, ASSET_CLASSES, type AssetClass } from "./asset-classes.ts";
import { COUNTRIES } from "./countries.ts";
import { FIELD_LABELS } from "./field-labels.ts";
import { INVESTOR_TYPES } from "./investor-types.ts";
import { labelsOf, type Option } from "./options.ts";
import { PREFERENCE_LISTS } from "./preferences.ts";

/** How a cell of the field is written. */
type FieldKind =
  | "text"
  | "names"
  | "amount"
  | "degrees"
  | "day"
  | "moment"
  | "country"
  | "choice"
  | "choices"
  | "code"
  | "flag";

/** A column of an import or export file. */
export interface ImportField {
  readonly key: string;
  readonly label: string;
  readonly kind: FieldKind;
  /** The part of the record that holds it. */
  readonly owner: "investor" | "contact" | AssetClass;
  /** Its name there. For a class's "choices", this is the key of a preference list. */
  readonly property: string;
  readonly options?: readonly Option[];
  /** Other headers that map themselves to it. */
  readonly synonyms: readonly string[];
}

function keyWithin(owner: ImportField["owner"], property: string): string {
  if (owner === "contact") return `contact${property.charAt(0).toUpperCase()}${property.slice(1)}`;
  return owner === "investor" ? property : `${owner}.${property}`;
}

const LABELS: Partial<Record<string, string>> = {
  ...FIELD_LABELS,
  source: "Source",
  externalId: "Id at the source",
  lastUpdated: "Last updated",
  assetClasses: "Asset classes",
  isArchived: "Archived",
  otherIdentities: "Other ids and former names",
  emailVerifiedAt: "Email verified on",
  isActioned: "Actioned",
};

const classLabel = labelsOf(ASSET_CLASSES);

function labelWithin(owner: ImportField["owner"], label: string): string {
  if (owner === "investor") return label;
  return `${owner === "contact" ? "Contact" : classLabel(owner)} · ${label}`;
}

const fieldOf =
  (owner: ImportField["owner"]) =>
  (property: string, kind: FieldKind, synonyms = "", options?: readonly Option[]): ImportField => ({
    key: keyWithin(owner, property),
    label: labelWithin(owner, LABELS[property] ?? property),
    kind,
    owner,
    property,
    options,
    synonyms: synonyms.split(", ").filter(Boolean),
  });

const investor = fieldOf("investor");
const contact = fieldOf("contact");

function classFields(assetClass: AssetClass): ImportField[] {
  const field = fieldOf(assetClass);
  return [
    field("text", "text"),
    field("allocation", "amount"),
    field("ticket", "amount"),
    field("mandate", "text"),
    field("mandateCloses", "day"),
    ...PREFERENCE_LISTS[assetClass].map(({ key, label, options }) => ({
      ...field(key, "choices", "", options),
      label: labelWithin(assetClass, label),
    })),
  ];
}

const FIRM_WORDS = ["investor", "firm", "company", "institution", "organisation", "organization", "entity"];
const FIRM_NAMES = FIRM_WORDS.map((word) => `${word}, ${word} name`).join(", ");
const DELIVERABILITY_CODES = Object.entries(DELIVERABILITY_LABELS).map(([key, label]) => ({ key, label }));
const YES_OR_NO = [
  { key: "true", label: "Yes" },
  { key: "false", label: "No" },
];

export const IMPORT_FIELDS: readonly ImportField[] = [
  investor("name", "text", `${FIRM_NAMES}, legal name, account name, fund name, plan name`),
  investor("source", "text"),
  // No synonyms: the row numbers of two files would merge strangers.
  investor("externalId", "text"),
  investor("aliases", "names", "alias, aka, also known as, other names"),
  investor("type", "choice", "investor type, firm type, entity type, institution type", INVESTOR_TYPES),
  investor("aum", "amount", "assets under management, total aum, firm aum, assets, total assets"),
  investor("country", "country", "country code, country name, hq country", COUNTRIES),
  investor("state", "text", "province, state/province, state code, hq state"),
  investor("city", "text", "town, town/city, hq city"),
  investor("address", "text", "street, street address"),
  investor("latitude", "degrees", "lat"),
  investor("longitude", "degrees", "lon, lng, long"),
  investor("tel", "text", "phone, telephone, phone number, main phone, firm phone"),
  investor("web", "text", "website, url, homepage, web address"),
  investor("summary", "text", "description, overview, about"),
  investor("background", "text"),
  investor("portfolio", "text", "investment portfolio"),
  investor("mandate", "text"),
  investor("mandateCloses", "day", "mandate closing date, mandate deadline, closing date"),
  investor("lastUpdated", "moment", "updated, last update, updated at, date updated, last modified"),
  investor("isArchived", "flag", "", YES_OR_NO),
  investor("otherIdentities", "names"),
  investor("assetClasses", "choices", "asset class", ASSET_CLASSES),
  ...ASSET_CLASS_KEYS.flatMap(classFields),
  contact("name", "text", "contact, contact person, contact full name"),
  contact("jobTitle", "text", "contact title, job title, title, position"),
  contact("email", "text", "email, email address"),
  contact("tel", "text", "contact phone, contact telephone, direct phone, mobile"),
  contact("linkedin", "text", "linkedin, linkedin url"),
  contact("biography", "text", "contact bio, biography, bio"),
  contact("deliverability", "code", "deliverability", DELIVERABILITY_CODES),
  contact("lastUpdated", "moment", "contact updated"),
  contact("emailVerifiedAt", "moment"),
  contact("isActioned", "flag", "", YES_OR_NO),
];

export const IMPORT_FIELD_BY_KEY: ReadonlyMap<string, ImportField> = new Map(
  IMPORT_FIELDS.map((field) => [field.key, field]),
);
