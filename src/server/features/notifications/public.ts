export { listNotifications } from "./inbox.ts";
export { notify } from "./notify.ts";
