import { Button, CopyButton, Stack, Text, TextInput } from "@mantine/core";

import { Dialog } from "#web/ui/Dialog.tsx";

export function LinkDialog({ email, link, onClose }: { email: string; link: string; onClose: () => void }) {
  return (
    <Dialog title="Pass this link on" closeOnClickOutside={false} onClose={onClose}>
      <Stack>
        <Text>Mail is not set up, so nothing was sent to {email}. The link works once, for 7 days.</Text>
        <TextInput
          label="Link to set a password"
          readOnly
          value={link}
          data-autofocus
          onFocus={({ target }) => target.select()}
        />
        <CopyButton value={link}>
          {({ copied, copy }) => (
            <Button ml="auto" onClick={copy}>
              {copied ? "Copied" : "Copy link"}
            </Button>
          )}
        </CopyButton>
      </Stack>
    </Dialog>
  );
}
