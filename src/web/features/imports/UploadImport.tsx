import { Progress, Stack, Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import { useNavigate } from "@tanstack/react-router";
import { useState } from "react";

import { IMPORT_FILE_FIELD, IMPORT_TOO_LARGE, IMPORTS_PATH } from "#shared/api/imports.ts";
import { invalid, tooLarge } from "#shared/api/refusal.ts";
import { formatMegabytes, LIMITS } from "#shared/rules/limits.ts";
import { reasonOf } from "#web/lib/failures.ts";
import { sendFile } from "#web/lib/send-file.ts";
import { FileDrop } from "#web/ui/FileDrop.tsx";
import { FormError } from "#web/ui/FormError.tsx";

export function UploadImport() {
  const navigate = useNavigate();
  const [sent, setSent] = useState(0);
  const { mutate, isPending, error } = useMutation({
    async mutationFn([file, another]: File[]) {
      if (!file || another) throw invalid("Drop one file at a time.");
      if (file.size > LIMITS.importCsvBytes) throw tooLarge(IMPORT_TOO_LARGE);
      setSent(0);
      return sendFile<{ id: string }>({
        method: "POST",
        url: IMPORTS_PATH,
        field: IMPORT_FILE_FIELD,
        file,
        onProgress: setSent,
      });
    },
    meta: { showsInPlace: () => true },
  });
  const open = ({ id }: { id: string }) =>
    void navigate({ to: "/tools/imports/$id/{-$step}", params: { id, step: "table" } });

  return (
    <Stack gap="xs">
      <FileDrop
        label="Drop a file of investors here, or choose one"
        hint={`CSV or TSV up to ${formatMegabytes(LIMITS.importCsvBytes)}, or .xlsx up to ${formatMegabytes(LIMITS.importWorkbookBytes)}`}
        offers={[".csv", ".tsv", ".txt", ".xlsx"]}
        isBusy={isPending}
        onFiles={(files) => mutate(files, { onSuccess: open })}
      />
      {isPending && (
        <>
          <Progress aria-label="Upload" value={100 * sent} animated={sent === 1} />
          <Text c="dimmed" role="status">
            {sent === 1 ? "Reading the file" : "Uploading"}
          </Text>
        </>
      )}
      <FormError message={error ? reasonOf(error) : undefined} />
    </Stack>
  );
}
