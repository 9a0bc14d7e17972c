import { BellPlus, BellRing } from "lucide-react";
import { useState } from "react";

import { onDemand } from "#web/lib/on-demand.tsx";
import { IconButton } from "#web/ui/IconButton.tsx";

import { useFollow } from "./queries.ts";

const FollowDialog = onDemand(async () => (await import("./FollowDialog.tsx")).FollowDialog);

const FOLLOW = { label: "Follow", icon: BellPlus, Dialog: FollowDialog };
const CHANGE_ALERTS = { label: "Change alerts", icon: BellRing, Dialog: FollowDialog };

export const useFollowAction = (listId: string) => (useFollow(listId) ? CHANGE_ALERTS : FOLLOW);

/** Renders nothing for a list that the user does not follow. */
export function FollowedIcon({ listId }: { listId: string }) {
  return useFollow(listId) && <BellRing size={14} color="var(--colour-action)" role="img" aria-label="Followed" />;
}

export function FollowSearchButton({ search }: { search: { id: string; name: string } }) {
  const [isOpen, setIsOpen] = useState(false);
  const { label, icon } = useFollowAction(search.id);
  return (
    <>
      <IconButton icon={icon} title={label} style={{ margin: "-4px -8px -4px 0" }} onClick={() => setIsOpen(true)} />
      {isOpen && <FollowDialog kind={{ noun: "search" }} list={search} onClose={() => setIsOpen(false)} />}
    </>
  );
}
