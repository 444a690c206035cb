import { faker } from "@faker-js/faker";
import { DAY, HOUR, MINUTE } from "@/config/time";
import { beaconInput } from "@/lib/analytics/beacon";
import type { Hit } from "@/lib/analytics/roll-up";

const REFERRERS = ["", "google.com", "instagram.com", "duckduckgo.com", "facebook.com", "bing.com", "pinterest.com"];
const COUNTRIES = ["US", "GB", "CA", "DE", "FR", "AU", "NL", "JP", "IE", "ES", "BR", "SE", "IN", "MX"];
const DEVICES = ["mobile", "desktop", "mobile", "desktop", "tablet"];
const BLANK = beaconInput.parse({ path: "/" });

/** The earlier in the list, the likelier. */
const popular = (choices: string[]) => choices[Math.floor(faker.number.float() ** 3 * choices.length)]!;

/** What one made-up visit sends, some days before `today`, which is a midnight. */
export function makeUpVisit(siteId: string, today: Date, daysAgo: number, pages: string[]): Hit[] {
  const hour = (faker.number.float() + faker.number.float()) * 11.8;
  const arrival = today.getTime() - daysAgo * DAY + hour * HOUR;
  const visit = { ...BLANK, siteId, at: new Date(arrival), startsVisit: false };
  const views = Array.from({ length: faker.helpers.arrayElement([1, 1, 1, 2, 2, 3, 4]) }, (_, index) => ({
    ...visit,
    at: new Date(arrival + index * MINUTE),
    path: popular(pages),
    ...(index === 0 && {
      startsVisit: true,
      isReturnVisit: faker.datatype.boolean(0.3),
      referrer: faker.datatype.boolean(0.08) ? `${faker.word.noun()}.example` : popular(REFERRERS),
    }),
  }));
  const stayed = [
    { ...visit, kind: "engaged" as const },
    { ...visit, kind: "stay" as const, seconds: faker.number.int({ min: 1, max: 14 }) * 10 },
    ...(faker.datatype.boolean(0.06)
      ? [{ ...visit, kind: faker.helpers.arrayElement(["share", "download"] as const) }]
      : []),
  ];
  const visitor = { country: popular(COUNTRIES), device: popular(DEVICES) };
  return [...views, ...(views.length > 1 ? stayed : [])].map((hit) => ({ ...hit, ...visitor }));
}
