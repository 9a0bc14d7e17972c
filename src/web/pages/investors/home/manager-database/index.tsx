import { createFileRoute } from "@tanstack/react-router";

import { ManagerDatabase } from "#web/features/investor-portal/ManagerDatabase.tsx";

export const Route = createFileRoute("/investors/home/manager-database/")({ component: ManagerDatabase });
