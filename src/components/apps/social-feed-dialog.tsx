import { Trash2 } from "lucide-react";
import { useTranslations } from "next-intl";
import { MAX_FEED_LINKS } from "@/config/limits";
import { localFailure } from "@/hooks/api";
import { useForm } from "@/hooks/use-action";
import { useDone } from "@/hooks/use-done";
import { isLink, isSnippet, readableAddress } from "@/website/apps/pasted";
import { apps } from "@/website/apps/registry";
import { readSocialPost } from "@/website/apps/social-posts";
import { moved } from "@/website/document/edits";
import { Button } from "../ui/button";
import { Dialog } from "../ui/dialog";
import { TextField } from "../ui/field";
import { IconButton } from "../ui/icon-button";
import { SortableList, SortableRow } from "../ui/sortable-list";
import { SocialAccountList } from "./social-account-list";

interface SocialFeedProps {
  links: string[];
  onChange: (links: string[]) => void;
  onLeave: (url: string) => void;
  onClose: () => void;
}

export function SocialFeedDialog({ links, onChange, onLeave, onClose }: SocialFeedProps) {
  const t = useTranslations("apps.feed");
  const closeLabel = useTranslations("common")("done");

  function add(pasted: string) {
    const pieces = isSnippet(pasted) ? [pasted] : pasted.trim().split(/[,;]?\s+|[,;](?=http)/);
    const added = pieces.map((piece) => {
      const post = readSocialPost(piece);
      if (!post || post.isMistake)
        throw localFailure(
          t("invalid", { example: apps.instagram.example, link: piece.slice(0, 60), isLink: String(isLink(piece)) }),
          "pasted",
        );
      return post.link;
    });
    const all = [...new Set([...added, ...links])];
    if (all.length > MAX_FEED_LINKS) throw localFailure(t("full", { max: MAX_FEED_LINKS }), "pasted");
    onChange(all);
  }

  const done = useDone(onClose);
  const form = useForm<"pasted">(({ pasted }, element) => done.send(element, () => add(pasted)));

  const addButton = (
    <Button type="submit" variant="primary" className="min-h-11">
      {t("add")}
    </Button>
  );
  return (
    <Dialog
      title={t("title")}
      onClose={onClose}
      closeLabel={null}
      actions={<Button onClick={done.onClick}>{closeLabel}</Button>}
    >
      <form {...form.props}>
        <TextField
          label={t("link")}
          hint={t("linkHint")}
          inputMode="url"
          autoComplete="off"
          beside={addButton}
          {...form.field("pasted")}
        />
      </form>
      {links.length > 0 && (
        <SortableList
          label={t("links")}
          ids={links}
          onMove={(link, index) => onChange(moved(links, links.indexOf(link), index))}
        >
          {links.map((link) => {
            const name = readableAddress(readSocialPost(link)!.link);
            return (
              <SortableRow key={link} id={link} name={name}>
                <span className="flex-1 truncate">{name}</span>
                <IconButton
                  label={t("remove", { name })}
                  onClick={() => onChange(links.filter((other) => other !== link))}
                >
                  <Trash2 />
                </IconButton>
              </SortableRow>
            );
          })}
        </SortableList>
      )}
      <SocialAccountList onLeave={onLeave} />
    </Dialog>
  );
}
