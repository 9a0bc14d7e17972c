import { Anchor } from "@mantine/core";

import { useConfig } from "#web/lib/config.ts";

/** Whom to ask, for use in a sentence: the support address if one is set, or else the provider's name. */
export function SupportContact() {
  const { supportEmail, providerName } = useConfig();
  if (!supportEmail) return providerName;
  return (
    <Anchor href={`mailto:${supportEmail}`} underline="always">
      {supportEmail}
    </Anchor>
  );
}
