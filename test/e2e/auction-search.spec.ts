import { getAuctionTitles } from "./support/page-helpers";
import { expect, test } from "./support/test";

const ITEMS = [
  { title: "Bosch drill", currentPrice: 80, category: "MACHINERY_TOOLS" },
  { title: "Pillar drill", currentPrice: 1200.51, category: "MACHINERY_TOOLS", countryCode: "AT" },
  { title: "Oak table", currentPrice: 1200.5, category: "FURNITURE", countryCode: "AT" },
];

async function openList(page, path = "/auctions?sort=PRICE_ASC") {
  await page.goto(path);
  await expect(page.getByRole("grid")).toBeVisible();
}

test("the URL holds the keywords across a reload", async ({ page, createMarket }) => {
  await createMarket(ITEMS);
  await openList(page, "/auctions");

  await page.getByRole("textbox", { name: "Keywords" }).pressSequentially("drill -pillar");
  await expect(page).toHaveURL("/auctions?q=drill+-pillar");
  await page.reload();

  await expect(getAuctionTitles(page)).toHaveText(["Bosch drill"]);
});

test("a category and a country narrow the list", async ({ page, createMarket }) => {
  await createMarket(ITEMS);
  await openList(page, "/auctions");

  await page.getByRole("combobox", { name: "Categories" }).click();
  await page.getByRole("option", { name: "Machinery & tools" }).click();
  await page.getByRole("combobox", { name: "Countries" }).click();
  await page.getByRole("option", { name: "Austria" }).click();

  await expect(getAuctionTitles(page)).toHaveText(["Pillar drill"]);
  await expect(page).toHaveURL("/auctions?categories=MACHINERY_TOOLS&countries=AT");
});

test("removing a chip clears its criterion and its field", async ({ page, createMarket }) => {
  await createMarket(ITEMS);
  await openList(page, "/auctions?q=drill&maxPrice=100&sort=PRICE_ASC");

  await page.getByRole("button", { name: "Remove Total price up to €100.00" }).click();

  await expect(getAuctionTitles(page)).toHaveText(["Bosch drill", "Pillar drill"]);
  await expect(page.getByLabel("Max. price")).toHaveValue("");
});

test("a price typed in the other language's notation is exact to the cent", async ({ page, createMarket }) => {
  await createMarket(ITEMS);
  await openList(page);

  await page.getByLabel("Max. price").pressSequentially("1.200,50 €");

  await expect(getAuctionTitles(page)).toHaveText(["Bosch drill", "Oak table"]);
});

test("a price in another currency applies once that currency is chosen", async ({ page, createMarket }) => {
  await createMarket(ITEMS);
  await openList(page);
  await page.getByLabel("Max. price").fill("$100");
  await page.getByLabel("Max. price").blur();
  await expect(page.getByText("This amount is not in EUR.")).toBeVisible();

  await page.getByRole("combobox", { name: "Currency" }).click();
  await page.getByRole("option", { name: "USD" }).click();

  await expect(getAuctionTitles(page)).toHaveText(["Bosch drill"]);
});

test("an invalid query shows its message at the field", async ({ page }) => {
  await page.goto("/de/auctions?q=ab*");

  await expect(page.getByRole("textbox", { name: "Suchbegriffe" })).toHaveAccessibleDescription(/mindestens 3/);
});

test("invalid URL parameters are ignored", async ({ page, createMarket }) => {
  await createMarket(ITEMS);

  await page.goto(
    "/auctions?page=-1&pageSize=1e9&sort=x&minPrice=abc&currency=x&countries=1,,x&marketplaces=%00&categories=x,furniture",
  );

  await expect(getAuctionTitles(page)).toHaveText(["Oak table"]);
});

test("an auction that passes only for lack of a price is labelled", async ({ page, createMarket }) => {
  await createMarket([{ title: "Hammer drill" }]);

  await page.goto("/auctions?q=drill&maxPrice=100");

  await expect(page.getByRole("gridcell").first()).toContainText("Price unknown");
});

test("saving a search as a filter carries it through sign-in", async ({ page, context, signIn }) => {
  const user = await signIn({ password: "correct horse" });
  await context.clearCookies();
  await page.goto("/auctions?q=black+%26+decker&maxPrice=99.5&currency=GBP");

  await page.getByRole("link", { name: "Save as filter" }).click();
  await page.getByRole("textbox", { name: "Email" }).fill(user.email);
  await page.getByRole("textbox", { name: "Password" }).fill("correct horse");
  await page.getByRole("button", { name: "Sign in" }).click();

  await expect(page.getByRole("textbox", { name: "Keywords" })).toHaveValue("black & decker");
  await expect(page.getByLabel("Max. price")).toHaveValue("99.50");
  await expect(page.getByRole("combobox", { name: "Currency" })).toHaveText("GBP");
});

test("a search that the server refuses once is repeated", async ({ page, createMarket }) => {
  await createMarket(ITEMS);
  await openList(page, "/auctions");
  const error = { code: "TOO_MANY_CONCURRENT_SEARCHES", message: "Refused", fieldErrors: {} };
  let searchCount = 0;
  await page.route("**/api/auctions/search", (route) => {
    const isFirstSearch = route.request().postDataJSON().criteria.keywords === "oak" && ++searchCount === 1;
    return isFirstSearch ? route.fulfill({ status: 429, json: { data: null, error } }) : route.continue();
  });

  await page.getByRole("textbox", { name: "Keywords" }).fill("oak");

  await expect(getAuctionTitles(page)).toHaveText(["Oak table"]);
});
