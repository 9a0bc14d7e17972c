import { Anchor } from "@mantine/core";
import { notifications } from "@mantine/notifications";
import { Check, Info, TriangleAlert, X } from "lucide-react";

const KINDS = {
  success: { color: "teal", icon: <Check size={16} aria-hidden />, role: "status" },
  info: { color: "brand", icon: <Info size={16} aria-hidden />, role: "status" },
  warning: { color: "yellow", icon: <TriangleAlert size={16} aria-hidden />, role: "alert" },
  error: { color: "red", icon: <X size={16} aria-hidden />, role: "alert" },
};

type Kind = keyof typeof KINDS;

interface ToastAction {
  label: string;
  onClick: () => void;
}

const showing = new Map<Kind, string>();

export function hideToast(kind: Kind): void {
  const id = showing.get(kind);
  if (id) notifications.hide(id);
}

/** Each kind has one slot, so a new toast replaces the last of its kind. */
export function toast(kind: Kind, message: string, action?: ToastAction): void {
  hideToast(kind);
  showing.set(
    kind,
    notifications.show({
      ...KINDS[kind],
      message: (
        <>
          <div>{message}</div>
          {action && (
            <Anchor component="button" inherit fw={600} py={2} onClick={action.onClick}>
              {action.label}
            </Anchor>
          )}
        </>
      ),
      autoClose: 10_000,
      withBorder: true,
      closeButtonProps: { "aria-label": "Dismiss" },
    }),
  );
}
