import { findSignIn } from "#server/features/auth/public.ts";
import type { RequestContext } from "#server/platform/http/context.ts";
import type { Config } from "#shared/api/system.ts";

export async function presentConfig(context: RequestContext): Promise<Config> {
  const { reply, settings, mailer } = context;
  return {
    csrfToken: reply.generateCsrf(),
    providerName: settings.PROVIDER_NAME,
    supportEmail: settings.SUPPORT_EMAIL ?? null,
    leadsUrl: settings.LEADS_URL ?? null,
    mapTileUrl: settings.MAP_TILE_URL ?? null,
    mapAttribution: settings.MAP_ATTRIBUTION ?? null,
    hasMail: mailer.isSetUp,
    isSignedIn: (await findSignIn(context)) !== undefined,
  };
}
