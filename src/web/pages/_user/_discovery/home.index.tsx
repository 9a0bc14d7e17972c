import { createFileRoute } from "@tanstack/react-router";

import { MapView } from "#web/features/map/public.ts";
import { searchAddress } from "#web/features/search/address.ts";
import { FilterPanel } from "#web/features/search/filters/FilterPanel.tsx";
import { ResultList } from "#web/features/search/list/ResultList.tsx";
import { OnlyWithEntitlements } from "#web/features/search/OnlyWithEntitlements.tsx";
import { SearchLayout } from "#web/features/search/SearchLayout.tsx";
import { Stage } from "#web/features/search/Stage.tsx";
import { usePanels } from "#web/features/search/use-panels.ts";
import { useSearch } from "#web/features/search/use-search.ts";
import { usePageTitle } from "#web/lib/use-page-title.ts";

export const Route = createFileRoute("/_user/_discovery/home/")({
  validateSearch: searchAddress,
  component: HomePage,
});

function HomePage() {
  usePageTitle("Investors");
  const { query, sortMode, setLocation } = useSearch();
  const panels = usePanels();
  return (
    <OnlyWithEntitlements>
      <SearchLayout panels={panels} side={<FilterPanel />} list={<ResultList panel={panels.list} />}>
        <Stage
          map={<MapView query={query} sortMode={sortMode} onLocationChange={setLocation} />}
          onShowRow={panels.list.showRow}
        />
      </SearchLayout>
    </OnlyWithEntitlements>
  );
}
