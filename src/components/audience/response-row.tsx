import { Reply, ShieldAlert, ShieldCheck, Trash2 } from "lucide-react";
import { useFormatter, useTranslations } from "next-intl";
import { replyLink } from "@/lib/audience/reply-link";
import type { ResponseView } from "@/lib/audience/server/responses";
import { Checkbox } from "../ui/checkbox";
import { IconButton, IconLink } from "../ui/icon-button";
import { Pill } from "../ui/pill";
import { Answers } from "./answers";

interface RowProps {
  response: ResponseView;
  siteName: string;
  isNew: boolean;
  isSelected: boolean;
  onSelect: () => void;
  onMove: () => void;
  onDelete: () => void;
}

export function ResponseRow({ response, siteName, isNew, isSelected, onSelect, onMove, onDelete }: RowProps) {
  const t = useTranslations("audience.responses");
  const format = useFormatter();
  const { name, email, form, answers, isSpam, isSignup, spamReason, createdAt } = response;
  const who = name || email;
  const when = format.dateTime(new Date(createdAt), "moment");
  const subject = answers.length > 0 ? t("replySubject", { site: siteName }) : siteName;
  const reply = replyLink({ to: email, subject, lead: t("replyLead", { who, when }), answers });
  return (
    <li aria-label={who} className="flex gap-3 px-4 py-4 sm:gap-4 sm:px-6">
      <Checkbox aria-label={t("select", { who })} checked={isSelected} onCheckedChange={onSelect} />
      <div className="grid min-w-0 flex-1 grid-cols-1 items-start gap-x-6 gap-y-3 md:grid-cols-[16rem_1fr_auto]">
        <div className="wrap-anywhere">
          <p className="flex flex-wrap items-center gap-x-2 font-bold">
            <bdi>{who}</bdi>
            {isNew && <Pill tone="blue">{t("new")}</Pill>}
          </p>
          {name && <p className="text-quiet">{email}</p>}
          <p className="mt-1 text-xs text-quiet">{when}</p>
          <p className="text-xs text-quiet">{form}</p>
        </div>
        <div className="flex min-w-0 flex-col items-start gap-2 max-md:empty:hidden">
          {spamReason && <Pill tone="amber">{t(`reasons.${spamReason}`)}</Pill>}
          {isSignup && <p className="text-quiet">{t("signup")}</p>}
          <Answers answers={answers} />
        </div>
        <div className="flex gap-1.5">
          {!isSpam && (
            <IconLink tone="blue" label={t("reply")} href={reply}>
              <Reply />
            </IconLink>
          )}
          <IconButton tone={isSpam ? "green" : "amber"} label={t(isSpam ? "notSpam" : "markSpam")} onClick={onMove}>
            {isSpam ? <ShieldCheck /> : <ShieldAlert />}
          </IconButton>
          <IconButton tone="red" label={t("delete")} onClick={onDelete}>
            <Trash2 />
          </IconButton>
        </div>
      </div>
    </li>
  );
}
