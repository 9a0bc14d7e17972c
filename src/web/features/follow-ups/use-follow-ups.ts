import { keepPreviousData, useQuery } from "@tanstack/react-query";

import { api } from "#web/lib/api.ts";
import { getLocalDate } from "#web/lib/local-date.ts";
import { ROWS_PER_PAGE } from "#web/lib/table-view.ts";

export const useFollowUps = (fundId: string, page = 1) =>
  useQuery(
    api.followUps.list.queryOptions({
      input: { fundId, today: getLocalDate(), offset: (page - 1) * ROWS_PER_PAGE, limit: ROWS_PER_PAGE },
      placeholderData: keepPreviousData,
      staleTime: 0,
    }),
  );
