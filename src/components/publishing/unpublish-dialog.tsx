import { useTranslations } from "next-intl";
import toast from "react-hot-toast/headless";
import { changeSite } from "@/hooks/sites/change-site";
import { useForm } from "@/hooks/use-action";
import { type SiteDialogProps, useSiteActions } from "../sites/site-actions";
import { toastWithAction } from "../ui/action-toast";
import { SubmitDialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { TextArea } from "../ui/field";

export function UnpublishDialog({ site, onClose }: SiteDialogProps) {
  const t = useTranslations("publishing.unpublish");
  const { onChange } = useSiteActions();
  const { name } = site;

  async function undo() {
    onChange(await changeSite("POST", site.id, "republish"));
    toast.success(t("undone", { name }));
  }

  const form = useForm<"message">(async (values) => {
    onChange(await changeSite("PUT", site.id, "unpublish", values));
    onClose();
    toastWithAction(t("done", { name }), t("undo"), undo);
  });

  return (
    <SubmitDialog title={t("title", { name })} onClose={onClose} form={form} submitLabel={t("submit")}>
      <p>{t("text", { host: site.host })}</p>
      {site.reviewState === "pending" && <p className="font-medium text-caution">{t("withdrawsReview")}</p>}
      <TextArea
        label={t("message")}
        placeholder={t("placeholder")}
        defaultValue={site.offlineMessage}
        {...form.field("message")}
      />
      <Failure error={form.error} />
    </SubmitDialog>
  );
}
