import { execFileSync } from "node:child_process";
import Database from "better-sqlite3";
import { beforeAll, describe, expect, it, onTestFinished, vi } from "vitest";
import { databaseFile, db } from "@/lib/platform/database";
import { Client, newUser, visit } from "../support/client";
import { post, write } from "../support/forms";
import { PDF } from "../support/images";
import { chargesOf, simulator } from "../support/world";
import { expectNoStrayUploads, untilJobsAreDone } from "./support/data-folder";
import { mailServer, messageIdsTo } from "./support/mail-server";
import { many } from "./support/many";
import { readyDomainOrder } from "./support/purchases";
import { startServer } from "./support/server";

let server;
beforeAll(async () => {
  server = await startServer();
});

async function unvisitedSite() {
  const owner = await newUser();
  return { owner, site: await owner.liveSite("Still here", "studio") };
}

/** Drawn afresh the first time, and from the cache the second. */
async function expectAnswering(site) {
  for (let visits = 0; visits < 2; visits++)
    expect(await visit(site.publicUrl)).toMatchObject({ status: 200, text: expect.stringContaining("Still here") });
}

const rename = (owner, site) => owner.send("PUT", `sites/${site.id}`, { site: { name: "Renamed" } });

const outcomeOf = ({ status, errorKey }) => [status, errorKey];

it("with mail down, everything is accepted, and its mail goes once the server is back", async () => {
  const outage = vi.spyOn(mailServer, "greet").mockRejectedValue(new Error("Not now"));
  const { owner, site } = await unvisitedSite();
  await new Client().call("POST", "users/password", { email: owner.email });
  expect((await write(site, "sender@example.test")).status).toBe(303);
  await expect.poll(() => db().job.count({ where: { lane: "mail", failures: { gt: 0 } } })).toBe(2);
  await expectAnswering(site);

  outage.mockRestore();
  await untilJobsAreDone("mail");
  expect(messageIdsTo(owner.email)).toHaveLength(2);
});

it("with the payment provider hanging, sites answer, and each buyer is told how their payment stands", async () => {
  const { owner, site } = await unvisitedSite();
  const [charged, unheard] = await many(2, readyDomainOrder);
  const hang = () => new Promise(() => {});
  const confirm = simulator.confirm.bind(simulator);

  vi.spyOn(simulator, "confirm").mockImplementation((...input) => confirm(...input) && hang());
  const chargedAnswer = charged.press();
  await expect.poll(() => chargesOf(charged.payer)).toHaveLength(1);
  const prepare = vi.spyOn(simulator, "prepare").mockImplementation(hang);
  const unheardAnswer = unheard.press();
  await expect.poll(() => prepare).toHaveBeenCalled();

  await expectAnswering(site);
  expect((await rename(owner, site)).status).toBe(200);
  expect(outcomeOf(await unheardAnswer)).toEqual([502, "payment_unreachable"]);
  expect((await chargedAnswer).data.domain).toMatchObject({ state: "completed" });
  expect([chargesOf(charged.payer), chargesOf(unheard.payer)]).toEqual([[charged.due], []]);
});

describe("with the database locked by another program", () => {
  function lockDatabase() {
    const other = new Database(databaseFile(), { timeout: 60_000 }).exec("BEGIN IMMEDIATE");
    onTestFinished(() => void other.close());
    return other;
  }

  it("sites answer while a write waits, and it goes through once the lock is gone", async () => {
    const { owner, site } = await unvisitedSite();
    const other = lockDatabase();
    const waiting = rename(owner, site);
    await owner.reload(site);
    await expectAnswering(site);
    other.close();
    expect((await waiting).status).toBe(200);
  });

  it("a write that has waited long enough is refused", async () => {
    const { owner, site } = await unvisitedSite();
    lockDatabase();
    const inTransaction = rename(owner, site);
    const alone = owner.send("PUT", `/s/sites/${site.id}/rotate_lock`);
    for (const answer of [inTransaction, alone]) expect(outcomeOf(await answer)).toEqual([503, "database_busy"]);
  });
});

// A limit on file size fails writes as a full disk does, and needs no privilege. Only Linux can change it on the fly.
describe.runIf(process.platform === "linux")("with the disk full", () => {
  const limitFiles = (bytes) => void execFileSync("prlimit", [`--pid=${server.pid}`, `--fsize=${bytes}:`]);
  function fillDisk(roomForAFile = 0) {
    limitFiles(roomForAFile);
    onTestFinished(() => limitFiles("unlimited"));
  }

  it("sites and screens answer, and writes are refused until there is room", async () => {
    const { owner, site } = await unvisitedSite();
    const draft = await owner.setHeadline(site, "Not yet published");
    const purchase = await readyDomainOrder();
    const writes = [
      () => owner.send("PUT", `sites/${site.id}/draft`, { draft }),
      () => owner.send("POST", `sites/${site.id}/publish`),
      () => owner.send("PUT", `/s/sites/${site.id}/rotate_lock`),
      () => owner.upload(site, "menu.pdf", PDF, "document"),
      purchase.press,
    ];

    fillDisk();
    for (const send of writes) expect(outcomeOf(await send()), String(send)).toEqual([507, "disk_full"]);
    const form = await write(site, "sender@example.test", "A long message");
    expect([form.status, form.text]).toEqual([422, expect.stringContaining("out of storage space")]);
    expect(form.text).toContain("A long message");
    const report = await post(site, "report", { field_choice: "Phishing or fraud", field_paragraph: "A long report" });
    expect(report.text).toMatch(/A long report.*out of storage space|out of storage space.*A long report/s);
    await expectAnswering(site);
    for (const screen of ["/", "/s/billing", `/s/sites/${site.id}/edit`])
      expect((await owner.send("GET", screen)).status, screen).toBe(200);
    expect(chargesOf(purchase.payer)).toEqual([]);

    limitFiles("unlimited");
    for (const send of writes) expect((await send()).status).toBeLessThan(300);
  });

  it("an upload that fits only in part leaves nothing behind", async () => {
    const { owner, site } = await unvisitedSite();
    const before = await db().storedFile.count();
    fillDisk(15_000_000);
    const answer = await owner.upload(site, "large.pdf", Buffer.concat([PDF, Buffer.alloc(16_000_000)]), "document");
    expect(outcomeOf(answer)).toEqual([507, "disk_full"]);
    expect(await db().storedFile.count()).toBe(before);
    await expectNoStrayUploads();
  });

  it("a payment that was taken as it filled is delivered once there is room", async () => {
    const { payer, due, press } = await readyDomainOrder();
    const confirm = simulator.confirm.bind(simulator);
    onTestFinished(() => limitFiles("unlimited"));
    vi.spyOn(simulator, "confirm").mockImplementation((...input) => {
      limitFiles(0);
      return confirm(...input);
    });
    expect(outcomeOf(await press())).toEqual([507, "disk_full"]);

    limitFiles("unlimited");
    await press();
    await expect.poll(() => payer.invoices()).toMatchObject([{ status: "paid" }]);
    expect(chargesOf(payer)).toEqual([due]);
  });
});
