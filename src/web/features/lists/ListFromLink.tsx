import type { UseQueryResult } from "@tanstack/react-query";
import { SearchX } from "lucide-react";
import type { ReactNode } from "react";

import { DeadEnd } from "#web/ui/DeadEnd.tsx";
import { LoadedPage } from "#web/ui/LoadedPage.tsx";
import { LoadingScreen } from "#web/ui/LoadingScreen.tsx";

interface ListFromLinkProps<Item> {
  id: string;
  noun: string;
  lists: UseQueryResult<Item[]>;
  children: (list: Item) => ReactNode;
}

/** Finds the list that a link names. It may have been shared a moment ago, so only a fresh answer counts. */
export function ListFromLink<Item extends { id: string }>({ id, noun, lists, children }: ListFromLinkProps<Item>) {
  const { error, refetch, isFetchedAfterMount } = lists;
  const list = lists.data?.find((candidate) => candidate.id === id);
  return (
    <LoadedPage
      query={{ data: isFetchedAfterMount && !error ? lists.data : undefined, error, refetch }}
      skeleton={<LoadingScreen />}
    >
      {() =>
        list ? (
          children(list)
        ) : (
          <DeadEnd icon={SearchX} title={`This ${noun} is no longer available`}>
            It was deleted, or is not shared with you.
          </DeadEnd>
        )
      }
    </LoadedPage>
  );
}
