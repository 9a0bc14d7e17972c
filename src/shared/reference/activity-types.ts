/** What the provider's analytics record. Nothing from a data room is among them. */
export const ACTIVITY_TYPES = [
  "LOGIN",
  "LOGOUT",
  "PROFILE_ACCESS",
  "PDF_DOWNLOAD",
  "VCARD_DOWNLOAD",
  "EXPORT",
  "ADMIN_CHANGE",
] as const;

export type ActivityType = (typeof ACTIVITY_TYPES)[number];
