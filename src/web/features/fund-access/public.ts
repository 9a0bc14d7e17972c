export { GuestAccess } from "./GuestAccess.tsx";
export { Invite } from "./Invite.tsx";
export { ShareInvite } from "./ShareInvite.tsx";
