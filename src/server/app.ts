import { accountRoutes } from "./features/account/routes.ts";
import { digestActivity } from "./features/activity/public.ts";
import { activityRoutes } from "./features/activity/routes.ts";
import { createAlertJobs } from "./features/alerts/public.ts";
import { createAlertRoutes } from "./features/alerts/routes.ts";
import { anyone, clearLapsedSignIns, mailResetLink } from "./features/auth/public.ts";
import { authRoutes } from "./features/auth/routes.ts";
import { clientRoutes } from "./features/clients/routes.ts";
import { contactRoutes } from "./features/contacts/routes.ts";
import { removeDeletedBytes, tryWatermarks } from "./features/documents/public.ts";
import { documentRoutes } from "./features/documents/routes.ts";
import { findDuplicates, followStragglers } from "./features/duplicates/public.ts";
import { duplicateRoutes } from "./features/duplicates/routes.ts";
import { editorRoutes } from "./features/editor/routes.ts";
import { engagementRoutes } from "./features/engagement/routes.ts";
import { exportRoutes } from "./features/exports/routes.ts";
import { favouriteFolderRoutes, folderImportCall } from "./features/favourite-folders/routes.ts";
import { favouriteRoutes } from "./features/favourites/routes.ts";
import { createFollowUpRoutes } from "./features/follow-ups/routes.ts";
import { fundAccessRoutes } from "./features/fund-access/routes.ts";
import { fundTermsRoutes } from "./features/fund-terms/routes.ts";
import { fundRoutes } from "./features/funds/routes.ts";
import { guestLinkRoutes } from "./features/guest-links/routes.ts";
import { guestRequestRoutes } from "./features/guest-requests/routes.ts";
import { clearLapsedGuestSignIns, mailGuest, mailMagicLink } from "./features/guests/public.ts";
import { guestRoutes } from "./features/guests/routes.ts";
import { importJobs } from "./features/imports/public.ts";
import { importRoutes } from "./features/imports/routes.ts";
import { mailAccountRoutes } from "./features/mail-account/routes.ts";
import { managerRoutes } from "./features/managers/routes.ts";
import { mapRoutes } from "./features/map/routes.ts";
import { noteRoutes } from "./features/notes/routes.ts";
import { notificationRoutes } from "./features/notifications/routes.ts";
import { createPipelineRoutes } from "./features/pipeline/routes.ts";
import { profileDataRoutes } from "./features/profile-data/routes.ts";
import { profileFileRoutes } from "./features/profile-files/routes.ts";
import { profileRoutes } from "./features/profiles/routes.ts";
import { mailRequest } from "./features/requests/public.ts";
import { requestRoutes } from "./features/requests/routes.ts";
import { savedSearchRoutes } from "./features/saved-searches/routes.ts";
import { openSearchIndex } from "./features/search/public.ts";
import { searchRoutes } from "./features/search/routes.ts";
import { removeOrphanedBlobs } from "./features/system/public.ts";
import { systemRoutes } from "./features/system/routes.ts";
import { timelineRoutes } from "./features/timeline/routes.ts";
import { usageRoutes } from "./features/usage/routes.ts";
import { createHttpServer } from "./platform/http/server.ts";
import type { Job } from "./platform/jobs/job.ts";
import { type JobRunner, startJobRunner } from "./platform/jobs/runner.ts";
import type { Platform } from "./platform/platform.ts";
import { clearOldRateLimits } from "./platform/rate-limits/rate-limit.ts";

const JOBS: Job[] = [
  clearLapsedGuestSignIns,
  clearLapsedSignIns,
  clearOldRateLimits,
  digestActivity,
  findDuplicates,
  followStragglers,
  ...importJobs,
  mailGuest,
  mailMagicLink,
  mailRequest,
  mailResetLink,
  removeDeletedBytes,
  removeOrphanedBlobs,
  tryWatermarks,
];

export interface App {
  jobs: JobRunner;
  /** Lets the requests and jobs in hand finish. */
  stop: () => Promise<void>;
}

export async function startApp(platform: Platform): Promise<App> {
  const index = await openSearchIndex(platform);
  const router = anyone.router({
    account: accountRoutes,
    activity: activityRoutes,
    alerts: createAlertRoutes(index),
    auth: authRoutes,
    clients: clientRoutes(index),
    contacts: contactRoutes,
    documents: documentRoutes,
    duplicates: duplicateRoutes,
    editor: editorRoutes,
    engagement: engagementRoutes,
    exports: exportRoutes,
    favouriteFolders: favouriteFolderRoutes(index),
    favourites: favouriteRoutes,
    followUps: createFollowUpRoutes(index),
    fundAccess: fundAccessRoutes,
    funds: fundRoutes,
    fundTerms: fundTermsRoutes,
    guestLinks: guestLinkRoutes,
    guestRequests: guestRequestRoutes,
    guests: guestRoutes,
    imports: importRoutes,
    mailAccount: mailAccountRoutes,
    managers: managerRoutes,
    map: mapRoutes(index),
    notes: noteRoutes,
    notifications: notificationRoutes,
    pipeline: createPipelineRoutes(index),
    profileData: profileDataRoutes,
    profileFiles: profileFileRoutes,
    profiles: profileRoutes,
    requests: requestRoutes,
    savedSearches: savedSearchRoutes,
    search: searchRoutes(index),
    system: systemRoutes(platform),
    timeline: timelineRoutes,
    usage: usageRoutes,
  });

  const server = await createHttpServer(platform, router, [folderImportCall]);
  const { HOST, PORT } = platform.settings;
  await server.listen({ host: HOST, port: PORT }).catch((cause: unknown) => {
    throw new Error(`Cannot listen on ${HOST}:${PORT}. Stop what uses that port, or set another HOST or PORT.`, {
      cause,
    });
  });
  const jobs = await startJobRunner(platform, [...JOBS, ...createAlertJobs(index)]);

  return {
    jobs,
    async stop() {
      await server.close();
      await jobs.stop();
      await index.stop();
    },
  };
}
