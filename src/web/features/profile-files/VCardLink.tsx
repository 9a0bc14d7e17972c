import { Button } from "@mantine/core";
import { Download } from "lucide-react";

export function VCardLink({ investorId, contact }: { investorId: string; contact: { id: string; name: string } }) {
  return (
    <Button
      component="a"
      href={`/api/investors/${investorId}/contacts/${contact.id}/vcard`}
      target="_blank"
      variant="default"
      size="xs"
      aria-label={`Download vCard: ${contact.name}`}
      leftSection={<Download size={14} aria-hidden />}
    >
      Download vCard
    </Button>
  );
}
