import fc from "fast-check";
import ICAL from "ical.js";
import { expect, test } from "vitest";

import { writeVCard } from "./write-vcard.ts";

const FIRM = {
  name: "Alder",
  address: "1 Elm St; 2nd floor",
  city: "Austin",
  state: "TX",
  country: "US",
  tel: null,
  web: null,
};
const PERSON = { name: "Dana", jobTitle: null, email: null, tel: null, linkedin: null, biography: null };

const read = (card: string) => ICAL.Component.fromString(card);

test("a vCard has each detail where an address book looks for it", () => {
  const person = { ...PERSON, name: "Dr. Jürgen van der Berg", email: "j@alder.example", tel: "+1 512 555 0143" };
  const text = writeVCard({ ...FIRM, web: "alder.example/a\nEND:VCARD" }, person);
  const properties = read(text).getAllProperties();

  expect(Object.fromEntries(properties.map((line) => [line.name, line.getFirstValue()]))).toMatchObject({
    version: "3.0",
    n: ["van der Berg", "Jürgen", "", "Dr.", ""],
    adr: ["", "", "1 Elm St; 2nd floor", "Austin", "TX", "", "United States"],
    email: "j@alder.example",
    tel: "+1 512 555 0143",
    url: "https://alder.example/aEND:VCARD",
  });
  expect(text).toContain("\r\nFN;CHARSET=UTF-8:Dr. Jürgen van der Berg\r\n");
});

test("any name, title and biography is read back as it was written", () => {
  // The parser leaves version 3's escaped semicolon as it is, outside a name or an address.
  const unit = fc.constantFrom(...Array.from('an ,:\\"()[.*żΩ語😀'), "Dr", "Jr", "END:VCARD");
  const line = fc.string({ unit, minLength: 1, maxLength: 60, size: "max" }).filter((text) => text === text.trim());
  const lines = fc.array(line, { minLength: 1 }).map((all) => all.join("\n"));
  fc.assert(
    fc.property(line, line, lines, (name, jobTitle, biography) => {
      const card = read(writeVCard(FIRM, { ...PERSON, name, jobTitle, biography }));
      const values = ["fn", "title", "note"].map((property) => card.getFirstPropertyValue(property));
      expect(values).toEqual([name, jobTitle, biography]);
    }),
  );
});
