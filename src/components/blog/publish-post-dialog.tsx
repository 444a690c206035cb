import { ExternalLink } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { changePost, postsPath } from "@/hooks/blog/posts";
import { useForm } from "@/hooks/use-action";
import { useTiming } from "@/hooks/use-timing";
import type { PostView } from "@/lib/blog/server/present";
import type { SiteView } from "@/lib/sites/server/present";
import { MailingCheckbox } from "../accounts/mailing-checkbox";
import { TimingFields } from "../publishing/timing-fields";
import { ButtonLink } from "../ui/button";
import { CopyField } from "../ui/copy-field";
import { Dialog, SubmitDialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { Notice } from "../ui/notice";
import { PublishSiteLink } from "./publish-site-link";

export interface PublishPostProps {
  site: SiteView;
  post: PostView;
  onChange: (post: PostView) => void;
  onClose: () => void;
}

function Published({ site, post, onClose }: Omit<PublishPostProps, "onChange">) {
  const t = useTranslations();
  const url = site.publicUrl + post.path;
  const view = (
    <ButtonLink variant="primary" href={url} target="_blank">
      <ExternalLink />
      {t("blog.actions.view")}
    </ButtonLink>
  );
  return (
    <Dialog
      title={t(site.isLive ? "blog.publish.doneTitle" : "blog.publish.readyTitle")}
      onClose={onClose}
      closeLabel={t("common.done")}
      actions={site.isLive ? view : <PublishSiteLink site={site} variant="primary" />}
    >
      <CopyField label={t("blog.publish.address")} value={url} />
      {!site.isLive && <Notice tone="amber">{t("blog.siteOffline")}</Notice>}
    </Dialog>
  );
}

export function PublishPostDialog({ site, post, onChange, onClose }: PublishPostProps) {
  const t = useTranslations("blog.publish");
  const offlineText = useTranslations("blog")("siteOffline");
  const timing = useTiming(post.scheduledAt);
  const { when } = timing;
  const [isMailed, setIsMailed] = useState(post.isMailed && post.title !== "");
  const [published, setPublished] = useState<PostView | null>(null);

  async function publish() {
    const changed = await changePost("POST", postsPath(site.id, post.id, "publish"), { isMailed });
    onChange(changed);
    if (changed.reviewState) onClose();
    else setPublished(changed);
  }

  async function schedule(localTime: string) {
    const at = timing.requireInstant(localTime);
    onChange(await changePost("PUT", postsPath(site.id, post.id, "schedule"), { at, isMailed }));
    toast.success(t("scheduled", { at }));
    onClose();
  }

  const form = useForm<"at">(({ at }) => (when === "now" ? publish() : schedule(at)));
  if (published) return <Published site={site} post={published} onClose={onClose} />;

  return (
    <SubmitDialog
      title={post.title ? t("title", { title: post.title }) : t("untitledTitle")}
      onClose={onClose}
      form={form}
      submitLabel={t(post.title ? "submit" : "submitUntitled", { when })}
    >
      {!post.title && <Notice tone="amber">{t("untitled")}</Notice>}
      <TimingFields timing={timing} {...form.field("at")} />
      {(site.isLive || when === "later") && <p className="text-quiet">{t(`${when}Text`, { state: post.state })}</p>}
      {!site.isLive && <Notice tone="amber">{offlineText}</Notice>}
      {post.isUnseen && (
        <MailingCheckbox
          label={t("mail")}
          hint={t(site.isLive ? "mailHint" : "offlineMailHint")}
          checked={isMailed}
          onCheckedChange={() => setIsMailed(!isMailed)}
        />
      )}
      <Failure error={form.error} />
    </SubmitDialog>
  );
}
