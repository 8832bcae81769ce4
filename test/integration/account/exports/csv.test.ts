import Papa from "papaparse";

import { POST as postExport } from "@/app/api/auctions/export/route";
import { GET as getWatchlistExport } from "@/app/api/subscriptions/watched-auctions/export/route";
import { Prisma } from "@/generated/prisma/client";
import { getPrisma, splitIntoBatches } from "@/lib/db/database";
import { buildSourceAuction, importAuctions } from "@test/fixtures/auctions";
import { createUser } from "@test/fixtures/users";
import { createWatch } from "@test/fixtures/watches";
import { callRoute, fetchRoute } from "@test/support/call-route";

async function readRows(response) {
  return Papa.parse(await response.text(), { header: true, skipEmptyLines: true }).data;
}

async function exportRows(call = {}) {
  return readRows(await fetchRoute(postExport, { body: {}, ...call }));
}

function importLots(...overridesList) {
  return importAuctions(overridesList.map((overrides) => buildSourceAuction(overrides)));
}

/** Stores `rowCount` auctions as copies of an imported one. */
async function insertAuctions(rowCount: number) {
  const [original] = await importLots({});
  const [{ columns }] = await getPrisma().$queryRaw<{ columns: string }[]>`
    SELECT string_agg(quote_ident(column_name), ', ') AS columns
    FROM information_schema.columns
    WHERE table_name = 'auctions' AND is_generated = 'NEVER' AND column_name NOT IN ('id', 'external_id')`;
  for (const externalIds of splitIntoBatches(Array.from({ length: rowCount - 1 }, (_value, index) => `${index}`))) {
    await getPrisma().$executeRaw`
      INSERT INTO auctions (id, external_id, ${Prisma.raw(columns)})
      SELECT gen_random_uuid(), unnest(${externalIds}::text[]), ${Prisma.raw(columns)}
      FROM auctions
      WHERE id = ${original.id}::uuid`;
  }
}

async function createUserAtExportLimit() {
  const user = await createUser();
  for (let index = 0; index < 30; index++) {
    await fetchRoute(postExport, { user, body: {} });
  }
  return user;
}

