import { type NextRequest, NextResponse } from "next/server";
import { NONCE_HEADER, PATH_HEADER } from "@/config/paths";
import { appUrl, getEdition } from "@/lib/platform/settings";
import { randomToken } from "@/lib/platform/tokens";
import { destinationOfRequest } from "./find-site";
import { answerFromCache } from "./page-cache";
import { dashboardHeaders } from "./security-headers";

const withPath = ({ url }: NextRequest, pathname: string) => Object.assign(new URL(url), { pathname });

function passToDashboard(request: NextRequest) {
  const { headers, nextUrl } = request;
  if (nextUrl.pathname.startsWith("/r/")) return NextResponse.next();
  // The router's own, which is no part of a screen's address.
  nextUrl.searchParams.delete("_rsc");
  const { renamedRoutes } = getEdition();
  const renamed = renamedRoutes[nextUrl.pathname];
  if (renamed) return NextResponse.redirect(appUrl(renamed + nextUrl.search));

  headers.set(PATH_HEADER, nextUrl.pathname + nextUrl.search);
  const nonce = randomToken();
  const answer = { request: { headers }, headers: dashboardHeaders(nextUrl.pathname, nonce) };
  // Next.js takes the nonce for its own scripts from the policy.
  headers.set("Content-Security-Policy", answer.headers["Content-Security-Policy"] ?? "");
  headers.set(NONCE_HEADER, nonce);
  const usual = Object.keys(renamedRoutes).find((path) => renamedRoutes[path] === nextUrl.pathname);
  return usual ? NextResponse.rewrite(withPath(request, usual), answer) : NextResponse.next(answer);
}

/** Every path on a site's host goes under /hosted, so no dashboard route can answer there. */
export async function routeByHost(request: NextRequest) {
  const destination = destinationOfRequest(request);
  if (destination.kind === "invalid") return new Response(null, { status: 400 });
  if (destination.kind === "dashboard") return passToDashboard(request);

  const { hostname } = destination;
  const { pathname } = request.nextUrl;
  const cached = request.method === "GET" && (await answerFromCache(request, hostname, pathname));
  if (cached) return cached;
  return NextResponse.rewrite(withPath(request, `/hosted/${hostname}${pathname}`));
}
