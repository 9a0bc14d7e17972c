import "@mantine/dropzone/styles.layer.css";

import { Stack, Text } from "@mantine/core";
import { Dropzone } from "@mantine/dropzone";
import { CloudUpload } from "lucide-react";

interface FileDropProps {
  label: string;
  hint: string;
  /** Endings or media types that the file chooser offers. */
  offers: string[];
  isBusy?: boolean;
  /** Is given every file, of whatever type, so that it can say why it refuses one. */
  onFiles: (files: File[]) => void;
}

export function FileDrop({ label, hint, offers, isBusy, onFiles }: FileDropProps) {
  return (
    <Dropzone
      radius="lg"
      loading={isBusy}
      loaderProps={{ size: 50 }}
      useFsAccessApi={false}
      role="group"
      aria-label={label}
      inputProps={{ "aria-label": "Choose files", accept: offers.join() }}
      onDrop={onFiles}
    >
      <Stack align="center" gap={2} ta="center" py="xs">
        <CloudUpload size={24} color="var(--colour-action)" aria-hidden />
        <Text fw={500}>{label}</Text>
        <Text size="xs" c="dimmed">
          {hint}
        </Text>
      </Stack>
    </Dropzone>
  );
}
