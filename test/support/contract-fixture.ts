import { randomUUID } from "node:crypto";

import type { InvestorPatch } from "#shared/api/investor-record.ts";

import { PASSWORD } from "./accounts.ts";
import { CONTRACT_CALLS, type ContractCall, type Input, sendCall } from "./contract-calls.ts";
import { buildInputs, buildSample, type ValueGenerator } from "./contract-inputs.ts";
import { makeFund, signInGuest } from "./data-room.ts";
import { folderWith } from "./lists.ts";
import type { Portal } from "./portal.ts";
import { uploadImport } from "./wizard.ts";

function buildInvestor(text: string): InvestorPatch {
  const textFields = ["name", "state", "city", "address", "tel", "summary", "background", "portfolio", "mandate"];
  return {
    ...Object.fromEntries(textFields.map((field) => [field, text])),
    country: "CH",
    aliases: [text],
    assetClasses: { hedge_fund: { text, mandate: text } },
    contacts: [{ name: text, jobTitle: text, tel: text, biography: text, deliverability: 5 }],
  };
}

/**
 * Creates one record of each kind, with `text` in its text fields, and one caller that is signed in both as an admin
 * and as a guest. Any call of the contract then gets past its access rule and its lookups.
 */
export async function createContractFixture(portal: Portal, text = "Sample") {
  const investor = await portal.investor(buildInvestor(text));
  const caller = await portal.admin({ name: text });
  const clientUser = await portal.user({ name: text, client: await portal.client({ name: text }) });
  const favouriteFolder = await folderWith(caller, [investor], { name: text });
  const savedSearch = await caller.savedSearches.create({ name: text });
  await caller.requests.feedback({ uuid: investor.id, content: text, topic: text });
  const [request] = (await caller.requests.list({})).requests;

  const dataRoom = await makeFund(portal, { manager: caller, name: text });
  const document = await dataRoom.upload(`${text.replace(/[/\\\p{Cc}]/gu, " ")}.pdf`);
  const guest = await dataRoom.invite({ name: text, organisation: text });
  await signInGuest({ mail: portal.mail, stranger: () => Promise.resolve(caller) }, guest.email);

  const commonSamples: Input = {
    ...document,
    clientId: clientUser.clientId,
    contact: investor.contacts[0]!.id,
    currentPassword: PASSWORD,
    email: guest.email,
    firm_name: investor.id,
    folderIds: [favouriteFolder.id],
    funds: [document.fundId],
    guestId: guest.id,
    id: investor.id,
    investor: investor.id,
    investorId: investor.id,
    requestId: request!.id,
    userId: caller.user.id,
    username: clientUser.email,
    uuid: investor.id,
  };
  const samplesByFeature: Record<string, Input> = {
    clients: { userId: clientUser.id },
    favouriteFolders: { id: favouriteFolder.id },
    profileData: { filter: 3 },
    savedSearches: { id: savedSearch.id },
  };
  const getSamples = (call: ContractCall) => ({ ...commonSamples, ...samplesByFeature[call.feature] });

  /** `editor.create` requires two fields that its schema leaves optional. */
  const getDefaults = (call: ContractCall) =>
    call.name === "editor.create" ? { name: randomUUID(), country: "CH" } : {};

  return {
    caller,
    investor,
    clientUser,
    favouriteFolder,
    document,
    /** Not created by default, because it starts a worker thread. */
    async createImportDraft() {
      const { id } = await uploadImport(caller, "name,country\nAlpine Bank,CH");
      samplesByFeature.imports = { id, sheet: "" };
    },
    /** Sends `call` with its required fields only. */
    sendSample: (call: ContractCall) => sendCall(caller, call, buildSample(call.schema, getSamples(call)) as Input),
    /** Sends one request for each field of each call, and each value that `generateValues` returns for that field. */
    async sendToEveryField(generateValues: ValueGenerator) {
      const results = [];
      for (const call of CONTRACT_CALLS) {
        for (const { label, input } of buildInputs(call, getSamples(call), generateValues)) {
          const response = await sendCall(caller, call, { ...getDefaults(call), ...input });
          await response.arrayBuffer();
          results.push({ label, status: response.status });
        }
      }
      return results;
    },
  };
}
