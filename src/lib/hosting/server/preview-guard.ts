import type { NextRequest } from "next/server";
import { paths } from "@/config/paths";
import { db } from "@/lib/platform/database";
import type { PreviewLink } from "@/lib/platform/generated/client";
import { getEdition, isHttps } from "@/lib/platform/settings";
import { randomToken } from "@/lib/platform/tokens";

const COOKIE = "porchlight_previewer";

/**
 * Whether this browser may see what staff haven't passed. A link behind the team's own Preview button belongs to the
 * first browser that opens it, so that it can't be passed on. `headers` go on the response.
 */
export async function admitToUnreviewed(
  request: NextRequest,
  { id, token, isShared, reviewId, browserKey }: PreviewLink,
) {
  const headers: Record<string, string> = {};
  if (!getEdition().reviewsContent || reviewId) return { seesAll: true, headers };
  if (isShared) return { seesAll: false, headers };
  if (browserKey) return { seesAll: request.cookies.get(COOKIE)?.value === browserKey, headers };

  const key = randomToken();
  const { count } = await db().previewLink.updateMany({ where: { id, browserKey: null }, data: { browserKey: key } });
  headers["Set-Cookie"] =
    `${COOKIE}=${key}; Path=${paths.previewOnSite(token)}; HttpOnly; SameSite=Lax${isHttps() ? "; Secure" : ""}`;
  return { seesAll: count > 0, headers };
}
