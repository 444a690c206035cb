import fc from "fast-check";
import { expect, it } from "vitest";
import { DAY } from "@/config/time";
import { beaconInput, beaconScript } from "@/lib/analytics/beacon";
import { storeWaitingViews } from "@/lib/analytics/server/record-view";
import { storeHits } from "@/lib/analytics/server/store-hits";
import { db } from "@/lib/platform/database";
import { failure } from "@/lib/platform/http/envelope";
import { registerProviders } from "@/lib/providers/registry";
import { newUser, visit } from "../support/client";
import { clock, providers, START, travelDays } from "../support/world";

const PHONE = "Mozilla/5.0 (Android 14; Mobile; rv:140.0) Gecko/140.0 Firefox/140.0";
const sum = (numbers) => numbers.reduce((total, number) => total + number, 0);

async function watchedSite(timeZone = "UTC", grantedTierId = "pro") {
  const user = await newUser({ grantedTierId });
  const site = await user.liveSite();
  await user.call("PUT", `sites/${site.id}`, { site: { timeZone } });
  const path = `/s/api/analytics/show.json?page_id=${site.id}&v=2&`;
  async function hit(beacon = {}, headers = {}) {
    await visit(`${site.publicUrl}/-/visit`, {
      method: "POST",
      body: JSON.stringify({ path: "/", ...beacon }),
      headers: { origin: site.publicUrl, "user-agent": PHONE, ...headers },
    });
    await storeWaitingViews();
  }
  return { user, site, hit, path, report: (query = "") => user.call("GET", path + query) };
}

it("puts 18:45 UTC in the next day's first hour in Kolkata", async () => {
  const { hit, report } = await watchedSite("Asia/Kolkata");
  clock.time = new Date("2027-01-07T18:45:00Z");
  await hit();
  const { startDate, starts, pageViews } = await report("time_interval=day");
  expect([startDate, starts[0], pageViews.series[0]]).toEqual(["2027-01-08", "2027-01-07T18:30:00.000Z", 1]);
});

it("gives Berlin 25 hours on the day that the clocks go back", async () => {
  const { user, site, hit, report } = await watchedSite("Europe/Berlin");
  for (let hour = -1; hour < 25; hour++) {
    clock.time = new Date(Date.UTC(2027, 9, 30, 22 + hour, 30));
    await hit();
  }
  const { totalVisits, visitsToday } = await report("time_interval=day");
  expect(totalVisits.series).toEqual(Array(25).fill(1));
  expect(visitsToday).toMatchObject({ value: 25, before: 1 });
  expect((await report()).totalVisits.series).toEqual([0, 0, 0, 0, 0, 1, 25]);
  expect((await user.call("GET", `sites/visits?ids=${site.id}`)).visits[site.id]).toEqual([0, 0, 0, 0, 0, 1, 25]);
});

it("counts sources, countries, devices, bounces and events, and keeps no address or secret", async () => {
  const { site, hit, report } = await watchedSite();
  await hit(
    { referrer: "https://www.search.example/?q=x", isReturnVisit: true },
    { "x-porchlight-address-chain": "::ffff:133.11.0.1" },
  );
  await hit({ path: "/caf%C3%A9" });
  await hit({ path: "/-/store/orders/secret", startsVisit: false });
  for (const kind of ["engaged", "stay", "download"]) await hit({ kind, seconds: 40 });
  expect(await report()).toMatchObject({
    pageViews: { value: 3 },
    pages: { top: [{ name: "/" }, { name: "/-/store" }, { name: "/café" }] },
    referrers: { top: [{ name: "" }, { name: "search.example" }] },
    geography: { top: [{ name: "" }, { name: "JP" }] },
    devices: { top: [{ name: "mobile", count: 2 }] },
    events: { top: [{ name: "download", count: 1 }] },
    behaviour: { bounceRate: { value: 0.5 }, returnRate: { value: 0.5 }, secondsPerVisit: { value: 20, before: null } },
  });
  expect(JSON.stringify(await db().pageView.findMany({ where: { siteId: site.id } }))).not.toMatch(/133\.11|secret/);
  expect(await report("modules=devices")).not.toHaveProperty("pages");
});

it("holds back what the plan lacks, and everything from those without the permission", async () => {
  const { user, site, hit, path, report } = await watchedSite("UTC", null);
  await hit({ referrer: "https://search.example/" });
  expect(await report()).toMatchObject({ fullAnalytics: false, totalVisits: { value: 1 } });
  expect(JSON.stringify(await report("modules=referrers,behaviour"))).not.toMatch(/search\.example|bounce/);
  for (const query of ["time_interval=month", "start_date=2026-12-31", "time_interval=day&end_date=2026-12-01"])
    expect(await user.refusal("GET", path + query)).toBe("needs_full_analytics");
  expect(await user.refusal("GET", `${path}start_date=2027-02-01`)).toBe("analytics_dates");
  expect(await (await user.addCollaborator(site, "editor")).refusal("GET", path)).toBe("not_authorized");
  expect(await (await newUser()).refusal("GET", path)).toBe("site_not_found");
});

