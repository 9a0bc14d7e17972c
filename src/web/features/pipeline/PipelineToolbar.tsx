import { Button, Divider, Group, NativeSelect, SegmentedControl } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { pickBy } from "es-toolkit";
import { Plus } from "lucide-react";

import { getPipelineCsvPath } from "#shared/api/pipeline.ts";
import { STAGES } from "#shared/reference/stages.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { useCurrentFund } from "#web/features/fundraising/public.ts";
import { useDraft } from "#web/lib/use-draft.ts";
import { ExportLink } from "#web/ui/ExportLink.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

import { InvestorSearchDialog } from "./InvestorSearchDialog.tsx";
import { InvestorSourceLinks } from "./InvestorSourceLinks.tsx";
import { useOwners } from "./queries.ts";
import type { PipelineViewProps } from "./search-params.ts";
import { STAGE_OPTIONS, toSelectOption } from "./select-options.ts";
import { useAddCards } from "./use-add-cards.ts";

const VIEW_OPTIONS = [
  { value: "board", label: "Board" },
  { value: "table", label: "Table" },
];

export function PipelineToolbar({ params, onParamsChange }: PipelineViewProps) {
  const fund = useCurrentFund();
  const owners = useOwners();
  const { view, q, owner, sort, order } = params;
  const stage = view === "table" ? params.stage : undefined;
  const setFilter: typeof onParamsChange = (filter) => onParamsChange({ ...filter, page: undefined });
  const searchInput = useDraft(q ?? "", (text) => setFilter({ q: text || undefined }));
  const csvQuery = pickBy({ search: q, owner, stage, sort, order }, Boolean) as Record<string, string>;

  return (
    <Group gap="xs">
      <SegmentedControl
        aria-label="View"
        bg="gray.2"
        data={VIEW_OPTIONS}
        value={view ?? "board"}
        onChange={(value) => setFilter({ view: value === "table" ? value : undefined, stage: undefined })}
      />
      <SearchField
        aria-label="Find in the pipeline"
        placeholder="Investor name"
        flex="1 1 9rem"
        maw={260}
        maxLength={LIMITS.keywordLength}
        {...searchInput}
      />
      <NativeSelect
        aria-label="Filter by owner"
        maw={200}
        data={[{ value: "", label: "All owners" }, ...owners.map(toSelectOption), { value: "none", label: "No owner" }]}
        value={owner ?? ""}
        onChange={({ target }) => setFilter({ owner: target.value || undefined })}
      />
      {view === "table" && (
        <NativeSelect
          aria-label="Filter by stage"
          data={[{ value: "", label: "All stages" }, ...STAGE_OPTIONS]}
          value={stage ?? ""}
          onChange={({ target }) => setFilter({ stage: STAGES.find((key) => key === target.value) })}
        />
      )}
      <Group gap="xs" ml={{ sm: "auto" }}>
        <ExportLink path={getPipelineCsvPath(fund.id)} query={csvQuery}>
          Export CSV
        </ExportLink>
        <AddInvestorsButton />
      </Group>
    </Group>
  );
}

function AddInvestorsButton() {
  const fund = useCurrentFund();
  const [isOpen, { open, close }] = useDisclosure();
  const { mutate: addCards, isPending } = useAddCards(close);
  return (
    <>
      <Button leftSection={<Plus size={16} aria-hidden />} onClick={open}>
        Add investors
      </Button>
      {isOpen && (
        <InvestorSearchDialog
          title="Add investors"
          isPending={isPending}
          onSelect={(investorId) => addCards({ fund, investors: [investorId], stage: "target" })}
          onClose={close}
        >
          <Divider label="Or add many at once" mt="auto" />
          <InvestorSourceLinks />
        </InvestorSearchDialog>
      )}
    </>
  );
}
