import { Button, Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { Database, EyeOff, FolderOpen, FolderX, SearchX, Star } from "lucide-react";
import type { ComponentProps } from "react";

import type { SearchQuery } from "#shared/api/search.ts";
import { useUser } from "#web/features/auth/public.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { SupportContact } from "#web/ui/SupportContact.tsx";

import { useCriteria } from "./criteria.ts";
import { useSearch } from "./use-search.ts";

function NoInvestors() {
  const { isStaff } = useUser();
  const importLink = (
    <Button component={Link} to="/tools/imports">
      Import investors
    </Button>
  );
  return (
    <EmptyState icon={Database} title="No investors yet" action={isStaff && importLink}>
      {isStaff ? (
        "Load them from a CSV or Excel file. You will see what it holds before anything is written."
      ) : (
        <>
          The portal has none in the types, countries and asset classes of your account. To widen them, contact{" "}
          <SupportContact />.
        </>
      )}
    </EmptyState>
  );
}

/** By the key of a criterion, for when it is the only one. */
const EMPTY_LISTS: Partial<Record<string, ComponentProps<typeof EmptyState>>> = {
  FAVORITES: { icon: Star, title: "No favourites yet", children: "Star an investor in the list or on its profile." },
  EXCLUDED: {
    icon: EyeOff,
    title: "No excluded investors",
    children: "An investor that you exclude leaves your results and waits here.",
  },
  folder: {
    icon: FolderOpen,
    title: "Nothing to show in this folder",
    children: "Save investors to it from the list or from their profiles. Those that you have excluded stay hidden.",
  },
};

const ShowAll = () => <Button onClick={useSearch().clear}>Show all investors</Button>;

export function MissingFolder() {
  return (
    <EmptyState icon={FolderX} title="This folder is no longer available" action={<ShowAll />}>
      It was deleted, or is not shared with you.
    </EmptyState>
  );
}

/** Says why `query` found nothing, and what to do about it. */
export function NoResults({ query }: { query: SearchQuery }) {
  const { clear } = useSearch();
  const criteria = useCriteria(query);
  if (criteria.length === 0) return <NoInvestors />;
  const emptyList = EMPTY_LISTS[criteria.map(({ key }) => key).join()];
  if (emptyList) return <EmptyState {...emptyList} action={<ShowAll />} />;
  return (
    <EmptyState icon={SearchX} title="No investors match" action={<Button onClick={clear}>Clear all filters</Button>}>
      <Text c="black" fw={500} lineClamp={4}>
        {criteria.map(({ label }) => label).join(", ")}
      </Text>
      Remove a filter above, or start again.
    </EmptyState>
  );
}
