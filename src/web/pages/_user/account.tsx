import { SimpleGrid } from "@mantine/core";
import { createFileRoute } from "@tanstack/react-router";

import { ChangePassword, Devices } from "#web/features/account/public.ts";
import { useUser } from "#web/features/auth/public.ts";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/account")({ component: AccountPage });

function AccountPage() {
  const { name, email, groupName } = useUser();
  return (
    <Page title="Your account" description={`${name} · ${email} · ${groupName}`}>
      <SimpleGrid cols={{ base: 1, sm: 2 }} style={{ alignItems: "start" }}>
        <ChangePassword email={email} />
        <Devices />
      </SimpleGrid>
    </Page>
  );
}
