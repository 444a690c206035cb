import { useTranslations } from "next-intl";
import toast from "react-hot-toast/headless";
import { api } from "@/hooks/api";
import { changePost, postsPath } from "@/hooks/blog/posts";
import { ConfirmDialog } from "../ui/confirm-dialog";
import { usePostTitle } from "./post-facts";
import { PublishPostDialog, type PublishPostProps } from "./publish-post-dialog";

export type PostAction = "publish" | "withdraw" | "delete";

export function PostDialog({
  action,
  onDelete,
  ...props
}: PublishPostProps & { action: PostAction; onDelete: () => void }) {
  const t = useTranslations("blog");
  const { site, post, onChange, onClose } = props;
  const title = usePostTitle(post);

  async function withdraw() {
    onChange(await changePost("PUT", postsPath(site.id, post.id, "unpublish")));
    toast.success(t("withdraw.done"));
  }

  async function remove() {
    await api("DELETE", postsPath(site.id, post.id));
    onDelete();
    toast.success(t("delete.done"));
  }

  if (action === "publish") return <PublishPostDialog {...props} />;
  const isDanger = action === "delete";
  return (
    <ConfirmDialog
      {...{ isDanger, onClose }}
      title={t(`${action}.title`, { title })}
      confirmLabel={t(isDanger ? "delete.confirm" : "actions.withdraw")}
      onConfirm={isDanger ? remove : withdraw}
    >
      <p>{t(`${action}.text`, { state: post.state })}</p>
    </ConfirmDialog>
  );
}
