import { Loader, Stack } from "@mantine/core";

export function LoadingScreen() {
  return (
    <Stack role="status" align="center" justify="center" mih="80dvh">
      <Loader />
      <span className="eyebrow">LOADING</span>
    </Stack>
  );
}
