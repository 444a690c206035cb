import { cpSync, mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { test as base, expect } from "@playwright/test";
import { launchBuiltApp } from "../../../dev/launch";
import { Person } from "./person";

export { expect };

export const test = base.extend({
  /** A spec that sets this gets servers of its own, whose sample data no other test has aged by moving the clock. */
  needsFreshSamples: [false, { scope: "worker", option: true }],

  edition: ["standard", { scope: "worker", option: true }],

  // One for each worker, so that a test can move the clock.
  server: [
    async ({ edition: EDITION }, provide) => {
      const DATA_DIR = mkdtempSync(path.join(tmpdir(), "porchlight-e2e-"));
      cpSync(path.join(process.env.SAMPLES_DIR, EDITION), DATA_DIR, { recursive: true });
      const server = await launchBuiltApp({ DATA_DIR, EDITION });
      await provide({ ...server, DATA_DIR });
      await server.stop();
      rmSync(DATA_DIR, { recursive: true });
    },
    { scope: "worker", timeout: 180_000 },
  ],

  baseURL: ({ server }, provide) => provide(server.url),

  page: async ({ page }, provide) => {
    const errors = [];
    page.on("pageerror", (error) => errors.push(error));
    await provide(page);
    expect(errors).toEqual([]);
  },

  /** A new account, signed in on `page`. */
  user: async ({ page }, provide) => provide(await new Person(page).signUp()),

  /** Someone else, in a browser of their own. */
  stranger: async ({ browser, baseURL }, provide) => {
    const context = await browser.newContext({ baseURL });
    await provide(new Person(await context.newPage()));
    await context.close();
  },

  standIns: async ({ server: { standInsUrl: url }, request }, provide) => {
    const read = async (route) => (await request.get(url + route)).json();
    const holdClock = (now) => request.post(`${url}/clock`, { data: { now } });
    const setFaults = (data) => request.post(`${url}/faults`, { data });

    async function linkMailedTo(email, subject) {
      const find = async () =>
        (await read("/inbox/api/email")).findLast((mail) => mail.to[0].address === email && subject.test(mail.subject));
      await expect.poll(find).toBeTruthy();
      return /http\S+/.exec((await find()).text)[0];
    }

    async function codeTextedTo(phone) {
      const find = async () => (await read("/sms")).findLast(({ to }) => to === phone);
      await expect.poll(find).toBeTruthy();
      return /\d{6}/.exec((await find()).text)[0];
    }
    const chargesOf = async ({ email }) =>
      (await read("/charges")).filter((charge) => charge.email === email).map(({ amount }) => amount);
    await provide({ url, holdClock, setFaults, linkMailedTo, codeTextedTo, chargesOf });
    await holdClock(null);
    await setFaults({});
  },
});
