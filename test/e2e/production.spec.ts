import { execFileSync, spawn, spawnSync } from "node:child_process";
import { readdirSync, readFileSync, rmSync } from "node:fs";
import path from "node:path";
import { text } from "node:stream/consumers";
import { expect, test } from "@playwright/test";
import { findFreePort, untilAnswering } from "../../dev/launch";
import { LOGINS } from "../../dev/sample-data/logins";
import { Person } from "./support/person";

async function operatorSettings(DATA_DIR) {
  const port = await findFreePort();
  return {
    ...process.env,
    DATA_DIR,
    PORT: String(port),
    APP_URL: `http://localhost:${port}`,
    SITES_DOMAIN: "localhost",
    NEXTAUTH_SECRET: "a secret for this test only",
    SMTP_URL: `smtp://127.0.0.1:${port + 1}`,
    MAIL_FROM: "hello@example.test",
    SUPPORT_EMAIL: "support@example.test",
    PAYMENT_INSTRUCTIONS: "Pay to account 42.",
  };
}

test("the build holds nothing from dev/", () => {
  const files = ["server", "static"]
    .flatMap((folder) => readdirSync(path.join(".next", folder), { recursive: true, withFileTypes: true }))
    .filter((entry) => entry.isFile());
  const tainted = files.filter((file) =>
    /4242 ?4242|SPRING20|@example\.test|PaymentSimulator/.test(
      readFileSync(path.join(file.parentPath, file.name), "utf8"),
    ),
  );
  expect(files.length).toBeGreaterThan(100);
  expect(tainted.map(({ name }) => name)).toEqual([]);
});

test("a missing setting stops the server, by name", async ({}, testInfo) => {
  const { status, stderr } = spawnSync("npm", ["start"], {
    env: { ...(await operatorSettings(testInfo.outputPath())), SMTP_URL: "" },
    encoding: "utf8",
  });
  expect([status, stderr]).toEqual([1, expect.stringContaining("SMTP_URL is not set")]);
});

test("with no provider, no user and no mail server, it sells a plan by transfer", async ({ browser }, testInfo) => {
  const env = await operatorSettings(testInfo.outputPath());
  const server = spawn("npm", ["start", "--", "-H", "localhost"], { env, detached: true, stdio: "ignore" });
  const newPerson = async (email?) => new Person(await browser.newPage({ baseURL: env.APP_URL })).signUp(email);

  try {
    await untilAnswering(env.APP_URL, server);
    // Signing up with a test login's address works only because it isn't there.
    const [customer, operator] = [await newPerson(LOGINS.owner.email), await newPerson()];
    await customer.open("/s/payment/subscriptions/new");
    await customer.sees("Online payments aren’t set up here.");
    await customer.button("Get an invoice for $192.00").click();
    await customer.sees("Pay to account 42.");

    expect((await operator.open("/s/admin/toolbox")).status()).toBe(404);
    execFileSync("npm", ["run", "staff", "--", operator.email], { env });
    await operator.open("/s/admin/toolbox");
    await operator.link("Invoices").click();
    await operator.button("Record as paid").click();
    await operator.page.getByRole("dialog").getByRole("button", { name: "Record as paid" }).click();
    await operator.sees("No invoice is waiting for payment.");

    await customer.open("/s/billing");
    await customer.sees("Your plan is paid until");
    await customer.open("/v2_domains/purchase");
    await customer.sees("Buying a domain isn’t offered here.");
    for (const { page } of [customer, operator]) await page.close();
  } finally {
    process.kill(-server.pid);
  }
});

test("is backed up while it runs, stops cleanly, and is restored after its data is lost", async ({
  browser,
}, testInfo) => {
  const env = await operatorSettings(testInfo.outputPath("data"));
  const npm = (...input: string[]) => spawnSync("npm", ["run", "--silent", ...input], { env, encoding: "utf8" });
  /** Gives the log. The signal goes to npm alone, as a process manager sends it. */
  async function whileRunning(work: () => Promise<void>) {
    const server = spawn("npm", ["start", "--", "-H", "127.0.0.1"], { env, stdio: ["ignore", "pipe", "inherit"] });
    const log = text(server.stdout);
    await untilAnswering(env.APP_URL, server)
      .then(work)
      .finally(() => server.kill());
    return log;
  }
  const me = new Person(await browser.newPage({ baseURL: env.APP_URL }));
  let site, fileUrl, backup;

  const log = await whileRunning(async () => {
    expect(await me.call("GET", "health")).toMatchObject({ status: expect.stringMatching(/ok|degraded/) });
    expect((await me.page.request.get("/s/login")).headers()).toMatchObject({
      "content-security-policy": expect.stringMatching(/^script-src 'nonce-[\w-]+' 'strict-dynamic';/),
      "x-content-type-options": "nosniff",
    });
    site = await (await me.signUp()).liveSite("Kept");
    const { file } = await me.call(
      "POST",
      `sites/${site.id}/files?kind=document&name=menu.pdf`,
      Buffer.from("%PDF-1.4\n"),
    );
    fileUrl = `/-/files/${file.id}/menu.pdf`;
    backup = npm("backup", testInfo.outputPath("backups")).stdout.trim();
    await me.createSite("Made after the backup");
    expect(npm("restore", backup).stderr).toContain("Stop it first");
  });
  expect(log).toContain('"msg":"Stopped"');
  expect(log).not.toContain(env.NEXTAUTH_SECRET);

  rmSync(env.DATA_DIR, { recursive: true });
  expect(npm("restore", backup).status).toBe(0);
  await whileRunning(async () => {
    expect((await me.call("GET", "sites")).sites).toMatchObject([{ name: "Kept", state: "published" }]);
    const served = await me.page.request.get(fileUrl, { headers: { host: new URL(site.publicUrl).host } });
    expect(await served.text()).toBe("%PDF-1.4\n");
  });
  await me.page.close();
});
