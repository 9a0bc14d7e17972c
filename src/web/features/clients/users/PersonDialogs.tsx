import { TextInput } from "@mantine/core";
import { flushSync } from "react-dom";

import { type ClientUser, person, type Welcome } from "#shared/api/clients.ts";
import { api } from "#web/lib/api.ts";
import { useConfig } from "#web/lib/config.ts";
import { toast } from "#web/lib/toast.tsx";
import { useApiForm } from "#web/lib/use-api-form.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

import { outdates, pathOf, USER_NOT_UPDATED } from "../queries.ts";
import type { OnWelcome } from "./LastActivity.tsx";

type Person = Pick<ClientUser, "name" | "email">;

interface Endings {
  onWelcome: OnWelcome;
  onClose: () => void;
}

export function AddUserDialog({ clientId, ...endings }: Endings & { clientId: string }) {
  const { hasMail } = useConfig();
  return (
    <PersonDialog
      title="Add a user"
      saved={{ name: "", email: "" }}
      emailHint={
        hasMail ? "A link to set a password is sent here." : "Mail is not set up: you will get a link to pass on."
      }
      failure="A problem occurred and the user could not be created."
      send={async (typed) => {
        const added = await api.clients.addUser.call({ clientId, ...typed });
        toast("success", `User '${typed.name.trim()}' created successfully.`);
        return added;
      }}
      {...endings}
    />
  );
}

export function EditUserDialog({ user, ...endings }: Endings & { user: ClientUser }) {
  return (
    <PersonDialog
      title="Edit user"
      saved={{ name: user.name, email: user.email }}
      emailHint="A new address signs the user out, and colleagues are notified."
      failure={USER_NOT_UPDATED}
      send={(typed) => api.clients.updateUser.call({ ...pathOf(user), ...typed })}
      {...endings}
    />
  );
}

interface PersonDialogProps extends Endings {
  title: string;
  saved: Person;
  emailHint: string;
  failure: string;
  send: (typed: Person) => Promise<{ welcome?: Welcome }>;
}

function PersonDialog({ title, saved, emailHint, failure, send, onWelcome, onClose }: PersonDialogProps) {
  const { fields, submit, isPending } = useApiForm({
    schema: person,
    initialValues: saved,
    send,
    failure,
    outdates,
    onSuccess({ welcome }, { email }) {
      // Hands the focus back first, so that a dialog that follows knows where to return it.
      flushSync(onClose);
      if (welcome) onWelcome(email, welcome);
    },
  });
  const isFilled = Object.values(fields.values).every((value) => value.trim() !== "");

  return (
    <FormDialog
      title={title}
      onClose={onClose}
      onSubmit={submit}
      isPending={isPending}
      canSubmit={isFilled && fields.isDirty()}
    >
      <TextInput label="Name" autoComplete="off" data-autofocus {...fields.getInputProps("name")} />
      <TextInput
        label="Email"
        type="email"
        autoComplete="off"
        description={emailHint}
        {...fields.getInputProps("email")}
      />
    </FormDialog>
  );
}
