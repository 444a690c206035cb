import { StickyNote, Wrench } from "lucide-react";
import { useFormatter, useTranslations } from "next-intl";
import { type Change, DAY_FACTS } from "@/lib/staff/changes";
import type { ActionView } from "@/lib/staff/server/audit";
import type { Customer } from "@/lib/staff/server/customers";
import { linkToAccount } from "./links";
import { Entry } from "./list";
import { useMoment } from "./use-moment";

export function ActionEntry({
  action,
  label,
  staffName,
  at,
  note,
  changes,
  account,
}: ActionView & { account?: Customer }) {
  const t = useTranslations("staff");
  const format = useFormatter();
  const moment = useMoment();
  function shown(name: Change["name"], value: Change["to"]) {
    if (value === null || value === "") return t("audit.unset");
    if (DAY_FACTS.includes(name)) return format.dateTime(new Date(value), "day", { timeZone: "UTC" });
    return typeof value === "number" ? format.number(value) : value;
  }
  return (
    <Entry
      icon={action === "note" ? StickyNote : Wrench}
      tone="purple"
      title={t(`actions.${action}`, { label })}
      facts={[moment(at), t("audit.by", { name: staffName }), account && linkToAccount(account)]}
      quote={changes.some(({ to }) => to === note) ? undefined : note}
    >
      {changes.map(({ name, from, to }) => (
        <p key={name} className="mt-0.5 text-[13px]">
          {t(from === null ? "audit.set" : "audit.changed", {
            name: t(`facts.${name}`),
            from: shown(name, from),
            to: shown(name, to),
          })}
        </p>
      ))}
    </Entry>
  );
}
