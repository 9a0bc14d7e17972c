import { createFileRoute, redirect } from "@tanstack/react-router";

export const Route = createFileRoute("/_user/_staff/tools/")({
  beforeLoad: () => redirect({ to: "/tools/contacts", replace: true, throw: true }),
});
