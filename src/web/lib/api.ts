import { createTanstackQueryUtils } from "@orpc/tanstack-query";
import { queryOptions } from "@tanstack/react-query";

import { type ApiClient, createApiClient } from "#shared/api/client.ts";
import { contract } from "#shared/api/contract.ts";

import { queryClient } from "./query-client.ts";

/** For a request that is not made through `api`, such as an upload that shows its progress. */
export async function antiForgeryHeader(): Promise<Record<string, string>> {
  return { "x-csrf-token": (await queryClient.query(configQuery)).csrfToken };
}

const client: ApiClient = createApiClient(contract, {
  url: location.origin,
  headers: (_, path) => (path.join(".") === "system.config" ? {} : antiForgeryHeader()),
});

export const configQuery = queryOptions({
  queryKey: ["config"],
  queryFn: () => client.system.config(),
  staleTime: "static",
  gcTime: Infinity,
});

/** Every call of the contract: `api.notes.list.queryOptions({ input })`, `.mutationOptions()`, `.key()` or `.call()`. */
export const api = createTanstackQueryUtils(client);
