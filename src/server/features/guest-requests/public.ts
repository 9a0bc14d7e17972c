export { closeAccessRequests, requestedIds } from "./access-requests.ts";
export { presentRequest } from "./inbox.ts";
