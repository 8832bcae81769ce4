"use client";

import { MutationCache, QueryCache, QueryClient, QueryClientProvider } from "@tanstack/react-query";
import { NextIntlClientProvider, useLocale, useNow } from "next-intl";
import { type ReactNode, useEffect, useLayoutEffect, useState } from "react";

import { SessionUserContext, useUserId } from "@/hooks/account/use-session-user";
import { useBrowserTimeZone } from "@/hooks/settings/use-browser-time-zone";
import { type Installation, InstallationContext } from "@/hooks/settings/use-installation";
import { useRouter } from "@/i18n/navigation";
import { ApiError } from "@/lib/api/api-error";
import { setPageUserId } from "@/lib/auth/page-user";
import { pageClock } from "@/lib/clock/page-clock";
import type { SessionUser } from "@/schemas/account";

const CHANNEL_NAME = "lotse:session";
const OVERLOAD_CODES = ["SERVER_BUSY", "TOO_MANY_CONCURRENT_SEARCHES"];
const MAX_RETRY_COUNT = 2;

/** Returns how long to wait after the server refused a query for overload, or 0 for any other `error`. */
function getRetryDelayMs(error: Error): number {
  const isOverload = error instanceof ApiError && OVERLOAD_CODES.includes(error.code);
  return isOverload ? (error.details.retryAfterSeconds ?? 1) * 1_000 : 0;
}

/** Creates the browser's cache of API data. It calls `onSessionEnd` when a request finds the user signed out. */
function createQueryClient(onSessionEnd: () => void): QueryClient {
  function handleError(error: Error): void {
    if (error instanceof ApiError && error.code === "UNAUTHENTICATED") {
      onSessionEnd();
    }
  }

  return new QueryClient({
    queryCache: new QueryCache({ onError: handleError }),
    mutationCache: new MutationCache({ onError: handleError }),
    // Other retries and requests paused while offline would hide a failure behind a loading state.
    defaultOptions: {
      queries: {
        retry: (failureCount, error) => failureCount < MAX_RETRY_COUNT && getRetryDelayMs(error) > 0,
        retryDelay: (_failureCount, error) => getRetryDelayMs(error),
        networkMode: "always",
        refetchOnReconnect: true,
      },
      mutations: { networkMode: "always" },
    },
  });
}

/** Provides the cache of API data. */
function QueryProvider({ children }: { children: ReactNode }): ReactNode {
  const router = useRouter();
  // A refresh runs the route's middleware again, which sends a protected page to sign-in and back.
  const [queryClient] = useState(() => createQueryClient(() => router.refresh()));

  return <QueryClientProvider client={queryClient}>{children}</QueryClientProvider>;
}

/** Binds this tab's requests to its user, and reloads the session when another tab reports a different user. */
function SessionGuard(): null {
  const userId = useUserId();
  const router = useRouter();

  // A layout effect runs before the effects in which queries send their first request.
  useLayoutEffect(() => setPageUserId(userId), [userId]);

  useEffect(() => {
    const channel = new BroadcastChannel(CHANNEL_NAME);
    channel.addEventListener("message", (event) => {
      if (event.data !== userId) {
        router.refresh();
      }
    });
    channel.postMessage(userId);
    return () => channel.close();
  }, [userId, router]);

  return null;
}

interface SessionProviderProps {
  user: SessionUser | null;
  installation: Installation;
  children: ReactNode;
}

/** Provides the user, the installation, time zone, clock and a data cache that is discarded when the user changes. */
export function SessionProvider({ user, installation, children }: SessionProviderProps): ReactNode {
  const locale = useLocale();
  const browserTimeZone = useBrowserTimeZone();
  const renderTime = useNow().getTime();

  useLayoutEffect(() => {
    pageClock.start(renderTime);
  }, [renderTime]);

  return (
    <SessionUserContext value={user}>
      <NextIntlClientProvider locale={locale} timeZone={user?.timeZone ?? browserTimeZone}>
        <SessionGuard />
        <InstallationContext value={installation}>
          <QueryProvider key={user?.id}>{children}</QueryProvider>
        </InstallationContext>
      </NextIntlClientProvider>
    </SessionUserContext>
  );
}
