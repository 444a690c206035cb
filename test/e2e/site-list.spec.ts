import { mkdirSync, readFileSync, writeFileSync } from "node:fs";
import path from "node:path";
import { pathToFileURL } from "node:url";
import JSZip from "jszip";
import { LOGINS } from "../../dev/sample-data/logins";
import { expect, test } from "./support/fixtures";
import { uniqueEmail } from "./support/person";
import { untilSettled } from "./support/settling";

test.use({ needsFreshSamples: true, contextOptions: { reducedMotion: "no-preference" } });

test("scrolling loads more, Back returns to the place, and a search starts at the top", async ({ stranger: me }) => {
  const { page } = await me.signIn(LOGINS.agency.email);
  const cards = page.getByRole("article");
  await me.open("/?sort=name");
  await expect(cards).toHaveCount(20);
  await page.keyboard.press("End");
  await expect(cards).toHaveCount(40);

  await cards.nth(31).getByRole("button", { name: "More options" }).click();
  await page.getByRole("menuitem", { name: "Settings" }).click();
  await me.sees("Name and address");
  await page.goBack();
  await expect(cards.nth(31)).toBeInViewport();
  await page.reload();
  await untilSettled(page);
  await expect(cards.nth(31)).toBeInViewport();

  await page.getByRole("searchbox").pressSequentially("eclair");
  await expect(cards).toHaveCount(10);
  await expect(page).toHaveURL("/?sort=name&query=eclair");
  await expect(page.getByRole("searchbox")).toBeFocused();
  await expect(cards.first()).toBeInViewport();
  await page.getByRole("searchbox").fill("no such site");
  await me.button("Show all sites").click();
  await expect(me.button("All 60")).toBeVisible();
});

test("publishing offline gives the reason and a retry, and unpublishing can be undone", async ({
  page,
  user,
  context,
}) => {
  await user.createSite("Patchy");
  await user.open("/");
  await user.button("Publish").click();
  await expect(user.button("Publish now")).toBeEnabled();
  await context.setOffline(true);
  await user.button("Publish now").click();
  await user.sees("couldn’t reach Porchlight");
  await expect(page.locator("article")).toContainText("Not published yet");

  await context.setOffline(false);
  await user.button("Try again").click();
  await user.button("Done").click();
  await user.button("Unpublish").click();
  await page.getByRole("dialog").getByRole("button", { name: "Unpublish" }).click();
  await user.button("Undo").click();
  await user.sees("Patchy is live again.");
  await expect(user.button("Published 1")).toBeVisible();
});

test("a batch reports each site, and the one over quota swaps in", async ({ page, user }) => {
  for (const name of ["Delta", "Charlie", "Bravo", "Alpha"]) await user.createSite(name);
  await user.open("/?view=table&sort=name");
  await page.getByRole("checkbox", { name: "Select all shown" }).click();
  await page
    .getByRole("region", { name: "Selected sites" })
    .getByRole("button", { name: "Publish", exact: true })
    .click();
  await user.button("Publish 4 sites").click();
  await user.sees("3 of 4 published");

  await user.button("See options").click();
  await page.getByLabel("Swap with a live site").click();
  await page.getByRole("option", { name: "Bravo" }).click();
  await user.button("Swap and publish").click();
  await user.button("Done").click();
  await expect(
    page.getByRole("row", { name: "Bravo" }).getByRole("cell", { name: "Unpublished", exact: true }),
  ).toBeVisible();
  await expect(
    page.getByRole("row", { name: "Delta" }).getByRole("cell", { name: "Published", exact: true }),
  ).toBeVisible();

  await page.getByRole("checkbox", { name: "Select all shown" }).click();
  await page.getByRole("region", { name: "Selected sites" }).getByRole("button", { name: "Unpublish" }).click();
  await user.button("Unpublish 4 sites").click();
  await user.button("Undo").click();
  await user.sees("3 of 3 put back online");
});

