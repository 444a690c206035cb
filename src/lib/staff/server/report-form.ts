import { paths } from "@/config/paths";
import { readSubmission } from "@/lib/audience/answers";
import { findHostedSite, type HostedSite } from "@/lib/hosting/server/find-site";
import { plainNotice, privatePage, seeOther } from "@/lib/hosting/server/responses";
import { renderOwnNotice } from "@/lib/platform/http/own-notice";
import { countCall } from "@/lib/platform/http/rate-limit";
import { isRefusal, keepRefusal } from "@/lib/platform/refusal";
import { keepAnyRefusal } from "@/lib/platform/storage-faults";
import { translate } from "@/lib/platform/translate";
import { form, formField } from "@/website/document/form";
import { ABUSE_KINDS } from "../terms";
import { fileReport } from "./reports";

interface Sending {
  sent: Record<string, unknown>;
  headers: Headers;
  isOwnPage: boolean;
}

const nameKinds = () => ABUSE_KINDS.map((kind) => translate(`staff.reports.kinds.${kind}`));

const reportForm = () =>
  form(
    translate("staff.reportForm.send"),
    "",
    formField("choice", translate("staff.reportForm.kind"), { choices: nameKinds() }),
    formField("paragraph", translate("staff.reportForm.message")),
    formField("email", translate("staff.reportForm.email"), { isRequired: false }),
  );

/** If the report can't be taken, gives the visitor's input back with the reasons. */
async function takeReport(site: HostedSite, { sent, headers, isOwnPage }: Sending) {
  const { values, problems, email, answers, spamReason } = readSubmission(reportForm().fields, sent);
  if (Object.keys(problems).length > 0) return { values, problems };
  const obstacle = isOwnPage
    ? (await countCall("abuseReport", headers).catch(keepRefusal))?.message
    : translate("audience.live.sendAgain");
  if (obstacle) return { values, problems: { "": obstacle } };

  const [kind, message] = answers.map(({ value }) => value) as [string, string];
  // An honest report may be full of links and markup, so only the trap counts against it.
  if (spamReason === "trap") return null;
  const report = { kind: ABUSE_KINDS[nameKinds().indexOf(kind)]!, message, email };
  const filed = await fileReport(site, report).catch(keepAnyRefusal);
  return isRefusal(filed) ? { values, problems: { "": filed.message } } : null;
}

/** In our look and not the site's, since it goes to us and not to the owner. */
export async function serveReportForm(hostname: string, step: Sending | "blank" | "thanks") {
  const site = await findHostedSite(hostname);
  // A site that has just been taken down can still be reported.
  if (!site || site.state === "new") return plainNotice("noSite", 404);
  const wordsOf = (page: "asking" | "thanks") => ({
    heading: translate(`staff.reportForm.${page}.heading`),
    text: translate(`staff.reportForm.${page}.text`, { hostname }),
  });
  if (step === "thanks") return privatePage(await renderOwnNotice(wordsOf("thanks")));

  const outcome = step === "blank" ? {} : await takeReport(site, step);
  if (!outcome) return seeOther(`${paths.reportOnSite}/sent`);
  const page = await renderOwnNotice({
    ...wordsOf("asking"),
    form: { value: reportForm(), action: paths.reportOnSite, outcome },
  });
  return privatePage(page, step === "blank" ? 200 : 422);
}
