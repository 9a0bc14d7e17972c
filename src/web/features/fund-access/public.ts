export { GuestAccess } from "./GuestAccess.tsx";
export { ShareInvite } from "./ShareInvite.tsx";
