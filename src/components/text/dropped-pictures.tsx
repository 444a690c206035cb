import type { Editor } from "@tiptap/core";
import { Plugin, PluginKey } from "@tiptap/pm/state";
import { useTranslations } from "next-intl";
import { useEffect, useEffectEvent } from "react";
import toast from "react-hot-toast/headless";
import { MAX_FILES_PER_DROP } from "@/config/limits";
import { useUploads } from "@/hooks/media/use-uploads";
import { pictureOf } from "../media/file-library";
import { UploadRows } from "../media/uploader";
import { Card } from "../ui/card";
import { insertPicture } from "./picture-node";
import { useTextTools } from "./tools";

const key = new PluginKey("droppedPictures");

/** Uploads the files that are dropped or pasted into a text, and puts each in as it arrives. */
export function DroppedPictures({ editor }: { editor: Editor }) {
  const t = useTranslations("media.upload");
  const { site } = useTextTools();
  const queue = useUploads(site.id, "image", (file) => editor.isDestroyed || insertPicture(editor, pictureOf(file)));

  const take = useEffectEvent((transfer: DataTransfer | null) => {
    // Word puts a bitmap of copied words beside the words themselves.
    const files = transfer && !transfer.getData("text/plain") ? [...transfer.files] : [];
    files.slice(0, MAX_FILES_PER_DROP).forEach(queue.start);
    if (files.length > MAX_FILES_PER_DROP)
      toast.error(t("tooMany", { max: MAX_FILES_PER_DROP, count: files.length - MAX_FILES_PER_DROP }));
    return files.length > 0;
  });

  useEffect(() => {
    if (editor.isDestroyed) return;
    editor.registerPlugin(
      new Plugin({
        key,
        props: {
          handlePaste: (_view, { clipboardData }) => take(clipboardData),
          handleDrop(view, { dataTransfer, clientX, clientY }) {
            if (!take(dataTransfer)) return false;
            editor.commands.focus(view.posAtCoords({ left: clientX, top: clientY })?.pos);
            return true;
          },
        },
      }),
    );
    return () => void editor.unregisterPlugin(key);
  }, [editor]);

  return (
    queue.uploads.length > 0 && (
      <Card className="fixed bottom-4 left-4 z-30 flex w-80 flex-col gap-2 p-3 whitespace-normal shadow-xl">
        <UploadRows {...queue} />
      </Card>
    )
  );
}
