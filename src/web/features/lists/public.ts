export type { ListDialogProps, ListKind } from "./list-kind.ts";
export {
  ListFields,
  type ListValues,
  listValues,
  OWN_VISIBILITIES,
  PROVIDER_VISIBILITIES,
  toDetails,
  type Visibility,
  visibilityOf,
} from "./ListFields.tsx";
export { ListGroup, ListPanel } from "./ListPanel.tsx";
export { ListRow } from "./ListRow.tsx";
export { OptionBox } from "./OptionBox.tsx";
export { ShareDialog } from "./ShareDialog.tsx";
export { DELETE, type ListAction, SHARE_TO_USERS, UPDATE, useListDialog } from "./use-list-dialog.tsx";