describe("POST /api/auctions/export", () => {
  it("writes a BOM, CRLF, semicolons, decimal commas and local times for a German user", async () => {
    const user = await createUser({ locale: "de", timeZone: "Europe/Berlin" });
    const [auction] = await importLots({
      externalId: "7",
      title: 'Säge; 12"',
      currentPrice: 123_450,
      quantity: 2,
      saleTitle: "Nachlass",
      bidCount: 0,
      condition: "USED",
      postalCode: "01067",
      city: "Dresden",
      endsAt: new Date("2099-07-01T22:30:00Z"),
    });

    const response = await fetchRoute(postExport, { user, body: {} });

    expect(response.headers.get("content-type")).toBe("text/csv; charset=utf-8");
    expect(Buffer.from(await response.arrayBuffer()).toString()).toBe(
      "\uFEFFTitel;Marktplatz;Status;Ende (Europe/Berlin);Währung;Startpreis;Aktuelles Gebot;Zuschlag;Versand;" +
        "Gesamtpreis;Gebote;Kategorie;Zustand;Verkäufer;Ort;Link zum Marktplatz;Link zu Lotse;" +
        "Sofortkaufpreis;Stückzahl;Preis pro Stück;Versteigerung;Abholfrist (Europe/Berlin)\r\n" +
        '"Säge; 12""";Test Market;Aktiv;02.07.2099 00:30:00;EUR;;1234,50;;;;0;;Gebraucht;;01067 Dresden, Deutschland;' +
        `https://market.example/lots/7;${process.env.APP_URL}/de/auctions/${auction.id};;2;617,25;Nachlass;\r\n`,
    );
  });

  it.each([
    [{}, "Title,Marketplace,"],
    [{ "accept-language": "fr, de-AT;q=0.8, en;q=0.5" }, "Titel;Marktplatz;"],
    [{ "accept-language": "fr" }, "Title,Marketplace,"],
    [{ "accept-language": "en", cookie: "NEXT_LOCALE=de" }, "Titel;Marktplatz;"],
  ])("selects a visitor's locale from %j", async (headers, expectedHeaders) => {
    const response = await fetchRoute(postExport, { body: {}, headers });

    expect(await response.text()).toContain(expectedHeaders);
  });

  it("prefers the query's locale to the user's, and keeps the user's time zone", async () => {
    const user = await createUser({ locale: "en", timeZone: "Asia/Tokyo" });

    const response = await fetchRoute(postExport, { user, body: {}, query: { locale: "de" } });

    expect(await response.text()).toContain("Titel;Marktplatz;Status;Ende (Asia/Tokyo);");
  });

  it("prefers the query's locale to a visitor's cookie", async () => {
    const headers = { cookie: "NEXT_LOCALE=de" };

    const response = await fetchRoute(postExport, { body: {}, headers, query: { locale: "en" } });

    expect(await response.text()).toContain("Title,Marketplace,");
  });

  it("writes times in a visitor's time zone, and an estimated end as the marketplace's date", async () => {
    await importLots(
      { endsAt: new Date("2099-01-01T20:00:00Z") },
      { endsAt: new Date("2099-01-05T22:59:00Z"), isEndTimeEstimated: true },
    );

    expect(await exportRows({ query: { timeZone: "Asia/Tokyo" } })).toMatchObject([
      { "End (Asia/Tokyo)": "2099-01-02 05:00:00" },
      { "End (Asia/Tokyo)": "2099-01-05" },
    ]);
  });

  it.each(["=1+1", "+1+1", "-1+1", "@SUM(A1)"])("keeps the title %s as text", async (title) => {
    await importLots({ title });

    expect(await exportRows()).toMatchObject([{ Title: `'${title}` }]);
  });

  it("exports the matches of all pages in the order of the search", async () => {
    await importLots(
      { title: "Drill", currentPrice: 100 },
      { title: "Table", currentPrice: 200 },
      { title: "Drill", currentPrice: 350 },
    );
    const body = { criteria: { keywords: "drill" }, sort: "PRICE_DESC", page: 2, pageSize: 1 };

    expect(await exportRows({ body })).toMatchObject([{ "Current bid": "3.50" }, { "Current bid": "1.00" }]);
  });

  it("loads no batch before the response is read", async () => {
    await insertAuctions(1_001);
    const response = await fetchRoute(postExport, { body: {} });

    await getPrisma().auction.deleteMany();

    expect(await readRows(response)).toEqual([]);
  });

  it("exports 50,000 rows", async () => {
    await insertAuctions(50_000);

    expect(new Set((await exportRows()).map((row) => row["Lotse link"])).size).toBe(50_000);
  });

  it("refuses 50,001 rows", async () => {
    await insertAuctions(50_001);

    expect(await callRoute(postExport, { body: {} })).toMatchObject({
      status: 400,
      error: { code: "EXPORT_TOO_LARGE", fieldLimits: { rows: 50_000 } },
    });
  });

  it("refuses a user's 31st export", async () => {
    const user = await createUserAtExportLimit();

    expect(await callRoute(postExport, { user, body: {} })).toMatchObject({
      status: 429,
      error: { code: "TOO_MANY_EXPORTS" },
    });
  });

  it("serves others while a user is at the export limit", async () => {
    await createUserAtExportLimit();

    expect((await fetchRoute(postExport, { body: {} })).status).toBe(200);
  });
});

describe("GET /api/subscriptions/watched-auctions/export", () => {
  it("exports the user's own watches with their maximum, and a multi-line note as text", async () => {
    const user = await createUser();
    const [lathe, table] = await importLots({ title: "Lathe" }, { title: "Table" });
    await createWatch(user, lathe, { maxTotalPrice: 25_050, currency: "USD", note: "=1+1\nAsk about the motor" });
    await createWatch(await createUser(), table);

    expect(await readRows(await fetchRoute(getWatchlistExport, { user }))).toMatchObject([
      {
        Title: "Lathe",
        "Your maximum": "250.50",
        "Currency of your maximum": "USD",
        Note: "'=1+1\nAsk about the motor",
      },
    ]);
  });

  it.each([
    [{}, "Titel;Marktplatz;"],
    [{ locale: "en" }, "Title,Marketplace,"],
  ])("selects a German user's locale for the query %j", async (query, expectedHeaders) => {
    const response = await fetchRoute(getWatchlistExport, { user: await createUser({ locale: "de" }), query });

    expect(await response.text()).toContain(expectedHeaders);
  });

  it("responds 401 to a visitor", async () => {
    expect((await callRoute(getWatchlistExport)).status).toBe(401);
  });
});
