import { useQuery } from "@tanstack/react-query";

import { useManagerPath } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";

export const useManager = () =>
  useQuery(
    api.managers.get.queryOptions({
      input: useManagerPath(),
      select: ({ fundManager }) => fundManager,
      meta: { failure: "A problem occurred and the manager's details could not be loaded." },
    }),
  );
