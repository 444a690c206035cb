import { unstable_rethrow } from "next/navigation";
import { getRequestConfig } from "next-intl/server";
import { formats } from "@/config/formats";
import { currentVoice } from "@/lib/platform/translate";
import { currentUser } from "./current-user";

export default getRequestConfig(async () => {
  // If the database is at fault, the screen that says so still needs its words.
  await currentUser().catch(unstable_rethrow);
  const { locale, messages } = currentVoice();
  return { locale, messages, formats, timeZone: "UTC" };
});
