import { readdirSync } from "node:fs";
import path from "node:path";
import { gzipSync } from "node:zlib";
import Database from "better-sqlite3";
import { LOGINS } from "../../dev/sample-data/logins";
import { developmentFolder } from "../../dev/settings";
import { everyLookAuditorOf } from "./support/audit";
import { expect, test } from "./support/fixtures";
import { Person } from "./support/person";
import { expectVisitsTo, testEveryScreenOf } from "./support/tours";

test.use({ needsFreshSamples: true });

test("every page has a visit", () => {
  const isInAddress = (folder) => !/^(\(|\[\[)/.test(folder);
  const routes = readdirSync("src/app", { recursive: true })
    .filter((file) => path.basename(file) === "page.tsx")
    .map((file) => `/${path.dirname(file).split(path.sep).filter(isInAddress).join("/")}`);
  expectVisitsTo(routes);
});

testEveryScreenOf("standard");

test("the pages for what is missing, closed or broken pass the audit in every look", async ({
  stranger: me,
  server,
}) => {
  test.slow();
  const audit = everyLookAuditorOf(me.page, /status of (404|500|503)|Server Components render|React error #441/);
  async function check(name: string, address: string, status: number, heading: RegExp) {
    expect((await me.open(address)).status(), name).toBe(status);
    await expect(me.page.getByRole("heading", { name: heading })).toBeVisible();
    await audit(`dead end ${name}`);
  }

  await me.signIn(LOGINS.editor.email);
  const [shared] = (await me.call("GET", "sites?type=collaborating_sites&query=long")).sites;
  await check("denied", `/s/sites/${shared.id}/team`, 200, /Access denied/);

  await me.signUp();
  const site = await me.liveSite("Dead End Deli");
  await check("no site", "/s/sites/gone/settings", 404, /We couldn’t find that/);
  await check("no site to edit", "/s/sites/gone/edit", 404, /We couldn’t find that/);
  await check("no live page", `${site.publicUrl}/gone`, 404, /Page not found/);
  await check("no live site", server.url.replace("//", "//gone."), 404, /No site here/);
  await check("no download", "/s/sites/gone/export.zip", 404, /We couldn’t find that/);
  await me.call("PUT", `sites/${site.id}/unpublish`);
  await check("under construction", site.publicUrl, 503, /Under construction/i);

  const database = new Database(path.join(developmentFolder(server.DATA_DIR), "porchlight.db"));
  database.prepare("UPDATE Site SET draftFacts = 'damaged' WHERE id = ?").run(site.id);
  database.close();
  await check("fault", "/", 500, /Something went wrong/);
  await check("fault in the editor", site.editPath, 500, /Something went wrong/);
});

test("every template, published, passes the audit in every look, with at most 3 kB of script", async ({ page }) => {
  test.slow();
  const me = await new Person(page).signIn(LOGINS.reseller.email);
  const audit = everyLookAuditorOf(page);
  for (const { id } of (await me.call("GET", "theme_selections")).templates) {
    await page.goto((await me.liveSite(`Audited ${id}`, id)).publicUrl);
    await expect(page.locator("script[src]")).toHaveCount(0);
    expect((await page.locator("script").allTextContents()).join("").length).toBeLessThanOrEqual(3000);
    await audit(`template ${id}`);
  }
});

test("the site list loads at most 250 kB of script, gzipped", async ({ page }) => {
  const me = await new Person(page).signIn(LOGINS.agency.email);
  const sizes = [];
  page.on(
    "response",
    (response) =>
      response.request().resourceType() === "script" &&
      sizes.push(response.body().then((body) => gzipSync(body).length)),
  );
  await me.open("/");
  const total = (await Promise.all(sizes)).reduce((sum, size) => sum + size);
  expect(total).toBeLessThanOrEqual(250_000);
});
