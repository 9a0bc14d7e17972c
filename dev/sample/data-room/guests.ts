import { personAt } from "../people.ts";

const guestAt = (domain: string, name: string, organisation: string) => ({
  ...personAt(`${domain}.example`, name),
  organisation,
});

/** Whom a newcomer signs in as. */
export const FIRST_GUEST = guestAt("harrowmere", "Priya Raman", "Harrowmere Endowment");

export const GUESTS = [
  FIRST_GUEST,
  guestAt("vintersund", "Anders Holm", "Vintersund Pension"),
  guestAt("calderbrook", "Grace Whitfield", "Calderbrook Teachers Retirement"),
  guestAt("aubrevin", "Lucien Favre", "Aubrevin Family Office"),
  guestAt("kiriyano", "Haruka Mori", "Kiriyano Life Insurance"),
  guestAt("thornleigh", "Samuel Okoye", "Thornleigh Foundation"),
  guestAt("pellingford", "Marta Kowalska", "Pellingford Advisers"),
  guestAt("sandrift", "Omar Haddad", "Sandrift Investment Authority"),
];
