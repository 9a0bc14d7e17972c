import { createFileRoute } from "@tanstack/react-router";

import { RequestResetPanel } from "#web/features/auth/RequestResetPanel.tsx";

export const Route = createFileRoute("/_entrance/reset-password")({ component: RequestResetPanel });
