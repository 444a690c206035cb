import { Undo2 } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { changeSite } from "@/hooks/sites/change-site";
import { useSiteActions } from "../sites/site-actions";
import { useAreaSite } from "../sites/site-area";
import { Button } from "../ui/button";
import { ConfirmDialog } from "../ui/confirm-dialog";

/** Without a release, it discards the draft's changes. */
export function RestoreButton({ release }: { release?: { id: string; number: number } }) {
  const t = useTranslations(release ? "siteArea.history.restore" : "siteArea.history.discard");
  const site = useAreaSite();
  const { onChange } = useSiteActions();
  const [isAsking, setIsAsking] = useState(false);
  const values = { number: release?.number ?? 0, count: site.unpublishedChanges };

  async function restore() {
    onChange(await changeSite("POST", site.id, "draft/restore", { releaseId: release?.id }));
    toast.success(t("done", values));
  }

  return (
    <>
      <Button size={release ? "small" : "medium"} onClick={() => setIsAsking(true)}>
        {!release && <Undo2 />}
        {t("button")}
      </Button>
      {isAsking && (
        <ConfirmDialog
          isDanger={values.count > 0}
          title={t("title", values)}
          confirmLabel={t("button")}
          onConfirm={restore}
          onClose={() => setIsAsking(false)}
        >
          <p>{t("text", values)}</p>
        </ConfirmDialog>
      )}
    </>
  );
}
