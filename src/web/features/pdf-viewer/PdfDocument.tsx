import { FileX } from "lucide-react";
import { PasswordException, type PDFDocumentProxy } from "pdfjs-dist/legacy/build/pdf.mjs";
import { useEffect, useState } from "react";

import { EmptyState } from "#web/ui/EmptyState.tsx";
import { LoadingScreen } from "#web/ui/LoadingScreen.tsx";

import { PasswordPrompt } from "./PasswordPrompt.tsx";
import { openPdf } from "./pdfjs.ts";
import { PdfPages } from "./PdfPages.tsx";
import type { Following } from "./position.ts";

interface Opening {
  pdf?: PDFDocumentProxy;
  error?: unknown;
  triedPassword?: string;
}

export function PdfDocument({ file, ...following }: Following & { file: Blob }) {
  const [password, setPassword] = useState<string>();
  const [{ pdf, error, triedPassword }, setOpening] = useState<Opening>({});

  useEffect(() => {
    let isWanted = true;
    const task = file.arrayBuffer().then((data) => openPdf(data, password));
    task
      .then(({ promise }) => promise)
      .then(
        (pdf) => isWanted && setOpening({ pdf }),
        (error: unknown) => isWanted && setOpening({ error, triedPassword: password }),
      );
    return () => {
      isWanted = false;
      void task.then((started) => started.destroy());
    };
  }, [file, password]);

  if (pdf) return <PdfPages pdf={pdf} {...following} />;
  if (!error) return <LoadingScreen />;
  if (error instanceof PasswordException) return <PasswordPrompt refused={triedPassword} onSubmit={setPassword} />;
  return (
    <EmptyState icon={FileX} color="red" title="This PDF cannot be shown">
      The file seems to be damaged, and needs to be uploaded again.
    </EmptyState>
  );
}
