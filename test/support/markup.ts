import { createContractFixture } from "./contract-fixture.ts";
import { isFreeText } from "./contract-inputs.ts";
import type { Portal } from "./portal.ts";

export const INJECTED_ELEMENT = "<i data-injected>x</i>";

/** Unless it is escaped, this is a formula, an HTML element, a second CSV cell and a header or vCard property. */
export const MARKUP = `=1+1"'>${INJECTED_ELEMENT},=2;\r\nX-Injected: 1`;

/** Creates records that hold `MARKUP`, and then sends it to every text field of the contract. */
export async function createMarkupFixture(portal: Portal) {
  const fixture = await createContractFixture(portal, MARKUP);
  await fixture.sendToEveryField((schema) => (isFreeText(schema) ? [MARKUP] : []));
  // `removeInvestors` was among the calls, with a search that matches the investor.
  const { caller, favouriteFolder, investor } = fixture;
  await caller.favouriteFolders.addInvestors({ id: favouriteFolder.id, investors: [investor.id] });
  await portal.runJobs();
  return fixture;
}
