import { TextInput, type TextInputProps } from "@mantine/core";

export function EmailField(props: TextInputProps) {
  return <TextInput label="Enter Your Email" type="email" autoComplete="email" size="md" autoFocus {...props} />;
}
