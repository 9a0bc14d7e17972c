import { createFileRoute, redirect } from "@tanstack/react-router";

export const Route = createFileRoute("/investors/invite/$guestId/$managerId")({
  beforeLoad({ params }) {
    throw redirect({ to: "/investors/home/$", params: { _splat: params.managerId }, replace: true });
  },
});
