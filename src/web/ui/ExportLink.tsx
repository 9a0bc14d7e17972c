import { Button } from "@mantine/core";
import { Download } from "lucide-react";

/** A real link, so that the browser streams the file to disk and shows its own progress. */
export function ExportLink({
  path,
  query,
  children,
}: {
  path: string;
  query: Record<string, string>;
  children: string;
}) {
  return (
    <Button
      component="a"
      href={`${path}?${new URLSearchParams(query)}`}
      target="_blank"
      variant="default"
      leftSection={<Download size={16} aria-hidden />}
    >
      {children}
    </Button>
  );
}
