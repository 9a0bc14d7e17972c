import { eq } from "drizzle-orm";

import { createPasswordLink, hasPassword, revokeAccess, type UserContext } from "#server/features/auth/public.ts";
import { notify } from "#server/features/notifications/public.ts";
import { onlyRow, type Transaction } from "#server/platform/database/database.ts";
import type { UserChanges, UserPath, Welcome } from "#shared/api/clients.ts";
import { invalidField } from "#shared/api/refusal.ts";
import { LIMIT_LEVEL_LABELS } from "#shared/reference/visit-limits.ts";

import { adminChange, describeUser, lockUser } from "./admin-change.ts";
import { refuseTakenAddress } from "./create-user.ts";
import { requireAdminLeft } from "./headcount.ts";
import { isStaff } from "./rights.ts";
import { type User, users } from "./tables.ts";
import { deliverWelcome } from "./welcome.ts";

const onOrOff = (isOn: boolean) => (isOn ? "on" : "off");

const factsOf = (user: User) => [
  `name ${user.name}`,
  `email ${user.email}`,
  `admin ${onOrOff(user.isAdmin)}`,
  `suspension ${onOrOff(user.isSuspended)}`,
  `Int Plus ${onOrOff(user.isPermitted)}`,
  `discovery ${onOrOff(user.canViewDiscovery)}`,
  `data room ${onOrOff(user.canViewDataRoom)}`,
  `limit lock ${LIMIT_LEVEL_LABELS[user.profileLimit]}`,
];

async function saveChanges(tx: Transaction, user: User, changes: UserChanges): Promise<User> {
  if (changes.role === 1 && !isStaff(user)) throw invalidField("role", "Only the provider's users can be admins.");
  const saved = await tx
    .update(users)
    .set({
      name: changes.name,
      email: changes.email,
      isAdmin: changes.role === undefined ? user.isAdmin : changes.role === 1,
      isSuspended: changes.suspend,
      isPermitted: changes.permitted,
      canViewDiscovery: changes.canViewDiscovery,
      canViewDataRoom: changes.canViewDap,
      profileLimit: changes.profileLimit,
    })
    .where(eq(users.id, user.id))
    .returning()
    .catch(refuseTakenAddress);
  return { ...onlyRow(saved), client: user.client };
}

/** Mending the address of a user who has no password yet sends its welcome to the new one. */
export async function updateUser(
  context: UserContext,
  path: UserPath,
  changes: UserChanges,
): Promise<Welcome | undefined> {
  const { user, link } = await adminChange(context, async (tx, record) => {
    const before = await lockUser(tx, path);
    const hasNewAddress = (changes.email ?? before.email) !== before.email;
    if (hasNewAddress || changes.suspend) await revokeAccess(tx, before.id);
    const user = await saveChanges(tx, before, changes);
    await requireAdminLeft(tx, before);

    const news = factsOf(user).filter((fact) => !factsOf(before).includes(fact));
    if (news.length > 0) await record(`Changed ${describeUser(before)} of ${user.client.name}: ${news.join(", ")}`);
    if (!hasNewAddress) return { user };

    await notify(tx, [eq(users.clientId, user.clientId)], {
      message: `The email address of ${before.name} was changed`,
      content: `From ${before.email} to ${user.email}`,
    });
    if (user.isSuspended || (await hasPassword(tx, user))) return { user };
    return { user, link: await createPasswordLink({ ...context, db: tx }, user, "new-user") };
  });
  return link ? deliverWelcome(context, user, link) : undefined;
}
