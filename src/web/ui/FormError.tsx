import { Alert } from "@mantine/core";

export function FormError({ message }: { message: string | undefined }) {
  return (
    message && (
      <Alert color="red" p="sm">
        {message}
      </Alert>
    )
  );
}
