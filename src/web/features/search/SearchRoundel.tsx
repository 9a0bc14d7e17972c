import { useMutation } from "@tanstack/react-query";

import type { SearchNode, SearchQuery } from "#shared/api/search.ts";
import { Roundel } from "#web/features/roundel/public.ts";
import { Loaded } from "#web/ui/Loaded.tsx";

import { firstRowOutside } from "./list/first-row-outside.ts";
import { crumbsOf, GLOBAL } from "./places/crumbs.ts";
import { failureOf, useNodes, useResults } from "./queries.ts";
import { useSearch } from "./use-search.ts";

interface SearchRoundelProps {
  onPoint: (name: string | undefined) => void;
  onShowRow: (row: number) => void;
}

export function SearchRoundel({ onPoint, onShowRow }: SearchRoundelProps) {
  const search = useSearch();
  const answer = useNodes(search);
  const firms = useResults(search.query).data?.total;
  const showMore = useMutation({
    mutationFn: ({ nodes, query }: { nodes: SearchNode[]; query: SearchQuery }) => firstRowOutside(nodes, query),
    meta: failureOf("investor"),
  });

  return (
    <Loaded query={answer}>
      {({ nodes, more, level, query, sortMode }) => {
        const [place = GLOBAL, parent] = [GLOBAL, ...crumbsOf(query.location)].reverse();
        return (
          <Roundel
            nodes={nodes}
            isOutdated={answer.isPlaceholderData}
            sizedBy={level === "firmName" ? "hedgeFundAllocation" : sortMode}
            query={query}
            onPoint={onPoint}
            onDrill={(node) => search.setLocation({ ...query.location, [node.level]: node.id })}
            hub={{
              place: place.label,
              firms,
              more,
              onMore: () => showMore.mutate({ nodes, query }, { onSuccess: onShowRow }),
            }}
            up={parent && { label: parent.label, go: () => search.setLocation(parent.location) }}
          />
        );
      }}
    </Loaded>
  );
}