it("prunes raw views after a month, and keeps their counts", async () => {
  const { site, hit, report } = await watchedSite();
  await hit();
  await travelDays(31);
  expect(await db().pageView.count({ where: { siteId: site.id } })).toBe(0);
  expect((await report("time_interval=month")).pageViews).toMatchObject({ value: 0, before: 1 });
  expect((await report("time_interval=quarter")).pages.top).toEqual([{ name: "/", count: 1 }]);
});

it("rolls up to what a count of the raw rows gives", async () => {
  const zones = fc.constantFrom(
    "UTC",
    "Asia/Kathmandu",
    "America/Santiago",
    "Australia/Lord_Howe",
    "Pacific/Kiritimati",
  );
  const view = fc.record({
    age: fc.oneof(...[2, 40, 400].map((days) => fc.integer({ min: 0, max: days * DAY }))),
    referrer: fc.integer({ min: 0, max: 13 }).map(String),
    startsVisit: fc.boolean(),
  });
  const batches = fc.array(fc.array(view, { minLength: 20, maxLength: 60 }), { minLength: 2, maxLength: 3 });
  const property = fc.asyncProperty(zones, batches, async (timeZone, views) => {
    const { site, report } = await watchedSite(timeZone);
    const blank = { ...beaconInput.parse({ path: "/" }), siteId: site.id, country: "", device: "" };
    for (const batch of views)
      await storeHits(batch.map((one) => ({ ...blank, ...one, at: new Date(+START - one.age) })));
    const raw = await db().pageView.findMany({ where: { siteId: site.id } });
    const dayOf = new Intl.DateTimeFormat("sv-SE", { timeZone }).format;

    for (const [period, days] of Object.entries({ day: 1, week: 7, month: 30, quarter: 90, year: 365 })) {
      const within = raw.filter(({ at }) => Date.parse(dayOf(START)) - Date.parse(dayOf(at)) < days * DAY);
      const visits = within.filter(({ startsVisit }) => startsVisit);
      const { starts, pageViews, totalVisits, referrers } = await report(`time_interval=${period}`);
      const since = (start) => (start ? raw.filter(({ at }) => at >= new Date(start)).length : 0);
      expect(pageViews.series).toEqual(starts.map((start, index) => since(start) - since(starts[index + 1])));
      expect([pageViews.value, totalVisits.value]).toEqual([within.length, visits.length]);
      for (const { name, count } of referrers.top)
        expect(count).toBe(visits.filter(({ referrer }) => referrer === name).length);
      expect(sum(referrers.top.map(({ count }) => count)) + referrers.others).toBe(visits.length);
    }
  });
  await fc.assert(property, { numRuns: 12 });
});

it("leaves the cookie out of the page when the owner switches it off", async () => {
  const { user, site } = await watchedSite();
  expect((await visit(site.publicUrl)).text).toContain("pl_visitor");
  await user.call("PUT", `sites/${site.id}`, { site: { setsVisitorCookie: false } });
  expect((await visit(site.publicUrl)).text).not.toContain("cookie");
  expect(beaconScript(true).length).toBeLessThan(1500);
});

it.each([
  ["fails", () => Promise.reject(new Error("Down"))],
  ["hangs", () => new Promise(() => {})],
])("answers as usual when the hosted service %s", async (_, answer) => {
  const crashes = [];
  registerProviders({
    ...providers,
    crashReports: { report: (crash) => crashes.push(crash) && answer() },
    eventTracking: { track: answer },
  });
  const { hit, report } = await watchedSite();
  await hit();
  expect((await report()).pageViews.value).toBe(1);
  expect(failure(new Error("Ours")).status).toBe(500);
  await expect.poll(() => crashes).toMatchObject([{ message: "Ours" }]);
});

it("tells the hosted service of each event, with the site's own data", async () => {
  const events = [];
  registerProviders({ ...providers, eventTracking: { track: async (batch) => void events.push(...batch) } });
  const { user, site, hit } = await watchedSite();
  const visitor = {
    visitorId: "v1",
    isReturnVisit: true,
    hasBadge: true,
    referrer: "https://search.example/?q=secret",
  };
  await hit({ ...visitor, isFramed: true });
  for (const kind of ["stay", "engaged", "share", "download", "badgeClick"]) await hit({ ...visitor, kind });

  await expect
    .poll(() => events.map(({ name }) => name).sort())
    .toEqual(["adConversion", "adImpression", "fileDownload", "framing", "noBounce", "pageView", "socialShare"]);
  expect(events.at(-1).properties).toEqual({
    ...{ pageId: site.id, userId: user.id, permalink: site.permalink, membership: "pro", createdAt: site.createdAt },
    ...{ visitorId: "v1", isReturnVisit: true, referrer: "search.example", path: "/", porchlightBranding: true },
  });
});
