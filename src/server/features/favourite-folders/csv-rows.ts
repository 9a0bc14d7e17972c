import type { CsvRow } from "#server/platform/csv.ts";
import type { Investor } from "#shared/api/investor-record.ts";
import { countryLabel } from "#shared/reference/countries.ts";
import { investorTypeLabel } from "#shared/reference/investor-types.ts";
import { preferring } from "#shared/rules/collections.ts";

type Columns = Record<
  string,
  (investor: Investor, contact?: Investor["contacts"][number]) => CsvRow[number] | undefined
>;

/** What the search's list shows too. */
const FACTS: Columns = {
  "Investor Name": ({ name }) => name,
  "Investor Type": ({ type }) => type && investorTypeLabel(type),
  "AUM ($m)": ({ aum }) => aum,
  Country: ({ country }) => countryLabel(country),
  State: ({ state }) => state,
  City: ({ city }) => city,
  "Investor ID": ({ id }) => id,
};

const CONTACT_DETAILS: Columns = {
  Address: ({ address }) => address,
  Phone: ({ tel }) => tel,
  Website: ({ web }) => web,
  "Contact Name": (_, contact) => contact?.name,
  "Contact Job Title": (_, contact) => contact?.jobTitle,
  "Contact Email": (_, contact) => contact?.email,
  "Contact Phone": (_, contact) => contact?.tel,
  "Contact LinkedIn": (_, contact) => contact?.linkedin,
};

const COLUMNS = { ...FACTS, ...CONTACT_DETAILS };

export const CSV_HEADER = Object.keys(COLUMNS);

export const csvRowWithoutDetails = (investor: Investor): CsvRow =>
  CSV_HEADER.map((title) => FACTS[title]?.(investor) ?? null);

/** A row for each chosen contact, or for every contact where none is chosen. An investor with none still has a row. */
export function csvRowsOf(investor: Investor, chosenIds: string[] = []): CsvRow[] {
  const contacts = preferring(investor.contacts, ({ id }) => chosenIds.includes(id));
  return (contacts.length > 0 ? contacts : [undefined]).map((contact) =>
    Object.values(COLUMNS).map((cellOf) => cellOf(investor, contact) ?? null),
  );
}
