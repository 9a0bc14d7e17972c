import type { FundPath, ManagerPath } from "#shared/api/data-room-paths.ts";
import { useUser } from "#web/features/auth/public.ts";
import { api } from "#web/lib/api.ts";
import type { Outcome } from "#web/lib/query-client.ts";

export const useManagerPath = (): ManagerPath => ({ managerId: useUser().groupUuid });

/** Most changes show on several of the data room's pages, and only the queries on screen are fetched again. */
const DATA_ROOM = [
  api.managers,
  api.fundAccess,
  api.documents,
  api.guestRequests,
  api.engagement,
  api.fundTerms,
  api.pipeline,
  api.guestLinks,
  api.followUps,
  api.timeline,
].map((feature) => feature.key());

export const dataRoomChange = (failure: string, success?: string): Outcome => ({
  failure,
  success,
  outdates: DATA_ROOM,
});

export const fundsQuery = (input: ManagerPath) =>
  api.fundAccess.listFunds.queryOptions({
    input,
    meta: { failure: "A problem occurred and the funds could not be loaded at this time." },
  });

export const fundQuery = (input: FundPath) =>
  api.fundAccess.getFund.queryOptions({
    input,
    meta: { failure: "A problem occurred and the fund could not be loaded at this time." },
  });
