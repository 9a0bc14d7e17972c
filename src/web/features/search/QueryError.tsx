import { Button, Group } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { ListOrdered, MapPinOff } from "lucide-react";

import { statusOf } from "#web/lib/failures.ts";
import { EmptyState } from "#web/ui/EmptyState.tsx";

import { MissingFolder } from "./NoResults.tsx";
import { getFieldError } from "./queries.ts";
import { useSearch } from "./use-search.ts";

/** Explains an error for which `isUnresolvedQuery` is true, and offers the fix. */
export function QueryError({ error }: { error: unknown }) {
  const { query, setQuery } = useSearch();
  const [cityError, fundError] = [getFieldError(error, "near"), getFieldError(error, "fundId")];

  if (cityError) {
    const removeButton = <Button onClick={() => setQuery({ near: undefined })}>Remove the distance filter</Button>;
    return (
      <EmptyState icon={MapPinOff} title="Unknown city" action={removeButton}>
        {cityError}
      </EmptyState>
    );
  }
  if (!fundError) return <MissingFolder />;

  const actions = (
    <Group gap="xs" justify="center">
      {statusOf(error) !== 404 && (
        <Button component={Link} to={`/funds/${query.fundId}/terms`}>
          Set the terms
        </Button>
      )}
      <Button variant="default" onClick={() => setQuery({ fundId: undefined })}>
        Order by AUM
      </Button>
    </Group>
  );
  return (
    <EmptyState icon={ListOrdered} title="Investors cannot be ranked for this fund" action={actions}>
      {fundError}
    </EmptyState>
  );
}
