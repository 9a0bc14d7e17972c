@import "pdfjs-dist/legacy/web/pdf_viewer.css" layer(pdfjs);

/* That sheet would turn the whole portal's fields and scroll bars dark on a dark device. */
:root {
  color-scheme: light;
}

.pdfViewer {
  --page-border: 0;
  --page-margin: 0 auto 12px;
  /* Lets the last page scroll clear of the tools. */
  padding-block: 12px 72px;

  .page {
    box-sizing: content-box;
    outline: 1px solid var(--mantine-color-gray-4);
  }
}
