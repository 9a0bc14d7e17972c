import { Anchor, NativeSelect, Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";

import { assetClassLabel } from "#shared/reference/asset-classes.ts";
import { useUser } from "#web/features/auth/public.ts";
import { describedFundsQuery } from "#web/features/fundraising/public.ts";

import { isEntitledFilter } from "../filters/choices.ts";
import { useSearch } from "../use-search.ts";
import classes from "./List.module.css";

/** For a client without a fund, renders the only link to Fundraising. */
export function FitSelect() {
  const user = useUser();
  const funds = useQuery(describedFundsQuery).data?.funds;
  const { query, setQuery } = useSearch();
  if (!funds) return null;
  if (funds.length === 0) {
    return (
      <div className={classes.fitBar}>
        <Anchor component={Link} to="/funds" size="xs">
          Rank by fit with your fund
        </Anchor>
      </div>
    );
  }

  const assetClass = funds.find(({ id }) => id === query.fundId)?.terms.assetClass;
  return (
    <div className={classes.fitBar}>
      <NativeSelect
        label="Best fit for"
        className={classes.fitSelect}
        data={[
          { value: "", label: "No fund (order by AUM)" },
          ...funds.map(({ id, name }) => ({ value: id, label: name })),
        ]}
        value={query.fundId ?? ""}
        onChange={({ target }) => setQuery({ fundId: target.value || undefined })}
      />
      {assetClass && !isEntitledFilter(user, `asset_class/${assetClass}`) && (
        <Text size="xs" c="yellow" mt={6}>
          {assetClassLabel(assetClass)} is not included in your account, so no term of this fund can be compared.
        </Text>
      )}
    </div>
  );
}
