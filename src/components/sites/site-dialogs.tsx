import { useTranslations } from "next-intl";
import { type ComponentType, type ReactNode, useState } from "react";
import toast from "react-hot-toast/headless";
import type { SiteView } from "@/lib/sites/server/present";
import { PublishDialog } from "../publishing/publish-dialog";
import { UnpublishDialog } from "../publishing/unpublish-dialog";
import { type ReleaseChoice, SiteActionsContext, type SiteDialogName, type SiteDialogProps } from "./site-actions";

type SiteDialog = ComponentType<SiteDialogProps>;

// The first two open at once, even offline. The rest are fetched when wanted, which keeps the list's script small.
const DIALOGS: Record<SiteDialogName, () => Promise<{ default: SiteDialog }>> = {
  publish: async () => ({ default: PublishDialog }),
  unpublish: async () => ({ default: UnpublishDialog }),
  schedule: () => import("../publishing/schedule-dialog"),
  share: () => import("../publishing/share-dialog"),
  previewLinks: () => import("../publishing/preview-links-dialog"),
  rename: () => import("./rename-dialog"),
  clone: () => import("./clone-dialog"),
  switchDesign: () => import("./switch-design-dialog"),
  leave: () => import("./leave-dialog"),
};

/** Lets anything inside open a site's dialogs. The list, a site's area and the editor all use it. */
export function SiteDialogs({ onChange, children }: { onChange: (site?: SiteView) => void; children: ReactNode }) {
  const t = useTranslations("common.failures");
  const [shown, setShown] = useState<{ Dialog: SiteDialog; site: SiteView; release?: ReleaseChoice } | null>(null);

  const open = (name: SiteDialogName, site: SiteView, release?: ReleaseChoice) =>
    DIALOGS[name]().then(
      ({ default: Dialog }) => setShown({ Dialog, site, release }),
      () => toast.error(t("network")),
    );

  return (
    <SiteActionsContext value={{ onChange, open }}>
      {children}
      {shown && (
        <shown.Dialog
          site={shown.site}
          release={shown.release}
          onClose={() => setShown((current) => (current === shown ? null : current))}
        />
      )}
    </SiteActionsContext>
  );
}
