import { Button, Group, Progress, Stack, Text } from "@mantine/core";

import type { FundFolderPath } from "#shared/api/data-room-paths.ts";
import { ACCEPTED_DOCUMENTS, DOCUMENT_TYPES } from "#shared/reference/document-types.ts";
import { formatMegabytes, LIMITS } from "#shared/rules/limits.ts";
import { FileDrop } from "#web/ui/FileDrop.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { isUnderWay, type Upload, useUploads } from "./use-uploads.ts";

export function Uploader({ path }: { path: FundFolderPath }) {
  const { uploads, add, clearFinished } = useUploads(path);
  const clear = (
    <Button variant="subtle" size="compact-sm" disabled={uploads.every(isUnderWay)} onClick={clearFinished}>
      Clear
    </Button>
  );

  return (
    <>
      <FileDrop
        label="Drop documents here, or click to choose them"
        hint={`${ACCEPTED_DOCUMENTS}, up to ${formatMegabytes(LIMITS.documentBytes)} each. The same name again makes a new version.`}
        offers={DOCUMENT_TYPES.map(({ ending }) => ending)}
        onFiles={add}
      />
      {uploads.length > 0 && (
        <SectionCard
          title={`Uploaded ${uploads.filter(({ version }) => version).length} of ${uploads.length}`}
          action={clear}
        >
          <Stack gap="xs">
            {uploads.map((upload, index) => (
              <UploadRow key={index} {...upload} />
            ))}
          </Stack>
        </SectionCard>
      )}
    </>
  );
}

function UploadRow(upload: Upload) {
  const { file, sent, version, problem } = upload;
  return (
    <Group justify="space-between" gap="0 1rem">
      <Text truncate>{file.name}</Text>
      {isUnderWay(upload) && <Progress value={sent * 100} w={160} aria-label={`Uploading ${file.name}`} />}
      {version && <Text c="teal">{version === 1 ? "Uploaded" : `Uploaded as version ${version}`}</Text>}
      {problem && (
        <Text c="red" role="alert">
          {problem}
        </Text>
      )}
    </Group>
  );
}
