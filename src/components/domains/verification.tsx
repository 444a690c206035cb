import { ShieldAlert, ShieldCheck } from "lucide-react";
import { useTranslations } from "next-intl";
import { api } from "@/hooks/api";
import type { DomainState } from "@/hooks/domains/use-domain";
import { useAction } from "@/hooks/use-action";
import type { DomainView } from "@/lib/domains/server/present";
import { Button } from "../ui/button";
import { Failure } from "../ui/failure";
import { growl } from "../ui/growl";
import { Notice } from "../ui/notice";
import { Pill } from "../ui/pill";
import { sayDone } from "./say-done";

export function VerificationPill({ domain: { verificationRequired } }: { domain: DomainView }) {
  const t = useTranslations("domains.verification");
  return (
    <Pill tone={verificationRequired ? "red" : "green"}>
      {verificationRequired ? <ShieldAlert /> : <ShieldCheck />}
      {t(verificationRequired ? "unverified" : "verified")}
    </Pill>
  );
}

export function VerificationNotice({ state: { domain, path, show } }: { state: DomainState }) {
  const t = useTranslations("domains.verification");
  const resend = useAction(() => api("PUT", `${path}/send_verification_email`).then(() => sayDone(t("sent"))));
  const check = useAction(async () => {
    const answer = await api<{ domain: DomainView }>("GET", `${path}/verification_detail`);
    show(answer);
    if (answer.domain.verificationRequired) growl(t("notYet"));
    else sayDone(t("done"));
  });
  if (!domain.expiresAt || !domain.verificationRequired) return null;

  const buttons = (
    <div className="flex flex-wrap gap-2">
      <Button size="small" busy={resend.busy} onClick={() => resend.run()}>
        {t("resend")}
      </Button>
      <Button size="small" busy={check.busy} onClick={() => check.run()}>
        {t("check")}
      </Button>
    </div>
  );
  return (
    <>
      <Notice tone={domain.live ? "blue" : "red"} action={buttons}>
        {t(domain.live ? "needed" : "suspended", { email: domain.ownerInfo.email })}
      </Notice>
      <Failure error={resend.error ?? check.error} />
    </>
  );
}
