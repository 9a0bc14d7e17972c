import { Compass } from "lucide-react";

import { DeadEnd } from "#web/ui/DeadEnd.tsx";

export function NotFound() {
  return (
    <DeadEnd icon={Compass} title="Page not found">
      There is nothing at this address. It may have been mistyped, or the page may have moved.
    </DeadEnd>
  );
}
