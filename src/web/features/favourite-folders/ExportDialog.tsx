import { Alert, Button, Group, Stack, Text } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Download, Info } from "lucide-react";

import type { FavouriteFolder } from "#shared/api/favourite-folders.ts";
import { countOf } from "#shared/rules/amounts.ts";
import type { ListDialogProps } from "#web/features/lists/public.ts";
import { api } from "#web/lib/api.ts";
import { useConfig } from "#web/lib/config.ts";
import { Dialog } from "#web/ui/Dialog.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

export function ExportDialog({ list: { id, name }, onClose }: ListDialogProps<FavouriteFolder>) {
  const { providerName } = useConfig();
  const preview = useQuery(api.favouriteFolders.exportPreview.queryOptions({ input: { id }, staleTime: 0, gcTime: 0 }));
  return (
    <Dialog title="Export CSV" onClose={onClose}>
      <Loaded query={preview}>
        {({ investors, withoutContactDetails }) => (
          <Stack>
            <Text>
              “{name}” holds {countOf(investors, "investor")}. The file has a row for each chosen contact, or for every
              contact where none was chosen.
            </Text>
            {withoutContactDetails > 0 && (
              <Alert
                color="yellow"
                icon={<Info size={16} aria-hidden />}
                title={`${countOf(withoutContactDetails, "investor")} will have no contact details`}
              >
                Contact details are included once someone in your organisation has opened the profile, or {providerName}{" "}
                has shared the investor with you.
              </Alert>
            )}
            <Group justify="flex-end" gap="xs">
              <Button variant="default" onClick={onClose}>
                Cancel
              </Button>
              <Button
                component="a"
                href={`/api/favourite_folders/${id}/csv`}
                target="_blank"
                leftSection={<Download size={16} aria-hidden />}
                onClick={onClose}
              >
                Download
              </Button>
            </Group>
          </Stack>
        )}
      </Loaded>
    </Dialog>
  );
}
