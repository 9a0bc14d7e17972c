import { TextInput, type TextInputProps } from "@mantine/core";
import { Search } from "lucide-react";

export function SearchField(props: TextInputProps) {
  return <TextInput type="search" leftSection={<Search size={15} aria-hidden />} {...props} />;
}
