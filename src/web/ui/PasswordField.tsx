import { PasswordInput, type PasswordInputProps } from "@mantine/core";

/** Mantine keeps its show-password button from the keyboard and from screen readers unless told otherwise. */
export function PasswordField(props: PasswordInputProps) {
  return <PasswordInput visibilityToggleButtonProps={{ "aria-label": "Show password", tabIndex: 0 }} {...props} />;
}
