import { Text, VisuallyHidden } from "@mantine/core";
import { hashKey } from "@tanstack/react-query";
import { PanelLeftClose } from "lucide-react";
import type { ReactNode } from "react";

import { formatCount } from "#shared/rules/amounts.ts";
import { IconButton } from "#web/ui/IconButton.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { getFieldError, isUnresolvedQuery, useResults } from "../queries.ts";
import type { Panels } from "../use-panels.ts";
import { useSearch } from "../use-search.ts";
import { FitSelect } from "./FitSelect.tsx";
import classes from "./List.module.css";
import { ListingSelect } from "./ListingSelect.tsx";
import { ResultRows, RowSkeleton } from "./ResultRows.tsx";
import type { RowActions } from "./RowActions.tsx";

const SKELETON = Array.from({ length: 8 }, (_, index) => <RowSkeleton key={index} />);

interface ResultListProps {
  panel: Panels["list"];
  /** Goes in the list's header. */
  menu: ReactNode;
  /** Goes under the header. */
  bar: (total: number) => ReactNode;
  /** Controls for each row, beside its link. */
  rowActions: RowActions;
}

export function ResultList({ panel, menu, bar, rowActions }: ResultListProps) {
  const { query } = useSearch();
  const { data, error, refetch } = useResults(query);
  const results = { error, refetch, data: isUnresolvedQuery(error) ? { query, total: 0 } : data };
  // As a drawer, the list covers the stage that shows this error.
  const coveredFundError = !panel.isDocked && getFieldError(error, "fundId");
  return (
    <div className={classes.list}>
      <div className={classes.header}>
        <h2 className="eyebrow">List view</h2>
        <Text role="status" fw={600} mr="auto" className="figure">
          {results.data && formatCount(results.data.total)}
          {results.data && <VisuallyHidden> found</VisuallyHidden>}
        </Text>
        <ListingSelect />
        {menu}
        <IconButton ref={panel.toggleRef} icon={PanelLeftClose} title="Hide the list" onClick={panel.toggle} />
      </div>
      <FitSelect />
      {results.data && bar(results.data.total)}
      <Loaded query={results} skeleton={SKELETON}>
        {({ query, total }) =>
          total === 0 ? (
            <Text c="dimmed" ta="center" p="xl">
              {coveredFundError || "No investors to list"}
            </Text>
          ) : (
            <ResultRows
              key={hashKey([query, panel.jump])}
              query={query}
              total={total}
              startAt={panel.jump?.row}
              actions={rowActions}
            />
          )
        }
      </Loaded>
    </div>
  );
}
