import { createFileRoute, Outlet } from "@tanstack/react-router";
import * as z from "zod";

import { guestDestination } from "#shared/api/guests.ts";
import { Entrance } from "#web/ui/Entrance.tsx";

export const Route = createFileRoute("/investors/_entrance")({
  validateSearch: z.object({ redirect: guestDestination.optional().catch(undefined) }),
  component: () => (
    <Entrance
      headline="Investor Intelligence Portal"
      pitch="Read the documents that fund managers share with you, and ask for a call or a meeting. There is no password to keep."
    >
      <Outlet />
    </Entrance>
  ),
});
