import { createFileRoute } from "@tanstack/react-router";
import { ListChecks, SquareKanban } from "lucide-react";
import { useCallback, useState } from "react";

import type { ListedInvestor } from "#shared/api/search.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { RowSaveButton, SaveToFolders } from "#web/features/favourite-folders/filing/SaveToFolders.tsx";
import { useTickedRows } from "#web/features/favourite-folders/filing/use-ticked-rows.ts";
import { RowExclude, RowStar } from "#web/features/favourites/MarkButtons.tsx";
import { useFollowMarks } from "#web/features/favourites/marks.ts";
import { useDescribedFunds } from "#web/features/fundraising/public.ts";
import { MapView } from "#web/features/map/public.ts";
import {
  ADD_FOLDER_TO_PIPELINE,
  AddToPipelineButton,
  LazyAddToPipelineDialog,
} from "#web/features/pipeline/AddToPipeline.tsx";
import { ActiveSearch, SaveSearchButton } from "#web/features/saved-searches/SaveSearch.tsx";
import { searchAddress } from "#web/features/search/address.ts";
import { FilterPanel } from "#web/features/search/filters/FilterPanel.tsx";
import { ResultList } from "#web/features/search/list/ResultList.tsx";
import { type RowActions, RowButtons, RowTick } from "#web/features/search/list/RowActions.tsx";
import { OnlyWithEntitlements } from "#web/features/search/OnlyWithEntitlements.tsx";
import { SearchLayout } from "#web/features/search/SearchLayout.tsx";
import { SideTabs } from "#web/features/search/SideTabs.tsx";
import { Stage } from "#web/features/search/Stage.tsx";
import { type Panels, usePanels } from "#web/features/search/use-panels.ts";
import { useSearch } from "#web/features/search/use-search.ts";
import { onDemand } from "#web/lib/on-demand.tsx";
import { usePageTitle } from "#web/lib/use-page-title.ts";
import { IconButton } from "#web/ui/IconButton.tsx";

const FoldersPanel = onDemand(
  async () => (await import("#web/features/favourite-folders/FoldersPanel.tsx")).FoldersPanel,
);
const SearchesPanel = onDemand(
  async () => (await import("#web/features/saved-searches/SearchesPanel.tsx")).SearchesPanel,
);
const FilingBar = onDemand(
  async () => (await import("#web/features/favourite-folders/filing/FilingBar.tsx")).FilingBar,
);
const SelectionShortcuts = onDemand(
  async () => (await import("#web/features/search/list/SelectionShortcuts.tsx")).SelectionShortcuts,
);

export const Route = createFileRoute("/_user/_discovery/home/")({
  validateSearch: searchAddress,
  component: HomePage,
});

function HomePage() {
  usePageTitle("Investors");
  useFollowMarks();
  const { query, sortMode, setLocation, openFolder } = useSearch();
  const panels = usePanels();
  const folderActions = useDescribedFunds().length > 0 ? [ADD_FOLDER_TO_PIPELINE] : [];
  const side = (
    <SideTabs
      filters={<FilterPanel notice={<ActiveSearch />} actions={<SaveSearchButton />} />}
      favourites={<FoldersPanel openId={query.favouriteFolderId} onOpen={openFolder} extraActions={folderActions} />}
      searches={<SearchesPanel />}
    />
  );
  return (
    <OnlyWithEntitlements>
      <SearchLayout panels={panels} side={side} list={<Results panel={panels.list} />}>
        <Stage
          map={<MapView query={query} sortMode={sortMode} onLocationChange={setLocation} />}
          onShowRow={panels.list.showRow}
        />
      </SearchLayout>
    </OnlyWithEntitlements>
  );
}

function Results({ panel }: { panel: Panels["list"] }) {
  const { query } = useSearch();
  const { ids, setIds, tick, start, stop } = useTickedRows(query);
  const [saving, setSaving] = useState<ListedInvestor>();
  const [investorToAdd, setInvestorToAdd] = useState<ListedInvestor>();
  const hasFunds = useDescribedFunds().length > 0;

  const buttons = useCallback<RowActions>(
    (row) => (
      <RowButtons main={<RowStar {...row} />}>
        <RowSaveButton {...row} onClick={() => setSaving(row.investor)} />
        {hasFunds && (
          <IconButton
            icon={SquareKanban}
            title="Add to pipeline"
            aria-label={`Add ${row.investor.name} to a pipeline`}
            tabIndex={row.tabIndex}
            onClick={() => setInvestorToAdd(row.investor)}
          />
        )}
        <RowExclude {...row} />
      </RowButtons>
    ),
    [hasFunds],
  );

  return (
    <>
      <ResultList
        panel={panel}
        menu={
          <IconButton
            icon={ListChecks}
            title={hasFunds ? "Add several to a folder or pipeline" : "Add several to a folder"}
            aria-pressed={!!ids}
            onClick={ids ? stop : start}
          />
        }
        bar={(total) =>
          ids && (
            <FilingBar
              query={query}
              total={total}
              tickedIds={ids}
              shortcuts={<SelectionShortcuts onSelect={setIds} />}
              onDone={stop}
            >
              {total > 0 && (
                <AddToPipelineButton
                  size="xs"
                  investors={ids.length > 0 ? ids : query}
                  subject={
                    ids.length > 0
                      ? countOf(ids.length, "ticked investor")
                      : `The whole result: ${countOf(total, "investor")}`
                  }
                  initialFundId={query.fundId}
                  onAdded={stop}
                />
              )}
            </FilingBar>
          )
        }
        rowActions={
          ids ? (row) => <RowTick {...row} isTicked={ids.includes(row.investor.id)} onTick={tick} /> : buttons
        }
      />
      {saving && <SaveToFolders investor={saving} onClose={() => setSaving(undefined)} />}
      {investorToAdd && (
        <LazyAddToPipelineDialog
          investors={[investorToAdd.id]}
          subject={investorToAdd.name}
          initialFundId={query.fundId}
          onClose={() => setInvestorToAdd(undefined)}
        />
      )}
    </>
  );
}
