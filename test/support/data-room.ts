import { PDF } from "@libpdf/core";
import { randomUUID } from "node:crypto";
import { readdir } from "node:fs/promises";
import { join } from "node:path";
import sharp from "sharp";

import type { FundFolderPath } from "#shared/api/data-room-paths.ts";
import { UPLOAD_FIELD } from "#shared/api/documents.ts";
import type { Invitation } from "#shared/api/fund-access.ts";
import { Refusal } from "#shared/api/refusal.ts";
import { fundFolderLink } from "#shared/rules/data-room-links.ts";

import type { SignedIn } from "./accounts.ts";
import type { Caller } from "./caller.ts";
import type { Portal } from "./portal.ts";

/** A real PDF whose pages say "Page 1", "Page 2" and so on. */
export async function makePdf({ pages = 2, password = "" } = {}): Promise<Uint8Array<ArrayBuffer>> {
  const pdf = PDF.create();
  for (let page = 1; page <= pages; page++) pdf.addPage().drawText(`Page ${page}`, { x: 72, y: 700, size: 32 });
  if (password) pdf.setProtection({ userPassword: password, ownerPassword: password });
  return new Uint8Array(await pdf.save());
}

/** Returns a PNG as a data URL. */
export async function makeLogo(width = 150): Promise<string> {
  const image = sharp({ create: { width, height: 150, channels: 3, background: "teal" } });
  return `data:image/png;base64,${(await image.png().toBuffer()).toString("base64")}`;
}

export const readBytes = async (response: Response) => new Uint8Array(await response.arrayBuffer());

/** Includes partial files, which `blobs.list` omits. */
export async function countBlobs({ platform }: Portal): Promise<number> {
  const fileNames = await readdir(join(platform.settings.DATA_DIR, "documents"));
  return fileNames.length;
}

export function makeUploadForm(name: string, content: BlobPart): FormData {
  const form = new FormData();
  form.set(UPLOAD_FIELD, new Blob([content]), name);
  return form;
}

/** Uploads as a browser does, and gives the document's path. Throws a `Refusal` as the typed client would. */
export async function upload(caller: Pick<Caller, "fetch">, folder: FundFolderPath, name: string, content: BlobPart) {
  const answer = await caller.fetch(fundFolderLink(folder), { method: "PUT", body: makeUploadForm(name, content) });
  const stored = (await answer.json()) as { label: string };
  if (!answer.ok) throw Refusal.fromAnswer(answer.status, stored);
  return { ...folder, documentName: stored.label };
}

/** Signs an invited address in by its magic link. */
export async function signInGuest(portal: Pick<Portal, "stranger" | "mail">, email: string) {
  const caller = await portal.stranger();
  await caller.guests.requestLink({ email });
  const { match: token } = await portal.mail.take(email, /(?<=\/investors\/signin\/)[\w-]+/);
  await caller.guests.redeemLink({ token });
  return { ...caller, ...(await caller.guests.me()) };
}

/** A new fund with its four folders. Its manager is a user of a new client, unless one is given. */
export async function makeFund(portal: Portal, { name = "Macro Fund", manager: given }: FundOptions = {}) {
  const manager = given ?? (await portal.clientUser({ canViewDataRoom: true }));
  const managerId = manager.user.clientId;
  const fund = { managerId, fundId: (await manager.funds.create({ managerId, name })).id };
  const folders = (await manager.fundAccess.getFund(fund)).folders.map(({ id }) => ({ ...fund, folderId: id }));
  const [folder, otherFolder] = folders as [FundFolderPath, FundFolderPath];

  /** To `folder` alone, unless `folders` says otherwise. */
  async function invite(options: Partial<Invitation> = {}) {
    const person = { email: `${randomUUID()}@allocator.example`, name: "Test Guest", organisation: "Allocator" };
    const invitation = { ...person, funds: [fund.fundId], folders: [folder.folderId], ...options };
    const { userUuid, link } = await manager.fundAccess.invite({ managerId, ...invitation });
    return { id: userUuid, email: invitation.email, link };
  }

  return {
    manager,
    fund,
    /** Presentations and Performance. */
    folder,
    otherFolder,
    invite,
    /** Invited and signed in. */
    guest: async (options?: Partial<Invitation>) => signInGuest(portal, (await invite(options)).email),
    /** Into `folder`; a PDF unless other content is given. */
    upload: async (documentName = "Deck.pdf", content?: BlobPart) =>
      upload(manager, folder, documentName, content ?? (await makePdf())),
  };
}

export type TestFund = Awaited<ReturnType<typeof makeFund>>;

interface FundOptions {
  name?: string;
  manager?: SignedIn;
}
