import { Badge, Group } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";
import { Folder } from "lucide-react";

import { foldersQuery, useEntriesOf } from "./queries.ts";

/** The folders that hold an investor. The one that the user came from stands out. */
export function FolderTags({ investorId, cameFrom }: { investorId: string; cameFrom: string | undefined }) {
  const holding = useEntriesOf(investorId).data?.map(({ folderId }) => folderId) ?? [];
  const { data: folders = [] } = useQuery({ ...foldersQuery, enabled: holding.length > 0 });
  const tags = folders.filter(({ id }) => holding.includes(id));
  if (tags.length === 0) return null;
  return (
    <Group role="group" aria-label="Saved in folders" gap={6}>
      {tags.map(({ id, name }) => (
        <Badge
          key={id}
          variant={id === cameFrom ? "filled" : "light"}
          h={24}
          maw={260}
          fz="xs"
          radius={6}
          leftSection={<Folder size={12} aria-hidden />}
          title={name}
          aria-current={id === cameFrom}
          style={{ cursor: "pointer" }}
          renderRoot={(props) => <Link {...props} to="/home" search={{ tab: "favourites", folder: id }} />}
        >
          {name}
        </Badge>
      ))}
    </Group>
  );
}
