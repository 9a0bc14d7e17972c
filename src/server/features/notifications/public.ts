export { listNotifications } from "./inbox.ts";
export { insertNotices, notify } from "./notify.ts";
