import type { Contract } from "#shared/api/contract.ts";

import { makeFund } from "./data-room.ts";
import type { Portal } from "./portal.ts";

/** Every kind of caller that the portal tells apart. */
export const CALLERS = {
  stranger: (portal: Portal) => portal.stranger(),
  guest: async (portal: Portal) => (await makeFund(portal)).guest(),
  userOfNoArea: (portal: Portal) => portal.clientUser({ canViewDiscovery: false }),
  discoveryUser: (portal: Portal) => portal.clientUser({ isPermitted: true }),
  dataRoomUser: (portal: Portal) => portal.clientUser({ canViewDiscovery: false, canViewDataRoom: true }),
  staff: (portal: Portal) => portal.staff(),
  admin: (portal: Portal) => portal.admin(),
};

type CallerKind = keyof typeof CALLERS;

/** Whom each rule lets in. */
export const RULES = {
  anyone: Object.keys(CALLERS) as CallerKind[],
  user: ["userOfNoArea", "discoveryUser", "dataRoomUser", "staff", "admin"],
  discoveryUser: ["discoveryUser", "staff", "admin"],
  dataRoomUser: ["dataRoomUser", "staff", "admin"],
  userOfEitherArea: ["discoveryUser", "dataRoomUser", "staff", "admin"],
  userOfBothAreas: ["staff", "admin"],
  guest: ["guest"],
  fundReader: ["guest", "dataRoomUser", "staff", "admin"],
  staff: ["staff", "admin"],
  admin: ["admin"],
} satisfies Record<string, CallerKind[]>;

/** A guest's sign-in and a user's are apart: to a call that needs the one, the other is no sign-in at all. */
export const refusalStatus = (rule: keyof typeof RULES, kind: string) =>
  kind === "stranger" || kind === "guest" || rule === "guest" ? 401 : 403;

/** The rule of each of a feature's calls, written apart from the routes that it checks. */
export type Access<Feature extends keyof Contract> = Record<keyof Contract[Feature], keyof typeof RULES>;
