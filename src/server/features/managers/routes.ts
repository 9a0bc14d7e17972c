import { dataRoomUser } from "#server/features/auth/public.ts";
import { requireOwnManager } from "#server/features/funds/public.ts";
import { fundReader } from "#server/features/guests/public.ts";
import { asDownload } from "#server/platform/http/download.ts";

import { encodeLogo } from "./encode-logo.ts";
import { listManagers, requireVisibleManager } from "./list-managers.ts";
import { readLogo, storeLogo, updateManagerProfile } from "./profile.ts";

export const managerRoutes = {
  list: fundReader.managers.list.handler(async ({ context: { db, reader } }) => ({
    managers: await listManagers(db, reader),
  })),
  get: fundReader.managers.get.handler(async ({ input, context: { db, reader } }) => ({
    fundManager: await requireVisibleManager(db, reader, input.managerId),
  })),
  describe: dataRoomUser.managers.describe.handler(({ input, context: { db, user } }) => {
    requireOwnManager(user, input);
    return updateManagerProfile(db, user.clientId, { description: input.description });
  }),
  logo: fundReader.managers.logo.handler(async ({ input, context: { db, reader, reply } }) => {
    const { id } = await requireVisibleManager(db, reader, input.managerId);
    return asDownload(reply, { name: "logo.webp", type: "image/webp" }, [await readLogo(db, id)]);
  }),
  setLogo: dataRoomUser.managers.setLogo.handler(async ({ input, context: { db, user } }) =>
    storeLogo(db, user.clientId, await encodeLogo(input.imageDataUrl)),
  ),
  removeLogo: dataRoomUser.managers.removeLogo.handler(({ context: { db, user } }) =>
    storeLogo(db, user.clientId, null),
  ),
};
