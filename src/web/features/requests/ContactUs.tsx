import { Button } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import { type AssetClass, assetClassLabel } from "#shared/reference/asset-classes.ts";
import { api } from "#web/lib/api.ts";

import { OUTCOMES } from "./outcomes.ts";

/** Asks for a locked asset class to be added to the subscription. */
export function ContactUs({ investorId, assetClass }: { investorId: string; assetClass: AssetClass }) {
  const { mutate, isPending, isSuccess } = useMutation(
    api.requests.subscription.mutationOptions({ meta: OUTCOMES.subscription }),
  );
  const label = isSuccess ? "Requested" : "Contact Us";
  return (
    <Button
      variant="default"
      size="xs"
      aria-label={`${label}: ${assetClassLabel(assetClass)}`}
      loading={isPending}
      disabled={isSuccess}
      onClick={() => mutate({ uuid: investorId, assetClass })}
    >
      {label}
    </Button>
  );
}
