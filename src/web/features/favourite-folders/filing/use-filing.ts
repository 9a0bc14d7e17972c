import { useMutation } from "@tanstack/react-query";

import { refreshQueries } from "#web/lib/query-client.ts";
import { toast } from "#web/lib/toast.tsx";

import { foldersQuery, outdates } from "../queries.ts";

/** A change to what folders hold. `send` makes it, and gives the sentence that reports it. */
export const useFiling = (send: () => Promise<string>, onDone: () => void) =>
  useMutation({
    mutationFn: send,
    meta: { failure: "A problem occurred and your favourites could not be updated.", outdates },
    onSuccess(outcome) {
      toast("success", outcome);
      onDone();
    },
    // A folder that someone has deleted must leave the choices, or each further try would fail too.
    onError: () => refreshQueries(foldersQuery.queryKey),
  });
