/** Next.js calls this once when the server starts. */
export async function register(): Promise<void> {
  if (process.env.NEXT_RUNTIME === "nodejs") {
    const { exposeSocketAddresses } = await import("@/lib/rate-limit/client-address");
    exposeSocketAddresses();
    const { exitOnInvalidConfig } = await import("@/lib/config/config");
    exitOnInvalidConfig("web");
    // These large data files would otherwise block all requests at their first use.
    const { loadWordLists } = await import("@/services/search/text/load-word-lists");
    loadWordLists();
    const { getCityIndex } = await import("@/services/catalog/localities/cities");
    getCityIndex();
  }
}
