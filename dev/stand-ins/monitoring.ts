import { Hono } from "hono";
import type { Providers } from "@/lib/providers/registry";

const KEPT = 200;

/** The hosted service for crash reports and events. Each list holds the latest. */
export function monitoringRoutes() {
  const app = new Hono();
  for (const path of ["/events", "/crashes"]) {
    let entries: object[] = [];
    app.get(path, (context) => context.json(entries));
    app.post(path, async (context) => {
      const added = await context.req.json<object[]>();
      entries = [...entries, ...added].slice(-KEPT);
      return context.body(null, 204);
    });
  }
  return app;
}

export function connectToMonitoring(url: string): Pick<Providers, "crashReports" | "eventTracking"> {
  const send = async (path: string, entries: object[]) =>
    void (await fetch(url + path, { method: "POST", body: JSON.stringify(entries) }));
  return {
    crashReports: { report: (crash) => send("/crashes", [crash]) },
    eventTracking: { track: (events) => send("/events", events) },
  };
}
