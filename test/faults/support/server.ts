import { spawn } from "node:child_process";
import { once } from "node:events";
import { request } from "node:http";
import { createRequire } from "node:module";
import { createInterface } from "node:readline";
import { buffer } from "node:stream/consumers";
import { afterAll } from "vitest";
import { findFreePort, untilAnswering } from "../../../dev/launch";
import { transport } from "../../support/client";
import { SMTP_URL } from "./mail-server";
import { PROVIDERS_MODULE } from "./stand-ins";

const NEXT = createRequire(import.meta.url).resolve("next/dist/bin/next");

const started = [];
afterAll(() => Promise.all(started.map(({ kill }) => kill())));

/** As a reverse proxy does: to this port, with the address's own host in the header. `fetch` can't set that. */
async function forward(port: number, url: string, { method, body, headers }: RequestInit = {}) {
  const { host, pathname, search } = new URL(url);
  const sentHeaders = { host, "content-length": Buffer.byteLength(body ?? ""), ...headers };
  // As a browser allows. Next.js repeats a long address in two headers when it drops a trailing slash.
  const maxHeaderSize = 64 * 1024;
  const answer = await new Promise((resolve, reject) =>
    request({ port, path: pathname + search, method, headers: sentHeaders, agent: false, maxHeaderSize }, resolve)
      .on("error", reject)
      .end(body),
  );
  const bytes = await buffer(answer);
  return new Response(bytes.length > 0 ? bytes : null, {
    status: answer.statusCode,
    headers: Object.entries(answer.headersDistinct).flatMap(([name, values]) => values.map((value) => [name, value])),
  });
}

/** From here on, the tests' requests go to these servers by turns. */
export function sendTo(...servers) {
  let sent = 0;
  transport.handle = (url, init) => forward(servers[sent++ % servers.length].port, url, init);
}

/** Runs the last `npm run build` on this test file's data folder, and sends requests to it. */
export async function startServer() {
  const port = await findFreePort();
  const child = spawn(process.execPath, [NEXT, "start", "-H", "localhost"], {
    env: { ...process.env, NODE_ENV: "production", PORT: String(port), SMTP_URL, PROVIDERS_MODULE },
  });
  const log: string[] = [];
  for (const input of [child.stdout, child.stderr]) createInterface({ input }).on("line", (line) => log.push(line));
  const exited = once(child, "exit");

  async function kill() {
    child.kill("SIGKILL");
    await exited;
  }
  const server = { port, pid: child.pid, log, kill };
  started.push(server);
  await untilAnswering(`http://localhost:${port}`, child).catch((cause) => {
    throw new Error(log.join("\n"), { cause });
  });
  sendTo(server);
  return server;
}