test("settings ask before a tick, or an edit that was refused, is left behind", async ({ page, user }) => {
  await user.open(`/s/sites/${(await user.createSite("Guarded")).id}/settings`);
  async function expectQuestion() {
    await user.link("History").click();
    await user.sees("Leave without saving?");
    await page.keyboard.press("Escape");
  }
  await page.getByText("Hide from search engines").click();
  await expectQuestion();
  await user.button("Save visitor settings").click();

  await page.getByLabel("Address", { exact: true }).fill("admin");
  await user.button("Save name and address").click();
  await expect(page.getByLabel("Address", { exact: true })).toBeFocused();
  await expectQuestion();
});

test("rename, clone, switch design, schedule, delete and restore", async ({ page, user }) => {
  await user.liveSite("First name");
  await user.open("/");
  await user.chooseFromMenu("First name", "Rename");
  await page.getByLabel("Site name").fill("Original");
  await page.keyboard.press("Enter");

  await user.chooseFromMenu("Original", "Switch design");
  await page.getByRole("radio", { name: "Night Signal" }).check();
  await user.button("Switch design").click();
  await expect(user.card("Original")).toContainText("1 change not published");

  await user.chooseFromMenu("Original", "Schedule");
  await page.getByLabel("Date and time").fill("2040-02-01T09:00");
  await page.getByLabel("Time zone").click();
  await page.getByRole("option", { name: "Tokyo, Asia" }).click();
  await user.button("Schedule").click();
  await expect(user.card("Original")).toContainText(/Goes live Feb 1, 2040, 9:00\sAM GMT\+9/);

  await user.chooseFromMenu("Original", "Clone");
  await user.button("Clone site").click();
  await expect(user.card("Original (copy)")).toContainText("Not published yet");

  await user.chooseFromMenu("Original", "Delete");
  await user.button("Delete site").click();
  await expect(page.getByRole("article")).toHaveCount(1);
  await user.button("Open trash").click();
  await user.button("Restore").click();
  await user.link("See your sites").click();
  await expect(user.card("Original")).toContainText("Unpublished");
});

test("a preview link needs no account until it is revoked, and an export opens from disk", async ({
  page,
  user,
  stranger,
}, testInfo) => {
  await user.createSite("Walks", "journal");
  await user.open("/");
  await user.chooseFromMenu("Walks", "Share a preview");
  await user.button("Create link").click();
  await stranger.open(await page.getByLabel("Expires").inputValue());
  await stranger.sees("Notes from the trail");
  await user.button("Revoke this link").click();
  await user.sees("No preview links yet");
  expect((await stranger.page.reload()).status()).toBe(404);

  await user.button("Done").click();
  const [download] = await Promise.all([page.waitForEvent("download"), user.chooseFromMenu("Walks", "Export")]);
  for (const file of (await JSZip.loadAsync(readFileSync(await download.path()))).file(/./)) {
    mkdirSync(path.dirname(testInfo.outputPath(file.name)), { recursive: true });
    writeFileSync(testInfo.outputPath(file.name), await file.async("nodebuffer"));
  }
  await stranger.page.goto(pathToFileURL(testInfo.outputPath("index.html")).href);
  await expect(stranger.page.locator("img").first()).toHaveJSProperty("naturalWidth", 1600);
  await stranger.link("About").click();
  await stranger.sees("Why I walk");
});

test("an invited editor joins, can edit but not publish, and leaves", async ({
  page,
  user,
  stranger: guest,
  standIns,
}) => {
  const site = await user.createSite("Shared");
  const email = uniqueEmail();
  await user.open(await standIns.linkMailedTo(user.email, /Confirm/));
  await user.open(`/s/sites/${site.id}/team`);
  await page.getByLabel("Email").fill(email);
  await user.button("Send invitation").click();
  await user.sees("1 of 10 places taken");

  await guest.signUp(email);
  await guest.open(await standIns.linkMailedTo(email, /Confirm/));
  await guest.open(await standIns.linkMailedTo(email, /invited/));
  await guest.button("Accept invitation").click();
  await expect(guest.card("Shared")).toContainText("Editor");
  await expect(guest.link("Edit")).toBeVisible();
  await expect(guest.button(/^(Publish|More options)$/)).toHaveCount(0);

  await guest.open(`/s/sites/${site.id}/settings`);
  await guest.sees("Not authorized to perform this operation.");
  await guest.button("Leave this site").click();
  await guest.button("Leave site").click();
  await guest.sees("Make your first site");
});
