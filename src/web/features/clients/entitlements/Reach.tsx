import { Alert, Anchor, Progress, Stack, Text } from "@mantine/core";
import { useDebouncedValue } from "@mantine/hooks";
import { keepPreviousData, useQuery } from "@tanstack/react-query";

import { COUNTRY_LISTS, type EntitlementList, type Entitlements, TYPE_LISTS } from "#shared/reference/entitlements.ts";
import { countOf, formatCount } from "#shared/rules/amounts.ts";
import { asOptions } from "#shared/rules/entitlement-choices.ts";
import { api } from "#web/lib/api.ts";
import { retryFailedRequests } from "#web/lib/query-client.ts";

/** How many investors a selection reaches, or why it can reach none. */
export function Reach({ entitlements }: { entitlements: Entitlements }) {
  const lacks = (lists: readonly EntitlementList[]) => lists.every((list) => !entitlements[list]?.length);
  const missing = [lacks(TYPE_LISTS) && "an investor type", lacks(COUNTRY_LISTS) && "a country"].filter(Boolean);

  return (
    <Stack role="status" gap={6} flex="1 1 auto">
      {missing.length > 0 ? (
        <Alert color="yellow" role="none" px="sm" py={7}>
          Its users will see nothing until {missing.join(" and ")} {missing.length > 1 ? "are" : "is"} ticked.
        </Alert>
      ) : (
        <ReachCount entitlements={entitlements} />
      )}
    </Stack>
  );
}

function ReachCount({ entitlements }: { entitlements: Entitlements }) {
  const [settled] = useDebouncedValue(entitlements, 200);
  const { data, isError, refetch } = useQuery(
    api.clients.reach.queryOptions({ input: { entitlements: asOptions(settled) }, placeholderData: keepPreviousData }),
  );

  if (isError) {
    return (
      <Text c="red">
        The investors could not be counted.{" "}
        <Anchor component="button" type="button" underline="always" onClick={() => retryFailedRequests(refetch)}>
          Retry
        </Anchor>
      </Text>
    );
  }
  return (
    <>
      <Text className="figure" fw={500}>
        {data ? `Reaches ${formatCount(data.reached)} of ${countOf(data.total, "investor")}` : "Counting investors…"}
      </Text>
      <Progress aria-hidden size="sm" maw={320} value={data?.total ? (100 * data.reached) / data.total : 0} />
    </>
  );
}
