import { useListState } from "@mantine/hooks";
import { useMutation } from "@tanstack/react-query";
import { useBlocker } from "@tanstack/react-router";

import type { FundFolderPath } from "#shared/api/data-room-paths.ts";
import { UPLOAD_FIELD } from "#shared/api/documents.ts";
import { fundFolderLink } from "#shared/rules/data-room-links.ts";
import { DOCUMENT_EMPTY, DOCUMENT_TOO_LARGE, documentNameProblem } from "#shared/rules/documents.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { dataRoomChange } from "#web/features/funds/public.ts";
import { reasonOf } from "#web/lib/failures.ts";
import { sendFile } from "#web/lib/send-file.ts";

export interface Upload {
  file: File;
  /** The share that has been sent, from 0 to 1. */
  sent: number;
  /** Set once the server has stored it. */
  version?: number;
  problem?: string;
}

export const isUnderWay = ({ version, problem }: Upload): boolean => !version && !problem;

function problemOf({ name, size }: File): string | undefined {
  if (size === 0) return DOCUMENT_EMPTY;
  return documentNameProblem(name) ?? (size > LIMITS.documentBytes ? DOCUMENT_TOO_LARGE : undefined);
}

/** Sends files one after another. They keep going on other pages of the portal, where a failure still gets its toast. */
export function useUploads(folder: FundFolderPath) {
  const [uploads, list] = useListState<Upload>();
  const update = (file: File, change: Partial<Upload>) =>
    list.apply((upload) => (upload.file === file ? { ...upload, ...change } : upload));
  useBlocker({ shouldBlockFn: () => false, enableBeforeUnload: uploads.some(isUnderWay) });

  const { mutate } = useMutation({
    scope: { id: "document uploads" },
    mutationFn: (file: File) =>
      sendFile<{ version: number }>({
        method: "PUT",
        url: fundFolderLink(folder),
        field: UPLOAD_FIELD,
        file,
        onProgress: (sent) => update(file, { sent }),
      }),
    meta: dataRoomChange("Could not upload document at this time.", "Successfully uploaded document to folder."),
    onSuccess: ({ version }, file) => update(file, { version }),
    onError: (error, file) => update(file, { problem: reasonOf(error) }),
  });

  function add(files: File[]): void {
    const added = files.map((file) => ({ file, sent: 0, problem: problemOf(file) }));
    list.append(...added);
    for (const { file } of added.filter(isUnderWay)) mutate(file);
  }

  return { uploads, add, clearFinished: () => list.filter(isUnderWay) };
}
