import { Stack } from "@mantine/core";
import { useDebouncedState } from "@mantine/hooks";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import type { ReactNode } from "react";

import type { ListedInvestor } from "#shared/api/search.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { api } from "#web/lib/api.ts";
import { Dialog } from "#web/ui/Dialog.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { OptionList } from "#web/ui/OptionList.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

const DEBOUNCE_MS = 200;

interface InvestorSearchDialogProps {
  title: string;
  initialSearch?: string;
  isPending: boolean;
  onSelect: (investorId: string) => void;
  onClose: () => void;
  /** Rendered below the results. */
  children?: ReactNode;
}

const toOption = (investor: ListedInvestor) => ({
  id: investor.id,
  label: investor.name,
  description: [investor.entity_type, placeLabel(investor)].filter(Boolean).join(" · "),
});

export function InvestorSearchDialog({
  title,
  initialSearch = "",
  isPending,
  onSelect,
  onClose,
  children,
}: InvestorSearchDialogProps) {
  const [searchString, setSearchString] = useDebouncedState(initialSearch.slice(0, LIMITS.keywordLength), DEBOUNCE_MS);
  const query = useQuery(
    api.search.suggestions.queryOptions({
      input: { searchString },
      enabled: searchString !== "",
      placeholderData: keepPreviousData,
    }),
  );

  return (
    <Dialog title={title} onClose={onClose}>
      <Stack mih={320} gap="sm">
        <SearchField
          label="Investor name"
          defaultValue={searchString}
          maxLength={LIMITS.keywordLength}
          data-autofocus
          onChange={({ target }) => setSearchString(target.value.trim())}
        />
        {searchString && (
          <Loaded query={query}>
            {({ investors }) => (
              <OptionList
                label="Matching investors"
                options={investors.map(toOption)}
                emptyText="No investor matches. Try fewer words."
                isDisabled={isPending}
                onSelect={onSelect}
              />
            )}
          </Loaded>
        )}
        {children}
      </Stack>
    </Dialog>
  );
}
