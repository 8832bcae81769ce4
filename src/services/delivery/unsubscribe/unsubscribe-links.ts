import { createHmac } from "node:crypto";

import type { OutboxMessage } from "@/generated/prisma/client";
import type { Locale } from "@/i18n/locales";
import { hashToken } from "@/lib/auth/tokens";
import { getConfigValue } from "@/lib/config/config";
import { getPrisma } from "@/lib/db/database";
import { buildPageUrl } from "@/lib/routing/page-url";

interface UnsubscribeLinks {
  /** The confirmation page, for the mail's footer. */
  pageUrl: string;
  /** For the List-Unsubscribe header. */
  oneClickUrl: string;
}

// Unlike a random token, this one lets all mail about the same subscriptions share one stored link.
function deriveToken(userId: string, subscriptionIds: string[]): string {
  return createHmac("sha256", getConfigValue("AUTH_SECRET"))
    .update(["unsubscribe", userId, ...subscriptionIds].join(":"))
    .digest("base64url");
}

/** Returns the absolute URL of the page that confirms an unsubscribe request. */
export function buildUnsubscribePageUrl(token: string, locale: Locale): string {
  return `${buildPageUrl("/unsubscribe", locale)}?${new URLSearchParams({ token })}`;
}

/** Creates the links that turn off email for the subscriptions behind `message`. */
export async function createUnsubscribeLinks(
  message: Pick<OutboxMessage, "userId" | "subscriptionIds">,
  locale: Locale,
): Promise<UnsubscribeLinks> {
  const { userId } = message;
  const subscriptionIds = message.subscriptionIds.toSorted();
  const token = deriveToken(userId, subscriptionIds);
  await getPrisma().unsubscribeLink.createMany({
    data: { tokenHash: hashToken(token), userId, subscriptionIds },
    skipDuplicates: true,
  });
  return {
    pageUrl: buildUnsubscribePageUrl(token, locale),
    oneClickUrl: `${getConfigValue("APP_URL")}/api/unsubscribe?${new URLSearchParams({ token, locale })}`,
  };
}
