import { cloneDeep, isEqual, keyBy } from "es-toolkit";
import { get, has, set, unset } from "es-toolkit/compat";

import type { Investor } from "#shared/api/investor-record.ts";
import { type Difference, differencesBetween, fieldsOfFact } from "#shared/rules/differences.ts";

import { type Draft, draftOf, withNumbers } from "./draft.ts";

/** With contacts under their ids, a difference's path leads straight to its value. */
const treeOf = (draft: Draft) => ({ ...draft, contacts: keyBy(draft.contacts, ({ id }) => id) });

const asInvestor = (opened: Investor, { latitude, longitude, contacts, ...fields }: Draft): Investor => ({
  ...opened,
  ...fields,
  ...(latitude === null || longitude === null
    ? { locationPrecision: "city" }
    : { latitude, longitude, locationPrecision: "exact" }),
  contacts: contacts.map((contact) => ({ ...contact, lastUpdated: null })),
});

export interface Combination {
  /** What the other person changed and the draft leaves alone. */
  adopted: Difference[];
  /** What both changed. `before` is the draft's, and `after` the other person's. */
  clashes: Difference[];
  /** Clashes in a class or contact that one side added or removed are settled together, under its path. */
  unitOf: (path: string) => string;
  /** The draft with the adopted changes, and with the other person's side of the given units. */
  settle: (yielded: string[]) => Draft;
}

/** Brings a draft together with what someone else has saved since the record was opened. */
export function combine(opened: Investor, typed: Draft, saved: Investor): Combination {
  const draft = withNumbers(typed);
  const [base, mine, theirs] = [treeOf(draftOf(opened)), treeOf(draft), treeOf(draftOf(saved))];

  function unitOf(path: string): string {
    const part = path.split(".", 2).join(".");
    return [base, mine, theirs].every((tree) => has(tree, part)) ? path : part;
  }
  const isLike = (tree: object, { path }: Difference) =>
    fieldsOfFact(unitOf(path)).every((field) => isEqual(get(mine, field), get(tree, field)));

  const changes = differencesBetween(opened, saved);
  const adopted = changes.filter((change) => isLike(base, change));
  const contested = new Set(changes.filter((change) => !isLike(base, change)).map(({ path }) => unitOf(path)));
  const clashes = differencesBetween(asInvestor(opened, draft), saved).filter(({ path }) =>
    contested.has(unitOf(path)),
  );

  function settle(yielded: string[]): Draft {
    const tree = cloneDeep(mine);
    for (const field of [...adopted.map(({ path }) => unitOf(path)), ...yielded].flatMap(fieldsOfFact)) {
      if (has(theirs, field)) set(tree, field, get(theirs, field));
      else unset(tree, field);
    }
    return { ...tree, contacts: Object.values(tree.contacts) };
  }

  return { adopted, clashes, unitOf, settle };
}
