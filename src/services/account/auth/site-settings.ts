import { type DatabaseClient, getPrisma } from "@/lib/db/database";
import { createCoalescer } from "@/lib/runtime/coalescer";
import type { SiteSettings } from "@/schemas/site-settings";

const DEFAULT_SITE_SETTINGS: SiteSettings = { access: "OPEN", isAccessConfirmed: false };

// Every request of a visitor reads the settings.
const coalesceLoad = createCoalescer<SiteSettings>();

/** Returns the settings of the installation. They are not cached, so that a change applies in every process at once. */
export async function getSiteSettings(): Promise<SiteSettings> {
  return (await getPrisma().siteSettings.findUnique({ where: { id: 1 }, omit: { id: true } })) ?? DEFAULT_SITE_SETTINGS;
}

/** Returns whether visitors may search and register. */
export async function isSiteOpen(): Promise<boolean> {
  return (await coalesceLoad("settings", getSiteSettings)).access === "OPEN";
}

/** Replaces the settings of the installation. */
export async function saveSiteSettings(client: DatabaseClient, settings: SiteSettings): Promise<void> {
  await client.siteSettings.upsert({ where: { id: 1 }, create: { id: 1, ...settings }, update: settings });
}
