import type { ClassPatches, Investor, InvestorPatch } from "#shared/api/investor-record.ts";
import { ASSET_CLASS_KEYS } from "#shared/reference/asset-classes.ts";
import type { ImportField } from "#shared/reference/import-fields.ts";

import type { Value } from "./cells/read-cell.ts";
import type { Mapping } from "./map-columns.ts";
import type { Values } from "./parse-rows.ts";

/** These say which record is meant, or it cannot be without them. */
const NEVER_ERASED = new Set(["name", "source", "externalId", "otherIdentities", "country", "contactName"]);

export const IDENTIFYING_FIELDS = ["source", "externalId", "name", "country", "state", "city"];

export const identifyingPatch = (values: Values): InvestorPatch =>
  Object.fromEntries(IDENTIFYING_FIELDS.map((key) => [key, values[key]]));

/** Makes the function from a file's values to the writer's patch. With `replace`, a read column that is blank erases. */
export function patchBuilder({ columns }: Mapping, replace: boolean) {
  const read = columns.map(({ field }) => field);
  const fieldsOf = (owner: ImportField["owner"], isList = false) =>
    read.filter((field) => field.owner === owner && (field.kind === "choices") === isList);
  const [investorFields, contactFields] = [fieldsOf("investor"), fieldsOf("contact")];
  const classes = ASSET_CLASS_KEYS.map((key) => ({ key, fields: fieldsOf(key), lists: fieldsOf(key, true) }));
  const hasAllClasses = replace && read.some(({ key }) => key === "assetClasses");
  const hasAllContacts =
    replace && columns.some(({ field, position }) => field.owner === "contact" && position !== undefined);

  function propertiesOf(fields: ImportField[], values: Values): object {
    const properties: Record<string, Value | null> = {};
    for (const { key, kind, property } of fields) {
      const value = values[key];
      if (value !== undefined || (replace && !NEVER_ERASED.has(key)))
        properties[property] = value ?? (kind === "flag" ? false : null);
    }
    return properties;
  }

  function classPatches(values: Values, stored: Investor | undefined): ClassPatches {
    const patches: ClassPatches = {};
    const isGiven = ({ key }: ImportField) => key in values;
    for (const { key, fields, lists } of classes) {
      const isListed = Array.isArray(values.assetClasses) && values.assetClasses.includes(key);
      // Blank cells must not put an investor in a class, so they erase only in the classes that it has.
      const staysIn = replace && !hasAllClasses && stored?.assetClasses[key];
      if (!isListed && !staysIn && !fields.some(isGiven) && !lists.some(isGiven)) continue;
      patches[key] = { preferences: { ...propertiesOf(lists, values) }, ...propertiesOf(fields, values) };
    }
    return patches;
  }

  return (investor: Values, contacts: Values[], stored?: Investor): InvestorPatch => ({
    assetClasses: classPatches(investor, stored),
    hasAllClasses,
    contacts: contacts.map((contact) => propertiesOf(contactFields, contact)),
    hasAllContacts,
    ...propertiesOf(investorFields, investor),
  });
}
