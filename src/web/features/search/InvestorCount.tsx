import { Text, type TextProps } from "@mantine/core";

import type { SearchQuery } from "#shared/api/search.ts";
import { countOf } from "#shared/rules/amounts.ts";

import { useResults } from "./queries.ts";

/** For a dialog or drawer that covers the results while it changes them. */
export function InvestorCount({ query, ...text }: TextProps & { query: SearchQuery }) {
  const results = useResults(query).data;
  return (
    <Text role="status" className="figure" {...text}>
      {results && countOf(results.total, "investor")}
    </Text>
  );
}
