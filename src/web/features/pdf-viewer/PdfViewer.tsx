import { Modal } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { ArrowLeft, Download } from "lucide-react";
import { lazy, type ReactNode, Suspense, useId } from "react";

import { useReturnFocus } from "#web/lib/use-return-focus.ts";
import { HeaderButton } from "#web/ui/HeaderBar.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { LoadingScreen } from "#web/ui/LoadingScreen.tsx";

import classes from "./PdfViewer.module.css";
import type { Following } from "./position.ts";

const importPdfJs = () => import("./PdfDocument.tsx");
const PdfDocument = lazy(async () => ({ default: (await importPdfJs()).PdfDocument }));

interface PdfViewerProps extends Following {
  name: string;
  /** Called once for each opening. */
  load: () => Promise<Blob | ReadableStream>;
  downloadLink?: string;
  /** A line that stays above the pages. */
  notice?: ReactNode;
  onClose: () => void;
}

/** Shows a PDF over the whole page. Render it only while it is open. */
export function PdfViewer({ name, load, downloadLink, notice, onClose, ...following }: PdfViewerProps) {
  useReturnFocus();
  const file = useQuery({
    queryKey: ["pdf", useId(), name],
    async queryFn() {
      const [content] = await Promise.all([load(), importPdfJs()]);
      return new Response(content).blob();
    },
    staleTime: "static",
    gcTime: 0,
  });

  return (
    <Modal.Root opened fullScreen returnFocus={false} onClose={onClose}>
      <Modal.Content classNames={{ content: classes.viewer }}>
        <div className={classes.bar}>
          <HeaderButton icon={ArrowLeft} label="Close the document" onClick={onClose} />
          <Modal.Title className={classes.name} title={name} dir="auto">
            {name}
          </Modal.Title>
          {downloadLink && <HeaderButton icon={Download} label="Download" showsLabel href={downloadLink} />}
        </div>
        {notice && <p className={classes.notice}>{notice}</p>}
        <Suspense fallback={<LoadingScreen />}>
          <Loaded query={file} skeleton={<LoadingScreen />}>
            {(content) => <PdfDocument file={content} {...following} />}
          </Loaded>
        </Suspense>
      </Modal.Content>
    </Modal.Root>
  );
}
