import type { Language } from "@/config/formats";
import { DAY, SECOND } from "@/config/time";
import { db } from "@/lib/platform/database";
import { LANGUAGE_COOKIE } from "@/lib/platform/http/browser-language";
import { success } from "@/lib/platform/http/envelope";
import { isHttps } from "@/lib/platform/settings";

/** Kept on this device, and in the account if there is one. */
export async function chooseLanguage(user: { id: string } | null, locale: Language) {
  if (user) await db().user.update({ where: { id: user.id }, data: { locale } });
  const response = success({ locale });
  response.cookies.set(LANGUAGE_COOKIE, locale, {
    maxAge: (365 * DAY) / SECOND,
    sameSite: "lax",
    httpOnly: true,
    secure: isHttps(),
  });
  return response;
}
