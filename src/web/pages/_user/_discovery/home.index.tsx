import { Box } from "@mantine/core";
import { createFileRoute } from "@tanstack/react-router";

import { MapView } from "#web/features/map/public.ts";
import { searchAddress } from "#web/features/search/address.ts";
import { useSearch } from "#web/features/search/use-search.ts";
import { ViewSwitch } from "#web/features/search/ViewSwitch.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_discovery/home/")({
  validateSearch: searchAddress,
  component: HomePage,
});

function HomePage() {
  const { query, sortMode, view, setLocation } = useSearch();
  return (
    <Page title="Investors" actions={<ViewSwitch />}>
      <Box pos="relative" h={680} maw={776}>
        {view === "map" && <MapView query={query} sortMode={sortMode} onLocationChange={setLocation} />}
      </Box>
    </Page>
  );
}
