import { parse } from "csv-parse/sync";

import type { DocumentPath } from "#shared/api/data-room-paths.ts";
import { type CardFields, getPipelineCsvPath } from "#shared/api/pipeline.ts";
import { documentLink } from "#shared/rules/data-room-links.ts";

import type { Caller } from "./caller.ts";
import { makeFund, signInGuest } from "./data-room.ts";
import type { Portal } from "./portal.ts";

export const CONTACT = { email: "ines@alder.example", name: "Ines Costa", organisation: "Alder" };

/** Creates a client and a fund whose pipeline has one card, in Target. The investor defaults to a new one, "Alder". */
export async function createPipeline(portal: Portal, existingInvestor?: { id: string }) {
  const dataRoom = await makeFund(portal);
  const {
    manager,
    fund: { fundId },
  } = dataRoom;
  const investorId = (existingInvestor ?? (await portal.investor({ name: "Alder" }))).id;
  await manager.pipeline.addCards({ fundId, investors: [investorId] });

  async function getCard(id = investorId) {
    const { cards } = await manager.pipeline.listInvestorCards({ investorId: id });
    return cards.find((card) => card.fundId === fundId);
  }

  async function updateCard(changes: Partial<CardFields>, id = investorId) {
    await manager.pipeline.updateCard({ fundId, investorId: id, changes, expected: (await getCard(id))! });
  }

  /** Creates an investor with a card, and returns the investor. */
  async function addCard(name: string, fields: Partial<CardFields> = {}) {
    const investor = await portal.investor({ name });
    await manager.pipeline.addCards({ fundId, investors: [investor.id] });
    await updateCard(fields, investor.id);
    return investor;
  }

  /** Invites `CONTACT` as a guest linked to the investor, and signs the guest in. */
  async function inviteContact() {
    await manager.guestLinks.inviteGuest({
      investorId,
      ...CONTACT,
      funds: [fundId],
      folders: [dataRoom.folder.folderId],
    });
    return signInGuest(portal, CONTACT.email);
  }

  /** The colleague has discovery access only. */
  const createColleague = () => portal.clientUser({ client: manager.user.client, name: "Tom Adeyemi" });

  return { dataRoom, manager, fundId, investorId, getCard, updateCard, addCard, inviteContact, createColleague };
}

export async function downloadPipelineCsv(caller: Caller, fundId: string, queryString = "") {
  const response = await caller.fetch(getPipelineCsvPath(fundId) + queryString);
  return parse<Record<string, string>>(await response.text(), { columns: true, bom: true });
}

/** Opens `document` in the viewer as `guest`, and reports `durationMs` of reading on its first page. */
export async function readDocument(guest: Caller, document: DocumentPath, durationMs = 30_000) {
  const response = await guest.fetch(`${documentLink(document)}/view`, { json: {} });
  await response.arrayBuffer();
  await guest.engagement.reportReading({ ...document, pageCount: 2, pages: [{ page: 1, ms: durationMs }] });
}
