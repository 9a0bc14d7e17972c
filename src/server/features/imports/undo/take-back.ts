import { isPlainObject, keyBy, pick, uniqBy } from "es-toolkit";
import { isDeepStrictEqual } from "node:util";

import { contactKey, type StoredInvestor } from "#server/features/investors/public.ts";
import { PLACE_FIELDS } from "#shared/api/investor-record.ts";
import { groupBy } from "#shared/rules/collections.ts";

/** Something before an import, right after it, and now. */
export type Stages<Value> = Record<"former" | "imported" | "present", Value>;

type Contacts = StoredInvestor["contacts"];
type Fields = Record<string, unknown>;

/** Half of one of these taken back would be true of no time. */
const INSEPARABLE = [
  [...PLACE_FIELDS, "locationPrecision"],
  ["mandate", "mandateCloses"],
  ["email", "deliverability", "emailVerifiedAt", "isActioned"],
];

const atEach = <From, To>({ former, imported, present }: Stages<From>, read: (value: From) => To): Stages<To> => ({
  former: read(former),
  imported: read(imported),
  present: read(present),
});

/** The investor without what an import changed, but with every later change, and with the contacts that are in use. */
export function takeBack(stages: Stages<StoredInvestor>, usedContactIds: Set<string>): StoredInvestor {
  const { former, present } = stages;
  const fields = takeBackValue(atEach(stages, ({ contacts, version, ...others }) => others));
  const people = takeBackValue(atEach(stages, ({ contacts }) => keyBy(contacts, ({ id }) => id)));
  const used = present.contacts.filter(({ id }) => usedContactIds.has(id));
  const byId = new Map([...used, ...Object.values(people)].map((contact) => [contact.id, contact]));

  const contacts = uniqBy([...former.contacts, ...present.contacts], ({ id }) => id).flatMap(
    ({ id }) => byId.get(id) ?? [],
  );
  return { ...present, ...fields, contacts: withoutDoubles(contacts, present.contacts) };
}

/** Someone whom the import removed, or gave another address, may have been entered again since. */
function withoutDoubles(restored: Contacts, present: Contacts): Contacts {
  const byKey = groupBy(restored, contactKey);
  return restored.flatMap((contact) =>
    byKey.get(contactKey(contact))?.length === 1 ? contact : present.filter(({ id }) => id === contact.id),
  );
}

function takeBackValue<Value>(stages: Stages<Value>): Value {
  const { former, imported, present } = stages;
  if (isDeepStrictEqual(imported, present)) return former;
  return Object.values(stages).every(isPlainObject) ? (takeBackFields(stages as Stages<Fields>) as Value) : present;
}

function takeBackFields(stages: Stages<Fields>): Fields {
  const fields: Fields = {};
  for (const key of Object.keys({ ...stages.former, ...stages.present })) {
    const fellows = INSEPARABLE.find((keys) => keys.includes(key)) ?? [];
    const { imported, present } = atEach(stages, (each) => pick(each, fellows));
    const own = atEach(stages, (each) => each[key]);
    const value = isDeepStrictEqual(imported, present) ? takeBackValue(own) : own.present;
    if (value !== undefined) fields[key] = value;
  }
  return fields;
}
