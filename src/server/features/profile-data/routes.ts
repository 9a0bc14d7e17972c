import { admin } from "#server/features/auth/public.ts";

import { exportProfileData } from "./export-profile-data.ts";
import { listProfileData } from "./list-profile-data.ts";

export const profileDataRoutes = {
  list: admin.profileData.list.handler(({ input, context: { db, now } }) => listProfileData(db, input, now)),
  csv: admin.profileData.csv.handler(({ input, context }) => exportProfileData(context, input)),
};
