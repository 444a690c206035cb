import sharp from "sharp";
import { LOGINS } from "../../dev/sample-data/logins";
import { expect, test } from "./support/fixtures";
import { Person } from "./support/person";

const bodyOf = (page) => page.getByRole("textbox", { name: "Write your post" });
const untilSaved = (page) => expect(page.getByRole("status").filter({ hasText: /^Saved$/ })).toBeVisible();

async function openNewPost(user: Person) {
  const site = await user.liveSite("Notebook", "journal");
  const { post } = await user.call("POST", `sites/${site.id}/blog_posts`);
  await user.open(`/s/sites/${site.id}/blog/${post.id}`);
  return site;
}

test("a post is written, published, revised and withdrawn, and read on the site and in the feed", async ({
  page,
  user,
  stranger: { page: reader },
}) => {
  const site = await user.liveSite("Walks", "journal");
  const readFeed = () =>
    reader.evaluate(async () => {
      const feed = new DOMParser().parseFromString(await (await fetch("/blog/feed.xml")).text(), "text/xml");
      return [...feed.querySelectorAll("item, parsererror")].map((item) => item.textContent);
    });

  await user.open("/");
  await user.link("Blog").click();
  await user.button("Write a post").click();
  await expect(page.getByRole("textbox", { name: "Title" })).toBeFocused();
  await page.keyboard.type("Salt & rye\nWe set off early.\n## The climb\n> Steeper than it looks.\n\n");
  await user.button("Add an image").click();
  await page.getByRole("tab", { name: "Our artwork" }).click();
  await page.getByRole("radio", { name: "Fir trees in the mist" }).check();
  await user.button("Use this image").click();
  await expect(bodyOf(page)).toBeFocused();
  await page.keyboard.type("Near the top\nThen down again.");
  await user.button("Edit categories").click();
  await page.getByLabel("New category").fill("Hills & dales");
  await user.button("Done").click();
  await expect(page.getByRole("checkbox", { name: "Hills & dales" })).toBeChecked();
  await user.button("Publish").click();
  await user.button("Publish now").click();
  await user.button("Done").click();

  await reader.goto(site.publicUrl);
  await reader.getByRole("link", { name: "Salt & rye" }).click();
  await expect(reader.getByRole("heading")).toHaveText(["Salt & rye", "The climb"]);
  await expect(reader.locator("blockquote")).toHaveText("Steeper than it looks.");
  await expect(reader.getByRole("figure")).toHaveText("Near the top");
  await expect(reader.getByRole("link", { name: "Hills & dales" })).toBeVisible();
  expect(await readFeed()).toEqual([expect.stringContaining("Then down again.")]);

  await bodyOf(page).getByText("Then down again.").click();
  await page.keyboard.press("End");
  await page.keyboard.type(" Home by dark.");
  await page.getByLabel("Address").fill("Up and Down");
  await untilSaved(page);
  await reader.reload();
  await expect(reader.getByText("Home by dark.")).toHaveCount(0);
  await user.button("Preview").click();
  await expect(page.frameLocator("iframe").getByText("Home by dark.")).toBeVisible();
  await user.button("Keep editing").click();
  await user.button("Update").click();
  await user.button("Publish now").click();
  await user.button("Done").click();
  await reader.reload();
  await expect(reader).toHaveURL(`${site.publicUrl}/blog/up-and-down`);
  expect(await readFeed()).toEqual([expect.stringContaining("Home by dark.")]);

  await user.button("Back to posts").click();
  await expect(page.getByRole("searchbox")).toBeVisible();
  await user.button("More options for Salt & rye").click();
  await page.getByRole("menuitem", { name: "Unpublish" }).click();
  await page.getByRole("dialog").getByRole("button", { name: "Unpublish" }).click();
  await expect(user.button("Drafts 1")).toBeVisible();
  expect((await reader.reload()).status()).toBe(404);
  expect(await readFeed()).toEqual([]);
  await user.open("/");
  await user.chooseFromMenu("Walks", "Clone");
  await user.button("Clone site").click();
  await expect(user.link("Blog (1)")).toHaveCount(2);
});

test("an untitled post asks first, and a scheduled one goes out with its pasted picture", async ({
  page,
  user,
  standIns,
}) => {
  const site = await openNewPost(user);
  const png = await sharp({ create: { width: 64, height: 48, channels: 3, background: "teal" } })
    .png()
    .toBuffer();
  await bodyOf(page).click();
  await bodyOf(page).evaluate(
    (body, bytes) => {
      const clipboardData = new DataTransfer();
      clipboardData.items.add(new File([new Uint8Array(bytes)], "shot.png"));
      body.dispatchEvent(new ClipboardEvent("paste", { clipboardData, cancelable: true }));
    },
    [...png],
  );
  await expect(bodyOf(page).locator("figure img")).toHaveJSProperty("naturalWidth", 64);

  await user.button("Publish").click();
  await user.sees("Publish without a title?");
  await user.button("Later").click();
  await user.button("Schedule anyway").click();
  await user.sees("Goes live");
  const [{ scheduledAt }] = (await user.call("GET", `sites/${site.id}/blog_posts`)).posts;
  await standIns.holdClock(scheduledAt);
  await expect.poll(async () => (await page.goto(`${site.publicUrl}/blog/post`)).status()).toBe(200);
  await expect(page.locator("figure img")).toHaveCSS("width", "64px");
});

test("words typed in a tab that lost the lock can be brought back", async ({ page, user, context }) => {
  await openNewPost(user);
  const other = await context.newPage();
  await other.goto(page.url());
  await bodyOf(other).pressSequentially("From the second tab");
  await untilSaved(other);

  await bodyOf(page).pressSequentially("From the first");
  await user.sees("open in another editor");
  await user.button("Refresh").click();
  await expect(bodyOf(page)).toHaveText("From the second tab");
  await user.button("Restore my edits").click();
  await expect(bodyOf(page)).toHaveText("From the first");
  await user.button("Undo").click();
  await expect(bodyOf(page)).toHaveText("From the second tab");

  await bodyOf(page).pressSequentially("A run of typing");
  await page.keyboard.press("ControlOrMeta+z");
  await expect(bodyOf(page)).toHaveText("From the second tab");
});

test("a blogger can't open the site's editor", async ({ page }) => {
  const me = await new Person(page).signIn(LOGINS.editor.email);
  const [{ id }] = (await me.call("GET", "sites?type=collaborating_sites&query=long")).sites;
  await me.open(`/s/sites/${id}/edit`);
  await me.sees("Not authorized");
});
