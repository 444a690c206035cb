import { ArrowUpRight, KeyRound } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import { api } from "@/hooks/api";
import type { DomainState } from "@/hooks/domains/use-domain";
import { useAction, useForm } from "@/hooks/use-action";
import { CHARGE_DAYS } from "@/lib/domains/terms";
import type { Registrant } from "@/lib/providers/registrar";
import { Button, buttonClasses } from "../ui/button";
import { CheckboxField } from "../ui/checkbox";
import { Failure } from "../ui/failure";
import { TextArea } from "../ui/field";
import { ADDRESS_INPUT } from "./address-input";
import { RegistrantFields } from "./registrant-fields";
import { ReleaseButton } from "./release-button";
import { RenewButton } from "./renew-button";
import { sayDone } from "./say-done";
import { Setting, SettingForm } from "./setting";
import { VerificationPill } from "./verification";

type Props = { state: DomainState };

function Renewal({ state }: Props) {
  const t = useTranslations("domains.renewal");
  const { domain, change } = state;
  const toggle = useAction((auto_renew: boolean) =>
    change("/auto_renew", { domain: { auto_renew } }).then(() => sayDone(t(auto_renew ? "turnedOn" : "turnedOff"))),
  );
  return (
    <Setting
      title={t("title")}
      text={t(domain.free ? "includedUntil" : "paidUntil", { date: new Date(domain.expiresAt!) })}
    >
      <CheckboxField
        label={t("auto")}
        hint={t("autoHint", { days: CHARGE_DAYS[0] })}
        checked={domain.autoRenew}
        onCheckedChange={(checked) => toggle.run(checked === true)}
      />
      <Failure error={toggle.error} />
      <RenewButton state={state} />
    </Setting>
  );
}

function RegistrantDetails({ state: { domain, change } }: Props) {
  const t = useTranslations("domains.registrant");
  const form = useForm<keyof Registrant>((ownerInfo) =>
    change("", { domain: { ownerInfo } }).then(() => sayDone(t("saved"))),
  );
  return (
    <Setting
      title={
        <>
          {t("title")}
          <VerificationPill domain={domain} />
        </>
      }
      text={t("text")}
    >
      <SettingForm form={form} submitLabel={t("save")}>
        <RegistrantFields registrant={domain.ownerInfo} field={form.field} />
      </SettingForm>
    </Setting>
  );
}

function Nameservers({ state: { domain, change } }: Props) {
  const t = useTranslations("domains.nameservers");
  const save = (nameservers: string | null) => change("/nameservers", { nameservers }).then(() => sayDone(t("saved")));
  const form = useForm<"nameservers">(({ nameservers }) => save(nameservers));
  const reset = useAction(() => save(null), { toastFailure: true });
  const lines = domain.nameservers.join("\n");
  return (
    <Setting title={t("title")} text={t("text")}>
      <SettingForm
        key={lines}
        form={form}
        submitLabel={t("save")}
        beside={
          !domain.hostsDns && (
            <Button busy={reset.busy} onClick={() => reset.run()}>
              {t("reset")}
            </Button>
          )
        }
      >
        <TextArea {...ADDRESS_INPUT} label={t("label")} defaultValue={lines} {...form.field("nameservers")} />
      </SettingForm>
    </Setting>
  );
}

function DnsLogin({ state: { domain } }: Props) {
  const t = useTranslations("domains.dnsLogin");
  const [url, setUrl] = useState<string | null>(null);
  const ask = useAction(async () =>
    setUrl((await api<{ dnsLogin: { url: string } }>("GET", domain.dnsLogin)).dnsLogin.url),
  );
  return (
    <Setting title={t("title")} text={t("text")}>
      <div className="flex flex-wrap gap-2">
        <Button busy={ask.busy} onClick={() => ask.run()}>
          <KeyRound />
          {t(url ? "askAgain" : "ask")}
        </Button>
        {url && (
          <a href={url} target="_blank" rel="noreferrer" className={buttonClasses({ variant: "primary" })}>
            {t("open")}
            <ArrowUpRight />
          </a>
        )}
      </div>
      <Failure error={ask.error} />
    </Setting>
  );
}

export function DomainSettings({ state, onReleased }: Props & { onReleased: () => void }) {
  const t = useTranslations("domains.release");
  return (
    <div className="divide-y">
      <Renewal state={state} />
      <RegistrantDetails state={state} />
      <Nameservers state={state} />
      <DnsLogin state={state} />
      <Setting title={t("title")} text={t("text")}>
        <ReleaseButton state={state} onReleased={onReleased} />
      </Setting>
    </div>
  );
}
