import type { DocumentPath, FundFolderPath, FundPath } from "../api/data-room-paths.ts";

export interface DataRoomPlace {
  managerId: string;
  fundId?: string | null;
  folderId?: string | null;
}

/** The investor portal's page of a manager, a fund or a fund folder. */
export const guestPagePath = ({ managerId, fundId, folderId }: DataRoomPlace): string =>
  ["/investors/home/manager-database", managerId, fundId, folderId].filter(Boolean).join("/");

/** Where an invited guest asks for a magic link, which then leads to `place`. It is no credential. */
export const invitePath = (guestId: string, place: DataRoomPlace): string =>
  `/investors/login/${guestId}/${place.managerId}${place.fundId ? `?redirect=${guestPagePath(place)}` : ""}`;

export const fundLink = ({ managerId, fundId }: FundPath): string => `/api/dap/managers/${managerId}/funds/${fundId}`;

export const fundFolderLink = (folder: FundFolderPath): string => `${fundLink(folder)}/folders/${folder.folderId}`;

export const zipLink = (folder: FundFolderPath): string => `${fundFolderLink(folder)}/zip`;

export const documentLink = (document: DocumentPath): string =>
  `${fundFolderLink(document)}/${encodeURIComponent(document.documentName)}`;
