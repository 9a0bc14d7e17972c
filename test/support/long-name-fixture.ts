import type { InvestorPatch } from "#shared/api/investor-record.ts";

import type { SignedIn } from "./accounts.ts";
import { ALDER } from "./alder.ts";
import { followSearch, getLatestAlertId, runAlertCheck } from "./alerts.ts";
import { makeFund, signInGuest } from "./data-room.ts";
import { folderWith } from "./lists.ts";
import { tokenOf } from "./mailbox.ts";
import { readDocument } from "./pipeline.ts";
import type { Portal } from "./portal.ts";
import { uploadImport } from "./wizard.ts";

/** Wider than a phone's viewport, with no line break opportunity. */
const LONG_WORD = "Vermögensverwaltungsbeteiligungsgesellschaftsaufsichtsratsvorsorgeeinrichtung";

const buildLongName = (prefix: string) =>
  `${prefix} of the Consolidated Municipal Teachers and Firefighters ${LONG_WORD} International Holdings Limited`;

const buildLongEmail = (prefix: string) =>
  `${prefix}.wolfeschlegelsteinhausenbergerdorff@consolidatedmunicipalteachersandfirefighters.example`;

const buildPerson = (role: string) => ({ name: buildLongName(role), email: buildLongEmail(role.toLowerCase()) });

const LONG_TEXT = `${buildLongName("Text")}. See https://consolidated.example/${LONG_WORD}/${LONG_WORD}.`;

function buildInvestor(name: string): InvestorPatch {
  return {
    ...ALDER,
    name,
    aliases: [buildLongName("Alias")],
    address: buildLongName("Address"),
    web: "consolidatedmunicipalteachersandfirefighters.example/investments/alternatives",
    summary: LONG_TEXT,
    lastUpdated: "2020-01-31T00:00:00.000Z",
    contacts: [
      {
        ...ALDER.contacts[0],
        ...buildPerson("Contact"),
        jobTitle: buildLongName("Director"),
        lastUpdated: "2020-06-30T00:00:00.000Z",
      },
    ],
  };
}

async function createWorkspace(manager: SignedIn, investor: { id: string }) {
  // A PDF download also counts as a profile visit.
  const pdfResponse = await manager.fetch(`/api/investors/${investor.id}/htmlpdf`);
  await pdfResponse.arrayBuffer();
  await manager.notes.add({ uuid: investor.id, content: LONG_TEXT });
  await manager.requests.feedback({ uuid: investor.id, content: LONG_TEXT, topic: buildLongName("Topic") });
  const favouriteFolder = await folderWith(manager, [investor], { name: buildLongName("Folder") });
  const savedSearchId = await followSearch(manager, {}, { name: buildLongName("Search") });
  return { favouriteFolderId: favouriteFolder.id, savedSearchId };
}

/** Creates a fund with terms, a pipeline card, a document, and two guests of which one is linked to the investor. */
async function createFund(portal: Portal, manager: SignedIn, investorId: string) {
  const { fund, folder, otherFolder, upload, invite } = await makeFund(portal, {
    manager,
    name: buildLongName("Fund"),
  });
  const { fundId } = fund;
  await manager.fundTerms.save({ ...fund, assetClass: "hedge_fund", strategies: ["global_macro"], target: 500 });
  await manager.funds.describe({ ...fund, description: LONG_TEXT });
  await manager.funds.renameFolder({ ...folder, newName: buildLongName("Presentations") });
  const document = await upload(`${buildLongName("Deck")}.pdf`);

  await manager.pipeline.addCards({ fundId, investors: [investorId] });
  const { cards } = await manager.pipeline.listInvestorCards({ investorId });
  const changes = { amount: 25, nextStep: buildLongName("Call the board"), dueOn: "2020-01-31" };
  await manager.pipeline.updateCard({ fundId, investorId, changes, expected: cards[0]! });

  const organisation = buildLongName("Organisation");
  const contact = { ...buildPerson("Contact"), organisation };
  await invite({ ...buildPerson("Guest"), organisation });
  await manager.guestLinks.inviteGuest({ investorId, ...contact, funds: [fundId], folders: [folder.folderId] });
  const guest = await signInGuest(portal, contact.email);
  await readDocument(guest, document);
  await guest.guestRequests.requestFolder(otherFolder);
  return { ...document, guest };
}

/** Creates a record of every kind that a page displays, with very long names, and a caller for each role. */
export async function createLongNameFixture(portal: Portal) {
  const admin = await portal.admin(buildPerson("Admin"));
  const client = await portal.client({ name: buildLongName("Client") });
  const manager = await portal.clientUser({ ...buildPerson("Manager"), client, canViewDataRoom: true });
  const investor = await portal.investor(buildInvestor(buildLongName("Pension Plan")));
  const workspace = await createWorkspace(manager, investor);
  const { guest, ...document } = await createFund(portal, manager, investor.id);

  await folderWith(admin, [investor], { name: buildLongName("Shared folder"), isJPFolder: true });
  const csv = `name,country,type,aum,${LONG_WORD}\n${buildLongName("Bank")},CH,${LONG_WORD},$100m,${LONG_TEXT}`;
  const importDraft = await uploadImport(admin, csv, `${buildLongName("List")}.csv`);
  await importDraft.check();

  // Created after the search was followed, so it also raises an alert.
  const duplicate = await portal.investor(buildInvestor(`${investor.name} LLC`));
  await admin.duplicates.list({});
  await runAlertCheck(portal);

  await guest.guests.requestLink({ email: guest.email });
  const { match: magicLink } = await portal.mail.take(guest.email, /\S+\/investors\/signin\/[\w-]+/);

  return {
    callers: { admin, manager, guest, anonymous: await portal.stranger() },
    params: {
      ...workspace,
      ...document,
      alertId: await getLatestAlertId(manager),
      duplicateId: duplicate.id,
      guestId: guest.id,
      importId: importDraft.id,
      investorId: investor.id,
      magicLinkToken: tokenOf(magicLink),
    },
  };
}

export type LongNameFixture = Awaited<ReturnType<typeof createLongNameFixture>>;
