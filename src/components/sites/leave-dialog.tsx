import { usePathname, useRouter } from "next/navigation";
import { useTranslations } from "next-intl";
import toast from "react-hot-toast/headless";
import { paths } from "@/config/paths";
import { api } from "@/hooks/api";
import { ConfirmDialog } from "../ui/confirm-dialog";
import { type SiteDialogProps, useSiteActions } from "./site-actions";

export default function LeaveDialog({ site, onClose }: SiteDialogProps) {
  const t = useTranslations("sites.leave");
  const router = useRouter();
  const isOnList = usePathname() === paths.sites;
  const { onChange } = useSiteActions();

  async function leave() {
    await api("DELETE", `sites/${site.id}/collaborators/me`);
    toast.success(t("done", { name: site.name }));
    if (isOnList) onChange();
    else router.replace(paths.sites);
  }

  return (
    <ConfirmDialog
      isDanger
      title={t("title", { name: site.name })}
      confirmLabel={t("confirm")}
      onConfirm={leave}
      onClose={onClose}
    >
      <p>{t("text", { owner: site.owner.name })}</p>
    </ConfirmDialog>
  );
}
