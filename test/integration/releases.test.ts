import { execFileSync } from "node:child_process";
import { readdirSync, readFileSync } from "node:fs";
import Database from "better-sqlite3";
import { expect, it } from "vitest";
import { databaseFile, db } from "@/lib/platform/database";
import { documentSchema } from "@/website/document/schema";
import { version } from "../../package.json";
import { signInAs, visit } from "../support/client";
import { trySignIn } from "../support/phones";

// Each folder was made by that release, and is never edited.
const FOLDER = "test/releases";
const releases = readdirSync(FOLDER);

const run = (script: string, ...input: string[]) =>
  execFileSync(process.execPath, ["--import", "tsx", `scripts/${script}.ts`, ...input]);

/** With a copy made before any migration. */
function expectEveryRowOf(stored) {
  const migrated = new Database(databaseFile());
  for (const table of stored.prepare("SELECT name FROM sqlite_master WHERE type = 'table'").pluck().all()) {
    const columns = stored.pragma(`table_info("${table}")`).map(({ name }) => `"${name}"`);
    const rowsIn = (database) => database.prepare(`SELECT json_array(${columns}) FROM "${table}"`).pluck().all();
    expect(rowsIn(migrated), table).toEqual(expect.arrayContaining(rowsIn(stored)));
  }
  const countMigrations = (database) => database.prepare("SELECT count(*) FROM _prisma_migrations").pluck().get();
  const copies = readdirSync(process.env.DATA_DIR).filter((name) => /^before-\d+_.*\.db$/.test(name));
  if (countMigrations(migrated) > countMigrations(stored)) expect(copies).not.toEqual([]);
  expect(migrated.pragma("foreign_key_check")).toEqual([]);
  migrated.close();
}

async function expectItToOpen() {
  const owner = await signInAs({
    id: await trySignIn("credentials", { email: "pro@example.test", password: "porchlight" }),
  });
  expect((await owner.billing()).subscription.plan).toBe("pro_yearly");
  for (const { uuid } of await owner.invoices()) await owner.call("GET", `pay/invoices/${uuid}`);
  for (const path of ["notifications", "domains", "rewards", "/s/users/data.zip"]) await owner.call("GET", path);

  const visited = [];
  for (const { id, state, publicUrl } of (await owner.call("GET", "sites")).sites) {
    const { document } = (await owner.call("GET", `sites/${id}/draft`)).draft;
    expect(documentSchema.parse(document)).toEqual(document);
    for (const part of ["releases", "blog_posts", "store/orders", "contacts", "newsletters"])
      await owner.call("GET", `sites/${id}/${part}`);
    if (state !== "published") continue;
    const pages = (await visit(`${publicUrl}/sitemap.xml`)).text.match(/(?<=<loc>)[^<]+/g);
    const files = (await db().siteFile.findMany({ where: { siteId: id } })).map(
      ({ fileId }) => `${publicUrl}/-/files/${fileId}/small.webp`,
    );
    for (const url of [...pages, ...files]) visited.push(`${(await visit(url)).status} ${url}`);
  }
  expect(visited.filter((answer) => !answer.startsWith("200"))).toEqual([]);
  for (const kind of ["/blog/", "/store/", "/files/"]) expect(visited).toContainEqual(expect.stringContaining(kind));
}

it("has a data folder from this release", () => expect(releases).toContain(version));

it.each(releases)("keeps every row of %s, and opens it for its owner and for visitors", async (release) => {
  await db().$disconnect();
  run("restore", `${FOLDER}/${release}`);
  run("prepare");
  expectEveryRowOf(new Database(readFileSync(`${FOLDER}/${release}/porchlight.db`)));
  await expectItToOpen();
});
