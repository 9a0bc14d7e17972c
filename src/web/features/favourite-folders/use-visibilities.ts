import { useUser } from "#web/features/auth/public.ts";
import { OWN_VISIBILITIES, PROVIDER_VISIBILITIES, type Visibility } from "#web/features/lists/public.ts";

/** Those that the user may give a new folder. */
export const useVisibilities = (): Visibility[] =>
  useUser().isStaff ? [...OWN_VISIBILITIES, ...PROVIDER_VISIBILITIES] : OWN_VISIBILITIES;
