import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { api } from "@/hooks/api";
import { useForm } from "@/hooks/use-action";
import type { BroadcastDraft } from "@/lib/engagement/schemas";
import { BROADCAST_AUDIENCES, BROADCAST_STYLES } from "@/lib/engagement/terms";
import { Button } from "../../ui/button";
import { Dialog } from "../../ui/dialog";
import { Failure } from "../../ui/failure";
import { SelectField } from "../../ui/select";
import { WordFields, type WordName } from "./parts";

export function BroadcastDialog({ onSent, onClose }: { onSent: () => unknown; onClose: () => void }) {
  const t = useTranslations("staffNotices.broadcasts");
  const [audience, setAudience] = useState<BroadcastDraft["audience"]>("everyone");
  const [style, setStyle] = useState<BroadcastDraft["style"]>("quiet");
  const form = useForm<WordName>(async (words) => {
    await api("POST", "staff/broadcasts", { broadcast: { ...words, audience, style } });
    await onSent();
    onClose();
    toast.success(t("sent"));
  });

  return (
    <Dialog
      title={t("add")}
      form={form.props}
      onClose={onClose}
      actions={
        <Button type="submit" variant="primary" busy={form.busy}>
          {t("send")}
        </Button>
      }
    >
      <WordFields kind="broadcast" field={form.field} />
      <div className="grid gap-4 sm:grid-cols-2">
        <SelectField
          label={t("audience")}
          value={audience}
          onChange={setAudience}
          options={BROADCAST_AUDIENCES.map((value) => ({ value, label: t(`audiences.${value}`) }))}
        />
        <SelectField
          label={t("style")}
          value={style}
          onChange={setStyle}
          options={BROADCAST_STYLES.map((value) => ({
            value,
            label: t(`styles.${value}`),
            hint: t(`styleHints.${value}`),
          }))}
        />
      </div>
      <Failure error={form.error} />
    </Dialog>
  );
}
