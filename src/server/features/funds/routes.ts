import { dataRoomUser } from "#server/features/auth/public.ts";

import { userOfEitherArea } from "./access.ts";
import { addFolder, orderFolders, removeFolder, updateFolder } from "./change-folders.ts";
import { createFund, updateFund } from "./change-fund.ts";
import { removeFund } from "./remove-fund.ts";
import { requireOwnFolder, requireOwnFund, requireOwnManager } from "./require-fund.ts";

export const fundRoutes = {
  create: userOfEitherArea.funds.create.handler(async ({ input, context: { db, user } }) => {
    requireOwnManager(user, input);
    const { id, name } = await createFund(db, user.clientId, input.name);
    return { id, label: name };
  }),
  rename: userOfEitherArea.funds.rename.handler(async ({ input, context: { db, user } }) =>
    updateFund(db, await requireOwnFund(db, user, input), { name: input.newName }),
  ),
  describe: dataRoomUser.funds.describe.handler(async ({ input, context: { db, user } }) =>
    updateFund(db, await requireOwnFund(db, user, input), { description: input.description }),
  ),
  remove: userOfEitherArea.funds.remove.handler(async ({ input, context: { db, user } }) =>
    removeFund(db, user, await requireOwnFund(db, user, input)),
  ),

  addFolder: dataRoomUser.funds.addFolder.handler(async ({ input, context: { db, user } }) => {
    const { id, name } = await addFolder(db, await requireOwnFund(db, user, input), input.name);
    return { id, label: name };
  }),
  orderFolders: dataRoomUser.funds.orderFolders.handler(async ({ input, context: { db, user } }) =>
    orderFolders(db, await requireOwnFund(db, user, input), input.folderIds),
  ),
  renameFolder: dataRoomUser.funds.renameFolder.handler(async ({ input, context: { db, user } }) => {
    const { folder } = await requireOwnFolder(db, user, input);
    await updateFolder(db, folder, { name: input.newName });
  }),
  describeFolder: dataRoomUser.funds.describeFolder.handler(async ({ input, context: { db, user } }) => {
    const { folder } = await requireOwnFolder(db, user, input);
    await updateFolder(db, folder, { description: input.description });
  }),
  removeFolder: dataRoomUser.funds.removeFolder.handler(async ({ input, context }) => {
    const { folder } = await requireOwnFolder(context.db, context.user, input);
    await removeFolder(context, folder);
  }),
};
