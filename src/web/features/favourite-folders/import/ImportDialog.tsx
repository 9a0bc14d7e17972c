import { FileInput } from "@mantine/core";
import { FileSpreadsheet } from "lucide-react";
import { useState } from "react";
import * as z from "zod";

import { folderImport, type FolderImportReport } from "#shared/api/favourite-folders.ts";
import { invalidField } from "#shared/api/refusal.ts";
import { formatCount } from "#shared/rules/amounts.ts";
import { formatMegabytes, LIMITS } from "#shared/rules/limits.ts";
import { ListFields, type ListValues, toDetails, type Visibility } from "#web/features/lists/public.ts";
import { api } from "#web/lib/api.ts";
import { readDataUrl } from "#web/lib/read-data-url.ts";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";
import { FormError } from "#web/ui/FormError.tsx";

import { FOLDER } from "../folder-kind.ts";
import { ImportReport } from "./ImportReport.tsx";

const FAILURE = "An error occurred while importing the CSV file. Please check the file format and try again.";

const schema = z.object({
  name: folderImport.shape.name,
  file: z
    .file("Choose a file.")
    .max(LIMITS.favouriteFolderCsvBytes, `A file may be at most ${formatMegabytes(LIMITS.favouriteFolderCsvBytes)}.`),
});

/** The server is sent the bytes, as it can tell their encoding and the browser cannot. */
async function readBase64(file: Blob): Promise<string> {
  const dataUrl = await readDataUrl(file).catch(() => {
    throw invalidField("file", "This file has changed or cannot be read. Choose it again.");
  });
  return dataUrl.split(",")[1] ?? "";
}

export function ImportDialog({ visibilities, onClose }: { visibilities: Visibility[]; onClose: () => void }) {
  const [report, setReport] = useState<FolderImportReport>();
  const initialValues: ListValues & { file: File | null } = {
    name: "",
    visibility: visibilities[0] ?? "Team",
    file: null,
  };
  const { fields, submit, isPending, error } = useApiForm({
    schema,
    initialValues,
    send: async (values) =>
      api.favouriteFolders.importCsv.call({
        ...toDetails(values),
        csv: { base64: await readBase64(schema.parse(values).file) },
      }),
    success: "CSV file has been successfully imported.",
    outdates: FOLDER.outdates,
    onSuccess: (answer) => setReport(answer),
  });

  function choose(file: File | null) {
    if (!file) return;
    fields.setFieldValue("file", file);
    if (!fields.values.name) fields.setFieldValue("name", file.name.replace(/\.\w+$/, ""));
  }

  if (report) return <ImportReport report={report} onClose={onClose} />;
  return (
    <FormDialog title="Import CSV" submitLabel="Import" isPending={isPending} onSubmit={submit} onClose={onClose}>
      <FileInput
        label="File"
        description={`CSV or Excel, up to ${formatCount(LIMITS.favouriteFolderCsvRows)} rows, with a column headed Investor Name or Investor ID. Country and City tell namesakes apart.`}
        placeholder="Choose a file"
        accept=".csv,.tsv,.txt,.xlsx"
        leftSection={<FileSpreadsheet size={16} aria-hidden />}
        leftSectionPointerEvents="none"
        data-autofocus
        {...fields.getInputProps("file")}
        onChange={choose}
      />
      <ListFields nameLabel={FOLDER.nameLabel} visibilities={visibilities} fields={fields} />
      <FormError message={error && `${FAILURE} ${error}`} />
    </FormDialog>
  );
}
