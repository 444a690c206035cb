import { once } from "node:events";
import path from "node:path";
import { serve } from "@hono/node-server";
import { Hono } from "hono";
import { addressBookRoutes } from "./address-books";
import { heldClock } from "./clock";
import { simulateDomains } from "./domains";
import { domainRoutes } from "./domains/routes";
import { socialRoutes } from "./embeds";
import { facebookRoutes } from "./facebook/routes";
import { frontPage } from "./front-page";
import { monitoringRoutes } from "./monitoring";
import { paymentRoutes } from "./payments/routes";
import type { PaymentSimulator } from "./payments/simulator";
import { answer, readBody } from "./requests";
import { smsRoutes, type TextMessage } from "./sms";

interface StandIns {
  url: string;
  appUrl: string;
  inboxUrl: string;
  folder: string;
  payments: PaymentSimulator;
}

export async function startStandIns({ url, appUrl, inboxUrl, folder, payments }: StandIns) {
  const clock = heldClock(folder);
  const texts: TextMessage[] = [];
  const app = new Hono()
    .get("/", (context) => context.html(frontPage({ appUrl, heldAt: clock.heldAt(), payments, texts })))
    .get("/inbox/*", (context) => context.redirect(inboxUrl + context.req.path.slice("/inbox".length)))
    .post("/clock", async (context) => {
      const { now, release } = await readBody(context);
      const time = release || !now ? null : new Date(now);
      if (Number.isNaN(time?.getTime()))
        return context.json({ error: "Give `now` as an ISO 8601 time, or null." }, 400);
      clock.hold(time);
      return answer(context, { now: clock.now() });
    })
    .route("/", domainRoutes(simulateDomains({ url, folder, now: clock.now })))
    .route("/", socialRoutes(appUrl, path.join(folder, "social-networks.jsonl")))
    .route("/", addressBookRoutes())
    .route("/", smsRoutes(texts))
    .route("/", monitoringRoutes())
    .route("/facebook", await facebookRoutes())
    .route("/", await paymentRoutes(payments, appUrl));

  const { hostname, port } = new URL(url);
  const server = serve({ fetch: app.fetch, hostname, port: Number(port), overrideGlobalObjects: false });
  await once(server, "listening");
  return server;
}
