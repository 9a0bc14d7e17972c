import { Button, Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";

import { EntranceStep } from "#web/ui/Entrance.tsx";

/** Guests often come back through the mail that they have already used, while still signed in. */
export function LinkFailedPanel({ signedInAs }: { signedInAs?: string }) {
  return (
    <EntranceStep
      title="Sorry, looks like that link is no longer valid."
      hint="A magic link works once, and only for a short time. If a new one does not help, please get in contact with the person who referred you."
    >
      {signedInAs && <Text>You are still signed in as {signedInAs}.</Text>}
      <Button component={Link} to="/investors/login" size="md">
        {signedInAs ? "Continue to the portal" : "Get a new link"}
      </Button>
    </EntranceStep>
  );
}
