import { account } from "./account.ts";
import { activity } from "./activity.ts";
import { alerts } from "./alerts.ts";
import { auth } from "./auth.ts";
import { clients } from "./clients.ts";
import { contacts } from "./contacts.ts";
import { documents } from "./documents.ts";
import { duplicates } from "./duplicates.ts";
import { editor } from "./editor.ts";
import { engagement } from "./engagement.ts";
import { exports } from "./exports.ts";
import { favouriteFolders } from "./favourite-folders.ts";
import { favourites } from "./favourites.ts";
import { followUps } from "./follow-ups.ts";
import { fundAccess } from "./fund-access.ts";
import { fundTerms } from "./fund-terms.ts";
import { funds } from "./funds.ts";
import { guestLinks } from "./guest-links.ts";
import { guestRequests } from "./guest-requests.ts";
import { guests } from "./guests.ts";
import { imports } from "./imports.ts";
import { mailAccount } from "./mail-account.ts";
import { managers } from "./managers.ts";
import { map } from "./map.ts";
import { notes } from "./notes.ts";
import { notifications } from "./notifications.ts";
import { pipeline } from "./pipeline.ts";
import { profileData } from "./profile-data.ts";
import { profileFiles } from "./profile-files.ts";
import { profiles } from "./profiles.ts";
import { requests } from "./requests.ts";
import { savedSearches } from "./saved-searches.ts";
import { search } from "./search.ts";
import { system } from "./system.ts";
import { timeline } from "./timeline.ts";
import { usage } from "./usage.ts";

/** Every call of the API. The server, the typed client and the OpenAPI document are all made from it. */
export const contract = {
  account,
  activity,
  alerts,
  auth,
  clients,
  contacts,
  documents,
  duplicates,
  editor,
  engagement,
  exports,
  favouriteFolders,
  favourites,
  followUps,
  fundAccess,
  funds,
  fundTerms,
  guestLinks,
  guestRequests,
  guests,
  imports,
  mailAccount,
  managers,
  map,
  notes,
  notifications,
  pipeline,
  profileData,
  profileFiles,
  profiles,
  requests,
  savedSearches,
  search,
  system,
  timeline,
  usage,
};

export type Contract = typeof contract;
