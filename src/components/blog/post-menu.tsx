import { CalendarX, Ellipsis, ExternalLink, EyeOff, Trash2 } from "lucide-react";
import { useTranslations } from "next-intl";
import type { ReactNode } from "react";
import toast from "react-hot-toast/headless";
import { changePost, postsPath } from "@/hooks/blog/posts";
import { useAction } from "@/hooks/use-action";
import type { PostView } from "@/lib/blog/server/present";
import type { SiteView } from "@/lib/sites/server/present";
import { IconButton } from "../ui/icon-button";
import { Menu, MenuItem, MenuSeparator } from "../ui/menu";
import type { PostAction } from "./post-dialog";
import { usePostTitle } from "./post-facts";

export interface PostMenuProps {
  site: SiteView;
  post: PostView;
  onChange: (post: PostView) => void;
  /** For what needs a dialog. */
  onAsk: (action: PostAction) => void;
}

/** `children` are the rows at the top. */
export function PostMenu({ site, post, onChange, onAsk, children }: PostMenuProps & { children: ReactNode }) {
  const t = useTranslations("blog.actions");
  const title = usePostTitle(post);
  const unschedule = useAction(
    async () => {
      onChange(await changePost("DELETE", postsPath(site.id, post.id, "schedule")));
      toast.success(t(post.scheduledAt ? "unscheduled" : "reviewStopped"));
    },
    { toastFailure: true },
  );

  return (
    <Menu
      trigger={
        <IconButton label={t("more", { title })}>
          <Ellipsis />
        </IconButton>
      }
    >
      {children}
      {post.path && site.state === "published" && (
        <MenuItem asChild>
          <a href={site.publicUrl + post.path} target="_blank">
            <ExternalLink />
            {t("view")}
          </a>
        </MenuItem>
      )}
      {(post.scheduledAt || post.reviewState === "pending") && (
        <MenuItem onSelect={() => unschedule.run()}>
          <CalendarX />
          {t(post.scheduledAt ? "unschedule" : "stopReview")}
        </MenuItem>
      )}
      {post.state === "published" && (
        <MenuItem onSelect={() => onAsk("withdraw")}>
          <EyeOff />
          {t("withdraw")}
        </MenuItem>
      )}
      <MenuSeparator />
      <MenuItem isDanger onSelect={() => onAsk("delete")}>
        <Trash2 />
        {t("delete")}
      </MenuItem>
    </Menu>
  );
}
