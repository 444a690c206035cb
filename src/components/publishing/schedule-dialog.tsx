import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { changeSite } from "@/hooks/sites/change-site";
import { useAction, useForm } from "@/hooks/use-action";
import { useResource } from "@/hooks/use-resource";
import { useTiming } from "@/hooks/use-timing";
import type { PublishCheck } from "@/lib/publishing/server/check-publish";
import { type SiteDialogProps, useSiteActions } from "../sites/site-actions";
import { hasSomethingToPublish } from "../sites/site-buttons";
import { useScheduleText } from "../sites/site-facts";
import { Button } from "../ui/button";
import { Dialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { Notice } from "../ui/notice";
import { Segmented } from "../ui/segmented";
import { MomentFields } from "./timing-fields";

const ACTIONS = ["publish", "unpublish"] as const;

export default function ScheduleDialog({ site, onClose }: SiteDialogProps) {
  const t = useTranslations("publishing.schedule");
  const scheduleText = useScheduleText();
  const { onChange } = useSiteActions();
  const [schedules, setSchedules] = useState(site.schedules);
  const [action, setAction] = useState<(typeof ACTIONS)[number]>(hasSomethingToPublish(site) ? "publish" : "unpublish");
  const timing = useTiming();
  const { timeZone } = timing;
  const reason = useResource<PublishCheck>(`sites/${site.id}/can_publish`).data?.reason;

  const form = useForm<"localTime">(async ({ localTime }) => {
    const changed = await changeSite("PUT", site.id, "schedule", { schedule: { action, localTime, timeZone } });
    onChange(changed);
    toast.success(scheduleText(changed.schedules.find((schedule) => schedule.action === action)!));
    onClose();
  });

  const cancel = useAction(async (cancelled: string) => {
    const changed = await changeSite("DELETE", site.id, "schedule", { action: cancelled });
    onChange(changed);
    setSchedules(changed.schedules);
  });

  const submitLabel = t(schedules.some((schedule) => schedule.action === action) ? "replace" : "submit");
  return (
    <Dialog
      title={t("title", { name: site.name })}
      onClose={onClose}
      closeLabel={t("close")}
      form={form.props}
      actions={
        <Button type="submit" variant="primary" busy={form.busy}>
          {submitLabel}
        </Button>
      }
    >
      {schedules.map((schedule) => (
        <Notice
          key={schedule.action}
          tone="blue"
          action={
            <Button size="small" onClick={() => cancel.run(schedule.action)}>
              {t("remove")}
            </Button>
          }
        >
          {scheduleText(schedule)}
        </Notice>
      ))}
      <Segmented
        label={t("action")}
        value={action}
        onChange={setAction}
        options={ACTIONS.map((value) => ({ value, label: t(`${value}.label`) }))}
      />
      <MomentFields timing={timing} {...form.field("localTime")} />
      <p className="text-quiet">{t(`${action}.text`)}</p>
      {action === "publish" && reason && <Notice tone="amber">{t("wouldFail", { reason })}</Notice>}
      <Failure error={form.error ?? cancel.error} />
    </Dialog>
  );
}
