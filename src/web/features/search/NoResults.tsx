import { Button, Code, Text } from "@mantine/core";
import { Database, SearchX } from "lucide-react";

import type { SearchQuery } from "#shared/api/search.ts";
import { useUser } from "#web/features/auth/public.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { SupportContact } from "#web/ui/SupportContact.tsx";

import { criteriaOf } from "./criteria.ts";
import { useSearch } from "./use-search.ts";

function NoInvestors() {
  return (
    <EmptyState icon={Database} title="No investors yet">
      {useUser().isStaff ? (
        <>
          Import a CSV or Excel file of investors on the portal's server:
          <Code block my="sm" bg="white" bd="var(--line)">
            investor-portal import FILE
          </Code>
          Add <Code>--help</Code> to see how to match its columns.
        </>
      ) : (
        <>
          The portal has none in the types, countries and asset classes of your account. To widen them, contact{" "}
          <SupportContact />.
        </>
      )}
    </EmptyState>
  );
}

/** Says why `query` found nothing, and what to do about it. */
export function NoResults({ query }: { query: SearchQuery }) {
  const { clear } = useSearch();
  const criteria = criteriaOf(query);
  if (criteria.length === 0) return <NoInvestors />;
  return (
    <EmptyState icon={SearchX} title="No investors match" action={<Button onClick={clear}>Clear all filters</Button>}>
      <Text c="black" fw={500} lineClamp={4}>
        {criteria.map(({ label }) => label).join(", ")}
      </Text>
      Remove a filter above, or start again.
    </EmptyState>
  );
}
