import { Prisma } from "@/generated/prisma/client";
import { type DatabaseClient, getPrisma } from "@/lib/db/database";
import { convertToCents } from "@/rules/prices/convert-amount";
import type { List } from "@/schemas/common";
import { CURRENCIES } from "@/schemas/enums";
import { BASE_CURRENCY, type ExchangeRate } from "@/schemas/exchange-rate";

/** An auction can differ in currency from its marketplace. Reading all of them would be too slow for a polled page. */
const CURRENCY_SAMPLE_SIZE = 1_000;
const CENTS_PER_MINOR_UNIT = Object.fromEntries(CURRENCIES.map((currency) => [currency, convertToCents(1, currency)]));

/** Lists the stored exchange rates by currency code. */
export async function listExchangeRates(client: DatabaseClient = getPrisma()): Promise<List<ExchangeRate>> {
  const rows = await client.exchangeRate.findMany({ orderBy: { currency: "asc" } });
  const items = rows.map(({ currency, ratePerEuro, rateDate }) => ({
    currency,
    ratePerEuro: ratePerEuro.toNumber(),
    rateDate: rateDate.toISOString().split("T")[0],
  }));
  return { items, totalCount: items.length };
}

/** Lists the currencies in use whose rate is older than a month. With only one currency in use, no rate has an effect. */
export async function listOutdatedRateCurrencies(now: Date): Promise<string[]> {
  const rows = await getPrisma().$queryRaw<{ currency: string }[]>`
    WITH used AS (
      SELECT currency FROM marketplaces WHERE is_enabled
      UNION (
        SELECT currency FROM auctions WHERE status = 'ACTIVE'
        ORDER BY first_seen_at DESC NULLS LAST LIMIT ${CURRENCY_SAMPLE_SIZE}
      )
      UNION SELECT currency FROM user_preferences
      UNION SELECT currency FROM subscriptions WHERE max_total_price IS NOT NULL
      UNION SELECT DISTINCT currency FROM filters WHERE coalesce(min_cents, max_cents) IS NOT NULL
    )
    SELECT currency
    FROM exchange_rates
    JOIN used USING (currency)
    WHERE currency <> ${BASE_CURRENCY}
      AND rate_date < (${now}::timestamptz - interval '1 month')::date
      AND (SELECT count(currency) FROM used) > 1
    ORDER BY currency`;
  return rows.map(({ currency }) => currency);
}

// Filters and watches store limits in their own currency, so the statements that match them convert at the current rate.
// These use the same floating-point operations as convert-amount.ts, so that a limit equal to a price compares equal.

/** Builds `convertToCents` in SQL. */
export function buildCents(amount: Prisma.Sql, currency: Prisma.Sql): Prisma.Sql {
  return Prisma.sql`(${amount} * (${JSON.stringify(CENTS_PER_MINOR_UNIT)}::jsonb ->> ${currency})::float8)`;
}

/** Builds the conversion of `cents` of `currency` to unrounded euro cents. It is NULL if the rate is unknown. */
export function buildEuroCents(cents: Prisma.Sql, currency: Prisma.Sql): Prisma.Sql {
  // The case for EUR needs no subquery, so the planner can estimate the selectivity of its bounds.
  return Prisma.sql`(
    ${cents} / CASE
      WHEN ${currency} = 'EUR' THEN 1
      ELSE (SELECT rate_per_euro::float8 FROM exchange_rates WHERE exchange_rates.currency = ${currency})
    END
  )`;
}
