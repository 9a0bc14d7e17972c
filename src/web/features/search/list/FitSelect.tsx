import { NativeSelect, Text } from "@mantine/core";

import { assetClassLabel } from "#shared/reference/asset-classes.ts";
import { useUser } from "#web/features/auth/public.ts";
import { useDescribedFunds } from "#web/features/fundraising/public.ts";

import { isEntitledFilter } from "../filters/choices.ts";
import { useSearch } from "../use-search.ts";
import classes from "./List.module.css";

/** Renders nothing until the client has a fund. */
export function FitSelect() {
  const user = useUser();
  const funds = useDescribedFunds();
  const { query, setQuery } = useSearch();
  if (funds.length === 0) return null;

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
