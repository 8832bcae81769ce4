import { listNotifications } from "@/services/alerts/notifications/list-notifications";
import { composeEventMail, composeEventPush, PRICE_DROP, REMINDER } from "@test/fixtures/queued-events";
import { createUser } from "@test/fixtures/users";
import { createWatch } from "@test/fixtures/watches";

import { importLot, listEventTypes, patchWatch, watchLot } from "./watched-lot";

describe.each(["WON", "LOST"])("a lot that is marked %s", (outcome) => {
  it("causes no price notification", async () => {
    await watchLot({ outcome, maxTotalPrice: 15_000 });

    await importLot({ currentPrice: 5_000 });
    await importLot({ currentPrice: 20_000 });

    expect(await listEventTypes()).toEqual([]);
  });

  it.each([REMINDER, PRICE_DROP])("drops a queued $type", async (event) => {
    expect(await composeEventMail(await createUser(), [{ ...event, watch: { outcome } }])).toBeNull();
  });
});

describe("ENDED", () => {
  const event = { type: "ENDED", auction: { status: "ENDED" } };
  const bidEvent = { ...event, watch: { outcome: "BID_PLACED" } };

  it("asks for the outcome by mail after a bid", async () => {
    const { subject, text } = await composeEventMail(await createUser(), [bidEvent]);

    expect(subject).toBe("Ended, won or lost? Lathe");
    expect(text).toContain("http://localhost:3000/watchlist?section=needs-answer");
  });

  it("asks for the outcome by push after a bid", async () => {
    const { payload } = await composeEventPush(await createUser({ locale: "de" }), [bidEvent]);

    expect(payload).toMatchObject({
      body: expect.stringContaining("Hast du gewonnen oder verloren?"),
      url: "http://localhost:3000/de/watchlist?section=needs-answer",
    });
  });

  it("does not ask without a bid", async () => {
    const { subject, text } = await composeEventMail(await createUser(), [event]);

    expect(subject).toBe("Ended: Lathe");
    expect(text).not.toContain("needs-answer");
  });

  it("asks in the notification list until the user answers", async () => {
    const user = await createUser();
    const watch = await createWatch(user, await importLot(), { outcome: "BID_PLACED" });
    await importLot({}, "2030-05-10T12:05Z");
    const listItems = async () => (await listNotifications(user.id, { page: 1, pageSize: 5 }, new Date())).items;
    expect(await listItems()).toMatchObject([{ type: "ENDED", needsOutcome: true }]);

    await patchWatch(user, watch, { outcome: "LOST" });

    expect(await listItems()).toMatchObject([{ type: "ENDED", needsOutcome: false }]);
  });
});
