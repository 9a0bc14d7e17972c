import { ActionIcon } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { Download, Lock } from "lucide-react";
import prettyBytes from "pretty-bytes";

import type { DocumentPath } from "#shared/api/data-room-paths.ts";
import type { ListedDocument } from "#shared/api/documents.ts";
import { documentLink } from "#shared/rules/data-room-links.ts";
import { asGuest } from "#web/lib/guest-api.ts";
import { DocumentIcon } from "#web/ui/DocumentIcon.tsx";
import { RelativeDate } from "#web/ui/RelativeDate.tsx";

import { Item } from "../Items.tsx";
import { FOLDER_PAGE } from "./folder-address.ts";
import { obstacleTo } from "./obstacle.ts";

export function DocumentItem({ path, file }: { path: DocumentPath; file: ListedDocument }) {
  const { label, size, uploadedAt, canView, canDownload } = file;
  const picture = <DocumentIcon name={label} />;
  const obstacle = obstacleTo(file);
  if (obstacle) {
    const lock = <Lock size={16} width={40} color="var(--colour-quiet)" aria-hidden />;
    return <Item picture={picture} name={label} detail={obstacle} action={lock} />;
  }

  const download = { href: asGuest(documentLink(path)), target: "_blank" };
  return (
    <Item
      picture={picture}
      name={
        canView ? (
          <Link to={FOLDER_PAGE} params={path} search resetScroll={false}>
            {label}
          </Link>
        ) : (
          <a {...download}>{label}</a>
        )
      }
      detail={
        <>
          {prettyBytes(size)} · <RelativeDate moment={uploadedAt} />
        </>
      }
      action={
        canDownload && (
          <ActionIcon component="a" variant="subtle" size={40} aria-label={`Download ${label}`} {...download}>
            <Download size={18} aria-hidden />
          </ActionIcon>
        )
      }
    />
  );
}
