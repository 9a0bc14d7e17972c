import { ActionIcon } from "@mantine/core";
import type { LucideIcon } from "lucide-react";

export function Tool({ icon: Icon, label, onClick }: { icon: LucideIcon; label: string; onClick: () => void }) {
  return (
    <ActionIcon variant="subtle" color="gray" size={36} miw={28} aria-label={label} title={label} onClick={onClick}>
      <Icon size={18} aria-hidden />
    </ActionIcon>
  );
}
