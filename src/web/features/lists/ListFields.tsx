import { Radio, Stack, TextInput } from "@mantine/core";
import type { UseFormReturnType } from "@mantine/form";
import * as z from "zod";

import { listName } from "#shared/api/lists.ts";

const VISIBILITIES = {
  Team: "Everyone in your organisation can use it.",
  Personal: "Your colleagues do not see it.",
  Published: "A shared folder, open to the clients that it is shared to.",
  Draft: "A shared folder that no client sees yet.",
};

export type Visibility = keyof typeof VISIBILITIES;

export const OWN_VISIBILITIES: Visibility[] = ["Team", "Personal"];
export const PROVIDER_VISIBILITIES: Visibility[] = ["Draft", "Published"];

export function visibilityOf({ isPublic, isJPFolder }: { isPublic: boolean; isJPFolder?: boolean }): Visibility {
  if (isJPFolder) return isPublic ? "Published" : "Draft";
  return isPublic ? "Team" : "Personal";
}

export type ListValues = { name: string; visibility: Visibility };

export const listValues = z.object({ name: listName });

export const toDetails = ({ name, visibility }: ListValues) => ({
  name,
  isPublic: visibility === "Team" || visibility === "Published",
  isJPFolder: PROVIDER_VISIBILITIES.includes(visibility),
});

interface ListFieldsProps {
  nameLabel: string;
  visibilities: Visibility[];
  fields: { getInputProps: (field: keyof ListValues) => ReturnType<UseFormReturnType<ListValues>["getInputProps"]> };
}

export function ListFields({ nameLabel, visibilities, fields }: ListFieldsProps) {
  return (
    <>
      <TextInput label={nameLabel} autoComplete="off" data-autofocus {...fields.getInputProps("name")} />
      <Radio.Group label="Visibility" {...fields.getInputProps("visibility")}>
        <Stack gap="xs" mt={6}>
          {visibilities.map((choice) => (
            <Radio key={choice} value={choice} label={choice} description={VISIBILITIES[choice]} />
          ))}
        </Stack>
      </Radio.Group>
    </>
  );
}
