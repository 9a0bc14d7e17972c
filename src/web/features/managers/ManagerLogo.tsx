import { Button, Center, Image, Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import { useState } from "react";

import { LIMITS } from "#shared/rules/limits.ts";
import { LOGO_NOT_ACCEPTED, LOGO_TOO_LARGE, LOGO_TYPES } from "#shared/rules/logos.ts";
import { dataRoomChange, WithAside } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { reasonOf, statusOf } from "#web/lib/failures.ts";
import { readDataUrl } from "#web/lib/read-data-url.ts";
import { FileDrop } from "#web/ui/FileDrop.tsx";
import { FormError } from "#web/ui/FormError.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { useManager } from "./use-manager.ts";

export function ManagerLogo() {
  const [problem, setProblem] = useState<string>();
  const upload = useMutation({
    mutationFn: async (file: File) => api.managers.setLogo.call({ imageDataUrl: await readDataUrl(file) }),
    meta: {
      ...dataRoomChange("Could not upload manager logo at this time.", "Successfully uploaded manager logo."),
      showsInPlace: (error) => [400, 413].includes(statusOf(error)),
    },
    onMutate: () => setProblem(undefined),
    onError: (error) => setProblem(reasonOf(error)),
  });

  function take([file, ...more]: File[]) {
    if (!file || more.length > 0) setProblem("Please Select A Single Image");
    else if (!LOGO_TYPES.includes(file.type)) setProblem(LOGO_NOT_ACCEPTED);
    else if (file.size > LIMITS.logoBytes) setProblem(LOGO_TOO_LARGE);
    else upload.mutate(file);
  }

  return (
    <WithAside aside={<CurrentLogo />}>
      <FileDrop
        label="Drop a 150px square image here, or click to choose one"
        hint={`PNG, JPEG, GIF or WebP, up to ${LIMITS.logoBytes / 1024} KB`}
        offers={LOGO_TYPES}
        isBusy={upload.isPending}
        onFiles={take}
      />
      <FormError message={problem} />
    </WithAside>
  );
}

function CurrentLogo() {
  const manager = useManager();
  const remove = useMutation(
    api.managers.removeLogo.mutationOptions({
      meta: dataRoomChange("Could not remove the logo at this time.", "Removed the logo."),
    }),
  );
  const removeButton = manager.data?.logo && (
    <Button variant="subtle" size="compact-sm" loading={remove.isPending} onClick={() => remove.mutate(undefined)}>
      Remove
    </Button>
  );

  return (
    <SectionCard title="What investors see" action={removeButton}>
      <Loaded query={manager}>
        {({ logo, label }) => (
          <Center mih={150}>
            {logo ? (
              <Image src={logo} alt={`Logo of ${label}`} w={150} h={150} fit="contain" />
            ) : (
              <Text size="xl" fw={600} ta="center" miw={0}>
                {label}
              </Text>
            )}
          </Center>
        )}
      </Loaded>
    </SectionCard>
  );
}
