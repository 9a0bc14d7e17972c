import { createRootRoute } from "@tanstack/react-router";

import { configQuery } from "#web/lib/api.ts";
import { queryClient } from "#web/lib/query-client.ts";

export const Route = createRootRoute({
  loader: () => queryClient.query(configQuery),
  staleTime: Infinity,
  pendingMs: 0,
});
