import { useQuery } from "@tanstack/react-query";

import type { FundFolderPath } from "#shared/api/data-room-paths.ts";
import { guestApi } from "#web/lib/guest-api.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { Unavailable } from "../Admitted.tsx";
import { FundFrame } from "../FundFrame.tsx";
import { Locked } from "../Locked.tsx";
import type { OpenFund } from "../places.ts";
import { AcceptTerms } from "../Terms.tsx";
import { DocumentList } from "./DocumentList.tsx";
import { folderRoute } from "./folder-address.ts";
import { OpenDocument } from "./OpenDocument.tsx";

export function FundFolder(open: OpenFund) {
  const { folderId } = folderRoute.useParams();
  const path = { ...open.path, folderId };
  const folder = open.fund.folders.find(({ id }) => id === folderId);
  if (!folder) return <Unavailable thing="folder" />;

  const granted = open.fund.mustAcceptTerms ? (
    <AcceptTerms {...open} />
  ) : (
    <Documents path={path} isViewOnly={folder.isViewOnly} />
  );
  return (
    <FundFrame {...open} folder={folder}>
      {folder.needsPermission ? <Locked place={path} isRequested={folder.requested} /> : granted}
    </FundFrame>
  );
}

function Documents({ path, isViewOnly }: { path: FundFolderPath; isViewOnly: boolean }) {
  const { documentName } = folderRoute.useParams();
  const query = useQuery(guestApi.documents.list.queryOptions({ input: path }));
  return (
    <Loaded query={query} skeleton={<CardSkeleton />}>
      {({ files }) => (
        <>
          <DocumentList path={path} files={files} isViewOnly={isViewOnly} />
          {documentName && (
            <OpenDocument
              key={documentName}
              path={{ ...path, documentName }}
              file={files.find(({ id }) => id === documentName)}
            />
          )}
        </>
      )}
    </Loaded>
  );
}
