import { discoveryUser, staff } from "#server/features/auth/public.ts";
import { type Actor, deleteList, shareList } from "#server/features/lists/public.ts";
import type { NewSearch, SearchChange } from "#shared/api/saved-searches.ts";

import { createSearch, listSearches, SEARCH, updateSearch } from "./saved-searches.ts";

interface Call<Input> {
  input: Input;
  context: Actor;
}

const list = ({ context }: Call<unknown>) => listSearches(context);
const create = ({ input, context }: Call<NewSearch>) => createSearch(context, input);
const update = ({ input, context }: Call<SearchChange>) => updateSearch(context, input);
const remove = ({ input, context }: Call<{ id: string }>) => deleteList(context, SEARCH, input.id);
const share = ({ input, context }: Call<{ id: string; selectedUsers: string[] }>) =>
  shareList(context, SEARCH, { id: input.id, to: "user", recipientIds: input.selectedUsers });

const calls = discoveryUser.savedSearches;

export const savedSearchRoutes = {
  list: calls.list.handler(list),
  create: calls.create.handler(create),
  update: calls.update.handler(update),
  remove: calls.remove.handler(remove),
  share: staff.savedSearches.share.handler(share),
  olderList: calls.olderList.handler(list),
  olderCreate: calls.olderCreate.handler(create),
  olderUpdate: calls.olderUpdate.handler(update),
  olderRemove: calls.olderRemove.handler(remove),
  olderShare: staff.savedSearches.olderShare.handler(share),
  createOwn: calls.createOwn.handler(create),
  removeOwn: calls.removeOwn.handler(remove),
};
