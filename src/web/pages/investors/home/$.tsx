import { createFileRoute, redirect } from "@tanstack/react-router";

import { id } from "#shared/api/fields.ts";
import { guestPagePath } from "#shared/rules/data-room-links.ts";

/** A manager's id leads to that manager, and anything else to the Manager Database. */
export const Route = createFileRoute("/investors/home/$")({
  beforeLoad({ params }) {
    throw redirect({ href: guestPagePath({ managerId: id.catch("").parse(params._splat) }), replace: true });
  },
});
