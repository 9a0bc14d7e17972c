import { createFileRoute, redirect } from "@tanstack/react-router";

export const Route = createFileRoute("/_user/dealroom/")({
  beforeLoad() {
    throw redirect({ to: "/dealroom/fund-management", replace: true });
  },
});
