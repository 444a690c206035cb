import { isIP } from "node:net";

export type Destination = { kind: "dashboard" } | { kind: "site"; hostname: string } | { kind: "invalid" };

const HOST = /^([a-z\d-]+(?:\.[a-z\d-]+)*|\[[a-f\d:.]+\])\.?(?::\d{1,5})?$/;

/** What a Host header asks for. No site lives at a bare IP address or localhost, so those reach the dashboard. */
export function destinationOf(hostHeader: string | null, dashboardHostname: string): Destination {
  const hostname = HOST.exec(hostHeader?.toLowerCase() ?? "")?.[1];
  if (!hostname || hostname.length > 253) return { kind: "invalid" };
  const isDashboard =
    [dashboardHostname, "localhost"].includes(hostname) || hostname.startsWith("[") || isIP(hostname) !== 0;
  return isDashboard ? { kind: "dashboard" } : { kind: "site", hostname };
}

export function permalinkIn(hostname: string, sitesDomain: string) {
  const [label = ""] = hostname.split(".", 1);
  return hostname === `${label}.${sitesDomain}` ? label : "";
}
