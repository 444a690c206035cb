import { useTranslations } from "next-intl";
import { useMemo, useState } from "react";
import toast from "react-hot-toast/headless";
import type { OpenPost } from "@/hooks/blog/open-post";
import { useShortcuts } from "@/hooks/editor/use-shortcuts";
import type { Desk } from "@/lib/blog/server/overview";
import type { PostView } from "@/lib/blog/server/present";
import type { SiteView } from "@/lib/sites/server/present";
import { LeftoverOffer } from "../../editor/leftover-offer";
import { SaveTrouble } from "../../editor/save-status";
import { TextToolsContext } from "../../text/tools";
import { cn } from "../../ui/cn";
import { PostBar } from "./post-bar";
import { PostDetails } from "./post-details";
import { PostSheet } from "./post-sheet";

interface PostDeskProps {
  site: SiteView;
  desk: Desk;
  draft: OpenPost;
  post: PostView;
  onChange: (post: PostView) => void;
}

export function PostDesk({ site, desk, draft, post, onChange }: PostDeskProps) {
  const t = useTranslations("blog.editor");
  const { store, saver, leftover } = draft;
  // On a narrow screen the details cover the text.
  const [showsDetails, setShowsDetails] = useState(window.innerWidth >= 1280);

  const tools = useMemo(
    () => ({
      site,
      linkTargets: () => desk.linkTargets,
      // A failure shows under the bar.
      save: () =>
        saver.flush().then(
          () => toast.success(t("saved")),
          () => {},
        ),
    }),
    [site, desk, saver, t],
  );
  useShortcuts(store.getState(), tools.save);

  return (
    <TextToolsContext value={tools}>
      <div className="fixed inset-0 flex flex-col" data-fills-window>
        <PostBar
          {...{ site, draft, post, onChange, showsDetails }}
          onToggleDetails={() => setShowsDetails(!showsDetails)}
        />
        <SaveTrouble saver={saver} />
        {leftover && <LeftoverOffer leftover={leftover} />}
        <main className="flex min-h-0 flex-1">
          <PostSheet store={store} desk={desk} className={cn(showsDetails && "max-md:hidden")} />
          {showsDetails && <PostDetails store={store} post={post} />}
        </main>
      </div>
    </TextToolsContext>
  );
}
