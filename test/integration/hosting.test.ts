import JSZip from "jszip";
import { describe, expect, it } from "vitest";
import { storeWaitingViews } from "@/lib/analytics/server/record-view";
import { db, transaction } from "@/lib/platform/database";
import { registerProviders } from "@/lib/providers/registry";
import { setSiteBlock, setUserBlock } from "@/lib/publishing/server/blocking";
import { newUser, visit } from "../support/client";
import { providers, travelDays } from "../support/world";

const PATHS = ["/", "/about", "/sitemap.xml", "/robots.txt", "/missing"];
const visitAll = ({ publicUrl }) => Promise.all(PATHS.map((path) => visit(publicUrl + path)));

describe("a live site", () => {
  it("shows a publish, and then an unpublish, on the very next request", async () => {
    const user = await newUser();
    const site = await user.liveSite("Walks", "journal");
    expect((await visitAll(site)).map(({ status }) => status)).toEqual([200, 200, 200, 200, 404]);

    await user.edit(site, (document) => ({
      ...document,
      pages: document.pages.with(1, { ...document.pages[1], title: "Paths", path: "パン屋" }),
    }));
    await user.publish(site);
    const [home, about, sitemap] = await visitAll(site);
    for (const { text } of [home, about, sitemap]) expect(text).toContain(encodeURI("/パン屋"));
    expect((await visit(`${site.publicUrl}/パン屋`)).text).toContain("<title>Paths · Walks</title>");

    await user.call("PUT", `sites/${site.id}/unpublish`, { message: "Back <b>soon</b>" });
    for (const { status, headers, text } of await visitAll(site)) {
      expect([status, headers.get("retry-after"), headers.get("x-robots-tag")]).toEqual([503, "3600", "noindex"]);
      expect(text).toMatch(/#FDE3C4.*Under Construction.*Back &lt;b&gt;soon/);
      expect(text).not.toContain("Notes from the trail");
    }
  });

  it("shows nothing of a saved draft, even when a rename renders it again", async () => {
    const user = await newUser();
    const site = await user.liveSite("Before", "journal");
    await visitAll(site);
    await user.setHeadline(site, "secret-marker");
    await user.call("PUT", `sites/${site.id}`, { site: { name: "After" } });
    const answers = await visitAll(site);
    expect(answers[0].text).toContain("<title>After</title>");
    expect(answers.map(({ text }) => text).join()).not.toContain("secret-marker");
  });

  it("can be cached for a second and revalidated", async () => {
    const user = await newUser();
    const site = await user.liveSite();
    const { headers } = await visit(site.publicUrl);
    const again = () => visit(site.publicUrl, { headers: { "if-none-match": `W/${headers.get("etag")}` } });
    expect(headers.get("cache-control")).toBe("public, max-age=0, s-maxage=1");
    expect((await again()).status).toBe(304);
    await user.setHeadline(site, "Changed");
    await user.publish(site);
    expect((await again()).status).toBe(200);
  });

  it("has search and share tags, and can hide from search engines", async () => {
    const user = await newUser();
    const site = await user.liveSite('"><script>alert(1)</script>');
    await user.call("PUT", `sites/${site.id}`, { site: { description: 'Fresh "bread"' } });
    const { text } = await visit(site.publicUrl);
    expect(text).toContain(`<link rel="canonical" href="${site.publicUrl}/"/>`);
    expect(text).toContain('<meta property="og:description" content="Fresh &quot;bread&quot;"/>');
    expect(text).not.toMatch(/<script>alert|noindex/);

    await user.call("PUT", `sites/${site.id}`, { site: { hideFromSearchEngine: true } });
    const [home, , sitemap, robots] = await visitAll(site);
    expect(home.text).toContain('<meta name="robots" content="noindex"/>');
    expect([sitemap.status, robots.text.includes("Sitemap")]).toEqual([404, false]);
  });

  it.each(["site", "owner"])("goes offline at once, previews too, when its %s is blocked", async (who) => {
    const user = await newUser();
    const site = await user.liveSite();
    const { previewLink } = await user.call("POST", `sites/${site.id}/preview_links`);
    const block = (reason) =>
      transaction((tx) => (who === "site" ? setSiteBlock(tx, site.id, reason) : setUserBlock(tx, user.id, reason)));
    await visit(site.publicUrl);
    await block("Abuse");
    for (const url of [site.publicUrl, previewLink.url])
      expect(await visit(url)).toMatchObject({ status: 503, text: expect.not.stringMatching(/bread|Abuse/) });
    await block(null);
    expect((await visit(site.publicUrl)).status).toBe(200);
  });
});

it("answers 404 for a site that was never published or doesn't exist, and 400 for a bad host", async () => {
  const site = await (await newUser()).createSite();
  expect(await visit(site.publicUrl)).toMatchObject({
    status: 404,
    text: expect.stringContaining("Under Construction"),
  });
  expect((await visit("http://nobody.localhost:3000/")).status).toBe(404);
  expect((await visit("http://localhost:3000/", { headers: { host: "../r/v1" } })).status).toBe(400);
});

describe("previews", () => {
  it("show the draft to the link's holder only, uncached, off the dashboard's host", async () => {
    const user = await newUser();
    const site = await user.liveSite("Previewed", "journal");
    await user.setHeadline(site, "draft-marker");
    const url = (await user.send("GET", `/s/sites/${site.id}/preview`)).headers.get("location");
    const { text, headers } = await visit(url);
    expect(url).toContain(site.publicUrl);
    expect(text).toContain("draft-marker");
    expect(text).toContain(`href="${new URL(url).pathname}/about"`);
    expect(text).not.toContain("<script");
    expect([headers.get("cache-control"), headers.get("x-robots-tag")]).toEqual(["private, no-store", "noindex"]);
    expect((await visit(site.publicUrl)).text).not.toContain("draft-marker");
    expect((await visit(url.replace(site.permalink, (await user.liveSite()).permalink))).status).toBe(404);
  });

  it("stop working when revoked or expired", async () => {
    const user = await newUser();
    const path = `sites/${(await user.createSite()).id}/preview_links`;
    const [revoked, brief, long] = [
      await user.call("POST", path),
      await user.call("POST", path, { days: 1 }),
      await user.call("POST", path),
    ].map(({ previewLink }) => previewLink);
    await user.call("DELETE", `${path}/${revoked.id}`);
    await travelDays(1);
    expect(await Promise.all([revoked, brief, long].map(async ({ url }) => (await visit(url)).status))).toEqual([
      404, 404, 200,
    ]);
    expect((await user.call("GET", path)).previewLinks).toEqual([long]);
  });
});

it("has a scriptless thumbnail whose address changes with the draft", async () => {
  const user = await newUser();
  const site = await user.createSite();
  await user.setHeadline(site, "In the thumbnail");
  const { screenshot_url } = await user.call("GET", `pages/${site.id}/screenshot_url`);
  const { text, headers } = await user.send("GET", screenshot_url);
  expect(screenshot_url).not.toBe(site.screenshotUrl);
  expect(text).toContain("In the thumbnail");
  expect(text).not.toContain("<script");
  expect(headers.get("cache-control")).toMatch(/private.*immutable/);
});

it("gives an editor the page meta, with the owner's membership", async () => {
  const owner = await newUser({ grantedTierId: "pro" });
  const site = await owner.createSite();
  const editor = await owner.addCollaborator(site, "editor");
  const { draft, pageMeta } = await editor.call("GET", `sites/${site.id}/draft`);
  expect(pageMeta).toMatchObject({
    lock_id: draft.lockId,
    user: { id: editor.id, membership: "pro" },
    category: { name: "food" },
    social_media_config: { url: site.publicUrl },
  });
});

it("gives each of many visits at once its own site", async () => {
  const user = await newUser();
  const sites = [await user.liveSite("First At Once"), await user.liveSite("Second At Once")];
  const visitEach = () =>
    Promise.all([...sites, ...sites].map(async ({ publicUrl, name }) => (await visit(publicUrl)).text.includes(name)));
  expect([await visitEach(), await visitEach()].flat()).toEqual(Array(8).fill(true));
});

it("has a thumbnail of each of its own releases", async () => {
  const user = await newUser();
  const [site, other] = [await user.liveSite(), await user.liveSite()];
  await user.setHeadline(site, "Only in the draft");
  const thumbnailOf = ({ releaseId }) => user.send("GET", `/s/sites/${site.id}/thumbnail?releaseId=${releaseId}`);
  expect((await thumbnailOf(site)).text).toContain("Slow bread");
  expect((await thumbnailOf(other)).status).toBe(404);
});

it("tells a browser of a failure with a page, and a program with JSON", async () => {
  const user = await newUser();
  const site = await user.liveSite();
  await db().release.update({ where: { id: site.releaseId }, data: { document: "damaged" } });
  const crashes = [];
  registerProviders({ ...providers, crashReports: { report: async (crash) => void crashes.push(crash) } });
  const headers = { accept: "text/html,application/xhtml+xml,*/*;q=0.8" };
  expect(await visit(site.publicUrl, { headers })).toMatchObject({
    status: 500,
    text: expect.stringContaining("<h1>Something went wrong</h1>"),
  });
  expect(await visit(site.publicUrl)).toMatchObject({ status: 500, errorKey: "server" });
  await user.send("GET", `sites/${site.id}/can_publish`);
  await expect.poll(() => crashes.at(-1)?.where).toBe("GET /r/v1/sites/[siteId]/can_publish");
  const download = await visit(`${process.env.APP_URL}/s/users/data.zip`, { headers });
  expect(download.headers.get("location")).toBe(`${process.env.APP_URL}/s/login`);
});

it("exports a zip that holds every file its pages point to", async () => {
  const user = await newUser();
  const site = await user.createSite("Exported", "journal");
  const zip = await JSZip.loadAsync((await user.send("GET", `/s/sites/${site.id}/export.zip`)).bytes);
  const pages = zip.file(/\.html$/);
  expect(pages.map(({ name }) => name)).toEqual(["index.html", "routes.html", "about.html"]);
  for (const page of pages) {
    const references = [
      ...(await page.async("string")).matchAll(/(?:href="|src="|url\()(?!data:|mailto:)([^"#)]+)/g),
    ].map(([, path]) => path);
    expect(references.length).toBeGreaterThan(5);
    expect(references.filter((path) => !zip.file(path))).toEqual([]);
  }
});

it("counts arrivals as visits, and neither bots, reloads nor other origins", async () => {
  const user = await newUser();
  const site = await user.liveSite();
  const browser = "Mozilla/5.0 (X11; Linux x86_64; rv:140.0) Gecko/20100101 Firefox/140.0";
  const beacon = (view = {}, headers = {}) =>
    visit(`${site.publicUrl}/-/visit`, {
      method: "POST",
      body: JSON.stringify({ path: "/", ...view }),
      headers: { origin: site.publicUrl, "user-agent": browser, ...headers },
    });

  await beacon();
  await travelDays(2);
  await beacon({ referrer: "https://search.example/?q=bread" });
  await beacon();
  await beacon({ referrer: `${site.publicUrl}/` });
  await beacon({ startsVisit: false });
  await beacon({}, { "user-agent": "Googlebot/2.1" });
  expect((await beacon({}, { origin: "http://other.localhost:3000" })).status).toBe(403);
  await storeWaitingViews();

  expect(await user.call("GET", `sites/visits?ids=${site.id}`)).toEqual({
    visits: { [site.id]: [0, 0, 0, 0, 1, 0, 2] },
  });
  expect((await user.summary()).recentVisits).toBe(3);
  expect(await db().pageView.count()).toBe(5);
});
