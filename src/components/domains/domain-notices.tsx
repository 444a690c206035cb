import { SearchX } from "lucide-react";
import { useTranslations } from "next-intl";
import { paths } from "@/config/paths";
import type { DomainView } from "@/lib/domains/server/present";
import { ButtonLink } from "../ui/button";
import { EmptyState } from "../ui/empty-state";
import { SupportButton } from "../ui/failure";
import { Notice } from "../ui/notice";

export function WrongDomain({ isPageTitle }: { isPageTitle?: boolean }) {
  const t = useTranslations("domains");
  return (
    <EmptyState isPageTitle={isPageTitle} icon={<SearchX />} title={t("wrong.title")} text={t("wrong.text")}>
      <ButtonLink variant="primary" href={paths.domains}>
        {t("back")}
      </ButtonLink>
    </EmptyState>
  );
}

/** Why records and forwards can't be changed, or have no effect. */
export function ZoneNotice({ domain }: { domain: DomainView }) {
  const t = useTranslations("domains.notices");
  if (!domain.completed) return <Notice tone="amber">{t("readOnly")}</Notice>;
  return !domain.hostsDns && <Notice tone="amber">{t("otherNameservers")}</Notice>;
}

/** For a site whose domain has run out, or is about to with no renewal coming. */
export function ExpiryNotice({ domain: { id, state, expired, expiresAt, autoRenew } }: { domain: DomainView }) {
  const t = useTranslations("domains.connection");
  const isRunningOut = state === "needs_renew" && !autoRenew;
  if (!expired && !isRunningOut) return null;
  const renew = (
    <ButtonLink size="small" variant="primary" href={paths.domain(id)}>
      {t("renew")}
    </ButtonLink>
  );
  return (
    <Notice tone={expired ? "red" : "amber"} action={renew}>
      {expired ? t("expired") : t("expiring", { date: new Date(expiresAt!) })}
    </Notice>
  );
}

/** Whatever about the registration calls for attention. */
export function RegistrationNotices({ domain: { state, failure, disabled, renewableUntil } }: { domain: DomainView }) {
  const t = useTranslations("domains.notices");
  const searchAgain = (
    <ButtonLink size="small" href={paths.buyDomain}>
      {t("searchAgain")}
    </ButtonLink>
  );
  return (
    <>
      {failure && (
        <Notice tone="red" action={state === "failed" ? searchAgain : <SupportButton />}>
          {failure}
        </Notice>
      )}
      {(state === "registering" || state === "paid") && <Notice tone="blue">{t(state)}</Notice>}
      {state === "expired" && <Notice tone="red">{t("expired", { date: new Date(renewableUntil!) })}</Notice>}
      {disabled && (
        <Notice tone="red" action={<SupportButton />}>
          {t("disabled")}
        </Notice>
      )}
    </>
  );
}
