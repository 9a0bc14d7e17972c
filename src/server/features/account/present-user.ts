import {
  isAdmin,
  isStaff,
  mayDiscover,
  mayRequestResearch,
  mayUseDataRoom,
  type User,
} from "#server/features/clients/public.ts";
import { visibilityOf } from "#server/features/investors/public.ts";
import type { Me } from "#shared/api/account.ts";
import { COUNTRIES } from "#shared/reference/countries.ts";
import { INSTITUTIONAL_TYPES, PRIVATE_TYPES } from "#shared/reference/investor-types.ts";
import { keysOf, type Option } from "#shared/reference/options.ts";

const entitled = (options: readonly Option[], only: readonly string[] | null) =>
  keysOf(options).filter((key) => only?.includes(key) ?? true);

export function presentUser(user: User): Me {
  const { types, countries, assetClasses } = visibilityOf(user.client);
  return {
    id: user.id,
    uuid: user.id,
    email: user.email,
    name: user.name,
    role: isAdmin(user) ? 1 : 0,
    isStaff: isStaff(user),
    groupUuid: user.client.id,
    groupName: user.client.name,
    assetClasses: assetClasses ?? [],
    institutionals: entitled(INSTITUTIONAL_TYPES, types),
    familyOffices: entitled(PRIVATE_TYPES, types),
    countries: entitled(COUNTRIES, countries),
    permitted: mayRequestResearch(user),
    canViewDap: mayUseDataRoom(user),
    canViewDiscovery: mayDiscover(user),
    suspend: user.isSuspended,
    profileLimit: user.profileLimit,
    mfa: false,
    createdAt: user.createdAt.toISOString(),
    updatedAt: user.updatedAt.toISOString(),
  };
}
